"""Rewrites the parenthetical of a subject as a predicate, and finds what it describes."""

from app.content.adaptation.english.agreement import (
    find_relative_verb,
    is_plural_verb,
    is_singular_verb,
)
from app.content.adaptation.english.appositives import is_appositive
from app.content.adaptation.english.clauses import Clause
from app.content.adaptation.english.conjugation import conjugate_gerund, has_parallel_gerund
from app.content.adaptation.english.description_tense import is_dated_description
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    choose_copula,
    find_head_noun,
    find_kind_noun,
    is_agent_phrase,
    is_entity_phrase,
    is_person_phrase,
    is_plural_phrase,
    is_title,
)
from app.content.adaptation.english.parenthetical_bounds import is_age
from app.content.adaptation.english.passives import choose_participle_copula
from app.content.adaptation.english.sentence import TaggedSentence
from app.content.adaptation.english.tagging import Tag, Word, get_word, skip_adverbs
from app.content.adaptation.english.word_search import (
    has_any_word,
    has_word_in,
)
from app.content.adaptation.styled_text import StyledText

POSTMODIFIER_TAGS = (Tag.PREPOSITION, Tag.CONJUNCTION, Tag.RELATIVE)
MIN_DESCRIPTION_WORDS = 3


def describe_subject(
    sentence: TaggedSentence, clause: Clause, start: int, end: int
) -> list[StyledText | str] | None:
    """Return the parenthetical from `start` to `end` as a predicate of the subject."""
    subject = sentence.words[clause.subject_index : start - 1]
    parenthetical = sentence.words[start:end]
    is_plural = is_plural_phrase(subject) or is_plural_verb(clause.verb)
    is_action = (
        parenthetical[0].has_form("gerund")
        and not parenthetical[0].is_in("prepositional participles")
        and len(parenthetical) > MIN_DESCRIPTION_WORDS
        # "managing director" is a role.
        and not parenthetical[1].is_in("person nouns")
        and clause.is_past
        and clause.verb.lower != "had"
        and clause.subject_index == 0
        and is_agent_phrase(subject)
    )
    is_gerund = is_action or parenthetical[0].is_in("descriptive gerunds")
    if is_gerund and not has_parallel_gerund(parenthetical):
        verb_form = (
            None
            if clause.verb.is_in("modals")
            else conjugate_gerund(clause, parenthetical[0], is_plural)
        )
        return [verb_form, sentence.get_text(start + 1, end)] if verb_form else None
    if parenthetical[0].lower in ("who", "which"):
        return [sentence.get_text(start + 1, end)] if find_relative_verb(parenthetical, 0) else None
    participle_index = skip_adverbs(parenthetical, 0)
    copula = choose_participle_copula(parenthetical, clause, is_plural)
    is_dead = clause.word_after_verb.lower == "died"
    if (
        copula
        and len(parenthetical) > participle_index + 1
        and not has_any_word(parenthetical, "whose")
    ):
        # "was known as" would suggest that the name has changed.
        is_lasting = sentence.is_contemporary and parenthetical[0].lower in (
            "known",
            "based",
            "located",
        )
        is_lasting = is_lasting or (
            parenthetical[0].lower == "also" and subject[-1].tag is Tag.CONTENT
        )
        if is_dead or is_lasting:
            copula = choose_copula(is_dead, is_plural)
        return [copula, sentence.get_text(start, end)]
    # A name such as "Barclays" or "Wales" is singular before a singular verb.
    is_plural = is_plural and not is_singular_verb(clause.verb)
    is_description = is_appositive(parenthetical) and is_plural_phrase(parenthetical) == is_plural
    if (
        len(parenthetical) == 1
        and is_age(parenthetical)
        and subject[-1].token.text[0].isupper()
        and clause.verb.has_lemma_in("reporting verbs")
    ):
        copula = sentence.choose_description_copula(parenthetical, clause.is_past)
        return [copula, sentence.get_text(start, end), "years old"] if copula else None
    # "the winner in 2004" needs a past tense, whatever the tense of `clause`.
    if not is_description or (is_dated_description(parenthetical) and not clause.is_past):
        return None
    # "Trade body, the ABC," names the subject, which has no article of its own.
    is_naming = subject[-1].tag is Tag.CONTENT and find_head_noun(parenthetical).tag is Tag.NAME
    copula = sentence.choose_description_copula(parenthetical, clause.is_past)
    # "The Greens" may take a singular or a plural verb.
    is_plural_name = subject[0].lower == "the" and is_plural_noun(subject[-1].lower)
    if is_plural_name and not (is_plural or is_singular_verb(clause.verb)):
        return None
    if not copula or is_naming or subject[-1].tag is Tag.NUMBER:
        return None
    is_person = is_person_phrase([find_kind_noun(parenthetical)]) or is_person_phrase(parenthetical)
    if clause.is_past and not (is_person or clause.verb.has_lemma_in("reporting verbs")):
        # "Venice was one of the finest cities" would suggest that it no longer is.
        is_lasting = (
            copula == "is" and subject[-1].tag is Tag.NAME and is_entity_phrase(parenthetical)
        )
        if not (is_lasting or has_any_word(parenthetical[:3], "first")):
            return None
        copula = copula if is_lasting else "was"
    return [
        choose_copula(is_dead or copula == "was", is_plural),
        sentence.get_description(start, end),
    ]


def find_described_phrase(subject: list[Word], parenthetical: list[Word]) -> list[Word]:
    """Return the part of `subject` that `parenthetical` describes, or [] if that is ambiguous."""
    postmodifier_index = next(
        (i for i, word in enumerate(subject) if word.tag in POSTMODIFIER_TAGS),
        None,
    )
    if postmodifier_index is None:
        return subject
    # In "the members of the band, who are", the verb agrees with the first noun only.
    has_one_plural = is_plural_phrase(subject) and not any(
        is_plural_noun(word.lower) or word.tag is Tag.CONJUNCTION
        for word in subject[postmodifier_index:]
    )
    if (
        has_one_plural
        and parenthetical[0].tag is Tag.RELATIVE
        and is_plural_verb(get_word(parenthetical, 1))
    ):
        return subject
    is_organization = subject[0].lower == "the" and is_title(subject[1:])
    if (
        is_organization
        and parenthetical[0].lower == "which"
        and not is_plural_verb(get_word(parenthetical, 1))
    ):
        return subject
    # In "the mayor of Leeds, who", the location cannot be meant, but a second person could be.
    is_official = (
        subject[0].lower == "the"
        and subject[postmodifier_index].lower in ("of", "at", "for")
        and is_person_phrase(subject)
        and not has_word_in(subject, "kinship nouns")
        and not any(is_person_phrase([word]) for word in subject[postmodifier_index:])
        and not has_any_word(subject, "and", "or")
    )
    if (
        is_official
        and parenthetical[0].lower == "who"
        and not is_plural_verb(get_word(parenthetical, 1))
    ):
        return subject
    # In "Ann Lee of Leeds University, who", only the first name is a person.
    is_name = postmodifier_index > 1 and all(
        word.tag is Tag.NAME for word in subject[:postmodifier_index]
    )
    has_person_antecedent = parenthetical[0].lower == "who" or is_person_phrase(parenthetical)
    is_affiliation = (
        subject[postmodifier_index].lower in ("of", "at", "from") and subject[-1].tag is Tag.NAME
    )
    return (
        subject[:postmodifier_index] if is_name and has_person_antecedent and is_affiliation else []
    )
