import { usePreventRemove } from '@react-navigation/native';
import { useState } from 'react';

/**
 * The steps that follow a form on the form's own route, so that a password never enters the
 * navigation state. Gives the latest step and `goOn(step)`. Back leaves one step at a time.
 */
export function useSteps() {
  const [steps, setSteps] = useState([]);
  usePreventRemove(steps.length > 0, () => setSteps(steps.slice(0, -1)));
  return [steps.at(-1), (step) => setSteps((before) => [...before, step])];
}
