import type { AssetClass } from "#shared/reference/asset-classes.ts";

/** What an analyst might add after a call. None of it can contradict a preference. */
export const CLASS_REMARKS: Record<AssetClass, string[]> = {
  hedge_fund: [
    "Operational due diligence is run separately and carries a veto.",
    "The team pushes for a cash hurdle on performance fees.",
    "Managers are usually followed for two or three quarters before a first subscription.",
    "Full pass-through fee models are a hard sell.",
    "Monthly exposure reporting and an independent administrator are expected.",
    "It likes to see most of the portfolio manager's own wealth in the fund.",
    "Capacity rights matter more to the team than a fee discount.",
    "Behaviour in past drawdowns gets more attention than the Sharpe ratio.",
  ],
  private_equity: [
    "Re-ups take about two thirds of each year's budget.",
    "Slow distributions have made DPI the first figure that the team asks for.",
    "The lower mid-market is seen as the best source of new relationships.",
    "An advisory committee seat is expected with larger commitments.",
    "Continuation vehicles are reviewed case by case, and it has mostly taken the cash.",
    "It will back spin-outs where the track record is attributable.",
    "A GP commitment of at least 2%, in cash, is expected.",
    "Returns are assessed with and without the subscription line.",
  ],
  private_debt: [
    "The allocation was funded from high yield and leveraged loans.",
    "Workout experience through a full cycle is a condition.",
    "Unlevered sleeves are preferred where they are offered.",
    "The team is watching PIK income and covenant quality closely.",
    "Fees on invested rather than committed capital are expected.",
    "Regular cash yield matters more than total return.",
    "Overlap between lenders' books is checked before any new commitment.",
  ],
  venture_capital: [
    "Access to oversubscribed funds is the main constraint on pacing.",
    "It is wary of funds that have doubled in size between vintages.",
    "References from founders weigh heavily in diligence.",
    "Commitments are spread evenly over vintages rather than timed.",
    "First and second funds are considered where the partners have invested together before.",
    "The team asks how reserves are set and when positions were last marked.",
  ],
  real_estate: [
    "Fund-level leverage above 60% loan-to-value is rarely approved.",
    "Vertically integrated operators are preferred to allocators.",
    "It sees repriced assets and refinancing gaps as the opportunity of this cycle.",
    "Managers must report energy use and transition plans by asset.",
    "Older holdings are being sold down and the proceeds recycled.",
    "Independent valuations are required at least once a year.",
  ],
  infrastructure: [
    "Contracted, inflation-linked cash flows are the main attraction.",
    "Merchant price risk is tolerated only in small measure.",
    "It is comfortable with fund lives of fifteen years or more.",
    "The allocation was carved out of real assets and is still below target.",
    "Regulatory risk is capped by country.",
    "The team is sceptical of private equity risk under an infrastructure label.",
  ],
  digital_assets: [
    "Qualified third-party custody is a condition of any investment.",
    "Exchange counterparty exposure is examined line by line.",
    "The position is treated as a pilot and reviewed twice a year.",
    "Only audited vehicles with a regulated manager are considered.",
    "Subscriptions and redemptions must be in fiat currency.",
  ],
};

export const APPROACH_REMARKS = [
  "Managers should send a short deck by email before asking for a meeting.",
  "Introductions through existing managers or peers get the best response.",
  "The team takes first meetings by video and visits on site before committing.",
  "Diligence usually takes four to six months from a first meeting.",
  "Unsolicited material is logged and reviewed once a quarter.",
  "The team is a regular at capital introduction events.",
  "It asks to be added to distribution lists well before a fundraise.",
  "A completed due diligence questionnaire is needed before a second meeting.",
  "Cold calls are not welcome; write first.",
];
