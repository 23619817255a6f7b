import { boolean, index, integer, jsonb, pgTable, text } from "drizzle-orm/pg-core";
import { moment, ownerId, sessions, users } from "./auth";

/* The OAuth provider's tables, with the fields that it names. Only clients and access tokens fill. */

const list = () => text().array();

export const oauthClients = pgTable("oauth_clients", {
  id: text().primaryKey(),
  clientId: text().notNull().unique(),
  clientSecret: text(),
  clientDiscoveryId: text(),
  disabled: boolean(),
  skipConsent: boolean(),
  enableEndSession: boolean(),
  subjectType: text(),
  scopes: list(),
  clientCredentialsScopes: list(),
  userId: text().references(() => users.id, { onDelete: "cascade" }),
  createdAt: moment(),
  updatedAt: moment(),
  name: text(),
  uri: text(),
  icon: text(),
  contacts: list(),
  tos: text(),
  policy: text(),
  softwareId: text(),
  softwareVersion: text(),
  softwareStatement: text(),
  redirectUris: list().notNull(),
  postLogoutRedirectUris: list(),
  backchannelLogoutUri: text(),
  backchannelLogoutSessionRequired: boolean(),
  tokenEndpointAuthMethod: text(),
  applicationType: text(),
  jwks: text(),
  jwksUri: text(),
  grantTypes: list(),
  responseTypes: list(),
  requirePKCE: boolean("require_pkce"),
  dpopBoundAccessTokens: boolean(),
  referenceId: text(),
  metadata: jsonb(),
});

const grant = () => ({
  id: text().primaryKey(),
  clientId: text()
    .notNull()
    .references(() => oauthClients.clientId, { onDelete: "cascade" }),
  userId: ownerId(),
  referenceId: text(),
  resources: list(),
  requestedUserInfoClaims: list(),
  scopes: list().notNull(),
  createdAt: moment().notNull(),
});

const token = () => ({
  ...grant(),
  /** A hash of the token, never the token. */
  token: text().notNull().unique(),
  sessionId: text().references(() => sessions.id, { onDelete: "set null" }),
  authorizationCodeId: text(),
  expiresAt: moment().notNull(),
  revoked: moment(),
  confirmation: jsonb(),
});

export const oauthAccessTokens = pgTable(
  "oauth_access_tokens",
  { ...token(), refreshId: text() },
  (table) => [
    index().on(table.userId),
    index().on(table.sessionId),
    index().on(table.authorizationCodeId),
  ],
);

export const oauthRefreshTokens = pgTable("oauth_refresh_tokens", {
  ...token(),
  rotatedAt: moment(),
  rotationReplayResponse: text(),
  rotationReplayExpiresAt: moment(),
  authTime: moment(),
});

export const oauthConsents = pgTable("oauth_consents", {
  ...grant(),
  updatedAt: moment().notNull(),
});

export const oauthResources = pgTable("oauth_resources", {
  id: text().primaryKey(),
  identifier: text().notNull().unique(),
  name: text().notNull(),
  accessTokenTtl: integer(),
  refreshTokenTtl: integer(),
  signingAlgorithm: text(),
  signingKeyId: text(),
  allowedScopes: list(),
  customClaims: jsonb(),
  dpopBoundAccessTokensRequired: boolean(),
  disabled: boolean(),
  createdAt: moment(),
  updatedAt: moment(),
  policyVersion: integer(),
  metadata: jsonb(),
});

export const oauthClientResources = pgTable("oauth_client_resources", {
  id: text().primaryKey(),
  clientId: text().notNull(),
  resourceId: text().notNull(),
  metadata: jsonb(),
  createdAt: moment(),
});

export const oauthClientAssertions = pgTable("oauth_client_assertions", {
  id: text().primaryKey(),
  expiresAt: moment().notNull(),
});
