"""Line breaks that the text shows to be the author's, even after a line that fills its column."""

import re

from app.content.extraction.pdf.lines import Line, has_word
from app.content.extraction.structure import SENTENCE_END_PATTERN

# A line of a program, which a worksheet often sets in the font of its prose.
STATEMENT_PATTERN = re.compile(
    r"(?:#|//) ?\w.*"
    r"|\}.*|.*\{|.*[)\]+]\s?;"
    r"|(?:(?:var|let|const|int|double|float|String) )?[a-z_][\w.\[\]]* ?[-+*]?= ?\S.*;"
    r"|[a-z_][\w.]+ ?[-+*]?= ?(?:[\[({\"“].*|[\w.]+\(.*\)|[\w.]+|lambda .*)"
    r"|[a-z_][\w.]{2,}\(.*\)"
    r"|\w+(?:\[.*\])? ?(?:←|<-) ?\S.*"
    r"|(?:def|class) \w+.*\):|(?:for \w+ in|(?:el)?if|while) .*[(\[<>=].*:|else ?:"
)
# Each statement and equation has one of these. Searching for them is faster than matching.
SIGN_PATTERN = re.compile("[#/{}(;=:←<>≤≥≈]")
# A relation between two terms. A line that ends with an operator continues on the next one.
EQUATION_PATTERN = re.compile(r"[\w(|√−].*[=<>≤≥≈].*[\w)|°]")
# Prose numbers its clauses as "(a)" and "(b)".
OPTION_PATTERN = re.compile(r"(?!\([a-e])\(?([A-Ea-e])[.)] ")
CHECK_MARKS = ("✓", "✔", "✗", "☐", "☑", "•")
MAX_LABEL_LENGTH = 30
MIN_TERM_COUNT = 3


def is_statement(text: str) -> bool:
    return bool(STATEMENT_PATTERN.fullmatch(text))


def is_equation(line: Line) -> bool:
    return bool(EQUATION_PATTERN.fullmatch(line.text)) and not has_word(line)


def get_option_letters(lines: list[Line]) -> list[str]:
    """Return the letter of each line that is an option, such as "B. Winter", and "" for others."""
    letters = [match[1] if (match := OPTION_PATTERN.match(line.text)) else "" for line in lines]
    # A single letter can be an initial.
    return letters if len(set(letters) - {""}) > 1 else [""] * len(lines)


def has_bold_term(line: Line) -> bool:
    return line.runs[0].style.is_bold and line.text[0].isupper() and not line.is_bold


def starts_with_bold_label(previous: Line, line: Line) -> bool:
    """Return whether `line` starts with a label such as "Date:" that `previous` does not begin."""
    if not has_bold_term(line):
        return False
    label = line.text.partition(":")[0]
    bold_length = 0
    for run in line.runs:
        if not (run.style.is_bold or run.text.isspace()):
            break
        bold_length += len(run.text)
    is_label = ":" in line.text and len(label) <= min(bold_length, MAX_LABEL_LENGTH)
    is_after_sentence = bool(SENTENCE_END_PATTERN.search(previous.text))
    return is_label and (
        is_after_sentence or (previous.runs[0].style.is_bold and not previous.text[-1].islower())
    )


def has_break_cue(line: Line) -> bool:
    text = line.text
    return bool(
        SIGN_PATTERN.search(text)
        or OPTION_PATTERN.match(text)
        or text.startswith(CHECK_MARKS)
        or line.runs[0].style.is_bold
    )


def find_explicit_breaks(lines: list[Line]) -> list[bool]:
    """Return for each line after the first whether the author started it."""
    if len(lines) < 2:
        return []
    if not any(map(has_break_cue, lines)):
        return [False] * (len(lines) - 1)
    statements = [is_statement(line.text) for line in lines]
    is_program = sum(statements) > max(1, 0.4 * len(lines))
    options = get_option_letters(lines)
    terms = list(map(has_bold_term, lines))
    is_term_list = terms[0] and sum(terms) >= MIN_TERM_COUNT
    return [
        (is_program and (statements[index] or statements[index - 1]))
        or bool(options[index])
        or (is_term_list and terms[index] and not lines[index - 1].runs[-1].style.is_bold)
        or (is_equation(lines[index]) and is_equation(lines[index - 1]))
        or lines[index].text.startswith(CHECK_MARKS)
        or starts_with_bold_label(lines[index - 1], lines[index])
        for index in range(1, len(lines))
    ]
