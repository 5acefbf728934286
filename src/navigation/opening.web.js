export const opensAtThisWeek = () => window.location.pathname === '/' && !window.location.search;
