import pytest

from app.content.extraction.pdf.legibility import has_legacy_encoding, has_unassigned_characters
from app.content.extraction.pdf.scans import is_legible
from tests.document_fixtures import create_pdf, draw_lines, extract_bytes, get_warning_names


def test_page_in_a_legacy_encoding_is_a_warning():
    lines = ["ka;r ud,s wk%u fo;sh jd,aks", "me;a kd%uh ls,d yd;s"]
    data = create_pdf(lambda canvas: draw_lines(canvas, lines))

    assert get_warning_names(extract_bytes(data, "a.pdf")) == ["pagesWithGarbledText"]


@pytest.mark.parametrize(
    "text",
    [
        "getX() getY() setX() setY() moveX() moveY() isOn()",
        "ann@a.org bo@b.org cy@c.org di@d.org ed@e.org flo@f.org",
        "red,blue one,two cat,dog up,down in,out hot,cold " + "and some more words " * 20,
    ],
)
def test_code_addresses_and_missing_spaces_are_not_a_legacy_encoding(text):
    assert not has_legacy_encoding(text)


def test_code_points_without_a_character_are_detected():
    assert has_unassigned_characters("\u0dbc\u0dc8\u0dc9")


@pytest.mark.parametrize(
    ("text", "expected"), [("A river is 5 km long.", True), ("set © | pin \\ j angle", False)]
)
def test_recognized_text_is_legible_if_it_is_mostly_words(text, expected):
    assert is_legible(text) is expected
