"""Turns a relative clause at the end of a sentence into a sentence."""

from app.content.adaptation.english.agreement import (
    find_relative_verb,
    is_singular_verb,
)
from app.content.adaptation.english.antecedents import refer_to_antecedent
from app.content.adaptation.english.modifier_scope import has_complete_host, is_final_modifier
from app.content.adaptation.english.noun_phrases import (
    find_name_start,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    Tag,
    Word,
    get_word,
)
from app.content.adaptation.english.word_search import (
    can_be_cleft,
    find_word,
    has_any_word,
    has_finite_verb,
    has_lemma_in,
    has_negation,
    has_reported_clause,
    has_word_in,
    match_phrase,
)
from app.content.adaptation.styled_text import StyledText


def has_outer_clause_verb(words: list[Word]) -> bool:
    """Whether an auxiliary resumes the outer clause after a relative with no closing comma."""
    for word in words:
        is_connective = word.tag in (Tag.CONJUNCTION, Tag.RELATIVE, Tag.PRONOUN, Tag.PUNCTUATION)
        if is_connective or word.is_in("subordinators") or word.has_lemma_in("clause-taking verbs"):
            return False
        if word.tag is Tag.AUXILIARY and word.finiteness:
            return True
    return False


def skip_relative_adverbial(words: list[Word], index: int) -> int:
    """Return the index after the ", in turn," of "which, in turn, does", or else `index`."""
    first_word = get_word(words, index + 1)
    is_adverbial = first_word.tag is Tag.PREPOSITION or first_word.lower in ("when", "once", "if")
    closing_index = find_word(words, (",",), index + 1)
    if get_word(words, index).lower != "," or not (is_adverbial and closing_index):
        return index
    return index if has_finite_verb(words[index:closing_index]) else closing_index + 1


def can_share_host_scope(host: list[Word], subject: StyledText | str, verb: Word) -> bool:
    """Whether the relative may lie within a condition, a negation or a report of `host`."""
    if has_word_in(host, "conditions"):
        return True
    if subject == "this" and (has_negation(host) or has_any_word(host, "according")):
        return True
    is_evaluation = subject in ("this", "these") and has_lemma_in(host, "disputed claim verbs")
    return (verb.is_in("modals") or is_evaluation) and has_reported_clause(host)


def split_final_relative(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, which does B" into "A. This does B."."""
    words = sentence.words
    if words[index].lower not in DELIMITERS or words[index + 1].lower not in ("which", "who"):
        return None
    pronoun_end = skip_relative_adverbial(words, index + 2)
    verb_index = find_relative_verb(words, pronoun_end - 1)
    if not verb_index or not has_complete_host(words, index):
        return None
    verb = words[verb_index]
    if not is_final_modifier(words, verb_index) or has_any_word(words[:index], ":", ";"):
        return None
    # The relative may describe the examples or what they are examples of.
    if has_any_word(words[:index][-6:], "such", "including") and not is_singular_verb(verb):
        return None
    # In "songs by A, who did B, C and D", the names may continue a list of the host.
    if has_any_word(words[verb_index:], "and") and any(
        word.lower == ","
        and words[i - 1].tag is not Tag.NAME
        and get_word(words, i + 1).token.text[0].isupper()
        for i, word in enumerate(words[verb_index:], start=verb_index)
    ):
        return None
    # In "including A, which is B, and C", the list resumes after the relative.
    if has_any_word(words[:index], "such", "including") and has_any_word(words[verb_index:], ","):
        return None
    if match_phrase(words, find_name_start(words[:index]) - 2, [", like"]):
        return None
    if any(
        word.tag is Tag.CONJUNCTION and get_word(words, later_index + 1).tag is Tag.RELATIVE
        for later_index, word in enumerate(words[verb_index:], start=verb_index)
    ):
        return None
    if not verb.has_lemma_in("clause-taking verbs") and has_outer_clause_verb(
        words[verb_index + 1 :]
    ):
        return None
    # In "A, who do X, or B, who do Y", a pronoun could mean A and B together.
    host = words[:index]
    if has_any_word(host[-3:], "and", "or") and has_any_word(host, words[index + 1].lower):
        return None
    # After "anyone" or "all", the relative is restrictive in spite of its comma.
    if has_any_word(host[-6:], "anyone", "anybody", "everyone") or host[-1].lower in (
        "all",
        "those",
    ):
        return None
    # In "It was A, not B, which did C", the relative completes the main clause.
    if (
        can_be_cleft(host)
        and has_any_word(host[1:], ",")
        and has_any_word(host, "not", "as", "rather")
    ):
        return None
    subject = refer_to_antecedent(sentence, index, verb_index)
    if not subject or can_share_host_scope(host, subject, verb):
        return None
    adverbial = (
        "" if pronoun_end == index + 2 else sentence.copy_phrase(words[index + 3 : pronoun_end])
    )
    return sentence.divide_at(index, adverbial, subject, sentence.get_text(pronoun_end))
