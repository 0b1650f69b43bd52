from importlib.resources import files

from fontTools.ttLib import TTFont
from pypdf.generic import (
    ArrayObject,
    DecodedStreamObject,
    DictionaryObject,
    NameObject,
    NumberObject,
)

from app.content.extraction.pdf.font import UNKNOWN_CHARACTER, Font, parse_to_unicode

FONT_PATH = files("reportlab") / "fonts" / "Vera.ttf"


def create_dictionary(**entries):
    return DictionaryObject({NameObject(f"/{key}"): value for key, value in entries.items()})


def create_composite_font(program):
    stream = DecodedStreamObject()
    stream.set_data(program)
    descendant = create_dictionary(FontDescriptor=create_dictionary(FontFile2=stream))
    return Font(
        create_dictionary(Subtype=NameObject("/Type0"), DescendantFonts=ArrayObject([descendant]))
    )


def test_tex_bitmap_font_has_ligatures_and_a_bullet():
    resource = create_dictionary(
        Subtype=NameObject("/Type3"),
        FirstChar=NumberObject(28),
        Widths=ArrayObject([NumberObject(500)] * 109),
        CharProcs=create_dictionary(a28=DictionaryObject(), a136=DictionaryObject()),
    )

    characters = Font(resource).characters

    assert [characters[28], characters[136]] == ["fi", "•"]


def test_symbol_font_in_mac_encoding_has_a_bullet():
    resource = create_dictionary(
        BaseFont=NameObject("/SymbolMT"), Encoding=NameObject("/MacRomanEncoding")
    )

    assert Font(resource).characters[0xA5] == "•"


def test_font_without_a_unicode_map_is_decoded_from_its_program():
    glyph_id = TTFont(FONT_PATH).getGlyphID("eacute")

    assert create_composite_font(FONT_PATH.read_bytes()).characters[glyph_id] == "é"


def test_damaged_font_program_leaves_its_glyphs_unknown():
    assert create_composite_font(FONT_PATH.read_bytes()[:400]).characters[40] == UNKNOWN_CHARACTER


def test_glyph_that_is_mapped_to_several_kinds_of_whitespace_is_one_space():
    assert parse_to_unicode(b"beginbfchar <21> <0009 000d 0020 00a0> endbfchar") == {0x21: " "}


def create_mapped_font(name, mapping, **entries):
    cmap = DecodedStreamObject()
    cmap.set_data(b"beginbfchar %s endbfchar" % mapping)
    return Font(
        create_dictionary(
            BaseFont=NameObject(name),
            Encoding=NameObject("/WinAnsiEncoding"),
            ToUnicode=cmap,
            **entries,
        )
    )


def test_tex_bitmap_font_in_the_original_encoding_has_ligatures():
    resource = create_dictionary(
        Subtype=NameObject("/Type3"),
        FirstChar=NumberObject(12),
        Widths=ArrayObject([NumberObject(500)] * 100),
        CharProcs=create_dictionary(a12=DictionaryObject()),
    )

    assert Font(resource).characters[12] == "fi"


def test_anonymous_font_has_the_name_in_its_program():
    stream = DecodedStreamObject()
    stream.set_data((FONT_PATH.parent / "VeraBd.ttf").read_bytes())
    descriptor = create_dictionary(FontFile2=stream)

    font = create_mapped_font("/CIDFont+F1", b"", FontDescriptor=descriptor)

    assert font.style.is_bold


def test_dingbat_that_is_mapped_to_a_latin_letter_is_decoded():
    assert create_mapped_font("/Wingdings-Regular", b"<21> <00e0>").characters[0x21] == "→"


def test_equation_letter_that_is_mapped_to_another_doubled_letter_is_repaired():
    font = create_mapped_font(
        "/CambriaMath", b"<0754> <d835dc51d835dc51>", Subtype=NameObject("/Type0")
    )

    assert font.characters[0x754] == "x"


def test_unknown_dingbat_is_not_a_letter():
    assert create_mapped_font("/Wingdings", b"<21> <0046>").characters[0x21] == "\uf046"


def test_math_symbol_is_decoded_from_its_glyph_name():
    program = DecodedStreamObject()
    program.set_data(b"/Encoding 256 array dup 112 /radicallow put readonly def")
    resource = create_dictionary(
        Subtype=NameObject("/Type1"),
        BaseFont=NameObject("/Fourier-Math-Symbols"),
        FontDescriptor=create_dictionary(FontFile=program),
    )

    assert Font(resource).characters[112] == "√"
