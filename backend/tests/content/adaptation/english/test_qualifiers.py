import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The tank holds 900 litres of rain water, enough to fill six baths.",
            "The tank holds 900 litres of rain water. This is enough to fill six baths.",
        ),
    ],
)
def test_splits_qualifier_of_whole_clause(text, expected):
    assert split_text(text) == expected


def test_keeps_qualifier_of_infinitive_or_noun():
    text = "The team hoped to win the final match despite the loss of two good players."

    assert split_text(text) == text


def test_keeps_comparison_without_quantity():
    text = "The children ran back to the farmhouse after lunch, much dirtier than they had been."

    assert split_text(text) == text


def test_keeps_emphasis_of_infinitive():
    text = (
        "The purpose of the cream is to protect the skin and keep it soft, "
        "particularly in young children with dry hands."
    )

    assert split_text(text) == text


def test_splits_comparison_of_figures():
    text = "The school has 400 pupils this year, compared with 250 pupils ten years ago."

    assert (
        split_text(text)
        == "The school has 400 pupils this year. This compares with 250 pupils ten years ago."
    )


def test_keeps_comparison_without_figures():
    text = "The new school is a very quiet place, compared with the old one by the road."

    assert split_text(text) == text


def test_keeps_source_before_a_result():
    text = "The river rose by two metres, according to the water board, flooding the lower town."

    assert split_text(text) == text


def test_splits_record():
    text = "The river rose to five metres on Friday, its highest level since the great flood."

    assert split_text(text) == (
        "The river rose to five metres on Friday. This was its highest level since the great flood."
    )


@pytest.mark.parametrize(
    "text",
    [
        (
            "The price of bread stayed at two pounds, according to the bakers, well below the "
            "price last year."
        ),
        ("The rent for the small room by the station was, according to the owner, “about right”."),
    ],
)
def test_keeps_source_inside_main_clause(text):
    assert split_text(text) == text
