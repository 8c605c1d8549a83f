import { usePreventRemove } from '@react-navigation/native';
import { useEffect } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import { decline } from '@/features/Consent/answer';
import { consentClosed, isUndecided, sendingCancelled } from '@/features/Consent/consentSlice';
import { selectEntry } from '@/features/History/historySlice';
import Loading from './Loading';
import NotOpened from './NotOpened';
import Outcome from './Outcome';
import Review from './Review';

export default function Consent({ navigation }) {
  const dispatch = useDispatch();
  const consent = useSelector((state) => state.consent);
  const { link, phase, entryId } = consent;
  const entry = useSelector((state) => entryId && selectEntry(state, entryId));
  const sending = Boolean(consent.sending[entryId]);
  const undecided = isUndecided(consent);

  // Going back never leaves a request without a stated outcome.
  const mustStay = undecided || sending;
  usePreventRemove(mustStay, () => dispatch(sending ? sendingCancelled(entryId) : decline()));
  useEffect(() => {
    if (!mustStay) return navigation.addListener('beforeRemove', () => dispatch(consentClosed()));
  }, [dispatch, mustStay, navigation]);

  if (!link) return null;
  if (undecided) return <Review key={link.id} />;
  if (phase === 'opening') return <Loading link={link} />;
  return entry ? <Outcome key={entry.id} entry={entry} /> : <NotOpened />;
}
