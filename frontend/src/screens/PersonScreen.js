import { netOfPerson, t, whoIs } from "@tripcost/domain";
import { useSelector } from "react-redux";

import BalanceRow from "../components/balances/BalanceRow";
import NetPills from "../components/balances/NetPills";
import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import MergePerson from "../components/people/MergePerson";
import SplitPerson from "../components/people/SplitPerson";
import HowToPay from "../components/result/HowToPay";
import Card from "../components/ui/Card";
import ErrorText from "../components/ui/ErrorText";
import LongList from "../components/ui/LongList";
import Notice from "../components/ui/Notice";
import Row from "../components/ui/Row";
import Toggle from "../components/ui/Toggle";
import Waiting from "../components/ui/Waiting";
import { useAction } from "../hooks/useAction";
import { showTripCount } from "../services/balanceWords";
import { selectBalances, selectKnownPeople } from "../store/ledger";
import { setOwner } from "../store/peopleActions";
import { selectPeopleById } from "../store/peopleSlice";
import { selectAreTripsLoaded } from "../store/tripsSlice";

export default function PersonScreen({ navigation, route: { params } }) {
  const isComplete = useSelector(selectAreTripsLoaded);
  const known = useSelector(selectKnownPeople);
  const person = known.find(({ id }) => id === params.personId);
  const balances = useSelector(selectBalances).filter(({ from, to }) =>
    [from, to].includes(params.personId),
  );
  const isOwner = whoIs(null, useSelector(selectPeopleById)) === params.personId;
  const owning = useAction(setOwner);

  if (!isComplete || !person) {
    return (
      <Screen header={<Header title={t("Person")} onBack={navigation.goBack} />}>
        {isComplete ? (
          <Notice message={t("This person is on none of your trips.")} />
        ) : (
          <Waiting label={t("Adding up the trips…")} />
        )}
      </Screen>
    );
  }
  return (
    <Screen
      header={
        <Header
          eyebrow={showTripCount(person.trips.length)}
          title={person.label}
          onBack={navigation.goBack}
        />
      }
    >
      {balances.length > 0 && (
        <Card title={t("Balances")}>
          <Row>
            <NetPills nets={netOfPerson(person.id, balances)} />
          </Row>
          <LongList items={balances}>
            {(balance) => <BalanceRow key={balance.key} balance={balance} />}
          </LongList>
        </Card>
      )}
      <Card>
        <Toggle
          label={t("This is me, the organiser")}
          checked={isOwner}
          onPress={() => owning.mutate(isOwner ? undefined : person.id)}
        />
        <ErrorText message={owning.error?.message} />
        <HowToPay payee={person} />
        <MergePerson person={person} others={known.filter((other) => other !== person)} />
        <SplitPerson person={person} />
      </Card>
    </Screen>
  );
}
