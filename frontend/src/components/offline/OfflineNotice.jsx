import { WifiOff } from "lucide-react";
import { useTranslation } from "react-i18next";
import { useAuth } from "../../context/AuthContext";
import { useToastActions } from "../../context/ToastContext";
import useConnectionRecovery from "../../hooks/useConnectionRecovery";

function getAdviceKey(role) {
  if (role === "teacher") return "teacherAdvice";
  return window.isSecureContext ? "studentAdvice" : "insecureAdvice";
}

/** A bar under the header while the server is unreachable. Sends waiting requests afterwards. */
export default function OfflineNotice() {
  const { t } = useTranslation("offline");
  const { user } = useAuth();
  const { enqueueToast } = useToastActions();
  const isOffline = useConnectionRecovery(({ payload }, error) => {
    if (!payload.question) return;
    const description = `${payload.question} — ${error.message}`;
    enqueueToast({ title: t("questionRefused"), description, tone: "danger" });
  });

  return (
    <div aria-live="polite">
      {isOffline && (
        <>
          <section
            aria-label={t("title")}
            className="relative z-30 border-b border-warning-line bg-warning-soft"
          >
            <p className="page-container flex gap-3 py-3">
              <WifiOff aria-hidden="true" className="size-6 shrink-0 text-warning-ink" />
              <span>
                <strong>{t("title")}</strong> {t(getAdviceKey(user.role))}
              </span>
            </p>
          </section>
          {/* The bar covers this label until it scrolls away, as it does when a lesson opens. */}
          <p
            aria-hidden
            className="fixed inset-x-0 top-0 z-20 flex items-center justify-center gap-1.5 border-b border-warning-line bg-warning-soft px-3 py-0.5 text-sm font-semibold whitespace-nowrap text-warning-ink print:hidden [@media(min-height:30rem)]:top-(--header-height) [html:has(&)]:scroll-pt-[calc(var(--header-height)+2.5rem)]"
          >
            <WifiOff className="size-4" />
            {t("title")}
          </p>
        </>
      )}
    </div>
  );
}
