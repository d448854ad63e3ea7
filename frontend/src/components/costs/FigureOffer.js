import { t } from "@tripcost/domain";

import { joined, showMonthOf } from "../../services/display";
import OptionRow from "../ui/OptionRow";

/** A bundled figure, with where and when it is from. A tap takes it. */
export default function FigureOffer({ title, country, offer: { month, isOld }, onPress }) {
  return (
    <OptionRow
      lit
      icon="wand-magic-sparkles"
      title={title}
      detail={joined(country, showMonthOf(month), isOld && t("Over a year old"))}
      onPress={onPress}
    />
  );
}
