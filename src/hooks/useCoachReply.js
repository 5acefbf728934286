import { useCallback, useState } from 'react';
import { messageFor } from '../stores/toast.js';

/**
 * Follows requests to the coach, of which several may be on their way. `run(ask)` gives the saved message, or undefined
 * if none came. `reply` is the last message that came, and `failure` says why a request gave none.
 */
export function useCoachReply() {
  const [{ waiting, ...outcome }, setState] = useState({ waiting: 0 });

  const run = useCallback(async (ask) => {
    setState((state) => ({ waiting: state.waiting + 1 }));
    const ended = await ask().then(
      (reply) => ({ reply }),
      (error) => ({ failure: messageFor(error) }),
    );
    setState((state) => ({ ...state, ...ended, waiting: state.waiting - 1 }));
    return ended.reply;
  }, []);

  return { ...outcome, isAsking: waiting > 0, run };
}
