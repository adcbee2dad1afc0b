import type { PullReply } from '@tallybook/core';

import type { Link } from './link';

/**
 * Fetches the pages of one turn of pulling. A phone that is still waiting for its farm asks for each
 * while it stores the one before. Nothing is asked for past the turn, as that page would miss the
 * pushes that come next.
 */
export class PageReader {
  private ahead?: { readonly since: number; readonly reply: Promise<PullReply> };

  constructor(
    private readonly link: Link,
    private pagesLeft: number,
  ) {}

  get hasMore(): boolean {
    return this.pagesLeft > 0;
  }

  async read(since: number, isInUse: boolean): Promise<PullReply> {
    const { ahead, link } = this;
    this.ahead = undefined;
    this.pagesLeft--;
    const reply = await (ahead?.since === since ? ahead.reply : link.pull(since, isInUse));
    if (reply.more && this.hasMore && !isInUse) {
      this.ahead = { since: reply.cursor, reply: link.pull(reply.cursor) };
      // Its failure is thrown if it is read, and else matters to no one.
      this.ahead.reply.catch(() => undefined);
    }
    return reply;
  }
}
