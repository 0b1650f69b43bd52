"""The slow_learner body: simplified sentences, the teacher's corrections, short paragraphs."""

from collections.abc import Mapping, Sequence
from dataclasses import dataclass
from difflib import SequenceMatcher

from app.content.adaptation.markdown_editor import divide_paragraph, replace_paragraphs
from app.content.adaptation.prose import Paragraph, Sentence, find_sentences
from app.content.adaptation.simplifier import rewrite_sentences, simplify_sentence
from app.content.adaptation.steps import MAX_STEP_WORDS
from app.content.adaptation.styled_text import Mark, Style, StyledText, write_markdown
from app.content.adaptation.substitution import Vocabulary
from app.content.contracts import LessonSource, LessonVariant, Replacement, SentenceRewrite
from app.content.text.blocks import OBJECT_CHARACTER, Block, parse_blocks
from app.content.text.words import find_words

# A longer change is a rewording, for which the original words explain nothing.
MAX_CORRECTED_REPLACEMENT_WORDS = 3


@dataclass(frozen=True)
class SimplifiedLesson:
    variant: LessonVariant
    rewrites: Sequence[SentenceRewrite]
    unapplied_corrections: Sequence[str]
    # The sentences of every paragraph of the simplified body.
    sentences: Sequence[Sentence]


def apply_correction(sentence: Sentence, correction: str) -> StyledText:
    """Return `correction` with the formatting of the words it shares with `sentence`."""
    text = " ".join(correction.replace(OBJECT_CHARACTER, " ").replace("\0", " ").split())
    if not text or text == sentence.text:
        return sentence.styled
    old_words, new_words = sentence.words, find_words(text)
    styles: list[Style] = [()] * len(text)
    matcher = SequenceMatcher(
        None, [word.text.lower() for word in old_words], [word.text.lower() for word in new_words]
    )
    for operation, old_start, old_end, new_start, new_end in matcher.get_opcodes():
        if operation not in ("equal", "replace"):
            continue
        old = sentence.styled[old_words[old_start].start : old_words[old_end - 1].end]
        start, end = new_words[new_start].start, new_words[new_end - 1].end
        word_count = max(old_end - old_start, new_end - new_start)
        if operation == "equal" and len(old.text) == end - start:
            styles[start:end] = old.styles
        elif operation == "replace" and word_count <= MAX_CORRECTED_REPLACEMENT_WORDS:
            mark = Mark("replacement", sentence.start + start, old.text)
            styles[start:end] = [(mark,)] * (end - start)
    return StyledText(text, tuple(styles))


class SentenceRewriter:
    """Rewrites each sentence by the teacher's correction, or else by rule, and records it."""

    def __init__(self, corrections: Mapping[str, str], vocabulary: Vocabulary) -> None:
        self.corrections = corrections
        self.vocabulary = vocabulary
        self.rewrites: dict[str, SentenceRewrite] = {}

    def rewrite_sentence(self, sentence: Sentence) -> StyledText:
        if sentence.has_object or not sentence.words:
            return sentence.styled
        is_corrected = sentence.text in self.corrections
        if is_corrected:
            styled = apply_correction(sentence, self.corrections[sentence.text])
        else:
            styled = simplify_sentence(sentence, self.vocabulary)
        self.rewrites[sentence.text] = SentenceRewrite(sentence.text, styled.text, is_corrected)
        return styled


def find_replacements(block: Block, styled: StyledText) -> list[Replacement]:
    return [
        Replacement(block.create_range(start, end), mark.content)
        for start, end, mark in styled.find_marks("replacement")
    ]


def simplify_lesson(
    source: LessonSource, paragraphs: Sequence[Paragraph], vocabulary: Vocabulary
) -> SimplifiedLesson:
    rewriter = SentenceRewriter(source.sentence_corrections, vocabulary)
    pieces_by_block_id: dict[str, list[StyledText]] = {}
    all_sentences: list[Sentence] = []
    for paragraph in paragraphs:
        if paragraph.is_verbatim:
            all_sentences += paragraph.sentences
            continue
        styled = rewrite_sentences(paragraph.styled, paragraph.sentences, rewriter.rewrite_sentence)
        is_changed = styled.text != paragraph.styled.text
        sentences = paragraph.sentences
        if is_changed:
            sentences = find_sentences(styled, source.language, sentences)
        all_sentences += sentences
        pieces = divide_paragraph(paragraph, styled, sentences, MAX_STEP_WORDS)
        if is_changed or len(pieces) > 1:
            pieces_by_block_id[paragraph.block.id] = pieces

    document = replace_paragraphs(
        source.markdown,
        [paragraph.block for paragraph in paragraphs],
        {key: list(map(write_markdown, pieces)) for key, pieces in pieces_by_block_id.items()},
    )
    blocks = parse_blocks(document.markdown)
    blocks_by_id = {block.id: block for block in blocks}
    replacements = [
        replacement
        for source_id, pieces in pieces_by_block_id.items()
        for block_id, piece in zip(document.block_ids[source_id], pieces, strict=True)
        if block_id in blocks_by_id
        for replacement in find_replacements(blocks_by_id[block_id], piece)
    ]
    return SimplifiedLesson(
        LessonVariant(document.markdown, replacements=replacements),
        list(rewriter.rewrites.values()),
        [text for text in source.sentence_corrections if text not in rewriter.rewrites],
        all_sentences,
    )
