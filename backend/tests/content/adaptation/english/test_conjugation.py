import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "A tree fell on the old bus station, killing one man and injuring two others.",
            "A tree fell on the old bus station. This killed one man and injured two others.",
        ),
        (
            "A storm has hit the coast again, destroying ten homes and damaging two roads.",
            "A storm has hit the coast again. This has destroyed ten homes and damaged two roads.",
        ),
    ],
)
def test_conjugates_coordinated_gerund(text, expected):
    assert split_text(text) == expected


def test_keeps_coordinated_gerund_that_may_be_an_adjective():
    text = (
        "The long drought ruined the wheat harvest, causing food shortages and increasing prices."
    )

    assert split_text(text) == text


def test_uses_simple_past_for_action_after_perfect():
    text = "Ann Lee has written to the city council, demanding a new bridge in May."

    assert (
        split_text(text)
        == "Ann Lee has written to the city council. Ann Lee demanded a new bridge in May."
    )
