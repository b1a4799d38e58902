export { countDue, mayHaveNewDueDates, planCatchUp, planInstances } from "../lib/recurring/catchUp";
export { earlyInstances, planTakingBack } from "../lib/recurring/earlyInstances";
export { isUntouchedInstance, planRequestedInstance } from "../lib/recurring/instanceRoute";
export { dueDateOf } from "../lib/recurring/instances";
export { endsBefore, type Schedule } from "../lib/recurring/schedule";
export {
    backlogOf,
    forecastTemplate,
    listedTemplates,
    planTemplate,
    planTemplateDeletion,
    templateDraftOf,
    type TemplateDraft,
    type TemplateForecast,
} from "../lib/recurring/templates";
