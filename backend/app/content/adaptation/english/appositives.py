"""Turns a phrase that describes a noun into a sentence."""

from itertools import pairwise

from app.content.adaptation.english.clauses import is_past_tense
from app.content.adaptation.english.identification import (
    can_be_list_item,
    is_affirmative_fact,
    is_identifying,
    is_summative,
)
from app.content.adaptation.english.modifier_scope import is_final_modifier, parse_host_clause
from app.content.adaptation.english.morphology import is_plural_noun
from app.content.adaptation.english.noun_phrases import (
    choose_copula,
    find_final_name,
    find_head_noun,
    find_kind_noun,
    find_name_start,
    find_sole_nonperson_name,
    find_typed_name,
    has_present_verb,
    is_kind_of,
    is_person_phrase,
    is_plural_phrase,
    is_time_expression,
    remove_title,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.tagging import (
    DELIMITERS,
    NOMINAL_TAGS,
    Finiteness,
    Tag,
    Word,
    get_word,
)
from app.content.adaptation.english.word_search import (
    can_be_cleft,
    find_word,
    has_any_word,
    has_finite_verb,
    has_infinitive,
    has_word_in,
)
from app.content.adaptation.tokens import build_sentence

MIN_POSITION_WORDS = 3


def is_appositive(phrase: list[Word]) -> bool:
    """Whether `phrase` is a noun phrase that describes the noun before it."""
    if (
        len(phrase) < 2
        or has_any_word(phrase[2:4], "them", "which", "whom")
        or any(word.lower == "of" and after.lower == "which" for word, after in pairwise(phrase))
    ):
        return False
    # A capitalized article starts a title.
    is_title_start = phrase[0].tag is Tag.NAME and phrase[0].is_in("determiners")
    if is_title_start or phrase[-1].lower in ("said", "says", "revealed", "showed", "found"):
        return False
    head = find_head_noun(phrase)
    after_head = get_word(phrase, phrase.index(head) + 1)
    is_noun = head.tag in (Tag.CONTENT, Tag.NAME) or head.is_in("person nouns")
    if not is_noun and head.lower != "one":
        return False
    if head.is_in("time nouns") or after_head.lower == ",":
        return False
    clause_index = next(
        (i for i, word in enumerate(phrase) if word.tag in (Tag.RELATIVE, Tag.SUBORDINATOR)), None
    )
    nominal = phrase[:clause_index]
    if (
        has_finite_verb(nominal)
        or head.lower in ("latter", "former")
        or has_any_word(nominal, "said", "says", "revealed", "showed", "being", "having", "ruled")
    ):
        return False
    is_bare = (
        phrase[0].tag in (*NOMINAL_TAGS, Tag.ADJECTIVE, Tag.ADVERB) and phrase[0].lower != "long"
    )
    is_role = is_bare and is_person_phrase(phrase)
    is_unique = head is phrase[-1] and head.tag is Tag.CONTENT and head.is_in("unique roles")
    return (
        phrase[0].lower in ("a", "an", "the", "another", "something")
        or any(
            word.lower.endswith(("'s", "s'")) for word in phrase[: 1 + (phrase[0].tag is Tag.NAME)]
        )
        or (phrase[0].lower == "one" and phrase[1].lower in ("of", "that"))
        or (is_role and after_head.lower in ("of", "at", "for", "in", "with"))
        or (is_role and is_unique)
    )


def find_described_name(words: list[Word], phrase: list[Word]) -> list[Word]:
    """Return the name at the end of `words` that is the same kind of entity as `phrase`."""
    head = find_kind_noun(phrase)
    start = find_name_start(words)
    start -= get_word(words, start - 1).lower == "the"
    preposition = get_word(words, start - 1).lower
    if is_person_phrase([head]) or is_person_phrase(phrase):
        # In "Ann Lee of Leeds University, a nurse", the first name is the person.
        person = find_final_name(words[: start - 1]) if preposition in ("from", "at") else []
        if len(person) > 1:
            return person
        return [] if preposition in ("in", "at", "on") else find_typed_name(words, "person nouns")
    if is_kind_of(phrase, "location nouns"):
        return find_typed_name(words, "location nouns")
    if is_kind_of(phrase, "organization nouns") and preposition != "in":
        return find_typed_name(words, "organization nouns") or find_sole_nonperson_name(words)
    return []


def split_final_appositive(sentence: TaggedSentence, index: int) -> Split:
    """Turn "…says Ann Lee, a teacher" into "…says Ann Lee. Ann Lee is a teacher."."""
    words = sentence.words
    phrase = words[index + 1 :]
    if words[index].lower not in (*DELIMITERS, ":") or not is_appositive(phrase):
        return None
    is_infinitive = has_infinitive(words[:index][-2:]) and not words[index - 1].has_lemma_in(
        "verbs that are also nouns"
    )
    is_after_noun = words[index - 1].tag in NOMINAL_TAGS and not is_infinitive
    left = parse_host_clause(words[:index])
    if not (left and is_after_noun and is_final_modifier(words, index + 1)):
        return None
    # In "Days after she left, the court ruled", the main clause is still to come.
    if has_any_word(left.subject, "after", "before", "since"):
        return None
    # In "But, she said, the fact that", the claim is still to come.
    if words[index - 1].lower in ("said", "says") and not any(
        word.finiteness or word.tag is Tag.QUOTATION for word in words[: index - 1]
    ):
        return None
    # In "It was Ann Lee, a nurse, who came", the relative completes the main clause.
    is_cleft = can_be_cleft(left.words) and has_any_word(phrase, "who")
    if is_cleft or is_plural_phrase(phrase):
        return None
    if has_any_word(phrase[: phrase.index(find_head_noun(phrase)) + 2], ","):
        return None
    is_speaker = left.words[0].tag is Tag.QUOTATION or has_any_word(
        words[:index][-5:], "said", "says"
    )
    is_speaker = is_speaker and not has_any_word(words[:index][-4:], "that")
    # In "said Ann Lee, a nurse, in a speech", a missing comma hides the end of the appositive.
    if is_speaker and (has_word_in(phrase, "utterance nouns") or is_time_expression(phrase[-1])):
        return None
    name = find_described_name(words[:index], phrase) if words[index].lower != ":" else []
    # "Leeds was a city" would suggest that it no longer is.
    is_person = is_person_phrase([find_kind_noun(phrase)]) or is_person_phrase(phrase)
    is_past = left.is_past and not (has_present_verb(words) or has_any_word(words, "says"))
    name_copula = sentence.choose_description_copula(phrase, is_past)
    if name_copula != "is" and not is_person:
        name = []
    # "the Alps" would take a plural verb.
    if name and name[0].lower == "the" and is_plural_noun(name[-1].lower):
        return None
    if not is_summative(left, phrase):
        if not is_speaker and can_be_list_item(phrase):
            return None
        if name := name or (find_final_name(words[:index]) if is_speaker else []):
            subject, description = (
                sentence.copy_phrase(remove_title(name)),
                sentence.get_description(index + 1),
            )
            return (
                sentence.divide_at(index, subject, name_copula, description)
                if name_copula
                else None
            )
        if not is_identifying(left, phrase, words[index].lower):
            return None
        # "This was a port" would suggest that it no longer is.
        is_lasting = not any(
            is_past_tense(word) for word in phrase if word.finiteness is Finiteness.CERTAIN
        )
        is_past = is_past and not (is_lasting and name_copula == "is")
    if not is_affirmative_fact(left):
        return None
    return sentence.divide_at(index, "this", choose_copula(is_past), sentence.get_text(index + 1))


def is_geographic_position(phrase: list[Word]) -> bool:
    """Whether `phrase` is like "in the south", "near Lima" or "ten miles east of Lima"."""
    if len(phrase) < MIN_POSITION_WORDS or any(
        word.finiteness or is_time_expression(word) for word in phrase
    ):
        return False
    if phrase[0].lower in ("in", "on"):
        head = find_head_noun(phrase[1:])
        is_named_region = head.tag is Tag.NAME and has_word_in(phrase, "compass words")
        return phrase[1].lower not in ("a", "an") and (
            head.is_in("region nouns") or is_named_region
        )
    is_distance = (
        any(word.tag is Tag.NUMBER for word in phrase[:3])
        and has_word_in(phrase[:4], "distance units")
        and has_any_word(phrase, "of", "from")
    )
    is_direction = phrase[0].is_in("compass words") and phrase[1].lower == "of"
    return is_distance or is_direction or phrase[0].lower == "near"


def find_location_name(words: list[Word]) -> list[Word]:
    """Return the name that ends `words`, if the word before it can introduce a location."""
    start = find_name_start(words)
    previous, governor = get_word(words, start - 1), get_word(words, start - 2)
    is_typed = previous.lower == "of" and (
        governor.is_in("location nouns") or governor.is_in("settlement nouns")
    )
    is_object = previous.verb or previous.lower in ("in", "from", "at", "to", "on", "into")
    return words[start:] if (is_typed or is_object) and not is_time_expression(words[-1]) else []


def split_location(sentence: TaggedSentence, index: int) -> Split:
    """Turn "She lives in Pisco, in the south" into "She lives in Pisco. Pisco is in the south."."""
    words = sentence.words
    if words[index].lower != "," or words[index - 1].tag is not Tag.NAME:
        return None
    end = find_word(words, DELIMITERS, index + 1) or len(words)
    name = find_location_name(words[:index])
    if not (name and is_geographic_position(words[index + 1 : end])):
        return None
    position = build_sentence(sentence.copy_phrase(name), "is", sentence.get_text(index + 1, end))
    if end == len(words):
        return sentence.divide_at(index, position) if parse_host_clause(words[:index]) else None
    if sentence.clause and sentence.clause.verb_index == end + 1:
        return [build_sentence(sentence.get_text(0, index), sentence.get_text(end + 1)), position]
    return None
