"""Finds the sections of a lesson that are headed like an answer key."""

import re
from collections import Counter
from collections.abc import Sequence
from dataclasses import dataclass, replace

from app.content.text.blocks import Block, parse_blocks
from app.modules.lessons.answer_phrases import (
    build_alternation,
    contains_phrase,
    load_phrases,
    normalize_title,
)

MAX_LABEL_WORD_COUNT = 6
# A paragraph that acts as a title is subordinate to every real heading.
LABEL_LEVEL = 7
LABEL_PATTERN = re.compile(r"[^:\n]*")
QUESTION_NUMBER_PATTERN = re.compile(
    rf"(?:{build_alternation('exerciseWords')}|[QPF]\.?) ?#?(\d{{1,3}})\b|\(?(\d{{1,3}})[.)](?!\S)"
)
BLANK_LINE_PATTERN = re.compile(r"[^:]*:\s*[_.…][_.…\s]{2,}")
TOPIC_DEFINITION_PATTERN = re.compile(rf"{build_alternation('topicDefinitions')}\b")


@dataclass(frozen=True)
class AnswerKeySection:
    # Unique in the lesson: the key of the teacher's decision.
    heading: str
    # 1-based and inclusive.
    first_line: int
    last_line: int

    @property
    def lines(self) -> range:
        return range(self.first_line, self.last_line + 1)


def parse_question_number(text: str) -> int | None:
    """Return 3 for text that starts with "3.", "Q3" or "Exercise 3"."""
    match = QUESTION_NUMBER_PATTERN.match(text)
    return int(match[1] or match[2]) if match else None


def get_question_number(block: Block) -> int | None:
    """Return the number of the top-level list item that `block` starts, or its typed number."""
    position = block.list_position
    if position and position.depth == 1 and position.item_line == block.first_line:
        return position.number or parse_question_number(block.text)
    return parse_question_number(block.text)


def get_block_title(block: Block) -> str:
    """Return a heading's text, or the short label that opens a paragraph, or ""."""
    if block.kind == "heading":
        return block.text
    if block.kind != "paragraph" or block.list_position or block.is_quoted:
        return ""
    label = LABEL_PATTERN.findall(block.text)[0].strip()
    is_sentence = label.endswith((".", "!", "?"))
    return "" if is_sentence or len(label.split()) > MAX_LABEL_WORD_COUNT else label


def is_answer_key_title(title: str, has_exercise_context: bool) -> bool:
    if contains_phrase(title, "titles") or title in load_phrases("standaloneTitles"):
        return True
    if title in load_phrases("ambiguousTitles"):
        return has_exercise_context
    # "Answers to the questions" and "Quiz solutions", but not "Questions and answers".
    words = title.split()
    key_words = load_phrases("standaloneTitles") | load_phrases("ambiguousTitles")
    return (
        contains_phrase(title, "exerciseWords")
        and (words[0] in key_words or words[-1] in key_words)
        and not contains_phrase(title, "conjunctions")
    )


def is_whole_block_title(block: Block) -> bool:
    title = get_block_title(block)
    return bool(title) and block.text.rstrip(": \xa0") == title.rstrip(": \xa0")


def is_bare_key_title(block: Block) -> bool:
    """Return whether `block` is only a title that cannot be a space for students' own answers."""
    return is_whole_block_title(block) and contains_phrase(normalize_title(block.text), "titles")


def number_repeated_headings(sections: Sequence[AnswerKeySection]) -> list[AnswerKeySection]:
    """The total is part of each heading, so that adding a section resets the decisions."""
    totals = Counter(section.heading for section in sections)
    ordinals: Counter[str] = Counter()
    numbered_sections = []
    for section in sections:
        heading = section.heading
        ordinals[heading] += 1
        suffix = f" ({ordinals[heading]}/{totals[heading]})" if totals[heading] > 1 else ""
        numbered_sections.append(replace(section, heading=heading + suffix))
    return numbered_sections


def find_next_question(blocks: Sequence[Block], index: int) -> Block | None:
    """Return the first numbered block after `index`, if it continues the numbering before it."""
    previous_number = next(filter(None, map(get_question_number, reversed(blocks[:index]))), None)
    following = next(filter(get_question_number, blocks[index + 1 :]), None)
    if previous_number and following and get_question_number(following) == previous_number + 1:
        return following
    return None


def find_section_end(blocks: Sequence[Block], index: int, line_count: int) -> int:
    level = blocks[index].heading_level or LABEL_LEVEL
    next_level = blocks[index + 1].heading_level if index + 1 < len(blocks) else 0
    if 0 < next_level <= level and is_bare_key_title(blocks[index]):
        # Inferred heading levels can put the parts of a key on the level of its title.
        index, level = index + 1, next_level - 1
    # A label under one question does not include the next question.
    question = find_next_question(blocks, index) if level == LABEL_LEVEL else None
    ends = (
        block.first_line - 1
        for block in blocks[index + 1 :]
        if block is question or 0 < block.heading_level <= level
    )
    return next(ends, line_count)


def find_answer_keys(markdown: str) -> list[AnswerKeySection]:
    """Return the disjoint answer-key sections of `markdown`, in order."""
    blocks = parse_blocks(markdown)
    line_count = markdown.count("\n") + 1
    sections: list[AnswerKeySection] = []
    has_exercises = False
    for index, block in enumerate(blocks):
        heading = get_block_title(block)
        if not heading or (sections and block.first_line <= sections[-1].last_line):
            continue
        if BLANK_LINE_PATTERN.fullmatch(block.text):
            continue
        title = normalize_title(heading)
        following = blocks[min(index + 1, len(blocks) - 1)]
        next_position = following.list_position
        is_numbered = next_position is not None and next_position.number is not None
        is_after_exercises = has_exercises and not TOPIC_DEFINITION_PATTERN.match(following.text)
        # An inline "Solution:" label belongs to a worked example.
        is_whole_block = is_whole_block_title(block)
        if is_answer_key_title(title, is_whole_block and (is_after_exercises or is_numbered)):
            last_line = find_section_end(blocks, index, line_count)
            sections.append(AnswerKeySection(heading, block.first_line, last_line))
        has_exercises = has_exercises or contains_phrase(title, "exerciseWords")
    return number_repeated_headings(sections)


def list_blocks_outside_keys(markdown: str) -> list[Block]:
    """Return the blocks that are neither code nor part of an answer key."""
    key_lines = {line for section in find_answer_keys(markdown) for line in section.lines}
    return [
        block
        for block in parse_blocks(markdown)
        if block.kind != "code" and block.first_line not in key_lines
    ]
