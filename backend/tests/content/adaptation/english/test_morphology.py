import pytest

from app.content.adaptation.english.morphology import (
    choose_article,
    conjugate_verb,
    is_plural_noun,
    pluralize_noun,
)


@pytest.mark.parametrize(
    "forms",
    [
        "stop stops stopped stopped stopping",
        "try tries tried tried trying",
        "use uses used used using",
        "die dies died died dying",
        "go goes went gone going",
        "admit admits admitted admitted admitting",
        "fix fixes fixed fixed fixing",
        "see sees saw seen seeing",
    ],
)
def test_conjugates_verb(forms):
    assert " ".join(conjugate_verb(forms.split()[0]).values()) == forms


@pytest.mark.parametrize(
    ("noun", "expected"), [("city", "cities"), ("clash", "clashes"), ("child", "children")]
)
def test_pluralizes_noun(noun, expected):
    assert pluralize_noun(noun) == expected


@pytest.mark.parametrize(
    ("word", "expected"),
    [
        ("extra", "an"),
        ("huge", "a"),
        ("useful", "a"),
        ("unsafe", "an"),
        ("hour", "an"),
        ("uranium", "a"),
    ],
)
def test_chooses_article_by_sound(word, expected):
    assert choose_article(word) == expected


@pytest.mark.parametrize("word", ["critics", "topics", "antibiotics"])
def test_count_noun_in_ics_is_plural(word):
    assert is_plural_noun(word)


@pytest.mark.parametrize("word", ["physics", "politics", "mechanics"])
def test_discipline_in_ics_is_singular(word):
    assert not is_plural_noun(word)
