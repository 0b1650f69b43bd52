from datetime import timedelta

import pytest

from app.storage.database import get_current_time
from tests.modules.progress.helpers import send_progress


@pytest.fixture
def send_update(student_client, create_lesson):
    lesson_id = create_lesson("Plants grow.")["id"]

    def post_update(client=student_client, age_minutes=0, **fields):
        occurred_at = (get_current_time() - timedelta(minutes=age_minutes)).isoformat()
        return send_progress(client, lesson_id, **{"occurredAt": occurred_at} | fields)

    return post_update


def list_progress(client):
    return client.get("/api/students/progress").json()["items"]


def test_active_seconds_add_up(student_client, send_update):
    send_update(activeSeconds=10)
    send_update(activeSeconds=5)

    assert list_progress(student_client)[0]["activeSeconds"] == 15


def test_progress_has_the_language_of_its_lesson(student_client, create_lesson):
    send_progress(student_client, create_lesson("La lluvia cae.", language="es-ES")["id"])

    assert list_progress(student_client)[0]["language"] == "es-ES"


def test_repeated_request_counts_once(student_client, send_update):
    for _ in range(2):
        send_update(requestId="same-request", activeSeconds=10)

    assert list_progress(student_client)[0]["activeSeconds"] == 10


def test_finished_lesson_stays_finished(student_client, send_update):
    send_update(listenedFraction=1)
    send_update(listenedFraction=0.1)

    assert list_progress(student_client)[0]["isFinished"]


def test_delayed_update_keeps_newer_position(student_client, send_update):
    send_update(range={"blockId": "9", "startOffset": 0, "endOffset": 1})
    send_update(range={"blockId": "1", "startOffset": 0, "endOffset": 1}, age_minutes=5)

    assert list_progress(student_client)[0]["range"]["blockId"] == "9"


def test_classmate_sees_no_other_progress(create_client, send_update):
    send_update(readFraction=0.5)

    assert list_progress(create_client("student")) == []


def test_lesson_of_another_class_is_refused(create_client, send_update):
    assert send_update(create_client("student", class_name="6")).status_code == 404
