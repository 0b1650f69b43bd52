"""Splits blocks into the fragments that can be a multiple-choice question or its options.

Bold and italic are the only emphasis in Markdown: extraction drops underline and color.
"""

import re
from collections.abc import Iterable, Iterator, Sequence
from dataclasses import dataclass, replace
from functools import cached_property

from app.content.text.blocks import OBJECT_CHARACTER, Block, SpanKind
from app.modules.lessons.answer_keys import get_question_number, parse_question_number
from app.modules.lessons.answer_phrases import build_alternation, read_phrases
from app.modules.lessons.answer_segments import QUESTION_PATTERN

# Both also match Markdown source, in which brackets are escaped.
EMPTY_BOX = r"(?:[☐□○◯❑]|\\?\[ \\?\]|\( \))"
CHECKED_BOX = r"(?:[☒☑⊠]\ufe0f?|(?<![^\s*])(?:\\?\[[xX]\\?\]|\([xX]\))(?![^\s*]))"
BOX = rf"(?:{EMPTY_BOX}|{CHECKED_BOX})"
CHECK_MARK = rf"(?:[✅✓✔]\ufe0f?|\({build_alternation('correctWords')}\))"
LETTER_LABEL = r"\(?(?P<letter>[A-H]|[a-h](?!\s))(?:[.):]|\s?[-–](?=\s))(?:\s+|$)"
TRUTH_WORD = rf"(?:{build_alternation('truthWords')}|[{''.join(read_phrases('truthInitials'))}])"
BINARY_WORD = rf"(?:{TRUTH_WORD}|{build_alternation('agreementWords')})"
CHECK_PATTERN = re.compile(f"{CHECK_MARK}|{CHECKED_BOX}")
LABEL_PATTERN = re.compile(rf"(?<!\S)(?:{BOX}\s*)?{LETTER_LABEL}|{BOX}\s*")
LABEL_CELL_PATTERN = re.compile(rf"[{OBJECT_CHARACTER}\s]*\(?([A-Ha-h])[.):]?{OBJECT_CHARACTER}?")
BINARY_OPTION_PATTERN = re.compile(rf"\W*({BINARY_WORD})\W*")
CHOICE_CUE_PATTERN = re.compile(rf"[\W\d]*{build_alternation('choiceCues')} \w")
LINE_PATTERN = re.compile(r".+")


@dataclass(frozen=True)
class Fragment:
    """An option or another part of a line. The offsets are in the displayed text of `block`."""

    block: Block
    # The offsets of the block's bold characters, and those of its italic ones.
    emphasized_offsets: Sequence[set[int]]
    start: int
    content_start: int
    end: int
    # A letter, "☐" for a checkbox, or "" without a label.
    label: str = ""
    # The table cell that has the label, if that is not `block`.
    label_cell: "Fragment | None" = None

    @cached_property
    def text(self) -> str:
        return self.block.text[self.start : self.end].strip()

    @property
    def word_count(self) -> int:
        return len(self.text.split())

    @property
    def list_depth(self) -> int:
        return self.block.list_position.depth if self.block.list_position else 0

    @property
    def table_row(self) -> tuple[int, int] | None:
        """The table's first line and the row's index."""
        cell = self.block.table_position
        return (cell.table_line, cell.row_index) if cell else None

    @cached_property
    def is_question(self) -> bool:
        return bool(QUESTION_PATTERN.search(self.text))

    @property
    def has_choice_cue(self) -> bool:
        return not self.label and bool(CHOICE_CUE_PATTERN.match(self.text))

    @property
    def is_numbered(self) -> bool:
        is_item = self.start == 0 and get_question_number(self.block) is not None
        return is_item or parse_question_number(self.text) is not None

    @cached_property
    def binary_word(self) -> str:
        """The content in lower case if it is only a word such as "True" or "No", or ""."""
        match = BINARY_OPTION_PATTERN.fullmatch(self.block.text, self.content_start, self.end)
        return match[1].lower() if match else ""

    def count_emphases(self, start: int, end: int) -> int:
        """Return how many of bold and italic apply to all letters and digits in the range."""
        if not any(self.emphasized_offsets):
            return 0
        offsets = {offset for offset in range(start, end) if self.block.text[offset].isalnum()}
        return sum(bool(offsets) and offsets <= item for item in self.emphasized_offsets)

    @cached_property
    def marking(self) -> tuple[bool, int, int]:
        """Whether there is a check mark, and the emphasis counts of the content and the label."""
        cell = self.label_cell
        return (
            bool(CHECK_PATTERN.search(self.text)),
            self.count_emphases(self.content_start, self.end),
            cell.marking[1] if cell else self.count_emphases(self.start, self.content_start),
        )

    @property
    def has_bold_or_check(self) -> bool:
        is_bold = not self.emphasized_offsets[0].isdisjoint(range(self.start, self.end))
        return is_bold or self.marking[0]

    def slice_text(self, start: int, end: int) -> "Fragment":
        """`start` and `end` are offsets in the text of the block."""
        return Fragment(self.block, self.emphasized_offsets, start, start, end)


def collect_span_offsets(block: Block, kind: SpanKind) -> set[int]:
    spans = (span for span in block.spans if span.kind == kind)
    return {offset for span in spans for offset in range(span.start, span.end)}


def split_into_lines(blocks: Iterable[Block]) -> Iterator[Fragment]:
    for block in blocks:
        offsets = (collect_span_offsets(block, "strong"), collect_span_offsets(block, "em"))
        if block.heading_level:
            # Extraction can take a bold option for a heading.
            offsets[0].update(range(len(block.text)))
        for line in LINE_PATTERN.finditer(block.text):
            yield Fragment(block, offsets, line.start(), line.start(), line.end())


def split_at_labels(line: Fragment) -> Iterator[Fragment]:
    """A label in mid-line needs another one on the same line."""
    labels = list(LABEL_PATTERN.finditer(line.block.text, line.start, line.end))
    if len(labels) == 1 and labels[0].start() > line.start:
        labels = []
    starts = [*(label.start() for label in labels), line.end]
    if starts[0] > line.start:
        yield line.slice_text(line.start, starts[0]) if labels else line
    for label, end in zip(labels, starts[1:], strict=True):
        letter = label["letter"] or "☐"
        yield replace(line, start=label.start(), content_start=label.end(), end=end, label=letter)


def split_into_fragments(lines: Iterable[Fragment]) -> list[Fragment]:
    """A table cell that has only a letter labels the next one. Other bare pictures are skipped."""
    fragments: list[Fragment] = []
    for fragment in (fragment for line in lines for fragment in split_at_labels(line)):
        cell = fragments[-1] if fragments and fragment.table_row and not fragment.label else None
        is_same_row = cell is not None and cell.table_row == fragment.table_row
        if cell and is_same_row and (letter := LABEL_CELL_PATTERN.fullmatch(cell.block.text)):
            label_cell = cell.slice_text(cell.start, cell.end)
            fragments[-1] = replace(fragment, label=letter[1], label_cell=label_cell)
        elif not fragment.table_row or fragment.text.strip(OBJECT_CHARACTER):
            fragments.append(fragment)
    return fragments
