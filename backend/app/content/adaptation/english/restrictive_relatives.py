"""Turns the restrictive modifier of a newly introduced noun into a sentence."""

from itertools import pairwise

from app.content.adaptation.english.agreement import is_plural_verb, is_singular_verb
from app.content.adaptation.english.clauses import Clause, parse_closed_clause
from app.content.adaptation.english.conjugation import has_parallel_gerund
from app.content.adaptation.english.modifier_scope import is_final_phrase
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    find_nominal_start,
    is_person_phrase,
    is_time_expression,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import Finiteness, Tag, Word, get_word, skip_adverbs
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_finite_verb,
    has_infinitive,
    has_negation,
    has_word_in,
)

MAX_INDEFINITE_PHRASE_WORDS = 5


def introduces_referent(clause: Clause, phrase_index: int) -> bool:
    """Whether the phrase at `phrase_index` names one existing thing, not any thing of its kind."""
    words = clause.words
    if has_negation(words) or has_infinitive(clause.predicate) or not clause.is_simple:
        return False
    if has_word_in(words[clause.subject_index :], "quantifiers") or has_word_in(words, "modals"):
        return False
    if any(
        word.has_lemma_in("intensional verbs") or word.has_lemma_in("control verbs")
        for word in clause.predicate
    ):
        return False
    # In "watched a man who was tired sit down", the main clause resumes.
    if has_any_word(clause.predicate, "watched", "heard"):
        return False
    governor, subject = words[phrase_index - 1], get_word(clause.subject, 0)
    # After "the roof of a house" or "like a house", the relative may belong elsewhere.
    is_verb_object = governor.verb is not None or governor is clause.verb
    if not is_verb_object and (
        governor.tag is not Tag.PREPOSITION or governor.lower in ("of", "like", "as", "than")
    ):
        return False
    # ", in a case" says nothing without its relative.
    if get_word(words, phrase_index - 2).lower == ",":
        return False
    if governor is clause.verb and governor.lower in ("is", "was", "are", "were"):
        # "X is a Y" alone would say nothing without a modifier of Y.
        is_definite = subject.tag is Tag.NAME or subject.lower in ("the", "he", "she")
        return len(words) - phrase_index > 2 and is_definite
    is_specific = subject.tag in (Tag.NAME, Tag.PRONOUN) or subject.lower == "the"
    # In the present, "is applied to a group that" states a rule about any such group.
    is_specific = is_specific and is_verb_object
    return (
        clause.is_past or clause.is_perfect or (is_specific and subject.lower not in ("you", "we"))
    )


def parse_introducing_clause(words: list[Word]) -> Clause | None:
    """Parse a clause that ends by introducing an indefinite noun phrase."""
    noun = words[-1]
    if noun.tag is not Tag.CONTENT or noun.is_in("abstract nouns") or is_time_expression(noun):
        return None
    start = find_nominal_start(words) - 1
    determiner = get_word(words, start)
    if not is_plural_noun(noun.lower):
        is_indefinite = determiner.lower in ("a", "an")
    elif determiner.has_lemma_in("creation verbs"):
        start += 1
        is_indefinite = len(words) - start > 1
    else:
        is_counted = determiner.tag is Tag.NUMBER or determiner.lower == "several"
        is_indefinite = is_counted and get_word(words, start - 1).tag is not Tag.DETERMINER
    if not is_indefinite or len(words) - start > MAX_INDEFINITE_PHRASE_WORDS:
        return None
    clause = parse_closed_clause(words)
    if not (clause and start > clause.verb_index):
        return None
    is_certain = clause.is_certain or (clause.is_past and start == clause.verb_index + 1)
    return clause if is_certain and introduces_referent(clause, start) else None


def extends_to_sentence_end(words: list[Word], verb_index: int) -> bool:
    """Whether the modifier whose verb is at `verb_index` includes all the following words."""
    complement = words[verb_index + 1 :]
    has_second_verb = any(
        word.tag is Tag.CONJUNCTION and (following.verb or following.lower in ("a", "an", "to"))
        for word, following in pairwise(complement)
    )
    has_subordinate = has_word_in(complement, "subordinators") and any(
        word.finiteness for word in complement
    )
    return is_final_phrase(words, verb_index) and not (
        has_second_verb
        or has_any_word(complement, "but")
        or has_parallel_gerund(complement)
        or has_finite_verb(complement)
        or has_subordinate
    )


def refer_to_noun(noun: Word) -> str:
    return f"{'these' if is_plural_noun(noun.lower) else 'this'} {noun.token.text}"


def split_indefinite_relative(sentence: TaggedSentence, index: int) -> Split:
    """Turn "She built a pump that lifts water" into "She built a pump. This pump lifts water."."""
    words = sentence.words
    if words[index].lower not in ("that", "which", "who"):
        return None
    verb_index = skip_adverbs(words, index + 1)
    noun, verb = words[index - 1], get_word(words, verb_index)
    is_verb = verb.finiteness is Finiteness.CERTAIN or (
        verb.finiteness and get_word(words, verb_index + 1).tag is not Tag.CONTENT
    )
    if not is_verb or verb.tag is Tag.PRONOUN or verb.lower in ("must", "should"):
        return None
    if (is_singular_verb if is_plural_noun(noun.lower) else is_plural_verb)(verb):
        return None
    # After a person, "which" refers to the whole clause.
    if words[index].lower == "which" and is_person_phrase([noun]):
        return None
    left = parse_introducing_clause(words[:index])
    if not (left and extends_to_sentence_end(words, verb_index)):
        return None
    # After "She was a nurse who", the subject and the noun are the same person.
    is_identity = left.verb.is_in("forms of be") and left.word_after_verb.lower in ("a", "an")
    is_identity = is_identity and all(word.tag is not Tag.PREPOSITION for word in left.predicate)
    is_person = is_identity and words[index].lower == "who"
    subject = sentence.refer_to_subject(left) if is_person else refer_to_noun(noun)
    if is_identity and not is_person and not is_person_phrase([noun]):
        subject = "it"
    return sentence.divide_at(index, subject, sentence.get_text(index + 1)) if subject else None
