import { DIALECTS } from './dialects.js';

const CODES = ['standard', 'comfort', 'business', 'lady'];
const SEPARATORS = [...' \t\r\n,;[]{}"\''];
const UNKNOWN_TARIFF = `A tariff is misspelt. The codes are ${CODES.join(', ')}, as in ["standard","comfort"].`;

const replacing = (by) => (text, part) => `replace(${text}, '${part.replace("'", "''")}', '${by}')`;

/** SQLite has no patterns. So each word gets its own space on both sides, and the codes are removed. */
function namesUnknownTariff(list) {
  const spaced = SEPARATORS.reduce(replacing('  '), `' ' || lower(${list}) || ' '`);
  return `trim(${CODES.map((code) => ` ${code} `).reduce(replacing(''), spaced)}) <> ''`;
}

const statements = ({ flag, trigger, refuse }) => [
  // Only a new list is checked: one that 1.0.0 stored must still open, and move to PostgreSQL.
  ...trigger(
    'no_unknown_tariff',
    'before update of tariffs',
    'drivers',
    refuse(UNKNOWN_TARIFF),
    namesUnknownTariff('new.tariffs'),
  ),

  `alter table drivers add column ${flag('suspended')}`,
  // In 1.0.0, only a suspension left a driver online and not approved.
  `update drivers set suspended = true where online and not approved`,
  // A driver who loses approval by entering another car is an applicant again.
  ...trigger(
    'approval_sets_suspended',
    'after update of approved',
    'drivers',
    'update drivers set suspended = not new.approved where user_id = new.user_id',
    `new.approved <> old.approved and new.suspended = new.approved
       and (new.approved or (new.car = old.car and new.plate = old.plate))`,
  ),
  ...trigger(
    'suspended_ends_approval',
    'after update of suspended',
    'drivers',
    'update drivers set approved = false where user_id = new.user_id',
    'new.suspended and new.approved and old.approved and not old.suspended',
  ),

  ...trigger(
    'note_erasure',
    'after update of deleted_at',
    'users',
    `insert into changes (topic, id) values ('erasure', new.id)`,
  ),
];

export const operatorGuards = {
  statements: (dialect) => statements(DIALECTS[dialect]),
  booleans: ['suspended'],
};
