// The closed sets of codes that app, server and database agree on.

export const TARIFF_CODES = ['standard', 'comfort', 'business', 'lady'];
export const PAYMENTS = ['cash', 'bonuses'];
export const ROLES = ['passenger', 'driver'];
export const WISH_TOGGLES = ['childSeat', 'luggage', 'pet', 'noSmoking'];
export const REACTIONS = ['clean_car', 'polite', 'safe_driving', 'knew_the_route', 'late', 'rude'];

export const EVIDENCE = ['driven', 'unknown', 'contradicted'];

export const DEFAULT_LANGUAGE = 'uz';
/** What a user can choose. English only serves devices and programs that ask for it. */
export const USER_LANGUAGES = ['uz', 'ru'];
export const LANGUAGES = [...USER_LANGUAGES, 'en'];

export const QUICK_REPLIES = {
  passenger: ['where_are_you', 'coming_out', 'please_wait', 'i_see_you'],
  driver: ['where_are_you', 'on_my_way', 'i_am_here', 'in_traffic'],
};

export const NO_WISHES = Object.freeze({
  childSeat: false,
  luggage: false,
  pet: false,
  noSmoking: false,
  comment: '',
});

/** The reasons that the service itself knows. What a passenger types is kept as free text. */
export const CANCEL_REASONS = { noShow: 'no_show', operator: 'operator', disputed: 'disputed' };
export const isKnownCancelReason = (reason) => Object.values(CANCEL_REASONS).includes(reason);

/** Complete wishes, from some that may be partial. Later ones win. */
export function mergeWishes(...partial) {
  const merged = Object.assign({ ...NO_WISHES }, ...partial);
  return { ...merged, comment: merged.comment.trim() };
}
