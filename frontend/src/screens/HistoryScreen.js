import { searchTrips, t } from "@tripcost/domain";
import { memo, useDeferredValue, useMemo, useState } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import HistoryCard from "../components/history/HistoryCard";
import HistoryTop from "../components/history/HistoryTop";
import MonthHeading from "../components/history/MonthHeading";
import TripFilter from "../components/history/TripFilter";
import TripRow from "../components/history/TripRow";
import Header from "../components/layout/Header";
import Page from "../components/layout/Page";
import EndlessList from "../components/ui/EndlessList";
import { useBottomClearance } from "../hooks/useBottomClearance";
import { useIsWide } from "../hooks/useIsWide";
import { selectKnownPeople, selectUnsettledTrips } from "../store/ledger";
import { selectAreTripsLoaded, selectTripCount, selectTrips } from "../store/tripsSlice";
import { column, size, space } from "../theme";

const NO_FILTER = { text: "", isUnsettled: false };
const NOBODY = [];

const monthOf = ({ input }) => input.date.slice(0, 7);

/** The list's items: each trip, with the `month`'s trips on the first of them. */
function itemsOf(trips, newest) {
  let month;
  return trips.map((trip, index) => {
    const isFirst = index === 0 || monthOf(trip) !== monthOf(trips[index - 1]);
    if (isFirst) month = [];
    month.push(trip);
    return { id: trip.id, trip, month: isFirst ? month : null, isNewest: trip === newest };
  });
}

const Item = memo(function Item({ trip, month, isNewest, isComplete }) {
  return (
    <View style={styles.item}>
      {month && <MonthHeading trips={month} areAll={isComplete} />}
      {isNewest ? <HistoryCard trip={trip} /> : <TripRow trip={trip} />}
    </View>
  );
});

export default function HistoryScreen() {
  const trips = useSelector(selectTrips);
  const isComplete = useSelector(selectAreTripsLoaded);
  const [filter, setFilter] = useState(NO_FILTER);
  const applied = useDeferredValue(filter);
  const { text, isUnsettled } = applied;
  const isFiltered = text !== "" || isUnsettled;
  const known = useSelector((state) => (text ? selectKnownPeople(state) : NOBODY));
  const searched = useSelector(isUnsettled ? selectUnsettledTrips : selectTrips);
  const count = useSelector(selectTripCount);
  const isSplit = useIsWide() && count > 0;
  const clearance = { paddingBottom: useBottomClearance() };
  const hasFilter = count > 1 || filter !== NO_FILTER;

  const items = useMemo(
    () => itemsOf(searchTrips(searched, text, known), !isFiltered && trips[0]),
    [trips, searched, text, known, isFiltered],
  );

  const header = (
    <Header
      eyebrow={t("Share the road, split it exactly")}
      title={t("History")}
      style={isSplit && styles.wide}
    />
  );
  return (
    <Page>
      {isSplit && header}
      <View style={[styles.panes, isSplit && styles.wide]}>
        {isSplit && (
          <ScrollView style={styles.pane} contentContainerStyle={clearance}>
            <HistoryTop />
          </ScrollView>
        )}
        <EndlessList
          items={items}
          filter={applied}
          header={
            <>
              {!isSplit && header}
              {!isSplit && <HistoryTop />}
              {hasFilter && (
                <TripFilter
                  {...{ filter }}
                  onChange={setFilter}
                  isEmpty={isComplete && items.length === 0}
                />
              )}
            </>
          }
          style={styles.pane}
          contentContainerStyle={[clearance, isSplit && styles.beside]}
          keyboardShouldPersistTaps="handled"
          automaticallyAdjustKeyboardInsets
        >
          {({ id, ...item }) => <Item {...item} isComplete={isComplete} />}
        </EndlessList>
      </View>
    </Page>
  );
}

const styles = StyleSheet.create({
  panes: { flex: 1, flexDirection: "row" },
  wide: { width: "100%", maxWidth: size.twoColumns, alignSelf: "center" },
  pane: { flex: 1 },
  beside: { paddingTop: space.xs },
  item: { ...column, gap: space.xs, paddingBottom: space.xs },
});
