import { STAGE_LABELS, STAGES } from "#shared/reference/stages.ts";

export const STAGE_OPTIONS = STAGES.map((stage) => ({ value: stage, label: STAGE_LABELS[stage] }));

export const toSelectOption = ({ id, name }: { id: string; name: string }) => ({ value: id, label: name });
