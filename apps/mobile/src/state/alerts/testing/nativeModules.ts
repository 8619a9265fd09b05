// Stand-ins for the Swift and Kotlin halves of expo-notifications and expo-widgets. Their JavaScript halves
// are the real ones. Import this before anything that uses them.
import type { NotificationRequest, NotificationResponse } from "expo-notifications";

interface NativeRequest {
  identifier: string;
  content: Record<string, unknown> & { title: string; body: string };
  trigger: { type: string; timestamp?: number; channelId?: string } | null;
}

class NativeActivity {
  ending: string | undefined;

  constructor(
    private readonly id: string,
    public props: string,
    public staleAtMs: number,
  ) {}

  getId() {
    return this.id;
  }

  async update(props: string, staleAtMs: number) {
    Object.assign(this, { props, staleAtMs });
  }

  async end(ending: string, _afterMs?: number, props = this.props) {
    Object.assign(this, { ending, props });
  }
}

const mockNative = {
  scheduled: new Map<string, NativeRequest>(),
  presented: new Map<string, NativeRequest>(),
  categories: new Map<string, unknown>(),
  channels: new Map<string, Record<string, unknown>>(),
  tasks: new Map<string, (body: { data: unknown }) => Promise<unknown>>(),
  registeredTasks: new Set<string>(),
  lastResponse: null as NotificationResponse | null,
  lastLink: null as string | null,
  activities: [] as NativeActivity[],
  activitiesEnabled: true,
  openedPages: [] as string[],
  /** The live activity's layout, as the text that iOS stores for the widget. */
  layout: "",
  emitter: new globalThis.expo.NativeModule(),
  widgets: new globalThis.expo.NativeModule(),

  reset() {
    this.scheduled.clear();
    this.presented.clear();
    Object.assign(this, { lastResponse: null, lastLink: null, activities: [], activitiesEnabled: true });
    this.emitter.removeAllListeners("onDidReceiveNotificationResponse");
    this.widgets.removeAllListeners("onExpoWidgetsUserInteraction");
  },

  /** Presents what is scheduled up to that time, and returns it. */
  fireUntil(nowMs: number) {
    const due = [...this.scheduled.values()].filter(({ trigger }) => trigger!.timestamp! <= nowMs);
    for (const request of due) {
      this.scheduled.delete(request.identifier);
      this.presented.set(request.identifier, request);
    }
    return due;
  },
};
export { mockNative as native };

/** What the system sends for a press on a notification. Android sends its data as text. */
export function responseTo(request: NativeRequest, actionIdentifier: string) {
  const { data, ...rest } = request.content;
  const content =
    process.env.EXPO_OS === "android" ? { ...rest, dataString: JSON.stringify(data) } : request.content;
  return {
    actionIdentifier,
    notification: { date: 0, request: { ...request, content } as NotificationRequest },
  };
}

jest.mock("expo-notifications/build/NotificationScheduler", () => ({
  async scheduleNotificationAsync(
    identifier: string,
    content: NativeRequest["content"],
    trigger: NativeRequest["trigger"],
  ) {
    (trigger?.timestamp ? mockNative.scheduled : mockNative.presented).set(identifier, {
      identifier,
      content,
      trigger,
    });
    return identifier;
  },
  cancelScheduledNotificationAsync: async (id: string) => void mockNative.scheduled.delete(id),
  getAllScheduledNotificationsAsync: async () => [...mockNative.scheduled.values()],
}));
jest.mock("expo-notifications/build/NotificationPresenterModule", () => ({
  getPresentedNotificationsAsync: async () =>
    [...mockNative.presented.values()].map((request) => ({ request })),
  dismissNotificationAsync: async (id: string) => void mockNative.presented.delete(id),
}));
jest.mock("expo-notifications/build/NotificationPermissionsModule", () => {
  const granted = async () => ({ granted: true, status: "granted", canAskAgain: true });
  return { getPermissionsAsync: granted, requestPermissionsAsync: granted };
});
jest.mock("expo-notifications/build/NotificationCategoriesModule", () => ({
  setNotificationCategoryAsync: async (id: string, actions: unknown) =>
    mockNative.categories.set(id, actions),
}));
jest.mock("expo-notifications/build/NotificationChannelManager", () => ({
  setNotificationChannelAsync: async (id: string, channel: Record<string, unknown>) =>
    mockNative.channels.set(id, channel),
  deleteNotificationChannelAsync: async (id: string) => void mockNative.channels.delete(id),
}));
jest.mock("expo-notifications/build/BackgroundNotificationTasksModule", () => ({
  registerTaskAsync: async (name: string) => mockNative.registeredTasks.add(name),
}));
jest.mock("expo-notifications/build/NotificationsEmitterModule", () =>
  Object.assign(mockNative.emitter, {
    __expo_module_name__: "ExpoNotificationsEmitter",
    getLastNotificationResponse: () => mockNative.lastResponse,
    clearLastNotificationResponse: () => void (mockNative.lastResponse = null),
  }),
);
// The library loads these, but the app does not use them.
jest.mock("expo-notifications/build/NotificationChannelGroupManager", () => ({}));
jest.mock("expo-notifications/build/TopicSubscriptionModule", () => ({}));
jest.mock("expo-notifications/build/DevicePushTokenAutoRegistration.fx", () => ({}));

jest.mock("expo-widgets/build/ExpoWidgets", () =>
  Object.assign(mockNative.widgets, {
    LiveActivityFactory: function (_name: string, layout: string) {
      mockNative.layout = layout;
      return {
        start: mockStartActivity,
        getInstances: () => mockNative.activities.filter(({ ending }) => !ending),
      };
    },
  }),
);

function mockStartActivity(props: string, _url: string | undefined, staleAtMs: number) {
  const { activities, activitiesEnabled } = mockNative;
  if (!activitiesEnabled)
    throw Object.assign(new Error("Not supported"), { code: "ERR_LIVE_ACTIVITIES_NOT_SUPPORTED" });
  activities.push(new NativeActivity(`activity ${activities.length}`, props, staleAtMs));
  return activities.at(-1);
}

jest.mock("expo-task-manager", () => ({
  defineTask: (name: string, task: never) => mockNative.tasks.set(name, task),
  isTaskRegisteredAsync: async (name: string) => mockNative.registeredTasks.has(name),
}));
jest.mock("expo-intent-launcher/build/ExpoIntentLauncher", () => ({
  startActivity: async (action: string) => mockNative.openedPages.push(action),
}));
jest.mock("expo-battery/build/ExpoBattery", () => ({
  isBatteryOptimizationEnabledAsync: async () => false,
  isLowPowerModeEnabledAsync: async () => true,
}));
jest.mock("expo-linking", () => ({
  createURL: (path: string) => `ultracompanion://${path}`,
  getLinkingURL: () => mockNative.lastLink,
}));
