import { z } from 'zod';

import { MAX_LENGTH } from '../rules/limits';
import { CardNumberInput, defaulted, Instant, pageOf, PageQuery, requiredText } from './common';

export const Message = z.object({
  id: z.string(),
  cardNo: z.string(),
  title: z.string(),
  body: z.string(),
  sentAt: Instant,
  read: z.boolean(),
  hidden: z.boolean(),
});
export type Message = z.infer<typeof Message>;

export const MessagesQuery = PageQuery.extend({
  hidden: defaulted(z.stringbool(), false).describe('Lists the hidden messages in place of the others'),
});
export type MessagesQuery = z.infer<typeof MessagesQuery>;

export const MessagePage = pageOf(Message).extend({ unread: z.int().describe('Hidden messages are not counted') });
export type MessagePage = z.infer<typeof MessagePage>;

export const MessageChange = z
  .object({ read: z.boolean().optional(), hidden: z.boolean().optional() })
  .refine((change) => change.read !== undefined || change.hidden !== undefined, 'Send `read`, `hidden` or both.');
export type MessageChange = z.infer<typeof MessageChange>;

export const MessageInput = z.object({
  cardNo: CardNumberInput,
  title: requiredText(MAX_LENGTH.title),
  body: requiredText(MAX_LENGTH.body),
});
export type MessageInput = z.infer<typeof MessageInput>;
