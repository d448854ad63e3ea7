import { attempt, convertPrice, isBlankEntry, readPriceEntry, t } from "@tripcost/domain";
import { useState } from "react";

import { showEntry, showMoney } from "../../services/display";
import { deviceNotation } from "../../services/locale";
import NumberField from "../ui/NumberField";
import { showPriceUnit } from "../vehicles/wording";

const isOnTheWay = (before, text) => text.startsWith(before) || before.startsWith(text);

/**
 * Stores the price as it is typed. Text that is no valid price puts back the last `good` one, which
 * is never one that was only passed on the way, as 1 is on the way to 180. The price stays in the
 * unit that it was typed in, and is only shown in `unit`.
 */
export default function DefaultPriceField({ price, unit, market, onChange, ...field }) {
  const [typing, setTyping] = useState(null);
  const entry = typing?.entry ?? (price ? convertPrice(price, unit) : { text: "", unit });
  const read = (next) =>
    attempt(() => (isBlankEntry(next) ? null : readPriceEntry(next, market, deviceNotation())));
  const { value, error } = read(entry);

  function type(text) {
    const isUnfinished = typing && (error || isOnTheWay(entry.text, text));
    const current = typing ? value : price;
    const good = isUnfinished ? typing.good : current;
    const reading = read({ text, unit });
    setTyping({ entry: { text, unit }, good });
    onChange(reading.error ? good : reading.value);
  }

  function keep(kept) {
    setTyping(null);
    onChange({ value: kept, unit });
  }

  const stays =
    error && typing.good && showMoney(convertPrice(typing.good, unit).value, market.currency);
  return (
    <NumberField
      {...field}
      placeholder={t("Optional")}
      suffix={showPriceUnit(market.currency, unit)}
      value={showEntry(entry)}
      error={
        stays
          ? {
              ...error,
              message: t("{reason} The default stays {stays}.", { reason: error.message, stays }),
            }
          : error
      }
      onChangeText={type}
      onKeep={keep}
      onBlur={() => error || setTyping(null)}
    />
  );
}
