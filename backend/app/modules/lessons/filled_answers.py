"""Finds the answers that are filled in where a student would write: in a blank, or in a table."""

import re
from collections.abc import Iterator, Sequence
from dataclasses import dataclass
from functools import lru_cache
from itertools import groupby

from app.content.text.markdown_parser import escape_markdown
from app.modules.lessons.answer_keys import list_blocks_outside_keys, parse_question_number
from app.modules.lessons.answer_phrases import build_alternation
from app.modules.lessons.answer_segments import (
    Segment,
    iterate_lines,
    remove_markup,
    render_plain_text,
)
from app.modules.lessons.choice_fragments import (
    BINARY_OPTION_PATTERN,
    CHECK_MARK,
    CHECKED_BOX,
    EMPTY_BOX,
    TRUTH_WORD,
)

MAX_CONTEXT_LENGTH = 150
BLANK_SOURCE = escape_markdown("____")
FORM_FIELD = build_alternation("formFields")
LITERAL_PATTERN = re.compile(r"`[^`]*`|\$\$.*?\$\$|\]\([^)]*\)")
# The value touches a line at both ends, unlike the text between two blanks.
FILLED_BLANK_PATTERN = re.compile(
    r"(?<![^\W_])(?<![\\_])(?P<left>(?:\\_){2,}+|_{3,}+)"
    r"(?P<value>\**(?:[^\W_]|[(£€“¿])(?:(?:[^_\\]|\\[^_]){0,300}?[^\s_\\])??)"
    r"(?P<right>(?:\\_){2,}+|_{3,}+)(?![^\W_])"
)
FORM_FIELD_PATTERN = re.compile(rf"\b{FORM_FIELD}\W*$")
# A label, an operator or a gap's number, which belongs to the next blank.
OPEN_VALUE_PATTERN = re.compile(r"(?:[:=]|^x|\s\(?\d{1,2}[.)])$")
CHOICE_PROMPT_PATTERN = re.compile(rf"(?<!\w){build_alternation('choicePrompts')}(?!\w)")
# A truth word after a statement or on a line of its own, with any correction that follows it.
VERDICT_PATTERN = re.compile(
    rf"(?:^|(?<=[.!?]) +|(?<=[.!?]\*\*) +| +[-–—→] +)"
    rf"(?P<value>(?P<opening>[*(]*|\\?\[){TRUTH_WORD}(?:[*.!)\]\\]*"
    rf"|(?<=\w\w)\**(?:[.,:]|\s[-–—(])(?!\W*{TRUTH_WORD}\b).*))$"
)
TABLE_MARK_PATTERN = re.compile(rf"[xX×✗✘]|{CHECK_MARK}|{CHECKED_BOX}")
EMPTY_BOX_PATTERN = re.compile(EMPTY_BOX)
# Without one of these, `find_filled_answers` need not parse the lesson.
PREFILTER_PATTERN = re.compile(rf"\\_|___|\||\b{TRUTH_WORD}\b")


@dataclass(frozen=True)
class FilledAnswer:
    segment: Segment
    # The source that students get instead of `segment`.
    replacement: str
    question_source: str
    answer_source: str

    @property
    def question_text(self) -> str:
        return render_plain_text(self.question_source)

    @property
    def answer_text(self) -> str:
        return render_plain_text(self.answer_source).strip("_*")


def get_prefix(source: str, end: int) -> str:
    return source[max(0, end - MAX_CONTEXT_LENGTH) : end]


def create_blanked_answer(line: Segment, start: int, end: int, previous: Segment) -> FilledAnswer:
    """`previous` is the question of an answer that is the whole of `line`."""
    answer = line.slice_source(start, end)
    question = (
        get_prefix(line.source, start) + BLANK_SOURCE + line.source[end:][:MAX_CONTEXT_LENGTH]
    )
    if not any(map(str.isalnum, question)):
        question = previous.source[:MAX_CONTEXT_LENGTH]
    # Emphasis that encloses more than the answer keeps its delimiter.
    delimiters = re.findall(r"(?<!\\)\*+", answer.source)
    replacement = BLANK_SOURCE + (delimiters[-1] if len(delimiters) % 2 else "")
    return FilledAnswer(answer, replacement, question, answer.source)


def is_filled_blank(blank: re.Match[str]) -> bool:
    value = remove_markup(blank["value"])
    prefix = remove_markup(get_prefix(blank.string, blank.start()))
    if max(blank["left"].count("_"), blank["right"].count("_")) <= 2 and value.islower():
        # An identifier such as __init__.
        return False
    if OPEN_VALUE_PATTERN.search(value) or any(map(FORM_FIELD_PATTERN.search, (value, prefix))):
        return False
    if re.fullmatch(r"\(?\d{1,2}[.)]?", value):
        # The gaps of a cloze text are numbered.
        return prefix.endswith(("=", "?"))
    return any(map(str.isalnum, value))


def find_filled_blanks(line: Segment, previous: Segment) -> Iterator[FilledAnswer]:
    source = LITERAL_PATTERN.sub(lambda match: "x" * len(match[0]), line.source)
    for blank in filter(is_filled_blank, FILLED_BLANK_PATTERN.finditer(source)):
        yield create_blanked_answer(line, *blank.span(), previous)


def find_verdicts(lines: Sequence[Segment]) -> Iterator[FilledAnswer]:
    """Yield each "True" or "False" that is written after a statement of an exercise."""
    has_prompt = False
    for index, line in enumerate(lines):
        cell = line.block.table_position
        is_question_table = cell and cell.row_index == 0 and parse_question_number(line.text)
        is_prompt = bool(is_question_table or CHOICE_PROMPT_PATTERN.search(line.text))
        has_prompt = is_prompt or (has_prompt and not line.block.heading_level)
        if not (verdict := VERDICT_PATTERN.search(line.source)):
            continue
        previous = lines[max(0, index - 1)]
        if verdict.start():
            # "A. True" is an option.
            is_statement = len(line.source[: verdict.start()].split()) > 1
            is_answer = is_statement and (has_prompt or bool(line.number and verdict["opening"]))
        else:
            # Adjacent truth words are options, or the cells of a truth table.
            neighbors = (previous, *lines[index + 1 : index + 2])
            is_option = any(BINARY_OPTION_PATTERN.fullmatch(item.text) for item in neighbors)
            is_value = cell is None or bool(cell.row_index and cell.column_index)
            is_answer = has_prompt and is_value and not (is_option or line.block.heading_level)
        if is_answer:
            yield create_blanked_answer(line, *verdict.span("value"), previous)


def find_table_marks(rows: Sequence[Sequence[Segment]]) -> Iterator[FilledAnswer]:
    """Yield the marks under "True" and "False", and the checked boxes of a question's options."""
    header, *body = rows
    is_binary = sum(bool(BINARY_OPTION_PATTERN.fullmatch(cell.text)) for cell in header) > 1
    has_boxes = any(EMPTY_BOX_PATTERN.fullmatch(cell.text) for row in body for cell in row)
    is_choice = has_boxes and (
        any(cell.is_question for cell in header)
        or all(re.fullmatch(r"[A-Ha-h][.)]?", row[0].text) for row in body)
    )
    if not (is_binary or is_choice):
        return
    for row in body:
        question = max((cell.source for cell in row), key=len)
        for title, cell in zip(header, row, strict=False):
            is_column = is_choice or BINARY_OPTION_PATTERN.fullmatch(title.text)
            if is_column and TABLE_MARK_PATTERN.fullmatch(cell.text):
                answer = title.source if is_binary else cell.source
                yield FilledAnswer(cell, "☐" if has_boxes else "", question, answer)


def iterate_tables(lines: Sequence[Segment]) -> Iterator[list[list[Segment]]]:
    cells = [(line, cell) for line in lines if (cell := line.block.table_position)]
    for _, table in groupby(cells, lambda entry: entry[1].table_line):
        rows = groupby((line for line, _ in table), lambda line: line.line_number)
        yield [list(row) for _, row in rows]


@lru_cache(maxsize=8)
def find_filled_answers(markdown: str) -> tuple[FilledAnswer, ...]:
    """Return the disjoint answers outside of the answer keys, in document order."""
    if not PREFILTER_PATTERN.search(markdown):
        return ()
    all_lines = list(iterate_lines(markdown, list_blocks_outside_keys(markdown)))
    lines = [line for line in all_lines if line.source]
    candidates = [
        *find_verdicts(lines),
        *(answer for rows in iterate_tables(all_lines) for answer in find_table_marks(rows)),
    ]
    for previous, line in zip([*lines[:1], *lines], lines, strict=False):
        candidates += find_filled_blanks(line, previous)
    answers: list[FilledAnswer] = []
    end = (0, 0)
    for answer in sorted(
        candidates, key=lambda item: (item.segment.line_number, item.segment.start)
    ):
        if (answer.segment.line_number, answer.segment.start) >= end:
            answers.append(answer)
            end = (answer.segment.line_number, answer.segment.end)
    return tuple(answers)


def remove_filled_answers(markdown: str) -> str:
    lines = markdown.split("\n")
    for answer in reversed(find_filled_answers(markdown)):
        segment = answer.segment
        line = lines[segment.line_number - 1]
        lines[segment.line_number - 1] = (
            line[: segment.start] + answer.replacement + line[segment.end :]
        )
    return "\n".join(lines)
