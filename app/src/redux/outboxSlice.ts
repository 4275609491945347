import {type PayloadAction, createSlice} from '@reduxjs/toolkit';
import type {RollCall} from '@safety/core';

import {myStatusReceived} from './meSlice';
import {
  type MyRollCall,
  type OutboxState,
  type QueuedAlert,
  type QueuedCheckIn,
  type RefusedAlert,
  type SendRefusal,
  type SendState,
  alertsEndedBy,
  endingOf,
  isLive,
  isUnsent,
  markEndedAlerts,
  outboxSchema,
} from './outboxState';
import type {SliceEntry} from './sliceEntry';
import type {AppState, Slices} from './store';

type Tap = Pick<QueuedCheckIn, 'request' | 'clockOffset'>;

const initialState: OutboxState = {
  checkIn: null,
  alerts: [],
  rollCall: null,
  checkInRefusal: null,
  alertRefusal: null,
};

const removeAlerts = (
  state: OutboxState,
  isGone: (alert: QueuedAlert) => boolean,
) => {
  if (state.alerts.some(isGone)) {
    state.alerts = state.alerts.filter(alert => !isGone(alert));
  }
};

const removeAlert = (state: OutboxState, id: string | undefined) =>
  removeAlerts(state, ({request}) => request.id === id);

const queueAlert = (state: OutboxState, request: QueuedAlert['request']) => {
  // News of an ended alert would use up the limit, and contradict this one.
  removeAlerts(state, alert => alert.isResolved);
  const {sendState = 'sending', heldUntil = null} = state.alerts[0] ?? {};
  state.alerts.push({
    request,
    sendState,
    heldUntil,
    isResolved: false,
    mayHaveArrived: false,
  });
};

const settleCheckIn = (state: OutboxState, id: string | undefined) => {
  const {checkIn} = state;
  const [first] = checkIn?.ahead ?? [];
  if (!checkIn || (first ?? checkIn.request).id !== id) return;
  if (first) checkIn.ahead.shift();
  else state.checkIn = null;
};

const slice = createSlice({
  name: 'outbox',
  initialState,
  reducers: {
    /** Replaces a queued check-in, and ends every alert that this phone knows. */
    checkInQueued(
      state,
      {payload}: PayloadAction<Tap & {confirmedAlertId?: string}>,
    ) {
      const {request, clockOffset, confirmedAlertId} = payload;
      // Friends hear of an emergency once, even when it is already over.
      const news = confirmedAlertId ? undefined : state.alerts[0];
      const ended = [
        ...new Set([
          ...(confirmedAlertId ? [confirmedAlertId] : []),
          ...alertsEndedBy(state.checkIn),
          ...state.alerts
            .filter(isLive)
            .filter(each => each === news || each.mayHaveArrived)
            .map(each => each.request.id),
        ]),
      ];
      state.alerts = news ? [{...news, isResolved: true}] : [];
      state.checkIn = {
        request: {...request, resolvesAlertId: ended.at(-1)},
        ahead: ended.slice(0, -1).map(endingOf),
        clockOffset,
        sendState: 'sending',
      };
      state.checkInRefusal = state.alertRefusal = null;
    },
    /** `request` is the check-in on my card, with a new id and another city. */
    cityCorrected(state, {payload: request}: PayloadAction<Tap['request']>) {
      const {checkIn} = state;
      if (checkIn) {
        const {id, resolvesAlertId} = checkIn.request;
        checkIn.ahead.push({id, resolvesAlertId});
        checkIn.request = request;
      } else {
        const sendState = 'sending';
        state.checkIn = {request, ahead: [], clockOffset: null, sendState};
      }
      const {region, countryCode} = request;
      for (const alert of state.alerts.filter(isLive)) {
        // One with no such time has a city that was picked for it.
        if (!alert.request.regionAt) continue;
        Object.assign(alert.request, {region, countryCode});
      }
    },
    checkInRetimed(
      state,
      {payload}: PayloadAction<{tappedAt: string; clockOffset: number}>,
    ) {
      if (!state.checkIn) return;
      state.checkIn.request.tappedAt = payload.tappedAt;
      state.checkIn.clockOffset = payload.clockOffset;
    },
    checkInDelivered(state, {payload: id}: PayloadAction<string>) {
      settleCheckIn(state, id);
    },
    checkInRefused(
      state,
      {payload}: PayloadAction<{id: string; code: string}>,
    ) {
      const {ahead = [], request} = state.checkIn ?? {};
      if ((ahead[0] ?? request)?.id !== payload.id) return;
      state.checkIn = null;
      state.checkInRefusal = payload.code;
      // Without its check-in, an ended alert would arrive as a live one.
      removeAlerts(state, alert => alert.isResolved);
    },

    alertQueued(state, {payload}: PayloadAction<QueuedAlert['request']>) {
      queueAlert(state, payload);
      state.alertRefusal = null;
    },
    alertDoubtChanged(
      state,
      {payload}: PayloadAction<{id: string; mayHaveArrived: boolean}>,
    ) {
      const alert = state.alerts.find(({request}) => request.id === payload.id);
      if (alert) alert.mayHaveArrived = payload.mayHaveArrived;
    },
    /** It was delivered, or has ended and is no longer worth telling. */
    alertSettled(state, {payload: id}: PayloadAction<string>) {
      removeAlert(state, id);
    },
    alertRefused(state, {payload}: PayloadAction<RefusedAlert>) {
      removeAlert(state, payload.id);
      state.alertRefusal = payload;
    },
    alertsCancelled(state, {payload: ids}: PayloadAction<string[]>) {
      removeAlerts(state, ({request}) => ids.includes(request.id));
    },
    alertRefusalDismissed(state) {
      state.alertRefusal = null;
    },

    rollCallQueued(
      state,
      {payload}: PayloadAction<Pick<MyRollCall, 'id' | 'since' | 'askedAt'>>,
    ) {
      state.rollCall = {
        ...payload,
        sendState: 'sending',
        refusal: null,
        mayHaveArrived: false,
      };
    },
    rollCallDoubtChanged(
      {rollCall},
      {payload}: PayloadAction<{id: string; mayHaveArrived: boolean}>,
    ) {
      if (rollCall?.id !== payload.id) return;
      rollCall.mayHaveArrived = payload.mayHaveArrived;
    },
    rollCallDelivered({rollCall}, {payload}: PayloadAction<RollCall>) {
      if (rollCall?.id !== payload.id) return;
      Object.assign(rollCall, {since: payload.since, sendState: 'sent'});
      rollCall.refusal = null;
    },
    rollCallRefused(
      {rollCall},
      {payload: {id, ...refusal}}: PayloadAction<SendRefusal & {id: string}>,
    ) {
      if (!isUnsent(rollCall) || rollCall.id !== id) return;
      Object.assign(rollCall, {sendState: 'refused', refusal});
    },
    /** "Done". One that is still unsent is never sent. */
    rollCallClosed(state) {
      state.rollCall = null;
    },

    /** Queues again what a server that was restored from a backup has lost. */
    lostTapsFound(
      state,
      {
        payload: {checkIn, alert, endedAlertId},
      }: PayloadAction<{
        checkIn?: Tap['request'];
        alert?: QueuedAlert['request'];
        endedAlertId?: string;
      }>,
    ) {
      if (checkIn) {
        state.checkIn ??= {
          request: checkIn,
          ahead: [],
          clockOffset: null,
          sendState: 'sending',
        };
      }
      // It has also forgotten which of the alerts still queued here have ended.
      const ended = state.alerts.filter(each => each.isResolved);
      for (const id of [endedAlertId, ...ended.map(each => each.request.id)]) {
        if (!id || alertsEndedBy(state.checkIn).includes(id)) continue;
        state.checkIn?.ahead.push(endingOf(id));
      }
      if (!alert || state.alerts.some(isLive)) return;
      if (alertsEndedBy(state.checkIn).includes(alert.id)) return;
      queueAlert(state, alert);
      // Friends have heard of it, so only a check-in may take it back.
      state.alerts[0]!.mayHaveArrived = true;
    },

    sendDelayed(
      {alerts, checkIn, rollCall},
      {
        payload: {id, sendState, heldUntil},
      }: PayloadAction<{
        id: string;
        sendState: SendState;
        heldUntil: number | null;
      }>,
    ) {
      // Whatever goes after the delayed request waits with it.
      if (alerts.find(isLive)?.request.id === id) {
        alerts.forEach(alert => Object.assign(alert, {sendState, heldUntil}));
      }
      const isCheckIn = (checkIn?.ahead[0] ?? checkIn?.request)?.id === id;
      if (checkIn && isCheckIn) checkIn.sendState = sendState;
      if (isUnsent(rollCall) && (isCheckIn || rollCall.id === id)) {
        rollCall.sendState = sendState;
      }
    },
  },
  extraReducers: builder => {
    // When the reply was lost, any later word from the server settles it.
    builder.addCase(myStatusReceived, (state, {payload}) => {
      settleCheckIn(state, payload.checkIn?.id);
      if (!payload.alert) return;
      removeAlert(state, payload.alert.id);
      // Of two tries, one can be refused and the other get through.
      if (state.alertRefusal?.id === payload.alert.id)
        state.alertRefusal = null;
    });
  },
});

export const {
  checkInQueued,
  cityCorrected,
  checkInRetimed,
  checkInDelivered,
  checkInRefused,
  alertQueued,
  alertDoubtChanged,
  alertSettled,
  alertRefused,
  alertsCancelled,
  alertRefusalDismissed,
  rollCallQueued,
  rollCallDoubtChanged,
  rollCallDelivered,
  rollCallRefused,
  rollCallClosed,
  lostTapsFound,
  sendDelayed,
} = slice.actions;

export const outboxEntry: SliceEntry<OutboxState> = {
  reducer: slice.reducer,
  keep: 'own',
  schema: outboxSchema,
  migrations: {2: markEndedAlerts},
};

export const selectHasUnsent = ({outbox}: AppState): boolean =>
  outbox.checkIn !== null ||
  outbox.alerts.some(isLive) ||
  isUnsent(outbox.rollCall);

export const selectMyRollCall = ({
  outbox,
}: Slices<'outbox'>): MyRollCall | null => outbox.rollCall;
