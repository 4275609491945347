import {lruMemoize} from '@reduxjs/toolkit';
import {type PersonStatus, nextStatusChange} from '@safety/core';
import {useMemo} from 'react';
import {type Entry, arrangeFriends} from 'src/helpers/overview';
import {useLiveValue} from 'src/hooks/system/useLiveValue';
import {selectRollCall} from 'src/redux/rollCall';

type People = Record<string, PersonStatus>;

let held:
  | {
      byId: People;
      since: string | null;
      from: number;
      until: number;
      entries: Entry[];
    }
  | undefined;

/** Shared, so that the list, the counts and the badge sort once between them, and not at each tick. */
const entriesAt = (
  byId: People,
  since: string | null,
  now: number,
): Entry[] => {
  if (
    held?.byId !== byId ||
    held.since !== since ||
    now < held.from ||
    now >= held.until
  ) {
    const people = Object.values(byId);
    held = {
      byId,
      since,
      from: now,
      until: Math.min(...people.map(person => nextStatusChange(person, now))),
      entries: arrangeFriends(people, since, now),
    };
  }
  return held.entries;
};

/**
 * Something plain worked out from my friends, who come worst first. The
 * component redraws only when that changes, and never while it is hidden.
 */
export const useOverview = <Value>(
  select: (entries: Entry[], rollCallSince: string | null) => Value,
): Value => {
  // As JSON, so that an equal result counts as no change.
  const toJson = useMemo(
    () =>
      lruMemoize((entries: Entry[], since: string | null) =>
        JSON.stringify(select(entries, since)),
      ),
    [select],
  );
  const json = useLiveValue((state, now) => {
    const since = selectRollCall(state, now)?.since ?? null;
    return toJson(entriesAt(state.friends.byId, since, now), since);
  });
  return useMemo(() => JSON.parse(json) as Value, [json]);
};
