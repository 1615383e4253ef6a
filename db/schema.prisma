// The one data model. Each change needs a migration in both folders of db/migrations.

generator client {
  provider = "prisma-client"
  output   = "./generated"
}

datasource db {
  provider = "postgresql"
}

model User {
  id              String    @id @default(uuid())
  email           String    @unique
  firstName       String?
  lastName        String?
  profileImageUrl String?
  /// Name and address, folded, for searching and sorting people.
  searchText      String
  isAdmin         Boolean   @default(false)
  suspendedAt     DateTime?
  createdAt       DateTime  @default(now())

  sessions       Session[]
  addressChanges SignInRequest[]
  knownBrowsers  KnownBrowser[]
  page           ResearcherPage?
  papers         Paper[]
  coEditorships  CoEditor[]
  receipts       SubmissionReceipt[]
  revisions      Revision[]

  @@index([createdAt])
}

model Session {
  tokenHash String    @id
  userId    String
  /// Null if unknown, which never counts as a recent sign-in.
  createdAt DateTime?
  expiresAt DateTime

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@index([userId])
  @@index([expiresAt])
}

model SignInRequest {
  idHash    String   @id
  email     String
  codeHash  String
  triesLeft Int
  expiresAt DateTime
  /// Set if the code confirms this user's new address. Such a code cannot sign in.
  userId    String?

  user User? @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@index([expiresAt])
}

/// A browser that has signed in to an account. Its requests for a code have their own rate limit.
model KnownBrowser {
  userId    String
  tokenHash String
  expiresAt DateTime

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@id([userId, tokenHash])
  @@index([tokenHash])
  @@index([expiresAt])
}

/// A user's page at /researchers/{slug}. While it is off, it keeps its text and its slug.
model ResearcherPage {
  userId      String  @id
  isPublic    Boolean
  slug        String  @unique
  name        String
  affiliation String
  about       String
  links       Json

  user User @relation(fields: [userId], references: [id], onDelete: Cascade)
}

model RateWindow {
  keyHash   String   @id
  count     Int
  expiresAt DateTime

  @@index([expiresAt])
}

model Paper {
  id                   String    @id
  /// Null after its owner closed their account and left it on the site.
  ownerId              String?
  title                String
  abstract             String
  authors              String
  cluster              String?
  doi                  String?
  yearPublished        Int?
  keywords             Json
  fullTextUrl          String?
  type                 String?
  venue                String?
  volume               String?
  issue                String?
  pages                String?
  publisher            String?
  /// Public now. It is false for every paper that is taken down or in the trash.
  published            Boolean
  version              Int       @default(1)
  /// A digest of the folded title, and the DOI in lower case: both find likely duplicates.
  titleKey             String
  doiKey               String?
  createdAt            DateTime  @default(now())
  updatedAt            DateTime  @default(now())
  /// The last write of any kind. Unlike `updatedAt`, a restore from the trash moves it.
  writtenAt            DateTime  @default(now())
  firstPublishedAt     DateTime?
  unpublishedByAdminAt DateTime?
  takenDownAt          DateTime?
  /// Why an admin unpublished the paper or took it down.
  moderationReason     String?
  deletedAt            DateTime?
  /// For a paper in the trash: whether restoring it publishes it.
  wasPublished         Boolean   @default(false)
  /// Higher is newer: set at creation, and again at first publication. Ties are broken by id.
  listOrder            Int       @default(0)

  owner       User?               @relation(fields: [ownerId], references: [id], onDelete: NoAction)
  coEditors   CoEditor[]
  invitations Invitation[]
  receipts    SubmissionReceipt[]
  revisions   Revision[]
  entry       SearchEntry?

  @@index([ownerId, published, deletedAt], map: "Paper_ownerId_published_idx")
  @@index([createdAt, published, deletedAt], map: "Paper_createdAt_published_idx")
  @@index([writtenAt])
  @@index([takenDownAt])
  @@index([deletedAt])
  @@index([titleKey])
  @@index([doiKey])
  @@index([listOrder, id, published, deletedAt], map: "Paper_listOrder_id_published_idx")
  @@index([ownerId, listOrder, id, published, deletedAt], map: "Paper_ownerId_listOrder_id_published_idx")
  @@index([cluster, listOrder, id, published, yearPublished, deletedAt], map: "Paper_cluster_listOrder_id_published_yearPublished_idx")
  @@index([yearPublished, listOrder, id, published, deletedAt], map: "Paper_yearPublished_listOrder_id_published_idx")
}

model CoEditor {
  paperId   String
  userId    String
  createdAt DateTime @default(now())

  paper Paper @relation(fields: [paperId], references: [id], onDelete: Cascade)
  user  User  @relation(fields: [userId], references: [id], onDelete: Cascade)

  @@id([paperId, userId])
  @@index([userId])
}

/// An open invitation from a paper's owner. Accepting replaces it with a CoEditor.
model Invitation {
  id         String   @id @default(uuid())
  paperId    String
  /// The only address that the owner is shown.
  typedEmail String
  /// Who can accept. It follows a change of the invitee's address.
  email      String
  createdAt  DateTime @default(now())
  expiresAt  DateTime

  paper Paper @relation(fields: [paperId], references: [id], onDelete: Cascade)

  @@index([paperId])
  @@index([email])
  @@index([expiresAt])
}

/// One version of a paper. Its text is the paper's own, with every later revision undone.
model Revision {
  paperId        String
  version        Int
  createdAt      DateTime
  action         String
  actorId        String?
  published      Boolean
  /// The former value of each field that this version changed.
  replacedFields Json

  paper Paper @relation(fields: [paperId], references: [id], onDelete: Cascade)
  actor User? @relation(fields: [actorId], references: [id], onDelete: SetNull)

  @@id([paperId, version])
  @@index([actorId])
}

/// A paper that was public and is not now. It has no foreign key, so it outlives an erased paper.
model Tombstone {
  paperId      String   @id
  removedAt    DateTime
  isByAuthor   Boolean
  mergedIntoId String?
  /// The cluster that it was last public in, so that harvesters of that set learn of the removal.
  cluster      String?
}

/// The outbox. The rows of one group and recipient are sent as one mail.
model QueuedMail {
  id           Int      @id @default(autoincrement())
  groupId      String
  recipient    String
  notice       Json
  createdAt    DateTime @default(now())
  /// When it is next due. A sender claims the row by moving this into the future.
  sendAt       DateTime
  attemptCount Int      @default(0)

  @@index([sendAt])
  @@index([recipient, id])
  @@index([groupId, recipient])
}

/// At most one row: the latest failure of the mail server, until it takes a mail again.
model MailFailure {
  id       Int      @id
  failedAt DateTime
  errorId  String
}

// The search index (docs/search.md), which `search:reindex` derives from the papers. Its GIN and
// partial indexes exist only on PostgreSQL, so they stand in that migration alone.

/// What a search filters and sorts a paper by.
model SearchEntry {
  id          Int     @id @default(autoincrement())
  paperId     String  @unique
  ownerId     String?
  published   Boolean
  isTakenDown Boolean @default(false)
  isDeleted   Boolean @default(false)
  listOrder   Int
  cluster     String?
  year        Int?
  /// The INDEX_FORMAT that the document and postings were built with.
  format      Int

  paper    Paper           @relation(fields: [paperId], references: [id], onDelete: Cascade)
  document SearchDocument?

  @@index([ownerId])
  @@index([listOrder])
  @@index([year, listOrder])
}

/// Decides whether a paper matches.
model SearchDocument {
  entryId Int    @id
  /// The paper's folded words in order.
  text    String
  /// Its distinct words, fragments and keys, separated by spaces.
  tokens  String

  entry SearchEntry @relation(fields: [entryId], references: [id], onDelete: Cascade)
}

/// Lists the papers with a stem in the order of its weight in them, to find the best matches.
model SearchPosting {
  stem    String
  weight  Int
  /// A trigger deletes the postings with their entry.
  entryId Int

  @@id([stem, weight, entryId])
  @@index([entryId])
}

/// Finds a word's other forms, the words that contain it, and its correct spelling.
model SearchWord {
  id   Int    @id @default(autoincrement())
  word String
  stem String

  @@index([word])
  @@index([stem, word])
}

/// Remembers an idempotency key or an imported line, so that a repeat makes no second paper.
model SubmissionReceipt {
  userId       String
  keyHash      String
  /// What was sent with the key, and the version of the paper that it left.
  contentHash  String
  paperVersion Int
  paperId      String?

  user  User   @relation(fields: [userId], references: [id], onDelete: Cascade)
  paper Paper? @relation(fields: [paperId], references: [id], onDelete: SetNull)

  @@id([userId, keyHash])
  @@index([paperId])
}

/// Names are copied in and nothing is a foreign key, so an entry outlives what it is about.
model Activity {
  id              Int      @id @default(autoincrement())
  createdAt       DateTime @default(now())
  action          String
  /// Equal for the entries of one bulk action.
  groupId         String
  /// Both empty when an operator acted from the command line.
  actorId         String?
  actorName       String?
  subjectId       String
  subjectName     String
  /// A paper's owner after the action, and for a hand-over the one before.
  ownerId         String?
  ownerName       String?
  formerOwnerId   String?
  formerOwnerName String?
  detail          String?
  reason          String?
  /// The names, the detail and the reason, folded.
  searchText      String

  @@index([subjectId])
  @@index([groupId, id])
}
