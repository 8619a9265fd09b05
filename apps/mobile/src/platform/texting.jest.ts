import { composeText } from "./texting";

const mockNative = { isAvailableAsync: jest.fn(), sendSMSAsync: jest.fn() };
jest.mock("expo-modules-core", () => {
  const core = jest.requireActual<typeof import("expo-modules-core")>("expo-modules-core");
  const sms = {
    isAvailableAsync: () => mockNative.isAvailableAsync(),
    sendSMSAsync: (...args: unknown[]) => mockNative.sendSMSAsync(...args),
  };
  return {
    ...core,
    requireNativeModule: (name: string) => (name === "ExpoSMS" ? sms : core.requireNativeModule(name)),
  };
});

beforeEach(() => mockNative.sendSMSAsync.mockReset());

test("the composer opens with the words and no recipient, and cancelling it is no failure", async () => {
  mockNative.isAvailableAsync.mockResolvedValue(true);
  mockNative.sendSMSAsync.mockResolvedValue({ result: "cancelled" });
  await composeText("14:05: at Ford & Bridge.");
  expect(mockNative.sendSMSAsync).toHaveBeenCalledWith([], "14:05: at Ford & Bridge.", {});
});

test("a device without messaging says so", async () => {
  mockNative.isAvailableAsync.mockResolvedValue(false);
  await expect(composeText("Hello")).rejects.toThrow("can't send text messages");
  expect(mockNative.sendSMSAsync).not.toHaveBeenCalled();
});
