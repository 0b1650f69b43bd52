import clsx from "clsx";
import PropTypes from "prop-types";
import { useTranslation } from "react-i18next";
import { useTextToSpeech } from "../../../context/TextToSpeechContext";
import useSubjectLabel from "../../../hooks/useSubjectLabel";
import useWordPictures from "../../../hooks/useWordPictures";
import { getSubjectPicture } from "../../../utils/lessonPictures";
import Card from "../../common/Card";
import Pictogram from "../../common/Pictogram";
import { progressPropType, selectionPropType } from "../propTypes";
import ChoiceTile from "./ChoiceTile";
import PickerSection from "./PickerSection";
import TopicList from "./TopicList";

/** The two choices that open a lesson: a subject, then a topic. */
export default function LessonPicker({
  selection,
  progressItems = null,
  isAudioFirst = false,
  className = "",
}) {
  const { t, i18n } = useTranslation("student");
  const { announce } = useTextToSpeech();
  const getSubjectLabel = useSubjectLabel();
  const findPicture = useWordPictures(i18n.resolvedLanguage);
  const { subjectsQuery, topicsQuery, subject, topic } = selection;

  function handleSelectSubject(subjectName) {
    if (isAudioFirst) announce(t("announcements.selected", { name: getSubjectLabel(subjectName) }));
    selection.selectSubject(subjectName);
  }

  function handleSelectTopic(topicName) {
    if (isAudioFirst) announce(t("announcements.selected", { name: topicName }));
    selection.selectTopic(subject, topicName);
  }

  return (
    <Card as="div" className={clsx("flex flex-col gap-7", className)}>
      <PickerSection
        stepNumber={1}
        title={t("subjects.title")}
        query={subjectsQuery}
        emptyTitle={t("subjects.empty")}
        emptyDescription={t("subjects.emptyHint")}
      >
        <ul className="flex flex-wrap gap-3">
          {subjectsQuery.data?.map(({ subjectName, lessonCount }) => (
            <li key={subjectName} className="max-w-full min-w-[min(12rem,100%)] grow sm:max-w-1/2">
              <ChoiceTile
                label={getSubjectLabel(subjectName)}
                renderPicture={(pictureClassName) => (
                  <Pictogram
                    pictureId={getSubjectPicture(subjectName, findPicture)}
                    className={pictureClassName}
                  />
                )}
                isSelected={subjectName === subject}
                isLarge={isAudioFirst}
                onClick={() => handleSelectSubject(subjectName)}
              >
                {t("subjects.topicCount", { count: lessonCount })}
              </ChoiceTile>
            </li>
          ))}
        </ul>
      </PickerSection>
      {subject && (
        <PickerSection
          stepNumber={2}
          title={t("topics.title")}
          query={topicsQuery}
          emptyTitle={t("topics.empty")}
          emptyDescription={t("topics.emptyHint")}
        >
          <TopicList
            key={subject}
            subject={subject}
            topics={topicsQuery.data ?? []}
            selectedTopic={topic}
            progressItems={progressItems}
            isLarge={isAudioFirst}
            onPrefetchTopic={(topicName) => selection.prefetchTopic(subject, topicName)}
            onSelectTopic={handleSelectTopic}
          />
        </PickerSection>
      )}
    </Card>
  );
}

LessonPicker.propTypes = {
  selection: selectionPropType.isRequired,
  progressItems: PropTypes.arrayOf(progressPropType),
  isAudioFirst: PropTypes.bool,
  className: PropTypes.string,
};
