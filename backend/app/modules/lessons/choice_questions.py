"""Finds the multiple-choice questions whose options have labels or are list items."""

from collections.abc import Sequence
from dataclasses import dataclass, field, replace

from app.content.text.blocks import OBJECT_CHARACTER
from app.modules.lessons.choice_fragments import Fragment

MAX_OPTION_COUNT = 8
# A question is among this many lines before its options: a picture may be between them.
MAX_STEM_LINE_COUNT = 3
# The same for a numbered question, which can have a passage or a program.
MAX_NUMBERED_STEM_LINE_COUNT = 40
# Longer bullets under a question explain it, and their emphasis marks a key point.
MAX_BULLET_WORD_COUNT = 8
MIN_SENTENCE_WORD_COUNT = 5


@dataclass
class ChoiceQuestion:
    stem: Fragment
    options: list[Fragment] = field(default_factory=list)
    # Whether one such question is evidence enough that a lesson marks its answers.
    is_unambiguous: bool = False

    @property
    def is_outline(self) -> bool:
        """Whether the options are the points of an explanation, or the parts of a task."""
        if any(option.text.endswith(":") for option in self.marked_options):
            return True
        headings = (option for option in self.options if option.block.heading_level)
        if sum(heading.has_bold_or_check for heading in headings) > 1:
            return True
        if not self.stem.is_question and any(item.text.endswith("?") for item in self.options):
            return True
        position = self.options[0].block.list_position
        if self.options[0].label or position is None or position.number is not None:
            return False
        return any(
            option.list_depth != position.depth or option.word_count > MAX_BULLET_WORD_COUNT
            for option in self.options
        )

    @property
    def marked_options(self) -> list[Fragment]:
        markings = [option.marking for option in self.options]
        pairs = zip(self.options, markings, strict=True)
        return [option for option, marking in pairs if marking > min(markings)]

    @property
    def texts(self) -> tuple[str, ...]:
        return (self.stem.text, *(option.text for option in self.options))

    @property
    def question_text(self) -> str:
        return self.stem.text

    @property
    def answer_text(self) -> str:
        return "; ".join(option.text for option in self.marked_options)


def is_next_option(
    options: Sequence[Fragment], preceding: Sequence[Fragment], fragment: Fragment
) -> bool:
    """`preceding` has the fragments between the last of `options` and `fragment`."""
    first, last = options[0], options[-1]
    if preceding:
        # The last option can have several lines.
        is_next_letter = last.label.isalpha() and fragment.label == chr(ord(last.label) + 1)
        return is_next_letter and all(item.block is last.block for item in preceding)
    if first.label.isalpha():
        # Options in two columns are not in alphabetical order.
        is_same_case = fragment.label.isalpha() and fragment.label.islower() == last.label.islower()
        return is_same_case and all(fragment.label != item.label for item in options)
    if first.label:
        return fragment.label == first.label
    first_position, position = first.block.list_position, fragment.block.list_position
    return bool(
        first_position
        and position
        and position.list_line == first_position.list_line
        and not fragment.is_question
    )


def find_stem(preceding: Sequence[Fragment], option: Fragment) -> Fragment | None:
    """Return the question among `preceding` that `option` is the first option of."""
    position = option.block.list_position
    is_plain_item = position is not None and not (option.label or option.is_question)
    if option.label in ("a", "A", "☐"):
        for item in reversed(preceding[-MAX_STEM_LINE_COUNT:]):
            if item.is_question or item.is_numbered or item.has_choice_cue:
                return item
    previous = preceding[-1] if preceding and is_plain_item else None
    is_nested = previous is not None and option.list_depth > previous.list_depth
    if previous and is_nested and (previous.is_question or previous.has_choice_cue):
        return previous
    if option.label not in ("a", "A") and not (is_plain_item and position and position.number == 1):
        return None
    for item in reversed(preceding[-MAX_NUMBERED_STEM_LINE_COUNT:]):
        is_prompt = item.is_question or item.text.endswith(":")
        if is_prompt and (item.is_numbered or item.text[:1].isdigit()):
            return item
        if item.block.heading_level or item.list_depth:
            break
    return None


def is_unambiguous_list(question: ChoiceQuestion) -> bool:
    stem, marked = question.stem, question.marked_options
    has_labels = bool(question.options[0].label)
    if any(bool(option.label) != has_labels for option in question.options):
        return False
    if any(option.block.heading_level for option in marked):
        return stem.is_question and marked[0] is not question.options[-1] and len(marked) == 1
    is_bold_or_checked = all(option.has_bold_or_check for option in marked)
    if stem.is_question or stem.has_choice_cue:
        # A variable is italic.
        is_text = len(marked) == 1 and OBJECT_CHARACTER not in marked[0].text
        return is_text or (has_labels and is_bold_or_checked)
    # The options complete a sentence, as opposed to following a title.
    is_sentence = stem.word_count >= MIN_SENTENCE_WORD_COUNT
    return has_labels and is_sentence and is_bold_or_checked and len(marked) == 1


def find_listed_questions(fragments: Sequence[Fragment]) -> list[ChoiceQuestion]:
    questions: list[ChoiceQuestion] = []
    preceding: list[Fragment] = []
    for fragment in fragments:
        if questions and is_next_option(questions[-1].options, preceding, fragment):
            questions[-1].options.append(fragment)
            preceding = []
        elif stem := find_stem(preceding, fragment):
            questions.append(ChoiceQuestion(stem, [fragment]))
            preceding = []
        else:
            preceding.append(fragment)
    return [
        replace(question, is_unambiguous=is_unambiguous_list(question))
        for question in questions
        if 1 < len(question.options) <= MAX_OPTION_COUNT
    ]
