import PropTypes from "prop-types";

const outlinePropType = PropTypes.arrayOf(
  PropTypes.shape({
    blockId: PropTypes.string.isRequired,
    level: PropTypes.number.isRequired,
    text: PropTypes.string.isRequired,
  }),
);

export const notePropType = PropTypes.shape({
  lessonId: PropTypes.number.isRequired,
  subject: PropTypes.string.isRequired,
  topic: PropTypes.string.isRequired,
  language: PropTypes.string.isRequired,
  studentType: PropTypes.string.isRequired,
  content: PropTypes.string.isRequired,
  outline: outlinePropType.isRequired,
});

/** The result of useLessonSelection. */
export const selectionPropType = PropTypes.shape({
  subjectsQuery: PropTypes.object.isRequired,
  topicsQuery: PropTypes.object.isRequired,
  subject: PropTypes.string,
  topic: PropTypes.string,
  requestKey: PropTypes.string.isRequired,
  isUserRequest: PropTypes.bool.isRequired,
  selectSubject: PropTypes.func.isRequired,
  prefetchTopic: PropTypes.func.isRequired,
  selectTopic: PropTypes.func.isRequired,
});

export const progressPropType = PropTypes.shape({
  lessonId: PropTypes.number.isRequired,
  subject: PropTypes.string.isRequired,
  topic: PropTypes.string.isRequired,
  language: PropTypes.string,
  activeSeconds: PropTypes.number.isRequired,
  isFinished: PropTypes.bool.isRequired,
});
