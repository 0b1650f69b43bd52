"""Builds minimal Word 97-2003 files ([MS-DOC]) in a compound file ([MS-CFB])."""

import struct
from itertools import accumulate

from olefile import ENDOFCHAIN, FATSECT, FREESECT, MAGIC, NOSTREAM

from app.content.extraction.word_binary.file import TableId

SECTOR_SIZE = 512
# A smaller stream would be stored in the mini stream.
STREAM_SIZE = 4096
TEXT_OFFSET, CHARACTER_PAGE_NUMBER, PARAGRAPH_PAGE_NUMBER = 1024, 6, 7


def encode_modifier(code, operand):
    """A modifier of the variable-length class stores the length of its operand."""
    return struct.pack("<H", code) + (bytes([len(operand)]) if code >> 13 == 6 else b"") + operand


def encode_directory_entry(name, kind, sibling_id, child_id, first_sector, size):
    header = struct.pack(
        "<64sHBBIII",
        *(name.encode("utf-16-le"), 2 * len(name) + 2, kind, 1, NOSTREAM, sibling_id, child_id),
    )
    return header.ljust(116, b"\0") + struct.pack("<IQ", first_sector, size)


def create_compound_file(document_stream, table_stream, empty_stream_name="Data"):
    """Sector 0 is the allocation table, sector 1 the directory, and each stream has eight."""
    header = MAGIC + struct.pack(
        "<16x5H10x9I", 0x3E, 3, 0xFFFE, 9, 6, 1, 1, 0, STREAM_SIZE, ENDOFCHAIN, 0, ENDOFCHAIN, 0, 0
    )
    chains = [FATSECT, ENDOFCHAIN, *range(3, 10), ENDOFCHAIN, *range(11, 18), ENDOFCHAIN]
    directory = (
        encode_directory_entry("Root Entry", 5, NOSTREAM, 1, ENDOFCHAIN, 0)
        + encode_directory_entry("0Table", 2, 2, NOSTREAM, 10, STREAM_SIZE)
        + encode_directory_entry("WordDocument", 2, 3, NOSTREAM, 2, STREAM_SIZE)
        + encode_directory_entry(empty_stream_name, 2, NOSTREAM, NOSTREAM, ENDOFCHAIN, 0)
    )
    return (
        header.ljust(SECTOR_SIZE, b"\xff")
        + struct.pack("<128I", *chains, *[FREESECT] * (128 - len(chains)))
        + directory.ljust(SECTOR_SIZE, b"\0")
        + document_stream
        + table_stream.ljust(STREAM_SIZE, b"\0")
    )


def encode_format_page(lengths, records, entry_size):
    """Return the FKP that gives the n-th range of `lengths` characters the n-th of `records`."""
    offsets = list(accumulate((2 * length for length in lengths), initial=TEXT_OFFSET))
    page = struct.pack(f"<{len(offsets)}I", *offsets)
    record_data = b""
    for record in records:
        page += bytes([(SECTOR_SIZE // 2 + len(record_data)) // 2]).ljust(entry_size, b"\0")
        record_data += record + bytes(len(record) % 2)
    page = page.ljust(SECTOR_SIZE // 2, b"\0") + record_data
    return page.ljust(SECTOR_SIZE - 1, b"\0") + bytes([len(records)])


def encode_paragraph_format(modifiers):
    data = bytes(2) + modifiers + bytes(len(modifiers) % 2)
    return bytes([0, len(data) // 2]) + data


def encode_record(kind, body, instance=0):
    return struct.pack("<HHI", instance << 4, kind, len(body)) + body


def create_rectangle_tables(edges, anchor_flags):
    """Return the tables of a filled rectangle that the first character anchors."""
    shape = encode_record(0xF004, encode_record(0xF00A, struct.pack("<II", 1, 0), instance=1))
    drawing = encode_record(0xF002, encode_record(0xF003, shape))
    return {
        TableId.DRAWINGS: encode_record(0xF000, b"") + b"\0" + drawing,
        TableId.SHAPE_ANCHORS: struct.pack("<3I4iHI", 0, 1, 1, *edges, anchor_flags, 0),
    }


def create_doc(runs, paragraph_modifiers=b"", extra_tables=None, empty_stream_name="Data"):
    """Return a document with one paragraph. Each run is a pair of text and modifiers."""
    runs = [*runs, ("\r", b"")]
    text = "".join(run_text for run_text, _ in runs)
    text_range = struct.pack("<II", TEXT_OFFSET, TEXT_OFFSET + 2 * len(text))
    tables = {
        TableId.PIECES: struct.pack("<B3IHIH", 2, 16, 0, len(text), 0, TEXT_OFFSET, 0),
        TableId.CHARACTER_PAGES: text_range + struct.pack("<I", CHARACTER_PAGE_NUMBER),
        TableId.PARAGRAPH_PAGES: text_range + struct.pack("<I", PARAGRAPH_PAGE_NUMBER),
    } | (extra_tables or {})
    header, table_stream = bytearray(TEXT_OFFSET), b""
    struct.pack_into("<HH72xI", header, 0, 0xA5EC, 0xC1, len(text))
    for table_id, table in tables.items():
        struct.pack_into("<II", header, 0x9A + 8 * table_id, len(table_stream), len(table))
        table_stream += table
    character_records = [bytes([len(modifiers)]) + modifiers for _, modifiers in runs]
    document_stream = (
        (header + text.encode("utf-16-le")).ljust(CHARACTER_PAGE_NUMBER * SECTOR_SIZE, b"\0")
        + encode_format_page([len(run_text) for run_text, _ in runs], character_records, 1)
        + encode_format_page([len(text)], [encode_paragraph_format(paragraph_modifiers)], 13)
    )
    return create_compound_file(bytes(document_stream), table_stream, empty_stream_name)
