import { attempt, readText, readWays, t } from "@tripcost/domain";
import { useEffect, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import { useAction } from "../../hooks/useAction";
import { useDebounced } from "../../hooks/useDebounced";
import { changePerson, selectPeopleById } from "../../store/peopleSlice";
import { syncChangesOnceStored } from "../../store/sync/outbox";
import { space } from "../../theme";
import ErrorText from "../ui/ErrorText";
import TextField from "../ui/TextField";

const TYPING_PAUSE_MS = 600;

export const showPayLabel = (name) =>
  name ? t("How to pay {name}", { name }) : t("How to pay the organiser");

/** How a payee wants to be paid, stored as it is typed. */
export default function PayFields({ payee: { id, name }, ...firstField }) {
  const dispatch = useDispatch();
  const person = useSelector(selectPeopleById)[id];
  const { howToPay = "", accountHolder = "" } = person ?? {};
  const [typed, setTyped] = useState({ howToPay, accountHolder });
  const saving = useAction((changes) => changePerson(id, changes));
  const { ways, error } = readWays(typed.howToPay);

  // Their links learn of it at each pause, and once the last key is stored.
  const settled = useDebounced(howToPay + accountHolder, TYPING_PAUSE_MS);
  useEffect(() => () => void dispatch(syncChangesOnceStored()), [dispatch, settled]);

  function propsOf(field, otherError) {
    const read = (text) => attempt(() => readText(text, field));
    function onChangeText(text) {
      setTyped({ ...typed, [field]: text });
      if (!read(text).error) saving.mutate({ [field]: read(text).value });
    }
    return { value: typed[field], error: read(typed[field]).error ?? otherError, onChangeText };
  }

  return (
    <View style={styles.fields}>
      <TextField
        label={showPayLabel(name)}
        autoCapitalize="none"
        placeholder={t("Account or payment address")}
        hint={t(
          "An IBAN, paypal.me/name, Venmo @name, Revolut @name, Swish and a number, a UPI ID, or any text. It goes into your messages and links, but never to the server.",
        )}
        {...propsOf("howToPay", error)}
        {...firstField}
      />
      {ways.some(({ scheme }) => scheme === "sepa" || scheme === "iban") && (
        <TextField
          label={t("Account holder")}
          placeholder={name}
          hint={t("The full name. Banks check it against the IBAN.")}
          {...propsOf("accountHolder")}
        />
      )}
      <ErrorText message={saving.error?.message} />
    </View>
  );
}

const styles = StyleSheet.create({
  fields: { gap: space.sm },
});
