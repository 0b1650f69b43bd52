"""Stacked fractions and roots, which a PDF stores as text above and below a rule."""

import re
from dataclasses import replace

from app.content.extraction.pdf.geometry import Box
from app.content.extraction.pdf.lines import Line, create_lines, group_into_rows, is_on_same_line
from app.content.extraction.pdf.overlays import MAX_ROOT_HEIGHT
from app.content.extraction.pdf.page import Page, Span, replace_spans
from app.content.extraction.pdf.rules import Rule, find_free_rules

MAX_BAR_LENGTH = 200
# As fractions of the font size.
MAX_OVERHANG = 0.3
MAX_BAR_PADDING = 0.9
MAX_CENTER_OFFSET = 0.25
BAR_HEIGHT = 0.3
NUMERATOR_BASELINES = (-0.9, 0.0)
DENOMINATOR_BASELINES = (0.45, 1.4)
# TeX puts the origin of a radical sign at the bar, and word processors put it on the baseline.
RADICAL_BASELINES = (-0.2, MAX_ROOT_HEIGHT)
# The last row of a sum in columns, a blank, or punctuation.
NON_TERM_PATTERN = re.compile(r"^[+×÷] ?\d|^[-−x] \d|_|^\W*$")
WORD_PATTERN = re.compile(r"[^\W\d]{4}")
OPERATORS = ("=", "+", "−", "×", "≈")


def add_scripts(term: Line, bar: Rule, spans: list[Span]) -> Line:
    """Return `term` with the smaller spans on its line that are within the length of `bar`."""
    scripts = [
        span
        for span in spans
        if bar.start <= span.left < bar.end
        and span.size < term.size
        and is_on_same_line(term.main_span, span)
        and span not in term.spans
    ]
    return create_lines([term.spans + scripts])[0]


def find_term(bar: Rule, spans: list[Span], baselines: tuple[float, float]) -> Line | None:
    """Return the text that is centered on `bar`, at an offset in the range `baselines`."""
    rows = group_into_rows(
        span
        for span in spans
        if span.left < bar.end
        and bar.start < span.right
        and baselines[0] < (span.baseline - bar.position) / span.size < baselines[1]
        and not span.text.isspace()
    )
    if len(rows) != 1 or NON_TERM_PATTERN.search(rows[0].text):
        return None
    term = add_scripts(rows[0], bar, spans)
    left, right = (term.box.left - bar.start) / term.size, (bar.end - term.box.right) / term.size
    is_centered = abs(left - right) < 2 * MAX_CENTER_OFFSET
    return term if is_centered and min(left, right) > -MAX_OVERHANG else None


def find_neighbor(bar: Rule, spans: list[Span]) -> Span | None:
    """Return the span, on the line that the fraction is part of, that ends nearest to `bar`."""
    line = (
        span
        for span in spans
        if 0 < (span.baseline - bar.position) / span.size < 1.5 * BAR_HEIGHT
        and not span.text.isspace()
    )
    return min(line, key=lambda span: abs(span.right - bar.start), default=None)


def format_term(term: Line) -> str:
    text = term.linear_text
    return text if re.fullmatch(r"\d+(?:[.,]\d+)?|[^\W\d]|[^\W\d]{4,}", text) else f"({text})"


def join_fraction(page: Page, bar: Rule) -> None:
    numerator = find_term(bar, page.spans, NUMERATOR_BASELINES)
    denominator = numerator and find_term(bar, page.spans, DENOMINATOR_BASELINES)
    if not numerator or not denominator:
        return
    padding = (bar.length - max(numerator.box.width, denominator.box.width)) / 2
    if padding > MAX_BAR_PADDING * numerator.size:
        return
    neighbor = find_neighbor(bar, page.spans)
    # Without an operator before them, words are an underlined title over another line.
    is_after_operator = neighbor and neighbor.text.rstrip().endswith(OPERATORS)
    if WORD_PATTERN.search(f"{numerator.text} {denominator.text}") and not is_after_operator:
        return
    first = numerator.spans[0]
    size = neighbor.size if neighbor else numerator.size
    fraction = replace(
        first,
        # The spaces keep the whole part of a mixed number apart: "2 1/2", not "21/2".
        text=f" {format_term(numerator)}/{format_term(denominator)} ",
        left=bar.start,
        right=bar.end,
        baseline=neighbor.baseline if neighbor else bar.position + BAR_HEIGHT * size,
        style=first.style._replace(font_size=size, is_italic=False),
        is_stacked=True,
    )
    replace_spans(page, numerator.spans + denominator.spans, fraction)
    page.has_formulas = True


def find_radical(bar: Rule, spans: list[Span]) -> Span | None:
    radicals = (
        span
        for span in spans
        if span.text.endswith("√")
        and abs(span.right - bar.start) < MAX_OVERHANG * span.size
        and RADICAL_BASELINES[0] < (span.baseline - bar.position) / span.size < RADICAL_BASELINES[1]
    )
    return min(radicals, key=lambda span: abs(span.baseline - bar.position), default=None)


def join_root(page: Page, bar: Rule, radical: Span) -> None:
    rows = group_into_rows(
        span
        for span in page.spans
        if bar.covers(span.left)
        and bar.covers(span.right)
        and span.center[0] < bar.end
        and not span.text.endswith("√")
        and 0 < span.baseline - bar.position < MAX_ROOT_HEIGHT * radical.size
    )
    if not rows:
        return
    radicand = rows[0]
    text = radical.text + format_term(radicand)
    root = replace(radicand.main_span, text=text, left=radical.left, right=bar.end)
    replace_spans(page, [*radicand.spans, radical], root)
    # The bar would otherwise be read as a fill-in blank of the line above.
    page.rules = [
        box
        for box in page.rules
        if not (abs(box.top - bar.position) < 1 and bar.covers(box.left) and bar.covers(box.right))
    ]


def insert_radical(page: Page, box: Box) -> None:
    """Add a radical sign and a bar for the root that is drawn as a shape in `box`."""
    radicand = [span for span in page.spans if span.math_font and box.contains_point(*span.center)]
    first = min(radicand, key=lambda span: span.left, default=None)
    # The shape of a long arrow or a brace has no room for a sign before its text.
    if first and first.left - box.left > first.size / 2:
        page.spans.append(
            replace(first, text="√", left=box.left, right=first.left, baseline=box.top)
        )
        page.rules.append(Box(first.left, box.top, box.right, box.top))


def join_fractions_and_roots(page: Page) -> None:
    """Write each fraction and root on one line, the innermost first."""
    for box in page.root_shapes:
        insert_radical(page, box)
    for bar in sorted(find_free_rules(page.rules), key=lambda rule: rule.length):
        if bar.length > MAX_BAR_LENGTH:
            break
        if radical := find_radical(bar, page.spans):
            join_root(page, bar, radical)
        else:
            join_fraction(page, bar)
