"""Questions about the terms that a lesson defines."""

import re
from collections.abc import Iterator, Sequence
from dataclasses import dataclass

from app.content.adaptation.definitions import (
    find_bold_terms,
    find_entry_definition,
    find_prose_definitions,
)
from app.content.adaptation.glossary import normalize_term_case
from app.content.adaptation.prose import Paragraph
from app.content.adaptation.terms import is_term
from app.content.assessment.evidence import (
    Statement,
    is_mentioned,
    is_option_text,
    is_similar,
    select_distractors,
)
from app.content.assessment.language_data import format_prompt, load_assessment_pattern
from app.content.assessment.questions import DraftQuestion
from app.content.text.languages import get_language_code
from app.content.text.words import count_words, create_name_key

# "A gas" fits many terms; a longer meaning identifies one.
MIN_MEANING_WORDS = 5
# Bounds the pairwise comparison of definitions.
MAX_DEFINITION_COUNT = 100


@dataclass(frozen=True)
class Definition:
    line_number: int
    term: str
    # The defining text without the term.
    meaning: str
    fill_in_prompt: str
    # None where the sentence cannot be turned into a question.
    choice_prompt: str | None = None


def parse_definition(statement: Statement, term: str, language: str) -> Definition | None:
    match = re.search(rf"(?<![\w-]){re.escape(term)}(?![\w-])", statement.text)
    if match is None:
        return None
    before, after = statement.text[: match.start()], statement.text[match.end() :]
    prompt = statement.insert_blank(*match.span())
    copula = load_assessment_pattern(language, "copulaPattern").fullmatch(after)
    if copula and load_assessment_pattern(language, "articlePattern").fullmatch(before):
        prompt_name = "pluralTerm" if copula["plural"] else "term"
        choice_prompt = format_prompt(language, prompt_name, copula["meaning"])
        return Definition(statement.line_number, term, copula["meaning"], prompt, choice_prompt)
    return Definition(statement.line_number, term, before + after, prompt)


def find_statement_definitions(
    statements: Sequence[Statement], language: str
) -> Iterator[Definition]:
    for statement in statements:
        paragraph = statement.paragraph
        terms = [
            term
            for term, text in find_prose_definitions(paragraph, language)
            if text.replace("\n", " ") == statement.text
        ]
        # A bold subject of "was" is defined too: "A **scribe** was a person who…".
        for term in (*terms, *find_bold_terms(paragraph)):
            definition = parse_definition(statement, term, language)
            if definition and (term in terms or definition.choice_prompt):
                yield definition


def find_word_list_definitions(
    paragraphs: Sequence[Paragraph], language: str
) -> Iterator[Definition]:
    for paragraph in paragraphs:
        for term, meaning in find_entry_definition(paragraph, language):
            prompt = format_prompt(language, "meaning", meaning.removesuffix("."))
            yield Definition(paragraph.block.first_line, term, meaning, prompt, prompt)


def find_definitions(
    paragraphs: Sequence[Paragraph], statements: Sequence[Statement], language: str
) -> list[Definition]:
    definitions: dict[str, Definition] = {}
    for definition in (
        *find_statement_definitions(statements, language),
        *find_word_list_definitions(paragraphs, language),
    ):
        if is_term(definition.term, language) and is_option_text(definition.meaning):
            definitions.setdefault(create_name_key(definition.term), definition)
    return list(definitions.values())[:MAX_DEFINITION_COUNT]


def is_related(first: Definition, second: Definition, language: str) -> bool:
    """Return whether one term could be a kind of the other, as "proper noun" is of "noun"."""
    return any(
        is_mentioned(one.term, f"{other.term} {other.meaning}", language)
        for one, other in ((first, second), (second, first))
    )


def has_unique_answer(definition: Definition, others: Sequence[Definition], language: str) -> bool:
    return (
        count_words(definition.meaning) >= MIN_MEANING_WORDS
        and not is_mentioned(definition.term, definition.meaning, language)
        and not load_assessment_pattern(language, "synonymPattern").search(definition.meaning)
        and not any(is_mentioned(definition.meaning, other.meaning, language) for other in others)
    )


def draft_term_questions(
    paragraphs: Sequence[Paragraph], statements: Sequence[Statement], language: str
) -> Iterator[DraftQuestion]:
    """Alternate between multiple choice and fill-in wherever a definition allows both."""
    definitions = find_definitions(paragraphs, statements, language)
    lesson_text = " ".join(paragraph.styled.text for paragraph in paragraphs)
    code = get_language_code(language)
    spellings = {d.term: normalize_term_case(d.term, lesson_text, code) for d in definitions}
    is_choice_due = True
    for definition in definitions:
        others = [other for other in definitions if other is not definition]
        if not has_unique_answer(definition, others, language):
            continue
        others.sort(key=lambda other: abs(other.line_number - definition.line_number))
        answer = spellings[definition.term]
        wrong_terms = (
            spellings[other.term]
            for other in others
            if not is_related(definition, other, language)
            and not is_similar(definition.meaning, other.meaning, language)
        )
        distractors = select_distractors(answer, wrong_terms)
        if is_choice_due and distractors and definition.choice_prompt:
            # One capitalization for all options, so that it does not single out the answer.
            answer, *options = (text[0].upper() + text[1:] for text in (answer, *distractors))
            prompt = definition.choice_prompt
            yield DraftQuestion(definition.line_number, prompt, answer, tuple(options))
            is_choice_due = False
        else:
            yield DraftQuestion(definition.line_number, definition.fill_in_prompt, answer)
            is_choice_due = True
