"""Finds the questions whose correct option is marked by emphasis or a check mark."""

import re
from collections.abc import Iterable, Sequence
from functools import lru_cache

from app.modules.lessons.answer_keys import list_blocks_outside_keys
from app.modules.lessons.choice_fragments import (
    CHECK_PATTERN,
    split_into_fragments,
    split_into_lines,
)
from app.modules.lessons.choice_questions import ChoiceQuestion, find_listed_questions
from app.modules.lessons.unlabelled_choices import (
    find_binary_questions,
    find_inline_questions,
    find_sibling_questions,
)

MIN_AMBIGUOUS_QUESTION_COUNT = 2
MARKING_PATTERN = re.compile(rf"[*_#]|{CHECK_PATTERN.pattern}")


def select_marked_questions(candidates: Iterable[ChoiceQuestion]) -> list[ChoiceQuestion]:
    """Return those with marked options, if one is unambiguous or several have exactly one."""
    questions = [item for item in candidates if item.marked_options and not item.is_outline]
    answers_by_text: dict[tuple[str, ...], set[str]] = {}
    for question in questions:
        if len(question.marked_options) == 1 or question.is_unambiguous:
            answers_by_text.setdefault(question.texts, set()).add(question.answer_text)
    # A repeated slide that emphasizes each item in turn has no answer.
    evidence = {texts for texts, answers in answers_by_text.items() if len(answers) == 1}
    is_certain = any(item.is_unambiguous and item.texts in evidence for item in questions)
    return questions if is_certain or len(evidence) >= MIN_AMBIGUOUS_QUESTION_COUNT else []


def exclude_overlapping_questions(questions: Sequence[ChoiceQuestion]) -> list[ChoiceQuestion]:
    """Keep the first of the questions that share a marked option."""
    marked_offsets: set[tuple[str, int]] = set()
    distinct_questions = []
    for question in questions:
        offsets = {
            (option.block.id, offset)
            for option in question.marked_options
            for offset in range(option.start, option.end)
        }
        if marked_offsets.isdisjoint(offsets):
            distinct_questions.append(question)
        marked_offsets |= offsets
    return distinct_questions


@lru_cache(maxsize=8)
def find_marked_questions(markdown: str) -> tuple[ChoiceQuestion, ...]:
    """Return the questions with marked options, in document order."""
    if not MARKING_PATTERN.search(markdown):
        return ()
    lines = list(split_into_lines(list_blocks_outside_keys(markdown)))
    fragments = split_into_fragments(lines)
    questions = exclude_overlapping_questions(
        [
            *find_inline_questions(lines),
            *select_marked_questions(find_listed_questions(fragments)),
            *(item for item in find_binary_questions(fragments) if item.marked_options),
            *select_marked_questions(find_sibling_questions(fragments)),
        ]
    )
    return tuple(sorted(questions, key=lambda question: question.options[0].block.first_line))
