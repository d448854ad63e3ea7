// How to pay travels after the "#" of a link, which no server receives: a salt, then a part for each
// payee, with dots between them. The server holds only each part's digest. Without the salt it cannot
// test a guess, and whoever passes the link on cannot change a part.
import { sha256 } from "@noble/hashes/sha2.js";
import { bytesToHex, utf8ToBytes } from "@noble/hashes/utils.js";

const DIGEST_BYTES = 16;

function toPart({ to, holder, ways }) {
  const json = JSON.stringify([to, holder, ...ways.map((way) => [way.scheme, way.account])]);
  const base64 = btoa(String.fromCharCode(...utf8ToBytes(json)));
  return base64.replace(/\+/g, "-").replace(/\//g, "_").replace(/=/g, "");
}

function fromPart(part) {
  const binary = atob(part.replace(/-/g, "+").replace(/_/g, "/"));
  const bytes = Uint8Array.from(binary, (letter) => letter.charCodeAt(0));
  const [to, holder, ...ways] = JSON.parse(new TextDecoder().decode(bytes));
  return { to, holder, ways: ways.map(([scheme, account]) => ({ scheme, account })) };
}

const digestOf = (salt, part) =>
  bytesToHex(sha256(utf8ToBytes(`${salt}.${part}`)).slice(0, DIGEST_BYTES));

/** Each payee is `{ to, holder, ways }`, where `to` is their id on the link. */
export const payFragment = (salt, payees) =>
  payees.length === 0 ? "" : `#${[salt, ...payees.map(toPart)].join(".")}`;

export const payDigests = (salt, payees) =>
  payees.map((payee) => ({ to: payee.to, digest: digestOf(salt, toPart(payee)) }));

/** The payee in the `fragment` who has that digest, if there is one. */
export function provenPayee(fragment, digest) {
  const [salt, ...parts] = fragment.slice(1).split(".");
  const part = parts.find((one) => digestOf(salt, one) === digest);
  return part && fromPart(part);
}
