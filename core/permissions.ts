import type { Role } from './terms';

/** Which records an action extends to. */
export type Reach = 'none' | 'own' | 'store';

/** The server refuses by this table, and the app hides by it. */
const GRANTS = {
  /** Today, customer search, the assistant and a customer's whole record. */
  viewCustomer: { rep: 'own', manager: 'store', admin: 'store' },
  /** A customer, their trade, appointments, leads and notes, and Done. */
  editCustomer: { rep: 'own', manager: 'store', admin: 'own' },
  /** Edit, cancel or retry; a text's owner is its author. */
  changeText: { rep: 'own', manager: 'store', admin: 'own' },
  /** A shared snippet has no owner. Nobody sees another's personal ones. */
  editSnippet: { rep: 'own', manager: 'store', admin: 'store' },
  reassign: { rep: 'none', manager: 'store', admin: 'none' },
  importFiles: { rep: 'none', manager: 'store', admin: 'none' },
  /** Whether new leads pass a person by. */
  setAway: { rep: 'own', manager: 'store', admin: 'store' },
  manageStaff: { rep: 'none', manager: 'none', admin: 'store' },
  editStoreHours: { rep: 'none', manager: 'none', admin: 'store' },
} as const satisfies Record<string, Record<Role, Reach>>;

export type Action = keyof typeof GRANTS;

export interface Actor {
  id: string;
  role: Role;
}

export function reachOf(actor: Actor, action: Action): Reach {
  return GRANTS[action][actor.role];
}

/** Without an owner, asks whether the action extends to the whole store. */
export function can(
  actor: Actor,
  action: Action,
  ownerId: string | null = null,
): boolean {
  const reach = reachOf(actor, action);
  return reach === 'store' || (reach === 'own' && ownerId === actor.id);
}
