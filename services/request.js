// One GET, with a time limit that runs to the end of the body.
import { REQUEST_TIMEOUT } from '../constants/durations';
import { identityHeaders } from './appIdentity';

/** `reason` is offline, slow, refused or broken. */
export class RequestFailure extends Error {
  constructor(reason) {
    super(`Request failed: ${reason}`);
    this.reason = reason;
  }
}

export async function get(url, readBody) {
  const controller = new AbortController();
  let timer;
  const timeLimit = new Promise((_, reject) => {
    timer = setTimeout(() => reject(new RequestFailure('slow')), REQUEST_TIMEOUT);
  });

  async function exchange() {
    const response = await fetch(url, {
      headers: identityHeaders,
      credentials: 'omit',
      signal: controller.signal,
    });
    if (response.status === 200) return readBody(response);
    throw new RequestFailure([403, 429].includes(response.status) ? 'refused' : 'broken');
  }

  try {
    return await Promise.race([exchange(), timeLimit]);
  } catch (error) {
    controller.abort();
    throw error instanceof RequestFailure ? error : new RequestFailure('offline');
  } finally {
    clearTimeout(timer);
  }
}
