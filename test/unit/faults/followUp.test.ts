import { saveDraft } from '@/lib/drafts/draftRepository';
import { getEventDraftKey, saveEventForm } from '@/lib/followUp/eventForm';
import { DEFAULT_MESSAGE_VALUES, getMessageDraftKey } from '@/lib/followUp/messageForm';
import { recordMessageAsSent } from '@/lib/followUp/messageRepository';
import { describeAtomicOperations } from '../../support/faultInjection';

const EVENT_VALUES = { eventIndex: 0, date: null, note: 'Repair order 17' };

describeAtomicOperations({
  saveEventForm: {
    prepare: ({ storage, inspectionId, checkDefect }) =>
      saveDraft(storage, getEventDraftKey(inspectionId, checkDefect.id), EVENT_VALUES),
    run: ({ storage, checkDefect }) => saveEventForm(storage, checkDefect, EVENT_VALUES),
  },
  recordMessageAsSent: {
    prepare: ({ storage, inspectionId }) =>
      saveDraft(storage, getMessageDraftKey(inspectionId), DEFAULT_MESSAGE_VALUES),
    run: ({ storage, inspectionId, checkDefect }) =>
      recordMessageAsSent(storage, inspectionId, [checkDefect.id]),
  },
});
