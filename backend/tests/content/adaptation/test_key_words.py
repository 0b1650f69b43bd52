import pytest

from tests.content.adaptation.lessons import adapt_markdown


def get_key_words(markdown: str, **fields) -> list[str]:
    return list(adapt_markdown(markdown, **fields).key_words)


def test_repeated_word_pair_replaces_its_words():
    key_words = get_key_words("An ice sheet is heavy. The land sinks under an ice sheet.")

    assert "ice sheet" in key_words
    assert not {"ice", "sheet"} & set(key_words)


def test_french_noun_keeps_its_adjective():
    markdown = "Les plaques rigides bougent. La lave monte entre les plaques rigides."

    assert get_key_words(markdown, language="fr-FR")[0] == "plaques rigides"


@pytest.mark.parametrize(
    ("markdown", "unexpected"),
    [
        ("The magnetic needle turns. A magnetic rock pulls.", "magnetic"),
        ("Glue the worksheet in. The worksheet is about snails.", "worksheet"),
        ("See https://example.org/snails and https://example.org/slugs", "example"),
        ("Please **describe** the shell of a snail in two or three sentences.", "describe"),
        (r"The gas burns \\quad and the gas glows \\quad again.", "quad"),
        ("**Signals:** always, never\n\n**Signals:** now, today", "Signals"),
    ],
)
def test_omits_word_that_is_not_a_subject_term(markdown, unexpected):
    assert unexpected not in get_key_words(markdown)


def test_german_imperative_is_not_a_noun():
    assert get_key_words("a) Nenne die Kraft. b) Nenne die Kraft.", language="de-DE") == ["Kraft"]


def test_omits_glossary_term_that_a_long_lesson_mentions_once():
    markdown = "The snail lives under a stone. " * 30 + "One snail lived for a decade."

    assert "decade" not in get_key_words(markdown)


def test_classroom_word_is_a_key_word_when_it_is_the_topic():
    markdown = "A crane does work. The work takes energy. More work needs more work."

    assert "work" in get_key_words(markdown, topic="Work and power")
