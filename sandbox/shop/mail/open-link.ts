const CODE_SCREEN = '/check-email';
const LOOK_EVERY_MS = 50;
const SIGN_IN_DEADLINE_MS = 5000;

/**
 * An app that waits for the mail holds its sign-up form, which a reload would lose. So the link opens beside it, as in
 * another tab, and the phone follows. A link that signs nobody in opens on the phone, which says why.
 */
export async function openLinkOn(phone: HTMLIFrameElement | null, path: string): Promise<void> {
  // There is no document while the frame shows another site.
  const isWaiting = (): boolean => phone?.contentDocument?.location.pathname === CODE_SCREEN;
  if (isWaiting()) {
    const tab = document.body.appendChild(Object.assign(document.createElement('iframe'), { src: path, hidden: true }));
    const deadline = performance.now() + SIGN_IN_DEADLINE_MS;
    while (isWaiting() && performance.now() < deadline) await new Promise((look) => setTimeout(look, LOOK_EVERY_MS));
    tab.remove();
    if (!isWaiting()) return;
  }
  phone?.setAttribute('src', path);
}
