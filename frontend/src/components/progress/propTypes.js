import PropTypes from "prop-types";

const OUTCOME_FIELDS = {
  activeSeconds: PropTypes.number.isRequired,
  questionCount: PropTypes.number.isRequired,
  unansweredCount: PropTypes.number.isRequired,
  assessmentCount: PropTypes.number.isRequired,
  unmarkedCount: PropTypes.number.isRequired,
  lastOpenedAt: PropTypes.string,
};

export const recordPropType = PropTypes.shape(OUTCOME_FIELDS);

export const totalsPropType = PropTypes.shape({
  ...OUTCOME_FIELDS,
  openedCount: PropTypes.number.isRequired,
  finishedCount: PropTypes.number.isRequired,
});

export const activityPropType = PropTypes.arrayOf(
  PropTypes.shape({
    day: PropTypes.string.isRequired,
    activeSeconds: PropTypes.number.isRequired,
    studentCount: PropTypes.number.isRequired,
  }),
);

export const helpReasonsPropType = PropTypes.arrayOf(
  PropTypes.shape({ kind: PropTypes.string.isRequired, count: PropTypes.number.isRequired }),
);

export const studentsPropType = PropTypes.arrayOf(
  PropTypes.shape({
    id: PropTypes.number.isRequired,
    name: PropTypes.string.isRequired,
    totals: totalsPropType.isRequired,
    helpReasons: helpReasonsPropType.isRequired,
  }),
);

export const lessonsPropType = PropTypes.arrayOf(
  PropTypes.shape({
    id: PropTypes.number.isRequired,
    subject: PropTypes.string.isRequired,
    topic: PropTypes.string.isRequired,
    language: PropTypes.string,
    record: recordPropType,
  }),
);
