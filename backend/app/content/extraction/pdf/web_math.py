"""Formulas in a printed web page, whose parts a browser paints late and leaves untagged."""

from app.content.extraction.pdf.lines import is_on_same_line
from app.content.extraction.pdf.math_fonts import MathFont
from app.content.extraction.pdf.page import Page, Span

# As a fraction of the font size.
MAX_INLINE_GAP = 0.8
# A page with more spans is not sorted, since each is compared with all runs before it.
MAX_SPAN_COUNT = 3000


def has_web_math(page: Page) -> bool:
    return MathFont.WEB in [span.math_font for span in page.spans]


def remove_struts(page: Page) -> None:
    """KaTeX aligns each stack with a zero-width space."""
    if has_web_math(page):
        page.spans = [span for span in page.spans if span.text != "\u200b"]


class Run:
    """Adjacent spans of one line, from left to right."""

    def __init__(self, span: Span) -> None:
        self.spans = [span]
        self.largest = span
        self.right = span.right

    def is_continued_by(self, span: Span) -> bool:
        max_gap = MAX_INLINE_GAP * max(span.size, self.largest.size)
        return span.left - self.right < max_gap and is_on_same_line(self.largest, span)

    def add_span(self, span: Span) -> None:
        if span.text.isspace() and span.center[0] < self.right:
            # The space between two formulas that one span holds is already in its text.
            span.text = ""
        self.spans.append(span)
        self.largest = max(span, self.largest, key=lambda item: item.size)
        self.right = max(self.right, span.right)


def find_runs(spans: list[Span]) -> list[list[Span]]:
    runs: list[Run] = []
    for span in sorted(spans, key=lambda span: (span.left, span.right)):
        if run := next((run for run in reversed(runs) if run.is_continued_by(span)), None):
            run.add_span(span)
        else:
            runs.append(Run(span))
    return [run.spans for run in runs]


def inherit_content_ids(run: list[Span]) -> None:
    """Make the untagged spans of `run` part of the structure element of the text beside them."""
    content_id = next((span.content_id for span in run if span.content_id is not None), None)
    for span in run:
        if span.content_id is None:
            span.content_id, span.is_artifact = content_id, False
        content_id = span.content_id


def sort_web_math(page: Page) -> None:
    """Move the parts of each formula to their positions in the text of their line."""
    if len(page.spans) > MAX_SPAN_COUNT or not has_web_math(page):
        return
    sort_keys = {id(span): (index, 0) for index, span in enumerate(page.spans)}
    for run in find_runs([span for span in page.spans if not span.quarter_turns]):
        if any(span.is_web_math for span in run):
            inherit_content_ids(run)
            index = min(sort_keys[id(span)][0] for span in run)
            sort_keys.update((id(span), (index, offset)) for offset, span in enumerate(run))
    spans = (span for span in page.spans if span.text)
    page.spans = sorted(spans, key=lambda span: sort_keys[id(span)])
