"""Formatting that changes what text says: text in the color of its fill, and strikethrough."""

from collections.abc import Iterable, Sequence
from itertools import groupby

from app.content.extraction.colors import (
    MAX_FAINT_DISTANCE,
    Color,
    Fill,
    get_color_distance,
    is_same_color,
)
from app.content.extraction.context import ExtractionContext
from app.content.extraction.model import (
    BLANK,
    Block,
    Equation,
    Inline,
    Paragraph,
    TextRun,
    iterate_paragraphs,
    restyle_inline,
    strip_runs,
)


def get_colors(inline: Inline) -> list[Color]:
    if isinstance(inline, TextRun):
        return [inline.style.color] if inline.style.color else []
    return [color for color, _ in inline.tex_by_fill_color] if isinstance(inline, Equation) else []


def collect_text_colors(blocks: Iterable[Block]) -> set[Color]:
    """Return the colors in `blocks` that `resolve_text_colors` has not yet compared to a fill."""
    inlines = (inline for paragraph in iterate_paragraphs(blocks) for inline in paragraph.inlines)
    return {color for inline in inlines for color in get_colors(inline)}


def has_low_contrast(colors: Iterable[Color], fill: Fill) -> bool:
    return any(get_color_distance(color, fill.color) <= MAX_FAINT_DISTANCE for color in colors)


def resolve_inline(inline: Inline, fill: Fill, context: ExtractionContext) -> tuple[Inline, bool]:
    """Return `inline` as it appears on `fill`, and whether it is an invisible run."""
    colors = get_colors(inline)
    if not colors:
        return inline, False
    if isinstance(inline, TextRun):
        fill = inline.style.fill or fill
    is_hidden = fill.is_certain and any(is_same_color(color, fill.color) for color in colors)
    if has_low_contrast(colors, fill) and not Paragraph([inline]).is_blank:
        is_word = isinstance(inline, TextRun) and any(map(str.isalnum, inline.text))
        if fill.is_certain and not is_hidden and is_word:
            context.add_text_warning("faintTextKept", Paragraph([inline]).text.strip())
        else:
            context.add_warning("hiddenText" if is_hidden else "whiteTextKept")
    if not isinstance(inline, Equation):
        return restyle_inline(inline, color=None, fill=None), is_hidden
    variants = (tex for color, tex in inline.tex_by_fill_color if is_same_color(color, fill.color))
    return Equation(next(variants) if is_hidden else inline.tex), False


def resolve_text_colors(
    blocks: Iterable[Block], fill: Fill | None, context: ExtractionContext
) -> None:
    """Remove the text that is invisible on `fill`, and clear the color of the other text.

    Readers call this from the innermost fill (paragraph, cell, shape) to the outermost (page).
    """
    if fill is None:
        return
    for paragraph in iterate_paragraphs(blocks):
        if any(map(get_colors, paragraph.inlines)):
            results = [resolve_inline(inline, fill, context) for inline in paragraph.inlines]
            paragraph.inlines = replace_hidden_runs(*zip(*results, strict=True))


def replace_hidden_runs(inlines: Sequence[Inline], hidden_flags: Sequence[bool]) -> list[Inline]:
    """Replace hidden words with a fill-in blank, which is what the page shows in a sentence."""
    pairs = list(zip(inlines, hidden_flags, strict=True))
    has_other_text = not Paragraph(
        [inline for inline, is_hidden in pairs if not is_hidden]
    ).is_blank
    remaining: list[Inline] = []
    for is_hidden, group in groupby(pairs, key=lambda pair: pair[1]):
        runs = [inline for inline, _ in group]
        if not is_hidden:
            remaining += runs
        elif has_other_text:
            text = Paragraph(runs).text
            remaining.append(TextRun(text.replace(text.strip(), BLANK) if text.strip() else text))
    return remaining


def is_struck(inline: Inline) -> bool:
    return isinstance(inline, TextRun) and inline.style.is_struck


def label_struck_text(paragraph: Paragraph, context: ExtractionContext) -> None:
    """Mark strikethrough in words, which every view and the speech can convey."""
    labelled: list[Inline] = []
    for is_struck_group, group in groupby(paragraph.inlines, key=is_struck):
        runs = list(group)
        text = Paragraph(runs).text
        if not is_struck_group or not text.strip():
            labelled += runs
            continue
        context.add_warning("struckText")
        stripped = strip_runs([run for run in runs if isinstance(run, TextRun)])
        prefix, _, suffix = text.partition(text.strip())
        label = context.translate_label("struckTextLabel")
        labelled += [
            TextRun(f"{prefix}[{label} "),
            *(restyle_inline(run, is_struck=False) for run in stripped),
            TextRun(f"]{suffix}"),
        ]
    paragraph.inlines = labelled
