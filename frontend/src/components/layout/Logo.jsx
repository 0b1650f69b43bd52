import clsx from "clsx";
import PropTypes from "prop-types";
import { Link } from "react-router-dom";

/** The logo tile and wordmark, as a link. */
export default function Logo({ to = "/", className = "" }) {
  return (
    <Link
      to={to}
      className={clsx("flex min-h-11 shrink-0 items-center gap-[10px] rounded-xl", className)}
    >
      <img src="/favicon.svg" alt="" width="40" height="40" className="size-[40px]" />
      <span
        translate="no"
        className="text-[22px] font-extrabold tracking-tight @max-[30rem]:[header:has([data-board-launcher])_&]:sr-only"
      >
        Everyway
      </span>
    </Link>
  );
}

Logo.propTypes = { to: PropTypes.string, className: PropTypes.string };
