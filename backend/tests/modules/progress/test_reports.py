import csv
import io
from datetime import timedelta

import pytest
from sqlalchemy import event

from app.modules.progress import reports
from app.storage.database import get_current_time
from tests.modules.assessments.helpers import create_assessment, save_assessment, submit_answers
from tests.modules.progress.helpers import send_progress
from tests.modules.questions.helpers import ask_question


@pytest.fixture
def lesson_id(create_lesson):
    return create_lesson("Plants grow in soil.")["id"]


def get_class_report(client, **parameters):
    return client.get("/api/teacher/progress", params={"class": "5"} | parameters).json()


def get_student_report(teacher_client, student_client):
    return teacher_client.get(f"/api/teacher/students/{student_client.user['id']}/report").json()


def export_rows(client, language="en", delimiter=","):
    response = client.get(
        "/api/teacher/progress/export?class=5", headers={"Accept-Language": language}
    )
    text = response.content.decode("utf-8-sig")
    return list(csv.DictReader(io.StringIO(text), delimiter=delimiter))


def count_queries(context, client):
    statements = []

    def record_statement(*arguments):
        statements.append(arguments)

    event.listen(context.database.engine, "before_cursor_execute", record_statement)
    get_class_report(client)
    event.remove(context.database.engine, "before_cursor_execute", record_statement)
    return len(statements)


def test_totals_come_from_recorded_activity(teacher_client, student_client, create_lesson):
    send_progress(student_client, create_lesson("Plants grow.")["id"], activeSeconds=30)
    second_id = create_lesson("Rain falls.", topic="Rain")["id"]
    send_progress(student_client, second_id, listenedFraction=1, activeSeconds=90)
    ask_question(student_client, "Who invented the umbrella?", topic="Plants")

    totals = get_class_report(teacher_client)["students"][0]["totals"]

    expected = {"openedCount": 2, "finishedCount": 1, "activeSeconds": 120, "unansweredCount": 1}
    assert expected.items() <= totals.items()


def test_assessment_result_reaches_grid_and_export(teacher_client, student_client, create_lesson):
    draft = create_assessment(teacher_client, create_lesson("Plants grow."))
    assessment = save_assessment(teacher_client, draft).json()["assessment"]
    submit_answers(student_client, assessment, "Dune", "desert", "It flows.")

    [record] = get_class_report(teacher_client)["records"]

    assert (record["points"], record["maximumPoints"], record["unmarkedCount"]) == (1, 2, 1)
    assert export_rows(teacher_client)[0]["Assessment score (%)"] == "50"


def test_long_time_with_little_progress_is_flagged(teacher_client, student_client, lesson_id):
    send_progress(student_client, lesson_id, readFraction=0.2, activeSeconds=900)

    reasons = get_class_report(teacher_client)["students"][0]["helpReasons"]

    assert reasons == [{"kind": "stalled", "count": 1}]


@pytest.mark.parametrize("offset_minutes", [-720, 0, 840])
def test_activity_uses_the_readers_calendar_day(
    teacher_client, student_client, lesson_id, offset_minutes
):
    occurred_at = get_current_time() - timedelta(hours=5)
    for _ in range(2):
        send_progress(
            student_client, lesson_id, activeSeconds=30, occurredAt=occurred_at.isoformat()
        )

    activity = get_class_report(teacher_client, days=7, utcOffsetMinutes=offset_minutes)["activity"]

    expected_day = str((occurred_at + timedelta(minutes=offset_minutes)).date())
    assert len(activity) == 7
    assert [day for day in activity if day["studentCount"]] == [
        {"day": expected_day, "activeSeconds": 60, "studentCount": 1}
    ]


def test_grid_pages_lessons_newest_first(monkeypatch, teacher_client, create_lesson):
    monkeypatch.setattr(reports, "LESSONS_PER_PAGE", 2)
    for topic in ("First", "Second", "Third"):
        create_lesson("Plants grow.", topic=topic)

    pages = [get_class_report(teacher_client, page=page)["lessons"] for page in (1, 2)]

    assert [[row["topic"] for row in page] for page in pages] == [["Third", "Second"], ["First"]]


def test_subject_filters_the_grid(teacher_client, student_client, lesson_id, create_lesson):
    create_lesson("Verbs are words.", topic="Verbs", subject="english")
    send_progress(student_client, lesson_id)

    report = get_class_report(teacher_client, subject="english")

    assert ([row["topic"] for row in report["lessons"]], report["records"]) == (["Verbs"], [])


def test_other_school_sees_nothing(student_client, lesson_id, create_client, other_school):
    send_progress(student_client, lesson_id, activeSeconds=30)

    report = get_class_report(create_client("teacher", school=other_school))

    assert report["students"] == report["lessons"] == report["records"] == []
    assert not any(day["activeSeconds"] for day in report["activity"])


def test_query_count_does_not_grow_with_rows(
    context, teacher_client, student_client, lesson_id, create_client, create_lesson
):
    send_progress(student_client, lesson_id)
    initial_count = count_queries(context, teacher_client)
    for index in range(4):
        student, topic = create_client("student"), f"Topic {index}"
        send_progress(student, create_lesson("Plants grow.", topic=topic)["id"])
        ask_question(student, "Who invented the umbrella?", topic=topic)

    assert count_queries(context, teacher_client) == initial_count > 0


def test_student_report_keeps_lessons_of_an_earlier_class(
    teacher_client, student_client, lesson_id
):
    send_progress(student_client, lesson_id, readFraction=1)
    teacher_client.patch(f"/api/teacher/students/{student_client.user['id']}", json={"class": "6"})

    report = get_student_report(teacher_client, student_client)

    assert [row["class"] for row in report["lessons"]] == ["5"]
    assert (report["lessonCount"], report["totals"]["finishedCount"]) == (0, 0)


@pytest.mark.usefixtures("lesson_id")
def test_student_report_omits_safety_messages(teacher_client, student_client):
    ask_question(student_client, "Someone is hurting me", topic="Plants")
    ask_question(student_client, "Who invented the umbrella?", topic="Plants")

    questions = get_student_report(teacher_client, student_client)["recentQuestions"]

    assert [(row["text"], row["status"]) for row in questions] == [
        ("Who invented the umbrella?", "unanswered")
    ]


def test_own_summary_omits_classmates(student_client, create_client, lesson_id):
    send_progress(create_client("student"), lesson_id, activeSeconds=60)
    send_progress(student_client, lesson_id, activeSeconds=5)

    summary = student_client.get("/api/students/progress/summary").json()

    assert [record["studentId"] for record in summary["records"]] == [student_client.user["id"]]
    assert sum(day["activeSeconds"] for day in summary["activity"]) == 5


def test_own_summary_has_the_language_of_each_lesson(student_client, create_lesson):
    create_lesson("La lluvia cae.", language="es-ES")

    summary = student_client.get("/api/students/progress/summary").json()

    assert [lesson["language"] for lesson in summary["lessons"]] == ["es-ES"]


def test_export_has_a_row_per_student_and_lesson(
    teacher_client, student_client, lesson_id, create_lesson
):
    create_lesson("Rain falls.", topic="Rain")
    send_progress(student_client, lesson_id, readFraction=0.5, activeSeconds=120)

    rows = export_rows(teacher_client)

    assert [(r["Lesson"], r["Status"], r["Read (%)"], r["Active minutes"]) for r in rows] == [
        ("Plants", "Started", "50", "2"),
        ("Rain", "Not opened", "0", "0"),
    ]


@pytest.mark.usefixtures("lesson_id")
@pytest.mark.parametrize(
    ("name", "expected_cell"),
    [
        ("=1+1", "'=1+1"),
        ("+1", "'+1"),
        ("-1", "'-1"),
        ("@A1", "'@A1"),
        ("007", "'007"),
        ('Démo, "A"', 'Démo, "A"'),
    ],
)
def test_export_keeps_text_as_text(teacher_client, student_client, name, expected_cell):
    student_client.patch("/api/account", json={"name": name})

    assert export_rows(teacher_client)[0]["Student"] == expected_cell


def test_export_starts_with_byte_order_mark(teacher_client):
    response = teacher_client.get("/api/teacher/progress/export?class=5")

    assert response.content.startswith(b"\xef\xbb\xbf")


@pytest.mark.usefixtures("lesson_id", "student_client")
def test_german_export_uses_semicolons(teacher_client):
    assert export_rows(teacher_client, "de", ";")[0]["Lektion"] == "Plants"
