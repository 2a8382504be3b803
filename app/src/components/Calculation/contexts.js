import { createContext, useContext } from "react";

/** What all pages act on: `{ scroll, explain, setOpen, setRentsShown }`. Never changes. */
export const ControlsContext = createContext(null);
export const useControls = () => useContext(ControlsContext);

/** The text being typed into a screen's number fields. Never changes. */
export const DraftsContext = createContext(null);
export const useDrafts = () => useContext(DraftsContext);

/** Which folds are open on all pages, as `{ [name]: true }`. */
export const OpenFoldsContext = createContext(null);
export const useIsOpen = (name) => Boolean(useContext(OpenFoldsContext)[name]);

/** How many rents all pages list. */
export const RentsShownContext = createContext(null);

/** The scenario of the page that a part is on. Never changes. */
export const ScenarioContext = createContext(null);
export const useScenario = () => useContext(ScenarioContext);

/** `setSliding(boolean)`, which holds a phone's pages still while a finger is on the slider. */
export const SlidingContext = createContext(null);
