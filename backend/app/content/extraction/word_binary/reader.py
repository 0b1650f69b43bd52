"""Conversion of a .doc file's stories to blocks."""

import re
import struct
from collections.abc import Iterator
from dataclasses import dataclass, field
from itertools import groupby, pairwise
from typing import NamedTuple

from olefile import OleFileIO

from app.content.extraction.context import ExtractionContext
from app.content.extraction.covered_text import remove_covered_text
from app.content.extraction.equation_objects import STREAM_NAME, read_equation_stream
from app.content.extraction.model import (
    Block,
    Cell,
    Cover,
    Inline,
    Paragraph,
    TextRun,
    create_note_reference,
    label_note,
)
from app.content.extraction.office_art import read_shape_fill
from app.content.extraction.structure import recover_structure
from app.content.extraction.text_effects import resolve_text_colors
from app.content.extraction.word_binary.drawings import (
    Shape,
    read_floating_shapes,
    read_inline_shape,
    read_page_fill,
)
from app.content.extraction.word_binary.file import (
    Run,
    Story,
    TableId,
    WordFile,
    parse_position_list,
    read_integer,
)
from app.content.extraction.word_binary.properties import (
    Properties,
    Sprm,
    parse_modifiers,
    read_cell_definitions,
    read_paragraph_layout,
    read_shading,
)
from app.content.extraction.word_binary.styles import StyleSheet, read_numbering
from app.content.extraction.word_processing import (
    BODY_OUTLINE_LEVEL,
    CellDefinition,
    CharacterFormat,
    Field,
    FieldStack,
    apply_paragraph_style,
    create_table,
    resolve_text_box,
)

INLINE_PICTURE, CELL_END, SHAPE_ANCHOR = "\x01", "\x07", "\x08"
FIELD_BEGIN, FIELD_SEPARATOR, FIELD_END = "\x13", "\x14", "\x15"
PAGE_BREAK = "\f"
PARAGRAPH_ENDS = ("\r", PAGE_BREAK, CELL_END)
TOKEN_PATTERN = re.compile("[\0-\x08\x0c-\x1d]|[^\0-\x08\x0c-\x1d]+")
SPECIAL_CHARACTERS = str.maketrans({"\x0e": "\n", "\x1e": "-", "\x1f": ""})
TEXT_BOX_ENTRY_SIZE = 22
NOTE_TABLES = (
    (Story.FOOTNOTES, TableId.FOOTNOTE_REFERENCES, TableId.FOOTNOTE_TEXTS),
    (Story.ENDNOTES, TableId.ENDNOTE_REFERENCES, TableId.ENDNOTE_TEXTS),
)
TextRange = tuple[int, int]


class Entry(NamedTuple):
    """A paragraph and what is anchored in it, with its position in a table."""

    blocks: list[Block]
    properties: Properties
    is_cell_end: bool

    @property
    def table_depth(self) -> int:
        return self.properties.get_number(
            Sprm.TABLE_DEPTH, self.properties.get_number(Sprm.IN_TABLE)
        )


@dataclass
class StoryState:
    fields: FieldStack = field(default_factory=FieldStack)
    inlines: list[Inline] = field(default_factory=list)
    anchored_blocks: list[Block] = field(default_factory=list)
    covers: list[Cover] = field(default_factory=list)
    # The result of this field is a picture of an equation that has already been read.
    equation_field: Field | None = None


def group_tables(entries: list[Entry], context: ExtractionContext, depth: int = 0) -> list[Block]:
    blocks: list[Block] = []
    for is_in_table, group in groupby(entries, key=lambda entry: entry.table_depth > depth):
        if not is_in_table:
            blocks += [block for entry in group for block in entry.blocks]
            continue
        rows: list[list[tuple[Cell, CellDefinition]]] = []
        cells: list[Cell] = []
        pending: list[Entry] = []
        for entry in group:
            is_own = entry.table_depth == depth + 1
            if is_own and entry.properties.get_number(
                Sprm.NESTED_ROW_END if depth else Sprm.ROW_END
            ):
                definitions = read_cell_definitions(entry.properties) + [CellDefinition()] * len(
                    cells
                )
                rows.append(list(zip(cells, definitions, strict=False)))
                cells = []
                continue
            pending.append(entry)
            if is_own and entry.is_cell_end:
                cells.append(group_tables(pending, context, depth + 1))
                pending = []
        blocks += [create_table(rows, context), *(block for cell in cells for block in cell)]
        blocks += [block for entry in pending for block in entry.blocks]
    return blocks


class WordBinaryReader:
    def __init__(self, file: WordFile, context: ExtractionContext) -> None:
        self.file = file
        self.context = context
        self.styles = StyleSheet(file)
        self.numbering = read_numbering(file)
        self.floating_shapes = read_floating_shapes(file)
        self.has_shapes = bool(self.floating_shapes)
        self.note_ranges: dict[int, TextRange] = {}
        for story, references, texts in NOTE_TABLES:
            positions = parse_position_list(file.get_table(references), 2)[0][:-1]
            self.note_ranges.update(zip(positions, self.get_ranges(story, texts, 0), strict=False))
        entries = parse_position_list(file.get_table(TableId.TEXT_BOXES), TEXT_BOX_ENTRY_SIZE)[1]
        ranges = self.get_ranges(Story.TEXT_BOXES, TableId.TEXT_BOXES, TEXT_BOX_ENTRY_SIZE)
        shape_ids = [read_integer(entry, 14, "I") for entry in entries[:-1]]
        self.text_box_ranges = dict(zip(shape_ids, ranges, strict=False))
        self.notes: list[list[Block]] = []

    def get_ranges(self, story: Story, table_id: TableId, item_size: int) -> list[TextRange]:
        positions = parse_position_list(self.file.get_table(table_id), item_size)[0]
        absolute = [self.file.story_starts[story] + position for position in positions]
        return list(pairwise(absolute))

    def read_document(self) -> list[Block]:
        blocks = self.read_story((0, self.file.story_starts[Story.MAIN + 1]))
        note_blocks = [block for note in self.notes for block in note]
        remove_covered_text(blocks, self.context)
        resolve_text_colors(blocks + note_blocks, read_page_fill(self.file), self.context)
        return recover_structure(blocks) + note_blocks

    def iterate_paragraphs(self, text_range: TextRange) -> Iterator[list[Run]]:
        """Yield each paragraph as runs, in which every control character is a run of its own."""
        runs: list[Run] = []
        for run in self.file.iterate_runs(*text_range):
            position, offset = run.position, run.offset
            for text in TOKEN_PATTERN.findall(run.text):
                runs.append(run._replace(text=text, position=position, offset=offset))
                unit_count = len(text.encode("utf-16-le")) // 2
                position, offset = position + unit_count, offset + unit_count * run.unit_size
                if text in PARAGRAPH_ENDS:
                    yield runs
                    runs = []
        if runs:
            yield runs

    def get_paragraph_format(self, mark: Run) -> tuple[int, Properties]:
        data = self.file.paragraph_formats.find_range(mark.offset)[0]
        style_index, modifiers = int.from_bytes(data[:2], "little"), data[2:]
        if (offset := parse_modifiers(modifiers).get_number(Sprm.EXTERNAL_MODIFIERS, -1)) >= 0:
            size = read_integer(self.file.data_stream, offset)
            modifiers = self.file.data_stream[offset + 2 : offset + 2 + size]
        return style_index, self.styles.get_paragraph_properties(
            style_index, [modifiers, mark.piece_modifiers]
        )

    def read_story(self, text_range: TextRange) -> list[Block]:
        state = StoryState()
        entries: list[Entry] = []
        for runs in self.iterate_paragraphs(text_range):
            mark = runs[-1]
            style_index, properties = self.get_paragraph_format(mark)
            for run in runs:
                run_format = self.styles.get_run_format(
                    style_index, run.modifiers + run.piece_modifiers
                )
                self.read_run(run, run_format, state)
            is_cell_end = mark.text == CELL_END or bool(properties.get_number(Sprm.NESTED_CELL_END))
            is_removed = run_format.is_deleted or (run_format.is_hidden and not state.inlines)
            if is_removed and not is_cell_end:
                continue
            paragraph = Paragraph(state.inlines, covers=state.covers)
            if self.has_shapes:
                paragraph.layout = read_paragraph_layout(
                    properties, run_format, has_break=mark.text == PAGE_BREAK
                )
            fill = read_shading(properties, Sprm.PARAGRAPH_SHADING)
            resolve_text_colors([paragraph], fill, self.context)
            outline_level = properties.get_number(Sprm.OUTLINE_LEVEL, BODY_OUTLINE_LEVEL)
            apply_paragraph_style(paragraph, self.styles.get_name(style_index), outline_level)
            paragraph.list_marker = self.numbering.create_marker(
                properties.get_number(Sprm.LIST_ID), properties.get_number(Sprm.LIST_LEVEL)
            )
            entries.append(Entry([paragraph, *state.anchored_blocks], properties, is_cell_end))
            state = StoryState(state.fields)
        return [
            *group_tables(entries, self.context),
            Paragraph(state.inlines),
            *state.anchored_blocks,
        ]

    def read_run(self, run: Run, run_format: CharacterFormat, state: StoryState) -> None:
        properties, fields = parse_modifiers(run.modifiers), state.fields
        is_shown = not (run_format.is_deleted or run_format.is_hidden)
        if run.text == FIELD_BEGIN:
            fields.begin_field()
        elif run.text == FIELD_SEPARATOR:
            fields.begin_result()
            if is_shown and fields.is_visible and fields.fields:
                self.read_embedded_equation(properties, state)
        elif run.text == FIELD_END:
            if (text := fields.end_field()) and is_shown:
                state.inlines.append(TextRun(text))
        elif not fields.is_visible:
            fields.add_instruction(run.text)
        elif not is_shown:
            if not run_format.is_deleted and any(map(str.isalnum, run.text)):
                self.context.add_warning("hiddenText")
        elif not any(item is state.equation_field for item in fields.fields):
            self.read_visible_run(run, run_format, properties, state)

    def read_embedded_equation(self, properties: Properties, state: StoryState) -> None:
        current = state.fields.fields[-1]
        path = f"ObjectPool/_{properties.get_number(Sprm.OBJECT_LOCATION)}/{STREAM_NAME}"
        if current.name == "EMBED":
            data = self.file.read_stream(path)
            if data or "Equation" in current.instruction:
                state.inlines += read_equation_stream(data, self.context)
                state.equation_field = current

    def read_visible_run(
        self, run: Run, run_format: CharacterFormat, properties: Properties, state: StoryState
    ) -> None:
        text = run.text
        if note_range := self.note_ranges.pop(run.position, None):
            self.notes.append(label_note(len(self.notes) + 1, self.read_story(note_range)))
            state.inlines.append(create_note_reference(len(self.notes)))
            text = text[1:]
        if text == SHAPE_ANCHOR:
            for shape in self.floating_shapes.pop(run.position, ()):
                self.read_shape(shape, state)
        elif text == INLINE_PICTURE and not properties.get_number(Sprm.FIELD_DATA):
            if inline_shape := read_inline_shape(
                self.file, properties.get_number(Sprm.OBJECT_LOCATION)
            ):
                self.read_shape(inline_shape, state)
            else:
                self.context.add_warning("objectSkipped")
        elif text not in PARAGRAPH_ENDS:
            if Sprm.SYMBOL in properties:
                font_index, code = struct.unpack("<HH", properties[Sprm.SYMBOL])
                text = chr(code) * len(text)
                run_format = run_format._replace(
                    font_name=self.styles.font_names.get(font_index, "")
                )
            state.inlines.append(
                run_format.create_run(text.translate(SPECIAL_CHARACTERS), state.fields.url)
            )

    def read_shape(self, shape: Shape, state: StoryState) -> None:
        if shape.cover:
            state.covers.append(shape.cover)
        if shape.picture_data is not None:
            state.inlines += self.context.add_picture(
                shape.picture_data, shape.description, shape.crop
            )
        elif text_range := self.text_box_ranges.pop(shape.shape_id, None):
            fill = read_shape_fill(shape.properties)
            state.anchored_blocks += resolve_text_box(
                self.read_story(text_range), fill, self.context
            )
        elif shape.word_art_text:
            state.anchored_blocks.append(Paragraph([TextRun(shape.word_art_text)]))
        else:
            self.context.add_warning("drawingSkipped")


def read_word_binary(container: OleFileIO, context: ExtractionContext) -> list[Block]:
    context.has_embedded_spreadsheet = any(path[-1] == "Workbook" for path in container.listdir())
    return WordBinaryReader(WordFile(container), context).read_document()
