import { useLocalSearchParams } from "expo-router";
import { ScoreScreen } from "@/features/reveal-score";

export default function ScoreRoute() {
  const { id, fresh, edit } = useLocalSearchParams<{ id: string; fresh?: string; edit?: string }>();
  return <ScoreScreen id={id} fresh={fresh === "1"} edit={edit === "1"} />;
}
