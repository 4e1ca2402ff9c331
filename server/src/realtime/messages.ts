import {
  socketContracts,
  type MessageType,
  type SocketMessage,
} from '@moto/core/schemas/socket.schemas';
import { z } from 'zod';
import { signedIn, type Guard, type Rider } from '../access/guard';
import type { ServerContext } from '../context';
import { validate } from '../middleware/read-input';

export interface Sender {
  rider: Rider;
  socketId: string;
}

interface Binding<Message> {
  guard: Guard<Message>;
  /** What it returns is the answer. */
  run?(call: ServerContext & Sender & { message: Message }): Promise<object | void> | void;
}

// The live hub holds who may send to and see each session, so these guards need no look-up.
const BINDINGS: { [Type in MessageType]: Binding<SocketMessage<Type>> } = {
  probe: { guard: signedIn },
  pos: { guard: signedIn, run: ({ live, rider, message }) => live.report(rider.id, message) },
  beat: { guard: signedIn, run: ({ live, rider, message }) => live.report(rider.id, message) },
  watch: {
    guard: signedIn,
    run: ({ live, rider, socketId, message }) => live.watch(socketId, rider.id, message),
  },
  unwatch: { guard: signedIn, run: ({ live, socketId }) => live.unwatch(socketId) },
};

const envelope = z.object({ type: z.enum(Object.keys(BINDINGS) as MessageType[]) });

/** Throws a `Refusal` at a message that fits no contract, or that its guard denies. */
export async function receive(
  context: ServerContext,
  from: Sender,
  sent: unknown,
): Promise<object> {
  const { type } = validate(envelope, sent);
  const message = validate<SocketMessage>(socketContracts[type], sent);
  const binding: Binding<SocketMessage> = BINDINGS[message.type];
  if (binding.guard.check) await binding.guard.check(context.db, from.rider, message);
  return (await binding.run?.({ ...context, ...from, message })) ?? {};
}
