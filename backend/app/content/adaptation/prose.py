"""The paragraphs and sentences of a lesson, analysed once for every variant and study aid."""

from collections.abc import Sequence
from dataclasses import dataclass

from app.content.adaptation.language_data import load_rule_pattern
from app.content.adaptation.styled_text import StyledText, read_block
from app.content.adaptation.verbatim import find_verse_block_ids, mark_quotations
from app.content.text.blocks import OBJECT_CHARACTER, Block
from app.content.text.sentences import split_sentences
from app.content.text.words import Span, find_words, normalize_word

MAX_INSTRUCTION_LENGTH = 80
MAX_TITLE_WORDS = 8


@dataclass(frozen=True, slots=True)
class Sentence:
    styled: StyledText
    # The offset in the paragraph's text.
    start: int
    # Offsets are relative to the sentence.
    words: Sequence[Span]
    # The normalized text of each word.
    spellings: Sequence[str]

    @property
    def text(self) -> str:
        return self.styled.text

    @property
    def has_object(self) -> bool:
        """Whether the sentence contains a picture or an equation."""
        return OBJECT_CHARACTER in self.text


@dataclass(frozen=True, slots=True)
class Paragraph:
    block: Block
    styled: StyledText
    sentences: Sequence[Sentence]
    # The number of headings before the paragraph.
    section_index: int
    # A block quote or verse, which no variant edits.
    is_verbatim: bool
    # The text of the nearest heading before the paragraph.
    heading: str
    # In a quiz or a list of myths, a statement may be false.
    is_exercise: bool

    @property
    def word_count(self) -> int:
        return sum(len(sentence.words) for sentence in self.sentences)


def is_bold_title(block: Block) -> bool:
    is_bold = any(
        span.kind == "strong" and span.end - span.start == len(block.text) for span in block.spans
    )
    if not is_bold or OBJECT_CHARACTER in block.text:
        return False
    return len(block.text.split()) <= MAX_TITLE_WORDS and block.text[-1].isalnum()


def find_sentences(
    styled: StyledText, language: str, known_sentences: Sequence[Sentence] = ()
) -> list[Sentence]:
    """A sentence with the text of one of `known_sentences` reuses its words."""
    known_by_text = {sentence.text: sentence for sentence in known_sentences}
    sentences = []
    for span in split_sentences(styled.text, language):
        if known := known_by_text.get(span.text):
            words, spellings = known.words, known.spellings
        else:
            words = find_words(span.text)
            # No word contains a space, and one call is faster than one for each word.
            spellings = normalize_word(" ".join([word.text for word in words])).split()
        sentences.append(Sentence(styled[span.start : span.end], span.start, words, spellings))
    return sentences


def find_paragraphs(blocks: Sequence[Block], language: str) -> list[Paragraph]:
    verse_ids = find_verse_block_ids(blocks)
    exercise_pattern = load_rule_pattern(language, "exercisePattern")
    paragraphs = []
    section_index, heading, is_exercise = 0, "", False
    for block in blocks:
        if block.kind == "heading":
            section_index, heading = section_index + 1, block.text
            is_exercise = bool(exercise_pattern.search(heading))
        elif block.kind == "paragraph":
            is_instruction = len(block.text) <= MAX_INSTRUCTION_LENGTH and block.text.endswith(
                (":", "?")
            )
            is_exercise = is_exercise or (
                is_instruction and bool(exercise_pattern.search(block.text))
            )
            styled = mark_quotations(read_block(block))
            paragraphs.append(
                Paragraph(
                    block=block,
                    styled=styled,
                    sentences=find_sentences(styled, language),
                    section_index=section_index,
                    is_verbatim=block.is_quoted or block.id in verse_ids,
                    heading=heading,
                    is_exercise=is_exercise,
                )
            )
    return paragraphs
