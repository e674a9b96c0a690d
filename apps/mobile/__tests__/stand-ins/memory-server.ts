import { REFUSAL_STATUS, type RefusalCode } from '@item-sharing/shared/rules';
import type {
  Account,
  AccountChanges,
  Conversation,
  Device,
  Failure,
  ImpactSummary,
  Item,
  Page,
  SignedIn,
  SignInBody,
} from '@item-sharing/shared/schemas';
import { ChatEmitter } from './chat-emitter';
import { CHAIR, CHAT_IDS, MARIE, PASSWORD, personOf, TOM } from './fixed-data';

const one = <Data>(data: Data): Response => Response.json({ data });
const list = <Row>(data: Row[]): Response =>
  Response.json({ data, nextCursor: null } satisfies Page<Row>);
const done = (): Response => new Response(null, { status: 204 });
const refused = (code: RefusalCode): Response =>
  Response.json({ error: { code, message: '' } } satisfies Failure, {
    status: REFUSAL_STATUS[code],
  });

/** Stands in for the server, with two fixed users. It applies none of the server's rules. */
export class MemoryServer {
  readonly accounts = [{ ...MARIE }, { ...TOM }];
  /** The feed, whatever its filters. */
  items: Item[] = [CHAIR];
  readonly devices = new Map<string, Device & { userId: string }>();
  readonly chat = new ChatEmitter();

  /** For the global `fetch`. A user's tokens are their id. */
  readonly fetch = async (
    url: string,
    init: RequestInit,
  ): Promise<Response> => {
    if (!this.chat.isUp) throw new TypeError('Network request failed');
    const request = new Request(url, init);
    const call = `${request.method} ${new URL(url).pathname}`;
    const body: unknown = init.body && (await request.json());
    if (call === 'POST /auth/signin') return this.signIn(body as SignInBody);
    if (call === 'POST /auth/signout') return done();
    if (call === 'POST /auth/refresh') return refused('refresh_refused');
    const user = this.accounts.find(
      ({ id }) => request.headers.get('authorization') === `Bearer ${id}`,
    );
    return user ? this.answer(call, user, body) : refused('token_invalid');
  };

  private signIn({ email, password }: SignInBody): Response {
    const user = this.accounts.find(account => account.email === email);
    if (!user) return refused('account_unknown');
    if (password !== PASSWORD) return refused('password_wrong');
    return one<SignedIn>({ user, accessToken: user.id, refreshToken: user.id });
  }

  private answer(call: string, user: Account, body: unknown): Response {
    const device = body as Device;
    switch (call) {
      case 'GET /me':
        return one(user);
      case 'PATCH /me':
        return one(Object.assign(user, body as AccountChanges));
      case 'GET /me/impact/summary':
        return one<ImpactSummary>({
          givenCount: 0,
          acknowledgedCount: 0,
          categories: [],
          months: [],
          years: [],
          notableGifts: [],
          factors: [],
        });
      case 'GET /me/items':
        return list(this.items.filter(({ owner }) => owner.id === user.id));
      case 'GET /me/pickups':
        return list([]);
      case 'GET /items':
        return list(this.items);
      case 'POST /devices':
        this.devices.set(device.token, { ...device, userId: user.id });
        return done();
      case 'DELETE /devices':
        this.devices.delete(device.token);
        return done();
      case 'GET /conversations':
        return list([this.conversationOf(user)]);
      case `GET /conversations/${CHAT_IDS.conversationId}`:
        return one(this.conversationOf(user));
      case `GET /conversations/${CHAT_IDS.conversationId}/messages`:
        return list(this.chat.messages);
      case `GET /conversations/${CHAT_IDS.conversationId}/events`:
        return list([]);
      default: {
        const item = this.items.find(({ id }) => call === `GET /items/${id}`);
        return item ? one(item) : refused('not_found');
      }
    }
  }

  private conversationOf(user: Account): Conversation {
    return {
      id: CHAT_IDS.conversationId,
      item: CHAIR,
      otherUser: personOf(user.id === MARIE.id ? TOM : MARIE),
      otherUserSuspended: false,
      seekerIsRecipient: false,
      lastMessage: this.chat.messages[0] ?? null,
      lastEvent: null,
      unread: this.chat.unread.get(user.id) ?? 0,
      readOnly: false,
    };
  }
}
