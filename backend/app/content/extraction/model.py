"""The document model that every extractor returns and the Markdown writer consumes."""

from collections.abc import Iterable, Iterator, Sequence
from dataclasses import dataclass, field
from typing import Any, Literal, NamedTuple

from app.content.extraction.colors import Color, Fill

# A document's title ranks above its first-level headings. The writer renumbers levels from 1.
TITLE_LEVEL = 0
# A fill-in blank whose length is not known.
BLANK = "____"


class TextStyle(NamedTuple):
    is_bold: bool = False
    is_italic: bool = False
    is_code: bool = False
    script: Literal["superscript", "subscript"] | None = None
    url: str | None = None
    # In points; 0 when the format has none. Only heading inference reads it.
    font_size: float = 0
    # text_effects.py resolves these three before the Markdown is written.
    color: Color | None = None
    fill: Fill | None = None
    is_struck: bool = False
    # filled_blanks.py resolves these two. The tint is the text's color and its fill.
    is_underlined: bool = False
    tint: tuple[Color | None, Fill | None] = (None, None)


PLAIN_STYLE = TextStyle()


class TextRun(NamedTuple):
    """Literal text, in which "\\n" is a line break."""

    text: str
    style: TextStyle = PLAIN_STYLE


class Equation(NamedTuple):
    tex: str
    # For each color of its terms, the equation as it appears on a fill of that color.
    tex_by_fill_color: tuple[tuple[Color, str], ...] = ()


class PictureReference(NamedTuple):
    picture_id: str
    description: str


Inline = TextRun | Equation | PictureReference


class ListMarker(NamedTuple):
    """`label` is the displayed marker ("3.", "b)", "1.2"), or "" for a bullet."""

    level: int = 0
    label: str = ""
    # A further paragraph of the item one level up, which shows no marker.
    is_continuation: bool = False


class ParagraphLayout(NamedTuple):
    """What positions the text of a Word paragraph. Lengths are in points."""

    font_name: str
    font_size: float
    indent: float
    space_before: float
    space_after: float
    line_spacing: float
    # Replaces `line_spacing`, which is a factor, unless it is 0.
    exact_line_height: float
    # The fraction of a line's free width that is at its left.
    alignment: float
    has_tab_stops: bool
    has_page_break: bool


class Cover(NamedTuple):
    """An opaque shape in front of text, in points from its paragraph's top and column's left."""

    left: float
    top: float
    width: float
    height: float
    is_left_from_page: bool
    is_position_known: bool
    has_text: bool


@dataclass
class Paragraph:
    inlines: list[Inline] = field(default_factory=list)
    heading_level: int | None = None
    list_marker: ListMarker | None = None
    is_quote: bool = False
    # Only covered_text.py reads these three.
    is_in_text_box: bool = False
    layout: ParagraphLayout | None = None
    covers: Sequence[Cover] = ()

    @property
    def text(self) -> str:
        return "".join(inline.text for inline in self.inlines if isinstance(inline, TextRun))

    @property
    def has_only_text(self) -> bool:
        return all(isinstance(inline, TextRun) for inline in self.inlines)

    @property
    def is_blank(self) -> bool:
        return self.has_only_text and not self.text.strip()

    @property
    def visible_runs(self) -> list[TextRun]:
        return [run for run in self.inlines if isinstance(run, TextRun) and run.text.strip()]


@dataclass
class CodeBlock:
    text: str
    language: str = ""


@dataclass
class Table:
    """Rows of cells, each a list of blocks.

    A cell that spans columns is followed by empty cells. One that spans rows is repeated, so
    that each row can be read alone.
    """

    rows: list[list[list["Block"]]]


Block = Paragraph | CodeBlock | Table
Cell = list[Block]


def create_paragraph(text: str, heading_level: int | None = None) -> Paragraph:
    return Paragraph([TextRun(text)], heading_level)


def restyle_inline(inline: Inline, **changes: Any) -> Inline:
    """Return `inline` with `changes` applied to its style, if it is text."""
    if isinstance(inline, TextRun):
        return TextRun(inline.text, inline.style._replace(**changes))
    return inline


def strip_runs(runs: list[TextRun]) -> list[TextRun]:
    """Return `runs`, which are not all blank, without leading and trailing whitespace."""
    indexes = [index for index, run in enumerate(runs) if run.text.strip()]
    stripped = runs[indexes[0] : indexes[-1] + 1]
    stripped[0] = TextRun(stripped[0].text.lstrip(), stripped[0].style)
    stripped[-1] = TextRun(stripped[-1].text.rstrip(), stripped[-1].style)
    return stripped


def iterate_paragraphs(blocks: Iterable[Block]) -> Iterator[Paragraph]:
    """Yield every paragraph, including those in table cells. A code block is one paragraph."""
    for block in blocks:
        if isinstance(block, Table):
            yield from iterate_paragraphs(
                child for row in block.rows for cell in row for child in cell
            )
        elif isinstance(block, CodeBlock):
            yield Paragraph([TextRun(block.text, TextStyle(is_code=True))])
        else:
            yield block


def get_cell_above(rows: list[list[Cell]], column_index: int) -> Cell:
    """Return the content of a cell that continues a row span. A header is not repeated."""
    return rows[-1][column_index] if len(rows) > 1 and column_index < len(rows[-1]) else []


def create_note_reference(number: int) -> TextRun:
    return TextRun(f" [{number}]")


def label_note(number: int, blocks: list[Block]) -> list[Block]:
    """Return a footnote's `blocks`, starting with the label that its reference shows."""
    first_paragraph = next(iterate_paragraphs(blocks), None)
    if first_paragraph:
        first_paragraph.inlines.insert(0, TextRun(f"[{number}] "))
    return blocks
