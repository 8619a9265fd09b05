import {
  CREW_PAGE_CSS,
  FOLLOW_CSS,
  type FollowPageData,
  followTitle,
  FollowView,
  pinnedCheckpoint,
  readChoices,
  TRACKING_ENDED,
  TrackingEnded,
} from "@ultra/follow-view";
import {
  type Breadcrumb,
  breadcrumbQuerySchema,
  breadcrumbReplySchema,
  courseQuerySchema,
  courseShapeSchema,
  followedCourseSchema,
  type FollowedRun,
  followedRunSchema,
} from "@ultra/schema";
import { MEGABYTE } from "@ultra/schema/units";
import { z } from "zod";
import type { ApiPlugin } from "../context";
import { sendPage } from "../pages/sendPage";
import { sightingForecaster } from "../sightings/withForecast";
import { abridgeCourse } from "./abridgeCourse";
import { readBreadcrumb } from "./breadcrumbs";
import type { Link } from "./links";
import { trackingEnded } from "./liveLinks";
import { sendRun } from "./sendRun";
import { sendWholeCourse } from "./sendWholeCourse";
import { shareWork } from "./sharedWork";

const PAGE_ENTRY = "src/follow/main.tsx";

const config = { public: true };
const params = z.object({ token: z.string() });

export const followRoutes: ApiPlugin = async (app) => {
  const withForecast = sightingForecaster(app);
  const runs = new WeakMap<Link, FollowedRun>();
  const breadcrumbs = shareWork<Breadcrumb>(8 * MEGABYTE);

  async function liveLink(token: string): Promise<Link> {
    const link = await app.findLiveLink(token);
    if (!link) throw trackingEnded();
    return link;
  }

  async function runOf(link: Link): Promise<FollowedRun> {
    if (!runs.has(link)) runs.set(link, await withForecast(link));
    return runs.get(link)!;
  }

  app.get(
    "/v1/follow/:token",
    {
      config,
      compress: false,
      schema: {
        summary: "Where the runner is. 410 once the link has ended",
        params,
        response: { 200: followedRunSchema },
      },
      // In a crowd most polls end here, and are spared the rest of a request's steps.
      onRequest(request, reply, done) {
        const link = app.recallLiveLink(request.params.token);
        const run = link && runs.get(link);
        if (run) sendRun(reply, run, app.now());
        else done();
      },
    },
    async (request, reply) => sendRun(reply, await runOf(await liveLink(request.params.token)), app.now()),
  );

  app.get(
    "/v1/follow/:token/course",
    {
      config,
      schema: {
        summary: "The checkpoints and elevation profile",
        params,
        querystring: courseQuerySchema,
        response: { 200: followedCourseSchema.nullable() },
      },
    },
    async ({ params: { token }, query: { abridged } }, reply) => {
      const course = (await app.courseOf(await liveLink(token)))?.course ?? null;
      if (!course) return null;
      return abridged === undefined ? sendWholeCourse(reply, course) : abridgeCourse(course, abridged);
    },
  );

  app.get(
    "/v1/follow/:token/shape",
    {
      config,
      schema: {
        summary: "The course as the map draws it",
        params,
        querystring: z.object({ version: z.string().optional().describe("Lets a browser keep the reply") }),
        response: { 200: courseShapeSchema.nullable() },
      },
    },
    async ({ params: { token }, query: { version } }, reply) => {
      const link = await liveLink(token);
      if (version === link.run.courseVersion) reply.header("cache-control", "private, max-age=86400");
      return (await app.courseOf(link))?.shape ?? null;
    },
  );

  app.get(
    "/v1/follow/:token/breadcrumb",
    {
      config,
      schema: {
        summary: "Where the runner has been",
        params,
        querystring: breadcrumbQuerySchema,
        response: { 200: breadcrumbReplySchema },
      },
    },
    async ({ params: { token }, query: { after } }) => {
      const link = await liveLink(token);
      const { run } = link;
      const key = `${link.shareToken} ${run.trackId} ${run.revision} ${run.position?.t} ${after}`;
      const breadcrumb = await breadcrumbs(key, () => readBreadcrumb(app.db, link, after));
      return { ...breadcrumb, revision: run.revision };
    },
  );

  app.get(
    "/t/:token",
    { schema: { hide: true, params, querystring: z.looseObject({}) } },
    async (request, reply) => {
      const link = await app.findLiveLink(request.params.token);
      if (!link) return sendPage(reply, { status: 410, title: TRACKING_ENDED, body: <TrackingEnded /> });
      const choices = readChoices(request.query);
      const run = await runOf(link);
      const course = (await app.courseOf(link))?.course ?? null;
      const data: FollowPageData = {
        run,
        course: course && abridgeCourse(course, pinnedCheckpoint({ run, course, choices })?.id),
        nowMs: app.now().getTime(),
        choices,
      };
      return sendPage(reply, {
        title: followTitle(data),
        css: link.run.isCrew ? CREW_PAGE_CSS : FOLLOW_CSS,
        body: <FollowView {...data} />,
        script: { entry: PAGE_ENTRY, data },
      });
    },
  );
};
