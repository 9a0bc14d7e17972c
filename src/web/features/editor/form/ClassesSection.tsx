import { Button, Menu } from "@mantine/core";
import { omit } from "es-toolkit";
import { Plus } from "lucide-react";

import { ASSET_CLASSES, type AssetClass } from "#shared/reference/asset-classes.ts";
import { PREFERENCE_LISTS } from "#shared/reference/preferences.ts";
import { formatAmount } from "#shared/rules/amounts.ts";
import { SectionCard } from "#web/ui/SectionCard.tsx";

import { blankClass } from "./draft.ts";
import classes from "./form.module.css";
import { AmountField, ChoicesField, MandateFields, ProseField, useFieldScope } from "./Inputs.tsx";
import { Part } from "./Part.tsx";

export function ClassesSection() {
  const { fields, record } = useFieldScope().form;
  const { assetClasses } = fields.values;
  const lacking = ASSET_CLASSES.filter(({ key }) => !assetClasses[key]);
  const add = (key: AssetClass) => fields.setValues({ assetClasses: { ...assetClasses, [key]: blankClass(key) } });

  const addMenu = (
    <Menu position="bottom-end">
      <Menu.Target>
        <Button
          variant="default"
          size="xs"
          leftSection={<Plus size={14} aria-hidden />}
          disabled={lacking.length === 0}
        >
          Add asset class
        </Button>
      </Menu.Target>
      <Menu.Dropdown>
        {lacking.map(({ key, label }) => (
          <Menu.Item key={key} onClick={() => add(key)}>
            {label}
          </Menu.Item>
        ))}
      </Menu.Dropdown>
    </Menu>
  );

  return (
    <SectionCard
      title="Asset classes"
      description={
        lacking.length === ASSET_CLASSES.length && "In none yet, so only clients with all asset classes see it."
      }
      action={addMenu}
    >
      <div className={classes.parts}>
        {ASSET_CLASSES.map(({ key, label }) => {
          const profile = assetClasses[key];
          if (!profile) return null;
          return (
            <Part
              key={key}
              path={`assetClasses.${key}`}
              title={label}
              summary={[profile.allocation !== null && formatAmount(profile.allocation), profile.mandate]}
              isNew={!record?.assetClasses[key]}
              onRemove={() => fields.setValues({ assetClasses: omit(assetClasses, [key]) })}
            >
              <ProseField name="text" />
              <AmountField name="allocation" />
              <AmountField name="ticket" />
              <MandateFields />
              {PREFERENCE_LISTS[key].map((list) => (
                <ChoicesField
                  key={list.key}
                  name={`preferences.${list.key}`}
                  label={list.label}
                  options={list.options}
                />
              ))}
            </Part>
          );
        })}
      </div>
    </SectionCard>
  );
}
