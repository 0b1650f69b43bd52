"""Answers that only their formatting tells apart from a worksheet's text.

Markdown has no underline or color, so each is written on a line, as "___answer___". The lessons
module withholds that form until the teacher decides.
"""

import re
from collections import Counter
from collections.abc import Callable, Iterable, Sequence
from itertools import groupby, takewhile
from pathlib import Path

from app.content.extraction.model import Inline, Paragraph, TextRun, restyle_inline, strip_runs
from app.content.text.languages import load_language_data

CUE_DIRECTORY = Path(__file__).parent / "data" / "fill_in_cues"
CUES = [
    cue
    for path in CUE_DIRECTORY.glob("*.json")
    for cue in load_language_data(CUE_DIRECTORY, path.stem)
]
INSTRUCTION_PATTERN = re.compile(
    rf"(?i)(?:^|[.:)–—-]\s)[\W\d]*(?:{'|'.join(map(re.escape, CUES))})"
)
UNFILLED_PATTERN = re.compile(r"___|\.{3}|…")
PADDED_TEXT_PATTERN = re.compile(
    r"(?:\s\s|\t|_)[\s_]*[^\W_][^\t_]*(?:\s\s|\t|_)[\s_]*|[^\t_]+__+\s*"
)
LINE = "___"
MAX_ANSWER_WORD_COUNT = 5
MAX_INSTRUCTION_LENGTH = 80
MAX_EXERCISE_PARAGRAPH_COUNT = 100
# A word bank and an example can precede the sentences.
MAX_PLAIN_PARAGRAPH_COUNT = 2


def write_on_line(runs: list[TextRun]) -> list[Inline]:
    text = Paragraph(list(runs)).text
    answer = text.strip("_ \t\xa0")
    style = strip_runs(runs)[0].style._replace(is_bold=False, is_italic=False, is_underlined=False)
    prefix, suffix = " " * text[0].isspace(), " " * text[-1].isspace()
    return [TextRun(f"{prefix}{LINE}{answer}{LINE}{suffix}", style)]


def mark_answers(
    paragraph: Paragraph, is_marked: Callable[[TextRun], bool], is_answer: Callable[[str], bool]
) -> None:
    """Write each sequence of marked runs on a line, if it is an answer and not the whole text."""
    inlines: list[Inline] = []
    for is_marked_group, group in groupby(
        paragraph.inlines, lambda inline: isinstance(inline, TextRun) and is_marked(inline)
    ):
        runs = list(group)
        text = Paragraph(runs).text
        is_part = any(map(str.isalnum, text)) and text.strip() != paragraph.text.strip()
        if is_marked_group and is_part and is_answer(text):
            runs = write_on_line([run for run in runs if isinstance(run, TextRun)])
        inlines += runs
    paragraph.inlines = inlines


def is_short_answer(text: str) -> bool:
    """An item's number, a label and a hint in parentheses are not answers."""
    is_label = re.fullmatch(r"(?s)\W*(?:\d{1,2}|\w)[.)](?:\s.*)?|.*[:\n].*|\(.*\)", text.strip())
    return len(text.split()) <= MAX_ANSWER_WORD_COUNT and not is_label


def mark_exercise_answers(paragraph: Paragraph) -> None:
    """Mark the words that are formatted unlike most of `paragraph`, a completed sentence."""

    def get_format(run: TextRun) -> tuple[object, ...]:
        return (run.style.is_bold, run.style.is_underlined, run.style.tint)

    word_counts: Counter[tuple[object, ...]] = Counter()
    for run in paragraph.visible_runs:
        word_counts[get_format(run)] += len(run.text.split())
    if len(word_counts) > 1:
        base_format = word_counts.most_common(1)[0][0]
        mark_answers(paragraph, lambda run: get_format(run) != base_format, is_short_answer)


def is_completed_sentence(paragraph: Paragraph) -> bool:
    return paragraph.heading_level is None and not UNFILLED_PATTERN.search(paragraph.text)


def mark_exercise(paragraphs: Iterable[Paragraph]) -> None:
    """`paragraphs` follow the instruction. The exercise ends where the formatted words end."""
    plain_count = 0
    for paragraph in takewhile(is_completed_sentence, paragraphs):
        text = paragraph.text
        mark_exercise_answers(paragraph)
        plain_count = plain_count + bool(text.strip()) if paragraph.text == text else 0
        if plain_count > MAX_PLAIN_PARAGRAPH_COUNT:
            return


def mark_filled_blanks(paragraphs: Sequence[Paragraph]) -> None:
    """Mark the words on an underlined blank, and the formatted ones in a fill-in exercise."""
    for index, paragraph in enumerate(paragraphs):
        if INSTRUCTION_PATTERN.search(paragraph.text[:MAX_INSTRUCTION_LENGTH]):
            mark_exercise(paragraphs[index + 1 : index + MAX_EXERCISE_PARAGRAPH_COUNT])
        if any(map(is_underlined, paragraph.visible_runs)):
            mark_answers(paragraph, is_underlined, is_padded)
        paragraph.inlines = [clear_marking(inline) for inline in paragraph.inlines]


def is_underlined(run: TextRun) -> bool:
    return run.style.is_underlined and not run.style.script


def is_padded(text: str) -> bool:
    return bool(PADDED_TEXT_PATTERN.fullmatch(text)) and not text.strip("_ \t").endswith(":")


def clear_marking(inline: Inline) -> Inline:
    if isinstance(inline, TextRun) and (inline.style.is_underlined or any(inline.style.tint)):
        return restyle_inline(inline, is_underlined=False, tint=(None, None))
    return inline
