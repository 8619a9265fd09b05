import type { Theme } from "@react-navigation/native";
import type { NativeStackNavigationOptions } from "@react-navigation/native-stack";
import { useMemo } from "react";
import { FONT, useTheme } from "../../design-system";

const face = (fontFamily: string): Theme["fonts"]["regular"] => ({ fontFamily, fontWeight: "normal" });

export function useNavigationTheme(): Theme {
  const { scheme, colors } = useTheme();
  return useMemo(
    () => ({
      dark: scheme === "dark",
      colors: {
        primary: colors.accent,
        background: colors.page,
        card: colors.card,
        text: colors.text,
        border: colors.line,
        notification: colors.behind,
      },
      fonts: {
        regular: face(FONT.body),
        medium: face(FONT.strong),
        bold: face(FONT.heading),
        heavy: face(FONT.heading),
      },
    }),
    [scheme, colors],
  );
}

export function stackOptions({ theme: { colors } }: { theme: Theme }): NativeStackNavigationOptions {
  return {
    headerShadowVisible: false,
    headerTitleAlign: "center",
    headerTintColor: colors.primary,
    headerTitleStyle: { fontFamily: FONT.heading, fontSize: 17, color: colors.text },
    headerBackButtonDisplayMode: "minimal",
  };
}
