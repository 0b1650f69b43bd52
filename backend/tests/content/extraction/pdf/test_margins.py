import pytest

from tests.document_fixtures import create_pdf, draw_lines, extract_bytes

SENTENCE = "Rivers carry sand to the sea."


@pytest.mark.parametrize("footer", ["Geography, Year 7   1 / 1", "Page 1 of 1   Geography"])
def test_footer_with_a_page_label_is_removed_from_a_single_page(footer):
    def draw_page(canvas):
        draw_lines(canvas, [SENTENCE])
        draw_lines(canvas, [footer], y=30)

    assert extract_bytes(create_pdf(draw_page), "a.pdf").markdown == SENTENCE


def test_large_second_row_of_a_header_is_kept_only_once():
    def draw_page(canvas):
        draw_lines(canvas, ["Hill School"], y=790)
        draw_lines(canvas, ["Class 7B"], y=755, size=14)
        draw_lines(canvas, [SENTENCE] * 3, y=600)

    markdown = extract_bytes(create_pdf(draw_page, draw_page), "a.pdf").markdown

    assert markdown.count("Class 7B") == 1


def test_footnote_beside_a_page_number_is_kept():
    def create_page(number):
        def draw_page(canvas):
            draw_lines(canvas, [SENTENCE], y=500)
            draw_lines(canvas, [str(number)], x=520, y=30)
            if number == 2:
                draw_lines(canvas, ["1"], y=34, size=7)
                draw_lines(canvas, ["Silt is finer than sand."], x=76, y=30)

        return draw_page

    markdown = extract_bytes(create_pdf(*map(create_page, (1, 2, 3))), "a.pdf").markdown

    assert "¹Silt is finer than sand." in markdown.splitlines()


def test_text_above_the_footer_of_only_some_pages_is_kept():
    def create_page(number):
        def draw_page(canvas):
            draw_lines(canvas, [SENTENCE], y=500)
            draw_lines(canvas, ["Show your working."] if number < 2 else [], y=110)
            draw_lines(canvas, ["Hill School"], y=30)

        return draw_page

    markdown = extract_bytes(create_pdf(*map(create_page, range(6))), "a.pdf").markdown

    assert markdown.count("Show your working.") == 2


def test_large_footer_is_not_a_title():
    def create_page(number):
        def draw_page(canvas):
            draw_lines(canvas, [SENTENCE], y=500)
            draw_lines(canvas, [f"Rivers {number}"], y=30, size=16)

        return draw_page

    markdown = extract_bytes(create_pdf(*map(create_page, (1, 2, 3))), "a.pdf").markdown

    assert markdown == "\n\n".join([SENTENCE] * 3)


def create_table_page(letters):
    def draw_page(canvas):
        canvas.grid([60, 300, 540], [800 - 25 * index for index in range(len(letters) + 2)])
        rows = [("River", "Length")]
        rows += [(f"Stream {letter}", "Short") for letter in letters]
        for index, (name, length) in enumerate(rows):
            draw_lines(canvas, [name], 66, 783 - 25 * index)
            draw_lines(canvas, [length], 306, 783 - 25 * index)

    return draw_page


def test_title_row_that_a_table_repeats_on_each_page_is_kept_once():
    pages = [create_table_page(letters) for letters in ("ABCDEFGH", "IJKLMNOP", "QRSTUVWX")]

    markdown = extract_bytes(create_pdf(*pages), "a.pdf").markdown

    assert markdown.startswith("| River | Length |")
    assert markdown.count("River") == 1


def test_running_header_in_a_table_of_its_own_is_removed():
    def draw_page(canvas):
        canvas.grid([60, 300, 540], [800, 775])
        draw_lines(canvas, ["Hill School"], 66, 783)
        draw_lines(canvas, [SENTENCE], y=500)

    assert "Hill School" not in extract_bytes(create_pdf(draw_page, draw_page), "a.pdf").markdown


def test_option_that_also_starts_several_pages_is_kept():
    def draw_page(canvas):
        draw_lines(canvas, ["B - false"], y=800)
        for y in (600, 500, 400):
            draw_lines(canvas, [SENTENCE, "A - true", "B - false", "Say why."], y=y)

    markdown = extract_bytes(create_pdf(draw_page, draw_page), "a.pdf").markdown

    assert markdown.count("B - false") == 8


def test_section_names_in_the_header_of_slides_are_removed():
    def create_slide(section):
        def draw_page(canvas):
            draw_lines(canvas, [section], y=292, size=6)
            draw_lines(canvas, [SENTENCE], y=150)

        return draw_page

    data = create_pdf(*map(create_slide, ("Source", "Valley", "Delta")), pagesize=(400, 300))

    assert extract_bytes(data, "a.pdf").markdown == "\n\n".join([SENTENCE] * 3)


def test_number_in_a_table_at_the_top_of_a_page_is_not_a_page_number():
    def draw_page(canvas):
        canvas.grid([60, 300, 540], [810, 785, 760])
        draw_lines(canvas, ["1"], 66, 793)
        draw_lines(canvas, ["2"], 66, 768)

    assert "| 1 |" in extract_bytes(create_pdf(draw_page), "a.pdf").markdown


def test_footer_with_a_page_label_in_its_middle_is_removed():
    def draw_page(canvas):
        draw_lines(canvas, [SENTENCE])
        for x, text in ((72, "Geography"), (280, "1 / 1"), (480, "Year 7")):
            draw_lines(canvas, [text], x, 30)

    assert extract_bytes(create_pdf(draw_page), "a.pdf").markdown == SENTENCE
