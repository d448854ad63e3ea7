import { useQuery } from "@tanstack/react-query";
import { t } from "@tripcost/domain";

import { isReleaseGone, reloadApp } from "../../services/offlineApp";
import Button from "./Button";
import Notice from "./Notice";

/** The Notice for a part of the app that could not be fetched. After a release, only a reload helps. */
export default function DownloadProblem({ onRetry, children, ...notice }) {
  const { data: isGone } = useQuery({
    queryKey: ["isReleaseGone"],
    queryFn: isReleaseGone,
    staleTime: 0,
  });
  const shown = isGone
    ? { message: t("The app has been updated. Reload it to go on. Your trips are kept.") }
    : notice;
  return (
    <Notice {...shown}>
      {!isGone && <Button variant="link" label={t("Retry")} onPress={onRetry} />}
      {/* Some browsers never ask for a module twice. This is offered once the server answers. */}
      {isGone !== undefined && <Button variant="link" label={t("Reload")} onPress={reloadApp} />}
      {children}
    </Notice>
  );
}
