// Tests run on Node, which has built-ins that the phones' engine lacks. The list is from Hermes's
// doc/IntlAPIs.md and lib/VM/JSLib.
const HERMES_INTL = ['Collator', 'DateTimeFormat', 'NumberFormat', 'getCanonicalLocales'];

for (const name of Object.getOwnPropertyNames(Intl)) {
  if (!HERMES_INTL.includes(name)) delete Intl[name];
}
// Android has this one, iOS does not.
delete Intl.NumberFormat.prototype.formatToParts;
delete Array.prototype.toSorted;
delete Array.fromAsync;
