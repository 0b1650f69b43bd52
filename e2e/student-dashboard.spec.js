import { registerStudent, signInPage, uploadLesson } from "./support/api.js";
import { getSpokenTexts, installFakeSynthesizer } from "./support/fakeSynthesizer.js";
import { buildSurveyLesson } from "./support/lessonTexts.js";
import { createStudentLesson, getLessonText } from "./support/playback.js";
import { createSchool } from "./support/schools.js";
import { getButton, openNewLesson, revealTopic } from "./support/studentDashboard.js";
import { expect, test } from "./support/test.js";

const getToasts = (page) => page.getByRole("region", { name: "Notifications" });
const getSection = (page, name) => getLessonText(page).getByRole("heading", { name, exact: true });
const refuseRequest = (route) => route.fulfill({ status: 500, json: { message: "Server error" } });

async function goToSection(page, name) {
  await getButton(page, "Outline").click();
  await getButton(page.getByRole("dialog", { name: "Outline" }), name).click();
  await expect(getSection(page, name)).toBeInViewport();
}

function waitForProgress(page, isMatch) {
  return page.waitForResponse(
    (response) =>
      response.url().endsWith("/students/progress") &&
      response.request().method() === "POST" &&
      isMatch(response.request().postDataJSON()),
  );
}

test("a class without lessons shows the empty state", async ({ page, request }) => {
  await signInPage(page, await registerStudent(request));
  await page.route("**/api/subjects*", (route) => route.fulfill({ json: { items: [] } }));

  await page.goto("/student-dashboard");

  await expect(page.getByText("No subjects available")).toBeVisible();
  await expect(page.getByText("Contact your teacher to add content")).toBeVisible();
  await expect(page.getByText("Select a subject first")).toBeVisible();
});

for (const [path, emptyText, errorText] of [
  ["subjects", "No subjects available", "Failed to load subjects."],
  ["students/topics", "No topics available", "Failed to load topics."],
  ["students/notes", "Content not available for this topic", "Failed to load note content."],
]) {
  test(`a refusal of /api/${path} shows its empty state and toast, and can be retried`, async ({
    page,
    request,
  }) => {
    const { student, url } = await createStudentLesson(request, { text: "Bees make honey." });
    await signInPage(page, student);
    await page.route(`**/api/${path}?*`, refuseRequest, { times: 1 });

    await page.goto(url);
    await expect(page.getByText(emptyText)).toBeVisible();
    await expect(getToasts(page)).toContainText(`${errorText} Please try again.`);
    await getButton(page, "Try again").click();

    await expect(getLessonText(page)).toContainText("Bees make honey.");
    await expect(page.getByText(emptyText)).toHaveCount(0);
  });
}

test("a slow note never replaces the topic chosen after it", async ({ page, request }) => {
  const slow = await createStudentLesson(request, { text: "Snails are slow." });
  const fast = await createStudentLesson(request, { text: "Hares are fast." });
  await signInPage(page, slow.student);
  const isSlowNoteUrl = (url) =>
    url.pathname.endsWith("/notes") && url.searchParams.get("topic") === slow.note.topic;
  const heldRoutes = [];
  await page.route(isSlowNoteUrl, (route) => heldRoutes.push(route));
  await page.goto(slow.url);

  await (await revealTopic(page, fast.note.topic)).click();
  await expect(getLessonText(page)).toContainText("Hares are fast.");
  const slowResponse = page.waitForResponse((response) => isSlowNoteUrl(new URL(response.url())));
  await heldRoutes[0].continue();
  await (await slowResponse).finished();

  await expect(getLessonText(page)).toContainText("Hares are fast.");
});

test("choosing a subject closes the lesson, and Back opens it again", async ({ page, request }) => {
  await openNewLesson(page, request);

  await getButton(page, "Science").click();
  await expect(getLessonText(page)).toHaveCount(0);
  await page.goBack();

  await expect(getLessonText(page)).toContainText("Honeybees");
});

test("Continue returns to the saved section after a reload", async ({ page, request }) => {
  const { note } = await openNewLesson(page, request, { text: buildSurveyLesson(1000) });
  const { blockId } = note.outline.find((heading) => heading.text === "Survey 6");
  const savedProgress = waitForProgress(page, ({ range }) => range?.blockId === blockId);
  await goToSection(page, "Survey 6");
  await savedProgress;

  await page.goto("/student-dashboard");
  await getButton(page, `Continue: ${note.topic}`).click();

  await expect(getSection(page, "Survey 6")).toBeInViewport();
});

test("a long lesson resumes at the saved section and stays there while the rest renders", async ({
  page,
  request,
}) => {
  const { note } = await openNewLesson(page, request, { text: buildSurveyLesson(3000) });
  const { blockId } = note.outline.find((heading) => heading.text === "Survey 27");
  const savedProgress = waitForProgress(page, ({ range }) => range?.blockId === blockId);
  await goToSection(page, "Survey 27");
  await savedProgress;

  await page.reload();

  await expect(getLessonText(page).locator("[data-level]")).toHaveCount(note.outline.length);
  await expect(getSection(page, "Survey 27")).toBeInViewport();
});

test("End reaches the last words of a long lesson", async ({ page, request }) => {
  await openNewLesson(page, request, { text: `${buildSurveyLesson(3000)}\n\nThe last words.` });
  const lastParagraph = getLessonText(page).getByText("The last words.");
  await lastParagraph.waitFor({ state: "attached" });

  await getLessonText(page).press("End");

  await expect(lastParagraph).toBeInViewport({ ratio: 1 });
});

test("a topic is marked new, then finished after its last step", async ({ page, request }) => {
  const text = "# Bees\n\nBees make honey.\n\n# Ants\n\nAnts dig tunnels.";
  const { student, note } = await createStudentLesson(
    request,
    { text },
    { studentType: "slow_learner" },
  );
  await signInPage(page, student);
  await page.goto("/student-dashboard");
  const topicButton = await revealTopic(page, note.topic);
  await expect(topicButton).toHaveAccessibleDescription(/^New/);

  await topicButton.click();
  await getButton(page, "Next").click();
  await getButton(page, "Finish").click();

  await expect(page.getByText("Well done!")).toBeVisible();
  await expect(topicButton).toHaveAccessibleDescription(/^Finished/);
});

test("the original text opens at the same section as the simplified text", async ({
  page,
  request,
}) => {
  await openNewLesson(page, request, { studentType: "slow_learner" });
  await goToSection(page, "Food");
  await expect(getLessonText(page)).toContainText("Bees use nectar");

  await page.getByRole("switch", { name: "Easier words" }).click();

  await expect(getLessonText(page)).toContainText("Bees utilize nectar");
  await expect(getLessonText(page)).not.toContainText("Dancing");
});

test("full screen keeps the position, in and out", async ({ page, request }) => {
  await openNewLesson(page, request, { text: buildSurveyLesson(1000) });
  await goToSection(page, "Survey 4");

  await getButton(page, "Full screen").click();
  await expect(getSection(page, "Survey 4")).toBeInViewport();
  await goToSection(page, "Survey 7");
  await page.keyboard.press("Escape");

  await expect(getButton(page, "Full screen")).toBeFocused();
  await expect(getSection(page, "Survey 7")).toBeInViewport();
});

test("any view honours the tools that are turned on in Settings", async ({ page, request }) => {
  const settings = {
    simplifiedMode: true,
    stepByStep: true,
    wordCapsules: true,
    communicationBoard: true,
  };
  await openNewLesson(page, request, { studentType: "hearing_impaired", settings });

  await getButton(page, "Next").click();

  await expect(getLessonText(page)).toContainText("Bees use nectar");
  await expect(page.locator("[data-capsule] img").first()).toBeVisible();
  await expect(getButton(page, "Talk board")).toBeVisible();
});

test("two switches open the board, build a message and speak it", async ({ page, request }) => {
  await installFakeSynthesizer(page);
  await openNewLesson(page, request, { settings: { boardScanMode: "twoSwitches" } });
  const pressSwitches = async (...keys) => {
    for (const key of keys) await page.keyboard.press(key);
  };

  await pressSwitches("Enter");
  await expect(page.getByRole("dialog", { name: "Talk board" })).toBeVisible();
  await pressSwitches("Space", "Enter", "Enter");
  await pressSwitches("Space", "Space", "Enter", "Space", "Space", "Space", "Enter");
  await pressSwitches("Enter", "Enter");

  await expect.poll(() => getSpokenTexts(page)).toEqual(["I know"]);
});

test("a saved phrase follows the student to another device", async ({ page, request }) => {
  const { student, url } = await openNewLesson(page, request);
  await getButton(page, "Talk board").click();
  await page.getByRole("textbox", { name: "My message" }).fill("Can I sit by the window?");
  const savedSettings = page.waitForResponse("**/api/account/settings");
  await getButton(page, "Save").click();
  const { user } = await (await savedSettings).json();

  await signInPage(page, { ...student, user });
  await page.goto(url);
  await getButton(page, "Talk board").click();

  await expect(getButton(page, "Can I sit by the window?")).toBeVisible();
});

test("the talk board opens on a page other than the dashboard", async ({ page, request }) => {
  await signInPage(page, await registerStudent(request));
  await page.goto("/student/progress");

  await getButton(page, "Talk board").click();

  await expect(getButton(page.getByRole("dialog", { name: "Talk board" }), "Speak")).toBeVisible();
});

test("a topic's picture follows the language of its lesson", async ({ page, request }) => {
  const { administrator, studentCode } = await createSchool(request);
  const fields = { topic: "El perro", text: "El perro ladra.", language: "es-ES" };
  await uploadLesson(request, administrator, fields);
  await signInPage(page, await registerStudent(request, { schoolCode: studentCode }));
  const dogPictureUrl = "/pictures/1F415.svg";

  await page.goto("/student-dashboard?subject=science");
  await expect(getButton(page, "El perro").locator("img")).toHaveAttribute("src", dogPictureUrl);

  await page.getByRole("link", { name: "My progress" }).click();
  const lessonLink = page.getByRole("link", { name: /El perro/ });
  await expect(lessonLink.locator("img")).toHaveAttribute("src", dogPictureUrl);
});
