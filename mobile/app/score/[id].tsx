import { useLocalSearchParams } from "expo-router";
import { ResultScreen } from "@/widgets/scan-result";

export default function ScoreRoute() {
  const { id, fresh, edit } = useLocalSearchParams<{ id: string; fresh?: string; edit?: string }>();
  return <ResultScreen id={id} fresh={fresh === "1"} edit={edit === "1"} />;
}
