import { getDamageDraftKey, getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { discardDraft, saveDraft } from '@/lib/drafts/draftRepository';
import { describeAtomicOperations } from '../../support/faultInjection';
import { TEMPLATE_VALUES } from '../../support/seedFullStorage';

describeAtomicOperations({
  saveDraft: {
    run: ({ storage }) => saveDraft(storage, getTemplateDraftKey(null), TEMPLATE_VALUES),
  },
  discardDraft: {
    run: ({ storage, inspectionId, entryId }) =>
      discardDraft(storage, getDamageDraftKey(inspectionId, entryId)),
  },
});
