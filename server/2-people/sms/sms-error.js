/**
 * A send that failed. `permanent` is false only when the SMS surely did not go, and may be retried.
 * `mayHaveGone` is true when the gateway got the request and gave no answer.
 */
export class SmsError extends Error {
  constructor(message, { permanent = false, mayHaveGone = false } = {}) {
    super(message);
    this.name = 'SmsError';
    this.permanent = permanent || mayHaveGone;
    this.mayHaveGone = mayHaveGone;
  }
}
