import { BookOpenText, Crosshair, Keyboard, Pause, Play, Square, VolumeOff } from "lucide-react";
import PropTypes from "prop-types";
import { useRef } from "react";
import { useTranslation } from "react-i18next";
import useSpeechState from "../../hooks/useSpeechState";
import { SPEECH_SHORTCUTS } from "../../speech/shortcuts";
import { BUTTON_BASE_CLASSES, BUTTON_VARIANT_CLASSES } from "../common/buttonClasses";
import "./speechToolbar.css";

const COMMAND_ICONS = {
  readPage: BookOpenText,
  stop: Square,
  readFocusedElement: Crosshair,
  toggleSpeech: VolumeOff,
  readShortcuts: Keyboard,
};

/** A button for every speech shortcut, because Alt+S and Alt+T open menus in Firefox. */
export default function SpeechToolbar({ commands }) {
  const { t } = useTranslation("speech");
  const isPaused = useSpeechState().status === "paused";
  // Pressing a button takes the focus from the element that "Read focused element" is about.
  const previousFocusRef = useRef(null);

  const icons = { ...COMMAND_ICONS, togglePause: isPaused ? Play : Pause };
  const labels = {
    togglePause: isPaused ? t("toolbar.resume") : t("toolbar.pause"),
    toggleSpeech: t("toolbar.turnOff"),
  };

  function handleFocus({ currentTarget, relatedTarget }) {
    if (!currentTarget.contains(relatedTarget)) previousFocusRef.current = relatedTarget;
  }

  return (
    <section
      aria-label={t("toolbar.label")}
      data-sticky-bar
      onFocus={handleFocus}
      className="speech-toolbar sticky bottom-[var(--toast-dock-height,0px)] z-30 border-t bg-surface print:hidden"
    >
      <div className="mx-auto flex max-w-7xl justify-center gap-[4px] px-[6px] py-[6px]">
        {SPEECH_SHORTCUTS.map(({ command, letter }) => {
          const Icon = icons[command];
          const label = labels[command] ?? t(`commands.${command}`);
          return (
            <button
              key={command}
              type="button"
              title={`${label} (Alt+${letter})`}
              aria-keyshortcuts={`Alt+${letter}`}
              onClick={() => commands[command](previousFocusRef.current)}
              className={`${BUTTON_BASE_CLASSES} ${BUTTON_VARIANT_CLASSES.ghost} min-h-[48px] min-w-[44px] grow text-sm xl:px-2`}
            >
              <Icon aria-hidden className="size-5 shrink-0 text-primary-ink" />
              <span className="max-xl:sr-only">{label}</span>
            </button>
          );
        })}
      </div>
    </section>
  );
}

SpeechToolbar.propTypes = { commands: PropTypes.objectOf(PropTypes.func).isRequired };
