// Tests always run on the same morning, since a date is worded without its year only in the present one, and a
// game must be in the future to be reminded of. The clock runs on from there. Each runner's config loads this file,
// and every Node process under the runner inherits it.
const START = '2027-04-01T09:00Z';

/**
 * Browser tests send this function to the page, so it uses nothing outside itself.
 * @param {number} ms
 */
function shiftDate(ms) {
  const realNow = Date.now;
  Date.now = () => realNow() + ms;
  globalThis.Date = Date.prototype.constructor = new Proxy(Date, {
    construct: (real, parts, kind) => Reflect.construct(real, parts.length > 0 ? parts : [real.now()], kind),
  });
}

if (!process.env.TEST_CLOCK_SHIFT) {
  process.env.TEST_CLOCK_SHIFT = String(Date.parse(START) - Date.now());
  process.env.NODE_OPTIONS = `${process.env.NODE_OPTIONS ?? ''} --require ${JSON.stringify(__filename)}`;
}
shiftDate(Number(process.env.TEST_CLOCK_SHIFT));

module.exports = { shiftDate };
