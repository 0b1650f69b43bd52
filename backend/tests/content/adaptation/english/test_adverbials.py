import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The king sent 200 soldiers to the castle to protect the young queen and her son.",
            "The king sent 200 soldiers to the castle. The aim was to protect the young queen and"
            " her son.",
        ),
        (
            "You can save a lot of water by turning off the tap in the bathroom.",
            "You can save a lot of water. You can do this by turning off the tap in the bathroom.",
        ),
    ],
)
def test_splits_purpose_and_means(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The king sent his people a new order to protect the young queen and her son.",
        "The tired family came back to the village to find their house under water.",
    ],
)
def test_keeps_infinitive_that_is_no_purpose(text):
    assert split_text(text) == text


@pytest.mark.parametrize(
    "text",
    [
        "To make matters even worse for them, the ship ran out of fresh water.",
        "The pupils have saved a lot of water this term simply by turning off the taps.",
        "The court charged the two clerks with fraud by changing the dates on old bills.",
    ],
)
def test_keeps_phrase_that_is_not_the_purpose_or_means_of_the_subject(text):
    assert split_text(text) == text


def test_splits_outcome_clause():
    text = "The plates are made of thin plastic so that they can be carried on a hike."

    assert (
        split_text(text)
        == "The plates are made of thin plastic. That way, they can be carried on a hike."
    )


@pytest.mark.parametrize(
    "text",
    [
        "The parents want the school day changed so that the buses are less full.",
        "A brake is a device for slowing a wheel so that the rider can stop.",
        "The crew did not close the gates so that the boats can pass.",
    ],
)
def test_keeps_outcome_clause_that_completes_its_host(text):
    assert split_text(text) == text


def test_splits_fronted_purpose_before_coordinated_nouns():
    text = "In order to control the long border, the Romans built roads and forts."

    assert (
        split_text(text)
        == "The Romans built roads and forts. The aim was to control the long border."
    )


def test_keeps_fronted_comment():
    text = "To give the old captain his due, the voyage ended without any loss of life."

    assert split_text(text) == text


def test_keeps_failed_attempt():
    text = "The owner of the old mill has failed in an attempt to buy the land next to it."

    assert split_text(text) == text


def test_keeps_infinitive_that_completes_noun():
    text = "The small airline has signed a deal to buy thirty new planes from a French firm."

    assert split_text(text) == text


def test_keeps_result_with_will():
    text = "A new tax is added to the price of sugar, so that a cake will now cost much more."

    assert split_text(text) == text


def test_keeps_infinitive_after_participle():
    text = (
        "The old show returned for a single special filmed to "
        "celebrate the arrival of the new year."
    )

    assert split_text(text) == text


def test_keeps_means_of_demonstrative_subject():
    text = (
        "This compensates for head and body movement by stabilizing images on the back of the eye."
    )

    assert split_text(text) == text
