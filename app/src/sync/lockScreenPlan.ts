import {deriveStatus, isPaused} from '@safety/core';
import {lastingMomentText} from 'src/helpers/timeText';
import {translate} from 'src/i18n';
import type {MyCard} from 'src/redux/myCard';
import type {LockScreenTimer} from 'src/services/types';

/** Small corrections of the clock are not worth restarting the timer for. */
const OFFSET_STEP_MS = 5000;

export const planLockScreen = (
  card: MyCard,
  now: number,
  clockOffset: number,
): LockScreenTimer | null => {
  if (isPaused(card.checkIn)) return null;
  const tone = deriveStatus(card, now);
  if (!card.checkIn || (tone !== 'safe' && tone !== 'sleeping')) return null;

  const deadline = Date.parse(card.checkIn.expiresAt);
  const time = lastingMomentText(deadline, Date.parse(card.checkIn.startedAt));
  const status = translate(`status.${tone}`);
  const title =
    card.sendState === 'sent'
      ? status
      : translate('lockScreen.unsent', {status});
  const offsetStep = Math.round(clockOffset / OFFSET_STEP_MS);
  return {
    key: [card.checkIn.id, title, time, offsetStep].join('|'),
    tone,
    startedAt: Date.parse(card.checkIn.startedAt) - clockOffset,
    expiresAt: deadline - clockOffset,
    title,
    detail: translate('lockScreen.detail', {time}),
    expiredText: translate('lockScreen.expired', {time}),
    pausedText: translate('lockScreen.paused', {time}),
  };
};
