"""A row of labels above side-by-side blocks, as on a slide that compares two things."""

from collections.abc import Sequence
from itertools import pairwise
from typing import TypeVar

from app.content.extraction.pdf.box_order import is_above, is_left_of
from app.content.extraction.pdf.geometry import Box, merge_boxes

Item = TypeVar("Item")

# As a fraction of the smaller width of a label and a box.
MIN_OVERLAP = 0.1
# In heights of a label.
MAX_LABEL_GAP, MIN_COLUMN_HEIGHT, MAX_ROW_GAP = 4, 2.5, 2.5


def find_label_indexes(labels: Sequence[Box], box: Box) -> list[int]:
    return [index for index, label in enumerate(labels) if is_above(label, box, MIN_OVERLAP)]


def is_next_row(labels: Sequence[Box], bottom: float, boxes: Sequence[Box]) -> bool:
    """Return whether `boxes` start with another row of a table whose first row ends at `bottom`."""
    if not boxes:
        return False
    if len(find_label_indexes(labels, boxes[0])) > 1:
        return boxes[0].top - bottom < MAX_ROW_GAP * labels[0].height
    return boxes[0].top - bottom < MAX_LABEL_GAP * labels[0].height


def find_label_columns(labels: Sequence[Box], following: Sequence[Box]) -> list[int]:
    """Return how many of `following` each label has below it, or [] if they are not its columns.

    The boxes of each column must be consecutive, which the cells of a table's rows are not.
    """
    columns: list[list[Box]] = [[] for _ in labels]
    current = 0
    for box in following:
        indexes = find_label_indexes(labels, box)
        if len(indexes) != 1 or indexes[0] < current:
            break
        current = indexes[0]
        columns[current].append(box)
    if not all(columns):
        return []
    boxes = list(map(merge_boxes, columns))
    height = max(label.height for label in labels)
    remaining = following[sum(map(len, columns)) :]
    is_table_row = is_next_row(labels, max(box.bottom for box in boxes), remaining)
    is_labelled = not is_table_row and (
        all(left.right < right.left for left, right in pairwise(boxes))
        and min(box.top - label.bottom for label, box in zip(labels, boxes, strict=True))
        < MAX_LABEL_GAP * height
        and max(box.height for box in boxes) > MIN_COLUMN_HEIGHT * height
    )
    return list(map(len, columns)) if is_labelled else []


def interleave_labels(
    labels: Sequence[Item], following: Sequence[Item], counts: list[int]
) -> list[Item]:
    """Return each label before its count of `following`, and then the rest of `following`."""
    items: list[Item] = []
    start = 0
    for label, count in zip(labels, counts, strict=True):
        items += [label, *following[start : start + count]]
        start += count
    return [*items, *following[start:]]


def attach_labels(boxes: Sequence[Box], indexes: list[int]) -> list[int]:
    """Return `indexes`, which order `boxes`, with each label of a row moved before its column."""
    start = 0
    while start < len(indexes):
        end = start + 1
        while end < len(indexes) and is_left_of(boxes[indexes[end - 1]], boxes[indexes[end]]):
            end += 1
        labels, following = indexes[start:end], indexes[end:]
        if len(labels) > 1 and (
            counts := find_label_columns(
                [boxes[index] for index in labels], [boxes[index] for index in following]
            )
        ):
            indexes = indexes[:start] + interleave_labels(labels, following, counts)
            end += sum(counts)
        start = end
    return indexes
