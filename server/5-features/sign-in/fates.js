// What became of a code's SMS. It is `unknown` at first, and stays so when no report comes.
//   queued   the gateway keeps it until an SMS centre is back
//   sent     an SMS centre or the phone took it
//   refused  it never left, and costs nothing
//   failed   it left, and did not reach the phone

/** The code works, because it has reached the phone or still may. */
export const WORKING_FATES = ['unknown', 'queued', 'sent'];
export const PAID_FATES = [...WORKING_FATES, 'failed'];
export const UNDELIVERED_FATES = ['queued', 'refused', 'failed'];
