"""The options of one extraction, and the pictures and warnings that it collects."""

import re
from collections import Counter
from dataclasses import dataclass, field
from textwrap import shorten

from app.content.contracts import ContentError
from app.content.extraction.metafiles import render_embedded_pdf
from app.content.extraction.model import Inline, PictureReference, TextRun, TextStyle
from app.content.extraction.pictures import NO_CROP, Crop, Picture, normalize_picture
from app.content.text.languages import get_language_code
from app.messages import Message

# Office fills the description with the file's name or address, which describes nothing.
FILE_NAME_PATTERN = re.compile(
    r"(?is)(?:figure|picture|image) ?\d*|https?://\S+|.*\.(?:png|jpe?g|gif|bmp|tiff?|[ew]mf|svg|webp)"
)
GENERATED_NOTICE_PATTERN = re.compile(
    r"(?:Description automatically generated|Descripción generada automáticamente"
    r"|Description générée automatiquement|Automatisch generierte Beschreibung).*"
    r"|AI-generated content may be incorrect\."
)
MAX_QUOTE_LENGTH = 600


@dataclass
class ExtractionContext:
    language: str = "en-US"
    include_speaker_notes: bool = False
    is_ocr_allowed: bool = False
    is_read_from_scan: bool = False
    has_embedded_spreadsheet: bool = False
    pictures: dict[str, Picture] = field(default_factory=dict)
    warning_counts: Counter[str] = field(default_factory=Counter)
    warning_pages: dict[str, list[int]] = field(default_factory=dict)
    warning_texts: dict[str, list[str]] = field(default_factory=dict)
    picture_ids_by_source: dict[tuple[int, Crop], str] = field(default_factory=dict)

    def add_warning(self, name: str) -> None:
        self.warning_counts[name] += 1

    def add_page_warning(self, name: str, page_number: int) -> None:
        self.warning_pages.setdefault(name, []).append(page_number)

    def add_text_warning(self, name: str, text: str) -> None:
        self.warning_texts.setdefault(name, []).append(text)

    def get_warnings(self) -> list[Message]:
        counts, pages, texts = self.warning_counts, self.warning_pages, self.warning_texts
        return [
            *(Message(f"extraction.{name}", {"count": counts[name]}) for name in counts),
            *(
                Message(f"extraction.{name}", {"pages": format_page_ranges(pages[name])})
                for name in pages
            ),
            *(Message(f"extraction.{name}", {"text": join_quotes(texts[name])}) for name in texts),
        ]

    def translate_label(self, name: str) -> str:
        """Return a label that becomes part of the lesson, in the lesson's language."""
        return Message(f"extraction.{name}").translate(get_language_code(self.language))

    def add_picture(self, data: bytes, description: str = "", crop: Crop = NO_CROP) -> list[Inline]:
        """Store a picture and return its reference, or its description if it is unreadable."""
        description = clean_description(description)
        source_key = (hash(data), crop)
        if source_key not in self.picture_ids_by_source:
            try:
                picture = normalize_picture(render_embedded_pdf(data) or data, crop)
            except ContentError:
                return self.skip_object("pictureSkipped", description)
            self.picture_ids_by_source[source_key] = self.store_picture(picture)
        return [PictureReference(self.picture_ids_by_source[source_key], description)]

    def store_picture(self, picture: Picture) -> str:
        picture_id = picture.id
        self.pictures[picture_id] = picture
        return picture_id

    def skip_object(self, warning_name: str, description: str = "") -> list[Inline]:
        """Record that an object was left out, and return its description as a substitute."""
        self.add_warning(warning_name)
        return [TextRun(f" [{description}] ", TextStyle(is_italic=True))] if description else []

    def skip_equation(self) -> list[Inline]:
        return self.skip_object("equationSkipped", self.translate_label("equationPlaceholder"))


def clean_description(description: str) -> str:
    description = GENERATED_NOTICE_PATTERN.sub("", description).strip("\0 \r\n")
    return "" if FILE_NAME_PATTERN.fullmatch(description) else description


def join_quotes(texts: list[str]) -> str:
    return shorten("; ".join(texts), MAX_QUOTE_LENGTH, placeholder="…")


def format_page_ranges(page_numbers: list[int]) -> str:
    """Return "1–3, 7" for [1, 2, 3, 7]."""
    ranges: list[list[int]] = []
    for page_number in sorted(set(page_numbers)):
        if ranges and ranges[-1][-1] == page_number - 1:
            ranges[-1][1:] = [page_number]
        else:
            ranges.append([page_number])
    return ", ".join("–".join(map(str, bounds)) for bounds in ranges)
