import type { DeliveryDetail, Door } from "@tagalong/contract";

import { HandlingTags, IconLine } from "@/components/ui";

import type { ActionName } from "../arrange-actions";
import { useCounter } from "../hooks/use-counter";
import { DOOR_NAMES, endAt } from "../stages";
import { ContactRow, Instruction } from "./contact-lines";
import { Actions } from "./delivery-actions";
import { StopCard } from "./stop-card";

interface CurrentStopProps {
  delivery: DeliveryDetail;
  door: Door;
  isLater: boolean;
  actions: ActionName[];
}

/** All that the Traveler needs at this Delivery's next door, and nothing of the other one. */
export function CurrentStop({ delivery, door, isLater, actions }: CurrentStopProps) {
  const { reference, itemTitle, leave, recipientNote } = delivery;
  const end = endAt(door);
  const contact = delivery[`${end}Contact`];
  const counter = useCounter(delivery);
  const marks = new Set((counter ?? [delivery]).flatMap(({ handling = [] }) => handling));
  const isThere = Boolean(delivery.arrival?.waitEndsAt);
  return (
    <StopCard
      kind={end}
      place={delivery[end]}
      caption={`${DOOR_NAMES[door]}${isLater ? ", later" : ""}`}
      isThere={isThere}
      buttons={actions.length > 0 && <Actions delivery={delivery} actions={actions} slot="near" />}
    >
      {door === "dropoff" && (
        <Instruction icon="home-import-outline">{leave && `You may leave it: ${leave.where}`}</Instruction>
      )}
      <ContactRow contact={contact} />
      <Instruction icon="sign-direction">{contact?.instructions}</Instruction>
      {door !== "pickup" && (
        <Instruction icon="account-voice">{recipientNote && `From the Recipient: ${recipientNote}`}</Instruction>
      )}
      <Instruction icon="note-text-outline">{delivery.note}</Instruction>
      <IconLine icon="package-variant-closed">
        {counter
          ? `${counter.length} parcels: ${counter.map((parcel) => parcel.reference).join(", ")}`
          : `${reference} · ${itemTitle}`}
      </IconLine>
      <HandlingTags marks={[...marks]} />
    </StopCard>
  );
}
