"""Removes answer keys, inline answers and option markings from Markdown, keeping it well-formed."""

import re
from collections.abc import Iterable

from app.content.text.blocks import parse_blocks
from app.content.text.markdown_parser import escape_markdown
from app.modules.lessons.answer_keys import AnswerKeySection
from app.modules.lessons.answer_segments import Segment, iterate_lines
from app.modules.lessons.choice_fragments import CHECK_MARK, CHECKED_BOX, Fragment
from app.modules.lessons.filled_answers import remove_filled_answers
from app.modules.lessons.inline_answers import InlineAnswer
from app.modules.lessons.marked_options import find_marked_questions

EMPHASIS_PATTERN = re.compile(r"(?<!\\)\*+")
EQUATION_PATTERN = re.compile(r"\$\$.*?\$\$")
# A numbered item is not empty: without it, the items after it would be renumbered.
EMPTY_LINE_PATTERN = re.compile(r"[-+*#>\s]*\\?")
CONTAINER_MARKER_PATTERN = re.compile(r"^(?:(?:\d+[.)]|[-+#]+)(?!\S)|>)")
HEADING_MARKER_PATTERN = re.compile(r"#+ +$")
# Crosses on the wrong options would identify the correct one.
MARK_PATTERN = re.compile(rf" ?(?:{CHECK_MARK}|[❌✗✘]\ufe0f?)")
CHECKED_BOX_PATTERN = re.compile(CHECKED_BOX)
# Group 1 is what is kept: an escape, code, an equation, a URL, an operator or a blank.
DELIMITER_PATTERN = re.compile(
    r"(\\.|`[^`]*`|\$\$.*?\$\$|\]\([^)]*\)|(?<=\s)\*(?=\s)|(?<=\d)\*(?=\d)|_{3,}|(?<=[^\W_])_+(?=[^\W_]))"
    r"|\*+|_+"
)


def remove_range(line: str, start: int, end: int) -> str:
    before, after = line[:start], line[end:]
    delimiters = EMPHASIS_PATTERN.findall(EQUATION_PATTERN.sub("", line[start:end]))
    # Emphasis that encloses both a question and its answer still needs its closing delimiter.
    is_closing = len(delimiters) % 2 and len(EMPHASIS_PATTERN.findall(before)) % 2
    if EMPTY_LINE_PATTERN.fullmatch(before):
        return before + after.lstrip()
    return before.rstrip() + (delimiters[-1] if is_closing else "") + after


def remove_segment(lines: dict[int, str], segment: Segment) -> None:
    """Remove `segment` from `lines`, which maps each line number to its text."""
    line_number = segment.line_number
    lines[line_number] = remove_range(lines[line_number], segment.start, segment.end)
    is_numbered_step = bool(segment.list_depth and segment.number) and segment.label_kind is None
    if is_numbered_step or EMPTY_LINE_PATTERN.fullmatch(lines[line_number]):
        has_line_break = lines.pop(line_number).endswith("\\")
        if not has_line_break and line_number - 1 in lines:
            lines[line_number - 1] = lines[line_number - 1].removesuffix("\\")


def remove_answers(
    markdown: str, sections: Iterable[AnswerKeySection], answers: Iterable[InlineAnswer] = ()
) -> str:
    """`answers` are in document order, and are outside of `sections`."""
    lines = dict(enumerate(markdown.split("\n"), start=1))
    for segment in reversed([segment for answer in answers for segment in answer.segments]):
        remove_segment(lines, segment)
    key_lines = {line_number for section in sections for line_number in section.lines}
    return "\n".join(text for line_number, text in lines.items() if line_number not in key_lines)


def is_before_option(segment: Segment, option: Fragment) -> bool:
    """Return whether `segment` is on an earlier line of the block, and shares no span with it."""
    block = option.block
    if block.text.count("\n") != block.source.count("\n"):
        return False
    line_start = block.text.rfind("\n", 0, option.start) + 1
    is_earlier = segment.line_number - block.first_line < block.text.count("\n", 0, line_start)
    return is_earlier and not any(span.start < line_start <= span.end for span in block.spans)


def clear_checkbox(box: re.Match[str]) -> str:
    return re.sub("[xX]", " ", box[0]) if "x" in box[0].lower() else "☐"


def remove_option_markings(markdown: str) -> str:
    """Remove all emphasis and check marks from the options of each marked question."""
    options = [option for item in find_marked_questions(markdown) for option in item.options]
    if not options:
        return markdown
    options += [option.label_cell for option in options if option.label_cell]
    # The first option of each block.
    first_options = {option.block.id: option for option in reversed(options)}
    lines = markdown.split("\n")
    # The offsets of a table cell depend on the cells before it.
    row_lines = {option.block.first_line for option in options}
    blocks = [block for block in parse_blocks(markdown) if block.first_line in row_lines]
    for segment in reversed(list(iterate_lines(markdown, blocks))):
        option = first_options.get(segment.block.id)
        if option is None or is_before_option(segment, option):
            continue
        source = MARK_PATTERN.sub("", DELIMITER_PATTERN.sub(r"\1", segment.source)).lstrip()
        source = CHECKED_BOX_PATTERN.sub(clear_checkbox, source)
        if source[:1] != segment.source[:1]:
            # A "1." or ">" that now starts the line would open a container.
            source = CONTAINER_MARKER_PATTERN.sub(lambda match: escape_markdown(match[0]), source)
        line = lines[segment.line_number - 1]
        prefix = line[: segment.start]
        if segment.block.heading_level:
            prefix = HEADING_MARKER_PATTERN.sub("", prefix)
        lines[segment.line_number - 1] = prefix + source + line[segment.end :]
    return "\n".join(lines)


def remove_answer_markings(markdown: str) -> str:
    """Clear filled-in answers, and remove the markings of correct options."""
    return remove_option_markings(remove_filled_answers(markdown))
