import { StackActions, useNavigation } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';
import type { Contact } from '../../../core/api/customers';
import { customerFormStrings } from '../../constants/strings/customers';
import { isUnreachable } from '../../services/api/apiError';
import {
  addActivity,
  changeActivity,
  deleteActivity,
  showSaved,
  type Activity,
  type ActivityKind,
} from '../../services/api/customers';
import { showServerErrors } from '../../services/api/formErrors';
import { askToConfirm } from '../../services/prompts/confirm';
import { raiseToast } from '../../services/prompts/toast';
import { changedFields } from '../../utils/changedFields';
import { useLeaveGuard } from '../useLeaveGuard';
import { useRecordId } from '../useRecordId';

export type NamedCustomer = Pick<Contact, 'id' | 'name'>;

/** The fields in which an appointment and a lead differ. */
interface OwnValues {
  startsAt?: string;
  source?: string;
  status: Activity['status'];
}

export interface ActivityValues extends OwnValues {
  vehicleOfInterest: string;
  notes: string;
  chosen: NamedCustomer | null;
  customer: Record<'firstName' | 'lastName' | 'phone' | 'email', string>;
  stranger?: Record<'firstName' | 'lastName', string>;
}

export interface ActivitySubject {
  kind: ActivityKind;
  /** Absent when the form must ask whom it is for. */
  customer?: NamedCustomer;
  /** Absent when adding. */
  activity?: Activity;
  /** Save returns to the screen before, not to the customer. */
  back?: boolean;
  start: OwnValues & Pick<ActivityValues, 'stranger'>;
  /** What to tell the user once it is saved, if anything. */
  news: (saved: ActivityValues) => string | undefined;
  /** Keeps a new one on the device, when the server is out of reach. */
  queue?: (
    id: string,
    customer: NamedCustomer,
    values: ActivityValues,
  ) => Promise<void>;
}

export interface ActivityEditor {
  form: UseFormReturn<ActivityValues>;
  isNewCustomer: boolean;
  setNewCustomer: (isNew: boolean) => void;
  save: () => void;
  remove: () => void;
}

export function useActivityForm(subject: ActivitySubject): ActivityEditor {
  const { kind, customer, activity, back, news, queue } = subject;
  const client = useQueryClient();
  const navigation = useNavigation();
  const { id } = useRecordId();
  const newCustomer = useRecordId();
  const [start] = useState({
    ...subject.start,
    vehicleOfInterest: activity?.vehicleOfInterest ?? '',
    notes: activity?.notes ?? '',
  });
  // A lead is usually somebody new, and an appointment somebody known.
  const [isNewCustomer, setNewCustomer] = useState(
    !customer && kind === 'leads',
  );
  const form = useForm<ActivityValues>({
    defaultValues: {
      ...start,
      chosen: customer ? { id: customer.id, name: customer.name } : null,
      customer: { firstName: '', lastName: '', phone: '', email: '' },
    },
  });
  const allowLeaving = useLeaveGuard(form.formState.isDirty);

  function leave(customerId: string): void {
    allowLeaving();
    if (navigation.isFocused()) {
      navigation.dispatch(
        back
          ? StackActions.pop()
          : StackActions.popTo('Customer', { customerId }),
      );
    }
  }

  /** Shows the record with `saved` in place of `old`. */
  function finish(old: Activity, saved: Activity[]): void {
    leave(old.customerId);
    showSaved(client, old.customerId, record => ({
      ...record,
      [kind]: [...saved, ...record[kind].filter(other => other.id !== old.id)],
    }));
  }

  function send({ chosen, customer: typed, ...fields }: ActivityValues) {
    if (activity) {
      const change = changedFields(start, fields);
      // Left out, the status of a moved appointment is the server's to choose.
      const status = change.startsAt ? fields.status : change.status;
      return changeActivity(kind, activity.id, { ...change, status });
    }
    const email = typed.email.trim() || null;
    const whom = isNewCustomer
      ? { customer: { ...typed, email, id: newCustomer.id } }
      : { customerId: chosen?.id };
    return addActivity(kind, { ...fields, ...whom, id });
  }

  async function save(values: ActivityValues): Promise<void> {
    try {
      const saved = await send(values);
      finish(saved, [saved]);
      const message = news(values);
      if (message) {
        raiseToast({ message });
      }
    } catch (error) {
      const known = !activity && !isNewCustomer && values.chosen;
      if (!(queue && known && isUnreachable(error))) {
        throw error;
      }
      await queue(id, known, values);
      leave(known.id);
    }
  }

  const showFailure = (error: unknown) => showServerErrors(form, error);

  async function remove(): Promise<void> {
    const { deletion, [kind]: words } = customerFormStrings;
    const question = { ...deletion, title: words.question, destructive: true };
    if (activity && (await askToConfirm(question))) {
      await deleteActivity(kind, activity.id).then(
        () => finish(activity, []),
        showFailure,
      );
    }
  }

  return {
    ...{ form, isNewCustomer, setNewCustomer, remove },
    save: form.handleSubmit(values => save(values).catch(showFailure)),
  };
}
