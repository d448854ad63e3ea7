import { ORGANISER_ID, readDebtForm, t } from "@tripcost/domain";
import { useState } from "react";
import { useSelector } from "react-redux";

import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import PersonChoice from "../components/people/PersonChoice";
import AppText from "../components/ui/AppText";
import Button from "../components/ui/Button";
import Card from "../components/ui/Card";
import DayPicker from "../components/ui/DayPicker";
import ErrorText from "../components/ui/ErrorText";
import FieldLabel from "../components/ui/FieldLabel";
import NumberField from "../components/ui/NumberField";
import TextField from "../components/ui/TextField";
import Waiting from "../components/ui/Waiting";
import { useAction } from "../hooks/useAction";
import { FormCheckContext, useFormCheck } from "../hooks/useFormCheck";
import { showName } from "../services/balanceWords";
import { deviceNotation } from "../services/locale";
import { selectBalances, selectKnownPeople, selectLedger } from "../store/ledger";
import { addDebt, newStamp } from "../store/payments";
import { selectSettings } from "../store/settingsSlice";

function DebtForm({ navigation, params, ledger }) {
  const check = useFormCheck();
  const known = useSelector(selectKnownPeople);
  const hasOrganiser = useSelector(selectBalances).some(({ from, to }) =>
    [from, to].includes(ORGANISER_ID),
  );
  const people = hasOrganiser ? [...known, { id: ORGANISER_ID, label: showName() }] : known;
  const usualCurrency = useSelector(selectSettings).currency;
  const currency = params.currency ?? usualCurrency;
  const partyAt = (id) => (people.length > 0 ? { id } : { text: "" });
  const [form, setForm] = useState(() => ({
    ...{ ...newStamp(), from: partyAt(params.from), to: partyAt(params.to) },
    ...{ amount: "", note: "" },
  }));
  const set = (field) => (value) => setForm({ ...form, [field]: value });
  const reading = readDebtForm({ ...form, currency }, ledger.people, deviceNotation());
  const saving = useAction(addDebt, {
    onSuccess: (_, { debt }) =>
      navigation.popTo("Balance", { first: debt.from, second: debt.to, currency }),
  });

  const choice = (field, label) => (
    <PersonChoice
      {...{ label, people, value: form[field], onChange: set(field) }}
      error={reading[field].error}
      isRevealed={check.isRevealed}
    />
  );
  const footer = (
    <>
      <ErrorText message={saving.error?.message} />
      <Button
        label={t("Save debt")}
        busy={saving.isPending}
        onPress={() => (reading.value ? saving.mutate(reading.value) : check.reveal())}
      />
    </>
  );
  return (
    <FormCheckContext value={check}>
      <Screen
        header={<Header title={t("Add a debt")} onBack={navigation.goBack} />}
        footer={footer}
      >
        <Card>
          <AppText variant="small" tone="secondary">
            {t("For what was owed before you used the app, or is owed for something else.")}
          </AppText>
          {choice("from", t("Who owes"))}
          {choice("to", t("Who is owed"))}
          <NumberField
            label={t("Amount")}
            wraps
            suffix={
              <Button
                variant="chip"
                label={currency}
                aria-label={t("Currency: {currency}", { currency })}
                onPress={() => navigation.navigate("Currency", { debtCurrency: currency })}
              />
            }
            value={form.amount}
            error={reading.amount.error}
            onChangeText={set("amount")}
          />
          <TextField
            label={t("Note")}
            placeholder={t("Opening balance")}
            value={form.note}
            error={reading.note.error}
            onChangeText={set("note")}
          />
          <FieldLabel>{t("Date")}</FieldLabel>
          <DayPicker label={t("Date")} day={form.day} onChange={set("day")} />
        </Card>
      </Screen>
    </FormCheckContext>
  );
}

/** Records what one person owes another with no trip behind it. */
export default function AddDebtScreen({ navigation, route: { params = {} } }) {
  const ledger = useSelector(selectLedger);
  if (ledger) return <DebtForm {...{ navigation, params, ledger }} />;
  return (
    <Screen header={<Header title={t("Add a debt")} onBack={navigation.goBack} />}>
      <Waiting label={t("Adding up the trips…")} />
    </Screen>
  );
}
