"""The characters of math fonts whose Unicode maps are missing or wrong."""

import re
from enum import Enum, auto
from string import ascii_lowercase, ascii_uppercase, digits

from app.content.extraction.fonts import get_symbol_table

LETTERS = ascii_uppercase + ascii_lowercase
GREEK_LETTERS = "αβγδεζηθικλμνξοπρςστυφχψω"
# The first glyph index of each run of characters, in the styles and sizes of Cambria Math.
CAMBRIA_MATH_RUNS = {
    **dict.fromkeys((1827, 2157, 3002, 3250), LETTERS),
    **dict.fromkeys((2009, 3080), GREEK_LETTERS),
    **dict.fromkeys((882, 2777, 2868, 3116), digits),
    2878: "+−",
    440: "\u0302",
    1318: "\u20d7",
    1516: "∫",
    3552: "\u0302",
    3364: "\u0305\u0305",
    3419: "{{{{}}}}[[[[]]]](((())))",
    3493: "√√√√",
    3505: "∫",
    3533: "∑",
    4666: "()",
    4672: "()[]{}()[]",
}
CAMBRIA_MATH_GLYPHS = {
    first_index + offset: character
    for first_index, characters in CAMBRIA_MATH_RUNS.items()
    for offset, character in enumerate(characters)
}
WEB_MATH_PREFIXES = ("KaTeX_", "MathJax_", "MJX")
CAMBRIA_MATH_PATTERN = re.compile("Cambria ?Math")
# The tall brackets and operators of these fonts have glyph names that no Unicode mapping knows.
TEX_EXTENSION_PATTERN = re.compile(
    r"CMEX\d+|LMMathExtension10-Regular|Fourier-Math-Extension|[pt]xex"
)
# These fonts repeat the glyphs of their control codes at higher codes.
TEX_CODE_ALIASES = dict(zip([*range(161, 171), *range(173, 196)], range(33), strict=True))
ENCODING_ENTRY_PATTERN = re.compile(rb"dup (\d{1,3}) ?/(\w+) put")
# These glyph names are not in the Adobe Glyph List.
SYMBOLS_BY_NAME = {b"radicallow": "√", b"leqslant": "≤", b"geqslant": "≥", b"openbullet": "°"}
EULER_EXTENSION_PATTERN = re.compile(r"EUEX\d+")
BRACKET_PIECES = dict(zip(b"0123456789:;<=>@ABC", "⎛⎞⎡⎤⎣⎦⎢⎥⎧⎫⎩⎭⎨⎬⎪⎝⎠⎜⎟", strict=True))
EULER_CHARACTERS = {
    **dict(enumerate("{}{}{}{}", 0x08)),
    **dict(zip(b"189:;<=>PQRXYZ", "∞⎧⎫⎩⎭⎨⎬⎪∑∏∫∑∏∫", strict=True)),
}


class MathFont(Enum):
    """The kinds of font whose formulas are painted in a way of their own."""

    # KaTeX and MathJax in a printed web page.
    WEB = auto()
    # Tall brackets and operators, which hang below the baseline.
    TEX_EXTENSION = auto()
    # Word's and PowerPoint's equations.
    OFFICE = auto()


def classify_math_font(font_name: str) -> MathFont | None:
    if font_name.startswith(WEB_MATH_PREFIXES):
        return MathFont.WEB
    if CAMBRIA_MATH_PATTERN.fullmatch(font_name):
        return MathFont.OFFICE
    return MathFont.TEX_EXTENSION if get_extension_characters(font_name) else None


def get_extension_characters(font_name: str) -> dict[int, str]:
    """Return the characters by code if `font_name` is one of TeX's Type 1 extension fonts."""
    if TEX_EXTENSION_PATTERN.fullmatch(font_name):
        characters = BRACKET_PIECES | (get_symbol_table("cmex10") or {})
        aliases = {
            alias: characters[code]
            for alias, code in TEX_CODE_ALIASES.items()
            if code in characters
        }
        return characters | aliases
    if EULER_EXTENSION_PATTERN.fullmatch(font_name):
        return EULER_CHARACTERS
    return {}


def read_named_symbols(program: bytes) -> dict[int, str]:
    """Return the characters by code of the glyphs in a Type 1 `program` that have TeX's names."""
    entries = ENCODING_ENTRY_PATTERN.findall(program.partition(b"eexec")[0])
    return {int(code): SYMBOLS_BY_NAME[name] for code, name in entries if name in SYMBOLS_BY_NAME}


def repair_cambria_math(mapped: dict[int, str]) -> dict[int, str]:
    """Return `mapped` with the characters of the glyph indexes that it omits or maps wrongly.

    Word's export maps a math letter to a doubled letter, which can be that of another glyph.
    """
    return CAMBRIA_MATH_GLYPHS | {
        code: text
        for code, text in mapped.items()
        if code not in CAMBRIA_MATH_GLYPHS or (len(text) == 1 and text not in ("\ufffd", chr(code)))
    }
