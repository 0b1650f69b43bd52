import { act, fireEvent, screen, waitFor } from "@testing-library/react";
import PropTypes from "prop-types";
import { useState } from "react";
import { beforeEach, expect, it, vi } from "vitest";
import { fetchSpeechScript, fetchWordTimings } from "../../api/speechScripts";
import useLessonPlayer from "../../hooks/useLessonPlayer";
import FakeAudio from "../../test/FakeAudio";
import { installFakeSpeechSynthesis } from "../../test/fakeSpeechSynthesis";
import { renderWithProviders } from "../../test/renderWithProviders";
import {
  buildAudioSource,
  buildScriptJson,
  buildSpokenNote,
  buildTimingsJson,
  PLANT_LESSON,
} from "../../test/speechScripts";
import { buildStudent } from "../../test/users";
import LessonPlayer from "./LessonPlayer";

vi.mock("../../api/speechScripts");

const narratedNote = buildSpokenNote({ audioSources: [buildAudioSource("narration")] });

function PlayerHarness({ note, onShowSpokenText, ...options }) {
  const player = useLessonPlayer({ note, ...options });
  return <LessonPlayer player={player} note={note} onShowSpokenText={onShowSpokenText} />;
}
PlayerHarness.propTypes = { note: PropTypes.object, onShowSpokenText: PropTypes.func };

const getButton = (name) => screen.getByRole("button", { name });

async function renderPlayer(props = {}, user = buildStudent()) {
  const result = renderWithProviders(<PlayerHarness note={narratedNote} {...props} />, { user });
  await screen.findByText("0:13");
  return result;
}

async function playAt(userEvent, seconds) {
  await userEvent.click(getButton("Play"));
  FakeAudio.latest.currentTime = seconds;
  await screen.findByText(`0:0${seconds}`);
}

beforeEach(() => {
  vi.stubGlobal("Audio", FakeAudio);
  installFakeSpeechSynthesis({ voices: [] });
  fetchSpeechScript.mockResolvedValue(buildScriptJson(PLANT_LESSON));
  fetchWordTimings.mockResolvedValue(buildTimingsJson(PLANT_LESSON));
});

it("shows the spoken word outside any live region", async () => {
  const { userEvent } = await renderPlayer();
  await playAt(userEvent, 6);

  const indicator = screen.getByText("Playing:").parentElement;
  expect(indicator).toHaveTextContent("Playing: water");
  expect(indicator.closest("[aria-live], [role=status]")).toBeNull();
});

it("seeks with the slider", async () => {
  await renderPlayer();
  fireEvent.change(screen.getByRole("slider", { name: "Position" }), { target: { value: 50 } });

  expect(FakeAudio.latest.currentTime).toBe(6.5);
});

it("moves the slider by whole seconds during playback", async () => {
  const { userEvent } = await renderPlayer();
  await userEvent.click(getButton("Play"));
  FakeAudio.latest.currentTime = 6.5;
  await screen.findByText("0:06");

  const slider = screen.getByRole("slider", { name: "Position" });
  await waitFor(() => expect(slider).toHaveValue("46.2"));
});

it("mutes", async () => {
  const { userEvent } = await renderPlayer();
  await userEvent.click(getButton("Mute"));

  expect(FakeAudio.latest.muted).toBe(true);
  expect(getButton("Unmute")).toBeVisible();
});

it("sets the volume", async () => {
  await renderPlayer();
  fireEvent.change(screen.getByRole("slider", { name: "Volume" }), { target: { value: 30 } });

  expect(FakeAudio.latest.volume).toBe(0.3);
});

it.each([
  ["visually_impaired", 0.8],
  ["slow_learner", 0.7],
])("starts a %s student at rate %s with the pitch kept", async (studentType, playbackRate) => {
  await renderPlayer({}, buildStudent({ studentType }));

  expect(FakeAudio.latest).toMatchObject({ playbackRate, preservesPitch: true });
});

it("saves a changed speed", async () => {
  const { userEvent } = await renderPlayer();
  await userEvent.click(getButton("Faster"));

  expect(JSON.parse(localStorage.getItem("adaptiveUISettings"))).toEqual({ speechRate: 1.1 });
});

it("plays the next sentence with the L key", async () => {
  const { userEvent } = await renderPlayer();
  await userEvent.tab();
  await userEvent.keyboard("l");

  expect(FakeAudio.latest).toMatchObject({ currentTime: 1, paused: false });
});

it("skips a sentence with a media key", async () => {
  const handlers = {};
  const setActionHandler = (action, handler) => Object.assign(handlers, { [action]: handler });
  vi.stubGlobal("MediaMetadata", Object);
  navigator.mediaSession = { setActionHandler };
  const { userEvent } = await renderPlayer();
  await playAt(userEvent, 6);
  act(() => handlers.nexttrack());

  expect(FakeAudio.latest.currentTime).toBe(8);
});

it("plays from the remembered position when Play precedes the audio sources", async () => {
  function DeferredHarness() {
    const [note, setNote] = useState(null);
    const player = useLessonPlayer({ note, initialRange: { blockId: "3", startOffset: 29 } });
    return (
      <>
        <LessonPlayer player={player} note={narratedNote} />
        <button onClick={() => setNote(narratedNote)}>Load</button>
      </>
    );
  }
  const { userEvent } = renderWithProviders(<DeferredHarness />);

  await userEvent.click(getButton("Play"));
  await userEvent.click(getButton("Load"));

  await waitFor(() => expect(FakeAudio.latest).toMatchObject({ currentTime: 6, paused: false }));
});

it("shows the No Audio toast when nothing can play", async () => {
  const { userEvent } = renderWithProviders(<PlayerHarness note={buildSpokenNote()} />);
  await userEvent.click(getButton("Play"));

  expect(await screen.findByText("No Audio")).toBeVisible();
});

it("answers Play with a toast that the audio is coming while it is processing", async () => {
  const note = buildSpokenNote({ audioStatus: "processing" });
  const { userEvent } = renderWithProviders(<PlayerHarness note={note} />);
  await userEvent.click(getButton("Play"));

  const toastRegion = screen.getByRole("region", { name: "Notifications" });
  expect(toastRegion).toHaveTextContent("The audio is being made.");
});

it("shows the Audio Error toast when the file fails", async () => {
  const { userEvent } = await renderPlayer();
  await userEvent.click(getButton("Play"));
  FakeAudio.latest.failLoading();

  expect(await screen.findByText("Audio Error")).toBeVisible();
});

it("focuses Play when the browser blocks autoplay", async () => {
  installFakeSpeechSynthesis({ blockingMode: "error" });
  renderWithProviders(<PlayerHarness note={buildSpokenNote()} autoplayDelayMs={0} />);

  await waitFor(() => expect(getButton("Play")).toHaveFocus());
});

it("stops and reports to the closing lesson when the lesson changes", async () => {
  const onProgress = vi.fn();
  const { userEvent, rerender } = await renderPlayer({ onProgress });
  await playAt(userEvent, 6);
  const audio = FakeAudio.latest;
  rerender(<PlayerHarness note={{ ...narratedNote, lessonId: 2 }} onProgress={vi.fn()} />);

  expect(audio.paused).toBe(true);
  expect(onProgress).toHaveBeenLastCalledWith({
    range: { blockId: "3", startOffset: 29, endOffset: 34 },
    listenedSpan: [0, 6 / 13],
  });
});

it("reports each block that playback enters", async () => {
  const onBlockChange = vi.fn();
  const { userEvent } = await renderPlayer({ onBlockChange });
  await playAt(userEvent, 6);

  expect(onBlockChange.mock.calls).toEqual([["1"], ["3"]]);
});

it("offers the original text when the recording does not read the displayed one", async () => {
  const onShowSpokenText = vi.fn();
  const audioSources = [buildAudioSource("recording")];
  const note = buildSpokenNote({ studentType: "slow_learner", audioSources });
  const { userEvent } = await renderPlayer({ note, onShowSpokenText });
  await userEvent.click(getButton("Show that text"));

  expect(onShowSpokenText).toHaveBeenCalledWith("speech_impaired");
});
