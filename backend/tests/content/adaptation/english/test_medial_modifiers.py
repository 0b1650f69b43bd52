import pytest

from tests.content.adaptation.english.sentences import NEWS, split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The guide explained that the tower, which was built in 1200, is still safe.",
            "The guide explained that the tower is still safe. The tower was built in 1200.",
        ),
        (
            "For Ann Lee, a nurse from Leeds, the night is the best time to work.",
            "For Ann Lee, the night is the best time to work. Ann Lee is a nurse from Leeds.",
        ),
        (
            "Ann Lee, 45, who runs a farm in Kent, won the prize for the best cheese.",
            "Ann Lee, 45, runs a farm in Kent. Ann Lee won the prize for the best cheese.",
        ),
        (
            "Most animals, including bears and bats, need a safe place for the winter.",
            "Most animals need a safe place for the winter. These animals include bears and bats.",
        ),
    ],
)
def test_moves_medial_modifier_to_its_own_sentence(text, expected):
    assert split_text(text) == expected


def test_keeps_modifier_whose_end_is_ambiguous():
    text = "They gave the prize to the school, which had won twice, in 1990."

    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "Unlike natural rubber, which melts in hot weather, this material keeps its shape.",
            "Unlike natural rubber, this material keeps its shape. Natural rubber melts in hot "
            "weather.",
        ),
        (
            "According to Ann Lee, a poet of the sixteenth century, all people are equal.",
            "According to Ann Lee, all people are equal. "
            "Ann Lee was a poet of the sixteenth century.",
        ),
        (
            "Wages in Norland, which is a small mountain state, are rising every year.",
            "Wages in Norland are rising every year. Norland is a small mountain state.",
        ),
        (
            "When the river floods in spring, Ann Lee, a nurse at the clinic, travels by boat.",
            "When the river floods in spring, Ann Lee travels by boat. Ann Lee is a nurse at the "
            "clinic.",
        ),
    ],
)
def test_moves_relative_whose_antecedent_is_certain(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The castle in Norland, which is very old, has a deep well in its yard.",
        "After the game, Ann Lee, a nurse at the clinic, said, “We all played well today.",
    ],
)
def test_keeps_modifier_with_two_antecedents_or_open_quotation(text):
    assert split_text(text) == text


def test_moves_appositive_of_object():
    text = "The book shows Ann Lee, a nurse from the north of England, as a hero."

    assert (
        split_text(text)
        == "The book shows Ann Lee as a hero. Ann Lee is a nurse from the north of England."
    )


def test_moves_relative_before_infinitive():
    text = (
        "The council has asked Acme Tools, which also supplies the local farms, to repair the pump."
    )

    assert split_text(text) == (
        "The council has asked Acme Tools to repair the pump. Acme Tools also supplies the "
        "local farms."
    )


def test_resolves_relative_by_agreement():
    text = "Most of the walls of the castle, which were built of soft stone, have fallen down."

    assert split_text(text) == (
        "Most of the walls of the castle have fallen down. These walls were built of soft stone."
    )


def test_keeps_list_item_that_resembles_appositive():
    text = "The prize went to Ann Lee, a nurse from Leeds, and two of the doctors."

    assert split_text(text) == text


def test_keeps_medial_where_clause():
    text = (
        "In Peru, where such customs are common, the two words for "
        "grandmother have different meanings."
    )

    assert split_text(text) == text


def test_moves_role_before_a_date():
    text = "Ann Lee, the head of the clinic, on Monday opened a new ward."

    assert (
        split_text(text, lesson=NEWS)
        == "Ann Lee on Monday opened a new ward. Ann Lee is the head of the clinic."
    )


def test_keeps_appositive_inside_cleft():
    text = "But it was Wilson, head of the rescue team, who found the boat at dawn."

    assert split_text(text) == text


def test_keeps_appositive_that_ends_outer_appositive():
    text = (
        "Every time we race, they find a new excuse,” Ann Lee, spokesman for the "
        "Lake Rowing Foundation, a sports group, told The Daily Post."
    )

    assert split_text(text, NEWS) == text
