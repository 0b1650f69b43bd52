import { Lightbulb } from "lucide-react";
import PropTypes from "prop-types";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import Card from "../../common/Card";
import SpeakButton from "../../speech/SpeakButton";
import { notePropType } from "../propTypes";

/** Study tips for this lesson and student type, worded in the interface language. */
function LessonTips({ note, canSpeak }) {
  const { t, i18n } = useTranslation("student");
  const language = i18n.resolvedLanguage;
  const tips = note.tipsByLanguage[language];
  if (!tips) return null;
  return (
    <Card
      title={t("aids.tips")}
      icon={Lightbulb}
      tone="warning"
      headingLevel={3}
      actions={
        canSpeak && (
          <SpeakButton
            text={tips.join("\n")}
            language={note.language.startsWith(language) ? note.language : language}
            label={t("aids.listenToTips")}
          />
        )
      }
    >
      <ul className="flex flex-col gap-2">
        {tips.map((tip, index) => (
          <li
            key={index}
            className="rounded-xl border border-warning-line bg-warning-soft px-4 py-2.5 reading-text text-lg! leading-snug!"
          >
            {tip}
          </li>
        ))}
      </ul>
    </Card>
  );
}

LessonTips.propTypes = { note: notePropType.isRequired, canSpeak: PropTypes.bool.isRequired };

export default memo(LessonTips);
