import { ArrowDown } from "lucide-react";
import PropTypes from "prop-types";
import { useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { findScrollContainer } from "../../../utils/scrolling";
import Button from "../../common/Button";

const SCROLL_FRACTION = 0.7;

/**
 * A row below scrolling text. It shows while `endMarker`, the end of that text, is hidden, so that
 * a child does not press Next too early. It is for pointers: the keyboard scrolls the text itself.
 */
export default function MoreBelowButton({ endMarker }) {
  const { t } = useTranslation("student");
  const [isEndVisible, setIsEndVisible] = useState(true);

  useEffect(() => {
    const observer = new IntersectionObserver(
      (entries) => setIsEndVisible(entries.at(-1).isIntersecting),
      { root: findScrollContainer(endMarker), rootMargin: "8px" },
    );
    observer.observe(endMarker);
    return () => observer.disconnect();
  }, [endMarker]);

  function scrollDown() {
    const container = findScrollContainer(endMarker);
    container.scrollBy({ top: container.clientHeight * SCROLL_FRACTION });
  }

  if (isEndVisible) return null;
  return (
    <Button
      variant="soft"
      icon={ArrowDown}
      tabIndex={-1}
      onClick={scrollDown}
      className="shrink-0 rounded-t-none border-x-0 border-b-0"
    >
      {t("steps.more")}
    </Button>
  );
}

MoreBelowButton.propTypes = { endMarker: PropTypes.object.isRequired };
