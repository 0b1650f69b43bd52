import re

import pytest
from hypothesis import given, settings
from hypothesis import strategies as st

from app.content.adaptation.simplifier import simplify_text

PHRASES = """the river|many people|Ann Lee|it|they|she|there
|a farmer|three parts|that|is|was|are|has
|will|said|built|rises|make|causing|using|purchased|requires|not|never|in 1990|by 42|of Spain|to
|and|but|so|,|,|, which|, who|, including|, with|;|:|–|because|although|while|when|after|before|by
|where|such as|despite|in order to|of which|according to|“no more”|(an aside)|enormous|an|however
|, whose|as|most of them|instead of|as well as|says|, covering|met|built in|-
|, adding|told|having|hoping|then|two days|from|the mayor|plans to|, after which|, 45,|being"""
SENTENCES = st.lists(
    st.sampled_from(PHRASES.replace("\n", "").split("|")), min_size=6, max_size=24
).map(lambda phrases: " ".join(phrases).replace(" ,", ",") + ".")


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("They purchased a boat.", "They bought a boat."),
        ("She purchases the food.", "She buys the food."),
        ("He demonstrated the method.", "He showed the method."),
        ("He has demonstrated the method.", "He has shown the method."),
        ("It is an enormous lake.", "It is a huge lake."),
        ("An enormous wave came.", "A huge wave came."),
        ("They had a notion.", "They had an idea."),
        ("We counted the infants.", "We counted the babies."),
        ("However, it rained.", "But it rained."),
        ("It is approximately 40 km long.", "It is about 40 km long."),
        ("Exercise reduces the risk.", "Exercise lowers the risk."),
        ("The heat allows them to grow.", "The heat lets them grow."),
        ("The river continued to rise.", "The river kept rising."),
        ("This is more difficult.", "This is harder."),
        ("Spain defeated the home team.", "Spain beat the home team."),
        ("They were defeated by Spain.", "They were beaten by Spain."),
        ("The cause remains unclear.", "The cause is still unclear."),
        ("The Romans constructed roads.", "The Romans built roads."),
        ("Identify the verb.", "Find the verb."),
    ],
)
def test_replaces_hard_word_with_the_same_inflection(text, expected):
    assert simplify_text(text, "en-US") == expected


@pytest.mark.parametrize(
    "text",
    [
        "The purchase was a mistake.",
        "She visited the Enormous Room.",
        "He said “it is an enormous lake” to us.",
        "He said ‘it isn’t an enormous lake’ to us.",
        "It is less difficult.",
        "They eradicated it.",
        "Lavender has an essential oil.",
        "Each individual of the species is tagged.",
        "See www.example.org/purchase/enormous for more.",
        "A large number of the people left.",
        "A wide range of food is sold.",
        "The river will continue to the sea.",
        "The long war produced a weak king, and later a shortage of paper.",
        'He said: "It is late. "It is an enormous lake," he added.',
        "This implies that n is odd.",
        "He made amends for it.",
        "She won an individual women's race.",
        "The newly purchased boats are red.",
        "The shop had sales of individual tracks to fans.",
        "The dog barked, frightening the sheep.",
        "She wrote to the select committees.",
        "The rock began to fragment in the frost.",
        "It was a genuine mistake.",
        "The city has a central location.",
        "Revenue rose last year.",
        "The second moon is relatively smaller.",
        "Foster carers need training.",
        "It is a continually growing city.",
        "We win if the wall continues to be strong.",
        "The remains of the fort are small.",
    ],
)
def test_keeps_word_outside_the_sense_of_its_entry(text):
    assert simplify_text(text, "en-US") == text


def test_keeps_capital_of_subject_that_the_lesson_uses_as_a_name():
    text = "We like Tariq. Tariq opened the gate of the old farm but left the horses in the barn."

    assert simplify_text(text, "en-US").endswith("farm. But Tariq left the horses in the barn.")


def test_does_not_repeat_subject_whose_case_is_unknown():
    text = "Tariq opened the gate of the old farm but left the horses in the barn."

    assert simplify_text(text, "en-US") == text


def test_keeps_protected_term():
    text = "Each component has a job."

    assert simplify_text(text, "en-US", ["component"]) == text
    assert simplify_text(text, "en-US") == "Each part has a job."


@pytest.mark.parametrize(
    ("language", "text", "expected"),
    [
        ("es-ES", "Las plantas utilizan la luz.", "Las plantas usan la luz."),
        ("es-ES", "El rey falleció en 1598.", "El rey murió en 1598."),
        (
            "es-ES",
            "El río es muy ancho cerca del mar, pero es estrecho en las montañas.",
            "El río es muy ancho cerca del mar. Pero es estrecho en las montañas.",
        ),
        ("es-ES", "El sol proporciona luz.", "El sol da luz."),
        ("fr-FR", "Il court afin d'éviter la pluie.", "Il court pour éviter la pluie."),
        ("de-DE", "Der König verstarb 1598.", "Der König starb 1598."),
        ("fr-FR", "La guerre débute en 1914.", "La guerre commence en 1914."),
        (
            "fr-FR",
            "Le fleuve est large près de la mer, mais il est étroit dans les montagnes.",
            "Le fleuve est large près de la mer. Mais il est étroit dans les montagnes.",
        ),
        ("de-DE", "Pflanzen benötigen Licht.", "Pflanzen brauchen Licht."),
        ("de-DE", "Das Resultat ist korrekt.", "Das Ergebnis ist richtig."),
        (
            "de-DE",
            "Der Fluss ist am Meer sehr breit, aber er ist in den Bergen schmal.",
            "Der Fluss ist am Meer sehr breit. Aber er ist in den Bergen schmal.",
        ),
    ],
)
def test_simplifies_other_languages(language, text, expected):
    assert simplify_text(text, language) == expected


@pytest.mark.parametrize(
    ("language", "text"),
    [
        ("es-ES", "Si el agua está muy caliente, el azúcar se disuelve, y el té es dulce."),
        ("es-ES", "El río es muy ancho cerca del mar, pero estrecho en las montañas."),
        ("fr-FR", "Le fleuve est large près de la mer, mais devient étroit dans les montagnes."),
        ("fr-FR", "Il est temps de effectuer le trajet."),
        ("de-DE", "Sie glaubten, dass die Erde flach ist, und die Sonne ist ihr Begleiter."),
        ("fr-FR", "Une grande quantité de déchets est brûlée."),
        ("fr-FR", "Il pêche à l'aide de filets."),
        ("de-DE", "Das Licht wird benötigt."),
        ("de-DE", "Sie produzierten ein Lied."),
        ("fr-FR", "Le fermier a cueilli les pommes du jardin, et les a vendues au marché."),
        ("es-ES", "La casa de mi abuela era grande, blanca, y tenía un jardín muy bonito."),
        ("de-DE", "Er sagte: „Pflanzen benötigen Licht.“"),
    ],
)
def test_keeps_unsafe_sentence_in_other_languages(language, text):
    assert simplify_text(text, language) == text


@settings(derandomize=True, deadline=None, max_examples=1000)
@given(SENTENCES)
def test_keeps_every_number_name_negation_and_quotation(text):
    simplified = simplify_text(text, "en-US")

    for fact in ("1990", "42", "ann lee", "spain", "not", "never", "“no more”", "(an aside)"):
        pattern = rf"(?<!\w){re.escape(fact)}"
        assert len(re.findall(pattern, simplified.lower())) >= len(
            re.findall(pattern, text.lower())
        )
