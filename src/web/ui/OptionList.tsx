import { NavLink, Text } from "@mantine/core";

interface OptionListProps {
  label: string;
  options: { id: string; label: string; description: string }[];
  emptyText: string;
  isDisabled: boolean;
  onSelect: (id: string) => void;
}

/** Search results in a dialog, each a button that selects it. */
export function OptionList({ label, options, emptyText, isDisabled, onSelect }: OptionListProps) {
  if (options.length === 0) return <Text c="dimmed">{emptyText}</Text>;
  return (
    <div role="group" aria-label={label}>
      {options.map(({ id, ...texts }) => (
        <NavLink
          key={id}
          component="button"
          type="button"
          bdrs="md"
          disabled={isDisabled}
          onClick={() => onSelect(id)}
          {...texts}
        />
      ))}
    </div>
  );
}
