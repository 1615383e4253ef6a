PRAGMA foreign_keys = OFF;
BEGIN TRANSACTION;
CREATE TABLE "Activity" (
  "id" INTEGER NOT NULL PRIMARY KEY AUTOINCREMENT,
  "createdAt" DATETIME NOT NULL DEFAULT CURRENT_TIMESTAMP,
  "action" TEXT NOT NULL,
  "actorId" TEXT,
  "actorName" TEXT,
  "subjectId" TEXT NOT NULL,
  "subjectName" TEXT NOT NULL,
  "detail" TEXT,
  "searchText" TEXT NOT NULL
);
INSERT INTO "Activity" VALUES(1,'2027-01-08T20:07:14.310+00:00','admin-granted',NULL,NULL,'defe1d9f-7e32-43be-923f-7aa250254016','admin@example.org',NULL,' admin@example.org ');
INSERT INTO "Activity" VALUES(2,'2027-01-08T20:07:27.800+00:00','unpublished','defe1d9f-7e32-43be-923f-7aa250254016','admin@example.org','591f93fd9c953974','Unpublished by an admin',NULL,'admin@example.org unpublished by an admin ');
INSERT INTO "Activity" VALUES(3,'2027-01-08T20:07:28.120+00:00','handed-over','defe1d9f-7e32-43be-923f-7aa250254016','admin@example.org','9c1e35fd4fc728f4','Handed over','to Łucja O''Testa (ana@example.org)','admin@example.org handed over to lucja o''testa (ana@example.org)');
INSERT INTO "Activity" VALUES(4,'2027-01-08T20:07:29.946+00:00','deleted','defe1d9f-7e32-43be-923f-7aa250254016','admin@example.org','28e98218d977ecc3','Deleted by an admin',NULL,'admin@example.org deleted by an admin ');
INSERT INTO "Activity" VALUES(5,'2027-01-08T20:07:30.235+00:00','suspended','defe1d9f-7e32-43be-923f-7aa250254016','admin@example.org','a13cb8dd-96d9-48c6-8d3f-a16aa15f340e','bo@example.org',NULL,'admin@example.org bo@example.org ');
CREATE TABLE "Paper" (
  "id" TEXT NOT NULL PRIMARY KEY,
  "ownerId" TEXT NOT NULL REFERENCES "User" ("id"),
  "title" TEXT NOT NULL,
  "abstract" TEXT NOT NULL,
  "authors" TEXT NOT NULL,
  "cluster" TEXT,
  "doi" TEXT,
  "yearPublished" INTEGER,
  "keywords" JSONB NOT NULL,
  "fullTextUrl" TEXT,
  "published" BOOLEAN NOT NULL,
  "version" INTEGER NOT NULL DEFAULT 1,
  "titleKey" TEXT NOT NULL,
  "doiKey" TEXT,
  "createdAt" DATETIME NOT NULL DEFAULT CURRENT_TIMESTAMP,
  "updatedAt" DATETIME NOT NULL DEFAULT CURRENT_TIMESTAMP,
  "firstPublishedAt" DATETIME,
  "unpublishedByAdminAt" DATETIME
);
INSERT INTO "Paper" VALUES('6696024b33e8520c','8d5d10e5-9943-44ca-8794-a9c6423889dd','Drafted first, published last','Councils that replace a third of their seats each year keep most of their precedents.','Ana Testa, Bo Demo','Emergent Governance Models',NULL,2024,'["sortition","turnover"]',NULL,1,2,'6WHIjx4_qtsP5G2FnM45L7VQ_hv1srK742kVAhA8c24',NULL,'2027-01-08T20:07:23.899+00:00','2027-01-08T20:07:30.284+00:00','2027-01-08T20:07:30.284+00:00',NULL);
INSERT INTO "Paper" VALUES('e416b68c49f6e2d9','8d5d10e5-9943-44ca-8794-a9c6423889dd','Submitted with a key','','',NULL,NULL,NULL,'["a","b"]',NULL,0,1,'loRfFQT_3D4uwsQpsYR3GEWEbOL7t3FSFu8AY-T9WEk',NULL,'2027-01-08T20:07:23.948+00:00','2027-01-08T20:07:23.948+00:00',NULL,NULL);
INSERT INTO "Paper" VALUES('b434fa6de2311eb8','8d5d10e5-9943-44ca-8794-a9c6423889dd','意识 & “quotes” in 100% of councils','One paragraph.

Another, with a \ and an '' in it.','Ana Testa, Bo Demo','Emergent Governance Models','10.5555/Ab1',2024,'["sortition","turnover"]','https://example.org/a.pdf',1,1,'PxOiTTNtdQZKbkLcHkiUqYiBY_ZAR9DlaQkFmFQ6vQo','10.5555/ab1','2027-01-08T20:07:23.986+00:00','2027-01-08T20:07:23.986+00:00','2027-01-08T20:07:23.986+00:00',NULL);
INSERT INTO "Paper" VALUES('591f93fd9c953974','8d5d10e5-9943-44ca-8794-a9c6423889dd','Unpublished by an admin','Councils that replace a third of their seats each year keep most of their precedents.','Ana Testa, Bo Demo','Emergent Governance Models',NULL,2024,'["sortition","turnover"]',NULL,0,2,'CGpfRACU2aXFEkV0qNoFgTSyESrD9ntcII2r_cxAR4U',NULL,'2027-01-08T20:07:24.027+00:00','2027-01-08T20:07:27.795+00:00','2027-01-08T20:07:24.027+00:00','2027-01-08T20:07:27.795+00:00');
INSERT INTO "Paper" VALUES('13eac0bdfb0a97a8','8d5d10e5-9943-44ca-8794-a9c6423889dd','Withdrawn','Councils that replace a third of their seats each year keep most of their precedents.','Ana Testa, Bo Demo','Emergent Governance Models',NULL,2024,'["sortition","turnover"]',NULL,0,2,'_WDEWdA7ZqhgD1xyyoaMg60nCIEPoxQLA6uzWzuR2TE',NULL,'2027-01-08T20:07:24.068+00:00','2027-01-08T20:07:25.930+00:00','2027-01-08T20:07:24.068+00:00',NULL);
INSERT INTO "Paper" VALUES('9c1e35fd4fc728f4','8d5d10e5-9943-44ca-8794-a9c6423889dd','Handed over','Councils that replace a third of their seats each year keep most of their precedents.','Ana Testa, Bo Demo','Emergent Governance Models',NULL,2024,'["sortition","turnover"]',NULL,1,2,'I4_MT0eNkn9DBAq2FVTjXx-uN08lVzZv01CxQJRV_kA',NULL,'2027-01-08T20:07:24.101+00:00','2027-01-08T20:07:24.101+00:00','2027-01-08T20:07:24.101+00:00',NULL);
CREATE TABLE "RateWindow" (
  "keyHash" TEXT NOT NULL PRIMARY KEY,
  "count" INTEGER NOT NULL,
  "expiresAt" DATETIME NOT NULL
);
INSERT INTO "RateWindow" VALUES('WU2Jq2G6bJYCZqKPr0EYl6y1f3x2CgM8A7BhKAmcXhc',1,'2027-01-08T21:07:21.738+00:00');
INSERT INTO "RateWindow" VALUES('MUzGfZgUHwScmmkbr_eH48wWL44sP6x0pkbEwAl6GHQ',1,'2027-01-08T21:07:21.756+00:00');
INSERT INTO "RateWindow" VALUES('KuOr2sxfijYIioKGrNOaY0d4HhLzJOFkfVe-Ca0u5ys',1,'2027-01-08T21:07:21.761+00:00');
INSERT INTO "RateWindow" VALUES('0L62CdVhPRQX6IOMAH02jlhfEx3hyNkes-Ho_sPYZu0',1,'2027-01-08T21:07:22.511+00:00');
INSERT INTO "RateWindow" VALUES('w4eST-JcS8dpVa5P-KLZWVYRvUQILWnzmwM4P6ewBBY',1,'2027-01-08T21:07:22.514+00:00');
INSERT INTO "RateWindow" VALUES('xy9HUM6S_H0y7H3GoBzXkIvvH4HDQFn69QcffwN7huQ',1,'2027-01-08T21:07:22.517+00:00');
INSERT INTO "RateWindow" VALUES('sS1-c9z1XIgRgF1za8FSUQL5DS_sA8yWRr3g-0jL9Pk',1,'2027-01-08T21:07:22.903+00:00');
INSERT INTO "RateWindow" VALUES('LkUAOkThKd91n3EuzelXrVvBtI41K8m5qMdQHUv2pQw',1,'2027-01-08T21:07:22.906+00:00');
INSERT INTO "RateWindow" VALUES('NzeRdkbnl7BuJNOZfvAykQw-0bYqTjFju9V5mZhtrjc',1,'2027-01-08T21:07:22.909+00:00');
INSERT INTO "RateWindow" VALUES('r9UthsDN8UyPNtRi6OlqpCYI9eTKUp3PiJYfvWJTohg',5,'2027-01-08T21:07:23.896+00:00');
INSERT INTO "RateWindow" VALUES('_x3dQ3rxDA2CIH1aDdSI8V_xAuheUl3KeOQQOz542LA',2,'2027-01-08T21:07:24.099+00:00');
CREATE TABLE "SearchEntry" (
  "place" INTEGER NOT NULL PRIMARY KEY AUTOINCREMENT,
  "paperId" TEXT NOT NULL REFERENCES "Paper" ("id") ON DELETE CASCADE,
  "ownerId" TEXT NOT NULL REFERENCES "User" ("id"),
  "published" BOOLEAN NOT NULL,
  "cluster" TEXT,
  "year" INTEGER,
  "heading" TEXT NOT NULL,
  "fragments" TEXT NOT NULL,
  "words" TEXT NOT NULL
);
INSERT INTO "SearchEntry" VALUES(2,'e416b68c49f6e2d9','8d5d10e5-9943-44ca-8794-a9c6423889dd',0,NULL,NULL,' submitted with a key 
  ',' ub bm ey','submitted with a key b');
INSERT INTO "SearchEntry" VALUES(3,'b434fa6de2311eb8','8d5d10e5-9943-44ca-8794-a9c6423889dd',1,'Emergent Governance Models',2024,' 意识 & quotes in 100％ of councils 
 ana testa bo demo 
''
,',' 意识 识 갦 uo 10 00 0탑 탑 go 턈 0갮 갮5 55 5갯 갯a b1 1 갧 갬 갮','意识 & quotes in 100％ of councils ana testa bo demo emergent governance models sortition turnover one paragraph another with a ＼ and an it 10.5555/ab1 '' , .');
INSERT INTO "SearchEntry" VALUES(4,'591f93fd9c953974','8d5d10e5-9943-44ca-8794-a9c6423889dd',0,'Emergent Governance Models',2024,' unpublished by an admin 
 ana testa bo demo 
,',' np ub dm go ei ye 갬 갮','unpublished by an admin ana testa bo demo emergent governance models sortition turnover councils that replace a third of their seats each year keep most precedents , .');
INSERT INTO "SearchEntry" VALUES(5,'13eac0bdfb0a97a8','8d5d10e5-9943-44ca-8794-a9c6423889dd',0,'Emergent Governance Models',2024,' withdrawn 
 ana testa bo demo 
,',' hd dr aw wn go ei ye 갬 갮','withdrawn ana testa bo demo emergent governance models sortition turnover councils that replace a third of their seats each year keep most precedents , .');
INSERT INTO "SearchEntry" VALUES(6,'9c1e35fd4fc728f4','8d5d10e5-9943-44ca-8794-a9c6423889dd',1,'Emergent Governance Models',2024,' handed over 
 ana testa bo demo 
,',' go ei ye 갬 갮','handed over ana testa bo demo emergent governance models sortition turnover councils that replace a third of their seats each year keep most precedents , .');
INSERT INTO "SearchEntry" VALUES(8,'6696024b33e8520c','8d5d10e5-9943-44ca-8794-a9c6423889dd',1,'Emergent Governance Models',2024,' drafted first published last 
 ana testa bo demo 
,',' dr af ft ub go ei ye 갬 갮','drafted first published last ana testa bo demo emergent governance models sortition turnover councils that replace a third of their seats each year keep most precedents , .');
CREATE TABLE "Session" (
  "tokenHash" TEXT NOT NULL PRIMARY KEY,
  "userId" TEXT NOT NULL REFERENCES "User" ("id") ON DELETE CASCADE,
  "expiresAt" DATETIME NOT NULL
);
INSERT INTO "Session" VALUES('HR3Co634sOttbe_CkF-fLkwdEK6XBhjqvPEVHkKuvpw','defe1d9f-7e32-43be-923f-7aa250254016','2999-01-01T00:00:00.000+00:00');
INSERT INTO "Session" VALUES('GkMejbzVF3dFTYLYKdEhQGtVE3LeCqLeHLaA-AgMTTg','8d5d10e5-9943-44ca-8794-a9c6423889dd','2999-01-01T00:00:00.000+00:00');
CREATE TABLE "SignInRequest" (
  "idHash" TEXT NOT NULL PRIMARY KEY,
  "email" TEXT NOT NULL,
  "codeHash" TEXT NOT NULL,
  "triesLeft" INTEGER NOT NULL,
  "expiresAt" DATETIME NOT NULL
);
CREATE TABLE "SubmissionReceipt" (
  "userId" TEXT NOT NULL REFERENCES "User" ("id") ON DELETE CASCADE,
  "keyHash" TEXT NOT NULL,
  "contentHash" TEXT NOT NULL,
  "paperVersion" INTEGER NOT NULL,
  "paperId" TEXT REFERENCES "Paper" ("id") ON DELETE SET NULL,
  PRIMARY KEY ("userId", "keyHash")
);
INSERT INTO "SubmissionReceipt" VALUES('8d5d10e5-9943-44ca-8794-a9c6423889dd','Fy-GJ3bLCQp1i0PmfBBaNaeVNL7XDMZY-OqxEHXzWwI','E2Z_9W2gfAx2VV7wyIqLv77BsY7GYNycRWDbezUV6lg',1,'e416b68c49f6e2d9');
CREATE TABLE "User" (
  "id" TEXT NOT NULL PRIMARY KEY,
  "email" TEXT NOT NULL,
  "firstName" TEXT,
  "lastName" TEXT,
  "profileImageUrl" TEXT,
  "searchText" TEXT NOT NULL,
  "isAdmin" BOOLEAN NOT NULL DEFAULT false,
  "suspendedAt" DATETIME,
  "createdAt" DATETIME NOT NULL DEFAULT CURRENT_TIMESTAMP
);
INSERT INTO "User" VALUES('defe1d9f-7e32-43be-923f-7aa250254016','admin@example.org',NULL,NULL,NULL,'admin@example.org',1,NULL,'2027-01-08T20:07:14.292+00:00');
INSERT INTO "User" VALUES('8d5d10e5-9943-44ca-8794-a9c6423889dd','ana@example.org','Łucja','O''Testa','https://example.org/ana.png','lucja o''testa ana@example.org',0,NULL,'2027-01-08T20:07:22.878+00:00');
INSERT INTO "User" VALUES('a13cb8dd-96d9-48c6-8d3f-a16aa15f340e','bo@example.org',NULL,NULL,NULL,'bo@example.org',0,'2027-01-08T20:07:30.231+00:00','2027-01-08T20:07:23.271+00:00');
CREATE TABLE schemaversion (
            version INTEGER PRIMARY KEY
          , name TEXT, md5 TEXT, run_at TIMESTAMP WITH TIME ZONE);
INSERT INTO "schemaversion" VALUES(0,NULL,NULL,NULL);
INSERT INTO "schemaversion" VALUES(1,'accounts-and-papers','4710a18064e28c6a2683a3e5004fae6d','2027-01-08 20:07:14.036');
INSERT INTO "schemaversion" VALUES(2,'search','799a91293adf40a8f812b8b2dc62c532','2027-01-08 20:07:14.036');
CREATE UNIQUE INDEX "User_email_key" ON "User" ("email");
CREATE INDEX "User_createdAt_idx" ON "User" ("createdAt");
CREATE INDEX "Session_userId_idx" ON "Session" ("userId");
CREATE INDEX "Session_expiresAt_idx" ON "Session" ("expiresAt");
CREATE INDEX "SignInRequest_expiresAt_idx" ON "SignInRequest" ("expiresAt");
CREATE INDEX "RateWindow_expiresAt_idx" ON "RateWindow" ("expiresAt");
CREATE INDEX "Paper_ownerId_published_idx" ON "Paper" ("ownerId", "published");
CREATE INDEX "Paper_createdAt_published_idx" ON "Paper" ("createdAt", "published");
CREATE INDEX "Paper_titleKey_idx" ON "Paper" ("titleKey");
CREATE INDEX "Paper_doiKey_idx" ON "Paper" ("doiKey");
CREATE INDEX "SubmissionReceipt_paperId_idx" ON "SubmissionReceipt" ("paperId");
CREATE INDEX "Activity_subjectId_idx" ON "Activity" ("subjectId");
CREATE UNIQUE INDEX "SearchEntry_paperId_key" ON "SearchEntry" ("paperId");
CREATE INDEX "SearchEntry_place_published_paperId_idx"
  ON "SearchEntry" ("place", "published", "paperId");
CREATE INDEX "SearchEntry_published_year_cluster_idx"
  ON "SearchEntry" ("published", "year", "cluster");
CREATE INDEX "SearchEntry_cluster_published_place_idx"
  ON "SearchEntry" ("cluster", "published", "place");
CREATE INDEX "SearchEntry_ownerId_place_published_idx"
  ON "SearchEntry" ("ownerId", "place", "published");
DELETE FROM "sqlite_sequence";
INSERT INTO "sqlite_sequence" VALUES('Activity',5);
INSERT INTO "sqlite_sequence" VALUES('SearchEntry',8);
COMMIT;
