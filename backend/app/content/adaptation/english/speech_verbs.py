"""Splits before a second verb of speech, as in "and added that" or ", adding that"."""

from itertools import pairwise

from app.content.adaptation.english.agreement import is_plural_verb
from app.content.adaptation.english.attribution import parse_attribution
from app.content.adaptation.english.clauses import Clause, parse_clause
from app.content.adaptation.english.conjugation import conjugate_action, conjugate_complement
from app.content.adaptation.english.modifier_scope import is_final_phrase
from app.content.adaptation.english.morphology import VerbForm
from app.content.adaptation.english.noun_phrases import (
    find_name_start,
    is_agent_phrase,
)
from app.content.adaptation.english.participles import has_cited_document
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_lemma_in,
    has_word_in,
    match_phrase,
)
from app.content.adaptation.styled_text import join_texts


def split_second_speech_verb(sentence: TaggedSentence, index: int) -> Split:
    """Turn "She said A but warned B" into "She said A. But she warned B."."""
    words = sentence.words
    verb_index = skip_adverbs(words, index + 1)
    verb, next_word = get_word(words, verb_index), get_word(words, verb_index + 1)
    if words[index].lower not in ("and", "but") or not verb.has_lemma_in("speech verbs"):
        return None
    report = parse_clause(words[: index - (words[index - 1].lower in DELIMITERS)])
    if not (report and report.verb.has_lemma_in("speech verbs") and len(report.predicate) > 3):
        return None
    form: VerbForm = "past" if report.is_past else "third_person"
    if not (verb.has_form(form) and report.verb.has_form(form)) or next_word.lower in ("by", "of"):
        return None
    claim = parse_clause(report.predicate[1 + (report.word_after_verb.lower == "that") :])
    is_speaker_verb = verb.lower in ("said", "says", "added", "adds")
    # In "She said the mayor came and promised help", the mayor may be the second subject.
    if not is_speaker_verb and (
        not claim
        or report.verb.lower in ("told", "tells")
        or (is_agent_phrase(claim.subject) and claim.subject[0].lower not in ("he", "she"))
        or has_any_word(claim.words, "who", "which")
        or (form == "third_person" and next_word.lower != "that")
    ):
        return None
    # In "She said they alleged that he lied and said B", B may continue the inner report.
    if has_lemma_in(report.predicate[1:], "disputed claim verbs"):
        return None
    speaker = sentence.refer_to_subject(report)
    if not speaker or report.has_leading_condition or has_any_word(report.words, "only"):
        return None
    connective = "but" if words[index].lower == "but" else ""
    if connective and not sentence.has_known_case(report.subject[0]):
        return None
    return sentence.divide_at(index, connective, speaker, sentence.get_text(index + 1))


def find_speaker(words: list[Word]) -> tuple[list[Word], Clause] | None:
    """Return the subject that a following ", adding" or ", saying" has, and its clause."""
    start = find_name_start(words)
    # In "the group said Sunday", the name is a date.
    is_name = start < len(words) and not words[start].is_in("calendar words")
    if is_name and get_word(words, start - 1).lower in ("said", "says"):
        return words[start:], Clause(words, start - 1, start - 1)
    # A final attribution, as in "A, the ministry said on Monday", is the nearest clause.
    delimiters = (i for i, w in enumerate(words) if w.tag in (Tag.PUNCTUATION, Tag.QUOTATION))
    start = max(delimiters, default=-1) + 1
    if words[-1].lower not in ("said", "says") and not parse_attribution(words[start:]):
        start = 0
    clause = parse_clause(words[start:])
    if not clause or has_word_in(words, "conditions"):
        return None
    verb = clause.word_after_verb if clause.is_perfect else clause.verb
    is_speech = verb.has_lemma_in("speech verbs") or verb.has_lemma_in("assertive verbs")
    if not (verb.verb and (is_speech or is_agent_phrase(clause.core_subject))):
        return None
    # In "A, the mayor, Ann Lee, said", the subject of A is not the speaker.
    has_later_source = has_any_word(clause.predicate[2:], "said", "says", "reported", "told")
    return None if has_later_source and not is_speech else (clause.core_subject, clause)


def has_other_speaker(clause: Clause) -> bool:
    """Whether a reported subject may be the speaker, as in "She said he left, saying B"."""
    return not clause.is_simple and any(
        is_agent_phrase([word])
        and following.finiteness
        # A reported state or intention is no occasion of speech.
        and not (clause.verb.has_lemma_in("speech verbs") and following.is_in("modals"))
        for word, following in pairwise(clause.predicate)
    )


def split_speech_participle(sentence: TaggedSentence, index: int) -> Split:
    """Turn "She said A, adding that B" into "She said A. She added that B."."""
    words = sentence.words
    gerund = words[index + 1]
    if words[index].lower not in DELIMITERS or not gerund.is_in("speech participles"):
        return None
    if len(words) - index < 3 or not (found := find_speaker(words[:index])):
        return None
    speaker, clause = found
    if has_other_speaker(clause) and (
        gerund.lower != "adding" or has_any_word(clause.words, "but")
    ):
        return None
    if has_cited_document(clause):
        return None
    has_clause = words[index + 2].lower == "that" or parse_clause(words[index + 2 :])
    # "adding to the cost" reports nothing.
    if match_phrase(words, index + 1, ["adding to"]) or not (
        has_clause or is_final_phrase(words, index + 1)
    ):
        return None
    reference = sentence.refer_to_subject(clause) or sentence.refer_to_phrase(speaker)
    is_plural = is_plural_verb(clause.verb)
    verb = conjugate_action(clause, gerund, is_plural)
    if not (reference and verb):
        return None
    complement = conjugate_complement(sentence, index + 1, verb)
    return (
        sentence.divide_at(index, reference, join_texts([verb, complement])) if complement else None
    )
