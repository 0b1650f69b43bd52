"""Decides whether a phrase can be a subject term."""

from functools import cache

from app.content.adaptation.english.tagging import Tag, tag_spelling
from app.content.adaptation.language_data import load_rule_words
from app.content.adaptation.term_index import Phrase, split_term
from app.content.text.blocks import OBJECT_CHARACTER
from app.content.text.languages import get_language_code
from app.content.text.words import stem_word

MAX_TERM_WORDS = 4
CONTENT_TAGS = (Tag.CONTENT, Tag.ADJECTIVE)
FUNCTION_TAGS = (Tag.AUXILIARY, Tag.PRONOUN, Tag.CONJUNCTION, Tag.RELATIVE)


def stem_phrase(text: str, language: str) -> Phrase:
    return tuple(stem_word(word, language) for word in split_term(text))


@cache
def load_generic_stems(language: str) -> frozenset[str]:
    """Return the stems of words that occur in lessons on any subject."""
    words = load_rule_words(language, "genericWords")
    return frozenset(stem_word(word, language) for word in words)


def is_term(text: str, language: str) -> bool:
    words = split_term(text)
    if not 0 < len(words) <= MAX_TERM_WORDS or len(text) < 2 or words[-1].isdigit():
        return False
    if OBJECT_CHARACTER in text or "__" in text or text.count("(") != text.count(")"):
        return False
    edge_words = (words[0], words[-1])
    if get_language_code(language) == "en" and tag_spelling(words[-1]) in FUNCTION_TAGS:
        return False
    return load_rule_words(language, "nonTermWords").isdisjoint(edge_words)


def is_specific_term(text: str, language: str) -> bool:
    """Whether `text` is a term other than a classroom word such as "worksheet"."""
    if load_generic_stems(language).issuperset(stem_phrase(text, language)):
        return False
    tags = set(map(tag_spelling, split_term(text)))
    has_content_word = get_language_code(language) != "en" or not tags.isdisjoint(CONTENT_TAGS)
    return has_content_word and is_term(text, language)
