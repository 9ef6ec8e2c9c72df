import { rateFridge } from "@fridge/core";
import { keepModel, type OpenModel } from "./model-keeper";
import { freshCommentary, NOT_A_FRIDGE, type Scanner } from "./scanner";

/** The model in this process finds the foods; the rubric scores them and the writer jokes about them. */
export function embeddedScanner(open: OpenModel, onTrouble?: (news: string) => void): Scanner {
  const model = keepModel(open, onTrouble);

  return {
    // One scan already keeps every core busy.
    slots: 1,
    ready: model.ready,
    assertReady: model.current,
    close: model.close,
    async scan(photo, restrictions, signal) {
      const sighting = await model.look(photo, signal);
      if (!sighting.isFridge) return { ...NOT_A_FRIDGE, ...sighting, scanner: "embedded" };
      return {
        ...sighting,
        ...rateFridge(sighting.items),
        ...freshCommentary(sighting, restrictions),
        scanner: "embedded",
      };
    },
  };
}
