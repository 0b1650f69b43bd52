import { BookA } from "lucide-react";
import PropTypes from "prop-types";
import { memo, lazy, Suspense, useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import useWordPictures from "../../../hooks/useWordPictures";
import { findWordSign } from "../../../utils/findWordSign";
import { findFrequentPictures, listKeyWordEntries } from "../../../utils/lessonPictures";
import { joinBlockTexts } from "../../../utils/lessonSections";
import { parseLesson } from "../../../utils/markdown/parseLesson";
import Button from "../../common/Button";
import Card from "../../common/Card";
import Pictogram from "../../common/Pictogram";
import { notePropType } from "../propTypes";

const WordSignButton = lazy(() => import("../../signs/WordSignButton"));

const INITIAL_DEFINITION_COUNT = 6;
const PICTURE_WORD_COUNT = 6;

/** Returns the key word entries, with pictured words that the lesson repeats filling the row. */
function listPictureGlossary(note, findPicture) {
  const entries = listKeyWordEntries(note, findPicture);
  const usedIds = new Set(entries.map((entry) => entry.pictureId));
  const missingCount = PICTURE_WORD_COUNT - entries.filter((entry) => !entry.definition).length;
  const frequentEntries = findFrequentPictures(
    joinBlockTexts(parseLesson(note.content).blocks),
    findPicture,
  )
    .filter((entry) => !usedIds.has(entry.pictureId))
    .slice(0, Math.max(missingCount, 0));
  return [...entries, ...frequentEntries];
}

/** The lesson's glossary. With `hasPictures` it also shows the key words that have a picture. */
function KeyWords({ note, hasPictures, wordSigns }) {
  const { t } = useTranslation("student");
  const findPicture = useWordPictures(note.language);
  const [isShowingAll, setIsShowingAll] = useState(false);
  const entries = useMemo(
    () =>
      hasPictures ? listPictureGlossary(note, findPicture) : listKeyWordEntries(note, () => null),
    [note, hasPictures, findPicture],
  );
  if (entries.length === 0) return null;
  const definedEntries = entries.filter((entry) => entry.definition);
  const pictureEntries = entries.filter((entry) => !entry.definition);

  function renderSignButton(term, definition) {
    const sign = findWordSign(wordSigns, term);
    return <Suspense>{sign && <WordSignButton sign={sign} definition={definition} />}</Suspense>;
  }

  return (
    <Card title={t("aids.keyWords")} icon={BookA} tone="accent" headingLevel={3}>
      <div className="flex flex-col gap-3">
        {pictureEntries.length > 0 && (
          <ul
            lang={note.language}
            className="grid grid-cols-[repeat(auto-fill,minmax(6.5rem,1fr))] gap-3"
          >
            {pictureEntries.map(({ term, pictureId }) => (
              <li key={term} className="rounded-xl border p-2 text-center font-legible font-bold">
                <Pictogram pictureId={pictureId} className="mx-auto mb-1 size-16" />
                {term}
              </li>
            ))}
          </ul>
        )}
        {definedEntries.length > 0 && (
          <ul
            lang={note.language}
            className="grid grid-cols-[repeat(auto-fill,minmax(min(18rem,100%),1fr))] gap-3"
          >
            {definedEntries
              .slice(0, isShowingAll ? undefined : INITIAL_DEFINITION_COUNT)
              .map(({ term, definition, pictureId }) => (
                <li
                  key={term}
                  className="flex flex-wrap items-start gap-3 rounded-xl border reading-surface p-3"
                >
                  <div className="flex max-w-full grow basis-36 flex-col items-start gap-2">
                    <p className="max-w-full reading-text text-lg! leading-snug!">
                      <dfn className="block font-bold text-accent-ink not-italic">{term}</dfn>{" "}
                      {definition}
                    </p>
                    {renderSignButton(term, definition)}
                  </div>
                  {pictureId && <Pictogram pictureId={pictureId} className="size-14" />}
                </li>
              ))}
          </ul>
        )}
        {definedEntries.length > INITIAL_DEFINITION_COUNT && (
          <Button
            variant="secondary"
            aria-expanded={isShowingAll}
            onClick={() => setIsShowingAll(!isShowingAll)}
          >
            {isShowingAll
              ? t("aids.fewerWords")
              : t("aids.allWords", { total: definedEntries.length })}
          </Button>
        )}
      </div>
    </Card>
  );
}

KeyWords.propTypes = {
  note: notePropType.isRequired,
  hasPictures: PropTypes.bool.isRequired,
  wordSigns: PropTypes.array.isRequired,
};

export default memo(KeyWords);
