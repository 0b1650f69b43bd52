"""Turns a parenthetical that describes the main subject into a sentence."""

from itertools import pairwise

from app.content.adaptation.english.agreement import (
    is_plural_verb,
    is_singular_verb,
)
from app.content.adaptation.english.clauses import Clause, parse_clause
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    find_head_noun,
    is_person_phrase,
    is_plural_phrase,
)
from app.content.adaptation.english.parenthetical_bounds import find_relative_end
from app.content.adaptation.english.sentence import MAX_BARE_SUBJECT_WORDS, Split, TaggedSentence
from app.content.adaptation.english.subject_descriptions import (
    MIN_DESCRIPTION_WORDS,
    describe_subject,
    find_described_phrase,
)
from app.content.adaptation.english.subject_position import has_embedded_subject
from app.content.adaptation.english.tagging import (
    DASHES,
    DELIMITERS,
    Tag,
    Word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_word,
    has_any_word,
    has_word_in,
)
from app.content.adaptation.styled_text import join_texts
from app.content.adaptation.tokens import build_sentence

MAX_REPEATED_INANIMATE_WORDS = 2
# In a shorter sentence, the role is easier to read before the name.
MIN_REORDERED_WORDS = 24


def find_subject_parenthetical(sentence: TaggedSentence, index: int) -> tuple[Clause, int] | None:
    """Return the clause whose subject has a parenthetical at `index`, and the closing index."""
    words = sentence.words
    clause = sentence.clause if words[index].lower in DELIMITERS else None
    if not clause or not clause.subject_index < index < clause.verb_index - 2:
        return None
    closing_index = skip_adverbs(words, clause.verb_index - 1, -1)
    subject = words[clause.subject_index : index]
    if closing_index <= index + 1 or words[closing_index].lower != words[index].lower:
        return None
    if has_word_in(subject, "subordinators") or subject[0].tag is Tag.PRONOUN:
        return None
    # A quotation that ends in a comma is the object of the verb, not a part of its subject.
    if subject[0].tag is Tag.QUOTATION and len(subject) > 1:
        return None
    # In "X, which owns Y – a bank – said A, do B", a dash closes the parenthetical.
    if (
        words[index].lower == ","
        and has_any_word(words[index:closing_index], *DASHES)
        and not clause.is_certain
    ):
        return None
    is_sole_parenthetical = closing_index in (
        find_word(words, (words[index].lower,), index + 1),
        find_relative_end(words, index),
    )
    return (
        (clause, closing_index)
        if is_sole_parenthetical and not has_any_word(subject, *DELIMITERS)
        else None
    )


def has_resumed_clause(words: list[Word]) -> bool:
    return any(word.lower == "," and after.finiteness for word, after in pairwise(words))


def has_demonstrative_pronoun(words: list[Word]) -> bool:
    return any(
        word.lower in ("this", "these") and (after.finiteness or after.tag is not Tag.CONTENT)
        for word, after in pairwise(words)
    )


def split_subject_modifier(sentence: TaggedSentence, index: int) -> Split:
    """Turn "X, who did A, did B" into "X did A. X did B."; "X, a Y, does B" is similar."""
    if not (found := find_subject_parenthetical(sentence, index)):
        return None
    clause, closing_index = found
    words = sentence.words
    subject = words[clause.subject_index : index]
    phrase = find_described_phrase(subject, words[index + 1 : closing_index])
    reference = sentence.refer_to_phrase(phrase)
    description = describe_subject(sentence, clause, index + 1, closing_index)
    if not (reference and description) or has_word_in(subject, "quantifiers"):
        return None
    # In "The data, provided by X, raises", the subject is singular in spite of its form.
    if reference == "they" and is_singular_verb(clause.verb):
        return None
    # In "X, a poet, mentioned in B, is C", the supposed verb starts a second parenthetical.
    if (
        not clause.is_certain
        and clause.word_after_verb.tag is Tag.PREPOSITION
        and has_resumed_clause(clause.predicate)
    ):
        return None
    predicate = sentence.get_text(closing_index + 1)
    if clause.subject_index == 0 or (words[0].lower == "and" and clause.subject_index == 1):
        # The description would come between a demonstrative and its antecedent.
        if has_demonstrative_pronoun(clause.predicate):
            return None
        # "which" marks the subject as inanimate, so a pronoun can replace a long repetition.
        is_long = (
            not isinstance(reference, str)
            and len(reference.text.split()) > MAX_REPEATED_INANIMATE_WORDS
        )
        # An appositive inside the parenthetical would become the antecedent of the pronoun.
        is_long = is_long and not has_any_word(words[index + 1 : closing_index], ",")
        if is_long and words[index + 1].lower == "which" and not is_plural_noun(subject[-1].lower):
            reference = reference if is_plural_verb(clause.verb) else "it"
        # "They" could denote a plural noun of the description instead.
        has_rival = any(
            word.tag is Tag.CONTENT and is_plural_noun(word.lower)
            for word in words[index:closing_index]
        )
        if (
            reference == "they"
            and has_rival
            and len(phrase) <= MAX_BARE_SUBJECT_WORDS
            and phrase[0].lower == "the"
        ):
            reference = sentence.copy_phrase(phrase)
        return [
            build_sentence(sentence.get_text(0, index), *description),
            build_sentence(reference, predicate),
        ]
    # An introductory phrase belongs to the main clause, so that clause stays first.
    if reference == "they" and len(phrase) <= MAX_BARE_SUBJECT_WORDS:
        reference = sentence.copy_phrase(phrase)
    if (
        reference == "they"
        or phrase[0].tag is Tag.NUMBER
        or has_any_word(clause.predicate, ";", ":")
    ):
        return None
    return [
        build_sentence(sentence.get_text(0, index), predicate),
        build_sentence(reference, *description),
    ]


def split_possessive_parenthetical(sentence: TaggedSentence, index: int) -> Split:
    """Turn "The man, whose boat sank, swam" into "The man's boat sank. The man swam."."""
    words = sentence.words
    if words[index + 1].lower != "whose" or not (
        found := find_subject_parenthetical(sentence, index)
    ):
        return None
    clause, closing_index = found
    subject, parenthetical = words[:index], parse_clause(words[index + 2 : closing_index])
    reference = sentence.refer_to_phrase(subject)
    if (
        clause.subject_index
        or not (reference and parenthetical)
        or has_embedded_subject(parenthetical.subject)
    ):
        return None
    is_bare = find_head_noun(subject) is subject[-1] and not has_any_word(subject, "and", "or")
    if (
        not is_bare
        or is_plural_phrase(subject)
        or has_word_in(parenthetical.subject, "subject pronouns")
    ):
        return None
    owner = join_texts([sentence.get_text(0, index), "’s"])
    return [
        build_sentence(owner, sentence.get_text(index + 2, closing_index)),
        build_sentence(reference, sentence.get_text(closing_index + 1)),
    ]


def split_named_subject(sentence: TaggedSentence, index: int) -> Split:
    """Turn "The report's author, Ann Lee, says B" into "… author is Ann Lee. Ann Lee says B."."""
    if not (found := find_subject_parenthetical(sentence, index)):
        return None
    clause, closing_index = found
    words, start = sentence.words, clause.subject_index
    role, name = words[start:index], words[index + 1 : closing_index]
    is_name = len(name) > 1 and all(word.tag is Tag.NAME for word in name)
    is_role = (
        len(role) >= MIN_DESCRIPTION_WORDS and is_person_phrase(role) and not is_plural_phrase(role)
    )
    is_definite = role[0].lower == "the" or any(word.lower.endswith("'s") for word in role[:2])
    if is_plural_verb(clause.verb) or not (is_name and is_role and is_definite):
        return None
    if find_head_noun(role).tag is Tag.NAME and len(role) == MIN_DESCRIPTION_WORDS:
        return None
    if not (copula := sentence.choose_description_copula(role, clause.is_past)):
        return None
    reference, predicate = sentence.copy_phrase(name), sentence.get_text(closing_index + 1)
    if not start:
        return [
            build_sentence(sentence.get_text(0, index), copula, reference),
            build_sentence(reference, predicate),
        ]
    # An introductory phrase belongs to the main clause, so that clause stays first.
    if (
        len(role) == MIN_DESCRIPTION_WORDS
        or len(words) < MIN_REORDERED_WORDS
        or has_any_word(clause.predicate, ";", ":")
    ):
        return None
    return [
        build_sentence(
            sentence.styled[: words[start].token.start].strip_characters(" "), reference, predicate
        ),
        build_sentence(reference, copula, sentence.get_text(start, index)),
    ]
