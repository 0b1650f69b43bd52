"""Replaces whole paragraphs of a Markdown document and leaves every other line as it is."""

import re
from collections.abc import Mapping, Sequence
from typing import NamedTuple

from app.content.adaptation.prose import Paragraph, Sentence
from app.content.adaptation.styled_text import StyledText
from app.content.text.blocks import Block

LINE_END_PATTERN = re.compile(r"\r\n?|\n")
LIST_PREFIX_PATTERN = re.compile(r"[ \t]*(?:(?:[-*+]|\d{1,9}[.)])[ \t]+)*")


class EditedDocument(NamedTuple):
    markdown: str
    # Source block id -> the ids of the blocks that replace it.
    block_ids: Mapping[str, Sequence[str]]


def replace_paragraphs(
    markdown: str, blocks: Sequence[Block], replacements: Mapping[str, Sequence[str]]
) -> EditedDocument:
    """`replacements` maps a block id to lines of Markdown, each of which becomes a block.

    A paragraph in a list item must be replaced by exactly one line.
    """
    if not replacements:
        return EditedDocument(markdown, {})
    source_lines = LINE_END_PATTERN.split(markdown)
    lines: list[str] = []
    block_ids: dict[str, list[str]] = {}
    next_line_index = 0
    for block in blocks:
        if block.id not in replacements:
            continue
        lines += source_lines[next_line_index : block.first_line - 1]
        first_line = source_lines[block.first_line - 1]
        prefix = LIST_PREFIX_PATTERN.findall(first_line)[0] if block.list_position else ""
        block_ids[block.id] = []
        for index, line in enumerate(replacements[block.id]):
            lines += ["", line] if index else [prefix + line]
            block_ids[block.id].append(str(len(lines)))
        next_line_index = block.last_line
    return EditedDocument("\n".join(lines + source_lines[next_line_index:]), block_ids)


def can_start_block(styled: StyledText, sentence: Sentence) -> bool:
    """Whether `sentence` starts outside every quotation and formatted span."""
    return sentence.start == 0 or not styled.styles[sentence.start - 1]


def split_at_offsets(styled: StyledText, offsets: Sequence[int]) -> list[StyledText]:
    bounds = zip([0, *offsets], [*offsets, len(styled.text)], strict=True)
    pieces = (styled[start:end].strip_characters(" \t\u00a0") for start, end in bounds)
    return [piece for piece in pieces if piece.text]


def divide_paragraph(
    paragraph: Paragraph, styled: StyledText, sentences: Sequence[Sentence], max_words: int
) -> list[StyledText]:
    """Cut `styled`, the new text of `paragraph`, into runs of about `max_words` words."""
    offsets = []
    word_count = 0
    for sentence in sentences if paragraph.block.list_position is None else ():
        is_full = word_count > 0 and word_count + len(sentence.words) > max_words
        if is_full and can_start_block(styled, sentence):
            offsets.append(sentence.start)
            word_count = 0
        word_count += len(sentence.words)
    return split_at_offsets(styled, offsets)
