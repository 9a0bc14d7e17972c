import { createFileRoute } from "@tanstack/react-router";

import { Pipeline } from "#web/features/pipeline/Pipeline.tsx";
import { pipelineSearchParams } from "#web/features/pipeline/search-params.ts";

export const Route = createFileRoute("/_user/_discovery/funds/$fundId/")({
  validateSearch: pipelineSearchParams,
  component: PipelinePage,
});

function PipelinePage() {
  const navigate = Route.useNavigate();
  return (
    <Pipeline
      params={Route.useSearch()}
      onParamsChange={(changes) => navigate({ search: (search) => ({ ...search, ...changes }), resetScroll: false })}
    />
  );
}
