"""Turns the long title, affiliation or addressee of a named person into a sentence."""

from app.content.adaptation.english.attribution import find_attribution
from app.content.adaptation.english.clauses import parse_clause
from app.content.adaptation.english.morphology import choose_article
from app.content.adaptation.english.noun_phrases import (
    find_name_start,
    is_agent_phrase,
    remove_title,
)
from app.content.adaptation.english.reported_speech import find_claim_start
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subject_position import has_embedded_subject
from app.content.adaptation.english.tagging import DELIMITERS, SUBJECT_START_TAGS, Tag, Word
from app.content.adaptation.english.word_search import (
    find_last_word,
    find_word,
    has_any_word,
    has_finite_verb,
    has_negation,
    has_word_in,
)
from app.content.adaptation.styled_text import StyledText, join_texts
from app.content.adaptation.tokens import build_sentence

# A shorter sentence is easier to read whole than with a repeated name.
MIN_SENTENCE_WORDS = 18
MIN_TITLE_WORDS = 3
MIN_AFFILIATION_WORDS = 3
MIN_ADDRESSEE_WORDS = 4


def find_person_phrase(sentence: TaggedSentence) -> tuple[list[Word], bool] | None:
    """Return the initial subject or the phrase after a final "said", and whether it is past."""
    words = sentence.words
    if len(sentence.styled.text.split()) < MIN_SENTENCE_WORDS:
        return None
    verb_index = find_last_word(words, ("said", "says"))
    if verb_index and words[verb_index - 1].tag in (Tag.QUOTATION, Tag.PUNCTUATION):
        phrase = words[verb_index + 1 :]
        is_speaker = words[0].tag is Tag.QUOTATION or find_attribution(words) == verb_index - 1
        if is_speaker and phrase and not has_finite_verb(phrase):
            return phrase, words[verb_index].lower == "said"
    clause = sentence.clause
    if not clause or clause.subject_index or not clause.subject:
        return None
    return clause.subject, clause.is_past


def describe_person(
    sentence: TaggedSentence, phrase: list[Word], name: list[Word], *predicate: StyledText | str
) -> list[StyledText]:
    """Return `sentence` with `name` instead of `phrase`, and a sentence with `predicate`."""
    reference = sentence.copy_phrase(name)
    start = sentence.words.index(phrase[0])
    if start:
        host = join_texts([sentence.styled[: phrase[0].token.start], reference])
        return [
            build_sentence(host),
            build_sentence(sentence.copy_phrase(remove_title(name)), *predicate),
        ]
    return [
        build_sentence(reference, *predicate),
        build_sentence(sentence.copy_phrase(remove_title(name)), sentence.get_text(len(phrase))),
    ]


def choose_title_article(title: list[Word]) -> str | None:
    """Return the article of `title` as a predicate, or None if the role may be shared or not."""
    if any(word.tag is Tag.DETERMINER for word in title):
        return ""
    role = title[-1]
    is_office = role.token.text == "Secretary" or title[-2].is_in("unique role modifiers")
    if is_office or role.is_in("unique roles"):
        return None if has_any_word(title, "vice", "deputy") else "the"
    if role.is_in("ambiguous roles") or title[0].token.text[:2].isupper():
        return None
    return choose_article(title[0].lower)


def split_title(sentence: TaggedSentence) -> Split:
    """Turn "Leeds city mayor Ann Lee says B" into "Ann Lee is the Leeds city mayor. Ann Lee …"."""
    if not (found := find_person_phrase(sentence)):
        return None
    phrase, is_past = found
    name = remove_title(phrase)
    title = phrase[: -len(name)]
    if len(title) < MIN_TITLE_WORDS or len(name) < 2 or not title[-1].is_in("person nouns"):
        return None
    is_nominal = all(word.tag in SUBJECT_START_TAGS for word in title)
    if not (is_nominal and sentence.has_known_case(title[0])) or title[-1].is_in("honorifics"):
        return None
    # "The state's Consumer Safety Act" is one name, and "the expert" is not the only one.
    has_possessor = title[1].tag is Tag.DETERMINER and title[-1].tag is Tag.CONTENT
    if title[0].lower == "the" and not (has_possessor or title[-1].is_in("unique roles")):
        return None
    article = choose_title_article(title)
    if article is None or has_word_in(title, "relational modifiers"):
        return None
    text = sentence.copy_phrase(title)
    if title[0].lower in ("former", "senior", "top", "veteran"):
        text = text.lowercase_initial()
    elif title[0] is sentence.words[0] and (
        title[0].is_in("adjectives") or title[0].lower.endswith("ed")
    ):
        # "New" may be an adjective or the start of a name.
        return None
    # "was" would suggest that the person no longer holds the title.
    if sentence.choose_description_copula(phrase, is_past) != "is":
        return None
    return describe_person(sentence, phrase, name, "is", article, text)


def split_affiliation(sentence: TaggedSentence) -> Split:
    """Turn "Ann Lee from the Arts Council says B" into "Ann Lee is from the Arts Council. …"."""
    if not (found := find_person_phrase(sentence)):
        return None
    phrase, is_past = found
    index = find_word(phrase, ("from", "of", "at"))
    if not index:
        return None
    has_delimiter = phrase[index - 1].lower == ","
    name = phrase[: index - has_delimiter]
    affiliation = phrase[index + 1 : len(phrase) - (phrase[-1].lower == ",")]
    person = name and remove_title(name)
    if len(person) < 2 or find_name_start(person) or len(affiliation) < MIN_AFFILIATION_WORDS:
        return None
    # "Royal Bank of Scotland" is one name.
    is_one_name = (
        phrase[index].lower == "of" and not has_delimiter and affiliation[0].tag is Tag.NAME
    )
    if (
        is_one_name
        or has_word_in(person, "organization nouns")
        or has_word_in(person, "location nouns")
    ):
        return None
    is_nominal = all(
        word.tag in SUBJECT_START_TAGS or word.lower in ("of", "for") for word in affiliation
    )
    is_institution = has_word_in(affiliation, "organization nouns") or has_word_in(
        affiliation, "institution nouns"
    )
    has_name = any(word.tag is Tag.NAME for word in affiliation)
    is_closed = affiliation[-1].tag is Tag.NAME or affiliation[-1].is_in("organization nouns")
    if not (is_nominal and is_institution and has_name and is_closed):
        return None
    if not (copula := sentence.choose_description_copula(phrase, is_past)):
        return None
    return describe_person(
        sentence, phrase, name, copula, "from", sentence.copy_phrase(affiliation)
    )


def split_addressee(sentence: TaggedSentence) -> Split:
    """Turn "She told X that B" into "She spoke to X. She said that B.", for a long X."""
    words = sentence.words
    is_candidate = len(words) >= MIN_SENTENCE_WORDS and has_any_word(words, "told")
    report = sentence.clause if is_candidate else None
    if not (report and report.verb.lower == "told" and is_agent_phrase(report.core_subject)):
        return None
    start, speaker = find_claim_start(report), sentence.refer_to_subject(report)
    if not (start and speaker and parse_clause(words[start:])) or has_negation(words[:start]):
        return None
    # "She spoke to X" would drop the hedge of "reportedly told" from the claim.
    if has_word_in(words[:start], "scope operators"):
        return None
    addressee = words[report.verb_index + 1 : start - 1]
    if len(addressee) < MIN_ADDRESSEE_WORDS or has_any_word(addressee, *DELIMITERS):
        return None
    if report.has_leading_subordinate or has_embedded_subject(addressee):
        return None
    subject = sentence.styled[: report.verb.token.start].strip_characters(" ")
    return [
        build_sentence(subject, "spoke to", sentence.get_text(report.verb_index + 1, start - 1)),
        build_sentence(speaker, "said that", sentence.get_text(start)),
    ]
