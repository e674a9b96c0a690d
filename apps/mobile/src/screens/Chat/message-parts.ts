import { tokenize } from 'linkifyjs';

interface MessagePart {
  text: string;
  url?: string;
}

// Without one of these, a missing space ("merci.de rien") would make a link.
const WEB_PREFIX = /\b(https?:\/\/|www\.)/i;

/** Splits a message at its http and https links. A link's text is always its own address. */
export function messageParts(message: string): MessagePart[] {
  if (!WEB_PREFIX.test(message)) return [{ text: message }];
  return tokenize(message).map(token => {
    const text = token.toString();
    const isWebLink = token.t === 'url' && text.search(WEB_PREFIX) === 0;
    // Android knows a scheme only in lower case.
    const url = token
      .toHref('https')
      .replace(/^https?/i, scheme => scheme.toLowerCase());
    return isWebLink ? { text, url } : { text };
  });
}
