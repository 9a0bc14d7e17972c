import { CloseButton, Combobox, TextInput, useCombobox } from "@mantine/core";
import { useDebouncedValue } from "@mantine/hooks";
import { keepPreviousData, useMutation, useQuery } from "@tanstack/react-query";
import { MapPin } from "lucide-react";
import { useId, useRef, useState } from "react";

import { LIMITS } from "#shared/rules/limits.ts";
import { api } from "#web/lib/api.ts";
import { reasonOf } from "#web/lib/failures.ts";

import dropdownClasses from "../Dropdown.module.css";

const SUGGESTION_DEBOUNCE_MS = 150;

function useCitySuggestions(text: string): string[] {
  const [prefix] = useDebouncedValue(text.trim(), SUGGESTION_DEBOUNCE_MS);
  const enabled = prefix !== "" && text !== "";
  const { data } = useQuery(
    api.map.citySuggestions.queryOptions({ input: { prefix }, enabled, placeholderData: keepPreviousData }),
  );
  return enabled && data ? data.labels : [];
}

interface CityInputProps {
  value: string;
  /** Called only with the label of a known city. */
  onSelect: (label: string) => void;
  onClear: () => void;
}

export function CityInput({ value, onSelect, onClear }: CityInputProps) {
  // Typed text is discarded when `value` changes from outside, as by Back.
  const [draft, setDraft] = useState({ text: value, baseValue: value });
  if (draft.baseValue !== value) setDraft({ text: value, baseValue: value });
  const { text } = draft;
  const setText = (newText: string) => setDraft({ text: newText, baseValue: value });

  const combobox = useCombobox({ onDropdownClose: () => combobox.resetSelectedOption() });
  const suggestions = useCitySuggestions(combobox.dropdownOpened ? text : "");
  const lookup = useMutation(api.map.city.mutationOptions({ meta: { showsInPlace: () => true } }));
  const lookupError = lookup.error && lookup.variables.name === text ? reasonOf(lookup.error) : undefined;
  const listId = useId();
  const inputRef = useRef<HTMLInputElement>(null);

  function selectCity(label: string) {
    combobox.closeDropdown();
    setText(label);
    onSelect(label);
  }

  function clearCity() {
    setText("");
    onClear();
    inputRef.current?.focus();
  }

  function submitText() {
    combobox.closeDropdown();
    if (text.trim()) lookup.mutate({ name: text }, { onSuccess: ({ label }) => selectCity(label) });
    else clearCity();
  }

  return (
    <Combobox store={combobox} onOptionSubmit={selectCity} classNames={dropdownClasses} withinPortal={false}>
      <Combobox.Target withExpandedAttribute aria-expanded={suggestions.length > 0} aria-controls={listId}>
        <TextInput
          ref={inputRef}
          label="Near city"
          description="Pick a suggestion, or press Enter."
          placeholder="Such as Zurich or Boston"
          enterKeyHint="search"
          maxLength={LIMITS.nameLength}
          leftSection={<MapPin size={16} aria-hidden />}
          rightSection={text && <CloseButton aria-label="Clear the city" onClick={clearCity} />}
          rightSectionPointerEvents="all"
          error={lookupError}
          errorProps={{ role: "alert" }}
          value={text}
          onChange={({ target }) => {
            setText(target.value);
            combobox.resetSelectedOption();
            combobox.openDropdown();
          }}
          onKeyDown={({ key }) => key === "Enter" && combobox.getSelectedOptionIndex() < 0 && submitText()}
          onBlur={() => combobox.closeDropdown()}
        />
      </Combobox.Target>
      <Combobox.Dropdown hidden={suggestions.length === 0}>
        <Combobox.Options id={listId} aria-label="Cities">
          {suggestions.map((label) => (
            <Combobox.Option key={label} value={label}>
              {label}
            </Combobox.Option>
          ))}
        </Combobox.Options>
      </Combobox.Dropdown>
    </Combobox>
  );
}
