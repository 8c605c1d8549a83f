import { useEffect, useState } from 'react';
import { useDispatch } from 'react-redux';
import { passkeys } from '@/services/passkeys';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';

/** Whether to offer passkeys. With no answer from the relay they are, and the try says why not. */
export function usePasskeyOffer() {
  const dispatch = useDispatch();
  const [isOffered, setOffered] = useState(false);
  useEffect(() => {
    if (!passkeys.mayWork()) return;
    dispatch(callRelay(accountsApi.passkeyOffer)).then(
      ({ platforms }) => setOffered(platforms.includes(passkeys.platform)),
      () => setOffered(true),
    );
  }, [dispatch]);
  return isOffered;
}
