import { useTranslation } from "react-i18next";
import { useToastList } from "../../context/ToastContext";
import Toast from "./Toast";

/** The live region that shows queued toasts at the bottom right, or in a student's ToastDock. */
export default function ToastViewport() {
  const { t } = useTranslation();
  const toasts = useToastList();
  return (
    <section
      data-toast-viewport
      aria-label={t("toasts.label")}
      aria-live="polite"
      className="pointer-events-none fixed right-0 bottom-[var(--speech-toolbar-height,0px)] z-60 flex w-full max-w-md flex-col gap-2 p-4 print:hidden"
    >
      {toasts.map((toast) => (
        <Toast key={toast.id} {...toast} />
      ))}
    </section>
  );
}
