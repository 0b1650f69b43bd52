"""Matrices and case distinctions, which a PDF stores as rows of text beside a tall bracket."""

from dataclasses import replace
from itertools import takewhile

from app.content.extraction.pdf.lines import Line, group_into_rows, split_into_segments
from app.content.extraction.pdf.page import Page, Span, replace_spans

CLOSING_BRACKETS = {"(": ")", "[": "]", "{": "}"}
# The pieces that a bracket of any height is stacked from.
BRACKET_BY_PIECE = {
    piece: bracket
    for bracket, pieces in zip("()[]{}", ("⎛⎜⎝", "⎞⎟⎠", "⎡⎢⎣", "⎤⎥⎦", "⎧⎨⎩", "⎫⎬⎭"), strict=True)
    for piece in pieces
}
OPENING_GLYPHS = frozenset("([{⎛⎡⎧")
BRACE_EXTENSION = "⎪"
MAX_MATRIX_SPAN_COUNT = 200
# As fractions of the font size.
MIN_FIRST_ROW_DROP, MAX_FIRST_CELL_GAP = 0.3, 2
MAX_BRACKET_HEIGHT, MAX_PIECE_HEIGHT = 3.1, 1.8
MAX_NEIGHBOR_GAP = 1.2


def split_brackets(span: Span) -> list[Span]:
    """Return a span for each of the brackets that end one matrix and start the next."""
    glyphs = "".join(span.text.split())
    if not span.is_tex_extension or len(glyphs) < 2:
        return [span]
    width = (span.right - span.left) / len(glyphs)
    return [
        replace(
            span, text=glyph, left=span.left + index * width, right=span.left + (index + 1) * width
        )
        for index, glyph in enumerate(glyphs)
    ]


def find_pieces(spans: list[Span]) -> list[Span]:
    """Return the first of `spans` with the following pieces of the same bracket."""
    first = spans[0]
    pieces = takewhile(
        lambda span: (
            abs(span.left - first.left) < 1
            and (span.text in BRACKET_BY_PIECE or span.text == BRACE_EXTENSION)
        ),
        spans,
    )
    return list(pieces) or [first]


def get_bracket(span: Span) -> str:
    return BRACKET_BY_PIECE.get(span.text, span.text)


def find_contents(opening: list[Span], following: list[Span]) -> tuple[list[Span], list[Span]]:
    """Return the spans beside the pieces `opening`, and the pieces of the closing bracket."""
    top, size = opening[0].baseline, opening[0].size
    last_height = MAX_PIECE_HEIGHT if len(opening) > 1 else MAX_BRACKET_HEIGHT
    bottom = opening[-1].baseline + last_height * size
    closing_bracket = CLOSING_BRACKETS[get_bracket(opening[0])]
    for index, span in enumerate(following):
        if get_bracket(span) == closing_bracket and abs(span.baseline - top) < 1:
            return following[:index], find_pieces(following[index:])
        if span.left < opening[0].left or not top <= span.baseline < bottom:
            return following[:index], []
    return following, []


def format_row(row: Line, separator: str) -> str:
    if not row.text.strip(". "):
        return "⋮"
    return separator.join(cell.linear_text for cell in split_into_segments(row.spans))


def find_baseline(page: Page, index: int, rows: list[Line]) -> float:
    """Return the baseline of the text before the bracket at `index`, or the middle of `rows`."""
    bracket, previous = page.spans[index], page.spans[index - 1]
    is_neighbor = (
        abs(bracket.left - previous.right) < MAX_NEIGHBOR_GAP * bracket.size
        and rows[0].baseline <= previous.baseline <= rows[-1].baseline
    )
    return previous.baseline if is_neighbor else (rows[0].baseline + rows[-1].baseline) / 2


def join_matrix(page: Page, index: int) -> None:
    spans = page.spans[index : index + MAX_MATRIX_SPAN_COUNT]
    opening = find_pieces(spans)
    first, bracket = opening[0], get_bracket(opening[0])
    contents, closing = find_contents(opening, spans[len(opening) :])
    rows = group_into_rows(contents)
    # Brackets around one row are joined only if they are stacked from pieces.
    is_single_row = len(rows) == 1 and len(closing) > 1
    if (
        not (is_single_row or (len(rows) > 1 and rows[0].size == rows[-1].size))
        or not (closing or bracket == "{")
        or any(span.is_tex_extension for span in contents)
        or rows[0].baseline - first.baseline < MIN_FIRST_ROW_DROP * first.size
        or min(row.box.left for row in rows) - first.right > MAX_FIRST_CELL_GAP * first.size
    ):
        return
    text = "; ".join(
        format_row(row, ", " if closing and not is_single_row else " ") for row in rows
    )
    # TeX stacks vertical dots from periods, which form two rows.
    text = text.replace("⋮; ⋮", "⋮")
    matrix = replace(
        first,
        text=f"{bracket}{text}{CLOSING_BRACKETS[bracket]}",
        right=max(span.right for span in contents + closing),
        baseline=find_baseline(page, index, rows),
        math_font=None,
    )
    replace_spans(page, opening + contents + closing, matrix)
    page.has_formulas = True


def join_matrices(page: Page) -> None:
    """Write each matrix on one line, as in "[1, 2; 3, 4]"."""
    if not any(span.is_tex_extension for span in page.spans):
        return
    page.spans = [glyph for span in page.spans for glyph in split_brackets(span)]
    for index in reversed(range(len(page.spans))):
        span = page.spans[index]
        if span.is_tex_extension and span.text in OPENING_GLYPHS:
            join_matrix(page, index)
