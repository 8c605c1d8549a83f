import Busy from './Busy';
import Button from './Button';

/**
 * A footer's main button and any others, which give way to a spinner while `task` runs. The others
 * stand above it, so that one that appears late does not move it from under a thumb.
 */
export default function TaskButton({ task, children, ...button }) {
  if (task.busy) return <Busy onCancel={task.cancel} />;
  return (
    <>
      {children}
      <Button {...button} />
    </>
  );
}
