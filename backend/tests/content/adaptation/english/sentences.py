"""Splits an English sentence in tests, with no word substitution."""

from app.content.adaptation.simplifier import create_vocabulary, split_sentence
from app.content.adaptation.styled_text import create_styled_text
from app.content.adaptation.verbatim import mark_quotations

# A lesson that reads like current news.
NEWS = "The town has a new clinic. It is small, the mayor said. A doctor said it will grow."


def split_text(text: str, lesson: str = "") -> str:
    """`lesson` is the text around the sentence."""
    vocabulary = create_vocabulary(f"{lesson}\n{text}", "en-US", [])
    parts = split_sentence(mark_quotations(create_styled_text(text)), vocabulary)
    return " ".join(part.text for part in parts)
