"""Chooses the subject that stands for the antecedent of a relative clause."""

from itertools import pairwise

from app.content.adaptation.english.agreement import (
    find_antecedent,
    is_plural_verb,
    is_singular_verb,
)
from app.content.adaptation.english.appositives import is_appositive
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    find_final_name,
    find_head_noun,
    find_institution_name,
    find_name_start,
    find_nominal_start,
    find_sole_nonperson_name,
    find_typed_name,
    is_agent_phrase,
    is_kind_of,
    is_person_phrase,
    is_time_expression,
    remove_title,
)
from app.content.adaptation.english.sentence import TaggedSentence
from app.content.adaptation.english.tagging import (
    NOMINAL_TAGS,
    Finiteness,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_last_word,
    find_word,
    has_any_word,
    has_finite_verb,
    has_word_in,
)
from app.content.adaptation.styled_text import StyledText

MAX_KINSHIP_DISTANCE = 7
MAX_ANTECEDENT_DISTANCE = 6


def find_person_name(words: list[Word]) -> list[Word]:
    """Return the name that a following "who" refers to, or [] if there are several candidates."""
    comma_index = max((i for i, word in enumerate(words) if word.lower == ","), default=0)
    role = words[comma_index + 1 :]
    # "Ann Lee, a nurse in Leeds, who"
    if comma_index and is_appositive(role) and is_person_phrase(role):
        is_ambiguous = has_word_in(role, "kinship nouns") or has_finite_verb(role)
        return [] if is_ambiguous else find_final_name(words[:comma_index])
    # "the mayor, Ann Lee, who"
    is_name = len(role) > 1 and all(word.tag is Tag.NAME for word in role)
    if is_name and get_word(words, comma_index - 1).is_in("person nouns"):
        return role
    # In "the son of the singer Bo Chan, who", either person may be meant.
    if any(
        word.is_in("kinship nouns") and following.lower == "of"
        for word, following in pairwise(words[-MAX_KINSHIP_DISTANCE:])
    ):
        return []
    name = find_typed_name(words, "person nouns")
    start = find_name_start(words)
    # "Peru's Ann Lee" and "nine-year-old Ann Lee" introduce the person whom "who" describes.
    if not name and len(words) - start > 1 and words[start - 1].lower.endswith(("'s", "-old")):
        name = words[start:]
    preposition = get_word(words, len(words) - len(name) - 1).lower
    # After a noun that may be a person, "of Leeds" and "from Leeds" state an origin.
    governor = get_word(words, len(words) - len(name) - 2)
    is_origin = len(name) == 1 and not (governor.verb or is_kind_of([governor], "summative nouns"))
    if preposition in ("in", "at", "on", "near") or (preposition in ("of", "from") and is_origin):
        return []
    return [] if has_any_word(words[-len(name) - 4 :], "and") else name


def refer_to_person(sentence: TaggedSentence, index: int, verb: Word) -> StyledText | str | None:
    """Return the subject that replaces the "who" after the comma at `index`."""
    words = sentence.words[:index]
    antecedent = words[-1]
    if is_plural_verb(verb) or antecedent.lower == "police":
        return "they"
    if antecedent.tag is Tag.CONTENT and is_plural_noun(antecedent.lower):
        is_person = antecedent.is_in("plural words") or is_person_phrase([antecedent])
        # In "the leader of the rebels, who left", either noun may be meant.
        is_ambiguous = is_singular_verb(verb) or has_word_in(words[-5:-1], "person nouns")
        is_ambiguous = is_ambiguous or has_any_word(words[-5:], "and", "or", ",")
        return f"these {antecedent.token.text}" if is_person and not is_ambiguous else None
    start = find_nominal_start(words)
    if antecedent.tag is Tag.CONTENT and antecedent.is_in("person nouns"):
        governor = get_word(words, start - 2)
        has_rival = any(
            is_agent_phrase([word]) or word.tag is Tag.PRONOUN
            for word in words[: start - 1][-MAX_KINSHIP_DISTANCE:]
        )
        is_sole = governor.verb or (governor.tag is Tag.PREPOSITION and not has_rival)
        if words[start - 1].tag is not Tag.DETERMINER or not is_sole:
            return None
        if words[start - 1].is_in("anaphors") or (
            antecedent.is_in("kinship nouns") and words[start - 1].lower not in ("a", "an")
        ):
            return sentence.copy_phrase(words[start - 1 :])
        determiner = "this" if words[start - 1].lower in ("a", "an") else "the"
        return f"{determiner} {antecedent.token.text}"
    name = find_person_name(words)
    return sentence.copy_phrase(remove_title(name)) if name else None


def refer_to_sole_person(words: list[Word]) -> str | None:
    """Return a subject for "who" if only one noun after the last finite verb denotes a person."""
    start = max((i for i, w in enumerate(words) if w.finiteness is Finiteness.CERTAIN), default=0)
    phrase = words[start + 1 :]
    persons = [word for word in phrase if word.tag is Tag.CONTENT and is_person_phrase([word])]
    has_rival = any(
        word.tag in (Tag.NAME, Tag.PRONOUN, Tag.QUOTATION)
        or word.is_in("organization nouns")
        or word.is_in("pronoun determiners")
        or (word.tag is Tag.CONTENT and is_plural_noun(word.lower) and word not in persons)
        for word in phrase
    )
    if len(persons) != 1 or has_rival or not start or has_word_in(persons, "kinship nouns"):
        return None
    person, index = persons[0], phrase.index(persons[0])
    if find_head_noun(phrase[index:]) is not person or has_any_word(phrase[:index][-3:], "and"):
        return None
    if is_plural_noun(person.lower):
        return None
    determiner = get_word(phrase, find_nominal_start(phrase[: index + 1]) - 1)
    return f"the {person.token.text}" if determiner.lower in ("a", "an", "the") else None


def find_unambiguous_name(words: list[Word]) -> list[Word]:
    """Return the final name of `words`, if its preposition follows no noun."""
    start = find_name_start(words)
    if start == len(words) or is_time_expression(words[-1]):
        return []
    start -= get_word(words, start - 1).lower == "the"
    preposition, governor = get_word(words, start - 1), get_word(words, start - 2)
    # In "milk mixed with Nescafé" and "that of Ann Lee", an earlier word is the antecedent.
    if preposition.lower == "of" or is_person_phrase(words[start : start + 1]):
        return []
    is_postmodifier = (
        preposition.lower not in ("as", "to") and get_word(words, start - 3).tag is Tag.CONTENT
    )
    is_verb = governor.has_form("participle") and not (governor.has_form("base") or is_postmodifier)
    has_rival = governor.tag in NOMINAL_TAGS and not (is_verb or is_time_expression(governor))
    return words[start:] if preposition.tag is Tag.PREPOSITION and not has_rival else []


def accepts_demonstrative(verb: Word, next_word: Word, is_title: bool) -> bool:
    """Whether "This" can stand for a name before `verb`, as in "This is a" or "This includes".

    A passive needs a name with `is_title`, such as "the Water Act", and not that of a country.
    """
    if verb.is_in("forms of be"):
        is_verb = next_word.has_form("gerund") or (
            next_word.has_form("participle") and not is_title
        )
        return next_word.tag is not Tag.PREPOSITION and not is_verb
    main_verb = next_word if verb.tag is Tag.AUXILIARY else verb
    return main_verb.lower == "be" or main_verb.has_lemma_in("inanimate-subject verbs")


def refer_to_antecedent(
    sentence: TaggedSentence, index: int, verb_index: int
) -> StyledText | str | None:
    """Return the subject that replaces the relative pronoun after the comma at `index`."""
    words = sentence.words
    antecedent, verb = words[index - 1], words[verb_index]
    is_plural_antecedent = antecedent.tag is Tag.CONTENT and is_plural_noun(antecedent.lower)
    name = find_final_name(words[:index])
    if words[index + 1].lower == "who":
        return refer_to_person(sentence, index, verb) or refer_to_sole_person(words[:index])
    name = name or find_sole_nonperson_name(words[:index]) or find_unambiguous_name(words[:index])
    if is_plural_verb(verb):
        has_plural = any(
            is_plural_noun(word.lower) or word.lower == "and"
            for word in words[:index][-MAX_ANTECEDENT_DISTANCE:]
        )
        pronoun = (
            "they"
            if antecedent.tag is Tag.NAME and has_any_word(words[:index][-3:], "and")
            else "these"
        )
        return pronoun if has_plural else None
    next_word = get_word(words, skip_adverbs(words, verb_index + 1))
    if is_plural_antecedent and not is_singular_verb(verb):
        # Only the noun, never the whole clause, is the subject of a passive such as "will be held".
        is_passive = next_word.lower in ("be", "been") and (
            get_word(words, words.index(next_word) + 1).has_form("participle")
        )
        is_head = get_word(words, find_nominal_start(words[:index]) - 1).lower != "of"
        return (
            "these"
            if is_passive and is_head and not has_any_word(words[:index][-4:], "of")
            else None
        )
    has_clausal_antecedent = verb.has_lemma_in("result verbs") or next_word.has_lemma_in(
        "result verbs"
    )
    # "which would have given" imagines the result of the whole clause.
    has_clausal_antecedent = has_clausal_antecedent or (verb.lower, next_word.lower) == (
        "would",
        "have",
    )
    has_clausal_antecedent = has_clausal_antecedent and not has_any_word(
        words[:index][-8:], "said", "says"
    )
    if (
        name
        and not has_clausal_antecedent
        and next_word.lower not in ("why", "how", "what", "when")
    ):
        return sentence.copy_phrase(name)
    # Only a thing, never a whole clause, is the subject of "is surrounded" or "stands".
    is_passive = verb.is_in("forms of be") and next_word.is_in("stative participles")
    has_nominal_antecedent = is_passive or verb.lower in ("stands", "stood")
    is_bare_object = not has_any_word(
        words[max(0, index - 5) : index], "of", "in", "for", "with", "per"
    )
    main_verb = next_word if verb.tag is Tag.AUXILIARY and not verb.is_in("forms of be") else verb
    has_agent_antecedent = main_verb.has_lemma_in("organization verbs") or has_any_word(
        words[:index][-5:], "according"
    )
    if (
        (has_nominal_antecedent or has_agent_antecedent)
        and is_bare_object
        and antecedent.tag is Tag.CONTENT
    ):
        is_antecedent = not (
            is_plural_antecedent or is_time_expression(antecedent) or is_person_phrase([antecedent])
        )
        return f"this {antecedent.token.text}" if is_antecedent else "this"
    organization = find_institution_name(words[:index]) or find_typed_name(
        words[:index], "organization nouns"
    )
    if has_agent_antecedent and organization and not has_clausal_antecedent:
        is_location = words[index - len(organization) - 1].lower in ("in", "at", "on", "of")
        return None if is_location else sentence.copy_phrase(organization)
    # A plural name and the second of two names cannot be replaced by "This".
    is_plural_name = antecedent.tag is Tag.NAME and (
        words[index - 2].lower == "and"
        or (is_plural_noun(antecedent.lower) and not is_singular_verb(verb))
    )
    if has_agent_antecedent or (is_plural_name and not has_clausal_antecedent):
        return None
    if antecedent.lower in ("country", "nation") and next_word.lower in ("home", "one"):
        return f"the {antecedent.lower}"
    is_entity = antecedent.token.text[0].isupper() or is_agent_phrase([antecedent])
    is_title = index - find_name_start(words[:index]) > 1
    is_unclear = is_entity and not (
        has_clausal_antecedent or accepts_demonstrative(verb, next_word, is_title)
    )
    if is_unclear or (words[0].lower == "this" and not has_any_word(words[:5], "because")):
        phrase = find_antecedent(words[:index], verb) if is_entity else []
        return None if has_clausal_antecedent else sentence.refer_to_phrase(phrase)
    # In "the flight of Ann Lee, a pilot, which", an appositive precedes the pronoun.
    last_phrase = words[(find_last_word(words[:index], (",",)) or index) + 1 : index]
    if is_appositive(last_phrase) and is_person_phrase(
        last_phrase[: find_word(last_phrase, ("and",))]
    ):
        return None
    # "This" keeps the ambiguity of "which" between the last noun and the whole clause.
    return "this"
