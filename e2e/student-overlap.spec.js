import { expectNoHorizontalScroll } from "./support/accessibility.js";
import { readJsonBody, registerStudent, saveSettings, signInPage } from "./support/api.js";
import { installFakeSynthesizer } from "./support/fakeSynthesizer.js";
import { activateByKeyboard } from "./support/keyboard.js";
import { expectUncovered, scrollToBottomEdge } from "./support/overlap.js";
import { getLessonText, getSeekSlider } from "./support/playback.js";
import { AUDIO_SETUP_DONE, getButton, openNewLesson } from "./support/studentDashboard.js";
import { expect, test } from "./support/test.js";

const PHONE_VIEWPORT = { width: 390, height: 844 };
const LAYOUTS = [
  { viewport: { width: 320, height: 640 }, fontSize: "extra-large" },
  { viewport: PHONE_VIEWPORT, fontSize: "normal" },
  { viewport: { width: 1366, height: 768 }, fontSize: "extra-large" },
];
const SPEECH_TOOLBAR_HEIGHT_PX = 61;

const getToast = (page) => page.getByRole("region", { name: "Notifications" }).locator("> *");

/** Submits an empty question without moving the focus or scrolling. */
async function raiseToast(page) {
  await page.locator("main textarea").evaluate((input) => input.form.requestSubmit());
  await expect(getToast(page)).toContainText("Please enter a question");
}

for (const { viewport, fontSize } of LAYOUTS) {
  test.describe(`width=${viewport.width} fontSize=${fontSize}`, () => {
    test.use({ viewport });
    test.beforeEach(({ page }) => installFakeSynthesizer(page));

    test("the talk board button leaves the seek slider uncovered", async ({ page, request }) => {
      await openNewLesson(page, request, { settings: { fontSize } });

      await scrollToBottomEdge(getSeekSlider(page), 20);

      await expectUncovered(getSeekSlider(page));
      await expectUncovered(getButton(page, "Talk board"));
    });

    test("a toast leaves the play button uncovered", async ({ page, request }) => {
      await openNewLesson(page, request, { settings: { fontSize, textToSpeech: true } });
      await scrollToBottomEdge(getButton(page, "Play"), SPEECH_TOOLBAR_HEIGHT_PX + 90);

      await raiseToast(page);

      await expectUncovered(getButton(page, "Play"));
      await expectUncovered(getButton(page, "Read page content"));
    });

    test("a toast leaves the focused control uncovered", async ({ page, request }) => {
      await openNewLesson(page, request, { studentType: "slow_learner", settings: { fontSize } });
      await getButton(page, "Outline").focus();
      await scrollToBottomEdge(getButton(page, "Outline"), 20);

      await raiseToast(page);

      await expectUncovered(getButton(page, "Outline"));
    });

    test("the topic dialog ends above a toast", async ({ page, request }) => {
      const settings = { ...AUDIO_SETUP_DONE, fontSize };
      await openNewLesson(page, request, { studentType: "visually_impaired", settings });
      await getButton(page, "Full screen").click();

      await raiseToast(page);

      const overlay = page.getByRole("dialog").locator("..");
      const toastBounds = await getToast(page).boundingBox();
      const measureHeight = async () => (await overlay.boundingBox()).height;
      await expect.poll(measureHeight).toBeCloseTo(toastBounds.y, 0);
    });
  });
}

test("the header with the talk board button fits in French", async ({ page, request }) => {
  const student = await registerStudent(request);
  const options = { headers: student.headers, data: { language: "fr" } };
  await readJsonBody(await request.patch("/api/account", options));

  for (const fontSize of ["normal", "extra-large"]) {
    await saveSettings(request, student, { fontSize });
    await signInPage(page, student);
    await page.goto("/student/progress");
    for (const width of [320, 390, 540, 768, 1024, 1100, 1280, 1366]) {
      await page.setViewportSize({ width, height: 768 });
      await expectNoHorizontalScroll(page);
      await expectUncovered(getButton(page, "Tableau pour parler"));
    }
  }
});

test("the More button is below the text of a step", async ({ page, request }) => {
  await page.setViewportSize(PHONE_VIEWPORT);
  const text = `The river ${"runs past a farm and a mill and ".repeat(6)}ends.`;
  await openNewLesson(page, request, { studentType: "slow_learner", text });

  const buttonBounds = await getButton(page, "More").boundingBox();

  const scroller = page.locator(".reading-surface", { has: getLessonText(page) });
  const { y, height } = await scroller.boundingBox();
  expect(buttonBounds.y).toBeGreaterThanOrEqual(y + height);
});

test("the offline label leaves the focused control uncovered", async ({ page, request }) => {
  await page.setViewportSize(PHONE_VIEWPORT);
  await openNewLesson(page, request);
  await page.context().setOffline(true);
  await expect(page.getByRole("region", { name: /offline/i })).toBeVisible();

  await getButton(page, "Outline").evaluate((button) => button.scrollIntoView());

  const labelBounds = await page.locator("p[aria-hidden]", { hasText: /offline/i }).boundingBox();
  const buttonBounds = await getButton(page, "Outline").boundingBox();
  expect(buttonBounds.y).toBeGreaterThanOrEqual(labelBounds.y + labelBounds.height);
});

test("Finish scrolls its message into the viewport", async ({ page, request }) => {
  await page.setViewportSize(PHONE_VIEWPORT);
  await openNewLesson(page, request, { studentType: "slow_learner", text: "Rain falls down." });
  await scrollToBottomEdge(getButton(page, "Finish"), 10);

  await getButton(page, "Finish").click();

  await expectUncovered(page.getByRole("main").getByRole("alert"));
});

test("a suggested question leaves the keyboard focus on screen", async ({ page, request }) => {
  await page.setViewportSize({ width: 1366, height: 640 });
  await openNewLesson(page, request);

  await activateByKeyboard(getButton(page, "What is this lesson about?"));

  await expect(getButton(page, "This helped")).toBeVisible();
  await expectUncovered(page.locator(":focus"));
});

test("moving the focus within the header does not scroll the lesson", async ({ page, request }) => {
  await openNewLesson(page, request);
  await page.waitForLoadState("networkidle");
  await getButton(page, "Talk board").evaluate((button) => button.focus({ preventScroll: true }));
  const scrollTop = await page.evaluate(() => window.scrollY);

  await page.keyboard.press("Tab");

  expect(await page.evaluate(() => window.scrollY)).toBe(scrollTop);
});
