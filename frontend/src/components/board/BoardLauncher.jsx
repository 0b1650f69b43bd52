import PropTypes from "prop-types";
import { lazy, Suspense, use, useEffect, useImperativeHandle, useState } from "react";
import { createPortal, flushSync } from "react-dom";
import { useTranslation } from "react-i18next";
import { BoardSlotContext } from "../../context/BoardSlotContext";
import useBoardSettings from "../../hooks/useBoardSettings";
import { isSwitchKey } from "../../hooks/useSwitchScanning";
import BoardButton from "./BoardButton";

const CommunicationBoardDialog = lazy(() => import("./CommunicationBoardDialog"));

/**
 * The header's button for the communication board, with the key words of `note` if there is one.
 * It is hidden while the page has a board button marked `data-answer-board`.
 */
export default function BoardLauncher({ ref = null, note = null, onAsk = null }) {
  const { t } = useTranslation("student");
  const { scanMode } = useBoardSettings();
  const slot = use(BoardSlotContext);
  const [isOpen, setIsOpen] = useState(false);
  useImperativeHandle(ref, () => ({ openBoard: () => setIsOpen(true) }), []);

  // A switch cannot tab to the button, so it opens the board whenever no control has focus.
  useEffect(() => {
    if (scanMode === "off") return undefined;
    function handleKeyDown(event) {
      if (!isSwitchKey(event) || !event.target.matches("body, main, section")) return;
      event.preventDefault();
      setIsOpen(true);
    }
    document.addEventListener("keydown", handleKeyDown);
    return () => document.removeEventListener("keydown", handleKeyDown);
  }, [scanMode]);

  function submitQuestion(message) {
    // The dialog traps focus until it is unmounted.
    flushSync(() => setIsOpen(false));
    onAsk(message);
  }

  return (
    <>
      {slot &&
        createPortal(
          <BoardButton
            data-board-launcher
            onClick={() => setIsOpen(true)}
            className="py-0! leading-tight @max-[30rem]:px-3 @max-[17rem]:*:[span]:sr-only [body:has([data-answer-board])_&]:hidden"
          />,
          slot,
        )}
      <Suspense>
        {isOpen && (
          <CommunicationBoardDialog
            lessonWords={note?.keyWords}
            sentenceStarters={note?.sentenceStarters}
            lessonLanguage={note?.language}
            submitLabel={t("askFromBoard")}
            onSubmit={onAsk && submitQuestion}
            onClose={() => setIsOpen(false)}
          />
        )}
      </Suspense>
    </>
  );
}

BoardLauncher.propTypes = {
  ref: PropTypes.shape({ current: PropTypes.object }),
  note: PropTypes.shape({
    keyWords: PropTypes.arrayOf(PropTypes.string).isRequired,
    sentenceStarters: PropTypes.arrayOf(PropTypes.string).isRequired,
    language: PropTypes.string.isRequired,
  }),
  onAsk: PropTypes.func,
};
