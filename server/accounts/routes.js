import { z } from "zod";
import { passwordChangeSchema, registrationSchema, signInSchema } from "#core";
import { ApiError, parse } from "../http/errors.js";
import { jsonBody } from "../http/jsonBody.js";
import {
  changePassword,
  deleteAccount,
  passwordVersion,
  register,
  signIn,
} from "./accounts.js";

const refreshSchema = z.object({ refreshToken: z.string("Required") });
const tokenSchema = z.object({ token: z.string("Required") });

// Before the rate limits, so that they count real tries, by the address as it is stored.
const bodyOf = (schema) => [
  jsonBody(),
  (request, _response, next) => {
    request.body = parse(schema, request.body);
    next();
  },
];

export function accountRoutes(router, services) {
  const { sessions, limits, settings } = services;

  router.post(
    "/auth/register",
    bodyOf(registrationSchema),
    limits.registrations,
    async (request, response) => {
      if (!settings.registrationOpen) {
        const message = "This server takes no new accounts.";
        throw new ApiError(403, "registration_closed", message);
      }
      const noRoom = await services.room.refusalOfRecords();
      if (noRoom) throw noRoom;
      response.status(201).json(await register(services, request.body));
    },
  );

  router.post(
    "/auth/login",
    bodyOf(signInSchema),
    async (request, _response, next) => {
      request.passwordVersion = await passwordVersion(
        services,
        request.body.email,
      );
      next();
    },
    limits.failedSignIns,
    async (request, response) => {
      response.json(await signIn(services, request.body));
    },
  );

  router.post(
    "/auth/refresh",
    bodyOf(refreshSchema),
    async (request, response) => {
      response.json(await sessions.refresh(request.body.refreshToken));
    },
  );

  router.post(
    "/auth/logout",
    bodyOf(refreshSchema),
    async (request, response) => {
      await sessions.end(request.body.refreshToken);
      response.status(204).end();
    },
  );

  // For a device that holds the data of an account whose sign-in has ended.
  router.post(
    "/auth/deleted",
    bodyOf(tokenSchema),
    async (request, response) => {
      response.json(await sessions.fateOfAccount(request.body.token));
    },
  );

  router.post(
    "/account/password",
    sessions.signedIn,
    bodyOf(passwordChangeSchema),
    limits.failedPasswordChanges,
    async (request, response) => {
      await changePassword(services, request.user, request.body);
      response.status(204).end();
    },
  );

  router.delete("/account", sessions.signedIn, async (request, response) => {
    await deleteAccount(services, request.user.id);
    response.status(204).end();
  });
}
