import { fitsScanCode, t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet } from "react-native";

import AppText from "../ui/AppText";
import Button from "../ui/Button";
import ChoiceGroup from "../ui/ChoiceGroup";
import Dialog from "../ui/Dialog";
import Toggle from "../ui/Toggle";
import ScanCode from "./ScanCode";

const linkCode = (text) => ({
  ...{ text, label: t("Link"), caption: t("Who pays whom") },
  hint: t("Scan it with a phone's camera."),
});

const paymentCodes = ({ payer, words, offers }) =>
  offers.map(({ code, brand, isBank }) => ({
    ...{ text: code, label: `${payer} · ${brand}`, caption: words },
    hint: isBank ? t("Scan it with a banking app.") : t("Scan it with a phone's camera."),
  }));

function CodeDialog({ codes: present, onClose }) {
  // A claim that arrives meanwhile must not swap the code that someone is scanning.
  const [codes] = useState(present);
  const [shown, setShown] = useState(codes[0]);
  return (
    <Dialog title={t("Code to scan")} onClose={onClose}>
      <ScanCode text={shown.text} label={t("Code to scan")} />
      <AppText role="status" variant="strong" style={styles.centred}>
        {shown.caption}
      </AppText>
      <AppText variant="small" tone="secondary" style={styles.centred}>
        {shown.hint}
      </AppText>
      {codes.length > 1 && (
        <ChoiceGroup label={t("Code for")}>
          {codes.map((code, index) => (
            <Toggle
              key={index}
              role="radio"
              label={code.label}
              checked={code === shown}
              onPress={() => setShown(code)}
            />
          ))}
        </ChoiceGroup>
      )}
      <Button variant="secondary" label={t("Done")} onPress={onClose} />
    </Dialog>
  );
}

/** Opens a link's `address`, or one of the `payments`, as a code. Nothing where there is neither. */
export default function CodeButton({ address, payments }) {
  const [isOpen, setIsOpen] = useState(false);
  const codes = [linkCode(address), ...payments.flatMap(paymentCodes)].filter(
    ({ text }) => text && fitsScanCode(text),
  );
  if (codes.length === 0) return null;
  return (
    <>
      <Button variant="link" icon="qrcode" label={t("Show code")} onPress={() => setIsOpen(true)} />
      {isOpen && <CodeDialog codes={codes} onClose={() => setIsOpen(false)} />}
    </>
  );
}

const styles = StyleSheet.create({
  centred: { textAlign: "center" },
});
