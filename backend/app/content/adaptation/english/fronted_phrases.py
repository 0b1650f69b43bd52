"""Turns an opening phrase about the subject into a sentence of its own."""

from itertools import pairwise

from app.content.adaptation.english.appositives import is_appositive
from app.content.adaptation.english.clauses import Clause, parse_clause, parse_closed_clause
from app.content.adaptation.english.conjugation import conjugate_gerund, has_parallel_gerund
from app.content.adaptation.english.morphology import conjugate_verb
from app.content.adaptation.english.noun_phrases import (
    is_agent_phrase,
    is_person_phrase,
    is_plural_phrase,
    remove_final_date,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    NOMINAL_TAGS,
    Tag,
    get_word,
)
from app.content.adaptation.english.word_search import (
    find_word,
    has_any_word,
    has_finite_verb,
    has_negation,
    has_word_in,
    match_phrase,
)
from app.content.adaptation.language_data import get_rule
from app.content.adaptation.tokens import build_sentence

MIN_FRONTED_PHRASE_WORDS = 4


def parse_clause_after_fronted_phrase(sentence: TaggedSentence, index: int) -> Clause | None:
    """Parse the clause whose subject directly follows the first comma, at `index`."""
    words = sentence.words
    if index < MIN_FRONTED_PHRASE_WORDS or index != find_word(words, (",",)):
        return None
    clause = parse_closed_clause(words[index + 1 :])
    if (
        not (clause and (clause.is_certain or clause.is_past) and clause.subject)
        or clause.subject_index
    ):
        return None
    is_simple = not has_any_word(clause.subject, "and", "or", *DELIMITERS)
    return clause if is_simple and not has_finite_verb(words[:index]) else None


def split_leading_appositive(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A mother of four, she earns B" into "She is a mother of four. She earns B."."""
    phrase = sentence.words[:index]
    if phrase[0].lower not in ("a", "an") or not is_appositive(phrase):
        return None
    clause = parse_clause_after_fronted_phrase(sentence, index)
    if not (clause and is_person_phrase(phrase)) or clause.verb.tag is Tag.PRONOUN:
        return None
    is_name = all(word.tag is Tag.NAME for word in clause.subject)
    if not is_name and clause.subject[0].lower not in ("he", "she"):
        return None
    subject = sentence.copy_phrase(clause.subject)
    if not (copula := sentence.choose_description_copula(phrase, clause.is_past)):
        return None
    description = sentence.get_text(0, index).lowercase_initial()
    return [
        build_sentence(subject, copula, description),
        build_sentence(sentence.get_text(index + 1)),
    ]


def split_leading_gerund(sentence: TaggedSentence, index: int) -> Split:
    """Turn "Instead of doing A, she did B" into "She did not do A. Instead, she did B.".

    "Rather than doing A" and "As well as doing A" are similar.
    """
    words = sentence.words
    additive_marker = match_phrase(words, 0, get_rule("en", "additiveMarkers"))
    marker = additive_marker or match_phrase(words, 0, ("instead of", "rather than"))
    if not marker:
        return None
    clause = parse_clause_after_fronted_phrase(sentence, index)
    gerund_index = len(marker.split())
    gerund = get_word(words, gerund_index)
    if not (clause and clause.verb.verb and gerund.verb) or has_negation(words):
        return None
    # In "Rather than waiting, she said, they will act", the phrase is part of a claim.
    if clause.verb.has_lemma_in("assertive verbs") or has_any_word(clause.words, "instead"):
        return None
    # After "Instead of waiting, she needs to act", she may still be waiting.
    if clause.verb.has_lemma_in("catenative verbs") and clause.verb.has_lemma_in(
        "intensional verbs"
    ):
        return None
    is_plural = clause.verb.has_form("base")
    verb = conjugate_gerund(clause, gerund, is_plural)
    reference = sentence.refer_to_subject(clause)
    if not (verb and reference) or has_parallel_gerund(words[:index]):
        return None
    predicate = sentence.get_text(index + 1 + len(clause.subject))
    if additive_marker:
        adverb = "" if has_any_word(clause.words, "also") else "also"
        second_sentence = build_sentence(reference, adverb, predicate)
    else:
        auxiliary = "did" if clause.is_past else "do" if is_plural else "does"
        verb = f"{auxiliary} not {gerund.verb.lemma}"
        second_sentence = build_sentence("instead,", reference, predicate)
    complement = sentence.get_text(gerund_index + 1, index)
    return [build_sentence(sentence.copy_phrase(clause.subject), verb, complement), second_sentence]


def split_leading_action(sentence: TaggedSentence, index: int) -> Split:
    """Turn "Hoping for rain, they sowed the field" into "They hoped for rain. They sowed …"."""
    words = sentence.words
    gerund = words[0]
    is_perfect = gerund.lower == "having" and (
        words[1].has_form("participle") or words[1].lower == "been"
    )
    if not (is_perfect or gerund.has_form("gerund")) or gerund.is_in("prepositional participles"):
        return None
    if index < MIN_FRONTED_PHRASE_WORDS + 1 or index != find_word(words, (",",)):
        return None
    has_second_modifier = any(
        word.tag is Tag.CONJUNCTION
        and (following.tag not in NOMINAL_TAGS or following.has_form("participle"))
        for word, following in pairwise(words[:index])
    )
    if has_second_modifier or gerund.is_in("stative gerunds") or has_finite_verb(words[:4]):
        return None
    # "Appearing together" has a wider subject than the main clause.
    if has_any_word(words[:index], "together"):
        return None
    clause = parse_clause(words[index + 1 :])
    if (
        not (clause and clause.is_past)
        or clause.subject_index
        or has_parallel_gerund(words[:index])
    ):
        return None
    subject = clause.core_subject
    # With an inanimate or a passive subject, the participle may be a dangling modifier.
    if not (is_agent_phrase(subject) and clause.verb.verb) or subject != clause.subject:
        return None
    # In "Building the wall took years, the king said", the gerund is a subject.
    if parse_clause(words[:index]) or has_word_in(words[:index], "scope operators"):
        return None
    if clause.word_after_verb.lower == "," and get_word(clause.predicate, 2).finiteness:
        return None
    reference = sentence.refer_to_phrase(subject)
    verb = "had" if is_perfect else conjugate_gerund(clause, gerund)
    if not (reference and verb) or remove_final_date(subject) != subject:
        return None
    return [
        build_sentence(sentence.copy_phrase(subject), verb, sentence.get_text(1, index)),
        build_sentence(reference, sentence.get_text(index + 1 + len(subject))),
    ]


def split_gerund_adverbial(sentence: TaggedSentence, index: int) -> Split:
    """Turn "After doing A, she did B" into "She did A. Then she did B."; likewise "Despite"."""
    words = sentence.words
    if words[index].lower != "," or words[0].tag not in (Tag.PREPOSITION, Tag.SUBORDINATOR):
        return None
    connectives: dict[str, str] = get_rule("en", "frontedGerundConnectives")
    marker = match_phrase(words, 0, connectives)
    gerund_index = len(marker.split())
    if not marker or index != find_word(words, (",",)) or index - gerund_index < 3:
        return None
    clause, gerund = parse_clause(words[index + 1 :]), words[gerund_index]
    if not clause or clause.subject_index or has_parallel_gerund(words[:index]):
        return None
    reference = sentence.refer_to_subject(clause)
    if not reference or has_any_word(clause.subject, "and", "it", *DELIMITERS):
        return None
    if marker == "since":
        verb = (
            conjugate_verb(gerund.verb.lemma)["past"]
            if clause.is_perfect and gerund.has_form("gerund") and gerund.verb
            else None
        )
    elif clause.is_past and (clause.verb.verb or is_agent_phrase(clause.subject)):
        verb = conjugate_gerund(clause, gerund, is_plural_phrase(clause.subject))
    else:
        return None
    # In "Despite rising costs", the "-ing" form modifies a noun.
    is_attributive = words[gerund_index + 1].tag in (Tag.CONTENT, Tag.ADJECTIVE) and (
        gerund.is_in("adjectival participles") or connectives[marker] == "even so,"
    )
    # "being" needs the number of the subject, which a name in -s does not show.
    last_word = clause.subject[-1]
    if gerund.lower == "being" and last_word.tag is Tag.NAME and last_word.lower.endswith("s"):
        return None
    if not verb or (is_attributive and gerund.lower != "being"):
        return None
    predicate = sentence.get_text(index + 1 + len(clause.subject))
    return [
        build_sentence(
            sentence.copy_phrase(clause.subject), verb, sentence.get_text(gerund_index + 1, index)
        ),
        build_sentence(connectives[marker], reference, predicate),
    ]
