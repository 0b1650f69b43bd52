import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    "text",
    [
        "The mayor wants to close the old library – something parents are not keen to see.",
        "The mayor wants to close the old library – an idea Leeds has always rejected.",
    ],
)
def test_keeps_noun_phrase_after_dash(text):
    assert split_text(text) == text


def test_keeps_colon_inside_title():
    text = "One game won the music prize, while Castle Quest: Dragon Fire was named the best game."

    assert split_text(text) == text
