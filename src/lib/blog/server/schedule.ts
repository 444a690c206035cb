import { paths } from "@/config/paths";
import { now } from "@/lib/platform/clock";
import { transaction, type Tx } from "@/lib/platform/database";
import type { Post, Site } from "@/lib/platform/generated/client";
import { defineJob } from "@/lib/platform/jobs/queue";
import { isRefusal, keepRefusal, Refusal } from "@/lib/platform/refusal";
import { notifyTeam } from "@/lib/sites/server/notify-team";
import { requirePost } from "./access";
import { holdsPost, NOT_IN_REVIEW, postReview } from "./post-review";
import { presentPost } from "./present";
import { admitDraft, putLive, UNSCHEDULED } from "./publish";

export const duePostJob = defineJob<{ postId: string }>("sites", "publishDuePost");

/** The draft is kept as it is now, so that a half-written edit can't go out by itself. */
export function schedulePost(site: Site, id: string, at: Date, isMailed = false) {
  return transaction(async (tx) => {
    const post = await requirePost(tx, site.id, id);
    if (at <= now()) throw new Refusal(400, "post_time_passed", { field: "at" });
    const slug = await admitDraft(tx, site, post, at);
    const data = {
      slug,
      ...NOT_IN_REVIEW,
      ...((await holdsPost(tx, post, post.document, slug)) && { reviewState: "pending" as const }),
      isMailed,
      scheduledAt: at,
      scheduledDocument: post.document,
      hasChanges: false,
      ...(post.state !== "published" && { state: "scheduled" as const, listedAt: at }),
    };
    await duePostJob.schedule(tx, { postId: id }, { at, key: id });
    return presentPost(await tx.post.update({ where: { id }, data }));
  });
}

export async function unschedule(
  tx: Tx,
  { id, siteId, document }: Post,
  verdict?: Pick<Post, "reviewState" | "reviewReason">,
) {
  const live = await tx.livePost.findUnique({ where: { postId: id } });
  const standing = live
    ? { slug: live.slug, hasChanges: live.document !== document }
    : { state: "draft" as const, hasChanges: false, listedAt: now() };
  await duePostJob.cancel(tx, id);
  await postReview.withdraw(tx, { siteId, subject: id });
  return tx.post.update({ where: { id }, data: { ...UNSCHEDULED, ...standing, ...verdict } });
}

/** Takes back what is waiting, for its time or for review. */
export function cancelPostSchedule(siteId: string, id: string) {
  return transaction(async (tx) => {
    const post = await requirePost(tx, siteId, id);
    return presentPost(post.scheduledDocument ? await unschedule(tx, post) : post);
  });
}

/** Does nothing for a post that has been published, withdrawn or deleted since. */
export function publishDuePost({ postId }: { postId: string }) {
  return transaction(async (tx) => {
    const post = await tx.post.findUnique({
      where: { id: postId, scheduledAt: { lte: now() } },
      include: { site: true },
    });
    if (!post) return;
    const outcome = await putLive(tx, post, post.scheduledDocument!, post.slug!).catch(keepRefusal);
    if (isRefusal(outcome)) await unschedule(tx, post, { reviewState: "rejected", reviewReason: outcome.message });
    if (isRefusal(outcome) || outcome.reviewState) return;
    await notifyTeam(tx, post.site, "blog", {
      kind: "schedules.post",
      about: postId,
      link: paths.blog(post.siteId),
      values: { title: post.title, isTitled: String(post.title !== "") },
    });
  });
}
