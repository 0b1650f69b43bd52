"""Chooses where to split an English sentence."""

import re
from collections.abc import Sequence
from itertools import groupby

from app.content.adaptation.english import (
    absolutes,
    adverbials,
    appositives,
    attribution,
    coordination,
    exemplification,
    fronted_phrases,
    leading_clauses,
    medial_modifiers,
    oblique_relatives,
    parentheticals,
    participles,
    partitives,
    passives,
    predicates,
    punctuation,
    qualifiers,
    relatives,
    reported_speech,
    restrictive_relatives,
    speakers,
    speech_verbs,
    subordination,
    temporal,
)
from app.content.adaptation.english.sentence import (
    BoundaryRule,
    SentenceRule,
    Split,
    TaggedSentence,
)
from app.content.adaptation.english.tagging import DASHES, Tag, Word
from app.content.adaptation.english.word_search import has_any_word, has_finite_verb
from app.content.adaptation.styled_text import StyledText, join_texts

CLAUSE_RULES: tuple[BoundaryRule, ...] = (
    punctuation.split_at_punctuation,
    leading_clauses.split_leading_subordinate,
    coordination.split_at_conjunction,
    reported_speech.split_reported_clauses,
    speech_verbs.split_second_speech_verb,
    speech_verbs.split_speech_participle,
    subordination.split_trailing_contrast,
    subordination.split_trailing_reason,
    fronted_phrases.split_gerund_adverbial,
    passives.split_leading_participle,
    passives.split_leading_question,
    fronted_phrases.split_leading_appositive,
    fronted_phrases.split_leading_gerund,
    fronted_phrases.split_leading_action,
    parentheticals.split_subject_modifier,
    parentheticals.split_possessive_parenthetical,
    parentheticals.split_named_subject,
    medial_modifiers.split_second_parenthetical,
    medial_modifiers.split_subject_examples,
    predicates.split_predicates,
    participles.split_final_participle,
    participles.split_trailing_gerund,
    absolutes.split_final_absolute,
    qualifiers.split_final_qualifier,
    adverbials.split_leading_phrase,
    temporal.split_trailing_time,
    adverbials.split_trailing_purpose,
    adverbials.split_trailing_means,
    adverbials.split_trailing_outcome,
)
# These describe one noun. They run last, so each is judged within its own clause.
NOUN_RULES: tuple[BoundaryRule, ...] = (
    relatives.split_final_relative,
    oblique_relatives.split_reported_relative,
    oblique_relatives.split_possessive_relative,
    oblique_relatives.split_prepositional_relative,
    partitives.split_partitive_relative,
    oblique_relatives.split_adverbial_relative,
    appositives.split_final_appositive,
    appositives.split_location,
    exemplification.split_final_examples,
    exemplification.split_final_enumeration,
    medial_modifiers.split_medial_modifier,
    restrictive_relatives.split_indefinite_relative,
)
ROLE_RULES: tuple[BoundaryRule, ...] = (
    parentheticals.split_subject_modifier,
    parentheticals.split_named_subject,
)
# These apply at or after the comma before a final attribution.
ATTRIBUTION_RULES: tuple[BoundaryRule, ...] = (
    speech_verbs.split_speech_participle,
    qualifiers.split_final_qualifier,
    attribution.split_final_source,
)
# These divide a reported claim where the second part is certainly the speaker's too.
CLAIM_RULES: tuple[BoundaryRule, ...] = (
    leading_clauses.split_leading_contrast,
    subordination.split_trailing_reason,
    participles.split_final_participle,
    participles.split_trailing_gerund,
    adverbials.split_trailing_purpose,
    adverbials.split_trailing_means,
    exemplification.split_final_examples,
    exemplification.split_final_enumeration,
    partitives.split_partitive_relative,
    restrictive_relatives.split_indefinite_relative,
)
SPEAKER_RULES: tuple[SentenceRule, ...] = (
    speakers.split_affiliation,
    speakers.split_title,
    speakers.split_addressee,
)
BOUNDARY_TAGS = (Tag.PUNCTUATION, Tag.CONJUNCTION, Tag.SUBORDINATOR, Tag.RELATIVE)
MIN_PART_WORDS = 3
# A relative clause anywhere, or a noun phrase or clause at the end, of five or more words.
BRACKETED_MODIFIER_PATTERN = re.compile(
    r"""
    [ ]\( (?= (?:which|who)[ ] | (?:an?|the|he|she|they|his|her|their)[ ][^()]*\)\.$ )
    (?P<modifier> (?:[^ ()]+[ ]){4,} [^ ()]*\w ) \) (?= [ ] | \.$ )
    """,
    re.VERBOSE,
)


def find_boundaries(words: list[Word]) -> list[int]:
    """Return the candidate indexes, except those inside a pair of dashes."""
    # A lone hyphen may be a dash or a minus sign, so the structure is unknown.
    if any(
        word.lower == "-" and words[i - 1].token.end < word.token.start
        for i, word in enumerate(words)
    ):
        return []
    dash_indexes = [index for index, word in enumerate(words) if word.lower in DASHES]
    parenthetical = (
        range(dash_indexes[0] + 1, dash_indexes[-1]) if len(dash_indexes) > 1 else range(0)
    )
    return [
        index
        for index, word in enumerate(words[1:-1], start=1)
        if (word.tag in BOUNDARY_TAGS or word.is_in("boundary words"))
        and not word.token.is_locked
        and not (word.lower == "for" and words[index - 1].tag is not Tag.PUNCTUATION)
        and index not in parenthetical
        and not (
            parenthetical
            and index == parenthetical.stop
            and words[index + 1].tag is not Tag.CONJUNCTION
        )
        # An unspaced en dash joins a range or a compound.
        and not (word.lower == "–" and word.token.start == words[index - 1].token.end)
        and not (
            word.lower in DASHES
            and words[index + 1].token.start == word.token.end
            and words[index + 1].lower[:1].isdigit()
        )
    ]


def has_semicolon_list(words: list[Word]) -> bool:
    """Whether semicolons separate the items of a list, and not whole clauses."""
    segments = [
        list(segment)
        for is_mark, segment in groupby(words, lambda word: word.lower == ";")
        if not is_mark
    ]
    return len(segments) > 2 and not all(map(has_finite_verb, segments))


def ends_in_quotation(styled: StyledText) -> bool:
    return any(mark.kind == "quotation" for mark in styled.styles[-1])


def is_complete_split(styled: StyledText, parts: list[StyledText]) -> bool:
    """Reject a fragment, and the loss of a bracketed parenthetical next to a dropped connective."""
    text = " ".join(part.text for part in parts)
    # A comma inside a quotation cannot become the period of a part.
    if any(part.text.rstrip(".”\"’'").endswith(",") for part in parts):
        return False
    # A final quotation may continue in the next sentence, so nothing can be inserted after it.
    if ends_in_quotation(styled) and not ends_in_quotation(parts[-1]):
        return False
    return all(len(part.text.split()) >= MIN_PART_WORDS for part in parts) and all(
        text.count(bracket) == styled.text.count(bracket) for bracket in "()[]"
    )


def apply_rules(
    sentence: TaggedSentence, rules: Sequence[BoundaryRule], boundaries: Sequence[int]
) -> Split:
    for rule in rules:
        for index in boundaries:
            parts = rule(sentence, index)
            if parts and is_complete_split(sentence.styled, parts):
                return parts
    return None


def split_claim(claim: TaggedSentence) -> Split:
    boundaries = [
        i for i in find_boundaries(claim.words) if not reported_speech.can_end_claim(claim.words, i)
    ]
    return apply_rules(claim, CLAIM_RULES, boundaries)


def split_at_boundary(sentence: TaggedSentence) -> Split:
    boundaries = find_boundaries(sentence.words)
    if not boundaries or has_semicolon_list(sentence.words):
        return None
    attribution_index = attribution.find_attribution(sentence.words)
    if attribution_index is not None:
        # The role of the subject is background, which needs no attribution of its own.
        role_boundaries = [
            index
            for index in boundaries
            if index < attribution_index
            and sentence.words[index + 1].tag in (Tag.DETERMINER, Tag.NAME)
        ]
        parts = apply_rules(sentence, ROLE_RULES, role_boundaries)
        if parts := parts or attribution.split_attributed_claim(
            sentence, attribution_index, split_at_boundary
        ):
            return parts
        boundaries = [index for index in boundaries if index >= attribution_index]
        return apply_rules(sentence, NOUN_RULES + ATTRIBUTION_RULES, boundaries)
    parts = apply_rules(sentence, CLAUSE_RULES + NOUN_RULES, boundaries)
    return parts or reported_speech.split_reported_claim(sentence, split_claim)


def split_bracketed_modifier(sentence: TaggedSentence) -> Split:
    """Treat a long bracketed modifier as one in dashes, if a rule then removes the dashes."""
    styled = sentence.styled
    match = BRACKETED_MODIFIER_PATTERN.search(styled.text)
    if not match or has_any_word(sentence.words, *DASHES):
        return None
    # After a quotation, the modifier may explain only one of its words.
    if any(styled.styles[match.start() - 1 : match.end()]):
        return None
    rest = styled[match.end() :]
    closing_dash = "" if rest.text == "." else " —"
    modifier = styled[match.start("modifier") : match.end("modifier")]
    dashed = join_texts([styled[: match.start()], " — ", modifier, closing_dash, rest])
    parts = split_at_boundary(sentence.create_sentence(dashed))
    return parts if parts and not any("—" in part.text for part in parts) else None


def split_english_sentence(sentence: TaggedSentence) -> Split:
    """Return two grammatical sentences that mean the same as `sentence`, or None."""
    if sentence.styled.text.count("(") != sentence.styled.text.count(")"):
        return None
    for rule in (split_at_boundary, *SPEAKER_RULES):
        parts = rule(sentence)
        if parts and is_complete_split(sentence.styled, parts):
            return parts
    return split_bracketed_modifier(sentence)
