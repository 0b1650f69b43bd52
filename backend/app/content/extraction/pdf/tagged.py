"""Conversion of a structure tree to blocks."""

import re

from app.content.extraction.context import clean_description
from app.content.extraction.model import (
    TITLE_LEVEL,
    Block,
    Cell,
    ListMarker,
    Paragraph,
    Table,
    TextRun,
    TextStyle,
    get_cell_above,
    iterate_paragraphs,
)
from app.content.extraction.pdf.images import ImageReader, is_picture
from app.content.extraction.pdf.layout import arrange_columns, get_lines
from app.content.extraction.pdf.lines import Line, split_into_lines, split_into_segments
from app.content.extraction.pdf.objects import get_text
from app.content.extraction.pdf.page import Page, PositionedImage, Span
from app.content.extraction.pdf.paragraphs import (
    ParagraphAssembler,
    continue_sentence,
    get_bullet_length,
    get_extent,
    join_lines,
    mark_list_item,
)
from app.content.extraction.pdf.structure_tree import Content, Node
from app.content.extraction.pdf.tagged_cells import insert_omitted_cells, sort_cells
from app.content.extraction.structure import LIST_MARKER_PATTERN, IndentStack, remove_prefix
from app.content.extraction.word_processing import MAX_HEADING_CHARACTERS

# The marker of an element that is known to be a list item, so any short token qualifies.
ITEM_LABEL_PATTERN = re.compile(
    r"\s*(?:(\(?(?:\d+(?:\.\d+)*|[A-Za-z]|[IVXivx]+)[.)]|\d+(?:\.\d+)+)"
    r"|[^\w\s\"'“‘«(\[¿¡$€£]|o )\s*"
)
MIN_LIST_LENGTH = 100
MIN_COLUMN_GAP = 2.5
LIST_INDENT_TOLERANCE = 10
# A list that moves further to the right than this has continued in the next column.
MAX_LIST_INDENT = 100


class TaggedReader:
    def __init__(self, pages: list[Page], images: ImageReader) -> None:
        self.images = images
        self.list_indents = IndentStack()
        self.descriptions: set[str] = set()
        # The page on which the last paragraph started.
        self.text_page_number = 0
        self.columns = {
            page.number: get_extent(lines)
            for page in pages
            if (lines := split_into_lines(span for span in page.spans if not span.quarter_turns))
        }

    def read_elements(self, nodes: list[Node]) -> list[tuple[int, Block]]:
        """Return the blocks of `nodes`, each with the number of the page it starts on."""
        return [
            (node.page_number, block)
            for node in nodes
            for block in self.read_node(node, list_level=0)
        ]

    def read_node(self, node: Node, list_level: int) -> list[Block]:
        if node.role == "Table":
            captions = [
                child
                for child in node.children
                if isinstance(child, Node) and child.role == "Caption"
            ]
            return [
                *(block for item in captions for block in self.read_node(item, 0)),
                *self.read_table(node),
            ]
        if node.role == "Figure" and not any(node.iterate_nodes("P", "Figure", "Table", "L")):
            return self.read_figure(node)
        if node.role == "LI" and not list_level:
            list_level = self.get_indent_level(node)
        elif node.role != "L" and not list_level:
            self.list_indents.clear()
        previous_page_number = self.text_page_number
        blocks = self.read_children(node, list_level + (node.role == "LI"))
        paragraphs = [
            block for block in blocks if isinstance(block, Paragraph) and not block.is_blank
        ]
        if node.role == "LI" and paragraphs and not paragraphs[0].list_marker:
            # Word tags the rest of an item on the next page as another item, without a label.
            is_continuation = node.page_number > previous_page_number > 0 and is_unlabelled(
                paragraphs[0]
            )
            if not is_continuation:
                mark_tagged_item(paragraphs[0], list_level)
        for paragraph in paragraphs:
            paragraph.is_quote |= node.role == "BlockQuote"
            heading = re.fullmatch(r"H(\d?)|Title", node.role)
            # Canva tags any large text as a heading, even a list of lines.
            is_list = paragraph.text.count("\n") > 1 and len(paragraph.text) > MIN_LIST_LENGTH
            if heading and len(paragraph.text) <= MAX_HEADING_CHARACTERS and not is_list:
                paragraph.heading_level = (
                    TITLE_LEVEL if node.role == "Title" else int(heading[1] or 1)
                )
        return blocks

    def get_indent_level(self, item: Node) -> int:
        """Return the level of a list item whose list is not tagged as part of another."""
        left = next((span.left for span in item.iterate_content() if isinstance(span, Span)), 0)
        if left > max(self.list_indents.indents, default=left) + MAX_LIST_INDENT:
            self.list_indents.clear()
        return self.list_indents.add_item(left, LIST_INDENT_TOLERANCE)

    def read_children(self, node: Node, list_level: int) -> list[Block]:
        blocks: list[Block] = []
        pending: list[Content] = []
        for child in node.children:
            if not isinstance(child, Node):
                pending.append(child)
            elif child.is_inline:
                pending += child.iterate_content()
            elif child.role == "LBody" or (
                child.role == "P" and node.role in ("LI", "LBody") and not blocks
            ):
                # The label before the body belongs to the body's first paragraph.
                child.children[:0] = pending
                blocks += self.read_node(child, list_level)
                pending = []
            else:
                blocks += self.read_content(pending, node) + self.read_node(child, list_level)
                pending = []
        return blocks + self.read_content(pending, node)

    def read_content(self, content: list[Content], node: Node) -> list[Block]:
        spans = [item for item in content if isinstance(item, Span)]
        lines = split_into_lines(spans)
        if node.role == "TH":
            # Chromium tags the header that it repeats on each page as part of the first one.
            lines = list({(line.text, round(line.box.left)): line for line in lines}.values())
        blocks: list[Block] = []
        if sum(map(has_wide_gap, lines)) >= 2 and not any(span.quarter_turns for span in spans):
            # The element holds columns or a table that have no tags of their own.
            assembler = ParagraphAssembler()
            for items in arrange_columns(list(split_into_segments(spans))):
                assembler.add_column(items, get_extent(get_lines(items) or lines))
            blocks = assembler.blocks
        elif lines:
            self.text_page_number = node.page_number
            column = self.columns.get(node.page_number) or get_extent(lines)
            paragraph = Paragraph(join_lines(lines, column))
            if get_bullet_length(lines[0]):
                mark_list_item(paragraph, lines[0], level=0)
            blocks.append(paragraph)
        images = (
            item for item in content if isinstance(item, PositionedImage) and is_picture(item)
        )
        return blocks + [Paragraph(self.images.read_image(image)) for image in images]

    def read_figure(self, node: Node) -> list[Block]:
        description = clean_description(get_text(node.source, "/Alt"))
        content = list(node.iterate_content())
        images = [item for item in content if isinstance(item, PositionedImage)]
        largest = max(images, key=lambda image: image.box.area, default=None)
        others = self.read_content([item for item in content if item is not largest], node)
        if largest and (description or is_picture(largest)):
            return [Paragraph(self.images.read_image(largest, description)), *others]
        # A logo on each page has lost its images, and is described once.
        if description and description not in self.descriptions:
            self.descriptions.add(description)
            return [Paragraph([TextRun(f"[{description}]", TextStyle(is_italic=True))]), *others]
        return others

    def read_table(self, node: Node) -> list[Block]:
        rows: list[list[Cell]] = []
        row_span_ends: dict[int, int] = {}
        cell_nodes = [
            sort_cells(list(row.iterate_nodes("TH", "TD"))) for row in node.iterate_nodes("TR")
        ]
        for row in insert_omitted_cells(cell_nodes):
            cells: list[Cell] = []
            for cell in row:
                continue_row_spans(cells, rows, row_span_ends)
                for offset in range(cell.get_span_count("/ColSpan")):
                    row_span_ends[len(cells)] = len(rows) + cell.get_span_count("/RowSpan")
                    cells.append([] if offset else self.read_children(cell, 0))
            continue_row_spans(cells, rows, row_span_ends)
            rows.append(cells)
        is_filled = any(iterate_paragraphs([Table(rows)]))
        return [Table(rows)] if is_filled else self.read_children(node, 0)


def has_wide_gap(line: Line) -> bool:
    return not line.is_code and line.widest_gap > MIN_COLUMN_GAP * line.size


def continue_row_spans(cells: list[Cell], rows: list[list[Cell]], ends: dict[int, int]) -> None:
    """Append the cells that earlier rows extend into. `ends` maps a column to a row index."""
    while ends.get(len(cells), 0) > len(rows):
        cells.append(get_cell_above(rows, len(cells)))


def is_unlabelled(paragraph: Paragraph) -> bool:
    return paragraph.text[:1].islower() and not ITEM_LABEL_PATTERN.match(paragraph.text)


def mark_tagged_item(paragraph: Paragraph, level: int) -> None:
    match = ITEM_LABEL_PATTERN.match(paragraph.text)
    paragraph.list_marker = ListMarker(level, match[1] or "" if match else "")
    paragraph.inlines = remove_prefix(paragraph.inlines, match.end() if match else 0)


def append_tagged_block(blocks: list[Block], block: Block) -> None:
    """Append `block`, rejoining a sentence that was tagged as one paragraph per line or page."""
    previous = blocks[-1] if blocks else None
    is_continuation = (
        isinstance(block, Paragraph)
        and isinstance(previous, Paragraph)
        and block.text[:1].islower()
        and len(previous.text) > 40
        and not LIST_MARKER_PATTERN.match(block.text)
        and continue_sentence([previous], block)
    )
    if not is_continuation:
        blocks.append(block)
