"""Determines whether a reported claim ends before a contrasting clause."""

from app.content.adaptation.english.clauses import Clause, parse_clause, parse_closed_clause
from app.content.adaptation.english.noun_phrases import is_agent_phrase
from app.content.adaptation.english.tagging import Tag, Word, get_word
from app.content.adaptation.english.word_search import (
    find_word,
    has_any_word,
    has_reported_clause,
    has_word_in,
)


def names_source(clause: Clause) -> bool:
    """Whether `clause` states whose claim it is, so that it cannot continue a report."""
    verb = clause.word_after_verb if clause.is_perfect else clause.verb
    is_speech = verb.has_lemma_in("speech verbs") and is_agent_phrase(clause.core_subject)
    is_active = (
        get_word(clause.words, clause.words.index(verb) + 1).lower != "by" if verb.verb else False
    )
    # "a threat she said she will resist" is an appositive.
    is_active = is_active and not has_word_in(clause.subject[:-1], "summative nouns")
    return (
        clause.subject_index == 0
        and is_active
        and (is_speech or verb.has_lemma_in("assertive verbs"))
    )


def has_attributed_claim(words: list[Word]) -> bool:
    """Whether `words` report what someone says or believes."""
    is_report = any(
        (word.finiteness or word.has_form("participle")) and word.has_lemma_in("reporting verbs")
        for word in words
    )
    return is_report or has_any_word(words, "according", "said", "view", "theory", "idea", "belief")


def parse_continued_report(words: list[Word], right: Clause) -> Clause | None:
    """Parse "X said A" if `right` names its own source, or its tense marks whose claim it is."""
    left = parse_clause(words)
    if not left or has_word_in(words, "scope operators"):
        return None
    if names_source(right) and (right.is_certain or right.is_past):
        return left
    if not right.is_certain:
        return None
    # A claim that precedes its ", she said" has ended.
    if not has_attributed_claim(words) or left.words[-1].lower == "said":
        return left
    verb = left.word_after_verb if left.is_perfect or left.verb.lower == "had" else left.verb
    # The outcome of a past belief is stated by the author.
    if verb.has_lemma_in("belief verbs") and left.is_past:
        return left if right.is_past else None
    is_past_report = verb.lower in ("said", "added", "explained", "admitted", "noted")
    if not is_past_report or has_reported_clause(left.predicate[1:]):
        return None
    # After a backshifted claim, a present tense is the author's own statement.
    is_backshifted = has_word_in(left.predicate, "past auxiliaries") or has_any_word(
        left.predicate, "would"
    )
    is_present = not (
        right.is_past or right.verb.is_in("modals") or right.verb.lower.endswith("'d")
    )
    return left if is_backshifted and is_present else None


def parse_asserted_clause(words: list[Word]) -> Clause | None:
    """Parse a clause whose conditions and reports are all inside a later subordinate clause."""
    end = find_word(words, ("who", "which", "whether", "if", "unless"))
    clause = parse_closed_clause(words[:end]) if end else None
    return clause and Clause(words, clause.subject_index, clause.verb_index)


def parse_contrasted_clause(words: list[Word], right: Clause, has_delimiter: bool) -> Clause | None:
    """Parse the clause before "but" or "although", whose contrast with `right` may end a report."""
    return (
        parse_closed_clause(words)
        or parse_continued_report(words, right)
        or (parse_asserted_clause(words) if has_delimiter else None)
    )


def can_continue_attribution(left: Clause, right: Clause) -> bool:
    """Whether `left` ends in ", she said", which may cover `right` too."""
    verb = left.words[-1]
    is_attribution = verb.has_form("past") or verb.lower in ("says", "say")
    return (
        is_attribution
        and verb.has_lemma_in("speech verbs")
        and (has_any_word(left.predicate, ",") or left.words[0].tag is Tag.QUOTATION)
        and not names_source(right)
    )
