/**
 * Makes `Date` run `offset` ms ahead of the machine's clock. Timers stay real. It uses nothing from
 * outside its body, so that it can be sent to a page.
 */
export function shiftDate(offset) {
  const RealDate = (globalThis.RealDate ??= Date);
  globalThis.Date = class extends RealDate {
    constructor(...parts) {
      super(...(parts.length > 0 ? parts : [RealDate.now() + offset]));
    }
    static now = () => RealDate.now() + offset;
  };
}
