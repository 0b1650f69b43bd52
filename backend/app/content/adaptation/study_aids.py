"""Study tips, sentence starters and the spoken outline, worded from the lesson's own content."""

from collections.abc import Mapping, Sequence, Set
from dataclasses import dataclass, replace
from itertools import combinations, groupby
from typing import get_args

import regex

from app.content.adaptation.language_data import format_wording, load_rule_pattern
from app.content.adaptation.prose import Paragraph
from app.content.adaptation.statements import is_standalone_statement
from app.content.adaptation.term_index import split_term
from app.content.adaptation.terms import is_term, stem_phrase
from app.content.contracts import GlossaryEntry, StudentType
from app.content.speech.symbols import verbalize_text
from app.content.text.blocks import OBJECT_CHARACTER, Block
from app.messages import InterfaceLanguage

MAX_TIPS = 5
MAX_LISTED_ITEMS = 4
MAX_OUTLINE_HEADINGS = 12
MIN_SEQUENCE_LENGTH = 3
MIN_LONG_WORD_SYLLABLES = 3
# Up to eight words that start with a letter or an item number, with no formula, code or blank.
LABEL_PATTERN = regex.compile(r"(?:\d[\d.]* )?[¿¡]?\p{L}[^\s_={}]*(?: [^\s_={}]+){0,7}")


@dataclass(frozen=True)
class LessonFacts:
    language: str
    # The language of generated sentences. Words quoted from the lesson are not translated.
    wording_language: str
    topic: str
    blocks: Sequence[Block]
    key_words: Sequence[str]
    key_points: Sequence[str]
    glossary: Sequence[GlossaryEntry]
    syllables: Mapping[str, Sequence[str]]
    years: Sequence[str]
    # The first of several sections that explains something.
    first_section_title: str | None
    table_columns: Sequence[str]
    reading_minutes: int
    step_count: int

    @property
    def defined_words(self) -> list[str]:
        """The key words that have a glossary entry."""
        terms = {entry.term for entry in self.glossary}
        return [word for word in self.key_words if word in terms]

    def count_spans(self, kind: str) -> int:
        return sum(span.kind == kind for block in self.blocks for span in block.spans)

    def format_text(self, key: str, **values: object) -> str:
        return format_wording(self.wording_language, key, **values)

    def format_count(self, key: str, count: int) -> str:
        return self.format_text(f"{key}.{'one' if count == 1 else 'other'}", count=count)

    def join_items(self, items: Sequence[str]) -> str:
        *first_items, last_item = items[:MAX_LISTED_ITEMS]
        if not first_items:
            return last_item
        return self.format_text("list", items=", ".join(first_items), last=last_item)


def get_label(block: Block) -> str:
    return " ".join(block.text.replace(OBJECT_CHARACTER, " ").split()).rstrip(".:")


def find_section_titles(blocks: Sequence[Block]) -> list[str]:
    """Return the headings of the highest level that divides the lesson."""
    for level in range(1, 7):
        titles = [get_label(b) for b in blocks if b.heading_level == level and get_label(b)]
        if len(titles) > 1:
            return titles
    return []


def is_subject_title(title: str, lesson_words: Set[str], language: str) -> bool:
    """Whether `title` names a subject of the text, unlike a date or "Chapter Review"."""
    words = [word for word in split_term(title) if word.isalpha() and len(word) > 3]
    return (
        LABEL_PATTERN.fullmatch(title) is not None
        and not load_rule_pattern(language, "summaryHeadingPattern").search(title)
        and any(word in lesson_words and is_term(word, language) for word in words)
    )


def find_first_section_title(
    blocks: Sequence[Block], exposition: Sequence[Paragraph], language: str
) -> str | None:
    """Return the title of the first section that has a subject title and a statement."""
    titles = set(find_section_titles(blocks))
    sentences = {paragraph.block.id: paragraph.sentences for paragraph in exposition}
    words = {word for p in exposition for sentence in p.sentences for word in sentence.spellings}
    title = None
    for block in blocks:
        if block.kind == "heading" and (label := get_label(block)) in titles:
            title = label if is_subject_title(label, words, language) else None
        elif title and any(
            is_standalone_statement(s, language) for s in sentences.get(block.id, ())
        ):
            return title
    return None


def is_column_name(header: str) -> bool:
    """A header with a colon is a form field, such as "Name:"."""
    has_markup = ":" in header or OBJECT_CHARACTER in header
    return not has_markup and LABEL_PATTERN.fullmatch(header) is not None


def find_table_columns(blocks: Sequence[Block]) -> list[str]:
    """Return the headers of the first table that holds data, and not a form or a layout."""
    cells = [(block.table_position, block.text.strip()) for block in blocks if block.table_position]
    for _, group in groupby(cells, lambda cell: cell[0].table_line):
        filled_cells = [(position.row_index, label) for position, label in group if label]
        columns = [label for row_index, label in filled_cells if row_index == 0]
        has_rows = len(filled_cells) >= 2 * len(columns)
        if has_rows and len(columns) > 1 and all(map(is_column_name, columns)):
            return [" ".join(column.split()).rstrip(".?") for column in columns]
    return []


def find_years(exposition: Sequence[Paragraph], language: str) -> list[str]:
    year_pattern = load_rule_pattern(language, "yearPattern")
    return sorted({year for p in exposition for year in year_pattern.findall(p.styled.text)})


def find_related_words(
    key_words: Sequence[str], key_points: Sequence[str], language: str
) -> tuple[str, str] | None:
    """Return the best two key words that one key point connects and that share no word."""
    point_stems = [set(stem_phrase(point, language)) for point in key_points]
    for first_word, second_word in combinations(key_words, 2):
        first, second = (set(stem_phrase(word, language)) for word in (first_word, second_word))
        if first.isdisjoint(second) and any(first | second <= stems for stems in point_stems):
            return first_word, second_word
    return None


def write_content_tips(facts: LessonFacts) -> list[str]:
    """Return a tip for each kind of content that the lesson has: years, a table, equations."""
    tips = []
    if len(facts.years) >= MIN_SEQUENCE_LENGTH:
        tips.append(facts.format_text("tip.years", years=facts.join_items(facts.years)))
    if columns := facts.table_columns:
        key = "tip.table" if len(columns) <= MAX_LISTED_ITEMS else "tip.wideTable"
        tips.append(facts.format_text(key, columns=facts.join_items(columns)))
    if facts.count_spans("math"):
        tips.append(facts.format_text("tip.equations"))
    return tips


def write_profile_tips(facts: LessonFacts, student_type: StudentType) -> list[str]:
    tips = []
    if student_type is StudentType.SLOW_LEARNER:
        if facts.step_count > 1:
            tips.append(facts.format_text("tip.steps", count=facts.step_count))
        for word in facts.key_words:
            parts = facts.syllables.get(word.lower(), ())
            if len(parts) >= MIN_LONG_WORD_SYLLABLES:
                spelling = word[0] + "-".join(parts)[1:]
                return [*tips, facts.format_text("tip.syllables", word=word, parts=spelling)]
    elif student_type is StudentType.HEARING_IMPAIRED and facts.count_spans("image"):
        tips.append(facts.format_text("tip.pictures"))
    elif title := facts.first_section_title:
        tips.append(facts.format_text(f"tip.sections.{student_type}", title=title))
    return tips


def write_tips(facts: LessonFacts, student_type: StudentType) -> list[str]:
    tips = []
    if facts.key_words:
        words = facts.join_items(facts.key_words)
        tips.append(facts.format_text(f"tip.keyWords.{student_type}", words=words))
    tips += write_profile_tips(facts, student_type) + write_content_tips(facts)
    if facts.defined_words:
        review_tip = facts.format_text(f"tip.define.{student_type}", word=facts.defined_words[0])
    else:
        review_tip = facts.format_text(f"tip.recall.{student_type}", topic=facts.topic)
    return [*tips[: MAX_TIPS - 1], review_tip]


def write_tips_by_language(facts: LessonFacts, student_type: StudentType) -> dict[str, list[str]]:
    return {
        language: write_tips(replace(facts, wording_language=language), student_type)
        for language in get_args(InterfaceLanguage)
    }


def write_sentence_starters(facts: LessonFacts) -> list[str]:
    starters = [facts.format_text("starter.learned", topic=facts.topic)]
    starters += [facts.format_text("starter.meaning", word=w) for w in facts.defined_words[:2]]
    if related_words := find_related_words(facts.key_words, facts.key_points, facts.language):
        first_word, second_word = related_words
        starters.append(facts.format_text("starter.link", first=first_word, second=second_word))
    return starters + [facts.format_text(f"starter.{key}") for key in ("opinion", "question")]


def write_spoken_outline(facts: LessonFacts) -> str:
    sentences = [facts.format_text("outline.topic", topic=facts.topic.rstrip("."))]
    if titles := find_section_titles(facts.blocks):
        sentences.append(facts.format_text("outline.parts", count=len(titles)))
        sentences += [
            facts.format_text("outline.part", number=number, title=title).replace("?.", "?")
            for number, title in enumerate(titles[:MAX_OUTLINE_HEADINGS], start=1)
        ]
    counts = {
        "pictures": facts.count_spans("image"),
        "tables": len({b.table_position.table_line for b in facts.blocks if b.table_position}),
        "equations": facts.count_spans("math"),
    }
    if items := [facts.format_count(name, count) for name, count in counts.items() if count]:
        sentences.append(facts.format_text("outline.contents", items=facts.join_items(items)))
    sentences.append(facts.format_count("outline.minutes", facts.reading_minutes))
    return verbalize_text(" ".join(sentences), facts.language)
