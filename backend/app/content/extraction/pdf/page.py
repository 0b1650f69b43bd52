"""Positioned page content. Coordinates are points from the top left corner of the page."""

from dataclasses import dataclass, field
from typing import NamedTuple

from pypdf.generic import StreamObject

from app.content.extraction.model import Block, TextStyle, iterate_paragraphs
from app.content.extraction.pdf.geometry import Box
from app.content.extraction.pdf.math_fonts import MathFont
from app.content.extraction.pictures import Picture

FULL_PAGE_FRACTION = 0.75


@dataclass(slots=True)
class Span:
    """Adjacent glyphs in one style. Turned text has the coordinates of the page turned with it."""

    text: str
    left: float
    right: float
    baseline: float
    style: TextStyle
    # Identifies the marked content that a structure element refers to.
    content_id: int | None = None
    is_artifact: bool = False
    is_invisible: bool = False
    quarter_turns: int = 0
    math_font: MathFont | None = None
    # A fraction that was written on one line, and is taller on the page.
    is_stacked: bool = False

    @property
    def is_web_math(self) -> bool:
        return self.math_font is MathFont.WEB

    @property
    def is_tex_extension(self) -> bool:
        # Euler's extension font also has this symbol, which is on the baseline.
        return self.math_font is MathFont.TEX_EXTENSION and self.text != "∞"

    @property
    def size(self) -> float:
        return self.style.font_size

    @property
    def box(self) -> Box:
        return Box(self.left, self.baseline - 0.7 * self.size, self.right, self.baseline)

    @property
    def center(self) -> tuple[float, float]:
        return (self.left + self.right) / 2, self.baseline - 0.3 * self.size


class DrawnSymbol(NamedTuple):
    """A character of a formula that is painted as a shape."""

    text: str
    box: Box


@dataclass
class PositionedImage:
    box: Box
    # None for an inline image, which is not extracted.
    source: StreamObject | Picture | None
    content_id: int | None = None
    is_artifact: bool = False


@dataclass
class PositionedBlocks:
    """A picture or a table, which layout moves as a whole."""

    box: Box
    blocks: list[Block]


@dataclass
class Page:
    number: int
    box: Box
    spans: list[Span] = field(default_factory=list)
    images: list[PositionedImage] = field(default_factory=list)
    # Horizontal and vertical strokes, which can be the borders of a table.
    rules: list[Box] = field(default_factory=list)
    # Small round or square shapes, which can be bullets.
    dots: list[Box] = field(default_factory=list)
    # The visible boxes of the shapes that are drawn for a radical sign with its bar.
    root_shapes: list[Box] = field(default_factory=list)
    drawn_symbols: list[DrawnSymbol] = field(default_factory=list)
    hidden_text_baselines: list[Box] = field(default_factory=list)
    # The position and the displayed text of each form field.
    form_fields: list[tuple[Box, str]] = field(default_factory=list)
    curve_count: int = 0
    is_damaged: bool = False
    has_formulas: bool = False
    has_hidden_text: bool = False
    has_filled_fields: bool = False
    has_text_annotations: bool = False
    # After OCR each span is a line, and content_id numbers Tesseract's regions in reading order.
    is_recognized: bool = False
    # The tables that OCR found, whose text is not in `spans`, and whether it left one as lines.
    tables: list[PositionedBlocks] = field(default_factory=list)
    has_unread_table: bool = False

    @property
    def text(self) -> str:
        cells = iterate_paragraphs(block for table in self.tables for block in table.blocks)
        return " ".join([span.text for span in self.spans] + [cell.text for cell in cells])


def replace_spans(page: Page, spans: list[Span], replacement: Span) -> None:
    """Remove `spans`, and put `replacement` at the index of the first of them."""
    removed_ids = set(map(id, spans))
    page.spans = [
        replacement if span is spans[0] else span
        for span in page.spans
        if span is spans[0] or id(span) not in removed_ids
    ]


def find_region_above(page: Page, box: Box) -> int:
    """Return the index of the OCR region that has the nearest line above `box`, or -1."""
    above = [span for span in page.spans if span.baseline <= box.top and span.left < box.right]
    return (max(above, key=lambda span: span.baseline).content_id or 0) if above else -1


def is_full_page(image: PositionedImage, page: Page) -> bool:
    return image.box.area >= FULL_PAGE_FRACTION * page.box.area
