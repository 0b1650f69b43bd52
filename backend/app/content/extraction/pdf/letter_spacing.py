"""Tells the gaps in a letter-spaced word, which code listings and titles have, from spaces."""

import re

from app.content.extraction.pdf.page import Span

# Stands for a gap that can be letter spacing until the whole span is known.
NARROW_SPACE = "\u2006"
# As a fraction of the font size. TeX's normal space is 0.33.
MAX_LETTER_GAP = 0.31
SPACED_WORD_PATTERN = re.compile(rf"(?<![^\W\d])(?:[^\W\d]{NARROW_SPACE}){{3,}}[^\W\d](?![^\W\d])")
SPACED_PAIR_PATTERN = re.compile(rf"\b(\w){NARROW_SPACE}(?=\w\b)")


def get_space(gap: float) -> str:
    """Return the character for a gap between glyphs of `gap` font sizes."""
    return NARROW_SPACE if gap < MAX_LETTER_GAP else " "


def join_letters(match: re.Match[str]) -> str:
    word = match[0].replace(NARROW_SPACE, "")
    # Such letters label options or points.
    is_alphabetical = list(word) == sorted(word)
    return match[0] if is_alphabetical else word


def resolve_narrow_spaces(spans: list[Span]) -> None:
    for span in spans:
        if NARROW_SPACE in span.text:
            text = SPACED_WORD_PATTERN.sub(join_letters, span.text)
            if text != span.text and text.isupper():
                # The numbers and short words of a letter-spaced title are too ambiguous alone.
                text = SPACED_PAIR_PATTERN.sub(r"\1", text)
            span.text = text.replace(NARROW_SPACE, " ")
