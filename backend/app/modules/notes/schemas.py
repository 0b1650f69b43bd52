from datetime import datetime

from app.content.contracts import StudentType
from app.modules.audio.schemas import NoteAudio
from app.modules.lessons.study_aids import StudyAids
from app.schemas import ApiModel


class ClassQuery(ApiModel):
    """`school` is accepted and ignored: the school is always the account's."""

    school: str | None = None
    class_name: str | None = None


class TopicQuery(ClassQuery):
    subject: str


class NoteQuery(TopicQuery):
    topic: str
    student_type: StudentType | None = None


class PreviewQuery(ApiModel):
    student_type: StudentType


class SubjectItem(ApiModel):
    subject_name: str
    lesson_count: int


class SubjectListResponse(ApiModel):
    items: list[SubjectItem]


class TopicItem(ApiModel):
    topic: str
    language: str
    lesson_id: int
    reading_minutes: int
    updated_at: datetime


class TopicListResponse(ApiModel):
    items: list[TopicItem]


class Note(StudyAids, NoteAudio):
    lesson_id: int
    revision_id: int
    subject: str
    topic: str
    language: str
    student_type: StudentType
    content: str
    media_urls: dict[str, str]
    is_scan_unchecked: bool


class NoteResponse(ApiModel):
    note: Note
