// What a way to pay, `{ scheme, account }`, offers for a payment. The link's page runs this too.
import { utf8ToBytes } from "@noble/hashes/utils.js";

import { tidyText } from "../text.js";

// The limits of the European Payments Council's code, EPC069-12.
const BANK_CODE = { bytes: 331, name: 70, note: 140, amount: "999999999.99".length };

// A title that was cut short may end in half a character, which no address can hold.
const charactersOf = (text) => [...tidyText(text)].filter((one) => !/^[\ud800-\udfff]$/.test(one));

// Some UPI apps do not read "%40" as "@".
const escaped = (text) => encodeURIComponent(charactersOf(text).join("")).replace(/%40/g, "@");

/** Fills in an address so that no value can become another part of it. */
const address = (parts, ...values) =>
  parts.reduce((text, part, index) => text + escaped(values[index - 1]) + part);

const minorUnits = (amount) => amount.replace(".", "").replace(/^0+/, "");

const APPS = new Map(
  Object.entries({
    paypal: {
      brand: "PayPal",
      prefix: "paypal.me/",
      currencies: "AUD BRL CAD CHF CZK DKK EUR GBP HKD ILS JPY MXN NOK NZD PHP PLN SEK SGD THB USD",
      link: (account, { amount, currency }) =>
        address`https://paypal.me/${account}/${amount}${currency}`,
    },
    venmo: {
      brand: "Venmo",
      prefix: "@",
      currencies: "USD",
      link: (account, { amount, note }) =>
        address`venmo://paycharge?txn=pay&recipients=${account}&amount=${amount}&note=${note}`,
    },
    revolut: {
      brand: "Revolut",
      prefix: "@",
      currencies: "AUD CAD CHF CZK DKK EUR GBP NOK NZD PLN RON SEK SGD USD",
      link: (account, { amount, currency, note }) =>
        address`https://revolut.me/${account}?amount=${minorUnits(amount)}&currency=${currency}&note=${note}`,
    },
    swish: {
      brand: "Swish",
      prefix: "",
      currencies: "SEK",
      link: (account, { amount, note }) =>
        address`https://app.swish.nu/1/p/sw/?sw=${account}&amt=${amount}&cur=SEK&msg=${note}`,
    },
    upi: {
      brand: "UPI",
      prefix: "",
      currencies: "INR",
      link: (account, { amount, holder, note }) =>
        address`upi://pay?pa=${account}&pn=${holder || account}&am=${amount}&cu=INR&tn=${note}`,
    },
  }),
);

function bankCode(iban, { amount, currency, holder, note }) {
  const name = charactersOf(holder).slice(0, BANK_CODE.name).join("");
  if (currency !== "EUR" || !name || amount.length > BANK_CODE.amount) return undefined;
  const head = ["BCD", "002", "1", "SCT", "", name, tidyText(iban), `EUR${amount}`, "", ""];
  const letters = charactersOf(note).slice(0, BANK_CODE.note);
  const code = () => [...head, letters.join("")].join("\n").trimEnd();
  while (letters.length > 0 && utf8ToBytes(code()).length > BANK_CODE.bytes) letters.pop();
  return code();
}

/**
 * For a payment of `{ amount, currency, holder, note }`: the way's `brand` and its `text` to copy.
 * Where the currency fits, it has a `code` to scan, and an app has a `link` too.
 */
export function offerOf({ scheme, account }, payment) {
  if (scheme === "sepa" || scheme === "iban") {
    const code = scheme === "sepa" ? bankCode(account, payment) : undefined;
    return { brand: "IBAN", isBank: true, text: account, code };
  }
  const app = APPS.get(scheme);
  if (!app) return { text: account };
  const link = app.currencies.includes(payment.currency) ? app.link(account, payment) : undefined;
  return { brand: app.brand, text: app.prefix + account, link, code: link };
}
