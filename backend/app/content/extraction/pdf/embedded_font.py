"""The font name and the glyph texts that a PDF omits, from the embedded TrueType program."""

import struct
import unicodedata
from collections.abc import Iterator
from io import BytesIO

from fontTools.ttLib import TTFont, TTLibError  # type: ignore[import-untyped]
from pypdf.generic import DictionaryObject, StreamObject

from app.content.extraction.pdf.objects import get_dictionary, get_entry

LIGATURE_LOOKUP_TYPE = 4
# fontTools validates tables with assertions.
PARSE_ERRORS = (TTLibError, AssertionError, AttributeError, LookupError, ValueError, struct.error)


def iterate_ligatures(program: TTFont) -> Iterator[tuple[str, list[str]]]:
    """Yield the glyph name of each ligature with those of its components."""
    for lookup in program["GSUB"].table.LookupList.Lookup if "GSUB" in program else ():
        for subtable in lookup.SubTable:
            table = getattr(subtable, "ExtSubTable", subtable)
            if table.LookupType == LIGATURE_LOOKUP_TYPE:
                for first, ligatures in table.ligatures.items():
                    yield from ((item.LigGlyph, [first, *item.Component]) for item in ligatures)


def read_font_name(descriptor: DictionaryObject) -> str:
    """Return the full name in the font program of `descriptor`, or "" if it has none."""
    stream = get_entry(descriptor, "/FontFile2")
    if not isinstance(stream, StreamObject):
        return ""
    try:
        return str(TTFont(BytesIO(stream.get_data()), lazy=True)["name"].getBestFullName() or "")
    except PARSE_ERRORS:
        return ""


def read_glyph_texts(glyph_font: DictionaryObject) -> dict[int, str]:
    """Return the text by character code for a descendant font whose codes are glyph indexes."""
    stream = get_entry(get_dictionary(glyph_font, "/FontDescriptor"), "/FontFile2")
    is_identity = get_entry(glyph_font, "/CIDToGIDMap", "/Identity") == "/Identity"
    if not (isinstance(stream, StreamObject) and is_identity):
        return {}
    try:
        program = TTFont(BytesIO(stream.get_data()), lazy=True)
        # The lowest code point of a glyph is its usual meaning: a space, not a no-break space.
        texts = {
            name: chr(code_point)
            for code_point, name in sorted(program.getBestCmap().items(), reverse=True)
            if unicodedata.category(chr(code_point)) not in ("Cc", "Co", "Cs")
        }
        for name, components in iterate_ligatures(program):
            if name not in texts and all(component in texts for component in components):
                texts[name] = "".join(texts[component] for component in components)
        return {program.getGlyphID(name): text for name, text in texts.items()}
    except PARSE_ERRORS:
        return {}
