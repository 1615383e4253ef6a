-- ALTER COLUMN is libSQL's extension. It drops NOT NULL without rebuilding the table.
ALTER TABLE "Paper" ALTER COLUMN "ownerId" TO "ownerId" TEXT REFERENCES "User" ("id");
ALTER TABLE "SearchEntry" ALTER COLUMN "ownerId" TO "ownerId" TEXT;

CREATE INDEX "Revision_actorId_idx" ON "Revision" ("actorId");

ALTER TABLE "Session" ADD COLUMN "createdAt" DATETIME;
ALTER TABLE "SignInRequest" ADD COLUMN "userId" TEXT REFERENCES "User" ("id") ON DELETE CASCADE;

CREATE TABLE "KnownBrowser" (
  "userId" TEXT NOT NULL REFERENCES "User" ("id") ON DELETE CASCADE,
  "tokenHash" TEXT NOT NULL,
  "expiresAt" DATETIME NOT NULL,
  PRIMARY KEY ("userId", "tokenHash")
);
CREATE INDEX "KnownBrowser_tokenHash_idx" ON "KnownBrowser" ("tokenHash");
CREATE INDEX "KnownBrowser_expiresAt_idx" ON "KnownBrowser" ("expiresAt");

CREATE TABLE "CoEditor" (
  "paperId" TEXT NOT NULL REFERENCES "Paper" ("id") ON DELETE CASCADE,
  "userId" TEXT NOT NULL REFERENCES "User" ("id") ON DELETE CASCADE,
  "createdAt" DATETIME NOT NULL DEFAULT CURRENT_TIMESTAMP,
  PRIMARY KEY ("paperId", "userId")
);
CREATE INDEX "CoEditor_userId_idx" ON "CoEditor" ("userId");

CREATE TABLE "Invitation" (
  "id" TEXT NOT NULL PRIMARY KEY,
  "paperId" TEXT NOT NULL REFERENCES "Paper" ("id") ON DELETE CASCADE,
  "typedEmail" TEXT NOT NULL,
  "email" TEXT NOT NULL,
  "createdAt" DATETIME NOT NULL DEFAULT CURRENT_TIMESTAMP,
  "expiresAt" DATETIME NOT NULL
);
CREATE INDEX "Invitation_paperId_idx" ON "Invitation" ("paperId");
CREATE INDEX "Invitation_email_idx" ON "Invitation" ("email");
CREATE INDEX "Invitation_expiresAt_idx" ON "Invitation" ("expiresAt");

CREATE TABLE "ResearcherPage" (
  "userId" TEXT NOT NULL PRIMARY KEY REFERENCES "User" ("id") ON DELETE CASCADE,
  "isPublic" BOOLEAN NOT NULL,
  "slug" TEXT NOT NULL,
  "name" TEXT NOT NULL,
  "affiliation" TEXT NOT NULL,
  "about" TEXT NOT NULL,
  "links" JSONB NOT NULL
);
CREATE UNIQUE INDEX "ResearcherPage_slug_key" ON "ResearcherPage" ("slug");
