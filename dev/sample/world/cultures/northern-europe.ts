import { type Culture, list } from "../culture.ts";

export const CONTINENTAL = { endowment: 0.1, investment_trust: 0, sovereign_wealth_fund: 0, insurance_company: 1.5 };

export const GERMAN: Culture = {
  givenNames: list`Andreas, Anja, Birgit, Christoph, Claudia, Dirk, Felix, Florian, Franziska, Jörg, Julia, Jürgen, Katharina,
    Lukas, Markus, Martina, Matthias, Nina, Sabine, Sebastian, Stefan, Susanne, Tobias, Ursula`,
  surnames: list`Bachmann, Baumgartner, Becker, Brandt, Brunner, Engel, Frey, Graf, Hartmann, Hofer, Huber, Jäger, Kaiser,
    Keller, König, Krüger, Lehmann, Meier, Müller, Neumann, Richter, Schäfer, Schröder, Steiner, Vogel, Weiß, Zimmermann`,
  stems: list`Ahren, Amsel, Birken, Dohlen, Eiben, Erlen, Espen, Falken, Föhren, Grauen, Hasel, Iller, Kranich, Lärchen,
    Möwen, Nessel, Quell, Reiher, Rüster, Schlehen, Tannen, Ulmen, Weiden, Zirben`,
  endings: list`au, bruck, brunn, egg, furt, hagen, hain, horst, kamp, ried, rode, stedt, werder`,
  streets: list`@straße 1#, @er Allee 2#, @platz 4, @er Weg 3#`,
  firms: {
    bank: list`Bankhaus @, Privatbank @ & Co., @ Hypothekenbank`,
    corporation: list`@ Werke, @ Maschinenbau AG, @ Chemie AG`,
    endowment: list`Universitätsstiftung @`,
    family_office_single: list`@ Family Office, @ Vermögensverwaltung, @ Holding, @ Beteiligungen`,
    foundation: list`@ Stiftung, ~ @ Stiftung, Kulturstiftung @, Stiftung @ für Forschung`,
    government_agency: list`Förderbank @, Wirtschaftsförderung @`,
    insurance_company: list`@ Lebensversicherung, @ Rück, @ Versicherungsgruppe`,
    pension_fund_private: list`Pensionskasse der @ Gruppe, @ Pensionsfonds, @ Pensionskasse`,
    pension_fund_public: list`Versorgungswerk @, Ärzteversorgung @, Zusatzversorgungskasse @`,
    private_wealth_manager: list`@ & Partner Vermögensverwaltung, @ Privatvermögen, @ Wealth Management`,
  },
  tilt: CONTINENTAL,
};

export const SWISS_GERMAN: Culture = {
  ...GERMAN,
  streets: list`@strasse 1#, @gasse 2#, @quai 4`,
  firms: {
    ...GERMAN.firms,
    pension_fund_private: list`Personalvorsorgestiftung der @ AG, Sammelstiftung @, @ Pensionskasse`,
    pension_fund_public: list`Pensionskasse der Stadt @, Vorsorgekasse @`,
  },
  tilt: {
    ...CONTINENTAL,
    bank: 2.5,
    private_wealth_manager: 2,
    family_office_multi: 2,
    fund_of_hedge_fund: 1.6,
    crypto_fund_of_fund: 3,
  },
};

export const DUTCH: Culture = {
  givenNames: list`Anouk, Bas, Daan, Eline, Femke, Floris, Jeroen, Joost, Lotte, Maarten, Marieke, Pieter, Sanne, Wouter`,
  surnames: list`Bakker, Bos, de Graaf, de Jong, de Vries, Dekker, Hendriks, Jansen, Kuiper, Mulder, van Dijk, van Leeuwen, Visser`,
  stems: list`Aal, Berken, Duin, Elzen, Grutto, Hazel, Kievit, Lijster, Merel, Riet, Sparren, Veen, Wilgen, Zwaluw`,
  endings: list`beek, broek, daal, donk, drecht, hoven, sluis, veld, voorde, waard`,
  streets: list`@laan 1#, @plein 2#, @singel 1##`,
  firms: {
    family_office_single: list`@ Beheer, @ Participaties, @ Family Office`,
    foundation: list`Stichting @, ~ @ Fonds`,
    insurance_company: list`@ Verzekeringen, @ Leven`,
    pension_fund_private: list`Stichting Pensioenfonds @, Pensioenfonds @ Groep, Bedrijfstakpensioenfonds @`,
    pension_fund_public: list`Pensioenfonds Openbaar Vervoer @, Pensioenfonds Waterschap @`,
    private_wealth_manager: list`@ Vermogensbeheer`,
  },
  tilt: { ...CONTINENTAL, pension_fund_private: 3.5, pension_fund_public: 0.4 },
};

export const SWEDISH: Culture = {
  givenNames: list`Anders, Åsa, Björn, Elin, Fredrik, Henrik, Ingrid, Johan, Karin, Linnéa, Magnus, Malin, Oskar, Sofia`,
  surnames: list`Åberg, Andersson, Bergström, Ekholm, Hedlund, Johansson, Lindqvist, Lundgren, Nyström, Sjöberg, Wikström`,
  stems: list`Alm, Asp, Enbär, Gran, Hägg, Lärk, Ljung, Rönn, Sälg, Tall, Tärn, Vide`,
  endings: list`hamra, hult, löv, näs, skär, torp, udde, vik`,
  streets: list`@gatan 1#, @vägen 2#`,
  firms: {
    asset_manager: list`@ Fonder, @ Kapitalförvaltning`,
    foundation: list`Stiftelsen @, ~ @ Stiftelse`,
    insurance_company: list`@ Liv, @ Försäkring`,
    pension_fund_private: list`@ Pensionsstiftelse, @ Tjänstepension`,
    pension_fund_public: list`@ Kommuns Pensionsstiftelse`,
  },
  tilt: { ...CONTINENTAL, foundation: 1.6 },
};

export const DANO_NORWEGIAN: Culture = {
  givenNames: list`Astrid, Camilla, Erik, Hanne, Ida, Jens, Kristian, Lars, Mette, Morten, Signe, Søren, Terje, Trine`,
  surnames: list`Bjerke, Christensen, Dahl, Halvorsen, Holm, Jørgensen, Kjær, Lund, Madsen, Møller, Nygaard, Sørensen`,
  stems: list`Bjørke, Brage, Hassel, Hegre, Lyng, Måge, Ravne, Rogne, Skarve, Terne, Ørne`,
  endings: list`borg, dal, gaard, havn, holm, lund, sund, vang`,
  streets: list`@ Allé 1#, @ Brygge 2#`,
  firms: {
    family_office_single: list`@ Invest, @ Holding, @ Kapital`,
    foundation: list`@ Fond, ~ @s Legat`,
    insurance_company: list`@ Forsikring, @ Livsforsikring`,
    pension_fund_private: list`@ Pension, @ Industri Pension`,
    pension_fund_public: list`@ Municipal Pension Fund`,
  },
  tilt: { ...CONTINENTAL, pension_fund_private: 1.6 },
};

export const FINNISH: Culture = {
  givenNames: list`Aino, Antti, Eeva, Hanna, Janne, Juha, Laura, Mikko, Päivi, Timo`,
  surnames: list`Hämäläinen, Heikkinen, Järvinen, Korhonen, Koskinen, Laine, Mäkelä, Nieminen, Virtanen`,
  stems: list`Haapa, Kaisla, Kataja, Kuikka, Paju, Pihlaja, Tuomi`,
  endings: list`harju, koski, lahti, niemi, ranta, salmi`,
  streets: list`@katu 1#`,
  firms: {
    foundation: list`@-säätiö`,
    insurance_company: list`Vakuutusyhtiö @`,
    pension_fund_private: list`Eläkesäätiö @, Eläkekassa @`,
    pension_fund_public: list`Eläkerahasto @`,
  },
  tilt: { ...CONTINENTAL, foundation: 1.6 },
};

export const POLISH: Culture = {
  givenNames: list`Agnieszka, Katarzyna, Łukasz, Magdalena, Marcin, Michał, Paweł, Zofia`,
  surnames: list`Kaczmarek, Kowalczyk, Król, Mazur, Nowak, Pawlak, Wójcik, Woźniak, Zając`,
  stems: list`Brzoz, Jawor, Klon, Modrzew, Olsz, Żuraw`,
  endings: list`ana, ela, ica, ina, ora`,
  streets: list`ul. @ 1#`,
  firms: { asset_manager: list`@ TFI`, foundation: list`Fundacja @`, pension_fund_private: list`Fundusz Emerytalny @` },
  tilt: CONTINENTAL,
};

export const UKRAINIAN: Culture = {
  givenNames: list`Andriy, Dmytro, Iryna, Kateryna, Oksana, Oleh, Olena, Taras`,
  surnames: list`Bondarenko, Boyko, Kovalchuk, Kravchenko, Lysenko, Melnyk, Savchuk, Tkachenko`,
  stems: list`Вербо, Зоре, Калино, Липо, Срібно, Ясно`,
  endings: list`брід, град, дар, став, яр`,
  streets: list`1# @ Street`,
  firms: {
    asset_manager: list`% Капітал`,
    bank: list`Банк %`,
    family_office_single: list`% Холдинг`,
    foundation: list`Благодійний фонд «%»`,
    insurance_company: list`Страхова група «%»`,
    pension_fund_private: list`Пенсійний фонд «%»`,
    private_wealth_manager: list`% Інвест`,
  },
  tilt: { ...CONTINENTAL, pension_fund_public: 0 },
};
