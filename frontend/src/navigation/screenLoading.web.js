import { t } from "@tripcost/domain";

import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import DownloadProblem from "../components/ui/DownloadProblem";
import Waiting from "../components/ui/Waiting";
import { useLazyModule, useModuleAhead } from "../hooks/useLazyModule";

const fetchScreens = () => import("./laterScreens");

// Any other address opens one of them. If this fails, that screen tries again and says so.
if (window.location.pathname !== "/") fetchScreens().catch(() => {});

const useLaterScreens = () => useLazyModule("screens", fetchScreens);

/** Fetches the other screens, so that they are there if the connection goes. */
export const useLaterScreensAhead = () => useModuleAhead("screens", fetchScreens);

function NotHereYet({ navigation }) {
  const { isFetching, refetch } = useLaterScreens();
  const onBack = navigation.canGoBack() && navigation.goBack;
  return (
    <Screen header={<Header title={t("One moment")} onBack={onBack} />}>
      {isFetching ? (
        <Waiting label={t("Fetching the rest of the app…")} />
      ) : (
        <DownloadProblem
          tone="warning"
          message={t("No connection. This screen has to be downloaded first.")}
          onRetry={() => refetch()}
        />
      )}
    </Screen>
  );
}

/** The component of that name in laterScreens.js. */
export const laterScreen = (name) =>
  function LaterScreen(props) {
    const Fetched = useLaterScreens().data?.[name];
    return Fetched ? <Fetched {...props} /> : <NotHereYet {...props} />;
  };
