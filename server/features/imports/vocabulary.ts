/**
 * How exports name their columns and spell their values, from VinSolutions,
 * DriveCentric, Elead, DealerSocket, Google and Outlook contacts, HomeNet,
 * DealerCenter, vAuto and Facebook catalogs.
 *
 * Each list is separated by commas, and matches whatever the case, spaces and
 * punctuation. A list of headers starts with the field's own name, and goes on
 * best first. A header belongs to one field.
 */

const CHANNEL = 'text|txt|sms|mms|call|phone|cell|mobile|dnc|dnt|tcpa';
/** Words that may stand around a flag's own without changing its meaning. */
const AROUND = `(${CHANNEL}|s|ing|message|messaging|home|work|day|evening|is|has|b|on|to|of|for|from|by|via|or|and|all|marketing|status|given|received?|list|email(or|and)|(or|and)email)*`;

const flagHeader = (words: string, ending = ''): RegExp =>
  new RegExp(`^(?=.*(${CHANNEL}))${AROUND}(${words})${AROUND}${ending}$`);

/** Consent has too many headers to list: "Cell DNC", "bDoNotText", "SMS Consent Given". */
export const CONSENT_HEADERS = {
  doNotText: flagHeader(
    'donot|dont|never|dnc|dnt|no(?=text|sms|call)|opt(ed)?out|block(ed)?|stop(ped)?|unsubscribed?|suppress(ed)?',
    '(date|at|contact)?',
  ),
  canText: flagHeader(
    'can|may|ok|okay|able|opt(ed)?in(out)?|consent(ed)?|allow(ed)?|permission|permitted|subscribed|enabled|accept|agreed?',
  ),
};

/**
 * A customer file's header also matches without a leading "Customer", "Buyer"
 * or "Primary", without a phone's "Number", and without its digits: "Trade 1
 * Make", "Phone 2 - Value".
 */
export const CUSTOMER_COLUMNS = {
  name: 'Name, Customer Name, Full Name, Customer, Contact Name, Buyer Name, Prospect, Client, Contact, Lead Name, Display Name',
  firstName: 'First Name, First, FName, Given Name, Name First',
  lastName: 'Last Name, Last, LName, Surname, Family Name, Name Last',
  mobile: `Mobile, Mobile Phone, Cell, Cell Phone, Cellular, Cellular Phone, Phone Mobile, Phone Cell, Cell Ph, Wireless,
    Text Number, SMS Number, iPhone`,
  phone: `Other Phone, Day Phone, Daytime Phone, Evening Phone, Eve Phone, Night Phone, Home Phone, Phone Home, Home, Home Ph, Phone,
    Telephone, Tel, Phones, Phone Value, Main Phone, Best Phone, Preferred Phone, Contact Number, Work Phone, Phone Work, Work,
    Work Ph, Business Phone, Alt Phone, Alternate Phone, Secondary Phone`,
  phoneLabel: 'Phone Type, Phone Label',
  email: `Email, Email Address, Emails, Email Value, Personal Email, Home Email, Email Alt, Alt Email, Alternate Email,
    Other Email, Work Email`,
  doNotText: 'Do Not Text, Opted Out, Opt Out, Opt Out All, Unsubscribed',
  canText: `Can Text, Opt In, Opted In, Opt In Status, Consent, Consent Status, TCPA, Marketing Consent, Text Status, SMS Status,
    Texting Status, Text Preference, SMS Preference`,
  doNotContact: `Do Not Contact, Don't Contact, No Contact, Do Not Solicit, No Further Contact, Contact Opt Out, Is Do Not Contact`,
  canContact: `Can Contact, OK to Contact, Okay to Contact, May Contact, Contactable, Allow Contact, Permission to Contact,
    Consent to Contact, Contact Consent, Contact Permission, Contact Allowed`,
  tags: 'Tags, Labels, Group Membership, Categories, Contact Preference, Preferred Contact, Preferred Contact Method',
  salesperson: `Salesperson, Salesperson Email, Salesperson Name, Sales Rep, Sales Rep Name, Rep, Sales Consultant, Salesman,
    Salespeople, Sales Associate, Sales Team, Assigned To, Assigned Rep, Assigned User, Assigned, Lead Owner, Owner`,
  salespersonFirst: 'Salesperson First Name, Sales Rep First Name',
  salespersonLast: 'Salesperson Last Name, Sales Rep Last Name',
  creditTier: 'Credit Tier, Tier, Credit Grade, Credit Rating',
  creditScore:
    'Credit Score, FICO, FICO Score, Beacon, Beacon Score, Bureau Score',
  outlook: 'Approval Outlook, Outlook, Approval',
  trade: 'Trade, Trade-In, Trade Vehicle, Trade-In Vehicle',
  tradeYear: 'Trade Year, Trade-In Year, Trade Yr, Trade Vehicle Year',
  tradeMake: 'Trade Make, Trade-In Make, Trade Vehicle Make',
  tradeModel: 'Trade Model, Trade-In Model, Trade Vehicle Model',
  tradeMileage: `Trade Mileage, Trade Miles, Trade Odometer, Trade-In Mileage, Trade-In Miles, Trade-In Odometer,
    Trade Kilometres, Trade Kilometers, Trade KM`,
  tradeValue:
    'Trade Value, Trade-In Value, ACV, Trade ACV, Trade-In ACV, Actual Cash Value, Appraised Value, Appraisal Value, Valuation',
  valuedAt: 'Valued At, Valued On, Value Date, Valuation Date, Appraisal Date',
  payoff:
    'Payoff, Payoff Amount, Payoff Amt, Trade Payoff, Trade-In Payoff, Loan Payoff, Payoff Balance, Loan Balance, Amount Owed',
  appointment: `Appointment, Appointment Date Time, Appt Date Time, Appointment Date, Appt Date, Appt, Appointment At,
    Next Appointment, Appointment Start Date, Appt Start Date, Appointment Start`,
  appointmentClock: 'Appointment Time, Appt Time, Appointment Start Time',
  appointmentStatus: 'Appointment Status, Appt Status',
  leadSource:
    'Lead Source, Lead Source Name, Source Description, Source, Up Source, Source Name, Ad Source, Lead Provider',
  leadReceived: `Lead Received, Lead Received At, Lead Date Time, Lead Date, Lead Origination Date, Lead Created, Lead Created Date,
    Date Received, Received, Received At, Received Date, Date In, Prospect In, Prospect Date, Deal Created, Deal Date Created,
    Opportunity Created, Inquiry Date, Date Created, Created Date, Create Date, Created, Created At, Created On, Date Added,
    Lead Creation Date, Creation Date, Origination Date, Date Opened, Open Date, Opened, Date Entered, Entry Date, Submitted, Date`,
  leadClock: 'Lead Time, Time Received, Time In',
  statusType:
    'Lead Status Type, Lead Status Type Name, Status Type, Current Stage, Deal Stage, Lead Stage, Stage',
  leadStatus: `Lead Status, Lead Status Name, Status, Deal Status, Sales Status, Opportunity Status, Prospect Status,
    Lead Status Custom, Sub Status, Deal Sub Status, Inactive Reason, Lost Reason, Disposition`,
  soldAt:
    'Sold Date, Sold Date Time, Date Sold, Sold On, Sold At, Sale Date, Delivered Date, Date Delivered, Sold, Is Sold',
  followUp:
    'Next Follow Up, Next Follow Up Date, Follow Up Date, Follow Up, Next Task Date, Next Contact Date',
  interest: `Vehicle of Interest, VOI, Interested In, Desired Vehicle, Wanted Vehicle, Vehicle Interest, Interested Vehicle,
    Sought Vehicle, Vehicle Sought, Vehicle`,
  year: 'Year of Interest, VOI Year, Sought Year, Vehicle Year, Year',
  make: 'Make of Interest, VOI Make, Sought Make, Vehicle Make, Make',
  model: 'Model of Interest, VOI Model, Sought Model, Vehicle Model, Model',
  notes:
    'Comments, Comment, Notes, Note, Lead Notes, Lead Comments, Last Note, Last DealLog Message, Remarks, Message',
};

const VEHICLE_COLUMNS = {
  year: 'Year, Model Year, Vehicle Year, Yr',
  make: 'Make, Vehicle Make, Make Name, Manufacturer, Brand',
  model: 'Model, Vehicle Model, Model Name',
};

/** No cost, invoice or book value belongs here: the price is shown to buyers. */
export const INVENTORY_COLUMNS = {
  vin: 'VIN, VIN Number, VIN No, Vehicle VIN, Vehicle Identification Number',
  stockNo:
    'Stock, Stock Number, Stock No, Stock Num, Stock ID, Stk, Stk No, Vehicle ID',
  ...VEHICLE_COLUMNS,
  trim: 'Trim, Trim Level, Series',
  vehicle: 'Vehicle, Year Make Model, Vehicle Info, Title',
  mileage: `Mileage, Miles, Odometer, Odometer Reading, Odo, Mileage Value, Odometer Value, Kilometres, Kilometers, KM, KMs`,
  mileageUnit: 'Mileage Unit, Mileage Units, Odometer Unit, Odometer Units',
  price: `Price, Internet Price, Special Price, Internet Special, Selling Price, Sale Price, Asking Price, List Price,
    Retail Price, Advertised Price, Web Price, Online Price, Our Price, Vehicle Price, Pricing`,
  msrp: 'MSRP, Sticker Price',
  currency: 'Currency, Price Currency, Currency Code',
  condition:
    'New or Used, New Used, N U, Type, Inventory Type, Stock Type, Vehicle Type, State of Vehicle, Condition',
  status:
    'Status, Vehicle Status, Inventory Status, Stock Status, Availability, Available',
};

export const VALUE_COLUMNS = {
  ...VEHICLE_COLUMNS,
  value:
    'Value, Trade Value, Trade-In Value, Trade-In, Book Value, Base Value, ACV, Wholesale Value, Wholesale',
  atMileage:
    'At Mileage, Base Mileage, At Miles, Base Miles, Average Mileage, Mileage, Miles, Odometer',
  perMile:
    'Per Mile, Per Mile Adjustment, Dollars Per Mile, Rate Per Mile, Mileage Rate',
  asOf: 'As Of, As Of Date, Effective Date, Valued At, Value Date, Book Date, Date',
};

/** A status is read by the longest of these that it starts with. */
export const LEAD_STATUS_WORDS = {
  new: 'unworked, uncontacted, not contacted, fresh',
  worked: '',
  active: `open, working, in progress, in process, waiting, awaiting, contacted, attempted, attempting, engaged, responded, lead,
    prospect, qualified, unqualified, appointment, appt, set appointment, follow up, hot, warm, cold, up, visit, store visit,
    showroom, be back, demo, test drive, write up, proposal, negotiating, negotiation, quoted, pending, not sold, unsold`,
  sold: 'won, delivered, closed won, closed sold, purchased, bought, funded, on order',
  lost: `bad, dead, inactive, closed lost, duplicate, dupe, junk, spam, invalid, disqualified, out of market, not in market,
    no intent, not interested, no longer, did not respond, no agreement, lead process completed, dealer test, underage,
    prospect claims, incorrect customer phone, shopping out of area, sold elsewhere, bought elsewhere, bought other,
    purchased elsewhere, purchased different, purchased same brand, purchased from, no follow up, abandoned, dropped, deleted,
    expired, rejected, no sale, wrong number, not a lead`,
  closed: 'archived, complete, completed',
};

/** These say so wherever they stand: "Lead - Lost", "Customer bought elsewhere". */
export const LOST_WORDS =
  'lost, dead, duplicate, bad lead, bought elsewhere, purchased elsewhere, out of market, no intent, not interested';
export const SOLD_ENDING =
  /(?<![a-z]|(not|never|un|yet)[ _-])(sold|won|delivered)$/i;

/** A status that holds any of these opts out. The first kind also closes the lead. */
export const NO_CONTACT_WORDS = `no further contact, do not contact, don't contact, dnc, stop contact, stop contacting,
  requested no contact`;
export const NO_TEXTS_WORDS =
  "do not call, don't call, do not text, don't text, do not sms, no texts, no texting, dnt, opted out, opt out, unsubscribed";

/** `refused` and `allowed` mean the same whichever way round the column is. */
export const FLAG_WORDS = {
  yes: 'y, true, t, 1, x, checked, on',
  no: 'n, false, f, 0, unchecked, off',
  refused: `stop, stopped, out, unsubscribe, revoked, denied, declined, blocked, dnt, not subscribed, not opted in,
    do not allow, not allowed, refused, withdrawn,
    ${NO_CONTACT_WORDS}, ${NO_TEXTS_WORDS}`,
  allowed: 'in, opted in, opt in, subscribed, granted, consented, allow',
};

export const OUTLOOK_WORDS = {
  likely: 'likely approval, high',
  possible: 'possible approval, maybe, medium',
  unlikely: 'unlikely approval, not likely, low',
  unknown: 'outlook unknown',
};

export const APPOINTMENT_STATUS_WORDS = {
  scheduled: 'set, open, confirmed, unconfirmed, pending, rescheduled',
  showed: 'show, shown, kept, completed, complete, sold',
  no_show: 'missed',
  cancelled: 'canceled',
};

export const VEHICLE_STATUS_WORDS = {
  available:
    'in stock, stock, active, for sale, on lot, in inventory, retail, new, used, certified, yes, y, true',
  pending:
    'sale pending, deal pending, hold, on hold, reserved, deposit, in transit, on order, preorder',
  sold: `delivered, wholesale, wholesaled, not available, unavailable, out of stock, not for sale, inactive, archived, deleted, removed,
    discontinued, no, n, false`,
};

export const TWO_WORD_MAKES =
  'Land Rover, Alfa Romeo, Aston Martin, Mercedes Benz, Rolls Royce';
