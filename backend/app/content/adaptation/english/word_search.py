"""Searches a sequence of tagged words."""

from collections.abc import Iterable
from itertools import pairwise

from app.content.adaptation.english.morphology import load_word_classes
from app.content.adaptation.english.tagging import Finiteness, Tag, Word, get_word

MAX_PHRASE_WORDS = 4


def find_word(words: list[Word], spellings: tuple[str, ...], start: int = 0) -> int | None:
    for index in range(start, len(words)):
        if words[index].lower in spellings:
            return index
    return None


def has_any_word(words: list[Word], *spellings: str) -> bool:
    return find_word(words, spellings) is not None


def has_finite_verb(words: list[Word]) -> bool:
    return any(word.finiteness is Finiteness.CERTAIN for word in words)


def has_word_in(words: list[Word], class_name: str) -> bool:
    return not load_word_classes()[class_name].isdisjoint([word.lower for word in words])


def has_negation(words: list[Word]) -> bool:
    return any(word.is_in("negations") or word.lower.endswith("n't") for word in words)


def has_infinitive(words: list[Word]) -> bool:
    return any(
        word.lower == "to" and (following.has_form("base") or following.tag is Tag.AUXILIARY)
        for word, following in pairwise(words)
    )


def has_reported_clause(words: list[Word]) -> bool:
    """Whether a claim or belief is open, so that what follows may be part of it."""
    for index, word in enumerate(words):
        following = words[index + 1 :]
        is_viewpoint = word.lower == "view" and get_word(following, 0).lower == ","
        if word.lower == "according" or is_viewpoint:
            return True
        if word.has_lemma_in("reporting verbs") or word.is_in("reporting words"):
            has_no_clause = word.finiteness is Finiteness.NO and not word.has_form("participle")
            has_no_clause = has_no_clause and not (
                word.is_in("speech participles") or word.lower == "says"
            )
            # "agreed to", "asked for" and "thought about" take a phrase, not a clause.
            if get_word(following, 0).lower in ("to", "for", "about", "of", "with"):
                has_no_clause = has_no_clause or not word.has_lemma_in("assertive verbs")
            if get_word(following, 0).lower == "that":
                return True
            # In "said the plan “needs work”", the quotation holds the verb of the claim.
            has_subject = get_word(following, 0).tag in (Tag.DETERMINER, Tag.PRONOUN)
            if (
                word.lower in ("said", "says")
                and has_subject
                and any(other.tag is Tag.QUOTATION for other in following[:6])
            ):
                return True
            takes_bare_clause = not word.has_lemma_in("verbs that need that")
            if (
                not has_no_clause
                and takes_bare_clause
                and any(other.finiteness for other in following)
            ):
                return True
    return False


def match_phrase(words: list[Word], index: int, phrases: Iterable[str]) -> str:
    """Return the first of `phrases` that starts at `index`, or an empty string."""
    text = " ".join([word.lower for word in words[index : index + MAX_PHRASE_WORDS]]) + " "
    for phrase in phrases:
        if text.startswith(phrase) and text[len(phrase)] == " ":
            return phrase
    return ""


def find_last_word(words: list[Word], spellings: tuple[str, ...]) -> int | None:
    return next((i for i in reversed(range(len(words))) if words[i].lower in spellings), None)


def has_lemma_in(words: list[Word], class_name: str) -> bool:
    return any(word.has_lemma_in(class_name) for word in words)


def can_be_cleft(words: list[Word]) -> bool:
    """Whether "it was" starts a clause of `words`, which a later relative may complete."""
    return any(
        match_phrase(words, index, ("it was", "it is", "it's"))
        for index in range(len(words))
        if get_word(words, index - 1).tag in (Tag.PUNCTUATION, Tag.CONJUNCTION)
    )
