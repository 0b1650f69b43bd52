import { QueryClientProvider } from "@tanstack/react-query";
import { lazy, Suspense, useRef, useState } from "react";
import { Outlet, useMatch } from "react-router-dom";
import queryClient from "../../api/queryClient";
import { DASHBOARD_PATHS } from "../../constants/routes";
import { useAdaptiveSettings } from "../../context/AdaptiveSettingsContext";
import { useAuth } from "../../context/AuthContext";
import { BoardSlotContext } from "../../context/BoardSlotContext";
import { LogoutHandlerContext } from "../../context/LogoutHandlerContext";
import LoadingState from "../common/LoadingState";
import OfflineNotice from "../offline/OfflineNotice";
import AppHeader from "./AppHeader";
import MainContent from "./MainContent";

const BoardLauncher = lazy(() => import("../board/BoardLauncher"));
const SafetyBanner = lazy(() => import("../questions/SafetyBanner"));
const ToastDock = lazy(() => import("./ToastDock"));

/** The frame of every signed-in page. */
export default function AppLayout() {
  const { user } = useAuth();
  const { settings } = useAdaptiveSettings();
  const logoutHandlerRef = useRef(null);
  const [boardSlot, setBoardSlot] = useState(null);
  // The dashboard has its own launcher, which adds the open lesson's words.
  const isDashboard = useMatch(DASHBOARD_PATHS.student) !== null;
  return (
    <QueryClientProvider client={queryClient}>
      <LogoutHandlerContext value={logoutHandlerRef}>
        <AppHeader boardSlotRef={setBoardSlot} />
        <Suspense>
          <OfflineNotice />
          {user.role === "teacher" && <SafetyBanner />}
        </Suspense>
        <Suspense>{user.role === "student" && <ToastDock />}</Suspense>
        <MainContent className="page-container pt-6 pb-24 sm:pt-10">
          <BoardSlotContext value={boardSlot}>
            <Suspense fallback={<LoadingState />}>
              <Outlet />
            </Suspense>
            <Suspense>{settings.communicationBoard && !isDashboard && <BoardLauncher />}</Suspense>
          </BoardSlotContext>
        </MainContent>
      </LogoutHandlerContext>
    </QueryClientProvider>
  );
}
