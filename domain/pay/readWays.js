// Finds the ways to pay in what someone typed.
import { getCountrySpecifications, isSEPACountry, isValidIBAN } from "ibantools";

import { InputError } from "../InputError.js";
import { t } from "../language/index.js";

/** An account is a whole word: a part of one would be somebody else's. */
const whole = (pattern) =>
  new RegExp(String.raw`(?:^|[\s,;:(])${pattern.source}\/?(?=$|[\s,;)]|\.(?:\s|$))`, "gi");

const ADDRESS_START = /(?:https?:\/\/)?(?:www\.|account\.)?(?=(?:paypal|venmo|revolut)\.)/gi;

const ACCOUNTS = {
  paypal: whole(/paypal\.(?:me|com\/paypalme)\/([a-z\d]{1,20})(?:\?\S*)?/),
  venmo: whole(/venmo(?:\.com\/u\/|\.com\/|:? ?@)([\w-]{5,30})/),
  revolut: whole(/rev(?:olut\.me\/|(?:olut|tag):? ?@)(\w{3,30})/),
  swish: whole(/swish:? ?((?:(?:\+46|0046|0)[ -]?7|12)(?:[ -]?\d){8})/),
  // Unlike a mail address, it has no dot after the "@".
  upi: whole(/(\w[\w.-]+@[a-z]{2,})/),
};

const IBAN_START = /\b([a-z]{2}) ?\d{2}(?=(?:[ -]?[a-z\d]){10})/gi;
const LEAST_IBAN_DIGITS = 10;

// What is left between the accounts that says nothing of its own.
const FILLER = /\b(iban|paypal|venmo|revolut|swish|upi|or|oder|ou|o)\b|[\s,;:./()]/gi;

/** Each stretch that is meant as an IBAN, as it was `typed` and as an `account`. */
function ibansIn(text) {
  const found = [];
  let end = 0;
  for (const { 1: country, index } of text.matchAll(IBAN_START)) {
    const length = getCountrySpecifications()[country.toUpperCase()]?.chars;
    if (!length || index < end) continue;
    // Digits beyond its length belong to it, so that one too many fails the check.
    const stretch = new RegExp(String.raw`^(?:[ -]?[a-z\d]){1,${length}}[a-z\d]*`, "i");
    const [typed] = stretch.exec(text.slice(index));
    if (typed.replace(/\D/g, "").length < LEAST_IBAN_DIGITS) continue;
    found.push({ typed, account: typed.replace(/[ -]/g, "").toUpperCase() });
    end = index + typed.length;
  }
  return found;
}

const swishNumber = (typed) => typed.replace(/[ -]/g, "").replace(/^(\+|00)46/, "0");

/**
 * The `ways` in the text. If it says more than they do, all of it is a last way, of the scheme
 * "text". An IBAN that fails its check is an `error`, and is in none of them.
 */
export function readWays(text = "") {
  const ways = [];
  let rest = text.replace(ADDRESS_START, "");
  for (const [scheme, pattern] of Object.entries(ACCOUNTS)) {
    rest = rest.replace(pattern, (_, account) => {
      ways.push({ scheme, account: scheme === "swish" ? swishNumber(account) : account });
      return " ";
    });
  }
  for (const { typed, account } of ibansIn(rest)) {
    if (!isValidIBAN(account)) {
      const message = t("This IBAN has a mistake, so it is not passed on. Check each character.");
      return { ways, error: new InputError(message) };
    }
    ways.push({ scheme: isSEPACountry(account.slice(0, 2)) ? "sepa" : "iban", account });
    rest = rest.replace(typed, " ");
  }
  if (rest.replace(FILLER, "") !== "") ways.push({ scheme: "text", account: text });
  return { ways };
}
