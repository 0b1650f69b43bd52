import { screen } from "@testing-library/react";
import { expect, test, vi } from "vitest";
import { saveReview } from "../../../api/lessons";
import { renderWithProviders } from "../../../test/renderWithProviders";
import { buildTeacher } from "../../../test/users";
import AttentionList from "./AttentionList";

vi.mock("../../../api/lessons");

const LESSON = {
  id: 1,
  class: "5",
  subject: "science",
  topic: "Plants",
  status: "ready",
  isPublished: true,
  pictures: [],
  answerKeys: [],
  audioWarnings: [],
  warnings: [],
  holdWarnings: [],
  inlineAnswers: [
    { question: "What do roots take in?", answer: "Answer: water" },
    { question: "What do leaves need?", answer: "Answer: light" },
  ],
  areInlineAnswersShown: null,
};

const HOLD_WARNING = "A shape may cover this text.";
const HELD_LESSON = {
  ...LESSON,
  isPublished: false,
  warnings: [HOLD_WARNING],
  holdWarnings: [HOLD_WARNING],
};

function renderList(lesson) {
  saveReview.mockResolvedValue(lesson);
  return renderWithProviders(<AttentionList lesson={lesson} onOpenTab={vi.fn()} />, {
    user: buildTeacher(),
  });
}

test("withheld answers are listed with their questions", async () => {
  renderList(LESSON);

  const list = await screen.findByRole("region", { name: "Questions and answers" });

  expect(list).toHaveTextContent("What do leaves need?Answer: light");
});

test.each([
  [null, "Show to students", true],
  [null, "Keep hidden", false],
  [true, "Hide from students", false],
])("with the decision %s, “%s” saves %s", async (areInlineAnswersShown, name, expected) => {
  const lesson = { ...LESSON, areInlineAnswersShown };
  const { userEvent } = renderList(lesson);

  await userEvent.click(await screen.findByRole("button", { name }));

  expect(saveReview).toHaveBeenLastCalledWith(lesson, { areInlineAnswersShown: expected });
});

test("the focus stays in the list after a decision", async () => {
  const { userEvent } = renderList(LESSON);

  await userEvent.click(await screen.findByRole("button", { name: "Keep hidden" }));

  expect(screen.getByRole("region", { name: /attention/i })).toHaveFocus();
});

test("the reason for a hold is shown once and cannot be dismissed", async () => {
  renderList(HELD_LESSON);

  expect(await screen.findAllByText(HOLD_WARNING)).toHaveLength(1);
  expect(screen.queryByRole("button", { name: "Dismiss" })).not.toBeInTheDocument();
});

test("a held lesson links to its original file", async () => {
  renderList({ ...HELD_LESSON, originalFile: { name: "quiz.docx", url: "/api/media/1" } });

  const link = await screen.findByRole("link", { name: "Download original" });

  expect(link).toHaveAttribute("href", "/api/media/1");
});
