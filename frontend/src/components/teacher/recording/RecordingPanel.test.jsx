import { screen } from "@testing-library/react";
import { beforeEach, expect, test, vi } from "vitest";
import {
  approveTranscript,
  fetchRecording,
  retryRecordingUpload,
  uploadRecording,
} from "../../../api/recordings";
import refreshQueries from "../../../api/refreshQueries";
import { renderWithProviders } from "../../../test/renderWithProviders";
import { buildTeacher } from "../../../test/users";
import RecordingPanel from "./RecordingPanel";

vi.mock("../../../api/recordings");

const LESSON = { id: 1, version: 1, status: "ready", content: "", isTranscriptPending: true };
const RECORDING = { id: 2, audioUrl: "/audio", alignmentState: "no_text", untimedSpans: [] };

function mockRecording(recording) {
  fetchRecording.mockResolvedValue({ recording, upload: null, narrationStatus: "unavailable" });
}

function renderPanel() {
  return renderWithProviders(<RecordingPanel lesson={LESSON} />, { user: buildTeacher() });
}

function findTranscriptField() {
  return screen.findByRole("textbox", { name: "Words of the recording" });
}

beforeEach(() => {
  vi.resetAllMocks();
  sessionStorage.clear();
});

test("a draft that arrives later does not overwrite typed words", async () => {
  mockRecording({ ...RECORDING, alignmentState: "transcribing" });
  const { userEvent, queryClient } = renderPanel();
  await userEvent.type(await findTranscriptField(), "My words");

  mockRecording({ ...RECORDING, draftTranscript: "Machine words" });
  await refreshQueries(queryClient);

  await screen.findByText("Machine words");
  expect(await findTranscriptField()).toHaveValue("My words");
});

test("a failed approval shows the reason and keeps the words", async () => {
  mockRecording({ ...RECORDING, draftTranscript: "Plants" });
  approveTranscript.mockRejectedValue(new Error("No connection."));
  const { userEvent } = renderPanel();
  await userEvent.type(await findTranscriptField(), " grow.");

  await userEvent.click(screen.getByRole("button", { name: "Approve words" }));

  await screen.findByText("No connection.");
  expect(await findTranscriptField()).toHaveValue("Plants grow.");
});

test("blank words are not sent", async () => {
  mockRecording(RECORDING);
  const { userEvent } = renderPanel();

  await userEvent.click(await screen.findByRole("button", { name: "Approve words" }));

  expect(screen.getByText("Please enter the words of the recording.")).toBeInTheDocument();
  expect(approveTranscript).not.toHaveBeenCalled();
});

test("a file over the size limit is refused before it is uploaded", async () => {
  mockRecording(null);
  const file = new File([""], "long.wav", { type: "audio/wav" });
  Object.defineProperty(file, "size", { value: 201 * 2 ** 20 });
  const { userEvent } = renderPanel();
  await userEvent.click(await screen.findByRole("radio", { name: "Upload a file" }));
  await userEvent.upload(screen.getByLabelText("Audio file"), file);

  await userEvent.click(screen.getByRole("button", { name: "Save recording" }));

  expect(screen.getByRole("alert")).toHaveTextContent("larger than 200 MB");
  expect(uploadRecording).not.toHaveBeenCalled();
});

test("an upload that failed on the server can be retried", async () => {
  const upload = { status: "failed", errorMessage: "The disk is full.", isRetryable: true };
  fetchRecording.mockResolvedValue({ recording: null, upload, narrationStatus: "unavailable" });
  const { userEvent } = renderPanel();

  await userEvent.click(await screen.findByRole("button", { name: "Try again" }));

  expect(retryRecordingUpload).toHaveBeenCalledWith(LESSON.id);
});
