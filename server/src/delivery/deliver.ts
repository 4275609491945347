import type {Transaction} from '../realtime/commitThenEmit.ts';
import type {PayloadOf} from '../realtime/realtime.ts';
import type {Audience} from '../realtime/sender.ts';

/** The events that can make a phone ring. */
export type RingingEvent = 'alert:new' | 'notice:new' | 'article:new';

/**
 * Every alert, notice and news item leaves through here, so a push sender would
 * be added here. It should skip a `localUser` audience, which is a redelivery.
 */
export const deliver = <Event extends RingingEvent>(
  {emit}: Pick<Transaction, 'emit'>,
  audience: Audience,
  event: Event,
  payload: PayloadOf<Event>,
): void => emit(audience, event, payload);
