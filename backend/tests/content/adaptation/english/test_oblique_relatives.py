import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The storm lasted for three days and nights, after which the ship sailed for home.",
            "The storm lasted for three days and nights. After that, the ship sailed for home.",
        ),
        (
            "The school will close on 20 July, when the summer holidays begin.",
            "The school will close on 20 July. That is when the summer holidays begin.",
        ),
    ],
)
def test_replaces_relative_word_with_an_anaphor(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The family still uses two old wooden boats, which they say could surprise us.",
        "The family still uses an old wooden boat, which they carry the nets in.",
        "They talked about many things that day, where they lived and what they ate.",
    ],
)
def test_keeps_relative_whose_gap_or_antecedent_is_uncertain(text):
    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The family still uses an old wooden boat, which they say is very fast.",
            "The family still uses an old wooden boat. They say this is very fast.",
        ),
        (
            "The food then moves into the gizzard, where grit breaks it into smaller pieces.",
            "The food then moves into the gizzard. Here, grit breaks it into smaller pieces.",
        ),
    ],
)
def test_splits_reported_relative_or_setting(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The food does not stay in the gizzard, where grit breaks it into smaller pieces.",
        "The pipes carry heat from the boiler, where it has built up, out to the rooms.",
    ],
)
def test_keeps_setting_that_is_negated_or_interrupted(text):
    assert split_text(text) == text


def test_moves_there_after_locative_verb():
    text = "They moved the old wooden house to the central district, where the poet grew up."

    assert (
        split_text(text)
        == "They moved the old wooden house to the central district. The poet grew up there."
    )


def test_keeps_where_clause_coordinated_with_relative():
    text = (
        "We went to the largest hall in Leeds, where the concerts are held and which seats a "
        "thousand."
    )

    assert split_text(text) == text


def test_keeps_when_clause_after_negated_existential():
    text = "There has not been a single day in this long year, when the river was calm."

    assert split_text(text) == text


def test_keeps_where_after_person():
    text = "They now live in Lima with their son Bo, where they are starting new careers."

    assert split_text(text) == text


def test_keeps_when_after_earlier_when():
    text = (
        "The shop broke records on Friday, when it sold ninety "
        "bikes, and on Saturday, when it sold more."
    )

    assert split_text(text) == text


def test_keeps_where_after_for_example():
    text = (
        "Changes await travellers in the north region, for example, "
        "where new trains will run on the old line."
    )

    assert split_text(text) == text


def test_keeps_when_inside_unfinished_clause():
    text = (
        "The answer is that as of June 2009, when the bank declared the "
        "crisis over, “the town gained many jobs”."
    )

    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The council voted for a new tax, which the mayor describes as a mistake.",
            "The council voted for a new tax. The mayor describes this as a mistake.",
        ),
        (
            "The police accused the driver of serious fraud, which he denies.",
            "The police accused the driver of serious fraud. He denies this.",
        ),
    ],
)
def test_fills_gap_of_evaluated_object(text, expected):
    assert split_text(text) == expected


def test_keeps_object_relative_of_other_verb():
    text = "The council voted for a new swimming pool, which the mayor opened in May."

    assert split_text(text) == text


def test_splits_possessive_relative_of_name():
    text = "The prize for courage went to Ann Lee, whose boat rescued two swimmers."

    assert (
        split_text(text)
        == "The prize for courage went to Ann Lee. Ann Lee’s boat rescued two swimmers."
    )


def test_keeps_possessive_relative_with_own_subject():
    text = "The prize for courage went to Ann Lee, whose boat he had borrowed."

    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The band will travel to Lima on Friday, where it plays two concerts.",
            "The band will travel to Lima on Friday. There, it plays two concerts.",
        ),
        (
            "The birds spend the winter in Mali and Niger, where insects are plentiful.",
            "The birds spend the winter in Mali and Niger. There, insects are plentiful.",
        ),
    ],
)
def test_splits_where_after_date_or_list(text, expected):
    assert split_text(text) == expected
