"""The columns of a tagged table's cells, where the tags omit or misplace merged cells."""

from app.content.extraction.pdf.bidirectional import is_right_to_left
from app.content.extraction.pdf.geometry import Box, merge_boxes
from app.content.extraction.pdf.page import Span
from app.content.extraction.pdf.structure_tree import Node


def get_text_box(cell: Node) -> Box | None:
    spans = (item for item in cell.iterate_content() if isinstance(item, Span))
    boxes = [span.box for span in spans if span.text.strip() and not span.quarter_turns]
    return merge_boxes(boxes) if boxes else None


def find_column_boxes(rows: list[list[Node]]) -> list[Box]:
    """Return the extent of each column in the complete rows, or [] if one is unknown."""
    column_count = max(map(len, rows))
    complete_rows = [row for row in rows if len(row) == column_count]
    columns = [
        [box for cell in cells if (box := get_text_box(cell))]
        for cells in zip(*complete_rows, strict=True)
    ]
    return list(map(merge_boxes, columns)) if all(columns) else []


def align_row(row: list[Node], columns: list[Box]) -> list[Node]:
    """Return `row` with an empty cell for each column that it skips."""
    aligned: list[Node] = []
    for index, cell in enumerate(row):
        box = get_text_box(cell)
        last_column = len(columns) - len(row) + index
        # The only cell of a row can be a title that is centered over all columns.
        while (
            box
            and len(row) > 1
            and len(aligned) < last_column
            and box.left > columns[len(aligned)].right
        ):
            aligned.append(Node("TD", {}))
        aligned.append(cell)
    return aligned


def insert_omitted_cells(rows: list[list[Node]]) -> list[list[Node]]:
    """Keep cells in their columns in a table that has merged cells but does not tag them."""
    if len(set(map(len, rows))) < 2 or any(
        cell.get_span_count(name) > 1
        for row in rows
        for cell in row
        for name in ("/RowSpan", "/ColSpan")
    ):
        return rows
    columns = find_column_boxes(rows)
    return [align_row(row, columns) for row in rows] if columns == sorted(columns) else rows


def sort_cells(cells: list[Node]) -> list[Node]:
    """Move the last cell of a row to its column. Excel tags a merged cell after the others."""
    spans = [
        [item for item in cell.iterate_content() if isinstance(item, Span) and item.text.strip()]
        for cell in cells
    ]
    if not cells or not spans[-1]:
        return cells
    right = max(span.right for span in spans[-1])
    for index, cell_spans in enumerate(spans[:-1]):
        if cell_spans and all(right <= span.left for span in cell_spans):
            text = "".join(span.text for row_spans in spans for span in row_spans)
            is_mirrored = is_right_to_left(text) or not any(map(str.isalpha, text))
            return cells if is_mirrored else [*cells[:index], cells[-1], *cells[index:-1]]
    return cells
