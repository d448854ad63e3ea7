import { readWays, t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import { FormCheckContext, useFormCheck } from "../../hooks/useFormCheck";
import { selectPeopleById } from "../../store/peopleSlice";
import { space } from "../../theme";
import Button from "../ui/Button";
import Dialog from "../ui/Dialog";
import Row from "../ui/Row";
import PayFields from "./PayFields";

/** Stands beside a link that was just made. `onClose` is told whether the link has gained a way to pay. */
export default function PayQuestion({ payees, onClose }) {
  const [isOpen, setIsOpen] = useState(false);
  const people = useSelector(selectPeopleById);
  const check = useFormCheck();
  if (!payees?.length) return null;

  function close() {
    setIsOpen(false);
    onClose(payees.some(({ id }) => readWays(people[id]?.howToPay).ways.length > 0));
  }

  return (
    <Row spread style={styles.question}>
      <Button
        variant="link"
        icon="plus"
        label={t("Add how to pay")}
        onPress={() => setIsOpen(true)}
      />
      <Button variant="link" label={t("Not now")} onPress={close} />
      {isOpen && (
        <Dialog title={t("Add how to pay")} onClose={close}>
          <FormCheckContext value={check}>
            {payees.map((payee, index) => (
              <PayFields key={payee.id} payee={payee} autoFocus={index === 0} />
            ))}
          </FormCheckContext>
          <Button label={t("Done")} onPress={check.hasInvalidField ? check.reveal : close} />
        </Dialog>
      )}
    </Row>
  );
}

const styles = StyleSheet.create({
  question: { rowGap: 0, marginVertical: -space.xxs },
});
