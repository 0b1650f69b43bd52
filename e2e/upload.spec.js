import { expectAccessibleInAllThemes, expectNoAxeViolations } from "./support/accessibility.js";
import { createUniqueName, registerTeacher, signInPage, uploadLesson } from "./support/api.js";
import { expectUncovered, scrollToBottomEdge } from "./support/overlap.js";
import { expect, test } from "./support/test.js";

const LESSON_TEXT = "Rain falls from clouds.";
const UPLOAD_URL = "**/api/teacher/upload";

let teacher;
let topic;

test.beforeEach(async ({ page, request }) => {
  teacher = await registerTeacher(request);
  topic = createUniqueName("Rain");
  await signInPage(page, teacher);
  await page.goto("/teacher-dashboard");
});

const getTopicField = (page) => page.getByRole("textbox", { name: "Topic" });
const getTextField = (page) => page.getByRole("textbox", { name: "Text content" });
const getStatusArea = (page) => page.getByRole("region", { name: "Upload status" });
const submitForm = (page) => page.getByRole("button", { name: "Upload Content" }).click();

async function fillDetails(page) {
  await page.getByRole("combobox", { name: "Class" }).selectOption("5");
  await page.getByRole("combobox", { name: "Subject" }).selectOption("science");
  await getTopicField(page).fill(topic);
}

async function fillTextLesson(page) {
  await page.getByRole("radio", { name: "Text" }).check();
  await fillDetails(page);
  await getTextField(page).fill(LESSON_TEXT);
}

function selectDocument(page, name, text) {
  const file = { name, mimeType: "application/octet-stream", buffer: Buffer.from(text) };
  return page.getByLabel("Document file").setInputFiles(file);
}

test("an uploaded document reports success and clears the form", async ({ page }) => {
  await fillDetails(page);
  await selectDocument(page, "rain.txt", LESSON_TEXT);
  await submitForm(page);

  await expect(getStatusArea(page)).toContainText("Content uploaded successfully!");
  await expect(
    page.getByText("Educational content uploaded and processed successfully.").first(),
  ).toBeVisible();
  await expect(getTopicField(page)).toBeEmpty();
  await expect(page.getByRole("combobox", { name: "Class" })).toHaveValue("");
  await expect(page.getByText("rain.txt")).toBeHidden();
  await expectAccessibleInAllThemes(page);
});

test("a new attempt removes the previous attempt's toast", async ({ page }) => {
  const toasts = page.getByRole("region", { name: "Notifications" });
  await fillDetails(page);
  await submitForm(page);
  // Hovering suspends the toast's own timeout.
  await toasts.getByText("Validation Error").hover();

  await selectDocument(page, "rain.txt", LESSON_TEXT);
  await getTopicField(page).press("Enter");

  await expect(toasts).toContainText("Success");
  await expect(toasts).not.toContainText("Validation Error");
});

test("an incomplete form names what is missing", async ({ page }) => {
  await submitForm(page);
  await expect(
    page.getByText("Please fill in all required fields (Class, Subject, Topic).").first(),
  ).toBeVisible();
  await expect(page.getByRole("combobox", { name: "Class" })).toBeFocused();
  await expectNoAxeViolations(page);

  await fillDetails(page);
  for (const [contentType, label, message] of [
    ["Document", "Document file", "Please select a file to upload."],
    ["Audio", "Audio file", "Please select an audio file to upload."],
    ["Text", "Text content", "Please enter text content."],
  ]) {
    await page.getByRole("radio", { name: contentType }).check();
    await submitForm(page);
    await expect(page.getByLabel(label)).toHaveAccessibleDescription(new RegExp(message));
  }
});

test("an unreadable document keeps the form, and another file can follow", async ({ page }) => {
  await fillDetails(page);
  await selectDocument(page, "rain.pdf", "%PDF-1.7 truncated");
  await submitForm(page);
  await expect(getStatusArea(page)).toContainText("damaged");
  await expect(getTopicField(page)).toHaveValue(topic);

  await selectDocument(page, "rain.txt", LESSON_TEXT);
  await expect(getStatusArea(page)).toBeHidden();
  await submitForm(page);

  await expect(getStatusArea(page)).toContainText("Content uploaded successfully!");
});

test("typed text survives a lost connection and a reload", async ({ page }) => {
  await page.route(UPLOAD_URL, (route) => route.abort());
  await fillTextLesson(page);
  await submitForm(page);
  await expect(getStatusArea(page)).toContainText("Upload failed. Please try again.");

  await page.reload();

  await expect(getTextField(page)).toHaveValue(LESSON_TEXT);
  await expect(page.getByRole("combobox", { name: "Class" })).toHaveValue("5");
});

test("cancelling an upload returns to the filled form", async ({ page }) => {
  await page.route(UPLOAD_URL, () => {});
  await fillTextLesson(page);
  await submitForm(page);
  await expect(getStatusArea(page)).toContainText("Preparing upload...");

  await page.keyboard.press("Tab");
  await page.keyboard.press("Enter");

  await expect(getStatusArea(page)).toBeHidden();
  await expect(page.getByRole("button", { name: "Upload Content" })).toBeFocused();
  await expect(getTextField(page)).toHaveValue(LESSON_TEXT);
});

test("an existing topic is replaced only after confirmation", async ({ page, request }) => {
  const lesson = await uploadLesson(request, teacher, { topic, text: "Earlier text." });
  await page.goto(`/teacher/lessons/${lesson.id}?tab=history`);
  await page.getByRole("button", { name: "More actions" }).click();
  await page.getByRole("menuitem", { name: "Upload a new version" }).click();
  await selectDocument(page, "rain.txt", LESSON_TEXT);
  await submitForm(page);
  await expect(page.getByRole("dialog", { name: "Replace this lesson?" })).toBeVisible();
  await expectNoAxeViolations(page);

  await page.getByRole("button", { name: "Replace lesson" }).click();
  await expect(getStatusArea(page)).toContainText("Content uploaded successfully!");
  await page.getByRole("link", { name: "Open lesson" }).click();

  await expect(page.getByRole("tabpanel")).toContainText(LESSON_TEXT);
});

test("a lesson held for review is published from its page", async ({ page }) => {
  await fillTextLesson(page);
  await page.getByRole("checkbox", { name: "Review before publishing" }).check();
  await submitForm(page);
  await expect(getStatusArea(page)).toContainText("Students cannot see it yet.");

  await page.getByRole("link", { name: "Open lesson" }).click();
  await page.getByRole("button", { name: "Publish" }).click();

  await expect(page.getByRole("button", { name: "Unpublish" })).toBeVisible();
});

test("a recording survives navigation and is cleared once uploaded", async ({ page }) => {
  const clickLink = (name) => page.getByRole("link", { name, exact: true }).click();
  await page.getByRole("radio", { name: "Audio" }).check();
  await fillDetails(page);
  await page.getByRole("button", { name: "Start recording" }).click();
  await expect(page.getByRole("timer")).not.toHaveText(/0:0[012]/);
  await page.getByRole("button", { name: "Stop" }).click();
  await expect(page.getByText("recording.webm")).toBeVisible();

  await clickLink("Lessons");
  await expect(page.getByRole("heading", { name: "Lesson library" })).toBeVisible();
  await clickLink("Dashboard");
  await expect(page.getByText("recording.webm")).toBeVisible();
  await submitForm(page);

  await expect(getStatusArea(page)).toContainText("Content uploaded successfully!");
  await expect(page.getByRole("button", { name: "Start recording" })).toBeVisible();
});

test("on a phone the success toast leaves the lesson link uncovered", async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 844 });
  await fillTextLesson(page);
  const submitButton = page.getByRole("button", { name: "Upload Content" });
  await scrollToBottomEdge(submitButton, 240);

  await submitButton.press("Enter");

  await expect(page.getByRole("region", { name: "Notifications" })).toContainText("Success");
  await expectUncovered(getStatusArea(page).getByRole("link"));
});
