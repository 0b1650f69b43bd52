"""Finds the questions whose options have no labels: in one line, or in adjacent lines or cells."""

import re
from collections.abc import Iterator, Sequence
from dataclasses import replace
from itertools import takewhile

from app.modules.lessons.answer_phrases import build_alternation
from app.modules.lessons.answer_segments import BLANK_PATTERN
from app.modules.lessons.choice_fragments import BINARY_WORD, BOX, CHECK_MARK, Fragment
from app.modules.lessons.choice_questions import (
    MAX_BULLET_WORD_COUNT,
    MAX_OPTION_COUNT,
    ChoiceQuestion,
)

MAX_CELL_WORD_COUNT = 30
MAX_INLINE_WORD_COUNT = 4
# Two parts without an explicit separator are as likely an answer and a comment on it.
MIN_IMPLICIT_OPTION_COUNT = 3
DISJUNCTION = build_alternation("disjunctions")
BINARY_SEPARATOR = rf"(?:\s*[/|,;\-–—]\s*|\s+{DISJUNCTION}\s+|\s+)"
BINARY_PAIR_PATTERNS = [
    re.compile(rf"(?<!\w)({option}){BINARY_SEPARATOR}({option})(?=[)\]]|\W*$|\s*:|\s+\d+[.)])")
    for option in (rf"{BOX}\s*{BINARY_WORD}", rf"{BINARY_WORD}(?:\s*(?:{BOX}|{CHECK_MARK}))?")
]
BRACKETED_OPTIONS_PATTERN = re.compile(r"(?<!\S)[(\[]([^()\[\]/]+/[^()\[\]]+)[)\]]")
SLASHED_WORDS_PATTERN = re.compile(r"(?<!\S)([\w'’]+(?: / [\w'’]+)+)")
QUESTION_END_PATTERN = re.compile(r".*\?\s+")
SLASH_PATTERN = re.compile("/")
EXPLICIT_SEPARATOR_PATTERN = re.compile(r"\s*[/|]\s*")
LIST_SEPARATOR_PATTERN = re.compile(rf"[,;]\s+(?:{DISJUNCTION}\s+)?|\s+(?:[-–—•]|{DISJUNCTION})\s+")
SPACE_PATTERN = re.compile(r"\s+")


def is_stem(fragment: Fragment) -> bool:
    """A line to write on, and a sentence that ends in an ellipsis, have no options."""
    is_question = fragment.is_question and not fragment.text.endswith("…")
    return any(map(str.isalnum, fragment.text)) and (is_question or fragment.has_choice_cue)


def split_options(fragment: Fragment, separator: re.Pattern[str]) -> list[Fragment]:
    """Return the parts of `fragment`, or none if one is too long for an option."""
    matches = list(separator.finditer(fragment.block.text, fragment.start, fragment.end))
    starts = [fragment.start, *(match.end() for match in matches)]
    ends = [*(match.start() for match in matches), fragment.end]
    options = [fragment.slice_text(start, end) for start, end in zip(starts, ends, strict=True)]
    are_short = all(
        0 < option.word_count <= MAX_INLINE_WORD_COUNT and ": " not in option.text
        for option in options
    )
    return options if are_short and len(options) <= MAX_OPTION_COUNT else []


def split_option_line(line: Fragment) -> list[Fragment]:
    """Return the options that `line`, which follows a question, consists of."""
    if len(options := split_options(line, EXPLICIT_SEPARATOR_PATTERN)) > 1:
        return options
    if len(options := split_options(line, LIST_SEPARATOR_PATTERN)) >= MIN_IMPLICIT_OPTION_COUNT:
        return options
    # Extraction turns the tabs between options into spaces.
    options = split_options(line, SPACE_PATTERN)
    initials = "".join(option.text[0] for option in options)
    are_alike = initials.isdigit() or (initials.isalpha() and initials.isupper())
    return options if are_alike and len(options) >= MIN_IMPLICIT_OPTION_COUNT else []


def iterate_inline_options(line: Fragment, previous: Fragment) -> Iterator[list[Fragment]]:
    """Yield each candidate for a group of options in `line`, the most specific first."""
    search_range = (line.block.text, line.start, line.end)
    for pattern in BINARY_PAIR_PATTERNS:
        for pair in pattern.finditer(*search_range):
            yield [line.slice_text(*pair.span(1)), line.slice_text(*pair.span(2))]
    for group in BRACKETED_OPTIONS_PATTERN.finditer(*search_range):
        yield split_options(line.slice_text(*group.span(1)), SLASH_PATTERN)
    if question := QUESTION_END_PATTERN.match(*search_range):
        yield split_option_line(line.slice_text(question.end(), line.end))
    elif not line.is_question and is_stem(previous):
        yield split_option_line(line)
    if line.is_numbered or line.is_question:
        for group in SLASHED_WORDS_PATTERN.finditer(*search_range):
            yield split_options(line.slice_text(*group.span(1)), SLASH_PATTERN)


def find_inline_questions(lines: Sequence[Fragment]) -> Iterator[ChoiceQuestion]:
    """Yield each line that has options such as "True / False", of which one is marked."""
    for previous, line in zip([*lines[:1], *lines], lines, strict=False):
        if line.block.heading_level or not (any(line.emphasized_offsets) or line.marking[0]):
            continue
        for options in filter(None, iterate_inline_options(line, previous)):
            is_whole_line = options[0].start == line.start and options[-1].end == line.end
            question = ChoiceQuestion(previous if is_whole_line else line, options, True)
            if len(question.marked_options) == 1:
                yield question
                break


def find_binary_questions(fragments: Sequence[Fragment]) -> Iterator[ChoiceQuestion]:
    """Yield each statement that is followed by exactly two options such as "True" and "False"."""
    for index in range(1, len(fragments) - 1):
        stem, first, second, *following = fragments[index - 1 : index + 3]
        if not first.binary_word or second.binary_word in ("", first.binary_word):
            continue
        # A longer sequence is a truth table.
        if not any(item.binary_word and not item.is_numbered for item in (stem, *following)):
            yield ChoiceQuestion(stem, [first, second], is_unambiguous=True)


def is_sibling_option(stem: Fragment, first: Fragment, option: Fragment) -> bool:
    """Return whether `option` can be in the group of options that starts with `first`."""
    if option.label or option.is_question or option.is_numbered or option.has_choice_cue:
        return False
    if option.text.endswith(":") or not any(map(str.isalnum, option.text)):
        return False
    if first.table_row and option.table_row:
        is_same_table = first.table_row[0] == option.table_row[0]
        is_in_range = first.table_row != stem.table_row or option.table_row == stem.table_row
        return is_same_table and is_in_range and option.word_count <= MAX_CELL_WORD_COUNT
    is_same_container = (
        option.table_row == first.table_row
        and option.list_depth == first.list_depth <= stem.list_depth
        and (option.block is first.block or option.start == first.start == 0)
    )
    return is_same_container and option.word_count <= MAX_BULLET_WORD_COUNT


def resolve_headings(options: list[Fragment]) -> list[Fragment]:
    """Beside a marked option, a heading is a short plain option, or opens the next section."""
    headings = [option for option in options if option.block.heading_level]
    if not any(option.has_bold_or_check and not option.block.heading_level for option in options):
        return options
    if len(headings) == 1 and headings[0] is options[-1]:
        return options[:-1]
    return [
        replace(option, emphasized_offsets=(set(), set())) if option.block.heading_level else option
        for option in options
    ]


def collect_numbered_options(following: Sequence[Fragment]) -> list[Fragment]:
    """Return the lines at the start of `following` that have the typed numbers 1, 2 and so on."""
    options: list[Fragment] = []
    for item in following[:MAX_OPTION_COUNT]:
        if item.is_question or not item.text.startswith(f"{len(options) + 1}. "):
            break
        options.append(item)
    return options


def collect_sibling_options(stem: Fragment, following: Sequence[Fragment]) -> list[Fragment]:
    """Return the options at the start of `following`, if no more text belongs to `stem`."""
    options = list(takewhile(lambda item: is_sibling_option(stem, following[0], item), following))
    if options and len(options) < len(following):
        item = following[len(options)]
        is_new_item = item.is_question or item.is_numbered or item.has_choice_cue
        if not (is_new_item or item.block.heading_level or options[-1].table_row):
            return []
    return resolve_headings(options) if len(options) <= MAX_OPTION_COUNT else []


def find_sibling_questions(fragments: Sequence[Fragment]) -> list[ChoiceQuestion]:
    """Return each question that is followed by short lines or cells, of which one is marked."""
    questions = []
    for index, stem in enumerate(fragments):
        if stem.label or not is_stem(stem):
            continue
        following = fragments[index + 1 : index + MAX_OPTION_COUNT + 2]
        options = collect_numbered_options(following) or collect_sibling_options(stem, following)
        if len(options) < MIN_IMPLICIT_OPTION_COUNT:
            continue
        is_exercise = stem.is_numbered or stem.has_choice_cue or BLANK_PATTERN.search(stem.text)
        question = ChoiceQuestion(stem, options, bool(is_exercise))
        marked = question.marked_options
        is_parallel = len({option.text.endswith(".") for option in options}) == 1
        if len(marked) == 1 and marked[0].has_bold_or_check and is_parallel:
            questions.append(question)
    # A heading before or after the options opens a section, unless other questions have as many.
    option_counts = {len(item.options) for item in questions if not has_outer_heading(item)}
    return [question for question in questions if len(question.options) in option_counts]


def has_outer_heading(question: ChoiceQuestion) -> bool:
    outer_options = (question.options[0], question.options[-1])
    return any(item.block.heading_level and item.has_bold_or_check for item in outer_options)
