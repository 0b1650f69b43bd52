"""Evaluates the conditions of lexicon entries. `data/lexicon/README.md` describes the scopes."""

from collections.abc import Iterable, Set
from functools import cached_property

from app.content.adaptation.english.arguments import (
    find_object_end,
    find_object_heads,
    find_subject_heads,
)
from app.content.adaptation.english.tagging import Tag, Word, get_word, skip_adverbs, tag_words
from app.content.adaptation.english.usage import get_word_classes
from app.content.adaptation.language_data import load_rule_words
from app.content.adaptation.lexicon import Condition, Entry
from app.content.adaptation.tokens import Token

# The tokens on each side that a "*" condition examines.
CONTEXT_WINDOW = 4
ENGLISH_CONJUNCTIONS = frozenset({"and", "or", "but"})


def get_word_labels(words: Iterable[Word]) -> set[str]:
    return {label for word in words for label in (word.lower, *get_word_classes(word))}


class SentenceContext:
    """The tokens of one sentence, and the words of its lesson."""

    def __init__(self, tokens: list[Token], lesson_words: Set[str], language_code: str) -> None:
        self.tokens = tokens
        self.spellings = [token.lower for token in tokens]
        self.lesson_words = lesson_words
        self.language_code = language_code
        self.is_english = language_code == "en"

    @cached_property
    def english_words(self) -> list[Word]:
        return tag_words(self.tokens) if self.is_english else []

    def get_token_labels(self, index: int) -> set[str]:
        """Return the spelling and the `@` classes of the token at `index`."""
        if index < 0:
            return {"@start", "@boundary"}
        if index >= len(self.tokens):
            return {"@boundary"}
        token = self.tokens[index]
        labels = {token.lower}
        if token.text[0].isdigit() or token.text in "$£€":
            labels.add("@number")
        elif not token.is_word and not token.is_quotation:
            labels.update(["@boundary", "@comma"] if token.text == "," else ["@boundary"])
        return labels | get_word_classes(get_word(self.english_words, index))

    def get_previous_labels(self, entry: Entry, start: int) -> set[str]:
        """For a verb, include the word before its adverbs, as "has" in "has also received"."""
        labels = self.get_token_labels(start - 1)
        if entry.section == "verb":
            labels |= self.get_token_labels(skip_adverbs(self.english_words, start - 1, -1))
        return labels

    def get_object_labels(self, entry: Entry, start: int, end: int) -> set[str]:
        """A passive verb and a predicative adjective describe their subject."""
        if entry.section == "noun" and get_word(self.english_words, end).tag is Tag.PREPOSITION:
            end += 1
        heads = find_object_heads(self.english_words, end)
        if not heads and (entry.verb_form == "participle" or entry.section == "adjective"):
            heads = find_subject_heads(self.english_words, start)
        return get_word_labels(heads)

    def get_conjunct_labels(self, end: int) -> set[str]:
        """Return the labels of each word that follows a conjunction after `end`."""
        conjunctions = (
            ENGLISH_CONJUNCTIONS
            if self.is_english
            else load_rule_words(self.language_code, "conjunctions")
        )
        indexes = (
            skip_adverbs(self.english_words, index + 1)
            for index in range(end, len(self.tokens))
            if self.spellings[index] in conjunctions
        )
        labels = {label for index in indexes for label in self.get_token_labels(index)}
        # French "d'obtenir" counts as "d".
        return labels | {label.partition("'")[0] for label in labels}

    def get_scope_labels(self, scope: str, entry: Entry, start: int, end: int) -> Iterable[str]:
        match scope:
            case "^":
                return self.spellings[:start] + self.spellings[end:]
            case "*":
                return self.spellings[max(0, start - CONTEXT_WINDOW) : end + CONTEXT_WINDOW]
            case "<":
                return self.get_previous_labels(entry, start)
            case ":":
                return self.get_object_labels(entry, start, end)
            case "%":
                return get_word_labels(find_subject_heads(self.english_words, start))
            case ";":
                return self.get_token_labels(find_object_end(self.english_words, end))
            case "&":
                return self.get_conjunct_labels(end)
            case _:
                return self.get_token_labels(end)

    def is_satisfied(self, condition: Condition, entry: Entry, start: int, end: int) -> bool:
        if condition.scope == "~":
            is_found = any(word in self.lesson_words for word in condition.words)
        elif condition.scope == ">" and not condition.has_classes:
            is_found = not condition.words.isdisjoint(self.spellings[end : end + 1])
        elif condition.scope == "<" and not condition.has_classes and entry.section != "verb":
            is_found = start > 0 and self.spellings[start - 1] in condition.words
        else:
            labels = self.get_scope_labels(condition.scope, entry, start, end)
            is_found = not condition.words.isdisjoint(labels)
        return is_found != condition.is_negated
