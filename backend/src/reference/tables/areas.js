import { TIMEZONES } from '../../fares/local-time.js';
import { HOLIDAY_REGIONS } from '../../fares/public-holidays.js';
import { oneOf, optional, slug, text, yesOrNo } from '../cells.js';
import { date } from '../time-cells.js';
import { municipalities, municipality } from '../town-cells.js';
import { position, provenance } from './shared.js';

export const areas = {
  name: 'areas',
  about: 'where a taxi can be requested',
  key: ['id'],
  summary: ['name', 'timezone', 'holidayRegion', 'interurbanZone', 'standInZone'],
  columns: {
    id: slug,
    name: text,
    timezone: oneOf(TIMEZONES),
    holidayRegion: oneOf(HOLIDAY_REGIONS),
    ...position,
    municipalities,
    interurbanZone: slug,
    standInZone: optional(slug),
    standInTowns: optional(municipalities, []),
    ...provenance,
  },
  rules: [
    (area) =>
      area.standInTowns.length > 0 && !area.standInZone && 'standInTowns needs a standInZone.',
    ({ timezone, holidayRegion }) =>
      (timezone === 'Atlantic/Canary') !== holidayRegion.startsWith('CN') &&
      `The timezone ${timezone} is not that of the region ${holidayRegion}.`,
  ],
};

export const zones = {
  name: 'zones',
  about: 'where each set of tariffs runs',
  key: ['id'],
  summary: ['name', 'scope', 'standing'],
  columns: {
    id: slug,
    name: text,
    scope: oneOf(['urban', 'interurban', 'single']),
    municipalities: optional(municipalities, []),
    ...provenance,
  },
  rules: [
    (zone) =>
      zone.scope !== 'urban' &&
      zone.municipalities.length > 0 &&
      'Only an urban zone lists municipalities.',
  ],
};

export const holidays = {
  name: 'holidays',
  about: "public holidays, and days that a year's calendar leaves out",
  key: ['area', 'town', 'date'],
  summary: ['everyYear', 'change', 'name', 'standing'],
  columns: {
    area: slug,
    town: optional(municipality),
    date,
    everyYear: optional(yesOrNo, false),
    change: oneOf(['add', 'remove']),
    name: text,
    ...provenance,
  },
  rules: [],
};
