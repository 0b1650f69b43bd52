import { readJsonBody } from "./support/api.js";
import { getUtterances, installFakeSynthesizer } from "./support/fakeSynthesizer.js";
import { buildSurveyLesson } from "./support/lessonTexts.js";
import {
  clickWord,
  createStudentLesson,
  getLessonText,
  getSeekSlider,
  openLesson,
  readHighlight,
} from "./support/playback.js";
import { getButton } from "./support/studentDashboard.js";
import { expect, test } from "./support/test.js";

const getAudioTime = (page) => page.evaluate(() => globalThis.lessonAudio.currentTime);

async function waitForAudioTime(page, seconds) {
  await page.waitForFunction((limit) => globalThis.lessonAudio.currentTime > limit, seconds);
}

async function openNarratedLesson(page, request, wordCount = 200) {
  const text = buildSurveyLesson(wordCount);
  const lesson = await createStudentLesson(request, { text }, { shouldWaitForAudio: true });
  const { words } = await readJsonBody(await request.get(lesson.note.wordTimingsUrl));
  await openLesson(page, lesson);
  await expect(getSeekSlider(page)).toBeEnabled();
  return { ...lesson, words };
}

/** Samples the playing lesson until the highlight is on the word that the timings name. */
async function expectHighlightToMatchTimings(page, words) {
  await expect(async () => {
    const { blockId, startOffset, text, seconds, isVisible } = await readHighlight(page);
    const { range } = words.findLast((word) => word.startSeconds <= seconds);
    expect({ blockId, startOffset, endOffset: startOffset + text.length }).toEqual(range);
    expect(isVisible).toBe(true);
  }).toPass({ intervals: [70], timeout: 3000 });
}

test("the highlight matches real narration after seeks and speed changes", async ({
  page,
  request,
}) => {
  const { words, note } = await openNarratedLesson(page, request, 1500);
  const { durationSeconds } = note.audioSources[0];
  await getButton(page, "Play").click();
  await waitForAudioTime(page, 1.5);
  await expectHighlightToMatchTimings(page, words);

  for (const percent of [50, 21.3, 96]) {
    await getButton(page, "Faster").click();
    await getSeekSlider(page).fill(String(percent));
    await waitForAudioTime(page, (percent / 100) * durationSeconds + 0.5);
    await expectHighlightToMatchTimings(page, words);
  }
  expect(await page.evaluate(() => globalThis.lessonAudio.playbackRate)).toBe(1.3);

  await getButton(page, "Pause").click();
  const sectionCount = note.content.match(/^## /gm).length;
  for (const text of [String(1000 + sectionCount), "3.5", "everyone"]) {
    const { startSeconds } = words.findLast((word) => word.text === text);
    await page.evaluate((seconds) => (globalThis.lessonAudio.currentTime = seconds), startSeconds);
    await getButton(page, "Play").click();
    await page.waitForFunction(
      (expectedText) => [...CSS.highlights.get("spoken-word")].join() === expectedText,
      text,
    );
    if (text !== "everyone") await getButton(page, "Pause").click();
  }
  await expect(getButton(page, "Play")).toBeVisible();
  expect(await readHighlight(page)).toBeNull();
});

test("a click on a word plays from there", async ({ page, request }) => {
  const { words } = await openNarratedLesson(page, request);
  await clickWord(getLessonText(page).getByText("Her class").first(), "valley");
  await getButton(page, "Play from here").click();

  const { startSeconds } = words.find((word) => word.text === "valley");
  expect(await getAudioTime(page)).toBeGreaterThanOrEqual(startSeconds - 0.01);
  await expectHighlightToMatchTimings(page, words);
});

test("manual scrolling suspends auto-scroll until the student resumes it", async ({
  page,
  request,
}) => {
  await openNarratedLesson(page, request);
  await getButton(page, "Play").click();
  await getLessonText(page).getByRole("heading", { name: "Survey 1" }).hover();
  await page.mouse.wheel(0, 700);
  await waitForAudioTime(page, (await getAudioTime(page)) + 1.5);
  expect((await readHighlight(page)).isVisible).toBe(false);

  await getButton(page, "Back to the spoken word").click();

  await expect.poll(async () => (await readHighlight(page)).isVisible).toBe(true);
});

test("auto-scroll follows a sentence that is taller than the reading area", async ({
  page,
  request,
}) => {
  const text = `We saw ${"otters, herons, beavers, ".repeat(12)}and one kingfisher.`;
  await page.setViewportSize({ width: 320, height: 900 });
  await installFakeSynthesizer(page, { wordMs: 150 });
  await openLesson(page, await createStudentLesson(request, { text }));
  await expect(getSeekSlider(page)).toBeEnabled();
  await getButton(page, "Play").click();
  await page.waitForFunction(() => speechSynthesis.spokenWords.includes("and"));
  await getButton(page, "Pause").click();

  const readingArea = page.locator(".reading-surface");
  expect(await readingArea.evaluate((element) => element.scrollTop)).toBeGreaterThan(0);
});

test("an expired audio URL is renewed and playback continues", async ({ page, request }) => {
  let isExpired = true;
  await page.route(
    (url) => url.pathname.startsWith("/api/media/"),
    async (route) => {
      const isAudio = route.request().resourceType() === "media";
      if (isAudio && isExpired) await route.fulfill({ status: 403 });
      else await route.fallback();
    },
  );
  const { note } = await openNarratedLesson(page, request);
  await page.waitForFunction(() => globalThis.lessonAudio.error);
  isExpired = false;
  await getSeekSlider(page).fill("50");
  await getButton(page, "Play").click();

  await page.waitForFunction(
    () => globalThis.lessonAudio.readyState >= HTMLMediaElement.HAVE_FUTURE_DATA,
  );
  const resumedSeconds = await getAudioTime(page);
  expect(resumedSeconds).toBeGreaterThan(0.49 * note.audioSources[0].durationSeconds);
  await waitForAudioTime(page, resumedSeconds + 0.5);
});

test("the narration can be downloaded", async ({ page, request }) => {
  await openNarratedLesson(page, request);
  await getButton(page, "More controls").click();
  const downloadEvent = page.waitForEvent("download");
  await getButton(page, "Download audio").click();

  expect((await downloadEvent).suggestedFilename()).toMatch(/\.m4a$/);
});

test("the device voice reads the lesson and changes speed", async ({ page, request }) => {
  await installFakeSynthesizer(page, { wordMs: 3000 });
  await openLesson(page, await createStudentLesson(request, { text: buildSurveyLesson(200) }));
  await getButton(page, "More controls").click();
  await getButton(page, "Slower").click();
  await getButton(page, "Next heading").click();

  expect((await readHighlight(page, "spoken-sentence")).text).toBe("Survey 1");
  expect(await getUtterances(page)).toMatchObject([{ rate: 0.9, lang: "en-US" }]);
});

test("playback carries the capsule highlight across steps", async ({ page, request }) => {
  const fields = { text: buildSurveyLesson(200) };
  await installFakeSynthesizer(page, { wordMs: 60 });
  await openLesson(
    page,
    await createStudentLesson(request, fields, { studentType: "slow_learner" }),
  );
  await expect(getLessonText(page)).not.toContainText("Survey 2");
  await getButton(page, "Play").click();

  await page.waitForFunction(
    () => document.querySelector("[data-capsule][data-spoken-word]")?.textContent === "1902",
  );
  await expect(getLessonText(page)).not.toContainText("River animals");
});

test("a recording is highlighted only in the text that it reads", async ({ page, request }) => {
  const transcript =
    "Plants require sunlight, and they utilize it to make food. The roots absorb sufficient " +
    "water from the soil. The leaves obtain air through numerous tiny holes.";
  const narrated = await createStudentLesson(
    request,
    { text: transcript },
    { shouldWaitForAudio: true },
  );
  const buffer = await (await request.get(narrated.note.audioUrl)).body();
  const fields = { transcript, audio: { name: "plants.m4a", mimeType: "audio/mp4", buffer } };
  const options = { studentType: "slow_learner", shouldWaitForAudio: true };
  await openLesson(page, await createStudentLesson(request, fields, options));
  await getButton(page, "Play").click();
  await waitForAudioTime(page, 1);
  expect(await readHighlight(page)).toBeNull();

  await getButton(page, "Show that text").click();

  await expect(getLessonText(page)).toContainText("utilize");
  await expect.poll(() => readHighlight(page)).not.toBeNull();
  await expect(getButton(page, "Pause")).toBeVisible();
});
