import { netOfPerson, t } from "@tripcost/domain";
import { StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import BalanceRow from "../components/balances/BalanceRow";
import NetPills from "../components/balances/NetPills";
import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import Button from "../components/ui/Button";
import Card from "../components/ui/Card";
import Icon from "../components/ui/Icon";
import LongList from "../components/ui/LongList";
import Notice from "../components/ui/Notice";
import OptionRow from "../components/ui/OptionRow";
import Waiting from "../components/ui/Waiting";
import { showTripCount } from "../services/balanceWords";
import { selectBalances, selectKnownPeople } from "../store/ledger";
import { selectAreTripsLoaded } from "../store/tripsSlice";
import { space } from "../theme";

function Everyone({ navigation }) {
  const [balances, known] = [useSelector(selectBalances), useSelector(selectKnownPeople)];
  if (known.length === 0)
    return <Notice message={t("The people on your trips will be listed here.")} />;
  return (
    <>
      {balances.length > 0 && (
        <Card title={t("Balances")}>
          <LongList items={balances}>
            {(balance) => <BalanceRow key={balance.key} balance={balance} />}
          </LongList>
        </Card>
      )}
      <Card title={t("Everyone")}>
        <LongList items={known} style={styles.people}>
          {({ id, label, trips }) => (
            <OptionRow
              key={id}
              testID="known-person"
              title={label}
              detail={showTripCount(trips.length)}
              remark={<NetPills nets={netOfPerson(id, balances)} />}
              aside={<Icon name="chevron-right" size={12} />}
              onPress={() => navigation.navigate("Person", { personId: id })}
            />
          )}
        </LongList>
      </Card>
    </>
  );
}

export default function PeopleScreen({ navigation }) {
  return (
    <Screen header={<Header title={t("People and balances")} onBack={navigation.goBack} />}>
      {useSelector(selectAreTripsLoaded) ? (
        <Everyone navigation={navigation} />
      ) : (
        <Waiting label={t("Adding up the trips…")} />
      )}
      <Button
        variant="secondary"
        icon="plus"
        label={t("Add a debt")}
        onPress={() => navigation.navigate("AddDebt")}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  people: { marginHorizontal: -space.sm },
});
