import PropTypes from "prop-types";
import LessonPlayer from "../../player/LessonPlayer";
import { notePropType } from "../propTypes";
import LessonNotices from "./LessonNotices";
import ReadingArea from "./ReadingArea";
import StepControls from "./StepControls";

/** Arranges the text, the sign videos beside it, the step controls and the player. */
export default function ReaderBody({
  ref,
  note,
  reader,
  settings,
  isExpanded,
  isAudioFirst,
  signVideoPanel = null,
  onShowSpokenText = null,
}) {
  const playerPanel = reader.player && (
    <div data-primary-controls>
      <LessonPlayer
        player={reader.player}
        note={note}
        size={isAudioFirst ? "large" : "regular"}
        onShowSpokenText={onShowSpokenText}
      />
    </div>
  );

  return (
    <>
      {isAudioFirst && playerPanel}
      <div ref={ref} className="flex grow flex-wrap gap-4 empty:hidden">
        {note.content && (
          <div className="flex min-w-0 grow-3 basis-96 flex-col gap-3">
            <ReadingArea note={note} reader={reader} settings={settings} isExpanded={isExpanded} />
            {reader.step && (
              <StepControls
                key={reader.step.count}
                stepIndex={reader.step.index}
                stepCount={reader.step.count}
                onStepChange={reader.goToStep}
                onFinish={reader.finishLesson}
              />
            )}
          </div>
        )}
        {signVideoPanel && <div className="min-w-0 grow-3 basis-80">{signVideoPanel}</div>}
      </div>
      {!isAudioFirst && playerPanel}
      <LessonNotices note={note} hasAudio={reader.player !== null} />
    </>
  );
}

ReaderBody.propTypes = {
  ref: PropTypes.shape({ current: PropTypes.object }).isRequired,
  note: notePropType.isRequired,
  reader: PropTypes.object.isRequired,
  settings: PropTypes.object.isRequired,
  isExpanded: PropTypes.bool.isRequired,
  isAudioFirst: PropTypes.bool.isRequired,
  signVideoPanel: PropTypes.node,
  onShowSpokenText: PropTypes.func,
};
