import { z } from 'zod';

export const TOPICS = { Question: 'Question', Bug: 'Bug', Idea: 'Idea' };

export const MAX_MESSAGE = 2000;

/** An emoji counts as one character, not as its two halves. */
export const messageLength = (message) => [...message.trim()].length;

export const feedbackMessage = z
  .string()
  .trim()
  .refine((message) => messageLength(message) >= 10, 'Write at least 10 characters')
  .refine((message) => messageLength(message) <= MAX_MESSAGE, 'Use 2,000 characters or fewer');

export function mailLink(address, topic, message) {
  const subject = encodeURIComponent(`Campaign Finance Tracker: ${topic}`);
  // Mail wants CRLF, and half of an emoji cannot be encoded.
  const text = message.replace(/\r\n?|\n/g, '\r\n').replace(/[\uD800-\uDFFF]/gu, '\uFFFD');
  return `mailto:${address}?subject=${subject}&body=${encodeURIComponent(text)}`;
}
