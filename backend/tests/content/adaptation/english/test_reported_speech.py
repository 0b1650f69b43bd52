import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The mayor said the old bridge was safe but warned that the road was weak.",
            "The mayor said the old bridge was safe. But the mayor warned that the road was weak.",
        ),
        (
            "The coach said the team was ready for the final, adding that two players were ill.",
            "The coach said the team was ready for the final. The coach added that two players "
            "were ill.",
        ),
        (
            "“We are ready for the long race,” she said, adding that two runners were ill.",
            "“We are ready for the long race,” she said. She added that two runners were ill.",
        ),
        (
            "She told the class on Monday that the pond is dry because the summer was hot.",
            "She told the class on Monday that the pond is dry. She said that this is because the"
            " summer was hot.",
        ),
        (
            "The mayor said the new road would cut the journey, saving drivers an hour a day.",
            "The mayor said the new road would cut the journey. The mayor said that this would "
            "save drivers an hour a day.",
        ),
        (
            "He said that although the hill was steep, the walk was easy for children.",
            "He said that the hill was steep. But he said that the walk was easy for children.",
        ),
    ],
)
def test_attributes_each_part_to_its_speaker(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The mayor said the builder came on Monday morning and promised a new roof.",
        "The coach said the player left the field in the first half, saying his leg hurt.",
        "The mayor said the old library would close in the spring, prompting a big protest.",
        "In May the club said it would not move to the new ground but did so in June.",
    ],
)
def test_keeps_report_whose_second_part_may_have_another_source(text):
    assert split_text(text) == text


def test_keeps_comment_of_author_after_claim():
    text = "The mayor says the new plan has saved money – and in some cases, she is right."

    assert split_text(text) == text


def test_keeps_clauses_after_raising_verb():
    text = "We seem to think the old maps are right and that the new maps are full of errors."

    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The mayor said the bridge was badly damaged but the road would stay open.",
            "The mayor said the bridge was badly damaged. But the mayor said that the road would "
            "stay open.",
        ),
        (
            "She said on Monday the roof had leaked, but the books had stayed dry.",
            "She said on Monday the roof had leaked. But she said that the books had stayed dry.",
        ),
    ],
)
def test_repeats_speaker_for_backshifted_contrast(text, expected):
    assert split_text(text) == expected


def test_keeps_contrast_of_unknown_source():
    text = "The mayor said the bridge was badly damaged, but the road stayed open all week."

    assert split_text(text) == text


def test_keeps_hedged_report():
    text = "The mayor reportedly said that the bridge was unsafe and that the road was closed."

    assert split_text(text) == text


def test_keeps_claim_after_speech_participle_attributed():
    text = "He upset the parents after saying the class was too loud and they should go home."

    assert split_text(text) == text
