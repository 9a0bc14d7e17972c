import { list } from "./culture.ts";
import type { KindKey } from "./kinds.ts";

/** The English names that firms go by the world over. */
export const INTERNATIONAL_NAMES: Record<KindKey, string[]> = {
  asset_manager: list`@ Asset Management, @ Investment Management, @ Global Investors, @ Capital Management, @ ^ Investors`,
  bank: list`@ Bank, @ Private Bank, @ Banking Group, @ Merchant Bank, @ Commercial Bank`,
  corporation: list`@ Industries, @ Group, @ Energy, @ Pharmaceuticals, @ Logistics, @ Foods, @ Technologies`,
  credit_fund: list`@ Credit Partners, @ Credit Opportunities, @ Private Credit, @ Debt Capital`,
  crypto_fund_of_fund: list`@ Digital, @ Digital Asset Partners, @ Blockchain Partners, @ Crypto Strategies`,
  endowment: list`@ University Endowment, @ Institute of Technology Endowment, @ College Fund`,
  foundation: list`@ Foundation, ~ @ Foundation, @ Education Foundation, @ Medical Research Foundation`,
  fund_of_hedge_fund: list`@ Alternative Advisors, @ Absolute Return, @ Alternative Investments, @ Fund Partners, @ Multi-Manager`,
  government_agency: list`@ Development Corporation, @ Regional Investment Agency, @ Innovation Authority`,
  insurance_company: list`@ Life, @ Mutual Insurance, @ Re, @ General Insurance, @ Assurance Group, @ Life Insurance`,
  investment_company: list`@ Holdings, @ Investments, @ Investment Company, @ Capital Group`,
  investment_consultant: list`@ Investment Consulting, @ Associates, @ ^ Advisory, @ Fiduciary Partners`,
  investment_trust: list`@ Investment Trust, @ Alternative Income Trust, @ Capital Trust`,
  pension_fund_private: list`@ Group Pension Fund, @ Staff Provident Fund, @ Industries Retirement Fund`,
  pension_fund_public: list`@ Public Service Pension Fund, @ Municipal Employees' Pension Fund, @ Teachers' Pension Fund`,
  private_equity_fund: list`@ Equity Partners, @ Capital Partners, @ Growth Partners, @ Private Equity`,
  private_equity_fund_of_fund: list`@ Private Markets, @ Private Capital, @ Fund Investors, @ ^ Partners`,
  sovereign_wealth_fund: list`@ Investment Authority, @ Future Generations Fund, @ Reserve Fund, @ Strategic Investment Fund`,
  venture_capital: list`@ Ventures, @ Venture Partners, @ Seed Capital, @ Innovation Capital`,
  family_office_multi: list`@ Family Partners, @ Family Advisors, @ Multi-Family Office, @ & ^, @ Private Office`,
  family_office_single: list`@ Family Office, @ Capital, @ Family Holdings, @ Family Investments, @ Enterprises`,
  private_wealth_manager: list`@ Wealth Management, @ Private Wealth, @ Wealth Partners, @ ^ Wealth`,
};
