"""The local, rule-based implementation of `ContentAdapter`."""

from collections.abc import Sequence
from dataclasses import replace
from math import ceil

from app.content.adaptation.definitions import find_bold_terms
from app.content.adaptation.exposition import is_boilerplate, select_exposition
from app.content.adaptation.glossary import build_glossary
from app.content.adaptation.key_content import choose_key_points, score_points, write_summary
from app.content.adaptation.key_words import find_key_words
from app.content.adaptation.language_data import format_wording
from app.content.adaptation.prose import Paragraph, Sentence, find_paragraphs
from app.content.adaptation.readability import compute_grade
from app.content.adaptation.simplified_variant import simplify_lesson
from app.content.adaptation.simplifier import create_vocabulary
from app.content.adaptation.steps import group_steps
from app.content.adaptation.structured_variant import structure_lesson
from app.content.adaptation.study_aids import (
    LessonFacts,
    find_first_section_title,
    find_table_columns,
    find_years,
    write_sentence_starters,
    write_spoken_outline,
    write_tips,
    write_tips_by_language,
)
from app.content.adaptation.syllables import split_words
from app.content.adaptation.term_index import TermIndex, split_term
from app.content.contracts import AdaptedLesson, LessonSource, LessonVariant, StudentType
from app.content.text.blocks import Block, parse_blocks
from app.content.text.words import WORD_PATTERN

# A child's silent reading speed.
WORDS_PER_MINUTE = 130


def find_emphasized_terms(
    topic: str, blocks: Sequence[Block], paragraphs: Sequence[Paragraph]
) -> list[str]:
    """Return what the teacher presents as subject terms: bold phrases and the words of titles."""
    titles = " ".join([topic, *(block.text for block in blocks if block.kind == "heading")])
    # Shorter title words are function words, and would block phrases such as "in order to".
    title_words = [word for word in split_term(titles) if len(word) > 4]
    return title_words + [term for paragraph in paragraphs for term in find_bold_terms(paragraph)]


def list_words(blocks: Sequence[Block], sentences: Sequence[Sentence]) -> list[str]:
    """Return the words of `sentences`, then those of headings, tables and code."""
    other_text = "\n".join(block.text for block in blocks if block.kind != "paragraph")
    words = [word.text for sentence in sentences for word in sentence.words]
    return [*words, *WORD_PATTERN.findall(other_text)]


class RuleBasedContentAdapter:
    def adapt_lesson(self, source: LessonSource) -> AdaptedLesson:
        original = LessonVariant(source.markdown)
        blocks = parse_blocks(source.markdown)
        if not blocks:
            return AdaptedLesson(
                dict.fromkeys(StudentType, original),
                unapplied_corrections=list(source.sentence_corrections),
            )
        language = source.language
        text = "\n".join(block.text for block in blocks)
        paragraphs = find_paragraphs(blocks, language)
        sentences = [sentence for paragraph in paragraphs for sentence in paragraph.sentences]
        words = list_words(blocks, sentences)
        glossary = build_glossary(source, blocks, paragraphs)
        glossary_forms = [form for entry in glossary for form in entry.forms]
        content = [paragraph for paragraph in paragraphs if not is_boilerplate(paragraph, language)]
        exposition = select_exposition(content, language)
        key_words = find_key_words(content, glossary, source.topic, language)
        points = score_points(exposition, key_words, source.topic, language)
        key_points = choose_key_points(points, len(words), language)

        subject_terms = glossary_forms + find_emphasized_terms(source.topic, blocks, paragraphs)
        vocabulary = create_vocabulary(text, language, subject_terms)
        simplified = simplify_lesson(source, paragraphs, vocabulary)
        structured = structure_lesson(
            source, blocks, paragraphs, TermIndex(glossary_forms + key_words)
        )
        simplified_words = (
            word.text for sentence in simplified.sentences for word in sentence.words
        )
        variants = {
            # The speech script verbalizes pictures, tables and equations, so the body keeps them.
            StudentType.VISUALLY_IMPAIRED: original,
            StudentType.HEARING_IMPAIRED: LessonVariant(structured),
            StudentType.SPEECH_IMPAIRED: original,
            StudentType.SLOW_LEARNER: simplified.variant,
        }
        bodies = {variant.content for variant in variants.values()}
        steps = {body: group_steps(parse_blocks(body)) for body in bodies}
        facts = LessonFacts(
            language=language,
            wording_language=language,
            topic=source.topic,
            blocks=blocks,
            key_words=key_words,
            key_points=[point.text for point in key_points],
            glossary=glossary,
            syllables=split_words({*words, *simplified_words}, language),
            years=find_years(exposition, language),
            first_section_title=find_first_section_title(blocks, exposition, language),
            table_columns=find_table_columns(blocks),
            reading_minutes=max(1, ceil(len(words) / WORDS_PER_MINUTE)),
            step_count=len(steps[simplified.variant.content]),
        )
        return AdaptedLesson(
            variants={
                student_type: replace(
                    variant,
                    tips=write_tips(facts, student_type),
                    tips_by_language=write_tips_by_language(facts, student_type),
                    steps=steps[variant.content],
                )
                for student_type, variant in variants.items()
            },
            summary=write_summary(key_points)
            or format_wording(language, "summary", topic=source.topic),
            spoken_outline=write_spoken_outline(facts),
            key_points=facts.key_points,
            key_words=key_words,
            sentence_starters=write_sentence_starters(facts),
            glossary=glossary,
            syllables=facts.syllables,
            reading_minutes=facts.reading_minutes,
            original_grade=compute_grade(sentences, language),
            simplified_grade=compute_grade(simplified.sentences, language),
            sentence_rewrites=simplified.rewrites,
            unapplied_corrections=simplified.unapplied_corrections,
        )
