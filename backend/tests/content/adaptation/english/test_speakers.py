import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "“The river has never been as high as it was last night,” says Ann Lee of the Water "
            "Safety Council.",
            "“The river has never been as high as it was last night,” says Ann Lee. Ann Lee is "
            "from the Water Safety Council.",
        ),
        (
            "Ann Lee from the University of Leeds says the river has never been as high as it is "
            "today.",
            "Ann Lee is from the University of Leeds. Ann Lee says the river has never been as "
            "high as it is today.",
        ),
        (
            "The museum's chief scientist Ann Lee says the river has never been as high as it is "
            "today.",
            "Ann Lee is the museum's chief scientist. Ann Lee says the river has never been as "
            "high as it is today.",
        ),
        (
            "She told the parents at the school fair that the new library would open in the first"
            " week of May.",
            "She spoke to the parents at the school fair. She said that the new library would "
            "open in the first week of May.",
        ),
    ],
)
def test_moves_long_description_of_speaker_to_its_own_sentence(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        (
            "Royal Bank of North Wales says the river has never been as high in the town as it is"
            " today."
        ),
        (
            "Home Office Minister Ann Lee says the river has never been as high in the town as it"
            " is today."
        ),
        (
            "She told them that the new library in the old town hall would open in the first week"
            " of May."
        ),
    ],
)
def test_keeps_short_or_ambiguous_description(text):
    assert split_text(text) == text


def test_keeps_name_that_starts_with_a_role_noun():
    text = "The state's Consumer Safety Act bans the sale of toys with sharp edges."

    assert split_text(text) == text


def test_keeps_affiliation_with_no_name():
    text = (
        "“The river has never been as high as it was last night,” said, from the Water "
        "Safety Council."
    )

    assert split_text(text) == text


def test_keeps_title_that_is_not_unique():
    text = (
        '"We have asked for a special test of the water in every school of '
        'the town," said the environmental expert Ann Lee.'
    )

    assert split_text(text) == text


def test_keeps_title_in_dated_sentence_of_news_report():
    lesson = "The mayor says the town is safe. She said the wall is strong."
    text = (
        "Town council finance spokesman Ray Chan resigned after the long debate "
        "about the new homes near the river."
    )

    assert split_text(text, lesson) == text


def test_keeps_title_of_unknown_tense():
    text = (
        "Town council finance spokesman Ray Chan signed a new contract "
        "with the town on Thursday for three more years."
    )

    assert split_text(text) == text
