"""Splits a claim that is followed by its source, as in ", she said"."""

from app.content.adaptation.english.clauses import parse_clause, parse_closed_clause
from app.content.adaptation.english.noun_phrases import is_time_expression
from app.content.adaptation.english.sentence import SentenceRule, Split, TaggedSentence
from app.content.adaptation.english.tagging import SUBJECT_START_TAGS, Tag, Word, get_word
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_finite_verb,
    has_infinitive,
    has_word_in,
)
from app.content.adaptation.styled_text import StyledText, join_texts
from app.content.adaptation.tokens import build_sentence

MAX_REPEATED_ATTRIBUTION_WORDS = 5
MAX_ATTRIBUTION_WORDS = 10
MIN_SOURCE_WORDS = 4
MIN_CLAIM_WORDS = 10


def parse_attribution(words: list[Word]) -> tuple[list[Word], Word] | None:
    """Return the speaker and the verb of "Ann Lee said on Monday" or "says a nurse"."""
    if any(word.tag in (Tag.PUNCTUATION, Tag.QUOTATION, Tag.RELATIVE) for word in words):
        return None
    if get_word(words, 0).lower in ("said", "says"):
        is_speaker = get_word(words, 1).tag in SUBJECT_START_TAGS and not has_finite_verb(words[1:])
        return (words[1:], words[0]) if is_speaker else None
    clause = parse_clause(words)
    if not clause or clause.subject_index or not clause.subject:
        return None
    verb = clause.word_after_verb if clause.is_perfect else clause.verb
    complement = words[words.index(verb) + 1 :]
    if any(word.finiteness for word in complement) or has_infinitive(complement):
        return None
    is_speech = verb.has_lemma_in("assertive verbs") or verb.lower == "told"
    return (clause.subject, verb) if is_speech else None


def find_attribution(words: list[Word]) -> int | None:
    """Return the comma of a final ", she said" or ", according to X" that covers the claim."""
    if words[0].tag is Tag.QUOTATION:
        return None
    for index, word in enumerate(words):
        if word.lower == "according" and index > 0:
            return index - 1
        following = words[index + 1 :]
        # The comma may be the last character inside a quotation.
        if (
            word.tag is Tag.QUOTATION
            and "," in word.token.text[-2:]
            and parse_attribution(following)
        ):
            return index
        if word.lower != ",":
            continue
        first_word = get_word(following, 0)
        is_inverted = first_word.has_lemma_in("reporting verbs") and (
            first_word.lower in ("said", "says") or get_word(following, 1).tag is Tag.NAME
        )
        is_final = (
            len(following) <= MAX_ATTRIBUTION_WORDS
            and (
                words[-1].has_lemma_in("reporting verbs")
                or words[-1].has_lemma_in("evidential verbs")
            )
            and bool(
                words[-1].finiteness or words[-1].lower == "said" or words[-2].tag is Tag.AUXILIARY
            )
            and all(other.tag is not Tag.PUNCTUATION for other in following)
            # "a charge she denies" is an appositive.
            and not (first_word.lower in ("a", "an") and following[1].is_in("summative nouns"))
        )
        is_final = is_final or (
            has_any_word(following, "said", "told")
            and parse_attribution(following) is not None
            and parse_clause(words[:index]) is not None
        )
        # In "Ann Lee, a nurse, said that", the verb follows its own subject.
        is_after_subject = (
            is_inverted and (clause := parse_clause(words)) and clause.verb_index == index + 1
        )
        if (is_inverted or is_final) and not is_after_subject:
            return index
    return None


def abbreviate_attribution(sentence: TaggedSentence, comma_index: int) -> StyledText | None:
    """Return the attribution after `comma_index` in a form that is short enough to repeat."""
    words = sentence.words[comma_index + 1 :]
    # In ", her lawyer, Ann Lee, said", the speaker precedes the comma.
    # A quotation is one word here, but too long to repeat.
    if (
        len(words) == 1
        or words[0].lower == "told"
        or any(word.tag is Tag.QUOTATION for word in words)
    ):
        return None
    if len(words) <= MAX_REPEATED_ATTRIBUTION_WORDS:
        return sentence.get_text(comma_index + 1)
    if not (attribution := parse_attribution(words)):
        return None
    speaker, verb = attribution
    reference = sentence.refer_to_phrase(speaker)
    verb_form = "said" if verb.has_form("past") or verb.has_form("participle") else verb.lower
    return join_texts([reference, verb_form], " ") if reference else None


def split_attributed_claim(
    sentence: TaggedSentence, comma_index: int, split_claim: SentenceRule
) -> Split:
    """Split the claim, and repeat the attribution so that no part becomes an assertion."""
    words = sentence.words
    # In "A, though the war continued", the last clause is no attribution.
    is_attribution = words[comma_index + 1].tag in (*SUBJECT_START_TAGS, Tag.ADVERB)
    if (
        words[comma_index].lower != ","
        or not is_attribution
        or words[comma_index + 1].has_form("gerund")
    ):
        return None
    # In "after Ann Lee, a nurse, said the town agreed", the verb introduces a claim.
    if words[comma_index + 1].verb and parse_clause(words[comma_index + 2 :]):
        return None
    # The attribution of "This did A and did B" is usually a repetition already.
    if words[0].lower == "this" and words[1].finiteness:
        return None
    abbreviation = abbreviate_attribution(sentence, comma_index)
    parts = split_claim(sentence.extract_sentence(0, comma_index)) if abbreviation else None
    if not (abbreviation and parts) or not all(part.text.endswith(".") for part in parts):
        return None
    attributions = (sentence.get_text(comma_index + 1), abbreviation)
    # The period of a final abbreviation such as "Va." stays before the comma.
    claim_ending = sentence.get_text(0, comma_index).text.split()[-1]
    return [
        build_sentence(
            join_texts([part if part.text.endswith(claim_ending) else part[:-1], ","]), attribution
        )
        for part, attribution in zip(parts, attributions, strict=True)
    ]


def split_final_source(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, a new study says" into "A. This is according to a new study."."""
    words = sentence.words
    claim = words[:index]
    attribution = parse_attribution(words[index + 1 :]) if words[index].lower == "," else None
    if not attribution or len(claim) < MIN_CLAIM_WORDS or not parse_closed_clause(claim):
        return None
    speaker, verb = attribution
    is_neutral = verb.lower in ("said", "says", "say", "reported", "reports")
    if not is_neutral or len(speaker) < MIN_SOURCE_WORDS or words[-1] not in (verb, speaker[-1]):
        return None
    # A pronoun or a backshifted modal depends on the attribution.
    if has_word_in(claim, "first-person words") or has_any_word(claim, "he", "she", "would"):
        return None
    if any(map(is_time_expression, speaker)) or has_any_word(
        speaker, "he", "she", "they", "also", "according"
    ):
        return None
    return sentence.divide_at(index, "this is according to", sentence.copy_phrase(speaker))
