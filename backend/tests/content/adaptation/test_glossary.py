import pytest

from app.content.adaptation.language_data import read_language_sections
from tests.content.adaptation.lessons import adapt_markdown


def get_entries(markdown: str, **fields) -> dict:
    return {entry.term.lower(): entry for entry in adapt_markdown(markdown, **fields).glossary}


@pytest.mark.parametrize(
    ("language", "markdown", "term", "expected"),
    [
        ("en-US", "A **tuber** is a swollen stem.", "tuber", "A tuber is a swollen stem."),
        ("en-US", "- **Tuber**: a swollen stem", "tuber", "a swollen stem"),
        ("en-US", "## Key words\n\n- Tuber – swollen stem", "tuber", "swollen stem"),
        (
            "en-US",
            "| Word | Meaning |\n|-|-|\n| tuber | a swollen stem |",
            "tuber",
            "a swollen stem",
        ),
        (
            "en-US",
            "Some stems swell. This is called tuberization.",
            "tuberization",
            "Some stems swell. This is called tuberization.",
        ),
        (
            "es-ES",
            "Un tallo grueso se llama tubérculo.",
            "tubérculo",
            "Un tallo grueso se llama tubérculo.",
        ),
        (
            "fr-FR",
            "Une tige gonflée s’appelle un tubercule.",
            "tubercule",
            "Une tige gonflée s’appelle un tubercule.",
        ),
        (
            "de-DE",
            "Einen dicken Spross nennt man Knolle.",
            "knolle",
            "Einen dicken Spross nennt man Knolle.",
        ),
    ],
)
def test_finds_definition_in_the_lesson(language, markdown, term, expected):
    entry = get_entries(markdown, language=language)[term]

    assert (entry.definition, entry.source) == (expected, "lesson")


@pytest.mark.parametrize(
    "markdown",
    [
        "Rain is a problem in Lagos.",
        "**Note**: the shop is shut.",
        "**Storage**: The stem swells during the autumn.",
        "**Privacy**: How do shops know what you like?",
        "The term also refers to a swollen stalk.",
        "If it swells, the stalk thickens. This is called tuberization.",
        "## True or false\n\nA **tuber** is a kind of bird.",
    ],
)
def test_ignores_statement_that_is_not_a_definition(markdown):
    assert get_entries(markdown) == {}


def test_lesson_definition_comes_before_the_school_glossary():
    entries = get_entries("**Photosynthesis** is the way leaves feed a tree.")

    assert entries["photosynthesis"].source == "lesson"


def test_school_entry_lists_the_forms_in_the_lesson():
    entry = get_entries("Mammals are warm. A cat is one such mammal.")["mammal"]

    assert (entry.source, entry.forms) == ("school", ("mammal", "mammals"))


def test_finds_french_term_after_an_elided_article():
    assert "oxygène" in get_entries("Nous respirons l’oxygène.", language="fr-FR")


@pytest.mark.parametrize(
    ("markdown", "expected_word"),
    [
        ("The nucleus holds protons and neutrons.", "atom"),
        ("Each cell keeps DNA in its nucleus.", "cell"),
    ],
)
def test_chooses_the_sense_that_the_lesson_supports(markdown, expected_word):
    assert expected_word in get_entries(markdown)["nucleus"].definition


def test_omits_a_term_that_is_used_in_another_sense():
    assert get_entries("The thief sat in his cell by force of law.", subject="social") == {}


def test_omits_a_term_of_another_subject_whose_cue_words_are_far_away():
    filler = "The talks went on for many more days. " * 5
    markdown = f"The king was under great pressure. {filler} The force of the gas blast was huge."

    assert "pressure" not in get_entries(markdown, subject="history")


def test_omits_a_term_inside_an_idiom():
    assert "matter" not in get_entries("A liquid turns solid in a matter of seconds.")


def test_term_omits_its_pronunciation():
    entry = get_entries("## Glossary\n\n- tuber (TOO-ber): a swollen stalk")["tuber"]

    assert entry.forms == ("tuber",)


def test_teacher_definition_replaces_any_other():
    entry = get_entries("Cats are mammals.", glossary_corrections={"Mammal": "Has fur."})["mammal"]

    assert (entry.definition, entry.source, entry.forms) == ("Has fur.", "teacher", ("mammals",))


def test_teacher_removes_a_term():
    assert get_entries("Cats are mammals.", glossary_corrections={"mammal": None}) == {}


def test_english_school_glossary_has_at_least_500_terms():
    lines = [line for group in read_language_sections("glossary", "en").values() for line in group]

    assert len({line.split(" = ")[0].split(" | ")[0] for line in lines}) >= 500
