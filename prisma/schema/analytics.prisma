/// Kept for a month. Reports read the roll-ups below.
model PageView {
  id            Int      @id @default(autoincrement())
  siteId        String
  site          Site     @relation(fields: [siteId], references: [id], onDelete: Cascade)
  at            DateTime
  path          String
  referrer      String
  country       String
  device        String
  visitorId     String?
  startsVisit   Boolean
  isReturnVisit Boolean  @map("isReturn")

  @@index([siteId, at])
  @@index([at])
}

model TrafficSlot {
  siteId  String
  site    Site   @relation(fields: [siteId], references: [id], onDelete: Cascade)
  /// Quarters of an hour since 1970. Every time zone's hours start on one.
  slot    Int
  views   Int
  visits  Int
  returns Int
  engaged Int
  seconds Int

  @@id([siteId, slot])
}

model Tally {
  siteId    String
  site      Site   @relation(fields: [siteId], references: [id], onDelete: Cascade)
  dimension String
  /// A day or a month in the site's time zone: 2027-01-07, or 2027-01.
  period    String
  value     String
  count     Int

  @@id([siteId, dimension, period, value])
}

model VisitDay {
  siteId  String
  site    Site   @relation(fields: [siteId], references: [id], onDelete: Cascade)
  /// Copied from the site, so that an account's total needs no join.
  ownerId String
  /// The slot of midnight in the site's time zone.
  day     Int
  visits  Int

  @@id([siteId, day])
  @@index([ownerId, day, visits])
}
