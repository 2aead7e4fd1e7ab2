/** A send that failed. `permanent` is false only when the SMS surely did not go, and may be retried. */
export class SmsError extends Error {
  constructor(message, { permanent = false, cause } = {}) {
    super(message, { cause });
    this.name = 'SmsError';
    this.permanent = permanent;
  }
}
