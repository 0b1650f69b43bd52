import { expectAccessibleInAllThemes, expectNoAxeViolations } from "./support/accessibility.js";
import {
  createUniqueName,
  readJsonBody,
  registerStudent,
  registerTeacher,
  saveSettings,
  signInPage,
  uploadLesson,
} from "./support/api.js";
import { getSpokenTexts, installFakeSynthesizer } from "./support/fakeSynthesizer.js";
import { expectUncovered } from "./support/overlap.js";
import { expect, test } from "./support/test.js";

const LESSON_TEXT = `Honey bees live in a hive. **Nectar** is a sweet liquid in flowers.

Bees visit flowers because they need nectar. Wasps hunt bees.`;
const ANSWER = "Bees visit flowers because they need nectar.";

let teacher;
let lesson;

test.beforeEach(async ({ request }) => {
  teacher = await registerTeacher(request);
  lesson = await uploadLesson(request, teacher, { text: LESSON_TEXT });
});

async function openQuestionBox(page, student) {
  await signInPage(page, student);
  await page.goto(
    `/student-dashboard?${new URLSearchParams({ subject: "science", topic: lesson.topic })}`,
  );
  const box = page.getByRole("region", { name: "Ask a question" });
  await expect(box.getByRole("group", { name: "Questions you can ask" })).toBeVisible();
  return box;
}

async function askQuestion(box, question) {
  await box.getByRole("textbox", { name: "Your question" }).fill(question);
  await box.getByRole("button", { name: "Ask", exact: true }).click();
}

async function postQuestion(request, student, question) {
  const data = { subject: "science", topic: lesson.topic, question };
  return readJsonBody(await request.post("/api/students/qna", { headers: student.headers, data }));
}

async function openInbox(page) {
  await signInPage(page, teacher);
  await page.goto(`/teacher/questions?lessonId=${lesson.id}`);
}

for (const studentType of ["hearing_impaired", "speech_impaired", "slow_learner"]) {
  test(`a ${studentType} student finds an answer's source after a reload`, async ({
    page,
    request,
  }) => {
    const box = await openQuestionBox(page, await registerStudent(request, { studentType }));
    await askQuestion(box, "wy do bees vizit flowers");
    await expect(box.getByText(ANSWER)).toBeVisible();

    await page.reload();
    await box.getByRole("button", { name: "Show me in the lesson" }).click();

    const getMarkedTexts = () =>
      [...CSS.highlights.values()].flatMap((ranges) => [...ranges].map(String));
    await expect.poll(() => page.evaluate(getMarkedTexts)).toContain(ANSWER);
    await expectNoAxeViolations(page, { isStudentView: true });
  });
}

test("a visually impaired student hears the answer", async ({ page, request }) => {
  const student = await registerStudent(request, { studentType: "visually_impaired" });
  await saveSettings(request, student, {
    audioPermission: "granted",
    hasSeenSpeechWelcome: true,
    autoRead: false,
  });
  await installFakeSynthesizer(page);
  const box = await openQuestionBox(page, student);

  await askQuestion(box, "do wasps hunt bees");

  await expect.poll(() => getSpokenTexts(page)).toContain("Yes.");
});

test("voice input points to the device's dictation when it is unavailable", async ({
  page,
  request,
}) => {
  const student = await registerStudent(request);
  await saveSettings(request, student, { voiceEnabled: true });
  await page.addInitScript(() => delete window.SpeechRecognition);
  const box = await openQuestionBox(page, student);

  await box.getByRole("button", { name: "Speak", exact: true }).click();

  await expect(box.getByText("Use your device's own dictation")).toBeVisible();
});

test("a question without a connection shows as not sent yet", async ({ page, request }) => {
  const box = await openQuestionBox(page, await registerStudent(request));
  await page.route("**/api/students/qna", (route) => route.abort());

  await askQuestion(box, "why do bees visit flowers");
  await expect(box.getByText("Not sent yet")).toBeVisible();
  await page.unrouteAll();
  await page.reload();

  await expect(box.getByText(ANSWER)).toBeVisible();
});

test("a forwarded question gets a reply that also answers a classmate", async ({
  page,
  request,
}) => {
  const student = await registerStudent(request);
  const box = await openQuestionBox(page, student);
  await askQuestion(box, "do bees snore at night");
  await box.getByRole("button", { name: "Ask my teacher" }).click();
  await expect(box.getByRole("button", { name: "Sent to your teacher" })).toBeVisible();

  await openInbox(page);
  await expect(page.getByRole("link", { name: /Questions.* waiting/ })).toBeVisible();
  const group = page.getByRole("article", { name: "do bees snore at night" });
  await group.getByRole("button", { name: "Reply", exact: true }).click();
  await group.getByRole("textbox", { name: "Your reply" }).fill("No, they rest quietly.");
  await group.getByRole("checkbox", { name: "Use this reply for similar questions" }).check();
  await expectAccessibleInAllThemes(page);
  await group.getByRole("button", { name: "Send reply" }).click();
  await expect(page.getByText("Reply sent")).toBeVisible();

  await openQuestionBox(page, student);
  await expect(box.getByText("No, they rest quietly.")).toBeVisible();
  await expectAccessibleInAllThemes(page, { isStudentView: true });
  await box.getByRole("button", { name: "Got it" }).click();
  await expect(box.getByText("New", { exact: true })).toBeHidden();
  const exchange = await postQuestion(request, await registerStudent(request), "bee snore night");
  expect(exchange.answer).toBe("No, they rest quietly.");
});

test("a teacher edits and deletes a saved answer", async ({ page, request }) => {
  const savedQuestion = createUniqueName("Do bees snore");
  const { id } = await postQuestion(request, await registerStudent(request), savedQuestion);
  const data = { questionIds: [id], text: "No.", savedQuestion };
  await request.post("/api/teacher/questions/replies", { headers: teacher.headers, data });
  await openInbox(page);
  await page.getByRole("tab", { name: "Saved answers" }).click();
  const card = page.getByRole("article", { name: savedQuestion });

  await card.getByRole("button", { name: "Edit" }).click();
  await page.getByRole("textbox", { name: "Answer" }).fill("Never.");
  await page.getByRole("button", { name: "Save", exact: true }).click();
  await expect(card.getByText("Never.")).toBeVisible();
  await expectNoAxeViolations(page);
  await card.getByRole("button", { name: "Delete" }).click();
  await page.getByRole("dialog").getByRole("button", { name: "Delete" }).click();

  await expect(page.getByText(savedQuestion)).toBeHidden();
});

test("a safety message shows a banner until a teacher acknowledges it", async ({
  page,
  request,
}) => {
  const box = await openQuestionBox(page, await registerStudent(request));
  await askQuestion(box, "im scared to go home");
  await expect(box.getByText("Please tell an adult near you now")).toBeVisible();

  await signInPage(page, teacher);
  await page.goto("/teacher-dashboard");
  await page.getByRole("link", { name: "Read now" }).click();
  const alert = page.getByRole("listitem").filter({ hasText: lesson.topic });
  await expect(alert).toContainText("im scared to go home");
  await expectNoAxeViolations(page);
  await alert.getByRole("button", { name: "I will follow this up" }).click();

  await expect(page.getByText("A student may be hurt")).toBeHidden();
});

test("a toast leaves the question form of an open lesson uncovered", async ({ page, request }) => {
  await page.setViewportSize({ width: 1366, height: 768 });
  const box = await openQuestionBox(page, await registerStudent(request));
  const input = box.getByRole("textbox", { name: "Your question" });

  await input.press("Enter");

  const toast = page.getByRole("region", { name: "Notifications" }).locator("> *");
  await expect(toast).toContainText("Please enter a question");
  await expectUncovered(input);
});

test("the header shows the waiting count on a phone", async ({ page, request }) => {
  await postQuestion(request, await registerStudent(request), "Who invented the umbrella?");
  await page.setViewportSize({ width: 390, height: 844 });

  await openInbox(page);

  const counts = page.getByRole("banner").getByText(/^\d+ waiting$/);
  await expect(counts.filter({ visible: true })).toHaveCount(1);
});
