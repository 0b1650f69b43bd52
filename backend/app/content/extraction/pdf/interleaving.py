"""Formulas that are painted one font at a time, as MathType's are, and not from left to right."""

from app.content.extraction.pdf.geometry import Box, merge_boxes
from app.content.extraction.pdf.lines import Line, create_lines, has_word, is_on_same_line
from app.content.extraction.pdf.page import Span

# How many spans can be painted between a span and the glyph in its gap.
MAX_PAINT_DISTANCE = 30
MAX_SYMBOL_LENGTH = 4
# A page with more is a map or a chart with overlapping labels.
MAX_INTERLEAVED_COUNT = 300
# As a fraction of the font size.
MAX_SYMBOL_GAP = 0.5


def is_in_gap(symbol: Span, span: Span) -> bool:
    margin = 0.1 * span.size
    return (
        span.left + margin < symbol.left
        and symbol.right < span.right - margin
        and " " in span.text.strip()
        and is_on_same_line(symbol, span)
        and span.quarter_turns == symbol.quarter_turns == 0
    )


def find_interleaved_boxes(spans: list[Span]) -> list[Box]:
    """Return the boxes of the spans that have a separately painted symbol in one of their gaps."""
    boxes = [
        span.box
        for index, symbol in enumerate(spans)
        if 0 < len(symbol.text.strip()) <= MAX_SYMBOL_LENGTH
        and not (symbol.is_invisible or symbol.is_tex_extension)
        for span in spans[max(0, index - MAX_PAINT_DISTANCE) : index + MAX_PAINT_DISTANCE]
        if span.left < symbol.left < span.right and is_in_gap(symbol, span)
    ]
    return boxes if len(boxes) <= MAX_INTERLEAVED_COUNT else []


def sort_interleaved_rows(spans: list[Span], boxes: list[Box]) -> list[Span]:
    """Make the adjacent spans in the row of each of `boxes` consecutive, from left to right."""
    for box in sorted(set(boxes), key=lambda box: box.bottom):
        spans = sort_row(spans, box)
    return spans


def sort_row(spans: list[Span], box: Box) -> list[Span]:
    row = [
        span
        for span in spans
        if abs(span.baseline - box.bottom) < 0.7 * box.height and not span.is_tex_extension
    ]
    row.sort(key=lambda span: span.left)
    for span in [*row, *reversed(row)]:
        if box.intersect(span.box).width > -span.size:
            box = merge_boxes([box, span.box])
    row = [span for span in row if box.left <= span.left and span.right <= box.right]
    row_ids = set(map(id, row))
    index = next((index for index, span in enumerate(spans) if id(span) in row_ids), 0)
    others = [span for span in spans[index:] if id(span) not in row_ids]
    return [*spans[:index], *row, *others]


def is_touching(first: Line, second: Line) -> bool:
    return (
        is_on_same_line(first.main_span, second.main_span)
        and first.box.intersect(second.box).width > -MAX_SYMBOL_GAP * min(first.size, second.size)
        and not (has_word(first) and has_word(second))
    )


def join_touching_segments(segments: list[Line]) -> list[Line]:
    """Join the symbols and numbers that are painted separately to the text beside them."""
    joined: list[Line] = []
    bottom = 0.0
    for segment in segments:
        is_backwards = segment.baseline < bottom + MAX_SYMBOL_GAP * segment.size
        candidates = joined[-MAX_PAINT_DISTANCE:] if is_backwards else []
        touching = [line for line in candidates if is_touching(line, segment)]
        bottom = max(bottom, segment.baseline)
        if not touching:
            joined.append(segment)
            continue
        spans = [span for line in (*touching, segment) for span in line.spans]
        joined[joined.index(touching[0])] = create_lines([spans])[0]
        for line in touching[1:]:
            joined.remove(line)
    return joined
