import fc from "fast-check";
import { expect, test } from "vitest";

import { containsWords, fold, foldedWords, searchTerms } from "./folding.ts";

const finds = (keyword: string, text: string) =>
  searchTerms(keyword).every((start) => searchTerms(text).some((term) => term.startsWith(start)));

const anyText = fc.oneof(fc.string({ unit: "grapheme" }), fc.string({ unit: "binary" }), fc.string());

test.for([
  ["societe gen", "Société Générale"],
  ["société", "Socie\u0301te\u0301"],
  ["strasse", "Königs-Straße"],
  ["GROẞ", "Gross"],
  ["sor aero lodz", "Sør Ærø Łódź"],
  ["is bankasi", "Türkiye İş Bankası"],
  ["ıstanbul", "İSTANBUL"],
  ["dau tu", "Đầu tư"],
  ["hawaii", "Hawaiʻi"],
  ["finance acme", "ﬁnance Acme™"],
  ["neil", "O’Neil"],
  ["ΕΘΝΙΚΟΣ", "Εθνικός"],
  ["ΑΣ", "Ασφαλιστική"],
  ["сбер", "СБЕРБАНК"],
  ["объединенный", "Объединённый"],
  ["ابوظبي", "جهاز أَبوظـبي"],
  ["بنك", "ب\ufe76نك"],
  ["2030", "رؤية ٢٠٣٠"],
  ["שלום", "שָׁלוֹם"],
  ["管理運用独立", "年金積立金管理運用独立行政法人"],
  ["ufj 銀行", "三菱ＵＦＪ信託銀行"],
  ["ｸﾞﾙｰﾌﾟ", "みずほグループ"],
  ["연금", "국민연금공단"],
  ["บำนาญ", "กองทุนบำเหน็จบำนาญข้าราชการ"],
])("%s finds %s", ([keyword, text]) => {
  expect(finds(keyword!, text!)).toBe(true);
});

test.for([
  ["te", "Socie\u0301te\u0301"],
  ["公司", "工司"],
  ["gong", "工商银行"],
  ["中国银行", "中国银河 美国银行"],
  ["東京都", "東京 京都"],
  ["バンク", "パンク"],
  ["하", "한국"],
  ["мои", "мой"],
  ["bank", "банк"],
  ["صندوق", "سندوق"],
  ["कल", "कुल"],
])("%s does not find %s", ([keyword, text]) => {
  expect(finds(keyword!, text!)).toBe(false);
});

test("folding twice is folding once", () => {
  fc.assert(fc.property(anyText, (text) => fold(fold(text)) === fold(text)));
});

test("composed and decomposed text fold alike", () => {
  fc.assert(fc.property(anyText, (text) => fold(text.normalize("NFD")) === fold(text.normalize("NFC"))));
});

test("a text is found whatever words stand around it", () => {
  fc.assert(fc.property(anyText, anyText, (text, other) => finds(text, `${other} ${text} ${other}`)));
});

test("containsWords agrees with a search in the folded text", () => {
  fc.assert(
    fc.property(anyText, fc.nat(5), fc.string({ maxLength: 1 }), (text, start, suffix) => {
      const words = foldedWords(text.slice(start) + suffix);
      expect(containsWords(text, words)).toBe(words.every((word) => fold(text).includes(word)));
    }),
  );
});
