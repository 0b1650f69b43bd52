"""Semantics that .docx, .doc and RTF share: character formats, styles, fields and tables."""

import re
from dataclasses import dataclass, field
from typing import Literal, NamedTuple

from app.content.extraction.colors import BLACK, Color, Fill, create_fill
from app.content.extraction.context import ExtractionContext
from app.content.extraction.fonts import decode_symbols, is_monospace_font
from app.content.extraction.model import (
    BLANK,
    TITLE_LEVEL,
    Block,
    Cell,
    Paragraph,
    ParagraphLayout,
    Table,
    TextRun,
    TextStyle,
    get_cell_above,
    iterate_paragraphs,
    restyle_inline,
)
from app.content.extraction.text_effects import resolve_text_colors

HYPERLINK_PATTERN = re.compile(r'\s*HYPERLINK\s+(?:"([^"]+)"|([^\s\\"]+))(?:.*\\l\s+"([^"]+)")?')
SYMBOL_FIELD_PATTERN = re.compile(r'(?i)\s*SYMBOL\s+(\d{1,5})\b.*?\\f\s+"([^"]+)"')
HEADING_STYLE_PATTERN = re.compile(r"(?i)heading ?([1-9])")
QUOTE_STYLE_PATTERN = re.compile(r"(?i)(?:intense |block ?)?quot(?:e|ations)|block text")
CODE_STYLE_PATTERN = re.compile(r"(?i)source ?code|verbatim|preformatted")
MIN_SCRIPT_RISE = 4
MAX_SHIFTED_SCRIPT_LENGTH = 4
BODY_OUTLINE_LEVEL = 9
TWIPS_PER_POINT = 20
SINGLE_LINE_SPACING = 240
# A paragraph this long is body text, whatever its style is.
MAX_HEADING_CHARACTERS = 300


class CharacterFormat(NamedTuple):
    is_bold: bool = False
    is_italic: bool = False
    is_underlined: bool = False
    is_hidden: bool = False
    is_deleted: bool = False
    is_struck: bool = False
    is_double_struck: bool = False
    # None is the automatic color, which contrasts with shading but stays black on a highlight.
    color: Color | None = None
    # An outline, a shadow or a glow, which makes text legible on a fill of its own color.
    has_visible_edge: bool = False
    highlight: Color | None = None
    shading: Fill | None = None
    script: Literal["superscript", "subscript"] | None = None
    font_name: str = ""
    font_size: float = 10
    # Half-points above the baseline. Authors also use this to make an exponent or an index.
    rise: int = 0

    def create_run(self, text: str, url: str | None = None) -> TextRun:
        if self.is_underlined and text.isspace() and (len(text) > 2 or "\t" in text):
            # Underlined whitespace is a fill-in blank.
            text = "_" * len(text.replace("\t", "    "))
        script = self.script
        if abs(self.rise) >= MIN_SCRIPT_RISE and len(text) <= MAX_SHIFTED_SCRIPT_LENGTH:
            script = "superscript" if self.rise > 0 else "subscript"
        color = self.color or (BLACK if self.highlight else None)
        fill = create_fill(self.highlight) or self.shading
        style = TextStyle(
            is_bold=self.is_bold,
            is_italic=self.is_italic,
            is_code=is_monospace_font(self.font_name),
            script=script,
            url=url,
            font_size=self.font_size,
            color=None if self.has_visible_edge else color,
            fill=fill,
            is_struck=self.is_struck or self.is_double_struck,
            is_underlined=self.is_underlined and not url,
            tint=(None if url or color == BLACK else color, fill),
        )
        return TextRun(decode_symbols(text, self.font_name), style)


def create_layout(
    font: CharacterFormat,
    *,
    indent: int,
    spaces: tuple[int, int],
    line_spacing: int,
    is_spacing_multiple: bool,
    alignment: float,
    has_tab_stops: bool,
    has_page_break: bool,
) -> ParagraphLayout:
    """Lengths are in twips. `spaces` are those before and after the paragraph."""
    line_height = max(abs(line_spacing) / TWIPS_PER_POINT, font.font_size) if line_spacing else 0
    return ParagraphLayout(
        font.font_name,
        font.font_size,
        indent=indent / TWIPS_PER_POINT,
        space_before=spaces[0] / TWIPS_PER_POINT,
        space_after=spaces[1] / TWIPS_PER_POINT,
        line_spacing=abs(line_spacing) / SINGLE_LINE_SPACING or 1,
        exact_line_height=0 if is_spacing_multiple else line_height,
        alignment=alignment,
        has_tab_stops=has_tab_stops,
        has_page_break=has_page_break,
    )


def resolve_text_box(blocks: list[Block], fill: Fill, context: ExtractionContext) -> list[Block]:
    resolve_text_colors(blocks, fill, context)
    for paragraph in iterate_paragraphs(blocks):
        paragraph.is_in_text_box = True
    return blocks


def apply_paragraph_style(paragraph: Paragraph, style_name: str, outline_level: int | None) -> None:
    """Set the role of `paragraph` from its style's name and its 0-based outline level."""
    paragraph.is_quote = bool(QUOTE_STYLE_PATTERN.fullmatch(style_name))
    if CODE_STYLE_PATTERN.search(style_name):
        paragraph.inlines = [restyle_inline(item, is_code=True) for item in paragraph.inlines]
    elif len(paragraph.text) > MAX_HEADING_CHARACTERS:
        return
    elif style_name.lower() == "title":
        paragraph.heading_level = TITLE_LEVEL
    elif heading := HEADING_STYLE_PATTERN.fullmatch(style_name):
        paragraph.heading_level = int(heading[1])
    elif outline_level is not None and outline_level < BODY_OUTLINE_LEVEL:
        paragraph.heading_level = outline_level + 1


@dataclass
class Field:
    instruction: str = ""
    has_result: bool = False

    @property
    def name(self) -> str:
        return next(iter(self.instruction.split()), "").upper()


@dataclass
class FieldStack:
    """The open fields. A field has an instruction, which is never shown, and then a result."""

    fields: list[Field] = field(default_factory=list)

    def begin_field(self) -> None:
        self.fields.append(Field())

    def add_instruction(self, text: str) -> None:
        if self.fields and not self.fields[-1].has_result:
            self.fields[-1].instruction += text

    def begin_result(self) -> None:
        if self.fields:
            self.fields[-1].has_result = True

    def end_field(self) -> str:
        """Close the innermost field and return the text that its instruction alone displays."""
        closed = self.fields.pop() if self.fields else Field()
        if not self.is_visible:
            return ""
        if closed.name == "FORMCHECKBOX":
            return "☐"
        if closed.has_result:
            return ""
        if symbol := SYMBOL_FIELD_PATTERN.match(closed.instruction):
            return decode_symbols(chr(int(symbol[1])), symbol[2])
        if closed.name == "EQ":
            return convert_equation_field(closed.instruction)
        return BLANK if closed.name == "FORMTEXT" else ""

    @property
    def is_visible(self) -> bool:
        """False inside an instruction, and for the page numbers of a table of contents."""
        if not self.fields:
            return True
        is_page_number = self.fields[-1].name == "PAGEREF" and self.fields[0].name == "TOC"
        return not is_page_number and all(item.has_result for item in self.fields)

    @property
    def url(self) -> str | None:
        for item in reversed(self.fields):
            if match := HYPERLINK_PATTERN.match(item.instruction):
                return (match[1] or match[2]) + (f"#{match[3]}" if match[3] else "")
        return None


def convert_equation_field(instruction: str) -> str:
    r"""Return the linear form of an EQ field: "3/4" for `EQ \f(3,4)`."""

    def parenthesize_operand(operand: str) -> str:
        return operand.strip() if operand.strip().isalnum() else f"({operand})"

    text = re.sub(
        r"(?i)\\f\s*\(([^(),;]*)[,;]([^()]*)\)",
        lambda match: f"{parenthesize_operand(match[1])}/{parenthesize_operand(match[2])}",
        instruction.strip()[2:],
    )
    return re.sub(r"\\[A-Za-z*]+\d*", "", re.sub(r"(?i)\\r\s*\([,;]?", "√(", text)).strip()


class CellDefinition(NamedTuple):
    right_edge: int = 0
    is_merged_upward: bool = False
    fill: Fill | None = None


def create_table(
    source_rows: list[list[tuple[Cell, CellDefinition]]], context: ExtractionContext
) -> Table:
    """Align rows that know only their cells' edges to the columns of the row with most cells."""
    edges = [definition.right_edge for _, definition in max(source_rows, key=len, default=[])]
    rows: list[list[Cell]] = []
    for source_row in source_rows:
        cells: list[Cell] = []
        for index, (cell, definition) in enumerate(source_row):
            resolve_text_colors(cell, definition.fill, context)
            cells.append(get_cell_above(rows, len(cells)) if definition.is_merged_upward else cell)
            distances = [abs(edge - definition.right_edge) for edge in edges]
            remaining_count = len(source_row) - index - 1
            end = min(distances.index(min(distances)) + 1, len(edges) - remaining_count)
            cells += [[] for _ in range(end - len(cells))]
        rows.append(cells)
    return Table(rows)
