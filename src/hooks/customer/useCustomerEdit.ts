import { useNavigation } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { pick } from 'es-toolkit';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { useForm, useWatch, type Control } from 'react-hook-form';
import type { CustomerRecord } from '../../../core/api/customerDetail';
import { customerFormStrings } from '../../constants/strings/customers';
import { hasStatus } from '../../services/api/apiError';
import {
  changeCustomer,
  customerQuery,
  showSaved,
} from '../../services/api/customers';
import { showServerErrors } from '../../services/api/formErrors';
import { THREADS_KEY } from '../../services/cache/inboxQueries';
import { askToConfirm } from '../../services/prompts/confirm';
import {
  changeOf,
  FIGURES,
  isAnotherVehicle,
  isBlank,
  TRADE_FIELDS,
  valuesOf,
  type CustomerValues,
} from '../../utils/customerValues';
import { useLeaveGuard } from '../useLeaveGuard';

export interface CustomerEdit {
  control: Control<CustomerValues>;
  save: () => void;
  hasTrade: boolean;
  anotherVehicle: boolean;
  /** Says that what looks like another vehicle is only a correction. */
  keepFigures: () => void;
  clearTrade: () => void;
}

export function useCustomerEdit(customer: CustomerRecord): CustomerEdit {
  const client = useQueryClient();
  const navigation = useNavigation();
  const saved = valuesOf(customer);
  // A field that has not been touched follows a colleague's change.
  const form = useForm({
    values: saved,
    resetOptions: { keepDirtyValues: true, keepErrors: true },
  });
  const { dirtyFields } = form.formState;
  const allowLeaving = useLeaveGuard(Object.keys(dirtyFields).length > 0);
  const trade = useWatch({ control: form.control, name: 'trade' });
  const [corrected, setCorrected] = useState<typeof trade>();
  const sameVehicle = !!corrected && !isAnotherVehicle(corrected, trade);
  const anotherVehicle = !sameVehicle && isAnotherVehicle(saved.trade, trade);

  // The vehicle that was showing when the user began to type its figures.
  const seenTrade = useRef(customer.trade);
  const isTradeTouched = !!dirtyFields.trade;
  useEffect(() => {
    if (!isTradeTouched) {
      seenTrade.current = customer.trade;
    }
  }, [customer.trade, isTradeTouched]);

  function fill(name: keyof typeof trade, text: string): void {
    form.setValue(`trade.${name}`, text, { shouldDirty: true });
  }

  // The old figures leave the form with the old vehicle, and return with it.
  const followVehicle = useEffectEvent((isGone: boolean) => {
    for (const name of FIGURES) {
      if (trade[name] === (isGone ? saved.trade[name] : '')) {
        fill(name, isGone ? '' : saved.trade[name]);
      }
    }
  });
  useEffect(() => followVehicle(anotherVehicle), [anotherVehicle]);

  const save = form.handleSubmit(async typed => {
    const change = changeOf(saved, typed, sameVehicle);
    if (change.trade !== undefined) {
      change.seenTrade =
        seenTrade.current && pick(seenTrade.current, ['year', 'make', 'model']);
    }
    const question = customerFormStrings.edit.newNumber;
    const movesThread =
      change.phone && customer.phone && customer.conversationId;
    if (movesThread && !(await askToConfirm(question))) {
      return;
    }
    try {
      const record = await changeCustomer(customer.id, change);
      showSaved(client, record.id, () => record);
      // A first number may bring the texts that came from it.
      void client.invalidateQueries({ queryKey: [...THREADS_KEY, record.id] });
      allowLeaving();
      if (navigation.isFocused()) {
        navigation.goBack();
      }
    } catch (error) {
      if (hasStatus(error, 409)) {
        const latest = await client
          .fetchQuery(customerQuery(customer.id))
          .catch(() => customer);
        seenTrade.current = latest.limited ? null : latest.trade;
      }
      showServerErrors(form, error);
    }
  });

  return {
    control: form.control,
    save,
    hasTrade: !isBlank(trade),
    anotherVehicle,
    keepFigures: () => setCorrected({ ...trade }),
    clearTrade: () => TRADE_FIELDS.forEach(name => fill(name, '')),
  };
}
