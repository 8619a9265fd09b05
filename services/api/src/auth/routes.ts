import { sessionSchema, signInSchema, signUpSchema } from "@ultra/schema";
import { type ApiPlugin, NO_CONTENT } from "../context";
import { limitFailures, spendAllowance } from "./allowances";
import { bearerToken } from "./guard";
import { admitNewcomer } from "./newcomers";
import { createPasswordUser, signInWithPassword } from "./passwords";
import { endSession, startSession } from "./sessions";
import { crowdAllowance, wrongPasswordAllowances } from "./signInLimits";

export const authRoutes: ApiPlugin = async (app) => {
  app.post(
    "/v1/auth/sign-up",
    {
      config: { public: true },
      schema: { summary: "Create an account", body: signUpSchema, response: { 200: sessionSchema } },
    },
    async ({ body, ip }) => {
      await spendAllowance(app, crowdAllowance("sign-up", ip));
      admitNewcomer(app.settings, body.invitationCode);
      return startSession(app.db, await createPasswordUser(app, body), app.now());
    },
  );

  app.post(
    "/v1/auth/sign-in",
    {
      config: { public: true },
      schema: { summary: "Sign in with a password", body: signInSchema, response: { 200: sessionSchema } },
    },
    ({ body, ip }) =>
      limitFailures(app, wrongPasswordAllowances(body.email, ip), () => signInWithPassword(app, body)),
  );

  app.post(
    "/v1/auth/sign-out",
    { schema: { summary: "End this session", response: NO_CONTENT } },
    async (request, reply) => {
      await endSession(app.db, bearerToken(request));
      return reply.code(204).send();
    },
  );
};
