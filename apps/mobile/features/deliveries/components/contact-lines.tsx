import { Linking, StyleSheet, View } from "react-native";
import { Icon, Text } from "react-native-paper";

import type { Contact } from "@tagalong/contract";
import { formatPhone } from "@tagalong/contract/phones";

import { Pill, QuietText } from "@/components/ui";
import { space, useAppTheme } from "@/lib/theme";
import { toast } from "@/lib/toast";

/** Who is at a stop, with a call through the phone's own app. */
export function ContactRow({ contact: { name, phone } = {} }: { contact: Contact | undefined }) {
  if (!name && !phone) return null;
  const shown = phone && formatPhone(phone);
  const call = () =>
    Linking.openURL(`tel:${phone}`).catch(() => toast.error(`This device can't make calls. The number is ${shown}.`));
  return (
    <View style={styles.row}>
      <View style={styles.grow}>
        {name && <Text variant="titleMedium">{name}</Text>}
        {phone && <QuietText selectable>{shown}</QuietText>}
      </View>
      {phone && <Pill mode="tonal" icon="phone" label="Call" onPress={call} />}
    </View>
  );
}

/** Words that someone wrote for the Traveler, in full strength, to be read at a glance. */
export function Instruction({ icon, children }: { icon: string; children: string | null | undefined }) {
  const { colors } = useAppTheme();
  if (!children) return null;
  return (
    <View style={styles.line}>
      <Icon source={icon} size={22} color={colors.onSurfaceVariant} />
      <Text variant="bodyLarge" style={styles.grow}>
        {children}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: space.gap },
  line: { flexDirection: "row", alignItems: "flex-start", gap: space.gap },
  grow: { flex: 1 },
});
