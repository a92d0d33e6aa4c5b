import { StackActions, useNavigation } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';
import type { Contact } from '../../../core/api/customers';
import { customerFormStrings } from '../../constants/strings/customers';
import {
  addEntry,
  changeEntry,
  deleteEntry,
  type Entry,
  type EntryKind,
} from '../../services/api/customerEntries';
import { showSaved } from '../../services/api/customers';
import { showServerErrors } from '../../services/api/formErrors';
import { askToConfirm } from '../../services/prompts/confirm';
import { changedFields } from '../../utils/changedFields';
import { useLeaveGuard } from '../useLeaveGuard';
import { useRecordId } from '../useRecordId';

/** The fields in which an appointment and a lead differ. */
interface EntryStart {
  startsAt?: string;
  source?: string;
  status: Entry['status'];
}

export interface EntryValues extends EntryStart {
  vehicleOfInterest: string;
  notes: string;
  chosen: Contact | null;
  customer: Record<'firstName' | 'lastName' | 'phone', string>;
}

export interface EntrySubject {
  kind: EntryKind;
  /** Absent when the form must ask whom it is for. */
  customer?: Contact;
  /** Absent when adding. */
  entry?: Entry;
  start: EntryStart;
}

export interface EntryForm {
  form: UseFormReturn<EntryValues>;
  isNewCustomer: boolean;
  setNewCustomer: (isNew: boolean) => void;
  save: () => void;
  remove: () => void;
}

export function useEntryForm(subject: EntrySubject): EntryForm {
  const { kind, customer, entry } = subject;
  const client = useQueryClient();
  const navigation = useNavigation();
  const newEntry = useRecordId();
  const newCustomer = useRecordId();
  const [start] = useState({
    ...subject.start,
    vehicleOfInterest: entry?.vehicleOfInterest ?? '',
    notes: entry?.notes ?? '',
  });
  // A lead is usually somebody new, and an appointment somebody known.
  const [isNewCustomer, setNewCustomer] = useState(
    !customer && kind === 'leads',
  );
  const form = useForm<EntryValues>({
    defaultValues: {
      ...start,
      chosen: customer ?? null,
      customer: { firstName: '', lastName: '', phone: '' },
    },
  });
  const allowLeaving = useLeaveGuard(form.formState.isDirty);

  /** Opens the customer with this entry saved or, given nothing, gone. */
  function finish({ id, customerId }: Entry, ...saved: Entry[]): void {
    allowLeaving();
    if (navigation.isFocused()) {
      navigation.dispatch(StackActions.popTo('Customer', { customerId }));
    }
    showSaved(client, customerId, record => ({
      ...record,
      [kind]: [...saved, ...record[kind].filter(other => other.id !== id)],
    }));
  }

  function send({ chosen, customer: typed, ...fields }: EntryValues) {
    if (entry) {
      return changeEntry(kind, entry.id, changedFields(start, fields));
    }
    const whom = isNewCustomer
      ? { customer: { ...typed, id: newCustomer.id } }
      : { customerId: chosen?.id };
    return addEntry(kind, { ...fields, ...whom, id: newEntry.id });
  }

  const showFailure = (error: unknown) => showServerErrors(form, error);

  async function remove(): Promise<void> {
    const { deletion, [kind]: words } = customerFormStrings;
    const question = { ...deletion, title: words.question, destructive: true };
    if (entry && (await askToConfirm(question))) {
      await deleteEntry(kind, entry.id).then(() => finish(entry), showFailure);
    }
  }

  return {
    ...{ form, isNewCustomer, setNewCustomer, remove },
    save: form.handleSubmit(values =>
      send(values).then(saved => finish(saved, saved), showFailure),
    ),
  };
}
