import { accounts } from "./0001-accounts";
import { deliveries } from "./0002-deliveries";
import { social } from "./0003-social";
import { gateway } from "./0004-gateway";
import { books } from "./0005-books";
import { reviews } from "./0006-reviews";
import { matching } from "./0007-matching";
import { acceptances } from "./0008-acceptances";
import { installation } from "./0009-installation";
import { payments } from "./0010-payments";
import { modes } from "./0011-modes";
import { itineraries } from "./0012-itineraries";
import { jobLegs } from "./0013-job-legs";
import { departedReports } from "./0014-departed-reports";
import { commutes } from "./0015-commutes";
import { routeStops } from "./0016-route-stops";
import { doors } from "./0017-doors";
import { changes } from "./0018-changes";
import { outbox } from "./0019-outbox";
import { shipments } from "./0020-shipments";
import { recipientTries } from "./0021-recipient-tries";
import { desk } from "./0022-desk";
import { reliability } from "./0023-reliability";
import { operatorReasons } from "./0024-operator-reasons";
import { deviceTokens } from "./0025-device-tokens";

/** In order. Once released, a migration never changes: add another. */
export const migrations: Record<string, string> = {
  "0001-accounts": accounts,
  "0002-deliveries": deliveries,
  "0003-social": social,
  "0004-gateway": gateway,
  "0005-books": books,
  "0006-reviews": reviews,
  "0007-matching": matching,
  "0008-acceptances": acceptances,
  "0009-installation": installation,
  "0010-payments": payments,
  "0011-modes": modes,
  "0012-itineraries": itineraries,
  "0013-job-legs": jobLegs,
  "0014-departed-reports": departedReports,
  "0015-commutes": commutes,
  "0016-route-stops": routeStops,
  "0017-doors": doors,
  "0018-changes": changes,
  "0019-outbox": outbox,
  "0020-shipments": shipments,
  "0021-recipient-tries": recipientTries,
  "0022-desk": desk,
  "0023-reliability": reliability,
  "0024-operator-reasons": operatorReasons,
  "0025-device-tokens": deviceTokens,
};
