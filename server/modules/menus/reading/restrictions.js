// The columns in which a till says who may buy a product, or that nobody may.
import { remembering } from '../../../../rules/common/remembering.js';
import { foldText } from '../../../../rules/common/foldText.js';
import { CellError, parseYesNo } from '../../../platform/files/cells.js';

const EVERYONE =
  /^(both|all|any|everyone|all( enabled)? customer( type)?s|all enabled)?$/;
const NOT_MEDICAL = /\b(no[nt]?|not for) med(ical)?\b/g;
const NOT_ADULT_USE = /\b(no[nt]?|not for) (rec(reational)?|adult( ?use)?)\b/g;
const DENIAL = /\b(no[nt]?|never|except|exclud\w+)\b/;
const MEDICAL = /\b(med(ical)?|mmj|patients?)\b/;
const ADULT_USE = /\b(rec(reational)?|adult( ?use)?)\b/;
const NAMED_MEDICAL = /\bmed(ical)?( use| patients?)?[ -]only\b/i;

const ON_SALE =
  /^(active|enabled|published|live|online|available|visible|listed|on sale|(in|low|out of) stock|sold out)?$/;
const OFF_SALE =
  /^(in ?active|not active|disabled|retired|archived|discontinued|deleted|draft|offline|hidden|unpublished|unlisted|unavailable|not available)$/;
const SET_ASIDE =
  /\b(quarantin\w*|waste\w*|destr\w+|dispos(al|ed?)|damaged?|defective|expired|recall\w*|return\w*|hold|held|samples?|test\w*|not for sale|do not sell|non ?s(ell|ale)able)\b/;
const SALE_ROOM =
  /\b(sales?|floor|vault|safe|back|front|main|stock|back ?(stock|room)|stockroom|storage|store|retail|shop|display|shelf|counter|fulfill?ment|delivery|inventory|cage|fridge|cooler|freezer|warehouse|dispensary|pharmacy|default)\b|^$/;

const readMenuType = remembering((text, name) => {
  const words = foldText(text)
    .replace(NOT_ADULT_USE, 'medical')
    .replace(NOT_MEDICAL, 'adult');
  const unknown = () =>
    new CellError(name, text, 'is not medical, recreational or both');
  const isMedical = MEDICAL.test(words);
  const isAdultUse = ADULT_USE.test(words);
  // A denial that is still there could turn either word into its opposite.
  if (DENIAL.test(words)) {
    throw unknown();
  }
  if ((EVERYONE.test(words) && (words || !text)) || (isMedical && isAdultUse)) {
    return null;
  }
  if (!isMedical && !isAdultUse) {
    throw unknown();
  }
  return isMedical ? 'medical' : 'recreational';
});

function readStatus(text, name) {
  const words = foldText(text);
  if (OFF_SALE.test(words) || SET_ASIDE.test(words)) {
    return 'active';
  }
  return (ON_SALE.test(words) && (words || !text)) || parseYesNo(text, name)
    ? null
    : 'active';
}

function readRoom(text, name, saleRooms) {
  const words = foldText(text);
  if (saleRooms.includes(words)) {
    return null;
  }
  if (SET_ASIDE.test(words)) {
    return 'room';
  }
  if (!SALE_ROOM.test(words)) {
    throw new CellError(
      name,
      text,
      'is not a known room: if its goods are for sale, add it to saleRooms in the store’s menuColumns',
    );
  }
  return null;
}

const ifYes = effect => (text, name) =>
  parseYesNo(text, name) ? effect : null;

// Where a tick means yes, a blank means no, so a blank is not taken for consent.
const unlessYes = effect => (text, name) => {
  if (text === '') {
    throw new CellError(name, text, 'is empty: write yes or no');
  }
  return readStatus(text, name) && effect;
};

const column = (kind, read, headers) => ({
  kind,
  read,
  headers: headers.split(', '),
});

/** `read` gives a menu type, the kind that withholds the product, or null. */
export const RESTRICTIONS = {
  menuType: column(
    'menuType',
    readMenuType,
    'available for, price type, purchase category, customer type, customer types, usage type, med rec, rec med',
  ),
  medicalOnly: column(
    'menuType',
    ifYes('medical'),
    'is medical only, med only, is med only, medical use only, patients only, mmj only, medical product, is medical, medical',
  ),
  recreationalOnly: column(
    'menuType',
    ifYes('recreational'),
    'is recreational only, rec only, is rec only, adult use only',
  ),
  active: column(
    'active',
    unlessYes('active'),
    'is active, enabled, is enabled, for sale, sellable, is sellable',
  ),
  retired: column(
    'active',
    ifYes('active'),
    'is retired, inactive, is inactive, archived, is archived, discontinued, is discontinued, deleted, is deleted, recalled',
  ),
  status: column(
    'active',
    readStatus,
    'product status, item status, inventory status, package status',
  ),
  online: column(
    'online',
    unlessYes('online'),
    'is online, available online, is available online, online available, online product, show online, sell online, menu status online, menu status, show on menu, published',
  ),
  offline: column('online', ifYes('online'), 'is offline, hidden, is hidden'),
  room: column('room', readRoom, 'inventory room, room name, storage location'),
  quarantined: column(
    'room',
    ifYes('room'),
    'is quarantined, quarantine, is quarantine, in quarantine, is quarantine room, waste, is waste, on hold',
  ),
};

/** The fields that say these kinds withhold a product. A room takes its count; the others unlist it. */
export function withholding(kinds, onHand) {
  const withheldBy = [...new Set(kinds)].sort();
  return {
    withheldBy: withheldBy.join(','),
    retired: Number(withheldBy.some(kind => kind !== 'room')),
    onHand: withheldBy.includes('room') ? 0 : onHand,
  };
}

export const withheld = (product, kinds) => ({
  ...product,
  ...withholding(kinds, product.onHand),
});

export const kindsWithholding = product =>
  product.withheldBy.split(',').filter(Boolean);

const readerOf = remembering(field => {
  const [name, header = name === 'menuType' ? 'menu_type' : name] =
    field.split(':');
  return { read: RESTRICTIONS[name]?.read, header };
});

/** A row's `menuType`, and the `kinds` that withhold it. Throws for a value it does not know. */
export function restrictionsOf(row, saleRooms = []) {
  const effects = Object.keys(row).map(field => {
    const { read, header } = readerOf(field);
    return read?.(row[field], header, saleRooms);
  });
  // Tills with no such column write it in the name.
  if (NAMED_MEDICAL.test(row.name ?? '')) {
    effects.push('medical');
  }
  const types = ['medical', 'recreational'].filter(type =>
    effects.includes(type),
  );
  if (types.length > 1) {
    throw new CellError(
      'menu_type',
      types.join(', '),
      'are each given as the only one',
    );
  }
  return {
    menuType: types[0] ?? 'both',
    kinds: effects.filter(effect => effect && !types.includes(effect)),
  };
}

/** Where a file has no column of a kind, the stored row's restriction of that kind stands. */
export function withRestrictionsKept(product, old, restricting) {
  if (!old) {
    return product;
  }
  const isStated =
    restricting.includes('menuType') || product.menuType !== 'both';
  const { menuType } = isStated ? product : old;
  return withheld({ ...product, menuType }, [
    ...kindsWithholding(product),
    ...kindsWithholding(old).filter(kind => !restricting.includes(kind)),
  ]);
}
