import type {FC} from 'react';
import {Button} from 'src/components/buttons/Button';
import {OtherWaysOut} from 'src/components/buttons/OtherWaysOut';
import {Banner} from 'src/components/ui/Banner';
import {useConfirm} from 'src/contexts/DialogContext';
import {useTranslation} from 'src/contexts/LanguageContext';
import {useAccount} from 'src/contexts/RuntimeContext';
import {useSheetOpener} from 'src/contexts/SheetOpenerContext';
import {refusalText} from 'src/helpers/errorText';
import {useRecentRefusal, useWaitUntil} from 'src/hooks/alerts/useAlertLimit';
import {useAppDispatch, useAppSelector} from 'src/redux/hooks';
import {selectAlertReach, selectQueuedAlerts} from 'src/redux/myAlert';
import {selectMyCard} from 'src/redux/myCard';
import {alertRefusalDismissed} from 'src/redux/outboxSlice';
import type {QueuedAlert, RefusedAlert} from 'src/redux/outboxState';

/** An alert that may have arrived can be taken back only by a check-in. */
const useCancel = () => {
  const {t} = useTranslation();
  const {outbox, store} = useAccount();
  const confirm = useConfirm();
  const {showCheckIn} = useSheetOpener();
  const queued = () => selectQueuedAlerts(store.getState());

  return async () => {
    const ids = queued().map(({request}) => request.id);
    if (queued().every(alert => !alert.mayHaveArrived)) {
      const isMeant = await confirm({
        title: t('emergency.cancel.title'),
        body: t('emergency.cancel.body'),
        confirmLabel: t('emergency.cancel.confirm'),
        cancelLabel: t('emergency.cancel.keep'),
        isDestructive: true,
      });
      if (!isMeant || outbox.cancelAlerts(ids)) return;
    }
    const wantsCheckIn = await confirm({
      title: t('emergency.cancel.tooLateTitle'),
      body: t('emergency.cancel.tooLateBody'),
      confirmLabel: t('emergency.cancel.checkIn'),
      cancelLabel: t('emergency.cancel.keep'),
    });
    if (wantsCheckIn) showCheckIn('active');
  };
};

const Queued: FC<{first: QueuedAlert; count: number; onCancel(): void}> = ({
  first: {sendState, heldUntil},
  count,
  onCancel,
}) => {
  const {t} = useTranslation();
  const {alert} = useAppSelector(selectMyCard);
  const wait = useWaitUntil(heldUntil);
  const progress = {
    sending: t('emergency.sending'),
    waiting: wait ? t('emergency.held', {wait}) : t('emergency.queued'),
    unsaved: t('emergency.unsaved'),
  }[sendState];
  return (
    <Banner
      icon="cloud-upload-outline"
      message={count > 1 ? `${progress}\n${t('emergency.several')}` : progress}>
      <OtherWaysOut note={alert?.note} />
      <Button
        isCompact
        look="text"
        label={t('action.cancel')}
        onPress={onCancel}
      />
    </Banner>
  );
};

const Refused: FC<RefusedAlert> = ({code, retryAt, note}) => {
  const {t} = useTranslation();
  const dispatch = useAppDispatch();
  const wait = useWaitUntil(retryAt);
  const why = t('emergency.refused', {reason: refusalText(code)});
  const when = wait ? t('emergency.retryIn', {wait}) : t('emergency.retryNow');
  return (
    <Banner
      message={retryAt ? `${why} ${when}` : why}
      action={{
        label: t('action.close'),
        onPress: () => dispatch(alertRefusalDismissed()),
      }}>
      <OtherWaysOut note={note} />
    </Banner>
  );
};

const Sent: FC<{offersOtherWays: boolean}> = ({offersOtherWays}) => {
  const {t} = useTranslation();
  const {alert} = useAppSelector(selectMyCard);
  const reach = useAppSelector(selectAlertReach);
  if (!alert) return null;

  const otherWays = offersOtherWays && <OtherWaysOut note={alert.note} />;
  if (reach?.recipientCount === 0) {
    return <Banner message={t('emergency.reachedNobody')}>{otherWays}</Banner>;
  }
  const progress = reach
    ? t('emergency.seenBy', {
        seen: reach.seenCount,
        total: reach.recipientCount,
      })
    : t('emergency.sent');
  // A closed iPhone hears of no alert, but an SMS does reach it.
  const isSeenByAll = reach && reach.seenCount === reach.recipientCount;
  return (
    <Banner
      tone="danger"
      icon="eye-outline"
      message={`${progress}\n${t('emergency.howToEnd')}`}>
      {!isSeenByAll && otherWays}
    </Banner>
  );
};

/** How far my own alert has got. */
export const AlertProgress: FC = () => {
  const queued = useAppSelector(selectQueuedAlerts);
  const refusal = useRecentRefusal();
  const cancel = useCancel();
  return (
    <>
      {refusal && <Refused {...refusal} />}
      {queued[0] ? (
        <Queued first={queued[0]} count={queued.length} onCancel={cancel} />
      ) : (
        <Sent offersOtherWays={!refusal} />
      )}
    </>
  );
};
