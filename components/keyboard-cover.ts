import { createContext } from "react";

/** How much of the window's foot a phone's keyboard hides. A browser makes room by itself. */
export const KeyboardCover = createContext(0);
