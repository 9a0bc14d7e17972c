import type { InvestorPatch } from "#shared/api/investor-record.ts";
import type { Stage } from "#shared/reference/stages.ts";

interface GuestInvestor {
  record: InvestorPatch;
  jobTitle: string;
  /** Its stage in the pipeline of each fund that the guest is invited to. Without one, the guest stays unlinked. */
  stage?: Stage;
}

/** Investor records for the sample guests, keyed by the guest's organisation. */
export const GUEST_INVESTORS: Record<string, GuestInvestor> = {
  "Harrowmere Endowment": {
    record: {
      type: "endowment",
      country: "US",
      state: "MA",
      city: "Boston",
      aum: 6_400,
      summary: "A university endowment that holds a fifth of its assets in absolute return strategies.",
    },
    jobTitle: "Director of Absolute Return",
    stage: "contacted",
  },
  "Vintersund Pension": {
    record: {
      type: "pension_fund_private",
      country: "SE",
      city: "Stockholm",
      aum: 38_000,
      summary: "An occupational pension scheme that uses macro and credit managers to diversify its equity risk.",
    },
    jobTitle: "Head of External Managers",
    stage: "due_diligence",
  },
  "Calderbrook Teachers Retirement": {
    record: {
      type: "pension_fund_public",
      country: "CA",
      city: "Toronto",
      aum: 21_500,
      summary: "A defined benefit plan for teachers. It invests directly in about a dozen hedge funds.",
    },
    jobTitle: "Senior Portfolio Manager",
    stage: "meeting",
  },
  "Aubrevin Family Office": {
    record: {
      type: "family_office_single",
      country: "CH",
      city: "Geneva",
      aum: 1_200,
      summary: "A third-generation family office that prefers liquid funds and decides within weeks.",
    },
    jobTitle: "Chief Investment Officer",
    stage: "meeting",
  },
  "Kiriyano Life Insurance": {
    record: {
      type: "insurance_company",
      country: "JP",
      city: "Tokyo",
      aum: 74_000,
      summary: "A mutual life insurer that is moving part of its foreign bonds into liquid alternatives.",
    },
    jobTitle: "General Manager, Alternative Investments",
    stage: "committed",
  },
  "Thornleigh Foundation": {
    record: {
      type: "foundation",
      country: "GB",
      city: "London",
      aum: 2_900,
      summary: "A medical research charity that reviews its managers twice a year.",
    },
    jobTitle: "Investment Director",
  },
  "Pellingford Advisers": {
    record: {
      type: "private_wealth_manager",
      country: "GB",
      city: "Edinburgh",
      aum: 4_100,
      summary: "A discretionary wealth manager whose model portfolios need weekly dealing.",
    },
    jobTitle: "Head of Fund Selection",
    stage: "passed",
  },
  "Sandrift Investment Authority": {
    record: {
      type: "sovereign_wealth_fund",
      country: "AE",
      city: "Abu Dhabi",
      aum: 96_000,
      summary: "A state reserve fund that makes a few large allocations each year.",
    },
    jobTitle: "Portfolio Manager, Hedge Funds",
  },
};
