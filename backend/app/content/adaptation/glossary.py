"""The glossary: the teacher's entries, the lesson's definitions, then the school glossary."""

import re
from collections import Counter, defaultdict
from collections.abc import Iterable, Mapping, Sequence
from dataclasses import dataclass, replace
from functools import cache
from itertools import chain

from app.content.adaptation.definitions import find_lesson_definitions
from app.content.adaptation.english.morphology import pluralize_noun
from app.content.adaptation.language_data import get_rule, read_language_sections
from app.content.adaptation.prose import Paragraph
from app.content.adaptation.term_index import Phrase, TermIndex, split_term
from app.content.contracts import GlossaryEntry, LessonSource
from app.content.text.blocks import Block
from app.content.text.languages import get_language_code
from app.content.text.words import remove_accents

MAX_SCHOOL_ENTRIES = 40
# A term with other senses needs this much evidence: cue words, plus one for a matching subject.
MIN_SENSE_EVIDENCE = 2
# In a lesson of another subject, one cue word must be within this many words of the term.
CUE_DISTANCE = 25
LONG_PLURAL_PATTERN = re.compile(r"(?<=\w{3}[^sui])s$")


@dataclass(frozen=True)
class Sense:
    term: str
    definition: str
    # Words of the subject names that the term belongs to.
    subject_words: frozenset[str]
    # Empty for a term that has only this sense.
    cue_words: frozenset[str]


def inflect_term(term: str, language_code: str) -> set[str]:
    """Return the normalized spellings of `term`, some of which may not be real words."""
    words = split_term(term)
    if not words:
        return set()
    if language_code == "en":
        return {" ".join(words), " ".join([*words[:-1], pluralize_noun(words[-1])])}
    forms = {" ".join(words)}
    for pattern, ending in get_rule(language_code, "nounEndings"):
        inflected = [re.sub(pattern, ending, word, count=1) for word in words]
        forms |= {" ".join(inflected), " ".join([inflected[0], *words[1:]])}
    return forms


@cache
def load_school_glossary(language_code: str) -> tuple[TermIndex, Mapping[str, list[Sense]]]:
    """Return the index of all forms, and the senses of each form."""
    senses = defaultdict(list)
    for subjects, lines in read_language_sections("glossary", language_code).items():
        for line in lines:
            heading, definition = line.split(" = ", 1)
            term, _, cues = heading.partition(" | ")
            sense = Sense(
                term, definition, frozenset(split_term(subjects)), frozenset(cues.split())
            )
            for form in inflect_term(term, language_code):
                senses[form].append(sense)
    # An idiom matches before the term inside it, and has no sense.
    return TermIndex([*senses, *get_rule(language_code, "idioms")]), dict(senses)


def count_cues(sense: Sense, words: set[str]) -> int:
    return sum(cue in words or f"{cue}s" in words for cue in sense.cue_words)


def choose_sense(
    senses: Sequence[Sense], nearby_words: set[str], lesson_words: set[str], subject: str
) -> Sense | None:
    def count_evidence(sense: Sense) -> int:
        if not sense.cue_words:
            return MIN_SENSE_EVIDENCE
        if not sense.subject_words.isdisjoint(split_term(subject)):
            return count_cues(sense, lesson_words) + 1
        return count_cues(sense, lesson_words) if count_cues(sense, nearby_words) else 0

    supported_senses = (sense for sense in senses if count_evidence(sense) >= MIN_SENSE_EVIDENCE)
    return max(supported_senses, key=count_evidence, default=None)


def split_into_word_runs(blocks: Sequence[Block], language_code: str) -> list[Phrase]:
    """Return each block's normalized words, with elided articles as words of their own."""
    texts = (block.text for block in blocks if block.kind != "code")
    if language_code == "fr":
        texts = (re.sub(r"(?i)\b([ldjmnst]|qu)['’]", r"\1 ", text) for text in texts)
    return [split_term(text) for text in texts]


def list_word_runs(
    blocks: Sequence[Block], paragraphs: Sequence[Paragraph], language_code: str
) -> list[Phrase]:
    """Return the runs of `split_into_word_runs`, reusing the words that `paragraphs` have."""
    if language_code == "fr":
        return split_into_word_runs(blocks, language_code)
    runs = {
        paragraph.block.id: tuple(chain.from_iterable(s.spellings for s in paragraph.sentences))
        for paragraph in paragraphs
    }
    return [runs.get(b.id) or split_term(b.text) for b in blocks if b.kind != "code"]


def count_forms(index: TermIndex, word_runs: Iterable[Sequence[str]]) -> Counter[str]:
    return Counter(form for words in word_runs for _, _, form in index.find_terms(words))


def find_school_entries(source: LessonSource, word_runs: list[Phrase]) -> list[GlossaryEntry]:
    """Return the school glossary's entries for the lesson, most frequent first."""
    index, senses_by_form = load_school_glossary(get_language_code(source.language))
    # The empty separator keeps a term from spanning two blocks.
    words = [word for run in word_runs for word in (*run, "")]
    form_counts: Counter[str] = Counter()
    nearby_words: dict[str, set[str]] = defaultdict(set)
    for start, end, form in index.find_terms(words):
        form_counts[form] += 1
        nearby_words[form].update(words[max(0, start - CUE_DISTANCE) : end + CUE_DISTANCE])
    lesson_words = set(words)
    sense_counts: Counter[Sense] = Counter()
    for form, count in form_counts.items():
        senses = senses_by_form.get(form, ())
        if sense := choose_sense(senses, nearby_words[form], lesson_words, source.subject):
            sense_counts[sense] += count
    return [
        GlossaryEntry(sense.term, sense.definition, "school")
        for sense, _ in sense_counts.most_common(MAX_SCHOOL_ENTRIES)
    ]


def get_entry_forms(entry: GlossaryEntry, language_code: str) -> set[str]:
    forms = inflect_term(entry.term, language_code)
    if entry.source != "school":
        forms.add(LONG_PLURAL_PATTERN.sub("", " ".join(split_term(entry.term))))
    return forms


def normalize_term_case(term: str, text: str, language_code: str) -> str:
    """Remove a capital that only marks the start of a sentence."""
    _, senses_by_form = load_school_glossary(language_code)
    lowercase_term = term[0].lower() + term[1:]
    school_senses = senses_by_form.get(lowercase_term, ())
    is_common_noun = lowercase_term in text or any(s.term.islower() for s in school_senses)
    return lowercase_term if is_common_noun and language_code != "de" else term


def build_glossary(
    source: LessonSource, blocks: Sequence[Block], paragraphs: Sequence[Paragraph]
) -> list[GlossaryEntry]:
    """Return the entries in alphabetical order. Each form belongs to one entry."""
    code = get_language_code(source.language)
    word_runs = list_word_runs(blocks, paragraphs, code)
    definitions: dict[str, str] = {}
    for term, definition in find_lesson_definitions(blocks, paragraphs, source.language):
        definitions.setdefault(term, definition)
    # A removed term takes part with an empty definition, so that it displaces the other sources.
    candidates = [
        *(
            GlossaryEntry(term, text or "", "teacher")
            for term, text in source.glossary_corrections.items()
        ),
        *(
            GlossaryEntry(normalize_term_case(term, source.markdown, code), text, "lesson")
            for term, text in definitions.items()
        ),
        *find_school_entries(source, word_runs),
    ]
    claimed_forms: set[str] = set()
    entries = []
    for entry in candidates:
        forms = get_entry_forms(entry, code)
        if claimed_forms.isdisjoint(forms):
            claimed_forms |= forms
            entries.append((entry, forms))
    found_forms = count_forms(TermIndex(claimed_forms), word_runs).keys()
    glossary = [
        replace(entry, forms=tuple(sorted(forms & found_forms)))
        for entry, forms in entries
        if entry.definition and (entry.source != "school" or forms & found_forms)
    ]
    return sorted(glossary, key=lambda entry: remove_accents(entry.term).casefold())
