import { type DimensionValue, StyleSheet, View } from "react-native";

import { column, space, useAppTheme } from "@/lib/theme";
import { ContentLoader, Rect } from "@/platform/content-loader";

import { Card } from "./card";

/** A shimmering stand-in for a line or a block. */
export function SkeletonBlock({ width = "100%", height = 14 }: { width?: DimensionValue; height?: number }) {
  const { colors } = useAppTheme();
  return (
    <View aria-hidden style={{ width, height }}>
      <ContentLoader width="100%" height={height} backgroundColor={colors.surfaceVariant} foregroundColor={colors.card}>
        <Rect width="100%" height={height} rx={6} />
      </ContentLoader>
    </View>
  );
}

export function CardsSkeleton({ count = 3 }: { count?: number }) {
  return (
    <View accessible role="progressbar" aria-label="Loading" style={styles.list}>
      {Array.from({ length: count }, (_, position) => (
        <Card key={position}>
          <SkeletonBlock width="45%" height={24} />
          <SkeletonBlock width="85%" />
          <SkeletonBlock width="70%" />
          <SkeletonBlock width="25%" height={20} />
        </Card>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { ...column, flexShrink: 1, overflow: "hidden", padding: space.page, gap: space.gap },
});
