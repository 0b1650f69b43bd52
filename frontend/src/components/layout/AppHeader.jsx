import { Menu } from "lucide-react";
import PropTypes from "prop-types";
import { lazy, Suspense, useState } from "react";
import { useTranslation } from "react-i18next";
import { MAIN_LINKS } from "../../constants/navigation";
import { DASHBOARD_PATHS } from "../../constants/routes";
import { useAuth } from "../../context/AuthContext";
import IconButton from "../common/IconButton";
import AccountMenu from "./AccountMenu";
import HeaderBar from "./HeaderBar";
import NavigationLinks from "./NavigationLinks";
import ThemeToggle from "./ThemeToggle";

const InboxCountBadge = lazy(() => import("../questions/InboxCountBadge"));
const NavigationDrawer = lazy(() => import("./NavigationDrawer"));

/** The signed-in header. Container queries in rem switch to the drawer sooner with large text. */
export default function AppHeader({ boardSlotRef }) {
  const { t } = useTranslation();
  const { user } = useAuth();
  const [isDrawerOpen, setIsDrawerOpen] = useState(false);
  const links = MAIN_LINKS[user.role];

  return (
    <HeaderBar homePath={DASHBOARD_PATHS[user.role]}>
      <nav
        aria-label={t("navigation.main")}
        className="mr-1 hidden border-r pr-3 @min-[58rem]:block"
      >
        <NavigationLinks links={links} isHorizontal hasIcons={user.role === "student"} />
      </nav>
      <div ref={boardSlotRef} className="contents" />
      <ThemeToggle />
      <div className="hidden @min-[58rem]:block">
        <AccountMenu />
      </div>
      <div className="relative @min-[58rem]:hidden">
        <IconButton
          icon={Menu}
          label={t("navigation.menu")}
          aria-haspopup="dialog"
          onClick={() => setIsDrawerOpen(true)}
        />
        <span className="pointer-events-none absolute -top-1 -right-1 flex">
          <Suspense>{user.role === "teacher" && <InboxCountBadge />}</Suspense>
        </span>
      </div>
      <Suspense>
        {isDrawerOpen && <NavigationDrawer links={links} onClose={() => setIsDrawerOpen(false)} />}
      </Suspense>
    </HeaderBar>
  );
}

AppHeader.propTypes = { boardSlotRef: PropTypes.func.isRequired };
