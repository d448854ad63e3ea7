import { msg } from "#domain";

// Everything that the pages say. A text may hold <b>; what fills its {places} is always escaped.
export const TEXTS = {
  sharedTrip: msg("Shared trip"),
  sharedStatement: msg("Shared statement"),
  summary: msg("Summary"),
  routeShape: msg("The shape of the route"),
  distance: msg("Distance"),
  estimatedDistance: msg("Estimated distance"),
  trips: msg("Trips"),
  total: msg("Total"),

  whoPaysWhom: msg("Who pays whom"),
  paidCount: msg("{paid} of {owing} paid"),
  share: msg("Share: {amount}"),
  leftTheTrip: msg("No longer on the trip"),
  pays: msg("Pays {name} <b>{amount}</b>"),
  paysOrganiser: msg("Pays the organiser <b>{amount}</b>"),
  paysBack: msg("Pays {name} back <b>{amount}</b>"),
  paysOrganiserBack: msg("Pays the organiser back <b>{amount}</b>"),
  hasPaid: msg("Has paid {name} <b>{amount}</b>"),
  hasPaidOrganiser: msg("Has paid the organiser <b>{amount}</b>"),
  owed: msg("Owed {name} <b>{amount}</b>"),
  owedOrganiser: msg("Owed the organiser <b>{amount}</b>"),
  getsBack: msg("Gets back <b>{amount}</b>"),
  claim: msg("I've paid"),
  paid: msg("Paid"),
  received: msg("Received"),
  settled: msg("Settled"),
  letGo: msg("Let go"),
  nothingToGet: msg("Nothing more to get back"),
  nothingToPay: msg("Nothing to pay"),
  stillOwed: msg("<b>{open} still owed.</b> {paid} is marked as paid."),
  alreadyReceived: msg("Another {paid} has already been paid."),
  dueBack: msg("<b>{amount} due back.</b> More was paid than is now asked."),

  asked: msg("Amount owed"),
  setOff: msg("Set off against other debts"),
  receivedFrom: msg("Received from {name}"),
  receivedFromOrganiser: msg("Received from the organiser"),
  askedBack: msg("Owed the other way"),
  clearedBack: msg("Set off or let go the other way"),

  madeOf: msg("What is in the total"),
  fuel: msg("Fuel"),
  charging: msg("Charging"),
  toll: msg("Tolls"),
  parking: msg("Parking"),
  other: msg("Other costs"),

  marked: msg("<b>{name} is marked as paid.</b> The organiser will see it in the app."),
  markedInPart: msg(
    "<b>{name} has marked {amount} as paid.</b> The list below shows what is left.",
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

  confirmTitle: msg("Confirm: {title}"),
  question: msg("Mark as paid?"),
  payerAndPayee: msg("{from} pays {to}"),
  payerAndOrganiser: msg("{from} pays the organiser"),
  remainder: msg("{paid} is already marked. This adds the rest."),
  whatMarkingDoes: msg(
    "No money moves here. This tells the organiser that you have paid. You can take it back on the next page.",
  ),
  confirm: msg("Yes, mark as paid"),
  cancel: msg("Cancel"),

  noMoneyMoves: msg("<b>No money moves here.</b> Pay as you agreed, then mark your line."),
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
