import { t } from "@tripcost/domain";
import { View } from "react-native";

import { useBottomClearance } from "../../hooks/useBottomClearance";
import { space } from "../../theme";
import Button from "../ui/Button";
import DownloadProblem from "../ui/DownloadProblem";
import Notice from "../ui/Notice";

/** Why `saving` (from `useAction`) failed. As a footer, it is in view from every setting. */
export default function SettingProblem({ saving: { error, variables, mutate, reset } }) {
  const notice = { tone: "danger", title: t("The setting was not saved"), message: error.message };
  const retry = () => mutate(variables);
  const dismiss = <Button variant="link" label={t("Dismiss")} onPress={reset} />;
  return (
    <View style={{ paddingBottom: useBottomClearance() - space.lg }}>
      {"language" in variables ? (
        <DownloadProblem {...notice} onRetry={retry}>
          {dismiss}
        </DownloadProblem>
      ) : (
        <Notice {...notice}>
          <Button variant="link" label={t("Retry")} onPress={retry} />
          {dismiss}
        </Notice>
      )}
    </View>
  );
}
