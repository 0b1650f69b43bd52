"""Key points and the summary. Points are whole sentences of the lesson, unchanged."""

from collections.abc import Iterator, Mapping, Sequence
from dataclasses import dataclass
from math import log, sqrt

from app.content.adaptation.language_data import load_rule_pattern, load_rule_words
from app.content.adaptation.prose import Paragraph, Sentence
from app.content.adaptation.statements import is_standalone_statement
from app.content.adaptation.terms import stem_phrase
from app.content.text.words import stem_word

MAX_KEY_POINTS = 5
MIN_LONG_LESSON_WORDS = 150
MAX_SUMMARY_SENTENCES = 3
MAX_SUMMARY_WORDS = 55
POINT_WORD_RANGE = range(4, 36)
# Two points that share this much of the shorter one's long words say the same.
MAX_OVERLAP = 0.7
MIN_COMPARED_STEM_LENGTH = 4
DEFINITION_WEIGHT = 1.6
SUMMARY_SECTION_WEIGHT = 1.3
LIST_ITEM_WEIGHT = 0.8
TOPIC_WORD_WEIGHT = 0.5
OPENING_WEIGHT = 1.4
# A shorter sentence, such as "The plate is hot", usually refers to an example.
MIN_INFORMATIVE_WORDS = 8
SHORT_SENTENCE_WEIGHT = 0.7
# Of the best key point's score.
MIN_SCORE_SHARE = 0.3
# The share of sentences with "I" or "my" from which a text is a personal account.
MIN_NARRATOR_SHARE = 0.2


@dataclass(frozen=True)
class Point:
    sentence: Sentence
    stems: frozenset[str]
    position: int
    score: float

    @property
    def text(self) -> str:
        return self.sentence.text

    @property
    def word_count(self) -> int:
        return len(self.sentence.words)


def is_terminated(sentence: Sentence, paragraph: Paragraph) -> bool:
    """A list item needs no final period, since slides omit it. Lines of verse are never joined."""
    end = sentence.start + len(sentence.text)
    if paragraph.is_verbatim and "\n" in paragraph.block.text[sentence.start : end]:
        return False
    is_list_item = paragraph.block.list_position is not None
    return sentence.text.endswith(".") or (is_list_item and sentence.text[-1].isalpha())


def is_definition(sentence: Sentence, language: str) -> bool:
    return bool(load_rule_pattern(language, "definitionCuePattern").search(sentence.text))


def weigh_stems(key_words: Sequence[str], topic: str, language: str) -> dict[str, float]:
    topic_words = " ".join(word for word in topic.split() if len(word) > MIN_COMPARED_STEM_LENGTH)
    return dict.fromkeys(stem_phrase(topic_words, language), TOPIC_WORD_WEIGHT) | {
        stem: 1 / log(rank + 3)
        for rank, key_word in reversed(list(enumerate(key_words)))
        for stem in stem_phrase(key_word, language)
        if len(stem) > 2
    }


def score_sentences(
    paragraph: Paragraph, stem_weights: Mapping[str, float], starts_section: bool, language: str
) -> Iterator[tuple[Sentence, frozenset[str], float]]:
    """Score each sentence that has a key word by its key words, form, length and position."""
    paragraph_weight = LIST_ITEM_WEIGHT if paragraph.block.list_position else 1
    if load_rule_pattern(language, "summaryHeadingPattern").search(paragraph.heading):
        paragraph_weight *= SUMMARY_SECTION_WEIGHT
    for index, sentence in enumerate(paragraph.sentences):
        if len(sentence.words) not in POINT_WORD_RANGE or not is_terminated(sentence, paragraph):
            continue
        words = sentence.spellings
        stems = frozenset(stem_word(word.rpartition("'")[2] or word, language) for word in words)
        if weights := sorted(stem_weights[stem] for stem in stems & stem_weights.keys()):
            # The best key word counts twice, so that a list of minor terms does not win.
            score = paragraph_weight * (0.5 + weights[-1] + sum(weights)) / sqrt(len(words) + 8)
            score *= 1 + (0.3 + 0.3 * starts_section) * (index == 0)
            if is_definition(sentence, language):
                score *= DEFINITION_WEIGHT
            elif len(words) < MIN_INFORMATIVE_WORDS:
                score *= SHORT_SENTENCE_WEIGHT
            yield sentence, stems, score


def has_dialogue(paragraph: Paragraph) -> bool:
    """The narration around direct speech describes a moment, and not the plot."""
    first_styles = (sentence.styled.styles[0] for sentence in paragraph.sentences)
    return any(mark.kind == "quotation" for style in first_styles for mark in style)


def is_personal_account(paragraphs: Sequence[Paragraph], language: str) -> bool:
    narrator_words = load_rule_words(language, "narratorWords")
    sentences = [sentence for paragraph in paragraphs for sentence in paragraph.sentences]
    count = sum(not narrator_words.isdisjoint(sentence.spellings) for sentence in sentences)
    return count > max(1, MIN_NARRATOR_SHARE * len(sentences))


def score_points(
    exposition: Sequence[Paragraph], key_words: Sequence[str], topic: str, language: str
) -> list[Point]:
    """Return no candidates for a first-person story, which no choice of sentences summarizes."""
    if is_personal_account(exposition, language):
        return []
    stem_weights = weigh_stems(key_words, topic, language)
    refutation_pattern = load_rule_pattern(language, "refutationPattern")
    points: dict[str, Point] = {}
    section_index = -1
    for paragraph in exposition:
        starts_section = paragraph.section_index != section_index
        section_index = paragraph.section_index
        # A paragraph that corrects a false belief also states it.
        if refutation_pattern.search(paragraph.styled.text) or has_dialogue(paragraph):
            continue
        for sentence, stems, score in score_sentences(
            paragraph, stem_weights, starts_section, language
        ):
            score *= 1 if points else OPENING_WEIGHT
            points.setdefault(sentence.text, Point(sentence, stems, len(points), score))
    return list(points.values())


def is_repetition(point: Point, other: Point) -> bool:
    first, second = (
        {stem for stem in stems if len(stem) >= MIN_COMPARED_STEM_LENGTH}
        for stems in (point.stems, other.stems)
    )
    return len(first & second) > MAX_OVERLAP * min(len(first), len(second))


def find_best_statement(
    candidates: Sequence[Point], chosen: Sequence[Point], language: str
) -> Point | None:
    """Return the best new statement. Candidates with a lower score are never parsed."""
    for point in sorted(candidates, key=lambda point: -point.score):
        is_new = not any(point is other or is_repetition(point, other) for other in chosen)
        if is_new and is_standalone_statement(point.sentence, language):
            return point
    return None


def choose_key_points(
    points: Sequence[Point], lesson_word_count: int, language: str
) -> list[Point]:
    """Return the best statement of each equal-length segment of the lesson, in reading order.

    The best remaining statement of the whole lesson stands in for a segment that has none.
    """
    count = min(MAX_KEY_POINTS, (len(points) + 1) // 2)
    segments = [
        points[len(points) * i // count : len(points) * (i + 1) // count] for i in range(count)
    ]
    chosen: list[Point] = []
    for segment in segments:
        if point := find_best_statement(segment, chosen, language):
            chosen.append(point)
    while len(chosen) < count and (point := find_best_statement(points, chosen, language)):
        chosen.append(point)
    # The only statement of a long worksheet is usually part of a task.
    if len(chosen) == 1 and lesson_word_count >= MIN_LONG_LESSON_WORDS:
        return chosen if is_definition(chosen[0].sentence, language) else []
    min_score = MIN_SCORE_SHARE * max((point.score for point in chosen), default=0)
    return sorted(
        (point for point in chosen if point.score >= min_score), key=lambda point: point.position
    )


def write_summary(key_points: Sequence[Point]) -> str:
    """Join the first key point and the best of the others that fit."""
    chosen = list(key_points[:1])
    for point in sorted(key_points[1:], key=lambda point: -point.score):
        word_count = point.word_count + sum(other.word_count for other in chosen)
        if len(chosen) < MAX_SUMMARY_SENTENCES and word_count <= MAX_SUMMARY_WORDS:
            chosen.append(point)
    chosen.sort(key=lambda point: point.position)
    return " ".join(f"{point.text.removesuffix('.')}." for point in chosen)
