import { View } from "react-native";
import { Text } from "react-native-paper";

import { noticeGroupLabels, noticeGroupSchema } from "@tagalong/contract";
import { formatPhone } from "@tagalong/contract/phones";

import { QueryView } from "@/components/screens";
import { Card, QuietText, SkeletonBlock } from "@/components/ui";
import { useMe } from "@/session";

import { useNoticeSettings, useSwitchNoticeGroup } from "../api/notice-settings";
import { SwitchRow } from "./switch-row";

const MEANS = { email: "e-mail", phone: "text" };

export function ClosedAppSettings() {
  const me = useMe();
  const addresses = { email: me.email, phone: me.phone && formatPhone(me.phone) };
  const query = useNoticeSettings();
  const change = useSwitchNoticeGroup();
  const groups = noticeGroupSchema.options.filter((group) => group !== "desk" || me.isOperator);
  return (
    <Card>
      <Text variant="titleSmall">When the app is closed</Text>
      <QueryView query={query} skeleton={<SkeletonBlock height={40} />}>
        {({ sentBy, muted }) =>
          sentBy ? (
            <View>
              <QuietText>{`What you haven't seen goes by ${MEANS[sentBy]} to ${addresses[sentBy]}.`}</QuietText>
              {groups.map((group) => {
                const isChanging = change.isPending && change.variables.group === group;
                const isOn = isChanging ? change.variables.isOn : !muted.includes(group);
                const onPress = () => change.isPending || change.mutate({ group, isOn: !isOn });
                return <SwitchRow key={group} label={noticeGroupLabels[group]} isOn={isOn} onPress={onPress} />;
              })}
            </View>
          ) : (
            <QuietText>{`This service sends no ${MEANS[me.email ? "email" : "phone"]}s, so news waits in your inbox.`}</QuietText>
          )
        }
      </QueryView>
    </Card>
  );
}
