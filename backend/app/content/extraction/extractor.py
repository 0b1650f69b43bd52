"""The entry points: from a file or typed text to Markdown, pictures and warnings."""

import struct
import zlib
from dataclasses import dataclass
from pathlib import Path
from xml.etree.ElementTree import ParseError
from zipfile import BadZipFile

from pypdf.errors import PyPdfError

from app.content.extraction.context import ExtractionContext
from app.content.extraction.errors import create_content_error
from app.content.extraction.filled_blanks import mark_filled_blanks
from app.content.extraction.formats import read_file
from app.content.extraction.limits import MAX_DOCUMENT_BYTES, MEGABYTE, check_word_count
from app.content.extraction.markdown_writer import write_markdown
from app.content.extraction.model import Block, PictureReference, iterate_paragraphs
from app.content.extraction.pictures import Picture
from app.content.extraction.plain_text import read_plain_text
from app.content.extraction.text_effects import label_struck_text
from app.messages import Message

# What the container libraries, and reading past the end of a record, raise for a damaged file.
PARSE_ERRORS = (
    ArithmeticError,
    BadZipFile,
    EOFError,
    LookupError,
    NotImplementedError,
    OSError,
    ParseError,
    PyPdfError,
    RecursionError,
    ValueError,
    struct.error,
    zlib.error,
)
QUOTING_WARNINGS = ("coveredTextKept", "faintTextKept")
SKIPPED_OBJECT_WARNINGS = {"objectSkipped", "pictureSkipped", "drawingSkipped"}


@dataclass(frozen=True)
class ExtractedDocument:
    markdown: str
    pictures: dict[str, Picture]
    warnings: list[Message]
    is_read_from_scan: bool
    # The words of the Markdown that a shape or their color may hide in the original.
    possibly_hidden_words: list[str]
    # Whether the Markdown may have hidden text or answers whose words are not known.
    has_unlocated_hidden_text: bool


def extract_document(
    path: Path, file_name: str, *, language: str, include_speaker_notes: bool, is_ocr_allowed: bool
) -> ExtractedDocument:
    """Extract the file at `path`, which was uploaded as `file_name`.

    Raises ContentError if the file cannot be used, and OcrRequiredError if it has scanned pages
    and `is_ocr_allowed` is false.
    """
    if path.stat().st_size > MAX_DOCUMENT_BYTES:
        raise create_content_error("fileTooLarge", limit=MAX_DOCUMENT_BYTES // MEGABYTE)
    data = path.read_bytes()
    context = ExtractionContext(language, include_speaker_notes, is_ocr_allowed)
    try:
        blocks = read_file(data, Path(file_name).suffix.lower(), context)
    except PARSE_ERRORS as error:
        raise create_content_error("corrupt") from error
    return create_document(blocks, context, empty_message_name="noText")


def convert_text(text: str) -> ExtractedDocument:
    """Convert typed text or a transcript. Raises ContentError if it is blank or too long."""
    blocks = read_plain_text(text)
    return create_document(blocks, ExtractionContext(), empty_message_name="blankText")


def create_document(
    blocks: list[Block], context: ExtractionContext, *, empty_message_name: str
) -> ExtractedDocument:
    paragraphs = list(iterate_paragraphs(blocks))
    check_word_count(" ".join(paragraph.text for paragraph in paragraphs))
    mark_filled_blanks(paragraphs)
    for paragraph in paragraphs:
        label_struck_text(paragraph, context)
    markdown = write_markdown(blocks)
    if not markdown:
        if context.has_embedded_spreadsheet:
            raise create_content_error("onlySpreadsheets")
        if context.warning_counts.keys() & SKIPPED_OBJECT_WARNINGS:
            raise create_content_error("onlyObjects")
        raise create_content_error(empty_message_name)
    pictures = {
        inline.picture_id: context.pictures[inline.picture_id]
        for paragraph in paragraphs
        for inline in paragraph.inlines
        if isinstance(inline, PictureReference)
    }
    if pictures and not any(paragraph.text.strip() for paragraph in paragraphs):
        context.add_warning("onlyPictures")
    quotes = (quote for name in QUOTING_WARNINGS for quote in context.warning_texts.get(name, []))
    return ExtractedDocument(
        markdown,
        pictures,
        context.get_warnings(),
        context.is_read_from_scan,
        possibly_hidden_words=" ".join(quotes).split(),
        has_unlocated_hidden_text="coverPositionUnknown" in context.warning_counts
        or "pagesWithFilledFields" in context.warning_pages,
    )
