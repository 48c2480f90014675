import { useState } from "react";
import { Text } from "react-native-paper";

import type { Delivery, DeliveryDetail } from "@tagalong/contract";
import { formatPhone } from "@tagalong/contract/phones";

import { Card, Pill, QuietText, Sheet } from "@/components/ui";
import { toast } from "@/lib/toast";
import { composeText } from "@/platform/text-message";

import { useMarkTexted } from "../api/mark-texted";
import type { ActionProps, Look } from "./action";

type Kind = "recipient" | "pickup" | "return";

// A link comes last, so that no messaging app takes a full stop for part of it.
function textOf(delivery: DeliveryDetail, kind: Kind) {
  const { shipper, itemTitle, pickupContact, dropoffContact } = delivery;
  const toPickup = { to: pickupContact, whom: "the person at the pickup" };
  return {
    recipient: {
      to: dropoffContact,
      whom: "the Recipient",
      holds: "Link and code",
      body:
        `${shipper.displayName} is sending you "${itemTitle}" with Tagalong. ` +
        `When you have it, tell the Traveler this code: ${delivery.handoverCode}. Follow it live: ${delivery.trackingUrl}`,
    },
    pickup: {
      ...toPickup,
      holds: "Link",
      body: `${shipper.displayName} is having "${itemTitle}" collected from you with Tagalong. See who is coming, and when: ${delivery.pickupUrl}`,
    },
    return: {
      ...toPickup,
      holds: "Code",
      body: `"${itemTitle}" is coming back to you with Tagalong. When you have it, tell the Traveler this code: ${delivery.returnCode}`,
    },
  }[kind];
}

function labelOf({ recipientTextedAt, pickupTextedAt }: Delivery, kind: Kind): string {
  if (kind === "recipient") return recipientTextedAt ? "Text again" : "Text the Recipient";
  if (kind === "pickup") return pickupTextedAt ? "Text the pickup again" : "Text the pickup";
  return "Text the return code";
}

interface TextButtonProps {
  delivery: Delivery;
  kind: Kind;
  look?: Look;
  /** Gives the code and the links, which a list does not hold. Nothing, if there is no text to send. */
  read: () => Promise<DeliveryDetail | undefined>;
  isReading?: boolean;
}

/** The Shipper's text to the person at one end, sent by the phone's own app. */
export function TextButton({ delivery, kind, look, read, isReading }: TextButtonProps) {
  const [unsent, setUnsent] = useState<{ whom: string; message: string }>();
  const [isShown, setIsShown] = useState(false);
  const mark = useMarkTexted(delivery.id);

  async function send() {
    const detail = await read();
    if (!detail) return;
    const { to, whom, holds, body } = textOf(detail, kind);
    const message = to?.name ? `Hi ${to.name}. ${body}` : body;
    const outcome = await composeText(message, to?.phone).catch(() => {
      setUnsent({ whom, message });
      setIsShown(true);
    });
    if (outcome === "copied") {
      toast.info(`${holds} copied. Paste that in a text to ${to?.phone ? formatPhone(to.phone) : whom}.`);
    }
    if (outcome && outcome !== "unsent" && kind !== "return") mark.mutate(kind);
  }

  return (
    <>
      <Pill {...look} label={labelOf(delivery, kind)} busy={isReading || mark.isPending} onPress={send} />
      <Sheet visible={isShown} title={`Text ${unsent?.whom}`} onDismiss={() => setIsShown(false)}>
        <QuietText>No messaging app could be opened. Copy this, and send it yourself.</QuietText>
        <Card>
          <Text selectable>{unsent?.message}</Text>
        </Card>
      </Sheet>
    </>
  );
}

export const TextContact = (props: ActionProps & { kind: Kind }) => (
  <TextButton {...props} read={async () => props.delivery} />
);
