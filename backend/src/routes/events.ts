import * as z from 'zod';
import { Refusal, field } from '@bowls/domain/common';
import { noticeId, streamQuery, watchedTopics } from '@bowls/domain/notices';
import { Hub } from '../push/hub';
import { Stream } from '../push/stream';
import { signalAlone } from '../services/transact';
import type { Routes } from './types';

export const eventRoutes: Routes = async (api, { context }) => {
  const hub = new Hub(context);
  await context.bus.listen(hub);
  api.addHook('preClose', async () => hub.close());

  api.get(
    '/events',
    {
      exposeHeadRoute: false,
      config: { comesInCrowds: true },
      schema: {
        summary: 'Server-sent notices and changes; Last-Event-ID replays missed notices',
        querystring: streamQuery,
        headers: z.looseObject({ 'last-event-id': noticeId.optional() }),
      },
    },
    async (request, reply) => {
      // The hub must hear of every notice from now on. If the bus is lost later, the hub ends the stream.
      if (!context.bus.connected) throw new Refusal('unavailable', 'unavailable', 'Try again in a moment.');
      // With no place to resume from, the catch-up brings the cursor back to the last notice saved.
      const cursor = Number(request.headers['last-event-id'] ?? Infinity);

      const response = reply.hijack().raw;
      if (response.destroyed) return;
      for (const [name, value = ''] of Object.entries(reply.getHeaders())) response.setHeader(name, value);
      // Without chunked encoding, each frame is one write to each listener instead of four.
      response.removeHeader('transfer-encoding');
      response.writeHead(200, {
        'content-type': 'text/event-stream',
        'x-accel-buffering': 'no',
        connection: 'close',
      });
      const stream = new Stream(request.query.stream, request.caller, cursor, response);
      response.once('close', () => hub.remove(stream));
      await hub.add(stream);
    },
  );

  api.put(
    '/events/:id/topics',
    {
      schema: {
        summary: 'Say which items and club lists are on screen, for the stream opened with ?stream=id',
        params: field.idParams,
        body: watchedTopics,
      },
    },
    // The topics go by the bus, since another process may hold the stream.
    ({ caller, params, body }) =>
      signalAlone(context, { type: 'watch', userId: caller.id, streamId: params.id, topics: body.topics }),
  );
};
