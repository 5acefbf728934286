import { once } from 'node:events';
import { createServer } from 'node:http';
import { text } from 'node:stream/consumers';

/** A reply in the shape that llama.cpp and Ollama send. */
export const completion = (message, finish_reason = 'stop') => ({
  status: 200,
  body: {
    object: 'chat.completion',
    choices: [{ index: 0, message: { role: 'assistant', ...message }, finish_reason }],
  },
});

/** A reply that chooses facts by id, each with its tip. */
export const choosing = (tips) => JSON.stringify({ steps: Object.entries(tips).map(([fact, tip]) => ({ fact, tip })) });

const factsOffered = (body) => body.response_format.json_schema.schema.properties.steps.items.properties.fact.enum;

export const firstFact = (body) => choosing({ [factsOffered(body)[0]]: 'Keep going.' });

/**
 * An HTTP server on loopback in the place of a model. It records `requests`, and answers with each of `replies` in
 * turn, repeating the last. A reply is its text, a `{status, body}`, or null to never answer,
 * or a function that gives one of those for the request's body.
 */
export async function startModelStandIn() {
  const model = { requests: [], replies: [firstFact] };
  const server = createServer(async (request, response) => {
    const raw = await text(request);
    const seen = { url: request.url, headers: request.headers, raw, body: JSON.parse(raw) };
    model.requests.push(seen);
    const next = model.replies.length > 1 ? model.replies.shift() : model.replies[0];
    const reply = typeof next === 'function' ? await next(seen.body) : next;
    if (reply === null) return;
    const { status, body } = typeof reply === 'string' ? completion({ content: reply }) : reply;
    response.writeHead(status, { 'content-type': 'application/json' }).end(JSON.stringify(body));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  return Object.assign(model, {
    baseUrl: `http://127.0.0.1:${server.address().port}/v1`,
    stop() {
      server.close();
      server.closeAllConnections();
    },
  });
}
