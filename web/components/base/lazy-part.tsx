import { type ComponentType, useEffect, useState } from 'react';

/**
 * A component whose code loads when it is first shown. Unlike `React.lazy` it appears the moment
 * that it arrives: Suspense holds content back for 300 ms after showing a fallback.
 */
export function lazyPart<Props extends object>(
  load: () => Promise<ComponentType<Props>>,
  Placeholder?: ComponentType<NoInfer<Props>>,
) {
  let loaded: ComponentType<Props> | undefined;
  const preload = async () => (loaded = await load());

  function LazyPart(props: Props) {
    const [{ Part, error }, setOutcome] = useState<{ Part?: typeof loaded; error?: unknown }>({
      Part: loaded,
    });
    useEffect(() => {
      if (Part) return;
      preload().then(
        (Part) => setOutcome({ Part }),
        (error: unknown) => setOutcome({ error }),
      );
    }, [Part]);
    if (error) throw error;
    const Shown = Part ?? Placeholder;
    return Shown ? <Shown {...props} /> : null;
  }

  return Object.assign(LazyPart, { preload });
}
