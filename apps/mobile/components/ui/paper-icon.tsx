import type { ComponentProps, ReactNode } from "react";
import { View } from "react-native";

import MaterialCommunityIcons from "@expo/vector-icons/MaterialCommunityIcons";
import { useFonts } from "expo-font";

type Name = ComponentProps<typeof MaterialCommunityIcons>["name"];

interface IconProps {
  name: string;
  size: number;
  color?: string;
}

/** Hidden from screen readers, which would read the glyph. */
function Square({ size, children }: { size: number; children?: ReactNode }) {
  return (
    <View aria-hidden style={{ width: size, height: size, pointerEvents: "none" }}>
      {children}
    </View>
  );
}

function PaperIcon({ name, size, color }: IconProps) {
  return (
    <Square size={size}>
      <MaterialCommunityIcons name={name as Name} size={size} color={color} style={{ lineHeight: size }} />
    </Square>
  );
}

/**
 * Loads the icon font, and gives Paper's `icon` setting. The font is large, so no screen waits for it: an empty square
 * holds each icon's place. A load that has timed out may still finish.
 */
export function usePaperIcon(): (props: IconProps) => ReactNode {
  const [isLoaded, error] = useFonts(MaterialCommunityIcons.font);
  return isLoaded || error ? PaperIcon : Square;
}
