"""The text and the width of a PDF font's character codes (ISO 32000-1, section 9)."""

import re
import struct
from collections import defaultdict
from collections.abc import Sequence
from typing import Any

from pypdf import PageObject
from pypdf.generic import DecodedStreamObject, DictionaryObject, NameObject, StreamObject

from app.content.extraction.fonts import (
    AVERAGE_WIDTH,
    MONOSPACE_WIDTH,
    PRIVATE_USE_OFFSET,
    decode_private_use,
    decode_symbols,
    get_symbol_table,
    is_monospace_font,
    load_standard_widths,
)
from app.content.extraction.model import TextStyle
from app.content.extraction.pdf.bidirectional import has_right_to_left_text
from app.content.extraction.pdf.embedded_font import read_font_name, read_glyph_texts
from app.content.extraction.pdf.math_fonts import (
    MathFont,
    classify_math_font,
    get_extension_characters,
    read_named_symbols,
    repair_cambria_math,
)
from app.content.extraction.pdf.objects import get_dictionary, get_entry, get_list, resolve_object
from app.content.extraction.tex import normalize_math_letter

UNKNOWN_CHARACTER = "\ufffd"
MAX_CHARACTER_CODE = 0xFFFF
MAC_ENCODING = "/MacRomanEncoding"
CODECS = {"/WinAnsiEncoding": "cp1252", MAC_ENCODING: "mac_roman"}
BOLD_PATTERN = re.compile(r"(?i)bold|black|heavy|demi|-medi$|^CMB|^SFBX|-Bd")
ITALIC_PATTERN = re.compile(r"(?i:ital|oblique)|It$|^CM(?:BX)?TI|^SFTI")
MATH_PATTERN = re.compile(r"(?i)math|^CM(?:EX|MI)|MT-?Extra")
# Microsoft Print to PDF replaces the name of each font.
ANONYMOUS_NAME_PATTERN = re.compile(r"CIDFont\+F\d+")
# KaTeX draws the slash of a negated relation as a glyph in the Private Use Area.
WEB_MATH_ALIASES = {"\ue020": "\u0338"}
# Where TeX's T1 encoding differs from Latin-1, and the bullet of its TS1 encoding.
TEX_BITMAP_CHARACTERS = {
    **dict(enumerate("‚‹›“”„«»–—", 0x0D)),
    **dict(enumerate(("ff", "fi", "fl", "ffi", "ffl"), 0x1B)),
    **{0x88: "•", 0xBD: "¡", 0xBE: "¿", 0xD7: "Œ", 0xF7: "œ", 0xFF: "ß"},
}
# Where TeX's original OT1 encoding differs from ASCII.
TEX_ORIGINAL_LIGATURES = dict(enumerate(("ff", "fi", "fl", "ffi", "ffl"), 0x0B))
TEX_ORIGINAL_SIGNS = {0x19: "ß", 0x22: "”", 0x5C: "“", 0x7B: "–", 0x7C: "—"}
# macOS maps a glyph to all the characters that share it.
GLYPH_ALIASES = {"\t\r \xa0": " ", "\t\r ": " ", " \xa0": " ", "-\xad\u2010": "-", "-\xad": "-"}
ITALIC_FLAG = 0x40
CMAP_SECTION_PATTERN = re.compile(rb"(?s)begin(bfchar|bfrange)(.*?)end\1")
CMAP_RANGE_PATTERN = re.compile(rb"<(\w+)>\s*<(\w+)>\s*(<[\w\s]*>|\[[^]]*\])")
HEX_STRING_PATTERN = re.compile(rb"<([\w\s]*)>")


class CharacterMap(dict[int, str]):
    """Reads the embedded font program, which is slow, only for a code that has no mapping."""

    def __init__(self, characters: dict[int, str], glyph_font: DictionaryObject | None) -> None:
        super().__init__(characters)
        self.glyph_font = glyph_font

    def __missing__(self, code: int) -> str:
        if self.glyph_font is not None:
            self.update(read_glyph_texts(self.glyph_font) | self)
            self.glyph_font = None
        return self.setdefault(code, UNKNOWN_CHARACTER)


class Font:
    """`widths` are fractions of the font size."""

    def __init__(self, resource: DictionaryObject) -> None:
        self.is_composite = get_entry(resource, "/Subtype") == "/Type0"
        glyph_font = next(iter(get_list(resource, "/DescendantFonts")), resource)
        descriptor = get_dictionary(glyph_font, "/FontDescriptor")
        full_name = get_entry(resource, "/BaseFont") or get_entry(descriptor, "/FontName", "")
        self.name = re.sub(r"^/?(?:[A-Z]{6}\+)?", "", str(full_name))
        if ANONYMOUS_NAME_PATTERN.fullmatch(self.name):
            self.name = read_font_name(descriptor)
        self.math_font = classify_math_font(self.name)
        self.is_math = bool(self.math_font) or bool(MATH_PATTERN.search(self.name))
        self.style = TextStyle(
            is_bold=bool(BOLD_PATTERN.search(self.name))
            or get_entry(descriptor, "/FontWeight", 0) >= 700,
            is_italic=not self.is_math
            and bool(
                ITALIC_PATTERN.search(self.name)
                or int(get_entry(descriptor, "/Flags", 0)) & ITALIC_FLAG
            ),
            is_code=is_monospace_font(self.name),
        )
        self.size_factor = 1.0
        if self.is_composite:
            self.widths = read_composite_widths(glyph_font)
        else:
            self.widths = self.read_simple_widths(resource)
        self.characters = CharacterMap(
            self.read_characters(resource), glyph_font if self.is_composite else None
        )

    def split_codes(self, data: bytes) -> Sequence[int]:
        return struct.unpack_from(f">{len(data) // 2}H", data) if self.is_composite else data

    def read_simple_widths(self, resource: DictionaryObject) -> defaultdict[int, float]:
        widths = [float(width or 0) for width in get_list(resource, "/Widths")]
        if not widths:
            default_width = MONOSPACE_WIDTH if self.style.is_code else AVERAGE_WIDTH
            return defaultdict(lambda: default_width, load_standard_widths(self.name))
        scale = abs(float(next(iter(get_list(resource, "/FontMatrix")), 0.001)))
        if "/FontMatrix" in resource and not 0.2 < max(widths) * scale < 2:
            # A Type 3 font can draw its glyphs at any scale; its widest is about one em.
            self.size_factor = max(widths) * scale or 1
        first_code = int(get_entry(resource, "/FirstChar", 0))
        return defaultdict(float, enumerate((width * scale for width in widths), first_code))

    def read_characters(self, resource: DictionaryObject) -> dict[int, str]:
        encoding = get_entry(resource, "/Encoding")
        cmap = get_entry(resource, "/ToUnicode")
        mapped = parse_to_unicode(cmap.get_data()) if isinstance(cmap, StreamObject) else {}
        is_type_1 = get_entry(resource, "/Subtype") == "/Type1"
        if is_type_1 and (extension_characters := get_extension_characters(self.name)):
            return mapped | extension_characters
        if self.is_composite and self.math_font is MathFont.OFFICE:
            mapped = repair_cambria_math(mapped)
        if self.is_composite:
            is_unicode = re.search("UCS2|UTF16", str(encoding)) or cmap == "/Identity-H"
            characters = {code: chr(code) for code in range(0xD800)} if is_unicode else {}
        elif (
            not mapped and (symbols := get_symbol_table(self.name)) and encoding in (None, *CODECS)
        ):
            characters = convert_mac_symbols(symbols) if encoding == MAC_ENCODING else symbols
        elif isinstance(encoding, str) and encoding in CODECS:
            characters = dict(enumerate(bytes(range(256)).decode(CODECS[encoding], "replace")))
            characters[0x7F] = "•"
        else:
            codes = [code for code in range(256) if self.widths[code] and code not in mapped]
            characters = decode_with_pypdf(resource, codes) if codes else {}
            program = get_entry(get_dictionary(resource, "/FontDescriptor"), "/FontFile")
            if self.is_math and encoding is None and isinstance(program, StreamObject):
                characters |= read_named_symbols(program.get_data())
            if is_tex_bitmap_font(resource):
                characters |= choose_tex_encoding(codes)
        return characters | {code: self.normalize_text(text) for code, text in mapped.items()}

    def normalize_text(self, text: str) -> str:
        """Return the text of a glyph that the font's ToUnicode map gives as `text`."""
        if has_right_to_left_text(text):
            # Lines are reversed as a whole later, so a right-to-left ligature is reversed here.
            return text[::-1]
        if self.math_font is MathFont.WEB:
            text = WEB_MATH_ALIASES.get(text, text)
        if self.name.startswith(("Wingdings", "Webdings")):
            # macOS maps a dingbat to the Latin-1 character that has its code.
            symbol = decode_symbols(text, self.name)
            is_unknown = symbol == text and len(text) == 1 and "!" <= text <= "\xff"
            return chr(PRIVATE_USE_OFFSET + ord(text)) if is_unknown else symbol
        return decode_private_use(normalize_math_letter(text), self.name.removeprefix("Open"))


def convert_mac_symbols(symbols: dict[int, str]) -> dict[int, str]:
    """macOS encodes a symbol as the Mac Roman code of its Latin-1 stand-in, or of itself."""
    return dict(enumerate(bytes(range(256)).decode("mac_roman").translate(symbols)))


def is_tex_bitmap_font(resource: DictionaryObject) -> bool:
    """pdfTeX names each glyph of a bitmap font after its code, such as "/a28"."""
    names = get_dictionary(resource, "/CharProcs")
    return bool(names) and all(re.fullmatch(r"/a\d+|/\.notdef", name) for name in names)


def choose_tex_encoding(codes: list[int]) -> dict[int, str]:
    """Return the special characters of a bitmap font with `codes`, which names no encoding."""
    is_original = max(codes, default=0) < 0x80 and TEX_ORIGINAL_LIGATURES.keys() & codes
    return TEX_ORIGINAL_LIGATURES | TEX_ORIGINAL_SIGNS if is_original else TEX_BITMAP_CHARACTERS


def read_composite_widths(glyph_font: DictionaryObject) -> defaultdict[int, float]:
    default_width = float(get_entry(glyph_font, "/DW", 1000)) / 1000
    widths: defaultdict[int, float] = defaultdict(lambda: default_width)
    entries = iter(get_list(glyph_font, "/W"))
    for first_code, second in zip(entries, entries, strict=False):
        if isinstance(second, list):
            values = [resolve_object(value) for value in second]
        else:
            values = [next(entries, 0)] * (min(int(second), MAX_CHARACTER_CODE) - first_code + 1)
        widths.update(enumerate((float(value) / 1000 for value in values), int(first_code)))
    return widths


def decode_hex_text(digits: bytes) -> str:
    data = bytes.fromhex(digits.decode())
    return data.decode("utf-16-be" if len(data) % 2 == 0 else "latin-1", "replace")


def parse_to_unicode(data: bytes) -> dict[int, str]:
    characters: dict[int, str] = {}
    for kind, section in CMAP_SECTION_PATTERN.findall(data):
        if kind == b"bfchar":
            strings = iter(HEX_STRING_PATTERN.findall(section))
            for code, text in zip(strings, strings, strict=False):
                characters[int(code, 16)] = decode_hex_text(text)
            continue
        for first, last, target in CMAP_RANGE_PATTERN.findall(section):
            codes = range(int(first, 16), min(int(last, 16), MAX_CHARACTER_CODE) + 1)
            texts = list(map(decode_hex_text, HEX_STRING_PATTERN.findall(target)))
            if target.startswith(b"<") and texts[0]:
                prefix, start = texts[0][:-1], ord(texts[0][-1])
                texts = [prefix + chr(start + index) for index in range(len(codes))]
            characters.update(zip(codes, texts, strict=False))
    return {
        code: GLYPH_ALIASES.get(text, text) for code, text in characters.items() if text != "\0"
    }


def decode_with_pypdf(resource: DictionaryObject, codes: list[int]) -> dict[int, str]:
    """Return the text of `codes` in a font with a custom or built-in encoding.

    pypdf resolves glyph names and embedded font programs only inside extract_text, so it is
    given a page that shows each code in a text object of its own.
    """
    page = PageObject.create_blank_page(width=1, height=1)
    fonts = DictionaryObject({NameObject("/F"): resource})
    page[NameObject("/Resources")] = DictionaryObject({NameObject("/Font"): fonts})
    contents = DecodedStreamObject()
    contents.set_data(b"/F 1 Tf " + b"".join(b"BT <%02x> Tj ET " % code for code in codes))
    page[NameObject("/Contents")] = contents
    texts: list[str] = []

    def start_code(operator: bytes, *_: Any) -> None:
        if operator == b"Tj":
            texts.append("")

    def append_text(text: str, *_: Any) -> None:
        if texts:
            texts[-1] += text

    page.extract_text(visitor_operand_before=start_code, visitor_text=append_text)
    return {
        code: decode_glyph_name(text.strip() or " ", code)
        for code, text in zip(codes, texts, strict=False)
    }


def decode_glyph_name(text: str, code: int) -> str:
    """pypdf returns a glyph's name, such as "/f_i", when it is not in the Adobe Glyph List."""
    if len(text) == 1 or not text.startswith("/"):
        return text
    name = text[1:].partition(".")[0]
    if match := re.fullmatch(r"uni([0-9A-F]{4})", name):
        return chr(int(match[1], 16))
    if name == f"a{code}" and 32 < code < 127:
        return chr(code)
    return name.replace("_", "") if re.fullmatch(r"\w(?:_\w)*", name) else UNKNOWN_CHARACTER
