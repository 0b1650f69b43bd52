"""Turns a past participle phrase into a sentence in the passive."""

from app.content.adaptation.english.agreement import is_plural_verb
from app.content.adaptation.english.clauses import Clause, parse_clause
from app.content.adaptation.english.noun_phrases import (
    choose_copula,
    is_agent_phrase,
    is_plural_phrase,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_word,
    has_any_word,
    has_finite_verb,
    match_phrase,
)
from app.content.adaptation.tokens import build_sentence

MIN_QUESTION_WORDS = 5


def choose_participle_copula(phrase: list[Word], clause: Clause, is_plural: bool) -> str | None:
    index = skip_adverbs(phrase, int(phrase[0].lower in ("best", "better", "well")))
    participle = get_word(phrase, index)
    if match_phrase(phrase, 0, ("made of", "made up", "made from")):
        return choose_copula(clause.is_past, is_plural)
    if participle.is_in("event participles"):
        return choose_copula(True, is_plural)
    if participle.is_in("stative participles"):
        return choose_copula(clause.is_past or phrase[0].is_in("past adverbs"), is_plural)
    has_agent = get_word(phrase, index + 1).lower == "by" and not participle.has_form("base")
    is_passive = participle.has_form("participle") or participle.lower.endswith("ed")
    if not (is_passive and has_agent) or participle.lower in ("followed", "preceded", "judged"):
        return None
    return choose_copula(True, is_plural) if clause.is_past else None


def has_dummy_subject(clause: Clause) -> bool:
    """Whether the subject may be the "it" of "it is clear that" or "it took years to"."""
    if clause.subject[0].lower != "it":
        return False
    has_extraposed_clause = has_any_word(clause.predicate[:5], "that", "to", "how", "whether")
    following = clause.word_after_verb
    is_report = following.has_form("participle") and following.has_lemma_in("reporting verbs")
    return is_report or (has_extraposed_clause and following.lower != "to")


def split_leading_participle(sentence: TaggedSentence, index: int) -> Split:
    """Turn "Built in 1900, X holds B" into "X was built in 1900. X holds B."."""
    words = sentence.words
    phrase = words[:index]
    if words[index].lower != "," or len(phrase) < 3 or phrase[1].tag is not Tag.PREPOSITION:
        return None
    if has_finite_verb(phrase) or has_any_word(phrase, *DELIMITERS):
        return None
    clause = parse_clause(words[index + 1 :])
    if not (clause and clause.subject) or clause.subject_index or has_dummy_subject(clause):
        return None
    reference = sentence.refer_to_subject(clause)
    is_plural = is_plural_phrase(clause.subject) or is_plural_verb(clause.verb)
    copula = choose_participle_copula(phrase, clause, is_plural)
    if not (reference and copula) or phrase[0].lower == "based":
        return None
    # An indefinite phrase may be an appositive of the last noun.
    if clause.subject[0].lower in ("a", "an"):
        return None
    if has_any_word(clause.subject, "and", "i", "you", *DELIMITERS):
        return None
    # A quotation may hide the comma that ends an appositive.
    if any(word.tag is Tag.QUOTATION for word in clause.subject):
        return None
    subject = sentence.copy_phrase(clause.subject)
    predicate = sentence.get_text(index + 1 + len(clause.subject))
    return [
        build_sentence(subject, copula, sentence.get_text(0, index).lowercase_initial()),
        build_sentence(reference, predicate),
    ]


def split_leading_question(sentence: TaggedSentence, index: int) -> Split:
    """Turn "Asked about A, she said B" into "She was asked about A. She said B."."""
    words = sentence.words
    start = int(words[0].lower == "when")
    if (
        words[start].lower != "asked"
        or index != find_word(words, (",",))
        or index < MIN_QUESTION_WORDS
    ):
        return None
    clause = parse_clause(words[index + 1 :])
    if not clause or clause.subject_index or not is_agent_phrase(clause.subject):
        return None
    reference = sentence.refer_to_subject(clause)
    if not (reference and clause.verb.verb and clause.is_past) or has_any_word(
        clause.subject, "and", *DELIMITERS
    ):
        return None
    copula = choose_copula(True, is_plural_phrase(clause.subject))
    question = sentence.get_text(start, index).lowercase_initial()
    return [
        build_sentence(sentence.copy_phrase(clause.subject), copula, question),
        build_sentence(reference, sentence.get_text(index + 1 + len(clause.subject))),
    ]
