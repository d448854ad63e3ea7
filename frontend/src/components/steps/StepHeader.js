import { useNavigation } from "@react-navigation/native";
import { t } from "@tripcost/domain";

import Header from "../layout/Header";
import { memoControl } from "../ui/memoControl";
import StepBar from "./StepBar";
import { stepsOf } from "./steps";

/** `position` is that of the step among those of a trip of this `kind`, or -1 on another screen. */
function StepHeader({ title, kind, isCopy, position, onOpen }) {
  const { goBack } = useNavigation();
  const steps = stepsOf({ kind });
  return (
    <Header title={title} eyebrow={isCopy ? t("Unsaved copy") : undefined} onBack={goBack}>
      {position >= 0 && <StepBar steps={steps} current={steps[position]} onOpen={onOpen} />}
    </Header>
  );
}

export default memoControl(StepHeader, "onOpen");
