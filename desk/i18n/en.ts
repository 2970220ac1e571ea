export const counted = (count: number, one: string, many = `${one}s`) =>
  `${count} ${count === 1 ? one : many}`;
const scans = (count: number) => counted(count, 'scan');

/** The reference: the other language must have exactly these keys. */
export const en = {
  labels: {
    otherLanguage: 'Français',
    title: 'Door reader',
    pairingIntro: 'Pair this computer once with a key. This command makes one on the gym’s server:',
    pairingRoles:
      'A desk key is for the reception. Where members are left alone with the screen, use the role “reader”, which can only scan.',
    key: 'Reader key',
    pair: 'Pair this computer',
    keyMissing: 'Paste the reader key.',
    keyUnknown: 'This is not a valid reader key. Check that you copied all of it.',
    keyOfStaff: 'This is a staff key. The door takes a desk or reader key.',
    keyRevoked: 'This computer’s key no longer works. Pair it with a new one, then scan again.',
    keyUnchecked: 'The server did not answer. Check the connection and try again.',
    ready: 'Ready',
    readyAdvice: 'Show the code from the app’s Access tab to the scanner.',
    readyAdviceCamera: 'Show the code from the app’s Access tab to the camera.',
    unfocused: 'Not scanning',
    unfocusedAdvice: 'Another window has the keyboard, and gets the scans. Click here.',
    serverDown:
      'The server is unreachable. Keep scanning: each scan is recorded here, and checked once the server is back.',
    storageFailing:
      'This browser could not save a scan. Do not close or reload the page while scans are waiting, and check the disk’s free space.',
    outdated: 'This page has a new version. Reload it when nobody is waiting: saved scans are kept.',
    reload: 'Reload',
    otherTab: 'The door reader is now open in another tab or window.',
    noStorage:
      'This browser gives the page no storage. Leave private browsing, allow this site to keep data, and check the disk’s free space.',
    notSecure: 'This page works only at the gym’s https:// address, or at localhost on the server itself.',
    scanHere: 'Scan here',
    scanner: 'Scanner',
    email: 'No phone? Member’s e-mail address',
    emailInvalid: 'Enter an address such as name@example.org.',
    checkIn: 'Check in',
    unpair: 'Unpair this computer',
    unpairWarning: 'This erases all that the page keeps. It will take a key to scan here again.',
    unpairConfirm: 'Unpair',
    chargeAgain: 'Charge another entry',
    chargeAgainConfirm: 'Yes, charge it',
    openMember: 'Open this member',
    recentScans: 'Recent scans',
    refusedLater: 'Refused after the outage',
    noScans: 'Scans will be listed here.',
    hideList: 'Hide the list',
    showList: 'Show the list',
    unnamed: 'No name',
    letIn: 'Let in',
    open: 'Open',
    dismiss: 'Dismiss',
    cancel: 'Cancel',
    giveBack: 'Give back',
    giveBackConfirm: 'Yes, give it back',
    givenBack: 'Entry given back',
    useCamera: 'Use the camera',
    stopCamera: 'Stop the camera',
    switchCamera: 'Other camera',
    cameraStopped: 'No camera',
    cameraView: 'What the camera sees',
    cameraDenied: 'The camera is blocked. Allow it for this site in the browser’s settings, then try again.',
    cameraMissing: 'None was found. Plug one in, or use a scanner.',
    cameraFailed: 'The camera stopped or could not start. Close other programs that use it, then try again.',
    decoderMissing: 'The camera needs the server the first time that it is used. Try again once it is back.',
    tryAgain: 'Try again',
  },
  queued: (count: number) => `${counted(count, 'more scan')} waiting`,
  previous: (summary: string) => `Just before: ${summary}`,
  toSend: (count: number) => `${scans(count)} recorded, not yet verified`,
  toReview: (count: number) =>
    `${scans(count)} recorded during an outage turned out refused. Nothing was charged.`,
  unpairLoses: (count: number) => `${scans(count)} not yet sent will be lost, and never charged.`,
  scansLeft: (count: number) =>
    `${scans(count)} recorded here will be sent once this computer has a new key.`,

  granted: 'Welcome',
  bases: { booking: 'Booked session', reentry: 'Re-entry, nothing charged' },
  unlimited: 'Unlimited entries',
  entriesLeft: (count: number) =>
    count === 0 ? 'Last entry of this pass' : `${counted(count, 'entry', 'entries')} left`,
  minor: 'Under 18: check the guardian’s waiver',
  alsoHolds: (name: string, balance: string) => `Also holds ${name}: ${balance.toLowerCase()}`,
  alreadyLetInAt: (time: string) => `Already let in at ${time}`,
  nothingCharged: 'Nothing more was charged. For a guest on the same pass, charge another entry.',
  scanAgainFrom: (time: string) => `Scan again from ${time}.`,
  scanAgainCosts: 'That will take another entry.',
  wouldGrant: 'Would be let in',
  wouldRefuse: 'Would be refused',
  notListed: 'Not in the member list',
  asOfLastContact: (time: string) => `As known at ${time}.`,

  refused: 'Entry refused',
  /** Each is a title, then what to do. */
  reasons: {
    malformed: ['Not an entry code', 'Open the app’s Access tab and scan that code.'],
    invalid_code: [
      'Code not recognised',
      'Open the app with a connection, sign in if asked, and scan again.',
    ],
    expired_code: [
      'Code expired',
      'Scan the live code in the app, not a picture of it. If this happens again, open the app with a connection.',
    ],
    clock_ahead: [
      'Phone’s clock is ahead',
      'Open the app with a connection to set it right, then scan again.',
    ],
    already_used: ['Code already used', 'This code has already let someone in. Each person needs their own.'],
    just_entered: ['Already came in', 'This member came in a moment ago. Nothing more was charged.'],
    booking_later: ['Too early', 'The booking is later today, and no pass covers open climbing now.'],
    no_entitlement: ['No valid pass', 'Buy an entry or a pass at the desk or in the app, then scan again.'],
    barred: ['See the desk', 'Staff have suspended this member’s access.'],
  },
  shortfalls: {
    classesOnly: ['Pass for classes only', 'Book a class in the app, or buy an entry for open climbing.'],
    notStarted: (date: string) => [
      `Pass starts on ${date}`,
      'Buy an entry for today at the desk or in the app.',
    ],
    orderWaiting: (price: string) => [`Order to pay: ${price}`, 'Pay it at the desk, then scan again.'],
  },
  notices: {
    checking: ['Checking…'],
    recorded: [
      'Recorded, not verified',
      'It will be checked and charged once the server is back. The desk decides who comes in.',
    ],
    unknownMember: ['No such member', 'No active account matches. Check the spelling.'],
    readTwice: ['Already let in', 'Read twice, counted once. It admits one person only.'],
    tooOld: ['Too old to verify', 'The server takes scans up to 72 hours old.'],
    rejected: [
      'Not checked',
      'The server could not take this scan, and charged nothing. Reload the page, then scan again.',
    ],
    paused: [
      'Reader paused',
      'It read too many wrong codes, and stops for 30 seconds. Nothing was charged: scan again after that.',
    ],
  },
};
