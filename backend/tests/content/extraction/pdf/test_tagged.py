import pytest

from app.content.extraction.context import ExtractionContext
from app.content.extraction.model import TextStyle
from app.content.extraction.pdf.images import ImageReader
from app.content.extraction.pdf.page import Span
from app.content.extraction.pdf.structure_tree import Node
from app.content.extraction.pdf.tables import get_row_texts
from app.content.extraction.pdf.tagged import TaggedReader


def read_row(*cells):
    """Return the cell texts of a table row that lists each `(text, left)` in the given order."""
    nodes = [
        Node("TD", {}, 1, [Span(text, left, left + 40, 100, TextStyle(font_size=11))])
        for text, left in cells
    ]
    reader = TaggedReader([], ImageReader(ExtractionContext()))
    (table,) = reader.read_table(Node("Table", {}, 1, [Node("TR", {}, 1, nodes)]))
    return get_row_texts(table.rows[0])


def test_merged_cell_that_is_tagged_last_is_read_in_its_column():
    assert read_row(("Oak", 200), ("Tall", 300), ("Trees", 100)) == ["Trees", "Oak", "Tall"]


@pytest.mark.parametrize("texts", [["א", "ב"], ["1", "2"]])
def test_row_that_can_be_right_to_left_keeps_its_order(texts):
    assert read_row(*zip(texts, (200, 100), strict=True)) == texts


def test_logo_without_its_image_is_described_once():
    reader = TaggedReader([], ImageReader(ExtractionContext()))
    figures = [Node("Figure", {"/Alt": "School badge"}, number) for number in (1, 2)]

    assert [block.text for _, block in reader.read_elements(figures)] == ["[School badge]"]


def test_cell_below_a_merged_cell_that_has_no_tag_stays_in_its_column():
    def create_row(baseline, *cells):
        style = TextStyle(font_size=11)
        spans = [Span(text, left, left + 40, baseline, style) for text, left in cells]
        return Node("TR", {}, 1, [Node("TD", {}, 1, [span]) for span in spans])

    rows = [
        create_row(100, ("Time", 100), ("Monday", 200), ("Friday", 300)),
        create_row(120, ("Noon", 100), ("Music", 300)),
    ]
    reader = TaggedReader([], ImageReader(ExtractionContext()))

    (table,) = reader.read_table(Node("Table", {}, 1, rows))

    assert [get_row_texts([cell]) for cell in table.rows[1]] == [["Noon"], [], ["Music"]]
