import { useEffect, useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import { onForeground } from '@/services/foreground';
import { selectAnswer, selectIsWhole } from '../History/historySlice';
import { preloadHistory } from '../History/pages';
import { useOnOpen } from '../useOnOpen';
import { expire } from './answer';
import { buildDisclosure } from './disclosure';
import { relayNow } from './relayClock';

/** The relay's time, renewed as each second of the countdown passes. */
function useRelayNow(clock, expiresAt) {
  const [now, setNow] = useState(() => relayNow(clock));
  useEffect(() => {
    const tick = () => setNow(relayNow(clock));
    if (now >= expiresAt) return;
    const timer = setTimeout(tick, ((expiresAt - now) % 1000) + 1);
    const stopListening = onForeground(tick);
    return () => {
      clearTimeout(timer);
      stopListening();
    };
  }, [clock, expiresAt, now]);
  return now;
}

/** The disclosure to draw, and the seconds left. While the prompt is up, it is the one being signed. */
export function useDisclosure() {
  const dispatch = useDispatch();
  const { phase, request, clock, choices, approved } = useSelector((state) => state.consent);
  const { deviceKeyId, assurance } = useSelector((state) => state.session.account);
  const documents = useSelector((state) => state.documents);
  const contacts = useSelector((state) => state.contacts);

  const expiresAt = Date.parse(request.expiresAt);
  const now = useRelayNow(clock, expiresAt);
  const secondsLeft = Math.max(0, Math.ceil((expiresAt - now) / 1000));
  useEffect(() => {
    if (secondsLeft === 0 && phase === 'review') dispatch(expire());
  }, [dispatch, phase, secondsLeft]);

  const holder = { documents, contacts, deviceKeyId, assurance };
  return {
    disclosure: approved ?? buildDisclosure({ request, holder, choices, now }),
    secondsLeft,
  };
}

/** When the site was last answered, or that it never was. Neither, while a long History is read. */
export function useLastUsed({ requesterId }) {
  const dispatch = useDispatch();
  useOnOpen(() => dispatch(preloadHistory()));
  const lastUsed = useSelector((state) => selectAnswer(state, 'requesterId', requesterId)?.at);
  const isWhole = useSelector(selectIsWhole);
  return { lastUsed, isFirstTime: isWhole && !lastUsed };
}
