import {type PersonStatus, hasAnswered, isInWakeGrace} from '@safety/core';

import {shownStatus} from './statusText';

const deadlineOf = ({checkIn}: PersonStatus) =>
  checkIn ? Date.parse(checkIn.expiresAt) : 0;

const newestAlertFirst = ({alert}: PersonStatus) =>
  alert ? -Date.parse(alert.createdAt) : 0;

const lastHeardFirst = ({checkIn}: PersonStatus) =>
  checkIn ? -Date.parse(checkIn.startedAt) : 0;

/** Worst first. Within a group, the lower `order` comes first. */
const GROUPS = {
  alert: {section: 'attention', order: newestAlertFirst},
  overdue: {section: 'attention', order: deadlineOf},
  safe: {section: 'checkedIn', order: deadlineOf},
  sleeping: {section: 'checkedIn', order: deadlineOf},
  waking: {section: 'rest', order: deadlineOf},
  paused: {section: 'rest', order: deadlineOf},
  unknown: {section: 'rest', order: deadlineOf},
} as const;
type Group = keyof typeof GROUPS;
const GROUP_NAMES = Object.keys(GROUPS) as Group[];

const SECTIONS = [
  'attention',
  'notHeard',
  'heard',
  'checkedIn',
  'rest',
] as const;
export type Section = (typeof SECTIONS)[number];
export type Entry = {person: PersonStatus; group: Group; section: Section};

/** An unresolved alert counts as one after its 24 h too. */
const groupOf = (person: PersonStatus, now: number): Group => {
  if (person.alert) return 'alert';
  return isInWakeGrace(person, now) ? 'waking' : shownStatus(person, now);
};

const needsAttention = (group: Group) => GROUPS[group].section === 'attention';

// Whoever answered and has since gone overdue must not sink among the answers.
const sectionOf = (
  person: PersonStatus,
  group: Group,
  since: string | null,
): Section => {
  if (since === null || group === 'alert') return GROUPS[group].section;
  if (!hasAnswered(person, since)) return 'notHeard';
  return needsAttention(group) ? 'attention' : 'heard';
};

/** `since` is the time of my roll call, if one is under way. */
export const arrangeFriends = (
  people: PersonStatus[],
  since: string | null,
  now: number,
): Entry[] =>
  people
    .map(person => {
      const group = groupOf(person, now);
      const section = sectionOf(person, group, since);
      return section === 'heard'
        ? {person, group, section, rank: 0, order: lastHeardFirst(person)}
        : {
            person,
            group,
            section,
            rank: GROUP_NAMES.indexOf(group),
            order: GROUPS[group].order(person),
          };
    })
    .sort(
      (a, b) =>
        SECTIONS.indexOf(a.section) - SECTIONS.indexOf(b.section) ||
        a.rank - b.rank ||
        a.order - b.order ||
        (a.person.userId < b.person.userId ? -1 : 1),
    );

export const FILTERS = {
  all: (): boolean => true,
  attention: ({group}: Entry): boolean => needsAttention(group),
  safe: ({group}: Entry): boolean => group === 'safe',
  sleeping: ({group}: Entry): boolean => group === 'sleeping',
};
export type Filter = keyof typeof FILTERS;
