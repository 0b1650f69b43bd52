import { Star } from "lucide-react";
import { memo, useId } from "react";
import { useTranslation } from "react-i18next";
import { notePropType } from "../propTypes";

/** The lesson's main sentences, shown before its text. */
function KeyPoints({ note }) {
  const { t } = useTranslation("student");
  const titleId = useId();
  if (note.keyPoints.length === 0) return null;
  return (
    <section
      aria-labelledby={titleId}
      className="rounded-xl border border-l-6 border-accent-line border-l-accent-ink bg-accent-soft p-4"
    >
      <h3 id={titleId} className="flex items-center gap-2 text-lg font-bold text-accent-ink">
        <Star aria-hidden className="size-5 shrink-0 fill-current" />
        {t("aids.keyPoints")}
      </h3>
      <ul
        lang={note.language}
        className="mt-2 list-disc space-y-1 pl-6 font-legible text-lg leading-snug marker:text-accent-ink"
      >
        {note.keyPoints.map((point, index) => (
          <li key={index}>{point}</li>
        ))}
      </ul>
    </section>
  );
}

KeyPoints.propTypes = { note: notePropType.isRequired };

export default memo(KeyPoints);
