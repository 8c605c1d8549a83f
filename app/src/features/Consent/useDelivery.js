import { useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import { canRetry, retry } from './answer';
import { sendingCancelled } from './consentSlice';

/** The holder's hold on an entry's answer. `retry` is missing when it cannot be sent again. */
export function useDelivery(entry) {
  const dispatch = useDispatch();
  const sending = useSelector((state) => Boolean(state.consent.sending[entry.id]));
  const [retried, setRetried] = useState(false);

  function sendAgain() {
    setRetried(true);
    dispatch(retry(entry));
  }

  return {
    sending,
    retried,
    retry: canRetry(entry) ? sendAgain : undefined,
    cancel: () => dispatch(sendingCancelled(entry.id)),
  };
}
