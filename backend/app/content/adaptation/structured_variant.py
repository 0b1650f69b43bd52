"""The hearing_impaired body: the same words, with their structure made visible."""

from collections.abc import Sequence

from app.content.adaptation.language_data import format_wording, load_rule_pattern
from app.content.adaptation.markdown_editor import (
    can_start_block,
    divide_paragraph,
    replace_paragraphs,
    split_at_offsets,
)
from app.content.adaptation.prose import Paragraph, is_bold_title
from app.content.adaptation.styled_text import (
    ANNOTATION_KINDS,
    Mark,
    StyledText,
    create_styled_text,
    write_markdown,
    write_runs,
)
from app.content.adaptation.term_index import TermIndex
from app.content.contracts import LessonSource
from app.content.text.blocks import Block

MAX_PARAGRAPH_WORDS = 70
MIN_SEQUENCE_STEPS = 3
SECTION_WORDS = 200


def mark_key_terms(paragraph: Paragraph, terms: TermIndex, marked_terms: set[str]) -> StyledText:
    """Embolden each term that is not yet in `marked_terms`, and add it there."""
    marks = []
    for sentence in paragraph.sentences:
        for first_index, end_index, term in terms.find_terms(sentence.spellings):
            start = sentence.start + sentence.words[first_index].start
            end = sentence.start + sentence.words[end_index - 1].end
            styles = paragraph.styled.styles[max(0, start - 1) : end + 1]
            if term not in marked_terms and not any(styles):
                marks.append((start, end, Mark("strong", start)))
            marked_terms.add(term)
    return paragraph.styled.add_marks(marks) if marks else paragraph.styled


def write_piece(paragraph: Paragraph, piece: StyledText) -> str:
    """Bold type on whole words always parses, so only the teacher's formatting is verified."""
    return write_markdown(piece) if paragraph.block.spans else write_runs(piece, ANNOTATION_KINDS)


def write_sequence(paragraph: Paragraph, styled: StyledText, language: str) -> list[str] | None:
    """Write "First… Then… Finally…" as a numbered list, with the text around it as paragraphs."""
    first_pattern = load_rule_pattern(language, "firstStepPattern")
    next_pattern = load_rule_pattern(language, "nextStepPattern")
    step_indexes: list[int] = []
    for index, sentence in enumerate(paragraph.sentences):
        pattern = next_pattern if step_indexes else first_pattern
        if pattern.match(sentence.text) and can_start_block(styled, sentence):
            step_indexes.append(index)
    if len(step_indexes) < MIN_SEQUENCE_STEPS:
        return None
    following = paragraph.sentences[step_indexes[-1] + 1 :]
    offsets = [paragraph.sentences[index].start for index in step_indexes]
    offsets += [sentence.start for sentence in following if can_start_block(styled, sentence)][:1]
    lines = [write_piece(paragraph, piece) for piece in split_at_offsets(styled, offsets)]
    first_index = int(step_indexes[0] > 0)
    for number in range(1, len(step_indexes) + 1):
        lines[first_index + number - 1] = f"{number}. {lines[first_index + number - 1]}"
    return lines


def write_captions(block: Block, next_block: Block | None) -> list[str]:
    """Return each picture's description, unless the lesson already has it as a caption."""
    descriptions = [" ".join(span.content.split()) for span in block.spans if span.kind == "image"]
    return [
        write_markdown(create_styled_text(description, (Mark("em"),)))
        for description in descriptions
        if description and not (next_block and description in next_block.text)
    ]


def find_part_starts(blocks: Sequence[Block], paragraphs: Sequence[Paragraph]) -> list[str]:
    """Return the paragraphs that start the parts of a long lesson with no sections of its own."""
    if any(block.kind == "heading" or is_bold_title(block) for block in blocks[1:]):
        return []
    remaining_count = sum(paragraph.word_count for paragraph in paragraphs)
    block_ids = []
    word_count = SECTION_WORDS
    for paragraph in paragraphs:
        is_free = not (paragraph.is_verbatim or paragraph.block.list_position)
        if is_free and word_count >= SECTION_WORDS and remaining_count >= SECTION_WORDS // 2:
            block_ids.append(paragraph.block.id)
            word_count = 0
        word_count += paragraph.word_count
        remaining_count -= paragraph.word_count
    return block_ids if len(block_ids) > 1 else []


def write_top_level_paragraph(
    paragraph: Paragraph, styled: StyledText, neighbors: Sequence[Block | None], language: str
) -> list[str]:
    if is_bold_title(paragraph.block):
        return [f"## {write_markdown(paragraph.styled)}"]
    # A new list would merge with an adjacent list, or take in an indented block.
    can_be_list = not any(
        block and (block.list_position or block.kind == "code") for block in neighbors
    )
    lines = write_sequence(paragraph, styled, language) if can_be_list else None
    if lines is None:
        pieces = divide_paragraph(paragraph, styled, paragraph.sentences, MAX_PARAGRAPH_WORDS)
        lines = [write_piece(paragraph, piece) for piece in pieces]
    return lines + write_captions(paragraph.block, neighbors[1])


def structure_lesson(
    source: LessonSource, blocks: Sequence[Block], paragraphs: Sequence[Paragraph], terms: TermIndex
) -> str:
    padded_blocks = [None, *blocks, None]
    neighbors = {
        block.id: padded_blocks[index : index + 3 : 2] for index, block in enumerate(blocks)
    }
    part_starts = find_part_starts(blocks, paragraphs)
    part_numbers = {block_id: number for number, block_id in enumerate(part_starts, start=1)}
    marked_terms: dict[int, set[str]] = {}
    replacements = {}
    for paragraph in paragraphs:
        block = paragraph.block
        if paragraph.is_verbatim or not block.text.strip():
            continue
        styled = mark_key_terms(
            paragraph, terms, marked_terms.setdefault(paragraph.section_index, set())
        )
        if block.list_position:
            lines = [write_piece(paragraph, styled)]
        else:
            lines = write_top_level_paragraph(
                paragraph, styled, neighbors[block.id], source.language
            )
        if block.id in part_numbers:
            title = format_wording(source.language, "partHeading", number=part_numbers[block.id])
            lines.insert(0, f"## {title}")
        if len(lines) > 1 or styled is not paragraph.styled or lines[0].startswith("## "):
            replacements[block.id] = lines
    return replace_paragraphs(source.markdown, blocks, replacements).markdown
