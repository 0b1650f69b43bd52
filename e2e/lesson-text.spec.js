import { execFileSync } from "node:child_process";
import {
  expectAccessibleInAllThemes,
  expectNoAxeViolationsInAllThemes,
} from "./support/accessibility.js";
import { getSpokenTexts, installFakeSynthesizer } from "./support/fakeSynthesizer.js";
import { buildSurveyLesson, EVERY_BLOCK_LESSON } from "./support/lessonTexts.js";
import {
  clickWord,
  createStudentLesson,
  getLessonText,
  getSeekSlider,
  openLesson,
  readHighlight,
} from "./support/playback.js";
import { openNewLesson } from "./support/studentDashboard.js";
import { expect, test } from "./support/test.js";

const PRINT_BLOCKS_PROGRAM = `
import json, sys
from app.content.text.blocks import parse_blocks
print(json.dumps([[block.id, block.text] for block in parse_blocks(json.loads(sys.argv[1]))]))
`;
const LEAF_LESSON = "Chlorophyll is the green substance in a leaf. Plants need it to make food.";
const WIDE_CODE_BLOCK = "```\nprint(otter_count, heron_count, beaver_count)\n```";

function getServerBlocks(markdown) {
  const command = ["scripts/python.js", "-c", PRINT_BLOCKS_PROGRAM, JSON.stringify(markdown)];
  return JSON.parse(execFileSync(process.execPath, command));
}

function getRenderedBlocks(lessonText) {
  return lessonText.locator("[data-block-id]").evaluateAll((elements) =>
    elements.map((element) => {
      const copy = element.cloneNode(true);
      copy.querySelectorAll("[data-object]").forEach((object) => object.replaceWith("\ufffc"));
      return [copy.dataset.blockId, copy.textContent];
    }),
  );
}

async function openLessonText(page, request, text) {
  const lesson = await createStudentLesson(request, { text: "Draft." }, { editedContent: text });
  await installFakeSynthesizer(page);
  await openLesson(page, lesson);
  // The slider is enabled once the script, which holds the words, has loaded.
  await expect(getSeekSlider(page)).toBeEnabled();
}

test("server and browser agree on every kind of block", async ({ page, request }) => {
  await openLessonText(page, request, EVERY_BLOCK_LESSON);
  await expect(page.locator("math")).toHaveCount(3);
  await expect(page.locator(".hljs-keyword")).toHaveText("if");

  expect(await getRenderedBlocks(getLessonText(page))).toEqual(getServerBlocks(EVERY_BLOCK_LESSON));
});

test("every kind of block and the player are accessible", async ({ page, request }) => {
  await openLessonText(page, request, EVERY_BLOCK_LESSON);
  await page.getByRole("button", { name: "More controls" }).click();

  await expectAccessibleInAllThemes(page, { isStudentView: true });
});

test("a code block is a tab stop only while it overflows", async ({ page, request }) => {
  await openLessonText(page, request, `${LEAF_LESSON}\n\n${WIDE_CODE_BLOCK}`);
  const codeBlock = getLessonText(page).locator("pre");

  await page.setViewportSize({ width: 320, height: 900 });
  await expect(codeBlock).toHaveAttribute("tabindex", "0");
  await page.setViewportSize({ width: 1366, height: 900 });
  await expect(codeBlock).not.toHaveAttribute("tabindex");
});

test("a wide code block at the end of a long lesson is a tab stop", async ({ page, request }) => {
  await page.setViewportSize({ width: 320, height: 900 });
  await openLessonText(page, request, `${buildSurveyLesson(2500)}\n\n${WIDE_CODE_BLOCK}`);

  await getLessonText(page).press("End");

  await expect(getLessonText(page).locator("pre")).toHaveAttribute("tabindex", "0");
});

test("no highlight paints over a picture", async ({ page, request }) => {
  await openNewLesson(page, request, { studentType: "slow_learner" });
  const picture = getLessonText(page).locator("img").first();
  await picture.evaluate((image) => image.decode());
  const expectedPixels = await picture.screenshot();

  await picture.evaluate((image) => {
    const range = new Range();
    range.selectNode(image.parentElement);
    for (const name of ["spoken-sentence", "answer-source", "selected-word", "spoken-word"]) {
      CSS.highlights.set(name, new Highlight(range));
    }
  });

  expect((await picture.screenshot()).equals(expectedPixels)).toBe(true);
});

test("a click on a word shows its meaning", async ({ page, request }) => {
  await openLessonText(page, request, LEAF_LESSON);
  await clickWord(getLessonText(page), "Chlorophyll");

  await expect(page.getByRole("dialog", { name: "Word: Chlorophyll" })).toContainText("green");
  await expectNoAxeViolationsInAllThemes(page, { isStudentView: true });
});

test("the keyboard selects a word, hears it and returns to the text", async ({ page, request }) => {
  await openLessonText(page, request, LEAF_LESSON);
  await getLessonText(page).focus();
  for (const key of ["ArrowRight", "ArrowDown", "ArrowRight"]) await page.keyboard.press(key);
  expect((await readHighlight(page, "selected-word")).text).toBe("need");

  await page.keyboard.press("Enter");
  await page.getByRole("button", { name: "Hear it" }).press("Enter");
  await page.keyboard.press("Escape");

  expect(await getSpokenTexts(page)).toEqual(["need"]);
  await expect(getLessonText(page)).toBeFocused();
});
