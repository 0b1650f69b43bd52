"""Decides whether "This is" can introduce a final noun phrase."""

from itertools import pairwise

from app.content.adaptation.english.clauses import Clause
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    find_head_noun,
    find_kind_noun,
    find_name_start,
    is_entity_phrase,
    is_kind_of,
    is_person_phrase,
    is_time_expression,
)
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    OBJECT_TAGS,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_last_word,
    find_word,
    has_any_word,
    has_negation,
    has_word_in,
    match_phrase,
)


def is_summative(left: Clause, phrase: list[Word]) -> bool:
    """Whether `phrase` sums up the clause before it, as "a move that angered many" does."""
    head = find_head_noun(phrase)
    is_indefinite = phrase[0].lower in ("a", "an") and head.is_in("summative nouns")
    is_modified = head is not phrase[-1] and phrase[phrase.index(head) + 1].lower != "and"
    is_list = (
        has_any_word(left.predicate, ",") and has_any_word(phrase, "and", "or")
    ) or can_be_list_item(phrase)
    # "a figure who" and "a figure in politics" describe a person.
    is_person = is_person_phrase(phrase) or (
        head.lower == "figure" and left.words[-1].tag is Tag.NAME
    )
    return is_indefinite and is_modified and not (is_list or is_person)


def has_definite_comparative(words: list[Word]) -> bool:
    return any(
        word.lower == "the" and following.lower.endswith(("er", "more", "less"))
        for word, following in pairwise(words)
    )


def can_end_in_list(clause: Clause) -> bool:
    """Whether the predicate of `clause` has a delimiter, other than in "Lima, central Peru"."""
    delimiter_index = find_last_word(clause.predicate, (*DELIMITERS, ":"))
    if delimiter_index is None:
        return False
    previous, _, *item = clause.predicate[delimiter_index - 1 :]
    is_address = all(
        word.tag is Tag.NAME or word.is_in("compass words") for word in (previous, *item)
    )
    return not is_address


def is_inanimate_name(words: list[Word], phrase: list[Word]) -> bool:
    """Whether the name that ends `words` is certainly no person's, and `phrase` describes it."""
    start = find_name_start(words)
    previous = get_word(words, start - 1)
    # In "much of Asia, an empire", an earlier noun is described.
    if previous.lower in ("by", "of") and not is_kind_of(phrase, "organization nouns"):
        return False
    return previous.tag is Tag.DETERMINER or is_entity_phrase(phrase)


def is_identifying(left: Clause, phrase: list[Word], delimiter: str) -> bool:
    """Whether "This is" and `phrase` would identify the last noun of `left`."""
    last_word = left.words[-1]
    is_person = is_person_phrase(phrase) or is_person_phrase([find_kind_noun(phrase)])
    if is_person or (last_word.tag is Tag.CONTENT and is_person_phrase([last_word])):
        return False
    # "one that" may describe an earlier phrase.
    if match_phrase(phrase, 0, ["one that"]):
        return False
    # A singular phrase cannot identify a plural noun.
    if (
        last_word.tag is Tag.CONTENT
        and is_plural_noun(last_word.lower)
        and not is_time_expression(last_word)
    ):
        return False
    # "This was the museum" would suggest that it no longer is.
    if last_word.tag is Tag.NAME and phrase[0].lower == "the" and left.is_past:
        return False
    if last_word.tag is Tag.NAME and not is_inanimate_name(left.words, phrase):
        return False
    # "the part about X" after "the first part" restates it, and identifies nothing new.
    head = find_head_noun(phrase)
    if phrase[0].lower == "the" and has_any_word(left.words, head.lower):
        return False
    # "the house filled with flowers" may be a clause or an absolute construction.
    is_before_participle = (
        get_word(phrase, skip_adverbs(phrase, phrase.index(head) + 1)).verb is not None
    )
    is_before_participle = (
        is_before_participle or head.has_form("gerund") or phrase[1].lower == "other"
    )
    if phrase[0].lower == "the" and (
        (has_word_in(phrase, "anaphors") and has_any_word(phrase, "by"))
        or is_before_participle
        or any(word.has_form("gerund") for word in phrase[2:4])
    ):
        return False
    # After "Apollo was a god", the phrase describes Apollo.
    if left.verb.is_in("forms of be") and left.word_after_verb.lower in ("a", "an"):
        return False
    is_pronoun = left.words[0].lower == "it" or (
        left.words[0].lower == "this" and left.verb_index == 1
    )
    if is_pronoun and has_word_in(left.predicate[:2], "forms of be"):
        return False
    # "the watchdog, the Water Agency" names the noun, and says nothing about it.
    is_naming = delimiter == "," and phrase[0].lower == "the" and head is phrase[-1]
    if head.tag is Tag.NAME and (is_naming or is_plural_noun(head.lower)):
        return False
    # "the higher you go, the colder the air" is a correlation.
    if has_definite_comparative(left.words) and has_definite_comparative(phrase[:2]):
        return False
    # "the first one at least" corrects the noun before it.
    if phrase[-1].lower in ("least", "anyway"):
        return False
    has_article = phrase[0].lower in ("a", "an", "one", "the", "something")
    nominal = phrase[: find_word(phrase, ("that", "which", "who", "where"))]
    # After "means that in May," the phrase is a subject, and after a colon it may be a clause.
    that_index = find_last_word(left.words, ("that",))
    is_subject = that_index and not any(word.finiteness for word in left.words[that_index:])
    can_be_clause = delimiter == ":" and any(word.finiteness for word in nominal)
    if phrase[0].lower == "the" and (is_subject or can_be_clause):
        return False
    if last_word.tag is Tag.NUMBER and is_entity_phrase(phrase):
        return False
    # A final verb ends an attribution, as in "a court heard".
    if has_any_word(nominal, "and", "or") or (
        nominal[-1].has_form("past") and not nominal[-1].has_form("base")
    ):
        return False
    # A dash or a colon separates no list items, but a colon after a name may start a subtitle.
    is_subtitle = delimiter == ":" and left.words[-1].tag is Tag.NAME
    is_set_off = delimiter != "," and not (is_subtitle or has_negation(left.words))
    return has_article and (is_set_off or not can_end_in_list(left))


def can_be_list_item(phrase: list[Word]) -> bool:
    """Whether a comma or a conjunction in `phrase` may start a further item of an outer list."""
    for word, following in pairwise(phrase):
        if word.tag is Tag.RELATIVE:
            return False
        is_separator = word.lower in (",", "and", "or", "as") and following.tag is not Tag.RELATIVE
        is_item_start = following.tag in OBJECT_TAGS or following.has_form("gerund")
        is_after_head = phrase.index(word) <= phrase.index(find_head_noun(phrase)) + 1
        if is_separator and (word.lower == "," or is_after_head or is_item_start):
            return True
    return False


def is_affirmative_fact(clause: Clause) -> bool:
    """Whether `clause` is affirmative and has one evident tense, which "This is" can share."""
    is_ambiguous = clause.verb.has_form("base") and (
        clause.verb.has_form("past") or not clause.is_certain
    )
    return not (is_ambiguous or has_negation(clause.words) or has_any_word(clause.words, "would"))
