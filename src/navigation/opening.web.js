export const openingAddress = () => window.location.pathname + window.location.search;
