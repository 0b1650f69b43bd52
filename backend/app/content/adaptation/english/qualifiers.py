"""Turns a final phrase of cause, concession or source into a sentence."""

from app.content.adaptation.english.clauses import parse_closed_clause
from app.content.adaptation.english.coordination import expects_complement
from app.content.adaptation.english.modifier_scope import is_final_phrase
from app.content.adaptation.english.noun_phrases import choose_copula
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subordination import is_clausal_antecedent
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    Tag,
    Word,
    get_word,
)
from app.content.adaptation.english.word_search import has_any_word, has_infinitive, match_phrase
from app.content.adaptation.language_data import get_rule

MIN_COMPLEMENT_WORDS = 3


def resumes_main_clause(complement: list[Word]) -> bool:
    """Whether a phrase after a comma, as in "according to X, not B", modifies the main clause."""
    has_name = any(word.tag is Tag.NAME for word in complement)
    for index, word in enumerate(complement):
        following, second_word = get_word(complement, index + 1), get_word(complement, index + 2)
        if word.lower in DELIMITERS and (
            following.tag in (Tag.ADVERB, Tag.QUOTATION)
            or following.is_in("resumptive words")
            or following.has_form("gerund")
            or (following.lower == "and" and second_word.verb)
            or (following.lower == "the" and second_word.is_in("sentence adverbs"))
            or (following.lower == "which" and not has_name)
        ):
            return True
    return False


def split_final_qualifier(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, despite B" into "A. This is despite B."; likewise for the other `qualifiers`."""
    words = sentence.words
    if words[index].lower not in DELIMITERS:
        return None
    qualifiers: dict[str, str] = get_rule("en", "qualifiers")
    qualifier = match_phrase(words, index + 1, qualifiers)
    left = parse_closed_clause(words[:index]) if qualifier else None
    if not (qualifier and left and is_final_phrase(words, index + 1)):
        return None
    # In "A, said X, and B, according to Y", the source covers B alone.
    if has_any_word(left.predicate[1:-1], "said", "says") and has_any_word(left.predicate, "and"):
        return None
    is_open = expects_complement(left.words[-1]) and not left.words[-1].is_in("particles")
    if is_open or (qualifier != "according to" and not is_clausal_antecedent(left)):
        return None
    if match_phrase(words, 0, ("this is", "this was")) and qualifier != "according to":
        return None
    # "This is especially true" needs a general statement with one verb.
    if "true" in qualifiers[qualifier] and (has_infinitive(left.predicate) or left.is_past):
        return None
    # After "is expected to freeze", "the first time" has not happened yet.
    if qualifier.endswith(" time") and has_infinitive(left.predicate) and not left.is_past:
        return None
    start = index + 1 + len(qualifier.split())
    # "half of them" is a partitive, and "followed by Ann" refers to a person.
    has_named_agent = qualifier == "followed by" and any(
        word.tag is Tag.NAME for word in words[start : start + 2]
    )
    if has_named_agent or match_phrase(
        words, start, ("of them", "of whom", "of which", "of it", "which", "whom")
    ):
        return None
    # "This was part of Spain" would suggest that it no longer is.
    if qualifier == "part of the" and words[index - 1].tag is Tag.NAME and left.is_past:
        return None
    if resumes_main_clause(words[start:]):
        return None
    # "This compares with" needs a figure on each side.
    has_figures = all(
        any(word.tag is Tag.NUMBER for word in side) for side in (left.words, words[start:])
    )
    if qualifier.startswith("compared"):
        figure = sentence.get_text(start)
        return (
            sentence.divide_at(index, "this", qualifiers[qualifier], figure)
            if has_figures
            else None
        )
    is_named_source = qualifier == "according to" and words[-1].tag is Tag.NAME
    is_short = len(words) - start < MIN_COMPLEMENT_WORDS - is_named_source
    # "due to start" is a schedule, not a cause.
    if is_short or (qualifier == "due to" and words[start].has_form("base")):
        return None
    copula = choose_copula(left.is_past and qualifier != "according to")
    return sentence.divide_at(
        index, "this", copula, qualifiers[qualifier], sentence.get_text(start)
    )
