"""Matches a verb with its subject, or a relative clause with its antecedent."""

from itertools import pairwise

from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    find_head_noun,
    find_name_start,
    find_nominal_start,
    is_person_phrase,
    is_plural_phrase,
    is_time_expression,
    skip_date,
)
from app.content.adaptation.english.tagging import (
    NOMINAL_TAGS,
    Finiteness,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_word,
    has_any_word,
    has_infinitive,
    has_word_in,
    match_phrase,
)
from app.content.adaptation.language_data import get_rule

MAX_ANTECEDENT_WORDS = 5


def is_plural_verb(verb: Word) -> bool:
    is_base_form = verb.has_form("base") and not verb.has_form("past")
    return is_base_form or verb.lower.removesuffix("n't") in ("are", "were", "have", "do")


def is_singular_verb(verb: Word) -> bool:
    is_auxiliary = verb.lower.removesuffix("n't") in ("is", "was", "has", "does")
    return is_auxiliary or verb.has_form("third_person")


def find_relative_verb(words: list[Word], pronoun_index: int) -> int | None:
    """Return the verb whose subject is the relative pronoun at `pronoun_index`."""
    index = skip_adverbs(words, pronoun_index + 1)
    adverbial_length = len(match_phrase(words, index, get_rule("en", "medialAdverbials")).split())
    verb_index = skip_adverbs(words, skip_date(words, index + adverbial_length))
    verb = get_word(words, verb_index)
    is_verb = verb.finiteness or (adverbial_length and verb.verb and not verb.has_form("gerund"))
    # In "who police said left", the supposed verb is the source of the claim.
    is_verb = is_verb and not (
        verb.verb and get_word(words, verb_index + 1).lower in ("said", "say", "believe")
    )
    return verb_index if is_verb and verb.tag is not Tag.PRONOUN else None


def starts_bare_phrase(words: list[Word], start: int) -> bool:
    """Whether no modifier of the final noun phrase of `words` precedes `start`."""
    previous = get_word(words, start - 1)
    if previous.tag is Tag.QUOTATION:
        return "," in previous.token.text[-2:]
    if words[-1].tag is Tag.NAME:
        return previous.tag not in (Tag.NUMBER, Tag.DETERMINER)
    return previous.tag in (Tag.PREPOSITION, Tag.RELATIVE, Tag.SUBORDINATOR)


def find_antecedent(words: list[Word], verb: Word) -> list[Word]:
    """Return the noun phrase that ends `words`, if no earlier noun can be the subject of `verb`."""
    start = find_nominal_start(words)
    if get_word(words, start - 1).lower in ("the", "a", "an"):
        start -= 1
    elif not starts_bare_phrase(words, start):
        return []
    phrase = words[start:]
    if phrase and phrase[0].tag is not Tag.DETERMINER and phrase[-1].tag is Tag.NAME:
        phrase = phrase[find_name_start(phrase) :]
    previous = get_word(words, len(words) - len(phrase) - 1)
    is_partial = previous.is_in("name particles") or previous.is_in("compass words")
    if is_partial or any(word.finiteness for word in phrase) or len(phrase) > MAX_ANTECEDENT_WORDS:
        return []
    return [] if has_rival_antecedent(words, start, verb) else phrase


def has_rival_antecedent(words: list[Word], start: int, verb: Word) -> bool:
    """Whether the phrase from `start` may be only a part of the antecedent of `verb`."""
    previous, governor = get_word(words, start - 1), get_word(words, start - 2)
    if any(map(is_time_expression, words[start:])):
        return True
    if previous.lower == ",":
        return governor.tag is Tag.NAME
    if previous.tag is not Tag.PREPOSITION or previous.lower in ("after", "before", "since"):
        return previous.tag is Tag.NUMBER or (start > 1 and previous.lower in ("and", "or"))
    if governor.tag in (Tag.PREPOSITION, Tag.PUNCTUATION) and start <= 2:
        return False
    # In "shares in Acme, which is", the verb agrees with the second noun only.
    has_singular_noun = any(
        word.tag in NOMINAL_TAGS
        and following.tag is Tag.PREPOSITION
        and not is_plural_noun(word.lower)
        for word, following in pairwise(words[:start])
    )
    return has_singular_noun or not (is_plural_noun(governor.lower) and is_singular_verb(verb))


def is_conjoined_pair(subject: list[Word]) -> bool:
    """Whether the "and" of `subject` joins two referents, and not two words of one title."""
    index = find_word(subject, ("and",))
    if not index or any(word.tag is Tag.PREPOSITION for word in subject[:index]):
        return False
    second_word = get_word(subject, index + 1)
    is_determined = second_word.tag is Tag.DETERMINER or second_word.lower in ("other", "fellow")
    are_single_words = index == 1 and second_word is subject[-1]
    return is_determined or are_single_words or subject[0].tag is Tag.PRONOUN


def is_group_subject(subject: list[Word], verb: Word) -> bool:
    """Whether `subject` introduces a group, as "some", "more than ten" and "A and B" do."""
    quantifier = match_phrase(subject, 0, ("more than", "some", "many", "several", "most"))
    rest = subject[len(quantifier.split()) :]
    if not subject or is_singular_verb(verb) or has_word_in(rest, "quantifiers"):
        return False
    is_excluded = has_any_word(subject, "or", "there") or has_word_in(subject, "first-person words")
    if is_excluded or has_infinitive(subject):
        return False
    if is_conjoined_pair(subject):
        return True
    if is_plural_verb(verb):
        # A subject that starts with a verb may be an imperative.
        return bool(quantifier) or (verb.finiteness is Finiteness.CERTAIN and not subject[0].verb)
    return bool(quantifier) and (not rest or is_plural_phrase(rest))


def choose_pronoun(subject: list[Word], verb: Word) -> str | None:
    """Return "they" or "it" for a subject that cannot be repeated."""
    if is_group_subject(subject, verb):
        return "they"
    first_word = get_word(subject, 0)
    if first_word.tag is not Tag.DETERMINER or first_word.is_in("quantifiers"):
        return None
    if first_word.lower in ("a", "an") or has_any_word(subject, "or", "no", "not", ","):
        return None
    # A verb inside the subject may be the main verb.
    if has_infinitive(subject) or any(word.has_form("past") for word in subject if word.finiteness):
        return None
    is_thing = find_head_noun(subject).tag is Tag.CONTENT and not is_person_phrase(subject)
    return "it" if is_singular_verb(verb) and is_thing else None
