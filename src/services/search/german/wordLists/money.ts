/** Budgets, statements, invoices, banks and insurers. */
export const MONEY = `
Hausgeld, Wohngeld, Vorschuss, Vorauszahlung, Hausgeldzahlung, Monatsbeitrag
Vorauszahlung, Abschlag, Abschlagszahlung, Anzahlung, Teilzahlung, Vorkasse, Akonto, Zwischenrechnung
Wirtschaftsplan, Haushaltsplan, Budget, Etat, Finanzplan, Kostenplan, Jahresplan
Jahresabrechnung, Hausgeldabrechnung, Wohngeldabrechnung, Abrechnung, Jahresabschluss, Einzelabrechnung, Gesamtabrechnung
Nachzahlung, Nachschuss, Nachforderung, Abrechnungsspitze, Fehlbetrag
Sonderumlage, Sonderzahlung, Einmalzahlung, Nachschuss, Liquiditätsumlage
Guthaben, Erstattung, Rückzahlung, Gutschrift, zurückzahlen, zurückerstatten, zurückbekommen, zurückfordern
Rücklage, Erhaltungsrücklage, Instandhaltungsrücklage, Rückstellung, Reserve, ansparen, zurücklegen, Ersparnisse
Vermögensbericht, Vermögensstatus, Vermögensübersicht, Finanzbericht, Kassenbericht
Kontostand, Saldo, Kassenstand, Bankguthaben, Endbestand
Vermögen, Gemeinschaftsvermögen, Finanzen, Kasse, Gelder
Kosten, Ausgaben, Aufwand, Aufwendungen, Auslagen, Unkosten
Preis, Kosten, Betrag, Summe, teuer
Gesamtbetrag, Endbetrag, Rechnungsbetrag, Gesamtsumme, Bruttosumme, Zahlbetrag, Gesamtpreis
Euro, EUR
Preis, Kosten, teuer: Vergütung, Honorar, Entgelt, Gebühr, Pauschale, Euro, EUR
Geld: Betrag, Zahlung, Kosten, Vergütung, Geldsumme
zahlen, bezahlen, entrichten, begleichen, überweisen, aufkommen, Kosten tragen, Kosten übernehmen, mitzahlen
verteilen, umlegen, aufteilen, Umlage, umlagefähig, abwälzen, weitergeben, weiterberechnen
Verteilerschlüssel, Verteilungsschlüssel, Umlageschlüssel, Schlüssel, Maßstab, Abrechnungsmaßstab, Kostenverteilung
Vergütung, Honorar, Entgelt, Lohn, Werklohn, Gebühr, Bezahlung, Gehalt
Aufwandsentschädigung, Auslagenersatz, Aufwendungsersatz, Sitzungsgeld
Pauschale, Festpreis, Pauschalpreis, Fixpreis, Festbetrag
Stundensatz, Stundenlohn, Regiearbeit, Verrechnungssatz
Anfahrt, Fahrtkosten, Wegegeld, Fahrzeugpauschale
Rechnung, Faktura, Schlussrechnung, Kostennote, Zahlungsaufforderung
Angebot, Kostenvoranschlag, Kostenanschlag, Voranschlag, Kostenschätzung, Offerte, veranschlagt
Rabatt, Nachlass, Skonto, Ermäßigung, Abzug
Mehrwertsteuer, Umsatzsteuer, MwSt, USt
Grundsteuer, öffentliche Lasten, Grundbesitzabgaben, Grundabgaben
haushaltsnah, Steuerbescheinigung, Lohnanteil, absetzbar, Handwerkerleistung
fällig, Fälligkeit, Zahlungsziel, zahlbar, Zahlungsfrist, Zahlungstermin
Rückstand, Verzug, Schulden, säumig, Außenstände, Zahlungsrückstand, rückständig, ausstehend, offene Posten
Mahnung, Zahlungserinnerung, Mahnbescheid, Inkasso, anmahnen
Insolvenz, pleite, zahlungsunfähig, insolvent, Konkurs, bankrott
Zwangsversteigerung, Zwangsvollstreckung, Pfändung, Versteigerung
Verbindlichkeit, Schulden, Forderung, offene Rechnung
Kredit, Darlehen, Finanzierung, Hypothek, Grundschuld
Zinsen, verzinsen, Zinssatz, Erträge
Einnahmen, Erträge, Einkünfte, Erlös, Früchte, Mieteinnahmen
Förderung, Zuschuss, Fördermittel, Subvention, KfW, BAFA, Drittmittel, öffentliche Haushalte
Bank, Kreditinstitut, Sparkasse, Geldinstitut
Konto, Bankverbindung, IBAN, Kontonummer, Bankkonto, Sparbuch
Lastschrift, Einzugsermächtigung, SEPA, abbuchen, Bankeinzug
erhöhen, anheben, steigen, Anstieg, teurer, heraufsetzen, aufschlagen, anpassen
senken, herabsetzen, ermäßigen, reduzieren, verringern, sinken, billiger, günstiger
kürzen, mindern, abziehen, einbehalten, herabsetzen, weniger zahlen, Kürzungsrecht
einbehalten, zurückhalten, zurückbehalten, Zurückbehaltungsrecht, Zahlung verweigern
aufrechnen, verrechnen, gegenrechnen, anrechnen
überschreiten, übersteigen, Mehrkosten, teurer, Nachtrag, Kostensteigerung, überziehen
wirtschaftlich, Wirtschaftlichkeit, sparsam, rentabel, lohnen, amortisieren, bezahlt machen
unverhältnismäßig, unwirtschaftlich, unzumutbar, übermäßig, überteuert, unangemessen
sparen, einsparen, Ersparnis, Einsparung
Betriebskosten, Nebenkosten, laufende Kosten, Bewirtschaftungskosten
Betriebskostenabrechnung, Nebenkostenabrechnung, Betriebskosten abrechnen
Verwaltungskosten, Verwaltergebühr, Verwalterhonorar, Verwaltervergütung, Kosten Verwaltung
Abrechnungszeitraum, Abrechnungsjahr, Wirtschaftsjahr, Abrechnungsperiode, Geschäftsjahr, Kalenderjahr
Eigenleistung, Arbeitsleistung, Selbsthilfe, Eigenarbeit
Versicherung, Versicherer, Police, Versicherungsschein, absichern, Versicherungsschutz
Gebäudeversicherung, Wohngebäudeversicherung, Sachversicherung, Feuerversicherung
Haftpflicht, Haftpflichtversicherung, Grundbesitzerhaftpflicht
Prämie, Beitrag, Versicherungsbeitrag, Jahresprämie, Jahresbeitrag
Selbstbeteiligung, Selbstbehalt, Eigenanteil
Deckung, Versicherungssumme, Deckungssumme, abgedeckt, versichert
Elementarschaden: Hochwasser, Überschwemmung, Starkregen, Erdbeben, Rückstau, Naturgefahr
Sturm, Unwetter, Hagel, Orkan
Feuer, Brand, brennen
Schaden, Beschädigung, Schadensfall, Versicherungsfall, beschädigt
Schadensersatz, Schadenersatz, Entschädigung, Ausgleich, Ersatz, Wiedergutmachung, Regress
haften, Haftung, haftbar, einstehen, geradestehen, belangen
Verschulden, Schuld, schuldhaft, fahrlässig, Fahrlässigkeit, Versehen, Fehler
Vorsatz, vorsätzlich, absichtlich, mutwillig, arglistig, bewusst
Strafe, Bußgeld, Vertragsstrafe, Geldbuße, Sanktion, Ordnungswidrigkeit
`;
