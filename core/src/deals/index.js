export * from "./activities.js";
export * from "./appointments.js";
export * from "./comparison.js";
export * from "./condition.js";
export * from "./offers.js";
export * from "../search/people.js";
export * from "../search/texts.js";
export * from "../search/words.js";
