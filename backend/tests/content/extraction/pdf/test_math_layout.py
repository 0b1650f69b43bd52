"""Formulas as TeX, browsers and PowerPoint paint them."""

import pytest

from app.content.extraction.model import TextStyle
from app.content.extraction.pdf.drawn_symbols import find_drawn_symbols
from app.content.extraction.pdf.formulas import linearize_formulas
from app.content.extraction.pdf.geometry import Box
from app.content.extraction.pdf.lines import split_into_lines
from app.content.extraction.pdf.math_fonts import MathFont
from app.content.extraction.pdf.page import Page, Span

EXTENSION, WEB, OFFICE = MathFont.TEX_EXTENSION, MathFont.WEB, MathFont.OFFICE
PARENTHESIS = [
    (3, 0),
    (1, 2),
    (0, 5),
    (1, 8),
    (3, 10),
    (3, 9.6),
    (1.6, 8),
    (0.8, 5),
    (1.6, 2),
    (3, 0.4),
]
SQUARE_BRACKET = [(0, 0), (3, 0), (3, 0.5), (0.8, 0.5), (0.8, 9.5), (3, 9.5), (3, 10), (0, 10)]
ROOT = [(0, 7), (2, 6), (4, 10), (7, 0), (24, 0), (24, 0.6), (7.5, 0.6), (4, 12), (1.5, 7)]


def create_span(text, left, baseline=100, size=10, font=None):
    right = left + len(text) * size / 2
    return Span(text, left, right, baseline, TextStyle(font_size=size), math_font=font)


def read_lines(spans, shapes=()):
    page = Page(1, Box(0, 0, 600, 800), spans)
    page.drawn_symbols = find_drawn_symbols(list(shapes), spans)
    linearize_formulas(page)
    return [line.linear_text for line in split_into_lines(page.spans)]


def move_shape(points, left, top, direction=1):
    return [(left + direction * x, top + y) for x, y in points]


def test_sum_has_its_bounds_on_the_line_of_its_operand():
    spans = [
        create_span("S =", 0),
        create_span("n", 21, 87, 7),
        create_span("∑", 20, 90, font=EXTENSION),
        create_span("i=1", 18, 112, 7),
        create_span("i", 32),
    ]

    assert read_lines(spans) == ["S = ∑_(i=1)^(n) i"]


def test_limit_has_its_bound_on_its_line():
    spans = [create_span("lim", 0), create_span("x→0", 2, 107, 7), create_span("f(x)", 18)]

    assert read_lines(spans) == ["lim_(x→0) f(x)"]


@pytest.mark.parametrize(("opening", "closing"), [(["["], ["]"]), (["⎡", "⎣"], ["⎤", "⎦"])])
def test_matrix_is_read_by_rows(opening, closing):
    def create_bracket(pieces, left):
        return [
            create_span(piece, left, 86 + 12 * index, font=EXTENSION)
            for index, piece in enumerate(pieces)
        ]

    cells = [("1", 25, 94), ("2", 40, 94), ("3", 25, 106), ("4", 40, 106)]
    spans = [
        create_span("A =", 0),
        *create_bracket(opening, 19),
        *(create_span(*cell) for cell in cells),
        *create_bracket(closing, 46),
    ]

    assert read_lines(spans) == ["A = [1, 2; 3, 4]"]


def test_cases_are_read_by_rows():
    spans = [
        create_span("y =", 0),
        create_span("{", 19, 84, font=EXTENSION),
        create_span("1 if x > 0", 25, 94),
        create_span("0 otherwise", 25, 106),
    ]

    assert read_lines(spans) == ["y = {1 if x > 0; 0 otherwise}"]


def test_braces_of_a_program_are_not_cases():
    texts = ["{", "move();", "turn();", "}"]
    spans = [create_span(text, 0, 100 + 12 * index) for index, text in enumerate(texts)]

    assert read_lines(spans) == texts


def test_web_formula_that_is_painted_last_is_read_in_its_line():
    spans = [
        create_span("Solve ", 0),
        create_span("Check it.", 0, 120),
        create_span("sin x = 1", 30, font=WEB),
    ]

    assert read_lines(spans) == ["Solve sin x = 1", "Check it."]


def test_slash_over_a_relation_negates_it():
    spans = [create_span("a", 0), create_span("\u0338", 8), create_span("= 0", 8)]

    assert read_lines(spans) == ["a ≠ 0"]


@pytest.mark.parametrize(("shape", "expected"), [(PARENTHESIS, "f(x)"), (SQUARE_BRACKET, "f[x]")])
def test_drawn_brackets_become_text(shape, expected):
    spans = [create_span("f", 0, font=OFFICE), create_span("x", 10, font=OFFICE)]

    assert read_lines(spans, [move_shape(shape, 6, 92), move_shape(shape, 19, 92, -1)]) == [
        expected
    ]


def test_drawn_root_encloses_its_text():
    spans = [create_span("y =", 0, font=OFFICE), create_span("x+1", 27, font=OFFICE)]

    assert read_lines(spans, [move_shape(ROOT, 19, 90)]) == ["y = √(x+1)"]


def test_shape_beside_prose_is_not_a_bracket():
    assert read_lines([create_span("moon", 10)], [move_shape(PARENTHESIS, 6, 92)]) == ["moon"]


def test_brace_beside_two_lines_does_not_merge_them():
    spans = [
        create_span("Read a number", 0, 100),
        create_span("Read a word", 0, 112),
        create_span("}", 80, 114, 34),
        create_span("input", 98, 106),
    ]

    assert read_lines(spans)[0] == "Read a number"
