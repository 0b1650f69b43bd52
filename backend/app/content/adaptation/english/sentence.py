"""A tagged sentence, from whose words the splitting rules assemble new sentences."""

import re
from collections.abc import Callable, Set
from functools import cached_property

from app.content.adaptation.english.agreement import choose_pronoun, is_plural_verb
from app.content.adaptation.english.clauses import Clause, parse_clause
from app.content.adaptation.english.description_tense import is_past_description, reports_death
from app.content.adaptation.english.morphology import choose_article, is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    choose_copula,
    find_head_noun,
    find_name_start,
    find_nominal_start,
    is_coordinated_subject,
    is_person_phrase,
    is_plural_phrase,
    is_title,
    remove_final_date,
    remove_title,
)
from app.content.adaptation.english.tagging import NOMINAL_TAGS, Tag, Word, get_word, tag_words
from app.content.adaptation.english.word_search import has_any_word, has_word_in, match_phrase
from app.content.adaptation.styled_text import StyledText, join_texts
from app.content.adaptation.tokens import (
    EDGE_CHARACTERS,
    build_sentence,
    remove_parentheses,
    tokenize_sentence,
)

MAX_REPEATED_SUBJECT_WORDS = 5
MAX_BARE_SUBJECT_WORDS = 3
# A spaced hyphen between two words, unlike one between numbers or variables, is a dash.
HYPHEN_DASH_PATTERN = re.compile(r"(?<=[^\W\d]{2}|\d{2}|[^\W\d][)”\"]) - (?=[^\W\d]{2}|[aI] )")
ABBREVIATION_PATTERN = re.compile(r"(?:[A-Z]\.[A-Z]|\b(?:Jr|Sr|Inc|Co|Corp))\.$")
OPERATOR_PATTERN = re.compile(r"[=+×÷<>]")


def normalize_dashes(styled: StyledText) -> StyledText:
    """Replace each unformatted hyphen that stands for a dash with an en dash."""
    if " - " not in styled.text or OPERATOR_PATTERN.search(styled.text):
        return styled
    text = HYPHEN_DASH_PATTERN.sub(
        lambda match: match[0] if styled.styles[match.start() + 1] else " – ", styled.text
    )
    return StyledText(text, styled.styles)


class TaggedSentence:
    def __init__(
        self,
        styled: StyledText,
        medial_words: Set[str] = frozenset(),
        is_contemporary: bool = False,
    ) -> None:
        """`medial_words` are the lesson's words inside sentences, whose case marks the names.

        `is_contemporary` states that the lesson is about the present.
        """
        self.is_contemporary = is_contemporary
        self.styled = normalize_dashes(styled)
        self.medial_words = medial_words
        self.words = tag_words(remove_parentheses(tokenize_sentence(self.styled)))
        first_word = get_word(self.words, 0)
        is_name = first_word.token.text in medial_words and first_word.lower not in medial_words
        if is_name and first_word.tag is Tag.CONTENT and not is_plural_noun(first_word.lower):
            first_word.tag, first_word.verb = Tag.NAME, None

    @cached_property
    def clause(self) -> Clause | None:
        """The parse of the whole sentence, which several rules share."""
        return parse_clause(self.words)

    def extract_sentence(self, start: int, end: int | None = None) -> "TaggedSentence":
        return self.create_sentence(self.get_text(start, end))

    def create_sentence(self, styled: StyledText) -> "TaggedSentence":
        """Return `styled` as another sentence of the same lesson."""
        return TaggedSentence(styled, self.medial_words, self.is_contemporary)

    def choose_description_copula(self, description: list[Word], is_past: bool) -> str | None:
        """Return "is" or "was" for `description` of a name, or None if the tense is unknown.

        `is_past` is the tense of the clause that holds `description`.
        """
        if not is_past:
            return "was" if reports_death(self.words, description) else "is"
        has_ended = is_past_description(self.words, description, self.is_contemporary)
        return None if has_ended is None else choose_copula(has_ended)

    def is_common_word(self, word: Word) -> bool:
        """Whether `word` is certainly in lower case in the middle of a sentence."""
        if word.tag is Tag.NAME or word.lower.partition("'")[0] == "i":
            return False
        if word.tag is not Tag.CONTENT and not word.lower.endswith(("'s", "s'")):
            return word.tag is not Tag.QUOTATION
        is_attested = word.lower in self.medial_words and word.token.text not in self.medial_words
        is_role = is_plural_noun(word.lower) and is_person_phrase([word])
        return is_attested or is_role or word.token.text.islower()

    def has_known_case(self, word: Word) -> bool:
        return word is not self.words[0] or word.tag is Tag.NAME or self.is_common_word(word)

    def get_text(self, start: int, end: int | None = None) -> StyledText:
        """Return words `start` to `end` (exclusive) with the bracketed text that follows."""
        if end and get_word(self.words, end - 1).lower in ("―", "--"):
            end -= 1
        start_offset = self.words[start].token.start if start else 0
        end_offset = None if end is None or end >= len(self.words) else self.words[end].token.start
        return self.styled[start_offset:end_offset].strip_characters(EDGE_CHARACTERS)

    def get_description(self, start: int, end: int | None = None) -> StyledText:
        """Like `get_text`, but a bare role such as "member of the club" gains its article."""
        phrase, text = self.words[start:end], self.get_text(start, end)
        head = find_head_noun(phrase)
        modifiers = phrase[: phrase.index(head)]
        is_bare = all(word.tag in (*NOMINAL_TAGS, Tag.ADJECTIVE) for word in modifiers)
        is_unique = has_word_in(modifiers, "unique role modifiers") or has_any_word(
            modifiers, "one", "and"
        )
        if is_bare and not is_unique and head.is_in("roles that need an article"):
            return join_texts([choose_article(phrase[0].lower), text], " ")
        return text

    def divide_at(self, index: int, *second_sentence: StyledText | str) -> list[StyledText]:
        """Return the words before `index` as one sentence, then `second_sentence`."""
        return [build_sentence(self.get_text(0, index)), build_sentence(*second_sentence)]

    def copy_phrase(self, phrase: list[Word]) -> StyledText:
        """Return `phrase` as it is written in the middle of a sentence."""
        end = phrase[-1].token.end
        # The last period of "U.S." is no part of its token.
        end += bool(ABBREVIATION_PATTERN.search(self.styled.text, phrase[0].token.start, end + 1))
        text = self.styled[phrase[0].token.start : end]
        return text.lowercase_initial() if self.is_common_word(phrase[0]) else text

    def refer_to_phrase(self, phrase: list[Word]) -> StyledText | str | None:
        """Return words that denote the same thing as `phrase`, or None if that is uncertain."""
        if (
            not phrase
            or phrase[0].lower == "there"
            or (len(phrase) == 1 and phrase[0].lower in ("another", "others"))
        ):
            return None
        is_existential = phrase[0].lower in ("some", "many", "several") and len(phrase) > 1
        if has_word_in(phrase[is_existential:], "quantifiers"):
            return None
        phrase = remove_title(remove_final_date(phrase))
        has_date = len(phrase) > 2 and has_word_in(phrase[1:], "time nouns")
        if has_date or has_any_word(phrase, "turn", "fact", "times"):
            return None
        is_short = len(phrase) <= MAX_REPEATED_SUBJECT_WORDS and not any(
            word.tag in (Tag.PUNCTUATION, Tag.RELATIVE, Tag.QUOTATION) for word in phrase
        )
        if len(phrase) == 1 and is_plural_phrase(phrase) and is_person_phrase(phrase):
            return "they"
        if is_coordinated_subject(phrase):
            return "they"
        if is_short and (len(phrase) == 1 or phrase[0].tag is Tag.NAME):
            is_referential = phrase[0].tag not in (Tag.NUMBER, Tag.ADJECTIVE)
            return self.copy_phrase(phrase) if is_referential else None
        if phrase[0].lower == "the" and phrase[1].tag is Tag.NAME and is_title(phrase[1:]):
            return self.copy_phrase(phrase)
        head = find_head_noun(phrase)
        if has_any_word(phrase, "and", "or", ",") and not is_plural_phrase(phrase):
            return None
        if is_plural_phrase(phrase):
            return "they"
        if len(phrase) <= MAX_BARE_SUBJECT_WORDS and find_nominal_start(phrase) == 0:
            return None if phrase[0].has_form("gerund") else self.copy_phrase(phrase)
        if phrase[0].tag is not Tag.DETERMINER or is_existential or head.is_in("abstract nouns"):
            return None
        if is_short and phrase[0].lower not in ("a", "an", "another"):
            return self.copy_phrase(phrase)
        if has_word_in(phrase, "privative adjectives"):
            return None
        is_gerund = head.lower.endswith("ing") and not head.is_in("nominal gerunds")
        # "the first lady" is not "the lady".
        is_office = phrase[phrase.index(head) - 1].lower in ("first", "prime")
        if head.tag is not Tag.CONTENT or head.is_in("collective nouns") or is_gerund or is_office:
            return None
        # "the reverse side of the box" is not just "the side".
        if phrase[0].lower == "the" and head is get_word(phrase, 2):
            return self.copy_phrase(phrase[:3])
        # "a baby monitor" is one term, and "the monitor" would be another.
        is_compound = len(phrase) == MAX_BARE_SUBJECT_WORDS and head is phrase[-1]
        return join_texts(["the", self.copy_phrase(phrase[1:] if is_compound else [head])], " ")

    def refer_to_subject(self, clause: Clause) -> StyledText | str | None:
        if clause.verb_index == clause.subject_index:
            return None
        subject = clause.core_subject
        # In "The mayor, Ann Lee, spoke", the name identifies the subject.
        appositive = clause.subject[len(subject) + 1 : -1]
        # "Ann Lee, along with Bo Chan, argue" has a plural subject.
        if match_phrase(appositive, 0, ("along with", "together with")) and is_plural_verb(
            clause.verb
        ):
            return "they"
        is_role = is_person_phrase(subject) and not is_plural_phrase(subject)
        if len(appositive) > 1 and find_name_start(appositive) == 0 and is_role:
            return self.copy_phrase(appositive)
        # "An acid is" is generic, and "the acid" would be one particular acid.
        if (
            len(subject) == 2
            and subject[0].lower in ("a", "an")
            and clause.verb.lower in ("is", "can")
        ):
            return self.copy_phrase(subject)
        # In "The ship at the front met a larger ship", "the ship" could denote either.
        is_long = len(subject) > MAX_REPEATED_SUBJECT_WORDS
        if is_long and has_any_word(clause.predicate, find_head_noun(subject).lower):
            return None
        return self.refer_to_phrase(subject) or choose_pronoun(subject, clause.verb)


Split = list[StyledText] | None
# Receives the index of a word at which the sentence may be divided.
BoundaryRule = Callable[[TaggedSentence, int], Split]
SentenceRule = Callable[[TaggedSentence], Split]
