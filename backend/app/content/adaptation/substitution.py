"""Replaces hard words with plain ones from the lexicon."""

from collections.abc import Iterator, Set
from dataclasses import dataclass

from app.content.adaptation.conditions import SentenceContext
from app.content.adaptation.english.arguments import (
    find_final_phrase_end,
    find_phrase_end,
    find_predicate_end,
)
from app.content.adaptation.english.morphology import VerbForm, choose_article, conjugate_verb
from app.content.adaptation.english.tagging import Tag, get_word
from app.content.adaptation.english.usage import is_expected_usage, starts_clause
from app.content.adaptation.language_data import load_rule_pattern, load_rule_words
from app.content.adaptation.lexicon import Entry, load_lexicon_index
from app.content.adaptation.styled_text import Mark, StyledText, create_styled_text, join_texts
from app.content.adaptation.term_index import TermIndex
from app.content.adaptation.tokens import Token, tokenize_sentence

# A plain word this close to the same word would read as "big and big".
REPETITION_WINDOW = 4
MIN_REPEATED_WORD_LENGTH = 3
MAX_SLOT_TOKENS = 4
VERB_FORMS_BY_SLOT: dict[str, VerbForm] = {"verb": "base", "gerund": "gerund"}


@dataclass(frozen=True)
class Vocabulary:
    """What the lesson as a whole says about which words may be replaced."""

    language_code: str
    # Every lower-case word of the lesson.
    words: Set[str]
    # The words that do not start a sentence, in their original case.
    medial_words: Set[str]
    # Subject terms, which are explained and never replaced.
    terms: TermIndex
    # Whether the lesson is about the present, so that its speakers still hold their roles.
    is_contemporary: bool = False


class SentenceMatcher(SentenceContext):
    """Finds the lexicon entries that apply to one sentence."""

    def __init__(self, sentence: StyledText, vocabulary: Vocabulary) -> None:
        super().__init__(tokenize_sentence(sentence), vocabulary.words, vocabulary.language_code)
        self.text = sentence.text
        self.vocabulary = vocabulary

    def has_expected_case(self, entry: Entry, start: int, end: int) -> bool:
        """Reject a capital that marks a name. A German noun is capitalized in its entry."""
        for index, token in enumerate(self.tokens[start:end], start):
            is_capitalized_entry = index == start and (entry.target or "").istitle()
            if token.text[1:] != token.text[1:].lower():
                return False
            if index > 0 and token.text[0].isupper() != is_capitalized_entry and token.is_word:
                return False
        is_before_name = end < len(self.tokens) and self.tokens[end].text[0].isupper()
        return not (
            start == 0 and is_before_name and entry.section in ("noun", "adjective", "verb")
        )

    def keeps_previous_word_form(self, entry: Entry, start: int) -> bool:
        """Reject a target that would change the word before it, as in "l'" and "le"."""
        code = self.language_code
        if self.is_english or start == 0:
            return True
        onset_pattern = load_rule_pattern(code, "vowelOnsetPattern")
        is_same_onset = bool(onset_pattern.match(entry.source[0])) == bool(
            onset_pattern.match(entry.target or "")
        )
        return is_same_onset or self.spellings[start - 1] not in load_rule_words(
            code, "elidingWords"
        )

    def repeats_neighbor(self, entry: Entry, start: int, end: int) -> bool:
        window = self.spellings[max(0, start - REPETITION_WINDOW) : start]
        window += self.spellings[end : end + REPETITION_WINDOW]
        target = (entry.target or "").lower()
        forms = {target, f"{target}s", target.removesuffix("s")}
        return len(target) >= MIN_REPEATED_WORD_LENGTH and not forms.isdisjoint(window)

    def is_applicable(self, entry: Entry, start: int, end: int) -> bool:
        return (
            all(self.is_satisfied(condition, entry, start, end) for condition in entry.conditions)
            and self.has_expected_case(entry, start, end)
            and self.keeps_previous_word_form(entry, start)
            and not self.repeats_neighbor(entry, start, end)
            and (not self.is_english or is_expected_usage(entry, self.english_words, start))
        )

    def get_source_text(self, start: int, end: int) -> str:
        return self.text[self.tokens[start].start : self.tokens[end - 1].end]

    def fill_slot(self, entry: Entry, target: str, start: int) -> tuple[int, str] | None:
        """Return the end of the match and its target, given the `start` of the entry's slot."""
        if entry.slot is None:
            return start, target
        word = get_word(self.english_words, start)
        if entry.slot in VERB_FORMS_BY_SLOT:
            if word.verb is None or not word.has_form(VERB_FORMS_BY_SLOT[entry.slot]):
                return None
            return start + 1, target.format(**conjugate_verb(word.verb.lemma))
        if entry.slot == "object":
            return self.fill_object_slot(entry, target, start)
        if entry.slot == "predicate":
            end = find_predicate_end(self.english_words, start, start - len(entry.source))
        else:
            end = find_final_phrase_end(self.english_words, start, start)
        if end == start:
            return None
        return end, target.format_map({entry.slot: self.get_source_text(start, end)})

    def fill_object_slot(self, entry: Entry, target: str, start: int) -> tuple[int, str] | None:
        slot_end = find_phrase_end(self.english_words, start)
        end = slot_end + len(entry.tail)
        has_tail = tuple(self.spellings[slot_end:end]) == entry.tail
        if not has_tail or not 0 < slot_end - start <= MAX_SLOT_TOKENS:
            return None
        # In "described him as sweating", the rest depends on the word that would be dropped.
        next_word = get_word(self.english_words, end)
        is_gerund = next_word.has_form("gerund") or next_word.lower in ("being", "having")
        if is_gerund or next_word.tag is Tag.PUNCTUATION:
            return None
        if entry.tail == (",",) and not starts_clause(self.english_words, end):
            return None
        return end, target.format(object=self.get_source_text(start, slot_end))

    def match_at(self, start: int, locked_indexes: Set[int]) -> tuple[int, str | None] | None:
        """Return the end and the target of the first entry that applies at `start`."""
        index = load_lexicon_index(self.language_code)
        first_words = tuple(self.spellings[start : start + 2])
        for entry in (*index.get(first_words, ()), *index.get(first_words[:1], ())):
            end = start + len(entry.source)
            if tuple(self.spellings[start:end]) != entry.source:
                continue
            if entry.target is None:
                return end, None
            if self.is_applicable(entry, start, end):
                match = self.fill_slot(entry, entry.target, end)
                if match and locked_indexes.isdisjoint(range(start, match[0])):
                    return match
        return None

    def find_matches(self) -> Iterator[tuple[int, int, str]]:
        """Yield the token range and the target of each substitution, in order."""
        locked_indexes = {index for index, token in enumerate(self.tokens) if token.is_locked}
        for start, end, _ in self.vocabulary.terms.find_terms(self.spellings):
            locked_indexes.update(range(start, end))
        start = 0
        while start < len(self.tokens):
            end, target = self.match_at(start, locked_indexes) or (start + 1, None)
            if target is not None:
                yield start, end, target
            start = end


def is_attached(sentence: StyledText, first: Token, last: Token) -> bool:
    """Whether the words are part of an address, a path or an identifier."""
    before = sentence.text[max(0, first.start - 1) : first.start]
    after = sentence.text[last.end : last.end + 2]
    is_dotted = after[:1] == "." and after[1:].isalnum()
    return first.is_word and (
        before in tuple("/_@#.=-") or after[:1] in tuple("/_@(=-") or is_dotted
    )


def substitute_words(sentence: StyledText, vocabulary: Vocabulary) -> StyledText:
    """Return `sentence` with each substitution under a "replacement" mark."""
    matcher = SentenceMatcher(sentence, vocabulary)
    parts: list[StyledText | str] = []
    offset = 0
    for start, end, target in matcher.find_matches():
        first, last = matcher.tokens[start], matcher.tokens[end - 1]
        if is_attached(sentence, first, last):
            continue
        article = matcher.tokens[start - 1]
        if (
            matcher.is_english
            and start
            and article.lower in ("a", "an")
            and article.start >= offset
        ):
            if article.is_locked:
                continue
            parts += [
                sentence[offset : article.start],
                article.text[0] + choose_article(target)[1:],
            ]
            offset = article.end
        mark = Mark("replacement", first.start, sentence.text[first.start : last.end])
        replacement = create_styled_text(target, (mark,))
        is_initial = first.text[0].isupper()
        parts += [
            sentence[offset : first.start],
            replacement.capitalize_initial() if is_initial else replacement,
        ]
        offset = last.end
    return join_texts([*parts, sentence[offset:]]) if parts else sentence
