export { AddToPipelineButton } from "./AddToPipeline.tsx";
export { CardLink } from "./CardLink.tsx";
export { CompleteStepButton } from "./CompleteStepButton.tsx";
export { DueDate } from "./DueDate.tsx";
export { InvestorSearchDialog } from "./InvestorSearchDialog.tsx";
export { InvestorStage } from "./InvestorStage.tsx";
export { StageBadge } from "./StageBadge.tsx";
