from tests.content.adaptation.english.sentences import split_text


def test_keeps_enumeration_with_different_count():
    text = "Three more states joined the union in that same year: Maine and Ohio."

    assert split_text(text) == text


def test_keeps_examples_followed_by_verb():
    text = (
        "A magnet has a force that pulls on some metals, such as iron, and attracts other magnets."
    )

    assert split_text(text) == text


def test_keeps_examples_of_earlier_plural():
    text = "They sometimes invite other singers as guests on their show, including Ann Lee."

    assert split_text(text) == text


def test_names_examples_when_two_plural_nouns_precede():
    text = (
        "The museum has a collection of 300 items from different "
        "eras, including tools, puppets and paintings."
    )
    expected = (
        "The museum has a collection of 300 items from different eras. "
        "Examples include tools, puppets and paintings."
    )

    assert split_text(text) == expected


def test_uses_present_tense_for_lasting_enumeration():
    text = (
        "The town was and still is a place that is important for three "
        "major crafts: weaving, pottery and printing."
    )
    expected = (
        "The town was and still is a place that is important for three major "
        "crafts. They are weaving, pottery and printing."
    )

    assert split_text(text) == expected


def test_keeps_clause_after_such_as():
    text = "Unfair rules can also raise the status of one group, such as occurs with private clubs."

    assert split_text(text) == text


def test_keeps_adverbial_after_examples():
    text = "They can be bought at the three city stores, such as Lee Market, or in the online shop."

    assert split_text(text) == text


def test_keeps_examples_before_second_alternative():
    text = (
        "Doctors describe the causes as those due to inner factors, "
        "such as mood, or those due to outer factors."
    )

    assert split_text(text) == text


def test_splits_examples_of_modified_noun():
    text = "The farmers of the valley grew tropical fruits such as mangoes and papayas."

    assert split_text(text) == (
        "The farmers of the valley grew tropical fruits. Examples include mangoes and papayas."
    )


def test_keeps_examples_of_bare_noun():
    text = "The birds spend the long winter in places such as Mali and Niger."

    assert split_text(text) == text
