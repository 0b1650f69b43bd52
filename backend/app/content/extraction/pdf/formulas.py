"""The order of the steps that move the parts of a formula onto one line."""

from app.content.extraction.pdf.drawn_symbols import insert_drawn_symbols
from app.content.extraction.pdf.fractions import join_fractions_and_roots
from app.content.extraction.pdf.glyph_placement import (
    align_exponents,
    align_tall_brackets,
    attach_accents,
    attach_negations,
    has_nested_scripts,
    shrink_grouping_braces,
)
from app.content.extraction.pdf.matrices import join_matrices
from app.content.extraction.pdf.operators import join_operators
from app.content.extraction.pdf.page import Page
from app.content.extraction.pdf.web_math import remove_struts, sort_web_math


def linearize_formulas(page: Page) -> None:
    attach_accents(page)
    remove_struts(page)
    insert_drawn_symbols(page)
    join_fractions_and_roots(page)
    insert_drawn_symbols(page)
    join_operators(page)
    join_matrices(page)
    align_tall_brackets(page)
    shrink_grouping_braces(page)
    page.has_formulas |= has_nested_scripts(page.spans)
    align_exponents(page)
    sort_web_math(page)
    attach_negations(page)
