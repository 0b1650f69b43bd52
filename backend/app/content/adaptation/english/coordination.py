"""Splits between two independent clauses, at punctuation or a conjunction."""

from itertools import pairwise

from app.content.adaptation.english.clauses import (
    Clause,
    is_past_tense,
    parse_clause,
    parse_closed_clause,
)
from app.content.adaptation.english.conjunction_scope import (
    has_open_subordinate,
    has_spliced_clause,
    is_safe_and_clause,
)
from app.content.adaptation.english.modifier_scope import MAX_LIST_ITEM_WORDS
from app.content.adaptation.english.noun_phrases import (
    is_agent_phrase,
    is_time_expression,
)
from app.content.adaptation.english.report_scope import (
    can_continue_attribution,
    names_source,
    parse_contrasted_clause,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import (
    DASHES,
    DELIMITERS,
    Tag,
    Word,
    get_word,
)
from app.content.adaptation.english.word_search import (
    find_last_word,
    has_any_word,
    has_negation,
    match_phrase,
)


def expects_complement(word: Word) -> bool:
    is_function_word = word.tag in (Tag.AUXILIARY, Tag.PREPOSITION, Tag.RELATIVE, Tag.CONJUNCTION)
    return is_function_word or word.is_in("contractions")


def starts_new_statement(left: Clause, right: Clause) -> bool:
    """Whether `right` is independent, although `left` has a condition or several clauses."""
    if not (left.is_certain and right.is_certain) or left.has_leading_subordinate:
        return False
    if has_any_word(left.predicate, "because", "how", "where", "why", ":"):
        return False
    first_word = right.words[right.subject_index]
    is_list = has_any_word(left.words[-MAX_LIST_ITEM_WORDS:], ",") or has_spliced_clause(left)
    if names_source(right) and is_agent_phrase(right.core_subject) and not is_list:
        return True
    if left.has_leading_condition:
        return first_word.lower in ("it", "they") and right.subject_index == 0
    has_fronted_phrase = sum(word.lower == "," for word in right.adverbial[1:]) == 1
    is_delimited = left.is_simple or right.words[0].lower == ","
    return first_word.tag is Tag.PRONOUN or (has_fronted_phrase and is_delimited)


def is_safe_but_clause(left: Clause, right: Clause, has_delimiter: bool) -> bool:
    """Rule out "not only A but B", a second verb, and a "but" inside a subordinate clause."""
    if any((word.lower, after.lower) == ("not", "only") for word, after in pairwise(left.words)):
        return False
    can_be_phrase = has_negation(left.words) or right.words[right.subject_index].has_form("base")
    can_be_phrase = can_be_phrase or right.words[0].lower == "also"
    # A past form before an object is no participle.
    has_object = right.is_past and right.word_after_verb.tag not in (
        Tag.PREPOSITION,
        Tag.PUNCTUATION,
    )
    if not right.is_certain and (can_be_phrase or not (has_delimiter or has_object)):
        return False
    if has_delimiter or not has_open_subordinate(left) or starts_new_statement(left, right):
        return True
    return right.is_certain and names_source(right)


def can_state_purpose(left: Clause, right: Clause) -> bool:
    """Whether the "so" between the clauses may mean "so that". A state has no purpose."""
    if left.verb.lower in ("should", "must") and not has_negation(left.words):
        return True
    is_state = left.verb.is_in("forms of be") and left.word_after_verb.verb is None
    if is_state or has_negation(left.words):
        return right.subject_index > 0 and not has_any_word(right.adverbial, ",")
    return right.verb.is_in("purpose modals") or right.subject_index > 0


def is_elliptical(clause: Clause) -> bool:
    """Whether `clause` is "two days later was sent" or "from others they live with"."""
    is_time = get_word(clause.words, clause.verb_index - 1).lower in ("later", "earlier", "ago")
    is_phrase = clause.words[0].tag is Tag.PREPOSITION and not has_any_word(clause.adverbial, ",")
    # As in "taken to Leeds, he said", "this time will win" and "the way this is done".
    is_participle = (
        clause.subject_index > 0
        and clause.words[0].has_form("participle")
        and not clause.words[0].has_form("base")
    )
    is_embedded = (
        len(clause.subject) > 1
        and clause.subject[-1].lower == "this"
        and clause.subject[-2].tag is Tag.CONTENT
    )
    if (is_participle and clause.verb.has_lemma_in("speech verbs")) or is_embedded:
        return True
    # In "but also, he hoped, avoid B", the supposed clause is a parenthesis.
    is_parenthesis = clause.word_after_verb.lower == "," and get_word(clause.predicate, 2).has_form(
        "base"
    )
    # In "but less often than old pumps do", the phrase modifies the verb of the previous clause.
    is_comparison = (
        clause.words[0].lower in ("less", "more")
        and get_word(clause.words, 1).tag is Tag.ADVERB
        and get_word(clause.words, 2).lower == "than"
        and not has_any_word(clause.adverbial, ",")
    )
    is_adverbial = [word.lower for word in clause.subject] == ["this", "time"]
    if is_comparison or is_parenthesis or is_adverbial:
        return True
    return (is_time and any(map(is_time_expression, clause.subject[-1:]))) or (
        is_phrase and clause.words[-1].tag is Tag.PREPOSITION
    )


def split_at_conjunction(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, but B" into "A. But B."; likewise for "yet", "so" and "and"."""
    words = sentence.words
    conjunction, next_word = words[index].lower, words[index + 1]
    if conjunction not in ("and", "but", "yet", "so") or words[index - 1].tag is Tag.CONJUNCTION:
        return None
    has_delimiter = words[index - 1].lower in (*DELIMITERS, ";")
    right = parse_clause(words[index + 1 :])
    if not right or has_any_word(right.adverbial[:-1], *DASHES):
        return None
    has_own_source = (
        conjunction == "and"
        and has_delimiter
        and names_source(right)
        and is_agent_phrase(right.core_subject)
    )
    if conjunction in ("but", "yet") or has_own_source:
        left = parse_contrasted_clause(words[: index - has_delimiter], right, has_delimiter)
    else:
        left = parse_closed_clause(words[: index - has_delimiter])
    if not left or (next_word.lower == "that" and has_any_word(left.words, "that")):
        return None
    if conjunction in ("and", "so") and can_continue_attribution(left, right):
        return None
    # "between those who do A, and those who do B" and "but something that will" are phrases.
    between_index = find_last_word(left.words, ("between",))
    is_open_pair = between_index and not has_any_word(left.words[between_index:], "and")
    if (is_open_pair and next_word.lower == "those") or match_phrase(
        words, index + 1, ("something that", "one that")
    ):
        return None
    # In "it was but natural" and "all but one", "but" is no conjunction.
    is_open = expects_complement(left.words[-1]) and left.words[-1] is left.verb
    if (is_open or left.words[-1].is_in("pronoun determiners")) and not has_delimiter:
        return None
    # In "A, but less in May, figures show", the clause is an attribution.
    if right.subject_index and len(right.predicate) == 1:
        return None
    is_attribution = left.predicate == [left.verb] and left.verb.lower in ("said", "says")
    if is_elliptical(right) or (is_attribution and left.subject_index == 0):
        return None
    # A quotation cannot be capitalized, and a past form may be a second verb of `left`.
    if next_word.tag is Tag.QUOTATION or is_past_tense(next_word):
        return None
    start = index
    if conjunction == "and" and is_safe_and_clause(left, right, has_delimiter):
        is_safe = next_word.lower != "so" or (has_delimiter and right.subject_index == 1)
        start += 1
    elif conjunction == "and":
        # "And" stays, so that the second sentence still continues the first.
        is_safe = (has_delimiter or next_word.lower == ",") and starts_new_statement(left, right)
    elif conjunction == "but" or (conjunction == "yet" and has_delimiter):
        is_safe = is_safe_but_clause(left, right, has_delimiter)
    else:
        # "so" before a modal may state a purpose, and "so many" a degree.
        is_purpose = conjunction == "so" and can_state_purpose(left, right)
        is_degree = next_word.is_in("quantifiers") or next_word.tag is Tag.ADJECTIVE
        is_clause = right.is_certain or (has_delimiter and right.verb_index <= 2)
        is_safe = is_clause and not (is_purpose or is_degree or next_word.lower == "that")
        # "just as A, so B" is a comparison.
        is_safe = is_safe and has_delimiter and not has_any_word(left.words, "as")
    return sentence.divide_at(index, sentence.get_text(start)) if is_safe else None
