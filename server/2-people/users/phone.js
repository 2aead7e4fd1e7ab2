import { parsePhone } from '../../../rules/phone.js';
import { ApiError } from '../../1-platform/errors/api-error.js';

export function requirePhone(typed) {
  const phone = parsePhone(typed);
  if (!phone) throw new ApiError('invalid_phone');
  return phone;
}
