import classes from "./Figures.module.css";

/** Headline values by label. One that is not known is left out. */
export function Figures({ figures }: { figures: Record<string, string | undefined> }) {
  const known = Object.entries(figures).filter(([, value]) => value);
  if (known.length === 0) return null;
  return (
    <dl className={classes.figures}>
      {known.map(([label, value]) => (
        <div key={label}>
          <dt>{label}</dt>
          <dd>{value}</dd>
        </div>
      ))}
    </dl>
  );
}
