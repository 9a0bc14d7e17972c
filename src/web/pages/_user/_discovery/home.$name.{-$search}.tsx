import { Card, Group, Stack } from "@mantine/core";
import { createFileRoute } from "@tanstack/react-router";
import * as z from "zod";

import { id } from "#shared/api/fields.ts";
import type { Profile } from "#shared/api/profiles.ts";
import { useUser } from "#web/features/auth/public.ts";
import { EditButton } from "#web/features/editor/public.ts";
import { SaveToFoldersButton } from "#web/features/favourite-folders/filing/SaveToFolders.tsx";
import { FolderTags } from "#web/features/favourite-folders/FolderTags.tsx";
import { MarkButtons } from "#web/features/favourites/MarkButtons.tsx";
import { ProfileFit } from "#web/features/fit/ProfileFit.tsx";
import { useDescribedFunds } from "#web/features/fundraising/public.ts";
import { InviteContactButton } from "#web/features/guest-links/InviteContactButton.tsx";
import { LinkedGuests } from "#web/features/guest-links/LinkedGuests.tsx";
import { NearbyInvestors } from "#web/features/map/public.ts";
import { NoteEditor } from "#web/features/notes/NoteEditor.tsx";
import { Notes } from "#web/features/notes/Notes.tsx";
import { useNotes } from "#web/features/notes/use-notes.ts";
import { AddToPipelineButton } from "#web/features/pipeline/AddToPipeline.tsx";
import { InvestorCards } from "#web/features/pipeline/InvestorCards.tsx";
import { PdfButton } from "#web/features/profile-files/PdfButton.tsx";
import { VCardLink } from "#web/features/profile-files/VCardLink.tsx";
import { Contacts } from "#web/features/profiles/Contacts.tsx";
import { LoadedProfile } from "#web/features/profiles/LoadedProfile.tsx";
import { SearchTerm } from "#web/features/profiles/Marked.tsx";
import { Overview } from "#web/features/profiles/Overview.tsx";
import { Portfolio } from "#web/features/profiles/Portfolio.tsx";
import { Columns, ProfileFrame } from "#web/features/profiles/ProfileFrame.tsx";
import { ProfileHeading } from "#web/features/profiles/ProfileHeading.tsx";
import { tabHolding } from "#web/features/profiles/tab-holding.ts";
import { useJumpToMark } from "#web/features/profiles/use-jump-to-mark.ts";
import { AdditionalServices } from "#web/features/requests/AdditionalServices.tsx";
import { ContactUs } from "#web/features/requests/ContactUs.tsx";
import { Timeline } from "#web/features/timeline/Timeline.tsx";
import { VisitsLeft } from "#web/features/usage/VisitsLeft.tsx";

export const Route = createFileRoute("/_user/_discovery/home/$name/{-$search}")({
  validateSearch: z.object({
    tab: z.enum(["overview", "portfolio", "contacts", "notes", "timeline"]).optional().catch(undefined),
    folderId: id.optional().catch(undefined),
    fundId: id.optional().catch(undefined),
  }),
  component: ProfilePage,
});

function ProfilePage() {
  const { name } = Route.useParams();
  return (
    <LoadedProfile idOrName={name}>{(profile) => <ProfileTabs key={profile.id} profile={profile} />}</LoadedProfile>
  );
}

function ProfileTabs({ profile }: { profile: Profile }) {
  const { search: term = "" } = Route.useParams();
  const { tab, folderId, fundId } = Route.useSearch();
  const navigate = Route.useNavigate();
  const notes = useNotes(profile.id);
  const hasTimeline = useDescribedFunds().length > 0 || tab === "timeline";
  const timelineTab = { key: "timeline", label: "Timeline", content: <TimelineTab profile={profile} /> } as const;
  const showTab = (chosen: typeof tab, replace = false) =>
    navigate({ search: (search) => ({ ...search, tab: chosen }), replace, resetScroll: false });
  const selectFund = (selectedId: string) =>
    navigate({ search: (search) => ({ ...search, fundId: selectedId }), replace: true, resetScroll: false });

  useJumpToMark(tab ? undefined : tabHolding(profile, term), (holding) => showTab(holding, true));

  return (
    <SearchTerm value={term}>
      <ProfileFrame
        heading={
          <ProfileHeading profile={profile}>
            <FolderTags investorId={profile.id} cameFrom={folderId} />
          </ProfileHeading>
        }
        actions={
          <>
            <EditButton investorId={profile.id} />
            <MarkButtons investorId={profile.id} />
            <SaveToFoldersButton investor={profile} />
            <AddToPipelineButton investors={[profile.id]} subject={profile.firmName} initialFundId={fundId} />
            <PdfButton investorId={profile.id} />
            <AdditionalServices profile={profile} />
          </>
        }
        notice={<VisitsLeft />}
        tab={tab ?? "overview"}
        onTabChange={showTab}
        tabs={[
          {
            key: "overview",
            label: "Overview",
            content: (
              <Overview
                profile={profile}
                fit={<ProfileFit investorId={profile.id} fundId={fundId} onFundChange={selectFund} />}
                nearby={<NearbyInvestors investorId={profile.id} />}
              />
            ),
          },
          {
            key: "portfolio",
            label: "Investment Portfolio",
            content: (
              <Portfolio
                profile={profile}
                unlock={(assetClass) => <ContactUs investorId={profile.id} assetClass={assetClass} />}
              />
            ),
          },
          {
            key: "contacts",
            label: "Contacts",
            count: profile.contacts.length,
            content: (
              <Contacts
                contacts={profile.contacts}
                actionFor={(contact) => (
                  <Group gap="xs">
                    <VCardLink investorId={profile.id} contact={contact} />
                    <InviteContactButton investor={profile} contact={contact} fundId={fundId} />
                  </Group>
                )}
              />
            ),
          },
          { key: "notes", label: "Notes", count: notes.data?.total, content: <Notes investorId={profile.id} /> },
          ...(hasTimeline ? [timelineTab] : []),
        ]}
      />
    </SearchTerm>
  );
}

function TimelineTab({ profile }: { profile: Profile }) {
  const { canViewDap } = useUser();
  const { fundId } = Route.useSearch();
  return (
    <Columns>
      <Stack>
        <NoteEditor investorId={profile.id} />
        <Card>
          <Timeline investorId={profile.id} />
        </Card>
      </Stack>
      <Stack>
        <InvestorCards investorId={profile.id} />
        {canViewDap && <LinkedGuests investor={profile} fundId={fundId} />}
      </Stack>
    </Columns>
  );
}
