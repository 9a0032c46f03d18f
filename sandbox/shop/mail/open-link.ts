/** As a phone does it: an app that waits for the mail gets the link without a restart, and so still holds its form. */
export function openLinkOn(phone: HTMLIFrameElement | null, path: string): void {
  // Null while the frame shows another site.
  const app = phone?.contentDocument?.defaultView;
  if (app?.location.pathname === '/check-email') {
    app.history.pushState(null, '', path);
    app.dispatchEvent(new PopStateEvent('popstate'));
  } else {
    phone?.setAttribute('src', path);
  }
}
