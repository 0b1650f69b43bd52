"""Shapes that apply to only some glyphs of a span: covers, strikethrough and root bars."""

from bisect import bisect
from dataclasses import dataclass, field
from typing import NamedTuple

from app.content.extraction.pdf.geometry import Box, Point, is_inside_polygon
from app.content.extraction.pdf.page import DrawnSymbol, Span

# Heights above the baseline, as fractions of the font size.
MIN_STRIKE_HEIGHT, MAX_STRIKE_HEIGHT = 0.17, 0.45
MAX_ROOT_HEIGHT, MAX_ROOT_PADDING = 2.2, 0.15
# As a fraction of the font size.
MIN_STRIKE_LENGTH = 0.25
# The share of a strikethrough line's length that is over text.
MIN_STRUCK_FRACTION = 0.85


class Cover(NamedTuple):
    """An opaque polygon. `box` is clipped; `paint_index` counts the covers painted before it."""

    paint_index: int
    box: Box
    points: list[Point]

    def contains_point(self, x: float, y: float) -> bool:
        return self.box.contains_point(x, y) and is_inside_polygon(self.points, x, y)

    def overlaps_span(self, span: Span) -> bool:
        return (
            self.box.top < span.baseline - 0.3 * span.size < self.box.bottom
            and self.box.left < span.right
            and span.left < self.box.right
            and not (span.is_invisible or span.text.isspace())
        )


@dataclass
class Overlays:
    covers: list[Cover] = field(default_factory=list)
    strikes: list[Box] = field(default_factory=list)
    # Whether a shape in the color of some text is behind only a part of that text.
    has_partial_background: bool = False
    root_bars: list[Box] = field(default_factory=list)
    # The spans whose gaps hold glyphs of other spans.
    interleaved_boxes: list[Box] = field(default_factory=list)
    drawn_symbols: list[DrawnSymbol] = field(default_factory=list)

    @property
    def is_empty(self) -> bool:
        shapes = (
            self.covers,
            self.strikes,
            self.root_bars,
            self.interleaved_boxes,
            self.drawn_symbols,
        )
        return not (any(shapes) or self.has_partial_background)

    def is_boundary(self, previous: Span, span: Span, *, is_word_gap: bool) -> bool:
        """Return whether the glyph `span` must not be added to the span `previous`."""
        return self.is_at_root_edge(previous, span) or (
            is_word_gap and (self.is_interleaved(span) or self.has_symbol_between(previous, span))
        )

    def has_symbol_between(self, previous: Span, span: Span) -> bool:
        gap = span.box._replace(left=previous.right, right=span.left, bottom=span.baseline + 1)
        overlaps = (gap.intersect(symbol.box) for symbol in self.drawn_symbols)
        return any(min(overlap.width, overlap.height) > 0 for overlap in overlaps)

    def is_interleaved(self, span: Span) -> bool:
        return any(box.contains_point(*span.center) for box in self.interleaved_boxes)

    def is_covered(self, x: float, baseline: float, size: float, paint_index: int) -> bool:
        """Return whether a cover from `paint_index` on hides the lower and upper glyph body."""
        return any(
            cover.paint_index >= paint_index
            and cover.contains_point(x, baseline - 0.15 * size)
            and cover.contains_point(x, baseline - 0.5 * size)
            for cover in self.covers
        )

    def is_at_root_edge(self, previous: Span, span: Span) -> bool:
        """Return whether `span` is the first glyph under or after the bar of a root."""
        return any(
            0 < span.baseline - bar.top < MAX_ROOT_HEIGHT * span.size
            and previous.right - MAX_ROOT_PADDING * span.size < edge <= span.center[0]
            for bar in self.root_bars
            for edge in (bar.left, bar.right)
        )

    def is_struck(self, x: float, baseline: float, size: float) -> bool:
        return any(
            rule.left <= x <= rule.right and is_at_strike_height(rule, baseline, size)
            for rule in self.strikes
        )


def is_at_strike_height(rule: Box, baseline: float, size: float) -> bool:
    return MIN_STRIKE_HEIGHT < (baseline - (rule.top + rule.bottom) / 2) / size < MAX_STRIKE_HEIGHT


def find_strikes(rules: list[Box], spans: list[Span]) -> list[Box]:
    """Return the rules that cross text and end with it, unlike the grid lines of a chart."""
    spans = sorted((span for span in spans if not span.quarter_turns), key=get_baseline)
    max_offset = MAX_STRIKE_HEIGHT * max((span.size for span in spans), default=0)
    strikes: list[Box] = []
    for rule in (rule for rule in rules if rule.width > rule.height):
        start, end = (
            bisect(spans, y, key=get_baseline) for y in (rule.top, rule.bottom + max_offset)
        )
        crossed = [
            span
            for span in spans[start:end]
            if span.left < rule.right
            and rule.left < span.right
            and rule.width > MIN_STRIKE_LENGTH * span.size
            and is_at_strike_height(rule, span.baseline, span.size)
        ]
        length = sum(min(span.right, rule.right) - max(span.left, rule.left) for span in crossed)
        if length > MIN_STRUCK_FRACTION * rule.width:
            strikes.append(rule)
    return strikes


def find_root_bars(rules: list[Box], spans: list[Span]) -> list[Box]:
    """Return the rules that start in or at a span with a radical sign."""
    return [
        rule
        for span in spans
        if "√" in span.text
        for rule in rules
        if span.left < rule.left < span.right + span.size
        and abs(span.baseline - rule.top) < MAX_ROOT_HEIGHT * span.size
    ]


def get_baseline(span: Span) -> float:
    return span.baseline
