import type { Option } from "#shared/reference/options.ts";
import { groupBy } from "#shared/rules/collections.ts";

const toSelectItems = (options: readonly Option[]) => options.map(({ key, label }) => ({ value: key, label }));

/** Converts taxonomy options to the `data` of a Mantine select, grouped by heading if they have any. */
export const toSelectData = (options: readonly Option[]) =>
  options.some(({ heading }) => heading)
    ? [...groupBy(options, ({ heading = "" }) => heading)].map(([group, groupOptions]) => ({
        group,
        items: toSelectItems(groupOptions),
      }))
    : toSelectItems(options);

export const SEARCHABLE_SELECT_PROPS = {
  searchable: true,
  selectFirstOptionOnChange: true,
  nothingFoundMessage: "Nothing matches",
  comboboxProps: { keepMounted: false },
};

/** By default Mantine hides the clear button from the keyboard and from screen readers. */
export const getClearableProps = (label: string) => ({
  clearable: true,
  clearButtonProps: { "aria-label": `Clear ${label}`, "aria-hidden": false, tabIndex: 0 },
});

/** A comma must not count as a decimal point, or 1,500 would be saved as 1.5. */
export const AMOUNT_INPUT_PROPS = { thousandSeparator: ",", allowedDecimalSeparators: ["."] };
