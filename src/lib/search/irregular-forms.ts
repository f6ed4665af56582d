/** English words whose forms no stemmer brings together. */
const FAMILIES = `arise/arose/arisen become/became begin/began/begun bind/bound bite/bit/bitten
  break/broke/broken breed/bred bring/brought build/built buy/bought catch/caught choose/chose/chosen
  come/came deal/dealt draw/drew/drawn drink/drank/drunk drive/drove/driven eat/ate/eaten
  fall/fell/fallen feed/fed feel/felt fight/fought find/found fly/flew/flown freeze/froze/frozen
  give/gave/given go/went/gone grow/grew/grown hear/heard hide/hid/hidden hold/held keep/kept
  know/knew/known lead/led leave/left lose/lost meet/met pay/paid rise/rose/risen run/ran
  see/saw/seen seek/sought sell/sold send/sent shrink/shrank/shrunk sink/sank/sunk sleep/slept
  speak/spoke/spoken spend/spent stand/stood swim/swam/swum take/took/taken teach/taught tell/told
  think/thought undergo/underwent/undergone understand/understood wake/woke/woken wear/wore/worn
  win/won write/wrote/written analysis/analyses bacterium/bacteria child/children criterion/criteria
  foot/feet fungus/fungi genus/genera hypothesis/hypotheses larva/larvae leaf/leaves man/men
  mouse/mice nucleus/nuclei person/people stimulus/stimuli tooth/teeth woman/women
  good/better/best bad/worse/worst`
  .split(/\s+/)
  .map((family) => family.split("/"));

/** A word with its irregular forms: "lose" and "lost" for "loses" or "losing". */
export function formsOf(word: string): string[] {
  const root = word.replace(/(?:e?s|ing|e)$/, "");
  const family = FAMILIES.find((forms) =>
    [word, root, `${root}e`].some((each) => forms.includes(each)),
  );

  return [word, ...(family ?? [])];
}
