"""Removal of running headers, footers, page numbers and repeated logos."""

import re
from collections import Counter
from statistics import median
from typing import NamedTuple

from app.content.extraction.pdf.lines import Line, group_into_rows, split_into_segments
from app.content.extraction.pdf.page import Page, PositionedImage, Span
from app.content.extraction.pdf.tables import find_grids

PAGE_NUMBER_PATTERN = re.compile(
    r"(?i)[-–—\[( ]*(?:(?:page|página|seite|pg?\.?) *)?(?:\d{1,3}|(?-i:[ivx]{1,5}))"
    r"(?: *(?:/|of|de|sur|von) *\d{1,3})?[-–—\]) ]*|\d{1,3} *\| *P ?a ?g ?e"
)
EDGE_NUMBER_PATTERN = re.compile(r"^\d{1,4}(?=\s)|(?<!\S)\d{1,4}(?= *(?:/|of|de|sur|von) *\d+$|$)")
# Fractions of the page height, from its top and its bottom.
MARGIN_FRACTION = 0.085
OUTER_ZONE_FRACTION = 0.2
MAX_OUTER_ROW_COUNT = 4
# The font size of a slide title, as a fraction of the page height.
MIN_SLIDE_TITLE_SIZE = 0.045
MIN_REPEAT_FRACTION, MIN_TAGGED_REPEAT_FRACTION = 0.3, 0.6
# The font size of a slide's navigation bar and its distance from the edge, in page heights.
MAX_NAVIGATION_SIZE, MAX_NAVIGATION_DISTANCE = 0.025, 0.035
MIN_INNER_ROW_FRACTION = 0.45
MIN_TITLE_SIZE_RATIO = 1.15
# A frame around the page has fewer horizontal rules between the outer zones than a table.
MIN_BODY_RULE_COUNT = 2


class OuterRow(NamedTuple):
    """A row near the top or bottom edge. Rows that share a key are the same running text."""

    line: Line
    is_in_margin: bool
    keys: set[tuple[str, object]]


def is_navigation_bar(line: Line, page: Page) -> bool:
    height = page.box.height
    return (
        page.box.width > height
        and line.size < MAX_NAVIGATION_SIZE * height
        and line.baseline < MAX_NAVIGATION_DISTANCE * height
    )


def create_outer_row(line: Line, page: Page, *, is_in_margin: bool) -> OuterRow:
    keys: set[tuple[str, object]] = {("text", re.sub(r"\s", "", line.text.casefold()))}
    # Outside of the margin, "Question 1" and "Question 2" are content.
    has_separate_part = line.widest_gap > 3 * line.size or line.text.isupper()
    is_page_label = re.search(r"(?i)\b(?:page|página|seite) \d", line.text)
    if is_in_margin or has_separate_part or is_page_label:
        # The chapter title in a header changes, but its number advances with the pages.
        numbers = EDGE_NUMBER_PATTERN.findall(line.text)
        is_top = line.baseline < page.box.height / 2
        keys |= {("number", (is_top, int(number) - page.number)) for number in numbers}
    if (is_in_margin or is_page_label) and len(letters := re.sub(r"[\W\d]", "", line.text)) > 3:
        keys.add(("letters", letters))
    if is_navigation_bar(line, page):
        # The section names in a slide's header change, but their position and size do not.
        keys.add(("position", (round(line.baseline), line.size)))
    return OuterRow(line, is_in_margin, keys)


def find_outer_rows(lines: list[Line], edge: float, page: Page) -> list[OuterRow]:
    """Return the first of `lines`, ordered from `edge`, that are in the margin or set apart."""
    distances = [abs(line.baseline - edge) / page.box.height for line in lines]
    count = 0
    for index, line in enumerate(lines[:MAX_OUTER_ROW_COUNT]):
        is_last = index + 1 == len(lines)
        is_separated = is_last or abs(lines[index + 1].baseline - line.baseline) > 1.9 * line.size
        if distances[index] < (OUTER_ZONE_FRACTION if is_separated else MARGIN_FRACTION):
            count = index + 1
            if distances[index] >= MARGIN_FRACTION:
                break
    return [
        create_outer_row(line, page, is_in_margin=distance < MARGIN_FRACTION)
        for line, distance in zip(lines[:count], distances, strict=False)
    ]


def get_running_spans(line: Line) -> list[Span]:
    """Return the spans of a running row, without a footnote that is beside its page number."""
    *others, last = split_into_segments(line.spans)
    is_footnote = bool(others) and others[0].runs[0].style.script == "superscript"
    return last.spans if is_footnote else line.spans


def is_artifact(line: Line) -> bool:
    return all(span.is_artifact for span in line.visible_spans)


def has_page_label(line: Line, page: Page, page_count: int) -> bool:
    """Return whether a part of `line` starts or ends with a label such as "Page 1 of 1"."""
    if str(page.number) not in line.text:
        return False
    # At the top of a page, "1/2" can be a fraction in the first exercise.
    is_bottom = line.baseline > page.box.height / 2
    separator = "/|of|de|sur|von" if is_bottom else "of|de|sur|von"
    position = f"{page.number} *(?:{separator}) *{page_count}"
    label = f"(?:page|página|seite) *(?:{position}|{page.number})|{position}"
    parts = [line, *split_into_segments(line.spans)]
    return any(re.search(rf"(?i)^(?:{label})(?: |$)| (?:{label})$", part.text) for part in parts)


def is_in_body_table(line: Line, page: Page) -> bool:
    """Return whether `line` is in a ruled table that has rows between the outer zones."""
    x, y = line.box.center
    zone_height = OUTER_ZONE_FRACTION * page.box.height
    for horizontals, _ in find_grids(page.rules):
        positions = [rule.position for rule in horizontals if rule.covers(x)]
        body_rule_count = sum(
            zone_height < position < page.box.height - zone_height for position in positions
        )
        if body_rule_count >= MIN_BODY_RULE_COUNT and min(positions) < y < max(positions):
            return True
    return False


def is_in_grid(line: Line, page: Page) -> bool:
    """Return whether `line` is in a ruled table that has several rows and columns."""
    x, y = line.box.center
    return any(
        min(len(horizontals), len(verticals)) > 2
        and any(rule.covers(x) for rule in horizontals)
        and sum(rule.covers(y) for rule in verticals) > 2
        for horizontals, verticals in find_grids(page.rules)
    )


def get_line_key(line: Line) -> tuple[str, int, float]:
    first = line.visible_spans[0]
    return "".join(span.text for span in line.visible_spans), round(first.left), first.size


def remove_running_text(pages: list[Page]) -> None:
    body_size = median(
        [span.size for page in pages for span in page.spans if len(span.text) > 10] or [12]
    )
    title_size = MIN_TITLE_SIZE_RATIO * body_size
    edges: list[tuple[Page, list[OuterRow]]] = []
    page_counts: Counter[tuple[str, object]] = Counter()
    body_counts: Counter[tuple[str, int, float]] = Counter()
    for page in pages:
        lines = group_into_rows(span for span in page.spans if not span.quarter_turns)
        top, bottom = (
            find_outer_rows(lines, 0, page),
            find_outer_rows(lines[::-1], page.box.height, page),
        )
        edges += [(page, top), (page, bottom)]
        page_counts.update({key for row in top + bottom for key in row.keys})
        body_counts.update(map(get_line_key, lines[len(top) : len(lines) - len(bottom)]))
    minimum_count = max(2, MIN_REPEAT_FRACTION * len(pages))
    # OCR can overestimate the size of text that is small on the other pages.
    small_texts = {
        row.line.text for _, rows in edges for row in rows if row.line.size <= title_size
    }
    seen_titles: set[str] = set()
    # A program that marks running text as artifacts leaves little of it in the structure tree.
    has_artifacts = any(is_artifact(row.line) for _, rows in edges for row in rows)
    for page, rows in edges:
        removed_ids: set[int] = set()
        # A row further from the edge than running text is as frequent, unless it is content.
        body_minimum_count = minimum_count
        for index, (line, is_in_margin, keys) in enumerate(rows):
            count = max(page_counts[key] for key in keys)
            is_repeated = count >= (min(3, minimum_count) if is_in_margin else body_minimum_count)
            # A frequent line of the body, such as an option, also starts or ends some pages.
            is_repeated &= body_counts[get_line_key(line)] < count
            # Large text is a title: of the document, which is kept once, or of a slide.
            is_seen = bool(is_in_margin or removed_ids) and line.text in seen_titles
            is_footer = is_in_margin and line.baseline > page.box.height / 2
            is_title = not (line.text in small_texts or is_seen or is_footer)
            is_title |= (
                page.box.width > page.box.height
                and line.size >= MIN_SLIDE_TITLE_SIZE * page.box.height
            )
            # The title rows that a table repeats on each page are kept once.
            if is_repeated and line.text not in seen_titles and is_in_body_table(line, page):
                seen_titles.add(line.text)
                continue
            seen_titles.add(line.text)
            is_page_number = (
                (is_in_margin or index == 0)
                and PAGE_NUMBER_PATTERN.fullmatch(line.text)
                and not is_in_grid(line, page)
            )
            is_labelled = (
                is_in_margin and not is_repeated and has_page_label(line, page, len(pages))
            )
            if has_artifacts and all(span.content_id is not None for span in line.visible_spans):
                is_repeated &= count >= MIN_TAGGED_REPEAT_FRACTION * len(pages)
            if is_page_number or (
                (is_repeated or is_labelled or is_artifact(line)) and not is_title
            ):
                removed_ids.update(map(id, get_running_spans(line)))
                body_minimum_count = max(body_minimum_count, MIN_INNER_ROW_FRACTION * count)
            elif not is_in_margin:
                break
        page.spans = [span for span in page.spans if id(span) not in removed_ids]


def get_image_key(image: PositionedImage) -> tuple[int, ...]:
    return (id(image.source), *map(round, image.box))


def remove_repeated_images(pages: list[Page]) -> None:
    counts = Counter(key for page in pages for key in set(map(get_image_key, page.images)))
    minimum_count = max(2, 0.6 * len(pages))
    for page in pages:
        page.images = [item for item in page.images if counts[get_image_key(item)] < minimum_count]
