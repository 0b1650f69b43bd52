"""Splits between two independent clauses at a semicolon, a colon or a dash."""

from app.content.adaptation.english.clauses import (
    Clause,
    find_unparsed_clause,
    parse_clause,
)
from app.content.adaptation.english.coordination import expects_complement
from app.content.adaptation.english.modifier_scope import parse_host_clause
from app.content.adaptation.english.noun_phrases import find_name_start
from app.content.adaptation.english.report_scope import (
    names_source,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subject_position import has_embedded_subject
from app.content.adaptation.english.tagging import (
    DASHES,
    Tag,
    get_word,
)
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_reported_clause,
    match_phrase,
)


def can_be_modifier(clause: Clause) -> bool:
    """Whether `clause`, after a dash or a colon, may be a phrase that only holds a verb."""
    first_word = clause.words[0]
    is_report = first_word.has_form("gerund") and any(
        first_word.has_lemma_in(name) for name in ("reporting verbs", "clause-taking verbs")
    )
    if is_report or first_word.lower in ("though", "although", "with"):
        return True
    if has_any_word(clause.subject, "than") or any(
        match_phrase(clause.words, i, ["of which"]) for i in range(clause.verb_index)
    ):
        return True
    # As in "something she denies", "an aim Peru has denied" and "one in a row of titles won".
    second_word = get_word(clause.words, 1)
    is_indefinite = first_word.lower in ("a", "an")
    if first_word.lower == "something" and second_word is not clause.verb and not second_word.verb:
        return True
    if (
        is_indefinite
        and second_word.is_in("summative nouns")
        and get_word(clause.words, 2).tag is Tag.NAME
    ):
        return True
    if match_phrase(clause.words, 0, ("one in a", "described as")) or (
        is_indefinite and has_any_word(clause.subject, "who")
    ):
        return True
    # As in "a way to win so that we can rest" and "the most since records began".
    if is_indefinite or first_word.tag is Tag.CONTENT:
        return has_embedded_subject(clause.subject)
    return has_any_word(clause.subject[1:], "since", "after", "before")


def split_at_punctuation(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A; B", "A: B" and "A – B" into "A. B."."""
    words = sentence.words
    mark, last_word, next_word = words[index].lower, words[index - 1], words[index + 1]
    if mark not in (";", ":", *DASHES) or next_word.tag is Tag.QUOTATION:
        return None
    if mark in DASHES and next_word.lower != "but" and sum(w.lower in DASHES for w in words) > 1:
        return None
    left = parse_host_clause(words[:index])
    right = parse_clause(words[index + 1 :])
    if mark == ";":
        right = right or find_unparsed_clause(words[index + 1 :])
    if not (left and right):
        return None
    if has_any_word(left.predicate[-3:-1], "both") and mark in DASHES:
        return None
    if not right.is_certain and (mark != ";" or has_any_word(left.words, ":")):
        return None
    if mark != ";" and can_be_modifier(right):
        return None
    is_dependent = mark != ":" and next_word.lower in ("or", "nor", "while", "whereas", "unless")
    is_restatement = match_phrase(words, index + 1, ("that is ,", "that is to say"))
    if expects_complement(last_word) or is_dependent or is_restatement:
        return None
    if mark != ";" and (last_word.finiteness or last_word.has_lemma_in("reporting verbs")):
        return None
    if has_reported_clause(left.words) and not (
        next_word.lower in ("but", "however") or names_source(right)
    ):
        return None
    # A colon between two names may be inside a title.
    is_title = (
        mark == ":"
        and last_word.tag is Tag.NAME
        and not last_word.lower.endswith("s")
        and find_name_start(right.subject) == 0
        and len(right.subject) > 0
    )
    is_second_relative = match_phrase(words, index + 1, ["and that"]) and has_any_word(
        left.words, "that"
    )
    if is_title or is_second_relative:
        return None
    start = index + 1 + (next_word.lower == "and")
    return sentence.divide_at(index, sentence.get_text(start))
