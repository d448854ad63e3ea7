import { searchTrips, t } from "@tripcost/domain";
import { memo, useDeferredValue, useMemo, useState } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import HistoryTop from "../components/history/HistoryTop";
import MonthHeading from "../components/history/MonthHeading";
import TripFilter from "../components/history/TripFilter";
import TripRow from "../components/history/TripRow";
import Header from "../components/layout/Header";
import Page from "../components/layout/Page";
import EndlessList from "../components/ui/EndlessList";
import RoundButton from "../components/ui/RoundButton";
import { useBottomClearance } from "../hooks/useBottomClearance";
import { useIsWide } from "../hooks/useIsWide";
import { readersCalendar } from "../services/calendarWords";
import { selectKnownPeople, selectUnsettledTrips } from "../store/ledger";
import { selectAreTripsLoaded, selectTripCount, selectTrips } from "../store/tripsSlice";
import { column, size, space } from "../theme";

const NO_FILTER = { text: "", isUnsettled: false };
const NOBODY = [];

const monthOf = ({ input }) => input.date.slice(0, 7);

/** The list's items: each trip but the one `shownAbove`, with the `month`'s trips on the first of them. */
function itemsOf(trips, shownAbove) {
  const months = new Map(trips.map((trip) => [monthOf(trip), []]));
  for (const trip of trips) months.get(monthOf(trip)).push(trip);
  return trips
    .filter((trip) => trip !== shownAbove)
    .map((trip, index, listed) => {
      const isFirst = index === 0 || monthOf(trip) !== monthOf(listed[index - 1]);
      return { id: trip.id, trip, month: isFirst ? months.get(monthOf(trip)) : null };
    });
}

const Item = memo(function Item({ trip, month, isComplete }) {
  return (
    <View style={styles.item}>
      {month && <MonthHeading trips={month} areAll={isComplete} />}
      <TripRow trip={trip} />
    </View>
  );
});

/** With no `filter`, the latest trip is left to the top of the screen. */
function useItems(filter) {
  const text = filter?.text;
  const known = useSelector((state) => (text ? selectKnownPeople(state) : NOBODY));
  const trips = useSelector(filter?.isUnsettled ? selectUnsettledTrips : selectTrips);
  return useMemo(() => {
    const found = text ? searchTrips(trips, text, known, readersCalendar()) : trips;
    return itemsOf(found, !filter && trips[0]);
  }, [trips, text, known, filter]);
}

export default function HistoryScreen() {
  const isComplete = useSelector(selectAreTripsLoaded);
  const count = useSelector(selectTripCount);
  const [filter, setFilter] = useState(null);
  const applied = useDeferredValue(filter);
  const items = useItems(filter && (applied ?? filter));
  const isSplit = useIsWide() && count > 1;
  const clearance = { paddingBottom: useBottomClearance() };

  const searchButton = (
    <RoundButton
      variant="glass"
      icon={filter ? "xmark" : "magnifying-glass"}
      label={filter ? t("Close the search") : t("Search trips")}
      onPress={() => setFilter(filter ? null : NO_FILTER)}
    />
  );
  const header = (
    <Header
      eyebrow={t("Share the road, split it exactly")}
      title={t("History")}
      aside={(count > 1 || filter) && searchButton}
      style={isSplit && styles.wide}
    />
  );
  return (
    <Page>
      {isSplit && header}
      <View style={[styles.panes, isSplit && styles.wide]}>
        {isSplit && !filter && (
          <ScrollView style={styles.pane} contentContainerStyle={clearance}>
            <HistoryTop />
          </ScrollView>
        )}
        <EndlessList
          items={items}
          header={
            <>
              {!isSplit && header}
              {!isSplit && !filter && <HistoryTop />}
              {filter && (
                <TripFilter
                  filter={filter}
                  onChange={setFilter}
                  isEmpty={isComplete && items.length === 0}
                />
              )}
            </>
          }
          style={styles.pane}
          contentContainerStyle={[clearance, isSplit && styles.beside]}
          keyboardShouldPersistTaps="handled"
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
