import {
  changeCurrency,
  costOf,
  findCurrencies,
  readDraft,
  setCostCurrency,
  t,
} from "@tripcost/domain";
import { useEffect, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import Card from "../components/ui/Card";
import Notice from "../components/ui/Notice";
import OptionRow from "../components/ui/OptionRow";
import TextField from "../components/ui/TextField";
import { useAction } from "../hooks/useAction";
import { useTypical } from "../hooks/useLazyModule";
import { showCurrencyName } from "../services/currencyNames";
import { deviceNotation } from "../services/locale";
import { editDraft, selectDraft } from "../store/draftsSlice";
import { changeSettings, selectSettings } from "../store/settingsSlice";
import { space } from "../theme";

const hints = () => ({
  settings: t("A new currency clears your default prices. Saved trips keep theirs."),
  trip: t("The trip's price and amounts are asked for again in the new currency."),
  cost: t("The amount stays as it is, and you type the rate."),
});

/** Whose currency is chosen: a debt's, a cost's, a draft's, or else that of Settings. */
function subjectOf({ draft, costId, debtCurrency, settings }) {
  if (debtCurrency) return { currency: debtCurrency, choose: () => () => {} };
  if (!draft) {
    const choose = (currency) => changeSettings({ currency });
    return { hint: hints().settings, currency: settings.currency, choose };
  }
  const cost = costOf(draft, costId);
  if (cost) {
    const choose = (code) => editDraft(draft.id, setCostCurrency, costId, code);
    return { hint: hints().cost, currency: cost.foreign?.currency ?? draft.currency, choose };
  }
  const choose = (code) =>
    editDraft(draft.id, changeCurrency, code, readDraft(draft, deviceNotation()));
  return { hint: hints().trip, currency: draft.currency, choose };
}

export default function CurrencyScreen({ navigation, route }) {
  const { draftId, costId, debtCurrency } = route.params ?? {};
  const draft = useSelector((state) => selectDraft(state, draftId));
  const settings = useSelector(selectSettings);
  const { hint, currency, choose } = subjectOf({ draft, costId, debtCurrency, settings });
  const [text, setText] = useState("");
  const namesOfCountry = useTypical()?.namesOfCountry;
  const changing = useAction(choose, {
    onSuccess: (_, code) =>
      debtCurrency
        ? navigation.popTo("AddDebt", { currency: code }, { merge: true })
        : navigation.goBack(),
  });

  // A draft that is gone must not leave this screen changing Settings instead.
  const isLost = Boolean(draftId) && !draft;
  useEffect(() => {
    if (isLost) navigation.popTo("Tabs");
  }, [isLost, navigation]);

  const found = findCurrencies(text, currency, showCurrencyName, namesOfCountry);
  return (
    <Screen header={<Header title={t("Currency")} onBack={navigation.goBack} />}>
      <TextField
        label={t("Search currencies")}
        placeholder={t("Name, sign or country")}
        hint={hint}
        value={text}
        onChangeText={setText}
      />
      <Notice tone="danger" message={changing.error?.message} />
      {found.length === 0 ? (
        <Notice message={t("No currency matches. Try its three-letter code.")} />
      ) : (
        <Card style={styles.card}>
          <View role="radiogroup" aria-label={t("Currency")}>
            {found.map(({ code }) => (
              <OptionRow
                key={code}
                title={code}
                detail={showCurrencyName(code)}
                checked={code === currency}
                onPress={() => (code === currency ? navigation.goBack() : changing.mutate(code))}
              />
            ))}
          </View>
        </Card>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  card: { padding: space.xs },
});
