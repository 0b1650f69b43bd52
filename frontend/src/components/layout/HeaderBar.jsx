import PropTypes from "prop-types";
import Logo from "./Logo";
import SkipLink from "./SkipLink";

/** The translucent header with the skip link and logo. It is sticky unless the viewport is short. */
export default function HeaderBar({ homePath = "/", children = null }) {
  return (
    <header
      data-sticky-bar
      className="top-0 z-40 border-b bg-surface/90 backdrop-blur-lg print:hidden [@media(min-height:30rem)]:sticky"
    >
      <SkipLink />
      <div className="@container page-container flex h-(--header-height) items-center gap-1 sm:gap-2">
        <Logo to={homePath} className="mr-auto" />
        {children}
      </div>
    </header>
  );
}

HeaderBar.propTypes = { homePath: PropTypes.string, children: PropTypes.node };
