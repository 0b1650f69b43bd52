from datetime import datetime
from typing import Annotated, Literal

from fastapi import UploadFile
from pydantic import AfterValidator, Field, StringConstraints

from app.content.contracts import LessonLanguage
from app.modules.lessons.models import (
    MAX_TOPIC_LENGTH,
    CorrectionKind,
    RevisionOrigin,
    RevisionState,
)
from app.modules.lessons.study_aids import GlossaryItem
from app.schemas import ApiModel, ClassName

MAX_DESCRIPTION_LENGTH = 1000
MAX_CORRECTION_LENGTH = 5000


def collapse_whitespace(text: str) -> str:
    return " ".join(text.split())


def create_line_constraints(max_length: int) -> StringConstraints:
    return StringConstraints(strip_whitespace=True, min_length=1, max_length=max_length)


# The constraints come first: after a validator, pydantic no longer reports them as a string's.
SINGLE_LINE = AfterValidator(collapse_whitespace)
Topic = Annotated[str, create_line_constraints(MAX_TOPIC_LENGTH), SINGLE_LINE]
Description = Annotated[str, create_line_constraints(MAX_DESCRIPTION_LENGTH), SINGLE_LINE]
CorrectedText = Annotated[str, create_line_constraints(MAX_CORRECTION_LENGTH), SINGLE_LINE]
LessonStatus = Literal["processing", "ready", "failed"]
LibraryStatus = Literal["published", "unpublished", "attention", "processing", "failed"]


class LessonKey(ApiModel):
    class_name: ClassName
    subject: str = Field(min_length=1, max_length=60)
    topic: Topic


class UploadForm(LessonKey):
    file: UploadFile | None = None
    audio: UploadFile | None = None
    text: str | None = None
    transcript: str = ""
    language: LessonLanguage = "en-US"
    include_speaker_notes: bool = False
    review_before_publishing: bool = False
    replace: bool = False


class LibraryQuery(ApiModel):
    search: str = Field(default="", max_length=MAX_TOPIC_LENGTH)
    class_name: ClassName | None = None
    subject: str | None = None
    status: LibraryStatus | None = None
    page: int = Field(default=1, ge=1, le=100_000)
    page_size: int = Field(default=20, ge=1, le=500)


class LessonChange(ApiModel):
    # The `version` of the lesson that the teacher was looking at.
    version: int


class DetailsChange(LessonChange, LessonKey):
    language: LessonLanguage


class ContentChange(LessonChange):
    content: str = Field(min_length=1)


class PublicationChange(LessonChange):
    is_published: bool


class ReviewChange(LessonChange):
    is_scan_checked: bool = False
    # None leaves the decision unchanged.
    are_inline_answers_shown: bool | None = None
    are_warnings_dismissed: bool = False
    # Heading -> whether students see that section.
    answer_keys: dict[str, bool] = Field(default_factory=dict)


class DescriptionChange(LessonChange):
    description: Description


class CorrectionChange(LessonChange):
    kind: CorrectionKind
    source_text: str = Field(min_length=1, max_length=MAX_CORRECTION_LENGTH)
    # None keeps a sentence as it was written, and removes a glossary term.
    corrected_text: CorrectedText | None


class CopyRequest(ApiModel):
    class_name: ClassName


class LessonSummary(ApiModel):
    id: int
    class_name: str
    subject: str
    topic: str
    status: LessonStatus
    stage: RevisionState
    audio_status: str
    is_published: bool
    has_recording: bool
    attention_count: int
    author_name: str | None
    updated_at: datetime


class PictureItem(ApiModel):
    id: str
    description: str


class AnswerKeyItem(ApiModel):
    heading: str
    # None until a teacher decides; the section is withheld meanwhile.
    is_shown: bool | None


class InlineAnswerItem(ApiModel):
    question: str
    answer: str


class OriginalFile(ApiModel):
    name: str
    url: str


class LessonDetail(LessonSummary):
    version: int
    # The revision that `content` belongs to, and the one that students read.
    revision_id: int | None
    current_revision_id: int | None
    language: str
    content: str
    media_urls: dict[str, str]
    pictures: list[PictureItem]
    answer_keys: list[AnswerKeyItem]
    inline_answers: list[InlineAnswerItem]
    # None until a teacher decides; the answers are withheld meanwhile.
    are_inline_answers_shown: bool | None
    warnings: list[str]
    # Those of `warnings` that keep the lesson unpublished until a teacher publishes it.
    hold_warnings: list[str]
    audio_warnings: list[str]
    error_message: str | None
    is_scan_unchecked: bool
    is_transcript_pending: bool
    unapplied_correction_count: int
    reading_minutes: int
    original_grade: float | None
    simplified_grade: float | None
    original_file: OriginalFile | None


class LessonResponse(ApiModel):
    lesson: LessonDetail


class LessonListResponse(ApiModel):
    items: list[LessonSummary]
    total_count: int


class StoredPicture(ApiModel):
    id: str
    url: str


class RevisionSummary(ApiModel):
    id: int
    origin: RevisionOrigin
    author_name: str | None
    file_name: str | None
    created_at: datetime


class RevisionListResponse(ApiModel):
    items: list[RevisionSummary]


class RevisionDetail(ApiModel):
    id: int
    language: str
    content: str
    media_urls: dict[str, str]


class SentenceItem(ApiModel):
    source_text: str
    simplified_text: str


class CorrectionItem(ApiModel):
    id: int
    kind: CorrectionKind
    source_text: str
    corrected_text: str | None


class WordingResponse(ApiModel):
    sentences: list[SentenceItem]
    glossary: list[GlossaryItem]
    corrections: list[CorrectionItem]
