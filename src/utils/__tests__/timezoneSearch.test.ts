import moment from 'moment-timezone';
import { searchTimezones, timezoneLabel } from '../timezoneSearch';

const search = typed =>
  searchTimezones(moment.tz.names(), typed).map(timezoneLabel);

test.each([
  ['Dallas', ['Central Time']],
  ['miami', ['Eastern Time']],
  ['Seattle, WA', ['Pacific Time']],
  ['St. Louis', ['Central Time']],
  ['El Paso', ['Mountain Time']],
  ['Tucson', ['Arizona Time']],
  ['Tennessee', ['Eastern Time', 'Central Time']],
  ['Portland, Maine', ['Eastern Time', 'Pacific Time']],
  ['EST', ['Eastern Time']],
  ['MST', ['Mountain Time']],
  ['Central Standard Time', ['Central Time']],
  ['Europe/London', ['London']],
  ['GMT', []],
])('"%s" finds %j', (typed, zones) => expect(search(typed)).toEqual(zones));
