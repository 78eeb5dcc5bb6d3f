import { useCallback, useEffect, useRef, useState } from 'react';

/** Runs something that waits on the outside world, one at a time, and keeps why it failed. Leaving aborts its signal. */
export function useRequest() {
  const [state, setState] = useState(
    /** @type {{ isBusy?: boolean, isDone?: boolean, error?: Error & { code?: string } }} */ ({}),
  );
  const running = useRef(/** @type {AbortController | null} */ (null));
  useEffect(() => () => running.current?.abort(), []);

  const run = useCallback(async (/** @type {(signal: AbortSignal) => Promise<unknown>} */ work) => {
    if (running.current) return;
    running.current = new AbortController();
    setState({ isBusy: true });
    try {
      await work(running.current.signal);
      setState({ isDone: true });
    } catch (error) {
      setState({ error: /** @type {Error} */ (error) });
    }
    running.current = null;
  }, []);

  return { run, ...state };
}

/**
 * A form that shows its problems once it has been submitted, and is sent only if it has none.
 * @param {Partial<Record<string, string>> | null} problems by field
 * @param {() => Promise<unknown>} send
 */
export function useSubmitting(problems, send) {
  const request = useRequest();
  const [stage, setStage] = useState(/** @type {'typing' | 'submitted' | 'sent'} */ ('typing'));
  return {
    ...request,
    shown: (stage !== 'typing' && problems) || {},
    isSent: stage === 'sent',
    reopen: () => setStage('submitted'),
    submit() {
      setStage('submitted');
      // Run even with problems, since that clears the last try's error.
      request.run(async () => problems ?? send().then(() => setStage('sent')));
    },
  };
}
