import { startApiProcess } from "../api/test/support/process";
import { item, plan } from "./support/planned";
import { expect, installed, SITE, test } from "./support/public-site";
import { button, expectAccessible, text } from "./support/screen";
import { DAY, member, openWith, record, scan, storedRecords } from "./support/stored";

const DINNERS = [
  ["1||onion", "1|lb|chicken thighs", "4||eggs"],
  ["2||onions", "2|cups|chicken broth", "2||limes"],
];
const stored = (since = Date.now()) => ({
  ...member({ since, diets: ["gluten-free"] }),
  ...scan(["egg"]),
  ...plan(DINNERS),
});

const linkIn = message => message.split("\n").at(-1);
const storage = page => page.evaluate(() => ({ ...localStorage }));

async function paste(page, pasted) {
  const field = page.getByLabel("Add an item").filter({ visible: true });
  await field.focus();
  await page.keyboard.insertText(pasted);
  await button(page, "Add").click();
}

async function send(page, name) {
  await page.evaluate(() => delete window.shared);
  await button(page, name).click();
  return (await page.waitForFunction(() => window.shared)).jsonValue();
}

async function shareList(page) {
  await button(page, "Share").click();
  return send(page, /^Send \d+ item/);
}

/** An owner who has shared the list, and a shopper who has opened its link. */
async function handOver(newPhone, records = stored()) {
  const [owner, shopper] = [await newPhone(), await newPhone()];
  await openWith(owner, records, "/shopping");
  const message = await shareList(owner);
  await shopper.goto(linkIn(message));
  return { owner, shopper, message };
}

async function buy(shopper, ...names) {
  for (const name of names) await item(shopper, name).click();
  return send(shopper, /^Send back/);
}

test("from the owner's phone to an empty browser, offline in the shop, and back", async ({ newPhone }) => {
  const { owner, shopper, message } = await handOver(newPhone);
  expect(message).toMatch(/- 3 onions\n[^]*\n\nTick it off here:\nhttp:\/\/fridge\.example\.com\/list#v1-[\w-]+$/);
  await expect(shopper.getByRole("heading", { level: 2 })).toHaveText(["Produce", "Meat & Fish", "Pantry"]);
  await expect(item(shopper, "chicken broth")).toContainText("Choose a gluten-free one");
  await expect(button(shopper, "Send back")).toBeDisabled();
  await installed(shopper);

  await shopper.context().setOffline(true);
  await item(shopper, "3 onions").click();
  await shopper.reload();
  await expect(item(shopper, "3 onions")).toBeChecked();
  await expect(item(shopper, "2 limes")).not.toBeChecked();
  await expectAccessible(shopper);
  const reply = await buy(shopper, "chicken thighs");
  expect(reply).toMatch(/^Bought 2 of 4 from your shopping list\.\n\nNot bought\n- 2 limes\n/);
  expect(Object.keys(await storage(shopper))).toEqual([expect.stringMatching(/^errands\\/)]);

  await owner.goto(linkIn(reply));
  await expect(text(owner, "2 of the 4 you sent came back as bought.")).toBeVisible();
  expect(await storedRecords(owner, "kitchen-entries")).toEqual([]);
  await expectAccessible(owner);
  await button(owner, "Tick 2 items as bought").click();
  await expect(owner.getByRole("checkbox", { checked: true })).toHaveText([/3 onions/, /chicken thighs/]);

  const ticks = await storedRecords(owner, "kitchen-entries");
  await owner.goto(linkIn(reply));
  await expect(text(owner, "Nothing here is left to tick")).toBeVisible();
  await expect(text(owner, "Already ticked")).toBeVisible();
  await button(owner, "Open my list").click();
  await expect(text(owner, "2 of 4 bought")).toBeVisible();
  expect(await storedRecords(owner, "kitchen-entries")).toEqual(ticks);
});

test("a reply on another device changes nothing and says where to open it", async ({ newPhone }) => {
  const { shopper } = await handOver(newPhone);
  const reply = await buy(shopper, "2 limes");
  await shopper.goto(linkIn(reply));
  await expect(text(shopper, "Open this where the list was sent from")).toBeVisible();
  await expectAccessible(shopper);
  await shopper.context().grantPermissions(["clipboard-read", "clipboard-write"]);
  await button(shopper, "Copy the link").click();
  await expect(text(shopper, "Link copied")).toBeVisible();
  expect(await shopper.evaluate(() => navigator.clipboard.readText())).toBe(linkIn(reply));
  for (const store of ["profile", "trial", "kitchen-entries"]) expect(await storedRecords(shopper, store)).toEqual([]);
});

test("a lapsed owner can share and see the reply, but not tick", async ({ newPhone }) => {
  const { owner, shopper } = await handOver(newPhone, stored(Date.now() - 20 * DAY));
  await owner.goto(linkIn(await buy(shopper, "2 limes")));
  await expect(text(owner, "2 limes")).toBeVisible();
  await expect(text(owner, "Your list is read-only")).toBeVisible();
  await expect(button(owner, /^Tick/)).toHaveCount(0);
});

test("a lapsed visitor can tick, and their own data is not touched", async ({ newPhone }) => {
  const { shopper, message } = await handOver(newPhone);
  // Any launch of their own would rewrite these older records.
  const own = { ...stored(Date.now() - 20 * DAY), ...record("list-preferences", "current", { units: "metric" }) };
  await shopper.clock.install();
  await openWith(shopper, own, linkIn(message));
  await item(shopper, "2 limes").click();
  await expect(item(shopper, "2 limes")).toBeChecked();
  await shopper.clock.runFor(10_000);
  expect(
    Object.entries(await storage(shopper))
      .filter(([key]) => !key.startsWith("errands\\"))
      .sort(),
  ).toEqual(Object.entries(own).sort());
});

test("a bad link says what is wrong, and a good one's text stays text", async ({ newPhone }) => {
  const [owner, shopper] = [await newPhone(), await newPhone()];
  const markup = "<img src=x onerror=alert()> {{count}}";
  await openWith(owner, stored(), "/shopping");
  await paste(owner, markup);
  const link = linkIn(await shareList(owner));
  const opened = [
    [link.slice(0, -9), "This link is cut off or changed"],
    [`${link}.`, markup],
    [link.replace(/.$/, last => (last === "a" ? "b" : "a")), "This link is cut off or changed"],
    [link.replace("#v1", "#v2"), "This link is from a newer version"],
    [link.replace("#", "?fbclid=x#"), markup],
    [`${SITE}/list`, "This link is cut off or changed"],
    [`${SITE}/list#v1-500000-${"a".repeat(500_000)}`, "This link is too long"],
    [`${SITE}/list#v1-5-%E0%A4%A`, "This link is cut off or changed"],
    [`${SITE}/bought#v1-40-abc`, "This link is cut off or changed"],
  ];
  for (const [address, said] of opened) {
    await shopper.goto(address);
    await expect(text(shopper, said)).toBeVisible();
    await expect(shopper.locator("img[src=x]")).toHaveCount(0);
  }
  await expectAccessible(shopper);
});

test("with PUBLIC_URL, a list shared at a home address links to the public one", async ({ page }) => {
  const backend = await startApiProcess({ SCAN_STAND_IN: "fixed", PUBLIC_URL: SITE });
  try {
    await page.addInitScript(records => {
      Object.assign(localStorage, records);
      navigator.share = async ({ text }) => void (window.shared = text);
    }, stored());
    await page.goto(`${backend.url}/shopping`);
    expect(linkIn(await shareList(page))).toContain(`${SITE}/list#v1-`);
  } finally {
    await backend.close();
  }
});

test("the reply can be pasted into the add field, after the plan has changed", async ({ newPhone }) => {
  const { owner, shopper } = await handOver(newPhone);
  const reply = await buy(shopper, "3 onions", "2 limes", "chicken thighs");
  await openWith(owner, plan([["1|lb|chicken thighs"], ["30||onions"]], { firstId: 20 }), "/shopping");

  await paste(owner, reply.slice(0, -5));
  await expect(owner.getByRole("alert")).toHaveText(/^That link is missing, cut off or changed/);
  await owner.getByLabel("Add an item").clear();
  await paste(owner, reply);
  await expect(owner.getByRole("heading", { level: 2 })).toHaveText([
    "To tick as bought",
    "To tick, though the list now asks for more",
    "No longer needed for those dinners, or removed",
  ]);
  await button(owner, "Tick 2 items as bought").click();
  await expect(item(owner, "chicken thighs")).toBeChecked();
  await expect(item(owner, /more.* onions/)).not.toBeChecked();
  await expect(owner.getByLabel("Add an item")).toBeEmpty();
  await button(owner, "Undo").click();
  await expect(item(owner, "chicken thighs")).not.toBeChecked();
});

test("at a home address there is no link, and pasting the message restores the list", async ({
  newPhone,
  backendUrl,
}) => {
  const [owner, other] = [await newPhone(), await newPhone()];
  await owner.addInitScript(records => Object.assign(localStorage, records), stored());
  await owner.goto(`${backendUrl}/shopping`);
  const message = await shareList(owner);
  expect(message).not.toMatch(/http|Tick it off/);

  await openWith(other, member(), "/shopping");
  await paste(other, message);
  await expect(text(other, "Added 4 items from the shared list")).toBeVisible();
  await expect(other.getByRole("heading", { level: 2 })).toHaveText(["Produce", "Meat & Fish", "Pantry"]);
  await expect(item(other, "chicken broth")).toContainText("choose a gluten-free one");
  await paste(other, message);
  await expect(text(other, "All of that is on your list already")).toBeVisible();
});
