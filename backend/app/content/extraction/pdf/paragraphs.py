"""Assembly of the lines of one column into paragraphs, list items and code."""

import re
from collections import Counter
from itertools import pairwise
from statistics import median

from app.content.extraction.fonts import MONOSPACE_WIDTH
from app.content.extraction.headings import CAPTION_PATTERN, get_body_font
from app.content.extraction.model import Block, Inline, ListMarker, Paragraph, TextRun
from app.content.extraction.pdf.bidirectional import is_right_to_left
from app.content.extraction.pdf.font import UNKNOWN_CHARACTER
from app.content.extraction.pdf.geometry import Box, merge_boxes
from app.content.extraction.pdf.line_breaks import find_explicit_breaks, is_statement
from app.content.extraction.pdf.lines import Line, has_word, join_inlines
from app.content.extraction.pdf.page import PositionedBlocks
from app.content.extraction.structure import (
    BULLET_CHARACTERS,
    LIST_MARKER_PATTERN,
    SENTENCE_END_PATTERN,
    IndentStack,
    extract_list_marker,
    remove_prefix,
)

LABEL_PATTERN = re.compile(r"(?:\(?[a-z]\)|[ivx]{2,4}\.)(?:\s|$)")
SYMBOL_BULLETS = frozenset(f"✓✔➔{UNKNOWN_CHARACTER}")
CODE_SIGN_PATTERN = re.compile(r"[=_{}<>#$\\|*\[]|\w\(|\w\.\w\w")
MIN_PROSE_WORD_COUNT = 4
LONG_PARAGRAPH_LENGTH = 70
MAX_VERSE_LENGTH = 50
MIN_ANSWER_LINE_LENGTH = 20
# A browser wraps a formula only after an operator. In font sizes.
MIN_FORMULA_PART_WIDTH = 6
# How much further a fraction moves the next line, in font sizes.
STACK_HEIGHT = 1
DEFAULT_LEADING = 1.25
MAX_LEADING = 2.6
# How many pictures, tables and footnotes can interrupt a sentence at the end of a column.
MAX_INTERRUPTION_COUNT = 6


def starts_with_label(text: str) -> bool:
    """Return whether `text` starts with a list marker, even one that has a line to itself."""
    return bool(LIST_MARKER_PATTERN.match(text) or LABEL_PATTERN.match(text))


def get_extent(lines: list[Line]) -> Box:
    return merge_boxes(line.box for line in lines)


def is_wrapped(line: Line, next_line: Line, column: Box) -> bool:
    """Return whether the first word of `next_line` would not have fitted on `line`."""
    first_word = next_line.text.split()[0]
    word_width = next_line.box.width * (len(first_word) + 1) / len(next_line.text)
    if next_line.visible_spans[0].is_web_math:
        word_width = max(word_width, MIN_FORMULA_PART_WIDTH * line.size)
    if is_right_to_left(line.text):
        free_width = line.box.left - column.left
    else:
        free_width = column.right - line.box.right
    return free_width < 1.25 * word_width + 1.5 * line.size


def is_running_text(lines: list[Line]) -> bool:
    """Return whether sentences run across `lines`, which they rarely do in verse or an address."""
    lengths = [
        len(line.text)
        for line, next_line in pairwise(lines)
        if next_line.text[0].islower() and line.text[-1] not in ",;:.!?"
    ]
    if max(lengths, default=0) > MAX_VERSE_LENGTH or len(lengths) > 0.4 * (len(lines) - 1):
        return True
    # German nouns start many lines with a capital letter.
    return len(lengths) > 1 and any(re.search(r"[a-z]{3}\. [A-Z]", line.text) for line in lines)


def estimate_leading(lines: list[Line]) -> float:
    """Return the usual distance between the baselines of a paragraph, in font sizes."""
    counts = Counter(
        round(distance, 1)
        for line, next_line in pairwise(lines)
        if 0.8 < (distance := (next_line.baseline - line.baseline) / line.size) < MAX_LEADING
        and next_line.text[0].islower()
        and not next_line.is_code
        and not starts_with_label(next_line.text)
    )
    return max(counts, key=counts.__getitem__, default=DEFAULT_LEADING)


def get_bullet_length(line: Line) -> int:
    """Return the length of a bullet that is only recognizable from its font, or 0."""
    first, *others = line.visible_spans
    is_hollow_bullet = first.text.strip() == "o" and first.style.is_code and not line.is_code
    if line.text.startswith(f"{UNKNOWN_CHARACTER} "):
        return 1
    is_symbol = first.text.strip() in SYMBOL_BULLETS
    return int(
        bool(others) and (is_hollow_bullet or is_symbol or "\ue000" <= line.text[0] <= "\uf8ff")
    )


def is_list_item(line: Line) -> bool:
    return not line.is_code and bool(
        get_bullet_length(line) or LIST_MARKER_PATTERN.match(line.text)
    )


def is_wrapped_marker(lines: list[Line], line: Line, column: Box) -> bool:
    """Return whether what looks like a list marker only wrapped from the sentence before it."""
    previous = lines[-1]
    return (
        bool(re.match(r"(?!1\.)\d+\.|[-–]|\(\w+\) [a-z]|\+ [a-z]", line.text))
        and previous.text[-1].isalpha()
        and len(previous.text) > MAX_VERSE_LENGTH
        and is_wrapped(previous, line, column)
        and not is_list_item(lines[0])
    )


def is_next_option(lines: list[Line], line: Line) -> bool:
    """Return whether `line` starts with "A." or "B." as an option, and not as an initial."""
    if not re.match(r"[A-F]\. ", line.text):
        return False
    if line.text[0] == "A":
        return lines[-1].text.endswith(("?", ":"))
    return lines[0].text.startswith(f"{chr(ord(line.text[0]) - 1)}. ")


def is_wrapped_at_fraction(previous: Line, line: Line, column: Box) -> bool:
    return (
        line.text[0].islower()
        and len(previous.text) > MAX_VERSE_LENGTH
        and any(span.is_stacked for span in previous.spans + line.spans)
        and has_word(line)
        and is_wrapped(previous, line, column)
    )


def is_paragraph_start(lines: list[Line], line: Line, column: Box, leading: float) -> bool:
    """Return whether `line` starts a paragraph instead of continuing `lines`."""
    previous = lines[-1]
    distance = (line.baseline - previous.baseline) / max(line.size, previous.size)
    max_distance = leading * 1.2 + 0.05
    if distance >= max_distance and is_wrapped_at_fraction(previous, line, column):
        max_distance += STACK_HEIGHT
    if abs(line.size - previous.size) > 0.08 * line.size or not 0 < distance < max_distance:
        return True
    if is_list_item(line):
        return not is_wrapped_marker(lines, line, column)
    if is_next_option(lines, line) or LABEL_PATTERN.match(line.text):
        return True
    if len(line.text) > MIN_ANSWER_LINE_LENGTH and not line.text.strip("_"):
        return True
    is_after_sentence = bool(SENTENCE_END_PATTERN.search(previous.text))
    is_full = is_wrapped(previous, line, column)
    if line.text[0].islower() and not is_after_sentence and not line.is_code and is_full:
        return False
    if previous.is_bold != line.is_bold or previous.is_code != line.is_code:
        return not is_full or (previous.is_bold and len(lines) == 1)
    if lines[0].runs[0].style.script and line.runs[0].style.script:
        # Each footnote starts with its raised number.
        return True
    if is_list_item(lines[0]):
        is_outdented = line.box.left < lines[0].box.left + 0.4 * line.size
        return is_outdented and (is_after_sentence or not is_full)
    is_indented = 0.6 < (line.box.left - previous.box.left) / line.size < 5
    if is_full:
        return is_after_sentence and is_indented
    is_prose_next = len(line.text) > MAX_VERSE_LENGTH and is_wrapped(line, line, column)
    if len(lines) == 1 and is_prose_next and not line.is_code and not line.text[0].islower():
        return True
    is_prose = len(previous.text) > MAX_VERSE_LENGTH or is_running_text(lines)
    return is_after_sentence and not line.is_code and (is_prose or (is_indented and len(lines) > 1))


def is_typewritten_prose(lines: list[Line]) -> bool:
    """Return whether monospaced `lines` are wrapped sentences, as opposed to a program."""
    text = " ".join(line.text for line in lines)
    return (
        len(lines) > 1
        and not CODE_SIGN_PATTERN.search(text)
        and text.lstrip(f"{BULLET_CHARACTERS} ")[:1].isupper()
        and all(len(line.text.split()) >= MIN_PROSE_WORD_COUNT for line in lines[:-1])
        and is_running_text(lines)
    )


def join_lines(lines: list[Line], column: Box) -> list[Inline]:
    """Join wrapped lines with a space, and keep the line breaks that the author made."""
    if not lines:
        return []
    if all(line.is_code for line in lines) and not is_typewritten_prose(lines):
        return indent_code(lines, column)
    inlines: list[Inline] = list(lines[0].runs)
    # Running text shows its own width, which is less than the column's beside a picture.
    width = median(line.box.width for line in lines[:-1]) if is_running_text(lines) else None
    breaks = find_explicit_breaks(lines)
    for (previous, line), is_explicit in zip(pairwise(lines), breaks, strict=True):
        box = previous.box
        margins = Box(box.right - width, 0, box.left + width, 0) if width else column
        is_justified = abs(box.right - line.box.right) < 0.2 * line.size < box.width / 50
        is_continued = is_justified or (line.text[0].islower() and width is not None)
        is_joined = not is_explicit and (is_continued or is_wrapped(previous, line, margins))
        join_inlines(inlines, list(line.runs), " " if is_joined else "\n")
    return inlines


def indent_code(lines: list[Line], column: Box) -> list[Inline]:
    """Keep the line breaks and the indentation of monospaced lines, unless they are prose."""
    inlines: list[Inline] = []
    for previous, line in zip([None, *lines], lines, strict=False):
        is_prose = previous and re.fullmatch(r"(?:[\w'’,.-]+ ){8,}[\w,.-]+", previous.text)
        if previous and is_prose and is_wrapped(previous, line, column):
            join_inlines(inlines, list(line.runs))
            continue
        first = line.visible_spans[0]
        indent = round((first.left - column.left) / (MONOSPACE_WIDTH * line.size))
        indent += len(first.text) - len(first.text.lstrip())
        inlines += [TextRun(("\n" if previous else "") + " " * indent, first.style), *line.runs]
    return inlines


class ParagraphAssembler:
    """Assembles the columns of a document in order; a list can continue from one to the next."""

    def __init__(self) -> None:
        self.blocks: list[Block] = []
        self.list_indents = IndentStack()

    def add_column(self, items: list[Line | PositionedBlocks], column: Box) -> None:
        leading = estimate_leading([item for item in items if isinstance(item, Line)])
        groups: list[list[Line] | PositionedBlocks] = []
        for item in items:
            lines = groups[-1] if groups and isinstance(groups[-1], list) else None
            if isinstance(item, PositionedBlocks):
                groups.append(item)
            elif lines and not is_paragraph_start(lines, item, column, leading):
                lines.append(item)
            else:
                groups.append([item])
        is_column_start = True
        for previous, group in zip([None, *groups], groups, strict=False):
            if isinstance(group, PositionedBlocks):
                self.blocks += group.blocks
                continue
            paragraph = self.create_paragraph(group, column)
            is_first_text = is_column_start and not CAPTION_PATTERN.match(paragraph.text)
            is_interrupted = isinstance(previous, PositionedBlocks) and paragraph.text[:1].islower()
            if not (
                (is_first_text or is_interrupted) and continue_sentence(self.blocks, paragraph)
            ):
                self.blocks.append(paragraph)
            is_column_start = is_column_start and not is_first_text

    def create_paragraph(self, lines: list[Line], column: Box) -> Paragraph:
        paragraph = Paragraph(join_lines(lines, column))
        if not is_list_item(lines[0]):
            self.list_indents.clear()
            return paragraph
        is_numbered_heading = lines[0].is_bold and len(lines) == 1 and lines[0].text[0].isdigit()
        if is_numbered_heading:
            return paragraph
        level = self.list_indents.add_item(lines[0].box.left - column.left, 0.8 * lines[0].size)
        mark_list_item(paragraph, lines[0], level)
        return paragraph


def mark_list_item(paragraph: Paragraph, first_line: Line, level: int) -> None:
    if bullet_length := get_bullet_length(first_line):
        paragraph.inlines = remove_prefix(paragraph.inlines, bullet_length)
        paragraph.list_marker = ListMarker(level)
    else:
        extract_list_marker(paragraph, level)


def continue_sentence(blocks: list[Block], paragraph: Paragraph) -> bool:
    """Append `paragraph` to the sentence that the previous column or page left unfinished."""
    if paragraph.list_marker or paragraph.heading_level is not None or not paragraph.visible_runs:
        return False
    if LABEL_PATTERN.match(paragraph.text) or is_statement(paragraph.text.partition("\n")[0]):
        return False
    size, is_bold = get_body_font([paragraph])
    is_lowercase = paragraph.text[0].islower()
    # After other prose, such as a sidebar, only a long paragraph can be the unfinished one.
    minimum_length = 0 if is_lowercase else LONG_PARAGRAPH_LENGTH
    for block in reversed(blocks[-MAX_INTERRUPTION_COUNT if is_lowercase else -1 :]):
        if not isinstance(block, Paragraph) or not block.visible_runs:
            continue
        block_size, is_block_bold = get_body_font([block])
        if all(run.style.is_code for run in block.visible_runs):
            return False
        if block_size < 0.92 * size or CAPTION_PATTERN.match(block.text):
            continue
        last_line = block.text.rpartition("\n")[2]
        if (
            block.heading_level is None
            and block_size < 1.08 * size
            and is_block_bold == is_bold
            and not block.visible_runs[-1].style.is_code
            and not SENTENCE_END_PATTERN.search(last_line)
            and len(last_line) > minimum_length
            and (is_lowercase or not block.list_marker)
        ):
            join_inlines(block.inlines, paragraph.inlines)
            return True
        minimum_length = LONG_PARAGRAPH_LENGTH
    return False
