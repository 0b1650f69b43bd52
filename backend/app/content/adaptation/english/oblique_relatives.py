"""Turns a final relative clause whose pronoun is not its subject into a sentence."""

from itertools import pairwise

from app.content.adaptation.english.agreement import is_plural_verb, is_singular_verb
from app.content.adaptation.english.antecedents import find_person_name
from app.content.adaptation.english.clauses import Clause, parse_clause
from app.content.adaptation.english.modifier_scope import has_complete_host, is_final_modifier
from app.content.adaptation.english.noun_phrases import (
    choose_copula,
    is_person_phrase,
    is_plural_phrase,
    is_time_expression,
    remove_title,
)
from app.content.adaptation.english.sentence import Split, TaggedSentence
from app.content.adaptation.english.subject_position import has_embedded_subject
from app.content.adaptation.english.tagging import (
    BOUNDARY,
    DASHES,
    DELIMITERS,
    OBJECT_TAGS,
    Tag,
    Word,
    get_word,
)
from app.content.adaptation.english.word_search import (
    find_last_word,
    has_any_word,
    has_finite_verb,
    has_negation,
    has_reported_clause,
    has_word_in,
    match_phrase,
)
from app.content.adaptation.language_data import get_rule
from app.content.adaptation.styled_text import join_texts

MAX_SOURCE_WORDS = 4


def parse_final_relative(words: list[Word], comma_index: int, start: int) -> Clause | None:
    """Parse the clause at `start`, if it ends the sentence and a clause precedes `comma_index`."""
    if comma_index < 2 or words[comma_index].lower not in DELIMITERS:
        return None
    clause = None if has_word_in(words[:comma_index], "conditions") else parse_clause(words[start:])
    if not (clause and has_complete_host(words, comma_index)):
        return None
    return clause if is_final_modifier(words, start + clause.verb_index) else None


def is_location_name(words: list[Word]) -> bool:
    """Whether `words` end with a name that is not a person's or an opponent's."""
    governor = next((word for word in reversed(words) if word.tag is not Tag.NAME), words[0])
    is_name = words[-1].tag is Tag.NAME and not is_time_expression(words[-1])
    is_opponent = governor.lower in ("over", "against")
    return is_name and not (is_opponent or is_person_phrase([governor]))


def is_setting(words: list[Word]) -> bool:
    """Whether `words` assert a final common noun, such as "a system", that "Here" can denote."""
    noun = words[-1]
    is_noun = noun.tag is Tag.CONTENT and not (noun.finiteness or is_time_expression(noun))
    is_noun = is_noun and noun.lower not in ("example", "instance")
    return is_noun and not (has_negation(words) or has_reported_clause(words))


def split_adverbial_relative(sentence: TaggedSentence, index: int) -> Split:
    """Turn "in Rome, where B" into "in Rome. There, B."; "in 1900, when B" is similar."""
    words = sentence.words
    if words[index].lower not in ("where", "when"):
        return None
    right = parse_final_relative(words, index - 1, index + 1)
    has_second_relative = right and any(
        word.lower == "and" and following.lower in ("which", "who")
        for word, following in pairwise(right.words)
    )
    if (
        not right
        or has_second_relative
        or has_any_word(words[:index] + right.words, words[index].lower)
    ):
        return None
    # In "This kind of bond, where atoms share is called", the closing comma is missing.
    if not (has_finite_verb(words[:index]) or right.is_simple):
        return None
    # In "The answer is that in May, when A, B", the clause after "that" has not begun.
    that_index = find_last_word(words[:index], ("that",))
    if that_index and not any(word.finiteness for word in words[that_index:index]):
        return None
    host = words[: index - 1]
    # In "met in Rome on Monday, where", a date follows the location.
    is_dated = is_time_expression(host[-1]) and has_any_word(
        host[2:][-2:-1], "on", "in", "last", "this"
    )
    if words[index].lower == "where" and is_dated:
        host = host[:-2]
    antecedent = host[-1]
    if words[index].lower == "when":
        if not is_time_expression(antecedent) or has_word_in(words[:index], "habitual markers"):
            return None
        # "There was no day, when it rained" restricts the noun in spite of its comma.
        if has_negation(words[:index]) and has_any_word(words[:index], "there"):
            return None
        # After a dash, "when" may start a new sentence with its own main clause.
        if words[index - 1].lower in DASHES and not right.is_simple:
            return None
        connective = f"that {choose_copula(right.is_past or right.verb.lower == 'would')} when"
    elif antecedent.is_in("location nouns") or is_location_name(host):
        verb = next((word for word in right.predicate if word.verb), right.verb)
        # The location is the complement of "they live" and the goal of "he had gone".
        is_final = verb is words[-1 - words[-1].is_in("particles")]
        if is_final and not sentence.styled.text.endswith(")."):
            return sentence.divide_at(index, sentence.copy_phrase(right.words), "there")
        if verb.has_lemma_in("motion verbs") and get_word(words, words.index(verb) + 1).is_in(
            "subordinators"
        ):
            return None
        connective = "in that place," if right.words[0].lower.startswith("there") else "there,"
    elif (
        is_setting(words[: index - 1])
        and len(right.predicate) > 2
        and not has_any_word(right.words, ",")
    ):
        connective = "here,"
    else:
        return None
    return sentence.divide_at(index, connective, sentence.get_text(index + 1))


def split_prepositional_relative(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, after which B" into "A. After that, B."."""
    words = sentence.words
    if get_word(words, index + 2).lower != "which":
        return None
    adverbials: dict[str, str] = get_rule("en", "relativeAdverbials")
    phrase = match_phrase(words, index + 1, adverbials)
    connective = adverbials.get(phrase)
    start = index + 1 + len(phrase.split())
    if not (connective and parse_final_relative(words, index, start)):
        return None
    return sentence.divide_at(index, connective, sentence.get_text(start))


def find_gap(clause: Clause) -> int | None:
    """Return the index of the missing phrase in "she says [] is A" or "she describes [] as A"."""
    has_auxiliary = clause.is_perfect or clause.verb.lower == "had"
    verb = clause.word_after_verb if has_auxiliary else clause.verb
    index = clause.words.index(verb) + 1 if verb.verb else 0
    following = get_word(clause.words, index)
    if verb.has_lemma_in("assertive verbs"):
        is_verb = following.has_form("past") or following.has_form("third_person")
        is_verb = is_verb and get_word(clause.words, index + 1).tag in OBJECT_TAGS
        return index if is_verb or following.tag is Tag.AUXILIARY else None
    is_label = verb.has_lemma_in("naming verbs") and (
        following.tag is Tag.QUOTATION or following.lower in ("a", "an")
    )
    is_gap = (
        is_label
        or following.lower == "as"
        or (following is BOUNDARY and verb.has_lemma_in("speech verbs"))
    )
    return index if is_gap and verb.has_lemma_in("evaluative verbs") else None


def split_reported_relative(sentence: TaggedSentence, index: int) -> Split:
    """Turn "A, which she says is B" into "A. She says this is B."; likewise "which she calls B"."""
    words = sentence.words
    if words[index + 1].lower != "which" or words[index].lower not in DELIMITERS:
        return None
    clause = parse_clause(words[index + 2 :])
    if not clause or clause.subject_index or not 0 < len(clause.subject) <= MAX_SOURCE_WORDS:
        return None
    gap_index = find_gap(clause)
    if (
        not gap_index
        or not has_complete_host(words, index)
        or has_word_in(words[:index], "conditions")
    ):
        return None
    gap_index += index + 2
    # A second verb would need the missing phrase too.
    if not is_final_modifier(words, gap_index) or has_coordinated_verb(words[gap_index:]):
        return None
    antecedent, following = words[index - 1], get_word(words, gap_index)
    if antecedent.tag in (Tag.ADVERB, Tag.CONJUNCTION) or has_any_word(words[gap_index:], "while"):
        return None
    is_plural = is_plural_verb(following)
    # A modal, a past tense or "as" leaves the number open.
    if is_plural_phrase([antecedent]) and not (is_plural or is_singular_verb(following)):
        return None
    # "This" can stand for a name only before a copula.
    if antecedent.tag is Tag.NAME and not (
        has_word_in(words[gap_index:][:2], "forms of be") or is_time_expression(antecedent)
    ):
        return None
    rest = sentence.get_text(gap_index) if gap_index < len(words) else ""
    source = sentence.styled[words[index + 2].token.start : words[gap_index - 1].token.end]
    return sentence.divide_at(index, source, "these" if is_plural else "this", rest)


def has_coordinated_verb(words: list[Word]) -> bool:
    return any(
        word.tag is Tag.CONJUNCTION and following.has_form("past")
        for word, following in pairwise(words)
    )


def split_possessive_relative(sentence: TaggedSentence, index: int) -> Split:
    """Turn "She met Ann Lee, whose boat sank" into "She met Ann Lee. Ann Lee’s boat sank."."""
    words = sentence.words
    right = (
        parse_final_relative(words, index, index + 2) if words[index + 1].lower == "whose" else None
    )
    if (
        not right
        or right.subject_index
        or not right.is_certain
        or has_embedded_subject(right.subject)
    ):
        return None
    # In "whose book Bo wrote" and "whose ad he praised", the owned noun is an object.
    if has_word_in(right.subject, "subject pronouns") or right.subject[-1].tag is Tag.NAME:
        return None
    name = find_person_name(words[:index])
    if not name or name[-1].lower.endswith("s") or has_any_word(words[:index], ":", ";"):
        return None
    # "Green Party’s" would need an article.
    if name[-1].is_in("organization nouns") and name[0].lower != "the":
        return None
    owner = join_texts([sentence.copy_phrase(remove_title(name)), "’s"])
    return sentence.divide_at(index, owner, sentence.get_text(index + 2))
