const centsOf = (amount) => Number(amount.replace(".", ""));

// Benny is how Ben's name is sometimes typed.
const who = (name) => (name === "Benny" ? "Ben" : name);

/** What really happened: what each trip and debt asks, and the cash that changed hands, by name. */
export class Tally {
  #asked = new Map();
  #cash = [];

  /** `transfers` is `[[payer, payee, amount]]`, and replaces what that id asked before. */
  ask(id, transfers) {
    this.#asked.set(id, transfers);
  }

  /** Returns the cash, whose `isReal` the caller clears if it turns out never to have come. */
  pay(names, amount) {
    this.#cash.push({ transfer: [...names, amount], isReal: true });
    return this.#cash.at(-1);
  }

  /** As `owedIn` words it. */
  get balances() {
    const nets = new Map();
    function add([from, to, amount], sign) {
      const pair = [who(from), who(to)].sort();
      const cents = sign * centsOf(amount) * (who(from) === pair[0] ? 1 : -1);
      nets.set(pair.join(), (nets.get(pair.join()) ?? 0) + cents);
    }
    for (const transfer of [...this.#asked.values()].flat()) add(transfer, 1);
    for (const { transfer, isReal } of this.#cash) if (isReal) add(transfer, -1);
    return [...nets]
      .filter(([, cents]) => cents !== 0)
      .map(([pair, cents]) => {
        const [from, to] = cents > 0 ? pair.split(",") : pair.split(",").reverse();
        return `${from} owes ${to} ${(Math.abs(cents) / 100).toFixed(2)}`;
      })
      .sort();
  }
}
