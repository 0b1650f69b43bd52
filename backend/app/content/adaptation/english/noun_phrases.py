"""The head, number and kind of a noun phrase."""

import re
from itertools import pairwise

from app.content.adaptation.english.morphology import is_in_class, is_plural_noun
from app.content.adaptation.english.tagging import (
    SUBJECT_START_TAGS,
    Finiteness,
    Tag,
    Word,
    get_word,
)
from app.content.adaptation.english.word_search import find_word, has_any_word, has_word_in

MAX_TITLE_WORDS = 6
ENTITY_CLASSES = ("person nouns", "organization nouns", "location nouns")
ROLE_SUFFIXES = ("ist", "ician", "man", "holder", "owner")
YEAR_PATTERN = re.compile(r"\d{4}s?")
LABEL_PATTERN = re.compile(r"[IVX]+|[A-Z]\d*|[A-Z]-[a-z]+")


def is_compound_head(phrase: list[Word], index: int) -> bool:
    """Whether the gerund at `index` is a noun, as in "the surprise meeting"."""
    has_object = get_word(phrase, index + 1).tag in (Tag.DETERMINER, Tag.NAME, Tag.CONTENT)
    is_after_plural = is_plural_noun(phrase[index - 1].lower)
    return phrase[index].is_in("nominal gerunds") and not (has_object or is_after_plural)


def find_head_noun(phrase: list[Word]) -> Word:
    """Return the last word before the first postmodifier of a noun phrase."""
    for index in range(1, len(phrase)):
        word = phrase[index]
        is_participle = phrase[index - 1].tag is Tag.CONTENT and (
            (word.has_form("gerund") and not is_compound_head(phrase, index))
            or (word.has_form("participle") and not word.has_form("base"))
        )
        if is_participle or word.tag in (Tag.PREPOSITION, Tag.RELATIVE, Tag.PUNCTUATION):
            return phrase[index - 1]
    return get_word(phrase, len(phrase) - 1)


def is_plural_phrase(phrase: list[Word]) -> bool:
    head = find_head_noun(phrase)
    return head.tag is not Tag.NAME and is_plural_noun(head.lower)


def is_person_phrase(phrase: list[Word]) -> bool:
    head = find_head_noun(phrase)
    singular = head.lower.rpartition("-")[2].removesuffix("s")
    has_who = get_word(phrase, phrase.index(head) + 1).lower == "who"
    is_role = is_in_class(singular, "person nouns") or (
        singular.endswith(ROLE_SUFFIXES) and not is_in_class(singular, "non-person nouns")
    )
    return has_who or is_role or head.is_in("person nouns")


def is_agent_phrase(phrase: list[Word]) -> bool:
    """Whether `phrase` is a person, an organization or a name, which can perform an action."""
    head = find_head_noun(phrase)
    is_pronoun = head.is_in("subject-only pronouns")
    is_organization = head.is_in("organization nouns") or head.is_in("agentive nouns")
    return bool(phrase) and (
        is_pronoun or is_organization or head.tag is Tag.NAME or is_person_phrase(phrase)
    )


def find_kind_noun(phrase: list[Word]) -> Word:
    """Return the head of `phrase`, or the "cities" of "one of the largest cities"."""
    is_partitive = [word.lower for word in phrase[:2]] == ["one", "of"] and len(phrase) > 2
    return find_head_noun(phrase[2:] if is_partitive else phrase)


def is_kind_of(phrase: list[Word], class_name: str) -> bool:
    noun = find_kind_noun(phrase)
    return noun.is_in(class_name) or is_in_class(noun.lower.removesuffix("s"), class_name)


def is_entity_phrase(phrase: list[Word]) -> bool:
    """Whether `phrase` describes a location or an organization."""
    return is_kind_of(phrase, "location nouns") or is_kind_of(phrase, "organization nouns")


def is_title(phrase: list[Word]) -> bool:
    """Whether `phrase` is one name, such as "Food and Agriculture Organization"."""
    return len(phrase) <= MAX_TITLE_WORDS and all(
        word.tag is Tag.NAME or word.lower in ("and", "for") for word in phrase
    )


def find_name_start(words: list[Word]) -> int:
    """Return the start of the name that ends `words`, or `len(words)` if there is none."""
    start = len(words)
    while get_word(words, start - 1).tag is Tag.NAME:
        start -= 1
    return start


def find_institution_name(words: list[Word]) -> list[Word]:
    """Return a final name such as "the Arts Council", whose last word states its kind."""
    start = find_name_start(words)
    is_institution = words[-1].is_in("organization nouns") or words[-1].is_in("institution nouns")
    has_article = start < len(words) and get_word(words, start - 1).lower == "the"
    return words[start - 1 :] if is_institution and has_article else []


def find_nominal_start(words: list[Word]) -> int:
    """Return the start of the nouns and adjectives that end `words`, after their determiner."""
    start = len(words)
    while (word := get_word(words, start - 1)).tag in (Tag.CONTENT, Tag.ADJECTIVE, Tag.NAME):
        is_after_determiner = get_word(words, start - 2).tag in (Tag.DETERMINER, Tag.ADJECTIVE)
        is_verb = word.has_form("past") or word.has_form("participle")
        if start < len(words) and is_verb and not is_after_determiner:
            break
        start -= 1
    return start


def find_final_name(words: list[Word]) -> list[Word]:
    """Return the name that ends `words`, unless it may only modify an earlier noun."""
    start = find_name_start(words)
    previous = get_word(words, start - 1)
    governor = get_word(words, start - 2)
    if previous.lower == "of":
        is_independent = governor.is_in("settlement nouns")
    elif previous.lower == "including":
        is_independent = True
    elif previous.tag is Tag.PREPOSITION:
        # In "an injury sustained at Leeds", the participle modifies a noun.
        is_postmodifier = get_word(words, start - 3).tag is Tag.CONTENT
        is_verb = governor.has_form("past") and not is_postmodifier
        is_independent = is_verb or governor.finiteness is Finiteness.CERTAIN
    else:
        is_independent = previous.token.is_word and previous.tag is Tag.CONTENT
        # "middle-class Americans" are not all Americans.
        is_group = len(words) - start == 1 and words[-1].lower.endswith(
            ("an", "ans", "ats", "ists")
        )
        is_independent = is_independent and not (is_group or previous.is_in("name particles"))
    # "II" in "photosystem II" is a label, not a name.
    is_label = len(words) - start == 1 and LABEL_PATTERN.fullmatch(words[-1].token.text)
    is_date = has_word_in(words[start:], "calendar words")
    return words[start:] if is_independent and not (is_label or is_date) else []


def find_typed_name(words: list[Word], class_name: str) -> list[Word]:
    """Return the final name and its article, if no noun before it may be of `class_name`."""
    start = find_name_start(words)
    if start == len(words) or has_word_in(words[start:], "calendar words"):
        return []
    start -= get_word(words, start - 1).lower == "the"
    previous = get_word(words, start - 1)
    if previous.tag is not Tag.PREPOSITION:
        is_object = previous.verb is not None or previous.tag is Tag.AUXILIARY
        return words[start:] if is_object else find_final_name(words)
    for word in reversed(words[: start - 1]):
        is_verb = word.finiteness is Finiteness.CERTAIN or word.has_form("participle")
        if is_verb or word.lower == ",":
            break
        is_candidate = word.is_in(class_name) or is_in_class(word.lower[:-1], class_name)
        if is_candidate or word.tag is Tag.NAME or word.is_in("plural words"):
            return find_final_name(words)
    return words[start:]


def is_time_expression(word: Word) -> bool:
    return (
        word.is_in("calendar words")
        or word.lower in ("ago", "later", "earlier", "yesterday", "today")
        or is_in_class(word.lower.removesuffix("s"), "time nouns")
        or bool(YEAR_PATTERN.fullmatch(word.lower))
    )


def remove_final_date(phrase: list[Word]) -> list[Word]:
    """Return the subject in "The council last week" or "Ann Lee on Monday"."""
    if len(phrase) > 2 and is_time_expression(phrase[-1]):
        is_weekday = phrase[-2].lower == "on" and phrase[-1].lower.endswith("day")
        if is_weekday or phrase[-2].lower in ("last", "this"):
            return phrase[:-2] if phrase[-3].tag in (Tag.NAME, Tag.CONTENT) else phrase
    return phrase


def skip_date(words: list[Word], index: int) -> int:
    """Return the index after an "in 1900" or "on Monday" at `index`, or else `index`."""
    date = get_word(words, index + 1)
    is_date = date.is_in("calendar words") or YEAR_PATTERN.fullmatch(date.lower)
    return index + 2 if is_date and words[index].lower in ("in", "on", "by") else index


def has_present_verb(phrase: list[Word]) -> bool:
    return any(
        word.lower in ("is", "are", "has") or word.has_form("third_person")
        for previous, word in pairwise(phrase)
        if word.finiteness is Finiteness.CERTAIN
        or (word.finiteness and previous.tag is Tag.RELATIVE)
    )


def choose_copula(is_past: bool, is_plural: bool = False) -> str:
    if is_past:
        return "were" if is_plural else "was"
    return "are" if is_plural else "is"


def remove_title(phrase: list[Word]) -> list[Word]:
    """Return the name in "Prime Minister Ann Lee" or "software firm Acme", or else `phrase`."""
    if has_any_word(phrase, "and", "or"):
        return phrase
    start = find_name_start(phrase)
    if find_head_noun(phrase) is not phrase[-1]:
        # "secretary of state Ann Lee"
        is_titled = 0 < start < len(phrase) - 1 and phrase[start - 1].lower in ("state", "staff")
        return phrase[start:] if is_titled else phrase
    for index in reversed(range(max(1, start), len(phrase))):
        title, name = phrase[index - 1], phrase[index:]
        is_full_name = len(name) > 1 and not LABEL_PATTERN.fullmatch(name[-1].token.text)
        is_role = title.is_in("person nouns") and (is_full_name or title.tag is Tag.CONTENT)
        is_organization = title.tag is Tag.CONTENT and title.is_in("organization nouns")
        if (is_role or is_organization) and not any(
            has_word_in(name, kind) for kind in ENTITY_CLASSES
        ):
            return name
    return phrase


def is_coordinated_subject(phrase: list[Word]) -> bool:
    """Whether `phrase` is two noun phrases of two or more words each, joined by "and"."""
    index = find_word(phrase, ("and",)) or 0
    has_no_postmodifier = all(
        word.tag in SUBJECT_START_TAGS for word in phrase if word is not phrase[index]
    )
    if any(word.lower.endswith(("'s", "s'")) for word in phrase):
        return False
    is_single_name = phrase[0].lower == "the" and is_title(phrase[1:])
    return (
        has_no_postmodifier
        and 2 <= index < len(phrase) - 2
        and not is_single_name
        and (phrase[index - 1].tag is not Tag.ADJECTIVE)
        and (phrase[index + 1].tag is phrase[0].tag)
    )


def find_sole_nonperson_name(words: list[Word]) -> list[Word]:
    """Return the name that ends "a member of the Green Party", which cannot be a person."""
    start = find_name_start(words)
    start -= get_word(words, start - 1).lower == "the"
    preposition, governor = get_word(words, start - 1), get_word(words, start - 2)
    is_affiliation = preposition.lower in ("of", "from", "at", "for", "with")
    is_person = governor.tag is Tag.CONTENT and is_person_phrase([governor])
    is_head = get_word(words, find_nominal_start(words[: start - 1]) - 2).tag is not Tag.PREPOSITION
    return words[start:] if is_affiliation and is_person and is_head else []
