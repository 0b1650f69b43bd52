import clsx from "clsx";
import PropTypes from "prop-types";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import usePlayerState from "../../hooks/usePlayerState";
import usePlayerText from "../../hooks/usePlayerText";
import { formatDuration } from "../../utils/formatDuration";
import Slider from "./Slider";

// The slider's own step of 0.1% is a fraction of a word in a short lesson.
const KEY_SKIP_SECONDS = { ArrowLeft: -5, ArrowDown: -5, ArrowRight: 5, ArrowUp: 5 };

/** During playback the slider moves at most once a second, in the frame of the elapsed time. */
function getPercent({ status, positionSeconds, durationSeconds }) {
  const seconds = status === "playing" ? Math.floor(positionSeconds) : positionSeconds;
  return durationSeconds ? Math.round((1000 * seconds) / durationSeconds) / 10 : 0;
}

/** In a long lesson the value changes with the slider's steps, and not with every second. */
function getValueSeconds(state) {
  const { status, positionSeconds, durationSeconds } = state;
  if (status !== "playing") return positionSeconds;
  return Math.round((durationSeconds * getPercent(state)) / 100);
}

const getElapsedText = (state) => formatDuration(state.positionSeconds);

/** The seek slider between the elapsed and the total time. */
export default function SeekSlider({ player, isLarge }) {
  const { t } = useTranslation("player");
  const elapsedRef = usePlayerText(player, getElapsedText);
  const valueSeconds = usePlayerState(player, getValueSeconds);
  const percent = usePlayerState(player, getPercent);
  const durationSeconds = usePlayerState(player, (state) => state.durationSeconds);
  // A screen reader speaks every value change of a focused slider, so only the student changes it.
  const [announcedSeconds, setAnnouncedSeconds] = useState(null);
  const total = formatDuration(durationSeconds);

  const announcePosition = () => setAnnouncedSeconds(player.getState().positionSeconds);

  function handleChange(fraction) {
    player.seek(fraction * durationSeconds);
    announcePosition();
  }

  function handleKeyDown(event) {
    if (!Object.hasOwn(KEY_SKIP_SECONDS, event.key)) return;
    event.preventDefault();
    player.skipSeconds(KEY_SKIP_SECONDS[event.key]);
    announcePosition();
  }

  return (
    <div
      className={clsx("flex items-center gap-3 font-medium tabular-nums", isLarge && "@sm:text-xl")}
    >
      {/* Containment keeps a change of the time from laying out the page; a flex item's does not. */}
      <div style={{ width: `${total.length}ch` }} className="shrink-0">
        <div ref={elapsedRef} className="h-lh whitespace-nowrap contain-layout contain-size" />
      </div>
      <Slider
        label={t("position")}
        percent={percent}
        step={0.1}
        valueText={t("positionValue", {
          elapsed: formatDuration(announcedSeconds ?? valueSeconds),
          total,
        })}
        disabled={durationSeconds === 0}
        onChange={handleChange}
        onKeyDown={handleKeyDown}
        onFocus={announcePosition}
        onBlur={() => setAnnouncedSeconds(null)}
      />
      <span className="text-ink-muted">{total}</span>
    </div>
  );
}

SeekSlider.propTypes = {
  player: PropTypes.object.isRequired,
  isLarge: PropTypes.bool.isRequired,
};
