import { accountChangeSchema, accountDeletionSchema, passwordChangeSchema, userSchema } from "@ultra/schema";
import { revokeAppleGrant } from "../apple/appleUsers";
import { limitFailures } from "../auth/allowances";
import { bearerToken } from "../auth/guard";
import { findByPassword, setPassword } from "../auth/passwords";
import { wrongPasswordAllowances } from "../auth/signInLimits";
import { eraseLeftovers } from "../capacity/leftovers";
import { type ApiPlugin, idParamsSchema, NO_CONTENT } from "../context";
import { Refusal } from "../http/errors";
import { changeUser, eraseUser, readUser, wasUserErased } from "./users";

export const accountRoutes: ApiPlugin = async (app) => {
  app.get(
    "/v1/account",
    { schema: { summary: "Read the account", response: { 200: userSchema } } },
    ({ userId }) => readUser(app.db, userId),
  );

  app.patch(
    "/v1/account",
    {
      schema: {
        summary: "Change the name or units",
        body: accountChangeSchema,
        response: { 200: userSchema },
      },
    },
    ({ userId, body }) => changeUser(app.db, userId, body),
  );

  app.put(
    "/v1/account/password",
    {
      schema: {
        summary: "Change the password and sign out other devices",
        body: passwordChangeSchema,
        response: NO_CONTENT,
      },
    },
    async (request, reply) => {
      const user = await readUser(app.db, request.userId);
      const { email } = user;
      if (!user.hasPassword || !email) {
        throw new Refusal(409, "no_password", "This account signs in with Apple and has no password");
      }
      await limitFailures(app, wrongPasswordAllowances(email, request.ip), async () => {
        // The new one passes too, so that a change whose reply was lost can be sent again.
        for (const password of [request.body.currentPassword, request.body.newPassword])
          if (await findByPassword(app.db, { email, password })) return;
        // Not a 401, which would send the app to its sign-in screen.
        const message = "That is not your current password";
        throw new Refusal(403, "wrong_password", message, {
          problems: [{ field: "currentPassword", message }],
        });
      });
      await setPassword(app.db, user, request.body.newPassword, bearerToken(request));
      return reply.code(204).send();
    },
  );

  app.delete(
    "/v1/account",
    { schema: { summary: "Erase the account and all of its data", response: NO_CONTENT } },
    async ({ userId }, reply) => {
      await revokeAppleGrant(app, userId);
      await eraseUser(app.db, userId);
      await eraseLeftovers(app);
      return reply.code(204).send();
    },
  );

  app.get(
    "/v1/account/deletion/:id",
    {
      config: { public: true },
      schema: {
        summary: "Learn whether an account was deleted, without its session",
        params: idParamsSchema,
        response: { 200: accountDeletionSchema },
      },
    },
    async ({ params }) => ({ deleted: await wasUserErased(app.db, params.id) }),
  );
};
