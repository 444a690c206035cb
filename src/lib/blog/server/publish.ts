import { now } from "@/lib/platform/clock";
import { transaction, type Tx } from "@/lib/platform/database";
import { defineEvent } from "@/lib/platform/events";
import type { Post, Site } from "@/lib/platform/generated/client";
import { Refusal } from "@/lib/platform/refusal";
import { PUBLIC_CHANGE } from "@/lib/sites/server/public-change";
import { readPost } from "@/website/blog/post";
import { postPath } from "../addresses";
import { dayIn, momentOf } from "../dates";
import { requirePost } from "./access";
import { claimAddress } from "./claim-address";
import { holdsPost, NOT_IN_REVIEW, postReview } from "./post-review";
import { presentPost, summaryOf } from "./present";
import { shownTitle } from "./wording";

/** Once in a post's life, however often it is revised, withdrawn or put back. `path` has no leading slash, and is not encoded. */
export const postFirstPublished = defineEvent<{
  siteId: string;
  postId: string;
  title: string;
  excerpt: string;
  path: string;
}>("postFirstPublished");

export const postWithdrawn = defineEvent<{ siteId: string; path: string }>("postWithdrawn");

async function announceWithdrawal(tx: Tx, { id, siteId, slug }: Post) {
  await postReview.withdraw(tx, { siteId, subject: id });
  if (slug) await postWithdrawn.announce(tx, { siteId, path: postPath(slug) });
}

export const UNSCHEDULED = { scheduledAt: null, scheduledDocument: null, ...NOT_IN_REVIEW };

/** Whatever could stop the draft from going out at that time is refused here. Gives the address that it will have. */
export function admitDraft(tx: Tx, { timeZone }: Site, post: Post, at: Date) {
  const document = readPost(post.document);
  if (document.date && document.date > dayIn(timeZone, at))
    throw new Refusal(400, "post_dated_later", { values: { date: new Date(document.date) } });
  return claimAddress(tx, post, document);
}

async function keepForReview(tx: Tx, { id, state, isMailed, document }: Post, stored: string, slug: string) {
  const data = { ...UNSCHEDULED, slug, isMailed, scheduledDocument: stored, hasChanges: stored !== document };
  return presentPost(
    await tx.post.update({
      where: { id },
      data: { ...data, reviewState: "pending", ...(state === "scheduled" && { state: "draft" }) },
    }),
  );
}

/** The only way that a post goes live. It replaces what visitors get with a stored document, unless that is held for review. */
export async function putLive(tx: Tx, post: Post, stored: string, slug: string) {
  if (await holdsPost(tx, post, stored, slug)) return keepForReview(tx, post, stored, slug);
  const { id: postId, siteId } = post;
  const { timeZone } = await tx.site.update({ where: { id: siteId }, data: PUBLIC_CHANGE, select: { timeZone: true } });
  const document = readPost(stored);
  const summary = summaryOf(document);
  const firstPublishedAt = post.firstPublishedAt ?? now();
  const date = momentOf(document.date, firstPublishedAt, timeZone);
  const categories = await tx.postCategory.findMany({ where: { siteId, id: { in: document.categoryIds } } });

  await tx.livePost.deleteMany({ where: { postId } });
  await tx.livePost.createMany({
    data: { postId, siteId, slug, date, changedAt: now(), ...summary, document: stored },
  });
  await tx.postFiling.createMany({ data: categories.map(({ id }) => ({ postId, siteId, categoryId: id, date })) });
  const published = await tx.post.update({
    where: { id: postId },
    data: {
      ...UNSCHEDULED,
      state: "published",
      slug,
      ...(!post.firstPublishedAt && { isMailed: post.isMailed }),
      firstPublishedAt,
      listedAt: date,
      hasChanges: stored !== post.document,
    },
  });

  if (!post.firstPublishedAt && post.isMailed) {
    const words = { title: shownTitle(summary), excerpt: summary.excerpt };
    await postFirstPublished.announce(tx, { siteId, postId, ...words, path: postPath(slug) });
  }
  return presentPost(published);
}

export function publishPost(site: Site, id: string, isMailed = false) {
  return transaction(async (tx) => {
    const post = await requirePost(tx, site.id, id);
    return putLive(tx, { ...post, isMailed }, post.document, await admitDraft(tx, site, post, now()));
  });
}

/** It goes back to being a draft, and keeps its address and date for when it returns. */
export function withdrawPost(siteId: string, id: string) {
  return transaction(async (tx) => {
    await announceWithdrawal(tx, await requirePost(tx, siteId, id));
    await tx.livePost.deleteMany({ where: { postId: id } });
    await tx.site.updateMany({ where: { id: siteId }, data: PUBLIC_CHANGE });
    const data = { ...UNSCHEDULED, state: "draft" as const, hasChanges: false };
    return presentPost(await tx.post.update({ where: { id }, data }));
  });
}

export function deletePost(siteId: string, id: string) {
  return transaction(async (tx) => {
    await announceWithdrawal(tx, await requirePost(tx, siteId, id));
    await tx.post.deleteMany({ where: { id } });
    await tx.site.updateMany({ where: { id: siteId }, data: { ...PUBLIC_CHANGE, blogPostsCount: { decrement: 1 } } });
  });
}
