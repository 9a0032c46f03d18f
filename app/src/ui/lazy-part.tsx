import { type ComponentType, type ReactElement, useEffect, useState } from 'react';

export type LazyPart<Props> = ComponentType<Props> & { preload(): Promise<unknown> };

/**
 * A component whose script loads on first use. Unlike `React.lazy` it renders at once when it was preloaded, and it
 * uses no Suspense, which holds new content back for 300 ms. A script that fails to load is a crash, unless the part is
 * optional: nothing may take Home's balance and Pay away.
 */
export function lazyPart<Props extends object>(
  load: () => Promise<ComponentType<Props>>,
  { isOptional = false } = {},
): LazyPart<Props> {
  let Loaded: ComponentType<Props> | undefined;
  const preload = async (): Promise<void> => {
    Loaded ??= await load();
  };

  function Lazy(props: Props): ReactElement | undefined {
    const [outcome, setOutcome] = useState<{ failure?: unknown } | undefined>(Loaded && {});
    useEffect(() => {
      if (outcome) return;
      preload().then(
        () => setOutcome({}),
        (failure) => setOutcome({ failure }),
      );
    }, [outcome]);
    if (outcome?.failure && !isOptional) throw outcome.failure;
    return Loaded && <Loaded {...props} />;
  }

  return Object.assign(Lazy, { preload });
}
