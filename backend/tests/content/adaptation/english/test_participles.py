import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The old wall collapsed during the night, completely blocking the road to the school.",
            "The old wall collapsed during the night. This completely blocked the road to the "
            "school.",
        ),
        (
            "The lake is shrinking every summer, meaning the fish have less room.",
            "The lake is shrinking every summer. This means the fish have less room.",
        ),
        (
            "The dig has uncovered three clay ovens, suggesting that people baked bread here.",
            "The dig has uncovered three clay ovens. This suggests that people baked bread here.",
        ),
    ],
)
def test_splits_result_participle(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "A calendar must follow the seasons closely, allowing farmers to plan their work.",
        "She found the old letter in a drawer while looking for a pair of scissors.",
    ],
)
def test_keeps_participle_of_obligation_or_background(text):
    assert split_text(text) == text


def test_splits_participle_after_thereby():
    text = "The crew kept on pumping water out of the hold, thereby saving the whole cargo."

    assert (
        split_text(text)
        == "The crew kept on pumping water out of the hold. This saved the whole cargo."
    )


def test_places_adverb_after_auxiliary():
    text = (
        "The new dam could flood the whole valley next year, effectively ending all farming there."
    )

    assert split_text(text) == (
        "The new dam could flood the whole valley next year. This could effectively end all "
        "farming there."
    )


def test_keeps_participle_whose_subject_is_a_document():
    text = "The judge read out a letter from one of the sailors, claiming that the map was wrong."

    assert split_text(text) == text


def test_conjugates_speech_participle_after_dash():
    text = "The players were angry about the result – arguing that the goal was scored too late."

    assert split_text(text) == (
        "The players were angry about the result. They argued that the goal was scored too late."
    )


def test_keeps_intransitive_result_participle():
    text = "The town has grown faster than planned, expanding at a rate of 3% a year."

    assert split_text(text) == text


def test_keeps_result_of_request():
    text = "The mayor has urged the firms to open the road, easing access to the port."

    assert split_text(text) == text


def test_keeps_second_gerund_after_further():
    text = "The mills cut their prices, forcing wages down and further hurting the town."

    assert split_text(text) == text


def test_keeps_participle_of_object():
    text = (
        "The coach rejected criticism of the timing of the "
        "statement, coming just a day before the final."
    )

    assert split_text(text) == text


def test_keeps_non_reporting_add():
    text = (
        "This part of the population depended on their children, adding to the costs of families."
    )

    assert split_text(text) == text


def test_keeps_ambiguous_result_of_person():
    text = "The president approved of the new office, giving it a budget for one year."

    assert split_text(text) == text


def test_keeps_result_of_purpose():
    text = "The farmers formed a league to get their land back, preventing further sales of fields."

    assert split_text(text) == text


def test_keeps_action_with_making():
    text = "The side played a much faster game on Monday, making a strong start in the first half."

    assert split_text(text) == text


def test_keeps_result_before_second_gerund():
    text = "The new frame uses much thinner tubes, reducing the weight while keeping the strength."

    assert split_text(text) == text


def test_keeps_cause_after_resulting():
    text = (
        "A landslide is a sudden fall of rock and soil, resulting from heavy rain on a steep slope."
    )

    assert split_text(text) == text


def test_keeps_participle_that_elaborates_state():
    text = (
        "In 1960, the disease was generally uncommon, affecting "
        "only nine out of every thousand children."
    )

    assert split_text(text) == text


def test_gives_action_to_sole_agent():
    text = "Ann Lee travelled across the whole country, performing for children in small towns."

    assert split_text(text) == (
        "Ann Lee travelled across the whole country. Ann Lee performed for children in small towns."
    )


@pytest.mark.parametrize(
    "text",
    [
        "Ann Lee walked slowly past a group of students, chanting the name of their team.",
        "Ann Lee voted on the rules for taxes, voting rights and school meals.",
    ],
)
def test_keeps_action_of_possible_second_agent(text):
    assert split_text(text) == text


def test_splits_simultaneous_gerund_after_comma():
    text = "The mayor praised the new plan for the park, while asking for more trees."

    assert split_text(text) == (
        "The mayor praised the new plan for the park. At the same time, the mayor asked for "
        "more trees."
    )


def test_keeps_simultaneous_gerund_without_comma():
    text = "The mayor broke her left arm last winter while skating on the frozen lake."

    assert split_text(text) == text


def test_conjugates_result_after_has_had():
    text = "Much of the north has had very high temperatures this year, leading to large wildfires."

    assert split_text(text) == (
        "Much of the north has had very high temperatures this year. This has led to large "
        "wildfires."
    )


@pytest.mark.parametrize(
    "text",
    [
        (
            "The race is in advanced talks about a second day in the spring, allowing many more "
            "runners to take part."
        ),
        "“We have no water and no food,” she said, wiping sweat off her forehead.",
    ],
)
def test_keeps_result_of_a_plan_or_speech(text):
    assert split_text(text) == text
