"""Reading order of a structure tree, which lists text boxes in the order of their creation."""

from collections import defaultdict
from collections.abc import Iterator
from itertools import groupby

from app.content.extraction.pdf.bidirectional import is_right_to_left
from app.content.extraction.pdf.box_order import sort_boxes
from app.content.extraction.pdf.column_labels import attach_labels
from app.content.extraction.pdf.geometry import Box, merge_boxes
from app.content.extraction.pdf.list_order import split_overlapping_lists
from app.content.extraction.pdf.page import Page, PositionedImage, Span
from app.content.extraction.pdf.structure_tree import Content, Node

CONTAINER_ROLES = ("", "Document", "Part", "Art", "Sect", "Div", "NonStruct")


def is_block(child: Node | Content) -> bool:
    return isinstance(child, Node) and not child.is_inline


def iterate_elements(root: Node) -> Iterator[Node]:
    """Yield the outermost elements that are more than a container of other elements."""
    if root.role not in CONTAINER_ROLES or not any(map(is_block, root.children)):
        yield root
        return
    for are_blocks, group in groupby(root.children, key=is_block):
        children = list(group)
        nodes = [child for child in children if isinstance(child, Node)]
        if are_blocks:
            for node in nodes:
                yield from iterate_elements(node)
        else:
            yield Node("P", None, max((node.page_number for node in nodes), default=0), children)


def split_pictures(node: Node) -> list[Node]:
    """Detach the figures that Acrobat nests in a figure with an image, which can be far apart."""
    if node.role != "Figure" or not any(
        isinstance(item, PositionedImage) for item in node.children
    ):
        return [node]
    nested = [item for item in node.children if isinstance(item, Node) and item.role == "Figure"]
    nested_ids = set(map(id, nested))
    node.children = [item for item in node.children if id(item) not in nested_ids]
    for figure in nested:
        figure.page_number = figure.page_number or node.page_number
    return [node, *(part for figure in nested for part in split_pictures(figure))]


def get_element_box(node: Node, page_content_ids: set[int]) -> Box | None:
    """Return the box of the text of `node` on one page, or that of its images if it has no text."""
    content = [item for item in node.iterate_content() if id(item) in page_content_ids]
    boxes = [item.box for item in content if isinstance(item, Span)]
    boxes = boxes or [item.box for item in content]
    return merge_boxes(boxes) if boxes else None


def sort_page_elements(nodes: list[Node], page: Page) -> list[Node]:
    spans = [span for span in page.spans if not (span.quarter_turns or span.text.isspace())]
    content_ids = {*map(id, spans), *map(id, page.images)}
    # An element without a position stays after the one before it.
    groups: list[list[Node]] = [[]]
    boxes: list[Box] = []
    for node in nodes:
        if box := get_element_box(node, content_ids):
            groups.append([])
            boxes.append(box)
        groups[-1].append(node)
    indexes = sort_boxes(boxes, is_right_to_left=is_right_to_left(page.text))
    indexes = attach_labels(boxes, indexes)
    return groups[0] + [node for index in indexes for node in groups[index + 1]]


def sort_elements(
    root: Node, pages: list[Page], untagged_nodes: dict[int, list[Node]]
) -> list[Node]:
    """Return the elements in reading order, with the `untagged_nodes` of their page numbers."""
    nodes_by_page: dict[int, list[Node]] = defaultdict(list)
    page_number = 1
    for node in split_overlapping_lists(list(iterate_elements(root)), pages):
        page_number = node.page_number = node.page_number or page_number
        nodes_by_page[page_number] += split_pictures(node)
    return [
        node
        for page in pages
        for node in sort_page_elements(
            nodes_by_page[page.number] + untagged_nodes[page.number], page
        )
    ]
