import { expectAccessibleInAllThemes, expectNoAxeViolations } from "./support/accessibility.js";
import {
  createUniqueName,
  readJsonBody,
  registerStudent,
  registerTeacher,
  signInPage,
  uploadLesson,
} from "./support/api.js";
import { expect, test } from "./support/test.js";

const SENTENCE = "Plants require light to grow.";
const LESSON_TEXT = `# Plants\n\n${SENTENCE}\n\n# Answer key\n\nThe zinnia is correct.`;

let teacher;
let lesson;

test.beforeEach(async ({ page, request }) => {
  teacher = await registerTeacher(request);
  lesson = await uploadLesson(request, teacher, {
    topic: createUniqueName("Plants"),
    file: { name: "plants.txt", mimeType: "text/plain", buffer: Buffer.from(LESSON_TEXT) },
  });
  await signInPage(page, teacher);
});

const openTab = (page, tab) => page.goto(`/teacher/lessons/${lesson.id}?tab=${tab}`);
const clickButton = (scope, name) => scope.getByRole("button", { name, exact: true }).click();
const getEditor = (page) => page.getByRole("textbox", { name: "Lesson text" });

async function selectAction(page, name) {
  await clickButton(page, "More actions");
  await page.getByRole("menuitem", { name }).click();
}

/** Returns an assertion that polls the JSON text of a student's note. */
async function pollNote(request, studentType = "speech_impaired") {
  const { headers } = await registerStudent(request, { studentType });
  const params = { subject: lesson.subject, topic: lesson.topic };
  return expect.poll(async () =>
    (await request.get("/api/students/notes", { headers, params })).text(),
  );
}

async function saveAsAnotherTeacher(request, content) {
  const { headers } = await registerTeacher(request, { name: "Second Teacher" });
  const data = { version: lesson.version, content };
  await readJsonBody(
    await request.put(`/api/teacher/lessons/${lesson.id}/content`, { headers, data }),
  );
}

test("the library's search is kept in the address and leads to the lesson", async ({ page }) => {
  await page.goto("/teacher/lessons");
  await page.getByRole("searchbox", { name: "Search by topic" }).pressSequentially(lesson.topic);
  await expect(page.getByText("1 lesson", { exact: true })).toBeVisible();
  await expectAccessibleInAllThemes(page);

  await page.getByRole("link", { name: lesson.topic }).click();
  await expect(page.getByRole("heading", { level: 1, name: lesson.topic })).toBeVisible();
  await page.goBack();

  await expect(page.getByRole("searchbox")).toHaveValue(lesson.topic);
});

test("each preview shows the lesson without its answer key", async ({ page }) => {
  await openTab(page, "preview");

  for (const name of ["Hearing Impaired", "Speech Impaired", "Dyslexia", "Visually Impaired"]) {
    await page.getByRole("radio", { name }).click();
    await expect(page.getByRole("radio", { name })).toBeChecked();
    await expect(page.getByRole("tabpanel")).toContainText("light");
    await expect(page.getByRole("tabpanel")).not.toContainText("zinnia");
    await expectNoAxeViolations(page, { label: name });
  }
});

test("an answer key reaches students once the teacher shows it", async ({ page, request }) => {
  await openTab(page, "history");

  await clickButton(page, "Show to students");

  await expect(page.getByText("“Answer key” is shown to students")).toBeVisible();
  await (await pollNote(request)).toContain("zinnia");
});

test("an answer under a question is withheld until the teacher shows it", async ({
  page,
  request,
}) => {
  await saveAsAnotherTeacher(request, "1. Which flower is red?\n\n   Answer: the zinnia");
  await (await pollNote(request)).toContain("Which flower");
  await (await pollNote(request)).not.toContain("zinnia");
  await openTab(page, "preview");
  await expect(page.getByRole("region", { name: "Questions and answers" })).toContainText("zinnia");
  await expectNoAxeViolations(page);

  await clickButton(page, "Show to students");

  await expect(page.getByText("1 answer is shown to students")).toBeVisible();
  await (await pollNote(request)).toContain("zinnia");
});

test("an edit is previewed, survives a reload and reaches students", async ({ page, request }) => {
  await openTab(page, "text");
  await getEditor(page).fill("Roots");
  await clickButton(page, "Heading");
  const preview = page.getByRole("region", { name: "Live preview" });
  await expect(preview.getByRole("heading", { name: "Roots" })).toBeVisible();
  await expectAccessibleInAllThemes(page);

  await page.reload();
  await clickButton(page, "Save changes");

  await (await pollNote(request)).toContain("## Roots");
});

test("an edit does not overwrite another teacher's edit silently", async ({ page, request }) => {
  await openTab(page, "text");
  await getEditor(page).fill("My text.");
  // The lesson is polled while its audio is made, which would reveal the conflict before the save.
  await page.route(`**/api/teacher/lessons/${lesson.id}`, (route) => route.abort());
  await saveAsAnotherTeacher(request, "Their text.");
  await page.route("**/content", async (route) => {
    await page.unroute(`**/api/teacher/lessons/${lesson.id}`);
    await route.continue();
  });

  await clickButton(page, "Save changes");
  await expect(page.getByText("Second Teacher saved a newer version.")).toBeVisible();
  await expect(getEditor(page)).toHaveValue("My text.");
  await (await pollNote(request)).toContain("Their text.");

  await clickButton(page, "Save my version");
  await (await pollNote(request)).toContain("My text.");
});

test("a picture is added and described again", async ({ page }) => {
  await openTab(page, "pictures");
  const buffer = await page.getByRole("heading", { level: 1 }).screenshot();
  await clickButton(page, "Add a picture");
  await page
    .getByLabel("Picture file")
    .setInputFiles({ name: "leaf.png", mimeType: "image/png", buffer });
  await page.getByRole("textbox", { name: "Description" }).fill("A leaf");
  await clickButton(page, "Add picture");

  await clickButton(page, "Describe picture 1");
  await page.getByRole("textbox", { name: "Description" }).fill("A green leaf [enlarged]");
  await expectNoAxeViolations(page);
  await clickButton(page, "Save");

  await expect(page.getByRole("tabpanel")).toContainText("A green leaf [enlarged]");
  await expectNoAxeViolations(page);
});

test("a corrected sentence reaches the dyslexia view", async ({ page, request }) => {
  await openTab(page, "simplified");
  await page.getByRole("button", { name: "All sentences" }).click();
  await clickButton(page.getByRole("row", { name: SENTENCE }), "Edit");
  await page.getByRole("textbox", { name: "Simplified wording" }).fill("Light makes plants grow.");
  await clickButton(page, "Save");

  await expect(page.getByRole("row", { name: SENTENCE })).toContainText("Set by a teacher");
  await (await pollNote(request, "slow_learner")).toContain("Light makes plants grow.");
  await expectNoAxeViolations(page);
});

test("an added glossary term reaches students", async ({ page, request }) => {
  await openTab(page, "glossary");
  await clickButton(page, "Add a term");
  await page.getByRole("textbox", { name: "Term" }).fill("grow");
  await page.getByRole("textbox", { name: "Definition" }).fill("To get bigger.");
  await clickButton(page, "Save");

  await expect(page.getByRole("row", { name: "To get bigger." })).toBeVisible();
  await (await pollNote(request)).toContain("To get bigger.");
  await expectNoAxeViolations(page);
});

test("an earlier version is restored from the history", async ({ page, request }) => {
  await saveAsAnotherTeacher(request, "Their text.");
  await openTab(page, "history");

  await clickButton(page.getByRole("row", { name: "Uploaded plants.txt" }), "View");
  await expect(page.getByRole("dialog")).toContainText(SENTENCE);
  await expectNoAxeViolations(page);
  await clickButton(page, "Restore this version");

  await expect(page.getByRole("row", { name: "Restored an earlier version" })).toBeVisible();
  await (await pollNote(request)).toContain(SENTENCE);
});

test("a lesson is renamed with the keyboard", async ({ page }) => {
  const newTopic = createUniqueName("Seeds");
  await openTab(page, "history");
  await page.getByRole("button", { name: "More actions" }).press("Enter");
  await page.getByRole("menuitem", { name: "Rename or move" }).press("Enter");

  await page.getByRole("textbox", { name: "Topic" }).fill(newTopic);
  await page.keyboard.press("Enter");

  await expect(page.getByRole("heading", { level: 1, name: newTopic })).toBeVisible();
  await expect(page.getByRole("button", { name: "More actions" })).toBeFocused();
});

test("a copy opens in its new class with the original file", async ({ page }) => {
  await openTab(page, "history");
  await selectAction(page, "Copy to another class");
  await page.getByRole("combobox", { name: "Class" }).selectOption("6");
  await clickButton(page, "Copy lesson");
  await expect(page.getByText("Class 6 · Science")).toBeVisible();

  const download = page.waitForEvent("download");
  await selectAction(page, "Download original");

  expect((await download).suggestedFilename()).toBe("plants.txt");
});

test("a deleted lesson no longer opens", async ({ page }) => {
  await openTab(page, "history");
  await selectAction(page, "Delete lesson");
  await clickButton(page.getByRole("dialog"), "Delete lesson");
  await expect(page).toHaveURL("/teacher/lessons");

  await openTab(page, "history");

  await expect(page.getByText("This lesson does not exist")).toBeVisible();
});

test("Unpublish keeps the keyboard focus", async ({ page }) => {
  await openTab(page, "history");
  await page.route("**/publication", async (route) => {
    await expect(page.locator("button:focus")).toHaveCount(0);
    await route.continue();
  });

  await page.getByRole("button", { name: "Unpublish" }).press("Enter");

  await expect(page.getByRole("button", { name: "Publish", exact: true })).toBeFocused();
});

test("Save changes keeps the keyboard focus", async ({ page }) => {
  await openTab(page, "text");
  await getEditor(page).fill("Roots take in water.");
  const saveButton = page.getByRole("button", { name: "Save changes" });

  await saveButton.press("Enter");

  await expect(page.getByRole("region", { name: "Notifications" })).toContainText("Saved");
  await expect(saveButton).toBeFocused();
});
