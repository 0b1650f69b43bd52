"""The phrases that mark answers in a lesson.

The phrases of every language apply to every lesson, because the language field is often left at
its default. Each data file has these lists:

- `titles` mark a heading wherever they occur in it ("Unit 3 answer key").
- `standaloneTitles` must be the whole heading ("Answers"), or occur with an exercise word.
- `ambiguousTitles` are also lesson topics ("Solutions" in chemistry), so they need an exercise
  word in the same or an earlier heading, or a numbered list directly below.
- `exerciseWords` name the questions that a key answers; `conjunctions` mark a heading that only
  lists both ("Questions and answers").
- `exampleLabels` open one worked example, and `teachingTitles` head a section of examples or FAQs.
- One list for each `LabelKind`, and `explanationLabels`, which continue an answer.
- `markWords` are the units of a question's score ("2 marks").
- `determiners` make the label after them part of an instruction ("Check your answer: ...").
- `teachingCues` mark a worked example or an interview wherever they occur in a line.
- `choicePrompts`, `responsePrompts` and `units` follow the label of a blank. A unit is an answer
  if its question has one of the `unitQuestionWords`.
- `instructionWords` open the task that follows a blank.
- `relatedTerms` precede "Solution" as a term, and `topicDefinitions` follow it as a topic.
- `truthWords`, `truthInitials` and `agreementWords` are the options of a two-way question, and
  `disjunctions` join them.
- `choiceCues` open a multiple-choice question, and `correctWords` mark its option in parentheses.
- `formFields` label the blanks of a worksheet's header.
"""

import re
from functools import cache
from pathlib import Path

from app.content.text.languages import load_language_data
from app.content.text.words import find_words, remove_accents

DATA_DIRECTORY = Path(__file__).parent / "data" / "answer_keys"


def normalize_title(text: str) -> str:
    """Return the lower-case words of `text` without accents, hyphens or numbers."""
    words = find_words(remove_accents(text.casefold()).replace("-", " ").replace("&", " and "))
    return " ".join(word.text for word in words if not word.text[0].isdigit())


def read_phrases(list_name: str) -> list[str]:
    return [
        phrase
        for path in DATA_DIRECTORY.glob("*.json")
        for phrase in load_language_data(DATA_DIRECTORY, path.stem)[list_name]
    ]


@cache
def load_phrases(list_name: str) -> frozenset[str]:
    return frozenset(map(normalize_title, read_phrases(list_name)))


def contains_phrase(title: str, list_name: str) -> bool:
    return any(f" {phrase} " in f" {title} " for phrase in load_phrases(list_name))


def build_alternation(list_name: str) -> str:
    """Return a regular expression for the phrases, in any case and with or without accents."""
    forms = {form for text in read_phrases(list_name) for form in (text, remove_accents(text))}
    return f"(?i:{'|'.join(map(re.escape, sorted(forms, key=len, reverse=True)))})"
