import { randomUUID } from 'node:crypto';
import type {
  AccountChanges,
  Conversation,
  Item,
  NewItem,
  SignedIn,
  StoredPhoto,
} from '@item-sharing/shared/schemas';
import type { APIRequestContext } from '@playwright/test';
import { photo } from './photos';
import { PARIS, type Position } from './positions';

export interface Neighbour {
  id: string;
  name: string;
  email: string;
  password: string;
  accessToken: string;
}

type ItemDetails = Partial<NewItem> & { at?: Position; photos?: number };

/** Arranges what a test starts from, through the server's public API. */
export class Api {
  constructor(private readonly request: APIRequestContext) {}

  /** Returns the answer's `data`, and throws on a refusal. */
  async call<Data>(
    caller: Neighbour | null,
    method: string,
    path: string,
    data?: object,
  ) {
    return this.send<Data>(caller, path, { method, data });
  }

  async createAccount(
    name: string,
    { home, ...changes }: AccountChanges & { home?: Position } = {},
  ) {
    const credentials = {
      email: `${randomUUID()}@example.org`,
      password: 'a long enough password',
    };
    const { user, accessToken } = await this.call<SignedIn>(
      null,
      'POST',
      '/auth/signin',
      {
        ...credentials,
        create: true,
      },
    );
    const account: Neighbour = {
      id: user.id,
      name,
      ...credentials,
      accessToken,
    };
    await this.call(account, 'PATCH', '/me', {
      displayName: name,
      homeLat: home?.lat,
      homeLng: home?.lng,
      homeAccuracyMetres: home && (home.accuracy ?? 20),
      ...changes,
    });
    return account;
  }

  signIn({ email, password }: Pick<Neighbour, 'email' | 'password'>) {
    return this.call<SignedIn>(null, 'POST', '/auth/signin', {
      email,
      password,
    });
  }

  async postItem(
    owner: Neighbour,
    { at = PARIS, photos = 1, ...details }: ItemDetails = {},
  ) {
    const uploads = await Promise.all(
      Array.from({ length: photos }, async (_, index) =>
        this.send<StoredPhoto>(owner, '/media', {
          method: 'POST',
          multipart: {
            file: await photo(index + (details.title?.length ?? 0)),
          },
        }),
      ),
    );
    return this.call<Item>(owner, 'POST', '/items', {
      clientId: randomUUID(),
      title: 'Oak chair',
      category: 'furniture',
      photoKeys: uploads.map(({ key }) => key),
      lat: at.lat,
      lng: at.lng,
      ...details,
    });
  }

  startChat(seeker: Neighbour, item: Item) {
    return this.call<Conversation>(seeker, 'POST', '/conversations', {
      itemId: item.id,
    });
  }

  /** Opens the chat that a reservation needs, if there is none yet. */
  async reserve(owner: Neighbour, item: Item, seeker: Neighbour) {
    await this.startChat(seeker, item);
    return this.call<Item>(owner, 'POST', `/items/${item.id}/reserve`, {
      userId: seeker.id,
    });
  }

  /** Reserves first, if need be. */
  async give(owner: Neighbour, item: Item, seeker: Neighbour) {
    await this.reserve(owner, item, seeker);
    return this.call<Item>(owner, 'POST', `/items/${item.id}/give`, {
      userId: seeker.id,
    });
  }

  private async send<Data>(
    caller: Neighbour | null,
    path: string,
    options: Parameters<APIRequestContext['fetch']>[1],
  ) {
    const response = await this.request.fetch(path, {
      ...options,
      headers: caller ? { authorization: `Bearer ${caller.accessToken}` } : {},
    });
    if (!response.ok()) {
      throw new Error(
        `${path} answered ${response.status()}: ${await response.text()}`,
      );
    }
    return (
      response.status() === 204 ? undefined : (await response.json()).data
    ) as Data;
  }
}
