import pytest

from tests.content.adaptation.english.sentences import NEWS, split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The old stone bridge, which was built in 1700, crosses the river at Bath.",
            "The old stone bridge was built in 1700. It crosses the river at Bath.",
        ),
        (
            "The old farmer, fearing a long dry summer, dug a new well.",
            "The old farmer feared a long dry summer. The old farmer dug a new well.",
        ),
        (
            "The cook, who has worked in Peru, Chile and Cuba, opened a shop in Leeds.",
            "The cook has worked in Peru, Chile and Cuba. The cook opened a shop in Leeds.",
        ),
    ],
)
def test_states_parenthetical_about_the_subject(text, expected):
    assert split_text(text) == expected


def test_keeps_parenthetical_that_is_no_predicate():
    text = "The old farmer, according to his two sons, dug a new well."

    assert split_text(text) == text


def test_keeps_appositive_that_names_bare_subject():
    text = "Trade organisation, the Farm Union, says it expects the price of milk to rise again."

    assert split_text(text) == text


def test_keeps_participle_with_coordinated_relative():
    text = (
        "Bo, known as the voice of the north and whose real name "
        "is Ray Chan, received a prize in May."
    )

    assert split_text(text) == text


def test_keeps_participle_that_resembles_main_verb():
    text = "Ann, the queen of the hills, mentioned in one old song, is said to have lived here."

    assert split_text(text) == text


def test_uses_past_tense_for_dated_appositive():
    text = "Ann Lee, the winner of the race in 2004, trains the young runners of the town."
    expected = (
        "Ann Lee trains the young runners of the town. Ann Lee was the winner of the race in 2004."
    )

    assert split_text(text) == expected


def test_keeps_demonstrative_next_to_previous_sentence():
    text = "Ann Lee, who owns the largest farm in the valley, hopes this will bring more visitors."
    expected = (
        "Ann Lee hopes this will bring more visitors. Ann Lee owns the largest farm in the valley."
    )

    assert split_text(text) == expected


def test_keeps_where_clause_of_subject():
    text = "New Leeds, where such customs are still common, has two words for a grandmother."

    assert split_text(text) == text


def test_keeps_contrast_with_main_clause():
    text = "But Ann Lee, the head of the clinic, doubts that the plan will work."

    assert (
        split_text(text, lesson=NEWS)
        == "But Ann Lee doubts that the plan will work. Ann Lee is the head of the clinic."
    )


def test_splits_role_with_inner_appositive():
    text = "Ann Lee, a nurse at Elm House, a care company, said that the roof leaked."

    assert split_text(text, lesson=NEWS) == (
        "Ann Lee is a nurse at Elm House. Elm House is a care company. Ann Lee said that the "
        "roof leaked."
    )


def test_moves_long_role_after_main_clause():
    text = (
        "On Monday, the head of the clinic, Ann Lee, said that the new ward would open in the"
        " first week of May."
    )

    assert split_text(text, lesson=NEWS) == (
        "On Monday, Ann Lee said that the new ward would open in the first week of May. Ann "
        "Lee is the head of the clinic."
    )


def test_uses_present_tense_for_lasting_name():
    text = "The process, known as sand filtering, cleaned the water of the whole town."

    assert split_text(text, lesson=NEWS) == (
        "The process is known as sand filtering. The process cleaned the water of the whole town."
    )


def test_keeps_role_that_is_one_of_two_subjects():
    text = "The town council and its leader, Ann Lee, have opened a new library."

    assert split_text(text, lesson=NEWS) == text


def test_keeps_singular_subject_with_plural_form():
    text = (
        "The data, provided to the paper by a campaign group, raises the prospect of a long delay."
    )

    assert split_text(text) == text
