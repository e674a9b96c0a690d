import type {
  Account,
  AccountChanges,
  KeptPlace,
  PersonalData,
} from '../schemas';
import type { Session } from './session.service';

const placePath = (id: string): string =>
  `/me/places/${encodeURIComponent(id)}`;

export function fetchAccount(session: Session): Promise<Account> {
  return session.call('GET', '/me');
}

export function saveAccount(
  session: Session,
  changes: AccountChanges,
): Promise<Account> {
  return session.call('PATCH', '/me', { body: changes });
}

export function keepPlace(
  session: Session,
  { id, ...place }: KeptPlace,
): Promise<Account> {
  return session.call('PUT', placePath(id), { body: place });
}

export function removeKeptPlace(
  session: Session,
  id: string,
): Promise<Account> {
  return session.call('DELETE', placePath(id));
}

export function fetchPersonalData(session: Session): Promise<PersonalData> {
  return session.call('GET', '/me/export');
}

export function deleteAccount(session: Session): Promise<void> {
  return session.call('DELETE', '/me');
}
