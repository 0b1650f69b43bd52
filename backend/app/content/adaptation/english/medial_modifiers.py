"""Moves a non-restrictive modifier, examples or a clause out of the middle of a sentence."""

from itertools import pairwise

from app.content.adaptation.english.agreement import (
    find_antecedent,
    find_relative_verb,
    is_plural_verb,
)
from app.content.adaptation.english.appositives import find_described_name, is_appositive
from app.content.adaptation.english.clauses import is_past_tense, parse_clause
from app.content.adaptation.english.description_tense import is_dated_description
from app.content.adaptation.english.exemplification import count_example_marker_words
from app.content.adaptation.english.identification import can_end_in_list
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    find_head_noun,
    find_name_start,
    find_sole_nonperson_name,
    is_entity_phrase,
    is_person_phrase,
    is_plural_phrase,
    is_time_expression,
    remove_title,
)
from app.content.adaptation.english.parenthetical_bounds import is_age
from app.content.adaptation.english.parentheticals import find_subject_parenthetical
from app.content.adaptation.english.restrictive_relatives import refer_to_noun
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subject_position import (
    is_fronted_adverbial,
)
from app.content.adaptation.english.tagging import (
    DASHES,
    DELIMITERS,
    Finiteness,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    can_be_cleft,
    find_last_word,
    find_word,
    has_any_word,
    has_negation,
)
from app.content.adaptation.styled_text import StyledText, join_texts
from app.content.adaptation.tokens import build_sentence

MIN_MODIFIER_WORDS = 3


def is_embedded_subject(words: list[Word], start: int, closing_index: int) -> bool:
    """Whether the phrase at `start` begins a clause whose verb follows `closing_index`."""
    previous = get_word(words, start - 1)
    is_clause_start = (
        previous.lower in ("that", "but")
        or previous.is_in("subordinators")
        or previous.tag is Tag.QUOTATION
        or (previous.has_lemma_in("assertive verbs") and previous.finiteness is Finiteness.CERTAIN)
    )
    verb = get_word(words, skip_adverbs(words, closing_index + 1))
    return is_clause_start and bool(verb.finiteness) and verb.tag is not Tag.PRONOUN


def continues_clause(words: list[Word], start: int, closing_index: int) -> bool:
    """Whether the clause of the phrase at `start` resumes after `closing_index`."""
    if words[closing_index].lower in DASHES and words[closing_index + 1].tag is Tag.PREPOSITION:
        return words[closing_index + 1].lower not in ("with", "including", "like")
    # In "Ann Lee, a nurse, on Monday said", a date precedes the verb.
    date, verb = (get_word(words, closing_index + offset) for offset in (2, 3))
    if start == 0 and is_time_expression(date) and verb.has_form("past"):
        return True
    clause = parse_clause(words)
    ends_subject = clause is not None and clause.subject[-1:] == [words[closing_index]]
    return ends_subject or is_embedded_subject(words, start, closing_index)


def ends_fronted_phrase(words: list[Word], index: int, closing_index: int) -> bool:
    """Whether the modifier at `index` ends an adverbial that precedes the main clause."""
    if has_any_word(words[:index], ",") or not is_fronted_adverbial(words[:index]):
        return False
    clause = parse_clause(words[closing_index + 1 :])
    return (
        clause is not None
        and clause.subject_index == 0
        and not has_any_word(clause.subject, ",", "and")
    )


def choose_host_separator(words: list[Word], index: int, closing_index: int) -> str | None:
    """Return the text that replaces a modifier after an object, or None if it may not be closed."""
    host, following = parse_clause(words[:index]), get_word(words, closing_index + 2)
    next_word = words[closing_index + 1]
    if not host or has_any_word(words[index + 1 : closing_index], *DELIMITERS):
        return None
    if next_word.lower == "to" and following.has_form("base"):
        return ""
    if not is_appositive(words[index + 1 : closing_index]) or can_end_in_list(host):
        return None
    if next_word.tag is Tag.PREPOSITION:
        is_modifier = next_word.lower in ("including", "like", "with", "according", "despite")
        return None if is_modifier else ""
    return "," if next_word.lower in ("who", "where", "adding", "saying") else None


def create_predicate(
    sentence: TaggedSentence, antecedent: list[Word], start: int, end: int
) -> StyledText | None:
    """Return the modifier from `start` to `end` as a predicate of `antecedent`."""
    modifier = sentence.words[start:end]
    if len(modifier) < 2:
        return None
    if modifier[0].lower in ("who", "which"):
        return sentence.get_text(start + 1, end) if find_relative_verb(modifier, 0) else None
    if antecedent[-1].tag is not Tag.NAME or not is_appositive(modifier):
        return None
    is_person = is_person_phrase(modifier)
    verbs = [word for word in sentence.words[:start] + sentence.words[end:] if word.finiteness]
    is_dated = is_dated_description(modifier) or has_any_word(modifier, "century")
    is_historical = is_dated or any(map(is_past_tense, verbs))
    copula = sentence.choose_description_copula(modifier, is_historical)
    # "Venice was a city" would suggest that it no longer is.
    is_entity = is_entity_phrase(modifier) and copula == "is"
    if not (copula and (is_person or is_entity)) or is_plural_phrase(modifier):
        return None
    # In "At Oxford – the first student from her town – Ann", a location is no person.
    if is_person and get_word(sentence.words, start - len(antecedent) - 2).lower in ("at", "in"):
        return None
    return join_texts([copula, sentence.get_description(start, end)], " ")


def find_agreeing_noun(words: list[Word], verb: Word) -> Word | None:
    """Return the "parts" of "parts of the world", if no other noun agrees with a plural `verb`."""
    start = max((i for i, word in enumerate(words) if word.finiteness), default=-1) + 1
    phrase = words[start:]
    nouns = [word for word in phrase if word.tag is Tag.CONTENT and is_plural_noun(word.lower)]
    is_coordinated = any(
        following.lower in ("and", "or", ",") and word.tag is not Tag.ADJECTIVE
        for word, following in pairwise(phrase)
    )
    if len(nouns) != 1 or is_coordinated or not is_plural_verb(verb) or has_negation(phrase):
        return None
    return nouns[0] if find_head_noun(phrase[phrase.index(nouns[0]) :]) is nouns[0] else None


def is_closing_comma_shared(words: list[Word], index: int, closing_index: int) -> bool:
    """Whether the modifier at `index` ends an outer appositive: "A, head of B, a club, said"."""
    outer_index = find_last_word(words[:index], (",",))
    if not outer_index or not words[closing_index + 1].finiteness:
        return False
    return words[outer_index - 1].tag is Tag.NAME and is_appositive(words[outer_index + 1 : index])


def split_medial_modifier(sentence: TaggedSentence, index: int) -> Split:
    """Turn "He said that X, who is A, did B" into "He said that X did B. X is A."."""
    words = sentence.words
    if words[index].lower not in DELIMITERS:
        return None
    closing_index = find_word(words, (words[index].lower,), index + 1)
    if not closing_index or not index + MIN_MODIFIER_WORDS < closing_index < len(words) - 1:
        return None
    modifier, verb = words[index + 1 : closing_index], words[skip_adverbs(words, index + 2)]
    is_relative = modifier[0].lower in ("who", "which")
    if not is_relative and not (words[index - 1].tag is Tag.NAME and is_appositive(modifier)):
        return None
    # In "It was Ann Lee, a nurse, who came", the relative completes the main clause.
    is_cleft = can_be_cleft(words[:index]) and words[closing_index + 1].lower in ("who", "which")
    if is_cleft or is_closing_comma_shared(words, index, closing_index):
        return None
    antecedent = find_antecedent(words[:index], verb)
    noun = find_agreeing_noun(words[:index], verb) if is_relative and not antecedent else None
    if not is_relative:
        antecedent = antecedent or find_described_name(words[:index], modifier)
    elif modifier[0].lower == "which" and not noun:
        antecedent = antecedent or find_sole_nonperson_name(words[:index])
    antecedent = [noun] if noun else antecedent
    predicate = antecedent and create_predicate(sentence, antecedent, index + 1, closing_index)
    if not predicate or antecedent[0].lower in ("a", "an"):
        return None
    separator: str | None = ""
    if ends_fronted_phrase(words, index, closing_index):
        separator = ","
    elif not continues_clause(words, index - len(antecedent), closing_index):
        separator = choose_host_separator(words, index, closing_index)
    if separator is None:
        return None
    subject = refer_to_noun(noun) if noun else sentence.copy_phrase(remove_title(antecedent))
    host = join_texts([sentence.get_text(0, index), separator])
    return [
        build_sentence(host, sentence.get_text(closing_index + 1)),
        build_sentence(subject, predicate),
    ]


def split_second_parenthetical(sentence: TaggedSentence, index: int) -> Split:
    """Turn "Ann Lee, 45, who is A, did B" into "Ann Lee, 45, is A. Ann Lee did B."."""
    words = sentence.words
    first_index = find_word(words, (",",))
    if not first_index or index != find_word(words, (",",), first_index + 1):
        return None
    clause, closing_index = sentence.clause, find_word(words, (",",), index + 1)
    if not (clause and closing_index) or clause.subject_index or clause.verb_index < closing_index:
        return None
    content = words[first_index + 1 : index]
    name = words[:first_index] if is_age(content) else content
    # "Ann Lee, Bo Chan and Cy Ray," is a list.
    is_role = is_person_phrase(words[:first_index]) and words[0].tag is not Tag.QUOTATION
    if not is_age(content) and (find_name_start(content) or not is_role):
        return None
    # In "The arrest of Ann Lee, 45, a nurse,", the subject is not the person.
    if name[0].tag is not Tag.NAME and find_head_noun(name) is not name[-1]:
        return None
    reference = sentence.refer_to_phrase(name)
    predicate = create_predicate(sentence, name, index + 1, closing_index)
    if not (reference and predicate):
        return None
    return [
        build_sentence(sentence.styled[: words[index].token.end], predicate),
        build_sentence(reference, sentence.get_text(closing_index + 1)),
    ]


def split_subject_examples(sentence: TaggedSentence, index: int) -> Split:
    """Turn "Many X, such as A and B, do C" into "Many X do C. These X include A and B."."""
    if not (found := find_subject_parenthetical(sentence, index)):
        return None
    clause, closing_index = found
    words = sentence.words
    subject = words[clause.subject_index : index]
    noun = subject[-1]
    marker_length = count_example_marker_words(words[index + 1 : closing_index])
    # Without a quantifier, "such as" may restrict the subject: "Metals, such as iron, rust".
    is_partial = (
        subject[0].lower in ("some", "many", "several", "other") or subject[0].tag is Tag.NUMBER
    )
    if not marker_length or noun is not find_head_noun(subject) or not is_plural_phrase(subject):
        return None
    is_partial = is_partial or (words[index + 1].lower == "including" and noun.lower != "others")
    if not is_partial or has_negation(words) or has_any_word(clause.predicate, noun.lower):
        return None
    if has_any_word(clause.predicate, ";", ":", "but"):
        return None
    return [
        build_sentence(sentence.get_text(0, index), sentence.get_text(closing_index + 1)),
        build_sentence(
            f"these {sentence.copy_phrase([noun]).text}",
            "included" if clause.is_past else "include",
            sentence.get_text(index + 1 + marker_length, closing_index),
        ),
    ]
