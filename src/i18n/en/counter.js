export default {
  signedOut: {
    title: 'You were signed out',
    message:
      "Your session ran out, or the account's password was changed or the account closed. Sign in again to carry on.",
  },
  signIn: {
    link: 'Sign in as a store',
    eyebrow: 'For dispensaries',
    title: 'Open your counter',
    key: 'Store key',
    about:
      'Paste the key that the delivery service gave your store. It works on as many devices as you need.',
    keyEnded:
      'The store key was replaced or withdrawn. Ask the delivery service for the current one.',
    submit: 'Open the counter',
    refused:
      "That key doesn't open a store. It may have been replaced, so ask the delivery service for the current one.",
  },
  signOut: {
    title: 'Sign out?',
    message:
      'This device stops showing orders. Customers can still order, and your key still works.',
    confirmLabel: 'Sign out',
  },
  tabs: { CounterTab: 'Orders', FinishedTab: 'Finished', StoreTab: 'Store' },
  open: {
    title: 'Orders',
    empty: {
      title: 'Nothing to pack',
      message: 'Keep this open. A new order shows here with a sound.',
    },
  },
  finished: {
    title: 'Finished',
    empty: {
      title: 'Nothing finished yet',
      message:
        'An order moves here when it leaves the store, and stays for a day after it ends.',
    },
  },
  search: {
    label: 'Code, driver or product',
    none: {
      title: 'No such order here',
      message: 'Check the code, or look in the other tab.',
    },
  },
  groups: {
    news: 'Changed or cancelled · {{total}}',
    new: 'New · {{total}}',
    accepted: 'Accepted · {{total}}',
    packed: 'Packed · {{total}}',
    comingBack: 'Coming back · {{total}}',
    sold: 'Sold, to ring up · {{total}}',
    out: 'With a driver · {{total}}',
    unsold: 'Not sold · {{total}}',
  },
  stages: {
    new: 'New',
    accepted: 'Accepted',
    packed: 'Packed',
    out: 'Picked up',
    partSold: 'Part sold',
    comingBack: 'Coming back',
    sold: 'Sold',
    unsold: 'Not sold',
  },
  order: 'Order',
  choose: {
    title: 'Choose an order',
    message: 'Its lines and its next step show here.',
  },
  gone: {
    title: 'This order has left the counter',
    message: 'An order is listed until a day after it ends.',
  },
  size_one: '{{count}} item · {{total}}',
  size_other: '{{count}} items · {{total}}',
  sku: 'SKU {{sku}}',
  each: '{{price}} each',
  history: 'History',
  paid: { cash: '{{amount}} in cash', debit: '{{amount}} by debit' },
  notTheTotal: 'This is not the total. Dispatch has the reason.',
  takenBy: 'Taken by {{name}}',
  bag: {
    noDriver: 'No driver yet',
    driver: '{{name}} will pick it up',
    out: '{{name}} has the bag',
    comingBack_one: '{{name}} is bringing {{count}} item back',
    comingBack_other: '{{name}} is bringing {{count}} items back',
    unsold: 'Nothing to ring up',
  },
  goods: {
    new: 'To pack',
    accepted: 'To pack',
    packed: 'In the bag',
    out: 'In the bag',
    sold: 'Sold, to ring up',
    comingBack: 'Coming back',
    unsold: 'For the shelf',
  },
  pills: {
    changed: 'Changed',
    partSold: 'Check the sale',
    short: 'Stock short',
    onHold: 'On hold',
    medical: 'Medical',
    toDispense: 'Medical, to dispense',
    added: 'Added',
    was: 'Was {{was}}',
    onShelf: 'Your count shows {{onShelf}} for all orders',
  },
  news: {
    titles: {
      changed: 'This order has changed',
      completed: 'Check what was sold',
      cancelled: 'This order was cancelled',
      expired: 'This order expired',
      refused: 'This order was not handed over',
    },
    added: 'Add {{qty}}',
    removed: 'Take out {{was}}',
    line: 'Now {{qty}}, not {{was}}',
    slot: 'New time: {{slot}}',
    address: 'It goes to another address.',
    repack: 'It was packed before this, so check the bag.',
    unpack: 'If you packed it, put it back on the shelf.',
    partSold:
      'Some of it was left out at the door. Ring up only what was sold.',
    soldAfterAll: 'It had ended, but was sold after all. Ring it up.',
    amount: 'Dispatch corrected the amount that was taken.',
    seen: 'Got it',
  },
  hold: {
    unserved:
      'Your store is closed at this time, so the order must move before it can go out.',
    address: 'Dispatch is checking its new address, and accepts it from there.',
  },
  accept: 'Accept',
  packed: 'Mark packed',
  despiteShort: {
    title: 'Is it all on the shelf?',
    message:
      'Your last count shows too few. If that is right, mark the line short first.',
    confirmLabel: 'We have it, accept',
  },
  decline: {
    label: 'Decline',
    title: 'Decline {{code}}?',
    submit: 'Decline and tell the customer',
  },
  cancel: {
    label: 'Cancel order',
    title: 'Cancel {{code}}?',
    submit: 'Cancel and tell the customer',
  },
  short: {
    label: 'Short',
    labelFor: 'Short of {{name}}',
    title: 'Mark a line short',
    have: '{{qty}} ordered. You can pack',
    count: 'the number to pack',
    soldOut: 'None left on the shelf',
    soldOutMeans: 'Takes it off the menu until your next stock count.',
    total: 'New total',
    final:
      'The customer is told, and may pick something else. Only they or dispatch can add it back.',
    submit: 'Mark short',
    instead: 'If only part is missing, mark that line short instead.',
    onlyItem:
      'This order is a single item, so without it there is nothing to deliver.',
  },
  patient: {
    open: 'Open the patient',
    title: 'Patient for {{code}}',
    name: 'Name',
    dob: 'Date of birth',
    number: 'Registry number',
    noCard: 'No approved card',
    audited:
      'For the pharmacist. Each opening is recorded, and nothing is saved on this device.',
    pharmacist: 'Dispensing pharmacist',
    record: 'Record as dispensed',
    acceptFirst: 'Accept the order, then record who dispensed it.',
    dispensedBy: 'Dispensed by {{name}}',
    notDispensed: 'Medical order, not dispensed',
  },
  ticket: {
    print: 'Print the packing ticket',
    title: 'Packing ticket {{code}}',
    driver: 'Driver: {{name}}',
    medical_one: 'Medical, {{count}} item',
    medical_other: 'Medical, {{count}} items',
    adultUse_one: 'Adult use, {{count}} item',
    adultUse_other: 'Adult use, {{count}} items',
  },
  store: {
    license: 'License {{licenseNumber}}',
    taking: 'Taking orders',
    device: 'This device',
    testSound: 'Play the sound',
  },
  pause: {
    label: 'Pause new orders',
    means: 'Until you resume. The orders you have still go out.',
    on: 'New orders are paused',
    onMeans: 'Customers cannot order until you resume.',
    undo: 'Resume orders',
  },
  close: {
    label: 'Close for the rest of today',
    means: "Today's customers are asked to choose another time.",
    question: 'Close for the rest of today?',
    affects_zero:
      'No order is waiting to go out today. Customers can still order for another day.',
    affects_one:
      '{{count}} order is waiting to go out today. Its customer will be asked to choose another time.',
    affects_other:
      '{{count}} orders are waiting to go out today. Their customers will be asked to choose another time.',
    submit: 'Close for today',
    stay: 'Stay open',
    on: 'Closed for the rest of today',
    onMeans: 'Customers can still order for another day.',
    undo: 'Reopen today',
  },
};
