/**
 * Takes everyone's balance to zero. `balances` is `[{ who, units }]`, positive for those who get
 * money back, and sums to zero. Each transfer ends someone's balance, so there are fewer transfers
 * than people with one. List order decides, so that a small edit seldom changes who pays whom.
 */
export function findTransfers(balances) {
  const side = (sign) =>
    balances.map(({ who, units }) => ({ who, left: units * sign })).filter(({ left }) => left > 0n);
  const [senders, receivers] = [side(-1n), side(1n)];
  const transfers = new Map(senders.map((sender) => [sender, []]));

  function send(sender, receiver) {
    const units = sender.left < receiver.left ? sender.left : receiver.left;
    if (units === 0n) return;
    sender.left -= units;
    receiver.left -= units;
    transfers.get(sender).push({ from: sender.who, to: receiver.who, units });
  }

  // Equal balances end two with one transfer.
  for (const sender of senders) {
    const match = receivers.find(({ left }) => left === sender.left);
    if (match) send(sender, match);
  }
  for (const sender of senders) for (const receiver of receivers) send(sender, receiver);
  return [...transfers.values()].flat();
}
