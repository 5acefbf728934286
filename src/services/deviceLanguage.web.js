export const deviceLanguages = () => navigator.languages;

/** Tells screen readers and fonts the page's language, and the service worker which one to keep for use offline. */
export function announceLanguage(code, locale) {
  document.documentElement.lang = locale;
  navigator.serviceWorker?.ready.then(({ active, waiting, installing }) =>
    [active, waiting, installing].forEach((worker) => worker?.postMessage({ type: 'KEEP_LANGUAGE', code })),
  );
}
