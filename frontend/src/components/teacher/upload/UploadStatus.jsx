import { ArrowRight, CircleAlert, CircleCheck, RotateCcw, X } from "lucide-react";
import clsx from "clsx";
import PropTypes from "prop-types";
import { useEffect, useRef } from "react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { getLessonPagePath } from "../../../constants/routes";
import { TONE_CLASSES } from "../../../constants/tones";
import Button from "../../common/Button";
import ProgressBar from "../../common/ProgressBar";
import Spinner from "../../common/Spinner";

const STATUS_TONES = { uploading: "primary", success: "success", error: "danger" };
const STATUS_ICONS = { uploading: Spinner, success: CircleCheck, error: CircleAlert };

function getMessage(t, { status, progress, lesson, errorMessage }) {
  if (status === "error") return errorMessage ?? t("status.failure");
  if (status === "success") return t("status.success");
  if (lesson) return t(`stages.${lesson.stage}`);
  return progress === 0 ? t("status.preparing") : t("status.sending");
}

function getDetails(t, { status, lesson }) {
  if (!lesson || status === "error") return [];
  if (status === "uploading") return [t("status.mayLeave")];
  const values = { topic: lesson.topic, name: lesson.class, count: lesson.attentionCount };
  return [
    lesson.isPublished ? t("status.published", values) : t("status.held", values),
    lesson.answerKeys.length > 0 && t("status.answerKeyWithheld"),
    lesson.inlineAnswers.length > 0 && t("status.inlineAnswersWithheld"),
    ...lesson.warnings,
    lesson.attentionCount > 0 && t("status.attention", values),
  ].filter(Boolean);
}

/** The progress and the outcome of an upload. */
export default function UploadStatus({ upload, onReset }) {
  const { t } = useTranslation("upload");
  const { status, progress, lesson } = upload;
  const Icon = STATUS_ICONS[status];
  const isSending = status === "uploading" && !lesson;
  const sectionRef = useRef(null);

  // The submit button loses focus when it is disabled, and this area may be below the viewport.
  useEffect(() => sectionRef.current.focus(), []);

  return (
    <section
      ref={sectionRef}
      tabIndex={-1}
      aria-label={t("status.label")}
      className={clsx(
        // On a phone the margin leaves room for the outcome and for the toast below it.
        "animate-fade-in scroll-mb-72 rounded-xl border p-4 outline-none md:scroll-mb-24",
        TONE_CLASSES[STATUS_TONES[status]],
      )}
    >
      <div className="flex gap-3">
        <Icon aria-hidden className="mt-0.5 size-5 shrink-0" />
        <div className="min-w-0 grow space-y-1">
          {/* A toast announces the outcome. */}
          <p aria-live={status === "uploading" ? "polite" : "off"} className="font-bold">
            {getMessage(t, upload)}
          </p>
          {getDetails(t, upload).map((detail) => (
            <p key={detail} className="text-ink">
              {detail}
            </p>
          ))}
        </div>
        {isSending && (
          <p aria-hidden className="font-semibold tabular-nums">
            {t("status.percent", { fraction: progress / 100 })}
          </p>
        )}
      </div>
      {isSending && <ProgressBar label={t("status.progress")} value={progress} className="mt-3" />}
      <div className="mt-3 flex flex-wrap gap-2">
        {lesson && status !== "error" && (
          <Button as={Link} to={getLessonPagePath(lesson.id)} endIcon={ArrowRight}>
            {t("status.openLesson")}
          </Button>
        )}
        <Button
          variant="secondary"
          icon={isSending ? X : RotateCcw}
          // Once every byte is sent, the server stores the lesson whatever the browser does.
          disabled={isSending && progress === 100}
          onClick={onReset}
        >
          {isSending ? t("status.cancel") : t("status.reset")}
        </Button>
      </div>
    </section>
  );
}

UploadStatus.propTypes = {
  upload: PropTypes.shape({
    status: PropTypes.oneOf(Object.keys(STATUS_TONES)).isRequired,
    progress: PropTypes.number.isRequired,
    lesson: PropTypes.object,
  }).isRequired,
  onReset: PropTypes.func.isRequired,
};
