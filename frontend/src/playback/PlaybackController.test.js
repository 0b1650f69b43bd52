import { describe, expect, it, vi } from "vitest";
import { requestAudioFocus } from "../speech/audioFocus";
import FakeAudio from "../test/FakeAudio";
import { installFakeSpeechSynthesis } from "../test/fakeSpeechSynthesis";
import {
  advanceAudio,
  loadAudio,
  player,
  recordEvents,
  registerPlayerHooks,
  setNote,
} from "../test/playbackHarness";
import { buildAudioSource, buildSpokenNote } from "../test/speechScripts";
import { PLAYER_COMMANDS } from "./playerCommands";

registerPlayerHooks();

describe("navigation", () => {
  it.each([
    ["previousSentence", 6.5, 1],
    ["repeatSentence", 6.5, 4],
    ["nextSentence", 6.5, 8],
    ["nextHeading", 2, 8],
    ["previousHeading", 10, 8],
    ["previousHeading", 8.5, 0],
    ["nextSentence", 12, 12],
  ])("%s from %s s goes to %s s", async (command, startSeconds, expectedSeconds) => {
    const audio = await loadAudio();
    player.seek(startSeconds);
    PLAYER_COMMANDS[command].run(player);

    expect(audio.currentTime).toBe(expectedSeconds);
  });

  it.each([
    ["repeatSentence", 1],
    ["togglePlayback", 4],
  ])("after a pause between sentences, %s plays from %s s", async (command, expectedSeconds) => {
    const audio = await loadAudio();
    player.configure({ pausesAfterSentence: true });
    player.seek(3);
    player.play();
    await advanceAudio(3.97);
    PLAYER_COMMANDS[command].run(player);

    expect(audio).toMatchObject({ currentTime: expectedSeconds, paused: false });
  });

  it("restores a remembered position", async () => {
    const audio = await loadAudio();
    player.restorePosition({ blockId: "3", startOffset: 29 });

    expect(audio.currentTime).toBe(6);
  });

  it("ignores a remembered position that arrives after Play", async () => {
    const audio = await loadAudio();
    player.play();
    player.restorePosition({ blockId: "7", startOffset: 0 });

    expect(audio.currentTime).toBe(0);
  });

  it.each([
    [0.1, 0.5],
    [4, 3],
  ])("limits rate=%s to %s", (rate, expectedRate) => {
    player.changeRate(rate);

    expect(player.getState().rate).toBe(expectedRate);
  });
});

describe("progress", () => {
  it("leaves the audio that a seek skips out of the listened spans", async () => {
    await loadAudio();
    const events = recordEvents("progress");
    player.play();
    await advanceAudio(2);
    player.seek(11);
    await advanceAudio(12);
    player.pause();

    expect(events.map((event) => event.listenedSpan)).toEqual([
      [0, 2 / 13],
      [11 / 13, 12 / 13],
    ]);
  });

  it("reports nothing for a seek without playback", async () => {
    await loadAudio();
    const events = recordEvents("progress");
    player.seek(13);
    player.unload();

    expect(events).toEqual([]);
  });
});

describe("sources", () => {
  const audioSources = [buildAudioSource("recording"), buildAudioSource("narration")];

  it("lists the recording, then the device voice, then the narration", async () => {
    installFakeSpeechSynthesis();
    await setNote(buildSpokenNote({ audioSources }));

    const { sources, source } = player.getState();
    expect(sources.map(({ kind }) => kind)).toEqual(["recording", "device", "narration"]);
    expect(source.kind).toBe("recording");
  });

  it("continues from the same word in another source", async () => {
    const synthesizer = installFakeSpeechSynthesis();
    await setNote(buildSpokenNote({ audioSources }));
    player.play();
    await advanceAudio(6.5);
    player.selectSource("device");
    await vi.advanceTimersByTimeAsync(0);

    expect(FakeAudio.latest.paused).toBe(true);
    expect(synthesizer.utterances[0].text).toBe("water too.");
  });

  it("keeps playing the narration when the voice list loads late", async () => {
    await loadAudio();
    player.play();
    installFakeSpeechSynthesis();
    await setNote(buildSpokenNote({ audioSources: [buildAudioSource("narration")] }));

    expect(player.getState().source.kind).toBe("narration");
  });

  it("reports that there is no audio", () => {
    const events = recordEvents("unavailable");
    player.setSources([]);
    player.play();

    expect(events).toHaveLength(1);
    expect(player.getState().status).toBe("stopped");
  });

  it("pauses when something else takes the audio focus", async () => {
    const audio = await loadAudio();
    player.play();
    requestAudioFocus(() => {})();

    expect(audio.paused).toBe(true);
  });
});
