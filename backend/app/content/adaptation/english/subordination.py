"""Splits off adverbial clauses of contrast, reason and time."""

from itertools import pairwise

from app.content.adaptation.english.clauses import Clause, parse_clause, parse_closed_clause
from app.content.adaptation.english.conjunction_scope import has_open_subordinate
from app.content.adaptation.english.coordination import expects_complement
from app.content.adaptation.english.modifier_scope import is_final_modifier, is_final_phrase
from app.content.adaptation.english.noun_phrases import (
    choose_copula,
    find_head_noun,
)
from app.content.adaptation.english.report_scope import (
    can_continue_attribution,
    names_source,
    parse_contrasted_clause,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subject_position import has_embedded_subject
from app.content.adaptation.english.tagging import (
    DASHES,
    DELIMITERS,
    SUBJECT_START_TAGS,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_infinitive,
    has_lemma_in,
    has_negation,
    has_word_in,
    match_phrase,
)

CONCESSIVES = ("although", "though", "whereas")
SIMULTANEOUS = ("while", "whilst")
MIN_CLAUSE_WORDS = 6


def is_comparison(left: Clause, right: Clause) -> bool:
    """Whether the "while" between the clauses compares them, and does not limit a duration."""
    first_word = right.words[0]
    if first_word.tag is Tag.NUMBER or first_word.lower in ("other", "others", "another"):
        return True
    is_progressive = right.word_after_verb.has_form("gerund")
    has_same_verb = left.verb.lower == right.verb.lower and not is_progressive
    has_same_noun = find_head_noun(left.subject).lower == find_head_noun(right.subject).lower
    is_plain = left.is_simple and first_word.tag is not Tag.PRONOUN and not has_negation(left.words)
    return is_plain and (has_same_noun or (has_same_verb and not has_infinitive(left.words)))


def split_trailing_contrast(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, although B" into "A. But B.", and "A, while B" into "A. Meanwhile, B."."""
    words = sentence.words
    start = index - bool(match_phrase(words, index - 1, ["even though"]))
    has_delimiter = get_word(words, start - 1).lower in DELIMITERS
    is_simultaneous = words[index].lower in SIMULTANEOUS
    if not is_simultaneous and words[index].lower not in CONCESSIVES:
        return None
    right = parse_clause(words[index + 1 :])
    if (
        right
        and has_delimiter
        and (words[index].lower in ("although", "though") or names_source(right))
    ):
        left = parse_contrasted_clause(words[: start - 1], right, has_delimiter)
    else:
        left = parse_closed_clause(words[: start - has_delimiter])
    if not (left and right) or expects_complement(left.words[-1]) or words[index - 1].lower == ":":
        return None
    if is_simultaneous and not (has_delimiter or is_comparison(left, right)):
        return None
    is_participle = get_word(words, skip_adverbs(words, index + 1)).has_form("gerund") or (
        words[index + 1].has_form("participle") and right.subject_index > 0
    )
    if words[index + 1].tag is Tag.PUNCTUATION or words[index + 1].lower == "not" or is_participle:
        return None
    if is_simultaneous and can_continue_attribution(left, right):
        return None
    if not is_final_modifier(right.words, right.verb_index) or (
        words[index - 1].lower == "even" and not has_delimiter
    ):
        return None
    connective = "meanwhile," if is_simultaneous else "but"
    if is_simultaneous and right.words[0].lower in ("now", "today"):
        connective = "but"
    elif is_simultaneous and has_any_word(words, "meanwhile"):
        connective = "at the same time,"
    return sentence.divide_at(start, connective, sentence.get_text(index + 1))


def is_clausal_antecedent(clause: Clause) -> bool:
    """Whether a following "This" would mean the whole of `clause`, stated as a fact."""
    return not (
        has_negation(clause.words)
        or has_open_subordinate(clause)
        or clause.has_leading_subordinate
        or has_any_word(clause.predicate, *DELIMITERS)
        or expects_complement(clause.words[-1])
    )


def is_comparative_as(words: list[Word], index: int) -> bool:
    """Whether the word at `index` starts "as long as", "as soon as" or the like."""
    return words[index].lower == "as" and get_word(words, index + 2).lower == "as"


def has_reported_action(clause: Clause) -> bool:
    """Whether `clause` is like "told us to leave", so that a reason may be the speaker's."""
    return has_infinitive(clause.predicate) and has_lemma_in(clause.predicate, "reporting verbs")


def split_trailing_cause(sentence: TaggedSentence, left: Clause, index: int) -> Split:
    """Turn "A because of B" into "A. This is because of B."."""
    words = sentence.words
    is_long = min(len(left.words), len(words) - index) >= MIN_CLAUSE_WORDS
    is_simple = (
        left.is_simple and not has_reported_action(left) and not has_word_in(left.words, "modals")
    )
    if not (
        is_long and is_simple and is_clausal_antecedent(left) and is_final_phrase(words, index)
    ):
        return None
    # In "people stranded because of B", the phrase modifies the participle.
    is_postmodifier = left.words[-1].has_form("participle") and left.words[-2].tag is Tag.CONTENT
    if left.words[-1].tag is Tag.ADVERB or len(left.predicate) == 1 or is_postmodifier:
        return None
    if has_word_in(left.words, "quantifiers"):
        return None
    return sentence.divide_at(index, "this", choose_copula(left.is_past), sentence.get_text(index))


def is_present_state(clause: Clause) -> bool:
    is_event = clause.word_after_verb.lower == "seen" or clause.word_after_verb.has_form("gerund")
    return (
        clause.subject_index == 0
        and clause.verb.lower in ("is", "are", "can", "cannot")
        and not is_event
    )


def is_explanatory_clause(clause: Clause) -> bool:
    """Whether the "for" before `clause` is a conjunction, unlike that of "for years"."""
    subject = clause.subject
    if clause.subject_index or not (clause.is_certain and subject):
        return False
    is_nominal = all(word.tag in SUBJECT_START_TAGS for word in subject)
    has_pronoun = any(word.tag is Tag.PRONOUN for word in subject[1:])
    return is_nominal and not (has_pronoun or has_embedded_subject(subject))


def split_trailing_reason(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A because B" into "A. This is because B."."""
    words = sentence.words
    is_polysemous = words[index].lower in ("as", "since") and words[index - 1].lower in DELIMITERS
    is_explanatory = words[index].lower == "for" and words[index - 1].lower in DELIMITERS
    is_reason = words[index].lower == "because" or is_polysemous or is_explanatory
    if not is_reason or is_comparative_as(words, index):
        return None
    start = index - words[index - 1].is_in("degree adverbs")
    start -= 2 * bool(match_phrase(words[:index][-2:], 0, ["in part"]))
    has_delimiter = words[start - 1].lower in DELIMITERS
    left = parse_closed_clause(words[: start - has_delimiter])
    right = parse_clause(words[index + 1 :])
    if left and words[index].lower == "because" and words[index + 1].lower == "of":
        return split_trailing_cause(sentence, left, start)
    # "could" may be a past tense or a conditional, so the tense of "This is" is unknown.
    if not (left and right) or (left.verb.lower in ("could", "would") and right.is_past):
        return None
    # "as" and "since" also mean "while" and "after", except before a present state.
    if is_polysemous and not is_present_state(right):
        return None
    if is_explanatory and not is_explanatory_clause(right):
        return None
    # With no comma, the reason may belong to any verb of `left`, or be its only complement.
    if not has_delimiter and (
        words[start - 1].tag is Tag.ADVERB
        or not left.is_simple
        or has_reported_action(left)
        or len(left.predicate) == 1
        or has_any_word(left.words, "may", "might", "could", "would")
    ):
        return None
    is_final = is_final_modifier(right.words, right.verb_index) or not has_any_word(
        right.predicate, "and", "but", "so", "yet", ";", ":", *DASHES
    )
    # In "admits A because B but denies C", the main clause resumes.
    is_final = is_final and not any(
        word.lower == "but" and after.verb for word, after in pairwise(right.predicate)
    )
    # A comma before "because" puts the reason outside a negation, and so does "cannot".
    is_antecedent = is_clausal_antecedent(left) or (
        (has_delimiter or left.verb.lower in ("cannot", "can't"))
        and left.is_simple
        and not left.has_leading_subordinate
        and not has_any_word(left.predicate, *DELIMITERS)
    )
    if (
        not (is_final and is_antecedent)
        or expects_complement(left.words[-1])
        or has_any_word(right.words, "because")
    ):
        return None
    degree = " ".join(word.lower for word in words[start:index])
    return sentence.divide_at(
        start, "this", choose_copula(left.is_past), degree, "because", sentence.get_text(index + 1)
    )
