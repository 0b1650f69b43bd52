"""Decides whether a sentence is a complete statement that can be read out of context."""

import re

from app.content.adaptation.english.tagging import (
    Finiteness,
    Tag,
    Word,
    get_word,
    tag_spelling,
    tag_words,
)
from app.content.adaptation.exposition import is_instruction
from app.content.adaptation.language_data import load_rule_pattern, load_rule_words
from app.content.adaptation.prose import Sentence
from app.content.adaptation.styled_text import create_styled_text
from app.content.adaptation.term_index import split_term
from app.content.adaptation.terms import is_specific_term
from app.content.adaptation.tokens import remove_parentheses, tokenize_sentence
from app.content.text.languages import get_language_code

MIN_ALPHABETIC_SHARE = 0.7
MIN_MEANING_WORDS = 4
# Formulas, code, markup and fill-in blanks.
NOTATION_PATTERN = re.compile(r"[=<>{}|\\^_→⟶•\ufffc]|\$\D|\. ?\.|---|…|\(\)|\?")
# A label such as "Cause: " before the statement.
LABEL_PATTERN = re.compile(r"(?:[\w'’-]+ ){0,3}[\w'’-]+ ?: ?")
CLAUSE_OPENING_TAGS = (Tag.RELATIVE, Tag.SUBORDINATOR)
POST_PARTICIPLE_TAGS = (*CLAUSE_OPENING_TAGS, Tag.PREPOSITION, Tag.CONJUNCTION)
NON_FINAL_TAGS = (Tag.DETERMINER, Tag.PREPOSITION, Tag.AUXILIARY, Tag.CONJUNCTION, Tag.RELATIVE)


def is_finite_verb(words: list[Word], index: int) -> bool:
    word, next_word = words[index], get_word(words, index + 1)
    if word.finiteness is Finiteness.POSSIBLE:
        is_reduced_relative = word.has_form("participle") and next_word.tag is Tag.PREPOSITION
        return not is_reduced_relative and next_word.tag is not Tag.PUNCTUATION
    # The article identifies a verb that is in no word list: "The Moon orbits the Earth".
    is_unlisted_verb = word.tag is Tag.CONTENT and word.verb is None and word.lower.endswith("s")
    return word.finiteness is Finiteness.CERTAIN or (
        is_unlisted_verb and next_word.lower in ("a", "an", "the")
    )


def starts_with_predicate(words: list[Word]) -> bool:
    """Whether the subject is omitted, as in the bullet "Controls the flow of data"."""
    first, second = get_word(words, 0), get_word(words, 1)
    if first.tag is Tag.AUXILIARY:
        return True
    if first.has_form("third_person"):
        is_noun = first.has_lemma_in("verbs that are also nouns")
        return not is_noun or not (second.finiteness or second.lower in ("of", "and", ","))
    return first.has_form("participle") and second.tag in POST_PARTICIPLE_TAGS


def has_english_main_clause(text: str) -> bool:
    """Whether a finite verb remains after each subordinate or relative clause has taken one."""
    words = tag_words(remove_parentheses(tokenize_sentence(create_styled_text(text))))
    if starts_with_predicate(words):
        return False
    open_clause_count = 0
    for index, word in enumerate(words):
        if word.tag in CLAUSE_OPENING_TAGS:
            open_clause_count += 1
        elif word.lower == "," and words[0].tag is Tag.SUBORDINATOR and index > 2:
            # The comma ends the opening clause, even if its verb was not recognized.
            open_clause_count = 0
        elif (
            index > 0
            and words[index - 1].tag is not Tag.CONJUNCTION
            and is_finite_verb(words, index)
        ):
            if open_clause_count == 0:
                return True
            open_clause_count -= 1
    return False


def has_listed_finite_verb(text: str, language: str) -> bool:
    verbs = load_rule_words(language, "finiteVerbs")
    pattern = load_rule_pattern(language, "finiteVerbPattern")
    return any(word in verbs or pattern.fullmatch(word) for word in split_term(text))


def is_complete_clause(text: str, language: str) -> bool:
    """Without a tagger, a typical opening word and a final period stand in for a listed verb."""
    if get_language_code(language) == "en":
        is_cut_off = text[-1].isalpha() and tag_spelling(split_term(text)[-1]) in NON_FINAL_TAGS
        return not is_cut_off and has_english_main_clause(text)
    if load_rule_pattern(language, "statementOpeningPattern").match(text):
        return text.endswith(".") or has_listed_finite_verb(text, language)
    # The subject is a name, and the verb follows it.
    return has_listed_finite_verb(" ".join(text.split()[1:3]), language)


def is_plain_prose(sentence: Sentence) -> bool:
    text = sentence.text
    alphabetic_count = sum(word[0].isalpha() for word in sentence.spellings)
    is_marked = any(
        mark.kind in ("quotation", "code")
        for style in set(sentence.styled.styles)
        for mark in style
    )
    return (
        text[0].isupper()
        and not text.isupper()
        and alphabetic_count >= MIN_ALPHABETIC_SHARE * len(sentence.words)
        and text.count("(") == text.count(")")
        and not (is_marked or NOTATION_PATTERN.search(text))
    )


def depends_on_context(text: str, language: str) -> bool:
    return bool(
        load_rule_pattern(language, "dependentOpeningPattern").match(text)
        or load_rule_pattern(language, "contextPattern").search(text)
        or load_rule_pattern(language, "danglingPronounPattern").match(text)
        or load_rule_pattern(language, "personalPattern").search(text)
    )


def is_standalone_statement(sentence: Sentence, language: str) -> bool:
    label = LABEL_PATTERN.match(sentence.text)
    clause = sentence.text[label.end() :] if label else sentence.text
    # A period after a label's text does not show that the text has a verb.
    clause = clause.rstrip(". ") if label else clause
    # "Tuber: a swollen stem" needs no verb.
    is_entry = label is not None and (
        load_rule_pattern(language, "meaningStartPattern").match(clause) is not None
        and len(clause.split()) >= MIN_MEANING_WORDS
    )
    return (
        bool(clause)
        and (label is None or is_specific_term(label[0].rstrip(" :"), language))
        and is_plain_prose(sentence)
        and not load_rule_pattern(language, "boilerplatePattern").search(sentence.text.lower())
        and not depends_on_context(sentence.text, language)
        and not (label and depends_on_context(clause, language))
        and not is_instruction(sentence, language)
        and (is_entry or is_complete_clause(clause, language))
    )
