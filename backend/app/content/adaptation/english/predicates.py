"""Splits between two verbs that share a subject."""

from itertools import pairwise

from app.content.adaptation.english.agreement import is_singular_verb
from app.content.adaptation.english.clauses import Clause, is_past_tense, parse_closed_clause
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import skip_date
from app.content.adaptation.english.parallel_verbs import (
    find_shared_auxiliary,
    is_parallel_verb,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subject_position import has_main_verb
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    OBJECT_TAGS,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_last_word,
    has_any_word,
    has_infinitive,
    has_lemma_in,
    match_phrase,
)

# A shorter predicate may share its object with the next verb: "can read and write French".
MIN_PREDICATE_WORDS = 3


def starts_verb_list(left: Clause, words: list[Word], index: int) -> bool:
    """Whether the comma at `index` is the first in "does A, does B and does C"."""
    return (
        words[index].lower == ","
        and not left.verb.has_lemma_in("assertive verbs")
        and (words[index + 1].tag is not Tag.ADVERB or words[index + 1].lower == "then")
        and any(
            words[later_index].lower == "and" and is_parallel_verb(left, words, later_index + 1)
            for later_index in range(index + 2, len(words))
        )
        and (get_word(words, index + 2).tag is not Tag.CONJUNCTION)
    )


def can_continue_inner_clause(left: Clause, verb: Word, has_delimiter: bool) -> bool:
    """Whether `verb` may be coordinated with the verb of a clause inside `left`."""
    complement = left.predicate[1:]
    if left.is_simple:
        # In "found this led to A", the inner verb may also be a participle.
        is_bare_claim = left.word_after_verb.lower in ("this", "it") and bool(
            get_word(complement, 1).finiteness
        )
        return is_bare_claim and left.verb.has_lemma_in("clause-taking verbs")
    if (
        any(match_phrase(complement, i, [", which"]) for i in range(len(complement)))
        and complement[-1].tag is not Tag.NAME
    ):
        return True
    if is_past_tense(verb) != left.is_past or has_lemma_in(left.predicate, "clause-taking verbs"):
        return True
    has_open_relative = has_any_word(complement, "who") or (
        has_any_word(complement, "that") and verb.is_in("forms of have")
    )
    has_open_claim = any(
        match_phrase(complement, i, ("that he", "that she", "that they"))
        for i in range(len(complement))
    )
    if (has_open_relative or has_open_claim) and not has_delimiter:
        return True
    inner_verbs = [word for word in complement if word.finiteness]
    if not inner_verbs and has_any_word(complement, "that", "when", "where", "because", "if"):
        return True
    if not verb.is_in("modals") and all(
        is_past_tense(word) != left.is_past and not word.is_in("modals") for word in inner_verbs
    ):
        return False
    if has_any_word(complement, "when", "because", "while", "until"):
        return True
    # A comma closes a relative clause that no comma opened.
    return not has_delimiter or has_any_word(complement, "and", "but", "that", ";", *DELIMITERS)


def has_own_complement(clause: Clause, next_verb: Word) -> bool:
    """Whether the verb of `clause` cannot share the object of `next_verb`."""
    complement = clause.predicate[1:]
    last_word = get_word(complement, skip_adverbs(complement, len(complement) - 1, -1))
    if not complement or complement[-1].tag is Tag.PREPOSITION or last_word.lower == "to":
        return False
    is_participle = complement[-1].lower.endswith("ed") or (
        complement[-1].has_form("participle") and clause.words[-2].tag is Tag.ADVERB
    )
    if (is_participle and next_verb.lower != "said") or has_any_word(
        clause.predicate, "both", "only"
    ):
        return False
    has_object = len(complement) > 1 and (
        complement[0].tag in OBJECT_TAGS or is_plural_noun(complement[-1].lower)
    )
    is_closed = (
        next_verb.tag is Tag.AUXILIARY and len(complement) > 1 and complement[-1].verb is None
    )
    return (
        has_object
        or is_closed
        or complement[-1].tag is Tag.QUOTATION
        or len(complement) >= MIN_PREDICATE_WORDS
    )


def ends_in_open_list(clause: Clause) -> bool:
    """Whether `clause` ends with the bare item of a list that has no conjunction yet."""
    comma_index = find_last_word(clause.predicate, (",",))
    item = clause.predicate[comma_index + 1 :] if comma_index else []
    return bool(item) and all(word.tag in (Tag.CONTENT, Tag.ADJECTIVE) for word in item)


def split_predicates(sentence: TaggedSentence, index: int) -> Split:
    """Turn "She did A and did B" into "She did A. She did B."."""
    words = sentence.words
    if words[index].lower not in ("and", "but", ","):
        return None
    if match_phrase(words, index - 1, ["all but"]):
        return None
    rest_index = skip_date(words, index + 1)
    verb_index = skip_adverbs(words, rest_index)
    verb = get_word(words, verb_index)
    if not (verb.verb or verb.finiteness) or words[index + 1].lower in ("not", "rather", "so"):
        return None
    # In "wants to be a test, and is", the complement is elided.
    if verb.tag is Tag.AUXILIARY and get_word(words, verb_index + 1).lower in (".", ","):
        return None
    has_delimiter = words[index - 1].lower in DELIMITERS
    left = parse_closed_clause(words[: index - has_delimiter])
    if not left or left.has_leading_condition or not has_own_complement(left, verb):
        return None
    if can_continue_inner_clause(left, verb, has_delimiter) or has_any_word(left.words, ";"):
        return None
    # In "The town plans to ensure people can vote", the supposed subject holds the main verb.
    if has_infinitive(left.subject) and any(word.verb for word in left.subject[1:3]):
        return None
    # In "The tests show Ann still reads", likewise.
    if any(
        word.has_lemma_in("evidential verbs") and after.tag is Tag.NAME
        for word, after in pairwise(left.subject)
    ):
        return None
    if words[index].lower != "but" and ends_in_open_list(left):
        return None
    if words[index].lower == "," and not starts_verb_list(left, words, index):
        return None
    # In "Logs laid on stones and notched at the ends formed the walls", the main verb comes later.
    is_participle = not left.is_certain and left.word_after_verb.tag is Tag.PREPOSITION
    if is_participle and (left.word_after_verb.lower == "by" or has_main_verb(words[verb_index:])):
        return None
    complement = left.predicate[1:]
    if any(
        word.lower in (",", "and") and following.verb for word, following in pairwise(complement)
    ):
        return None
    # In "killed two and hurt five in Leeds", the last phrase modifies both verbs.
    is_tally = get_word(words, verb_index + 1).tag is Tag.NUMBER and any(
        word.tag is Tag.NUMBER for word in complement[-2:]
    )
    if is_tally and not has_delimiter:
        return None
    # A second "This" would refer to the first sentence instead of its subject.
    is_demonstrative = [word.lower for word in left.core_subject] == ["this"]
    subject = "it" if is_demonstrative else sentence.refer_to_subject(left)
    auxiliary = (
        find_shared_auxiliary(left, words, verb_index)
        if words[index].lower != "," and left.is_simple and rest_index == index + 1
        else None
    )
    is_first_person = left.core_subject[-1:] and left.core_subject[-1].lower in ("i", "we")
    if (subject == "they" or (is_first_person and verb.lower != "was")) and is_singular_verb(verb):
        return None
    if not subject or not (auxiliary or is_parallel_verb(left, words, verb_index)):
        return None
    # "not only" already announces the second predicate.
    is_additive = any(
        match_phrase(left.words, i, ("not only", "not just", "not merely"))
        for i in range(left.verb_index + 2)
    )
    if is_additive and not has_any_word(words[index : verb_index + 2], "also"):
        return None
    connective = "but" if words[index].lower == "but" and not is_additive else ""
    if rest_index > index + 1:
        connective = f"{connective} {sentence.get_text(index + 1, rest_index).text}".strip()
    elif words[rest_index].is_in("linking adverbs"):
        connective, rest_index = f"{connective} {words[rest_index].lower}".strip(), rest_index + 1
    connective += "," if connective.endswith(("instead", "therefore")) else ""
    if connective and not isinstance(subject, str) and not sentence.has_known_case(left.subject[0]):
        return None
    return sentence.divide_at(
        index, connective, subject, auxiliary or "", sentence.get_text(rest_index)
    )
