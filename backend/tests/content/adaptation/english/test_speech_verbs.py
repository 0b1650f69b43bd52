from tests.content.adaptation.english.sentences import NEWS, split_text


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


def test_does_not_take_weekday_for_speaker():
    text = (
        "“The new bridge is safe for every driver,” Ann Lee said Tuesday, adding that the old"
        " bridge would close in the spring."
    )

    assert split_text(text, lesson=NEWS) == (
        "“The new bridge is safe for every driver,” Ann Lee said Tuesday. Ann Lee added that "
        "the old bridge would close in the spring."
    )
