from itertools import permutations

import pytest

from app.content.adaptation.lexicon import load_lexicon, parse_entry, parse_word_lists

LANGUAGE_CODES = ["en", "es", "fr", "de"]


def list_conditions(language_code):
    groups = load_lexicon(language_code).values()
    return [condition for group in groups for entry in group for condition in entry.conditions]


def test_word_list_expands_to_singular_and_plural_nouns():
    word_lists = parse_word_lists(["place: city", "place: box"])

    _, _, entry = parse_entry("enter = go into | :#place,orbit", "verb", word_lists)

    assert entry.conditions[0].words == {"city", "cities", "box", "boxes", "orbit"}


def test_source_is_divided_at_its_slot():
    _, _, entry = parse_entry("refer to {object} as = call {object}", "verb", {})

    assert (entry.source, entry.slot, entry.tail) == (("refer", "to"), "object", ("as",))


@pytest.mark.parametrize("language_code", LANGUAGE_CODES)
def test_no_condition_has_an_empty_word(language_code):
    assert not [condition for condition in list_conditions(language_code) if "" in condition.words]


@pytest.mark.parametrize("language_code", LANGUAGE_CODES)
def test_no_spelling_scope_has_a_class(language_code):
    conditions = (c for c in list_conditions(language_code) if c.scope in "*^~")

    assert not [word for c in conditions for word in c.words if word.startswith("@")]


@pytest.mark.parametrize("language_code", LANGUAGE_CODES)
def test_entries_use_only_known_flags(language_code):
    entries = [entry for group in load_lexicon(language_code).values() for entry in group]
    known_flags = {"active", "head", "no_gerund", "plural", "singular"}

    assert {flag for entry in entries for flag in entry.flags} <= known_flags


def test_conditions_without_classes_come_first():
    _, _, entry = parse_entry("seek = look for | :work <@modal >out", "verb", {})

    assert [condition.scope for condition in entry.conditions] == [">", ":", "<"]


@pytest.mark.parametrize("language_code", LANGUAGE_CODES)
def test_no_entry_requires_and_excludes_the_same_next_word(language_code):
    entries = [entry for group in load_lexicon(language_code).values() for entry in group]

    contradictory_sources = [
        entry.source
        for entry in entries
        for required, excluded in permutations(entry.conditions, 2)
        if required.scope == excluded.scope == ">"
        and excluded.is_negated
        and not required.is_negated
        and required.words & excluded.words
    ]

    assert contradictory_sources == []
