"""Finds the clause before a modifier, and whether the modifier ends its sentence."""

from app.content.adaptation.english.clauses import Clause, find_unparsed_clause, parse_clause
from app.content.adaptation.english.subject_position import has_main_verb
from app.content.adaptation.english.tagging import (
    DASHES,
    DELIMITERS,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_finite_verb,
    has_infinitive,
    has_lemma_in,
    has_word_in,
)

MAX_LIST_ITEM_WORDS = 6


def starts_outer_list_item(words: list[Word], start: int, index: int) -> bool:
    """Whether the delimiter at `index` may continue a list that began before `start`."""
    first_word = get_word(words, skip_adverbs(words, index + 2))
    is_item = get_word(words, index + 1).tag is Tag.CONJUNCTION and (
        first_word.tag in (Tag.DETERMINER, Tag.PREPOSITION, Tag.NUMBER, Tag.NAME)
        or (first_word.tag is Tag.CONTENT and first_word.verb is None)
    )
    has_outer_item = has_any_word(words[: max(0, start - 3)][-MAX_LIST_ITEM_WORDS:], ",")
    has_inner_item = has_any_word(words[start + 1 : index][-MAX_LIST_ITEM_WORDS:], ",")
    # In "the pinna, which is X, the canal, and the drum", the articles are parallel.
    is_parallel = first_word.lower == "the" and has_any_word(
        words[:start][-MAX_LIST_ITEM_WORDS:], "the"
    )
    return is_item and (has_outer_item or is_parallel or not has_inner_item)


def resumes_outer_clause(host: list[Word], following: list[Word]) -> bool:
    """Whether `following`, which comes after a delimiter, may belong to `host`."""
    first_word = get_word(following, skip_adverbs(following, 0))
    verb = get_word(following, skip_adverbs(following, 1))
    is_second_verb = verb.has_form("participle") or (verb.has_form("base") and has_infinitive(host))
    is_predicate = (
        bool(first_word.finiteness)
        or first_word.lower == "be"
        or (first_word.tag is Tag.CONJUNCTION and is_second_verb)
    )
    # Only "that" cannot open a nonrestrictive relative.
    is_clause = first_word.lower == "that" or (
        first_word.tag is not Tag.RELATIVE and has_finite_verb(following)
    )
    is_complement = first_word.tag is Tag.DETERMINER and has_lemma_in(
        host, "complex transitive verbs"
    )
    is_phrase = first_word.tag is Tag.PREPOSITION and first_word.lower not in (
        "including",
        "like",
    )
    # In "“A,” said Ann Lee, a nurse, “but B”", the quotation continues.
    if first_word.tag is Tag.QUOTATION and host and host[0].tag is Tag.QUOTATION:
        return first_word.token.text[1:2].islower()
    # In "said Ann Lee, a nurse, calling it unfair", the gerund describes the speech.
    if (
        first_word.has_form("gerund")
        and not first_word.is_in("prepositional participles")
        and has_any_word(host[-5:], "said", "says")
    ):
        return True
    is_date = first_word.lower in ("early", "late") and has_word_in(following[:3], "calendar words")
    is_adjunct = is_phrase or is_date or first_word.is_in("adjunct markers")
    return is_predicate or is_clause or is_complement or is_adjunct


def is_final_modifier(words: list[Word], start: int) -> bool:
    """Whether the modifier at `start` runs to the end, and no outer phrase resumes after it."""
    if has_any_word(words[: start + 1], *DASHES) and has_any_word(words[start + 1 :], *DASHES):
        return False
    return not any(
        starts_outer_list_item(words, start, index)
        or resumes_outer_clause(words[:start], words[index + 1 :])
        for index in range(start, len(words))
        if words[index].lower in (*DELIMITERS, ";", ":")
    )


def is_final_phrase(words: list[Word], start: int) -> bool:
    """Whether the phrase at `start` runs to the end, with no coordinated verb after it."""
    return is_final_modifier(words, start) and not any(
        word.lower in ("and", "but")
        and (
            has_main_verb(words[index:])
            or get_word(words, skip_adverbs(words, index + 1)).finiteness
        )
        for index, word in enumerate(words[start:], start)
    )


def has_complete_host(words: list[Word], index: int) -> bool:
    """Whether the words before the final modifier at `index` are a sentence by themselves."""
    host = words[:index]
    if parse_host_clause(host):
        return True
    # With no later delimiter, an unparsed clause cannot resume after the modifier.
    has_delimiter = any(word.tag is Tag.PUNCTUATION for word in words[index + 1 :])
    return has_finite_verb(host) and not has_delimiter


def parse_host_clause(words: list[Word]) -> Clause | None:
    """Parse the clause before a modifier, which may be a quotation and its attribution."""
    if has_word_in(words, "conditions"):
        return None
    if words[0].tag is not Tag.QUOTATION:
        return parse_clause(words) or find_unparsed_clause(words)
    start = 2 if get_word(words, 1).lower == "," else 1
    if get_word(words, start).has_lemma_in("reporting verbs"):
        return Clause(words, start, start)
    attribution = parse_clause(words[start:])
    return attribution and Clause(words, start, start + attribution.verb_index)
