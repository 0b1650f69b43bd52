import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The left pedal works the brake while the right pedal controls the speed.",
            "The left pedal works the brake. Meanwhile, the right pedal controls the speed.",
        ),
        (
            "Although the desert is very dry in summer, the snakes and lizards are common there.",
            "The desert is very dry in summer. But the snakes and lizards are common there.",
        ),
        (
            "We cannot see the stars during the day because the sky is too bright.",
            "We cannot see the stars during the day. This is because the sky is too bright.",
        ),
        (
            "While the king did not have a large army, he held every bridge in the valley.",
            "The king did not have a large army. But he held every bridge in the valley.",
        ),
    ],
)
def test_splits_adverbial_clause(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "When the old king wanted to hear the news, he walked through the market.",
        "After the divers raised the wreck from the sea, however, people were shocked.",
        "The library will stay closed to pupils while the roof is being repaired.",
        "The size of the pot is not important, as long as it is clean and dry.",
        "As long as the seeds are kept in a dry jar, they will not sprout.",
    ],
)
def test_keeps_clause_of_duration_condition_or_habit(text):
    assert split_text(text) == text


def test_moves_degree_phrase_with_its_reason():
    text = "The village was built on the hill in part because the valley was too wet."

    assert split_text(text).endswith("hill. This was in part because the valley was too wet.")


def test_splits_explanatory_for():
    text = "The sailors were cold all night, for they had lost their coats in the storm."

    assert split_text(text) == (
        "The sailors were cold all night. This was because they had lost their coats in the storm."
    )


def test_keeps_prepositional_for():
    text = "The class held a sale in the school hall, for the purpose of buying books."

    assert split_text(text) == text


def test_keeps_comment_clause():
    text = "The eye sends a code for each colour to the brain, as we will see below."

    assert split_text(text) == text


def test_keeps_clause_that_dates_the_main_clause():
    text = "While the family was in Leeds, the father taught two terms at a village school."

    assert split_text(text) == text


def test_keeps_concession_with_medial_attribution():
    text = "Although the tests found no fault, the bank said, the police are looking into the loss."

    assert split_text(text) == text


def test_keeps_while_before_present_passive():
    text = "While water is absorbed by the roots, the light is captured by the leaves of the plant."

    assert split_text(text) == text


def test_keeps_reason_of_inner_clause():
    text = (
        "The firm has released a new tool which is worrying some "
        "parents because it shows adverts to children."
    )

    assert split_text(text) == text


def test_keeps_reason_after_could():
    text = (
        "From the hill we could clearly hear the bells of the town, for the wind was in the east."
    )

    assert split_text(text) == text


def test_treats_while_before_past_perfect_as_contrast():
    text = "While the school had been open only to boys, the new law made it open to all children."
    expected = (
        "The school had been open only to boys. But the new law made it open to all children."
    )

    assert split_text(text) == expected


def test_keeps_comma_between_adjectives_of_subordinate():
    text = (
        "Although the two families have deep, long-reaching roots in "
        "Peru, their history here has not been smooth."
    )

    assert split_text(text) == text


def test_keeps_subordinate_with_semicolon():
    text = (
        "Although the shop is very popular now with a large "
        "income; in fact, the shop has many debts."
    )

    assert split_text(text) == text


def test_splits_even_though_after_comma():
    text = "The town built a second swimming pool, even though the first pool was often empty."

    assert (
        split_text(text)
        == "The town built a second swimming pool. But the first pool was often empty."
    )


def test_keeps_elliptical_concession():
    text = "The new rule would effectively, although not officially, end the sale of fireworks."

    assert split_text(text) == text


def test_keeps_reason_before_second_main_verb():
    text = (
        "The driver admits shouting at the woman because she blocked the road but denies the "
        "threat."
    )

    assert split_text(text) == text


def test_conjugates_gerund_after_while_also():
    text = (
        "The paper studied similar data since early May, while also drawing upon business "
        "records and interviews."
    )

    assert split_text(text) == (
        "The paper studied similar data since early May. The paper also drew upon business "
        "records and interviews."
    )


def test_splits_reason_after_infinitive():
    text = "The ferry had to stay in the harbour because the waves were too high."

    assert split_text(text) == (
        "The ferry had to stay in the harbour. This was because the waves were too high."
    )
