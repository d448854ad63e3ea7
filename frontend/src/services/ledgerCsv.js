import { ledgerTable, t } from "@tripcost/domain";
import { unparse } from "papaparse";

import { showEntryTitle, showName } from "./balanceWords";
import { toDay } from "./calendarDay";
import { notesOnTotal } from "./costWords";
import { joined, showTyped } from "./display";
import { deviceNotation } from "./locale";

// Tells Excel that the file is UTF-8.
const BYTE_ORDER_MARK = "\ufeff";
// What a spreadsheet would run as a formula. A negative amount is not one.
const FORMULA = /^(?!-\d+([.,]\d+)?$)[=+\-@\t\r]/;

/** The trips, payments and debts, with the separators that this device's spreadsheets expect. */
export function ledgerCsv(trips, ledger, { distanceUnit, labelOf }) {
  const { personIds, rows, totals } = ledgerTable(trips, ledger, distanceUnit);
  const cellsOf = (row) =>
    row.kind === "trip"
      ? [
          row.day,
          joined(row.title, ...notesOnTotal(row.input)),
          showTyped(row.distance),
          showTyped(row.cost),
        ]
      : [row.day, showEntryTitle(row, labelOf), "", ""];
  // Asked once: the device's notation is slow to read, and a table has many thousand cells.
  const { decimalMark } = deviceNotation();
  const amounts = ({ currency, nets }) => [
    currency,
    ...nets.map((net) => net.replace(".", decimalMark)),
  ];
  const table = [
    [
      t("Date"),
      t("Title"),
      t("Distance ({distanceUnit})", { distanceUnit }),
      t("Cost"),
      t("Currency"),
      ...personIds.map((id) => showName(labelOf(id))),
    ],
    ...rows.map((row) => [...cellsOf(row), ...amounts(row)]),
    ...totals.map((row) => [toDay(new Date()), t("Total balance"), "", "", ...amounts(row)]),
  ];
  const delimiter = decimalMark === "," ? ";" : ",";
  // LibreOffice splits at both separators, unless the cell is quoted.
  const quotes = (cell) => /[,;]/.test(cell);
  return BYTE_ORDER_MARK + unparse(table, { delimiter, quotes, escapeFormulae: FORMULA });
}
