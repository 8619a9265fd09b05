import {
  FOLLOW_CSS,
  type FollowPageData,
  followTitle,
  FollowView,
  readChoices,
  TRACKING_ENDED,
  TrackingEnded,
} from "@ultra/follow-view";
import {
  type Breadcrumb,
  breadcrumbQuerySchema,
  breadcrumbReplySchema,
  courseShapeSchema,
  followedCourseSchema,
  followedRunSchema,
} from "@ultra/schema";
import { MEGABYTE } from "@ultra/schema/units";
import { z } from "zod";
import type { ApiPlugin } from "../context";
import { Refusal } from "../http/errors";
import { sendPage } from "../pages/sendPage";
import { readBreadcrumb } from "./breadcrumbs";
import type { PublicCourse } from "./courses";
import type { Link } from "./links";
import { readPublicCourse } from "./readPublicCourse";
import { sendRun } from "./sendRun";
import { shareWork } from "./sharedWork";

const PAGE_ENTRY = "src/follow/main.tsx";

const config = { public: true };
const params = z.object({ token: z.string() });

export const followRoutes: ApiPlugin = async (app) => {
  const courses = shareWork<PublicCourse>(64 * MEGABYTE);
  const breadcrumbs = shareWork<Breadcrumb>(8 * MEGABYTE);

  async function liveLink(token: string): Promise<Link> {
    const link = await app.findLiveLink(token);
    if (!link) throw new Refusal(410, "tracking_ended", TRACKING_ENDED);
    return link;
  }

  async function courseOf({ plan }: Link): Promise<PublicCourse | null> {
    return plan && courses(plan.version, () => readPublicCourse(app.db, plan));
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
        if (link) sendRun(reply, link, app.now());
        else done();
      },
    },
    async (request, reply) => sendRun(reply, await liveLink(request.params.token), app.now()),
  );

  app.get(
    "/v1/follow/:token/course",
    {
      config,
      schema: {
        summary: "The checkpoints and elevation profile",
        params,
        response: { 200: followedCourseSchema.nullable() },
      },
    },
    async (request) => (await courseOf(await liveLink(request.params.token)))?.course ?? null,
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
      return (await courseOf(link))?.shape ?? null;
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
      const { runId, run } = link;
      const key = `${link.shareToken} ${runId} ${run.revision} ${run.position?.t} ${after}`;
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
      const data: FollowPageData = {
        run: link.run,
        course: (await courseOf(link))?.course ?? null,
        nowMs: app.now().getTime(),
        choices: readChoices(request.query),
      };
      return sendPage(reply, {
        title: followTitle(data),
        css: FOLLOW_CSS,
        body: <FollowView {...data} />,
        script: { entry: PAGE_ENTRY, data },
      });
    },
  );
};
