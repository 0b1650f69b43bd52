"""Detection of tables in untagged pages, from their borders or from aligned text."""

from bisect import bisect
from collections.abc import Sequence
from itertools import pairwise
from statistics import median

from app.content.extraction.model import Cell, Paragraph, Table, get_cell_above, iterate_paragraphs
from app.content.extraction.pdf.geometry import Box, merge_boxes
from app.content.extraction.pdf.lines import Line, group_into_rows
from app.content.extraction.pdf.page import PositionedBlocks, Span
from app.content.extraction.pdf.paragraphs import ParagraphAssembler, get_extent, join_lines
from app.content.extraction.pdf.rules import TOLERANCE, Rule, split_rules

Position = tuple[int, int]

# A grid with a smaller share of filled cells is graph paper or a chart.
MIN_FILLED_CELL_FRACTION = 0.08
MIN_UNMERGED_CELL_FRACTION = 0.4
MAX_ROW_LABEL_LENGTH = 100
# Graph paper has this many small squares on each axis, and text in few of them.
MIN_GRAPH_CELL_COUNT, MAX_GRAPH_CELL_SIZE, MAX_GRAPH_LABEL_FRACTION = 5, 24, 0.25
MIN_FRAME_WIDTH_FRACTION = 0.8
# The fraction of the page height that can be free on each side of a break in a table.
MAX_BREAK_MARGIN = 0.2


def find_grids(boxes: list[Box]) -> list[tuple[set[Rule], set[Rule]]]:
    """Return the horizontal and the vertical rules of each set of connected rules."""
    horizontals, verticals = split_rules(boxes)
    grids: list[tuple[set[Rule], set[Rule]]] = []
    for vertical in verticals:
        crossed = set(filter(vertical.crosses, horizontals))
        connected = [grid for grid in grids if grid[0] & crossed]
        grids = [grid for grid in grids if not grid[0] & crossed]
        grids.append(
            (
                crossed.union(*(grid[0] for grid in connected)),
                {vertical}.union(*(grid[1] for grid in connected)),
            )
        )
    return [grid for grid in grids if grid[0]]


def get_boundaries(rules: set[Rule], crossing_rules: set[Rule]) -> list[float]:
    """Return the positions of `rules`, and the table's edges where it has no outer border."""
    positions = sorted({rule.position for rule in rules})
    start = min(rule.start for rule in crossing_rules)
    end = max(rule.end for rule in crossing_rules)
    before = [start] if start < positions[0] - 3 * TOLERANCE else []
    return before + positions + ([end] if end > positions[-1] + 3 * TOLERANCE else [])


def has_border(rules: set[Rule], position: float, extent: tuple[float, float]) -> bool:
    return any(rule.position == position and rule.covers(sum(extent) / 2) for rule in rules)


def create_cell(spans: list[Span], tables: list[PositionedBlocks]) -> Cell:
    assembler = ParagraphAssembler()
    items: list[Line | PositionedBlocks] = [*group_into_rows(spans), *tables]
    if tables:
        items.sort(key=lambda item: item.box.top)
    if items:
        assembler.add_column(items, merge_boxes(item.box for item in items))
    return assembler.blocks


def repeat_cell_above(rows: list[list[Cell]], column: int) -> Cell:
    """A short text labels each of the rows that it spans. A longer one is read once."""
    length = sum(len(paragraph.text) for paragraph in iterate_paragraphs(rows[-1][column]))
    return get_cell_above(rows, column) if length <= MAX_ROW_LABEL_LENGTH else []


def is_graph_paper(xs: list[float], ys: list[float]) -> bool:
    width, height = (median(b - a for a, b in pairwise(positions)) for positions in (xs, ys))
    return (
        min(len(xs), len(ys)) > MIN_GRAPH_CELL_COUNT
        and max(width, height) < MAX_GRAPH_CELL_SIZE
        and abs(width - height) < TOLERANCE
    )


def is_frame(origins: dict[Position, Position], filled: set[Position], xs: list[float]) -> bool:
    """Return whether the `filled` cells are a title and a body that are as wide as their grid."""
    widths = dict.fromkeys(filled, 0.0)
    for (row, column), origin in origins.items():
        if origin in filled and origin[0] == row:
            widths[origin] += xs[column + 1] - xs[column]
    return len(filled) == 2 and min(widths.values()) > MIN_FRAME_WIDTH_FRACTION * (xs[-1] - xs[0])


def read_grid(
    horizontals: set[Rule],
    verticals: set[Rule],
    spans: list[Span],
    tables: Sequence[PositionedBlocks] = (),
) -> PositionedBlocks | None:
    """Those of `tables` that are inside of the grid become part of their cells."""
    xs, ys = get_boundaries(verticals, horizontals), get_boundaries(horizontals, verticals)
    if len(xs) < 3 or len(ys) < 3:
        return None
    # Each grid position maps to the top left position of the merged cell that covers it.
    origins: dict[Position, Position] = {}
    for row, y_extent in enumerate(pairwise(ys)):
        for column, x_extent in enumerate(pairwise(xs)):
            if column and not has_border(verticals, xs[column], y_extent):
                origins[row, column] = origins[row, column - 1]
            elif row and not has_border(horizontals, ys[row], x_extent):
                origins[row, column] = origins[row - 1, column]
            else:
                origins[row, column] = (row, column)
    spans_by_origin: dict[Position, list[Span]] = {}
    for span in spans:
        x, y = span.center
        if origin := origins.get((bisect(ys, y) - 1, bisect(xs, x) - 1)):
            spans_by_origin.setdefault(origin, []).append(span)
    tables_by_origin: dict[Position, list[PositionedBlocks]] = {}
    for table in tables:
        x, y = table.box.center
        if origin := origins.get((bisect(ys, y) - 1, bisect(xs, x) - 1)):
            tables_by_origin.setdefault(origin, []).append(table)
    cell_count = len(set(origins.values()))
    is_drawing = cell_count < MIN_UNMERGED_CELL_FRACTION * len(origins)
    is_drawing |= (
        is_graph_paper(xs, ys) and len(spans_by_origin) < MAX_GRAPH_LABEL_FRACTION * cell_count
    )
    if is_drawing or len(spans_by_origin) < max(2, MIN_FILLED_CELL_FRACTION * cell_count):
        return None
    if is_frame(origins, set(spans_by_origin), xs):
        return None
    rows: list[list[Cell]] = []
    for row in range(len(ys) - 1):
        cells: list[Cell] = []
        for column in range(len(xs) - 1):
            if origins[row, column][0] < row:
                cells.append(repeat_cell_above(rows, column))
            else:
                cells.append(
                    create_cell(
                        spans_by_origin.get((row, column), []),
                        tables_by_origin.get((row, column), []),
                    )
                )
        rows.append(cells)
    return PositionedBlocks(Box(xs[0], ys[0], xs[-1], ys[-1]), [Table(rows)])


def extract_ruled_tables(
    rules: list[Box], spans: list[Span]
) -> tuple[list[PositionedBlocks], list[Span]]:
    """Return the tables that `rules` enclose, and the spans that are outside of them."""
    tables: list[PositionedBlocks] = []
    # A nested table is narrower than the one around it.
    grids = sorted(find_grids(rules), key=lambda grid: max(rule.length for rule in grid[0]))
    for horizontals, verticals in grids:
        if table := read_grid(horizontals, verticals, spans, tables):
            tables = [other for other in tables if not table.box.contains_point(*other.box.center)]
            tables.append(table)
            spans = [span for span in spans if not table.box.contains_point(*span.center)]
    return tables, spans


def get_row_texts(row: list[Cell]) -> list[str]:
    return [paragraph.text for cell in row for paragraph in iterate_paragraphs(cell)]


def continue_table(upper: PositionedBlocks, lower: PositionedBlocks, page_height: float) -> bool:
    """Append the rows of `lower` to `upper` if a page break divides one table into these two."""
    first, second = upper.blocks[0], lower.blocks[0]
    if not (
        isinstance(first, Table)
        and isinstance(second, Table)
        and len(first.rows[-1]) == len(second.rows[0])
        and abs(upper.box.width - lower.box.width) < TOLERANCE
        and max(page_height - upper.box.bottom, lower.box.top) < MAX_BREAK_MARGIN * page_height
    ):
        return False
    is_header_repeated = get_row_texts(second.rows[0]) == get_row_texts(first.rows[0])
    runs = [
        run for item in iterate_paragraphs([Table(second.rows[:1])]) for run in item.visible_runs
    ]
    if not is_header_repeated and runs and all(run.style.is_bold for run in runs):
        return False
    rows = second.rows[is_header_repeated:]
    if rows and not rows[0][0] and "".join(get_row_texts(rows[0]))[:1].islower():
        # The break is inside of a row.
        first.rows[-1] = [
            start + end for start, end in zip(first.rows[-1], rows.pop(0), strict=True)
        ]
    first.rows += rows
    return True


def create_aligned_table(rows: list[list[Line]], gutters: list[float]) -> PositionedBlocks:
    """Create a table from rows of segments. A row can continue the cells above it."""
    table_rows: list[list[list[Span]]] = []
    for segments in rows:
        cells: list[list[Span]] = [[] for _ in range(len(gutters) + 1)]
        for segment in segments:
            cells[bisect(gutters, segment.box.left)] += segment.spans
        is_continuation = table_rows and (
            not cells[0]
            or (
                all(segment.text[0].islower() for segment in segments)
                and not any(row[0][0].text[0].islower() for row in table_rows[-2:] if row[0])
                and len(table_rows) > 1
            )
        )
        if not is_continuation:
            table_rows.append(cells)
        else:
            table_rows[-1] = [old + new for old, new in zip(table_rows[-1], cells, strict=True)]
    box = get_extent([segment for segments in rows for segment in segments])
    table = Table(
        [
            [[Paragraph(join_lines(group_into_rows(spans), box))] for spans in row]
            for row in table_rows
        ]
    )
    return PositionedBlocks(box, [table])
