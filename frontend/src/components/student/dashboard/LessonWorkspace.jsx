import { useQuery } from "@tanstack/react-query";
import clsx from "clsx";
import { useLayoutEffect, useRef, useState } from "react";
import { flushSync } from "react-dom";
import { useTranslation } from "react-i18next";
import { CONTENT_READY_DELAY_MS, STUDENT_VIEWS } from "../../../constants/studentViews";
import { useAdaptiveSettings } from "../../../context/AdaptiveSettingsContext";
import { useAuth } from "../../../context/AuthContext";
import useDelayedAnnouncement from "../../../hooks/useDelayedAnnouncement";
import useLoadErrorToast from "../../../hooks/useLoadErrorToast";
import useNote from "../../../hooks/useNote";
import useStudentProgress from "../../../hooks/useStudentProgress";
import { isAudioSetupComplete } from "../../../utils/isAudioSetupComplete";
import BoardButton from "../../board/BoardButton";
import BoardLauncher from "../../board/BoardLauncher";
import QuestionBox from "../../questions/QuestionBox";
import { selectionPropType } from "../propTypes";
import { LESSON_MODULE_QUERY } from "./lessonModuleQuery";
import LessonPlaceholder from "./LessonPlaceholder";

function getStatus({ subject, topic }, queries, note) {
  if (!topic) return subject ? "noTopic" : "noSubject";
  if (queries.some((query) => query.isLoadingError)) return "unavailable";
  if (queries.some((query) => query.isPending)) return "loading";
  return note ? "ready" : "unavailable";
}

/** The selected lesson with its question box and talk board. Remount it for each topic. */
export default function LessonWorkspace({ selection }) {
  const { t } = useTranslation("student");
  const { studentType } = useAuth().user;
  const { settings } = useAdaptiveSettings();
  const { isAudioFirst = false } = STUDENT_VIEWS[studentType];
  const { subject, topic, requestKey, isUserRequest } = selection;
  const sectionRef = useRef(null);
  const lessonRef = useRef(null);
  const questionBoxRef = useRef(null);
  const boardRef = useRef(null);

  const { note, noteQuery, changeVariant } = useNote(subject, topic);
  const moduleQuery = useQuery({ ...LESSON_MODULE_QUERY, enabled: topic !== null });
  const progressQuery = useStudentProgress();
  const loadStatus = getStatus(selection, [noteQuery, moduleQuery], note);
  // The saved position is read once, when the lesson mounts.
  const isProgressDue = progressQuery.isPending && progressQuery.errorUpdateCount === 0;
  const status = loadStatus === "ready" && isProgressDue ? "loading" : loadStatus;
  const isReady = status === "ready";
  useLoadErrorToast(noteQuery, t("errors.note"));

  // The audio-first view opens its dialog each time a topic is tapped.
  const shouldOpenDialog = isAudioFirst && isUserRequest && isAudioSetupComplete(settings);
  const [expansion, setExpansion] = useState(null);
  const isExpanded = expansion?.requestKey === requestKey ? expansion.isExpanded : shouldOpenDialog;
  const setIsExpanded = (value) => setExpansion({ requestKey, isExpanded: value });

  const announcements = {
    ready: t("announcements.contentReady"),
    unavailable: t("lesson.unavailable"),
  };
  const canAnnounce = isAudioFirst && settings.audioPermission !== null;
  useDelayedAnnouncement((canAnnounce && announcements[status]) || null, CONTENT_READY_DELAY_MS);

  useLayoutEffect(() => {
    if (!topic) return;
    sectionRef.current.scrollIntoView({ block: "start" });
    if (isUserRequest) sectionRef.current.focus({ preventScroll: true });
  }, [topic, requestKey, isUserRequest, isReady]);

  function insertQuestion(message) {
    flushSync(() => setIsExpanded(false));
    questionBoxRef.current.insertText(message);
    questionBoxRef.current.focusInput();
  }

  function retryLoad() {
    moduleQuery.refetch();
    noteQuery.refetch();
  }

  return (
    <div
      className={clsx(
        "grid grid-cols-1 gap-6 lg:grid-cols-3",
        topic && "min-h-[80dvh] content-start",
      )}
    >
      <section
        ref={sectionRef}
        tabIndex={-1}
        aria-label={topic ? t("lesson.label", { topic }) : t("lesson.emptyLabel")}
        className="flex min-w-0 flex-col outline-none lg:col-span-2"
      >
        {isReady ? (
          <moduleQuery.data.StudentLesson
            ref={lessonRef}
            note={note}
            refetchNote={noteQuery.refetch}
            changeVariant={changeVariant}
            isExpanded={isExpanded}
            onAsk={() => questionBoxRef.current.focusInput()}
            onExpandedChange={setIsExpanded}
            expandedActions={
              settings.communicationBoard && (
                <BoardButton onClick={() => boardRef.current.openBoard()} />
              )
            }
          />
        ) : (
          <LessonPlaceholder status={status} onRetry={retryLoad} />
        )}
      </section>
      <div className="min-w-0">
        <div className="lg:sticky lg:top-[calc(var(--header-height)+1rem)]">
          <QuestionBox
            ref={questionBoxRef}
            note={note}
            isTopicSelected={topic !== null}
            viewType={studentType}
            onShowSource={(ranges) => lessonRef.current?.showRanges(ranges)}
          />
        </div>
      </div>
      {settings.communicationBoard && (
        <BoardLauncher ref={boardRef} note={note} onAsk={insertQuestion} />
      )}
    </div>
  );
}

LessonWorkspace.propTypes = { selection: selectionPropType.isRequired };
