"""Finds the end of a parenthetical between a subject and its verb."""

import re

from app.content.adaptation.english.noun_phrases import (
    find_name_start,
    is_person_phrase,
)
from app.content.adaptation.english.tagging import (
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_word,
    has_finite_verb,
    match_phrase,
)

AGE_PATTERN = re.compile(r"\d\d?")


def is_age(phrase: list[Word]) -> bool:
    """Whether `phrase` is "12", "twelve" or "aged 12"."""
    number = phrase[1:] if get_word(phrase, 0).lower == "aged" else phrase
    return len(number) == 1 and bool(
        number[0].is_in("numbers") or AGE_PATTERN.fullmatch(number[0].lower)
    )


def find_role_end(words: list[Word], opening_index: int) -> int | None:
    """Return the comma before "said" in "Ann Lee, a nurse at Elm House, a care home, said"."""
    inner_index = find_word(words, (",",), opening_index + 1)
    closing_index = inner_index and find_word(words, (",",), inner_index + 1)
    if not (inner_index and closing_index) or words[opening_index].lower != ",":
        return None
    role, tail = words[opening_index + 1 : inner_index], words[inner_index + 1 : closing_index]
    is_named = words[opening_index - 1].tag is words[inner_index - 1].tag is Tag.NAME
    if not (is_named and tail and is_person_phrase(role)) or has_finite_verb(role):
        return None
    is_tail = tail[0].lower in ("a", "an", "which") or find_name_start(tail) == 0
    return (
        closing_index
        if is_tail and get_word(words, closing_index + 1).is_in("attribution verbs")
        else None
    )


def find_relative_end(words: list[Word], opening_index: int) -> int | None:
    """Return the comma that closes a modifier with a list, such as ", who met A, B and C,"."""
    if closing_index := find_role_end(words, opening_index):
        return closing_index
    if not match_phrase(words, opening_index, (", who", ", which", ", such as", ", including")):
        return None
    conjunction_index = find_word(words, ("and",), opening_index)
    closing_index = conjunction_index and find_word(words, (",",), conjunction_index)
    first_index = find_word(words, (",",), opening_index + 1)
    if not closing_index or any(word.finiteness for word in words[first_index:closing_index]):
        return None
    verb = get_word(words, skip_adverbs(words, closing_index + 1))
    is_list = not has_finite_verb(words[first_index:closing_index])
    return closing_index if verb.finiteness and is_list else None


def find_verb_after_parenthetical(words: list[Word], opening_index: int) -> int | None:
    """Return the verb after the parenthetical whose first delimiter is at `opening_index`."""
    closing_index = find_word(words, (words[opening_index].lower,), opening_index + 1)
    if closing_index is None:
        return None
    verb_index = skip_adverbs(words, closing_index + 1)
    if get_word(words, verb_index).finiteness:
        return verb_index
    # An age or a full name may precede a second parenthetical: "Ann Lee, 45, a nurse, said".
    content = words[opening_index + 1 : closing_index]
    is_name = len(content) > 1 and find_name_start(content) == 0
    can_precede_parenthetical = is_age(content) or (
        is_name and words[opening_index - 1].tag is Tag.CONTENT
    )
    if can_precede_parenthetical:
        return find_verb_after_parenthetical(words, closing_index)
    closing_index = find_relative_end(words, opening_index)
    return closing_index and skip_adverbs(words, closing_index + 1)
