"""Reads a PDF through its structure tree where it has one, and by layout analysis elsewhere."""

import re
from collections import Counter, deque
from io import BytesIO

from pypdf import PasswordType, PdfReader
from pypdf.errors import LimitReachedError, PyPdfError

from app.content.extraction.context import ExtractionContext
from app.content.extraction.errors import create_content_error
from app.content.extraction.limits import check_page_count, check_text_size
from app.content.extraction.model import Block
from app.content.extraction.pdf.blanks import insert_blanks
from app.content.extraction.pdf.bullets import insert_bullets
from app.content.extraction.pdf.contents import join_contents_entries
from app.content.extraction.pdf.element_order import sort_elements
from app.content.extraction.pdf.font import UNKNOWN_CHARACTER
from app.content.extraction.pdf.formulas import linearize_formulas
from app.content.extraction.pdf.geometry import Box
from app.content.extraction.pdf.hyphenation import resolve_hyphens
from app.content.extraction.pdf.images import ImageReader
from app.content.extraction.pdf.interpreter import DocumentResources
from app.content.extraction.pdf.legibility import has_garbled_text
from app.content.extraction.pdf.margins import (
    OUTER_ZONE_FRACTION,
    remove_repeated_images,
    remove_running_text,
)
from app.content.extraction.pdf.page import (
    Page,
    Span,
)
from app.content.extraction.pdf.page_assembler import PageAssembler
from app.content.extraction.pdf.page_reader import read_page
from app.content.extraction.pdf.scans import recognize_scans
from app.content.extraction.pdf.structure_tree import Node, StructureTree
from app.content.extraction.pdf.tagged import TaggedReader, append_tagged_block
from app.content.extraction.pdf.untagged_text import add_untagged_text, iterate_parents
from app.content.extraction.structure import recover_structure

# With a smaller share of the text in it, the structure tree is ignored.
MIN_TAGGED_FRACTION = 0.7
# An artifact on a larger share of the pages belongs to their template.
MAX_CONTENT_REPEAT_FRACTION = 0.4
MIN_DRAWING_CURVE_COUNT = 40
# A title that is painted letter by letter repeats a letter before its copy is painted.
MAX_OVERPRINT_CANDIDATE_COUNT = 5
# Large operators, vector accents, and the pieces of tall brackets in Unicode and in Symbol.
FORMULA_PATTERN = re.compile(
    f"[√-∜∑∫-∮∏∂\u20d0-\u20e1\u239b-\u23b7\uf8e5-\uf8fe{UNKNOWN_CHARACTER}]"
)
# pypdf and the interpreter raise these for objects and operands of an unexpected type.
MALFORMED_OBJECT_ERRORS = (
    PyPdfError,
    ArithmeticError,
    AttributeError,
    LookupError,
    NotImplementedError,
    RecursionError,
    TypeError,
    ValueError,
)


def open_pdf(data: bytes) -> PdfReader:
    try:
        reader = PdfReader(BytesIO(data))
        # A file with only an owner password opens with the empty user password.
        if reader.is_encrypted and reader.decrypt("") == PasswordType.NOT_DECRYPTED:
            raise create_content_error("passwordProtected")
        check_page_count(len(reader.pages))
    except MALFORMED_OBJECT_ERRORS as error:
        raise create_content_error("corrupt") from error
    return reader


def remove_overprinted_spans(spans: list[Span]) -> list[Span]:
    """Drop the copies of a span that simulate bold type or a shadow."""
    kept: list[Span] = []
    kept_by_text: dict[str, list[Span]] = {}
    for span in spans:
        others = kept_by_text.setdefault(span.text, [])
        max_distance = min(0.2 * span.size, (span.right - span.left) / 2)
        if not others or all(
            abs(other.left - span.left) + abs(other.baseline - span.baseline) > max_distance
            for other in others[-MAX_OVERPRINT_CANDIDATE_COUNT:]
        ):
            kept.append(span)
            others.append(span)
    return kept


def read_pages(reader: PdfReader, context: ExtractionContext) -> list[Page]:
    document = DocumentResources(reader)
    pages: list[Page] = []
    word_count = character_count = 0
    for number, source in enumerate(reader.pages, start=1):
        try:
            page = read_page(source, number, document)
        except LimitReachedError as error:
            raise create_content_error("tooComplex") from error
        except MALFORMED_OBJECT_ERRORS:
            # PDFium can often still render the page, for OCR.
            page = Page(number, Box(0, 0, 1, 1), is_damaged=True)
        page.spans = remove_overprinted_spans(page.spans)
        pages.append(page)
        word_count += len(page.text.split())
        character_count += len(page.text)
        # Headers and split words inflate this count; the exact one is checked at the end.
        check_text_size(word_count=word_count * 3 // 4, character_count=character_count)
    return pages


def add_page_warnings(page: Page, context: ExtractionContext) -> None:
    if page.has_hidden_text:
        context.add_warning("hiddenText")
    if page.has_formulas or FORMULA_PATTERN.search(page.text):
        context.add_page_warning("pagesWithFormulas", page.number)
    if has_garbled_text(page):
        context.add_page_warning("pagesWithGarbledText", page.number)
    if page.has_unread_table:
        context.add_page_warning("pagesWithUnreadTables", page.number)
    if page.has_filled_fields:
        context.add_page_warning("pagesWithFilledFields", page.number)
    if page.has_text_annotations:
        context.add_page_warning("pagesWithAnnotations", page.number)
    if page.curve_count >= MIN_DRAWING_CURVE_COUNT:
        context.add_page_warning("pagesWithDrawings", page.number)


def count_characters(spans: list[Span]) -> int:
    return sum(len(span.text.strip()) for span in spans)


def is_decoration(span: Span, page: Page, running_texts: set[str]) -> bool:
    """Some programs also mark text boxes as artifacts, so infrequent text in the body is kept."""
    is_in_body = (
        OUTER_ZONE_FRACTION / 2 < span.baseline / page.box.height < 1 - OUTER_ZONE_FRACTION / 2
    )
    is_content = is_in_body and span.text not in running_texts and any(map(str.isalnum, span.text))
    return span.is_artifact and not is_content


def read_tagged_blocks(
    reader: PdfReader, pages: list[Page], images: ImageReader, context: ExtractionContext
) -> list[tuple[int, Block]]:
    """Return the tagged blocks with their page numbers, and remove their content from `pages`."""
    try:
        root = StructureTree(reader, pages).root
    except MALFORMED_OBJECT_ERRORS:
        return []
    content = list(root.iterate_content())
    all_spans = [span for page in pages if not page.is_recognized for span in page.spans]
    tagged_count = count_characters([item for item in content if isinstance(item, Span)])
    if tagged_count <= MIN_TAGGED_FRACTION * count_characters(all_spans):
        return []
    for formula in root.iterate_nodes("Formula"):
        context.add_page_warning("pagesWithFormulas", formula.page_number or 1)
    parents = dict(iterate_parents(root))
    page_counts = Counter(text for page in pages for text in {span.text for span in page.spans})
    max_count = max(1, MAX_CONTENT_REPEAT_FRACTION * len(pages))
    running_texts = {text for text, count in page_counts.items() if count > max_count}
    untagged_nodes: dict[int, list[Node]] = {}
    for page in pages:
        page.spans = [
            span
            for span in page.spans
            if id(span) in parents or not is_decoration(span, page, running_texts)
        ]
        untagged_nodes[page.number] = add_untagged_text(page, parents)
    nodes = sort_elements(root, pages, untagged_nodes)
    blocks = TaggedReader(pages, images).read_elements(nodes)
    read_ids = {id(item) for node in nodes for item in node.iterate_content()}
    for page in pages:
        page.spans = [span for span in page.spans if id(span) not in read_ids]
        page.images = [
            item for item in page.images if not item.is_artifact and id(item) not in read_ids
        ]
    return blocks


def read_pdf(data: bytes, context: ExtractionContext) -> list[Block]:
    reader = open_pdf(data)
    pages = read_pages(reader, context)
    recognize_scans(data, pages, context)
    for page in pages:
        # A numerator at the top of the page would be removed as a page number.
        linearize_formulas(page)
    remove_running_text(pages)
    remove_repeated_images(pages)
    for page in pages:
        join_contents_entries(page, context.language)
        insert_blanks(page)
        insert_bullets(page)
        add_page_warnings(page, context)
    images = ImageReader(context)
    tagged_blocks = deque(read_tagged_blocks(reader, pages, images, context))
    is_tagged = bool(tagged_blocks)
    assembler = PageAssembler(images)
    for page in pages:
        while tagged_blocks and (tagged_blocks[0][0] <= page.number or page is pages[-1]):
            append_tagged_block(assembler.blocks, tagged_blocks.popleft()[1])
        assembler.add_page(page)
    resolve_hyphens(assembler.blocks, context.language, is_hyphenation_likely=not is_tagged)
    is_scan = all(page.is_recognized for page in pages)
    return recover_structure(assembler.blocks, is_emphasis_known=not is_scan)
