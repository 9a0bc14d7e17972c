import { type Culture, list } from "../culture.ts";

const ASIAN = {
  corporation: 3,
  bank: 2,
  insurance_company: 1.8,
  asset_manager: 1.5,
  foundation: 0.4,
  pension_fund_public: 0.4,
};

export const JAPANESE: Culture = {
  givenNames: list`Akiko, Daisuke, Haruka, Hiroshi, Kaori, Kenji, Makoto, Naoko, Satoshi, Takashi, Tomoko, Yuki, Yusuke`,
  surnames: list`Fujita, Hasegawa, Inoue, Ishikawa, Kobayashi, Kondo, Matsumoto, Mori, Ogawa, Saito, Shimizu, Watanabe, Yamada`,
  stems: list`あさ, あや, かえで, きり, しの, すみ, たま, つき, なぎ, はる, ふじ, ゆき`,
  endings: list`かぜ, ざわ, しろ, なみ, はま, みね, もり, わか`,
  streets: list`2-1#-1 @, 1-4-1# @`,
  firms: {
    bank: list`@ Trust Bank, @ Shinkin Bank, %信託銀行`,
    corporation: list`@ Electric, @ Trading, @ Heavy Industries`,
    insurance_company: list`@ Life Insurance, @ Fire & Marine, %生命保険`,
    pension_fund_private: list`@ Corporate Pension Fund, @ Electric Pension Fund, %企業年金基金`,
    pension_fund_public: list`@ Mutual Aid Association, %市職員共済組合`,
  },
  tilt: {
    ...ASIAN,
    pension_fund_private: 2.5,
    family_office_single: 0.3,
    family_office_multi: 0.2,
    sovereign_wealth_fund: 0,
  },
};

export const KOREAN: Culture = {
  givenNames: list`Dong-hyun, Eun-ji, Hye-jin, Jae-won, Ji-hoon, Min-jun, Seo-yeon, Soo-jin, Sung-ho`,
  surnames: list`Cho, Choi, Han, Jung, Kang, Kim, Lee, Lim, Park, Shin, Yoon`,
  stems: list`Bora, Cheong, Dasol, Eun, Garam, Haneul, Nuri, Sae`,
  endings: list`bit, dam, rim, sol, won, yeon`,
  streets: list`1# @-ro`,
  firms: { pension_fund_public: list`@ Mutual Aid Association, @ Officials' Benefit Association` },
  tilt: { ...ASIAN, pension_fund_public: 1.2, family_office_single: 0.3, family_office_multi: 0.2 },
};

export const CHINESE: Culture = {
  givenNames: list`Adrian, Cheryl, Grace, Hao, Hui Min, Jian, Jing, Kelvin, Mei, Raymond, Vivian, Wei, Winnie, Xin, Yan`,
  surnames: list`Chan, Chen, Cheung, Goh, Ho, Huang, Lau, Leung, Li, Lim, Liu, Ng, Tan, Teo, Wang, Wong, Wu, Zhang, Zhou`,
  stems: list`Bai, Cang, Chen, Feng, Han, Jing, Lan, Ming, Qing, Rui, Song, Ting, Wen, Xiu, Yao, Yun, Zhao`,
  endings: list`bo, chuan, he, lin, lu, pu, qiao, quan, ting, wan, xi, yue`,
  streets: list`1# @ Road, 8 @ Avenue, 2## @ Street`,
  firms: {},
  tilt: {
    ...ASIAN,
    family_office_single: 1.6,
    family_office_multi: 1.4,
    pension_fund_private: 0.3,
    pension_fund_public: 0.15,
    sovereign_wealth_fund: 3,
    crypto_fund_of_fund: 3,
  },
};

export const MALAY: Culture = {
  givenNames: list`Aisyah, Arif, Budi, Dewi, Faizal, Farah, Hafiz, Nurul, Putri, Rizal`,
  surnames: list`Abdullah, Halim, Hamzah, Hidayat, Ismail, Rahman, Santoso, Wijaya, Yusof`,
  stems: list`Bayu, Cahaya, Kenari, Meranti, Seri, Tirta`,
  endings: list`jaya, mas, nusa, pura, wangsa`,
  streets: list`1# Jalan @`,
  firms: { bank: list`Bank @`, foundation: list`Yayasan @`, insurance_company: list`@ Takaful, @ Life` },
  tilt: { ...ASIAN, sovereign_wealth_fund: 8 },
};

export const INDIAN: Culture = {
  givenNames: list`Aditi, Amit, Ananya, Arjun, Deepa, Karan, Kavita, Neha, Nikhil, Rahul, Sanjay, Shreya, Vikram`,
  surnames: list`Agarwal, Banerjee, Bhatt, Desai, Gupta, Iyer, Joshi, Kapoor, Kulkarni, Menon, Nair, Rao, Reddy`,
  stems: list`Amara, Chandra, Indra, Kamal, Megha, Nila, Surya, Tara`,
  endings: list`dhan, giri, kunj, setu, vana, vrat`,
  streets: list`1# @ Marg, 2# @ Road`,
  firms: {},
  tilt: { ...ASIAN, family_office_single: 2, pension_fund_private: 0.3 },
};
