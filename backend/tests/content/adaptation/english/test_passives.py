import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "Proposed by the head of the navy, the plan closed all of the southern ports.",
            "The plan was proposed by the head of the navy. The plan closed all of the southern"
            " ports.",
        ),
    ],
)
def test_splits_fronted_passive_with_agent(text, expected):
    assert split_text(text) == expected


def test_keeps_participle_before_dummy_subject():
    text = "Aimed at very young children, it is hoped the book will make reading fun."

    assert split_text(text) == text


def test_keeps_participle_before_quoted_appositive():
    text = "Named for Ann, the “river queen,” the company gained permission to trade on the coast."

    assert split_text(text) == text


def test_keeps_participle_before_indefinite_appositive():
    text = (
        "Inspired by Britpop and a love of hardcore, an early style that fused house "
        "music with hip hop beats and a dark mood, they added a drum."
    )

    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "Asked about the cost of the new bridge, the mayor refused to give a figure.",
            "The mayor was asked about the cost of the new bridge. The mayor refused to give a "
            "figure.",
        ),
        (
            "When asked whether the pool would open, she said: “I hope that it will.”",
            "She was asked whether the pool would open. She said: “I hope that it will.”",
        ),
    ],
)
def test_splits_leading_question(text, expected):
    assert split_text(text) == expected


def test_keeps_leading_question_before_inanimate_subject():
    text = "Asked about the cost of the new bridge, the answer surprised everybody in the room."

    assert split_text(text) == text
