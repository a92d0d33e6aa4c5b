import { StackActions, useNavigation } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';
import type { Contact } from '../../../core/api/customers';
import { customerFormStrings } from '../../constants/strings/customers';
import {
  addActivity,
  changeActivity,
  deleteActivity,
  type Activity,
  type ActivityKind,
  showSaved,
} from '../../services/api/customers';
import { showServerErrors } from '../../services/api/formErrors';
import { askToConfirm } from '../../services/prompts/confirm';
import { changedFields } from '../../utils/changedFields';
import { useLeaveGuard } from '../useLeaveGuard';
import { useRecordId } from '../useRecordId';

/** The fields in which an appointment and a lead differ. */
interface ActivityStart {
  startsAt?: string;
  source?: string;
  status: Activity['status'];
}

export interface ActivityValues extends ActivityStart {
  vehicleOfInterest: string;
  notes: string;
  chosen: Contact | null;
  customer: Record<'firstName' | 'lastName' | 'phone', string>;
}

export interface ActivitySubject {
  kind: ActivityKind;
  /** Absent when the form must ask whom it is for. */
  customer?: Contact;
  /** Absent when adding. */
  activity?: Activity;
  start: ActivityStart;
}

export interface ActivityEditor {
  form: UseFormReturn<ActivityValues>;
  isNewCustomer: boolean;
  setNewCustomer: (isNew: boolean) => void;
  save: () => void;
  remove: () => void;
}

export function useActivityForm(subject: ActivitySubject): ActivityEditor {
  const { kind, customer, activity } = subject;
  const client = useQueryClient();
  const navigation = useNavigation();
  const newActivity = useRecordId();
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
      chosen: customer ?? null,
      customer: { firstName: '', lastName: '', phone: '' },
    },
  });
  const allowLeaving = useLeaveGuard(form.formState.isDirty);

  /** Opens the customer with this activity saved or, given nothing, gone. */
  function finish({ id, customerId }: Activity, ...saved: Activity[]): void {
    allowLeaving();
    if (navigation.isFocused()) {
      navigation.dispatch(StackActions.popTo('Customer', { customerId }));
    }
    showSaved(client, customerId, record => ({
      ...record,
      [kind]: [...saved, ...record[kind].filter(other => other.id !== id)],
    }));
  }

  function send({ chosen, customer: typed, ...fields }: ActivityValues) {
    if (activity) {
      return changeActivity(kind, activity.id, changedFields(start, fields));
    }
    const whom = isNewCustomer
      ? { customer: { ...typed, id: newCustomer.id } }
      : { customerId: chosen?.id };
    return addActivity(kind, { ...fields, ...whom, id: newActivity.id });
  }

  const showFailure = (error: unknown) => showServerErrors(form, error);

  async function remove(): Promise<void> {
    const { deletion, [kind]: words } = customerFormStrings;
    const question = { ...deletion, title: words.question, destructive: true };
    if (activity && (await askToConfirm(question))) {
      await deleteActivity(kind, activity.id).then(
        () => finish(activity),
        showFailure,
      );
    }
  }

  return {
    ...{ form, isNewCustomer, setNewCustomer, remove },
    save: form.handleSubmit(values =>
      send(values).then(saved => finish(saved, saved), showFailure),
    ),
  };
}
