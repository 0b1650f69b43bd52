"""Decides whether "and" joins two main clauses, or two smaller phrases."""

from itertools import pairwise

from app.content.adaptation.english.clauses import (
    Clause,
    parse_clause,
)
from app.content.adaptation.english.modifier_scope import MAX_LIST_ITEM_WORDS
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    is_plural_phrase,
    is_time_expression,
)
from app.content.adaptation.english.sentence import MAX_BARE_SUBJECT_WORDS
from app.content.adaptation.english.subject_position import has_embedded_subject
from app.content.adaptation.english.tagging import (
    DASHES,
    OBJECT_TAGS,
    Tag,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_last_word,
    has_any_word,
    has_infinitive,
    has_lemma_in,
    has_word_in,
)


def has_open_subordinate(clause: Clause) -> bool:
    """Whether the last comma-delimited part of `clause` holds a subordinate clause."""
    has_later_verb = False
    for word in reversed(clause.predicate[1:]):
        if word.lower == ",":
            break
        is_subordinator = word.is_in("subordinators") or word.lower == "that"
        if is_subordinator and (has_later_verb or word.tag is not Tag.PREPOSITION):
            return True
        has_later_verb = has_later_verb or bool(word.finiteness)
    return False


def has_spliced_clause(clause: Clause) -> bool:
    """Whether `clause` is the "A, B" of a list of clauses, which needs its final "and"."""
    for index, word in enumerate(clause.predicate):
        later = parse_clause(clause.predicate[index + 1 :]) if word.lower == "," else None
        if (
            later
            and later.subject_index == 0
            and not has_any_word(later.subject, ",", "who", "which", "that")
        ):
            return True
    return False


def shares_phrase(left: Clause, right: Clause) -> bool:
    """Whether an "and" with no comma continues a phrase that began in `left`."""
    first_word = right.words[right.subject_index]
    # As in "the house he and his wife built" and "in Leeds and in York where it rained".
    if left.words[-1].is_in("subject-only pronouns") or has_any_word(right.adverbial, "where"):
        return True
    if first_word.tag is Tag.PRONOUN:
        return False
    # "Two died and five were hurt in the fire" has one adverbial for both verbs.
    is_tally = first_word.tag is Tag.NUMBER and len(left.predicate) <= 2 < len(right.predicate)
    is_tally = is_tally and left.words[-1].verb is not None
    # "and more flights expected" shares an auxiliary.
    is_elliptical = len(right.predicate) == 1 and right.verb.has_lemma_in("reporting verbs")
    is_in_claim = left.verb.lower == "told" and has_embedded_subject(left.predicate[1:])
    is_stranded = left.words[-1].tag is Tag.PREPOSITION and not left.words[-1].is_in("particles")
    return is_tally or is_elliptical or is_in_claim or is_stranded


def is_safe_and_clause(left: Clause, right: Clause, has_delimiter: bool) -> bool:
    """Rule out an "and" that joins two nouns, or two parts of a subordinate clause."""
    # With no list before it, ", and" introduces a clause even if the verb may be a participle.
    is_sole_comma = has_delimiter and not has_any_word(left.predicate, ",")
    is_narrative = is_sole_comma and left.is_past and right.is_past
    is_active = right.word_after_verb.lower != "by" and not right.verb.is_in("stative participles")
    # "and 30 confirmed cases" is a noun phrase.
    is_active = is_active and not (
        right.verb.is_in("adjectival participles")
        and right.subject[-1:]
        and right.subject[-1].tag is Tag.NUMBER
    )
    if not (right.is_certain or (is_narrative and is_active)) or left.has_leading_condition:
        return False
    if has_open_subordinate(left) and (
        not is_narrative or has_any_word(left.predicate, "because", "when", "how", "where", "as")
    ):
        return False
    # In "There is one exception: cats and dogs swim", the colon starts the subject of `right`.
    colon_index = find_last_word(left.words, (":", ";", *DASHES))
    is_in_subject = colon_index and not has_delimiter
    # In "by writing letters and making calls, she won", "and" joins two gerunds.
    if not has_delimiter and (right.words[0].has_form("gerund") and right.subject_index):
        return False
    if is_in_subject or has_spliced_clause(left):
        return False
    first_word = right.words[right.subject_index]
    if not has_delimiter and shares_phrase(left, right):
        return False
    if first_word.tag is Tag.PRONOUN and (has_delimiter or left.is_simple):
        return True
    if any(word.has_lemma_in("clause-taking verbs") for word in left.predicate):
        return False
    if first_word.has_form("gerund") or any(word.tag is Tag.RELATIVE for word in right.subject):
        return has_delimiter and left.is_certain and not has_any_word(left.predicate, ",")
    # In "as tanks and jeeps came", the last noun of `left` starts the subject of `right`.
    is_open = has_word_in(left.predicate[-4:], "subordinators") or (
        right.verb.lower == "were" and has_any_word(left.predicate, "after", "before", "since")
    )
    is_inside_subject = is_open and not has_delimiter
    if is_inside_subject or has_embedded_subject(right.subject):
        return False
    # "care given in Chile and Peru has helped" has one subject, with a participle inside it.
    is_name_pair = left.words[-1].tag is Tag.NAME and first_word.tag is Tag.NAME
    can_be_modifier = left.verb.has_form("participle") or has_word_in(left.words, "relatives")
    if not has_delimiter and (is_name_pair or (can_be_modifier and not left.is_certain)):
        return False
    # In ", and calls on them to act", the supposed subject is a second verb.
    if first_word.has_form("third_person") and has_infinitive(right.subject):
        return False
    # ", and other means" ends a list of nouns.
    if len(right.predicate) == 1 and right.verb.has_form("third_person") and right.subject[1:]:
        return False
    # Two nouns joined by "and" would take a plural verb.
    is_singular = right.verb.lower in ("is", "was", "has") or right.verb.has_form("third_person")
    if not (left.is_certain or is_singular or (has_delimiter and first_word.tag is Tag.DETERMINER)):
        return False
    if has_delimiter:
        # "in China, India, and the Middle East often found" continues a list.
        if has_any_word(left.words[-MAX_LIST_ITEM_WORDS:], ",") and not (
            is_singular and right.verb.tag is Tag.AUXILIARY
        ):
            return False
        return not has_any_word(right.subject, ",") or not has_any_word(left.predicate, ",")
    return not can_join_nouns(left, right, is_singular)


def can_join_nouns(left: Clause, right: Clause, is_singular: bool) -> bool:
    """Whether an "and" with no comma before it may be inside one noun phrase."""
    first_word, last_word = right.words[right.subject_index], left.words[-1]
    # A date or a passive verb cannot be the first of two coordinated nouns.
    is_date = last_word.is_in("calendar words") or get_word(
        left.words, len(left.words) - 2
    ).lower in ("this", "last")
    is_date = (
        is_date
        and is_time_expression(last_word)
        and not any(map(is_time_expression, right.subject))
    )
    governor = get_word(left.words, skip_adverbs(left.words, len(left.words) - 2, -1))
    is_passive = last_word.has_form("participle") and governor.is_in("forms of be")
    # "80 were killed and 20 injured" shares its auxiliary.
    is_passive = is_passive and (
        first_word.tag is not Tag.NUMBER or right.verb.tag is Tag.AUXILIARY
    )
    if (
        (is_date or (is_passive and first_word.verb is None))
        and left.is_simple
        and not right.adverbial
    ):
        return has_any_word(right.subject, "and", ",")
    is_common_noun = first_word.tag is Tag.CONTENT
    # "oil and natural gas" and "erratic and unfair" are one phrase, unlike "and police".
    is_bare = first_word.tag in (Tag.CONTENT, Tag.ADJECTIVE) and not is_plural_noun(
        first_word.lower
    )
    if (is_bare and right.subject_index == 0) or right.words[0].tag is Tag.PREPOSITION:
        return True
    # In "A, B and something added", "and" ends a list of nouns.
    if has_any_word(left.predicate, ",") and (is_common_noun or not is_singular):
        return True
    # In "aid to Peru and other countries is", the subject of the singular verb starts earlier.
    if is_singular and is_plural_phrase(right.subject):
        return True
    # As in "its name and shame campaign says" and "told us Ann and Bo were".
    is_compound = is_common_noun and len(right.subject) > MAX_BARE_SUBJECT_WORDS
    is_in_claim = not is_singular and has_lemma_in(left.predicate, "reporting verbs")
    if is_compound or is_in_claim or not left.is_certain:
        return True
    # In "and rising costs" and "and 2 assists", the supposed verb is a plural noun.
    if right.verb.has_form("third_person") and right.word_after_verb.tag not in OBJECT_TAGS:
        return True
    if right.verb.verb and right.words[right.verb_index - 1].tag is Tag.NUMBER:
        return True
    # In "wants A and B to have", both nouns are the subject of the infinitive.
    if has_infinitive(right.subject):
        return True
    # The verb of "and the effect big firms have" is in a relative clause.
    has_relative = (Tag.CONTENT, Tag.ADJECTIVE) in pairwise(word.tag for word in right.subject)
    if has_relative or has_any_word(right.adverbial, "which", "who"):
        return True
    # With no comma, `right` may continue an inner clause or the object of an infinitive.
    has_inner_verb = not left.is_simple or (has_infinitive(left.predicate) and not is_singular)
    if has_inner_verb or has_any_word(left.predicate, "between", "both"):
        return True
    # In "of X and Y and Z rose", the second subject could start at Y or at Z.
    return has_any_word(right.subject, "and", ",") or (
        not is_singular and has_any_word(left.predicate[-4:], "and", ",")
    )
