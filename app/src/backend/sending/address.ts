/** Set at build time. A web app that is served beside its Supabase needs no address. */
export const SUPABASE_URL: string = (import.meta.env.VITE_SUPABASE_URL || location.origin).replace(/\/+$/, '');

/** Public by design: it names the project, and grants nothing. */
export const API_KEY_HEADER: { apikey: string } = { apikey: import.meta.env.VITE_SUPABASE_PUBLISHABLE_KEY };
