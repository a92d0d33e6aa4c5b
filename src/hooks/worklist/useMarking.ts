import { pick } from 'es-toolkit';
import { useMemo } from 'react';
import { v4 as newId } from 'uuid';
import type { FollowUp, Plan } from '../../../core/api/followUps';
import type { RowAppointment, WorklistRow } from '../../../core/api/worklist';
import {
  planAfterDone,
  planAfterVisit,
  type NextStep,
} from '../../../core/followUp';
import { storeDate, toIso } from '../../../core/time';
import type { DoneChange, Undo } from '../../../core/worklist/changes';
import { unworked } from '../../../core/worklist/done';
import { appointmentsOf } from '../../../core/worklist/row';
import { commonStrings } from '../../constants/strings/common';
import { nextStepStrings } from '../../constants/strings/nextStep';
import { worklistStrings } from '../../constants/strings/worklist';
import { useSession } from '../../context/SessionContext';
import { marksWith, queueChange } from '../../services/outbox/marks';
import { dropItem } from '../../services/outbox/outbox';
import { openNextStep } from '../../services/prompts/nextStep';
import { hideToast, raiseToast } from '../../services/prompts/toast';
import { serverNow } from '../../services/session/clock';
import { planLabel } from '../../utils/dayLabels';
import { useLatest } from '../useLatest';

type Who = Pick<WorklistRow, 'customerId' | 'name'>;

const NO_PLAN: Plan = {
  followUp: null,
  nextAppointmentAt: null,
  quietDones: 0,
  restarted: false,
};

const planIn = (row: Plan): Plan =>
  pick(row, ['followUp', 'nextAppointmentAt', 'quietDones', 'restarted']);

/** Each saves on the device first, so it works offline, and then offers Undo. */
export interface Marking {
  /** `who` is their row, unless they have none on that date. */
  done: (who: Who | WorklistRow, date: string, step?: NextStep) => void;
  undo: (row: WorklistRow, date: string) => void;
  /** `before` is undefined if the device has never seen the customer's follow-up. */
  followUp: (who: Who, next: FollowUp | null, before?: FollowUp | null) => void;
  appointment: (
    row: WorklistRow,
    date: string,
    appointment: RowAppointment,
    status: 'showed' | 'no_show',
  ) => void;
}

function queue(change: DoneChange, onSaved: (id: string) => void): void {
  queueChange(change).then(onSaved, () =>
    raiseToast({ tone: 'red', message: worklistStrings.sync.notSaved }),
  );
}

const stamp = ({ customerId, name }: Who) => ({
  customerId,
  name,
  at: toIso(serverNow()),
});

const undoWith = (onPress: () => void) => ({
  label: commonStrings.undo,
  onPress,
});

const nextStepFor = ({ customerId, name }: Who, date: string) => ({
  label: nextStepStrings.title,
  onPress: () => openNextStep({ customerId, name, date }),
});

function takeBackUnsent(id: string): void {
  if (marksWith('queued').some(mark => mark.id === id)) {
    void dropItem(id);
  } else {
    raiseToast({ message: nextStepStrings.alreadySaved });
  }
}

/** It stays the same object, for memoised rows. */
export function useMarking(): Marking {
  const session = useLatest(useSession());

  return useMemo(() => {
    const store = () => session.current.dealership;
    const today = () => storeDate(serverNow(), store().timezone);
    const backLabel = (plan: Pick<Plan, 'followUp' | 'nextAppointmentAt'>) =>
      planLabel(plan, today(), store().timezone);

    function undo(who: Who, which: Omit<Undo, keyof Who | 'at' | 'kind'>) {
      queue({ ...stamp(who), ...which, kind: 'undo' }, hideToast);
    }

    return {
      done(who, date, step = {}) {
        const { user } = session.current;
        const row = 'mark' in who ? who : undefined;
        const own = row?.done && row.mark?.userId === user.id ? row.mark : null;
        const markId = own?.id ?? newId();
        const leadIds = row ? unworked(row).leadIds : [];
        const before = row && planIn({ ...row, ...own?.before });
        const plan = planAfterDone(
          before ?? NO_PLAN,
          { ...step, date, today: today() },
          store(),
        );
        const chosen = step.outcome ?? step.followUp;
        queue(
          {
            ...stamp(who),
            ...step,
            ...{ kind: 'done', date, markId, leadIds, plan },
            appointmentIds: row && appointmentsOf(row).map(({ id }) => id),
            userId: user.id,
            by: user.name,
          },
          () =>
            raiseToast({
              message: nextStepStrings.marked(who.name, step.outcome ?? 'done'),
              detail: step.outcome ? undefined : backLabel(plan),
              action: undoWith(() =>
                undo(who, { date, markId, leadIds, plan: before }),
              ),
              secondAction: chosen ? undefined : nextStepFor(who, date),
            }),
        );
      },

      undo(row, date) {
        if (row.mark) {
          const { id, leadIds, before } = row.mark;
          const plan = planIn({ ...row, ...before });
          // A mark that release 0.1.0 queued has no id.
          undo(row, { date, markId: id || undefined, leadIds, plan });
        }
      },

      followUp(who, followUp, before) {
        function set(to: FollowUp | null, onSaved: (id: string) => void) {
          const plan = { followUp: to, restarted: false };
          queue({ ...stamp(who), kind: 'followUp', plan }, onSaved);
        }
        set(followUp, id =>
          raiseToast({
            message: nextStepStrings.followUpSaved(who.name, !!followUp),
            detail: followUp ? backLabel({ ...NO_PLAN, followUp }) : undefined,
            action: undoWith(() =>
              before === undefined
                ? takeBackUnsent(id)
                : set(before, hideToast),
            ),
          }),
        );
      },

      appointment(row, date, appointment, status) {
        const plan = planAfterVisit(row, appointment, status, store());
        const change = (to: RowAppointment['status'], after: Partial<Plan>) =>
          ({
            ...stamp(row),
            kind: 'appointment',
            appointmentId: appointment.id,
            appointmentStatus: to,
            plan: after,
          } as const);
        queue(change(status, plan), () =>
          raiseToast({
            message: nextStepStrings.marked(row.name, status),
            detail: status === 'no_show' ? backLabel(plan) : undefined,
            action: undoWith(() =>
              queue(change(appointment.status, planIn(row)), hideToast),
            ),
            secondAction: nextStepFor(row, date),
          }),
        );
      },
    };
  }, [session]);
}
