"""Detects text that a font decodes to the wrong characters."""

import re
import unicodedata

from app.content.extraction.pdf.page import Page

WORD_PATTERN = re.compile(r"\S*[^\W\d_]{2}\S*")
# A legacy font for another script puts its letters at the codes of Latin letters and signs.
# The rare character comes first, which makes the search faster.
LEGACY_WORD_PATTERN = re.compile(
    r"[;%,@^|`~¼½¾§¨¿¡A-Z](?:(?<=[^\W\d_][^A-Z])[^\W\d_]|(?<=[a-z]{2}[A-Z])[a-z]?\b)"
)
# Words in programs and addresses look the same.
TECHNICAL_WORD_PATTERN = re.compile(r"[()\[\]{}_]|://|@\w+\.")
MIN_GARBLED_WORD_COUNT, MIN_GARBLED_FRACTION = 6, 0.12
MIN_UNASSIGNED_COUNT = 3


def has_legacy_encoding(text: str) -> bool:
    if len(LEGACY_WORD_PATTERN.findall(text)) < MIN_GARBLED_WORD_COUNT:
        return False
    words = WORD_PATTERN.findall(text)
    garbled_words = {
        word
        for word in words
        if LEGACY_WORD_PATTERN.search(word) and not TECHNICAL_WORD_PATTERN.search(word)
    }
    return len(garbled_words) >= max(MIN_GARBLED_WORD_COUNT, MIN_GARBLED_FRACTION * len(words))


def has_unassigned_characters(text: str) -> bool:
    """Return whether `text` has code points that are not characters. New emoji are ignored."""
    if text.isascii():
        return False
    unassigned = [item for item in set(text) if unicodedata.category(item) == "Cn"]
    return sum(text.count(item) for item in unassigned if item < "\uffff") >= MIN_UNASSIGNED_COUNT


def has_garbled_text(page: Page) -> bool:
    text = " ".join(span.text for span in page.spans if not span.style.is_code)
    return has_legacy_encoding(text) or has_unassigned_characters(text)
