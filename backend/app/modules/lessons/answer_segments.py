"""Splits Markdown source into lines and table cells, and splits those at answer labels."""

import re
from collections.abc import Iterable, Iterator
from dataclasses import dataclass, replace
from enum import StrEnum
from functools import cached_property
from itertools import zip_longest

from app.content.text.blocks import OBJECT_CHARACTER, Block, flatten_inline
from app.content.text.markdown_parser import MARKDOWN_PARSER
from app.modules.lessons.answer_keys import get_question_number, parse_question_number
from app.modules.lessons.answer_phrases import build_alternation, contains_phrase, normalize_title


class LabelKind(StrEnum):
    """Each value names a list in the data files. The first kind that matches applies."""

    # "The answer is", which teaching prose also uses.
    SENTENCE = "sentenceLabels"
    # "Correct answer:", which only an answer to an exercise has.
    EXPLICIT = "explicitLabels"
    # "Answer:"
    PLAIN = "plainLabels"
    # "Solution:", which is also a term in chemistry.
    AMBIGUOUS = "ambiguousLabels"
    # "A:", which is also the first option of a multiple-choice question.
    INITIAL = "initialLabels"


MAX_PREFIX_LENGTH = 200
MIN_QUESTION_WORD_COUNT = 3
EMPHASIS = r"(?:\*{1,3}|(?<![\\_])_{1,2}(?!_))?"
LABEL_GROUPS = "|".join(f"(?P<{kind}>{build_alternation(kind)})" for kind in LabelKind)
LABEL_PATTERN = re.compile(
    rf"{EMPHASIS}(?P<bracket>\(|\\?\[)?{EMPHASIS}(?<![^\W_])(?:{LABEL_GROUPS})"
    rf"(?:(?:(?<!\.) ?#?\d{{1,3}}[a-z]?)?{EMPHASIS}"
    rf"(?:[^\S\n]*(?P<separator>:-?|[=→]|[-–—](?=\s))|[^\S\n]*(?=\\?$|\|))"
    rf"|(?<=\.)(?!,)|(?({LabelKind.SENTENCE})\b|(?!))){EMPHASIS}",
    re.MULTILINE,
)
DETERMINER_PATTERN = re.compile(rf"\b{build_alternation('determiners')}$")
BLANK_PATTERN = re.compile(r"(?:\\?_){3,}|\.{4,}|…{2,}")
QUESTION_PATTERN = re.compile(rf"\?(?!\w)|{BLANK_PATTERN.pattern}|=\s*$")
OPTION_PATTERN = re.compile(r"(?<!\S)(?:\(?[A-Ha-h][.):]|[☐□○])\s")
QUESTION_START_PATTERN = re.compile(r"(?<=\S)\s+(?=\**\d{1,3}[.)]\**\s+\S)")
SENTENCE_START_PATTERN = re.compile(r"(?<=[.!])\s+")
BRACKET_END_PATTERN = re.compile(rf"(?:\([^()]*\)|[^()\]])*[)\]]{EMPHASIS}")
RESULT_PATTERN = re.compile(r".*=.*|\W*\d[\d\W]*\w{0,3}")
MARKUP_PATTERN = re.compile(r"\\(\W|_)|\*")


@dataclass(frozen=True)
class Segment:
    """Inline Markdown on one line of `block`. `start` is its offset in that source line."""

    block: Block
    line_number: int
    start: int
    source: str
    is_block_start: bool
    label_kind: LabelKind | None = None
    label_length: int = 0

    @property
    def end(self) -> int:
        return self.start + len(self.source)

    @cached_property
    def text(self) -> str:
        """The source after the label, without escapes and emphasis."""
        return remove_markup(self.source[self.label_length :])

    @cached_property
    def number(self) -> int | None:
        if self.is_block_start:
            return get_question_number(self.block)
        return parse_question_number(self.text)

    @property
    def is_question(self) -> bool:
        return bool(QUESTION_PATTERN.search(self.text))

    @property
    def is_option(self) -> bool:
        return bool(OPTION_PATTERN.match(self.text))

    @property
    def list_depth(self) -> int:
        return self.block.list_position.depth if self.block.list_position else 0

    def slice_source(self, start: int, end: int | None = None) -> "Segment":
        source = self.source[start:end].rstrip()
        is_block_start = self.is_block_start and not start
        return Segment(self.block, self.line_number, self.start + start, source, is_block_start)


def remove_markup(source: str) -> str:
    return MARKUP_PATTERN.sub(r"\1", source).strip()


def render_plain_text(source: str) -> str:
    """Return the displayed text of `source`, with each equation's TeX and picture's description."""
    text, spans = flatten_inline(MARKDOWN_PARSER.parseInline(source)[0].children or [])
    contents = (span.content for span in spans if span.kind in ("image", "math"))
    return re.sub(OBJECT_CHARACTER, lambda _: next(contents, ""), text).strip(" *")


def iterate_lines(markdown: str, blocks: Iterable[Block]) -> Iterator[Segment]:
    """Yield each line and table cell of `blocks`, without container markers and line breaks."""
    lines = markdown.split("\n")
    cell_end = 0
    for block in blocks:
        for line_number, text in enumerate(block.source.split("\n"), start=block.first_line):
            # The parser replaces NUL in the same way.
            line = lines[line_number - 1].replace("\0", "\ufffd")
            source = text.strip().removesuffix("\\")
            if cell := block.table_position:
                source = source.replace("|", "\\|")
                start = line.find(source, cell_end if cell.column_index else 0)
                cell_end = start + len(source)
            else:
                start = line.rfind(source)
            yield Segment(block, line_number, start, source, line_number == block.first_line)


def get_label_kind(match: re.Match[str]) -> LabelKind:
    return next(kind for kind in LabelKind if match[kind])


def is_answer_label(match: re.Match[str]) -> bool:
    """Return whether `match` introduces an answer, as opposed to being part of a sentence."""
    prefix = remove_markup(match.string[max(0, match.start() - MAX_PREFIX_LENGTH) : match.start()])
    kind = get_label_kind(match)
    is_line_start = not any(map(str.isalnum, prefix))
    if kind is LabelKind.INITIAL:
        return match["separator"] == ":" and (is_line_start or prefix.endswith("?"))
    if is_line_start and match[kind].islower() and match["separator"] in ("-", "–", "—", "="):
        # A vocabulary entry or an assignment statement.
        return False
    if is_line_start or match["bracket"]:
        return True
    if kind is LabelKind.SENTENCE or (match.end() == len(match.string) and not match["separator"]):
        return False
    if not prefix[-1].isalpha() and prefix[-1] not in ",'’":
        return True
    is_unambiguous = kind is not LabelKind.AMBIGUOUS and match["separator"] == ":"
    is_after_question = (
        QUESTION_PATTERN.search(prefix)
        or OPTION_PATTERN.search(prefix)
        or (is_unambiguous and len(prefix.split()) >= MIN_QUESTION_WORD_COUNT)
    )
    is_capitalized = match[kind][0].isupper()
    return bool(is_after_question) and is_capitalized and not DETERMINER_PATTERN.search(prefix)


def find_value_end(label: re.Match[str]) -> int:
    """Return the offset of the closing bracket, the next question or the end of the line."""
    source, start = label.string, label.end()
    if label["bracket"] and (bracket_end := BRACKET_END_PATTERN.match(source, start)):
        return bracket_end.end()
    next_label = next(filter(is_answer_label, LABEL_PATTERN.finditer(source, start)), None)
    end = next_label.start() if next_label else len(source)
    if following := QUESTION_PATTERN.search(source, start, end) or next_label:
        for pattern in (QUESTION_START_PATTERN, SENTENCE_START_PATTERN):
            if boundaries := list(pattern.finditer(source, start + 1, following.start())):
                return boundaries[-1].end()
    return len(source)


def split_at_labels(line: Segment) -> Iterator[Segment]:
    while label := next(filter(is_answer_label, LABEL_PATTERN.finditer(line.source)), None):
        prefix = line.slice_source(0, label.start())
        has_prefix = prefix.is_question or any(map(str.isalnum, prefix.text))
        start, end = label.start() if has_prefix else 0, find_value_end(label)
        if has_prefix:
            yield prefix
        answer = line.slice_source(start, end)
        yield replace(answer, label_kind=get_label_kind(label), label_length=label.end() - start)
        line = line.slice_source(end)
        if not any(map(str.isalnum, line.source)):
            return
    yield line


def split_into_segments(markdown: str, blocks: Iterable[Block]) -> list[Segment]:
    """A label that is a whole header cell applies to each cell of its column.

    An ambiguous label applies only to numeric results, unless an earlier column holds exercises.
    """
    exercise_table_lines: set[int] = set()
    segments: list[Segment] = []
    column_kinds: dict[tuple[int, int], LabelKind] = {}
    for line in iterate_lines(markdown, blocks):
        cell = line.block.table_position
        if cell and cell.row_index == 0 and (label := LABEL_PATTERN.fullmatch(line.source)):
            column_kinds[cell.table_line, cell.column_index] = get_label_kind(label)
            continue
        if (
            cell
            and cell.row_index == 0
            and contains_phrase(normalize_title(line.text), "exerciseWords")
        ):
            exercise_table_lines.add(cell.table_line)
        kind = column_kinds.get((cell.table_line, cell.column_index)) if cell else None
        if cell and kind is LabelKind.AMBIGUOUS and cell.table_line not in exercise_table_lines:
            kind = kind if cell.column_index and RESULT_PATTERN.fullmatch(line.text) else None
        if kind in (None, LabelKind.INITIAL):
            segments += split_at_labels(line)
        else:
            segments.append(replace(line, label_kind=kind))
    return exclude_option_labels(segments)


def exclude_option_labels(segments: list[Segment]) -> list[Segment]:
    """Remove the label of each "A:" that a "B:" follows."""
    return [
        replace(segment, label_kind=None, label_length=0)
        if segment.label_kind is LabelKind.INITIAL
        and re.search(r"(?i)\bB ?:", f"{segment.text} {following.text[:3] if following else ''}")
        else segment
        for segment, following in zip_longest(segments, segments[1:])
    ]
