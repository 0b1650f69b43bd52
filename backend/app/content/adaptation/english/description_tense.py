"""Chooses the tense of a description that a past clause implies, such as a speaker's role."""

import re

from app.content.adaptation.english.noun_phrases import (
    YEAR_PATTERN,
    has_present_verb,
    is_entity_phrase,
)
from app.content.adaptation.english.tagging import BOUNDARY, Tag, Word
from app.content.adaptation.english.word_search import (
    find_word,
    has_any_word,
    has_lemma_in,
    has_word_in,
)

PRESENT_VERB_PATTERN = re.compile(r" (?:is|are|has|have|will|says) ")
PAST_VERB_PATTERN = re.compile(r" (?:was|were|had) ")
HISTORICAL_DATE_PATTERN = re.compile(
    r" (?:1[0-8]\d\d|19[0-4]\d)s?\b(?! GMT)| (?:BCE?|AD)\b| B\.C\.|th[ -]century"
)
REPORT_PATTERN = re.compile(r" (?:says|told|said(?! to (?:be|have) ))\b")
QUOTED_TEXT_PATTERN = re.compile(r"[“\"][^“”\"\n]*[”\"]?")
DEICTIC_DATE_PATTERN = re.compile(
    r" (?:(?:last|this) (?:week|month|year)|(?:on|said) [A-Z][a-z]+day(?!, [A-Z][a-z]+ \d))\b"
)
PAST_YEAR_PATTERN = re.compile(r"1\d{3}s?")
MAX_DEATH_DISTANCE = 8
MIN_REPORT_COUNT = 2
MAX_DATE_DISTANCE = 3
MIN_PRESENT_VERB_SHARE = 0.25
REPORTS_PER_HISTORICAL_DATE = 2


def is_contemporary_text(text: str) -> bool:
    """Whether `text` reports on the present, as news does, and has few dates before 1950."""
    report_count = len(REPORT_PATTERN.findall(text))
    date_count = len(HISTORICAL_DATE_PATTERN.findall(text))
    # The dialogue of a story is in the present tense too.
    narration = QUOTED_TEXT_PATTERN.sub("", text)
    if len(DEICTIC_DATE_PATTERN.findall(narration)) > max(1, date_count):
        return True
    if report_count < MIN_REPORT_COUNT + REPORTS_PER_HISTORICAL_DATE * date_count:
        return False
    present_count = len(PRESENT_VERB_PATTERN.findall(narration))
    verb_count = present_count + len(PAST_VERB_PATTERN.findall(narration))
    return present_count > MIN_PRESENT_VERB_SHARE * verb_count


def is_dated_description(description: list[Word]) -> bool:
    """Whether `description` is like "the winner in 2004" or "the mayor until May"."""
    has_year = bool(YEAR_PATTERN.fullmatch(description[-1].lower))
    return (has_year and not has_any_word(description, "since")) or has_any_word(
        description, "until"
    )


def describes_speaker(words: list[Word], description: list[Word]) -> bool:
    """Whether `description` is next to a verb of speech, with at most a name in between."""
    start, end = words.index(description[0]), words.index(description[-1]) + 1
    neighbours = (
        next((word for word in side if word.tag not in (Tag.NAME, Tag.PUNCTUATION)), BOUNDARY)
        for side in (reversed(words[:start]), words[end:])
    )
    return any(word.has_lemma_in("assertive verbs") or word.lower == "told" for word in neighbours)


def is_past_description(
    words: list[Word], description: list[Word], is_contemporary: bool
) -> bool | None:
    """Whether `description`, in the past sentence `words`, takes "was"; None if that is unknown."""
    if is_dated_description(description):
        return True
    # A location or an organization outlasts a dated event.
    if is_contemporary and is_entity_phrase(description):
        return False
    if has_word_in(description, "past markers") or has_present_verb(description):
        return not has_present_verb(description)
    # "an adviser in the Lee administration" may have left with that administration.
    is_term_of_office = has_any_word(description, "under") or (
        description[-1].lower == "administration" and has_any_word(description, "in")
    )
    if is_contemporary and is_term_of_office and not has_any_word(description, "former"):
        return None
    # A year inside a claim dates the claim, unlike that of "In 1990, she said" or "said in 1990".
    verb_index = find_word(words, ("said", "told"))
    dating_words = words
    if verb_index is not None:
        dating_words = words[:MAX_DATE_DISTANCE] + words[verb_index:][:MAX_DATE_DISTANCE]
    if any(PAST_YEAR_PATTERN.fullmatch(word.lower) for word in dating_words):
        return True
    # "Ann Lee was a nurse" would suggest that a living speaker no longer is.
    if describes_speaker(words, description):
        return False if is_contemporary else None
    if not is_contemporary or reports_death(words, description):
        return True
    return (
        None
        if has_lemma_in(words, "terminal verbs") or has_word_in(words, "death nouns")
        else False
    )


def reports_death(words: list[Word], description: list[Word]) -> bool:
    """Whether `description` is in "the death of Ann Lee, a nurse" or "Ann Lee, a nurse, died"."""
    start, end = words.index(description[0]), words.index(description[-1]) + 1
    return has_word_in(words[:start][-MAX_DEATH_DISTANCE:], "death nouns") or has_any_word(
        words[start : end + MAX_DATE_DISTANCE], "died", "killed", "murdered"
    )
