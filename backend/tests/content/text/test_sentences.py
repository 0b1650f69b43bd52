import pytest
from hypothesis import given
from hypothesis import strategies as st

from app.content.text.sentences import split_sentences
from app.content.text.words import find_words


@pytest.mark.parametrize(
    ("language", "expected_sentences"),
    [
        ("en-US", ["Dr. J. K. Rowling wrote it.", "It is 3.5 cm thick."]),
        ("en-US", ['"Why?" she asked.', "Nobody knew."]),
        ("en-US", ["Oranges have vitamin C.", "It keeps you well."]),
        ("en-US", ["The mayor said so on X.", "Earlier, she had denied it."]),
        ("es-ES", ["La Sra. Díaz llegó.", "¿Quién la vio?"]),
        ("fr-FR", ["M. Dupont dit : « Bonjour ! »", "Il part."]),
        ("de-DE", ["Wasser kocht bei 100 °C.", "Regen ist kälter."]),
        ("de-DE", ["Am 3. Oktober ist z. B. Feiertag.", "Alle haben frei."]),
    ],
)
def test_splits_only_at_sentence_ends(language, expected_sentences):
    sentences = split_sentences(" ".join(expected_sentences), language)

    assert [sentence.text for sentence in sentences] == expected_sentences


@given(st.text('aB1 .!?"\n'))
def test_sentences_keep_every_visible_character(text):
    sentences = split_sentences(text, "en-US")

    sliced_text = "".join(text[sentence.start : sentence.end] for sentence in sentences)
    assert "".join(sliced_text.split()) == "".join(text.split())


def test_contractions_compounds_and_numbers_are_single_words():
    words = find_words("Don't add well-known 1,000.5 units.")

    assert [word.text for word in words] == ["Don't", "add", "well-known", "1,000.5", "units"]
