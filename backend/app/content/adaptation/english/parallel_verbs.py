"""Decides whether a word after a conjunction is a second verb of the same subject."""

from itertools import pairwise

from app.content.adaptation.english.agreement import is_plural_verb, is_singular_verb
from app.content.adaptation.english.clauses import Clause
from app.content.adaptation.english.morphology import VerbForm, is_plural_noun, load_verbs
from app.content.adaptation.english.noun_phrases import is_plural_phrase
from app.content.adaptation.english.tagging import (
    OBJECT_TAGS,
    Finiteness,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_infinitive,
    has_negation,
)


def changes_tense(left: Clause, verb: Word, next_word: Word) -> bool:
    """Whether `verb` is certainly finite, in another tense than the verb of `left`."""
    if not left.is_simple or has_infinitive(left.predicate):
        return False
    if verb.has_form("third_person"):
        has_object = next_word.tag in (Tag.DETERMINER, Tag.PRONOUN) or not verb.has_lemma_in(
            "verbs that are also nouns"
        )
        # In "the pens and books the teacher lent", the form is a second plural noun.
        can_be_noun = is_plural_noun(left.words[-1].lower) and verb.has_lemma_in(
            "verbs that are also nouns"
        )
        return (
            left.is_past and has_object and not can_be_noun and not is_plural_phrase(left.subject)
        )
    is_past_only = verb.verb is not None and verb.verb.forms == {"past"}
    return is_past_only and not left.is_past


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
    if changes_tense(left, verb, next_word):
        return True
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
        # "and dust that settles" is a noun, and "have been held and put" a second participle.
        is_noun = next_word.lower == "that" and get_word(words, index + 2).verb is not None
        is_participle = verb.has_form("participle") and has_any_word(left.predicate, "been")
        is_ambiguous = has_other_verb or is_causative or is_adjective or is_before_clause
        is_ambiguous = is_ambiguous or is_noun or is_participle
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
    has_object = has_object or (verb.verb is not None and verb.verb.forms == {"participle"})
    is_parallel = (
        first_verb.has_form(form)
        and (verb.has_form(form) or (form, verb.lower) == ("base", "have"))
        and has_object
    )
    return left.verb.lower if is_parallel and is_only_verb else None
