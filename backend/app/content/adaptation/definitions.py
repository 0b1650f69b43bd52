"""Finds the terms that a lesson defines. A definition is always the lesson's own words."""

import re
from collections.abc import Iterator, Sequence
from itertools import groupby

from app.content.adaptation.language_data import get_rule, load_rule_pattern
from app.content.adaptation.prose import Paragraph, Sentence
from app.content.adaptation.statements import has_english_main_clause
from app.content.adaptation.terms import MAX_TERM_WORDS, is_term, stem_phrase
from app.content.text.blocks import OBJECT_CHARACTER, Block
from app.content.text.languages import get_language_code

MAX_DEFINITION_WORDS = 50
ENTRY_PATTERN = re.compile(r"(?P<term>[^:–—.?!]{2,50}?)\s?(?::|\s[–—-])\s+(?P<definition>\S.*)")
# A pronunciation or an abbreviation after the term.
TERM_NOTE_PATTERN = re.compile(r"\s+\([^()]*\)?$")


def find_bold_terms(paragraph: Paragraph) -> list[str]:
    block = paragraph.block
    phrases = (block.text[span.start : span.end] for span in block.spans if span.kind == "strong")
    return [phrase.strip(" :.,") for phrase in phrases if len(phrase.split()) <= MAX_TERM_WORDS]


def is_meaning(term: str, text: str, language: str) -> bool:
    """Tell "Tuber: a swollen stem" from a labelled remark such as "Storage: The stem swells"."""
    first_sentence = text.partition(". ")[0]
    if "?" in first_sentence or not load_rule_pattern(language, "meaningStartPattern").match(text):
        return False
    is_english_sentence = get_language_code(language) == "en" and text[0].isupper()
    if not (is_english_sentence and has_english_main_clause(first_sentence)):
        return True
    subject_stems = stem_phrase(first_sentence, language)[: MAX_TERM_WORDS + 1]
    is_about_term = set(stem_phrase(term, language)) <= set(subject_stems)
    return is_about_term and bool(load_rule_pattern(language, "definitionCuePattern").search(text))


def find_entry_definition(paragraph: Paragraph, language: str) -> Iterator[tuple[str, str]]:
    """Match "Term: meaning" where the term is bold or the section is a word list."""
    match = ENTRY_PATTERN.fullmatch(paragraph.styled.text)
    if not match:
        return
    is_word_list = load_rule_pattern(language, "glossaryHeadingPattern").search(paragraph.heading)
    term, definition = match["term"], match["definition"]
    if is_word_list or (
        term in find_bold_terms(paragraph) and is_meaning(term, definition, language)
    ):
        yield term, definition


def find_sentence_terms(sentence: Sentence, bold_terms: list[str], language: str) -> Iterator[str]:
    if not sentence.text.endswith(".") or any(
        m.kind == "quotation" for m in sentence.styled.styles[0]
    ):
        return
    for pattern_name in ("definingPattern", "namingPattern"):
        for match in load_rule_pattern(language, pattern_name).finditer(sentence.text):
            yield match["term"]
    # The teacher's bold type marks a term, so a weaker cue is enough.
    for term in bold_terms:
        before, separator, after = sentence.text.partition(term)
        is_subject = len(before.split()) <= 1 and re.match(
            get_rule(language, "copulaPattern"), after
        )
        if separator and (is_subject or re.search(get_rule(language, "namingCuePattern"), before)):
            yield term


def find_prose_definitions(paragraph: Paragraph, language: str) -> Iterator[tuple[str, str]]:
    bold_terms = find_bold_terms(paragraph)
    dependent_pattern = load_rule_pattern(language, "dependentOpeningPattern")
    dangling_pattern = load_rule_pattern(language, "danglingPronounPattern")
    for index, sentence in enumerate(paragraph.sentences):
        if len(sentence.words) > MAX_DEFINITION_WORDS:
            continue
        for term in find_sentence_terms(sentence, bold_terms, language):
            # "This is called X" defines X only together with the sentence before it.
            if not dependent_pattern.match(sentence.text):
                yield term, sentence.text
            elif index > 0 and not dangling_pattern.match(paragraph.sentences[index - 1].text):
                yield term, f"{paragraph.sentences[index - 1].text} {sentence.text}"


def find_table_definitions(blocks: Sequence[Block], language: str) -> Iterator[tuple[str, str]]:
    """Match the rows of a table whose second column is headed "Meaning" or similar."""
    header_pattern = load_rule_pattern(language, "meaningHeaderPattern")
    cells = [(block.table_position, block.text) for block in blocks if block.table_position]
    is_word_list = False
    for (_, row_index), row in groupby(cells, lambda cell: (cell[0].table_line, cell[0].row_index)):
        term, definition, *_ = [*(text for _, text in row), ""]
        if row_index == 0:
            is_word_list = bool(header_pattern.fullmatch(definition))
        elif is_word_list:
            yield term, definition


def find_lesson_definitions(
    blocks: Sequence[Block], paragraphs: Sequence[Paragraph], language: str
) -> Iterator[tuple[str, str]]:
    """Yield terms and definitions, the most explicit first. A term may occur more than once."""
    prose = [paragraph for paragraph in paragraphs if not paragraph.is_exercise]
    candidates = [
        *find_table_definitions(blocks, language),
        *(pair for paragraph in prose for pair in find_entry_definition(paragraph, language)),
        *(pair for paragraph in prose for pair in find_prose_definitions(paragraph, language)),
    ]
    for label, definition in candidates:
        term = TERM_NOTE_PATTERN.sub("", label).strip()
        is_complete = OBJECT_CHARACTER not in definition and "__" not in definition
        if is_term(term, language) and is_complete and definition:
            yield term, definition
