from tests.content.adaptation.english.sentences import split_text


def test_splits_relative_of_newly_introduced_noun():
    text = "Her bold speech caused angry protests that lasted for more than a week."
    expected = "Her bold speech caused angry protests. These protests lasted for more than a week."

    assert split_text(text) == expected


def test_keeps_relative_that_restricts_a_generic_noun():
    text = "The new king banned large ships that carried guns into the port."

    assert split_text(text) == text


def test_keeps_relative_after_abstract_noun():
    text = "The young fish grew at a rate that was set by the heat of the water."

    assert split_text(text) == text


def test_keeps_generic_object_of_preposition():
    text = "The old label is applied to a small group that is seen as different from the rest."

    assert split_text(text) == text


def test_refers_to_defined_thing_with_pronoun():
    text = "The pump is a simple machine that can lift water from deep wells."

    assert split_text(text) == "The pump is a simple machine. It can lift water from deep wells."
