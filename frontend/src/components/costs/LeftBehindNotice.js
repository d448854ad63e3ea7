import { t } from "@tripcost/domain";

import Notice from "../ui/Notice";

export default function LeftBehindNotice({ draft: { receiptsLeftBehind: count } }) {
  return (
    <Notice
      message={
        count > 0 &&
        t(
          "{count, plural, one {The earlier trip's receipt was} other {The earlier trip's # receipts were}} not copied. Add this trip's own.",
          { count },
        )
      }
    />
  );
}
