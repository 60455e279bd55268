// A server with nothing but the specification's three routes, and ids of its own for the photos.
const { once } = require('node:events');
const { createServer } = require('node:http');
const { buffer } = require('node:stream/consumers');

const CORS = {
  'access-control-allow-origin': '*',
  'access-control-allow-methods': 'PUT, DELETE',
  'access-control-allow-headers': 'authorization, content-type, x-install-id',
};

async function listenOnLoopback(handle) {
  const server = createServer(async (request, response) => {
    const body = await buffer(request).catch(() => null);
    if (body) await handle(request, body, response);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  return {
    url: `http://127.0.0.1:${server.address().port}`,
    stop: () => server.close().closeAllConnections(),
  };
}

/** `answer(request)` may give `[status, body, headers]` in place of the route's own reply. */
async function startPlainServer() {
  const state = { requests: [], batches: [], photos: new Map(), answer: () => null };

  async function route({ method, url, headers }, body) {
    const [, kind, id] = url.split('/');
    if (method === 'PUT' && url === '/records') {
      state.batches.push(JSON.parse(body));
      return [204];
    }
    if (method === 'PUT' && kind === 'photos') {
      const form = await new Response(body, { headers }).formData();
      const jpeg = Buffer.from(await form.get('photo').arrayBuffer());
      state.photos.set(`remote/${id}`, { metadata: JSON.parse(form.get('metadata')), jpeg });
      return [200, JSON.stringify({ remoteId: `remote/${id}` })];
    }
    return [method === 'DELETE' && state.photos.delete(decodeURIComponent(id)) ? 204 : 404];
  }

  const listener = await listenOnLoopback(async ({ method, url, headers }, body, response) => {
    if (method === 'OPTIONS') return response.writeHead(204, CORS).end();
    const request = { method, url, headers };
    state.requests.push(request);
    const [status, text, more] = (await state.answer(request)) || (await route(request, body));
    response.writeHead(status, { ...CORS, ...more }).end(text);
  });
  return Object.assign(state, listener);
}

module.exports = { listenOnLoopback, startPlainServer };
