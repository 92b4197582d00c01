export default {
  amountDue: 'Amount due',
  slot: '{{dayLabel}} · {{timeLabel}}',
  items_one: '{{count}} item',
  items_other: '{{count}} items',
  payMethods: { cash: 'Cash', debit: 'Debit' },
  jobs: {
    eyebrow: 'Your deliveries',
    title: 'Jobs',
    open_one: '{{count}} open job',
    open_other: '{{count}} open jobs',
    today: 'Today',
    letGo: 'Hand over or return',
    pickUps_one: '{{count}} pick-up at {{name}}',
    pickUps_other: '{{count}} pick-ups at {{name}}',
    closed: 'Finished',
    soldBy: 'Sold by {{soldByFirstName}}',
    empty: 'Nothing to deliver',
    emptyHint: 'A job appears here as soon as dispatch assigns it to you.',
  },
  next: {
    wait: 'Next: wait for the store to accept',
    early: 'Next: pick up from {{pickUpFromLabel}}',
    pickUp: 'Next: pick up',
    takeOver: 'Next: get the bag from {{holderFirstName}}',
    setOut: 'Next: set off',
    arrive: 'Next: drive to the door',
    sell: 'Next: check the ID and take payment',
    passOn: 'Stop: give the bag to {{driverFirstName}}, or return it',
    giveBack: 'Next: return the bag to the store',
    giveBack_sold: 'Next: return what was left out to the store',
  },
  custody: {
    passOn: {
      title: 'Stop: this job is now {{driverFirstName}}’s',
      message:
        'Do not deliver it. Give the bag to {{driverFirstName}}, who confirms on their phone, or return it to {{store.name}}.',
    },
    takeOver: {
      title: '{{holderFirstName}} has the bag',
      message:
        'Get it from {{holderFirstName}} and check it against the packing list. If it goes back to the store instead, you will be told to pick it up there.',
    },
    take: {
      label: 'Take over the bag',
      title: 'Do you have {{code}} in your hands?',
      message: 'From now on you answer for it, not {{holderFirstName}}.',
      confirmLabel: 'Yes, I have it',
      done: 'The bag is yours',
    },
  },
  short: {
    title: 'Stock short',
    line: '{{name}}: {{qty}} ordered, {{onShelf}} listed',
    advice: 'Check with the store before pick-up.',
  },
  job: {
    title: 'Job {{code}}',
    untitled: 'Job',
    mapsApp: 'Choose the maps app',
    medical: 'Medical: check the card',
    packingList: 'Packing list',
    awaitingStore: 'The store has not accepted this order yet.',
    needsSignal: 'This step needs a connection.',
    startHandover: 'Start handover',
    notToday: {
      title: 'This job is not for today',
      message:
        'It is due {{dayLabel}}, {{timeLabel}}. If you pick it up now, you answer for the bag until then.',
      confirmLabel: 'Pick it up now',
    },
    blocked: {
      order_changed:
        'The order has just changed. Check the bag against the new packing list, then pick it up.',
      too_early:
        'Too early: these goods may not leave the store before {{pickUpFromLabel}}.',
      id_required:
        "The customer's ID is no longer approved. Leave the order and tell dispatch.",
      id_expired:
        "The customer's ID has expired. Leave the order and tell dispatch.",
      medical_only:
        "The customer's medical card is no longer valid. Leave the order and tell dispatch.",
      over_limit:
        'Delivering this today would put the customer over the limit. Pick it up on its own day, or tell dispatch.',
      store_unavailable:
        'This store cannot sell today. Leave the order and tell dispatch.',
    },
    gone: 'This job is no longer yours',
    goneHint: 'There is nothing more for you to do on it.',
    toJobs: 'Back to jobs',
  },
  stop: {
    store: {
      title: 'Store',
      title_held: 'Pick up from',
      navigate: 'Navigate to the store',
      call: 'Call the store',
    },
    customer: {
      title: 'Deliver to',
      navigate: 'Navigate to the customer',
      call: 'Call the customer',
    },
    navigate: 'Navigate',
    call: 'Call',
    unit: 'Unit: {{unit}}',
    unlisted:
      'The customer typed this address. Check that the map finds the right street.',
  },
  handover: {
    title: 'Handover',
    photo: 'ID on file',
    idName: 'On their approved ID: {{name}}',
    compare:
      'Only this person can take the order. Compare their face and ID with the one on file.',
    noPhoto:
      'Only this person can take the order. The ID on file is not on this phone, so compare their face with the ID they show.',
  },
  scan: {
    take: 'Scan the barcode',
    offline: 'Scanning needs a signal. Type what the ID says.',
    unread: "The barcode wasn't read",
    advice:
      'Photograph the back of the ID flat and close up, or type what it says.',
  },
  sale: {
    titles: { id: 'Check the ID', payment: 'Take payment' },
    submit: { id: 'Check ID', payment: 'Complete sale' },
    idName: 'Name on the ID',
    idDob: 'Date of birth',
    idExpiresOn: 'ID expires',
    age: 'Age {{age}}',
    ageUnder: 'Age {{age}}: under {{minimumAge}}',
    card: 'Medical card checked',
    cardEnding: 'Same name, in date, and its number ends in {{ending}}.',
    noCard: 'This customer has no valid card on file. Refuse the delivery.',
    failures: {
      under_age: 'This ID is under {{minimumAge}}',
      id_expired: 'This ID has expired',
      different_person: 'This ID does not match the account',
    },
    readBack: {
      entry: 'Name: {{name}}\nBorn: {{dob}} (age {{age}})\nExpires: {{expiry}}',
      question: 'Is that what the ID says? A refusal cannot be undone.',
      refuse: 'Yes, refuse the delivery',
      correct: 'No, correct it',
    },
    otherAmount: {
      title: 'Was {{collected}} collected?',
      message:
        'That is {{gap}} than the {{total}} due. It goes on the receipt, and dispatch will see it.',
      confirmLabel: 'Yes, record {{collected}}',
      cancelLabel: 'No, correct it',
    },
    gap: { less: '{{amount}} less', more: '{{amount}} more' },
    missing: {
      expiry_impossible:
        "You entered {{date}}. No ID lasts that long, so check the year. If it never expires, enter today's date.",
      card_check_required: 'Check the medical card, or refuse the delivery.',
      amount_reason_required: 'Say why this is not the amount due.',
    },
    passed: 'The ID checks out',
    payMethod: 'Paid by',
    cash: 'Cash handed over',
    likelyCash: 'Usual amounts',
    changeDue: 'Change due',
    collected: 'Amount collected',
    collectedHint: 'What is kept, after any change.',
    amountReason: 'Why the amount differs',
    cannotDeliver: "Can't deliver",
    refusalTitle: 'Why was it not handed over?',
    refuse: 'Refuse delivery',
    leave: {
      title: 'Leave the handover?',
      message: 'What you entered will be cleared.',
      confirmLabel: 'Leave',
      cancelLabel: 'Stay',
    },
  },
  outcome: {
    completed: 'Sale complete',
    refused: 'Not handed over',
    cancelled: 'This order was cancelled',
    expired: 'This order expired',
    paid: {
      cash: '{{amount}} collected in cash',
      debit: '{{amount}} collected by debit',
    },
    soldBy: '{{soldByFirstName}} took the payment.',
    goBack: 'The goods go back to {{store.name}}.',
    goBack_sold: 'What was left out goes back to {{store.name}}.',
    heldBy_sold:
      '{{holderFirstName}} returns what was left out to {{store.name}}.',
    heldBy:
      '{{holderFirstName}} has the goods, and returns them to {{store.name}}.',
    stop: {
      title: 'Stop: this order is already delivered',
      message:
        '{{soldByFirstName}} handed it over and took the payment. There is nothing for you to deliver or collect.',
    },
  },
  outbox: {
    reports: {
      arrived: '{{code}}: arrival',
      completed: '{{code}}: sale',
      refused: '{{code}}: refusal',
    },
    waiting_one: '{{count}} report waiting to be sent',
    waiting_other: '{{count}} reports waiting to be sent',
    sending: 'Sending now.',
    later: 'Saved on this phone, and sent as soon as there is a signal.',
    unsaved: 'This phone could not save that',
    keepOpen: 'Keep the app open until it has been sent.',
    referred: 'Sent to a reviewer',
    referredAdvice:
      'The server could not apply this as it stands. If you still have the goods, keep them and call dispatch.',
    rejected: 'The server refused a report',
    retry: 'Send again',
    remove: {
      label: 'Remove',
      title: 'Remove this report?',
      message:
        'This phone has the only copy. Remove it only after dispatch has recorded what happened.',
      confirmLabel: 'Dispatch has it',
    },
  },
  returns: {
    eyebrow: 'Goods to hand over or bring back',
    title: 'Returns',
    to: 'Back to {{name}}, {{address}}',
    mark: {
      label: 'Mark returned',
      title: 'Is {{code}} back at {{store.name}}?',
      title_sold: 'Is the rest of {{code}} back at {{store.name}}?',
      message: 'Its goods go back on sale.',
      message_sold: 'What was left out goes back on sale.',
      message_open:
        'The store keeps it for the customer, and {{driverFirstName}} picks it up there.',
      confirmLabel: 'Yes, it is back',
      done: 'Marked as returned',
    },
    empty: 'Nothing to bring back',
    emptyHint:
      'Goods that were not sold, or whose job went to another driver, are listed here until they leave your hands.',
  },
};
