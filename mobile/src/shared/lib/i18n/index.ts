import { createInstance } from "i18next";
import { initReactI18next } from "react-i18next";
import camera from "./en/camera.json";
import common from "./en/common.json";
import handover from "./en/handover.json";
import history from "./en/history.json";
import home from "./en/home.json";
import kitchen from "./en/kitchen.json";
import list from "./en/list.json";
import onboarding from "./en/onboarding.json";
import paywall from "./en/paywall.json";
import plan from "./en/plan.json";
import recipe from "./en/recipe.json";
import score from "./en/score.json";
import settings from "./en/settings.json";
import sources from "./en/sources.json";
import taste from "./en/taste.json";
import tonight from "./en/tonight.json";

const en = {
  camera,
  common,
  handover,
  history,
  home,
  kitchen,
  list,
  onboarding,
  paywall,
  plan,
  recipe,
  score,
  settings,
  sources,
  taste,
  tonight,
};

declare module "i18next" {
  interface CustomTypeOptions {
    defaultNS: "common";
    resources: typeof en;
  }
}

export const i18n = createInstance();

// React draws text as text, so escaping it here would show entities to the user.
void i18n.use(initReactI18next).init({
  lng: "en",
  resources: { en },
  defaultNS: "common",
  initAsync: false,
  interpolation: { escapeValue: false },
});
