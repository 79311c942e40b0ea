import { pickListItemSchema } from '@ems/chart';
import { listsReplySchema } from '@ems/protocol/tablet';
import { z } from 'zod';

/** A newer server may have lists and uses that this version does not know. They are kept. */
export const downloadedListsSchema = listsReplySchema.extend({
  items: z.array(
    pickListItemSchema.extend({ listName: z.string(), uses: z.array(z.string()) }).loose(),
  ),
});
export type DownloadedLists = z.infer<typeof downloadedListsSchema>;
