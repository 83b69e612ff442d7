declare module 'negotiator' {
  export default class Negotiator {
    constructor(request: { headers: import('node:http').IncomingHttpHeaders });
    /** The tags of Accept-Language, the most wanted first. */
    languages(): string[];
  }
}
