import contextlib

import pytest
from hypothesis import given, settings
from hypothesis import strategies as st

from app.content.contracts import ContentError
from app.content.extraction import OcrRequiredError
from app.content.extraction.limits import MAX_DOCUMENT_BYTES
from tests.content.extraction.word_binary_builder import create_doc
from tests.document_fixtures import (
    FIXTURES_DIRECTORY,
    create_archive,
    create_docx,
    create_image,
    create_package,
    extract_bytes,
    get_error_name,
)

DOCX = create_docx("<w:p><w:r><w:t>Rain</w:t></w:r></w:p>")
SPREADSHEET_DOC = create_doc([], empty_stream_name="Workbook")
SPREADSHEET_OBJECT = (
    '<w:p><w:r><w:object><OLEObject ProgID="Excel.Sheet.12"/></w:object></w:r></w:p>'
)


@pytest.mark.parametrize(
    ("data", "file_name", "expected"),
    [
        (b"", "a.docx", "emptyFile"),
        (create_docx("<w:p/>"), "a.docx", "noText"),
        (SPREADSHEET_DOC, "a.doc", "onlySpreadsheets"),
        (create_docx(SPREADSHEET_OBJECT), "a.docx", "onlySpreadsheets"),
        (create_docx("<w:altChunk/>"), "a.docx", "onlyObjects"),
        (DOCX[:200], "a.docx", "corrupt"),
        (create_docx("<w:p>"), "a.docx", "corrupt"),
        (b"%PDF-1.7\nrain", "a.pdf", "corrupt"),
        (b"{\\rtf1 rain", "a.rtf", "corrupt"),
        (b"Rain falls.", "a.pdf", "mislabelled"),
        (b"<html><p>Rain", "a.doc", "isWebPage"),
        (b"Rain falls.", "a.exe", "unsupported"),
        (bytes(range(256)) * 4, "a.txt", "notText"),
        (create_image(), "a.pdf", "isPicture"),
        (b"OggS\0\2", "a.docx", "isRecording"),
        (create_archive({"notes.txt": "Rain"}), "a.docx", "isArchive"),
        (create_archive({"content.xml": "<a/>"}), "a.docx", "isOpenDocument"),
        (create_package("<workbook/>", {}, {}), "a.docx", "isSpreadsheet"),
    ],
    ids=lambda value: value if isinstance(value, str) else "",
)
def test_unusable_file_is_refused_with_its_cause(data, file_name, expected):
    assert get_error_name(data, file_name) == expected


def test_content_decides_the_format():
    assert extract_bytes(DOCX, "lesson.doc").markdown == "Rain"


def test_file_over_the_size_limit_is_refused():
    assert get_error_name(b"a" * (MAX_DOCUMENT_BYTES + 1), "a.txt") == "fileTooLarge"


def test_archive_over_the_decompressed_limit_is_refused(monkeypatch):
    monkeypatch.setattr("app.content.extraction.limits.MAX_DECOMPRESSED_BYTES", 10_000)

    assert get_error_name(create_docx("", image=bytes(10_000)), "a.docx") == "tooLargeUnpacked"


def test_document_type_declaration_is_refused():
    data = create_package('<!DOCTYPE a [<!ENTITY b "c">]><document>&b;</document>', {}, {})

    assert get_error_name(data, "a.docx") == "corrupt"


@pytest.mark.parametrize("file_name", ["water_cycle.doc", "water_cycle_tagged.pdf"])
@settings(max_examples=40)
@given(st.lists(st.tuples(st.integers(0, 60_000), st.integers(0, 255)), max_size=20))
def test_damaged_file_is_read_or_refused(file_name, changes):
    data = bytearray((FIXTURES_DIRECTORY / file_name).read_bytes())
    for offset, value in changes:
        data[offset % len(data)] = value

    with contextlib.suppress(ContentError, OcrRequiredError):
        assert extract_bytes(bytes(data), file_name).markdown
