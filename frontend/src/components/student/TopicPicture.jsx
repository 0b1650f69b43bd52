import PropTypes from "prop-types";
import { useTranslation } from "react-i18next";
import useWordPictures from "../../hooks/useWordPictures";
import { getTopicPicture } from "../../utils/lessonPictures";
import Pictogram from "../common/Pictogram";

/** The picture of a word of the lesson's title, in the lesson's language, or of its subject. */
export default function TopicPicture({ lesson, className }) {
  const { i18n } = useTranslation();
  // An offline copy that an earlier version stored has no language.
  const findPicture = useWordPictures(lesson.language ?? i18n.resolvedLanguage);
  return <Pictogram pictureId={getTopicPicture(lesson, findPicture)} className={className} />;
}

TopicPicture.propTypes = {
  lesson: PropTypes.shape({
    subject: PropTypes.string.isRequired,
    topic: PropTypes.string.isRequired,
    language: PropTypes.string,
  }).isRequired,
  className: PropTypes.string.isRequired,
};
