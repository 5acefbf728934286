/** Whether the app is known to be opening at this week. A phone says only later whether a link started it. */
export const opensAtThisWeek = () => false;
