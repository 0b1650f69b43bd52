from tests.content.adaptation.english.sentences import split_text


def test_gives_speech_participle_to_final_source():
    text = "The fire closed the main road, the ministry said, adding that nobody was hurt."

    assert split_text(text) == (
        "The fire closed the main road, the ministry said. The ministry added that nobody was hurt."
    )


def test_keeps_second_verb_of_inner_report():
    text = (
        "The lawyer told the court her clients denied the theft but admitted the damage to "
        "the gate."
    )

    assert split_text(text) == text
