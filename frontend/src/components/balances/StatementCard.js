import { asksBalance, isZeroAmount, partiesOf, t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import { useAction } from "../../hooks/useAction";
import { useLiveClaims } from "../../hooks/useLiveClaims";
import { useNewLink } from "../../hooks/useNewLink";
import { useTextSharing } from "../../hooks/useTextSharing";
import { showName } from "../../services/balanceWords";
import { hasShareSheet } from "../../services/platform";
import { balanceDue, statementMessage, statementTitle } from "../../services/statementWords";
import { selectLedger } from "../../store/ledger";
import { statementAddress } from "../../store/linkAddresses";
import { refreshLink } from "../../store/sync/outbox";
import {
  publishStatement,
  selectStatements,
  updateStatement,
  withdrawStatement,
} from "../../store/sync/statements";
import { space } from "../../theme";
import CodeButton from "../pay/CodeButton";
import PayQuestion from "../pay/PayQuestion";
import HowToPay from "../result/HowToPay";
import Button from "../ui/Button";
import Card from "../ui/Card";
import ConfirmDialog from "../ui/ConfirmDialog";
import Notice from "../ui/Notice";
import Row from "../ui/Row";
import StatementLink from "./StatementLink";

const uploads = () =>
  t(
    "This uploads the two names, the day and amount of each trip, and what is then paid. Anyone with the link can see them for 7 days, and mark it paid.",
  );

/** Sends a balance as a message or a link. A link stays in view for as long as it lives. */
export default function StatementCard({ balance, labelOf }) {
  const [openedAt] = useState(Date.now);
  const [isAsking, setIsAsking] = useState(false);
  const ledger = useSelector(selectLedger);
  const living = useSelector((state) => selectStatements(state, balance.key)).filter(
    ({ expiresAt }) => !(Date.parse(expiresAt) <= openedAt),
  );
  const statement = living.find(({ isEnding }) => !isEnding);
  const syncing = useAction((thunk) => thunk);
  useLiveClaims(statement?.url && statement.id);
  const sharing = useTextSharing();
  const isOwed = !isZeroAmount(balance.amount);

  const { people } = ledger;
  const [payer, payee] = [balance.from, balance.to].map((id) => showName(people[id]?.name));
  const words = { title: statementTitle(), payer, payee };
  const isCurrent = statement && asksBalance(statement, balance, ledger);
  const address = statementAddress(statement, people);
  // Only a page that asks just the balance is ever handed on.
  const url = isOwed && isCurrent && statement.isSent && address;
  const mayUpdate = isOwed && statement && partiesOf(statement, people).from === balance.from;
  const owing = { labelOf, payee: people[balance.to] };
  const owed = { id: balance.to, name: labelOf(balance.to) };
  const message = () => statementMessage(balance, { ...owing, url });
  const copyLink = () => sharing.copy(url, t("The link is copied."));
  const { make, question } = useNewLink({
    readyId: url && statement.id,
    payees: [owed],
    copyLink,
  });
  if (!isOwed && living.length === 0) return null;

  const action = (label, onPress) => <Button variant="link" {...{ label, onPress }} />;
  const refresh = () => syncing.mutate(refreshLink((statement ?? living[0]).id));

  function makeLink() {
    setIsAsking(false);
    make(syncing, publishStatement(balance, words));
  }

  function mainButton() {
    if (statement && (isCurrent || !isOwed)) return null;
    const update = () => syncing.mutate(updateStatement(statement.id, balance, words));
    const share = { icon: "share-nodes", label: t("Share link"), onPress: () => setIsAsking(true) };
    const props = mayUpdate
      ? { icon: "arrows-rotate", label: t("Update link"), onPress: update }
      : share;
    return isOwed && <Button variant="secondary" busy={syncing.isPending} {...props} />;
  }

  return (
    <Card title={t("Statement")}>
      {statement && <StatementLink {...{ statement, address, ledger }} isCurrent={isCurrent} />}
      <Notice
        message={
          living.some(({ isEnding }) => isEnding) &&
          !syncing.isPending &&
          t("A withdrawn link lives until the server can be reached. The app keeps trying.")
        }
      />
      {mainButton()}
      <Row style={styles.actions}>
        {isOwed &&
          hasShareSheet() &&
          action(t("Send as message"), () => sharing.send(words.title, message()))}
        {isOwed &&
          action(t("Copy as message"), () => sharing.copy(message(), t("The message is copied.")))}
        {url && action(t("Copy link"), copyLink)}
        {isOwed && <CodeButton address={url} payments={[balanceDue(balance, owing)]} />}
        {statement?.url && action(t("Refresh paid status"), refresh)}
        {mayUpdate && statement.url && action(t("Replace link"), () => setIsAsking(true))}
        {statement &&
          action(t("Withdraw link"), () => syncing.mutate(withdrawStatement(statement.id)))}
      </Row>
      <Notice tone="success" message={sharing.copied} />
      <Notice tone="danger" message={sharing.problem} />
      <Notice tone="danger" message={syncing.error?.message}>
        {living.length > 0 && action(t("Retry"), refresh)}
      </Notice>
      <PayQuestion {...question} />
      {isOwed && !question.payees?.length && <HowToPay payee={owed} />}
      {isAsking && (
        <ConfirmDialog
          title={t("Share this statement?")}
          message={statement ? `${t("The earlier link stops working.")} ${uploads()}` : uploads()}
          variant="primary"
          confirmLabel={t("Create link")}
          onConfirm={makeLink}
          onCancel={() => setIsAsking(false)}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  actions: { rowGap: 0, columnGap: space.lg },
});
