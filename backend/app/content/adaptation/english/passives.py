"""Turns a past participle phrase into a sentence in the passive."""

from itertools import pairwise

from app.content.adaptation.english.agreement import is_plural_verb
from app.content.adaptation.english.clauses import Clause, parse_clause, parse_closed_clause
from app.content.adaptation.english.modifier_scope import is_final_modifier
from app.content.adaptation.english.morphology import is_in_class
from app.content.adaptation.english.noun_phrases import (
    choose_copula,
    find_name_start,
    find_nominal_start,
    is_agent_phrase,
    is_person_phrase,
    is_plural_phrase,
    is_time_expression,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import (
    DASHES,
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
MIN_PASSIVE_WORDS = 4
# Each entry is a participle and its preposition, such as "built-in", that describes a thing.
PASSIVE_CLASSES = ("event passives", "stative passives", "lasting passives")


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


def is_single_predicate(phrase: list[Word]) -> bool:
    """Whether no finite verb, second predicate or part of the main clause follows in `phrase`."""
    has_list = has_any_word(phrase, "and")
    for word, following in pairwise(phrase):
        ends_phrase = word.lower == "," and (not has_list or following.has_form("gerund"))
        hides_comma = word.tag is Tag.QUOTATION and "," in word.token.text[-2:]
        is_predicate = following.tag is Tag.ADVERB or following.lower in ("a", "an", "including")
        if ends_phrase or hides_comma or (word.lower == "and" and is_predicate):
            return False
    return not has_finite_verb(phrase)


def has_rival_noun(words: list[Word]) -> bool:
    """Whether a participle after `words` may describe an earlier noun than the last."""
    is_plural = is_plural_phrase(words[-1:])
    start = find_nominal_start(words)
    start -= get_word(words, start - 1).tag in (Tag.DETERMINER, Tag.NUMBER)
    preposition, governor = get_word(words, start - 1), get_word(words, start - 2)
    if preposition.tag is Tag.CONJUNCTION:
        return not is_plural
    is_noun = governor.tag in (Tag.CONTENT, Tag.NAME) and not (
        governor.finiteness or governor.has_form("participle") or governor.is_in("collective nouns")
    )
    if preposition.tag is not Tag.PREPOSITION or not is_noun:
        return False
    return preposition.lower in ("in", "at", "of") or is_plural_phrase([governor]) != is_plural


def ends_with_inanimate_noun(words: list[Word]) -> bool:
    """Whether "This" or "These" can denote the last word of `words`."""
    noun = words[-1]
    if noun.tag is Tag.NAME:
        # "said Lee" and "the mayor, Ann Lee" name a person.
        role = get_word(words, find_name_start(words) - 2)
        if role.is_in("person nouns") or has_any_word(words[-4:], "said", "says"):
            return False
    is_noun = noun.tag in (Tag.CONTENT, Tag.NAME) and not is_time_expression(noun)
    return is_noun and not is_person_phrase([noun])


def find_passive_class(phrase: list[Word]) -> str | None:
    """Return the word class of the participle and preposition that start `phrase`."""
    index = skip_adverbs(phrase, 0)
    key = "-".join(word.lower for word in phrase[index : index + 2])
    return next((name for name in PASSIVE_CLASSES if is_in_class(key, name)), None)


def split_final_passive(sentence: TaggedSentence, index: int) -> Split:
    """Turn "She read a book, written by B" into "She read a book. This was written by B."."""
    words = sentence.words
    if words[index].lower not in DELIMITERS or len(words) - index <= MIN_PASSIVE_WORDS:
        return None
    host, phrase = words[:index], words[index + 1 :]
    class_name = find_passive_class(phrase)
    if not (class_name and ends_with_inanimate_noun(host)) or has_rival_noun(host):
        return None
    left = parse_closed_clause(host)
    if not (left and (left.is_certain or left.is_past)) or has_any_word(
        host, "would", "could", *DASHES
    ):
        return None
    if not (is_final_modifier(words, index + 1) and is_single_predicate(phrase)):
        return None
    is_event = class_name == "event passives"
    # After a present clause, an undated "made by hand" may be a habit instead of an event.
    is_dated = has_any_word(phrase, "first") or any(map(is_time_expression, phrase))
    if is_event and not (left.is_past or left.is_perfect or is_dated):
        return None
    is_current = phrase[0].lower == "now" or (
        class_name == "lasting passives" and sentence.is_contemporary
    )
    is_past = is_event or phrase[0].is_in("past adverbs") or (left.is_past and not is_current)
    is_plural = is_plural_phrase(host[-1:])
    subject, copula = "these" if is_plural else "this", choose_copula(is_past, is_plural)
    return sentence.divide_at(index, subject, copula, sentence.get_text(index + 1))
