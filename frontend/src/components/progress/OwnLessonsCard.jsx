import { BookOpen, ChevronRight, Sparkles, Trophy } from "lucide-react";
import PropTypes from "prop-types";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { getStudentLessonPath } from "../../constants/routes";
import useReportFormats from "../../hooks/useReportFormats";
import useSubjectLabel from "../../hooks/useSubjectLabel";
import { getCompletedFraction } from "../../utils/getCompletedFraction";
import Button from "../common/Button";
import Card from "../common/Card";
import ProgressBar from "../common/ProgressBar";
import TopicPicture from "../student/TopicPicture";
import { lessonsPropType } from "./propTypes";

const COLLAPSED_COUNT = 4;
const STATUS_STYLES = {
  started: { icon: BookOpen, tone: "accent" },
  finished: { icon: Trophy, tone: "success" },
  unopened: { icon: Sparkles, tone: "primary" },
};

/** A student's lessons that have one status, each linked to the lesson. */
export default function OwnLessonsCard({ status, lessons }) {
  const { t } = useTranslation("progress");
  const { formatPercent } = useReportFormats();
  const getSubjectLabel = useSubjectLabel();
  const [isExpanded, setIsExpanded] = useState(false);

  function renderLesson({ id, subject, topic, language, record }) {
    const fraction = status === "started" ? getCompletedFraction(record) : null;
    const details = [
      getSubjectLabel(subject),
      fraction !== null && t("own.done", { percent: formatPercent(fraction) }),
      record?.points > 0 && t("own.points", { count: record.points }),
    ];
    return (
      <li key={id} className="min-w-0">
        <Link
          to={getStudentLessonPath({ subject, topic })}
          className="flex h-full flex-wrap items-center gap-3 rounded-xl border p-3 transition-colors hover:bg-sunken"
        >
          <TopicPicture lesson={{ subject, topic, language }} className="size-12" />
          <div className="max-w-full grow basis-28">
            <p lang={language} className="text-lg leading-snug font-bold">
              {topic}
            </p>
            <p className="text-ink-muted">{details.filter(Boolean).join(" · ")}</p>
            {fraction !== null && (
              <div aria-hidden className="mt-2">
                <ProgressBar label={topic} value={fraction} max={1} tone="accent" />
              </div>
            )}
          </div>
          <ChevronRight aria-hidden className="size-5 shrink-0 text-ink-muted max-sm:hidden" />
        </Link>
      </li>
    );
  }

  if (lessons.length === 0) return null;
  return (
    <Card title={t(`own.sections.${status}`)} {...STATUS_STYLES[status]}>
      <ul className="grid grid-cols-[repeat(auto-fit,minmax(min(18rem,100%),1fr))] gap-3">
        {lessons.slice(0, isExpanded ? undefined : COLLAPSED_COUNT).map(renderLesson)}
      </ul>
      {lessons.length > COLLAPSED_COUNT && (
        <Button variant="soft" onClick={() => setIsExpanded(!isExpanded)} className="mt-4 w-full">
          {isExpanded ? t("showFewer") : t("showAll", { total: lessons.length })}
        </Button>
      )}
    </Card>
  );
}

OwnLessonsCard.propTypes = {
  status: PropTypes.oneOf(Object.keys(STATUS_STYLES)).isRequired,
  lessons: lessonsPropType.isRequired,
};
