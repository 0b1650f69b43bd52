import pytest

from app.content.adaptation.english.description_tense import is_contemporary_text
from tests.content.adaptation.english.sentences import NEWS, split_text


def test_news_report_is_contemporary():
    assert is_contemporary_text(NEWS)


@pytest.mark.parametrize(
    "text",
    [
        "Water is a liquid. It has no colour, and it is said to be tasteless.",
        "The fox was hungry. “I am cold and my den is wet,” he said. “It is late,” she said.",
        f"{NEWS} The first clinic opened in 1848.",
    ],
    ids=["science", "story", "history"],
)
def test_other_lesson_is_not_contemporary(text):
    assert not is_contemporary_text(text)


def test_speaker_of_news_report_keeps_role():
    text = "“The clinic was very busy in 2019,” said Ann Lee, a nurse at the clinic."

    assert split_text(text, lesson=NEWS).endswith("Ann Lee is a nurse at the clinic.")


@pytest.mark.parametrize(
    "text",
    [
        "Ann Lee, a nurse at the clinic, died after a long illness.",
        "Ann Lee, a nurse at the clinic, said in 1990 that the roof leaked.",
        "Ann Lee, a nurse at the time, said that the roof of the clinic leaked.",
    ],
)
def test_role_that_may_have_ended_is_past(text):
    assert split_text(text, lesson=NEWS).startswith("Ann Lee was a nurse")


def test_report_with_deictic_dates_is_contemporary():
    assert is_contemporary_text("The old clinic was sold last week. The buyer was named on Monday.")


@pytest.mark.parametrize(
    "text",
    [
        "“The clinic was very busy that winter,” said Ann Lee, a nurse at the clinic.",
        "Ann Lee, a nurse at the clinic, said that the roof leaked.",
    ],
)
def test_keeps_role_of_speaker_when_era_is_unknown(text):
    assert split_text(text) == text


def test_speaker_keeps_role_in_report_of_a_death():
    text = "Ann Lee, a nurse at the clinic, said the storm killed two people."

    assert (
        split_text(text, lesson=NEWS)
        == "Ann Lee is a nurse at the clinic. Ann Lee said the storm killed two people."
    )


def test_role_of_dead_person_is_past():
    text = "The town is still shocked by the death of Ann Lee, a nurse at the clinic."

    assert split_text(text, lesson=NEWS) == (
        "The town is still shocked by the death of Ann Lee. Ann Lee was a nurse at the clinic."
    )


def test_adds_article_to_bare_role():
    text = "“The clinic was very busy,” said Ann Lee, member of the town council."

    assert (
        split_text(text, lesson=NEWS)
        == "“The clinic was very busy,” said Ann Lee. Ann Lee is a member of the town council."
    )
