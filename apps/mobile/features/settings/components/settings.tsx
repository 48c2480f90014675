import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";

import { useNavigation } from "@react-navigation/native";

import { formatPhone } from "@tagalong/contract/phones";

import { ScrollScreen } from "@/components/screens";
import { Card, Pill, QuietText } from "@/components/ui";
import { AboutLinks } from "@/features/about";
import { RoleToggle } from "@/features/auth";
import { ModeChoice } from "@/features/jobs";
import { LocationStatus } from "@/features/tracking";
import { space } from "@/lib/theme";
import { useMe } from "@/session";

import { DeleteAccount } from "./delete-account";
import { NoticeSettings } from "./notice-settings";
import { SignOut } from "./sign-out";

const Section = ({ title, children }: { title: string; children: ReactNode }) => (
  <View style={styles.section}>
    <Text variant="titleMedium" role="heading">
      {title}
    </Text>
    {children}
  </View>
);

export function Settings() {
  const { displayName, email, phone, activeRole } = useMe();
  const { navigate } = useNavigation();
  return (
    <ScrollScreen>
      <Section title="Role">
        <RoleToggle />
        {activeRole === "traveler" && <ModeChoice />}
      </Section>
      <Section title="Notifications">
        <NoticeSettings />
      </Section>
      <Section title="Location">
        <LocationStatus />
      </Section>
      <Section title="Account">
        <Card footer={<Pill mode="tonal" label="Edit profile" onPress={() => navigate("EditProfile")} />}>
          <Text variant="titleSmall">{displayName}</Text>
          <QuietText>Signed in as {email ?? (phone && formatPhone(phone))}</QuietText>
        </Card>
        <SignOut />
        <DeleteAccount />
      </Section>
      <AboutLinks />
    </ScrollScreen>
  );
}

const styles = StyleSheet.create({
  section: { gap: space.gap },
});
