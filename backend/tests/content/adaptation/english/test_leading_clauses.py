from tests.content.adaptation.english.sentences import split_text


def test_splits_concession_that_holds_a_comma():
    text = "Although the trail is steep, with many loose stones, the view is worth the climb."

    assert (
        split_text(text)
        == "The trail is steep, with many loose stones. But the view is worth the climb."
    )


def test_marks_state_after_while_as_contrast():
    text = "While the mayor praised the new timetable, the parents were unhappy about it."

    assert (
        split_text(text)
        == "The mayor praised the new timetable. But the parents were unhappy about it."
    )


def test_keeps_undated_event_before_a_state():
    text = "When the teacher opened the old wooden box, all the letters were wet."

    assert split_text(text) == text


def test_splits_after_appositive_of_first_clause():
    text = "Although the train stops in Leeds, a large city, there are few passengers."

    assert (
        split_text(text) == "The train stops in Leeds, a large city. But there are few passengers."
    )


def test_keeps_leading_while_with_gerund():
    text = (
        "While noting that “nobody should cheer”, the paper goes on to say that the plan is "
        "weak, the mayor has failed to explain it."
    )

    assert split_text(text) == text


def test_keeps_leading_clause_with_inner_when_clause():
    text = (
        "Although the details vary from cell to cell, when a receptor binds to the right "
        "molecule, it sends a signal."
    )

    assert split_text(text) == text
