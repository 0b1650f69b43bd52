"""Chooses the nouns, names and defined terms that a lesson is about."""

from collections import Counter
from collections.abc import Iterator, Mapping, Sequence
from itertools import chain
from typing import NamedTuple

import regex

from app.content.adaptation.exposition import starts_with_imperative
from app.content.adaptation.glossary import count_forms
from app.content.adaptation.language_data import load_rule_words
from app.content.adaptation.nouns import ELISION_PATTERN, find_noun_phrases
from app.content.adaptation.prose import Paragraph
from app.content.adaptation.term_index import Phrase, TermIndex, split_term
from app.content.adaptation.terms import MAX_TERM_WORDS, is_specific_term, stem_phrase
from app.content.contracts import GlossaryEntry
from app.content.text.languages import get_language_code

MAX_KEY_WORDS = 8
# In a lesson of this many words, a term that occurs once is incidental unless it is defined.
MIN_REPETITION_WORD_COUNT = 120
# A word pair is a term if it accounts for this share of the occurrences of its rarer word.
MIN_COMPOUND_SHARE = 0.4
# Frequency counts less than proportionally, so that a rare defined term can outrank a common noun.
FREQUENCY_EXPONENT = 0.7
TERM_WEIGHTS = {"teacher": 4.0, "lesson": 3.0, "school": 1.5}
BOLD_WEIGHT = 2.0
COMPOUND_WEIGHT = 1.5
HEADING_WEIGHT = 1.5
TOPIC_WEIGHT = 2.0
# A classroom word of the topic, such as "work", is a subject term from this many occurrences.
MIN_TOPIC_TERM_FREQUENCY = 4
# Capitalized words that do not start their sentence.
NAME_PATTERN = regex.compile(r"(?<=(?:\b\p{Ll}+|,) )\p{Lu}\p{L}{2,}(?:[ -]\p{Lu}\p{L}+)*")
TERM_SHAPE_PATTERN = regex.compile(r"(?=.{3})\p{L}[\p{L}\d]*(?:[ '’-]\p{L}+)*")


class Term(NamedTuple):
    label: str
    weight: float
    # True exempts the term from the filter of classroom words.
    is_subject_term: bool = False
    frequency: int = 0


def find_emphasized_phrases(paragraph: Paragraph, language: str) -> Iterator[str]:
    """Yield the short bold phrases in running text. A bold line or "Label:" is a heading."""
    text = paragraph.block.text
    for span in paragraph.block.spans:
        if span.kind != "strong" or ":" in text[span.start : span.end + 2]:
            continue
        phrase = text[span.start : span.end].strip(" .,")
        is_inline = len(phrase.split()) < MAX_TERM_WORDS < paragraph.word_count // 2
        is_verb = phrase.lower() in load_rule_words(language, "instructionVerbs")
        is_german_non_noun = get_language_code(language) == "de" and phrase.islower()
        if is_inline and not (
            is_verb or is_german_non_noun or starts_with_imperative(phrase, language)
        ):
            yield phrase


def find_candidates(
    paragraphs: Sequence[Paragraph], word_counts: Counter[str], language: str
) -> dict[str, float]:
    """Return the weight of each noun phrase, name and bold phrase."""
    sentences = [sentence for paragraph in paragraphs for sentence in paragraph.sentences]
    code = get_language_code(language)
    phrase_counts = Counter(
        phrase for sentence in sentences for phrase in find_noun_phrases(sentence, code)
    )
    weights = {}
    for phrase, count in phrase_counts.most_common():
        words = phrase.lower().split()
        if len(words) == 1:
            weights[phrase] = 1.0
        elif count >= max(2, MIN_COMPOUND_SHARE * min(word_counts[word] for word in words)):
            weights[phrase] = COMPOUND_WEIGHT
    # German capitalizes every noun, so its case marks no name.
    lowercase_phrases = set()
    if code != "de":
        lowercase_phrases = {*phrase_counts, *(w.text for s in sentences for w in s.words)}
        names = (name for sentence in sentences for name in NAME_PATTERN.findall(sentence.text))
        weights |= {name: 1.0 for name in names if name.lower() not in lowercase_phrases}
    for paragraph in paragraphs:
        for phrase in find_emphasized_phrases(paragraph, language):
            weights[phrase.lower() if phrase.lower() in lowercase_phrases else phrase] = BOLD_WEIGHT
    return weights


def split_elisions(spellings: Sequence[str]) -> list[str]:
    return [ELISION_PATTERN.sub("", spelling) for spelling in spellings]


def select_labels(
    terms: Mapping[Phrase, Term], scores: Mapping[Phrase, float], language: str
) -> list[str]:
    """Return the best terms, without classroom words and words that are part of a better term."""
    selected: list[Phrase] = []
    for stems in sorted(scores, key=lambda stems: -scores[stems]):
        if len(selected) == MAX_KEY_WORDS:
            break
        term = terms[stems]
        is_specific = term.is_subject_term or is_specific_term(term.label, language)
        if is_specific and not any(set(stems) <= set(better) for better in selected):
            selected.append(stems)
    return [terms[stems].label for stems in selected]


def count_terms(
    paragraphs: Sequence[Paragraph], glossary: Sequence[GlossaryEntry], language: str
) -> dict[Phrase, Term]:
    """Return the terms by their stems. A word counts only for the longest term that it is in."""
    word_runs = [sentence.spellings for paragraph in paragraphs for sentence in paragraph.sentences]
    if get_language_code(language) == "fr":
        word_runs = list(map(split_elisions, word_runs))
    word_counts = Counter(chain.from_iterable(word_runs))
    candidates = {
        " ".join(split_term(phrase)): Term(phrase, weight)
        for phrase, weight in find_candidates(paragraphs, word_counts, language).items()
    }
    for entry in glossary:
        term = Term(entry.term, TERM_WEIGHTS[entry.source], is_subject_term=True)
        candidates |= dict.fromkeys(entry.forms, term)
    terms: dict[Phrase, Term] = {}
    for form, count in count_forms(TermIndex(candidates), word_runs).most_common():
        term = candidates[form]
        if TERM_SHAPE_PATTERN.fullmatch(term.label):
            stems = stem_phrase(term.label, language)
            known = terms.get(stems, term)
            best = term if term.weight > known.weight else known
            terms[stems] = best._replace(frequency=known.frequency + count)
    return terms


def find_key_words(
    paragraphs: Sequence[Paragraph], glossary: Sequence[GlossaryEntry], topic: str, language: str
) -> list[str]:
    terms = count_terms(paragraphs, glossary, language)
    is_short = sum(paragraph.word_count for paragraph in paragraphs) < MIN_REPETITION_WORD_COUNT
    topic_stems = set(stem_phrase(topic, language))
    heading_stems = set(stem_phrase(" ".join({p.heading for p in paragraphs}), language))
    scores = {}
    for stems, term in terms.items():
        is_in_topic, is_in_heading = topic_stems.issuperset(stems), heading_stems.issuperset(stems)
        is_prominent = term.weight >= BOLD_WEIGHT or is_in_topic or is_in_heading
        if is_in_topic and term.frequency >= MIN_TOPIC_TERM_FREQUENCY:
            terms[stems] = term._replace(is_subject_term=True)
        if term.frequency > 1 or is_prominent or is_short:
            weight = term.weight * (TOPIC_WEIGHT if is_in_topic else 1)
            weight *= HEADING_WEIGHT if is_in_heading else 1
            scores[stems] = weight * term.frequency**FREQUENCY_EXPONENT
    return select_labels(terms, scores, language)
