"""Finds the nouns and two-word noun phrases of a sentence, from word lists and neighbours."""

import re
from collections.abc import Iterator
from functools import lru_cache

from app.content.adaptation.english.morphology import is_in_class, load_verbs
from app.content.adaptation.english.tagging import Tag, tag_spelling
from app.content.adaptation.language_data import load_rule_words
from app.content.adaptation.prose import Sentence

MIN_NOUN_LENGTH = 3
# Shorter Spanish and French words after a noun are mostly function words.
MIN_ADJECTIVE_LENGTH = 6
PRENOMINAL_TAGS = (Tag.DETERMINER, Tag.ADJECTIVE, Tag.PREPOSITION, Tag.NUMBER)
ELISION_PATTERN = re.compile(r"^[ldLD]['’]")


def is_listed_verb(word: str, language: str) -> bool:
    return any(
        word in load_rule_words(language, key) for key in ("finiteVerbs", "instructionVerbs")
    )


@lru_cache(maxsize=50_000)
def is_content_word(word: str, language: str) -> bool:
    return (
        len(word) >= MIN_NOUN_LENGTH
        and word.replace("-", "").isalpha()
        and word not in load_rule_words(language, "nonTermWords")
        and (language == "en" or not is_listed_verb(word, language))
    )


@lru_cache(maxsize=50_000)
def can_be_english_noun(word: str) -> bool:
    if not is_content_word(word, "en") or tag_spelling(word) is not Tag.CONTENT:
        return False
    verb = load_verbs().get(word)
    if verb is None:
        return not word.endswith("ed") or word.endswith("eed")
    is_uninflected = not verb.forms.isdisjoint(("base", "third_person"))
    return is_uninflected and is_in_class(verb.lemma, "verbs that are also nouns")


def is_english_phrase_head(previous: str, word: str, following: str) -> bool:
    """Whether `word` ends a noun phrase. An empty neighbour stands for punctuation."""
    is_modifier = can_be_english_noun(following) and following not in load_verbs()
    if is_modifier or following in ("a", "an", "the"):
        return False
    if not previous:
        return word not in load_verbs() and bool(following)
    previous_tag = tag_spelling(previous)
    if previous_tag is Tag.CONTENT:
        return word not in load_verbs() or not following or following == "of"
    return previous_tag in PRENOMINAL_TAGS and not (previous == "to" and word in load_verbs())


def is_english_modifier(previous: str, word: str) -> bool:
    """A gerund is a modifier in "an operating system", and a verb in "a list containing names"."""
    if not word or word in load_rule_words("en", "nonModifiers"):
        return False
    if word.endswith("ing"):
        return previous in ("", "of") or tag_spelling(previous) in (Tag.DETERMINER, Tag.ADJECTIVE)
    is_adjective = tag_spelling(word) is Tag.ADJECTIVE and is_content_word(word, "en")
    return is_adjective or can_be_english_noun(word)


def get_neighbor(sentence: Sentence, index: int, step: int) -> str:
    """Return the spelling of the word at `index + step`, or "" if punctuation intervenes."""
    left_index = min(index, index + step)
    if not 0 <= left_index < len(sentence.words) - 1:
        return ""
    left, right = sentence.words[left_index : left_index + 2]
    return sentence.spellings[index + step] if sentence.text[left.end : right.start] == " " else ""


def is_lowercase_prose_word(sentence: Sentence, index: int) -> bool:
    """Exclude a file extension and a TeX command."""
    word = sentence.words[index]
    return word.text.islower() and not sentence.text.endswith((".", "\\"), 0, word.start)


def find_english_noun_phrases(sentence: Sentence) -> Iterator[str]:
    for index, spelling in enumerate(sentence.spellings):
        if not (can_be_english_noun(spelling) and is_lowercase_prose_word(sentence, index)):
            continue
        previous = get_neighbor(sentence, index, -1)
        if is_english_phrase_head(previous, spelling, get_neighbor(sentence, index, 1)):
            yield spelling
            if previous and is_english_modifier(get_neighbor(sentence, index - 1, -1), previous):
                # Only a capital inside the sentence marks a name: "the Krebs cycle".
                yield f"{sentence.words[index - 1].text if index > 1 else previous} {spelling}"


def find_german_nouns(sentence: Sentence) -> Iterator[str]:
    for index, word in enumerate(sentence.words):
        is_capitalized = word.text[0].isupper() and get_neighbor(sentence, index, -1)
        if is_capitalized and is_content_word(sentence.spellings[index], "de"):
            yield word.text


def find_romance_noun_phrases(sentence: Sentence, language: str) -> Iterator[str]:
    """Yield each word after an article, alone and with the adjective that may follow it."""
    for index, word in enumerate(sentence.words):
        noun = ELISION_PATTERN.sub("", word.text)
        previous = get_neighbor(sentence, index, -1)
        has_article = noun != word.text or previous in load_rule_words(language, "wordsBeforeNouns")
        if has_article and noun.islower() and is_content_word(noun, language):
            yield noun
            following = get_neighbor(sentence, index, 1)
            if len(following) >= MIN_ADJECTIVE_LENGTH and is_content_word(following, language):
                yield f"{noun} {following}"


def find_noun_phrases(sentence: Sentence, language_code: str) -> Iterator[str]:
    if language_code == "en":
        return find_english_noun_phrases(sentence)
    if language_code == "de":
        return find_german_nouns(sentence)
    return find_romance_noun_phrases(sentence, language_code)
