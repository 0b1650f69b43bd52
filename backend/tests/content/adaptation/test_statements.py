import pytest

from app.content.adaptation.prose import find_paragraphs
from app.content.adaptation.statements import is_standalone_statement
from app.content.text.blocks import parse_blocks


def is_statement(text: str, language: str = "en") -> bool:
    paragraph = find_paragraphs(parse_blocks(text), language)[0]
    return is_standalone_statement(paragraph.sentences[0], language)


@pytest.mark.parametrize(
    ("language", "text"),
    [
        ("en", "Plants make their own food."),
        ("en", "Your heart pumps blood around the body."),
        ("en", "When ice melts, the water takes up less space."),
        ("en", "The Moon orbits the Earth."),
        ("en", "A map is a drawing of a place."),
        ("en", "Tuber: a swollen underground stem."),
        ("es", "Las raíces absorben el agua del suelo."),
        ("fr", "Les racines absorbent l’eau du sol."),
        ("de", "Wurzeln nehmen Wasser aus dem Boden auf."),
    ],
)
def test_accepts_complete_statement(language, text):
    assert is_statement(text, language)


@pytest.mark.parametrize(
    ("language", "text"),
    [
        ("en", "Controls the flow of water."),
        ("en", "Caused by a lack of iron."),
        ("en", "A machine that lifts heavy loads."),
        ("en", "When a seed has enough water."),
        ("en", "and the roots grow downwards."),
        ("en", "The roots take water from the"),
        ("es", "Valor central de los datos."),
        ("fr", "Schéma d’une cellule végétale."),
        ("de", "Speichert die Energie der Sonne."),
    ],
)
def test_rejects_fragment(language, text):
    assert not is_statement(text, language)


@pytest.mark.parametrize(
    ("language", "text"),
    [
        ("en", "This is why leaves are green."),
        ("en", "Leaves are green for this reason."),
        ("en", "If it cools quickly, the crystals are small."),
        ("en", "In the morning they sailed north."),
        ("en", "The diagram shows a root."),
        ("en", "A second cause is drought."),
        ("en", "Example: A stone falls from a cliff."),
        ("es", "La planta usa esta energía."),
        ("fr", "La plante utilise cette énergie."),
        ("de", "Die Pflanze nutzt diese Energie."),
    ],
)
def test_rejects_sentence_that_needs_its_context(language, text):
    assert not is_statement(text, language)


@pytest.mark.parametrize("text", ["I like volcanoes best.", "You can see the crater."])
def test_rejects_remark_about_the_author_or_the_reader(text):
    assert not is_statement(text)


@pytest.mark.parametrize("text", ["The mass is m = 2 kg.", "Rain falls from ______ in the sky."])
def test_rejects_notation(text):
    assert not is_statement(text)
