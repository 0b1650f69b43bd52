import { SlidersHorizontal } from "lucide-react";
import PropTypes from "prop-types";
import { memo, useId, useState } from "react";
import { useTranslation } from "react-i18next";
import { handlePlayerKey } from "../../playback/playerCommands";
import IconButton from "../common/IconButton";
import NowPlaying from "./NowPlaying";
import PlayButton from "./PlayButton";
import PlayerNotice from "./PlayerNotice";
import PlayerOptions from "./PlayerOptions";
import SeekSlider from "./SeekSlider";
import SpeedControl from "./SpeedControl";
import TransportButtons from "./TransportButtons";
import VolumeControl from "./VolumeControl";

/** The controls of a `useLessonPlayer` player. `size="large"` is for visually impaired students. */
function LessonPlayer({ player, note, size = "regular", onShowSpokenText = null }) {
  const { t } = useTranslation("player");
  const optionsId = useId();
  const [areOptionsOpen, setAreOptionsOpen] = useState(false);
  const isLarge = size === "large";
  const buttonSize = isLarge ? "lg" : "md";

  return (
    // eslint-disable-next-line jsx-a11y/no-noninteractive-element-interactions -- Keys bubble up from the controls.
    <section
      aria-label={t("label")}
      onKeyDown={(event) => handlePlayerKey(player, event)}
      // A change of the spoken word repaints only this layer, and reuses each isolated button.
      className="@container rounded-2xl border bg-surface p-[10px] shadow-sm will-change-[opacity] contain-content sm:p-4 [&_button]:isolate"
    >
      {/* Icon buttons scale with the font size, which a phone has no width for. */}
      <div className="grid grid-cols-1 gap-2 @max-sm:[&_button[title]]:size-[46px] @max-sm:[&_button[title]>svg]:size-[24px]">
        <div className="flex flex-wrap items-center gap-x-4 gap-y-2">
          <PlayButton player={player} isLarge={isLarge} />
          <div className="min-w-0 grow basis-36">
            <NowPlaying player={player} language={note.language} isLarge={isLarge} />
          </div>
          <TransportButtons player={player} size={buttonSize} />
        </div>
        <SeekSlider player={player} isLarge={isLarge} />
        <div className="flex flex-wrap items-center justify-between gap-2">
          <SpeedControl player={player} size={buttonSize} />
          <VolumeControl player={player} size={buttonSize} />
          <IconButton
            icon={SlidersHorizontal}
            label={t("moreControls")}
            variant={areOptionsOpen ? "soft" : "secondary"}
            size={buttonSize}
            aria-expanded={areOptionsOpen}
            aria-controls={optionsId}
            onClick={() => setAreOptionsOpen(!areOptionsOpen)}
          />
        </div>
        <div id={optionsId} hidden={!areOptionsOpen}>
          {areOptionsOpen && <PlayerOptions player={player} size={buttonSize} />}
        </div>
        <PlayerNotice player={player} note={note} onShowSpokenText={onShowSpokenText} />
      </div>
    </section>
  );
}

LessonPlayer.propTypes = {
  player: PropTypes.object.isRequired,
  note: PropTypes.shape({ language: PropTypes.string.isRequired }).isRequired,
  size: PropTypes.oneOf(["regular", "large"]),
  onShowSpokenText: PropTypes.func,
};

// The reader renders again for each spoken block.
export default memo(LessonPlayer);
