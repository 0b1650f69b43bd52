import pytest

from app.content.text.markdown_parser import escape_markdown
from tests.content.extraction.ooxml.docx_builder import create_paragraph, extract_body
from tests.content.extraction.ooxml.test_pptx import create_shape, extract_shapes
from tests.document_fixtures import create_run

UNDERLINE = '<w:u w:val="single"/>'
MARKINGS = [UNDERLINE, "<w:b/>", '<w:highlight w:val="yellow"/>', '<w:color w:val="FF0000"/>']
FILLED_SENTENCE = escape_markdown("The capital is ___Paris___ today.")


def create_sentence(answer, marking):
    runs = create_run("The capital is ") + create_run(answer, marking) + create_run(" today.")
    return f"<w:p>{runs}</w:p>"


@pytest.mark.parametrize("answer", ["  Paris  ", "Paris_____", "__Paris__"])
def test_word_on_an_underlined_blank_is_written_on_a_line(answer):
    assert extract_body(create_sentence(answer, UNDERLINE)).markdown == FILLED_SENTENCE


@pytest.mark.parametrize("marking", MARKINGS)
@pytest.mark.parametrize(
    "instruction",
    ["Fill in the blanks.", "2. Completa las frases.", "Complète le texte.", "Ergänze die Lücken."],
)
def test_formatted_word_in_a_fill_in_exercise_is_written_on_a_line(instruction, marking):
    body = create_paragraph(instruction) + create_sentence("Paris", marking)

    assert extract_body(body).markdown.endswith(FILLED_SENTENCE)


@pytest.mark.parametrize(
    "preceding_texts",
    [
        pytest.param([], id="no exercise"),
        pytest.param(["Later you will fill in the blanks."], id="no instruction"),
        pytest.param(["Fill in the blanks.", "Rome is in ____."], id="empty blanks"),
        pytest.param(["Fill in the blanks.", "Read.", "Think.", "Write."], id="after the exercise"),
    ],
)
def test_other_underlined_word_is_plain_text(preceding_texts):
    body = "".join(map(create_paragraph, preceding_texts)) + create_sentence("Paris", UNDERLINE)

    assert extract_body(body).markdown.endswith("The capital is Paris today.")


@pytest.mark.parametrize(
    "marking",
    [
        '<a:rPr u="sng"/>',
        '<a:rPr><a:highlight><a:srgbClr val="FFFF00"/></a:highlight></a:rPr>',
        '<a:rPr><a:solidFill><a:srgbClr val="FF0000"/></a:solidFill></a:rPr>',
    ],
)
def test_formatted_word_in_a_fill_in_exercise_on_a_slide_is_written_on_a_line(marking):
    answer = f"</a:t></a:r><a:r>{marking}<a:t>Paris</a:t></a:r><a:r><a:t>"
    shape = create_shape("Fill in the gaps.", f"The capital is {answer} today.")

    assert extract_shapes(shape).markdown.endswith(FILLED_SENTENCE)
