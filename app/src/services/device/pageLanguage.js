// A phone's screen reader takes its language from the system.
export const markLanguage = () => {};
