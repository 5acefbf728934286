// A browser that drops the page drops the photo with it.
export const keepingDraft = (_draft, pick) => pick();

export const takeInterrupted = async () => null;
