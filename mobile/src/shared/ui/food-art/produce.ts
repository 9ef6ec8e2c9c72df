import avocado from "@iconify-icons/fluent-emoji-flat/avocado";
import banana from "@iconify-icons/fluent-emoji-flat/banana";
import bellPepper from "@iconify-icons/fluent-emoji-flat/bell-pepper";
import blueberries from "@iconify-icons/fluent-emoji-flat/blueberries";
import broccoli from "@iconify-icons/fluent-emoji-flat/broccoli";
import carrot from "@iconify-icons/fluent-emoji-flat/carrot";
import cherries from "@iconify-icons/fluent-emoji-flat/cherries";
import coconut from "@iconify-icons/fluent-emoji-flat/coconut";
import cucumber from "@iconify-icons/fluent-emoji-flat/cucumber";
import earOfCorn from "@iconify-icons/fluent-emoji-flat/ear-of-corn";
import eggplant from "@iconify-icons/fluent-emoji-flat/eggplant";
import garlic from "@iconify-icons/fluent-emoji-flat/garlic";
import grapes from "@iconify-icons/fluent-emoji-flat/grapes";
import greenApple from "@iconify-icons/fluent-emoji-flat/green-apple";
import greenSalad from "@iconify-icons/fluent-emoji-flat/green-salad";
import herb from "@iconify-icons/fluent-emoji-flat/herb";
import hotPepper from "@iconify-icons/fluent-emoji-flat/hot-pepper";
import kiwiFruit from "@iconify-icons/fluent-emoji-flat/kiwi-fruit";
import leafyGreen from "@iconify-icons/fluent-emoji-flat/leafy-green";
import lemon from "@iconify-icons/fluent-emoji-flat/lemon";
import mango from "@iconify-icons/fluent-emoji-flat/mango";
import melon from "@iconify-icons/fluent-emoji-flat/melon";
import onion from "@iconify-icons/fluent-emoji-flat/onion";
import peach from "@iconify-icons/fluent-emoji-flat/peach";
import pear from "@iconify-icons/fluent-emoji-flat/pear";
import pineapple from "@iconify-icons/fluent-emoji-flat/pineapple";
import potato from "@iconify-icons/fluent-emoji-flat/potato";
import redApple from "@iconify-icons/fluent-emoji-flat/red-apple";
import roastedSweetPotato from "@iconify-icons/fluent-emoji-flat/roasted-sweet-potato";
import strawberry from "@iconify-icons/fluent-emoji-flat/strawberry";
import tangerine from "@iconify-icons/fluent-emoji-flat/tangerine";
import tomato from "@iconify-icons/fluent-emoji-flat/tomato";
import watermelon from "@iconify-icons/fluent-emoji-flat/watermelon";
import { ART_COLORS as C } from "../tokens/food-colors";
import { jar } from "./packs";
import {
  bramble,
  cabbage,
  ginger,
  greenBeans,
  mushroom,
  pod,
  pumpkin,
  recolored,
  root,
  stalks,
  zucchini,
} from "./shapes";

const round = (fill: string) => recolored(tangerine.body, [C.green, fill]);
const pepper = (light: string, dark: string) => recolored(bellPepper.body, [C.green, light, dark]);

/** By the food's name in the food table. Its kinds share its picture. */
// prettier-ignore
export const PRODUCE: Readonly<Record<string, string>> = {
  apple: redApple.body, "green apple": greenApple.body, "golden delicious apple": recolored(redApple.body, [C.green, C.yellow]),
  applesauce: jar(C.yellow, C.green), apricot: recolored(peach.body, [C.green, C.amber, C.orange]),
  avocado: avocado.body, banana: banana.body, blackberry: bramble(C.purple, C.lilac), blueberry: blueberries.body,
  cherry: cherries.body, "fresh coconut": coconut.body, grape: grapes.body, grapefruit: round(C.coral),
  kiwi: kiwiFruit.body, lemon: lemon.body, lime: recolored(lemon.body, [C.darkGreen, C.lime]), mango: mango.body,
  melon: melon.body, nectarine: peach.body, orange: tangerine.body, peach: peach.body, pear: pear.body,
  pineapple: pineapple.body, plum: round(C.purple), pomegranate: round(C.crimson),
  raspberry: bramble(C.crimson, C.pink), strawberry: strawberry.body, watermelon: watermelon.body,

  asparagus: stalks(C.lime, C.darkGreen), beet: root(C.purple), "golden beet": root(C.amber),
  "bell pepper": pepper(C.red, C.crimson), "green bell pepper": bellPepper.body,
  "yellow bell pepper": pepper(C.yellow, C.amber), "orange bell pepper": pepper(C.amber, C.orange),
  broccoli: broccoli.body, broccolini: broccoli.body, "brussels sprout": cabbage(C.darkGreen, C.lime),
  cabbage: cabbage(C.green, C.paleGreen), "red cabbage": cabbage(C.purple, C.lilac), carrot: carrot.body,
  cauliflower: recolored(broccoli.body, [C.green, C.sand]), celery: stalks(C.lime, C.green),
  "chili pepper": hotPepper.body, "green chili": recolored(hotPepper.body, [C.green, C.darkGreen]),
  jalapeno: recolored(hotPepper.body, [C.green, C.darkGreen]), corn: earOfCorn.body, cucumber: cucumber.body,
  edamame: pod(C.green), eggplant: eggplant.body, garlic: garlic.body, ginger, "green bean": greenBeans,
  "green onion": stalks(C.steel, C.green), herb: herb.body, "leafy greens": leafyGreen.body,
  leek: stalks(C.paleGreen, C.darkGreen), lettuce: recolored(leafyGreen.body, [C.green, C.lime, C.paleGreen]),
  mushroom, onion: onion.body, "red onion": recolored(onion.body, [C.purple, C.lilac, C.crimson]),
  parsnip: recolored(carrot.body, [C.green, C.sand, C.tan]), pea: pod(C.green), "snap pea": pod(C.green),
  potato: potato.body, pumpkin, radish: root(C.crimson), salad: greenSalad.body,
  "sweet potato": roastedSweetPotato.body, tomato: tomato.body, turnip: root(C.lilac), zucchini,
};
