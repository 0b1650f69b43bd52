"""Turns a phrase about part of a group, such as "some of which", into a sentence."""

from app.content.adaptation.english.agreement import is_singular_verb
from app.content.adaptation.english.clauses import Clause, parse_closed_clause
from app.content.adaptation.english.modifier_scope import is_final_modifier
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    is_plural_phrase,
    is_time_expression,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import DELIMITERS, Tag, Word, get_word, skip_adverbs
from app.content.adaptation.english.word_search import find_word, has_any_word

MAX_QUANTIFIER_WORDS = 4


def is_quantifier(phrase: list[Word]) -> bool:
    """Whether `phrase` is like "many", "about half" or "the majority"."""
    if [word.lower for word in phrase] == ["the", "majority"]:
        return True
    return 0 < len(phrase) <= MAX_QUANTIFIER_WORDS and all(
        word.tag is Tag.NUMBER or word.is_in("quantity words") or word.is_in("pronoun determiners")
        for word in phrase
    )


def has_group(clause: Clause, quantifier: list[Word]) -> bool:
    """Whether `clause` names a group that `quantifier` and "of them" can denote."""
    # "both" may count two events, unless a plural noun or a pair of names precedes it.
    if quantifier[-1].lower == "both":
        return clause.words[-1].tag is Tag.NAME or is_plural_phrase(clause.words[-1:])
    return any(
        word.tag in (Tag.CONTENT, Tag.NAME)
        and is_plural_noun(word.lower)
        and not (word.finiteness or is_time_expression(word))
        for word in clause.words
    ) or has_any_word(clause.words[-4:], "and")


def has_verb_after_comma(words: list[Word]) -> bool:
    """Whether a comma of `words` precedes a possible finite verb, as in ", still holds"."""
    following_words = (
        get_word(words, skip_adverbs(words, index + 1))
        for index, word in enumerate(words)
        if word.lower == ","
    )
    return any(word.finiteness or word.has_form("third_person") for word in following_words)


def split_partitive_relative(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, some of which do B" into "A. Some of them do B."."""
    words = sentence.words
    of_index = find_word(words, ("of",), index + 1) if words[index].lower in DELIMITERS else None
    if not of_index or get_word(words, of_index + 1).lower not in ("which", "whom"):
        return None
    start, end, rest_index = index + 1, of_index, of_index + 2
    # In "of which half were sold", the quantifier follows the pronoun.
    if start == end:
        start = rest_index
        end = rest_index = next((i for i in range(start, len(words)) if words[i].finiteness), start)
    quantifier = words[start:end]
    left = parse_closed_clause(words[:index]) if is_quantifier(quantifier) else None
    if not (left and has_group(left, quantifier) and is_final_modifier(words, index + 1)):
        return None
    # In "A truce agreed by A and B, both of which", the main verb is still to come.
    rest = words[rest_index:]
    if has_verb_after_comma(rest) or (not left.is_certain and has_any_word(rest, ",")):
        return None
    verb = get_word(words, skip_adverbs(words, rest_index))
    if not (verb.verb or verb.tag is Tag.AUXILIARY):
        return None
    # "some of which goes" has a singular antecedent.
    if is_singular_verb(verb) and quantifier[-1].lower not in ("one", "each", "another"):
        return None
    return sentence.divide_at(
        index, sentence.get_text(start, end), "of them", sentence.get_text(rest_index)
    )
