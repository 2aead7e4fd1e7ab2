/** Records `{phone, text}` in `sent`, or throws `failWith` while that is set. */
export function createRecordingSender() {
  return {
    sent: [],
    reportUrls: [],
    failWith: null,
    awaitsReport: false,
    async send({ phone, text, reportUrl }) {
      if (this.failWith) throw this.failWith;
      this.sent.push({ phone, text });
      if (reportUrl) this.reportUrls.push(reportUrl);
      return { awaitsReport: this.awaitsReport };
    },
    lastCodeFor(phone) {
      return this.sent.findLast((sms) => sms.phone === phone)?.text.match(/\d{6}/)?.[0];
    },
  };
}
