import type { InvestorPatch } from "#shared/api/investor-record.ts";

/** An investor with every part of a profile. "Quokka" occurs only in its private equity class. */
export const ALDER = {
  name: "Alder Teachers Retirement",
  aliases: ["ATR"],
  type: "pension_fund_public",
  aum: 120_000,
  country: "US",
  state: "TX",
  city: "Austin",
  address: "100 Example Street",
  latitude: 30.27,
  longitude: -97.74,
  tel: "+1 512 555 0142",
  web: "alder.example",
  summary: "A public plan for school staff, with a tenth of its assets in absolute-return strategies.",
  background: "Founded in 1937, and governed by nine trustees.",
  portfolio: "Two fifths of the plan is held in alternatives.",
  mandate: "Sought a custodian.",
  mandateCloses: "2020-06-30",
  assetClasses: {
    hedge_fund: {
      text: "Favours discretionary macro, and clears through Société Exemple.",
      allocation: 12_000,
      ticket: 200,
      mandate: "Seeking two global macro managers.",
      mandateCloses: "2099-03-31",
      preferences: {
        strategy: ["global_macro", "managed_futures"],
        geography: ["europe"],
        liquidity: ["quarterly"],
        track_record: ["3_year"],
        structure: ["offshore", "onshore"],
      },
    },
    private_equity: {
      text: "Backs the Quokka buyout funds.",
      allocation: 18_400,
      mandate: "Replacing Quokka III.",
      preferences: { strategy: ["buyout", "growth"], geography: ["asia"] },
    },
  },
  contacts: [
    {
      name: "Dana Whitlock",
      jobTitle: "Chief Investment Officer",
      email: "cio@alder.example",
      tel: "+1 512 555 0143",
      linkedin: "https://www.linkedin.example/in/dana-whitlock",
      biography: "Trained as an actuary in Zürich.",
      deliverability: 5,
    },
    { name: "Ravi Okafor", jobTitle: "Analyst", email: "ravi@alder.example", deliverability: 6 },
  ],
} satisfies InvestorPatch;
