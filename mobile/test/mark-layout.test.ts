import { frameIn, layOutMarks, onStage, overlap } from "@/entities/scan/model/mark-layout";

const NAMES = ["egg", "orange juice", "milk", "salad dressing", "ground beef", "lime"];
const area = ({ width, height }) => width * height;

function scene(seed) {
  const random = () => (seed = (seed * 16807) % 2147483647) / 2147483647;
  const stage = random() < 0.5 ? { width: 390, height: 420 } : { width: 320, height: 200 };
  const frame = frameIn(stage, random() < 0.5 ? { width: 3, height: 4 } : { width: 16, height: 9 });
  const foods = count =>
    Array.from({ length: count }, (_, place) => {
      const [width, height] = [0.05 + random() * 0.3, 0.05 + random() * 0.2];
      const box = { x: random() * (1 - width), y: random() * (1 - height), width, height };
      return { name: NAMES[place % NAMES.length], box: onStage(box, frame) };
    });
  const score = { x: 12, y: stage.height - 34, width: 90, height: 34 };
  return { stage, frame, score, items: foods(1 + Math.floor(random() * 20)), maybe: foods(5) };
}

test.each(Array.from({ length: 25 }, (_, run) => 7919 * (run + 1) ** 2))("marks bury nothing (seed %d)", seed => {
  const { stage, frame, score, items, maybe } = scene(seed);
  const marks = layOutMarks([items], stage, frame, [score]);
  const labels = marks.filter(({ isCrowded }) => !isCrowded).map(({ label }) => label);
  const dots = marks.map(({ dot }) => ({ x: dot.x - 6, y: dot.y - 6, width: 12, height: 12 }));

  expect(labels.length).toBeGreaterThan(0);
  for (const label of labels) {
    expect(overlap(label, { x: 0, y: 0, ...stage })).toBeCloseTo(area(label));
    expect([score, ...dots, ...labels].filter(other => overlap(label, other) > 0)).toEqual([label]);
  }
  for (const { box, dot } of marks) {
    expect(overlap(box, { ...dot, width: 0.1, height: 0.1 })).toBeGreaterThan(0);
    expect(labels.reduce((hidden, label) => hidden + overlap(label, box), 0)).toBeLessThan(area(box) / 8);
  }
  expect(layOutMarks([items, maybe], stage, frame, [score]).slice(0, items.length)).toEqual(marks);
});
