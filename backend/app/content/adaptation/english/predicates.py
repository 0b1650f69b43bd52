"""Splits between two verbs that share a subject."""

from itertools import pairwise

from app.content.adaptation.english.agreement import is_plural_verb, is_singular_verb
from app.content.adaptation.english.clauses import Clause, is_past_tense, parse_closed_clause
from app.content.adaptation.english.morphology import VerbForm, is_plural_noun, load_verbs
from app.content.adaptation.english.noun_phrases import skip_date
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subject_position import has_main_verb
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    OBJECT_TAGS,
    Finiteness,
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
    has_negation,
    match_phrase,
)

# A shorter predicate may share its object with the next verb: "can read and write French".
MIN_PREDICATE_WORDS = 3


def is_parallel_verb(left: Clause, words: list[Word], index: int) -> bool:
    """Whether the word at `index` can only be a second main verb for the subject of `left`."""
    verb, next_word = get_word(words, index), get_word(words, index + 1)
    if verb.tag is Tag.AUXILIARY:
        takes_infinitive = left.verb.is_in("modals") or left.verb.lower.startswith(("do", "did"))
        is_perfect = next_word.has_form("participle") or next_word.lower == "been"
        is_infinitive = verb.lower in ("have", "do") and (
            takes_infinitive or (has_infinitive(left.words) and not is_perfect)
        )
        is_inverted = next_word.is_in("subject pronouns") or (
            words[index - 1].lower in ("now", "here") and verb.is_in("forms of be")
        )
        is_inverted = is_inverted or words[index - 1].lower in ("rarely", "seldom")
        has_other_subject = is_inverted or (is_singular_verb(left.verb) and is_plural_verb(verb))
        return verb.finiteness is Finiteness.CERTAIN and not (is_infinitive or has_other_subject)
    is_verbal = next_word.tag in OBJECT_TAGS or not verb.has_lemma_in("verbs that are also nouns")
    # In "foods and drinks we like", the supposed verb is a noun before a relative clause.
    if next_word.is_in("subject-only pronouns") and not verb.has_lemma_in("reporting verbs"):
        return False
    if verb.has_form("third_person"):
        # A plural noun seldom precedes another noun.
        has_bare_object = next_word.tag is Tag.CONTENT and next_word.verb is None
        has_bare_object = has_bare_object and not is_plural_noun(words[index - 2].lower)
        return (is_verbal or has_bare_object) and not left.is_past and is_singular_verb(left.verb)
    if verb.has_form("base") and not left.is_past:
        has_other_verb = any(
            word.has_form("base") or word.lower == "be" for word in left.predicate[1:]
        )
        is_causative = left.verb.has_lemma_in("clause-taking verbs") or left.verb.lower == "help"
        is_adjective = verb.is_in("adjectival verbs") and next_word.tag is Tag.CONTENT
        is_before_clause = next_word.tag is Tag.PRONOUN and get_word(words, index + 2).finiteness
        is_ambiguous = has_other_verb or is_causative or is_adjective or is_before_clause
        is_plural = left.verb.has_form("base") or is_plural_verb(left.verb)
        return is_verbal and is_plural and not is_ambiguous
    if not (verb.has_form("past") and left.is_past):
        return False
    # "spread" and "put" may also be infinitives.
    if verb.has_form("base") and (
        left.verb.tag is Tag.AUXILIARY
        or any(word.lower == "to" or word.has_form("base") for word in left.predicate[1:])
    ):
        return False
    if not verb.has_form("participle") or (verb.lower == "said" and next_word.lower != "to"):
        return True
    # In "the tablet and redesigned 12-inch laptop", the participle is an adjective.
    if next_word.tag is Tag.NUMBER and "-" in next_word.lower and next_word.lower[-1].isalpha():
        return False
    is_before_noun = next_word.tag in (Tag.CONTENT, Tag.ADJECTIVE)
    # In "a stable and unified Peru", the word before "and" is an adjective.
    modifier_index = skip_adverbs(left.words, len(left.words) - 2, -1)
    modifier_index -= left.words[modifier_index].lower in ("more", "less")
    is_after_article = left.words[modifier_index].lower in ("a", "an")
    if is_after_article and next_word.tag in (Tag.CONTENT, Tag.NAME):
        return False
    has_complement = next_word.tag in OBJECT_TAGS or (
        verb.has_lemma_in("intransitive verbs")
        and not (is_before_noun and verb.is_in("adjectival participles"))
    )
    has_participle = any(
        word.has_form("participle")
        and not word.has_form("base")
        and previous.tag not in (Tag.DETERMINER, Tag.PREPOSITION)
        for previous, word in pairwise(left.predicate)
    )
    if has_any_word(left.predicate, "had", "have", "having") or verb.has_lemma_in("naming verbs"):
        return False
    if has_participle:
        return next_word.tag is Tag.DETERMINER and left.verb.tag is not Tag.AUXILIARY
    # With no participle before it, the verb cannot be a second participle.
    is_attributive = is_before_noun and (
        verb.is_in("adjectival participles")
        or verb.lower not in load_verbs()
        or left.words[-1].tag is Tag.ADJECTIVE
        or words[index - 1].lower.endswith("ly")
    )
    # "calm, polite and reserved" and "as calm and reserved" are lists of adjectives.
    is_attributive = is_attributive or left.words[-2].lower in (",", "as")
    is_passive = next_word.lower == "by"
    return has_complement or not (left.verb.tag is Tag.AUXILIARY or is_attributive or is_passive)


def is_second_passive(left: Clause, words: list[Word], index: int) -> bool:
    """Whether the word at `index` is the second participle of "was seen by A and caught by B"."""
    participles = [word for word in left.predicate if word.has_form("participle")]
    return (
        participles == [left.word_after_verb]
        and words[index].has_form("participle")
        and get_word(words, index + 1).lower == "by"
        and not words[index].has_lemma_in("intransitive verbs")
        and not has_negation(left.words)
    )


def find_shared_auxiliary(left: Clause, words: list[Word], index: int) -> str | None:
    """Return the "will" of "will do A and do B", or the "has" of "has done A and done B"."""
    first_index = skip_adverbs(left.words, left.verb_index + 1)
    first_verb, verb = left.word_after_verb, get_word(words, index)
    if left.verb.is_in("forms of be") and left.verb.tag is Tag.AUXILIARY:
        return left.verb.lower if is_second_passive(left, words, index) else None
    form: VerbForm = "participle" if left.verb.lower in ("has", "have", "had") else "base"
    if (form == "base" and not left.verb.is_in("modals")) or has_negation(left.words):
        return None
    if has_infinitive(left.words) or first_verb.has_lemma_in("clause-taking verbs"):
        return None
    is_only_verb = first_verb.lower != "help" and not any(
        word.has_form(form) and not word.has_lemma_in("verbs that are also nouns")
        for word in left.words[first_index + 1 :]
    )
    has_object = get_word(words, index + 1).tag in (Tag.DETERMINER, Tag.PRONOUN)
    is_parallel = first_verb.has_form(form) and verb.has_form(form) and has_object
    return left.verb.lower if is_parallel and is_only_verb else None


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
    if left.is_simple:
        return False
    complement = left.predicate[1:]
    if is_past_tense(verb) != left.is_past or has_lemma_in(left.predicate, "clause-taking verbs"):
        return True
    if has_any_word(complement, "who") and not has_delimiter:
        return True
    inner_verbs = [word for word in complement if word.finiteness]
    if not inner_verbs and has_any_word(complement, "that", "when", "because", "if"):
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
    # A second "This" would refer to the first sentence instead of its subject.
    is_demonstrative = [word.lower for word in left.core_subject] == ["this"]
    subject = "it" if is_demonstrative else sentence.refer_to_subject(left)
    auxiliary = (
        find_shared_auxiliary(left, words, verb_index)
        if words[index].lower != "," and left.is_simple
        else None
    )
    if subject == "they" and is_singular_verb(verb):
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
