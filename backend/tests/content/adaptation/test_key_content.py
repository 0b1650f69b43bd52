from tests.content.adaptation.lessons import adapt_markdown

SLIDE = "# Volcanoes\n\n- A volcano is an opening in the crust\n- Types of volcano\n"


def test_worksheet_of_instructions_has_no_key_points():
    markdown = (
        "# Dice game\n\nWrite a dice game. The game rolls two dice in each round.\n\n"
        "1. Add the dice to the score.\n2. At the end of the game, thank the user for playing."
    )

    assert adapt_markdown(markdown, topic="Dice game").key_points == []


def test_bullet_without_a_period_is_a_key_point():
    assert adapt_markdown(SLIDE).key_points == ["A volcano is an opening in the crust"]


def test_summary_ends_a_bullet_with_a_period():
    assert adapt_markdown(SLIDE).summary == "A volcano is an opening in the crust."


def test_definition_is_preferred_to_a_passing_remark():
    markdown = (
        "Tourists often visit a volcano in the summer months. "
        "A volcano is an opening in the ground where lava escapes."
    )

    assert adapt_markdown(markdown).key_points[0].startswith("A volcano is")


def test_repeated_statement_is_one_key_point():
    markdown = (
        "Volcanoes release lava and ash.\n\nVolcanoes release hot lava and ash.\n\n"
        "Volcanoes release lava and grey ash.\n\nVolcanoes often release lava and ash."
    )

    assert len(adapt_markdown(markdown).key_points) == 1


def test_first_person_story_has_no_key_points():
    markdown = "I woke early. My boat was gone. The boat had drifted out into the bay. I ran."

    assert adapt_markdown(markdown).key_points == []


def test_narration_around_dialogue_is_not_a_key_point():
    markdown = "“Where is the boat?” Tom rubbed his eyes and stared at the empty boat shed."

    assert adapt_markdown(markdown).key_points == []


def test_only_remark_of_a_long_worksheet_is_not_a_key_point():
    markdown = "The magnet lies on the left of the tray.\n\n" + "Draw the magnet again.\n\n" * 40

    assert adapt_markdown(markdown).key_points == []
