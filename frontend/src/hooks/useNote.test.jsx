import { screen } from "@testing-library/react";
import { expect, it, vi } from "vitest";
import { fetchNote } from "../api/notes";
import refreshQueries from "../api/refreshQueries";
import { renderWithProviders } from "../test/renderWithProviders";
import { buildStudent } from "../test/users";
import useNote from "./useNote";

vi.mock("../api/notes");

function VariantButton() {
  const { note, changeVariant } = useNote("science", "Rain");
  return (
    <button type="button" onClick={() => changeVariant("slow_learner")}>
      {note?.studentType}
    </button>
  );
}

it("completes a variant change whose request a refresh cancels", async () => {
  fetchNote.mockImplementation(async (_, { studentType }) => ({ studentType }));
  const user = buildStudent({ studentType: "speech_impaired" });
  const { userEvent, queryClient } = renderWithProviders(<VariantButton />, { user });
  const button = await screen.findByRole("button", { name: "speech_impaired" });
  fetchNote.mockReturnValueOnce(new Promise(() => {}));
  await userEvent.click(button);

  await refreshQueries(queryClient);

  expect(await screen.findByRole("button", { name: "slow_learner" })).toBeVisible();
});
