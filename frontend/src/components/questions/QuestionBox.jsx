import { Eye, MessageCircleQuestionMark } from "lucide-react";
import PropTypes from "prop-types";
import { useImperativeHandle, useRef } from "react";
import { useTranslation } from "react-i18next";
import { useTextToSpeech } from "../../context/TextToSpeechContext";
import useCanListen from "../../hooks/useCanListen";
import useErrorToast from "../../hooks/useErrorToast";
import useLatestRef from "../../hooks/useLatestRef";
import useQuestionDraft from "../../hooks/useQuestionDraft";
import { useAskQuestion, useConversation } from "../../hooks/useQuestions";
import { findQuestionProblem } from "../../utils/questions";
import Card from "../common/Card";
import Conversation from "./Conversation";
import QuestionForm from "./QuestionForm";
import SuggestionChips from "./SuggestionChips";

// Beside the lesson, the card fits between the header and the bottom bars, so that a long
// conversation scrolls and the form stays in the viewport.
const SIDE_COLUMN_CLASSES =
  "lg:max-h-[max(30rem,100dvh-var(--header-height)-var(--speech-toolbar-height,0px)-var(--toast-dock-height,0px)-2rem)] lg:overflow-y-auto lg:has-data-voice-problem:max-h-none";

/** A student's conversation about one lesson. `ref` offers insertText and focusInput. */
export default function QuestionBox({
  ref = null,
  note = null,
  isTopicSelected = false,
  viewType,
  onShowSource,
}) {
  const { t } = useTranslation("questions");
  const reportError = useErrorToast();
  const { announce } = useTextToSpeech();
  const canListen = useCanListen();
  const conversation = useConversation(note);
  const askMutation = useAskQuestion();
  const [draft, setDraft, clearDraft] = useQuestionDraft(note?.lessonId ?? null);
  const latestRef = useLatestRef({ draft, lessonId: note?.lessonId });
  const inputRef = useRef(null);
  const isSendingRef = useRef(false);
  const loadProblem = isTopicSelected && !note ? "lessonNotOpen" : null;

  function insertText(text) {
    setDraft((current) => `${current.trimEnd()} ${text}`.trimStart());
  }

  async function askQuestion(text) {
    const question = text.trim();
    const problem = loadProblem ?? findQuestionProblem(question, Boolean(note), viewType);
    if (problem) return reportError(t(problem));
    if (isSendingRef.current) return;
    isSendingRef.current = true;
    try {
      const { data: exchange } = await askMutation.mutateAsync({ note, question });
      const isSameLesson = latestRef.current.lessonId === note.lessonId;
      if (text === draft && (!isSameLesson || latestRef.current.draft === draft)) clearDraft();
      const isMounted = inputRef.current !== null;
      if (!isSameLesson || !isMounted) return;
      const language = exchange?.isAnswered ? note.language : undefined;
      announce(exchange?.spokenAnswer ?? t("queued.explanation"), { language });
    } catch (error) {
      setDraft((current) => current || question);
      const isRefusal = [404, 422, 429].includes(error.status);
      reportError((isRefusal && error.serverMessage) || t("errors.answer"));
    } finally {
      isSendingRef.current = false;
    }
  }

  function askSuggestion(question) {
    // The answer scrolls the pressed chip out of view, and with it the keyboard focus.
    if (document.activeElement.matches(":focus-visible")) inputRef.current.focus();
    askQuestion(question);
  }

  useImperativeHandle(ref, () => ({
    insertText,
    focusInput: () => inputRef.current.focus(),
  }));

  const isPendingHere =
    askMutation.isPending && askMutation.variables.note.lessonId === note?.lessonId;
  return (
    <Card
      title={t("title")}
      icon={MessageCircleQuestionMark}
      tone="accent"
      className={`@container flex flex-col ${SIDE_COLUMN_CLASSES}`}
    >
      <Conversation
        key={note?.lessonId}
        note={note}
        query={conversation}
        emptyMessage={t(note ? "introduction" : (loadProblem ?? "validation.topic"))}
        pendingQuestion={isPendingHere ? askMutation.variables.question : null}
        canListen={canListen}
        onShowSource={onShowSource}
        onAsk={askQuestion}
      >
        <p className="flex gap-2 px-1 text-sm text-ink-muted">
          <Eye aria-hidden className="mt-0.5 size-4 shrink-0" />
          {t("visibility")}
        </p>
        {conversation.data && (
          <SuggestionChips
            conversation={conversation.data}
            language={note.language}
            isDisabled={askMutation.isPending}
            onAsk={askSuggestion}
          />
        )}
      </Conversation>
      <QuestionForm
        inputRef={inputRef}
        text={draft}
        language={note?.language}
        isLarge={viewType === "visually_impaired"}
        isSending={askMutation.isPending}
        onChange={setDraft}
        onDictate={insertText}
        onSubmit={() => askQuestion(draft)}
      />
    </Card>
  );
}

QuestionBox.propTypes = {
  ref: PropTypes.object,
  note: PropTypes.shape({
    lessonId: PropTypes.number.isRequired,
    language: PropTypes.string.isRequired,
  }),
  isTopicSelected: PropTypes.bool,
  viewType: PropTypes.string.isRequired,
  onShowSource: PropTypes.func.isRequired,
};
