"""Turns a final adverbial of time into a sentence about the main clause."""

from itertools import pairwise

from app.content.adaptation.english.adverbials import MIN_ADVERBIAL_WORDS, is_episodic
from app.content.adaptation.english.clauses import Clause, parse_clause, parse_closed_clause
from app.content.adaptation.english.conjugation import has_parallel_gerund
from app.content.adaptation.english.modifier_scope import is_final_phrase
from app.content.adaptation.english.morphology import conjugate_verb, is_in_class
from app.content.adaptation.english.noun_phrases import (
    choose_copula,
    find_head_noun,
    is_kind_of,
    is_plural_phrase,
    is_time_expression,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subordination import is_clausal_antecedent
from app.content.adaptation.english.tagging import (
    DASHES,
    DELIMITERS,
    NOMINAL_TAGS,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_finite_verb,
    has_infinitive,
    has_lemma_in,
    match_phrase,
)

NON_NOUN_TAGS = (Tag.ADVERB, Tag.DETERMINER, Tag.PUNCTUATION)
TEMPORAL_SUBORDINATORS = ("after", "before", "when", "while", "as", "following")


def is_background_event(left: Clause, right: Clause) -> bool:
    """Whether the "as" between the clauses is not one of comparison, role or citation."""
    return (
        left.verb.verb is not None
        and not left.verb.has_lemma_in("assertive verbs")
        and right.verb.verb is not None
        and len(right.predicate) > 2
        and right.subject_index == 0
        and not has_any_word(left.words + right.words, "as", "so", "such", "same")
        and not any(word.tag in (Tag.RELATIVE, Tag.CONJUNCTION) for word in right.subject)
        and not right.verb.has_lemma_in("reporting verbs")
        and not right.verb.has_lemma_in("clause-taking verbs")
        and not any(word.has_lemma_in("role verbs") for word in left.predicate)
    )


def find_adverbial_start(words: list[Word], index: int) -> int | None:
    """Return the start of "two days after" or "shortly before", whose last word is at `index`."""
    previous = words[index - 1]
    is_interval = is_in_class(previous.lower.removesuffix("s"), "time nouns")
    if not is_interval and not previous.is_in("temporal modifiers"):
        return index
    if words[index].lower not in ("after", "before"):
        return None
    start = index - is_interval
    while get_word(words, start - 1).is_in("temporal modifiers") or (
        get_word(words, start - 1).tag is Tag.NUMBER and start == index - 1
    ):
        start -= 1
    governor = get_word(words, start - 1)
    if is_interval and (governor.lower in ("last", "this") or governor.is_in("calendar words")):
        return index
    # "waited two days before" and "for a year after" state a duration, not an interval.
    is_delimited = governor.lower in DELIMITERS
    is_offset = governor.tag in NOMINAL_TAGS and governor.verb is None
    return start if is_delimited or (is_offset and words[index].lower == "after") else None


def ends_with_noun(clause: Clause) -> bool:
    """Whether the next word cannot be a complement, as it is in "named after" and "asked when"."""
    last_word, previous = clause.words[-1], clause.words[-2]
    # "was born" says nothing without its adverbial.
    if previous.tag is Tag.AUXILIARY:
        return False
    if last_word.verb is None:
        return last_word.tag not in NON_NOUN_TAGS or is_time_expression(last_word)
    is_noun = last_word.has_lemma_in("verbs that are also nouns") and not last_word.has_form("past")
    return is_noun and last_word is not clause.verb


def has_single_event(clause: Clause, is_after_event: bool = False) -> bool:
    """Whether an adverbial after `clause` can only modify its main verb.

    With `is_after_event`, the adverbial is "after" and a past clause, which also precedes the main
    verb if it precedes an infinitive or a gerund.
    """
    has_gerund = any(
        word.lower.endswith("ing")
        and previous.tag not in (Tag.DETERMINER, Tag.ADJECTIVE, Tag.NAME)
        and previous.lower not in ("is", "are")
        for previous, word in pairwise(clause.predicate)
    )
    has_postmodifier = any(
        previous.tag is Tag.CONTENT and word.has_form("participle") and not word.has_form("base")
        for previous, word in pairwise(clause.predicate[1:])
    )
    return not (
        (not is_after_event and (has_gerund or has_infinitive(clause.predicate)))
        or has_postmodifier
        or has_finite_verb(clause.predicate[1:])
        or has_any_word(clause.predicate, "named", "called", "modelled", "modeled", "looked")
    )


def describe_earlier_action(
    sentence: TaggedSentence, left: Clause, start: int, index: int
) -> Split:
    """Turn "She did A after doing B" into "She did A. This was after she did B."."""
    gerund = sentence.words[index + 1]
    subject = sentence.refer_to_subject(left)
    if not subject or has_parallel_gerund(sentence.words[index:]):
        return None
    # In "said they fired him after offering", the gerund may belong to the inner subject.
    if has_lemma_in(left.predicate, "reporting verbs"):
        return None
    if has_any_word(left.subject, "and", "it") or has_any_word(left.predicate, "by", "and"):
        return None
    if gerund.lower == "being":
        verb = choose_copula(True, subject == "they" or is_plural_phrase(left.subject))
    elif gerund.verb:
        verb = conjugate_verb(gerund.verb.lemma)["past"]
    else:
        return None
    if subject != "they" and not sentence.has_known_case(left.subject[0]):
        return None
    subordinator, complement = sentence.get_text(start, index + 1), sentence.get_text(index + 2)
    return sentence.divide_at(start, "this was", subordinator, subject, verb, complement)


def is_time_adverbial(subordinator: str, left: Clause, complement: list[Word]) -> bool:
    # "She was at home when B" dates B by a state, so the state alone reports no event.
    is_state = left.verb.is_in("forms of be") and not left.word_after_verb.has_form("participle")
    if (is_state or left.verb.lower == "had") and subordinator != "after":
        return False
    right = parse_clause(complement)
    is_clause = right is not None and (right.is_certain or subordinator == "when")
    if right and is_clause and right.is_past and subordinator != "following":
        if subordinator == "while":
            is_progressive = right.verb.lower in ("was", "were")
            return left.is_past and is_progressive and right.subject[0].tag is Tag.PRONOUN
        if subordinator == "when":
            # In "since May when", the clause describes the date.
            is_date = is_time_expression(left.words[-1]) and has_any_word(
                left.words[-3:], "of", "since", "until", "from"
            )
            # "were level when" is a state, although it may look like a passive.
            is_stative = left.verb.is_in("forms of be") and not is_time_expression(left.words[-1])
            is_date = is_date or left.words[-1].lower in ("era", "period", "age", "point", "stage")
            return left.is_past and not (is_date or is_stative)
        if subordinator == "before":
            return not any(map(is_time_expression, left.predicate)) and not left.is_perfect
        return subordinator != "as" or is_background_event(left, right)
    # In "defended his actions after the storm", the phrase modifies the noun.
    if is_kind_of(left.words[-1:], "summative nouns"):
        return False
    if subordinator == "following":
        # "following the Carolinas" names a predecessor, not an event.
        is_event = (
            complement[0].tag is Tag.DETERMINER and find_head_noun(complement).tag is not Tag.NAME
        )
        return is_event and not has_finite_verb(complement[:3])
    return subordinator == "after" and not has_finite_verb(complement[:3])


def is_current_state(clause: Clause, complement: list[Word]) -> bool:
    """Whether `clause` is in the present progressive, and `complement` is a past event."""
    event = parse_clause(complement) if clause.verb.lower in ("is", "are") else None
    return (
        bool(event and event.is_certain and event.is_past)
        and clause.word_after_verb.has_form("gerund")
        and is_clausal_antecedent(clause)
    )


def split_trailing_time(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A after B" into "A. This was after B."; likewise for the other subordinators."""
    words = sentence.words
    subordinator, complement = words[index].lower, words[index + 1 :]
    if subordinator not in TEMPORAL_SUBORDINATORS:
        return None
    # "day after day" is one phrase, and "after which" starts a relative clause.
    if complement[0].lower in (words[index - 1].lower, "which", "whom"):
        return None
    # "after that," is complete, and the rest belongs to the main clause.
    if has_any_word(complement[:2], ",") and complement[0].lower in ("that", "this"):
        return None
    start = find_adverbial_start(words, index)
    if not start or len(words) - start <= MIN_ADVERBIAL_WORDS or len(complement) < 2:
        return None
    has_delimiter = words[start - 1].lower in DELIMITERS
    left = parse_closed_clause(words[: start - has_delimiter])
    if not (left and is_final_phrase(words, index)):
        return None
    # "the Friday after Easter" is one date, and a later ", rising" belongs to the main clause.
    is_relative_date = left.words[-2:][0].lower == "the" and is_time_expression(left.words[-1])
    has_later_gerund = any(
        word.lower == ","
        and get_word(complement, skip_adverbs(complement, i + 1)).has_form("gerund")
        and get_word(complement, i + 1).lower != "including"
        for i, word in enumerate(complement)
    )
    if is_relative_date or has_later_gerund:
        return None
    # The claim of "told us as he left that B" is still to come.
    if left.verb.lower in ("told", "said") or (
        subordinator == "when" and has_any_word(complement, "asked")
    ):
        return None
    # "only after" is a condition, "remained" no event, and "after 8:30" a mere date.
    is_date = complement[0].tag is Tag.NUMBER and not any(word.verb for word in complement)
    if (
        is_date
        or words[start].lower == "only"
        or has_any_word(left.predicate[:2], "remained", "stayed")
    ):
        return None
    is_consequence = (
        subordinator == "after" and start == index and is_current_state(left, complement)
    )
    if not (is_consequence or is_episodic(left)):
        return None
    if has_any_word(complement, ":", "so", "because", *DASHES) or match_phrase(
        words, 0, ["this was"]
    ):
        return None
    # A comma before "after" attaches the adverbial to the main verb.
    is_detached = has_delimiter and subordinator in ("after", "following") and left.is_simple
    event = parse_clause(complement) if subordinator == "after" and start == index else None
    is_after_event = bool(event and event.is_certain and event.is_past and not event.adverbial)
    is_after_event = is_after_event and not (
        has_any_word(left.words, "before") or left.words[-1].has_form("gerund")
    )
    if not (has_delimiter or ends_with_noun(left)) or not (
        is_detached or has_single_event(left, is_after_event)
    ):
        return None
    if complement[0].lower.endswith("ing") and complement[0].tag is not Tag.NAME:
        is_earlier = subordinator == "after" and has_single_event(left)
        return describe_earlier_action(sentence, left, start, index) if is_earlier else None
    if not is_time_adverbial(subordinator, left, complement):
        return None
    if subordinator == "following":
        return sentence.divide_at(index, "this was after", sentence.get_text(index + 1))
    if is_consequence:
        return sentence.divide_at(index, "this comes", sentence.get_text(index))
    prefix = "this happened" if subordinator in ("as", "while") else "this was"
    return sentence.divide_at(start, prefix, sentence.get_text(start))
