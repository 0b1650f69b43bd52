"""English word classes and inflection."""

import re
from functools import cache, lru_cache
from typing import Literal, NamedTuple

from app.content.adaptation.language_data import DATA_DIRECTORY, read_sections

VerbForm = Literal["base", "third_person", "past", "participle", "gerund"]
SHORT_STEM_PATTERN = re.compile(r"(?:[^aeiou]*|s?qu)[aeiou][^aeiouwxy]")
SINGULAR_ENDINGS = ("ss", "us", "is", "'s")


class Verb(NamedTuple):
    lemma: str
    forms: frozenset[VerbForm]


@cache
def load_word_classes() -> dict[str, frozenset[str]]:
    sections = read_sections(DATA_DIRECTORY / "english_word_classes.txt")
    return {name: frozenset(" ".join(lines).split()) for name, lines in sections.items()}


def is_in_class(word: str, class_name: str) -> bool:
    return word in load_word_classes()[class_name]


@cache
def load_irregular_forms(class_name: str) -> dict[str, list[str]]:
    rows = (entry.split("/") for entry in load_word_classes()[class_name])
    return {row[0]: row[1:] for row in rows}


def add_s_suffix(word: str) -> str:
    if word.endswith(("s", "x", "z", "ch", "sh")) or word in ("go", "do", "undergo"):
        return word + "es"
    if word.endswith("y") and word[-2] not in "aeiou":
        return word[:-1] + "ies"
    return word + "s"


def pluralize_noun(noun: str) -> str:
    irregular_forms = load_irregular_forms("irregular nouns").get(noun)
    return irregular_forms[0] if irregular_forms else add_s_suffix(noun)


def is_plural_noun(word: str) -> bool:
    if is_in_class(word, "plural words"):
        return True
    # Most nouns in -ics name a discipline, such as "physics", and take a singular verb.
    if word.endswith("ics"):
        return is_in_class(word.removesuffix("s"), "count nouns in -ic")
    return (
        word.endswith(("s", "men"))
        and not word.endswith(SINGULAR_ENDINGS)
        and not is_in_class(word, "singular words")
    )


@lru_cache(maxsize=4096)
def conjugate_verb(lemma: str) -> dict[VerbForm, str]:
    is_doubled = SHORT_STEM_PATTERN.fullmatch(lemma) or is_in_class(lemma, "doubling verbs")
    stem = lemma + lemma[-1] if is_doubled else lemma
    past = re.sub(r"(?<=[^aeiou])y$", "i", stem).removesuffix("e") + "ed"
    gerund = re.sub(r"(?<=[^eoy])e$", "", re.sub("ie$", "y", stem)) + "ing"
    past, participle = load_irregular_forms("irregular verbs").get(lemma, [past, past])
    return {
        "base": lemma,
        "third_person": "has" if lemma == "have" else add_s_suffix(lemma),
        "past": past,
        "participle": participle,
        "gerund": gerund,
    }


@cache
def load_verbs() -> dict[str, Verb]:
    """Return every inflected form of the known verbs."""
    classes = load_word_classes()
    verbs = {}
    lemmas = classes["verbs"] | classes["verbs that are also nouns"]
    # Irregular verbs come last, so "found" and "left" resolve to "find" and "leave".
    irregular_lemmas = load_irregular_forms("irregular verbs").keys()
    for lemma in [*sorted(lemmas - irregular_lemmas), *sorted(irregular_lemmas)]:
        words = conjugate_verb(lemma)
        for word in words.values():
            verbs[word] = Verb(lemma, frozenset(form for form in words if words[form] == word))
    return verbs


def choose_article(next_word: str) -> str:
    has_vowel_sound = re.match(
        r"(?!u[nst][aeiou]|uk|ur[aiu]|eu|one|once)[aeiou]|hour|honest", next_word
    )
    return "an" if has_vowel_sound or re.match(r"un(?!i)", next_word) else "a"
