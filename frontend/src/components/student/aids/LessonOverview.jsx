import { ListMusic } from "lucide-react";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import Card from "../../common/Card";
import SpeakButton from "../../speech/SpeakButton";
import { notePropType } from "../propTypes";

/** The lesson's summary and structure in sentences, for a student who cannot skim it. */
function LessonOverview({ note }) {
  const { t } = useTranslation("student");
  const paragraphs = [note.summary, note.spokenOutline].filter(Boolean);
  if (paragraphs.length === 0) return null;
  return (
    <Card
      title={t("aids.overview")}
      icon={ListMusic}
      tone="accent"
      headingLevel={3}
      actions={
        <SpeakButton
          text={paragraphs.join("\n")}
          language={note.language}
          label={t("aids.listenToOverview")}
        />
      }
    >
      <div lang={note.language} className="flex flex-col gap-3 reading-text">
        {paragraphs.map((paragraph, index) => (
          <p key={index}>{paragraph}</p>
        ))}
      </div>
    </Card>
  );
}

LessonOverview.propTypes = { note: notePropType.isRequired };

export default memo(LessonOverview);
