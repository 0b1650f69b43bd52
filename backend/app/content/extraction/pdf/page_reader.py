"""Reads one page: paints it upright, and again glyph by glyph if it has overlays."""

from collections import Counter

from pypdf import PageObject
from pypdf.generic import StreamObject

from app.content.extraction.pdf.annotations import paint_annotations, read_links
from app.content.extraction.pdf.canvas import Canvas, GraphicsState
from app.content.extraction.pdf.drawn_symbols import find_drawn_symbols
from app.content.extraction.pdf.geometry import Box, Matrix, transform_rectangle, turn_point
from app.content.extraction.pdf.interleaving import find_interleaved_boxes, sort_interleaved_rows
from app.content.extraction.pdf.interpreter import DocumentResources, Interpreter
from app.content.extraction.pdf.letter_spacing import resolve_narrow_spaces
from app.content.extraction.pdf.objects import get_dictionary, get_list
from app.content.extraction.pdf.overlays import Overlays, find_root_bars, find_strikes
from app.content.extraction.pdf.page import Page


def paint_page(
    source: PageObject, number: int, document: DocumentResources, turns: int, overlays: Overlays
) -> Canvas:
    matrix: Matrix = (*turn_point(1, 0, turns), *turn_point(0, -1, turns), 0, 0)
    box = transform_rectangle(matrix, source.cropbox)
    matrix = (*matrix[:4], -box.left, -box.top)
    annotations = get_list(source, "/Annots")
    page = Page(number, Box(0, 0, box.width, box.height))
    canvas = Canvas(page, read_links(annotations, matrix), overlays)
    streams = [item for item in get_list(source, "/Contents") if isinstance(item, StreamObject)]
    resources = get_dictionary(source, "/Resources")
    interpreter = Interpreter(document, canvas, resources, GraphicsState(matrix, page.box))
    interpreter.run_stream(b"\n".join(stream.get_data() for stream in streams))
    paint_annotations(annotations, matrix, canvas)
    resolve_narrow_spaces(page.spans)
    return canvas


def get_text_turns(page: Page) -> int:
    """Return the number of quarter turns that most characters have."""
    character_counts: Counter[int] = Counter()
    for span in page.spans:
        character_counts[span.quarter_turns] += len(span.text)
    return max(character_counts, key=character_counts.__getitem__, default=0)


def read_page(source: PageObject, number: int, document: DocumentResources) -> Page:
    turns = -source.rotation // 90
    canvas = paint_page(source, number, document, turns, Overlays())
    if extra_turns := get_text_turns(canvas.page):
        turns += extra_turns
        canvas = paint_page(source, number, document, turns, Overlays())
    strikes = find_strikes(canvas.page.rules, canvas.page.spans)
    root_bars = find_root_bars(canvas.page.rules, canvas.page.spans)
    interleaved_boxes = find_interleaved_boxes(canvas.page.spans)
    drawn_symbols = find_drawn_symbols(canvas.symbol_outlines, canvas.page.spans)
    root_bars += [symbol.box for symbol in drawn_symbols if symbol.text == "√"]
    overlays = Overlays(
        canvas.found_covers,
        strikes,
        canvas.has_partial_background,
        root_bars,
        interleaved_boxes,
        drawn_symbols,
    )
    if not overlays.is_empty:
        canvas = paint_page(source, number, document, turns, overlays)
    canvas.page.spans = sort_interleaved_rows(canvas.page.spans, interleaved_boxes)
    canvas.page.drawn_symbols = drawn_symbols
    return canvas.page
