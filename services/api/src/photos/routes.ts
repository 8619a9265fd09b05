import { LIMITS, storedPhotoSchema, textSchema } from "@ultra/schema";
import pLimit from "p-limit";
import { z } from "zod";
import { shareFairly } from "../capacity/fairShares";
import { type ApiPlugin, publicUrl } from "../context";
import { leaveBodiesUnread, readBody } from "../http/readBody";
import { photoPath, readPhoto, storePhoto } from "./photoStore";

/** Bounds the memory that photos take on their way in. */
const UPLOADS_AT_ONCE = 16;
const LONGEST_WAIT_MS = 15_000;

export const photoRoutes: ApiPlugin = async (app) => {
  // The bytes say whether a body is a photo, whatever its declared type.
  leaveBodiesUnread(app);
  const inTurnToUpload = shareFairly(pLimit(UPLOADS_AT_ONCE), LONGEST_WAIT_MS);

  app.post(
    "/v1/photos",
    {
      bodyLimit: LIMITS.photoBytes,
      schema: {
        summary: "Upload a gear photo: the body is the image file",
        response: { 200: storedPhotoSchema },
      },
    },
    async (request) => {
      const { userId } = request;
      const path = await inTurnToUpload(userId, async () => storePhoto(app, userId, await readBody(request)));
      return { photoUrl: publicUrl(request, path) };
    },
  );

  app.get(
    photoPath(":token"),
    { schema: { summary: "A gear photo, as JPEG", params: z.object({ token: textSchema }) } },
    async (request, reply) => {
      const jpeg = await readPhoto(app.db, request.params.token);
      return reply.type("image/jpeg").send(jpeg);
    },
  );
};
