"""Separates the paragraphs that teach from tasks, answer options and boilerplate."""

import re
from collections.abc import Iterator, Sequence
from itertools import groupby

from app.content.adaptation.english.morphology import load_verbs
from app.content.adaptation.english.tagging import Tag, tag_spelling
from app.content.adaptation.language_data import load_rule_pattern, load_rule_words
from app.content.adaptation.prose import Paragraph, Sentence, is_bold_title
from app.content.adaptation.term_index import split_term
from app.content.text.languages import get_language_code

# A longer paragraph is prose even if it contains a URL or a citation.
MAX_BOILERPLATE_WORDS = 60
# The share of tasks from which a paragraph or a section is an assignment.
MIN_TASK_SHARE = 1 / 3
MIN_PASSAGE_SENTENCES = 3
MAX_PROBLEM_SENTENCES = 6
MIN_PROSE_WORDS = 3
# Covers a verb and the word after it.
OPENING_LENGTH = 40
# Bullets and emoji, then an item number such as "b)" or "2.1".
MARKER_PATTERN = re.compile(r"[^\w¿¡“\"«„]*(?:(?:[a-zA-Z]|\d+(?:\.\d+)*)[.)] ?)?")
OPTION_PATTERN = re.compile(r"\(?[a-eA-E][.)] ")
OBJECT_START_TAGS = (Tag.DETERMINER, Tag.PRONOUN)


def remove_marker(text: str) -> str:
    return MARKER_PATTERN.sub("", text, count=1)


def is_english_imperative(word: str, next_word: str) -> bool:
    """Tell "Record the mass" from "Work is done" and "Plot twists surprise"."""
    next_verb = load_verbs().get(next_word)
    next_tag = tag_spelling(next_word)
    if word in load_rule_words("en", "instructionVerbs"):
        is_next_finite = next_verb is not None and next_verb.forms == {"third_person"}
        return not (is_next_finite or next_tag is Tag.AUXILIARY or next_word == "of")
    verb = load_verbs().get(word)
    return verb is not None and "base" in verb.forms and next_tag in OBJECT_START_TAGS


def starts_with_imperative(text: str, language: str) -> bool:
    words = split_term(text[:OPENING_LENGTH])
    if len(words) < 2:
        return False
    if get_language_code(language) == "en":
        return is_english_imperative(*words[:2])
    return words[0] in load_rule_words(language, "instructionVerbs")


def is_instruction(sentence: Sentence, language: str) -> bool:
    text = remove_marker(sentence.text)
    after_lead = load_rule_pattern(language, "instructionLeadPattern").sub("", text, count=1)
    return (
        starts_with_imperative(text, language)
        or (after_lead != text and starts_with_imperative(after_lead, language))
        or bool(load_rule_pattern(language, "assignmentPattern").search(text.lower()))
    )


def is_task(paragraph: Paragraph, language: str) -> bool:
    """A question that the paragraph goes on to answer is rhetorical, and not a task."""
    sentences = paragraph.sentences
    text = paragraph.styled.text
    if "__" in text or OPTION_PATTERN.match(text):
        return True
    is_unanswered = text.endswith("?") and len(sentences) <= MAX_PROBLEM_SENTENCES
    if is_unanswered or is_instruction(sentences[0], language):
        return True
    instruction_count = sum(is_instruction(sentence, language) for sentence in sentences[1:])
    return instruction_count >= MIN_TASK_SHARE * len(sentences)


def is_boilerplate(paragraph: Paragraph, language: str) -> bool:
    """Whether `paragraph` is a reference, a link, a licence, a form field or a contents entry."""
    if load_rule_pattern(language, "nonContentHeadingPattern").search(paragraph.heading):
        return True
    return paragraph.word_count <= MAX_BOILERPLATE_WORDS and bool(
        load_rule_pattern(language, "boilerplatePattern").search(paragraph.styled.text.lower())
    )


def get_list_depth(paragraph: Paragraph) -> int:
    position = paragraph.block.list_position
    return position.depth if position else 0


def find_dependent_items(section: Sequence[Paragraph], task_ids: set[str]) -> Iterator[str]:
    """Yield the ids of list items that specify a task or offer answers to it."""
    task_depth = None
    for paragraph in section:
        depth = get_list_depth(paragraph)
        if task_depth is not None and depth > task_depth:
            yield paragraph.block.id
        else:
            task_depth = depth if paragraph.block.id in task_ids else None


def select_section_exposition(section: Sequence[Paragraph], language: str) -> list[Paragraph]:
    """In a section of many tasks, a short paragraph after the first task belongs to a task."""
    task_ids = {paragraph.block.id for paragraph in section if is_task(paragraph, language)}
    task_ids |= set(find_dependent_items(section, task_ids))
    prose_ids = {p.block.id for p in section if p.word_count >= MIN_PROSE_WORDS}
    is_assignment = len(task_ids & prose_ids) > max(1, MIN_TASK_SHARE * len(prose_ids))
    exposition = []
    is_after_task = False
    for paragraph in section:
        is_passage = len(paragraph.sentences) >= MIN_PASSAGE_SENTENCES and not get_list_depth(
            paragraph
        )
        if paragraph.block.id in task_ids:
            is_after_task = True
        elif is_passage or not (is_assignment and is_after_task):
            exposition.append(paragraph)
    return exposition


def split_into_sections(paragraphs: Sequence[Paragraph]) -> Iterator[tuple[str, list[Paragraph]]]:
    """Yield the title and paragraphs of each section. A bold line starts a section too."""
    for _, group in groupby(paragraphs, lambda paragraph: paragraph.section_index):
        section: list[Paragraph] = []
        title = ""
        for paragraph in group:
            if is_bold_title(paragraph.block) and not paragraph.block.list_position:
                yield title, section
                title, section = paragraph.block.text, []
            section.append(paragraph)
        yield title, section


def select_exposition(paragraphs: Sequence[Paragraph], language: str) -> list[Paragraph]:
    """Return the paragraphs whose statements the lesson asserts."""
    task_heading_pattern = load_rule_pattern(language, "taskHeadingPattern")
    candidates = [
        paragraph
        for paragraph in paragraphs
        if paragraph.sentences
        and not (paragraph.is_exercise or task_heading_pattern.search(paragraph.heading))
    ]
    return [
        paragraph
        for title, section in split_into_sections(candidates)
        if not task_heading_pattern.search(title)
        for paragraph in select_section_exposition(section, language)
        if not paragraph.block.is_quoted
    ]
