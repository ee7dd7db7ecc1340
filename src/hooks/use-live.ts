import { NavigationContext } from '@react-navigation/native';
import { startTransition, useContext, useEffect, useState } from 'react';

import { explainFailure } from '@/models/refusal';
import type { Services } from '@/services/context';

import { useServices } from './use-services';

export interface Live<Data> {
  /** Undefined until the first answer. While a changed `load` runs, the last answer stays. */
  data: Data | undefined;
  error: string | null;
  retry(): void;
}

type Load<Data> = (services: Services) => Promise<Data>;

const readEarly = new WeakMap<Load<unknown>, unknown>();

/** Gives a screen that is about to open its data for the first frame. A failure is left for its own read to show. */
export async function readAhead<Data>(services: Services, load: Load<Data>): Promise<void> {
  readEarly.set(load, await load(services).catch(() => undefined));
}

/**
 * What `load` reads, read again after each change to the database. A hidden screen waits until it is shown.
 * `load` must keep its identity: a module's function, or one from `useCallback`.
 */
export function useLive<Data>(load: Load<Data>): Live<Data> {
  const services = useServices();
  const navigation = useContext(NavigationContext);
  const [answer, setAnswer] = useState<Omit<Live<Data>, 'retry'>>({
    data: readEarly.get(load) as Data | undefined,
    error: null,
  });

  useEffect(() => {
    readEarly.delete(load);
    let latest = 0;
    let stale = false;
    const inView = (): boolean => navigation?.isFocused() ?? true;
    const run = (): void => {
      const turn = ++latest;
      stale = false;
      const show = (data: Data | undefined, error: string | null): void => {
        if (turn !== latest) return;
        const draw = (): void =>
          setAnswer((last) => (last.data === data && last.error === error ? last : { data, error }));
        if (inView()) draw();
        else startTransition(draw);
      };
      load(services).then(
        (data) => show(data, null),
        (error: unknown) => show(undefined, explainFailure(error, 'Your records could not be read.')),
      );
    };
    const stopWatching = services.db.onChange(() => {
      stale = true;
      if (inView()) run();
    });
    const stopWaiting = navigation?.addListener('focus', () => stale && run());
    run();
    return () => {
      latest++;
      stopWatching();
      stopWaiting?.();
    };
  }, [load, services, navigation]);

  return { ...answer, retry: services.db.announceChange };
}
