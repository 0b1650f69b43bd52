"""Splits after an opening adverbial clause, as in "Although A, B"."""

from app.content.adaptation.english.clauses import Clause, parse_clause
from app.content.adaptation.english.conjunction_scope import has_spliced_clause
from app.content.adaptation.english.noun_phrases import (
    is_time_expression,
)
from app.content.adaptation.english.report_scope import (
    has_attributed_claim,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subordination import (
    CONCESSIVES,
    MIN_CLAUSE_WORDS,
    SIMULTANEOUS,
    is_comparative_as,
)
from app.content.adaptation.english.tagging import (
    DASHES,
    Tag,
)
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_infinitive,
    has_negation,
    has_word_in,
    match_phrase,
)
from app.content.adaptation.tokens import build_sentence

CITATION_CLASSES = ("citation verbs", "reporting verbs", "clause-taking verbs")


def choose_while_connective(left: Clause, right: Clause, is_state: bool) -> str | None:
    """Return the connective for "While A, B", which states a contrast or two simultaneous acts."""
    following = left.word_after_verb
    if has_negation(left.words):
        return "but"
    # "While water is absorbed" may state either.
    if left.verb.lower in ("is", "are") and following.has_form("participle"):
        return None
    is_general = has_word_in(left.words, "quantifiers") or has_word_in(
        left.words, "habitual markers"
    )
    is_stance = left.verb.lower == "had" or left.verb.has_lemma_in("reporting verbs")
    if is_general or is_stance or left.is_past != right.is_past or (is_state and not left.is_past):
        return "but"
    # "While she was in Leeds" and "While she was a student" state when the main clause happened.
    if is_state and (following.tag is Tag.PREPOSITION or following.lower in ("a", "an")):
        return None
    is_right_state = right.verb.is_in("forms of be") and right.word_after_verb.verb is None
    has_state = following.verb is None if is_state else is_right_state
    return (
        "but"
        if has_state or has_negation(right.words[: right.verb_index + 2])
        else "at the same time,"
    )


def choose_connective(subordinator: str, left: Clause, right: Clause) -> str | None:
    is_state = left.verb.tag in (Tag.AUXILIARY, Tag.PRONOUN) and not any(
        word.lower.endswith("ing") for word in left.predicate[1:3]
    )
    if subordinator in CONCESSIVES:
        return "but"
    if match_phrase(left.words, 0, ["it came to"]):
        return None
    if subordinator in SIMULTANEOUS and left.is_certain:
        return choose_while_connective(left, right, is_state)
    if subordinator == "because":
        return "so"
    if subordinator in ("since", "as") and is_state and not left.is_past:
        is_process = subordinator == "as" and left.word_after_verb.verb is not None
        return (
            "so"
            if left.verb.lower in ("is", "are") and len(left.predicate) > 2 and not is_process
            else None
        )
    is_episodic = (
        left.is_past
        and right.is_past
        and right.verb.lower != "had"
        and right.word_after_verb.lower != ","
        and len(left.words) >= MIN_CLAUSE_WORDS
        and not has_word_in(left.words + right.words, "habitual markers")
        and not has_negation(left.words)
        and left.words[0].lower not in ("a", "an", "any")
    )
    is_passive = left.verb.lower in ("was", "were") and left.word_after_verb.has_form("participle")
    if (
        subordinator == "as"
        and is_episodic
        and left.verb.verb
        and Tag.PRONOUN not in (left.words[0].tag, right.words[0].tag)
    ):
        is_citation = any(left.verb.has_lemma_in(name) for name in CITATION_CLASSES)
        return None if is_citation else "as this happened,"
    if subordinator == "when" and is_episodic and (is_passive or not left.is_certain):
        return "when this happened,"
    if subordinator in ("when", "once") and left.verb.verb and left.is_certain:
        is_narrative = left.is_past and right.is_past and left.is_simple and len(left.words) > 4
        if not is_narrative or has_word_in(left.words + right.words, "habitual markers"):
            return None
        # "When he wanted to hide, he wore a mask" is a habit.
        if left.verb.has_lemma_in("catenative verbs"):
            return None
        is_state = (
            right.verb.verb is None
            or right.verb.has_lemma_in("intensional verbs")
            or right.verb.lower == "stayed"
        )
        if subordinator == "when" and (is_state or has_any_word(left.words, "first")):
            # "At that time" needs a date to refer to.
            return "at that time," if any(map(is_time_expression, left.words)) else None
        return "then"
    if subordinator == "after" and left.is_certain and left.is_past and right.is_past:
        is_sequence = left.is_simple and right.verb.lower != "had"
        return "then" if is_sequence and not has_infinitive(left.words) else None
    return None


def split_leading_subordinate(sentence: TaggedSentence, index: int) -> Split:
    """Turn "Although A, B" into "A. But B."; likewise for "while", "because" and "after"."""
    words = sentence.words
    if words[index].lower != ",":
        return None
    prefix_length = len(match_phrase(words, 0, ("but ,", "however ,", "but", "yet", "and")).split())
    start = prefix_length + bool(match_phrase(words, prefix_length, ["even though"]))
    if start + 1 >= index or not words[start].is_in("subordinators"):
        return None
    if is_comparative_as(words, start) or match_phrase(words, start, ["as part"]):
        return None
    left = parse_clause(words[start + 1 : index])
    right = parse_clause(words[index + 1 :])
    if not (left and right) or words[start + 1].tag is Tag.PREPOSITION:
        return None
    if words[index + 1].tag in (Tag.CONJUNCTION, Tag.SUBORDINATOR, Tag.RELATIVE, Tag.QUOTATION):
        return None
    # In "After some doubt when the war began", the verb is in an inner clause.
    if has_word_in(left.subject, "subordinators") and not has_any_word(left.subject, "such"):
        return None
    # In "Although A, she said, B", the attribution covers both clauses.
    is_attribution = (
        right.verb.has_lemma_in("reporting verbs") and right.word_after_verb.lower == ","
    )
    if is_attribution:
        return None
    # In "Although A has X, Y and Z stay, B", the first comma is inside a list.
    can_be_list = has_any_word(right.subject, "and") and has_any_word(right.words, ",")
    # In "Although A has deep, strong roots, B", the first comma separates two adjectives.
    is_bare = right.words[0].tag in (Tag.CONTENT, Tag.ADJECTIVE)
    opening = right.words[: right.verb_index] if right.is_certain else right.words
    can_be_list = can_be_list or (is_bare and has_any_word(opening, ","))
    # In "Although A is in Leeds, a large city, B", the first comma opens an appositive.
    articles = ("a", "an") if right.is_certain else ("a", "an", "the")
    can_be_appositive = right.words[0].lower in articles and has_any_word(right.words, ",")
    if (
        can_be_list
        or (can_be_appositive and left.words[-1].tag is Tag.NAME)
        or has_any_word(left.predicate, ";", *DASHES)
    ):
        return None
    # After an earlier comma, the main clause may have begun already.
    if has_any_word(left.predicate, ",") and (
        is_bare
        or right.subject_index
        or not right.is_certain
        or has_spliced_clause(left)
        or has_any_word(left.predicate, "when")
        or words[start].lower not in (*CONCESSIVES, *SIMULTANEOUS)
        or has_attributed_claim(left.predicate[1:])
    ):
        return None
    # In "While A, often with B, C", the middle phrase may belong to either clause.
    if has_any_word(right.adverbial[2:], ",") or has_any_word(right.adverbial, "however"):
        return None
    # A pronoun in the first clause may refer forward to the subject of the second.
    is_pronoun = left.words[0].lower in ("he", "she", "it", "they")
    is_impersonal = left.words[0].lower == "it" and left.verb.lower in ("took", "takes")
    if is_pronoun and not is_impersonal and right.words[0].tag is not Tag.PRONOUN:
        return None
    connective = choose_connective(words[start].lower, left, right)
    if not connective or any(left.words[i].has_form("gerund") for i in (0, left.subject_index)):
        return None
    prefix = sentence.styled[: words[prefix_length - 1].token.end] if prefix_length else ""
    # The contrast of "But when A, B" belongs to B.
    if prefix and words[0].lower != "and" and connective != "so":
        prefix, connective = "", f"but {connective.removeprefix('but')}".strip()
    return [
        build_sentence(prefix, sentence.get_text(start + 1, index)),
        build_sentence(connective, sentence.get_text(index + 1)),
    ]


def split_leading_contrast(sentence: TaggedSentence, index: int) -> Split:
    """Apply `split_leading_subordinate` only where its connective is "But"."""
    parts = split_leading_subordinate(sentence, index)
    return parts if parts and parts[1].text.startswith("But ") else None
