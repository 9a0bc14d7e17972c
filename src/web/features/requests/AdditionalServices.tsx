import { Button, Menu, Text } from "@mantine/core";
import { Link } from "@tanstack/react-router";
import { ChevronDown, Inbox } from "lucide-react";
import { useRef, useState } from "react";

import type { Profile } from "#shared/api/profiles.ts";
import { useUser } from "#web/features/auth/public.ts";

import { ServiceDialog } from "./ServiceDialog.tsx";
import { type Service, SERVICES, UPGRADE } from "./services.ts";

export function AdditionalServices({ profile }: { profile: Profile }) {
  const { permitted } = useUser();
  const [chosen, setChosen] = useState<Service>();
  const button = useRef<HTMLButtonElement>(null);

  function choose(service: Service): void {
    // The dialog gives the focus back to where it found it, and the menu's items will be gone by then.
    button.current?.focus();
    setChosen(service);
  }

  return (
    <>
      <Menu position="bottom-end" width={230} shadow="md" withinPortal={false} withInitialFocusPlaceholder={false}>
        <Menu.Target>
          <Button ref={button} rightSection={<ChevronDown size={15} aria-hidden />}>
            Additional Services
          </Button>
        </Menu.Target>
        <Menu.Dropdown>
          {SERVICES.map((service) => {
            const offered = service.needsPermission && !permitted ? UPGRADE : service;
            return (
              <Menu.Item
                key={service.kind}
                leftSection={<offered.icon size={15} aria-hidden />}
                onClick={() => choose(offered)}
              >
                {service.title}
                {offered === UPGRADE && (
                  <Text span display="block" size="xs" c="dimmed">
                    {UPGRADE.title}
                  </Text>
                )}
              </Menu.Item>
            );
          })}
          <Menu.Divider />
          <Menu.Item component={Link} to="/requests" leftSection={<Inbox size={15} aria-hidden />}>
            Your requests
          </Menu.Item>
        </Menu.Dropdown>
      </Menu>
      {chosen && <ServiceDialog service={chosen} profile={profile} onClose={() => setChosen(undefined)} />}
    </>
  );
}
