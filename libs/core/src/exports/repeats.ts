export { countDue, mayHaveNewDueDates, planCatchUp } from "../lib/recurring/catchUp";
export { earlyInstances, planTakingBack } from "../lib/recurring/earlyInstances";
export { isUntouchedInstance, planRequestedInstance } from "../lib/recurring/instanceRoute";
export { dueDateOf, planInstances } from "../lib/recurring/instances";
export { endsBefore, type Schedule } from "../lib/recurring/schedule";
export {
    canBeRepeated,
    repeatDraftOf,
    scheduleAfter,
    standingOrderDraft,
    templateDraftOf,
    type ScheduleDraft,
    type TemplateDraft,
} from "../lib/recurring/templateDrafts";
export { forecastTemplate, type TemplateForecast } from "../lib/recurring/templateForecast";
export { equalTemplatesOf, instanceLookalikesOf } from "../lib/recurring/templateLookalikes";
export { backlogOf, listedTemplates, planTemplate, planTemplateDeleted } from "../lib/recurring/templates";
