from app.content.extraction.pdf.box_order import sort_boxes
from app.content.extraction.pdf.geometry import Box

TITLE = Box(0, 0, 500, 30)
LEFT_COLUMN = [Box(0, top, 200, top + 80) for top in (50, 140, 230)]
RIGHT_COLUMN = [Box(300, top, 500, top + 80) for top in (50, 140, 230)]


def get_sorted_boxes(boxes, **options):
    return [boxes[index] for index in sort_boxes(boxes, **options)]


def test_boxes_listed_by_rows_keep_their_order():
    boxes = [box for row in zip(LEFT_COLUMN, RIGHT_COLUMN, strict=True) for box in row]

    assert get_sorted_boxes(boxes) == boxes


def test_title_listed_last_moves_to_the_start():
    assert get_sorted_boxes([*LEFT_COLUMN, TITLE]) == [TITLE, *LEFT_COLUMN]


def test_left_column_listed_last_moves_as_a_whole():
    assert get_sorted_boxes(RIGHT_COLUMN + LEFT_COLUMN) == LEFT_COLUMN + RIGHT_COLUMN


def test_right_column_is_first_in_right_to_left_text():
    boxes = get_sorted_boxes(LEFT_COLUMN + RIGHT_COLUMN, is_right_to_left=True)

    assert boxes == RIGHT_COLUMN + LEFT_COLUMN


def test_boxes_in_random_order_are_sorted_by_position():
    expected = [TITLE, *LEFT_COLUMN, *RIGHT_COLUMN]

    assert get_sorted_boxes([expected[index] for index in (6, 3, 5, 2, 4, 0, 1)]) == expected


def test_right_column_listed_last_is_read_before_the_next_heading():
    heading, text = Box(0, 350, 100, 365), Box(0, 370, 500, 450)

    boxes = get_sorted_boxes([*LEFT_COLUMN, heading, text, *RIGHT_COLUMN])

    assert boxes == [*LEFT_COLUMN, *RIGHT_COLUMN, heading, text]


def test_short_heading_is_read_before_an_indented_picture_below_it():
    assert sort_boxes([Box(170, 230, 460, 440), Box(72, 80, 190, 90)]) == [1, 0]
