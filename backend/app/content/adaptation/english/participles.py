"""Turns an "-ing" phrase into a sentence with a finite verb."""

from itertools import pairwise

from app.content.adaptation.english.agreement import is_plural_verb
from app.content.adaptation.english.clauses import Clause, parse_closed_clause
from app.content.adaptation.english.conjugation import (
    conjugate_action,
    conjugate_complement,
    conjugate_gerund,
    has_single_tense,
    insert_adverbs,
)
from app.content.adaptation.english.modifier_scope import (
    MAX_LIST_ITEM_WORDS,
    is_final_modifier,
    is_final_phrase,
    parse_host_clause,
)
from app.content.adaptation.english.morphology import is_in_class
from app.content.adaptation.english.noun_phrases import (
    is_agent_phrase,
    is_person_phrase,
    is_plural_phrase,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subject_position import has_main_verb
from app.content.adaptation.english.tagging import (
    DASHES,
    DELIMITERS,
    Tag,
    Word,
    get_word,
)
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_infinitive,
    has_lemma_in,
    has_negation,
    match_phrase,
)
from app.content.adaptation.styled_text import StyledText, join_texts

RESULT_ADVERBS = ("thus", "thereby")


def can_state_result(left: Clause) -> bool:
    """Whether a following "This" would denote the event of `left`."""
    is_plan = any(
        word.has_lemma_in("intensional verbs") or word.lower in ("urged", "asked")
        for word in left.predicate
    )
    is_plan = is_plan or (
        not left.is_past and has_any_word(left.predicate, "talks", "plans", "proposal")
    )
    # A modifier that becomes a sentence would separate "This" from its antecedent.
    has_modifier = has_any_word(left.predicate, "who", "which", "including") or any(
        word.lower in DELIMITERS and following.tag is Tag.DETERMINER
        for word, following in pairwise(left.predicate)
    )
    is_obligation = left.verb.lower in ("must", "should", "shall")
    # After "formed a group to get land", the phrase may belong to the purpose.
    has_purpose = is_agent_phrase(left.core_subject) and has_infinitive(left.predicate)
    return not (
        is_plan or has_purpose or has_modifier or is_obligation or left.words[0].lower == "despite"
    )


def has_cited_document(clause: Clause) -> bool:
    """Whether `clause` is like "read a letter from Bo", whose letter may make a later claim."""
    return any(
        word.is_in("utterance nouns") and following.lower == "from"
        for word, following in pairwise(clause.predicate)
    )


def is_subject_action(left: Clause, gerund: Word) -> bool:
    """Whether the subject of `left`, and not its object, performs the action of `gerund`."""
    if not left.is_simple or gerund.is_in("prepositional participles") or has_cited_document(left):
        return False
    following = left.word_after_verb
    is_agent = is_agent_phrase(left.core_subject)
    is_active_perfect = left.is_perfect and following.lower != "been"
    if gerund.has_lemma_in("reporting verbs") and (left.verb.verb or is_active_perfect):
        # "adding to the cost" reports nothing.
        return is_agent
    # After "saw a man," or "is a lake," the participle may describe the object instead.
    is_active = left.verb.verb is not None and not left.verb.has_lemma_in("clause-taking verbs")
    is_state = is_agent and left.verb.is_in("forms of be") and following.tag is not Tag.AUXILIARY
    is_state = is_state and not following.verb and gerund.is_in("speech participles")
    is_action = gerund.has_lemma_in("agent verbs") or (
        is_agent and gerund.has_lemma_in("subject-oriented verbs")
    )
    if (is_active or is_state) and is_action and not has_infinitive(left.predicate):
        return True
    can_have_other_subject = gerund.is_in("stative gerunds") or gerund.has_lemma_in("result verbs")
    return is_agent and is_sole_agent(left) and not can_have_other_subject


def is_sole_agent(left: Clause) -> bool:
    """Whether `left` is an active clause with no other noun that could act."""
    has_auxiliary = left.is_perfect or left.verb.lower == "had"
    if not (left.word_after_verb if has_auxiliary else left.verb).verb:
        return False
    has_other_subject = has_infinitive(left.predicate) and has_lemma_in(
        left.predicate, "control verbs"
    )
    return not (
        has_other_subject
        or has_any_word(left.predicate, *DELIMITERS)
        or has_lemma_in(left.predicate, "clause-taking verbs")
        or has_lemma_in(left.predicate, "intensional verbs")
        or is_person_phrase(left.words[-1:])
    )


def choose_participle_subject(
    sentence: TaggedSentence, left: Clause, gerund_index: int
) -> StyledText | str | None:
    """Return "this" for a result of the whole clause, or else the clause's own subject."""
    previous, gerund, next_word = sentence.words[gerund_index - 1 : gerund_index + 2]
    # A person may make a suggestion, or act in a way that suggests something.
    if gerund.lower in ("suggesting", "indicating"):
        return None if is_agent_phrase(left.subject) or not left.subject else "this"
    is_agentive = gerund.has_lemma_in("agentive result verbs") and is_agent_phrase(
        left.core_subject
    )
    # In "sales grew, increasing by a third", the gerund has no object and describes the subject.
    if gerund.has_lemma_in("ergative verbs") and next_word.tag in (Tag.PREPOSITION, Tag.NUMBER):
        return None
    is_result = (
        gerund.has_lemma_in("result verbs")
        and not (gerund.has_lemma_in("reporting verbs") or is_agentive)
        and next_word.lower not in ("with", "from")
        # "making a start" is an action, unlike "making it easy".
        and not (
            gerund.lower == "making"
            and (next_word.lower in ("a", "an") or next_word.tag is Tag.NUMBER)
        )
        and (gerund.lower != "leading" or has_any_word(sentence.words[gerund_index:], "to"))
    )
    # A person, and not the event, may be the one who gives or threatens.
    is_person = is_agent_phrase(left.core_subject) or has_any_word(left.subject, "you", "they")
    is_person = is_person or has_any_word(left.words, "said", "says")
    is_state = left.verb.is_in("forms of be") and left.word_after_verb.verb is None
    is_evident = gerund.has_lemma_in("causative verbs") or (
        left.is_simple and not (is_person or is_state)
    )
    if is_result or previous.lower in RESULT_ADVERBS:
        return "this" if is_evident and can_state_result(left) else None
    if is_subject_action(left, gerund):
        return sentence.refer_to_subject(left)
    return None


def can_continue_gerund_list(left: Clause, gerund_index: int, words: list[Word]) -> bool:
    """Whether the phrase at `gerund_index` may be the next item after an earlier "-ing" phrase."""
    has_earlier_gerund = any(
        word.has_form("gerund") and previous.tag not in (Tag.DETERMINER, Tag.ADJECTIVE)
        for previous, word in pairwise(left.predicate[2:])
    )
    if not has_earlier_gerund:
        return False
    rest = words[gerund_index + 1 :]
    is_inference = words[gerund_index].lower == "meaning"
    return not is_inference or has_any_word(left.predicate + rest, ",", "and", "or")


def is_gerund_subject(phrase: list[Word]) -> bool:
    """Whether the gerund that starts `phrase` is the subject of a later verb."""
    takes_clause = any(
        phrase[0].has_lemma_in(name) for name in ("reporting verbs", "clause-taking verbs")
    )
    return not takes_clause and has_main_verb(phrase)


def split_final_participle(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, causing B" into "A. This caused B.", and "He left, saying B" into "He said B."."""
    words = sentence.words
    adverb = words[index + 1].lower if words[index + 1].is_in("participle adverbs") else ""
    gerund_index = index + 1 + bool(adverb or words[index + 1].lower in RESULT_ADVERBS)
    gerund = get_word(words, gerund_index)
    rest = words[gerund_index + 1 :]
    if words[index].lower not in DELIMITERS or not gerund.has_form("gerund") or len(rest) < 2:
        return None
    # Before a conjunction, the "-ing" form is a noun in a list, as in "voting rights and gun laws".
    is_compound = (
        rest[0].tag is Tag.CONTENT and rest[1].lower == "and" and len(rest) <= MAX_LIST_ITEM_WORDS
    )
    if is_compound or rest[0].tag in (Tag.CONJUNCTION, Tag.PUNCTUATION):
        return None
    is_report = gerund.has_lemma_in("reporting verbs") and gerund.has_lemma_in("agent verbs")
    left = (parse_host_clause if is_report else parse_closed_clause)(words[:index])
    if not (left and has_single_tense(left)) or can_continue_gerund_list(left, gerund_index, words):
        return None
    if not (is_final_modifier(words, gerund_index) or rest[0].lower == "that"):
        return None
    if words[index].lower in DASHES and is_gerund_subject(words[gerund_index:]):
        return None
    subject = choose_participle_subject(sentence, left, gerund_index)
    is_plural = subject != "this" and (left.verb.has_form("base") or is_plural_verb(left.verb))
    verb = (conjugate_gerund if subject == "this" else conjugate_action)(left, gerund, is_plural)
    complement = verb and conjugate_complement(sentence, gerund_index, verb)
    if not (subject and verb and complement):
        return None
    # The gerund of a later "before losing" needs the subject of `left`, not "This".
    if subject == "this" and any(
        word.is_in("subordinators") and after.has_form("gerund") for word, after in pairwise(rest)
    ):
        return None
    verb_group = " ".join(filter(None, insert_adverbs(verb, [adverb])))
    return sentence.divide_at(index, subject, join_texts([verb_group, complement]))


def split_trailing_gerund(sentence: TaggedSentence, index: int) -> Split:
    """Turn "She did A before doing B" into "She did A. Then she did B."; likewise "while"."""
    words = sentence.words
    marker = match_phrase(words, index, ("before", "while also", "while"))
    if not marker or words[index - 1].tag is Tag.ADVERB:
        return None
    has_comma, has_also = words[index - 1].lower == ",", " " in marker
    gerund_index = index + len(marker.split())
    gerund, is_sequence = get_word(words, gerund_index), words[index].lower == "before"
    # With no comma, "while doing B" states when A happened.
    if not gerund.lower.endswith("ing") or not (is_sequence or has_comma or has_also):
        return None
    left = parse_closed_clause(words[: index - has_comma])
    if not (left and left.is_simple and left.verb.verb) or has_negation(left.words):
        return None
    if (is_sequence and not left.is_past) or (has_infinitive(left.words) and not has_comma):
        return None
    # In "told him to wait, before leaving", either person may leave.
    if has_infinitive(left.predicate) and (
        has_lemma_in(left.predicate, "control verbs")
        or has_lemma_in(left.predicate, "catenative verbs")
    ):
        return None
    # "two days before leaving" is an interval, unlike "for two days before leaving".
    is_interval = is_in_class(words[index - 1].lower.removesuffix("s"), "time nouns")
    if is_interval and not has_any_word(words[:index][-4:], "for"):
        return None
    subject = sentence.refer_to_subject(left)
    is_plural = subject == "they" or is_plural_phrase(left.subject) or is_plural_verb(left.verb)
    verb = conjugate_gerund(left, gerund, is_plural)
    complement = verb and conjugate_complement(sentence, gerund_index, verb)
    if not (subject and verb and complement and len(words) > gerund_index + 1):
        return None
    if not is_final_phrase(words, gerund_index) or not (
        isinstance(subject, str) or sentence.has_known_case(left.subject[0])
    ):
        return None
    connective = "then" if is_sequence else "" if has_also else "at the same time,"
    return sentence.divide_at(
        index, connective, subject, "also" * has_also, join_texts([verb, complement])
    )
