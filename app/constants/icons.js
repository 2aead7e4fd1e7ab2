export const WISH_ICONS = {
  childSeat: 'happy',
  luggage: 'briefcase',
  pet: 'paw',
  noSmoking: 'ban',
};

export const PAYMENT_ICONS = { cash: 'cash', bonuses: 'gift' };
