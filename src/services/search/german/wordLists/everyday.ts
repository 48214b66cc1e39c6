/** How people speak, and how letters and minutes say the same. */
export const EVERYDAY = `
absegnen, abnicken, durchwinken, durchgehen, durchkommen: beschlossen, genehmigt, angenommen, Beschlussfassung
durchfallen, abschmettern, scheitern, platzen: abgelehnt, Gegenstimme
okay, OK, grünes Licht: Freigabe, Zustimmung, beauftragt, einverstanden, genehmigt
dagegen stimmen, Gegenstimme, Neinstimme
einstimmig: Gegenstimme, Enthaltung
verschieben, vertagen, verlegen, zurückstellen, aufschieben
absagen, ausfallen, entfallen, stornieren
zusagen, Zusage, versprechen, zusichern, bestätigen
rausgehen, rausschicken, abschicken, losschicken, raus: versandt, verschickt, Versand
ankommen, eintreffen: eingegangen, Eingang, Zugang, geliefert
abgeben, einreichen, vorlegen, nachreichen, übersenden
antworten, Antwort, Rückmeldung, Stellungnahme, reagieren
meckern, motzen, schimpfen, aufregen, ärgern, Ärger: Beschwerde, beanstanden, Einwand
Bedenken, Sorge, Zweifel, befürchten, Angst, skeptisch, unsicher
bestehen, pochen: verlangen, fordern
gucken, schauen, nachsehen, nachschauen: prüfen, besichtigen, Einsicht
vorbeikommen, Besuch: Termin, Besichtigung, Ortstermin
losgehen, loslegen, starten: Beginn, Baubeginn
dauern, Dauer: Bauzeit, Lieferzeit, Ausführungszeit, Zeitraum
gelten, gültig: Bindefrist, befristet, gebunden
flicken, richten, herrichten: Reparatur, Instandsetzung, instand
kaputt, hinüber: beschädigt, undicht, gerissen, gebrochen, korrodiert, verschlissen, ausgefallen
klemmen, haken, schleifen, schwergängig
auslaufen, durchregnen, reinregnen: undicht, Wassereintritt, Wasserschaden
verstopft, Verstopfung
trocknen, Trocknung, Trockner, Bautrockner, Entfeuchtung
wischen, saubermachen, fegen, schrubben: Reinigung
Putzfirma, Reinigungsfirma, Reinigungsdienst, Gebäudereiniger
schippen, schaufeln: Winterdienst, Schneeräumung
fällen, Fällung, absägen, umsägen, roden
stutzen, Rückschnitt, zurückschneiden, Baumpflege
rumstehen, abstellen, lagern, deponieren
Gerümpel, Krempel, Entrümpelung, Sperrmüll
Verschlag, Abteil, Kellerabteil, Kellerbox
Laden, Geschäft: Gewerbe, gewerblich, Ladenlokal
Foto, fotografieren, abfotografieren, knipsen, Aufnahme, Bild
filmen, aufzeichnen, Aufzeichnung, Video
nachmachen, nachbestellen, Ersatzschlüssel, Zweitschlüssel
abschließen, zusperren, verschlossen, verriegeln
weggekommen, verschwunden, abhanden, vermisst, Verlust
Erspartes, Sparkonto, Notgroschen, Polster: Rücklage, Erhaltungsrücklage
Girokonto, Betriebskonto, Hausgeldkonto, Bewirtschaftungskonto, laufendes Konto
Kontostand, Endbestand: Schlussbestand, Bestand
blechen, berappen, hinlegen, draufzahlen: zahlen, Kosten, Nachzahlung
verdienen, kassieren, abknöpfen: Vergütung, Honorar, Entgelt
rauskriegen, zurückkriegen, wiederkriegen, wiederbekommen: Guthaben, Erstattung
vorstrecken, auslegen, verauslagt, vorfinanzieren
schulden, Schulden: offen, Forderung, ausgeglichen
übrig, Rest, Restbetrag, verbleiben
billig, günstig, preiswert
Abgabe, Steuer, Gebühr, Umlage
Minus, Defizit, Unterdeckung, Fehlbetrag
Aktenzeichen, Vorgangsnummer, Geschäftszeichen, Schadennummer, Schadensnummer, Vorgang
Versicherungsnummer, Versicherungsscheinnummer, Policennummer, Vertragsnummer
übernehmen, aufkommen, regulieren, erstatten, Regulierung, Deckungszusage
aufhören, hinschmeißen, niederlegen, zurücktreten, ausscheiden
wohnen, bewohnen, Bewohner
`;
