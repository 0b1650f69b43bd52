"""Splits a sentence that starts with its speaker, and keeps each part attributed."""

from itertools import pairwise

from app.content.adaptation.english.clauses import Clause, parse_clause, parse_closed_clause
from app.content.adaptation.english.conjunction_scope import is_safe_and_clause
from app.content.adaptation.english.coordination import is_safe_but_clause
from app.content.adaptation.english.noun_phrases import (
    is_time_expression,
    skip_date,
)
from app.content.adaptation.english.report_scope import names_source
from app.content.adaptation.english.sentence import SentenceRule, Split, TaggedSentence
from app.content.adaptation.english.tagging import (
    DASHES,
    DELIMITERS,
    SUBJECT_START_TAGS,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_word,
    has_lemma_in,
    has_negation,
    has_word_in,
)
from app.content.adaptation.styled_text import StyledText
from app.content.adaptation.tokens import build_sentence

MAX_ADDRESSEE_WORDS = 7


def find_claim_start(report: Clause) -> int | None:
    """Return the index of A in "She said A", "She said on Monday A" or "She told us that A"."""
    words = report.words
    verb = report.word_after_verb if report.is_perfect else report.verb
    if not verb.has_lemma_in("assertive verbs") and verb.lower != "told":
        return None
    start = words.index(verb) + 1
    that_index = find_word(words[: start + MAX_ADDRESSEE_WORDS], ("that",), start)
    has_adjunct = verb.lower == "told" or (
        that_index is not None
        and (is_time_expression(words[that_index - 1]) or words[start].lower in ("in", "on"))
    )
    if that_index == start or (that_index and has_adjunct):
        is_claim = not any(word.finiteness for word in words[start:that_index])
        return that_index + 1 if is_claim and that_index + 1 < len(words) else None
    if get_word(words, start).lower == "on":
        start = skip_date(words, start)
    is_subject = get_word(words, start).tag in SUBJECT_START_TAGS and not any(
        map(is_time_expression, words[start : start + 2])
    )
    takes_bare_clause = verb.lower != "told" and not verb.has_lemma_in("verbs that need that")
    return start if is_subject and takes_bare_clause else None


def choose_repeated_verb(report: Clause) -> str:
    """Return the verb of speech that attributes a second sentence to the subject of `report`."""
    verb = report.verb.lower
    is_single_act = report.is_perfect or verb in ("told", "added", "announced")
    return "said" if is_single_act else "says" if verb in ("tells", "adds") else verb


def can_end_claim(words: list[Word], index: int) -> bool:
    """Whether a verb that may be the speaker's own follows the connective at `index`."""
    verb = get_word(words, skip_adverbs(words, index + 1))
    # In "She said A, prompting B", B may result from the statement instead.
    if verb.has_form("gerund"):
        return verb.has_lemma_in("reaction verbs") or not verb.has_lemma_in("result verbs")
    is_action = verb.verb is not None or verb.is_in("forms of have") or verb.lower == "did"
    return is_action and words[index].lower in ("and", "but", ",")


def embed_sentence(sentence: TaggedSentence, part: StyledText) -> StyledText:
    """Return `part` with the initial case that it has in the middle of `sentence`."""
    first_word = part.text.split()[0].rstrip(",")
    is_name = any(word.token.text == first_word for word in sentence.words[1:])
    return (
        part if is_name and first_word not in ("The", "This", "They") else part.lowercase_initial()
    )


def split_reported_claim(sentence: TaggedSentence, split_claim: SentenceRule) -> Split:
    """Turn "She says A because B" into "She says A. She says that this is because B."."""
    words = sentence.words
    report = sentence.clause
    start = find_claim_start(report) if report else None
    if not (report and start) or report.has_leading_subordinate or has_negation(words[:start]):
        return None
    if has_word_in(words[:start], "scope operators"):
        return None
    speaker = sentence.refer_to_subject(report)
    parts = split_claim(sentence.extract_sentence(start)) if speaker else None
    if not (speaker and parts) or not sentence.has_known_case(report.subject[0]):
        return None
    first, second = parts
    if second.text.startswith(("Examples ", "One example ")):
        return None
    connective = "but" if second.text.startswith("But ") else ""
    if not sentence.get_text(start).text.startswith(first.text[:3]):
        first = embed_sentence(sentence, first)
    second = second[len("But ") :] if connective else embed_sentence(sentence, second)
    return [
        build_sentence(sentence.get_text(0, start), first),
        build_sentence(connective, speaker, choose_repeated_verb(report), "that", second),
    ]


def continues_claim(claim: Clause, right: Clause, conjunction: str, previous: Word) -> bool:
    """Whether the tense of `right`, which no "that" introduces, marks it as reported too."""
    if right.adverbial or previous.lower in DASHES or names_source(right):
        return False
    is_backshifted = right.verb.lower == "would" or (
        right.verb.lower == "had"
        and (right.word_after_verb.has_form("participle") or right.word_after_verb.lower == "been")
    )
    is_claim_past = claim.is_past or claim.verb.lower in ("would", "could")
    is_parallel = (
        right.verb.tag is Tag.AUXILIARY and (right.is_past or is_backshifted) == is_claim_past
    )
    has_comma = previous.lower == ","
    if conjunction == "and":
        return is_parallel and is_safe_and_clause(claim, right, has_comma)
    return (
        is_parallel
        and (is_backshifted or not has_comma)
        and is_safe_but_clause(claim, right, has_comma)
    )


def split_reported_clauses(sentence: TaggedSentence, index: int) -> Split:
    """Turn "He said that A and that B" into "He said that A. He also said that B."."""
    words, conjunction = sentence.words, sentence.words[index].lower
    if conjunction not in ("and", "but") or not has_lemma_in(words[:index], "reporting verbs"):
        return None
    has_that = words[index + 1].lower == "that"
    left = parse_clause(words[: index - (words[index - 1].lower in DELIMITERS)])
    right = parse_clause(words[index + 1 + has_that :])
    if not (left and right and right.is_certain) or left.verb.has_lemma_in("non-attributing verbs"):
        return None
    start = find_claim_start(left)
    if not start and left.verb.has_lemma_in("reporting verbs"):
        start = left.verb_index + 1 + (left.word_after_verb.lower == "that")
    claim = parse_closed_clause(left.words[start:]) if start else None
    subject = sentence.refer_to_subject(left)
    if (
        not (claim and subject)
        or has_negation(words[:start])
        or has_word_in(words[:start], "scope operators")
    ):
        return None
    # "does A, does B and that C" is a list, which needs its "and".
    if any(word.lower == "," and after.finiteness for word, after in pairwise(claim.predicate)):
        return None
    verb = choose_repeated_verb(left)
    if not has_that and not (
        verb in ("said", "says") and continues_claim(claim, right, conjunction, words[index - 1])
    ):
        return None
    if conjunction == "but" and not (
        isinstance(subject, str) or sentence.has_known_case(left.subject[0])
    ):
        return None
    source = ["but", subject] if conjunction == "but" else [subject, "also"]
    return sentence.divide_at(index, *source, verb, "that", sentence.get_text(index + 1 + has_that))
