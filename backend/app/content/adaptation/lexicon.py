"""Loads a plain-language lexicon. `data/lexicon/README.md` describes the format."""

import re
from collections import defaultdict
from collections.abc import Iterator
from functools import cache
from typing import NamedTuple

from app.content.adaptation.english.morphology import VerbForm, conjugate_verb, pluralize_noun
from app.content.adaptation.language_data import read_language_sections
from app.content.adaptation.tokens import TOKEN_PATTERN

CONDITION_PATTERN = re.compile(r"(?P<negation>!?)(?P<scope>[<>*^~:;%&])(?P<words>.+)")


class Condition(NamedTuple):
    scope: str
    words: frozenset[str]
    is_negated: bool
    # Whether `words` has an "@" class, which requires the sentence to be tagged.
    has_classes: bool


class Entry(NamedTuple):
    source: tuple[str, ...]
    # None marks an expression in which nothing is replaced.
    target: str | None
    section: str
    conditions: tuple[Condition, ...] = ()
    flags: frozenset[str] = frozenset()
    verb_form: VerbForm | None = None
    # Whether the target verb's past tense and participle are spelled alike.
    has_single_past: bool = False
    # The name of the slot, if `source` is followed by variable words and then by `tail`.
    slot: str | None = None
    tail: tuple[str, ...] = ()


def split_phrase(phrase: str) -> tuple[str, ...]:
    if phrase.isalpha():
        return (phrase.lower(),)
    return tuple(TOKEN_PATTERN.findall(phrase.lower())) if phrase else ()


def parse_word_lists(lines: list[str]) -> dict[str, set[str]]:
    """Return the nouns of each "name: noun noun" line, singular and plural, by "#name"."""
    word_lists: dict[str, set[str]] = defaultdict(set)
    for name, nouns in (line.split(": ") for line in lines):
        word_lists[f"#{name}"].update(nouns.split(), map(pluralize_noun, nouns.split()))
    return dict(word_lists)


def parse_condition(match: re.Match[str], word_lists: dict[str, set[str]]) -> Condition:
    negation, scope, items = match.groups()
    words = frozenset(items.split(","))
    if "#" in items:
        names = {word for word in words if word.startswith("#")}
        words = (words - names).union(*(word_lists[name] for name in names))
    return Condition(scope, words, bool(negation), "@" in items)


def parse_entry(line: str, section: str, word_lists: dict[str, set[str]]) -> tuple[str, str, Entry]:
    """Return the uninflected source and target of `line`, and its entry."""
    mapping, _, options = line.partition(" | ")
    source, target = mapping.split(" = ")
    conditions, flags = [], set()
    for option in options.split():
        if match := CONDITION_PATTERN.fullmatch(option):
            conditions.append(parse_condition(match, word_lists))
        else:
            flags.add(option)
    # A condition without classes is cheaper, and often makes tagging unnecessary.
    conditions.sort(key=lambda condition: condition.has_classes or condition.scope in ":%;&")
    words, _, remainder = source.partition(" {")
    slot, _, tail = remainder.partition("}")
    entry = Entry(
        split_phrase(words),
        target,
        section,
        tuple(conditions),
        frozenset(flags),
        slot=slot or None,
        tail=split_phrase(tail),
    )
    return source, target, entry


def inflect_english_verb(entry: Entry, target: str) -> Iterator[Entry]:
    target_verb, *target_rest = target.split()
    target_forms = conjugate_verb(target_verb)
    has_single_past = target_forms["past"] == target_forms["participle"]
    for form, word in conjugate_verb(entry.source[0]).items():
        if form == "gerund" and "no_gerund" in entry.flags:
            continue
        inflected_target = " ".join([target_forms[form], *target_rest])
        yield entry._replace(
            source=(word, *entry.source[1:]),
            target=inflected_target,
            verb_form=form,
            has_single_past=has_single_past,
        )


def inflect_english_noun(entry: Entry, target: str) -> Iterator[Entry]:
    if "plural" not in entry.flags:
        yield entry
    if "singular" not in entry.flags:
        *modifiers, head = target.split()
        source = (*entry.source[:-1], pluralize_noun(entry.source[-1]))
        yield entry._replace(source=source, target=" ".join([*modifiers, pluralize_noun(head)]))


def expand_paradigm(pattern: str, paradigms: dict[str, list[str]]) -> list[str]:
    """Expand "stem/paradigm rest" to one phrase per ending."""
    stem, _, remainder = pattern.partition("/")
    name, separator, rest = remainder.partition(" ")
    return [f"{stem}{ending.strip('-')}{separator}{rest}" for ending in paradigms[name]]


def read_entries(language: str) -> Iterator[Entry]:
    sections = read_language_sections("lexicon", language)
    paradigm_rows = (line.split(": ") for line in sections.pop("paradigm", []))
    paradigms = {name: endings.split() for name, endings in paradigm_rows}
    word_lists = parse_word_lists(sections.pop("list", []))
    for phrase in sections.pop("keep", []):
        yield Entry(split_phrase(phrase), None, "keep")
    for section, lines in sections.items():
        for source, target, entry in (parse_entry(line, section, word_lists) for line in lines):
            if section == "verb":
                yield from inflect_english_verb(entry, target)
            elif section == "noun":
                yield from inflect_english_noun(entry, target)
            elif section == "inflected":
                sources, targets = (expand_paradigm(side, paradigms) for side in (source, target))
                for source_form, target_form in zip(sources, targets, strict=True):
                    yield entry._replace(source=split_phrase(source_form), target=target_form)
            else:
                yield entry


def count_source_words(entry: Entry) -> int:
    return len(entry.source) + bool(entry.slot) + len(entry.tail)


@cache
def load_lexicon(language_code: str) -> dict[str, list[Entry]]:
    """Return the entries by their first word, longest source first."""
    lexicon = defaultdict(list)
    entries = read_entries(language_code)
    for entry in sorted(entries, key=count_source_words, reverse=True):
        lexicon[entry.source[0]].append(entry)
    return dict(lexicon)


@cache
def load_lexicon_index(language_code: str) -> dict[tuple[str, ...], list[Entry]]:
    """Return the entries by their first two words, or by their only word."""
    index = defaultdict(list)
    for entries in load_lexicon(language_code).values():
        for entry in entries:
            index[entry.source[:2]].append(entry)
    return dict(index)
