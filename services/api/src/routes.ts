import { accountRoutes } from "./account/routes";
import { appleRoutes } from "./apple/routes";
import { authRoutes } from "./auth/routes";
import type { ApiPlugin } from "./context";
import { gearRoutes } from "./gear/routes";
import { followRoutes } from "./follow/routes";
import { historyRoutes } from "./history/routes";
import { builtApps } from "./http/builtApps";
import { kitRoutes } from "./kits/routes";
import { photoRoutes } from "./photos/routes";
import { planRoutes } from "./plans/routes";
import { runRoutes } from "./runs/routes";
import { shareRoutes } from "./shares/routes";
import { sightingRoutes } from "./sightings/routes";
import { tileRoutes } from "./tiles/routes";

export const ROUTES: ApiPlugin[] = [
  authRoutes,
  appleRoutes,
  accountRoutes,
  planRoutes,
  runRoutes,
  historyRoutes,
  shareRoutes,
  followRoutes,
  sightingRoutes,
  tileRoutes,
  gearRoutes,
  kitRoutes,
  photoRoutes,
  builtApps,
];
