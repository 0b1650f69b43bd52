"""Turns a final absolute construction, as in ", with prices rising", into a sentence."""

from app.content.adaptation.english.clauses import parse_closed_clause
from app.content.adaptation.english.conjugation import (
    conjugate_action,
    conjugate_complement,
    has_single_tense,
    insert_adverbs,
)
from app.content.adaptation.english.modifier_scope import is_final_phrase
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    find_head_noun,
    is_agent_phrase,
    is_plural_phrase,
)
from app.content.adaptation.english.report_scope import has_attributed_claim
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    NOMINAL_TAGS,
    OBJECT_TAGS,
    SUBJECT_START_TAGS,
    Tag,
    Word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_word,
    has_any_word,
    has_lemma_in,
    has_word_in,
    match_phrase,
)
from app.content.adaptation.styled_text import join_texts

MAX_SUBJECT_WORDS = 8


def find_absolute_gerund(words: list[Word], start: int) -> int | None:
    """Return the index of the gerund whose subject is the noun phrase at `start`."""
    for index in range(start + 1, min(len(words) - 2, start + MAX_SUBJECT_WORDS + 1)):
        word, previous = words[index], words[skip_adverbs(words, index - 1, -1)]
        if word.lower.endswith("ing") and word.tag is not Tag.NAME:
            is_after_noun = previous.tag in NOMINAL_TAGS or previous.is_in("pronoun determiners")
            # In "with a funding gap" and "with oil drilling rights", the form is part of a noun.
            is_complete = previous.tag is not Tag.CONTENT or is_plural_noun(previous.lower)
            is_verb = (
                is_complete or is_agent_phrase([previous]) or words[index + 1].tag in OBJECT_TAGS
            )
            is_attributive = previous.tag is Tag.DETERMINER and words[index + 1].tag is Tag.CONTENT
            return index if is_after_noun and is_verb and not is_attributive else None
        is_nominal = word.tag in (*SUBJECT_START_TAGS, Tag.ADVERB) or word.lower in (
            "of",
            "and",
            "than",
            "in",
            "across",
        )
        if not is_nominal or word.tag is Tag.PRONOUN or word.has_form("past"):
            return None
    return None


def is_plural_subject(subject: list[Word]) -> bool | None:
    """Whether `subject` takes a plural verb, or None if its form does not show that."""
    head = find_head_noun(subject)
    if has_any_word(subject, "and"):
        return True if head is subject[-1] else None
    is_quantity = (
        head.tag is Tag.NUMBER or head.is_in("quantity words") or head.is_in("collective nouns")
    )
    if head.is_in("plural words"):
        return True
    if is_quantity or (head.tag is Tag.NAME and is_plural_noun(head.lower)):
        return None
    return is_plural_phrase(subject)


def split_final_absolute(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, with prices rising by half" into "A. Prices rose by half."."""
    words = sentence.words
    if words[index].lower not in DELIMITERS or words[index + 1].lower != "with":
        return None
    gerund_index = find_absolute_gerund(words, index + 2)
    if not gerund_index or words[index + 2].tag in (Tag.PRONOUN, Tag.RELATIVE, Tag.QUOTATION):
        return None
    left, gerund = parse_closed_clause(words[:index]), words[gerund_index]
    if not (left and (left.is_certain or left.is_past) and has_single_tense(left)):
        return None
    # After a relative clause, the absolute may take the tense of that clause.
    has_relative = any(word.tag is Tag.RELATIVE for word in left.predicate)
    if has_relative or has_attributed_claim(left.words) or words[index + 2].lower == "those":
        return None
    # After a plan or a possibility, the absolute states no fact.
    is_plan = has_lemma_in(left.predicate, "catenative verbs") or match_phrase(
        left.predicate, 1, ["to"]
    )
    if (
        is_plan
        or has_word_in(left.words, "modals")
        or has_word_in(left.predicate, "forecast participles")
    ):
        return None
    if gerund.is_in("prepositional participles") and gerund.lower not in ("being", "ranging"):
        return None
    rest = words[gerund_index + 1 :]
    # A second absolute would need a finite verb too: "with A rising and B falling".
    if has_any_word(rest, *DELIMITERS, "but") or has_second_absolute(rest):
        return None
    # In "with families earning less unlikely to pay", the gerund only modifies the subject.
    if has_any_word(rest, "likely", "unlikely", "able", "unable", "eligible"):
        return None
    # "says on Monday" and "double since May" would mix two times.
    is_misdated = not (left.is_past or left.is_perfect) and has_word_in(rest, "calendar words")
    is_misdated = is_misdated or (has_any_word(rest, "since") and not left.is_perfect)
    if (
        is_misdated
        or has_any_word(left.predicate, "likely")
        or not is_final_phrase(words, gerund_index)
    ):
        return None
    subject_end = skip_adverbs(words, gerund_index - 1, -1) + 1
    is_plural = is_plural_subject(words[index + 2 : subject_end])
    if is_plural is None and (gerund.lower == "being" or not left.is_past):
        return None
    verb = conjugate_action(left, gerund, bool(is_plural))
    complement = verb and conjugate_complement(sentence, gerund_index, verb)
    if not (verb and complement):
        return None
    adverbs = [word.lower for word in words[subject_end:gerund_index]]
    predicate = join_texts([" ".join(insert_adverbs(verb, adverbs)), complement])
    return sentence.divide_at(index, sentence.get_text(index + 2, subject_end), predicate)


def has_second_absolute(words: list[Word]) -> bool:
    """Whether a noun phrase and a non-finite predicate follow an "and" in `words`."""
    index = find_word(words, ("and",))
    return index is not None and any(
        word.lower.endswith(("ing", "ed")) or word.has_form("participle") or word.is_in("particles")
        for word in words[index + 2 :]
    )
