"""Checks that an English word has the part of speech and the form that a lexicon entry expects."""

from itertools import takewhile

from app.content.adaptation.english.arguments import find_phrase_end
from app.content.adaptation.english.clauses import parse_clause
from app.content.adaptation.english.morphology import VerbForm, is_in_class, is_plural_noun
from app.content.adaptation.english.tagging import (
    NOMINAL_TAGS,
    OBJECT_TAGS,
    Finiteness,
    Tag,
    Word,
    get_word,
    skip_adverbs,
)
from app.content.adaptation.lexicon import Entry

CLASSES_BY_TAG = {
    Tag.DETERMINER: {"@determiner", "@object"},
    Tag.PRONOUN: {"@pronoun", "@object"},
    Tag.NUMBER: {"@number", "@object"},
    Tag.NAME: {"@name", "@object"},
    Tag.ADJECTIVE: {"@adjective", "@object"},
    Tag.PREPOSITION: {"@preposition"},
    Tag.ADVERB: {"@adverb"},
    Tag.QUOTATION: {"@quotation"},
}
CLASSES_BY_WORD_CLASS = {
    "forms of be": "@be",
    "forms of have": "@have",
    "modals": "@modal",
    "person nouns": "@person",
    "calendar words": "@date",
}
CLAUSE_START_TAGS = (Tag.SUBORDINATOR, Tag.RELATIVE, Tag.CONJUNCTION)
# After these words, a gerund is a verb even if its object has no determiner.
GERUND_MARKERS = ("by", ",", "for", "about", "after", "at", "before", "from", "while", "without")
# These also describe the next noun, as in "a time of increasing prices".
ATTRIBUTIVE_GERUNDS = (
    "accelerating", "accumulating", "decreasing", "demanding", "devastating", "diminishing",
    "enduring", "escalating", "expanding", "governing", "increasing", "intensifying", "operating",
)  # fmt: skip
NOMINALIZATION_SUFFIXES = ("sion", "sions", "sis", "tion", "tions")
NAMING_WORDS = ("call", "called", "calls", "named", "termed")
FORMS_OF_BECOME = ("became", "become", "becomes", "becoming")
COMPARISON_WORDS = ("least", "less", "more", "most")
DEGREE_WORDS = ("rather", "super", "too", "very")
UNGRADABLE_ADJECTIVES = (
    "amazing", "awful", "enough", "first", "huge", "key", "main", "major", "vital",
)  # fmt: skip


def get_content_classes(word: Word) -> set[str]:
    if word.lower.endswith("ed") or (word.has_form("participle") and not word.has_form("base")):
        return {"@participle"}
    if word.has_form("gerund"):
        return {"@gerund"}
    classes = {"@verb"} if word.has_form("base") else set()
    if word.finiteness is Finiteness.CERTAIN:
        return classes
    if word.lower.endswith(NOMINALIZATION_SUFFIXES):
        classes.add("@nominalization")
    return classes | {"@noun", "@object", "@plural" if is_plural_noun(word.lower) else "@singular"}


def get_word_classes(word: Word) -> set[str]:
    """Return the `@` classes of the lexicon's conditions that `word` belongs to."""
    classes = {label for name, label in CLASSES_BY_WORD_CLASS.items() if word.is_in(name)}
    if word.finiteness is Finiteness.CERTAIN:
        classes.add("@finite")
    if word.tag is Tag.NAME and not word.lower.endswith("s"):
        classes.add("@singular")
    if word.tag is not Tag.CONTENT:
        return classes | CLASSES_BY_TAG.get(word.tag, set())
    if word.lower.endswith("s") and is_in_class(word.lower[:-1], "person nouns"):
        classes.add("@person")
    return classes if "@be" in classes else classes | get_content_classes(word)


def is_modified_as_noun(previous: Word) -> bool:
    is_determiner = previous.tag is Tag.DETERMINER and not previous.is_in("pronoun determiners")
    return is_determiner or previous.tag in (Tag.ADJECTIVE, Tag.NUMBER)


def has_later_verb(words: list[Word], index: int) -> bool:
    """Whether another word may be the finite verb of the clause that contains `index`."""
    for word in words[index + 1 :]:
        if word.tag in CLAUSE_START_TAGS:
            return word.tag is not Tag.SUBORDINATOR and word.lower != "but"
        if word.finiteness:
            return True
    return False


def is_main_verb(words: list[Word], index: int) -> bool:
    """Whether the word at `index` is the main verb, and not a participle after the subject."""
    has_bare_object = get_word(words, index + 1).tag in (Tag.CONTENT, Tag.ADJECTIVE)
    if not has_bare_object and has_later_verb(words, index):
        return False
    clause = parse_clause(words)
    return clause is not None and clause.verb_index == index


def is_after_inverted_auxiliary(words: list[Word], verb_index: int) -> bool:
    """Whether a form of "be" or "have" and then a noun phrase precede `verb_index`."""
    subject_end = skip_adverbs(words, verb_index - 1, -1) + 1
    return any(
        (word.is_in("forms of be") or word.is_in("forms of have"))
        and find_phrase_end(words, index + 1) == subject_end
        for index, word in enumerate(words[:subject_end])
    )


def resolve_ed_form(words: list[Word], start: int, end: int) -> VerbForm | None:
    """Tell a past tense from a participle; None if it may be either, or an adjective."""
    previous, next_word = get_word(words, skip_adverbs(words, start - 1, -1)), get_word(words, end)
    # "rose by 5%" has no agent.
    has_agent = next_word.lower == "by" and get_word(words, end + 1).tag is not Tag.NUMBER
    if previous.is_in("forms of be") or previous.is_in("forms of have") or has_agent:
        return "participle"
    # In "Have you witnessed it?", the auxiliary precedes the subject.
    if words[-1].lower == "?" and is_after_inverted_auxiliary(words, start):
        return "participle"
    if previous.is_in("subject pronouns") or previous.lower in ("who", "which"):
        return "past"
    has_subject = previous.tag in NOMINAL_TAGS or previous.lower in ("and", "but", "that", "this")
    if has_subject and (next_word.tag in OBJECT_TAGS or next_word.lower == "that"):
        return "past"
    is_finite = words[start].finiteness is Finiteness.CERTAIN or is_main_verb(words, start)
    return "past" if is_finite else None


def is_ed_form_usage(entry: Entry, words: list[Word], start: int) -> bool:
    end = start + len(entry.source)
    previous, next_word = get_word(words, skip_adverbs(words, start - 1, -1)), get_word(words, end)
    # In "Finding abandoned villages", the word describes the object of a gerund.
    if start == 1 and previous.has_form("gerund"):
        return False
    form = resolve_ed_form(words, start, end)
    is_passive = form != "past" and not previous.is_in("forms of have")
    if "active" in entry.flags and is_passive:
        return False
    # "is reduced noise" has an adjective, and "is reduced" a participle.
    is_attributive = end == start + 1 and next_word.tag is Tag.CONTENT
    if is_attributive and previous.is_in("forms of be"):
        return False
    if form is not None:
        return form == entry.verb_form
    # Between two commas, the word is one of a list of adjectives.
    is_conjunct = previous.lower in (",", "and", "but") and next_word.lower != ","
    is_after_subject = previous.tag in NOMINAL_TAGS or is_conjunct
    return entry.has_single_past and is_after_subject and not is_attributive


def is_homograph_verb(entry: Entry, words: list[Word], start: int) -> bool:
    """Whether a word that may be a noun or a verb, such as "increase", is a verb."""
    if words[start].finiteness is Finiteness.CERTAIN:
        return True
    previous_index = skip_adverbs(words, start - 1, -1)
    previous, next_word = get_word(words, previous_index), get_word(words, start + 1)
    if previous.lower in ("and", "or"):
        return next_word.tag is Tag.DETERMINER
    if entry.verb_form != "base":
        return False
    if previous.lower == "to":
        is_after_participle = get_word(words, previous_index - 1).is_in("forecast participles")
        next_word = get_word(words, start + len(entry.source))
        return is_after_participle or "@object" in get_word_classes(next_word)
    return previous.is_in("modals") or previous.lower in ("do", "does", "did")


def has_particle(entry: Entry) -> bool:
    """Whether the target is a phrasal verb. A final "in" may repeat a preposition of the source."""
    last_word = (entry.target or "").split()[-1]
    return is_in_class(last_word, "particles") or (last_word == "in" and len(entry.source) == 1)


def is_transitive_gerund(entry: Entry, previous: Word) -> bool:
    """Whether a gerund takes the next noun as its object, as in "people seeking work"."""
    if entry.source[0] in ATTRIBUTIVE_GERUNDS:
        return False
    selects_object = any(
        not condition.is_negated and (condition.scope == ":" or "@object" in condition.words)
        for condition in entry.conditions
    )
    is_after_subject = "@person" in get_word_classes(previous) or previous.lower == "those"
    return selects_object and (is_after_subject or previous.tag is Tag.PREPOSITION)


def is_verb_usage(entry: Entry, words: list[Word], start: int) -> bool:
    word, next_word = words[start], get_word(words, start + len(entry.source))
    previous = get_word(words, skip_adverbs(words, start - 1, -1))
    if is_modified_as_noun(previous) and word.finiteness is not Finiteness.CERTAIN:
        return False
    # In "became disseminated", the participle is an adjective.
    if previous.lower in FORMS_OF_BECOME:
        return False
    # In "the work is complete", the base form is an adjective.
    if entry.verb_form == "base" and previous.is_in("forms of be"):
        return False
    # "set it up", never "set up it".
    if has_particle(entry) and (next_word.tag is Tag.PRONOUN or next_word.lower in ("this", "her")):
        return False
    # Coordinated verbs share an object or an auxiliary, which only one of them may accept.
    if next_word.lower in ("and", "or") and entry.verb_form != "participle":
        return False
    if entry.verb_form == "gerund":
        is_marked = previous.is_in("forms of be") or previous.lower in GERUND_MARKERS
        is_marked = is_marked or is_transitive_gerund(entry, previous)
        is_before_noun = len(entry.source) == 1 and next_word.tag in (Tag.CONTENT, Tag.ADJECTIVE)
        is_attributive = is_before_noun and not is_marked
        return not is_attributive and next_word.lower != "of"
    if entry.verb_form in ("past", "participle"):
        return is_ed_form_usage(entry, words, start)
    if not word.has_lemma_in("verbs that are also nouns"):
        return previous.tag is not Tag.PREPOSITION or previous.lower == "to"
    return is_homograph_verb(entry, words, start)


def is_noun_usage(entry: Entry, words: list[Word], start: int) -> bool:
    """Whether the noun heads its phrase. Part of a compound is usually a term, and is kept."""
    previous, next_word = get_word(words, start - 1), get_word(words, start + len(entry.source))
    # In "they transition to a new role", the word is a verb.
    if previous.is_in("subject pronouns") or previous.is_in("modals"):
        return False
    is_named = "head" in entry.flags or any(
        previous.lower in condition.words for condition in entry.conditions
    )
    is_compound_head = "@noun" in get_word_classes(previous) and previous.verb is None
    # In "individual tracks", a word that may be a verb is the head of a compound.
    is_before_verb = next_word.finiteness is Finiteness.CERTAIN or (
        next_word.finiteness and not next_word.has_form("third_person")
    )
    is_modifier = next_word.tag in (Tag.CONTENT, Tag.ADJECTIVE, Tag.NAME, Tag.QUOTATION) and not (
        is_before_verb or next_word.lower.endswith("ed")
    )
    is_modifier = is_modifier or next_word.lower.endswith(("'s", "s'"))
    return not is_modifier and (is_named or not is_compound_head)


def is_introduced_name(words: list[Word], start: int) -> bool:
    """Whether the sentence teaches the word at `start`, as in "These are called components"."""
    index = start - 1
    if get_word(words, index).tag in (Tag.DETERMINER, Tag.PRONOUN):
        index -= 1
    previous = get_word(words, index).lower
    return previous in NAMING_WORDS or (
        previous == "as" and get_word(words, index - 1).lower == "known"
    )


def drops_shared_degree(entry: Entry, words: list[Word], start: int) -> bool:
    """Whether the target lacks a "more" that a conjunct needs: "more quickly and safely"."""
    dropped_words = set(entry.source[-2:]) - set((entry.target or "").split())
    next_word = get_word(words, start + len(entry.source))
    return next_word.lower in ("and", "or") and not dropped_words.isdisjoint(COMPARISON_WORDS)


def starts_clause(words: list[Word], start: int) -> bool:
    """Whether a clause begins at `start`, and not an appositive or a relative clause."""
    tag = get_word(words, start).tag
    if tag in (Tag.PREPOSITION, Tag.SUBORDINATOR, Tag.RELATIVE):
        return tag is not Tag.RELATIVE
    phrase = takewhile(lambda word: word.lower != ",", words[start:])
    return any(word.finiteness for word in phrase)


def is_adjective_usage(entry: Entry, words: list[Word], start: int) -> bool:
    previous = get_word(words, start - 1)
    # "more hard" and "most big" are not English.
    is_graded = previous.lower.rpartition("-")[2] in COMPARISON_WORDS
    # "frightening the birds" is a verb with its object.
    next_word = get_word(words, start + 1)
    if words[start].lower.endswith("ing") and next_word.tag in (Tag.DETERMINER, Tag.PRONOUN):
        return False
    target = entry.target or ""
    has_degree = previous.lower in DEGREE_WORDS or previous.lower.endswith("ly")
    is_intensified = (previous.tag is Tag.ADVERB and "very" in target) or (
        has_degree and target in UNGRADABLE_ADJECTIVES
    )
    return not is_graded and not is_intensified


def is_fixed_usage(entry: Entry, words: list[Word], start: int) -> bool:
    previous, next_word = get_word(words, start - 1), get_word(words, start + len(entry.source))
    # "For this reason, and because" cannot become "So and because".
    if entry.source[-1] == "," and not (entry.target or "").endswith(","):
        return next_word.tag is not Tag.CONJUNCTION
    if entry.target not in ("very", "fairly"):
        return True
    # "too very" and "very greater" are not English.
    is_comparative = next_word.lower in COMPARISON_WORDS or (
        next_word.tag is Tag.ADJECTIVE and next_word.lower.endswith(("er", "worse"))
    )
    is_graded = previous.lower in (*COMPARISON_WORDS, *DEGREE_WORDS, "as", "how", "so")
    return not is_comparative and not is_graded


def is_expected_usage(entry: Entry, words: list[Word], start: int) -> bool:
    if drops_shared_degree(entry, words, start):
        return False
    if entry.section == "verb":
        return is_verb_usage(entry, words, start)
    if entry.section == "fixed":
        return is_fixed_usage(entry, words, start)
    if is_introduced_name(words, start):
        return False
    if entry.section == "noun":
        return is_noun_usage(entry, words, start)
    return is_adjective_usage(entry, words, start)
