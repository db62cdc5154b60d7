import { fold } from "@pocketlist/contract/fold"

/** Short forms, then the words that they stand for. */
const ABBREVIATIONS = `
st: saint sankt sint sant street; ste: sainte; s: san sao santa santo sant south; sta: santa station; sto: santo; sn: san;
skt sct: sankt; sv: svaty svata svateho sveti sveta svetog; sw: swiety swieta swietego swietej; szt: szent;
sf: sfantul sfanta; αγ: αγιος αγια αγιου αγιας; св: святой святая святого свети света; ntra: nuestra; nsa: nossa;

mr: mister; mrs: missus; mme: madame; mlle: mademoiselle; sr: senor senhor senior; sra: senora senhora;
dna: dona; d: don dom dona; dr: doctor doktor docteur doutor dottor drive; prof: professor profesor professeur;
jr: junior; capt cpt: captain; sgt: sergeant; col: colonel colonia; gen gral: general; pres pdte: president presidente;
hr: herr; fr: frau; frl: fraulein; frk: froken; hj: haji hajah hajjah;

bros: brothers; hnos: hermanos; flli: fratelli; gebr: gebruder gebroeders; co: company; cia: compania companhia;
cie: compagnie; intl: international; natl: national; univ: university; lil: little; gt: great; gd: grand; gde: grande;
pt: point port petit; ptit: petit; ptite: petite; mt: mount mont monte; mtn: mountain; ft: fort; hts: heights;
pk: park; gdn: garden; gdns: gardens; mkt: market; ctr: center centre; stn: station; hse: house; jct: junction;
hbf: hauptbahnhof; bhf: bahnhof; pto: puerto; pta: puerta punta; kg kpg: kampung; bkt: bukit; tg tj: tanjong tanjung;

bbq: barbecue barbeque; rest resto rte: restaurant restaurante restoran; rist: ristorante; tratt: trattoria;
veg: vegetarian; wr: warung; no nr: number numero nummer;

rd: road; av ave avda: avenue avenida avinguda; bd blvd bul: boulevard bulevar bulevardul; ln: lane; ct: court;
pl: place plaza platz plac plein placa; sq: square; hwy: highway; pkwy: parkway; cres: crescent; tce ter: terrace;
n: north; e: east; w: west; r: rue rua; fbg: faubourg; c cl: calle carrer; cra: carrera; ctra: carretera;
pza pzza: plaza piazza; pca: praca; tv trav: travessa; v: via; vle: viale; cso: corso; str: strasse straat strada street;
ul: ulica ulice; al: aleja alameda; nam: namesti; u: utca; krt: korut; cd cad: cadde caddesi; sk sok: sokak sokagi;
jl jln: jalan; ул: улица; вул: вулиця; пр просп: проспект; пл: площадь; пер: переулок; λεωφ: λεωφορος; πλ: πλατεια;

1: one; 2: two; 3: three; 4: four; 5: five; 6: six; 7: seven; 8: eight; 9: nine; 10: ten; 11: eleven; 12: twelve;
1st: first; 2nd: second; 3rd: third; 4th: fourth; 5th: fifth; 6th: sixth; 7th: seventh; 8th: eighth; 9th: ninth`

const ENTRIES = ABBREVIATIONS.split(";").map((entry) => {
  const [short = [], long = []] = entry
    .split(":")
    .map((words) => fold(words).split(" "))
  return { short, long }
})
const KNOWN = new Set(ENTRIES.flatMap(({ short }) => short))
const SHORTEST_BEGINNING = 4

/** What a folded word stands for, or is shortened to. An unfinished one finds the words that it begins by itself. */
export function otherFormsOf(word: string, isPrefix: boolean): string[] {
  const isBegun = (other: string): boolean =>
    isPrefix ? other.startsWith(word) : other === word
  const isMeant = (other: string): boolean =>
    word.length >= SHORTEST_BEGINNING ? isBegun(other) : other === word
  const forms: string[] = []
  for (const { short, long } of ENTRIES)
    if (short.includes(word)) forms.push(...long, ...short)
    else if (long.some(isMeant)) forms.push(...short)
  return forms.filter((form) => !isBegun(form))
}

// Any language cuts words short with a full stop: Gasth., Torstr. Such a word is stored by its first letters and a mark.
const CUT_WORD = /\p{L}{2,}(?=\.)/gu
const cutAt = (word: string, length: number): string =>
  `${Array.from(word).slice(0, length).join("")}_`

/** The stored forms of a text's cut words, but for those that the list explains. */
export function cutWordsIn(text: string): string[] {
  if (!text.includes(".")) return []
  return (text.match(CUT_WORD) ?? [])
    .map(fold)
    .filter((word) => !KNOWN.has(word) && !word.includes(" "))
    .map((word) => cutAt(word, 3))
}

/** How the folded word would be stored, had it been cut. */
export const cutFormsOf = (word: string): string[] => [
  cutAt(word, 2),
  cutAt(word, 3),
]
