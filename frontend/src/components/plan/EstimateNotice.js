import { t } from "@tripcost/domain";

import Button from "../ui/Button";
import Notice from "../ui/Notice";
import { describeEstimate } from "./routeWords";

/** Says that the distance of a trip's or a draft's `input` is an estimate, and how good. */
export default function EstimateNotice({ input, onTypeDistance }) {
  return (
    <Notice message={describeEstimate(input)}>
      <Button variant="link" label={t("Type the distance")} onPress={onTypeDistance} />
    </Notice>
  );
}
