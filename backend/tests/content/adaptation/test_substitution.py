import pytest

from app.content.adaptation.simplifier import create_vocabulary, simplify_text
from app.content.adaptation.styled_text import create_styled_text
from app.content.adaptation.substitution import substitute_words


def simplify_english(text):
    return simplify_text(text, "en-US")


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("The liver produces a yellow hormone.", "The liver makes a yellow hormone."),
        ("The law produced a lot of anger.", "The law caused a lot of anger."),
        ("The farm produced cotton.", "The farm grew cotton."),
        ("The paper is produced in Spain.", "The paper is made in Spain."),
    ],
)
def test_object_selects_the_sense_of_a_verb(text, expected):
    assert simplify_english(text) == expected


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("The price of bread has increased.", "The price of bread has gone up."),
        ("The population has increased.", "The population has grown."),
    ],
)
def test_subject_selects_the_sense_of_a_verb(text, expected):
    assert simplify_english(text) == expected


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("Gills allow a fish to breathe.", "Gills let a fish breathe."),
        ("The bridge enabled Rome to trade.", "The bridge let Rome trade."),
        ("Bread provides the body with energy.", "Bread gives the body energy."),
        ("We refer to this gas as steam.", "We call this gas steam."),
        ("According to the report, it rained.", "The report says that it rained."),
        ("According to experts, it rained.", "Experts say that it rained."),
    ],
)
def test_target_repeats_the_object_slot(text, expected):
    assert simplify_english(text) == expected


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("The top continues to spin.", "The top keeps spinning."),
        ("The king continues to rule.", "The king still rules."),
        ("They continued to hold the fort.", "They still held the fort."),
    ],
)
def test_target_inflects_the_verb_slot(text, expected):
    assert simplify_english(text) == expected


def test_replacement_mark_records_the_words_of_the_slot():
    text = "Gills allow a fish to breathe."

    styled = substitute_words(create_styled_text(text), create_vocabulary(text, "en-US", []))

    assert [mark.content for _, _, mark in styled.find_marks("replacement")] == ["allow a fish to"]


def test_keeps_slot_that_contains_a_subject_term():
    text = "Gills allow oxygen to pass."

    assert simplify_text(text, "en-US", ["oxygen"]) == text


def test_replaces_phrase_that_contains_its_own_target():
    assert simplify_english("We saw many different birds.") == "We saw many birds."


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("Foreign sales increased by 8%.", "Foreign sales rose by 8%."),
        ("The mayor vowed to stay.", "The mayor promised to stay."),
        ("The rate is expected to increase by 2%.", "The rate is expected to rise by 2%."),
        ("We met a man attempting to swim.", "We met a man trying to swim."),
        ("Owls are able to hunt mice and voles.", "Owls can hunt mice and voles."),
    ],
)
def test_recognizes_verb_usage(text, expected):
    assert simplify_english(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "Wings allow birds to fly and to glide.",
        "The river continued to rise and flood the town.",
        "The owl is able to hunt and keen to eat.",
    ],
)
def test_keeps_phrase_that_a_later_conjunct_depends_on(text):
    assert simplify_english(text) == text


@pytest.mark.parametrize(
    "text",
    [
        "The school has also received a letter.",
        "The law requires drivers to stop.",
        "Doctors worked to contain the virus.",
        "She described him as running late.",
        "The storm came within two days.",
        "It is a very integral part.",
        "One benefit is reduced noise.",
        "Sound travels at 343 metres per second.",
        "She takes full advantage of the wind.",
        "We arise from our beds.",
        "It is a naturally occurring dark oil.",
    ],
)
def test_keeps_word_whose_context_rules_out_the_target(text):
    assert simplify_english(text) == text


@pytest.mark.parametrize(
    ("language", "text"),
    [
        ("fr-FR", "Il sort afin de courir et de nager."),
        ("fr-FR", "Il sort afin de courir et d’oublier."),
        ("es-ES", "Sale a fin de correr y de nadar."),
    ],
)
def test_keeps_preposition_that_a_later_conjunct_repeats(language, text):
    assert simplify_text(text, language) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("Er benötigte eine Pause.", "Er brauchte eine Pause."),
        ("Es war die dringend benötigte Pause.", "Es war die dringend benötigte Pause."),
    ],
)
def test_replaces_german_past_tense_but_not_the_same_form_as_an_adjective(text, expected):
    assert simplify_text(text, "de-DE") == expected


@pytest.mark.parametrize(
    "text",
    [
        "These rules are called constraints.",
        "We call them components.",
        "Such a road is known as a thoroughfare.",
    ],
)
def test_keeps_word_that_the_sentence_introduces_as_a_name(text):
    assert simplify_english(text) == text


def test_keeps_degree_word_that_a_conjunct_shares():
    text = "Trains run more quickly and safely."

    assert simplify_english(text) == text


@pytest.mark.parametrize(
    "text",
    [
        "According to Smith, a doctor, it rained.",
        "According to Smith, who saw it, it rained.",
    ],
)
def test_keeps_attribution_whose_source_has_a_modifier(text):
    assert simplify_english(text) == text


def test_replaces_attribution_before_a_fronted_phrase():
    text = "According to Smith, in May, it rained."

    assert simplify_english(text) == "Smith says that in May, it rained."


def test_keeps_plural_whose_target_repeats_a_singular_neighbor():
    text = "Dogs smell odors well."

    assert simplify_english(text) == text


@pytest.mark.parametrize("text", ["It is a truly important step.", "It is truly crucial."])
def test_keeps_graded_adjective_whose_target_is_ungradable(text):
    assert simplify_english(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("We saw the collapse of the empire.", "We saw the fall of the empire."),
        ("We saw the collapse of the tent.", "We saw the collapse of the tent."),
    ],
)
def test_prepositional_object_selects_the_sense_of_a_noun(text, expected):
    assert simplify_english(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The ball remains at rest.",
        "The jar holds a quantity of beads.",
        "Urban centers grew.",
        "Two forces are required to lift it.",
        "They are challenging what we know.",
        "Heat can increase the possibility.",
    ],
)
def test_keeps_word_in_a_sense_that_the_target_lacks(text):
    assert simplify_english(text) == text


def test_keeps_verb_whose_particle_would_precede_a_pronoun():
    text = "White cells ingest them."

    assert simplify_english(text) == text


def test_keeps_connective_that_is_coordinated():
    text = "For this reason, and because of rain, we left."

    assert simplify_english(text) == text


@pytest.mark.parametrize("text", ["They are too highly variable.", "It is remarkably higher."])
def test_keeps_degree_adverb_in_a_comparison(text):
    assert simplify_english(text) == text


def test_keeps_participle_that_describes_the_object_of_a_gerund():
    text = "Finding abandoned Roman villages was rare."

    assert simplify_english(text) == text


@pytest.mark.parametrize(
    "text",
    [
        "They transition to a new school.",
        "The news became disseminated.",
        "They refer to him as being kind.",
    ],
)
def test_keeps_word_that_has_another_part_of_speech_or_complement(text):
    assert simplify_english(text) == text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("She accidentally broke the vase.", "She broke the vase by mistake."),
        ("They did not immediately leave the ship.", "They did not leave the ship right away."),
        ("He has repeatedly said that it rains.", "He has said many times that it rains."),
    ],
)
def test_moves_adverb_to_the_end_of_a_short_predicate(text, expected):
    assert simplify_english(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "She accidentally broke the vase that he made.",
        "She accidentally broke the vase and left.",
        "She accidentally told him to leave.",
        "He found the accidentally broken vase.",
    ],
)
def test_keeps_adverb_that_would_move_past_another_verb_or_out_of_a_noun_phrase(text):
    assert simplify_english(text) == text


def test_target_inflects_the_gerund_slot():
    assert simplify_english("A camel is capable of walking far.") == "A camel can walk far."


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("This is according to Ada Byron.", "This is what Ada Byron says."),
        ("This is according to local farmers.", "This is what local farmers say."),
    ],
)
def test_verb_after_the_phrase_slot_agrees_with_its_head(text, expected):
    assert simplify_english(text) == expected


def test_keeps_phrase_slot_that_has_a_relative_clause():
    text = "This is according to a farmer who saw it."

    assert simplify_english(text) == text


def test_replaces_transitive_gerund_after_a_preposition():
    assert simplify_english("He thought of seeking work.") == "He thought of looking for work."


@pytest.mark.parametrize(
    "text", ["It was a time of increasing prices.", "We left when the survey was complete."]
)
def test_keeps_verb_form_that_is_an_adjective(text):
    assert simplify_english(text) == text


def test_participle_after_an_inverted_auxiliary_stays_a_participle():
    assert simplify_english("Have you concealed the key?") == "Have you hidden the key?"


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("Digestion occurs in the gut.", "Digestion happens in the gut."),
        ("Shells occur in chalk.", "Shells occur in chalk."),
    ],
)
def test_nominalization_subject_selects_the_event_sense(text, expected):
    assert simplify_english(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "Spartan boys trained all day.",
        "The knight fell senseless.",
        "Otters have streamlined bodies.",
        "The cell wall is not a partially permeable layer.",
        "Guilt grows throughout Macbeth.",
        "Circle the anomalous result of the experiment.",
        "Find the percentage increase in mass.",
    ],
)
def test_keeps_word_in_a_school_subject_sense(text):
    assert simplify_english(text) == text
