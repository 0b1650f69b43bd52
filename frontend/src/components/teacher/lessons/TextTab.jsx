import { Save } from "lucide-react";
import { useDeferredValue, useId, useMemo, useRef, useState } from "react";
import { flushSync } from "react-dom";
import { useTranslation } from "react-i18next";
import { useToastActions } from "../../../context/ToastContext";
import useLessonEditor from "../../../hooks/useLessonEditor";
import { insertBlock } from "../../../utils/markdownEditing";
import Button from "../../common/Button";
import Card from "../../common/Card";
import ConfirmDialog from "../../common/ConfirmDialog";
import ErrorAlert from "../../common/ErrorAlert";
import AddPictureDialog from "./AddPictureDialog";
import EditConflict from "./EditConflict";
import EditorToolbar from "./EditorToolbar";
import lessonPropType from "./lessonPropType";
import TextPreview from "./TextPreview";

/** Edits a lesson's Markdown beside a live preview. */
export default function TextTab({ lesson }) {
  const { t } = useTranslation("lessons");
  const { enqueueToast } = useToastActions();
  const editor = useLessonEditor(lesson);
  const [dialogName, setDialogName] = useState(null);
  const textAreaId = useId();
  const textAreaRef = useRef(null);
  const previewRef = useRef(null);
  const previewContent = useDeferredValue(editor.content);
  const mediaUrls = useMemo(
    () => ({ ...editor.addedMediaUrls, ...lesson.mediaUrls }),
    [editor.addedMediaUrls, lesson.mediaUrls],
  );

  function applyEdit(edit, addedMediaUrls) {
    const textArea = textAreaRef.current;
    const { value, selectionStart, selectionEnd, scrollTop } = textArea;
    const { text, start, end } = edit({ text: value, start: selectionStart, end: selectionEnd });
    flushSync(() => editor.setContent(text, addedMediaUrls));
    textArea.setSelectionRange(start, end);
    textArea.focus();
    textArea.scrollTop = scrollTop;
  }

  function scrollPreview({ target }) {
    const preview = previewRef.current;
    const fraction = target.scrollTop / (target.scrollHeight - target.clientHeight || 1);
    preview.scrollTop = fraction * (preview.scrollHeight - preview.clientHeight);
  }

  function saveText() {
    editor.saveDraft(() => enqueueToast({ title: t("saved"), description: t("editor.saved") }));
  }

  function discardText() {
    editor.discardDraft();
    setDialogName(null);
  }

  return (
    <Card
      title={t("editor.title")}
      description={editor.isDirty ? t("editor.unsaved") : t("editor.description")}
      actions={
        !editor.hasConflict && (
          <>
            {/* aria-disabled keeps the focus on a button after its action has cleared the draft. */}
            <Button
              variant="secondary"
              disabled={editor.isSaving}
              aria-disabled={!editor.isDirty}
              onClick={() => editor.isDirty && setDialogName("discard")}
            >
              {t("editor.discard")}
            </Button>
            <Button
              icon={Save}
              aria-disabled={!editor.isDirty}
              isLoading={editor.isSaving}
              onClick={() => editor.isDirty && saveText()}
            >
              {t("editor.save")}
            </Button>
          </>
        )
      }
    >
      <div className="space-y-4">
        {editor.hasConflict && (
          <EditConflict
            lesson={lesson}
            isSaving={editor.isSaving}
            onKeepDraft={saveText}
            onDiscardDraft={discardText}
          />
        )}
        <ErrorAlert error={editor.error} title={t("common:errors.notSaved")} />
        <div className="grid gap-x-6 gap-y-2 lg:grid-flow-col lg:grid-cols-2 lg:grid-rows-[auto_auto]">
          <div className="flex flex-wrap items-center justify-between gap-x-4">
            <label htmlFor={textAreaId} className="font-semibold">
              {t("editor.label")}
            </label>
            <EditorToolbar onEdit={applyEdit} onAddPicture={() => setDialogName("picture")} />
          </div>
          <textarea
            id={textAreaId}
            ref={textAreaRef}
            lang={lesson.language}
            dir="auto"
            value={editor.content}
            readOnly={editor.isSaving}
            onChange={(event) => editor.setContent(event.target.value)}
            onScroll={scrollPreview}
            className="form-control h-128 resize-none font-legible leading-relaxed"
          />
          <p className="flex min-h-11 items-center font-semibold">{t("editor.preview")}</p>
          <TextPreview
            ref={previewRef}
            label={t("editor.preview")}
            content={previewContent}
            mediaUrls={mediaUrls}
            language={lesson.language}
            className="h-128"
          />
        </div>
      </div>
      {dialogName === "picture" && (
        <AddPictureDialog
          lesson={lesson}
          description={t("pictures.addAtCursor")}
          onInsert={(markdown, urls) => applyEdit((state) => insertBlock(state, markdown), urls)}
          onClose={() => setDialogName(null)}
        />
      )}
      <ConfirmDialog
        isOpen={dialogName === "discard"}
        title={t("editor.discardTitle")}
        description={t("editor.discardDescription")}
        confirmLabel={t("editor.discard")}
        onConfirm={discardText}
        onClose={() => setDialogName(null)}
      />
    </Card>
  );
}

TextTab.propTypes = { lesson: lessonPropType.isRequired };
