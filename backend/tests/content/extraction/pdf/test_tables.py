from tests.document_fixtures import create_pdf, draw_lines, extract_bytes


def test_nested_table_is_read_between_the_paragraphs_of_its_cell():
    def draw_tables(canvas):
        canvas.grid([60, 400, 540], [720, 690, 500])
        canvas.grid([80, 200, 320], [640, 620, 600])
        for text, x, y in [
            ("Activity", 66, 700),
            ("Notes", 406, 700),
            ("Copy this.", 66, 670),
            ("Metal", 86, 626),
            ("Mass", 206, 626),
            ("Iron", 86, 606),
            ("Heavy", 206, 606),
            ("Then compare.", 66, 560),
        ]:
            draw_lines(canvas, [text], x, y)

    markdown = extract_bytes(create_pdf(draw_tables), "a.pdf").markdown

    assert markdown.index("Copy this.") < markdown.index("Iron") < markdown.index("Then compare.")


def test_long_cell_that_spans_rows_is_not_repeated():
    def draw_table(canvas):
        canvas.grid([60, 400, 540], [720, 690, 600])
        canvas.line(400, 645, 540, 645)
        draw_lines(canvas, ["Activity"], 66, 700)
        draw_lines(canvas, ["Stir the salt into the water until none is left."] * 3, 66, 675)
        for text, y in [("Time", 700), ("Ten minutes", 670), ("Five minutes", 620)]:
            draw_lines(canvas, [text], 406, y)

    assert extract_bytes(create_pdf(draw_table), "a.pdf").markdown.count("Stir the salt") == 3


def test_frame_around_a_title_and_a_body_is_not_a_table():
    def draw_page(canvas):
        canvas.grid([60, 500, 530], [750, 720, 600])
        draw_lines(canvas, ["Rivers"], y=730)
        draw_lines(canvas, ["Rivers carry sand to the sea."], y=700)

    assert "|" not in extract_bytes(create_pdf(draw_page), "a.pdf").markdown


def test_two_rows_with_three_aligned_cells_are_a_table_despite_narrow_gutters():
    def draw_page(canvas):
        for y, cells in ((700, ["Solid", "Liquid", "Gas"]), (682, ["Ice", "Rain", "Air"])):
            for x, cell in zip((72, 112, 156), cells, strict=True):
                draw_lines(canvas, [cell], x, y)

    assert "| Ice | Rain | Air |" in extract_bytes(create_pdf(draw_page), "a.pdf").markdown


def test_graph_paper_with_labels_is_not_a_table():
    def draw_page(canvas):
        canvas.grid(list(range(100, 201, 20)), list(range(600, 701, 20)))
        for index, label in enumerate("ABC"):
            draw_lines(canvas, [label], 105 + 20 * index, 605 + 40 * index)

    assert "|" not in extract_bytes(create_pdf(draw_page), "a.pdf").markdown
