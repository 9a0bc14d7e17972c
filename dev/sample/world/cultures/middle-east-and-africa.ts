import { type Culture, list } from "../culture.ts";

export const ARABIC: Culture = {
  givenNames: list`Abdullah, Ahmed, Dana, Faisal, Fatima, Hamad, Karim, Khalid, Layla, Mariam, Noura, Omar, Rania, Tariq, Yousef`,
  surnames: list`Al-Ansari, Al-Farsi, Al-Hammadi, Al-Harbi, Al-Mutairi, Darwish, Farouk, Haddad, Hamdan, Khoury, Mansour, Nasser, Saleh`,
  stems: list`Al Bar, Al Dah, Al Mar, Al Naj, Al Raw, Al Sah, Al Waj, Dar, Jaz, Maz, Saf, Zah`,
  endings: list`deen, laan, meer, naf, raan, waan, yaf, zoun`,
  streets: list`1# @ Street, @ Tower, 2## @ Road`,
  firms: {
    bank: list`@ Bank, @ Islamic Bank, @ Investment Bank`,
    endowment: list`@ University Waqf`,
    family_office_single: list`@ Holding, @ Family Office, ~ @ & Sons, Private Office of ~ @`,
    insurance_company: list`@ Takaful, @ Cooperative Insurance`,
    pension_fund_public: list`@ Social Insurance Fund, @ Retirement Authority`,
  },
  tilt: {
    sovereign_wealth_fund: 25,
    investment_company: 4,
    bank: 3,
    family_office_single: 2,
    pension_fund_private: 0.1,
    pension_fund_public: 0.3,
    foundation: 0.3,
  },
};

export const ISRAELI: Culture = {
  givenNames: list`Amit, Avi, Eitan, Gil, Maya, Michal, Noa, Oren, Tamar, Yael, Yoav`,
  surnames: list`Avraham, Ben-David, Cohen, Friedman, Golan, Katz, Levi, Mizrahi, Peretz, Segal`,
  stems: list`Alon, Arbel, Erez, Gefen, Rotem, Shaked`,
  endings: list`dor, gal, it, or, tal`,
  streets: list`1# @ Boulevard`,
  firms: { pension_fund_private: list`@ Provident Funds, @ Pension & Provident` },
  tilt: { venture_capital: 5, insurance_company: 2, pension_fund_public: 0.2 },
};

export const WEST_AFRICAN: Culture = {
  givenNames: list`Abena, Adaeze, Chinedu, Emeka, Folake, Ibrahim, Kofi, Kwame, Ngozi, Tunde`,
  surnames: list`Adebayo, Afolabi, Asante, Bello, Boateng, Eze, Mensah, Nwosu, Okonkwo, Owusu`,
  stems: list`Ade, Ayo, Ire, Ola, Oke, Sika`,
  endings: list`bara, dara, kora, lume, nira`,
  streets: list`1# @ Road, 2# @ Avenue`,
  firms: { pension_fund_private: list`@ Pension Managers, @ Pension Trust` },
  tilt: { pension_fund_private: 2.5, bank: 3, government_agency: 5, sovereign_wealth_fund: 8, fund_of_hedge_fund: 0 },
};

export const EAST_AFRICAN: Culture = {
  ...WEST_AFRICAN,
  givenNames: list`Achieng, Amani, Baraka, Esther, Faith, Joseph, Peter, Wanjiru`,
  surnames: list`Kamau, Kariuki, Mugisha, Mutua, Mwangi, Njoroge, Odhiambo, Otieno`,
  stems: list`Jua, Mlima, Mwamba, Nuru, Pwani, Ziwa`,
  endings: list`bora, kuu, ni, tamu, zuri`,
  firms: { pension_fund_private: list`@ Staff Retirement Benefits Scheme` },
};
