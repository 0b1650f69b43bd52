"""Reading order of an untagged page: a recursive cut into horizontal strips and columns."""

import re
from bisect import bisect
from itertools import pairwise
from statistics import median

from app.content.extraction.pdf.bidirectional import is_right_to_left
from app.content.extraction.pdf.lines import Line, group_into_rows
from app.content.extraction.pdf.page import PositionedBlocks
from app.content.extraction.pdf.paragraphs import is_list_item
from app.content.extraction.pdf.tables import create_aligned_table

Item = Line | PositionedBlocks
Strip = list[Item]
Gutter = tuple[float, float]

MIN_GUTTER_WIDTH = 7
# Two rows alone can align by chance in justified text, so their gutter must be wider.
MIN_SHORT_GUTTER_WIDTH = 20
MIN_PROSE_LINE_LENGTH = 22
MAX_STRIP_GAP = 28
MIN_LONG_REGION_STRIP_COUNT = 9
MIN_FILLED_FRACTION = 0.6
EQUATION_NUMBER_PATTERN = re.compile(r"\(\d{1,2}(?:\.\d+)?\)")
ROW_NUMBER_PATTERN = re.compile(r"/? ?\d{1,3}|[(\[]\d{1,2}(?: \w+\.?)?[)\]]")


def split_into_strips(items: list[Item]) -> list[Strip]:
    strips: list[Strip] = []
    bottom = float("-inf")
    for item in sorted(items, key=lambda item: item.box.top):
        if item.box.top >= bottom:
            strips.append([])
        strips[-1].append(item)
        bottom = max(bottom, item.box.bottom)
    return strips


def find_gutters(items: list[Item]) -> list[Gutter]:
    boxes = sorted(item.box for item in items)
    gutters: list[Gutter] = []
    right = boxes[0].right
    for box in boxes:
        if box.left - right >= MIN_GUTTER_WIDTH:
            gutters.append((right, box.left))
        right = max(right, box.right)
    return gutters


def narrow_gutters(gutters: list[Gutter], strip: Strip) -> list[Gutter]:
    """Return the parts of `gutters` that `strip` leaves free."""
    for box in (item.box for item in strip):
        gutters = [
            (left, right)
            for start, end in gutters
            for left, right in ((start, min(end, box.left)), (max(start, box.right), end))
            if right - left >= MIN_GUTTER_WIDTH
        ]
    return gutters


def get_gap(upper: Strip, lower: Strip) -> float:
    return min(item.box.top for item in lower) - max(item.box.bottom for item in upper)


def get_lines(items: list[Item]) -> list[Line]:
    return [item for item in items if isinstance(item, Line)]


def flatten_strips(strips: list[Strip]) -> list[Item]:
    return [item for strip in strips for item in strip]


def split_at_gutters(items: list[Item], gutters: list[Gutter]) -> list[list[Item]]:
    columns: list[list[Item]] = [[] for _ in range(len(gutters) + 1)]
    ends = [end for _, end in gutters]
    for item in items:
        columns[bisect(ends, item.box.left)].append(item)
    return columns


def is_prose(items: list[Item]) -> bool:
    """Return whether `items` are running text or a list, as opposed to the cells of a column."""
    lines = get_lines(items)
    if len(lines) < 2:
        return False
    continuation_count = sum(
        next_line.text[0].islower() and len(line.text) >= MIN_PROSE_LINE_LENGTH
        for line, next_line in pairwise(lines)
    )
    return (
        continuation_count >= 0.25 * len(lines)
        or sum(map(is_list_item, lines)) >= 0.5 * len(lines)
        or median(len(line.text) for line in lines) >= 1.6 * MIN_PROSE_LINE_LENGTH
    )


def is_column_of_numbers(items: list[Item]) -> bool:
    """Such a column holds the marks or page numbers of the rows beside it."""
    return all(isinstance(item, Line) and ROW_NUMBER_PATTERN.fullmatch(item.text) for item in items)


def is_margin_label(items: list[Item]) -> bool:
    """Return whether `items` are only a chapter number in the margin."""
    lines = get_lines(items)
    return len(items) == len(lines) == 1 and bool(re.fullmatch(r"\w{1,2}", lines[0].text))


def is_single_row(strip: Strip) -> bool:
    lines = get_lines(strip)
    baselines = [line.baseline for line in lines]
    return len(lines) == len(strip) and max(baselines) - min(baselines) < 1.6 * lines[0].size


def is_row_of_choices(strip: Strip) -> bool:
    """Return whether `strip` holds consecutive list items, such as "a) one" and "b) two"."""
    lines = sorted(get_lines(strip), key=lambda line: line.box.left)
    labels = [ord(line.text.lstrip("(")[0]) for line in lines if is_list_item(line)]
    return len(labels) == len(strip) > 1 and all(b == a + 1 for a, b in pairwise(labels))


def find_region_end(strips: list[Strip], start: int) -> int:
    """Return the end of the run of strips from `start` that a gutter passes through."""
    gutters = find_gutters(strips[start])
    end = start + 1
    while end < len(strips) and (gutters := narrow_gutters(gutters, strips[end])):
        end += 1
    return end


def find_table_end(strips: list[Strip], start: int, region_end: int) -> int:
    """Return the end of the table rows that begin at `start`, or `start` if there are none."""
    end = start
    left = min(item.box.left for item in strips[start])
    gaps: list[float] = []
    for index in range(start, region_end):
        strip = strips[index]
        gap = get_gap(strips[index - 1], strip) if index > start else 0
        gap_limit = min(MAX_STRIP_GAP, 1.4 * max(gaps) + 3) if len(gaps) > 2 else MAX_STRIP_GAP
        if not is_single_row(strip) or gap > gap_limit:
            break
        gaps.append(gap)
        is_wrapped_cell = (
            start < index == end
            and strip[0].box.left > left + MAX_STRIP_GAP
            and gap < 1.3 * strip[0].box.height
        )
        if len(strip) > 1 or is_wrapped_cell:
            end = index + 1
        elif index > end:
            break
    return end if sum(len(strip) > 1 for strip in strips[start:end]) >= 2 else start


def read_table(strips: list[Strip]) -> PositionedBlocks | None:
    items = flatten_strips(strips)
    gutters = find_gutters(items)
    left_edges = {tuple(sorted(round(item.box.left) for item in strip)) for strip in strips}
    is_aligned = len(left_edges) == 1 and len(gutters) > 1
    is_coincidental = (
        len(strips) < 4
        and not is_aligned
        and all(end - start < MIN_SHORT_GUTTER_WIDTH for start, end in gutters)
    )
    lines = get_lines(items)
    is_sparse = len(lines) < MIN_FILLED_FRACTION * len(strips) * (len(gutters) + 1)
    is_numbered_equations = len(gutters) == 1 and all(
        EQUATION_NUMBER_PATTERN.fullmatch(line.text)
        for line in lines
        if line.box.left >= gutters[0][1]
    )
    is_list = sum(map(is_list_item, lines)) >= len(strips)
    if (
        not gutters
        or is_coincidental
        or is_sparse
        or is_list
        or is_numbered_equations
        or all(line.is_code for line in lines)
    ):
        return None
    return create_aligned_table(list(map(get_lines, strips)), [start for start, _ in gutters])


def find_column_gutters(strips: list[Strip]) -> list[Gutter]:
    """Return the gutters of `strips` if they separate columns of text or side-by-side objects."""
    items = flatten_strips(strips)
    gutters = find_gutters(items)
    columns = split_at_gutters(items, gutters)
    if gutters and len(strips) >= MIN_LONG_REGION_STRIP_COUNT:
        for index in (0, -1):
            if is_margin_label(columns[index]):
                return [gutters[index]]
    if gutters and is_column_of_numbers(columns[-1]):
        gutters, columns = gutters[:-1], split_at_gutters(items, gutters[:-1])
    if not all(map(is_single_row, strips)):
        return gutters
    if is_row_of_choices(strips[0]):
        return []
    prose_indexes = [index for index, column in enumerate(columns) if is_prose(column)]
    if len(prose_indexes) == len(columns):
        return gutters
    if 0 in prose_indexes:
        other_length = max(map(len, columns[1:]))
        # A column of prose beside a table or a few short lines is longer than they are.
        is_longer = (
            len(columns[0]) > 1.3 * other_length and len(strips) >= MIN_LONG_REGION_STRIP_COUNT
        )
        is_interrupted = (
            other_length == 1
            and gutters[0][1] - gutters[0][0] > MIN_SHORT_GUTTER_WIDTH
            and get_lines(columns[0])[1].text[0].islower()
            and not is_list_item(get_lines(columns[0])[1])
        )
        if is_longer or is_interrupted:
            return gutters[:1]
    return []


def trim_region(strips: list[Strip], start: int, end: int) -> int:
    """Exclude trailing strips that are set apart, such as the heading of the next section."""
    while end < len(strips) and end - start > 1 and len(strips[end - 1]) == 1:
        above, last, below = strips[end - 2 : end + 1]
        is_heading = any(
            line.size > 1.1 * other.size or line.is_bold > other.is_bold
            for line in get_lines(last)
            for other in get_lines(above)
        )
        if not is_heading and get_gap(above, last) <= get_gap(last, below):
            break
        end -= 1
    return end


def find_balanced_end(strips: list[Strip], start: int, end: int, gutter: Gutter) -> int:
    """Exclude narrow content that follows columns of equal height and is below the first one."""
    if end == len(strips):
        # The first column can be longer because it fills the page.
        return end
    last_index = max(
        index
        for index in range(start, end)
        if any(item.box.left >= gutter[1] for item in strips[index])
    )
    # The first column can have one more line than the others.
    for index in range(last_index + 1, min(last_index + 3, end)):
        above, below = strips[index - 1 : index + 1]
        line_height = max((line.size for line in get_lines(above)), default=0)
        if not get_lines(below) or get_gap(above, below) > line_height:
            return index
    return end


def join_row(strip: Strip) -> list[Item]:
    """Join the segments of a strip into lines, unless they are separate items or headings."""
    if len(strip) == 1:
        return strip
    lines = sorted(get_lines(strip), key=lambda line: line.box.left)
    is_unrelated = any(
        second.box.left - first.box.right > MAX_STRIP_GAP and first.size > 1.15 * second.size
        for first, second in pairwise(lines)
    )
    if is_unrelated or is_row_of_choices(strip):
        return sorted(strip, key=lambda item: item.box.left)
    rows = group_into_rows(span for line in lines for span in line.spans)
    objects = [item for item in strip if isinstance(item, PositionedBlocks)]
    return sorted([*rows, *objects], key=lambda item: item.box.top)


def arrange_columns(items: list[Item]) -> list[list[Item]]:
    """Return the columns in reading order, each with its lines and objects from top to bottom."""
    strips = split_into_strips(items)
    columns: list[list[Item]] = []
    pending: list[Strip] = []
    index = 0
    while index < len(strips):
        strip = strips[index]
        end = trim_region(strips, index, find_region_end(strips, index))
        is_region = bool(find_gutters(strip)) and (end - index > 1 or not is_single_row(strip))
        if is_region and (gutters := find_column_gutters(strips[index:end])):
            end = find_balanced_end(strips, index, end, gutters[0])
            region = flatten_strips(strips[index:end])
            # One column can begin higher than the others.
            while pending and len(narrowed := narrow_gutters(gutters, pending[-1])) == len(gutters):
                if get_gap(pending[-1], region) > MAX_STRIP_GAP:
                    break
                region, gutters = pending.pop() + region, narrowed
            parts = split_at_gutters(region, gutters)
            if is_right_to_left("".join(line.text for line in get_lines(region))):
                parts.reverse()
            columns.append(flatten_strips(list(map(join_row, pending))))
            columns += [column for part in parts for column in arrange_columns(part)]
            pending, index = [], end
            continue
        end = find_table_end(strips, index, end) if is_region else index
        table = read_table(strips[index:end]) if end > index else None
        pending.append([table] if table else strip)
        index = end if table else index + 1
    columns.append(flatten_strips(list(map(join_row, pending))))
    return [column for column in columns if column]
