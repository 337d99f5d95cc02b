// True inside a view that has been left for another, until it is live again.
import { createContext } from "react";

export const PutAwayContext = createContext(false);
