import { INSTRUCTION, MORE_WAITING, NO_DATA, STATUS } from '../../chip/transport/apdu.js';

export const refuse = (status) => ({ status, data: NO_DATA });
/** `nextSession` takes over once the reply has gone out. */
export const accept = (data = NO_DATA, nextSession) => ({ status: STATUS.ok, data, nextSession });

/**
 * Gives `(command, run)`, which sends the first `length` bytes of a reply and keeps the rest for
 * GET RESPONSE. Without a `length`, replies go out whole.
 */
export function inParts(length) {
  let waiting;
  return (command, run) => {
    const isFetch = waiting && command.ins === INSTRUCTION.getResponse;
    const reply = isFetch ? waiting : run(command);
    const count = isFetch && !length ? command.le : length;
    waiting = reply.data.length > count && { ...reply, data: reply.data.subarray(count) };
    if (!waiting) return reply;
    const left = waiting.data.length > 0xff ? 0 : waiting.data.length;
    return { data: reply.data.subarray(0, count), status: (MORE_WAITING << 8) | left };
  };
}
