import { createContext } from "react";

/** The header's element that holds the talk board button, or null before it is mounted. */
export const BoardSlotContext = createContext(null);
