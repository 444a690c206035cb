import type { Post } from "@/lib/platform/generated/client";
import { excerptOf, type PostDocument, thumbnailOf } from "@/website/blog/post";
import type { Picture } from "@/website/document/values";
import { postPath } from "../addresses";

/** What a row keeps beside its document, so that a list reads no document. */
export const summaryOf = (document: PostDocument) => ({
  title: document.title.replace(/[\s\p{Cc}]+/gu, " ").trim(),
  excerpt: excerptOf(document),
  cover: JSON.stringify(thumbnailOf(document)),
});

export const readCover = (stored: string) => JSON.parse(stored) as Picture | null;

export const presentPost = (post: Omit<Post, "document" | "scheduledDocument">) => ({
  id: post.id,
  title: post.title,
  excerpt: post.excerpt,
  isUnseen: post.firstPublishedAt === null,
  isMailed: post.isMailed,
  cover: readCover(post.cover),
  state: post.state,
  reviewState: post.reviewState,
  reviewReason: post.reviewReason,
  hasChanges: post.hasChanges,
  slug: post.slug,
  /** On the site's host, while the post is live. */
  path: post.state === "published" ? `/${encodeURI(postPath(post.slug!))}` : null,
  date: post.listedAt.toISOString(),
  scheduledAt: post.scheduledAt?.toISOString() ?? null,
  updatedAt: post.updatedAt.toISOString(),
});

export type PostView = ReturnType<typeof presentPost>;

export const answerWithPost = (post: PostView) => ({ post, isHeld: post.reviewState === "pending" });
