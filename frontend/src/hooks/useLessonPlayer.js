import { useEffect, useState } from "react";
import { useTranslation } from "react-i18next";
import { useAdaptiveSettings } from "../context/AdaptiveSettingsContext";
import { useToastActions } from "../context/ToastContext";
import PlaybackController from "../playback/PlaybackController";
import { bindMediaSession } from "../playback/playerCommands";
import useAudioSources from "./useAudioSources";
import useDeferredSpeech from "./useDeferredSpeech";
import useLatestRef from "./useLatestRef";
import usePlayerState from "./usePlayerState";

const PROGRESS_INTERVAL_MS = 10_000;

function subscribeToBlockChanges(player, listener) {
  let previousBlockId = null;
  return player.subscribe(() => {
    const { source, timeline, wordIndex } = player.getState();
    const word = source?.isTextDisplayed ? timeline?.script.words[wordIndex] : null;
    const blockId = word ? timeline.script.sentences[word.sentenceIndex].range.blockId : null;
    const hasChanged = blockId !== previousBlockId;
    previousBlockId = blockId;
    if (blockId && hasChanged) listener(blockId);
  });
}

/**
 * Plays `note`, the displayed variant of a lesson, and returns its stable PlaybackController. The
 * caller does not re-render per word. Another lesson, no note or unmounting stops it.
 *
 * @param {object} options
 * @param {number | null} options.previewRate Replaces the viewer's speed setting, and is not saved.
 * @param {object | null} options.initialRange The remembered position in this variant.
 * @param {number | null} options.autoplayDelayMs Null turns autoplay off.
 * @param {() => Promise<{data: object}>} options.refetchNote Renews the signed URLs.
 * @param {(blockId: string) => void} options.onBlockChange The spoken word entered another block.
 * @param {(progress: {range: object | null, listenedSpan: number[]}) => void} options.onProgress
 */
export default function useLessonPlayer({
  note,
  previewRate = null,
  initialRange = null,
  autoplayDelayMs = null,
  refetchNote = null,
  onBlockChange = null,
  onProgress = null,
}) {
  const { t } = useTranslation("player");
  const { enqueueToast } = useToastActions();
  const { settings, updateSettings } = useAdaptiveSettings();
  const [player] = useState(() => new PlaybackController());
  const status = usePlayerState(player, (state) => state.status);
  const hasSource = usePlayerState(player, (state) => state.source !== null);
  const areSourcesKnown = usePlayerState(player, (state) => state.areSourcesKnown);
  const { lessonId = null, topic, subject } = note ?? {};

  const enqueueProcessingToast = () => enqueueToast({ title: t("notice.processing") });
  const enqueueErrorToast = ({ type }) =>
    enqueueToast({
      title: t(`errors.${type}.title`),
      description: t(`errors.${type}.description`),
      tone: "danger",
    });
  const handlersRef = useLatestRef({
    progress: ({ detail }) => onProgress?.(detail),
    ratechange: ({ detail }) => previewRate === null && updateSettings({ speechRate: detail }),
    unavailable: note?.audioStatus === "processing" ? enqueueProcessingToast : enqueueErrorToast,
    failed: enqueueErrorToast,
  });
  const onBlockChangeRef = useLatestRef(onBlockChange);

  useEffect(() => {
    const controller = new AbortController();
    for (const type of Object.keys(handlersRef.current)) {
      const handleEvent = (event) => handlersRef.current[type](event);
      player.events.addEventListener(type, handleEvent, { signal: controller.signal });
    }
    const unsubscribe = subscribeToBlockChanges(player, (id) => onBlockChangeRef.current?.(id));
    return () => {
      // Unloading reports the final position, to the handler of the lesson that is closing.
      player.unload();
      controller.abort();
      unsubscribe();
    };
  }, [player, lessonId, handlersRef, onBlockChangeRef]);

  useAudioSources(player, note, refetchNote);

  useEffect(() => {
    if (initialRange && hasSource) player.restorePosition(initialRange);
  }, [player, lessonId, initialRange, hasSource]);

  // Follows the effect above, so that an early Play starts at the remembered position.
  useEffect(() => {
    if (areSourcesKnown) player.playIfPending();
  }, [player, areSourcesKnown]);

  const rate = previewRate ?? settings.speechRate;
  useEffect(() => player.configure({ rate }), [player, rate]);
  useEffect(
    () => player.configure({ volume: settings.speechVolume }),
    [player, settings.speechVolume],
  );

  useEffect(() => {
    if (status !== "playing") return undefined;
    const timer = setInterval(player.reportProgress, PROGRESS_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [player, status]);

  const isActive = status !== "stopped";
  useEffect(() => {
    if (isActive) return bindMediaSession(player, { title: topic, album: subject });
    return undefined;
  }, [player, isActive, topic, subject]);

  const canAutoplay = autoplayDelayMs !== null && hasSource;
  useDeferredSpeech(canAutoplay ? lessonId : null, autoplayDelayMs, player.autoplay);

  return player;
}
