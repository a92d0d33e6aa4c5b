/** Appointments that are booked with no connection wait here. */
import { v4 as newId } from 'uuid';
import { useShallow } from 'zustand/react/shallow';
import { customerFormStrings } from '../../constants/strings/customers';
import type { QueuedBooking } from '../../types/outbox';
import { addActivity, deleteActivity } from '../api/customers';
import { raiseToast } from '../prompts/toast';
import {
  atTheBack,
  dropItem,
  itemsOfType,
  keepSending,
  saveItem,
  useOutbox,
} from './outbox';

type Booking = Pick<
  QueuedBooking,
  'customerId' | 'name' | 'appointment' | 'undo'
>;

/** An Undo is queued too, since the booking may have arrived unanswered. */
export function queueBooking(booking: Booking): Promise<void> {
  return saveItem({ ...booking, ...atTheBack(), type: 'booking', id: newId() });
}

/** A customer's bookings that have yet to be sent, and are not undone. */
export function useQueuedBookings(customerId: string): QueuedBooking[] {
  return useOutbox(
    useShallow(items =>
      itemsOfType('booking', items).filter(
        (booking, _index, all) =>
          booking.customerId === customerId &&
          !all.some(
            ({ undo, appointment }) =>
              undo && appointment.id === booking.appointment.id,
          ),
      ),
    ),
  );
}

export function keepSendingBookings(): () => void {
  return keepSending('booking', {
    async send({ id, customerId, appointment, undo }) {
      await (undo
        ? deleteActivity('appointments', appointment.id)
        : addActivity('appointments', { ...appointment, customerId }));
      await dropItem(id);
    },
    async onRefusal({ id, name, undo }, refusal) {
      await dropItem(id);
      if (!undo) {
        const { refused } = customerFormStrings.appointments;
        raiseToast({ tone: 'red', message: refused(name, refusal.message) });
      }
    },
  });
}
