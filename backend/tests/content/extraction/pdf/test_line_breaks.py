import pytest

from app.content.extraction.model import TextStyle
from app.content.extraction.pdf.lines import Line
from app.content.extraction.pdf.page import Span
from app.content.extraction.pdf.paragraphs import get_extent, join_lines
from tests.document_fixtures import create_pdf, draw_lines, extract_bytes

PLAIN = TextStyle(font_size=10)


def create_line(text, index, style):
    """Return a line that fills its column. The text before "|" is bold."""
    label, _, rest = text.rpartition("|")
    baseline = 100 + 12 * index
    spans = [Span(label, 0, 50, baseline, style._replace(is_bold=True))] if label else []
    return Line([*spans, Span(rest, 50 if label else 0, 300, baseline, style)])


def join_texts(texts, style=PLAIN):
    lines = [create_line(text, index, style) for index, text in enumerate(texts)]
    return "".join(run.text for run in join_lines(lines, get_extent(lines)))


@pytest.mark.parametrize(
    "texts",
    [
        ["var width = 4;", "drawBox(width);", "drawRoof(width);"],
        ["Which season is the coldest?", "A. Summer", "B. Winter"],
        ["Topic:| Rivers (Part 2)", "Teacher:| Ms Lee"],
        ["2x + 4 = 10", "x = 3"],
        ["total ← 0", "count ← 1"],
        ["Week 1| rivers", "Week 2| lakes", "Week 3| seas"],
        ["Bring these things", "✓ a ruler", "✓ a pencil"],
    ],
)
def test_line_break_that_the_text_shows_is_kept_after_a_full_line(texts):
    assert join_texts(texts) == "\n".join(texts).replace("|", "")


@pytest.mark.parametrize(
    "texts",
    [
        ["The story was written by", "A. Milne for his son."],
        ["You can pass", "(a) by a test or", "(b) by a project."],
        ["2x + 4 = 10 +", "y = 3"],
    ],
)
def test_wrapped_line_is_joined(texts):
    assert join_texts(texts) == " ".join(texts)


def test_wrapped_sentence_in_a_monospaced_font_is_joined():
    texts = ["A battery pushes charge", "through a closed loop."]

    assert join_texts(texts, PLAIN._replace(is_code=True)) == " ".join(texts)


def test_hyphen_at_the_end_of_a_line_stays_in_an_address():
    texts = ["See https://example.org/river-", "maps for more."]

    assert join_texts(texts) == "See https://example.org/river-maps for more."


def test_exponent_at_the_end_of_a_line_stays_raised():
    def draw_page(canvas):
        draw_lines(canvas, ["Area in m", "Length in m"])
        draw_lines(canvas, ["2"], x=119, y=724, size=7)

    assert extract_bytes(create_pdf(draw_page), "a.pdf").markdown.startswith("Area in m²")
