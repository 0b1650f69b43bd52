import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The new bridge opened to cars in 1932, six years after the work began in the valley.",
            "The new bridge opened to cars in 1932. This was six years after the work began in "
            "the valley.",
        ),
        (
            "The boy hurt his left knee on Monday while he was running down the hill.",
            "The boy hurt his left knee on Monday. This happened while he was running down the "
            "hill.",
        ),
        (
            "A farmer is rebuilding his barn after a storm tore off its roof.",
            "A farmer is rebuilding his barn. This comes after a storm tore off its roof.",
        ),
    ],
)
def test_splits_time_adverbial_of_main_verb(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The family waited at the port for two days before the ship came into the bay.",
        "The old man walked along the road day after day with his heavy bag of tools.",
    ],
)
def test_keeps_duration_and_fixed_phrase(text):
    assert split_text(text) == text


def test_keeps_adverbial_after_passive_verb_with_no_complement():
    text = "Her little daughter Ann Lee was born shortly after the first book was printed."

    assert split_text(text) == text


def test_keeps_phrase_after_complete_adverbial():
    text = "The family lived on the coast after that, sometimes trying to buy back the farm."

    assert split_text(text) == text


def test_keeps_part_of_day_with_its_weekday():
    text = "She arrived in Leeds on Sunday night after flying from the north of Spain."

    assert split_text(text).startswith("She arrived in Leeds on Sunday night. This was after")


def test_keeps_when_that_describes_date():
    text = (
        "The young team banished the memories of 2003 when their "
        "rivals won the final by forty points."
    )

    assert split_text(text) == text


def test_keeps_when_after_stative_passive():
    text = (
        "The two teams were locked in a draw when the captain scored the winning goal of the match."
    )

    assert split_text(text) == text


def test_keeps_time_of_postmodifier():
    text = (
        "The minister read a statement issued by the two leaders in "
        "June when they promised an end to the war."
    )

    assert split_text(text) == text


def test_keeps_gerund_after_reported_clause():
    text = "Ray Chan said producers axed him after offering him the chance to return to the show."

    assert split_text(text) == text


def test_splits_detached_adverbial_after_infinitive():
    text = "The council agreed on Monday to repair the bridge, after a lorry damaged the old wall."

    assert split_text(text) == (
        "The council agreed on Monday to repair the bridge. This was after a lorry damaged "
        "the old wall."
    )


def test_keeps_adverbial_before_reported_claim():
    text = "The mayor told some reporters on Monday as he left the hall that the pool was closed."

    assert split_text(text) == text


def test_splits_earlier_event_after_infinitive():
    text = "The band was forced to cancel two concerts after the singer lost her voice."

    assert split_text(text) == (
        "The band was forced to cancel two concerts. This was after the singer lost her voice."
    )


def test_keeps_phrase_that_modifies_an_action_noun():
    text = "The mayor strongly defended the council's actions after the great storm of last winter."

    assert split_text(text) == text


def test_keeps_date_relative_to_a_holiday():
    text = (
        "The spring fair began in the old town on the Friday after the long Easter holiday weekend."
    )

    assert split_text(text) == text
