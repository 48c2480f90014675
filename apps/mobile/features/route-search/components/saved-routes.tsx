import { useState } from "react";
import { StyleSheet, View } from "react-native";

import { useNavigation } from "@react-navigation/native";

import type { TravelerRoute } from "@tagalong/contract";

import { EmptyState, QueryView, ScrollScreen } from "@/components/screens";
import { Pill } from "@/components/ui";
import { confirm } from "@/lib/confirm";
import { space } from "@/lib/theme";

import { useDeleteRoute } from "../api/delete-route";
import { useSavedRoutes } from "../api/list-saved-routes";
import { RouteFormSheet } from "./route-form-sheet";
import { SavedRouteCard } from "./saved-route-card";

export function SavedRoutes() {
  const navigation = useNavigation();
  const query = useSavedRoutes();
  const deletion = useDeleteRoute();
  const [editing, setEditing] = useState<TravelerRoute>();

  async function askToDelete({ id, name }: TravelerRoute): Promise<void> {
    const message = `You will no longer hear of new jobs along "${name}".`;
    if (await confirm({ title: "Delete this route?", message, confirmLabel: "Delete route", destructive: true })) {
      deletion.mutate(id);
    }
  }

  const actions = (route: TravelerRoute) => (
    <View style={styles.actions}>
      <Pill mode="text" icon="pencil-outline" label="Edit" onPress={() => setEditing(route)} />
      <Pill
        destructive
        mode="text"
        icon="trash-can-outline"
        label="Delete"
        busy={deletion.isPending && deletion.variables === route.id}
        onPress={() => askToDelete(route)}
      />
    </View>
  );

  return (
    <ScrollScreen onRefresh={query.refetch}>
      <QueryView query={query}>
        {(routes) =>
          routes.length > 0 ? (
            routes.map((route) => <SavedRouteCard key={route.id} route={route} footer={actions(route)} />)
          ) : (
            <EmptyState
              icon="bookmark-outline"
              title="No saved routes"
              message="Save a trip that you often make, and hear when a job fits it."
              action={{
                label: "Plan a route",
                onPress: () => navigation.navigate("RouteSearch", undefined, { pop: true }),
              }}
            />
          )
        }
      </QueryView>
      {editing && (
        <RouteFormSheet
          title="Edit route"
          initial={query.data?.find(({ id }) => id === editing.id) ?? editing}
          toInput={(body) => ({ id: editing.id, body })}
          onClose={() => setEditing(undefined)}
        />
      )}
    </ScrollScreen>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: "row", flexWrap: "wrap", justifyContent: "flex-end", margin: -space.md },
});
