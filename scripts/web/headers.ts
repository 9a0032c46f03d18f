/** The headers with which a host serves the web app. */
import { createHash } from 'node:crypto';
import { OLD_BROWSER_CHECK } from '../../app/build/old-browsers.ts';

interface Addresses {
  supabaseUrl: string;
  sentryDsn?: string;
}

export function securityHeaders({ supabaseUrl, sentryDsn }: Addresses): Record<string, string> {
  const servers = [supabaseUrl, ...(sentryDsn ? [sentryDsn] : [])].map((url) => new URL(url).origin);
  const realtime = new URL(supabaseUrl).origin.replace(/^http/, 'ws');
  // In a browser the session is in localStorage, so no script but ours may ever run.
  const policy = [
    "default-src 'self'",
    `script-src 'self' 'sha256-${createHash('sha256').update(OLD_BROWSER_CHECK).digest('base64')}'`,
    `connect-src 'self' ${servers.join(' ')} ${realtime}`,
    "img-src 'self' data:",
    // Ionic's components bring their styles as text.
    "style-src 'self' 'unsafe-inline'",
    "object-src 'none'",
    "base-uri 'none'",
    "form-action 'self'",
    "frame-ancestors 'none'",
  ];
  return {
    'Content-Security-Policy': policy.join('; '),
    'Strict-Transport-Security': 'max-age=63072000',
    'X-Content-Type-Options': 'nosniff',
    'Referrer-Policy': 'strict-origin',
    'Cross-Origin-Opener-Policy': 'same-origin',
    'Permissions-Policy': 'camera=(), microphone=(), geolocation=()',
  };
}

/** The `_headers` file of Cloudflare Pages and Netlify. */
export function headersFile(addresses: Addresses): string {
  const rule = (path: string, headers: Record<string, string>): string =>
    [path, ...Object.entries(headers).map(([name, value]) => `  ${name}: ${value}`), ''].join('\n');
  // Apple's file has no extension for a host to go by.
  const appleLinks = rule('/.well-known/apple-app-site-association', { 'Content-Type': 'application/json' });
  return rule('/*', securityHeaders(addresses)) + appleLinks;
}
