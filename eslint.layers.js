// The server's folders, from the top down. Each may import only those after it, which ESLint enforces.
const CAPABILITIES = [
  'backup',
  'deletion',
  'door',
  'desk',
  'shop',
  'timetable',
  'bookings',
  'entitlements',
  'catalogue',
  'notifications',
  'signin',
  'members',
];
const PLATFORM = [
  'http',
  'limits',
  'keys',
  'mail',
  'jobs',
  'gym',
  'smtp',
  'payments',
  'wording',
  'journal',
  'vault',
  'db',
  'settings',
  'util',
];

export const LAYERS = [
  'testing',
  'demo',
  'cli',
  'assembly',
  ...CAPABILITIES.map(name => `capabilities/${name}`),
  ...PLATFORM.map(name => `platform/${name}`),
].map(folder => `server/${folder}`);
