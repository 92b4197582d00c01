export default {
  eyebrow: 'Late and flagged first',
  title: 'Dispatch',
  orders_one: '{{count}} active order',
  orders_other: '{{count}} active orders',
  empty: 'No orders in progress',
  emptyHint: 'A new reservation appears here by itself.',
  search: 'Code, name or phone',
  everyOrder: 'All orders',
  latestFirst: 'Latest first',
  noMatch: 'No order matches',
  noMatchHint:
    'Check the filters, or try a code, the start of a name, or a phone number or its last four digits.',
  pick: 'Choose an order',
  pickHint: 'It opens here, beside the list.',
  filters: {
    title: 'Filters',
    store: { title: 'Which store?', all: 'All stores' },
    driver: { title: 'Which driver?', all: 'All drivers' },
    withClosed: 'Closed too',
  },
  noDriver: 'No driver yet',
  noDriver_released: 'No driver',
  untitled: 'Order',
  order: 'Order {{code}}',
  timeline: 'Timeline',
  accept: 'Accept order',
  assign: 'Assign a driver',
  parts: {
    assigned: 'Assigned',
    holder: 'Has the goods',
    seller: 'Took the payment',
  },
  heldBy: 'goods with {{holderName}}',
  soldBy: 'sold by {{soldByName}}',
  reassign: 'Reassign',
  amountSeen: 'Mark as seen',
  flags: {
    door_conflict: { title: 'Door report to settle' },
    left_at_door: {
      title: 'Left at arrived',
      message:
        'The driver arrived a while ago and has sent no outcome. Call them, and record what they report.',
    },
    late: {
      title: 'Late',
      message:
        'It expires two hours after its slot ends, unless the driver has arrived.',
    },
    out_too_long: {
      title: 'Out too long',
      message:
        '{{holderName}} has had these goods for longer than the state allows. Have them brought back to the store.',
    },
    awaiting_take_over: {
      title: 'Waiting for take-over',
      message:
        '{{holderName}} still has the goods. {{driverName}} takes them over, or they go back to the store.',
    },
    amount_differs: {
      title: 'Amount differs',
      message: '{{collected}} was collected on a total of {{total}}.',
    },
    stock_short: { title: 'Stock short' },
    address_unchecked: {
      title: 'Address to check',
      message:
        'The customer typed an address that is not on the list. Check it before accepting.',
    },
    store_closed: {
      title: 'Store closed',
      message:
        'The store no longer delivers at this time, or its license has lapsed.',
    },
    driver_disabled: {
      title: 'Driver disabled',
      message: 'This driver can no longer sign in. Reassign the order.',
    },
    driver_off_shift: {
      title: 'Driver off shift',
      message: 'Reassign the order, or put {{driverName}} back on shift.',
    },
    price_multiplied: {
      title: 'Price may be wrong',
      message:
        "The store's feed now asks at least three times what this order pays for a product. Check with the store before it is packed.",
    },
    large_hold: {
      title: 'Large hold',
      message:
        'It holds 10 or more of a product, and over half of what the store has. Check that the order is real.',
    },
    to_return: { title: 'Goods to return' },
  },
  checkAddress: {
    title: 'Have you checked this address?',
    message:
      '{{line}}\n\nIt must exist, lie inside the state, and be in the delivery area of {{store}}. Later orders to it are not checked again.',
    confirmLabel: 'Checked, accept order',
  },
  decline: {
    label: 'Decline',
    title: 'Why is it declined?',
    submit: 'Decline and tell the customer',
  },
  cancel: {
    label: 'Cancel order',
    title: 'Why is it cancelled?',
    submit: 'Cancel and tell the customer',
  },
  drivers: {
    title: 'Choose the driver',
    hasGoods:
      '{{holderName}} has the goods. Another driver must take them over, or pick them up once they are back at the store.',
    empty: 'No driver is on shift',
    emptyHint: 'Put one on shift in the Drivers tab.',
  },
  takeOver: {
    label: 'Record take-over',
    title: 'Does {{driverName}} have the bag?',
    message: 'Record this only once {{holderName}} has handed it over.',
    confirmLabel: 'Yes, record it',
    done: 'Take-over recorded',
  },
  steps: {
    en_route: {
      label: 'Record en route',
      title: 'Has {{holderName}} set off?',
      message: 'The customer is told, and can no longer cancel.',
      confirmLabel: 'Yes, record it',
      done: 'Recorded as en route',
    },
    arrived: {
      label: 'Record arrival',
      title: 'Is {{holderName}} at the door?',
      message: 'The customer is told to come out with their ID.',
      confirmLabel: 'Yes, record it',
      done: 'Recorded as arrived',
    },
  },
  record: {
    label: 'Record the outcome',
    intro:
      'Enter what {{driverName}} read from the ID at the door. The same checks apply.',
  },
  report: {
    arrived: '{{driverName}} reported arriving',
    completed: '{{driverName}} reported a sale',
    refused: '{{driverName}} reported a refusal',
    idPassed: 'The ID passed the check',
    idFailed: 'The sale did not pass the check',
    handedOver: 'Handed over: {{qty}} × {{name}}',
    contested:
      'This order is on record as sold by {{soldByName}}. Ask both drivers who handed over a bag, and who has money.',
    repeated:
      "This driver's sale is already on record. Correct its amount if that differs, and dismiss this.",
    conflicts: {
      reassigned: 'By then the job had gone to another driver.',
      not_holder: 'The goods were not on record as being with this driver.',
      order_closed: 'By then the order had closed.',
      not_en_route: 'The order had never been set en route.',
      check_failed:
        'When the server checked it again, the ID, medical card or payment did not pass.',
    },
    sell: {
      label: 'Record the sale',
      title: 'Were the goods handed over?',
      message:
        "They count as sold, and toward the customer's limit. This cannot be undone.",
      confirmLabel: 'Yes, they were sold',
    },
    sellAgain: {
      label: 'Record a second sale',
      title: 'Did both drivers hand over a bag?',
      message:
        "This one becomes an order of its own. It leaves the store's stock, counts toward the customer's limit, and stays in {{driverName}}'s cash-up. This cannot be undone.",
      confirmLabel: 'Yes, two were sold',
    },
    sameSale: {
      label: 'Move the sale to this driver',
      title: 'One bag, and {{driverName}} has the money?',
      message:
        "The payment leaves {{soldByName}}'s cash-up, and this one takes its place. Stock and the customer's limit stay as they are.",
      confirmLabel: 'Yes, move it',
    },
    refuse: {
      label: 'Record the refusal',
      title: 'End this order as refused?',
      message:
        'The customer is told, and the goods go back to the store. This cannot be undone.',
      confirmLabel: 'Yes, it was refused',
    },
    dismiss: {
      label: 'Dismiss report',
      title: 'Dismiss this sale?',
      message:
        'This report is not recorded, and adds nothing to the cash-up. This cannot be undone.',
      confirmLabel: 'Yes, dismiss it',
    },
    settled: 'Report settled',
  },
};
