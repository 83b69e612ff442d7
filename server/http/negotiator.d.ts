declare module 'negotiator' {
  export default class Negotiator {
    constructor(request: { headers: { 'accept-language'?: string } });
    /** The tags of Accept-Language, the most wanted first. */
    languages(): string[];
  }
}
