import { msg } from "#domain";

// Everything that the pages say. A text may hold <b>; what fills its {places} is always escaped.
export const TEXTS = {
  sharedTrip: msg("Shared trip"),
  sharedStatement: msg("Shared statement"),
  summary: msg("Summary"),
  routeShape: msg("The shape of the route"),
  knownDistance: msg("Distance"),
  estimatedDistance: msg("Estimated distance"),
  trips: msg("Trips"),
  total: msg("Total"),
  lacksTolls: msg("tolls not included"),
  preview: msg("{total} in total. See who pays whom."),
  previewLackingTolls: msg("{total} in total, tolls not included. See who pays whom."),

  whoPaysWhom: msg("Who pays whom"),
  paidCount: msg("{paid} of {owing} paid"),
  chooseName: msg("Tap your name"),
  shareOf: msg("Share: {amount}"),
  leftTheTrip: msg("No longer on the trip"),
  pays: msg("{count, plural, one {Pays} other {Pay}} {name} <b>{amount}</b>"),
  paysOrganiser: msg("{count, plural, one {Pays} other {Pay}} the organiser <b>{amount}</b>"),
  paysBack: msg("{count, plural, one {Pays} other {Pay}} {name} back <b>{amount}</b>"),
  paysOrganiserBack: msg(
    "{count, plural, one {Pays} other {Pay}} the organiser back <b>{amount}</b>",
  ),
  hasPaid: msg("{count, plural, one {Has paid} other {Have paid}} {name} <b>{amount}</b>"),
  hasPaidOrganiser: msg(
    "{count, plural, one {Has paid} other {Have paid}} the organiser <b>{amount}</b>",
  ),
  owed: msg("{count, plural, one {Owed} other {Owed}} {name} <b>{amount}</b>"),
  owedOrganiser: msg("{count, plural, one {Owed} other {Owed}} the organiser <b>{amount}</b>"),
  getsBack: msg("{count, plural, one {Gets} other {Get}} back <b>{amount}</b>"),
  claim: msg("I've paid"),
  paid: msg("Paid"),
  received: msg("Received"),
  settled: msg("Settled"),
  letGo: msg("Let go"),
  nothingToGet: msg("Nothing more to get back"),
  nothingToPay: msg("Nothing to pay"),
  stillOwed: msg("<b>{open} still owed.</b> {paid} is marked as paid."),
  dueBack: msg("<b>{amount} due back.</b> More was paid than is now asked."),

  share: msg("Share of the costs"),
  asked: msg("Amount owed"),
  laidOut: msg("Laid out"),
  receipts: msg("Receipts counted as paid to the driver"),
  setOff: msg("Set off against other debts"),
  cleared: msg("Set off or let go"),
  leftToPay: msg("Left to pay"),
  leftToGet: msg("Left to get back"),

  account: msg("How to pay"),
  holder: msg("Account holder"),
  amount: msg("Amount"),
  reference: msg("Reference"),
  copy: msg("Copy"),
  copied: msg("Copied"),
  bankCode: msg("Code for a bank transfer"),
  scanIt: msg("Scan it with a banking app."),
  checkFirst: msg("Check the name and the amount in your app before you pay."),
  unproven: msg(
    "<b>The payment details in this address are not shown.</b> They are out of date, or were changed on the way. Ask the organiser for the link again.",
  ),
  noDetails: msg("This address lacks the payment details. Ask the organiser for the link again."),

  madeOf: msg("What is in the total"),
  fuel: msg("Fuel"),
  charging: msg("Charging"),
  distance: msg("The drive, priced by distance"),
  seats: msg("The drive, priced by the seat"),
  car: msg("Another car"),
  toll: msg("Tolls"),
  vignette: msg("Vignette"),
  parking: msg("Parking"),
  ferry: msg("Ferry"),
  other: msg("Other costs"),
  paidBy: msg("Paid by {name}"),
  paidByOrganiser: msg("Paid by the organiser"),
  typical: msg("A typical figure, as of {month}"),
  guess: msg("A guess, as of {month}"),
  carriedOver: msg("Carried over"),
  debt: msg("A debt, with no trip"),
  askedBack: msg("Owed the other way"),

  marked: msg(
    "<b>{name} {count, plural, one {is} other {are}} marked as paid.</b> The organiser will see it in the app.",
  ),
  markedInPart: msg(
    "<b>{name} {count, plural, one {has} other {have}} marked {amount} as paid.</b> The list below shows what is left.",
  ),
  takeBack: msg("Take it back"),
  takenBack: msg("<b>Your mark was taken back.</b> The list below shows what is owed now."),
  alreadyPaid: msg("<b>This is already marked as paid.</b> There is nothing more to do."),
  nothingLeft: msg("<b>Nothing is left to pay.</b> There is nothing more to do."),
  changed: msg(
    "<b>Nothing was marked as paid.</b> The organiser changed this trip after you opened it. Check your amount below.",
  ),
  tooOften: msg(
    "<b>Nothing was marked as paid.</b> This has been marked too often. Ask the organiser to mark it in the app.",
  ),
  outdated: msg(
    "<b>These amounts may be out of date.</b> The organiser has made changes, and has not yet updated this link.",
  ),
  expiresFirst: msg(
    "<b>This link expires before the trip.</b> Ask the organiser for a new one nearer the day.",
  ),

  confirmTitle: msg("Confirm: {title}"),
  question: msg("Mark as paid?"),
  payerAndPayee: msg("{payer} {count, plural, one {pays} other {pay}} {payee}"),
  payerAndOrganiser: msg("{payer} {count, plural, one {pays} other {pay}} the organiser"),
  remainder: msg("{paid} is already marked. This adds the rest."),
  whatMarkingDoes: msg(
    "No money moves here. This tells the organiser that you have paid. You can take it back on the next page.",
  ),
  confirm: msg("Yes, mark as paid"),
  cancel: msg("Cancel"),

  noMoneyMoves: msg("<b>No money moves here.</b> Pay as you agreed, then mark your line."),
  payInOwnApp: msg("<b>No money moves here.</b> Pay in your own app, then mark your line."),
  estimates: msg("Prices, routes and costs are estimates. Check them before settling up."),
  expiry: msg(
    "{days, plural, =0 {This link expires in less than a day.} one {This link expires in # day.} other {This link expires in # days.}}",
  ),
};

export const PROBLEMS = {
  400: {
    heading: msg("That did not work"),
    advice: msg("Open the link that you were sent, and try again."),
  },
  404: {
    heading: msg("This result is expired or not found"),
    advice: msg(
      "The trip may have been deleted. Check the link, or ask the organiser for a new one.",
    ),
  },
  410: {
    heading: msg("This result has expired"),
    advice: msg(
      "A link lasts seven days, and then its details are erased. Ask the organiser for a new one.",
    ),
  },
  429: { heading: msg("Too many requests"), advice: msg("Wait a minute, then reload this page.") },
  500: { heading: msg("Something went wrong"), advice: msg("Reload this page in a moment.") },
  503: {
    heading: msg("Nothing was changed"),
    advice: msg("The server is busy. Go back and try again in a moment."),
  },
  507: {
    heading: msg("Nothing was changed"),
    advice: msg("The server is out of storage. Tell the organiser yourself, or try again later."),
  },
};
