"""Turns a phrase of means, purpose or concession into a sentence about the main clause."""

from app.content.adaptation.english.clauses import Clause, parse_clause, parse_closed_clause
from app.content.adaptation.english.modifier_scope import is_final_phrase
from app.content.adaptation.english.morphology import is_in_class
from app.content.adaptation.english.noun_phrases import choose_copula, is_time_expression
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subordination import is_clausal_antecedent
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    NOMINAL_TAGS,
    OBJECT_TAGS,
    Tag,
    Word,
    get_word,
)
from app.content.adaptation.english.word_search import (
    find_word,
    has_any_word,
    has_finite_verb,
    has_infinitive,
    has_lemma_in,
    has_negation,
    has_word_in,
    match_phrase,
)
from app.content.adaptation.language_data import get_rule
from app.content.adaptation.styled_text import StyledText, join_texts
from app.content.adaptation.tokens import build_sentence

# A shorter main clause says too little without its adverbial, and a shorter adverbial is no burden.
MIN_MAIN_CLAUSE_WORDS = 6
MIN_ADVERBIAL_WORDS = 5


def is_episodic(clause: Clause) -> bool:
    """Whether `clause` tells of something that happened, so that it is true without a qualifier."""
    return (
        (clause.is_past or clause.is_perfect)
        and len(clause.words) >= MIN_MAIN_CLAUSE_WORDS
        and not has_word_in(clause.words, "habitual markers")
        and is_clausal_antecedent(clause)
    )


def count_purpose_words(words: list[Word], index: int) -> int:
    """Return the length of "in order to" or a like phrase at `index`, or 0."""
    return len(match_phrase(words, index, get_rule("en", "purposes")).split())


def is_purpose_infinitive(words: list[Word], index: int) -> bool:
    """Whether the "to" at `index` follows a deliberate action whose complements are complete."""
    if words[index].lower != "to" or not words[index + 1].has_form("base"):
        return False
    clause = parse_clause(words[:index])
    if not (clause and clause.is_simple) or has_infinitive(clause.words):
        return False
    verb = next((word for word in clause.predicate if word.verb), clause.verb)
    infinitive, previous = words[index + 1], words[index - 1]
    is_verbal = get_word(words, index + 2).tag in OBJECT_TAGS or not infinitive.has_lemma_in(
        "verbs that are also nouns"
    )
    # "the right to vote" is one noun phrase, and "came home to find" states a result.
    is_complement = any(
        is_in_class(word.lower.removesuffix("s"), "infinitive nouns") for word in clause.predicate
    )
    return (
        verb.has_lemma_in("purposeful verbs")
        and previous.tag in NOMINAL_TAGS
        and previous is not verb
        and not previous.lower.endswith("ed")
        and not (is_time_expression(previous) and infinitive.lower in ("go", "spare"))
        and not match_phrase(words, words.index(verb), ("built on", "set out"))
        and is_verbal
        and not (is_complement or infinitive.has_lemma_in("outcome verbs"))
    )


def split_trailing_purpose(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A in order to B" into "A. The aim was to B."."""
    words = sentence.words
    start = index + (count_purpose_words(words, index) or is_purpose_infinitive(words, index))
    if start == index or len(words) - start < MIN_ADVERBIAL_WORDS:
        return None
    left = parse_closed_clause(words[: index - (words[index - 1].lower in DELIMITERS)])
    if not (left and is_episodic(left) and is_final_phrase(words, index)):
        return None
    # The purpose may be that of a later verb, as in "accused him of lying in order to win".
    has_later_verb = not left.is_simple or any(word.has_form("gerund") for word in left.predicate)
    if has_later_verb or any(word.has_lemma_in("intensional verbs") for word in left.predicate):
        return None
    # "failed in an attempt to" and "was set for them to" state no purpose.
    if has_any_word(left.words[-2:], "failed", "succeeded") or (
        words[index].lower == "to"
        and words[index - 2].lower == "for"
        and words[index - 1].tag is Tag.NAME
    ):
        return None
    copula = choose_copula(left.is_past)
    return sentence.divide_at(index, "the aim", copula, "to", sentence.get_text(start))


def describe_means(sentence: TaggedSentence, clause: Clause) -> StyledText | None:
    """Return "they did this", "it can do this" or the like, for an active `clause`."""
    subject = sentence.refer_to_subject(clause)
    has_auxiliary = clause.is_perfect or clause.verb.lower in ("can", "could", "will")
    verb = clause.word_after_verb if has_auxiliary else clause.verb
    if not (verb.verb and clause.is_simple and subject) or verb.has_lemma_in("reporting verbs"):
        return None
    # "responded" says nothing without its phrase.
    if verb is clause.words[-1]:
        return None
    # "This does this" has two different antecedents.
    if has_any_word(clause.subject[-1:], "this", "these"):
        return None
    if has_auxiliary:
        pro_verb = f"{clause.verb.lower} {'done' if clause.is_perfect else 'do'}"
    elif verb.has_form("base") and verb.has_form("past"):
        return None
    else:
        pro_verb = "did" if clause.is_past else "does" if verb.has_form("third_person") else "do"
    return join_texts([subject, pro_verb, "this"], " ")


def split_trailing_means(sentence: TaggedSentence, index: int) -> Split:
    """Turn "They do A by doing B" into "They do A. They do this by doing B."."""
    words = sentence.words
    if words[index].lower != "by" or not words[index + 1].has_form("gerund"):
        return None
    left = parse_closed_clause(words[: index - (words[index - 1].lower in DELIMITERS)])
    if (
        not left
        or len(left.words) < MIN_MAIN_CLAUSE_WORDS
        or len(words) - index < MIN_ADVERBIAL_WORDS
    ):
        return None
    has_other_verb = has_infinitive(left.words) or any(
        word.lower.endswith(("ed", "ing")) for word in left.predicate[1 + left.is_perfect :]
    )
    # In "charged him with theft by taking", the object is the agent.
    if has_lemma_in(left.predicate, "complex transitive verbs"):
        return None
    # The adverb of "simply by asking" belongs to the phrase.
    if words[index - 1].is_in("degree adverbs") or words[index - 1].lower == "just":
        return None
    means = describe_means(sentence, left)
    if has_other_verb or not (
        means and is_clausal_antecedent(left) and is_final_phrase(words, index)
    ):
        return None
    return sentence.divide_at(index, means, sentence.get_text(index))


def split_leading_phrase(sentence: TaggedSentence, index: int) -> Split:
    """Turn "Despite A, B" into "B. This was despite A."; also "To do A" and "By doing A"."""
    words = sentence.words
    if index != find_word(words, (",",)) or index < MIN_ADVERBIAL_WORDS:
        return None
    clause = parse_closed_clause(words[index + 1 :])
    if (
        not clause
        or clause.subject_index
        or not (clause.is_certain or clause.is_past)
        or has_finite_verb(words[:index])
    ):
        return None
    # A pronoun may refer to a noun of the phrase, which would then come after it.
    if has_word_in(clause.words, "anaphors") or has_any_word(
        words[:index], "this", "these", "such"
    ):
        return None
    if has_any_word(clause.predicate, "but", ";", ":", *DELIMITERS) or not is_final_phrase(
        clause.words, clause.verb_index
    ):
        return None
    copula = choose_copula(clause.is_past)
    phrase = sentence.get_text(0, index).lowercase_initial()
    purpose_length = count_purpose_words(words, 0) or (
        words[0].lower == "to" and words[1].has_form("base")
    )
    # "To tell the truth" and "to make matters worse" are the author's comments.
    is_comment = (
        words[1].has_lemma_in("reporting verbs")
        or words[2].lower in ("matters", "things")
        or words[1].lower in ("give", "put")
    )
    prefix: StyledText | str | None = None
    if words[0].lower == "despite" or [word.lower for word in words[:3]] == ["in", "spite", "of"]:
        # The gerund of "Despite being tired" would lose its subject.
        has_gerund = any(word.lower.endswith("ing") for word in words[1:4])
        prefix = None if has_gerund else f"this {copula}"
    elif purpose_length and is_episodic(clause) and not is_comment:
        prefix, phrase = f"the aim {copula} to", sentence.get_text(purpose_length, index)
    elif words[0].lower == "by" and words[1].has_form("gerund") and is_clausal_antecedent(clause):
        prefix = describe_means(sentence, clause)
    if not prefix:
        return None
    return [build_sentence(sentence.get_text(index + 1)), build_sentence(prefix, phrase)]


def split_trailing_outcome(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A so that B" into "A. That way, B.", which suits both a purpose and a result."""
    words = sentence.words
    if not match_phrase(words, index, ["so that"]):
        return None
    has_delimiter = words[index - 1].lower in DELIMITERS
    left = parse_closed_clause(words[: index - has_delimiter])
    right = parse_clause(words[index + 2 :])
    if not (left and right and right.is_certain) or len(left.words) < MIN_MAIN_CLAUSE_WORDS:
        return None
    if has_negation(left.words) or words[index - 1].lower in ("much", "and", "but", "more"):
        return None
    # "lines spaced so that" needs its complement, and "wants it changed" states no fact.
    is_postmodifier = left.words[-1].has_form("participle") and left.words[-2].tag is Tag.CONTENT
    if (
        is_postmodifier
        or has_lemma_in(left.predicate, "intensional verbs")
        or left.words[-1].lower == "said"
    ):
        return None
    # After "a way to do A" or "a pump that does A", the clause belongs to the description.
    is_definition = left.verb.is_in("forms of be") and left.word_after_verb.verb is None
    if is_definition or not (left.is_simple or has_delimiter):
        return None
    # "might" and "should" mark only a purpose, and "will" or a past tense may mark a mere result.
    if right.verb.lower in ("might", "may", "should", "shall", "will") or right.is_past:
        return None
    if has_any_word(right.predicate, "but", ";", ":", *DELIMITERS):
        return None
    return sentence.divide_at(index, "that way,", sentence.get_text(index + 2))
