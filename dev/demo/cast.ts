// Who is in the demo. Every name is a made-up nickname, and no address can receive mail.
import type {Companion, RejectPreset, ReportReason, Role} from '@kelpling/rules';
import type {Picture} from './pictures';

export const DEMO_PASSWORD = 'kelp-forest-demo';
export const GROUP_PASSWORD = 'rockpool';

/** A log of an action that needs review. It is still waiting unless it has an outcome. */
export interface Claim {
  actionTypeId: string;
  daysAgo: number;
  note: string;
  picture?: Picture;
  outcome?: 'approved' | RejectPreset;
}

export interface Person {
  /** An email, or a student's username. */
  login: string;
  displayName: string;
  role: Role;
  /** Null for a student who has never signed in. */
  companion: Companion | null;
  /** The share of days on which they log something. */
  keenness: number;
  /** Their streak as of yesterday. Today is left for whoever tries the demo. */
  streak?: number;
  /** The length of a longer streak, which ended two days before the current one began. */
  bestStreak?: number;
  /** Students always use theirs. */
  usesAlias?: boolean;
  claims?: Claim[];
}

export const PARTICIPANT: Person = {
  login: 'participant@kelpling.test',
  displayName: 'Sunny Otter',
  role: 'participant',
  companion: 'turtle',
  keenness: 0.6,
  streak: 6,
  bestStreak: 21,
  claims: [
    {actionTypeId: 'air_dry', daysAgo: 1, note: 'Dry by lunchtime!', picture: 'washingLine'},
    {actionTypeId: 'mend_clothes', daysAgo: 3, note: 'Patched my jeans.', outcome: 'approved'},
    {actionTypeId: 'fix_drip', daysAgo: 4, note: 'The kitchen tap.', outcome: 'needs_evidence'},
  ],
};

export const EDUCATOR: Person = {
  login: 'educator@kelpling.test',
  displayName: 'Captain Coral',
  role: 'educator',
  companion: 'octopus',
  keenness: 0.35,
};

export const REVIEWER: Person = {
  login: 'reviewer@kelpling.test',
  displayName: 'Lighthouse',
  role: 'reviewer',
  companion: 'whale',
  keenness: 0.15,
};

function extra(
  role: Role,
  displayName: string,
  companion: Person['companion'],
  keenness: number,
  claim?: Claim,
): Person {
  const handle = displayName.toLowerCase().replace(' ', '.');
  const login = role === 'student' ? handle : `${handle}@kelpling.test`;
  return {login, displayName, role, companion, keenness, claims: claim && [claim]};
}

const STUDENT = extra('student', 'Pebble', 'seal', 0.55);

const CLASS = [
  STUDENT,
  extra('student', 'Starfish', 'crab', 0.8, {
    actionTypeId: 'led_bulb',
    daysAgo: 2,
    note: 'We changed the one in the hall.',
    picture: 'lightBulb',
  }),
  extra('student', 'Bubbles', 'jellyfish', 0.7, {
    actionTypeId: 'air_dry',
    daysAgo: 1,
    note: 'My football kit.',
    picture: 'washingLine',
  }),
  extra('student', 'Driftwood', 'whale', 0.45, {
    actionTypeId: 'leftovers',
    daysAgo: 1,
    note: "Fried rice from yesterday's dinner.",
  }),
  extra('student', 'Puffin', 'seal', 0.5),
  extra('student', 'Sea Sparkle', 'jellyfish', 0.4),
  extra('student', 'Barnacle', 'crab', 0.3),
  extra('student', 'Minnow', 'turtle', 0.2),
];
const NEW_STUDENT = extra('student', 'Limpet', null, 0);
const STUDENT_WITHOUT_GROUP = extra('student', 'Sandpiper', 'octopus', 0.1);

const REPORTED_USER = extra('participant', 'Wave Rider', 'whale', 0.85);

const NEIGHBOURS = [
  REPORTED_USER,
  extra('participant', 'Petite Loutre', 'seal', 0.65),
  extra('participant', 'Pulpito', 'octopus', 0.5, {
    actionTypeId: 'secondhand_clothes',
    daysAgo: 2,
    note: 'A winter coat from the swap shop.',
  }),
  {...extra('participant', 'Tidepool', 'crab', 0.25), usesAlias: true},
];

export const PEOPLE = [
  EDUCATOR,
  REVIEWER,
  PARTICIPANT,
  ...CLASS,
  NEW_STUDENT,
  STUDENT_WITHOUT_GROUP,
  ...NEIGHBOURS,
];

/** It waits for the reviewer's decision. */
export const REPORT = {
  reporter: EDUCATOR,
  subject: REPORTED_USER,
  reason: 'false_actions' satisfies ReportReason,
};

/** The educator owns them all. */
export const GROUPS = [
  {
    name: 'Class 8B',
    description: 'Our class challenge: one small action every school day.',
    isPrivate: true,
    members: CLASS,
  },
  {
    name: 'Bike to School',
    description: 'For everyone who pedals, scoots or walks, whatever the weather.',
    isPrivate: false,
    members: [PARTICIPANT, ...NEIGHBOURS, ...CLASS.slice(0, 3)],
  },
  {
    name: 'Zero Waste Lunch Club',
    description: 'Empty plates, full bottles and nothing in the bin.',
    isPrivate: false,
    members: [...NEIGHBOURS.slice(1), ...CLASS.slice(4)],
  },
];

export function describeLogins(): string {
  const logins = [PARTICIPANT, EDUCATOR, REVIEWER, STUDENT];
  return [
    `Demo logins, all with the password ${DEMO_PASSWORD}`,
    ...logins.map(({role, login}) => `  ${role.padEnd(13)}${login}`),
    `The private group's password is ${GROUP_PASSWORD}`,
    '',
    'No mail leaves this computer. Sign-up and sign-in codes are printed here.',
  ].join('\n');
}
