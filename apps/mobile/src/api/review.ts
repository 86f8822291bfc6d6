import {
  logReply,
  type ReviewActionRequest,
  reviewPageReply,
  reviewResultsReply,
} from '@kelpling/rules';
import {z} from 'zod/v3';
import {callDatabase, callFunction} from './calls';
import type {Client} from './clients';

export const fetchReviewPage = (client: Client, after: string | null) =>
  callDatabase(client, 'review_queue', {after}, reviewPageReply);

export const fetchReviewCount = (client: Client) =>
  callDatabase(client, 'review_queue_count', {}, z.number());

export const reviewAction = (client: Client, request: ReviewActionRequest) =>
  callFunction(client, 'review-action', request, logReply);

export const fetchReviewResults = (client: Client, since: string | undefined) =>
  callDatabase(client, 'my_review_results', {since, unseen_only: true}, reviewResultsReply);

export const markReviewResultsSeen = (client: Client, until: string) =>
  callDatabase(client, 'mark_review_results_seen', {until}, z.unknown());
