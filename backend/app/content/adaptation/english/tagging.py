"""Part-of-speech tags and finite-verb detection, from word lists and neighbouring words."""

from dataclasses import dataclass
from enum import Enum, IntEnum, auto
from functools import lru_cache

from app.content.adaptation.english.morphology import (
    Verb,
    VerbForm,
    is_in_class,
    is_plural_noun,
    load_verbs,
    load_word_classes,
)
from app.content.adaptation.tokens import Token


class Tag(Enum):
    DETERMINER = auto()
    PRONOUN = auto()
    PREPOSITION = auto()
    AUXILIARY = auto()
    SUBORDINATOR = auto()
    RELATIVE = auto()
    CONJUNCTION = auto()
    ADVERB = auto()
    ADJECTIVE = auto()
    NUMBER = auto()
    NAME = auto()
    QUOTATION = auto()
    PUNCTUATION = auto()
    # A noun or a lexical verb.
    CONTENT = auto()


class Finiteness(IntEnum):
    NO = 0
    POSSIBLE = 1
    CERTAIN = 2


TAGS_BY_CLASS = {
    "auxiliaries": Tag.AUXILIARY,
    "relatives": Tag.RELATIVE,
    "determiners": Tag.DETERMINER,
    "subject pronouns": Tag.PRONOUN,
    "object pronouns": Tag.PRONOUN,
    "contractions": Tag.PRONOUN,
    "conjunctions": Tag.CONJUNCTION,
    "prepositions": Tag.PREPOSITION,
    "subordinators": Tag.SUBORDINATOR,
    "adverbs": Tag.ADVERB,
    "numbers": Tag.NUMBER,
    "adjectives": Tag.ADJECTIVE,
}
NOMINAL_TAGS = (Tag.CONTENT, Tag.NAME, Tag.NUMBER, Tag.QUOTATION)
OBJECT_TAGS = (Tag.DETERMINER, Tag.PRONOUN, Tag.NUMBER, Tag.NAME, Tag.QUOTATION)
DASHES = ("–", "—", "―", "--")
DELIMITERS = (",", *DASHES)
SUBJECT_START_TAGS = (*NOMINAL_TAGS, Tag.DETERMINER, Tag.PRONOUN, Tag.ADJECTIVE)
ADJECTIVE_SUFFIXES = ("ous", "ful", "ical", "ional", "ible", "less", "thier", "iest")


@dataclass(slots=True)
class Word:
    token: Token
    lower: str
    tag: Tag
    verb: Verb | None = None
    finiteness: Finiteness = Finiteness.NO

    def has_form(self, form: VerbForm) -> bool:
        return self.verb is not None and form in self.verb.forms

    def is_in(self, class_name: str) -> bool:
        return self.lower in load_word_classes()[class_name]

    def has_lemma_in(self, class_name: str) -> bool:
        return self.verb is not None and is_in_class(self.verb.lemma, class_name)


# Stands for the position before the first word and after the last.
BOUNDARY = Word(Token(".", ".", 0, 0, False, False), ".", Tag.PUNCTUATION)


def get_word(words: list[Word], index: int) -> Word:
    return words[index] if 0 <= index < len(words) else BOUNDARY


def skip_adverbs(words: list[Word], index: int, step: int = 1) -> int:
    while get_word(words, index).tag is Tag.ADVERB:
        index += step
    return index


@lru_cache(maxsize=50_000)
def tag_spelling(lower: str) -> Tag:
    if lower[0].isdigit() or lower in "$£€%°":
        return Tag.NUMBER
    if not lower[0].isalpha():
        return Tag.CONTENT if lower in "&/-" else Tag.PUNCTUATION
    for class_name, tag in TAGS_BY_CLASS.items():
        if is_in_class(lower, class_name):
            return tag
    if lower.endswith(("'s", "s'")):
        return Tag.DETERMINER
    if lower in load_verbs() or is_in_class(lower, "nouns ending in ly"):
        return Tag.CONTENT
    if lower.endswith("ly"):
        return Tag.ADVERB
    return Tag.ADJECTIVE if lower.endswith(ADJECTIVE_SUFFIXES) else Tag.CONTENT


def tag_token(token: Token, is_initial: bool, next_token: Token | None) -> Tag:
    if token.is_quotation:
        return Tag.QUOTATION
    tag = tag_spelling(token.lower)
    if not token.text[0].isupper() or token.text == "I" or token.lower.endswith(("'s", "s'")):
        return tag
    if not is_initial:
        return Tag.NAME
    is_before_name = next_token is not None and next_token.text[0].isupper()
    is_open_class = tag in (Tag.CONTENT, Tag.ADJECTIVE) and token.lower not in load_verbs()
    return Tag.NAME if is_open_class and is_before_name else tag


def starts_object(words: list[Word], index: int) -> bool:
    """Whether a noun phrase that cannot continue a compound noun starts at `index`."""
    word = get_word(words, index)
    if word.tag is Tag.ADJECTIVE:
        is_noun = get_word(words, index + 1).tag is Tag.CONTENT
        return is_noun and not (word.is_in("adverbial heads") or word.lower.endswith("ble"))
    return word.tag in OBJECT_TAGS and not word.is_in("subject-only pronouns")


def rate_after_noun(words: list[Word], index: int, subject: Word) -> Finiteness:
    """Rate a lexical verb form after a noun, where it may also be a noun or a participle."""
    word, next_word = words[index], get_word(words, index + 1)
    # In "to get mixed results", the form after the infinitive is an adjective.
    is_attributive = next_word.tag is Tag.ADJECTIVE and get_word(words, index - 2).lower == "to"
    has_object = starts_object(words, index + 1) and not is_attributive
    if word.has_form("past") and not word.has_form("base"):
        if not word.has_form("participle") or word.has_lemma_in("intransitive verbs"):
            return Finiteness.CERTAIN
        if next_word.lower in ("by", "of") or word.has_lemma_in("naming verbs"):
            return Finiteness.POSSIBLE
        is_certain = has_object or word.has_lemma_in("reporting verbs")
        return Finiteness.CERTAIN if is_certain else Finiteness.POSSIBLE
    is_also_noun = word.has_lemma_in("verbs that are also nouns") or word.is_in("plural homographs")
    if is_also_noun and (next_word.lower == "of" or next_word.tag is Tag.AUXILIARY):
        return Finiteness.NO
    # "raised borrowing costs five times" has a compound noun.
    if is_also_noun and subject.has_form("gerund") and next_word.tag is Tag.NUMBER:
        return Finiteness.POSSIBLE
    if word.has_form("base") and not word.has_form("past") and not is_plural_noun(subject.lower):
        return Finiteness.NO if is_also_noun and not has_object else Finiteness.POSSIBLE
    if word.has_lemma_in("intransitive verbs") and next_word.tag is Tag.PREPOSITION:
        return Finiteness.CERTAIN
    if word.has_form("base") and subject.is_in("plural words"):
        return Finiteness.CERTAIN if has_object or not is_also_noun else Finiteness.POSSIBLE
    if not is_also_noun or (has_object and next_word.tag is not Tag.NAME):
        return Finiteness.CERTAIN
    return Finiteness.NO if next_word.tag is Tag.PUNCTUATION else Finiteness.POSSIBLE


def rate_finiteness(words: list[Word], index: int) -> Finiteness:
    word = words[index]
    previous = get_word(words, skip_adverbs(words, index - 1, -1))
    if word.is_in("contractions"):
        return Finiteness.CERTAIN
    is_after_modifier = previous.tag is Tag.DETERMINER and not previous.is_in("pronoun determiners")
    if previous.lower == "to" or is_after_modifier:
        return Finiteness.NO
    if word.tag is Tag.AUXILIARY:
        is_finite = previous.tag is not Tag.AUXILIARY and not word.is_in("non-finite auxiliaries")
        return Finiteness.CERTAIN if is_finite else Finiteness.NO
    if word.verb is None or word.verb.forms <= {"gerund", "participle"}:
        return Finiteness.NO
    is_after_contraction = previous.is_in("contractions")
    # "at which point" and "in this study" are prepositional phrases.
    is_prepositional_object = (
        previous.lower in ("which", "this", "that")
        and word.verb.forms == {"base"}
        and get_word(words, index - 2).tag is Tag.PREPOSITION
    )
    if is_after_contraction or is_prepositional_object:
        return Finiteness.NO
    if previous.is_in("subject pronouns") or previous.lower in ("who", "which"):
        is_object = previous.lower == "it" and word.verb.forms == {"base"}
        return Finiteness.NO if is_object else Finiteness.CERTAIN
    next_word = get_word(words, index + 1)
    if previous.lower == "that" or previous.is_in("pronoun determiners"):
        is_certain = next_word.tag in OBJECT_TAGS or not (
            word.has_lemma_in("verbs that are also nouns") or word.has_form("participle")
        )
        return Finiteness.CERTAIN if is_certain else Finiteness.POSSIBLE
    if previous.tag in NOMINAL_TAGS and previous.finiteness is not Finiteness.CERTAIN:
        return rate_after_noun(words, index, previous)
    if previous.tag in (Tag.PUNCTUATION, Tag.CONJUNCTION) and previous is not BOUNDARY:
        return min(Finiteness.POSSIBLE, rate_after_noun(words, index, previous))
    return Finiteness.NO


def guess_verb(spelling: str, previous_spelling: str) -> Verb | None:
    """Recognize the inflection of a verb that is in no word list."""
    if spelling.endswith("ed") and not spelling.endswith("eed") and len(spelling) > 4:
        is_verb = "-" not in spelling and not is_in_class(spelling, "non-verbs ending in ed")
        return Verb(spelling, frozenset({"past", "participle"})) if is_verb else None
    if is_plural_noun(spelling) and previous_spelling in ("he", "she", "who"):
        return Verb(spelling, frozenset({"third_person"}))
    return None


def choose_contextual_tag(previous: Word, word: Word, next_word: Word) -> Tag:
    """Return the tag of a word of the class "contextual words", given its neighbours."""
    is_after_determiner = previous.tag is Tag.DETERMINER and not previous.is_in(
        "pronoun determiners"
    )
    match word.lower:
        case "first" if next_word.has_form("past") and previous.tag is not Tag.DETERMINER:
            return Tag.ADVERB
        case "that" if next_word.is_in("time nouns"):
            return Tag.DETERMINER
        case _ if word.is_in("name particles"):
            return Tag.NAME if previous.tag is next_word.tag is Tag.NAME else word.tag
        case "past" | "inside" | "outside" | "while" | "will" if is_after_determiner:
            return Tag.CONTENT if next_word.tag is Tag.PUNCTUATION else word.tag
    return word.tag


def tag_words(tokens: list[Token]) -> list[Word]:
    words: list[Word] = []
    verbs = load_verbs()
    contextual_words = load_word_classes()["contextual words"]
    for index, token in enumerate(tokens):
        tag = tag_token(token, index == 0, tokens[index + 1] if index + 1 < len(tokens) else None)
        verb = None
        if tag is Tag.CONTENT:
            verb = verbs.get(token.lower) or guess_verb(
                token.lower, get_word(words, index - 1).lower
            )
        words.append(Word(token, token.lower, tag, verb))
    for index, word in enumerate(words):
        if word.lower in contextual_words and word.tag is not Tag.NAME:
            previous, next_word = get_word(words, index - 1), get_word(words, index + 1)
            word.tag = choose_contextual_tag(previous, word, next_word)
        if word.verb or word.tag in (Tag.AUXILIARY, Tag.PRONOUN):
            word.finiteness = rate_finiteness(words, index)
    return words
