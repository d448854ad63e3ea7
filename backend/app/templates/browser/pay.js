// Fills in how to pay, from the part of the address after the "#". All of it is set as text.
import { provenPayee } from "#domain/pay/fragment.js";
import { drawScanCode } from "#domain/pay/scanCode.js";
import { offerOf } from "#domain/pay/schemes.js";

/** A copy of one of the pieces in pay.eta. */
const piece = (name) =>
  document.querySelector("template").content.querySelector(`.${name}`).cloneNode(true);

function copyRow(name, text, label) {
  const row = piece(name);
  const [caption, value, button] = row.querySelectorAll("small, bdi, button");
  if (label) caption.textContent = label;
  value.textContent = text;
  button.setAttribute("aria-description", caption.textContent);
  button.addEventListener("click", () => {
    // The newer clipboard is missing over plain HTTP, which a backend on a home network speaks.
    getSelection().selectAllChildren(value);
    if (!document.execCommand("copy")) return;
    document.querySelector(".copied")?.classList.remove("copied");
    button.classList.add("copied");
  });
  return row;
}

function appButton({ brand, link }, figure) {
  const button = piece("app");
  const [name, amount] = button.querySelectorAll("bdi");
  [button.href, name.textContent, amount.textContent] = [link, brand, figure];
  return button;
}

function bankCode({ code }, figure) {
  const picture = piece("code");
  const { viewBox, path } = drawScanCode(code);
  picture.querySelector("svg").setAttribute("viewBox", viewBox);
  picture.querySelector("path").setAttribute("d", path);
  picture.querySelector("b").textContent = figure;
  return picture;
}

function waysToPay({ digest, payee: name, amount, currency, figure }) {
  const payee = provenPayee(location.hash, digest);
  if (!payee) return [piece(location.hash ? "unproven" : "missing")];
  const holder = payee.holder || name;
  const note = document.querySelector("h1").textContent;
  const offers = payee.ways.map((way) => offerOf(way, { amount, currency, holder, note }));
  return [
    ...offers.filter(({ link }) => link).map((offer) => appButton(offer, figure)),
    ...offers.flatMap((offer) => [
      offer.isBank && offer.code && bankCode(offer, figure),
      offer.isBank && holder && copyRow("holder", holder),
      copyRow("account", offer.text, offer.brand),
    ]),
    copyRow("amount", amount),
    offers.some(({ isBank }) => isBank) && copyRow("reference", note),
    offers.some(({ code }) => code) && piece("check"),
  ].filter(Boolean);
}

function fillChosenLine() {
  const line = document.querySelector("li > :checked")?.parentElement;
  for (const slot of line?.querySelectorAll(".ways") ?? []) {
    slot.replaceChildren(...waysToPay(slot.dataset));
  }
}

for (const element of document.querySelectorAll(".scripted")) element.hidden = !element.hidden;
addEventListener("change", fillChosenLine);
// A browser puts back the reader's choice only once the page has loaded.
addEventListener("pageshow", fillChosenLine);
