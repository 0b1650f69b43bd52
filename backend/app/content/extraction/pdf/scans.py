"""Decides which pages are scans, and replaces their content with the result of OCR."""

import logging
import re
from bisect import insort

from app.content.extraction.context import ExtractionContext
from app.content.extraction.errors import OcrRequiredError, create_content_error
from app.content.extraction.limits import check_text_size
from app.content.extraction.pdf.lines import is_on_same_line, split_into_segments
from app.content.extraction.pdf.ocr import (
    MIN_DIAGRAM_CONFIDENCE,
    MIN_LINE_CONFIDENCE,
    OcrError,
    is_in_table,
    recognize_page,
)
from app.content.extraction.pdf.page import (
    FULL_PAGE_FRACTION,
    Page,
    Span,
    find_region_above,
    is_full_page,
)
from app.content.extraction.pdf.tesseract import (
    is_ocr_available,
    normalize_sizes,
)

logger = logging.getLogger(__name__)

UNREADABLE_PATTERN = re.compile("[\0-\x08\x0e-\x1f\ue000-\uf8ff\ufffd]")
LEGIBLE_TOKEN_PATTERN = re.compile(r"\w\w|\d|^[aAIyà=+\-–•*>#{}]+$")
MIN_LEGIBLE_FRACTION = 0.9
# A page needs OCR if images cover at least the first value's share of it and it has fewer
# characters than the second. A scanner's stamp or a worksheet's title stays below these.
SCAN_THRESHOLDS = ((FULL_PAGE_FRACTION, 200), (0.25, 80), (0.02, 1))
# Text that was converted to outlines has many curves and no characters.
MIN_OUTLINE_CURVE_COUNT = 300
MIN_RECOGNIZED_WORD_GAIN = 3
# By how much of its width the reading of a line can differ from that line.
MAX_WIDTH_ERROR = 0.25


def get_image_coverage(page: Page) -> float:
    return sum(image.box.area for image in page.images) / (page.box.area or 1)


def is_undecodable(page: Page) -> bool:
    text = "".join(page.text.split())
    return page.is_damaged or len(UNREADABLE_PATTERN.findall(text)) > max(5, 0.25 * len(text))


def is_ocr_needed(page: Page) -> bool:
    character_count = len("".join(page.text.split()))
    coverage = get_image_coverage(page)
    return (
        any(coverage >= share and character_count < count for share, count in SCAN_THRESHOLDS)
        or (page.curve_count >= MIN_OUTLINE_CURVE_COUNT and character_count < 20)
        or is_undecodable(page)
    )


def resolve_invisible_text(page: Page, context: ExtractionContext) -> None:
    """Invisible text over an image is the result of earlier OCR. Anywhere else it is hidden."""
    invisible_spans = [span for span in page.spans if span.is_invisible and span.text.strip()]
    if not invisible_spans:
        return
    if get_image_coverage(page) < SCAN_THRESHOLDS[1][0]:
        page.spans = [span for span in page.spans if not span.is_invisible]
        page.has_hidden_text = True
        return
    normalize_sizes(page.spans)
    page.images = [image for image in page.images if not is_full_page(image, page)]
    mark_as_scanned(page, context)


def mark_as_scanned(page: Page, context: ExtractionContext) -> None:
    context.is_read_from_scan = True
    context.add_page_warning("pagesScanned", page.number)


def restore_digital_text(page: Page, recognized: Page) -> None:
    """Replace what OCR read from the text of `page` with that text, which has no errors."""
    if abs(page.box.width - recognized.box.width) > 1:
        return
    for line in split_into_segments(span for span in page.spans if not span.quarter_turns):
        if is_in_table(recognized, line.box.center):
            continue
        readings = [
            span
            for span in recognized.spans
            if is_on_same_line(span, line.main_span)
            and span.left < line.box.right
            and line.box.left < span.right
        ]
        if not readings:
            region_index = find_region_above(recognized, line.box)
            span = Span(
                line.linear_text,
                line.box.left,
                line.box.right,
                line.baseline,
                line.main_span.style,
                region_index,
            )
            insort(recognized.spans, span, key=lambda item: (item.content_id or 0, item.baseline))
        elif abs(readings[0].right - readings[0].left - line.box.width) < max(
            line.size, MAX_WIDTH_ERROR * line.box.width
        ):
            readings[0].text = line.linear_text


def get_min_confidence(page: Page) -> int:
    """A picture beside digital text is usually a diagram, of which OCR reads only parts."""
    is_tagged = any(span.content_id is not None and span.text.strip() for span in page.spans)
    is_illustrated = is_tagged or (
        page.text.strip() and get_image_coverage(page) < FULL_PAGE_FRACTION
    )
    return (
        MIN_DIAGRAM_CONFIDENCE
        if is_illustrated and not is_undecodable(page)
        else MIN_LINE_CONFIDENCE
    )


def is_legible(text: str) -> bool:
    """Return whether `text` is mostly words and numbers, unlike what OCR reads in a diagram."""
    tokens = text.split()
    legible_count = sum(bool(LEGIBLE_TOKEN_PATTERN.search(token)) for token in tokens)
    return legible_count >= MIN_LEGIBLE_FRACTION * len(tokens)


def choose_page(page: Page, recognized: Page, context: ExtractionContext) -> Page:
    """Keep the original page unless OCR found more text: its image can be a photograph."""
    word_count = 0 if is_undecodable(page) else len(page.text.split())
    required_count = 1.3 * word_count + MIN_RECOGNIZED_WORD_GAIN if word_count else 1
    if len(re.findall(r"\w\w\S*", recognized.text)) < required_count:
        return page
    if get_image_coverage(page) < FULL_PAGE_FRACTION:
        has_outlined_text = page.curve_count >= MIN_OUTLINE_CURVE_COUNT
        if word_count and not has_outlined_text and not is_legible(recognized.text):
            context.add_page_warning("pagesUnreadable", page.number)
            return page
        recognized.images = page.images
        for image in page.images:
            image.content_id = max(0, find_region_above(recognized, image.box))
    if word_count:
        restore_digital_text(page, recognized)
    mark_as_scanned(page, context)
    return recognized


def recognize_scans(data: bytes, pages: list[Page], context: ExtractionContext) -> None:
    for page in pages:
        resolve_invisible_text(page, context)
    indexes = [index for index, page in enumerate(pages) if is_ocr_needed(page)]
    if indexes and is_ocr_available() and not context.is_ocr_allowed:
        raise OcrRequiredError(f"page_count={len(indexes)} pages need OCR")
    word_count = 0
    for index in indexes:
        page = pages[index]
        try:
            if not is_ocr_available():
                raise OcrError("tesseract is not on PATH")
            recognized = recognize_page(
                data, page.number, context.language, get_min_confidence(page)
            )
            pages[index] = choose_page(page, recognized, context)
        except OcrError:
            logger.warning("OCR failed for page_number=%d", page.number, exc_info=True)
            context.add_page_warning("pagesNeedOcr", page.number)
        if is_undecodable(pages[index]):
            pages[index].spans = []
            context.add_page_warning("pagesUnreadable", page.number)
        word_count += len(pages[index].text.split())
        check_text_size(word_count=word_count)
    if "pagesNeedOcr" in context.warning_pages and not any(page.text.strip() for page in pages):
        is_damaged = any(page.is_damaged for page in pages)
        raise create_content_error("corrupt" if is_damaged else "ocrUnavailable")
