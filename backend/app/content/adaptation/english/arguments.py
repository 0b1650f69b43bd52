"""Finds the subject and the object of a word, which select the sense of a lexicon entry."""

from app.content.adaptation.english.tagging import (
    NOMINAL_TAGS,
    Finiteness,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)

PHRASE_TAGS = (*NOMINAL_TAGS, Tag.ADJECTIVE)
MAX_FINAL_PHRASE_TOKENS = 8


def is_postmodifier(word: Word, previous: Word) -> bool:
    """Whether `word` is a verb form that ends the noun phrase whose head is `previous`."""
    if word.finiteness is Finiteness.CERTAIN:
        return True
    is_participle = word.has_form("participle") and not word.has_form("base")
    is_after_noun = previous.tag in (Tag.CONTENT, Tag.NAME)
    return is_after_noun and (is_participle or word.has_form("gerund"))


def find_phrase_end(words: list[Word], start: int) -> int:
    """Return the index after the head of the noun phrase at `start`, or `start` if it has none."""
    if get_word(words, start).tag is Tag.PRONOUN:
        return start + 1
    end = start
    while get_word(words, end).tag is Tag.DETERMINER:
        end += 1
    while True:
        word, previous = get_word(words, end), get_word(words, end - 1)
        if word.tag is Tag.ADVERB:
            is_modifier = get_word(words, end + 1).tag is Tag.ADJECTIVE
            is_included = is_modifier and (end == start or previous.tag is not Tag.CONTENT)
        elif word.tag is Tag.ADJECTIVE:
            is_included = word.lower not in ("last", "next") or previous.tag is Tag.DETERMINER
        else:
            is_included = word.lower.endswith(("'s", "s'")) or word.tag in PHRASE_TAGS
        if not is_included or (end > start and is_postmodifier(word, previous)):
            return end
        end += 1


def find_object_end(words: list[Word], start: int) -> int:
    """Like `find_phrase_end`, but "a lot of water" and "most of it" are one phrase."""
    end = find_phrase_end(words, start)
    head = get_word(words, end - 1)
    is_quantity = head.is_in("collective nouns") or head.tag in (Tag.DETERMINER, Tag.NUMBER)
    if end > start and is_quantity and get_word(words, end).lower == "of":
        return find_phrase_end(words, end + 1)
    return end


def find_object_heads(words: list[Word], start: int) -> list[Word]:
    """Return the head of the phrase at `start`; both "amount" and "heat" in "an amount of heat"."""
    ends = {find_phrase_end(words, start), find_object_end(words, start)} - {start}
    return [words[end - 1] for end in ends]


def find_subject_heads(words: list[Word], verb_index: int) -> list[Word]:
    """Return the noun before the verb group; both "cost" and "fuel" in "the cost of fuel rose"."""
    index = skip_adverbs(words, verb_index - 1, -1)
    # In "the rate is expected to rise", both verbs have the same subject.
    is_infinitive = get_word(words, index).lower == "to"
    if is_infinitive and get_word(words, index - 1).is_in("forecast participles"):
        index = skip_adverbs(words, index - 2, -1)
    while get_word(words, index).tag in (Tag.AUXILIARY, Tag.RELATIVE):
        index = skip_adverbs(words, index - 1, -1)
    if get_word(words, index).lower == ",":
        index -= 1
    head = get_word(words, index)
    if head.tag not in (*NOMINAL_TAGS, Tag.PRONOUN, Tag.DETERMINER):
        return []
    while get_word(words, index).tag in (*PHRASE_TAGS, Tag.DETERMINER):
        index -= 1
    is_attached = get_word(words, index).lower in ("of", "in", "for")
    return [head, get_word(words, index - 1)] if is_attached else [head]


def is_complement_word(word: Word, previous: Word) -> bool:
    """Whether `word` continues a predicate without starting another clause or conjunct."""
    if word.tag is Tag.CONTENT:
        is_after_modifier = previous.tag in (Tag.DETERMINER, Tag.ADJECTIVE)
        is_noun = not word.verb or word.has_lemma_in("verbs that are also nouns")
        is_verb_form = word.has_form("gerund") or word.has_form("past") or previous.lower == "to"
        return is_after_modifier or not word.verb or (is_noun and not is_verb_form)
    if word.tag is Tag.PREPOSITION:
        return not word.is_in("subordinators")
    is_particle = word.is_in("particles")
    return is_particle or word.tag in (*PHRASE_TAGS, Tag.DETERMINER, Tag.PRONOUN)


def find_final_phrase_end(words: list[Word], start: int, complement_start: int) -> int:
    """Return the index of the final period if a short phrase reaches it, and otherwise `start`."""
    end = complement_start
    while is_complement_word(get_word(words, end), get_word(words, end - 1)):
        end += 1
    is_final = get_word(words, end).lower == "." and end >= len(words) - 1
    return end if is_final and end - start <= MAX_FINAL_PHRASE_TOKENS else start


def find_predicate_end(words: list[Word], start: int, adverb_index: int) -> int:
    """Return the end of the short predicate at `start`, or `start` if it has no certain end.

    The adverb at `adverb_index` can move to the returned index without changing its verb.
    """
    previous = get_word(words, skip_adverbs(words, adverb_index - 1, -1))
    is_attributive = previous.tag in (Tag.DETERMINER, Tag.ADJECTIVE) or (
        previous.tag is Tag.PREPOSITION and previous.lower != "to"
    )
    verb_index = start + (get_word(words, start).lower in ("be", "been"))
    if is_attributive or get_word(words, verb_index).verb is None:
        return start
    end = verb_index + 1
    if get_word(words, end).lower == "that" and words[verb_index].has_lemma_in("reporting verbs"):
        return end
    return find_final_phrase_end(words, start, end)
