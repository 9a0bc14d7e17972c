import { CloseButton, Combobox, Text, TextInput, useCombobox } from "@mantine/core";
import { useDebouncedValue, useMediaQuery, useWindowEvent } from "@mantine/hooks";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Search } from "lucide-react";
import { useId, useRef } from "react";

import type { ListedInvestor } from "#shared/api/search.ts";
import { LIMITS } from "#shared/rules/limits.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { api } from "#web/lib/api.ts";
import { profilePath } from "#web/lib/profile-path.ts";

import dropdownClasses from "./Dropdown.module.css";
import { useKeywords } from "./use-keywords.ts";
import { useSearch } from "./use-search.ts";

const SUGGESTION_DELAY = 150;

const TAKES_TYPING = "input:not([type=checkbox], [type=radio]), textarea, [role=dialog]";

const isSearchKey = ({ key, target, ctrlKey, metaKey }: KeyboardEvent) =>
  key === "/" && !ctrlKey && !metaKey && !(target instanceof Element && target.closest(TAKES_TYPING));

function useSuggestions(text: string): ListedInvestor[] {
  const [searchString] = useDebouncedValue(text.trim(), SUGGESTION_DELAY);
  const enabled = searchString !== "" && text !== "";
  const { data } = useQuery(
    api.search.suggestions.queryOptions({ input: { searchString }, enabled, placeholderData: keepPreviousData }),
  );
  return enabled && data ? data.investors : [];
}

function Suggestion({ investor }: { investor: ListedInvestor }) {
  const { fundId } = useSearch().query;
  return (
    <Combobox.Option
      value={investor.id}
      display="block"
      c="inherit"
      td="none"
      renderRoot={(props) => <a {...props} href={profilePath(investor.id, { fundId })} target="_blank" tabIndex={-1} />}
    >
      <Text fw={500} lh={1.35} lineClamp={2}>
        {investor.name}
      </Text>
      <Text size="xs" c="dimmed" truncate>
        {[investor.entity_type, placeLabel(investor)].filter(Boolean).join(" · ")}
      </Text>
    </Combobox.Option>
  );
}

export function KeywordBox() {
  const keywords = useKeywords();
  const combobox = useCombobox({ onDropdownClose: () => combobox.resetSelectedOption() });
  const suggestions = useSuggestions(combobox.dropdownOpened ? keywords.text : "");
  const isTouchScreen = useMediaQuery("(pointer: coarse)");
  const listId = useId();
  const input = useRef<HTMLInputElement>(null);
  useWindowEvent("keydown", (event) => {
    if (!isSearchKey(event)) return;
    event.preventDefault();
    input.current?.focus();
    input.current?.select();
  });

  function finish() {
    keywords.searchNow();
    combobox.closeDropdown();
  }

  function clear() {
    keywords.type("");
    finish();
    input.current?.focus();
  }

  return (
    <Combobox
      store={combobox}
      position="bottom-start"
      onOptionSubmit={finish}
      classNames={dropdownClasses}
      withinPortal={false}
    >
      <Combobox.Target withExpandedAttribute aria-expanded={suggestions.length > 0} aria-controls={listId}>
        <TextInput
          ref={input}
          label="Keyword search"
          labelProps={{ className: "eyebrow", mb: 4 }}
          placeholder="Firm, person or strategy"
          enterKeyHint="search"
          maxLength={LIMITS.keywordLength}
          leftSection={<Search size={16} aria-hidden />}
          rightSection={
            keywords.text ? <CloseButton aria-label="Clear keywords" onClick={clear} /> : !isTouchScreen && "/"
          }
          rightSectionPointerEvents={keywords.text ? "all" : "none"}
          aria-keyshortcuts="/"
          value={keywords.text}
          onChange={({ target }) => {
            keywords.type(target.value);
            combobox.resetSelectedOption();
            combobox.openDropdown();
          }}
          onKeyDown={({ key }) => key === "Enter" && combobox.getSelectedOptionIndex() < 0 && finish()}
          onBlur={finish}
        />
      </Combobox.Target>
      <Combobox.Dropdown hidden={suggestions.length === 0}>
        <Combobox.Header className="eyebrow">Open a profile</Combobox.Header>
        <Combobox.Options id={listId} aria-label="Investors by name">
          {suggestions.map((investor) => (
            <Suggestion key={investor.id} investor={investor} />
          ))}
        </Combobox.Options>
      </Combobox.Dropdown>
    </Combobox>
  );
}
