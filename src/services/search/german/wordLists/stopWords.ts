/** "weg" is absent on purpose: it is also the association. */
export const STOP_WORDS = `
ab aber alle allem allen aller alles als also am an ans auch auf aufs aus bei beim bin bis bist
bitte bzw da dabei dadurch dafür dagegen daher damit dann daran darauf daraus darf darin darüber
darum das dass davon dazu dem den denen denn der deren des deshalb dessen dich die dies diese diesem
diesen dieser dieses dir doch dort du durch dürfen durfte dürfte eben eigentlich ein eine einem
einen einer eines einfach er es etwa etwas euch für gab ganz gar gegen geht gibt gilt hab habe haben
hat hatte hätte hatten her hier hin hoch
ich ihm ihn ihnen ihr ihre ihrem ihren ihrer ihres im immer in
ins irgendwie ist ja je jede jedem jeden jeder jedes jedoch jemand jemandem jemanden jene jetzt kann
kannst kein keine keinem keinen keiner können konnte könnte konnten lange mal man mehr mein meine
meinem meinen meiner meines mich mir mit möchte möchten muss müssen musste müsste mussten nach nicht
nichts noch nun nur ob oder oft ohne passiert schon sehr sei seien sein seine seinem seinen seiner
seines seit sich sie sind so sofern solche solchen solcher soll sollen sollte sollten sondern sonst
soweit sowie trotzdem über überhaupt um und uns unser unsere unserem unseren unserer unseres unter
viel viele vielen vom von vor wann war wäre waren warum was wegen weil welche welchem welchen welcher
welches wem wen wenn wer werde werden weshalb wessen wie wieso wieviel will wir wird wirklich wo
wobei wodurch wofür woher wohin wollen wollte womit wonach woran worauf woraus worden worin worum
worüber wovon wozu wurde würde wurden zu zum zur zwar
and are does for from how is of that the to what when where which who with
`;

/** Rare in a file, but in a question they say little about its matter. */
export const FILLER_WORDS = `
angeblich endlich frau gemacht genau halt heißt herr herrn inzwischen irgendwann lauten lautet
letztens machen macht mittlerweile momentan neulich pro vielleicht wieviele wievielte
`;

/** Common in speech, so their being rare in a file does not make them its matter. */
export const PLAIN_WORDS = `
andere bekam bekommen bleiben brauchen bringen dran drin einzelne ende erst finden fürs ganze geben
gegangen gehen ging gleich gut hält halten insgesamt kam kommen kriegen lag lassen lässt laufen
läuft laut letzte liegen ließ los nehmen raus rein richtig sagen sah sehen setzen sieht später
stehen stellen tun voll weit wissen zeigen zuletzt
`;
