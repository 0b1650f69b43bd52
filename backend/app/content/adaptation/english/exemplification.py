"""Turns a final list of examples or an enumeration into a sentence."""

from itertools import pairwise

from app.content.adaptation.english.clauses import Clause, is_past_tense, parse_closed_clause
from app.content.adaptation.english.modifier_scope import parse_host_clause
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    choose_copula,
    find_head_noun,
    find_nominal_start,
    has_present_verb,
    is_plural_phrase,
    is_time_expression,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import (
    DASHES,
    DELIMITERS,
    NOMINAL_TAGS,
    OBJECT_TAGS,
    Tag,
    Word,
    get_word,
)
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_finite_verb,
    has_infinitive,
    has_negation,
    has_word_in,
)

COUNT_CLASSES = ("numbers", "indefinite quantifiers")
ITEM_START_TAGS = (*NOMINAL_TAGS, Tag.DETERMINER, Tag.ADJECTIVE)


def is_noun_list(words: list[Word]) -> bool:
    """Whether `words` are one or more noun phrases and nothing else."""
    if not words or words[0].tag not in ITEM_START_TAGS or has_any_word(words, ";", ":", *DASHES):
        return False
    if words[0].has_form("gerund") and get_word(words, 1).tag in OBJECT_TAGS:
        return False
    # "such as occurs in" and "such as described below" are clauses.
    first_word = words[0]
    is_inflected = first_word.has_form("third_person") or is_past_tense(first_word)
    is_noun = first_word.has_form("third_person") and first_word.has_lemma_in(
        "verbs that are also nouns"
    )
    if is_inflected and not is_noun and get_word(words, 1).tag is not Tag.CONTENT:
        return False
    # In "A, and these need care", the conjunction starts a clause or an adverbial.
    if any(
        word.lower in ("and", "or")
        and (after.tag is Tag.PREPOSITION or after.lower in ("these", "those"))
        for word, after in pairwise(words)
    ):
        return False
    clause_index = next((i for i, word in enumerate(words) if word.tag is Tag.RELATIVE), None)
    if has_finite_verb(words[:clause_index]):
        return False
    is_open = False
    for word, following in pairwise(words):
        is_present = following.has_form("third_person") and not following.has_lemma_in(
            "verbs that are also nouns"
        )
        if word.lower in (",", "and") and (is_present or is_past_tense(following)):
            return False
        if word.lower == ",":
            is_item = following.tag in ITEM_START_TAGS and not following.has_form("gerund")
            if not is_item and following.lower not in ("and", "or"):
                return False
        is_open = word.lower == "," or (is_open and word.lower not in ("and", "or"))
    return not is_open


def count_example_marker_words(words: list[Word]) -> int:
    """Return the length of the "including" or "such as" before a list of examples, or 0."""
    is_such_as = [word.lower for word in words[:2]] == ["such", "as"]
    length = 2 if is_such_as else int(get_word(words, 0).lower == "including")
    return length if length and is_noun_list(words[length:]) else 0


def is_premodified(words: list[Word]) -> bool:
    """Whether an adjective or a noun precedes the last noun of `words`."""
    modifier = get_word(words, len(words) - 2)
    is_noun = modifier.tag is Tag.CONTENT and not (
        modifier.finiteness or has_infinitive(words[-3:-1])
    )
    is_noun = is_noun and (not modifier.verb or modifier.verb.forms == {"base"})
    return (
        is_noun
        or modifier.tag in (Tag.ADJECTIVE, Tag.NAME)
        or modifier.is_in("adjectival participles")
    )


def has_outer_complement(examples: list[Word]) -> bool:
    """Whether a preposition or a verb in `examples` may continue the main clause."""
    for index, word in enumerate(examples):
        neighbours = (get_word(examples, index + offset).tag for offset in (-1, 1))
        is_in_name = word.lower == "for" and all(tag is Tag.NAME for tag in neighbours)
        is_preposition = word.tag is Tag.PREPOSITION and word.lower != "of" and not is_in_name
        if word.finiteness or is_preposition:
            return True
    return False


def is_nonrestrictive_marker(host: list[Word], marker: Word, examples: list[Word]) -> bool:
    """Whether `examples`, which no comma precedes, leave the last noun of `host` unrestricted."""
    noun, determiner = host[-1], get_word(host, find_nominal_start(host) - 1)
    is_mass = marker.lower == "such" and not noun.verb and determiner.tag is not Tag.DETERMINER
    is_class = noun.tag is Tag.CONTENT and (is_mass or is_plural_noun(noun.lower))
    if not is_class or has_outer_complement(examples):
        return False
    if marker.lower == "including" or has_word_in(host[-4:], "indefinite quantifiers"):
        return has_any_word(examples, "and", "or")
    # After "during hot spells", the examples may be of an earlier noun.
    is_nested = has_any_word(host, "include", "includes", "included", "including", "during")
    is_plain = examples[0].lower not in ("this", "these") and examples[-1].tag is not Tag.QUOTATION
    # A bare noun, as in "places such as", says nothing without its examples.
    return is_premodified(host) and is_plain and not is_nested


def count_plural_nouns(words: list[Word]) -> int:
    return sum(word.tag is Tag.CONTENT and is_plural_noun(word.lower) for word in words)


def split_final_examples(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, including B" into "A. These include B."; "A, such as B" is similar."""
    words = sentence.words
    has_delimiter = words[index].lower in DELIMITERS
    marker_index = index + has_delimiter
    marker_length = count_example_marker_words(words[marker_index:])
    if not marker_length:
        return None
    start = marker_index + marker_length
    examples = words[start:]
    if not (has_delimiter or is_nonrestrictive_marker(words[:index], words[index], examples)):
        return None
    left = parse_closed_clause(words[:index])
    if not (left and (left.is_certain or left.is_past)) or has_negation(left.words):
        return None
    # In "both A, such as B, and C", the last item is no example.
    if has_any_word(left.predicate, "both") and not has_any_word(left.predicate, "and"):
        return None
    # With no closing comma, a relative clause may restrict the noun before the examples.
    if has_any_word(examples, "that") and has_any_word(left.words[-3:], "those"):
        return None
    if is_time_expression(words[index - 1]) and examples[0].has_form("gerund"):
        return None
    is_list = has_any_word(examples, "and", "or") or is_plural_noun(find_head_noun(examples).lower)
    is_list = is_list or examples[0].lower in ("some", "many", "several", "those", "others")
    if words[marker_index].lower == "such":
        prefix = "examples include" if is_list else "one example is"
    elif has_any_word(left.words[-4:], "kinds", "types", "forms", "sorts") or (
        is_plural_noun(words[index - 1].lower)
        and (words[index - 1].tag is Tag.CONTENT or words[index - 2].tag is Tag.NUMBER)
    ):
        # "These" would denote the last noun, although the examples may be of an earlier one.
        has_rival = not left.is_simple or count_plural_nouns(left.predicate[1:]) > 1
        # In "fraud in recent elections, including", the examples may be of the singular noun.
        preposition = get_word(words, find_nominal_start(left.words) - 1)
        has_rival = has_rival or preposition.lower in ("in", "on", "for", "about", "at")
        subject = "examples" if has_rival else "these"
        prefix = f"{subject} {'included' if left.is_past else 'include'}"
        if has_rival and not is_list and examples[0].tag is not Tag.NUMBER:
            prefix = f"one example {choose_copula(left.is_past)}"
    elif (
        words[index - 1].tag is Tag.PREPOSITION
        or is_past_tense(words[index - 1])
        or not left.is_simple
    ):
        return None
    elif count_plural_nouns(left.predicate[1:]) == 1 and has_any_word(examples, "and"):
        if examples[0].has_form("gerund") or has_any_word(left.predicate, "one"):
            return None
        subject = "examples" if count_plural_nouns(left.words[: left.verb_index]) else "these"
        prefix = f"{subject} {'included' if left.is_past else 'include'}"
    elif count_plural_nouns(left.words[: left.verb_index] + left.predicate[1:]):
        # The examples may be of an earlier plural noun, which "This" cannot denote.
        return None
    else:
        prefix = "this included" if left.is_past else "this includes"
    return sentence.divide_at(index, prefix, sentence.get_text(start))


def choose_enumeration_subject(
    left: Clause, items: list[Word], determiner: Word, delimiter: str
) -> str | None:
    """Return the pronoun for the noun that ends `left`, if `items` list or describe it."""
    has_verb = any(word.finiteness and is_past_tense(word) for word in items)
    is_list = has_any_word(items, "and") and not (has_verb or has_finite_verb(items))
    has_comma = has_any_word(items, ",")
    after_head = get_word(items, items.index(find_head_noun(items)) + 1)
    # "the sum of 2 and 3" is one item.
    if is_list and determiner.is_in("numbers") and (has_comma or after_head.lower != "of"):
        return "they"
    if left.words[-1].tag is Tag.NAME or has_any_word(left.words, "following"):
        return None
    is_description = is_plural_phrase(items) and after_head.tag is Tag.RELATIVE
    is_counted = any(has_word_in(left.predicate, name) for name in COUNT_CLASSES)
    is_counted = is_counted and not has_any_word(left.predicate, ",")
    is_announced_list = is_list and has_comma and is_counted and delimiter == ":"
    return "these" if is_description or is_announced_list else None


def split_final_enumeration(sentence: TaggedSentence, index: int) -> Split:
    """Turn "It has three parts: A, B and C" into "It has three parts. They are A, B and C."."""
    words = sentence.words
    items = words[index + 1 :]
    if words[index].lower not in (":", *DASHES) or not is_plural_noun(words[index - 1].lower):
        return None
    start = index - 1
    while get_word(words, start).tag in (Tag.CONTENT, Tag.ADJECTIVE, Tag.NAME):
        start -= 1
    left = parse_host_clause(words[:index])
    # After "cells are in one of two groups", "They" would mean the cells.
    if [word.lower for word in words[start - 2 : start]] == ["one", "of"]:
        return None
    if not (left and is_noun_list(items)) or items[0].is_in("pronoun determiners"):
        return None
    subject = choose_enumeration_subject(left, items, get_word(words, start), words[index].lower)
    if not subject:
        return None
    copula = choose_copula(left.is_past and not has_present_verb(words), is_plural=True)
    return sentence.divide_at(index, subject, copula, sentence.get_text(index + 1))
