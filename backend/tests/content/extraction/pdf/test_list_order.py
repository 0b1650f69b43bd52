from app.content.extraction.model import TextStyle
from app.content.extraction.pdf.element_order import sort_elements
from app.content.extraction.pdf.geometry import Box
from app.content.extraction.pdf.page import Page, Span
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
