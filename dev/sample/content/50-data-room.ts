import { revokeGuest, setEndDate } from "#server/features/fund-access/change-access.ts";
import { requestFolder, requestFund, sendTask } from "#server/features/guest-requests/send-request.ts";
import type { Guest } from "#server/features/guests/tables.ts";
import { updateManagerProfile } from "#server/features/managers/profile.ts";
import { after, before, DAY, HOUR, utcDay } from "#shared/rules/dates.ts";

import { type AddedFund, addFund } from "../data-room/add-fund.ts";
import { addGuest } from "../data-room/add-guest.ts";
import { FUNDS, MANAGERS } from "../data-room/funds.ts";
import { GUESTS } from "../data-room/guests.ts";
import type { Sample } from "../step.ts";

// For each of `GUESTS`. The first has not been in yet, so that a newcomer meets the terms and a locked folder.
const FOLDER_COUNTS = [3, 4, 4, 2, 3, 2, 1, 1];
const VISITS = [0, 3, 3, 2, 2, 1, 1, 1];

export default async function addDataRooms(sample: Sample): Promise<void> {
  for (const role of ["manager", "rival"] as const) {
    const { clientId } = await sample.person(role);
    await updateManagerProfile(sample.platform.db, clientId, { description: MANAGERS[role] });
  }

  const rooms = [];
  for (const sampleFund of FUNDS) {
    const fund = await addFund(sample, sampleFund);
    const guests = [];
    for (const [place, person] of GUESTS.slice(0, sampleFund.guestCount).entries()) {
      const habits = { folderCount: FOLDER_COUNTS[place] ?? 1, visits: VISITS[place] ?? 0 };
      guests.push(await addGuest(sample, fund, person, habits));
    }
    rooms.push({ ...fund, guests });
  }
  const [macro, credit] = rooms;
  if (macro && credit) await addRequests(sample, macro, credit);
}

async function addRequests(
  { platform: { db }, now }: Sample,
  macro: AddedFund & { guests: Guest[] },
  credit: AddedFund,
) {
  const { user, path, folders } = macro;
  const [, keen, visiting, curious, timed, browsing, gone] = macro.guests;
  const [, , dueDiligence] = folders;
  if (!keen || !visiting || !curious || !timed || !browsing || !gone || !dueDiligence)
    throw new Error("The sample's first fund needs seven guests and three folders.");
  const by = (guest: Guest, hoursAgo: number) => ({ db, guest, now: before(now, hoursAgo * HOUR) });
  const task = { ...path, action: "", declinedReason: "" } as const;

  await sendTask(by(gone, 101.2), {
    ...task,
    message: "Not Interested: Issue with product parameters (specify)",
    declinedReason: "Our clients need weekly dealing.",
  });
  await revokeGuest({ db, user, now: before(now, 96.5 * HOUR) }, { fundId: path.fundId, guestId: gone.id });
  await setEndDate(
    { db, user, now: before(now, 96.4 * HOUR) },
    { fundId: path.fundId, guestId: timed.id },
    utcDay(after(now, 60 * DAY)),
  );
  await requestFund(by(browsing, 52.3), { ...credit.path, name: "", organisation: "" });
  await sendTask(by(visiting, 27.6), { ...task, message: "Request 1-1 Meeting" });
  await requestFolder(by(curious, 5.1), { ...path, folderId: dueDiligence.id });
  await sendTask(by(keen, 1.7), { ...task, message: "Request Conference Call" });
}
