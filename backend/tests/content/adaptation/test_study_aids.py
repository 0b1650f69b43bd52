import pytest

from app.content.contracts import StudentType
from tests.content.adaptation.lessons import adapt_markdown


def get_tip_text(markdown: str) -> str:
    return " ".join(adapt_markdown(markdown).variants[StudentType.SPEECH_IMPAIRED].tips)


@pytest.mark.parametrize(
    "first_section",
    [
        "## Learning objectives\n\nName the parts of a root.",
        "## 4 March 2024\n\nThe class meets in the garden.",
        "## Contents\n\n- Roots",
    ],
)
def test_section_tip_starts_at_the_first_section_that_teaches(first_section):
    markdown = f"{first_section}\n\n## Roots\n\nRoots take water from the soil."

    assert "Start with “Roots”" in get_tip_text(markdown)


@pytest.mark.parametrize(
    "table",
    [
        "| Name: | Class: |\n|-|-|\n| Ada | 4B |",
        "| 1. ____ | 2. ____ |\n|-|-|\n| 3. ____ | 4. ____ |",
        "| Plant | Height |\n|-|-|\n| | |",
    ],
)
def test_form_has_no_table_tip(table):
    assert "table" not in get_tip_text(table)


def test_years_of_the_references_have_no_tip():
    markdown = "## References\n\nFirst printed in 1990, revised in 1995 and again in 2001."

    assert "1990" not in get_tip_text(markdown)


def test_sentence_starter_links_words_of_one_key_point():
    starters = adapt_markdown("The snail carries a shell.", topic="Snails").sentence_starters

    assert "“snail” and “shell” go together because…" in starters


def test_no_sentence_starter_links_unrelated_words():
    starters = adapt_markdown("Draw a snail.\n\nFind a stone.").sentence_starters

    assert not any("go together" in starter for starter in starters)
