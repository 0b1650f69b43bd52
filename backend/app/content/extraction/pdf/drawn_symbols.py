"""The brackets, commas and roots of an equation, which PowerPoint's export draws as shapes."""

from dataclasses import replace
from itertools import pairwise

from app.content.extraction.pdf.geometry import Box, Point, get_bounding_box
from app.content.extraction.pdf.math_fonts import MathFont
from app.content.extraction.pdf.page import DrawnSymbol, Page, Span

SQUARE_BRACKET_POINT_COUNTS = (8, 9)
MIN_ROOT_HEIGHT = 8
# As fractions of the area and the height of a shape's box.
MAX_STROKE_AREA, MAX_ROOT_AREA = 0.6, 0.3
MAX_BRACKET_WIDTH, MAX_COMMA_WIDTH = 0.4, 0.7
# As fractions of the font size.
MAX_SYMBOL_GAP, MAX_AXIS_OFFSET, AXIS_HEIGHT, SIDE_BEARING = 0.9, 0.2, 0.3, 0.12
MIN_BRACKET_HEIGHT, MAX_COMMA_HEIGHT = 0.7, 0.35


def get_area(points: list[Point]) -> float:
    edges = pairwise([*points, points[0]])
    return abs(sum(x1 * y2 - x2 * y1 for (x1, y1), (x2, y2) in edges)) / 2


def get_middle_x(points: list[Point], box: Box) -> float:
    """Return the mean x at which the outline `points` crosses the middle height of `box`."""
    y = box.center[1]
    crossings = [
        x1 + (x2 - x1) * (y - y1) / (y2 - y1)
        for (x1, y1), (x2, y2) in pairwise([*points, points[0]])
        if (y1 > y) != (y2 > y)
    ]
    return sum(crossings) / len(crossings)


def is_root(points: list[Point], box: Box) -> bool:
    lowest_x = max(points, key=lambda point: point[1])[0]
    rightmost_y = max(points)[1]
    return (
        box.height > MIN_ROOT_HEIGHT
        and get_area(points) < MAX_ROOT_AREA * box.area
        and lowest_x - box.left < min(box.height, box.width) / 2
        and rightmost_y - box.top < box.height / 5
        and min(points)[1] - box.top > box.height / 3
    )


def classify_shape(points: list[Point], box: Box) -> str:
    """Return the character that the outline `points` resembles, or ""."""
    if not box.area:
        return ""
    if is_root(points, box):
        return "√"
    if box.width > MAX_BRACKET_WIDTH * box.height:
        return "," if box.width < MAX_COMMA_WIDTH * box.height else ""
    if get_area(points) > MAX_STROKE_AREA * box.area:
        return ""
    pair = "[]" if len(points) in SQUARE_BRACKET_POINT_COUNTS else "()"
    return pair[get_middle_x(points, box) > box.center[0]]


def is_near(box: Box, span: Span) -> bool:
    overlap = box.intersect(span.box)
    return overlap.width > -MAX_SYMBOL_GAP * span.size and overlap.height > 0


def find_drawn_symbols(shapes: list[list[Point]], spans: list[Span]) -> list[DrawnSymbol]:
    """Return those of `shapes` that are beside the text of an equation and resemble a symbol."""
    math_spans = [span for span in spans if span.math_font is MathFont.OFFICE]
    symbols: list[DrawnSymbol] = []
    for points in shapes if math_spans else []:
        box = get_bounding_box(points)
        if any(is_near(box, span) for span in math_spans) and (text := classify_shape(points, box)):
            symbols.append(DrawnSymbol(text, box))
    return symbols


def is_on_line(symbol: DrawnSymbol, span: Span) -> bool:
    height, rise = symbol.box.height / span.size, (span.baseline - symbol.box.center[1]) / span.size
    if symbol.text == ",":
        return height < MAX_COMMA_HEIGHT and abs(rise) < AXIS_HEIGHT + MAX_AXIS_OFFSET
    return height > MIN_BRACKET_HEIGHT and abs(rise - AXIS_HEIGHT) < MAX_AXIS_OFFSET


def insert_symbol(page: Page, symbol: DrawnSymbol) -> bool:
    """Add `symbol` to the line of the equation beside it, and return whether there is one."""
    box = symbol.box
    candidates = [
        (index, span)
        for index, span in enumerate(page.spans)
        if span.math_font is MathFont.OFFICE and is_near(box, span) and is_on_line(symbol, span)
    ]
    if not candidates:
        return False
    index, neighbor = max(
        candidates, key=lambda item: (item[1].size, box.intersect(item[1].box).width)
    )
    bearing = SIDE_BEARING * neighbor.size
    span = replace(neighbor, text=symbol.text, left=box.left, right=box.right + bearing)
    if symbol.text == ",":
        span.text += " "
    span.left -= min(bearing, box.width / 2)
    page.spans.insert(index + (box.left > neighbor.left), span)
    return True


def insert_drawn_symbols(page: Page) -> None:
    """Add the symbols to their lines. One around a fraction remains until that is joined."""
    for symbol in page.drawn_symbols:
        if symbol.text == "√":
            page.root_shapes.append(symbol.box)
    page.drawn_symbols = [
        symbol
        for symbol in page.drawn_symbols
        if symbol.text != "√" and not insert_symbol(page, symbol)
    ]
