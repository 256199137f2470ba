// A notification quotes its post. Whatever the phone learns of the post applies to the quote too, so
// that words which were edited out or deleted stay nowhere, even if the list cannot be fetched.
import type { Cache } from './types';

export function requote({ notifications, posts }: Cache, postIds: string[]) {
  for (const { post: quote, post_id } of Object.values(notifications)) {
    const post = post_id && postIds.includes(post_id) && posts[post_id]?.post;
    if (quote && post) Object.assign(quote, { title: post.title, body: post.body });
  }
}

export function forgetPost({ notifications, posts, turns }: Cache, postId: string) {
  delete posts[postId];
  turns[postId] ??= 0;
  for (const { id, post_id, kind } of Object.values(notifications)) {
    if (post_id === postId && kind !== 'moderation') delete notifications[id];
  }
}
