/** From languages that we do not read: just enough to tell a road's name from an instruction. */
export const OTHER_LANGUAGES = {
  roadTypes: `улица, ул, проспект, шоссе, переулок, бульвар, набережная, площадь, проезд, вулиця, вул, провулок,
    булевард, utca, út, útja, körút, tér, ulica, ulice, cesta, třída, náměstí, iela, gatvė, tänav, tee, maantee,
    gata, gate, väg, vei, veg, vej, gade, allé, пр, просп, пр-т, пер, наб, пл, ш, б-р, бул, пров, ul, al`,
  // An instruction such as "Volg de A10" is written as a name would be.
  turnWords: `rechtdoor, linksaf, rechtsaf, keren, omkeren, volg, neem, rijd, blijf, doorgaan, zawróć, prosto,
    kontynuuj, jedź, kieruj, pokračujte, jeďte, fortsätt, följ, fortsæt, fortsett, følg, jatka, continuați, прямо,
    налево, направо, разворот, развернитесь, розворот, u-sväng, u-sving, u-vending, u-käännös, αναστροφή`,
  // Parts of the words for rerouting, beside which the last arrow may still stand.
  reroutingStems: `opnieuw berek, herbereken, przelicz, przekierow, přepoč, prepoč, újratervez, omdirig, omberegn,
    beräknar om, uudelleenreit, recalcul, yeniden belirl, yeniden hesap,
    перестроен, перерасч, перебудов, επαναδρομολ, إعادة توجيه,
    إعادة التوجيه, מסלול מחדש, 再検索, リルート, 重新规划, 重新規劃, 재탐색`,
  // Scripts with no capitals, most of which have no spaces either.
  caselessTurnWords: `左轉, 右轉, 左转, 右转, 轉左, 轉右, 靠左, 靠右, 向左, 向右, 直行, 直走, 迴轉, 掉头, 调头, 前往, 繼續, 继续,
    左折, 右折, 直進, 進む, ターン, 좌회전, 우회전, 직진, 유턴, يسار, يمين, اتجه, استمر, بپیچید, ימינה, שמאלה, המשך,
    बाएं, दाएं, मुड़ें, เลี้ยว, ตรงไป, มุ่งหน้า`,
};
