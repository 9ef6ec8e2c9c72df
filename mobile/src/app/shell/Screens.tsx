import { Stack } from "expo-router";
import { useIsOnboarded } from "@/entities/member";
import { useNeedsUpdate } from "@/shared/lib/storage";
import { MOTION, usePalette } from "@/shared/ui";
import { UpdateScreen } from "./UpdateScreen";

const MEMBER_ROUTES = [
  "(tabs)",
  "camera",
  "scanning",
  "score/[id]",
  "kitchen",
  "tonight",
  "recipe/[id]",
  "shopping",
  "paywall",
];

/** Until the disclaimer is accepted, a member's screen leads to onboarding. Sources and a handed-over list are open to all. */
export function Screens() {
  const isOnboarded = useIsOnboarded();
  const backgroundColor = usePalette().page;
  // Asked after the profile is read: one from a later release must not lead to onboarding.
  if (useNeedsUpdate()) return <UpdateScreen />;
  return (
    <Stack
      screenOptions={{
        headerShown: false,
        animation: "slide_from_right",
        animationDuration: MOTION.slow,
        contentStyle: { backgroundColor },
      }}
    >
      <Stack.Protected guard={isOnboarded}>
        {MEMBER_ROUTES.map(name => (
          <Stack.Screen key={name} name={name} />
        ))}
      </Stack.Protected>
      <Stack.Protected guard={!isOnboarded}>
        <Stack.Screen name="onboarding" options={{ animation: "fade" }} />
      </Stack.Protected>
    </Stack>
  );
}
