import clsx from "clsx";
import { Inbox } from "lucide-react";
import PropTypes from "prop-types";
import { TONES } from "../../constants/tones";
import IconTile from "./IconTile";

/** Explains why an area has no content and what to do next. */
export default function EmptyState({
  icon = Inbox,
  tone = "primary",
  title,
  description = null,
  action = null,
  className = "",
}) {
  return (
    <div className={clsx("flex flex-col items-center px-4 py-10 text-center", className)}>
      <IconTile icon={icon} tone={tone} size="lg" />
      <p className="mt-4 max-w-full text-lg font-bold tracking-tight">{title}</p>
      {description && <p className="mt-1 w-full max-w-md text-ink-muted">{description}</p>}
      {action && <div className="mt-5 max-w-full">{action}</div>}
    </div>
  );
}

EmptyState.propTypes = {
  icon: PropTypes.elementType,
  tone: PropTypes.oneOf(TONES),
  title: PropTypes.string.isRequired,
  description: PropTypes.node,
  action: PropTypes.node,
  className: PropTypes.string,
};
