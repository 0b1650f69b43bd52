import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The town has grown since the bridge was built and, if the plan works, more people "
            "will come.",
            "The town has grown since the bridge was built. And, if the plan works, more people "
            "will come.",
        ),
        (
            "The beaver is a rodent that builds dams, and it lives in cold rivers.",
            "The beaver is a rodent that builds dams. And it lives in cold rivers.",
        ),
        (
            "The soil on the hill is very thin, and so the farmers keep goats there.",
            "The soil on the hill is very thin. So the farmers keep goats there.",
        ),
        (
            "The trip would be short if the road were open, but it is closed in winter.",
            "The trip would be short if the road were open. But it is closed in winter.",
        ),
        (
            "Penguins do not have hollow bones, so they cannot float as high as ducks.",
            "Penguins do not have hollow bones. So they cannot float as high as ducks.",
        ),
        (
            "The guide said the cave was safe, although she admitted that the steps were wet.",
            "The guide said the cave was safe. But she admitted that the steps were wet.",
        ),
        (
            "The pond was full in the spring, but last month it was almost dry.",
            "The pond was full in the spring. But last month it was almost dry.",
        ),
    ],
)
def test_splits_independent_clause_after_conjunction(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "If the river rises in the night, the gates are shut, and they stay shut for days.",
        "The storm not only broke the old mast, but it also tore the main sail.",
        "Fold the paper along the dotted line so it fits inside the small envelope.",
        "The teacher labels every jar on the shelf so we know its contents.",
        "The doctor says that the cut is deep, but the nurse is not worried about it.",
    ],
)
def test_keeps_conjunction_of_purpose_condition_or_pair(text):
    assert split_text(text) == text


@pytest.mark.parametrize(
    "text",
    [
        "The astronomer was able to see much smaller and more distant moons than Galileo could "
        "observe.",
        "The old farm is now in real trouble with falling prices and increasing costs.",
        "The guards were highly trained and well fed, and thus well prepared to hold the fort.",
        "The lake is expected to freeze next week – the first time it has frozen in years.",
        "The young player scored 14 points and 3 rebounds a game during the last season.",
        "The pupils studied the new factory and the harm big chimneys can do to the air.",
        "The teacher showed us something useful: a way to add long numbers so we can check a bill.",
    ],
)
def test_keeps_conjunction_or_dash_before_noun_phrase(text):
    assert split_text(text) == text


@pytest.mark.parametrize(
    "text",
    [
        "The town had nine inches of rain in May – the highest total since records began.",
        (
            "The shop will open on Sundays in the summer – with the extra money used to fix the "
            "roof, the owner will announce today."
        ),
    ],
)
def test_keeps_phrase_after_dash_that_holds_a_verb(text):
    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The road was closed for most of the winter, yet on Monday the council opened talks"
            " on a new bridge, with three firms.",
            "The road was closed for most of the winter. Yet on Monday the council opened talks"
            " on a new bridge, with three firms.",
        ),
        (
            "The crop failed in the north, but over the last few years there has been more rain.",
            "The crop failed in the north. But over the last few years there has been more rain.",
        ),
    ],
)
def test_splits_before_fronted_phrase_without_comma(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The crew believed that the storm would pass by noon, but the wind grew stronger "
            "all day.",
            "The crew believed that the storm would pass by noon. But the wind grew stronger "
            "all day.",
        ),
        (
            "She admitted that the plan was still open to debate but she said the money was ready.",
            "She admitted that the plan was still open to debate. But she said the money was "
            "ready.",
        ),
    ],
)
def test_splits_contrast_after_unattributed_claim(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        (
            "The minister wants all schools and most of the colleges to have gates that keep "
            "pupils separate from cars."
        ),
        (
            "The team made a complaint after goals by Ann Lee in the first half and Bo Chan late "
            "on were ruled out."
        ),
        (
            "She settles most quarrels in the class through talk, fair trade, and other peaceful "
            "means."
        ),
    ],
)
def test_keeps_conjunction_inside_noun_phrase(text):
    assert split_text(text) == text


@pytest.mark.parametrize(
    "text",
    [
        ("The boy was taken to a clinic in the hills, and two days later was moved to the city."),
        ("Young birds learn their songs from their parents, and from other adults they live with."),
    ],
)
def test_keeps_elliptical_second_conjunct(text):
    assert split_text(text) == text


def test_keeps_purpose_clause_after_obligation():
    text = "A tent should stand on dry and level ground, so the floor is not flooded at night."

    assert split_text(text) == text


def test_splits_at_colon_before_coordinated_subject():
    text = "There is one exception: turtles and penguins are animals that swim with their limbs."

    assert (
        split_text(text)
        == "There is one exception. Turtles and penguins are animals that swim with their limbs."
    )


def test_keeps_bare_noun_pair():
    text = (
        "The firm reported record returns on crude oil and natural "
        "gas exports this June compared to May."
    )

    assert split_text(text) == text


def test_keeps_adjective_pair():
    text = "The main problem with the new rules has been the erratic and unfair way fines are set."

    assert split_text(text) == text


def test_keeps_all_but_phrase():
    text = (
        "After ten days, however, the old fort was taken and all but a few "
        "of the guards were dead, including their captain."
    )

    assert split_text(text) == text


def test_keeps_so_without_comma():
    text = "A neutral judge could work out the rules so they were fair to both of the teams."

    assert split_text(text) == text


def test_keeps_correlative_so():
    text = (
        "It is strange that just as the first flood drove the farmers from the "
        "valley, so the second flood has emptied the town."
    )

    assert split_text(text) == text


def test_keeps_condition_after_semicolon():
    text = (
        "There is no sound at all on the ice in winter; unless the traveller is able to "
        "hear the wind—some can hear it, others cannot—of the north."
    )

    assert split_text(text) == text


def test_keeps_list_before_subject():
    text = (
        "The problem grew for many years, as teachers, the local "
        "press, and the town council failed to act."
    )

    assert split_text(text) == text


def test_keeps_noun_with_contact_clause():
    text = (
        "They included a small silver ring and two handmade "
        "wedding bands Bo gave her on their trip."
    )

    assert split_text(text) == text


def test_keeps_second_clause_inside_ruling():
    text = "The High Court last month ruled the act was valid and the new fishing ban was lawful."

    assert split_text(text) == text


def test_splits_report_before_second_source():
    text = "The mayor said the bridge was safe, and the engineers said they had tested it."

    assert (
        split_text(text)
        == "The mayor said the bridge was safe. And the engineers said they had tested it."
    )


def test_keeps_clause_that_may_continue_an_attribution():
    text = "The bridge is now safe, the mayor said, and the road is open again."

    assert split_text(text) == text


def test_keeps_pair_after_between():
    text = (
        "The plan revived an old quarrel between those who want a road, and those who say the"
        " town needs a park."
    )

    assert split_text(text) == text


def test_splits_after_date_without_comma():
    text = "The council is due to vote on Monday and the new rules will start in the spring."

    assert (
        split_text(text)
        == "The council is due to vote on Monday. The new rules will start in the spring."
    )


def test_keeps_clause_with_shared_auxiliary():
    text = "At least eighty people were killed and 231 injured Saturday in the old market."

    assert split_text(text) == text


@pytest.mark.parametrize(
    "text",
    [
        "The driver was very surprised she and the children in the car were stopped.",
        "At least two people died and five were hurt in the fire at the old mill.",
        "The runner has many loyal fans but this time will face a much faster rival.",
    ],
)
def test_keeps_and_inside_a_phrase(text):
    assert split_text(text) == text


def test_keeps_clause_after_attributed_quotation():
    text = (
        "“The team would need a year of hard work”, she said, and it would lose many players "
        "in the process."
    )

    assert split_text(text) == text


def test_splits_but_before_past_verb_with_object():
    text = (
        "The two spies uncovered the plans to attack the town but most of the council "
        "dismissed them."
    )

    assert split_text(text) == (
        "The two spies uncovered the plans to attack the town. But most of the council "
        "dismissed them."
    )


def test_keeps_comparative_adverb_after_but():
    text = (
        "Flat boards can also stick together, but less firmly than sticky ends "
        "due to the lack of small hooks."
    )

    assert split_text(text) == text
