from app.content.extraction.model import TextStyle
from app.content.extraction.pdf.element_order import sort_elements
from app.content.extraction.pdf.geometry import Box
from app.content.extraction.pdf.page import Page, PositionedImage, Span
from app.content.extraction.pdf.structure_tree import Node


def create_item(text, left, baseline, *nested):
    span = Span(text, left, left + 200, baseline, TextStyle(font_size=11))
    return Node("LI", {}, 1, [Node("LBody", {}, 1, [span, *nested])])


def test_options_that_are_tagged_under_an_earlier_question_follow_their_own():
    options = Node("L", {}, 1, [create_item("a. Red", 90, 120), create_item("a. Two", 90, 160)])
    first = Node("L", {}, 1, [create_item("1. Which colour?", 72, 100, options)])
    second = Node("L", {}, 1, [create_item("2. How many?", 72, 140)])
    root = Node("Document", {}, 1, [first, second])
    page = Page(1, Box(0, 0, 600, 800), list(root.iterate_content()))

    nodes = sort_elements(root, [page], {1: []})

    texts = [span.text for node in nodes for span in node.iterate_content()]
    assert texts == ["1. Which colour?", "a. Red", "2. How many?", "a. Two"]


def test_nested_figures_are_read_at_their_own_positions():
    images = [PositionedImage(Box(72, top, 300, top + 100), None) for top in (100, 300)]
    caption = Span("Second tree", 72, 200, 280, TextStyle(font_size=11))
    figure = Node("Figure", {}, 1, [images[0], Node("Figure", {}, 1, [images[1]])])
    root = Node("Document", {}, 1, [figure, Node("P", {}, 1, [caption])])

    nodes = sort_elements(root, [Page(1, Box(0, 0, 600, 800), [caption], images)], {1: []})

    assert [node.children[0] for node in nodes] == [images[0], caption, images[1]]
