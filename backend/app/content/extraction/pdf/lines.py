"""Grouping of spans into lines, and the text of a line."""

import re
from collections.abc import Iterable
from dataclasses import dataclass
from functools import cached_property
from itertools import groupby, pairwise
from operator import attrgetter

from app.content.extraction.inline_writer import apply_script
from app.content.extraction.model import Inline, TextRun, TextStyle, strip_runs
from app.content.extraction.pdf.bidirectional import (
    convert_to_logical_order,
    has_right_to_left_text,
)
from app.content.extraction.pdf.canvas import SPAN_GAP, WORD_GAP
from app.content.extraction.pdf.geometry import Box
from app.content.extraction.pdf.page import Span
from app.content.extraction.structure import BULLET_CHARACTERS

MARKER_PATTERN = re.compile(
    rf"[{BULLET_CHARACTERS}o\-–\ue000-\uf8ff☐□✓✔➔\ufffd]|\(?(?:\d{{1,2}}|[a-zA-Z]|[ivx]+)[.)]|\d(?:\.\d+)+\.?"
)
URL_PREFIXES = ("http://", "https://")
BROKEN_WORD_END_PATTERN = re.compile(r"[^\W\d][-‐¬]")
UNSPACED_END_PATTERN = re.compile(r"\w[-‐–—/\xad]|.?[\u3000-\u9fff，]")
# A hyphen in an address is part of it.
ADDRESS_PATTERN = re.compile(r"://|www\.")
WORD_PATTERN = re.compile(r"[^\W\d_]{3}")
MAX_MARKER_GAP = 3.5
MAX_SCRIPT_LENGTH = 12
# As fractions of the font size of the base.
MAX_SCRIPT_SIZE_RATIO, MAX_SCRIPT_OFFSET = 0.9, 0.52
MIN_SUPERSCRIPT_RISE, MIN_SUBSCRIPT_DROP, MIN_FULL_SIZE_SUBSCRIPT_DROP = 0.2, 0.06, 0.12
FULL_SIZE_SCRIPT_PATTERN = re.compile(r"[-−–+]?(?:\d{1,3}|[nxy])[-−–+]? ?|[-−–+] ?")


@dataclass(eq=False)
class Line:
    """Spans on one baseline, from left to right. At least one is not blank."""

    spans: list[Span]

    @cached_property
    def visible_spans(self) -> list[Span]:
        return [span for span in self.spans if not span.text.isspace()]

    @cached_property
    def main_span(self) -> Span:
        if len(self.visible_spans) == 1:
            return self.visible_spans[0]
        largest = max(self.visible_spans, key=lambda span: span.size)
        longest = max(
            self.visible_spans,
            key=lambda span: len(span.text) * (3 if span.size == largest.size else 1),
        )
        # A script can be longer than its base, as in 2^(x+10).
        is_script = (
            0.5 < longest.size / largest.size < MAX_SCRIPT_SIZE_RATIO
            and len(longest.text) <= MAX_SCRIPT_LENGTH
            and abs(longest.left - largest.right) < WORD_GAP * largest.size
            and get_script_style(longest, largest, MIN_SUBSCRIPT_DROP).script
        )
        return largest if is_script else longest

    @property
    def size(self) -> float:
        return self.main_span.style.font_size

    @property
    def baseline(self) -> float:
        return self.main_span.baseline

    @cached_property
    def box(self) -> Box:
        right = max(span.right for span in self.visible_spans)
        return Box(
            self.visible_spans[0].left, self.baseline - 0.7 * self.size, right, self.baseline
        )

    @property
    def widest_gap(self) -> float:
        return max((b.left - a.right for a, b in pairwise(self.visible_spans)), default=0)

    @cached_property
    def is_bold(self) -> bool:
        return all(span.style.is_bold for span in self.visible_spans)

    @cached_property
    def is_code(self) -> bool:
        return all(span.style.is_code for span in self.visible_spans)

    @cached_property
    def text(self) -> str:
        return "".join(run.text for run in self.runs)

    @property
    def linear_text(self) -> str:
        """The text with its superscripts and subscripts written as characters."""
        return "".join(
            apply_script("".join(run.text for run in runs), TextStyle(script=script))
            for script, runs in groupby(self.runs, key=lambda run: run.style.script)
        )

    @cached_property
    def runs(self) -> list[TextRun]:
        first = self.spans[0]
        if len(self.spans) == 1 and first.text.isascii():
            return strip_runs([TextRun(first.text, first.style)])
        runs: list[TextRun] = []
        previous: Span | None = None
        for span in self.spans:
            if previous and span.left - previous.right > WORD_GAP * max(span.size, previous.size):
                runs.append(TextRun(" ", previous.style))
            is_after_base = bool(runs) and not (
                runs[-1].style.script or runs[-1].text[-1].isspace()
            )
            if previous and is_after_base and is_full_size_script(previous, span):
                runs.append(
                    TextRun(
                        span.text, get_script_style(span, previous, MIN_FULL_SIZE_SUBSCRIPT_DROP)
                    )
                )
            else:
                runs.append(TextRun(span.text, self.get_style(span, previous)))
            previous = span
        text = "".join(run.text for run in runs)
        if has_right_to_left_text(text):
            return [TextRun(convert_to_logical_order(text.strip()), self.main_span.style)]
        return strip_runs(runs)

    def get_style(self, span: Span, previous: Span | None) -> TextStyle:
        is_bullet = previous is None and not span.text[0].isalnum()
        if span.size > MAX_SCRIPT_SIZE_RATIO * self.size or is_bullet:
            return span.style
        if previous and previous.text.endswith("⁄"):
            return span.style._replace(script="subscript")
        return get_script_style(span, self.main_span, MIN_SUBSCRIPT_DROP)


def has_word(line: Line) -> bool:
    return bool(WORD_PATTERN.search(line.text))


def get_script_style(span: Span, base: Span, min_drop: float) -> TextStyle:
    rise = (base.baseline - span.baseline) / base.size
    if rise >= MIN_SUPERSCRIPT_RISE:
        return span.style._replace(script="superscript")
    return span.style._replace(script="subscript") if rise <= -min_drop else span.style


def is_full_size_script(base: Span, span: Span) -> bool:
    """Return whether `span` can be a script that was shifted without being made smaller."""
    return (
        span.size == base.size
        and not span.is_invisible
        and bool(FULL_SIZE_SCRIPT_PATTERN.fullmatch(span.text))
    )


def is_on_same_line(first: Span, second: Span) -> bool:
    size = max(first.style.font_size, second.style.font_size)
    return abs(first.baseline - second.baseline) < MAX_SCRIPT_OFFSET * size


def create_lines(groups: Iterable[list[Span]]) -> list[Line]:
    return [
        Line(sorted(spans, key=attrgetter("left")))
        for spans in groups
        if any(not span.text.isspace() for span in spans)
    ]


def split_into_lines(spans: Iterable[Span]) -> list[Line]:
    """Start a new line wherever `spans`, which are in reading order, leave the baseline."""
    groups: list[list[Span]] = []
    largest: Span | None = None
    for span in spans:
        if largest is None or not is_on_same_line(largest, span):
            groups.append([])
            largest = span
        groups[-1].append(span)
        largest = span if span.size > largest.size else largest
    return create_lines(groups)


def group_into_rows(spans: Iterable[Span]) -> list[Line]:
    return split_into_lines(sorted(spans, key=attrgetter("baseline")))


def split_into_segments(spans: Iterable[Span]) -> list[Line]:
    """Return the lines of `spans`, split at gaps that could separate columns or cells."""
    groups: list[list[Span]] = []
    for line in split_into_lines(spans):
        if len(line.spans) == 1:
            groups.append(line.spans)
            continue
        right = float("-inf")
        for span in line.visible_spans:
            gap = (span.left - right) / line.size
            is_after_marker = (
                gap < MAX_MARKER_GAP
                and len(groups[-1]) == 1
                and MARKER_PATTERN.fullmatch(groups[-1][0].text.strip())
            )
            if gap > SPAN_GAP and not is_after_marker:
                groups.append([])
            groups[-1].append(span)
            right = max(right, span.right)
    return create_lines(groups)


def join_inlines(inlines: list[Inline], following: list[Inline], separator: str = " ") -> None:
    """Append the next line. A hyphen at the line's end becomes a soft hyphen, resolved later."""
    last = inlines[-1] if inlines else None
    if isinstance(last, TextRun):
        first = following[0].text[:1] if isinstance(following[0], TextRun) else ""
        is_url = isinstance(following[0], TextRun) and following[0].text.startswith(URL_PREFIXES)
        ending = last.text[-2:]
        if len(ending) == 1 and len(inlines) > 1 and isinstance(inlines[-2], TextRun):
            ending = inlines[-2].text[-1:] + ending
        is_broken_word = BROKEN_WORD_END_PATTERN.fullmatch(ending) and first.islower()
        if is_broken_word and not ADDRESS_PATTERN.search(last.text.rpartition(" ")[2]):
            inlines[-1] = TextRun(last.text[:-1] + "\xad", last.style)
        elif separator != " " or is_url or not UNSPACED_END_PATTERN.fullmatch(ending):
            style = last.style._replace(script=None) if last.style.script else last.style
            inlines.append(TextRun(separator, style))
    inlines += following
