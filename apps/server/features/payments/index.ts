import type { DueTask } from "@server/context";

import { duePayments } from "./advance";
import { dueEarnings } from "./due-earnings";
import { gatewayNews } from "./outcomes";
import { duePayouts } from "./payouts";

export { advancePayment, carryOutIntents } from "./advance";
export { addPayment, chargeReturnFee } from "./charges";
export { closeUnclaimedPayout, closeWallet, erasePaymentMethods, isUnclaimed, whyMoneyWaits } from "./closing";
export { holdOnCard } from "./hold";
export { type Charge, owedCents } from "./hold-plan";
export { accountColumns, post } from "./journal";
export { readCharge, withPayment } from "./payment-rows";
export { carryOutPayout, payOut } from "./payouts";
export { readCaseMoney } from "./receipt";
export { paymentRoutes } from "./routes";
export { type Shares, freezeMoney, maxRulingCents, settleDelivery } from "./settlement";
export { canWriteOff, notStuck, retryCharge, writeOffCharge } from "./stuck";
export { readPaidTip } from "./totals";
export { payWithAnotherCard } from "./unpaid";
export { choosePayoutMethod, readWallet } from "./wallet";

export const paymentTasks: DueTask[] = [duePayments, gatewayNews, dueEarnings, duePayouts];
export { askGateway } from "./gateway-calls";
export { isKnownToGateway } from "./known-to-gateway";
