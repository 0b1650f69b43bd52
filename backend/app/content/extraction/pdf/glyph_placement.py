"""Glyphs that a PDF draws off the baseline of their line: accents, tall brackets and exponents."""

import re
import unicodedata
from itertools import pairwise

from app.content.extraction.pdf.lines import MAX_SCRIPT_OFFSET, MAX_SCRIPT_SIZE_RATIO
from app.content.extraction.pdf.page import Page, Span

COMBINING_ACCENTS = dict(
    zip("´`¨ˆ˜¸¯ˇ˘", "\u0301\u0300\u0308\u0302\u0303\u0327\u0304\u030c\u0306", strict=True)
)
# TeX's original fonts draw an accent as a separate glyph before its letter.
SPACING_ACCENT_PATTERN = re.compile("([´¨ˆ˜¯])([aeiouıAEIOUn])(?<![´¯]n)")
# In a span with a match, the character is a quotation mark and not a grave accent.
BACKTICK_PATTERN = re.compile(r"`(?![aeiouıAEIOU])|(?<!\S)`\w\w")
NEGATION_SLASH = "\u0338"
NEGATED_PATTERN = re.compile(f"{NEGATION_SLASH} ?([=<>≤≥≡≈∼∈⊂⊆∣])")
# As fractions of the font size.
MAX_ADJACENT_GAP, MAX_BRACKET_RISE, MAX_EXPONENT_RISE = 0.35, 1.9, 1.4
MAX_EXPONENT_LENGTH = 6
MIN_BRACE_SIZE_RATIO = 1.8


def compose_accent(accent: str, letter: str) -> str:
    return unicodedata.normalize("NFC", letter.replace("ı", "i") + COMBINING_ACCENTS[accent])


def attach_accents(page: Page) -> None:
    for span, following in pairwise(page.spans):
        is_overlapping = span.left - span.size < following.left < span.right - 0.2 * span.size
        if span.text[-1:] in COMBINING_ACCENTS and is_overlapping and following.text[:1].isalpha():
            composed = compose_accent(span.text[-1], following.text[0])
            if len(composed) == 1 and abs(span.baseline - following.baseline) < span.size / 2:
                span.text, following.text = span.text[:-1], composed + following.text[1:]
    page.spans = [span for span in page.spans if span.text]
    for span in page.spans:
        if not span.text.isascii():
            span.text = SPACING_ACCENT_PATTERN.sub(lambda pair: compose_accent(*pair[0]), span.text)
        if "`" in span.text and not (span.style.is_code or BACKTICK_PATTERN.search(span.text)):
            span.text = re.sub("`.", lambda pair: compose_accent(*pair[0]), span.text)


def attach_negations(page: Page) -> None:
    """Compose a slash that is drawn before a relation with it, as in "≠"."""
    for span, following in pairwise(page.spans):
        if span.text.rstrip().endswith(NEGATION_SLASH) and following.left < span.right + span.size:
            span.text = span.text.rstrip()[:-1]
            following.text = NEGATION_SLASH + following.text.lstrip()
    page.spans = [span for span in page.spans if span.text]
    for span in page.spans:
        if NEGATION_SLASH in span.text:
            span.text = NEGATED_PATTERN.sub(
                lambda match: unicodedata.normalize("NFC", match[1] + NEGATION_SLASH), span.text
            )


def is_adjacent(first: Span, second: Span) -> bool:
    return abs(second.left - first.right) < MAX_ADJACENT_GAP * first.size


def align_tall_brackets(page: Page) -> None:
    """The origin of a tall bracket is at its top, which would put it on a line of its own."""
    baselines_by_origin: dict[float, float] = {}
    for span, following in zip(page.spans, [*page.spans[1:], None], strict=False):
        if span.text in ("(", "[", "{") and following and is_adjacent(span, following):
            rise = (following.baseline - span.baseline) / span.size
            if MAX_SCRIPT_OFFSET < rise < MAX_BRACKET_RISE:
                baselines_by_origin[round(span.baseline)] = following.baseline
        if not span.text.strip("()[]{}") and round(span.baseline) in baselines_by_origin:
            span.baseline = baselines_by_origin[round(span.baseline)]
            page.has_formulas = True


def shrink_grouping_braces(page: Page) -> None:
    """Give a brace that groups several lines the size of its label, so that they stay apart."""
    for brace, label in pairwise(page.spans):
        if brace.text.strip() in ("{", "}") and brace.size > MIN_BRACE_SIZE_RATIO * label.size:
            brace.baseline = brace.center[1] + 0.3 * label.size
            brace.style = label.style


def align_exponents(page: Page) -> None:
    """Lower an exponent that is too high to count as part of the line of its base."""
    # The baseline that the previous span had if it was lowered.
    exponent_baseline = None
    for base, span in pairwise(page.spans):
        if (
            span.baseline == exponent_baseline
            and span.size == base.size
            and is_adjacent(base, span)
        ):
            span.baseline = base.baseline
            continue
        exponent_baseline = None
        if (
            span.size < MAX_SCRIPT_SIZE_RATIO * base.size
            and MAX_SCRIPT_OFFSET <= (base.baseline - span.baseline) / base.size < MAX_EXPONENT_RISE
            and len(span.text) <= MAX_EXPONENT_LENGTH
            and is_adjacent(base, span)
        ):
            exponent_baseline = span.baseline
            span.baseline = base.baseline - 0.8 * MAX_SCRIPT_OFFSET * base.size


def has_nested_scripts(spans: list[Span]) -> bool:
    """Return whether a script has a script of its own, which linear text cannot show."""
    script_flags = (
        span.size < MAX_SCRIPT_SIZE_RATIO * base.size
        and 0.1 < abs(span.baseline - base.baseline) / base.size < 1
        and is_adjacent(base, span)
        for base, span in pairwise(spans)
    )
    return any(map(all, pairwise(script_flags)))
