import { requestAudioFocus } from "../speech/audioFocus";
import { clamp } from "../utils/clamp";
import { createStore } from "../utils/createStore";
import { capturePosition, resolvePosition } from "./positions";
import { getResumeRange } from "./speechScript";

export const MIN_RATE = 0.5;
export const MAX_RATE = 3;

// Pausing this early keeps the first sound of the next sentence from being heard.
const SENTENCE_PAUSE_LEAD_SECONDS = 0.06;

/**
 * The state and commands of the lesson player, over any engine.
 *
 * A source is `{kind, key, audioKey, textKey, durationSeconds, isTextDisplayed, loadTrack}`. `key`
 * changes with its content. `loadTrack()` resolves to `{timeline, createEngine(callbacks)}`, where
 * `timeline` is null for a recording that is not aligned with a text.
 *
 * Events, on `events`: `progress`, `unavailable`, `failed`, `blocked` and `ratechange`.
 */
export default class PlaybackController {
  events = new EventTarget();

  #store = createStore({
    status: "stopped",
    // False until the first `setSources`, before which no source does not mean no audio.
    areSourcesKnown: false,
    sources: [],
    source: null,
    timeline: null,
    isLoading: false,
    wordIndex: -1,
    positionSeconds: 0,
    durationSeconds: 0,
    rate: 1,
    volume: 1,
    isMuted: false,
    pausesAfterSentence: false,
    // Increments on every play and seek, which is when auto-scroll follows again.
    navigationCount: 0,
  });
  #engine = null;
  #preferredKind = null;
  #loadCount = 0;
  #releaseFocus = null;
  #seconds = 0;
  // Played without a seek and not yet reported; see utils/coverage.js.
  #listenedSpan = null;
  #hasNavigated = false;
  #hasPlayed = false;
  // Set by a `play` that precedes the first `setSources`.
  #isPlayPending = false;
  // Where to start once a track has loaded; see `resolvePosition`.
  #pendingPosition = null;
  // Set by a pause after a sentence: the next sentence's time, where `play` continues.
  #resumeSeconds = null;

  getState = this.#store.getState;
  subscribe = this.#store.subscribe;

  /** Stops and clears the lesson. Volume, rate and the chosen kind of source are kept. */
  unload = () => {
    this.pause();
    this.#disposeTrack();
    this.#pendingPosition = null;
    this.#hasNavigated = false;
    this.#hasPlayed = false;
    this.#store.setState({ status: "stopped", sources: [], source: null, isLoading: false });
  };

  /** Sets the lesson's available sources, in order of preference. */
  setSources = (sources) => {
    const { source: current, status } = this.getState();
    const findByKind = (kind) => sources.find((source) => source.kind === kind);
    const source =
      findByKind(this.#preferredKind) ??
      // A voice list that loads late must not replace what is playing.
      (status === "stopped" ? null : findByKind(current?.kind)) ??
      sources[0];
    if (!source) {
      if (current) this.unload();
    } else if (source.key === current?.key) {
      this.#store.setState({ sources, source });
    } else {
      this.#store.setState({ sources });
      this.#loadSource(source);
    }
    this.#store.setState({ areSourcesKnown: true });
  };

  selectSource = (kind) => {
    this.#preferredKind = kind;
    this.setSources(this.getState().sources);
  };

  play = () => {
    const { status, source, isLoading, areSourcesKnown } = this.getState();
    this.#isPlayPending = !areSourcesKnown;
    if (status === "playing" || !areSourcesKnown) return;
    if (!source) {
      this.#emit("unavailable");
      return;
    }
    if (this.#resumeSeconds !== null) this.seek(this.#resumeSeconds);
    this.#releaseFocus = requestAudioFocus(() => {
      this.pause();
      return () => this.getState().status === "paused" && this.play();
    });
    this.#hasPlayed = true;
    this.#store.setState({ status: "playing" });
    this.#countNavigation();
    if (this.#engine) this.#startEngine();
    else if (!isLoading) this.#loadSource(source);
  };

  playIfPending = () => {
    if (this.#isPlayPending) this.play();
  };

  /** Plays, unless the student has already used Play on this lesson. */
  autoplay = () => {
    if (!this.#hasPlayed) this.play();
  };

  pause = () => {
    if (this.getState().status !== "playing") return;
    this.#engine?.pause();
    this.#store.setState({ status: "paused" });
    this.reportProgress();
    this.#releaseFocus();
  };

  togglePlayback = () => (this.getState().status === "playing" ? this.pause() : this.play());

  stop = () => {
    this.pause();
    this.#store.setState({ status: "stopped" });
    this.seek(0);
  };

  seek = (seconds) => {
    if (!this.#engine) return;
    this.reportProgress();
    const targetSeconds = clamp(seconds, 0, this.getState().durationSeconds);
    this.#resumeSeconds = null;
    this.#countNavigation();
    this.#setPosition(targetSeconds);
    this.#engine.seek(targetSeconds);
  };

  /** Seeks to a position in the displayed text; a no-op while another text is spoken. */
  seekToRange = (range) => {
    const { source } = this.getState();
    if (source && !source.isTextDisplayed) return;
    const position = { textKey: source?.textKey, range };
    if (this.#engine) this.#seekToPosition(position);
    else this.#pendingPosition = position;
    this.#hasNavigated = true;
  };

  /** Seeks to a saved position, unless the student has already played or seeked. */
  restorePosition = (range) => {
    if (!this.#hasNavigated) this.seekToRange(range);
  };

  /** Plays the previous (-1), current (0) or next (1) sentence. */
  skipSentence = (step) =>
    this.#playFrom(this.getState().timeline?.findSentenceTime(this.#seconds, step));

  skipHeading = (step) =>
    this.#playFrom(this.getState().timeline?.findHeadingTime(this.#seconds, step));

  skipSeconds = (offsetSeconds) => this.seek(this.#seconds + offsetSeconds);

  /** Sets any of `rate`, `volume`, `isMuted` and `pausesAfterSentence`. */
  configure = (options) => {
    const previous = this.getState();
    this.#store.setState(options);
    const current = this.getState();
    if (["rate", "volume", "isMuted"].some((name) => current[name] !== previous[name])) {
      this.#engine?.configure(current);
    }
  };

  changeRate = (rate) => {
    this.configure({ rate: clamp(Math.round(rate * 100) / 100, MIN_RATE, MAX_RATE) });
    this.#emit("ratechange", this.getState().rate);
  };

  /** Emits the span that has played since the previous report, if there is one. */
  reportProgress = () => {
    const listenedSpan = this.#listenedSpan;
    if (!listenedSpan) return;
    this.#listenedSpan = null;
    const { source, timeline, wordIndex } = this.getState();
    const range = source.isTextDisplayed ? getResumeRange(timeline?.script, wordIndex) : null;
    this.#emit("progress", { range, listenedSpan });
  };

  #extendListenedSpan(endSeconds) {
    const { durationSeconds } = this.getState();
    const start = this.#listenedSpan?.[0] ?? Math.min(this.#seconds / durationSeconds, 1);
    this.#listenedSpan = [start, clamp(endSeconds / durationSeconds, start, 1)];
  }

  #emit(type, detail) {
    this.events.dispatchEvent(new CustomEvent(type, { detail }));
  }

  #countNavigation() {
    this.#hasNavigated = true;
    this.#store.setState({ navigationCount: this.getState().navigationCount + 1 });
  }

  #seekToPosition(position) {
    const seconds = resolvePosition(position, this.getState());
    if (seconds !== null) this.seek(seconds);
  }

  #playFrom(seconds = null) {
    if (seconds === null) return;
    this.seek(seconds);
    this.play();
  }

  #startEngine() {
    this.#setPosition(this.#seconds);
    this.#engine.play();
  }

  #disposeTrack() {
    this.reportProgress();
    this.#loadCount += 1;
    this.#engine?.dispose();
    this.#engine = null;
    this.#seconds = 0;
    this.#resumeSeconds = null;
    this.#store.setState({ timeline: null, wordIndex: -1, positionSeconds: 0, durationSeconds: 0 });
  }

  async #loadSource(source) {
    if (this.#seconds > 0) this.#pendingPosition = capturePosition(this.#seconds, this.getState());
    this.#disposeTrack();
    const loadCount = this.#loadCount;
    this.#store.setState({ source, isLoading: true });

    const track = await source.loadTrack().catch(() => null);
    if (loadCount !== this.#loadCount) return;
    this.#store.setState({ isLoading: false });
    if (track) this.#attachTrack(track);
    else this.#handleError("failed");
  }

  #attachTrack({ timeline, createEngine }) {
    const { source } = this.getState();
    this.#engine = createEngine({
      onTime: (seconds) => this.#handleTime(seconds),
      onEnd: () => this.#handleEnd(),
      onError: (reason) => this.#handleError(reason),
    });
    this.#engine.configure(this.getState());
    const durationSeconds = source.durationSeconds ?? timeline.durationSeconds;
    this.#store.setState({ timeline, durationSeconds });

    if (this.#pendingPosition) this.#seekToPosition(this.#pendingPosition);
    this.#pendingPosition = null;
    if (this.getState().status === "playing") this.#startEngine();
  }

  #setPosition(seconds) {
    const { status, timeline } = this.getState();
    this.#seconds = seconds;
    this.#store.setState({
      // Tenths of a second are finer than the seek slider shows, and limit re-rendering.
      positionSeconds: Math.floor(seconds * 10) / 10,
      wordIndex: status === "stopped" || !timeline ? -1 : timeline.getWordIndex(seconds),
    });
  }

  #handleTime(seconds) {
    const { timeline, pausesAfterSentence, wordIndex } = this.getState();
    const canPause = pausesAfterSentence && wordIndex >= 0;
    const nextSentenceSeconds = canPause ? timeline.findSentenceTime(this.#seconds, 1) : null;
    if (nextSentenceSeconds && seconds >= nextSentenceSeconds - SENTENCE_PAUSE_LEAD_SECONDS) {
      this.#extendListenedSpan(nextSentenceSeconds);
      this.#resumeSeconds = nextSentenceSeconds;
      this.pause();
    } else {
      this.#extendListenedSpan(seconds);
      this.#setPosition(seconds);
    }
  }

  #handleEnd() {
    this.#extendListenedSpan(this.getState().durationSeconds);
    this.#store.setState({ wordIndex: -1 });
    this.stop();
  }

  #handleError(reason) {
    if (this.getState().status !== "playing") return;
    this.pause();
    if (reason !== "interrupted") this.#emit(reason);
  }
}
