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
