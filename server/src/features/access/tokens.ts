import { createSigner, createVerifier } from 'fast-jwt';
import { LRUCache } from 'lru-cache';
import { perServer } from '../services';

interface AccessClaims {
  sid: string;
  /** Seconds since 1970. */
  exp: number;
}

export interface RefreshClaims {
  sid: string;
  gen: number;
  /** How the session began, in case a restore loses it. Tokens of release 0.1.0 do not say. */
  from?: [staffId: string, passwordStamp: string, openedAt: number];
}

interface TokenKind<Claims> {
  sign: (claims: Claims) => string;
  /** Null unless this server signed the token. Expiry is left to the caller, who has the clock. */
  read: (token: string) => Claims | null;
}

function tokenKind<Claims extends object>(key: Buffer): TokenKind<Claims> {
  const verify = createVerifier({ key, algorithms: ['HS256'], ignoreExpiration: true });
  // The library's own cache hashes each token, which takes nearly as long as checking it.
  const verified = new LRUCache<string, Claims>({
    max: 10_000,
    memoMethod: (text) => verify(text),
  });
  return {
    sign: createSigner<Claims>({ key, algorithm: 'HS256', noTimestamp: true }),
    read(token) {
      try {
        return verified.memo(token);
      } catch {
        return null;
      }
    },
  };
}

export const tokensOf = perServer(({ keys }) => ({
  access: tokenKind<AccessClaims>(keys.accessTokens),
  refresh: tokenKind<RefreshClaims>(keys.refreshTokens),
  signOut: tokenKind<RefreshClaims>(keys.signOutTokens),
}));
