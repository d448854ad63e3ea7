import { useNavigation } from "@react-navigation/native";
import {
  isBlankEntry,
  kindOfCost,
  setCostCurrency,
  t,
  typeAmount,
  typeRate,
} from "@tripcost/domain";
import { useRef, useState } from "react";
import { StyleSheet } from "react-native";

import { showGuess, showWas } from "../../services/costWords";
import { showEntry, showMoney } from "../../services/display";
import { space } from "../../theme";
import Button from "../ui/Button";
import NumberField from "../ui/NumberField";
import RoundButton from "../ui/RoundButton";
import Row from "../ui/Row";

const MOST_CURRENCIES_OFFERED = 4;

const showComesTo = (amount, currency) =>
  amount && t("That is {amount}.", { amount: showMoney(amount, currency) });

function RateField({ form: { draft, edit }, cost: { row, kindName: name, rate, value } }) {
  const [currency, paidIn] = [draft.currency, row.foreign.currency];
  return (
    <NumberField
      label={t("Rate")}
      aria-label={t("Rate for {name}, {currency} per {paidIn}", { name, currency, paidIn })}
      suffix={t("{currency} per {paidIn}", { currency, paidIn })}
      value={showEntry(row.foreign.rate)}
      error={rate.error}
      hint={showComesTo(value?.cost, draft.currency)}
      onChangeText={(text) => edit(typeRate, row.id, text)}
    />
  );
}

/** A cost's amount. A phone's number pad has no plus and no currency signs, so each has a button. */
export default function AmountField({ form, cost }) {
  const navigation = useNavigation();
  const { draft, edit } = form;
  const { row, kindName: name, amount } = cost;
  const input = useRef(null);
  const [isNew] = useState(isBlankEntry(row.amount) && !row.amount.was);
  const currency = row.foreign?.currency ?? draft.currency;
  const text = showEntry(row.amount);
  const type = (next) => edit(typeAmount, row.id, next);
  const signed = amount.error?.foreign;

  function addTerm() {
    type(`${text}+`);
    input.current.focus();
  }

  const buttons = (
    <Row style={styles.buttons}>
      {Boolean(amount.value) && (
        <RoundButton icon="plus" label={t("Add another amount")} onPress={addTerm} />
      )}
      {kindOfCost(row) === "charging" && text === "" && (
        <Button variant="chip" label={t("Free")} onPress={() => type("0")} />
      )}
      <Button
        variant="chip"
        label={currency}
        aria-label={t("Paid in {currency}. Change", { currency })}
        onPress={() => navigation.navigate("Currency", { draftId: draft.id, costId: row.id })}
      />
    </Row>
  );
  return (
    <>
      <NumberField
        ref={input}
        wraps
        autoFocus={isNew}
        selectTextOnFocus={false}
        label={t("Amount")}
        aria-label={`${name}, ${currency}`}
        suffix={buttons}
        value={text}
        error={amount.error}
        placeholder={showWas(row.amount)}
        hint={text.includes("+") ? showComesTo(amount.value, currency) : showGuess(row.amount)}
        onChangeText={type}
      />
      {signed && (
        <Row>
          {signed.currencies.slice(0, MOST_CURRENCIES_OFFERED).map((code) => (
            <Button
              key={code}
              variant="chip"
              label={t("Use {currency}", { currency: code })}
              onPress={() => edit(setCostCurrency, row.id, code, signed.text)}
            />
          ))}
        </Row>
      )}
      {row.foreign && <RateField {...{ form, cost }} />}
    </>
  );
}

const styles = StyleSheet.create({
  buttons: { gap: space.xxs, marginLeft: "auto", maxWidth: "100%", padding: 3 },
});
