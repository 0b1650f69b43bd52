"""Text in the color of its own fill, in Word files."""

import pytest

from app.content.extraction.word_binary.properties import Sprm
from tests.content.extraction.word_binary_builder import create_doc, encode_modifier
from tests.document_fixtures import create_docx, create_run, extract_bytes, get_warning_names

RED, WHITE = '<w:color w:val="FF0000"/>', '<w:color w:val="FFFFFF"/>'
RED_SHADING = '<w:shd w:val="clear" w:fill="FF0000"/>'
DOC_RED = encode_modifier(Sprm.COLOR, b"\xff\0\0\0")
DOC_RED_SHADING = b"\0\0\0\xff\xff\0\0\0\0\0"
CELL = f"<w:tbl><w:tr><w:tc><w:tcPr>{RED_SHADING}</w:tcPr>%s</w:tc></w:tr></w:tbl>"
TEXT_BOX = (
    '<w:p><w:r><w:drawing><wsp><spPr><a:solidFill><a:srgbClr val="FF0000"/></a:solidFill></spPr>'
    "<txbx><w:txbxContent>%s</w:txbxContent></txbx></wsp></w:drawing></w:r></w:p>"
)


def build_docx(run_properties, paragraph_properties="", container="%s"):
    runs = create_run("It is ") + create_run("Paris", run_properties)
    return create_docx(container % f"<w:p><w:pPr>{paragraph_properties}</w:pPr>{runs}</w:p>")


def build_doc(run_modifiers, paragraph_modifiers=b""):
    return create_doc([("It is ", b""), ("Paris", run_modifiers)], paragraph_modifiers)


def build_rtf(run_controls, container="%s"):
    colors = r"{\colortbl;\red0\green0\blue0;\red255\green0\blue0;}"
    return (r"{\rtf1" + colors + container % f"It is {{{run_controls} Paris}}" + "}").encode()


HIDDEN_CASES = {
    "docx disabled outline": build_docx(WHITE + "<w:textOutline><w:noFill/></w:textOutline>"),
    "docx highlight": build_docx('<w:highlight w:val="black"/>'),
    "docx run": build_docx(RED + RED_SHADING),
    "docx paragraph": build_docx(RED, RED_SHADING),
    "docx cell": build_docx(RED, container=CELL),
    "docx text box": build_docx(RED, container=TEXT_BOX),
    "docx highlight on shading": build_docx(WHITE + '<w:highlight w:val="white"/>', RED_SHADING),
    "doc highlight": build_doc(encode_modifier(Sprm.HIGHLIGHT, b"\1")),
    "doc run": build_doc(DOC_RED + encode_modifier(Sprm.CHARACTER_SHADING, DOC_RED_SHADING)),
    "doc paragraph": build_doc(DOC_RED, encode_modifier(Sprm.PARAGRAPH_SHADING, DOC_RED_SHADING)),
    "rtf highlight": build_rtf(r"\highlight1"),
    "rtf run": build_rtf(r"\cf2\chcbpat2"),
    "rtf paragraph": build_rtf(r"\cf2", r"\pard\cbpat2 %s\par"),
    "rtf page": build_rtf(r"\cf2", r"{\*\background{\shp{\sp{\sn fillColor}{\sv 255}}}}%s"),
    "rtf cell": build_rtf(r"\cf2", r"\trowd\clcbpat2\cellx9\intbl %s\cell\row\pard"),
}
VISIBLE_CASES = {
    "docx outline": build_docx(WHITE + "<w:textOutline><w:solidFill/></w:textOutline>"),
    "docx automatic color": build_docx('<w:shd w:val="clear" w:fill="000000"/>'),
    "docx highlight on shading": build_docx(RED + '<w:highlight w:val="yellow"/>', RED_SHADING),
    "docx text box": build_docx(WHITE, container=TEXT_BOX),
    "doc highlight": build_doc(DOC_RED + encode_modifier(Sprm.HIGHLIGHT, b"\1")),
    "rtf highlight": build_rtf(r"\cf2\highlight1"),
    "rtf pattern": build_rtf(r"\cf2", r"\pard\shading5000\cbpat2 %s\par"),
}


@pytest.mark.parametrize("case_name", HIDDEN_CASES)
def test_text_in_the_color_of_its_fill_becomes_a_blank(case_name):
    document = extract_bytes(HIDDEN_CASES[case_name], "lesson.doc")

    assert (document.markdown, get_warning_names(document)) == (r"It is \_\_\_\_", ["hiddenText"])


@pytest.mark.parametrize("case_name", VISIBLE_CASES)
def test_text_that_contrasts_with_its_innermost_fill_is_kept(case_name):
    document = extract_bytes(VISIBLE_CASES[case_name], "lesson.doc")

    assert (document.markdown, document.warnings) == ("It is Paris", [])


def test_faint_text_is_kept_with_a_warning():
    document = extract_bytes(build_docx('<w:color w:val="E00000"/>', RED_SHADING), "lesson.docx")

    assert (document.markdown, get_warning_names(document)) == ("It is Paris", ["faintTextKept"])
    assert document.possibly_hidden_words == ["Paris"]
