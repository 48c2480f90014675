import { Linking } from "react-native";
import { Text } from "react-native-paper";

import type { AccountContact } from "@tagalong/contract";
import { formatPhone } from "@tagalong/contract/phones";

import { Pill, Split } from "@/components/ui";
import { toast } from "@/lib/toast";

/** A phone number or an e-mail address, with the device's own app for it. */
export function Reach({ phone, email }: Partial<AccountContact>) {
  const address = phone ?? email;
  if (!address) return null;
  const open = () =>
    Linking.openURL(phone ? `tel:${phone}` : `mailto:${address.split("@").map(encodeURIComponent).join("@")}`).catch(
      () => toast.error("This device has no app for that"),
    );
  return (
    <Split>
      <Text selectable variant="bodyMedium" maxFontSizeMultiplier={1.5} style={{ flexShrink: 1 }}>
        {phone ? formatPhone(phone) : email}
      </Text>
      <Pill mode="tonal" icon={phone ? "phone" : "email-outline"} label={phone ? "Call" : "E-mail"} onPress={open} />
    </Split>
  );
}
