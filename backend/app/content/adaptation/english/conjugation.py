"""Conjugates an "-ing" form in the tense of its clause."""

from app.content.adaptation.english.clauses import Clause, is_past_tense
from app.content.adaptation.english.morphology import VerbForm, conjugate_verb, is_in_class
from app.content.adaptation.english.noun_phrases import (
    choose_copula,
)
from app.content.adaptation.english.sentence import TaggedSentence
from app.content.adaptation.english.tagging import (
    Finiteness,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    has_finite_verb,
    has_negation,
)
from app.content.adaptation.styled_text import StyledText, join_texts

ACTION_CLASSES = ("result verbs", "agent verbs", "subject-oriented verbs", "speech verbs")


def insert_adverbs(verb_group: str, adverbs: list[str]) -> list[str]:
    """Return the words of `verb_group`, with `adverbs` after an auxiliary or before the verb."""
    first_word, *other_words = verb_group.split()
    if is_in_class(first_word, "auxiliaries"):
        return [first_word, *adverbs, *other_words]
    return [*adverbs, verb_group]


def conjugate_action(clause: Clause, gerund: Word, is_plural: bool) -> str | None:
    """Like `conjugate_gerund`, but a perfect becomes a simple past, which a date can follow."""
    if clause.is_perfect and gerund.verb and gerund.has_form("gerund"):
        return conjugate_verb(gerund.verb.lemma)["past"]
    return conjugate_gerund(clause, gerund, is_plural)


def conjugate_gerund(clause: Clause, gerund: Word, is_plural: bool = False) -> str | None:
    """Return `gerund` as a finite verb with the tense and modality of `clause`."""
    if gerund.lower == "being" and not clause.verb.is_in("modals"):
        return choose_copula(clause.is_past, is_plural)
    if gerund.verb is None or not gerund.has_form("gerund") or clause.verb.tag is Tag.PRONOUN:
        return None
    forms = conjugate_verb(gerund.verb.lemma)
    following = clause.word_after_verb
    # An inference holds now, whenever its evidence was found.
    is_present = not (clause.is_past or clause.verb.is_in("modals"))
    if gerund.lower in ("suggesting", "indicating", "meaning") and is_present:
        return forms["base" if is_plural else "third_person"]
    if clause.verb.is_in("modals"):
        return None if following.lower == "have" else f"{clause.verb.lower} {forms['base']}"
    if clause.is_past:
        return forms["past"]
    if clause.is_perfect:
        return f"{'have' if is_plural else 'has'} {forms['participle']}"
    if clause.verb.tag is Tag.AUXILIARY and following.lower.endswith("ing"):
        return f"{choose_copula(False, is_plural)} {forms['gerund']}"
    if clause.verb.has_form("base") and clause.verb.has_form("past"):
        return None
    return forms["base" if is_plural else "third_person"]


def has_parallel_gerund(words: list[Word]) -> bool:
    """Whether `words` coordinate a second "-ing" form, which would need conjugating too."""
    words = [word for word in words if word.lower != "further"]
    return any(
        word.lower in (",", "and", "or", "but")
        and get_word(words, skip_adverbs(words, index + 1)).lower.endswith("ing")
        for index, word in enumerate(words)
    )


def conjugate_complement(
    sentence: TaggedSentence, gerund_index: int, verb: str
) -> StyledText | None:
    """Return the words after a gerund that became `verb`, with a coordinated gerund conjugated."""
    words = sentence.words
    start = gerund_index + 1
    if not has_parallel_gerund(words[start:]):
        return sentence.styled[words[gerund_index].token.end :]
    indexes = [i for i in range(start, len(words)) if words[i].lower.endswith("ing")]
    first, second = words[gerund_index], words[indexes[0]]
    if len(indexes) > 1 or not (first.verb and second.verb) or words[indexes[0] - 1].lower != "and":
        return None
    # In "floods and rising prices" and "shops and housing", the form is no verb.
    is_action = any(second.has_lemma_in(name) for name in ACTION_CLASSES)
    following = get_word(words, indexes[0] + 1)
    if not is_action or second.is_in("adjectival participles") or following.tag is Tag.PUNCTUATION:
        return None
    # In "saying he lied and blaming her", only a second verb of speech is certainly parallel.
    if has_finite_verb(words[start : indexes[0]]) and not second.has_lemma_in("speech verbs"):
        return None
    forms = conjugate_verb(first.verb.lemma)
    candidates: list[VerbForm] = ["past", "third_person", "base"]
    if " " in verb:
        candidates = ["participle", "base", "gerund"]
    matches = [form for form in candidates if forms[form] == verb.split()[-1]]
    if len(matches) != 1:
        return None
    before = sentence.styled[first.token.end : second.token.start]
    second_verb = conjugate_verb(second.verb.lemma)[matches[0]]
    return join_texts([before, second_verb, sentence.styled[second.token.end :]])


def has_single_tense(clause: Clause) -> bool:
    return not has_negation(clause.words) and all(
        is_past_tense(word) == clause.is_past and not word.is_in("modals")
        for word in clause.predicate[1:]
        if word.finiteness is Finiteness.CERTAIN
    )
