import {
  CityEventSchema,
  DataResponse,
  Nullable,
  PushTokenBodySchema,
  TopicPreferenceSchema,
  WeeklySelectionQuerySchema,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import { findTopicPreference } from '../db/repositories/topic.repository';
import {
  requirePremium,
  requireUser,
} from '../services/account/access.service';
import { getCurrentSelection } from '../services/weekly-selection/current-selection.service';
import {
  replacePushToken,
  saveTopicPreference,
} from '../services/weekly-selection/topic.service';
import type { RoutePlugin } from '../types/route.types';

export const topicRoutes: RoutePlugin = async (app, dependencies) => {
  const { database } = dependencies;

  app.get(
    '/me/topics',
    {
      schema: {
        summary: 'Returns the topic preference, or null before the first save',
        response: { 200: DataResponse(Nullable(TopicPreferenceSchema)) },
      },
    },
    async request => {
      const { id, sessionTokenHash } = requireUser(request.user);
      return {
        data: await findTopicPreference(database, id, sessionTokenHash),
      };
    },
  );

  app.put(
    '/me/topics',
    {
      schema: {
        summary:
          'Saves the topic preference; only Premium users receive the weekly selection',
        body: TopicPreferenceSchema,
        response: { 200: DataResponse(TopicPreferenceSchema) },
      },
    },
    async request => {
      const user = requireUser(request.user);
      return { data: await saveTopicPreference(database, user, request.body) };
    },
  );

  app.get(
    '/me/weekly-selection',
    {
      schema: {
        summary:
          "Selects the next seven days' events for the user's topics and area (Premium)",
        querystring: WeeklySelectionQuerySchema,
        response: { 200: DataResponse(Type.Array(CityEventSchema)) },
      },
    },
    async request => {
      const user = requirePremium(
        requireUser(request.user),
        'The weekly selection',
      );
      return {
        data: await getCurrentSelection(dependencies, user, request.query),
      };
    },
  );

  app.put(
    '/me/push-token',
    {
      schema: {
        summary:
          "Replaces the push token of this session's registration, if it has one",
        body: PushTokenBodySchema,
        response: { 204: Type.Null() },
      },
    },
    async (request, reply) => {
      const user = requireUser(request.user);
      await replacePushToken(database, user, request.body.pushToken);
      return reply.code(204).send(null);
    },
  );

  app.delete(
    '/me/push-token',
    {
      schema: {
        summary:
          'Turns the weekly notification off, if this session receives it',
        response: { 204: Type.Null() },
      },
    },
    async (request, reply) => {
      await replacePushToken(database, requireUser(request.user), null);
      return reply.code(204).send(null);
    },
  );
};
