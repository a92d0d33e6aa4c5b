import type { StockedMake } from '../../../../core/api/inventory';
import type { InboxScope, Outlook, Segment } from '../../../../core/terms';
import type {
  RowType,
  WorklistFilter,
} from '../../../../core/worklist/filters';
import type { VehicleOrder } from '../../inventory/inventory';
import type { Bound, VehicleSearch } from '../../inventory/search';

interface Person {
  id: string;
  name: string;
}

/** All that understanding knows besides the words. */
export interface Setting {
  /** The store's date. */
  today: string;
  makes: StockedMake[];
  user: Person;
  staff: Person[];
  /** Customers' names that the question holds. No rule may take their words. */
  names?: string[];
}

/** Store dates in order, and perhaps a stretch of each as HH:MM, end excluded. */
export interface When {
  dates: string[];
  hours?: { from: string; to: string; label: string };
}

export type VehicleKind = { make: string; model?: string };

export interface EquityLimit {
  is: 'over' | 'at least' | 'under';
  dollars: number;
}

export interface ListQuestion {
  kind: 'worklist' | 'appointments';
  when: When;
  filter: WorklistFilter;
  outlooks: Outlook[];
  equityLimits: EquityLimit[];
  owner?: Person;
  /** What a row must be besides `filter.type`, as in "leads with appointments". */
  alsoTypes: RowType[];
  /** A row may be any of these, as in "leads and appointments". */
  anyTypes: RowType[];
  /** Only follow-ups from before today. */
  overdue: boolean;
  /** Done rows instead of open ones. */
  done: boolean;
  /** Only appointments that are still to come. */
  upcoming: boolean;
  /** Only appointments that ended this way. */
  outcome?: 'showed' | 'no_show';
  /** Only leads that came in on the day, or since the evening before it. */
  received?: 'thatDay' | 'overnight';
  limit?: number;
}

export interface WaitingQuestion {
  kind: 'waiting';
  scope: InboxScope;
  /** The inbox's segment, or the conversations with a text that has not left. */
  among: Segment | 'unsent';
}

export interface VehicleQuestion {
  kind: 'vehicles';
  kinds: VehicleKind[];
  bounds: Bound[];
  years: number[];
  status: VehicleSearch['status'];
  order?: VehicleOrder;
  /** Runs of words that may be a trim, a stock number or a model not in stock. */
  terms: string[];
  /** Whether a term that nothing matches leaves something worth showing. */
  termsOptional: boolean;
}

/** "A 2020 RAV4 or a 2019 CR-V": each side has conditions of its own. */
export interface AlternativesQuestion {
  kind: 'alternatives';
  sides: (VehicleQuestion & { unused: string[] })[];
}

export type Topic =
  | 'equity'
  | 'outlook'
  | 'appointment'
  | 'followUp'
  | 'phone'
  | 'email'
  | 'reply'
  | 'visit'
  | 'trade'
  | 'interest'
  | 'note';

export interface CustomerQuestion {
  kind: 'customer';
  /** Runs of words, one of which should be the name. */
  names: string[];
  topics: Topic[];
  when: When;
  /** What the words mean if they name nobody. */
  otherwise?: Question;
}

export interface DraftQuestion {
  kind: 'draft';
  names: string[];
  purpose: 'followUp' | 'reminder';
  /** Which appointment a reminder is for. */
  when: When;
  about?: VehicleKind;
}

export type Question = (
  | ListQuestion
  | WaitingQuestion
  | VehicleQuestion
  | AlternativesQuestion
  | CustomerQuestion
  | DraftQuestion
  | { kind: 'send' | 'change' | 'help' | 'unknown' }
) & {
  /** Runs of words that no rule could use. The answer names them. */
  unused: string[];
};
