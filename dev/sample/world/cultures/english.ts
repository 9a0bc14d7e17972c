import { type Culture, list } from "../culture.ts";

const COINAGE = {
  stems: list`Alder, Amble, Arden, Askel, Bexel, Birken, Bracken, Bram, Calder, Carrow, Chal, Corven, Cran, Darrow, Denner,
    Dray, Eller, Esken, Fallow, Farn, Fenner, Garrow, Glaston, Hallo, Harken, Haver, Hollin, Iver, Kelder, Kester, Lang,
    Larken, Ledder, Marrow, Meller, Nether, Norrin, Orrin, Otter, Pell, Pender, Quarren, Ravel, Redder, Rother, Sedge,
    Sellin, Tarn, Tavis, Thorn, Tolle, Ulver, Varn, Wend, Wester, Whin, Wil, Wyver, Yar`,
  endings: list`bourne, brook, bury, by, combe, cote, croft, dale, dene, fell, gate, haven, holt, hurst, leigh, mere, mont,
    moor, ridge, shaw, stead, stow, thorpe, vale, wick, worth`,
};

export const AMERICAN: Culture = {
  ...COINAGE,
  givenNames: list`Aaron, Alicia, Allison, Amy, Andre, Andrew, Anita, Beth, Bradley, Brian, Carlos, Caroline, Catherine,
    Christopher, Dana, Daniel, David, Denise, Douglas, Elena, Elizabeth, Emily, Eric, Grace, Gregory, Heather, Jamal, Jason,
    Jeffrey, Jennifer, John, Jonathan, Julia, Karen, Kevin, Kimberly, Laura, Lauren, Marcus, Margaret, Matthew, Megan,
    Michael, Monica, Nathan, Neil, Nicole, Patrick, Priya, Rachel, Robert, Ryan, Sarah, Scott, Stephanie, Thomas, Walter`,
  surnames: list`Abbott, Alvarez, Anderson, Baldwin, Barnes, Bennett, Berman, Brennan, Brooks, Callahan, Carlson, Castillo,
    Chang, Chen, Coleman, Dalton, Delgado, DeLuca, Desai, Donovan, Ellis, Feldman, Fischer, Fitzgerald, Foster, Garrett,
    Goldberg, Greene, Hansen, Harper, Hayes, Hoffman, Jackson, Jensen, Kaplan, Keller, Kim, Kowalski, Lambert, Larson,
    Levine, Marino, McAllister, Mehta, Mercer, Mitchell, Morales, Nakamura, Nguyen, Novak, O'Connell, Okafor, Park, Patel,
    Porter, Ramirez, Reynolds, Russo, Sandoval, Schwartz, Shapiro, Sullivan, Thornton, Vaughn, Wagner, Washington, Whitaker`,
  streets: list`1## @ Avenue, 2## @ Street, 4#0 @ Boulevard, One @ Plaza, 1#00 @ Parkway`,
  firms: {
    bank: list`@ Bank & Trust, @ Bancorp, First @ Bank, @ Trust Company`,
    endowment: list`@ University Endowment, @ College Endowment, @ University Investment Office, @ Academy Endowment,
      @ State University Foundation, @ Theological Seminary, @ Institute of Technology`,
    foundation: list`@ Foundation, ~ @ Foundation, @ Family Foundation, @ Community Foundation, @ Health Foundation,
      ~ @ Charitable Trust, @ Children's Hospital Foundation`,
    insurance_company: list`@ Mutual Life, @ Casualty Group, @ Life & Annuity, @ Re, @ Farmers Mutual`,
    pension_fund_private: list`@ Corporation Retirement Plan, @ Industries Master Trust, @ Health System Pension Plan,
      @ Energy Retirement Trust, @ Carpenters' Pension Fund, @ Electrical Workers Pension Trust`,
    pension_fund_public: list`@ County Employees' Retirement Association, @ Teachers' Retirement System,
      @ Police & Fire Pension Fund, City of @ Retirement System, @ Transit Authority Retirement Plan,
      @ Public Employees' Retirement System`,
    sovereign_wealth_fund: list`@ Permanent Fund, @ Land Grant Trust Fund`,
  },
  tilt: {
    endowment: 3,
    foundation: 1.6,
    bank: 0.5,
    government_agency: 0.3,
    investment_trust: 0.2,
    sovereign_wealth_fund: 0.3,
  },
};

export const CANADIAN: Culture = {
  ...AMERICAN,
  firms: {
    pension_fund_private: list`@ Resources Pension Plan, @ Railway Pension Trust, @ Paper Master Trust`,
    pension_fund_public: list`@ Teachers' Pension Plan, @ Municipal Pension Board, @ Healthcare Employees' Pension Plan`,
    sovereign_wealth_fund: list`@ Heritage Fund`,
  },
  tilt: { pension_fund_public: 1.6, pension_fund_private: 1.4 },
};

export const BRITISH: Culture = {
  ...COINAGE,
  givenNames: list`Alastair, Alice, Amelia, Angus, Anjali, Ben, Callum, Charlotte, Ciaran, Claire, Dominic, Edward, Eleanor,
    Emma, Fiona, Gareth, Gemma, George, Hannah, Harriet, Helen, Hugh, Imogen, Imran, James, Joanna, Kate, Lucy, Mark, Niamh,
    Nicholas, Oliver, Philippa, Rhys, Richard, Rupert, Simon, Sophie, Stuart, Tom, Victoria, William`,
  surnames: list`Adeyemi, Ahmed, Armstrong, Atkinson, Barker, Bell, Cameron, Carmichael, Chapman, Clarke, Davies, Doyle,
    Edwards, Farrell, Fletcher, Fraser, Gallagher, Gill, Graham, Griffiths, Hargreaves, Holmes, Hughes, Kavanagh, Khan,
    Lawson, Lloyd, MacLeod, Marsh, Morgan, Murray, Nicholson, O'Brien, Osborne, Palmer, Pearce, Pritchard, Reid, Shah,
    Sinclair, Sutherland, Talbot, Walsh, Watts, Webb, Wilkinson`,
  streets: list`1# @ Street, 2# @ Square, 3 @ Place, 4# @ Lane, One @ Court`,
  firms: {
    endowment: list`@ College Endowment, University of @ Endowment Fund, @ School Foundation`,
    foundation: list`The @ Trust, The ~ @ Charitable Trust, @ Foundation, @ Hospital Charity`,
    family_office_single: list`@ Estates, @ Family Office, @ Capital, @ Private Investment Office`,
    pension_fund_private: list`@ Group Pension Scheme, @ Staff Retirement Benefits Scheme, @ Water Pension Scheme,
      @ Pension Trustees, @ Master Trust`,
    pension_fund_public: list`@ County Council Pension Fund, Borough of @ Pension Fund, @ Pensions Partnership`,
  },
  tilt: {
    investment_trust: 5,
    fund_of_hedge_fund: 1.6,
    asset_manager: 1.4,
    investment_consultant: 1.4,
    sovereign_wealth_fund: 0,
  },
};

export const OFFSHORE: Culture = {
  ...BRITISH,
  tilt: {
    pension_fund_public: 0,
    pension_fund_private: 0.1,
    endowment: 0,
    government_agency: 0,
    sovereign_wealth_fund: 0,
    fund_of_hedge_fund: 3,
  },
};

export const AUSTRALIAN: Culture = {
  ...BRITISH,
  firms: {
    pension_fund_private: list`@ Super, @ Industry Super, @ Staff Superannuation Fund, @ Retirement Trust`,
    pension_fund_public: list`@ Local Government Super, @ Public Sector Superannuation Scheme, @ Emergency Services Super`,
  },
  tilt: { pension_fund_private: 2.2 },
};

export const SOUTH_AFRICAN: Culture = {
  ...BRITISH,
  givenNames: list`Anele, Annelie, Bongani, Craig, Johan, Lerato, Megan, Naledi, Pieter, Sipho, Thandi, Yusuf, Zanele`,
  surnames: list`Botha, Dlamini, du Plessis, Jacobs, Khumalo, Mokoena, Molefe, Naidoo, Nkosi, Pillay, van der Merwe`,
  firms: {},
  tilt: { pension_fund_private: 2, asset_manager: 2 },
};
