import { type ComponentType, useEffect, useEffectEvent, useState } from 'react';

import { toast } from '@/store/toasts';
import { localFailure } from '@/utils/call-error';

import { Crashed } from './Crashed';

/**
 * A component whose code loads when it is first shown. Unlike `React.lazy` it appears the moment
 * that it arrives: Suspense holds content back for 300 ms after showing a fallback.
 */
export function lazyPart<Props extends object>(
  load: () => Promise<ComponentType<Props>>,
  Placeholder?: ComponentType<NoInfer<Props>>,
) {
  let loaded: ComponentType<Props> | undefined;
  const loadAndKeep = async () => (loaded = await load());

  return function LazyPart(props: Props) {
    const [{ Part, error }, setOutcome] = useState<{ Part?: typeof loaded; error?: unknown }>({
      Part: loaded,
    });
    // A part that does not arrive must not take the screen, and what was typed there, with it.
    const fail = useEffectEvent((error: unknown) => {
      const { onClose } = props as { onClose?: () => void };
      if (!onClose) return setOutcome({ error });
      toast.error(localFailure('offline').message);
      onClose();
    });
    useEffect(() => {
      if (Part) return;
      loadAndKeep().then(
        (Part) => setOutcome({ Part }),
        (error: unknown) => fail(error),
      );
    }, [Part]);
    if (error) return <Crashed error={error} />;
    const Shown = Part ?? Placeholder;
    return Shown ? <Shown {...props} /> : null;
  };
}
