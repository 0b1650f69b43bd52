"""Sums, integrals and limits, whose bounds a PDF stores as small text above and below them."""

from dataclasses import replace
from itertools import takewhile

from app.content.extraction.pdf.lines import MAX_SCRIPT_SIZE_RATIO, create_lines
from app.content.extraction.pdf.page import Page, Span, replace_spans

LARGE_OPERATORS = ("∑", "∏", "∫")
NAMED_OPERATORS = ("lim", "max", "min")
MAX_BOUND_SPAN_COUNT = 12
# As fractions of the font size.
MAX_BOUND_DISTANCE, MAX_OPERAND_GAP = 2.6, 3
MAX_OPERATOR_RISE, MAX_OPERATOR_DROP = 1.6, 0.6
MIN_UPPER_BOUND_RISE, MIN_NAMED_BOUND_DROP = 0.2, 0.45


def is_bound(span: Span, operator: Span) -> bool:
    return span.text.isspace() or (
        span.size < MAX_SCRIPT_SIZE_RATIO * operator.size
        and abs(span.baseline - operator.baseline) < MAX_BOUND_DISTANCE * operator.size
        and abs(span.left - operator.right) < MAX_OPERAND_GAP * operator.size
    )


def find_bounds_before(operator: Span, preceding: list[Span]) -> list[Span]:
    """Return the upper bound that is painted before `operator`. `preceding` is reversed."""
    spans = takewhile(
        lambda span: is_bound(span, operator) and span.baseline < operator.baseline, preceding
    )
    bounds = list(spans)
    is_above = any(operator.left < span.center[0] < operator.right for span in bounds)
    return bounds if is_above else []


def format_bound(prefix: str, spans: list[Span]) -> str:
    return "".join(f"{prefix}({line.linear_text})" for line in create_lines([spans]))


def join_bounds(page: Page, operator: Span) -> None:
    index = next((index for index, span in enumerate(page.spans) if span is operator), None)
    if index is None:
        return
    following = page.spans[index + 1 : index + 1 + MAX_BOUND_SPAN_COUNT]
    bounds = list(takewhile(lambda span: is_bound(span, operator), following))
    if len(bounds) == len(following):
        return
    operand = following[len(bounds)]
    rise = (operand.baseline - operator.baseline) / operator.size
    if not -MAX_OPERATOR_DROP < rise < MAX_OPERATOR_RISE or operand.left < operator.left:
        return
    if operator.text.strip() in LARGE_OPERATORS:
        preceding = page.spans[max(0, index - MAX_BOUND_SPAN_COUNT) : index]
        bounds += find_bounds_before(operator, preceding[::-1])
        if not (operator.is_tex_extension or "".join(span.text for span in bounds).strip()):
            return
    elif not any(
        span.baseline - operator.baseline > MIN_NAMED_BOUND_DROP * operator.size for span in bounds
    ):
        return
    min_lower_baseline = operand.baseline - MIN_UPPER_BOUND_RISE * operand.size
    lower = [span for span in bounds if span.baseline > min_lower_baseline]
    upper = [span for span in bounds if span.baseline <= min_lower_baseline]
    text = f"{operator.text.rstrip()}{format_bound('_', lower)}{format_bound('^', upper)} "
    style = operator.style._replace(font_size=min(operator.size, operand.size))
    joined = replace(
        operator,
        text=text,
        right=operand.left,
        baseline=operand.baseline,
        style=style,
        math_font=None,
    )
    replace_spans(page, [operator, *bounds], joined)
    page.has_formulas = True


def join_operators(page: Page) -> None:
    """Write each operator with its bounds on the line of its operand, as in "∑_(i=1)^(n) i"."""
    operators = [
        span
        for span in page.spans
        if span.text.strip() in LARGE_OPERATORS or span.text.rstrip().endswith(NAMED_OPERATORS)
    ]
    # The operand of an outer sum is the inner one.
    for operator in reversed(operators):
        join_bounds(page, operator)
