/** Roots that change or lose a vowel. The first form of a line stands for the others. */
export const IRREGULAR_ROOTS = `
schließ schloss schluss
nehm nimm nahm nomm
geb gib gab
tret tritt trat
sprech sprich sproch spruch
brech brich broch bruch
fecht ficht focht
werb wirb worb
werf wirf worf
sterb stirb starb storb
treff triff troff
helf hilf holf
zieh zog zug
biet bot
bind bund
find fund
bring brach
schreib schrieb schrif
treib trieb
bleib blieb
steig stieg
scheid schied
meid mied
schweig schwieg
weis wies
weich wich
gleich glich
streich strich
greif griff
schreit schritt
verlier verlor
winn wonn
ginn gann gonn
nenn nann
kenn kann
konto kont
firma firm
thema them
saldo sald
risiko risik
`;

/** Stemming stops at these, or "Rechnung" would meet "Recht", and "Heizkosten" lose its "Kosten". */
export const WHOLE_ROOTS = `rechn mahn wohn wend leist mindest zähler müller schreiner hundert montage
internet kost miet list last zins zeit fenst grund kind post hund kund brand pfand mind meter leiter
licht dacht ofen`;

/** Their "ge" is no prefix. */
export const WHOLE_BEGINNINGS = 'gericht gehalt gebrauch gerade gestatt gefahr geld gerät gehweg';

export const NUMBER_WORDS: Readonly<Record<string, number>> = {
  zwei: 2,
  drei: 3,
  vier: 4,
  fünf: 5,
  sechs: 6,
  sieben: 7,
  acht: 8,
  neun: 9,
  zehn: 10,
  elf: 11,
  zwölf: 12,
  vierzehn: 14,
  fünfzehn: 15,
  zwanzig: 20,
  dreißig: 30,
  vierzig: 40,
  fünfzig: 50,
  sechzig: 60,
  siebzig: 70,
};

/** What a verb can shed: "Wer lädt ein?" asks about "einladen". */
export const PARTICLES =
  'zurück zusammen weiter fest fort statt teil durch nach auf aus ein mit vor bei her hin ab an um zu';
