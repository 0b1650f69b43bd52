"""Recognizes independent clauses. A structure that is not recognized is never split."""

from dataclasses import dataclass

from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    is_plural_phrase,
)
from app.content.adaptation.english.parenthetical_bounds import find_verb_after_parenthetical
from app.content.adaptation.english.subject_position import (
    find_subject_after_phrase,
    find_subject_start,
    starts_relative_clause,
)
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    NOMINAL_TAGS,
    SUBJECT_START_TAGS,
    Finiteness,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.english.word_search import (
    find_word,
    has_any_word,
    has_reported_clause,
    has_word_in,
)

MAX_SUBJECT_WORDS = 22


@dataclass(frozen=True, slots=True)
class Clause:
    words: list[Word]
    subject_index: int
    verb_index: int

    @property
    def adverbial(self) -> list[Word]:
        return self.words[: self.subject_index]

    @property
    def subject(self) -> list[Word]:
        return self.words[
            self.subject_index : skip_adverbs(self.words, self.verb_index - 1, -1) + 1
        ]

    @property
    def core_subject(self) -> list[Word]:
        """The subject without a parenthetical between it and the verb."""
        subject = self.subject
        if not subject or subject[-1].lower not in DELIMITERS:
            return subject
        return subject[: find_word(subject, DELIMITERS)]

    @property
    def verb(self) -> Word:
        return self.words[self.verb_index]

    @property
    def predicate(self) -> list[Word]:
        return self.words[self.verb_index :]

    @property
    def has_leading_subordinate(self) -> bool:
        return has_word_in(self.adverbial, "subordinators")

    @property
    def has_leading_condition(self) -> bool:
        """Whether an adverbial such as "If it rains" or "At sea level" limits all that follows."""
        adverbial = self.adverbial
        has_phrase = any(word.tag is Tag.PREPOSITION for word in adverbial)
        is_connective = has_any_word(
            adverbial, "example", "instance", "addition", "fact", "result", "contrast"
        )
        is_event = self.is_past or self.is_perfect
        is_single_phrase = not has_any_word(adverbial[:-1], ",")
        if is_single_phrase and has_word_in(adverbial[:1], "non-limiting heads"):
            return False
        if self.is_past and not has_word_in(self.words, "habitual markers"):
            return False
        return self.has_leading_subordinate or (has_phrase and not is_connective and not is_event)

    @property
    def is_certain(self) -> bool:
        return self.verb.finiteness is Finiteness.CERTAIN

    @property
    def is_past(self) -> bool:
        # "cut" and "put" would take an -s after a singular subject in the present.
        if self.verb.has_form("past") and self.verb.has_form("base") and self.subject:
            return not is_plural_phrase(self.subject)
        return is_past_tense(self.verb)

    @property
    def word_after_verb(self) -> Word:
        return get_word(self.words, skip_adverbs(self.words, self.verb_index + 1))

    @property
    def is_perfect(self) -> bool:
        return self.verb.lower in ("has", "have") and (
            self.word_after_verb.has_form("participle")
            or self.word_after_verb.lower in ("been", "had")
        )

    @property
    def is_simple(self) -> bool:
        """Whether no other clause starts after the main verb."""
        is_after_subordinator = False
        for word in self.words[self.verb_index + 1 :]:
            is_verb = word.finiteness is Finiteness.CERTAIN or (
                is_after_subordinator and word.finiteness and is_past_tense(word)
            )
            if is_verb or word.tag in (Tag.RELATIVE, Tag.SUBORDINATOR):
                return False
            is_after_subordinator = is_after_subordinator or word.is_in("subordinators")
        return True


def is_past_tense(word: Word) -> bool:
    return word.is_in("past auxiliaries") or (word.has_form("past") and not word.has_form("base"))


def is_coordinated(words: list[Word], index: int) -> bool:
    """Whether the word at `index` is certainly the second of two verbs."""
    previous = get_word(words, skip_adverbs(words, index - 1, -1))
    return previous.tag is Tag.CONJUNCTION and words[index].tag is Tag.AUXILIARY


def is_in_name_list(words: list[Word], index: int) -> bool:
    """Whether the word at `index` is a comma of a list such as "Peru, Chile and Cuba"."""
    if words[index].lower != "," or words[index - 1].tag is not Tag.NAME:
        return False
    end = index + 1
    while get_word(words, end).tag is Tag.NAME or get_word(words, end).lower == ",":
        end += 1
    is_last_item = get_word(words, end).lower == "and" and words[end - 1].tag is Tag.NAME
    return is_last_item and get_word(words, end + 1).tag is Tag.NAME


def is_better_candidate(words: list[Word], index: int, previous_index: int | None) -> bool:
    """Whether the possible verb at `index` is the first, or the second in "oil exports rose"."""
    if previous_index is None:
        return words[index - 1].tag is not Tag.CONJUNCTION
    # In "rules set by Rome limit the", the first candidate is a participle.
    if words[previous_index + 1].lower == "by" and words[index - 1].tag is Tag.NAME:
        return get_word(words, index + 1).tag is Tag.DETERMINER
    is_after_noun = previous_index == index - 1 and not words[previous_index].has_form("past")
    # In "rebel forces launched attacks", the first candidate is nearly always a noun.
    is_noun = words[previous_index].is_in("plural homographs") and words[index].has_form("past")
    is_noun = is_noun and not words[index].is_in("adjectival participles")
    return is_after_noun and (is_noun or get_word(words, index + 1).tag is not Tag.CONTENT)


def find_main_verb(words: list[Word], subject_index: int) -> int | None:
    possible_index = None
    is_in_relative_clause = False
    for index in range(subject_index, min(len(words), subject_index + MAX_SUBJECT_WORDS)):
        word = words[index]
        if word.finiteness and (index > subject_index or word.tag is Tag.PRONOUN):
            if is_in_relative_clause:
                is_in_relative_clause = False
            elif index > subject_index and (
                word.tag is Tag.PRONOUN or is_coordinated(words, index)
            ):
                break
            elif word.finiteness is Finiteness.CERTAIN:
                return index
            elif is_better_candidate(words, index, possible_index):
                possible_index = index
        elif index == subject_index or is_in_name_list(words, index):
            continue
        elif starts_relative_clause(words, index):
            if possible_index is not None:
                break
            is_in_relative_clause = True
        elif word.lower in DELIMITERS and possible_index is None:
            return None if is_in_relative_clause else find_verb_after_parenthetical(words, index)
        elif word.tag in (Tag.PUNCTUATION, Tag.SUBORDINATOR) or word.lower in ("but", "so"):
            break
    return possible_index


def can_start_subject(word: Word, next_word: Word) -> bool:
    # "US" is a name although "us" is an object pronoun.
    if word.tag is Tag.NAME or (len(word.lower) > 1 and word.token.text.isupper()):
        return True
    if word.lower == "that":
        is_singular = word.token.text == "That" and not is_plural_noun(next_word.lower)
        is_determiner = next_word.tag is Tag.CONTENT and (
            is_singular or next_word.is_in("summative nouns")
        )
        return is_determiner or next_word.is_in("demonstrative verbs")
    if word.tag not in SUBJECT_START_TAGS or word.is_in("object pronouns") or word.lower == "well":
        return False
    if word.tag is Tag.NUMBER and next_word.tag in (Tag.PRONOUN, Tag.RELATIVE):
        return False
    if word.lower in ("this", "last", "next") and next_word.is_in("season nouns"):
        return False
    if word.lower == "there":
        return next_word.tag in (Tag.AUXILIARY, Tag.ADVERB) or next_word.has_lemma_in(
            "raising verbs"
        )
    is_participle = word.has_form("participle") and not word.has_form("base")
    if is_participle or (
        word.tag is Tag.CONTENT and word.token.text.islower() and word.lower.endswith("ed")
    ):
        return next_word.tag is Tag.CONTENT and not next_word.has_form("gerund")
    if word.verb is None or word.has_form("gerund"):
        return True
    is_noun = word.has_lemma_in("verbs that are also nouns")
    is_report = word.has_lemma_in("reporting verbs") and next_word.lower == "that"
    return (
        is_noun and not is_report and next_word.tag not in (Tag.DETERMINER, Tag.PRONOUN, Tag.NAME)
    )


def parse_clause(words: list[Word]) -> Clause | None:
    """Parse `words` as introductory phrases, a subject and a finite verb, then anything."""
    subject_index = find_subject_start(words)
    clause = parse_from_subject(words, subject_index)
    if clause or not subject_index or words[0].tag is not Tag.PREPOSITION:
        return clause
    # In "On Monday the mayor opened talks, with B", the comma does not close the fronted phrase.
    earlier_index = find_subject_after_phrase(words, 0)
    return parse_from_subject(words, earlier_index) if earlier_index else None


def parse_from_subject(words: list[Word], subject_index: int) -> Clause | None:
    if not can_start_subject(get_word(words, subject_index), get_word(words, subject_index + 1)):
        return None
    verb_index = find_main_verb(words, subject_index)
    if verb_index is None:
        return None
    if words[subject_index].has_form("gerund") and words[verb_index].tag is not Tag.AUXILIARY:
        is_noun = words[verb_index].has_lemma_in("verbs that are also nouns")
        if is_noun or words[verb_index].finiteness is not Finiteness.CERTAIN:
            return None
    return Clause(words, subject_index, verb_index)


def parse_closed_clause(words: list[Word]) -> Clause | None:
    """Parse a clause with no condition or reported claim that could extend over what follows."""
    if has_word_in(words, "scope operators") or has_reported_clause(words):
        return None
    return parse_clause(words) or find_unparsed_clause(words)


def find_unparsed_clause(words: list[Word]) -> Clause | None:
    """Accept `words` with an unrecognized subject if a verb precedes every subordinate clause."""
    for index, word in enumerate(words):
        if word.is_in("subordinators") or word.tag is Tag.RELATIVE:
            return None
        if word.finiteness is Finiteness.CERTAIN:
            has_subject = any(other.tag in NOMINAL_TAGS for other in words[:index])
            # In "From the jokes you tell", the verb is inside the prepositional phrase.
            is_phrase = words[0].tag is Tag.PREPOSITION and not has_any_word(words[:index], ",")
            is_embedded = is_phrase and words[index - 1].tag is Tag.PRONOUN
            return Clause(words, index, index) if has_subject and not is_embedded else None
    return None
