import {DAY, LIMITS} from '@safety/core';

import {batched} from '../batch.ts';
import {type MemberSocket, type Realtime, socketsOf} from './realtime.ts';
import type {Redis} from './redis.ts';

const SHARE_PAUSE_MS = 250;

// Redis keeps a list of socket ids for each account, newest first. The ids that
// a dead server leaves behind fall off its end.
const RECORD_IN_REDIS = `
  local surplus = {}
  for index, key in ipairs(KEYS) do
    local id, isOpen = ARGV[2 * index - 1], ARGV[2 * index] == 'true'
    surplus[index] = ''
    if not isOpen then
      redis.call('lrem', key, 1, id)
    else
      if redis.call('lpush', key, id) > ${LIMITS.socketsPerAccount} then
        surplus[index] = redis.call('rpop', key)
      end
      redis.call('pexpire', key, ${DAY})
    end
  end
  return surplus`;

type SocketChange = {userId: string; id: string; isOpen: boolean};

/**
 * Closes an account's oldest socket when it has too many: that socket is the
 * likeliest to be dead, and the newest must get alerts. While Redis is away,
 * each process counts only its own.
 */
export const createSocketLimit = (
  {io, disconnect}: Realtime,
  redis: Redis | undefined,
): ((socket: MemberSocket) => void) => {
  const recordInRedis = batched(
    async (changes: SocketChange[]) =>
      (await redis?.eval(RECORD_IN_REDIS, {
        keys: changes.map(({userId}) => `sockets:${userId}`),
        arguments: changes.flatMap(({id, isOpen}) => [id, String(isOpen)]),
      })) as string[],
    {pauseMs: SHARE_PAUSE_MS},
  );

  const share = ({id, data, connected}: MemberSocket) => {
    if (!redis?.isReady) return;
    recordInRedis({userId: data.account.userId, id, isOpen: connected})
      .then(surplusId => {
        if (surplusId) disconnect(surplusId);
      })
      .catch(() => {});
  };
  // All sockets share this function, since a closure each would cost memory.
  function shareClosing(this: MemberSocket) {
    share(this);
  }

  return socket => {
    socketsOf(io, socket.data.account.userId)
      .slice(0, -LIMITS.socketsPerAccount)
      .forEach(oldest => oldest.disconnect(true));
    share(socket);
    if (redis) socket.on('disconnect', shareClosing);
  };
};
