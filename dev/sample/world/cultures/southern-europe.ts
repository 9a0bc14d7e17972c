import { type Culture, list } from "../culture.ts";
import { CONTINENTAL } from "./northern-europe.ts";

export const FRENCH: Culture = {
  givenNames: list`Amélie, Antoine, Aurélie, Benoît, Camille, Cécile, Claire, Élodie, Étienne, François, Frédéric, Guillaume,
    Hélène, Isabelle, Jean-Marc, Julien, Laurent, Mathilde, Nathalie, Olivier, Sébastien, Thibault`,
  surnames: list`Aubert, Benali, Bertrand, Blanchard, Chevalier, Delacroix, Dubois, Dufour, Favre, Fontaine, Gagnon, Gauthier,
    Girard, Lefèvre, Lemaître, Marchand, Ménard, Mercier, Moreau, Perrin, Renaud, Rousseau`,
  stems: list`Aube, Belle, Brève, Chante, Claire, Cour, Haute, Lande, Marne, Mire, Orme, Roche, Sauve, Sorbe, Vaux, Verne`,
  endings: list`brune, champ, court, fosse, lac, lieu, mesnil, pré, rive, val, vigne`,
  streets: list`1# rue @, 2# avenue @, 4 place @, 1## boulevard @`,
  firms: {
    asset_manager: list`@ Gestion, @ Investissements, @ Asset Management`,
    bank: list`Banque @, Banque Privée @, @ & Cie, Crédit @`,
    corporation: list`Groupe @, Laboratoires @, @ Énergies`,
    endowment: list`Fonds de dotation @`,
    family_office_single: list`Financière @, @ Participations, Famille @, @ Family Office`,
    foundation: list`Fondation @, Fondation ~ @, Fondation @ pour la Recherche`,
    government_agency: list`Société de Développement @`,
    insurance_company: list`Mutuelle @, @ Assurances, @ Prévoyance, @ Vie`,
    investment_company: list`Société Financière @, Compagnie @`,
    pension_fund_private: list`Caisse de Retraite du Groupe @, Caisse de Pensions @, Institution de Prévoyance @`,
    pension_fund_public: list`Caisse de Prévoyance Intercommunale @, Caisse de Retraite des Hôpitaux @`,
    private_wealth_manager: list`@ Patrimoine, @ Gestion Privée, @ & Associés`,
  },
  tilt: {
    ...CONTINENTAL,
    asset_manager: 1.8,
    private_wealth_manager: 1.4,
    pension_fund_public: 0.4,
    pension_fund_private: 0.6,
  },
};

export const ITALIAN: Culture = {
  givenNames: list`Alessandro, Chiara, Davide, Elena, Federica, Francesca, Giulia, Lorenzo, Marco, Niccolò, Paolo, Silvia`,
  surnames: list`Barbieri, Bianchi, Colombo, Conti, D'Angelo, De Santis, Fontana, Galli, Lombardi, Marchetti, Moretti, Rinaldi`,
  stems: list`Acqua, Borgo, Campo, Castel, Colle, Fonte, Monte, Pietra, Rocca, Selva, Torre`,
  endings: list`brandi, dorni, faldi, lauri, mirti, randi, salici, venti`,
  streets: list`Via @ 1#, Corso @ 2#, Piazza @ 3`,
  firms: {
    asset_manager: list`@ SGR, @ Investimenti`,
    bank: list`Banca @, Banca Popolare di @`,
    family_office_single: list`@ Partecipazioni, Finanziaria @, @ Holding`,
    foundation: list`Fondazione Cassa di Risparmio di @, Fondazione ~ @`,
    insurance_company: list`@ Assicurazioni, @ Vita`,
    pension_fund_private: list`Fondo Pensione Gruppo @, Fondo Pensione @`,
    pension_fund_public: list`Cassa di Previdenza @`,
  },
  tilt: { ...CONTINENTAL, bank: 2, foundation: 1.6 },
};

export const SPANISH: Culture = {
  givenNames: list`Alejandro, Álvaro, Ana, Andrés, Beatriz, Camila, Carmen, Diego, Ignacio, Inés, Javier, José Luis, Lucía,
    María, Pablo, Rodrigo, Sofía, Valentina`,
  surnames: list`Aguilar, Cabrera, Domínguez, Echeverría, Fernández, Fuentes, García, Gutiérrez, Herrera, Ibáñez, Jiménez,
    Molina, Muñoz, Navarro, Ortega, Peña, Rojas, Vargas`,
  stems: list`Alta, Campo, Fuente, Loma, Monte, Nava, Peña, Río, Sierra, Soto, Torre, Valde, Vega, Villa`,
  endings: list`brezo, cedro, fresno, jara, lirio, luz, mirlo, nogal, sauce, tejo`,
  streets: list`Avenida @ 1##, Calle @ 2#, Paseo de @ 4#`,
  firms: {
    asset_manager: list`@ Gestión de Activos, @ Asset Management`,
    bank: list`Banco @, Grupo Financiero @`,
    corporation: list`Grupo @, Cementos @`,
    family_office_single: list`Inversiones @, Corporación @, @ Family Office`,
    foundation: list`Fundación @, Fundación ~ @`,
    insurance_company: list`Seguros @, @ Vida`,
    pension_fund_private: list`Fondo de Pensiones @, @ Pensiones`,
    pension_fund_public: list`Caja de Previsión de @`,
    private_wealth_manager: list`@ Patrimonios, @ Banca Privada`,
  },
  tilt: { ...CONTINENTAL, family_office_single: 1.6, pension_fund_public: 0.4 },
};

export const MEXICAN: Culture = { ...SPANISH, firms: { ...SPANISH.firms, pension_fund_private: list`Afore @` } };

export const ANDEAN: Culture = { ...SPANISH, firms: { ...SPANISH.firms, pension_fund_private: list`AFP @` } };

export const PORTUGUESE: Culture = {
  givenNames: list`André, Beatriz, Bruno, Carolina, Fernanda, Gonçalo, Gustavo, João, Luís, Mariana, Patrícia, Rafael`,
  surnames: list`Almeida, Araújo, Azevedo, Cardoso, Carvalho, Gonçalves, Guimarães, Magalhães, Nogueira, Ribeiro, Simões`,
  stems: list`Alva, Bela, Campo, Monte, Pedra, Ponta, Riba, Serra, Vale`,
  endings: list`brisa, cedro, douro, faia, lume, mirim, rosal, vento`,
  streets: list`Avenida @ 1###, Rua @ 2##`,
  firms: {
    asset_manager: list`@ Investimentos, @ Gestão de Ativos`,
    bank: list`Banco @`,
    family_office_single: list`@ Participações, @ Family Office`,
    foundation: list`Fundação @, Fundação ~ @`,
    insurance_company: list`@ Seguros`,
    pension_fund_private: list`@ Previdência, Fundo de Pensão @`,
    pension_fund_public: list`Instituto de Previdência de @`,
    private_wealth_manager: list`@ Gestão Patrimonial`,
  },
  tilt: { ...CONTINENTAL, family_office_multi: 1.8 },
};

export const GREEK: Culture = {
  givenNames: list`Alexandros, Dimitris, Eleni, Katerina, Kostas, Maria, Nikos, Sofia, Yannis`,
  surnames: list`Antoniou, Christodoulou, Dimitriou, Georgiou, Ioannou, Nikolaou, Oikonomou, Papageorgiou, Vasileiou`,
  stems: list`Αστρο, Ελαιο, Καλλι, Κυανο, Λευκο, Ποντο`,
  endings: list`δώρα, κρήνη, νήσια, πέτρα, φάνεια`,
  streets: list`1# @ Avenue`,
  firms: {
    asset_manager: list`% ΑΕΔΑΚ`,
    bank: list`Τράπεζα %`,
    family_office_single: list`@ Maritime Holdings, % Συμμετοχών`,
    foundation: list`Ίδρυμα %`,
    insurance_company: list`% Ασφαλιστική`,
    pension_fund_private: list`Επαγγελματικό Ταμείο %`,
  },
  tilt: { ...CONTINENTAL, family_office_single: 2.5, pension_fund_public: 0 },
};
