export { type Choices, readChoices } from "./choices";
export { FOLLOW_CSS } from "./css";
export { type FollowPageData, followTitle, FollowView } from "./FollowView";
export { TRACKING_ENDED, TrackingEnded } from "./TrackingEnded";
export * from "./lines";
export { REFRESH_S } from "./PageFooter";
export type { Contact } from "./contact";
export { jsonForScriptTag } from "./scriptTag";
