import { readWays } from "@tripcost/domain";
import { useState } from "react";
import { View } from "react-native";
import { useSelector } from "react-redux";

import { selectPeopleById } from "../../store/peopleSlice";
import PayFields, { showPayLabel } from "../pay/PayFields";
import AppText from "../ui/AppText";
import Disclosure from "../ui/Disclosure";
import ErrorText from "../ui/ErrorText";

/** How a payee wants to be paid, which opens to be changed. */
export default function HowToPay({ payee }) {
  const stored = useSelector(selectPeopleById)[payee.id]?.howToPay;
  const [isOpen, setIsOpen] = useState(false);
  return (
    <View>
      <Disclosure
        label={showPayLabel(payee.name)}
        isOpen={isOpen}
        onToggle={() => setIsOpen(!isOpen)}
      />
      {isOpen && <PayFields bare autoFocus payee={payee} />}
      {!isOpen && Boolean(stored) && (
        <>
          <AppText variant="small" tone="secondary">
            {stored}
          </AppText>
          <ErrorText message={readWays(stored).error?.message} />
        </>
      )}
    </View>
  );
}
