import pytest

from tests.content.adaptation.english.sentences import split_text


def test_replaces_who_with_the_only_person():
    text = "The book tells of the death of Ann Lee, who sailed around the world in 1900."
    expected = "The book tells of the death of Ann Lee. Ann Lee sailed around the world in 1900."

    assert split_text(text) == expected


def test_keeps_who_after_a_person_and_a_name():
    text = "The mayor met a young man from New York, who gave her a map of the city."

    assert split_text(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The race was won by Kenya's Grace Otieno, who finished well ahead of the others.",
            "The race was won by Kenya's Grace Otieno. Grace Otieno finished well ahead of the "
            "others.",
        ),
        (
            "The town hired Marta Silva, who in 1921 designed the first public library.",
            "The town hired Marta Silva. Marta Silva in 1921 designed the first public library.",
        ),
        (
            "The council passed the Clean River Act, which banned dumping near the town.",
            "The council passed the Clean River Act. The Clean River Act banned dumping near the "
            "town.",
        ),
    ],
)
def test_splits_relative_after_adverbial_or_modified_name(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "It was the cold wind, not the heavy rain, which killed the young plants.",
        "The dam was built to stop the floods, which ruined many farms, and store water.",
        "The book recalls the first flight of Ann Lee, a young pilot, which led to a new airport.",
        "The long siege starved the elite of Toledo, who had hidden in the old tower.",
        "The finds go to chemists, who test the soil, or botanists, who identify the seeds.",
        "The farm keeps two herds of short brown hill cattle, which graze all year, and geese "
        "from the marsh.",
    ],
)
def test_keeps_relative_of_one_list_item(text):
    assert split_text(text) == text


def test_fronts_adverbial_of_relative():
    text = (
        "The brain makes chemicals called hormones, which, in some cases, are carried in the blood."
    )

    assert split_text(text) == (
        "The brain makes chemicals called hormones. In some cases, these are carried in the blood."
    )


def test_resolves_who_to_only_person():
    text = "The guard has spoken to a tall man in the yard, who took the keys and ran."

    assert (
        split_text(text)
        == "The guard has spoken to a tall man in the yard. The man took the keys and ran."
    )


def test_resolves_which_to_name_after_person():
    text = "Ann Lee is now the chief engineer at Acme, which sells tools to farmers."

    assert split_text(text) == (
        "Ann Lee is now the chief engineer at Acme. Acme sells tools to farmers."
    )


def test_treats_particle_as_part_of_name():
    text = (
        "The route was first mapped in that year by Anna van Dijk, who made six trips to the coast."
    )

    assert split_text(text) == (
        "The route was first mapped in that year by Anna van Dijk. Anna van Dijk made six "
        "trips to the coast."
    )


def test_keeps_relative_after_kinship_noun():
    text = "At the top of the list is the son of the famous singer Bo Chan, who has won six prizes."

    assert split_text(text) == text


def test_keeps_relative_after_anyone():
    text = "We would ask anyone, particularly bus drivers, who may have seen the dog to call us."

    assert split_text(text) == text


def test_keeps_relative_before_outer_adverbial():
    text = "You can buy the tickets for the show, which starts at ten, from the shop."

    assert split_text(text) == text


def test_keeps_relative_after_negation():
    text = "The police have not made any mass arrests, which is a common practice in the capital."

    assert split_text(text) == text


def test_keeps_modal_relative_in_report():
    text = (
        "The mayor said that the two towns would grow together, which would help the whole region."
    )

    assert split_text(text) == text


def test_keeps_passive_relative_after_country():
    text = (
        "Soon the young king found himself at war with Spain, "
        "which was accused of hiding the rebels."
    )

    assert split_text(text) == text


def test_keeps_relative_inside_example_list():
    text = (
        "One example is her early work, including Lee Theory, which underpins "
        "our study of ships, and practical tools such as pumps."
    )

    assert split_text(text) == text


def test_keeps_plural_relative_without_plural_noun():
    text = (
        "The town has put steady political pressure on the mill, "
        "which are unfair attacks on a small firm."
    )

    assert split_text(text) == text


def test_keeps_evaluation_in_disputed_claim():
    text = (
        "The owners claim that the town has raised the rent "
        "twice, which is unfair to the small shops."
    )

    assert split_text(text) == text


def test_keeps_relative_before_subjunctive():
    text = "They asked that a line from the poster, which claimed the story was true, be removed."

    assert split_text(text) == text


def test_does_not_repeat_name_of_postmodifier():
    text = (
        "The runner is out with the knee injury sustained at "
        "Leeds, which is likely to end her season."
    )
    expected = (
        "The runner is out with the knee injury sustained at "
        "Leeds. This is likely to end her season."
    )

    assert split_text(text) == expected


def test_does_not_repeat_modified_nationality():
    text = (
        "They backed the protests under the leadership of older, "
        "middle-class Italians, which had cut the local taxes."
    )
    expected = (
        "They backed the protests under the leadership of older, "
        "middle-class Italians. This had cut the local taxes."
    )

    assert split_text(text) == expected


def test_keeps_relative_of_first_parallel_item():
    text = (
        "The outer ear includes the pinna, which is the part that we see, the canal, and the drum."
    )

    assert split_text(text) == text


def test_keeps_relative_before_list_of_names():
    text = (
        "The show had songs by the singer Ann Lee, who came on a "
        "bike, Bo Chan and a choir from Leeds."
    )

    assert split_text(text) == text


def test_keeps_relative_before_with_phrase():
    text = (
        "Others will be watching the first test, which is only for "
        "the staff of the shop, with interest."
    )

    assert split_text(text) == text


def test_keeps_relative_that_completes_a_cleft():
    text = "In the end, it was their defence, as much as their speed, which won the match."

    assert split_text(text) == text


def test_keeps_relative_before_restrictive_that():
    text = (
        "The first warning was a secret letter, which has not been made public, that "
        "described a meeting in the town."
    )

    assert split_text(text) == text


def test_repeats_name_after_adjective():
    text = "The climate of the coast is very different from Cusco, which has cold nights."

    assert split_text(text) == (
        "The climate of the coast is very different from Cusco. Cusco has cold nights."
    )
