import { parseTypedKey } from '@chip';
import { useRef, useState } from 'react';
import { useSelector } from 'react-redux';
import { selectDocument } from '../Documents/documentsSlice';
import { useDraft } from '../Lock/useDraft';
import { useTask } from '../useTask';
import { enrolDocument } from './enrolDocument';
import { EMPTY_FORM, formFor, keyFields, typedKeyOf } from './keyForm';

function parseForm(form) {
  const { key, problems = {}, choices } = parseTypedKey(typedKeyOf(form));
  // Without its access number, the parser asks for the three fields that are not on screen.
  if (keyFields(form).includes('can') && !key)
    return { problems: { can: 'required', ...problems } };
  return { key, problems, choices };
}

/**
 * The state of adding a document, or of scanning `documentId` again: the form, then the read's
 * progress, then its result.
 */
export function useEnrolment(documentId) {
  const task = useTask();
  const saved = useSelector((state) => selectDocument(state, documentId));
  const [form, setForm] = useDraft(
    saved ? 'enrolmentAgain' : 'enrolment',
    saved ? formFor(saved) : EMPTY_FORM,
    { outlastsScreen: !saved },
  );
  const [pacePolling, setPacePolling] = useState(false);
  const [tried, setTried] = useState(false);
  const [progress, setProgress] = useState(null);
  const [result, setResult] = useState(null);
  const shortReads = useRef(false);
  const { key, problems, choices = {} } = parseForm(form);

  function change(changes) {
    if ('type' in changes || 'byCan' in changes) setTried(false);
    // What else the camera may have seen goes with the number that it filled in.
    const dropped = 'documentNumber' in changes && { otherNumbers: [] };
    setForm((before) => ({ ...before, ...dropped, ...changes }));
  }

  const read = (signal) => async (dispatch) => {
    const options = {
      signal,
      rescanned: saved,
      onProgress: setProgress,
      pacePolling: pacePolling && form.type === 'national_id',
      shortReads: shortReads.current,
    };
    setProgress(null);
    try {
      setResult(await dispatch(enrolDocument(key, options)));
      setForm(EMPTY_FORM);
    } catch (error) {
      // A chip that falls silent on a long read looks just like one that was moved.
      if (error.code === 'read_interrupted') shortReads.current = !shortReads.current;
      throw error;
    }
  };

  /** Starts the read, or else returns the first field that needs correcting. */
  function submit() {
    setTried(true);
    if (!key) return keyFields(form).find((name) => problems[name]);
    task.run(read);
  }

  return {
    ...task,
    form,
    change,
    problems: tried ? problems : {},
    choices: tried ? choices : {},
    pacePolling,
    setPacePolling,
    submit,
    progress,
    result,
    rescanned: saved,
  };
}
