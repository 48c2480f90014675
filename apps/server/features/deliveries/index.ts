export { hasAccepted, isNoShow } from "./acceptances";
export { acceptJob, acceptJobs } from "./accepting";
export { isCodeLocked } from "./actions";
export { readAllowance } from "./allowance";
export { callOff, cancel, withdrawUser } from "./cancelling";
export { deliveryDetail } from "./detail";
export { report, resolveDispute } from "./disputes";
export { recipientHasTries, recipientMayAllowLeaving, recipientMayWrite } from "./door/actions";
export { arriveAtDoor, tellNobodyThere } from "./door/arriving";
export { awaitsTrail, followTrail } from "./door/following";
export { relist, reportFailedPickup } from "./door/failed-pickup";
export { allowLeavingAsRecipient, leave } from "./door/leaving";
export { promiseLimits, promisedTime } from "./door/promise";
export { writeRecipientNote } from "./door/recipient-note";
export { findAnotherTraveler } from "./door/replacing";
export { handBack, startReturn } from "./door/returning";
export { doorRoutes } from "./door/routes";
export {
  currentDoor,
  SAME_DOOR_KM,
  isLate,
  isThere,
  isReturning,
  mayStillHandOver,
  openPromise,
  sharesStop,
} from "./door/stage";
export { contactsForTraveler } from "./door/view";
export { createDraft } from "./drafts";
export { deliveryTasks } from "./due";
export { eraseDeliveriesOf, hasActiveDelivery, lockDeliveriesOf } from "./erasing";
export { handOver, markDeparted, pickUp } from "./handover";
export { recheckKept } from "./kept-replies";
export { move, notYourStep, wrongState } from "./moves";
export { pay, payUnpaidCharge } from "./paying";
export { raise } from "./raising";
export { deliveryRoutes } from "./routes";
export { findDelivery, lockDelivery } from "./rows";
export { searchEveryShipment } from "./shipments/search";
export { addStatement } from "./statements";
export { tip } from "./tipping";
export { dropoffOf, jobColumns, jobTimeColumns, pickupOf, toDelivery, toJob } from "./view";
export {
  chatsHaveClosed,
  findOwnDelivery,
  hasLapsed,
  isListed,
  isOwnCase,
  isUnlisted,
  maySee,
  requireParty,
  roleIn,
  seesPrivateDetails,
} from "./visibility";
export { phoneReadings } from "./shipments/readings";
