import { SharedObject } from './expoRuntime.ts';

/** The native side of Expo's `fetch`, as far as a request whose answer has no body needs it. */
export function expoFetchFake(phone) {
  // A property is no function of the class, so it stands apart from those that are checked against the declarations.
  class Answered extends SharedObject {
    get status() {
      return this.answer.status;
    }
  }

  class NativeRequest extends SharedObject {
    constructor(response) {
      super();
      this.response = response;
    }
    async start(url, { method, headers }, body) {
      if (!phone.online) throw new Error('No network');
      const { pathname } = new URL(url);
      this.response.answer = await fetch(phone.serverUrl + pathname, { method, headers, body: Buffer.from(body) });
      phone.requests.push(`${this.response.answer.status} ${method} ${pathname}`);
    }
  }

  return { classes: { NativeRequest, NativeResponse: class extends Answered {} } };
}
