/** `npm run phone` sets it, and metro.config.cjs refuses to make a release without it. */
export const apiAddress = () => process.env.EXPO_PUBLIC_API_URL ?? 'http://localhost:3000';
