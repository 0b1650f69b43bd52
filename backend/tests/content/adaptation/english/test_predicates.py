import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The ship was seen by a fisherman and searched by the coast guard at dawn.",
            "The ship was seen by a fisherman. The ship was searched by the coast guard at dawn.",
        ),
        (
            "The farmers grew beans on the hill and planted wheat in the valley below.",
            "The farmers grew beans on the hill. They planted wheat in the valley below.",
        ),
    ],
)
def test_repeats_subject_for_second_predicate(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The shop sold fresh apples from the farm and dried fruit from the market.",
        "The king praised a young painter who lives in Rome and painted the great hall.",
    ],
)
def test_keeps_past_form_that_may_not_be_a_main_verb(text):
    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "She opened a small school in Lagos, and in 1952 built a second one in Accra.",
            "She opened a small school in Lagos. In 1952 she built a second one in Accra.",
        ),
        (
            "The pupils have cleaned the old pond and have planted reeds around its edge.",
            "The pupils have cleaned the old pond. They have planted reeds around its edge.",
        ),
        (
            "This is the oldest bridge in the city and is closed to heavy traffic.",
            "This is the oldest bridge in the city. It is closed to heavy traffic.",
        ),
    ],
)
def test_repeats_subject_after_date_or_auxiliary(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The class is studying the ways plants affect and are affected by the soil.",
        "Many sailors died on long voyages from hunger and poorly treated wounds.",
        "The girl laughed loudly when the goat took her straw hat, and chewed it slowly.",
        "The city became rich through its trade in wool and continued scholarly work.",
        "We need quiet rooms for reading lessons and separate rooms for loud music.",
        "Ann Lee described the new mayor as honest and committed to the town.",
        "The trains are cleaned in the depot at night, and only rarely do delays occur.",
        "Engineers need a way to quickly and safely identify cracks in a bridge.",
        "Trees damaged in the winter storm, but not removed from the park, are marked in red.",
    ],
)
def test_keeps_verb_that_has_another_subject_or_modifies_a_noun(text):
    assert split_text(text) == text


def test_splits_predicates_with_bare_object():
    text = "The pump lifts the water into a tank and supplies electricity to the whole farm."

    assert split_text(text) == (
        "The pump lifts the water into a tank. The pump supplies electricity to the whole farm."
    )


def test_uses_pronoun_for_subject_that_cannot_be_repeated():
    text = "The age of the rocks and their fossils is hard to measure, and is often only a guess."

    assert (
        split_text(text)
        == "The age of the rocks and their fossils is hard to measure. It is often only a guess."
    )


def test_omits_but_after_not_only_predicate():
    text = "They not only built the first bridge but also opened a school for the workers."

    assert (
        split_text(text)
        == "They not only built the first bridge. They also opened a school for the workers."
    )


def test_repeats_name_of_subject_with_title():
    text = (
        "The head of the village school, Ann Lee, was chosen by the parents and will start "
        "work in May."
    )

    assert split_text(text) == (
        "The head of the village school was Ann Lee. Ann Lee was chosen by the parents. Ann "
        "Lee will start work in May."
    )


def test_repeats_both_nouns_of_compound_subject():
    text = "A smoke alarm is fitted to the ceiling and makes a very loud noise."

    assert (
        split_text(text)
        == "A smoke alarm is fitted to the ceiling. The smoke alarm makes a very loud noise."
    )


def test_keeps_second_verb_with_elided_complement():
    text = "The puzzle is meant to be a real challenge for adults, and is."

    assert split_text(text) == text


def test_keeps_second_verb_inside_claim():
    text = "A guard said the driver, hired in May last year, was tired and was not to blame."

    assert split_text(text) == text


def test_keeps_participle_before_measure_adjective():
    text = (
        "The firm released the new small tablet and redesigned 12-inc"
        "h laptop before the end of May."
    )

    assert split_text(text) == text


def test_keeps_second_infinitive_after_be():
    text = "The drivers need to be careful on the ice and keep their lights on all day."

    assert split_text(text) == text


def test_keeps_participle_after_indefinite_adjective():
    text = "The young leaders wanted a more stable and unified empire in the south of the region."

    assert split_text(text) == text


def test_keeps_not_only_without_also():
    text = "The storm not only flooded the lower part of the town but destroyed the old bridge."

    assert split_text(text) == text


def test_keeps_coordinated_postmodifiers():
    text = (
        "Stones laid upon the lower wall and joined into each "
        "other at the corners formed the tower."
    )

    assert split_text(text) == text


def test_keeps_subject_whose_noun_recurs():
    text = (
        "The small ship at the front of the line soon met the "
        "largest ship, and turned its guns on her."
    )

    assert split_text(text) == text


def test_keeps_second_verb_after_semicolon():
    text = "An account of the first trip was in hand; and had crossed the hills with a donkey."

    assert split_text(text) == text


def test_keeps_verb_of_inner_modal_clause():
    text = (
        "The council plans to spend £8m before 2030 to ensure people can receive "
        "the service throughout the hills, and are aware of it."
    )

    assert split_text(text) == text


def test_keeps_list_item_that_resembles_verb():
    text = (
        "This shows the role of the heart in the exchange of food, "
        "oxygen, and wastes both to and from the baby."
    )

    assert split_text(text) == text


def test_keeps_noun_before_contact_clause():
    text = "The body gets its sugar from the breakdown of the starchy foods and drinks we consume."

    assert split_text(text) == text


def test_keeps_all_but():
    text = "The price of oil rose again after the storm all but closed the port."

    assert split_text(text) == text


def test_keeps_final_period_of_repeated_initialism():
    text = "The U.S. signed the treaty in the spring and opened a new office."

    assert (
        split_text(text)
        == "The U.S. signed the treaty in the spring. The U.S. opened a new office."
    )


def test_splits_second_verb_in_another_tense():
    text = "The school opened in a small barn and still uses the same bell."

    assert (
        split_text(text)
        == "The school opened in a small barn. The school still uses the same bell."
    )


def test_keeps_tally_with_shared_adverbial():
    text = "The storm killed two people and injured five in the north of the island."

    assert split_text(text) == text


def test_keeps_verb_that_may_continue_a_finding():
    text = "The court found this amounted to a serious crime, and meant that the sale was void."

    assert split_text(text) == text


def test_repeats_generic_indefinite_subject():
    text = "An alkali is the opposite of an acid and can burn the skin."

    assert split_text(text) == "An alkali is the opposite of an acid. An alkali can burn the skin."


@pytest.mark.parametrize(
    "text",
    [
        (
            "The mayor also said any plan “needs a wider debate” and had to allow for the growth "
            "of the town."
        ),
        (
            "The letter was an effort to show his promise that he does not want a new road and "
            "was only focused on the bridge."
        ),
    ],
)
def test_keeps_predicate_inside_claim(text):
    assert split_text(text) == text


def test_repeats_compound_noun_that_ends_in_gerund():
    text = (
        "The surprise meeting with the foreign leader will be the first of the year, and is "
        "not without risks to the town."
    )

    assert split_text(text) == (
        "The surprise meeting with the foreign leader will be the first of the year. The "
        "surprise meeting is not without risks to the town."
    )


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "She and her brother walked to the harbour and bought a small boat.",
            "She and her brother walked to the harbour. They bought a small boat.",
        ),
        (
            "Many were tired after the long climb and were glad of the hot soup.",
            "Many were tired after the long climb. They were glad of the hot soup.",
        ),
    ],
)
def test_uses_they_for_group_subject(text, expected):
    assert split_text(text) == expected
