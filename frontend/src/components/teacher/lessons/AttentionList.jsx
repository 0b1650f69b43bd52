import {
  CaptionsOff,
  CircleCheck,
  EyeOff,
  FileWarning,
  ImageOff,
  KeyRound,
  ListChecks,
  ScanText,
  SpellCheck,
  Volume2,
} from "lucide-react";
import PropTypes from "prop-types";
import { useTranslation } from "react-i18next";
import { saveReview } from "../../../api/lessons";
import { useLessonAction } from "../../../hooks/useLessonChanges";
import Button from "../../common/Button";
import Card from "../../common/Card";
import AttentionItem from "./AttentionItem";
import InlineAnswerList from "./InlineAnswerList";
import lessonPropType from "./lessonPropType";

const DECISION_STATES = { true: "shown", false: "hidden", null: "undecided" };

function renderMessages(messages) {
  return messages.map((message) => <p key={message}>{message}</p>);
}

/** Returns each answer key and the inline answers, with the teacher's decision on them. */
function listAnswerGroups({ answerKeys, inlineAnswers, areInlineAnswersShown }) {
  const sections = answerKeys.map(({ heading, isShown }) => ({
    id: `answerKey:${heading}`,
    name: "answerKey",
    titleValues: { heading },
    isShown,
    createChange: (value) => ({ answerKeys: { [heading]: value } }),
  }));
  const inlineGroup = {
    id: "inlineAnswers",
    name: "inlineAnswers",
    titleValues: { count: inlineAnswers.length },
    isShown: areInlineAnswersShown,
    createChange: (value) => ({ areInlineAnswersShown: value }),
    answers: inlineAnswers,
  };
  return inlineAnswers.length > 0 ? [...sections, inlineGroup] : sections;
}

/** What a teacher should check or decide in a lesson, each with the way to resolve it. */
export default function AttentionList({ lesson, onOpenTab }) {
  const { t } = useTranslation("lessons");
  const review = useLessonAction(lesson, saveReview);
  const answerGroups = listAnswerGroups(lesson);
  const { originalFile } = lesson;
  const otherWarnings = lesson.warnings.filter((text) => !lesson.holdWarnings.includes(text));
  const undescribedCount = lesson.pictures.filter((picture) => !picture.description).length;

  function saveChange(event, change) {
    // The pressed button is disabled, and then removed.
    event.currentTarget.closest("section").focus({ preventScroll: true });
    review.mutate(change);
  }

  function renderReviewButton(label, change) {
    return (
      <Button
        variant="secondary"
        disabled={review.isPending}
        onClick={(event) => saveChange(event, change)}
      >
        {label}
      </Button>
    );
  }

  function renderTabItem(name, icon, tabId, { count, description, extraButton } = {}) {
    return (
      <AttentionItem
        key={name}
        icon={icon}
        title={t(`attention.${name}.title`, { count })}
        description={description ?? t(`attention.${name}.description`)}
      >
        <Button variant="soft" onClick={() => onOpenTab(tabId)}>
          {t(`attention.${name}.action`)}
        </Button>
        {extraButton}
      </AttentionItem>
    );
  }

  function renderAnswerGroup({ id, name, titleValues, isShown, createChange, answers }) {
    const renderChoice = (label, value) =>
      isShown !== value && renderReviewButton(label, createChange(value));
    return (
      <AttentionItem
        key={id}
        icon={KeyRound}
        title={t(`attention.${name}.${DECISION_STATES[isShown]}`, titleValues)}
        description={renderMessages(
          [
            isShown === null && t(`attention.${name}.description`),
            !isShown && lesson.hasRecording && t("attention.answerKey.recording"),
          ].filter(Boolean),
        )}
        details={answers && <InlineAnswerList answers={answers} isOpen={isShown === null} />}
      >
        {renderChoice(
          isShown ? t("attention.answerKey.hide") : t("attention.answerKey.keep"),
          false,
        )}
        {renderChoice(t("attention.answerKey.show"), true)}
      </AttentionItem>
    );
  }

  const openItems = [
    lesson.holdWarnings.length > 0 &&
      renderTabItem("hold", EyeOff, "text", {
        description: renderMessages(lesson.holdWarnings),
        extraButton: originalFile && (
          <Button as="a" variant="secondary" href={originalFile.url} download={originalFile.name}>
            {t("actions.download")}
          </Button>
        ),
      }),
    ...answerGroups.filter(({ isShown }) => isShown === null).map(renderAnswerGroup),
    lesson.isScanUnchecked &&
      renderTabItem("scan", ScanText, "text", {
        extraButton: renderReviewButton(t("attention.scan.confirm"), { isScanChecked: true }),
      }),
    undescribedCount > 0 &&
      renderTabItem("pictures", ImageOff, "pictures", { count: undescribedCount }),
    lesson.isTranscriptPending && renderTabItem("transcript", CaptionsOff, "audio"),
    lesson.unappliedCorrectionCount > 0 &&
      renderTabItem("corrections", SpellCheck, "simplified", {
        count: lesson.unappliedCorrectionCount,
      }),
    lesson.audioWarnings.length > 0 &&
      renderTabItem("audio", Volume2, "audio", {
        description: renderMessages(lesson.audioWarnings),
      }),
    otherWarnings.length > 0 && (
      <AttentionItem
        key="warnings"
        icon={FileWarning}
        title={t("attention.warnings.title")}
        description={renderMessages(otherWarnings)}
      >
        {renderReviewButton(t("attention.warnings.dismiss"), { areWarningsDismissed: true })}
      </AttentionItem>
    ),
  ].filter(Boolean);
  const decidedItems = answerGroups.filter(({ isShown }) => isShown !== null);
  const items = [...openItems, ...decidedItems.map(renderAnswerGroup)];
  const header =
    openItems.length > 0
      ? { title: t("attention.title"), icon: ListChecks, tone: "warning" }
      : {
          title: t("attention.none"),
          description: t("attention.noneDescription"),
          icon: CircleCheck,
          tone: "success",
        };

  return (
    <Card tabIndex={-1} {...header}>
      {items.length > 0 && <ul className="divide-y">{items}</ul>}
    </Card>
  );
}

AttentionList.propTypes = {
  lesson: lessonPropType.isRequired,
  onOpenTab: PropTypes.func.isRequired,
};
