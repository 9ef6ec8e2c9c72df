import { act, renderHook } from "@testing-library/react-native";
import { getItem, keychain } from "expo-secure-store";
import { createProfile, recoverTrialStart, refreshEntitlement, subscribe, useAccess } from "@/entities/member";
import { fileNamed, reinstall, relaunch } from "./phone";

const DAY = 24 * 60 * 60 * 1000;
const INSTALLED = Date.parse("2027-03-20T12:00:00Z");
const onboard = () => act(() => createProfile({ diets: [], cuisines: [] }));
const access = () => renderHook(useAccess).result.current;

function setStoreAccount(standing) {
  fileNamed("store-account").set("current", JSON.stringify({ v: 1, data: standing }));
  relaunch();
}

beforeEach(() => {
  jest.useFakeTimers({ now: INSTALLED });
  keychain.clear();
  reinstall();
  onboard();
});

test("the trial runs for exactly 14 days, and ends while the app is open", () => {
  expect(access().daysLeft).toBe(14);
  jest.setSystemTime(INSTALLED + 14 * DAY - 1);
  const { result } = renderHook(useAccess);
  expect(result.current).toMatchObject({ daysLeft: 1, hasAccess: true });
  act(() => jest.advanceTimersByTime(15_000));
  expect(result.current).toMatchObject({ daysLeft: 0, hasAccess: false });
});

test("a secure store that throws, as after an Android reinstall, leaves the restored start standing", () => {
  jest.setSystemTime(INSTALLED + 10 * DAY);
  getItem.mockImplementationOnce(() => {
    throw new Error("Could not decrypt");
  });
  recoverTrialStart();
  expect(access().daysLeft).toBe(4);
});

test("with both stores lost, a new trial starts", () => {
  jest.setSystemTime(INSTALLED + 10 * DAY);
  keychain.clear();
  reinstall();
  onboard();
  expect(access().daysLeft).toBe(14);
});

test("a subscription renews until the store says it has expired", async () => {
  await subscribe();
  jest.setSystemTime(INSTALLED + 100 * DAY);
  await refreshEntitlement();
  expect(access().isPro).toBe(true);
  setStoreAccount("expired");
  await act(refreshEntitlement);
  expect(access()).toMatchObject({ hasAccess: false, status: "subscriptionEnded" });
});

test("a refused purchase grants nothing", async () => {
  setStoreAccount("refused");
  await expect(subscribe()).rejects.toThrow("refused");
  expect(access().isPro).toBe(false);
});
