import pytest

from tests.content.adaptation.english.sentences import split_text


def test_keeps_partitive_with_singular_verb():
    text = "The clinic gets a large sum of money from donors, some of which goes to the nurses."

    assert split_text(text) == text


def test_keeps_partitive_of_two_clauses():
    text = (
        "Such hats keep the scalp too warm and hold in a lot of "
        "dirt, both of which are causes of hair loss."
    )

    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The club owns nine boats on the lake, more than half of which need new sails.",
            "The club owns nine boats on the lake. More than half of them need new sails.",
        ),
        (
            "The farm sold forty lambs at the market, of which ten were black.",
            "The farm sold forty lambs at the market. Ten of them were black.",
        ),
    ],
)
def test_splits_partitive_with_earlier_group(text, expected):
    assert split_text(text) == expected


def test_attributes_partitive_of_claim():
    text = "Ann Lee said the farm had sold forty lambs, half of which were sick."

    assert split_text(text) == (
        "Ann Lee said the farm had sold forty lambs. Ann Lee said that half of them were sick."
    )


def test_keeps_partitive_inside_subject():
    text = "A truce brokered in May by Peru and Chile, both of which keep troops, still holds."

    assert split_text(text) == text


def test_keeps_partitive_inside_subject_with_dated_participle():
    text = "A truce brokered March 5 by Peru and Chile, both of which keep troops, still holds."

    assert split_text(text) == text
