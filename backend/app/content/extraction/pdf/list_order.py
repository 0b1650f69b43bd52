"""Tagged lists whose items alternate on the page, as Word's do after a page break."""

from itertools import combinations

from app.content.extraction.pdf.geometry import Box, merge_boxes
from app.content.extraction.pdf.page import Page, Span
from app.content.extraction.pdf.structure_tree import Node

# Comparing lists takes quadratic time.
MAX_LIST_COUNT = 100


def get_page_boxes(node: Node, page_numbers: dict[int, int]) -> dict[int, Box]:
    """Return the box of the text of `node` by page number. `page_numbers` maps a span's id."""
    boxes: dict[int, list[Box]] = {}
    for item in node.iterate_content():
        if isinstance(item, Span) and not item.text.isspace() and id(item) in page_numbers:
            boxes.setdefault(page_numbers[id(item)], []).append(item.box)
    return {number: merge_boxes(page_boxes) for number, page_boxes in boxes.items()}


def detach_lists(node: Node) -> list[Node]:
    """Remove the outermost lists below `node`, and return them."""
    lists: list[Node] = []
    for child in list(node.children):
        if isinstance(child, Node) and child.role == "L":
            node.children = [other for other in node.children if other is not child]
            lists.append(child)
        elif isinstance(child, Node) and child.role == "LBody":
            lists += detach_lists(child)
    return lists


def flatten_list(node: Node) -> list[Node]:
    """Return the items of all levels of a list. Their indents still show their levels."""
    if node.role == "L" and all(isinstance(child, Node) for child in node.children):
        children = [child for child in node.children if isinstance(child, Node)]
        return [item for child in children for item in flatten_list(child)]
    nested_lists = detach_lists(node) if node.role == "LI" else []
    return [node, *(item for nested in nested_lists for item in flatten_list(nested))]


def split_overlapping_lists(nodes: list[Node], pages: list[Page]) -> list[Node]:
    """Replace each list that overlaps another by its items, so that they can be sorted."""
    lists = [node for node in nodes if node.role == "L"]
    if len(lists) < 2:
        return nodes
    page_numbers = {id(span): page.number for page in pages for span in page.spans}
    boxes_by_page: dict[int, list[tuple[int, Box]]] = {}
    for node in lists:
        for number, box in get_page_boxes(node, page_numbers).items():
            boxes_by_page.setdefault(number, []).append((id(node), box))
    overlapping_ids: set[int] = set()
    for boxes in boxes_by_page.values():
        for (first_id, first), (second_id, second) in combinations(boxes[:MAX_LIST_COUNT], 2):
            overlap = first.intersect(second)
            if min(overlap.width, overlap.height) > 0:
                overlapping_ids |= {first_id, second_id}
    return [
        item
        for node in nodes
        for item in (flatten_list(node) if id(node) in overlapping_ids else [node])
    ]
