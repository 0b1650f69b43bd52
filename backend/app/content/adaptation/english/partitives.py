"""Turns a phrase about part of a group, such as "some of which", into a sentence."""

from app.content.adaptation.english.agreement import is_singular_verb
from app.content.adaptation.english.modifier_scope import (
    is_final_modifier,
    parse_host_clause,
)
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import DELIMITERS, Tag, get_word, skip_adverbs


def split_partitive_relative(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, some of which do B" into "A. Some of them do B."."""
    words = sentence.words
    following = [word.lower for word in words[index + 2 : index + 4]]
    if words[index].lower not in DELIMITERS or following not in (["of", "which"], ["of", "whom"]):
        return None
    quantifier = words[index + 1]
    is_countable = quantifier.tag is Tag.NUMBER or quantifier.is_in("pronoun determiners")
    left = parse_host_clause(words[:index]) if is_countable else None
    if not (left and left.is_certain and is_final_modifier(words, index + 1)):
        return None
    verb = get_word(words, skip_adverbs(words, index + 4))
    if not (verb.verb or verb.tag is Tag.AUXILIARY):
        return None
    # "some of which goes" has a singular antecedent.
    if is_singular_verb(verb) and quantifier.lower not in ("one", "each", "another"):
        return None
    if not is_plural_noun(words[index - 1].lower):
        return None
    return sentence.divide_at(index, quantifier.lower, "of them", sentence.get_text(index + 4))
