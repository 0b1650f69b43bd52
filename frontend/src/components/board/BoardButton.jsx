import { LayoutGrid } from "lucide-react";
import { useTranslation } from "react-i18next";
import Button from "../common/Button";

/** The button that opens the communication board. Takes the props of Button. */
export default function BoardButton(buttonProps) {
  const { t } = useTranslation("student");
  return (
    <Button icon={LayoutGrid} aria-haspopup="dialog" {...buttonProps}>
      <span>{t("openBoard")}</span>
    </Button>
  );
}
