"""Finds the answers that are written under or after their questions, as in "Answer: B".

Worked examples and FAQs have the same labels, but are lesson content.
"""

import re
from collections.abc import Iterator, Sequence
from dataclasses import dataclass
from enum import Enum, auto
from functools import cached_property, lru_cache
from itertools import groupby, zip_longest
from statistics import median_low

from app.content.text.blocks import Block
from app.modules.lessons.answer_keys import (
    LABEL_LEVEL,
    is_whole_block_title,
    list_blocks_outside_keys,
)
from app.modules.lessons.answer_phrases import (
    build_alternation,
    contains_phrase,
    normalize_title,
)
from app.modules.lessons.answer_segments import (
    LABEL_PATTERN,
    LabelKind,
    Segment,
    render_plain_text,
    split_into_segments,
)
from app.modules.lessons.choice_questions import ChoiceQuestion
from app.modules.lessons.filled_answers import (
    FilledAnswer,
    find_filled_answers,
    remove_filled_answers,
)
from app.modules.lessons.marked_options import find_marked_questions
from app.modules.lessons.non_answer_labels import (
    follows_related_term,
    is_dialogue_line,
    is_instruction,
    is_response_prompt,
    is_sibling_item,
)

MIN_EXPLANATION_WORD_COUNT = 12
MAX_SHORT_ANSWER_WORD_COUNT = 5
# The number of lines that a question can have, including its options.
MAX_QUESTION_SEGMENT_COUNT = 10
EXAMPLE_PATTERN = re.compile(
    rf"\W*{build_alternation('exampleLabels')}(?: [A-H])?\s*(?:#?\d|[-–—:.()]|$)"
)
TEACHING_TITLE_PATTERN = re.compile(rf"\b{build_alternation('teachingTitles')}\s*(?:[-–—:()]|$)")
EXPLANATION_PATTERN = re.compile(rf"\W*{build_alternation('explanationLabels')}\s*:")
TEACHING_CUE_PATTERN = re.compile(rf"\b{build_alternation('teachingCues')}\b")


class SectionKind(Enum):
    EXERCISES = auto()
    TEACHING = auto()


@dataclass(frozen=True)
class InlineAnswer:
    # The segments between the previous answer, or the start of the section, and this one.
    prompt: Sequence[Segment]
    segments: Sequence[Segment]
    section_line: int
    section_kind: SectionKind | None

    @cached_property
    def question(self) -> Segment | None:
        """The last segment of `prompt` that is not an option."""
        segments = [item for item in self.prompt[-MAX_QUESTION_SEGMENT_COUNT:] if item.text]
        candidates = (
            segment
            for segment in reversed(segments)
            if segment.is_question
            or segment.number is not None
            or not (segment.is_option or segment.list_depth)
        )
        return next(candidates, segments[-1] if segments else None)

    @cached_property
    def number(self) -> int | None:
        numbers = (item.number for item in reversed(self.prompt[-MAX_QUESTION_SEGMENT_COUNT:]))
        return next((number for number in numbers if number is not None), None)

    @cached_property
    def value(self) -> str:
        return " ".join(segment.text for segment in self.segments).strip()

    @property
    def word_count(self) -> int:
        return len(self.value.split())

    @property
    def question_text(self) -> str:
        return render_plain_text(self.question.source) if self.question else ""

    @property
    def answer_text(self) -> str:
        return render_plain_text(" ".join(segment.source for segment in self.segments))


def classify_title(block: Block) -> SectionKind | None:
    if TEACHING_TITLE_PATTERN.search(block.text) or TEACHING_CUE_PATTERN.search(block.text):
        # A paragraph such as "Look at the examples:" has no end that a heading would mark.
        return SectionKind.TEACHING if block.heading_level else None
    title = normalize_title(block.text)
    is_exercise = contains_phrase(title, "exerciseWords") and not EXAMPLE_PATTERN.match(block.text)
    return SectionKind.EXERCISES if is_exercise else None


def is_section_title(block: Block) -> bool:
    return bool(block.heading_level or (is_whole_block_title(block) and classify_title(block)))


def is_answer_continuation(answer: Segment, segment: Segment, following: Segment | None) -> bool:
    if EXPLANATION_PATTERN.match(segment.text):
        return True
    if segment.label_kind or segment.is_question or segment.block.heading_level:
        return False
    if answer.block.table_position or segment.block.table_position:
        is_label_cell = bool(answer.label_length) and not answer.text
        return is_label_cell and segment.block.first_line == answer.block.first_line
    is_before_label = following is not None and following.label_kind is answer.label_kind
    if segment.number is not None or is_before_label or EXAMPLE_PATTERN.match(segment.text):
        return False
    return (
        (segment.block is answer.block and segment.line_number > answer.line_number)
        or not (answer.text or (answer.label_kind is LabelKind.PLAIN and is_instruction(segment)))
        or (answer.text.endswith(":") and segment.list_depth > answer.list_depth)
        or ("=" in segment.text and "=" in answer.text)
    )


def find_steps_end(segments: Sequence[Segment], start: int) -> int:
    """Return the index after the steps "1.", "2." and so on that begin at `start`."""
    end = start
    while end < len(segments) and segments[end].number == end - start + 1:
        if segments[end].is_question:
            break
        end += 1
    return end


def find_answer_end(segments: Sequence[Segment], start: int) -> int:
    steps_end = start + 1 if segments[start].text else find_steps_end(segments, start + 1)
    for index in range(steps_end, len(segments)):
        following = segments[index + 1] if index + 1 < len(segments) else None
        if not is_answer_continuation(segments[start], segments[index], following):
            return index
    return len(segments)


def iterate_labelled_answers(segments: Sequence[Segment]) -> Iterator[InlineAnswer]:
    """Yield every label with its prompt, including empty labels and those of teaching text."""
    kinds_by_level: dict[int, SectionKind | None] = {}
    index = prompt_start = section_line = 0
    while index < len(segments):
        block = segments[index].block
        if segments[index].label_kind:
            end = find_answer_end(segments, index)
            kind = next(filter(None, reversed(kinds_by_level.values())), None)
            yield InlineAnswer(
                segments[prompt_start:index], segments[index:end], section_line, kind
            )
            index = prompt_start = end
            continue
        if segments[index].is_block_start and is_section_title(block):
            level = block.heading_level or LABEL_LEVEL
            kinds_by_level = {key: kind for key, kind in kinds_by_level.items() if key < level}
            kinds_by_level[level] = classify_title(block)
            prompt_start, section_line = index, block.first_line
        index += 1


def exclude_worked_examples(answers: Sequence[InlineAnswer]) -> Iterator[InlineAnswer]:
    example: InlineAnswer | None = None
    for answer, following in zip_longest(answers, answers[1:]):
        is_example = (
            has_example_label(answer)
            or (example is not None and continues_example(example, answer))
        ) and not (following and are_consecutive_questions(answer, following))
        example = answer if is_example else None
        if not is_example:
            yield answer


def are_consecutive_questions(answer: InlineAnswer, following: InlineAnswer) -> bool:
    is_next_number = answer.number is not None and following.number == answer.number + 1
    return is_next_number and is_filled_in(following) and not has_example_label(following)


def has_example_label(answer: InlineAnswer) -> bool:
    """Return whether the prompt ends in an example: a label, and then at most one question."""
    question_count = 0
    for segment in reversed(answer.prompt):
        if label := EXAMPLE_PATTERN.match(segment.text):
            is_complete = segment.is_question or re.search("[=→]", segment.text[label.end() :])
            return question_count <= (0 if is_complete else 1)
        question_count += segment.is_question and not segment.is_option
        if TEACHING_CUE_PATTERN.search(segment.text):
            return question_count <= 1
    return False


def continues_example(example: InlineAnswer, answer: InlineAnswer) -> bool:
    """Return whether `answer` is for a further part of `example`, or is its result."""
    if example.section_line != answer.section_line:
        return False
    is_result = (
        example.segments[0].label_kind is LabelKind.AMBIGUOUS
        and answer.segments[0].label_kind is not LabelKind.AMBIGUOUS
        and not any(segment.is_question for segment in answer.prompt)
    )
    return is_result or all(segment.is_option for segment in answer.prompt)


def is_filled_in(answer: InlineAnswer) -> bool:
    return not is_response_prompt(answer.value, answer.question)


def exclude_blanks(answers: Sequence[InlineAnswer]) -> Iterator[InlineAnswer]:
    """In a lesson with one blank "Answer:", the paragraph after another one is lesson text."""
    blank_kinds = {item.segments[0].label_kind for item in answers if not is_filled_in(item)}
    for answer in filter(is_filled_in, answers):
        label = answer.segments[0]
        is_bare = not (label.text or label.block.table_position or label.block.heading_level)
        if not (is_bare and label.label_kind in blank_kinds & {LabelKind.PLAIN}):
            yield answer


def is_exercise_answer(answer: InlineAnswer, median_word_count: int) -> bool:
    """`median_word_count` is that of the answers in the section of `answer`."""
    label, question = answer.segments[0], answer.question
    has_options = bool(answer.prompt) and answer.prompt[-1].is_option
    if label.label_kind is LabelKind.EXPLICIT:
        return True
    if answer.section_kind is SectionKind.TEACHING:
        return False
    is_in_exercise = has_options or answer.number is not None or answer.section_kind is not None
    if label.label_kind is LabelKind.SENTENCE:
        return is_in_exercise and question is not None and (has_options or question.is_question)
    if label.label_kind is LabelKind.INITIAL:
        is_short = max(answer.word_count, median_word_count) <= MAX_SHORT_ANSWER_WORD_COUNT
        return bool(
            is_short and question and question.is_question and not is_dialogue_line(question)
        )
    if label.label_kind is LabelKind.AMBIGUOUS:
        if question is None or is_sibling_item(question, label):
            return False
        if follows_related_term(answer.prompt, answer.value):
            return False
        if not (is_in_exercise or question.is_question or re.search(r"\d", question.text)):
            return False
    if question and label.number is not None and is_sibling_item(question, label):
        return False
    word_count = min(answer.word_count, median_word_count)
    if label.block.heading_level:
        return is_in_exercise or word_count <= MAX_SHORT_ANSWER_WORD_COUNT
    return is_in_exercise or word_count < MIN_EXPLANATION_WORD_COUNT


# The lesson page polls while a revision is processed.
@lru_cache(maxsize=8)
def find_inline_answers(markdown: str) -> tuple[InlineAnswer, ...]:
    """Return the answers to the exercises of `markdown` that are outside of its answer keys."""
    if not LABEL_PATTERN.search(markdown):
        return ()
    segments = split_into_segments(markdown, list_blocks_outside_keys(markdown))
    candidates = list(exclude_worked_examples(list(iterate_labelled_answers(segments))))
    answers: list[InlineAnswer] = []
    for _, group in groupby(exclude_blanks(candidates), lambda answer: answer.section_line):
        section = list(group)
        median_word_count = median_low(answer.word_count for answer in section)
        answers += [answer for answer in section if is_exercise_answer(answer, median_word_count)]
    return tuple(answers)


def list_exercise_answers(markdown: str) -> list[tuple[str, str]]:
    """Return each question and answer that the decision on inline answers applies to."""
    answers: tuple[InlineAnswer | ChoiceQuestion | FilledAnswer, ...]
    blanked = remove_filled_answers(markdown)
    answers = (
        *find_inline_answers(blanked),
        *find_marked_questions(blanked),
        *find_filled_answers(markdown),
    )
    return [(answer.question_text, answer.answer_text) for answer in answers]


def has_new_answers(markdown: str, earlier_markdown: str) -> bool:
    return not set(list_exercise_answers(markdown)) <= set(list_exercise_answers(earlier_markdown))
