import { useEffect, useEffectEvent } from "react";

import { messages } from "@tagalong/contract";

import { ActionBar } from "@/components/screens";
import { IconLine, Notice, Pill, QuietText, Sheet } from "@/components/ui";
import { locationAccess, openLocationSettings } from "@/platform/background-location";
import { locationWording } from "@/platform/location-wording";

import { useLocationAccess, useRequestLocationAccess } from "../api/location-access";
import { BATTERY_NOTICE, remedyFor } from "../wording";

export const mayCarry = async (): Promise<boolean> => (await locationAccess()) === "granted";

interface LocationSheetProps {
  onGranted: () => void;
  onDismiss: () => void;
}

/** Says why, and what it costs, before the system asks. Mount it to show it. */
export function LocationSheet({ onGranted, onDismiss }: LocationSheetProps) {
  const access = useLocationAccess();
  const request = useRequestLocationAccess();

  // Also when it is granted in Settings, and the person comes back.
  const finish = useEffectEvent(onGranted);
  useEffect(() => {
    if (access === "granted") finish();
  }, [access]);

  const hasAsked = request.isSuccess || request.isError;
  const isBlocked = access === "denied" || access === "switched-off";
  const isRefused = isBlocked || access === "approximate" || (hasAsked && access !== "granted");
  const canDecline = locationWording.canDecline || hasAsked || isBlocked;
  const ask = () => request.mutate();
  const footer = (
    <ActionBar>
      {canDecline && <Pill mode="outlined" label="Not now" onPress={onDismiss} />}
      {isRefused && hasAsked && openLocationSettings ? (
        <Pill label="Open Settings" onPress={() => openLocationSettings?.(access)} />
      ) : (
        <Pill label={hasAsked ? "Try again" : locationWording.proceed} busy={request.isPending} onPress={ask} />
      )}
    </ActionBar>
  );

  return (
    <Sheet
      visible
      title="Share your location"
      hasClose={canDecline}
      onDismiss={canDecline ? onDismiss : ask}
      footer={footer}
    >
      {isRefused && (
        <>
          <Notice tone="error" icon="map-marker-off-outline">
            {messages.locationNeeded}
          </Notice>
          <QuietText>{remedyFor(access)}</QuietText>
        </>
      )}
      <IconLine icon="map-marker-radius-outline">
        From pickup to handover, the Shipper and the Recipient see where their item is. Nobody sees you before or after.
      </IconLine>
      <IconLine icon="cellphone-lock">{locationWording.background}</IconLine>
      <IconLine icon="battery-alert-variant-outline">{BATTERY_NOTICE}</IconLine>
    </Sheet>
  );
}
