import pytest

from tests.content.adaptation.english.sentences import NEWS, split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "They will spend the night in Keswick, a small town in the north of England.",
            "They will spend the night in Keswick. Keswick is a small town in the north of "
            "England.",
        ),
        (
            "The council closed the pool, the gym and the park, a decision that angered many "
            "parents.",
            "The council closed the pool, the gym and the park. This was a decision that angered "
            "many parents.",
        ),
    ],
)
def test_states_appositive_about_its_antecedent(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The class voted Sam Ray, a boy from Leeds, the best singer in the school.",
        "The farm has six new barns – the last of which will open in the spring.",
    ],
)
def test_keeps_appositive_that_is_medial_or_a_relative(text):
    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The team works in Tarma, central Peru, an area with very few paved roads.",
            "The team works in Tarma, central Peru. This is an area with very few paved roads.",
        ),
        (
            "Sailors use the sun, the stars and one simple tool – the magnetic compass.",
            "Sailors use the sun, the stars and one simple tool. This is the magnetic compass.",
        ),
        (
            "The floods were the worst in years, says Ann Lee, a nurse at the clinic.",
            "The floods were the worst in years, says Ann Lee. Ann Lee is a nurse at the clinic.",
        ),
        (
            "Ann Lee, the author of many books about birds, has died at her home.",
            "Ann Lee was the author of many books about birds. Ann Lee has died at her home.",
        ),
    ],
)
def test_splits_appositive_after_address_or_dash(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "In general, the higher a village is above the sea, the colder its nights.",
        "The island has two kinds of snake in its forest, the other being a small viper.",
        "The name of the town comes from the Sorbs, one of the oldest groups in the region.",
    ],
)
def test_keeps_correlation_absolute_or_plural_name(text):
    assert split_text(text) == text


def test_splits_summative_appositive_after_adjective():
    text = "The court ruled that the old test was unfair, a decision that surprised many teachers."

    assert split_text(text) == (
        "The court ruled that the old test was unfair. This was a decision that surprised "
        "many teachers."
    )


def test_keeps_clause_that_resembles_appositive():
    text = "This means that elsewhere in the country, the task of feeding them lies with the army."

    assert split_text(text) == text


def test_keeps_location_appositive_after_number():
    text = "The worst drop was in Wales where prices fell by 6%, an area with few jobs."

    assert split_text(text) == text


def test_keeps_appositive_of_possible_person():
    text = "The team has struggled since the retirement of former captain Ray Chan, a lock forward."

    assert split_text(text) == text


def test_keeps_appositive_after_modal():
    text = (
        "A new mayor would try a new approach to the traffic "
        "problem, a plan that many drivers disliked."
    )

    assert split_text(text) == text


def test_keeps_singular_appositive_of_plural_noun():
    text = (
        "The old songs of the workers often had double meanings, a secret language of the fields."
    )

    assert split_text(text) == text


def test_keeps_definite_appositive_of_name_in_past():
    text = (
        "The young painter spent her first free afternoon at the "
        "Prado, the famous museum in Madrid."
    )

    assert split_text(text) == text


def test_keeps_figure_that_is_a_person():
    text = (
        "The most famous of these speakers was Ray Chan, a "
        "popular figure in the north of the country."
    )

    assert split_text(text) == text


def test_keeps_attribution_that_resembles_appositive():
    text = (
        "The cost of ink can be higher than the price of the printer, a "
        "study by one magazine revealed last year."
    )

    assert split_text(text) == text


def test_keeps_phrase_with_of_which():
    text = (
        "The small machine has a simple transformer, the 120 V input "
        "of which is turned into a high output."
    )

    assert split_text(text) == text


def test_keeps_absolute_with_name():
    text = "Far out in the bay I saw the Aurora, the Jolly Roger waving in the breeze."

    assert split_text(text) == text


def test_keeps_list_with_as_well_as():
    text = (
        "The pilot was on board together with his brother Mark, a "
        "former teacher as well as a student from Peru."
    )

    assert split_text(text) == text


def test_keeps_role_before_rest_of_quotation():
    text = "“It is a good start,” said Ann Lee, a nurse at the clinic, “but we need more.”"

    assert split_text(text, lesson=NEWS) == text


def test_identifies_lasting_thing_in_present_tense():
    text = "The floods badly damaged the hotel industry, a sector with many young workers."

    assert split_text(text, lesson=NEWS) == (
        "The floods badly damaged the hotel industry. This is a sector with many young workers."
    )


def test_keeps_role_before_gerund_of_speech():
    text = (
        "“We have not received a request,” said Ann Lee, a spokeswoman for the council, "
        "referring to the new bridge."
    )

    assert split_text(text, lesson=NEWS) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The family runs a small bakery in Pisco, in the south of Peru.",
            "The family runs a small bakery in Pisco. Pisco is in the south of Peru.",
        ),
        (
            "The old mill in Otley, ten miles north of Leeds, is open to visitors.",
            "The old mill in Otley is open to visitors. Otley is ten miles north of Leeds.",
        ),
    ],
)
def test_splits_geographic_position(text, expected):
    assert split_text(text) == expected


def test_keeps_position_of_event():
    text = "The two teams signed the agreement in Leeds, in the main library."

    assert split_text(text) == text
