import clsx from "clsx";
import PropTypes from "prop-types";
import { useMemo, useState } from "react";
import { useNoteSigns } from "../../../hooks/useSignVideos";
import useWordPictures from "../../../hooks/useWordPictures";
import { findWordSign } from "../../../utils/findWordSign";
import { listKeyWordEntries } from "../../../utils/lessonPictures";
import Pictogram from "../../common/Pictogram";
import LessonText from "../../lesson/LessonText";
import SignVideoPlayer from "../../signs/SignVideoPlayer";
import { notePropType } from "../propTypes";
import LineFocus from "./LineFocus";
import MoreBelowButton from "./MoreBelowButton";

/** The scrolling text of the whole lesson or of one step, with the student's reading tools. */
export default function ReadingArea({ note, reader, settings, isExpanded }) {
  const { player, position, step } = reader;
  const [contentElement, setContentElement] = useState(null);
  const [endMarker, setEndMarker] = useState(null);
  const findPicture = useWordPictures(note.language);
  const { wordSigns } = useNoteSigns(note, settings);
  const hasCapsules = Boolean(step && settings.wordCapsules);
  const { glossary, keyWords } = note;

  const renderInlinePicture = useMemo(() => {
    const keyPictureIds = new Set(
      listKeyWordEntries({ glossary, keyWords }, findPicture).map((entry) => entry.pictureId),
    );
    return function renderKeyWordPicture(word) {
      const pictureId = findPicture(word);
      if (!pictureId || !keyPictureIds.has(pictureId)) return null;
      return <Pictogram pictureId={pictureId} className="size-full" />;
    };
  }, [glossary, keyWords, findPicture]);

  function renderWordPicture(word, glossaryEntry) {
    const pictureId = findPicture(glossaryEntry?.term ?? word);
    return pictureId && <Pictogram pictureId={pictureId} className="size-16" />;
  }

  function renderWordSign(word, glossaryEntry) {
    const sign = findWordSign(wordSigns, glossaryEntry?.term, word);
    return sign && <SignVideoPlayer video={sign} shouldAutoplay={settings.animations} />;
  }

  return (
    <>
      <div
        className={clsx(
          "flex flex-col rounded-xl border",
          isExpanded ? "h-56 grow" : "max-h-96",
          // A constant height keeps Back and Next under the pointer from step to step.
          step && !isExpanded && "h-96",
        )}
      >
        <div className="isolate grow overflow-y-auto rounded-[calc(var(--radius-xl)-1px)] reading-surface not-last:rounded-b-none">
          <div ref={setContentElement} className="relative min-h-full p-3 sm:p-5">
            <div
              className={clsx(
                "mx-auto text-(length:--reading-size)",
                !hasCapsules && "max-w-[35em]",
              )}
            >
              <LessonText
                note={note}
                player={player}
                blockIds={step?.blockIds}
                headingOffset={2}
                hasCaptions={settings.visualAids && note.studentType !== "hearing_impaired"}
                hasCapsules={hasCapsules}
                markedRanges={position.markedRanges}
                scrollRange={position.scrollRange}
                canSpeak={player !== null}
                renderWordPicture={renderWordPicture}
                renderWordSign={renderWordSign}
                renderInlinePicture={settings.visualAids ? renderInlinePicture : null}
                onReadProgress={reader.reportReading}
              />
            </div>
            {/* Its height keeps the scroll position when the button below is removed. */}
            {step && <div ref={setEndMarker} className="h-8" />}
          </div>
        </div>
        {endMarker && <MoreBelowButton endMarker={endMarker} />}
      </div>
      {settings.lineFocus > 0 && contentElement && (
        <LineFocus
          contentElement={contentElement}
          key={`${note.studentType}:${step?.index}`}
          lineCount={settings.lineFocus}
          player={player}
        />
      )}
    </>
  );
}

ReadingArea.propTypes = {
  note: notePropType.isRequired,
  reader: PropTypes.object.isRequired,
  settings: PropTypes.object.isRequired,
  isExpanded: PropTypes.bool.isRequired,
};
