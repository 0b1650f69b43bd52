"""Corrects the order in which a file lists its blocks where their positions contradict it."""

from collections.abc import Sequence

from app.content.extraction.pdf.geometry import Box

# Sorting takes quadratic time, and a page with more blocks is a diagram.
MAX_BOX_COUNT = 400
# As a fraction of the smaller width or height of two boxes.
MIN_OVERLAP_FRACTION = 0.5
# With more moves than both of these, the order in the file says nothing about the reading order.
MAX_MOVE_COUNT, MAX_MOVED_FRACTION = 2, 0.3
# A gap between columns separates more than a gap of the same size between rows.
COLUMN_GAP_WEIGHT = 2
# In points.
MAX_EDGE_OVERLAP = 2
MAX_CONTINUATION_GAP = 40


def is_above(upper: Box, lower: Box, min_overlap: float = MIN_OVERLAP_FRACTION) -> bool:
    if upper.bottom > lower.top + MAX_EDGE_OVERLAP or upper.top >= lower.top:
        return False
    return upper.intersect(lower).width >= min_overlap * min(upper.width, lower.width)


def is_left_of(left: Box, right: Box) -> bool:
    if left.right > right.left + MAX_EDGE_OVERLAP or left.left >= right.left:
        return False
    return left.intersect(right).height >= MIN_OVERLAP_FRACTION * min(left.height, right.height)


def is_before(first: Box, second: Box) -> bool:
    """Return whether `first` is read before `second`, both by rows and by columns."""
    is_diagonal = first.bottom < second.top and first.center[0] < second.left
    return is_diagonal or is_above(first, second) or is_left_of(first, second)


def find_earliest_index(ordered: list[Box], box: Box) -> int:
    """Return the index after the last of `ordered` that is above `box` or to its left."""
    for index in range(len(ordered), 0, -1):
        other = ordered[index - 1]
        if is_above(other, box, min_overlap=0) or is_before(other, box):
            return index
    return 0


def is_heading_below(box: Box, ordered: list[Box], index: int) -> bool:
    """Return whether `ordered[index]` is below `box` and closer to what follows than precedes."""
    previous, heading, following = ordered[index - 1 : index + 2]
    gap = following.top - heading.bottom
    return box.bottom < heading.top and 0 <= gap < heading.top - previous.bottom


def find_latest_index(ordered: list[Box], box: Box, start: int) -> int:
    """Return the first index from `start` whose box is below `box` or to its right."""
    for index in range(start, len(ordered)):
        if is_before(box, ordered[index]):
            is_after_heading = index > max(start, 1) and is_heading_below(box, ordered, index - 1)
            return index - is_after_heading
    return len(ordered)


def correct_order(boxes: Sequence[Box]) -> tuple[list[int], int]:
    """Return the indexes of `boxes` in reading order, and the number of moved sequences.

    A box keeps its position unless an earlier one is below it or to its right. The boxes that
    continue a moved box downwards move with it.
    """
    indexes: list[int] = []
    ordered: list[Box] = []
    position = move_count = 0
    for index, box in enumerate(boxes):
        earliest = find_earliest_index(ordered, box)
        latest = find_latest_index(ordered, box, earliest)
        previous = boxes[index - 1]
        gap = box.top - previous.bottom
        if 0 <= gap < MAX_CONTINUATION_GAP and (
            is_above(previous, box, min_overlap=0) or earliest <= position + 1
        ):
            position = max(earliest, position + 1)
            if not any(is_left_of(box, other) for other in ordered[position:]):
                while position < latest and ordered[position].bottom <= box.top:
                    position += 1
            position = min(position, latest)
        else:
            # A box with an earlier one to its right continues the column above it.
            is_beside = any(is_left_of(box, other) for other in ordered[earliest:])
            is_near = not earliest or box.top - ordered[earliest - 1].bottom < MAX_CONTINUATION_GAP
            position = earliest if is_beside and is_near else latest
            move_count += any(is_before(box, other) for other in ordered)
        indexes.insert(position, index)
        ordered.insert(position, box)
    return indexes, move_count


def find_widest_gap(intervals: list[tuple[float, float]]) -> tuple[float, float]:
    """Return the width and the end of the widest gap between `intervals`, or a width of 0."""
    intervals = sorted(intervals)
    widest, covered_end = (0.0, 0.0), intervals[0][1]
    for start, end in intervals:
        if start - covered_end > widest[0]:
            widest = (start - covered_end, start)
        covered_end = max(covered_end, end)
    return widest


def cut_at_gaps(boxes: Sequence[Box], indexes: list[int]) -> list[int]:
    """Sort `indexes` by dividing their boxes recursively at the widest gap on either axis."""
    width, x = find_widest_gap([(boxes[index].left, boxes[index].right) for index in indexes])
    height, y = find_widest_gap([(boxes[index].top, boxes[index].bottom) for index in indexes])
    if not (width or height):
        return [indexes[index] for index in correct_order([boxes[index] for index in indexes])[0]]
    first = [
        index
        for index in indexes
        if (boxes[index].left < x if COLUMN_GAP_WEIGHT * width > height else boxes[index].top < y)
    ]
    second = sorted(set(indexes).difference(first))
    return cut_at_gaps(boxes, first) + cut_at_gaps(boxes, second)


def sort_boxes(boxes: Sequence[Box], *, is_right_to_left: bool = False) -> list[int]:
    """Return the indexes of `boxes` in reading order, ignoring their own order if it is random."""
    if len(boxes) > MAX_BOX_COUNT:
        return list(range(len(boxes)))
    if is_right_to_left:
        boxes = [box._replace(left=-box.right, right=-box.left) for box in boxes]
    indexes, move_count = correct_order(boxes)
    is_random = move_count > max(MAX_MOVE_COUNT, MAX_MOVED_FRACTION * len(boxes))
    return cut_at_gaps(boxes, sorted(indexes)) if is_random else indexes
