import {
  SERVER_EVENT_SCHEMAS,
  type ServerEvents,
  readFromServer,
} from '@safety/core';
import type {Socket} from 'socket.io-client';
import type {Unsubscribe} from 'src/helpers/listeners';
import type {ZodType} from 'zod';

/** Reads an event as strictly as a reply, and skips one that it cannot read. */
export const listen = <Name extends keyof ServerEvents>(
  socket: Socket,
  name: Name,
  listener: ServerEvents[Name],
): Unsubscribe => {
  const schema: ZodType = SERVER_EVENT_SCHEMAS[name];
  const receive = (json: unknown) => {
    const value = readFromServer(schema, json);
    if (value !== undefined) listener(value as never);
  };
  socket.on<string>(name, receive);
  return () => void socket.off<string>(name, receive);
};

/** Hands each event in a bundle to its listeners, as if it had come alone. */
export const openBundles = (socket: Socket): void =>
  void listen(socket, 'bundle', events => {
    for (const [name, json] of events) {
      if (!Object.hasOwn(SERVER_EVENT_SCHEMAS, name)) continue;
      for (const receive of [...socket.listeners(name)]) receive(json);
    }
  });
