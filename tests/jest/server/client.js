// A client that shares no code with the app.
import { createHash, randomBytes, randomUUID } from 'node:crypto';
import { request } from 'node:http';
import { setTimeout as sleep } from 'node:timers/promises';

export const sha256 = (bytes) => createHash('sha256').update(bytes).digest('hex');

export const newJpeg = (size = 2000) =>
  Buffer.concat([Buffer.of(0xff, 0xd8), randomBytes(size - 4), Buffer.of(0xff, 0xd9)]);

export async function eventually(condition) {
  for (let tries = 0; tries < 1000; tries++) {
    if (await Promise.resolve(condition()).catch(() => false)) return;
    await sleep(50);
  }
  throw new Error(`Never happened: ${condition}`);
}

export function photoForm(jpeg, checksum = sha256(jpeg), sequence) {
  const form = new FormData();
  form.append('metadata', JSON.stringify({ sha256: checksum, sequence }));
  form.append('photo', new Blob([jpeg], { type: 'image/jpeg' }), 'photo.jpg');
  return form;
}

export function clientOf(url, key, installId = randomUUID(), sequence) {
  const headers = {
    'x-install-id': installId,
    ...(key && { authorization: `Bearer ${key}` }),
    ...(sequence && { 'x-sequence': sequence }),
  };

  async function send(method, path, body) {
    const isJson = body !== undefined && !(body instanceof FormData);
    const response = await fetch(url + path, {
      method,
      headers: { ...(isJson && { 'content-type': 'application/json' }), ...headers },
      body: isJson && typeof body !== 'string' ? JSON.stringify(body) : body,
    });
    const bytes = Buffer.from(await response.arrayBuffer());
    const isJsonReply = response.headers.get('content-type')?.includes('json');
    return { status: response.status, body: isJsonReply ? JSON.parse(bytes) : bytes };
  }

  /** Sends the first half of a photo. The rest follows, or not, at the test's word. */
  async function startUpload(id, jpeg, moreHeaders) {
    const form = new Response(photoForm(jpeg));
    const type = form.headers.get('content-type');
    const body = Buffer.from(await form.arrayBuffer());
    const upload = request(`${url}/photos/${id}`, {
      method: 'PUT',
      headers: { ...headers, 'content-type': type, 'content-length': body.length, ...moreHeaders },
    });
    const status = new Promise((resolve) => {
      upload.on('response', (response) => resolve(response.resume().statusCode));
      upload.on('error', () => resolve('cut'));
    });
    upload.write(body.subarray(0, body.length / 2));
    return {
      status,
      finish: () => (upload.end(body.subarray(body.length / 2)), status),
      cut: () => upload.destroy(),
    };
  }

  return {
    installId,
    send,
    startUpload,
    at: (number) => clientOf(url, key, installId, number),
    through: (otherUrl) => clientOf(otherUrl, key, installId),
    otherInstall: () => clientOf(url, key),
    putPhoto: (id, jpeg) => send('PUT', `/photos/${id}`, photoForm(jpeg, undefined, sequence)),
    getPhoto: (id) => send('GET', `/photos/${id}`),
    putRecords: (batch) => send('PUT', '/records', sequence ? { sequence, ...batch } : batch),
    records: async (query = '') => (await send('GET', `/records${query}`)).body,
    summary: async () => (await send('GET', '/backup')).body,
  };
}
