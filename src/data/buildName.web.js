// The page's own scripts have their contents' hashes in their names.
export const buildName = () => Array.from(document.querySelectorAll('script[defer]'), ({ src }) => src).join();
