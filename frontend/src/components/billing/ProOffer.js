import { useQuery } from "@tanstack/react-query";
import { t } from "@tripcost/domain";
import { ScrollView, StyleSheet, View, useWindowDimensions } from "react-native";
import { useSelector } from "react-redux";

import { useAction } from "../../hooks/useAction";
import { billing } from "../../services/billing";
import { buyPro, restorePro } from "../../store/entitlementSlice";
import { selectLocale } from "../../store/languageSlice";
import { textWidth, space } from "../../theme";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Notice from "../ui/Notice";
import Row from "../ui/Row";
import Waiting from "../ui/Waiting";
import BillingOutcome from "./BillingOutcome";

// With large text or a phone on its side, the offer would otherwise fill the screen.
const MOST_OF_SCREEN = 0.6;

function Price({ product: { data, error, isFetching, refetch } }) {
  if (data) {
    return (
      <View>
        <AppText variant="heading">{data.price}</AppText>
        <AppText variant="small" tone="secondary">
          {data.terms}
        </AppText>
      </View>
    );
  }
  if (isFetching) return <Waiting label={t("Getting the price…")} />;
  return (
    <Notice tone="danger" message={error?.message}>
      <Button variant="link" label={t("Retry")} onPress={refetch} />
    </Notice>
  );
}

/** The store's price, with Buy and Restore. */
export default function ProOffer() {
  // The product's terms are worded as it is fetched.
  const locale = useSelector(selectLocale);
  const product = useQuery({ queryKey: ["proProduct", locale], queryFn: billing.getProduct });
  const buy = useAction(buyPro);
  const restore = useAction(restorePro);
  const maxHeight = useWindowDimensions().height * MOST_OF_SCREEN;
  return (
    <ScrollView
      alwaysBounceVertical={false}
      style={[styles.offer, { maxHeight }]}
      contentContainerStyle={styles.content}
    >
      <BillingOutcome action={restore.submittedAt > buy.submittedAt ? restore : buy} />
      <Price product={product} />
      <Row>
        <Button
          label={t("Buy Pro")}
          busy={buy.isPending}
          disabled={!product.data || restore.isPending}
          onPress={buy.mutate}
          style={styles.buy}
        />
        <Button
          variant="secondary"
          label={t("Restore")}
          busy={restore.isPending}
          disabled={buy.isPending}
          onPress={restore.mutate}
          style={styles.restore}
        />
      </Row>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  // Leaves room for the focus ring, which scrolling would clip.
  offer: { margin: -space.xxs },
  content: { gap: space.xs, padding: space.xxs },
  buy: { flexGrow: 3, flexBasis: textWidth(130) },
  restore: { flexGrow: 1 },
});
