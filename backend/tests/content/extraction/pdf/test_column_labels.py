from app.content.extraction.pdf.column_labels import attach_labels
from app.content.extraction.pdf.geometry import Box
from tests.document_fixtures import create_pdf, draw_lines, extract_bytes

LABELS = [Box(50, 100, 150, 112), Box(300, 100, 400, 112)]


def test_each_label_is_moved_before_its_block():
    boxes = [*LABELS, Box(50, 120, 250, 200), Box(300, 120, 500, 200)]

    assert attach_labels(boxes, [0, 1, 2, 3]) == [0, 2, 1, 3]


def test_rows_of_a_table_keep_their_order():
    boxes = [box._replace(top=y, bottom=y + 12) for y in (100, 120, 140) for box in LABELS]

    assert attach_labels(boxes, list(range(6))) == list(range(6))


def test_row_of_labels_on_an_untagged_page_is_divided_between_its_columns():
    def draw_page(canvas):
        draw_lines(canvas, ["Solids"], x=72, y=740, size=14)
        draw_lines(canvas, ["Gases"], x=320, y=740, size=14)
        draw_lines(canvas, ["Ice", "Wood", "Stone", "Iron"], x=72, y=700)
        draw_lines(canvas, ["Air", "Steam", "Helium"], x=320, y=695)

    markdown = extract_bytes(create_pdf(draw_page), "a.pdf").markdown

    assert markdown.index("Iron") < markdown.index("Gases") < markdown.index("Air")


def test_labels_of_a_table_with_a_tall_first_row_keep_their_order():
    cells = [box._replace(top=y, bottom=y + 60) for y in (120, 190) for box in LABELS]

    assert attach_labels([*LABELS, *cells], list(range(6))) == list(range(6))
