import { ArrowRight } from "lucide-react";
import PropTypes from "prop-types";
import { useId } from "react";
import { useTranslation } from "react-i18next";
import useSubjectLabel from "../../../hooks/useSubjectLabel";
import { getCompletedFraction } from "../../../utils/getCompletedFraction";
import Button from "../../common/Button";
import { progressPropType } from "../propTypes";
import TopicPicture from "../TopicPicture";

/** Offers to reopen an unfinished lesson at its saved position. */
export default function ContinueBanner({ progress, onSelectTopic }) {
  const { t } = useTranslation("student");
  const titleId = useId();
  const getSubjectLabel = useSubjectLabel();
  const percent = Math.round(getCompletedFraction(progress) * 100);

  return (
    <section
      aria-labelledby={titleId}
      className="flex flex-wrap items-center gap-x-5 gap-y-4 rounded-2xl border border-transparent bg-origin-border p-4 text-on-primary shadow-md [--color-focus:var(--color-on-primary)] bg-brand sm:p-6 lg:col-span-2"
    >
      <TopicPicture
        lesson={progress}
        className="size-20 -rotate-3 rounded-2xl! p-2 shadow-md max-sm:hidden"
      />
      <div className="min-w-0 grow basis-48">
        <h2 id={titleId} className="font-medium">
          {t("continue.title")}
        </h2>
        <p lang={progress.language} className="text-2xl leading-tight font-bold tracking-tight">
          {progress.topic}
        </p>
        <div className="mt-2 flex flex-wrap items-center gap-x-3 gap-y-1">
          <span
            aria-hidden
            className="h-2.5 w-36 overflow-hidden rounded-full border border-current"
          >
            <span className="block h-full bg-current" style={{ width: `${percent}%` }} />
          </span>
          <p>
            {getSubjectLabel(progress.subject)} · {t("topics.percentDone", { percent })}
          </p>
        </div>
      </div>
      <Button
        variant="secondary"
        size="lg"
        endIcon={ArrowRight}
        aria-label={t("continue.actionLabel", { topic: progress.topic })}
        onClick={() => onSelectTopic(progress.subject, progress.topic)}
        className="max-sm:w-full"
      >
        {t("continue.action")}
      </Button>
    </section>
  );
}

ContinueBanner.propTypes = {
  progress: progressPropType.isRequired,
  onSelectTopic: PropTypes.func.isRequired,
};
