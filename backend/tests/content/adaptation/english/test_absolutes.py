import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The storm closed the whole harbour on Friday, with large waves damaging the sea wall.",
            "The storm closed the whole harbour on Friday. Large waves damaged the sea wall.",
        ),
        (
            "The market is always very busy in summer, with traders selling fruit from dawn.",
            "The market is always very busy in summer. Traders sell fruit from dawn.",
        ),
        (
            "The town has changed a great deal, with the mayor opening a library in May.",
            "The town has changed a great deal. The mayor opened a library in May.",
        ),
        (
            "A stay in the small clinic is usually short, with most stays being ten minutes.",
            "A stay in the small clinic is usually short. Most stays are ten minutes.",
        ),
    ],
)
def test_splits_absolute_in_tense_of_main_clause(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The storm could close the whole harbour, with large waves damaging the sea wall.",
        "The mayor said the storm closed the harbour, with large waves damaging the sea wall.",
        "The storm did not close the whole harbour, with large waves missing the sea wall.",
    ],
)
def test_keeps_absolute_that_states_no_fact(text):
    assert split_text(text) == text


def test_keeps_two_absolutes():
    text = (
        "The prices changed a lot last year, with bread rising by half and milk falling by a third."
    )

    assert split_text(text) == text


@pytest.mark.parametrize(
    "text",
    [
        ("The school ended the year in some trouble, with a funding gap of ten thousand pounds."),
        ("The new tax spared most of the town, with families earning low wages unlikely to pay."),
    ],
)
def test_keeps_gerund_that_modifies_a_noun(text):
    assert split_text(text) == text


def test_keeps_present_absolute_with_since():
    text = (
        "In the north the rise in prices is far larger, with rents almost doubling since the "
        "spring."
    )

    assert split_text(text) == text
