"""List bullets that a PDF draws as shapes, as browsers do."""

from itertools import pairwise

from app.content.extraction.pdf.blanks import find_nearest_span, insert_adjacent_span
from app.content.extraction.pdf.font import UNKNOWN_CHARACTER
from app.content.extraction.pdf.geometry import Box
from app.content.extraction.pdf.page import Page

# A page with more small shapes is a chart or a dot grid.
MAX_DOT_COUNT = 100
# As fractions of the font size.
MIN_BULLET_SIZE, MAX_BULLET_SIZE = 0.2, 0.5
MIN_BULLET_GAP, MAX_BULLET_GAP = 0.3, 1.5
MIN_BULLET_HEIGHT, MAX_BULLET_HEIGHT = 0.15, 0.5
MIN_LEFT_CLEARANCE = 2


def insert_bullet(page: Page, dot: Box) -> None:
    y = dot.center[1]
    span = find_nearest_span(page, dot._replace(top=y, bottom=y), rise=MAX_BULLET_HEIGHT)
    if span is None:
        return
    before = dot._replace(left=dot.left - MIN_LEFT_CLEARANCE * span.size)
    if (
        MIN_BULLET_SIZE < dot.width / span.size < MAX_BULLET_SIZE
        and MIN_BULLET_GAP < (span.left - dot.right) / span.size < MAX_BULLET_GAP
        and span.baseline - y > MIN_BULLET_HEIGHT * span.size
        # A single letter is the label of a point in a diagram.
        and len(span.text.strip()) > 1
        and not any(
            min(overlap.width, overlap.height) > 0
            for overlap in (before.intersect(other.box) for other in page.spans)
        )
    ):
        insert_adjacent_span(page, span, "•", dot.left, dot.right)


def merge_unknown_layers(page: Page) -> None:
    """Keep one of the unknown glyphs that are painted at one position: a color emoji's layers."""
    for span, following in pairwise(page.spans):
        if (
            span.text.strip() == UNKNOWN_CHARACTER
            and following.text.startswith(UNKNOWN_CHARACTER)
            and following.left < span.right - span.size / 2
            and following.baseline == span.baseline
        ):
            span.text = ""
    page.spans = [span for span in page.spans if span.text]


def insert_bullets(page: Page) -> None:
    merge_unknown_layers(page)
    if len(page.dots) <= MAX_DOT_COUNT:
        for dot in page.dots:
            insert_bullet(page, dot)
