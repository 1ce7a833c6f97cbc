import { z } from 'zod';
import { actionItem, actionItemChange, newActionItem } from '#domain/actionItems.js';
import { id, listOf } from '#domain/fields.js';
import { changeActionItem, createActionItem, listActionItems } from '../../services/actionItems.js';
import { inWorkspace } from '../inWorkspace.js';
import { storedRowsCompiler } from '../serializer.js';
import { after, byId, paged } from '../shapes.js';

const filters = actionItem
  .pick({ status: true, priority: true })
  .extend({ assigneeId: id, projectId: id, overdue: z.stringbool(), after })
  .partial();

export async function actionItemRoutes(app) {
  app.get(
    '/action-items',
    {
      schema: { summary: 'List action items', querystring: filters, response: { 200: listOf(actionItem) } },
      serializerCompiler: storedRowsCompiler,
    },
    inWorkspace((scope, { query }) =>
      paged(query.after, { id }, (page) => listActionItems(scope, { ...query, ...page })),
    ),
  );
  app.post(
    '/action-items',
    { schema: { summary: 'Create an action item', body: newActionItem, response: { 200: actionItem } } },
    inWorkspace((scope, { body }) => createActionItem(scope, body)),
  );
  app.patch(
    '/action-items/:id',
    {
      schema: {
        summary: 'Change an action item',
        params: byId,
        body: actionItemChange,
        response: { 200: actionItem },
      },
    },
    inWorkspace((scope, { params, body }) => changeActionItem(scope, params.id, body)),
  );
}
