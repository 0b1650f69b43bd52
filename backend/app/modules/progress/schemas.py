from datetime import datetime

from pydantic import AwareDatetime, Field

from app.content.contracts import StudentType
from app.schemas import ApiModel, RequestId, TextRangeSchema

MAX_SECONDS_PER_UPDATE = 3600


class ProgressUpdate(ApiModel):
    request_id: RequestId
    lesson_id: int
    student_type: StudentType
    range: TextRangeSchema | None = None
    read_fraction: float = Field(default=0, ge=0, le=1)
    listened_fraction: float = Field(default=0, ge=0, le=1)
    # Since the previous update.
    active_seconds: float = Field(default=0, ge=0, le=MAX_SECONDS_PER_UPDATE)
    occurred_at: AwareDatetime


class ProgressItem(ApiModel):
    lesson_id: int
    subject: str
    topic: str
    language: str
    student_type: StudentType
    range: TextRangeSchema | None
    read_fraction: float
    listened_fraction: float
    active_seconds: int
    is_finished: bool
    last_opened_at: datetime


class ProgressListResponse(ApiModel):
    items: list[ProgressItem]
