import { type ComponentType, type FunctionComponent, lazy, Suspense } from "react";

/** A part, such as a dialog, whose script is fetched when it first shows. */
export function onDemand<Props extends object>(load: () => Promise<ComponentType<Props>>): FunctionComponent<Props> {
  const Part = lazy(async () => ({ default: await load() }));
  return (props) => (
    <Suspense>
      <Part {...props} />
    </Suspense>
  );
}
