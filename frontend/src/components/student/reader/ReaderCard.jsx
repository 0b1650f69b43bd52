import { Maximize2 } from "lucide-react";
import PropTypes from "prop-types";
import { useTranslation } from "react-i18next";
import useSubjectLabel from "../../../hooks/useSubjectLabel";
import Card from "../../common/Card";
import IconButton from "../../common/IconButton";
import { notePropType } from "../propTypes";
import ReadingTime from "../ReadingTime";
import TopicPicture from "../TopicPicture";

/** The reader on the page: the lesson's title and `tools` above `children`. */
export default function ReaderCard({ note, tools, onExpand = null, children }) {
  const { t } = useTranslation("student");
  const getSubjectLabel = useSubjectLabel();

  return (
    <Card as="div" className="flex flex-col gap-3 max-sm:p-2! sm:p-5!">
      <div className="flex flex-wrap items-center gap-3 max-sm:p-2">
        <div className="isolate flex min-w-0 grow flex-wrap items-center gap-3">
          <TopicPicture
            lesson={note}
            className="size-12 rounded-xl border border-accent-line p-0.5"
          />
          <div className="max-w-full flex-1">
            <h2
              lang={note.language}
              className="text-xl leading-tight font-bold tracking-tight sm:text-2xl"
            >
              {note.topic}
            </h2>
            <p className="flex flex-wrap items-center gap-x-3 leading-tight text-ink-muted">
              <span className="font-semibold text-accent-ink">{getSubjectLabel(note.subject)}</span>{" "}
              <ReadingTime minutes={note.readingMinutes} />
            </p>
          </div>
        </div>
        <div className="flex min-w-0 flex-wrap items-center gap-2 max-sm:grow">
          {tools}
          {onExpand && note.content && (
            <IconButton
              variant="secondary"
              icon={Maximize2}
              label={t("reader.fullScreen")}
              aria-haspopup="dialog"
              onClick={onExpand}
            />
          )}
        </div>
      </div>
      {children}
    </Card>
  );
}

ReaderCard.propTypes = {
  note: notePropType.isRequired,
  tools: PropTypes.node,
  onExpand: PropTypes.func,
  children: PropTypes.node,
};
