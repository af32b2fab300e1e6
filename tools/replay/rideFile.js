import * as v from 'valibot';
import { MAX_MTU, MIN_MTU } from '../../constants/link.js';
import { CAMERA_FILE_RECORDS } from '../../constants/records.js';
import { createIdKeeper } from '../../engine/places/cameraFile.js';
import {
  fieldOf,
  flag,
  isoTime,
  list,
  name,
  number,
  numberOrNull,
  oneOf,
  record,
  text,
} from '../../engine/input/fields.js';
import { ICON_SIZE } from '../../engine/icons/cells.js';
import { isIcon } from '../../engine/icons/readIcon.js';
import { CameraSchema, HazardSchema, POSITION } from '../../engine/places/records.js';
import { SettingsSchema } from '../../engine/settings/settings.js';

const LONGEST_RIDE_MS = 48 * 3_600_000;
const KINDS = ['fix', 'notification', 'removed', 'bike', 'app'];

const optional = (rules) =>
  Object.fromEntries(Object.entries(rules).map(([key, rule]) => [key, v.nullish(rule)]));
const uniqueIds = v.transform((records) => records.filter(createIdKeeper()));

const Fix = record({
  ...POSITION,
  speedMps: numberOrNull(-1, 1000),
  headingDeg: numberOrNull(-1, 360),
  accuracyM: numberOrNull(0, 1e7),
});

const Icon = v.pipe(
  list(text),
  v.check(isIcon, `must be ${ICON_SIZE} strings of ${ICON_SIZE} characters, each #, + or .`),
);

const Time = v.union(
  [number(0, Number.MAX_SAFE_INTEGER), v.pipe(isoTime, v.transform(Date.parse))],
  'must be milliseconds or an ISO date and time',
);

const SOURCE = { app: name, key: v.nullish(name, 'default') };

const Notification = record({
  ...SOURCE,
  ...optional({
    title: text,
    text,
    subText: text,
    bigText: text,
    shortText: text,
    category: text,
    when: Time,
  }),
  ...optional({ isGroup: flag, isSummary: flag, isOngoing: flag, isOwnReply: flag, icon: Icon }),
});

const Event = v.pipe(
  record({
    at: number(0, LONGEST_RIDE_MS),
    ...optional({
      fix: Fix,
      notification: Notification,
      removed: record(SOURCE),
      bike: oneOf(['on', 'off']),
      app: oneOf(['front', 'behind']),
    }),
  }),
  v.check((event) => KINDS.some((kind) => event[kind]), `needs one of ${KINDS.join(', ')}`),
);

const Ride = record({
  settings: v.nullish(SettingsSchema, {}),
  cameras: v.nullish(
    v.pipe(
      list(v.unknown()),
      v.maxLength(CAMERA_FILE_RECORDS, `must hold at most ${CAMERA_FILE_RECORDS} records`),
      list(CameraSchema),
      uniqueIds,
    ),
    [],
  ),
  hazards: v.nullish(v.pipe(list(HazardSchema), uniqueIds), []),
  trip: v.nullish(flag, true),
  mtu: v.nullish(v.pipe(number(MIN_MTU, MAX_MTU), v.integer('must be a whole number')), 185),
  ...optional({ viewEveryMs: number(1, LONGEST_RIDE_MS), untilMs: number(0, LONGEST_RIDE_MS) }),
  events: list(Event),
});

/** The ride with its defaults filled in. Throws an error that names the first bad field. */
export function checkRide(json) {
  const result = v.safeParse(Ride, json, { abortEarly: true });
  if (result.success) return result.output;
  const [issue] = result.issues;
  throw new Error(`${fieldOf(issue) || 'the ride'} ${issue.message}`);
}
