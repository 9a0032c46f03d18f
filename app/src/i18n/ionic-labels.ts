/** A few of Ionic's components name their inner controls for screen readers in English only. */
import { type RefObject, useEffect, useEffectEvent } from 'react';

/** `rename` gives our name for one of Ionic's, and nothing for any other. */
export function useOwnLabels(host: RefObject<Element | null>, rename: (label: string) => string | undefined): void {
  const renameAll = useEffectEvent((root: ParentNode) => {
    for (const control of root.querySelectorAll('[aria-label]')) {
      const label = control.getAttribute('aria-label') ?? '';
      const own = rename(label);
      if (own && own !== label) control.setAttribute('aria-label', own);
    }
  });
  useEffect(() => {
    const root = host.current?.shadowRoot ?? host.current;
    if (!root) return;
    // Ionic draws its insides later than React does, and names them again when they change.
    const observer = new MutationObserver(() => renameAll(root));
    observer.observe(root, { subtree: true, childList: true, attributeFilter: ['aria-label'] });
    renameAll(root);
    return () => observer.disconnect();
  }, [host]);
}
