import { deleteTemplate, saveTemplate } from '@/lib/templates/templateRepository';
import { describeAtomicOperations } from '../../support/faultInjection';
import { TEMPLATE_VALUES } from '../../support/seedFullStorage';

describeAtomicOperations({
  'saveTemplate, new': { run: ({ storage }) => saveTemplate(storage, 'winter', TEMPLATE_VALUES) },
  'saveTemplate, edited': {
    run: ({ storage, templateId }) => saveTemplate(storage, templateId, TEMPLATE_VALUES),
  },
  deleteTemplate: { run: ({ storage, templateId }) => deleteTemplate(storage, templateId) },
});
