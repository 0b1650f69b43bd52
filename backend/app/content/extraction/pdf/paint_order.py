"""Reading order from the order in which a page paints its text.

A program paints a cell, a card or a text box completely before the next one. This separates
side-by-side blocks whose gutter is too narrow, too short or too irregular for `arrange_columns`.
"""

import math
import re
from dataclasses import dataclass
from itertools import pairwise

from app.content.extraction.model import iterate_paragraphs
from app.content.extraction.pdf.bidirectional import is_right_to_left
from app.content.extraction.pdf.box_order import MAX_BOX_COUNT, sort_boxes
from app.content.extraction.pdf.column_labels import find_label_columns, interleave_labels
from app.content.extraction.pdf.geometry import Box, merge_boxes
from app.content.extraction.pdf.layout import ROW_NUMBER_PATTERN, Item, arrange_columns, get_lines
from app.content.extraction.pdf.lines import Line, has_word, is_on_same_line
from app.content.extraction.pdf.page_columns import split_at_page_gutter

# Grouping takes quadratic time, and a page with more items is a chart or a large table.
MAX_ITEM_COUNT = 500
# As fractions of the font size.
MAX_ROW_RISE, MAX_LINE_GAP = 0.9, 1.1
MAX_FORMULA_RISE, MAX_FORMULA_GAP = 2.5, 1.5
MAX_MARKER_GAP, MAX_INSERTION_GAP = 3.5, 0.8


@dataclass(eq=False)
class Group:
    """Items that are painted consecutively and are adjacent, such as a paragraph's lines."""

    items: list[Item]
    box: Box

    def add_item(self, item: Item) -> None:
        self.items.append(item)
        self.box = merge_boxes([self.box, item.box])


def is_continuation(group: Group, item: Item) -> bool:
    previous = group.items[-1]
    if not (isinstance(item, Line) and isinstance(previous, Line)):
        return False
    size = max(item.size, previous.size)
    rise = (previous.baseline - item.baseline) / size
    gap = (item.box.left - previous.box.right) / size
    if abs(rise) < MAX_ROW_RISE and item.box.left >= previous.box.left:
        return True
    is_formula = not (has_word(item) and has_word(previous))
    if is_formula and abs(rise) < MAX_FORMULA_RISE and abs(gap) < MAX_FORMULA_GAP:
        return True
    overlap = group.box.intersect(item.box)
    return rise < 0 and overlap.width > 0 and overlap.height > -MAX_LINE_GAP * size


def group_items(items: list[Item]) -> list[Group]:
    groups: list[Group] = []
    for item in items:
        if groups and is_continuation(groups[-1], item):
            groups[-1].add_item(item)
        else:
            groups.append(Group([item], item.box))
    return groups


def get_max_gap(fragment: Line, host: Line) -> float:
    if fragment.box.left < host.box.left:
        return (MAX_INSERTION_GAP if has_word(fragment) else MAX_MARKER_GAP) * fragment.size
    is_mark = ROW_NUMBER_PATTERN.fullmatch(fragment.text) and not fragment.text.isdigit()
    return math.inf if is_mark else MAX_INSERTION_GAP * fragment.size


def find_host_group(line: Line, groups: list[Group]) -> Group | None:
    """Return the group that has the nearest text on the baseline of `line`, if it is adjacent."""
    gaps = {
        group: gap
        for group in groups
        if group.box.intersect(line.box).height > 0
        for other in get_lines(group.items)
        if is_on_same_line(other.main_span, line.main_span)
        and (gap := -other.box.intersect(line.box).width) < get_max_gap(line, other)
    }
    return min(gaps, key=gaps.__getitem__, default=None)


def attach_fragments(groups: list[Group]) -> list[Group]:
    """Move list markers, symbols and inserted words that are painted separately to their lines."""
    remaining = list(groups)
    for group in groups:
        lines = get_lines(group.items)
        if not lines or (len(lines) > 1 and any(map(has_word, lines))):
            continue
        others = [other for other in remaining if other is not group]
        hosts = [host for line in lines if (host := find_host_group(line, others))]
        if len(hosts) == len(lines):
            for host, line in zip(hosts, lines, strict=True):
                host.add_item(line)
            remaining = others
    return remaining


def defer_enclosed_groups(groups: list[Group]) -> list[Group]:
    """Move a text box after the text that wraps around it, which can be painted later."""
    ordered: list[Group] = []
    for group in groups:
        enclosed = [
            other
            for other in ordered
            if other.box.top > group.box.top and group.box.intersect(other.box) == other.box
        ]
        ordered = [*(other for other in ordered if other not in enclosed), group, *enclosed]
    return ordered


def split_label_rows(groups: list[Group]) -> list[Group]:
    """Divide each group that is a row of labels, and move the labels before their columns."""
    for index in reversed(range(len(groups))):
        lines = sorted(get_lines(groups[index].items), key=lambda line: line.box.left)
        is_row = len(groups[index].items) == len(lines) > 1 and all(
            has_word(line) and is_on_same_line(line.main_span, lines[0].main_span) for line in lines
        )
        following = groups[index + 1 :]
        labels = [Group([line], line.box) for line in lines]
        if is_row and (
            counts := find_label_columns(
                [line.box for line in lines], [group.box for group in following]
            )
        ):
            groups = groups[:index] + interleave_labels(labels, following, counts)
    return groups


def is_in_same_column(column: Group, group: Group) -> bool:
    """Return whether `group` is below `column`, or fills a gap between its lines."""
    return group.box.top >= column.box.bottom or (
        column.box.intersect(group.box).width > 0
        and all(item.box.intersect(group.box).height <= 0 for item in column.items)
    )


def join_groups(groups: list[Group]) -> list[Group]:
    joined: list[Group] = []
    for group in groups:
        if joined and is_in_same_column(joined[-1], group):
            for item in group.items:
                joined[-1].add_item(item)
        else:
            joined.append(group)
    return joined


def get_item_text(item: Item) -> str:
    if isinstance(item, Line):
        return item.text
    return "".join(paragraph.text for paragraph in iterate_paragraphs(item.blocks))


def get_letters(columns: list[list[Item]]) -> str:
    return re.sub(r"[\W_]", "", "".join(get_item_text(item) for items in columns for item in items))


def arrange_painted_items(items: list[Item]) -> list[list[Item]]:
    """Return the columns of `items`, which are in paint order, in reading order."""
    is_single_column = all(upper.box.bottom <= lower.box.top for upper, lower in pairwise(items))
    if is_single_column or len(items) > MAX_ITEM_COUNT:
        return arrange_columns(items)
    if parts := split_at_page_gutter(items):
        return [column for part in parts for column in arrange_painted_items(part)]
    columns = arrange_columns(items)
    groups = group_items(items)
    # The order of invisible text is only the estimate of an OCR program.
    if len(groups) > MAX_BOX_COUNT or any(line.main_span.is_invisible for line in get_lines(items)):
        return columns
    groups = defer_enclosed_groups(attach_fragments(groups))
    is_mirrored = is_right_to_left("".join(line.text for line in get_lines(items)))
    indexes = sort_boxes([group.box for group in groups], is_right_to_left=is_mirrored)
    groups = join_groups(split_label_rows([groups[index] for index in indexes]))
    if len(groups) < 2:
        return columns
    painted_columns = [column for group in groups for column in arrange_columns(group.items)]
    # Where both agree, the whole page shows a table with wrapped cells, which the groups divide.
    return columns if get_letters(columns) == get_letters(painted_columns) else painted_columns
