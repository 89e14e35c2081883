import { cachedAlerts } from '@/lib/api/lists';
import { knownBikes } from '@/lib/api/offline-copy';
import { queryClient } from '@/lib/api/query-client';
import { api, trpc } from '@/lib/api/trpc';
import { askToConfirm } from '@/lib/feedback/confirmation';
import { toastDone } from '@/lib/feedback/toast';
import { SHORT_PAUSE } from '@/lib/format/guard';
import { openPath } from '@/lib/navigation/link';
import { feelTap } from '@/lib/platform/haptics';
import { describeAlert } from '@/types/alert-wording';
import type { Alert, Bike, TamperAlert } from '@/types/entities';
import { useAction } from './useAction';

/** Shows the answered incident at once, since the refresh that follows may fail. */
const useAnswer = <Input>(send: (input: Input) => Promise<Alert>) =>
  useAction(async (input: Input) => {
    const answered = await send(input);
    feelTap('Medium');
    cachedAlerts.edit((alerts) =>
      alerts.map((each) => (each.id === answered.id ? answered : each)),
    );
    queryClient.setQueryData(
      trpc.alerts.get.queryKey({ alertId: answered.id }),
      (detail) => detail && { ...detail, alert: answered },
    );
    return answered;
  }).mutateAsync;

const CLEARS = 'It clears at the tracker’s next normal report.';

/** What the answer does to the guard, if the bike has one. */
function costToGuard({ bikeId, stolenAt }: TamperAlert) {
  const bike = knownBikes().find(({ id }) => id === bikeId);
  if (!bike?.guarded && !(stolenAt && bike?.autoGuard)) return '';
  const lead =
    stolenAt && !bike.guard?.byHand ? 'This leaves' : 'Away from where it was guarded, this leaves';
  const returns = bike.autoGuard || !bike.guard?.byHand;
  const length = returns ? `for up to ${SHORT_PAUSE}` : 'until you guard it again';
  return `\n\n${lead} the bike unguarded ${length}.`;
}

const questionOf = (alert: TamperAlert) =>
  alert.stolenAt
    ? {
        title: `Is ${alert.bikeName} back with you?`,
        message:
          'You are no longer told when it stops or moves. Its trail and the police report stay in this alert.',
        action: 'Recovered',
        done: 'Recovered',
      }
    : {
        title: 'Acknowledge this alert?',
        message: `${alert.bikeName}: ${describeAlert(alert, 'km')}.\n\nAcknowledging means that the bike is safe. Reminders stop, and the tracker’s next normal report clears the alert. If the bike is gone, cancel and choose “It’s stolen”.`,
        action: 'Acknowledge',
        done: 'Acknowledged',
      };

/** For a stolen bike, this is Recovered. */
export function useAcknowledge() {
  const acknowledge = useAnswer(api.alerts.acknowledge.mutate);
  return (alert: TamperAlert) => {
    const { done, message, ...question } = questionOf(alert);
    const cost = costToGuard(alert);
    askToConfirm({
      ...question,
      message: message + cost,
      async onConfirm() {
        await acknowledge({ alertId: alert.id });
        toastDone(`${done}. ${CLEARS}`);
        // Its screen shows what became of the guard, and offers a pause or Battery out.
        if (cost || (alert.event !== 'tamper' && !alert.stolenAt)) openPath(`/alerts/${alert.id}`);
      },
    });
  };
}

export function useReportStolen() {
  const report = useAnswer(api.bikes.reportStolen.mutate);
  return ({ id: bikeId, name }: Pick<Bike, 'id' | 'name'>) =>
    askToConfirm({
      title: `Report ${name} stolen?`,
      message:
        'You and its riders are told when it stops, moves or goes silent, until you mark it as recovered.\n\nThis does not contact the police. You get a report to give them.',
      action: 'Report stolen',
      destructive: true,
      onConfirm: () => report({ bikeId }).then(({ id }) => openPath(`/alerts/${id}`)),
    });
}
