/** Where the web app is served, which is where the backend is. */
export const SITE_ADDRESS: string | undefined = process.env.EXPO_PUBLIC_SITE_URL || process.env.EXPO_PUBLIC_API_URL;
