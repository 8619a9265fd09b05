import { setClockHabit } from "@ultra/presentation";
import { receiveAnswers } from "./receiveAnswers";
import { phoneClockHabit } from "../platform/clockHabit";
import { devicePlatform } from "../platform/devicePlatform";
import { createRuntime, type Runtime } from "./createRuntime";

setClockHabit(phoneClockHabit());

/** Made on import, so that it is there when the system wakes the app with no screen. */
export const runtime: Runtime = createRuntime(devicePlatform);
receiveAnswers(runtime);
