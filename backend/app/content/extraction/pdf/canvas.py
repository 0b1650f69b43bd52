"""Collects the text, paths and images that a page paints, and drops what a reader cannot see."""

import math
from dataclasses import dataclass
from typing import NamedTuple

from pypdf.generic import StreamObject

from app.content.extraction.colors import BLACK, WHITE, Color
from app.content.extraction.model import TextStyle
from app.content.extraction.pdf.backgrounds import Background, Backgrounds
from app.content.extraction.pdf.bidirectional import has_right_to_left_text
from app.content.extraction.pdf.font import UNKNOWN_CHARACTER, Font
from app.content.extraction.pdf.geometry import (
    Box,
    Matrix,
    Point,
    get_bounding_box,
    multiply_matrices,
    transform_point,
    turn_point,
)
from app.content.extraction.pdf.letter_spacing import get_space
from app.content.extraction.pdf.objects import get_entry
from app.content.extraction.pdf.overlays import Cover, Overlays
from app.content.extraction.pdf.page import Page, PositionedImage, Span, is_full_page
from app.content.extraction.tex import normalize_math_letter

# Gaps between glyphs, as fractions of the font size.
WORD_GAP = 0.15
SPAN_GAP = 0.8
MAX_RULE_THICKNESS = 3
MIN_RULE_LENGTH = 4
# The bar of a small fraction is as long as one digit.
MIN_HAIRLINE_LENGTH = 2.5
MAX_DOT_SIZE = 12
# Text at more than this angle in radians to an edge of the page is a watermark.
MAX_TEXT_SKEW = 0.45
MIN_WATERMARK_SIZE = 30
STROKED_RENDER_MODE = 2
INVISIBLE_RENDER_MODE = 3
# A page with more shapes, or a shape with more points, is an illustration.
MAX_COVER_COUNT = 2000
MAX_COVER_POINT_COUNT = 40
IMAGE_MASK_KEYS = ("/SMask", "/Mask", "/ImageMask", "/SMaskInData")
MIN_BLANK_SPACE_COUNT = 3
SYMBOL_POINT_COUNTS = range(8, 25)
# KaTeX draws a radical sign with a bar of 400 ems, and clips it to the width of the root.
# As a multiple of the page width.
MIN_ROOT_OVERFLOW = 3


@dataclass(slots=True)
class GraphicsState:
    matrix: Matrix
    # The bounding box of the clipping path.
    clip: Box
    font: Font | None = None
    font_size: float = 0
    character_spacing: float = 0
    word_spacing: float = 0
    horizontal_scale: float = 1
    leading: float = 0
    rise: float = 0
    render_mode: float = 0
    fill_color: Color | None = BLACK
    # False for a color space whose components are not gray, RGB or CMYK.
    has_device_colors: bool = True
    # The names of the settings, such as "/ca", under which paint may not hide what is below it.
    transparency_causes: frozenset[str] = frozenset()

    def set_transparency(self, cause: str, *, is_active: bool) -> None:
        others = self.transparency_causes - {cause}
        self.transparency_causes = others | {cause} if is_active else others


class MarkedContent(NamedTuple):
    content_id: int | None = None
    is_artifact: bool = False
    is_hidden: bool = False
    # The /ActualText that replaces the spans from the index on.
    replacement: tuple[int, str] | None = None


def is_wide_space(text: str) -> bool:
    """Such text stays a span of its own, since it is a fill-in blank if it is underlined."""
    return len(text) >= MIN_BLANK_SPACE_COUNT and text.isspace()


def is_overprinted_space(span: Span, previous: Span) -> bool:
    """LibreOffice underlines a word by printing underlined spaces over it."""
    return (
        span.text.isspace()
        and not previous.text.isspace()
        # Google Docs gives a zero-width space the width of a missing glyph.
        and not previous.text.endswith("\u200b")
        and span.baseline == previous.baseline
        and previous.left < span.center[0] < previous.right
    )


def is_opaque_image(source: StreamObject | None) -> bool:
    return source is not None and all(get_entry(source, key) is None for key in IMAGE_MASK_KEYS)


class Canvas:
    """`overlays` are those that an earlier pass over the same page found."""

    def __init__(self, page: Page, links: list[tuple[Box, str]], overlays: Overlays) -> None:
        self.overlays = overlays
        self.has_overlays = not overlays.is_empty
        self.found_covers: list[Cover] = []
        self.cover_count = 0
        # The filled outlines that have as many points as a symbol of a formula.
        self.symbol_outlines: list[list[Point]] = []
        self.page = page
        self.links = links
        self.backgrounds = Backgrounds()
        self.has_partial_background = False
        self.closed_span_count = 0
        self.styles: dict[tuple[Font, float, bool, bool, str | None], TextStyle] = {}

    def add_text(
        self,
        text: str,
        width: float,
        text_matrix: Matrix,
        state: GraphicsState,
        marks: MarkedContent,
    ) -> None:
        """Add `text`, which is `width` units of text space wide."""
        a, b, c, d, x, y = multiply_matrices(text_matrix, state.matrix)
        x, y = x + c * state.rise, y + d * state.rise
        scale = math.hypot(a, b)
        # Pages anchors a picture with an unknown glyph that has no width.
        if state.font is None or not scale or not text or (text == UNKNOWN_CHARACTER and not width):
            return
        size = round(abs((a * d - b * c) / scale * state.font_size) * state.font.size_factor, 1)
        angle = math.atan2(b, a)
        quarter_turns = round(angle / (math.pi / 2))
        is_diagonal = abs(angle - quarter_turns * math.pi / 2) > MAX_TEXT_SKEW
        center = (x + a * width / 2, y + b * width / 2)
        if not size or (is_diagonal and size >= MIN_WATERMARK_SIZE):
            return
        end = (x + a * width, y + b * width)
        if marks.is_hidden or self.is_clipped((x, y), end, size, state.clip):
            self.page.has_hidden_text |= not text.isspace()
            return
        if self.matches_background(x, center, size, state) or self.is_covered(center, size):
            self.hide_text(text, Box(x, y, end[0], y))
            return
        self.page.has_formulas |= state.font.is_math
        left, baseline = turn_point(x, y, quarter_turns)
        style = self.get_style(state.font, size, state, center)
        is_invisible = state.render_mode == INVISIBLE_RENDER_MODE
        left, right = sorted((left, left + width * scale))
        span = Span(text, left, right, baseline, style, *marks[:2], is_invisible, quarter_turns % 4)
        span.math_font = state.font.math_font
        self.append_span(span)

    def is_clipped(self, start: Point, end: Point, size: float, clip: Box) -> bool:
        """Return whether all of the text between two points of its baseline is outside `clip`."""
        if clip.contains_point(*start):
            return False
        box = get_bounding_box([start, end])
        visible = clip.intersect(box._replace(top=box.top - size / 2))
        return visible.width < 0 or visible.height < 0

    def is_covered(self, center: Point, size: float) -> bool:
        return self.has_overlays and self.overlays.is_covered(*center, size, self.cover_count)

    def hide_text(self, text: str, baseline: Box) -> None:
        """Record the gap that hidden text leaves in its line."""
        self.page.has_hidden_text |= any(map(str.isalnum, text))
        if not text.isspace():
            self.page.hidden_text_baselines.append(baseline)
        self.close_span()

    def matches_background(
        self, left: float, center: Point, size: float, state: GraphicsState
    ) -> bool:
        """Return whether text from `left`, around `center`, has the color that is behind it."""
        color = state.fill_color
        if color is None or not self.backgrounds.has_color(color):
            return False
        if state.render_mode or "/BM" in state.transparency_causes:
            return False
        x, y = center[0], center[1] - size / 4
        if self.backgrounds.has_edge_under(color, left, 2 * x - left, y):
            self.has_partial_background = True
        return all(self.backgrounds.has_color_at(color, x, y + shift) for shift in (0, size / 8))

    def get_style(self, font: Font, size: float, state: GraphicsState, center: Point) -> TextStyle:
        x, y = center
        url = next((url for box, url in self.links if box.contains_point(x, y - size / 4)), None)
        is_bold = font.style.is_bold or state.render_mode == STROKED_RENDER_MODE
        is_struck = self.has_overlays and self.overlays.is_struck(x, y, size)
        key = (font, size, is_bold, is_struck, url)
        if key not in self.styles:
            self.styles[key] = font.style._replace(
                font_size=size, is_bold=is_bold, is_struck=is_struck, url=url
            )
        return self.styles[key]

    def append_span(self, span: Span) -> None:
        """Extend the previous span if `span` continues it."""
        previous = self.page.spans[-1] if len(self.page.spans) > self.closed_span_count else None
        if previous and span.left < previous.right and is_overprinted_space(span, previous):
            return
        if (
            previous
            and abs(previous.baseline - span.baseline) < 0.1
            and previous.style is span.style
            and previous.content_id == span.content_id
            and previous.is_artifact == span.is_artifact
            and previous.is_invisible == span.is_invisible
            and not (is_wide_space(previous.text) or is_wide_space(span.text))
            and -0.3 < (gap := (span.left - previous.right) / span.size) < SPAN_GAP
            and not (
                self.has_overlays
                and self.overlays.is_boundary(previous, span, is_word_gap=gap > WORD_GAP)
            )
        ):
            is_separate_word = gap > WORD_GAP and previous.text[-1] != " " and span.text[0] != " "
            previous.text += get_space(gap) + span.text if is_separate_word else span.text
            previous.right = span.right
        else:
            self.page.spans.append(span)

    def close_span(self) -> int:
        """Make the next text start a span, and return that span's index."""
        self.closed_span_count = len(self.page.spans)
        return self.closed_span_count

    def replace_text(self, start_index: int, text: str) -> None:
        """Replace the text of the spans from `start_index` on, if they are on one line."""
        spans = self.page.spans[start_index:]
        # Word gives a math letter twice, or another letter, where the font gives the right one.
        is_decoded = not any(UNKNOWN_CHARACTER in span.text for span in spans)
        if is_decoded and normalize_math_letter(text[:2]) != text[:2]:
            text = ""
        if text and spans and all(span.baseline == spans[0].baseline for span in spans):
            spans[0].text = text[::-1] if has_right_to_left_text(text) else text
            spans[0].right = max(span.right for span in spans)
            del self.page.spans[start_index + 1 :]
        self.close_span()

    def add_image(
        self, source: StreamObject | None, state: GraphicsState, marks: MarkedContent
    ) -> None:
        corners = [transform_point(state.matrix, *corner) for corner in Box(0, 0, 1, 1).corners]
        box = get_bounding_box(corners).intersect(state.clip)
        self.backgrounds.add_layer(Background(box))
        if marks.is_hidden or min(box.width, box.height) < 0:
            return
        image = PositionedImage(box, source, marks.content_id, marks.is_artifact)
        self.page.images.append(image)
        # A scan can have its recognized text under it.
        is_scan = is_full_page(image, self.page)
        if is_opaque_image(source) and not is_scan and not state.transparency_causes:
            self.add_cover(corners, state.clip)

    def add_cover(self, points: list[Point], clip: Box) -> None:
        """Record an opaque polygon if it is painted over text."""
        box = get_bounding_box(points).intersect(clip)
        if min(box.width, box.height) <= MAX_RULE_THICKNESS or len(points) > MAX_COVER_POINT_COUNT:
            return
        cover = Cover(self.cover_count, box, points)
        self.cover_count += 1
        if self.cover_count <= MAX_COVER_COUNT and any(map(cover.overlaps_span, self.page.spans)):
            self.found_covers.append(cover)

    def fill_path(self, subpaths: list[list[Point]], state: GraphicsState) -> None:
        # Several subpaths can be a frame around a hole.
        polygons = [points for points in subpaths if len(points) > 2]
        is_opaque = len(polygons) == 1 and not state.transparency_causes
        if is_opaque:
            self.add_cover(polygons[0], state.clip)
        for points in subpaths:
            box = get_bounding_box(points)
            self.add_dot(box)
            if len(points) in SYMBOL_POINT_COUNTS:
                self.symbol_outlines.append(points)
            if box.right > MIN_ROOT_OVERFLOW * self.page.box.right and state.clip.width < box.width:
                box = box.intersect(state.clip)
                if box.height > MAX_RULE_THICKNESS:
                    self.page.root_shapes.append(box)
            if min(box.width, box.height) > MAX_RULE_THICKNESS:
                outline = points if is_opaque and len(points) <= MAX_COVER_POINT_COUNT else ()
                self.backgrounds.add_layer(
                    Background(box.intersect(state.clip), state.fill_color, outline)
                )
            else:
                # A gradient can be painted as thin strips.
                self.backgrounds.add_layer(Background(box, state.fill_color))
                if state.fill_color != WHITE:
                    self.add_rule(box)

    def stroke_path(self, subpaths: list[list[Point]]) -> None:
        for points in subpaths:
            self.add_dot(get_bounding_box(points))
            for index in range(len(points) - 1):
                self.add_rule(get_bounding_box(points[index : index + 2]))

    def add_dot(self, box: Box) -> None:
        if 1 < box.width < MAX_DOT_SIZE and abs(box.width - box.height) < 0.2 * box.width:
            self.page.dots.append(box)

    def add_rule(self, box: Box) -> None:
        thickness, length = sorted((box.width, box.height))
        min_length = MIN_HAIRLINE_LENGTH if thickness < 1 else MIN_RULE_LENGTH
        if length >= min_length and thickness <= MAX_RULE_THICKNESS:
            self.page.rules.append(box)
