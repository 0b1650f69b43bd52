import pytest

from tests.content.adaptation.english.sentences import NEWS, split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The lake is full but the river is dry, the head gardener said on Monday evening.",
            "The lake is full, the head gardener said on Monday evening. But the river is dry, "
            "the head gardener said.",
        ),
        (
            "The number of owls in the forest has doubled in ten years, a group of local "
            "scientists has said.",
            "The number of owls in the forest has doubled in ten years. This is according to a "
            "group of local scientists.",
        ),
    ],
)
def test_keeps_final_source_for_each_part(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        (
            "We will find many more owls in the forest next year than ever, a group of local "
            "scientists has said."
        ),
        (
            "Sales of bread rose again in the month of May, but at a slower pace than in April, "
            "new figures show."
        ),
    ],
)
def test_keeps_claim_that_depends_on_its_attribution(text):
    assert split_text(text) == text


def test_keeps_claim_before_speaker_with_appositive():
    text = (
        "The woman waited two years to sue because she wanted to settle, her lawyer, Ann Lee, said."
    )

    assert split_text(text) == text


def test_keeps_quotation_from_being_repeated():
    text = (
        "Speaking after the vote was announced Ann Lee, leader of the "
        'town council, said: "We will try again."'
    )

    assert split_text(text) == text


def test_does_not_repeat_participle_as_attribution():
    text = (
        "The coach defended Chan, whose error put the team "
        "behind in the game, saying Lee continued."
    )
    expected = (
        "The coach defended Chan. Chan’s error put the team behind in "
        "the game. The coach said Lee continued."
    )

    assert split_text(text) == expected


def test_states_role_without_repeating_attribution():
    text = "Ann Lee, the head of the clinic, has hired two new nurses, officials said."

    assert (
        split_text(text, lesson=NEWS)
        == "Ann Lee is the head of the clinic. Ann Lee has hired two new nurses, officials said."
    )


def test_keeps_claim_whose_comma_is_inside_a_quotation():
    text = "The new rule is fair because the old rule was “far too strict,” Ann Lee said."

    assert split_text(text) == text


def test_keeps_speaker_with_role_before_verb():
    text = (
        "The storm damaged seven houses and a school on Monday night, the mayor, Ann Lee, "
        "said in a letter."
    )

    assert split_text(text) == text
