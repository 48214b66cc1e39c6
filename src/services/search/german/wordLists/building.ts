/** The house, its services and the trades that work on it. */
export const BUILDING = `
Haus, Gebäude, Wohnanlage, Objekt, Liegenschaft, Immobilie, Anwesen, Bauwerk
Erhaltung, Instandhaltung, Instandsetzung, Reparatur, reparieren, Sanierung, sanieren, ausbessern, Erhaltungsmaßnahme
erneuern, austauschen, Austausch, ersetzen, auswechseln, tauschen
einbauen, Einbau, installieren, Installation, montieren, Montage, anbringen, ausstatten, nachrüsten, errichten
Rückbau, zurückbauen, entfernen, abbauen, Demontage, Abriss, wegnehmen
Modernisierung, modernisieren, Modernisierungsmaßnahme, energetische Sanierung, Aufwertung
Dämmung, Wärmedämmung, Isolierung, Wärmeschutz, WDVS
energetisch, Endenergie: Dämmung, Energiesparen, Heizungstausch, Fenstertausch
Energieausweis, Energiepass, Verbrauchsausweis, Bedarfsausweis
Wartung, Inspektion, Service, Kundendienst, Pflege, Prüfung Betriebsbereitschaft
TÜV, Hauptprüfung, Sicherheitsprüfung, Betriebssicherheit, Dekra, Überwachungsstelle
Gutachter, Sachverständiger, Gutachten, Experte, Fachmann, Fachkraft
Handwerker, Unternehmer, Firma, Auftragnehmer, Fachbetrieb, Dienstleister, Baufirma, Handwerksbetrieb
Unternehmer, Handwerker: Dachdecker, Maler, Elektriker, Installateur, Klempner, Schreiner, Fliesenleger, Heizungsbauer
Tischler, Schreiner, Tischlerei, Schreinerei
Klempner, Installateur, Spengler, Sanitärbetrieb, Heizungsbauer
Elektriker, Elektrobetrieb, Elektroinstallateur
Schlüsseldienst, Schlosser, Schlüsselnotdienst, Sicherheitstechnik
Diebstahl, stehlen, gestohlen, klauen, geklaut, entwenden, entwendet, Dieb
Einbruch, eingebrochen, aufgebrochen, aufgehebelt, Einbruchdiebstahl
Vandalismus, Sachbeschädigung, Graffiti, Schmiererei
Besteller, Auftraggeber, Kunde, Bauherr
Auftrag, beauftragen, Werkvertrag, Vergabe, vergeben, Bauvertrag
Vertrag: Auftrag, Abkommen, Kontrakt
Werk, Arbeiten, Leistung, Gewerk, Bauleistung, Ausführung
Material, Stoff, Baustoff, Ersatzteil
Mangel, mangelhaft, Fehler, Defekt, kaputt, Pfusch, pfuschen, fehlerhaft, schadhaft, Baumangel, schlampig, schlecht
Nachbesserung, nachbessern, Nacherfüllung, Mängelbeseitigung, Nacharbeit, Mangel beseitigen
beseitigen, beheben, Abhilfe, abstellen, reparieren
Selbstvornahme, Ersatzvornahme, selbst beseitigen, Drittfirma, andere Firma
Gewährleistung, Garantie, Mängelansprüche, Mängelhaftung, Mängelrechte
Gewährleistung, Gewährleistungsfrist, Garantie: Verjährung
reklamieren, Reklamation, beanstanden, rügen, Mängelanzeige, Beschwerde, beschweren, bemängeln
Abnahme, abnehmen, Bauabnahme, Abnahmeprotokoll, Übergabe
fertig, Fertigstellung, Vollendung, fertigstellen, abgeschlossen, erledigt
Rücktritt, zurücktreten, stornieren, widerrufen, rückgängig, aussteigen
Notfall, dringend, eilig, Notmaßnahme, Dringlichkeit, Gefahr, akut, Havarie, Eilfall
Notfall, Notmaßnahme, dringend: Abwendung Nachteil, drohender Schaden
Notdienst, Bereitschaftsdienst, Notruf, Störungsdienst, Hotline
Heizung, Heizungsanlage, Heizanlage, Zentralheizung, Heizkessel, Kessel, Therme, Wärmeerzeuger
Heizung: Wärme, Wärmepumpe, Heizkörper, Brenner
Heizkosten, Heizungskosten, Wärmekosten, Kosten Wärme, Kosten Heizungsanlage
Fernwärme, Wärmelieferung, Nahwärme, Contracting, Wärmelieferant
Brennstoff, Energieträger: Gas, Öl, Heizöl, Erdgas, Pellets, Holz, Kohle, Flüssiggas
Öl, Heizöl, Ölheizung
Gas, Erdgas, Gasheizung
Etagenheizung, Gastherme, Einzelofen, Einzelfeuerstätte
Warmwasser, warmes Wasser, Heißwasser, Warmwasserversorgung, Brauchwasser
Boiler, Durchlauferhitzer, Warmwassergerät, Warmwasserspeicher
Zähler, Messgerät, Ausstattung Verbrauchserfassung, Erfassungsgerät, Heizkostenverteiler, Messeinrichtung, Wärmezähler
Wasserzähler, Wasseruhr, Kaltwasserzähler, Warmwasserzähler
ablesen, erfassen, messen, Verbrauchserfassung, Zählerstand, Ablesewert
fernablesbar, Funk, Funkzähler, Fernablesung, Fernauslesung, funken, Smart Meter
Messdienst, Ablesedienst, Ablesefirma, Abrechnungsfirma, Messdienstleister, Wärmedienst
Verbrauch, verbrauchsabhängig, Verbrauchskosten, Verbrauchsanteil
Grundkosten, Festkosten, Fixkosten, verbrauchsunabhängig, Grundanteil
schätzen, Schätzung, hochrechnen, ermitteln, Ersatzwert
Ausfall, ausfallen, Geräteausfall, Defekt, kaputt, Störung, Stillstand
Nutzerwechsel, Mieterwechsel, Bewohnerwechsel, Zwischenablesung
Nutzerwechsel: Auszug, ausziehen, Einzug, Umzug, Eigentümerwechsel
Wohnfläche, Fläche, Quadratmeter, qm, Nutzfläche, Wohnungsgröße, Größe
Leerstand, leer, unbewohnt, leerstehend, ungenutzt
Schornsteinfeger, Kaminkehrer, Schornsteinreinigung, Kehrgebühr, Kaminfeger, Feuerstättenschau
Schornstein, Kamin, Abgasanlage, Rauchabzug
Aufzug, Fahrstuhl, Lift, Personenaufzug, Aufzugsanlage, Lastenaufzug
Hausmeister, Hauswart, Hausbetreuer, Hausmeisterdienst, Hausservice, Facility
Reinigung, putzen, Gebäudereinigung, Säuberung, Putzfrau, Putzkraft, Reinigungskraft, Putzdienst, sauber, Kehrwoche
Müll, Abfall, Müllabfuhr, Müllbeseitigung, Entsorgung, Mülltonne, Sperrmüll, Tonne
Winterdienst, Schneeräumung, Schnee, streuen, Räumpflicht, Glätte, Glatteis
Straßenreinigung: Winterdienst, Gehweg, fegen, kehren
Gehweg, Bürgersteig, Fußweg, Zuweg
Garten, Gartenpflege, Grünanlage, Grünfläche, Außenanlage, Gärtner, gärtnerisch, Grünpflege
Pflanzen, Gehölze, Gartenpflege: Baum, Hecke, Strauch, Rasen, Blumen, Beet, mähen
Spielplatz, Sandkasten, Spielgerät, Schaukel, Spielsand
Ungeziefer, Schädling, Kammerjäger, Ungezieferbekämpfung, Schädlingsbekämpfung
Ungeziefer, Schädling: Ratten, Mäuse, Wespen, Schaben, Kakerlaken, Tauben, Wanzen
Abwasser, Entwässerung, Kanal, Kanalisation, Schmutzwasser, Kanalgebühr
Regenwasser, Niederschlagswasser, Oberflächenwasser, Entwässerung
Wasserversorgung, Frischwasser, Kaltwasser, Trinkwasser, Leitungswasser, Wassergeld
Legionellen, Trinkwasseruntersuchung, Wasserprobe, Trinkwasserprüfung
Wasserschaden, Rohrbruch, Leck, Leckage, undicht, Wassereintritt, Leitungswasserschaden, tropfen
Feuchtigkeit, feucht, Nässe, nass, Schimmel, Durchfeuchtung, Stockflecken
Rohr, Rohrleitung, Strang, Steigleitung, Wasserleitung
Verstopfung, Rohrreinigung, Abfluss, Kanalreinigung
Strom, Elektrizität, Allgemeinstrom, Betriebsstrom, Hausstrom, elektrisch
Beleuchtung, Licht, Lampe, Leuchte, Leuchtmittel, Glühbirne
Kabelfernsehen, Kabelanschluss, Fernsehen, TV, Antenne, Breitbandnetz, Gemeinschaftsantenne, Kabelgebühr
Satellitenschüssel, Parabolantenne, Satellitenanlage, Schüssel
Waschküche, Waschraum, Wäschepflege, Waschmaschine, Trockner, Trockenraum, Waschkeller
Treppenhaus, Hausflur, Flur, Treppe, Aufgang
Dach, Bedachung, Dacheindeckung, Dachhaut, Ziegel
Dachrinne, Regenrinne, Fallrohr, Dachentwässerung
Dachboden, Speicher, Spitzboden, Bodenraum, Dachgeschoss
Keller, Untergeschoss, Souterrain, Kellerraum
Erdgeschoss, EG, Parterre
Etage, Stockwerk, Geschoss, Obergeschoss, OG, Stock
Fassade, Außenwand, Außenputz, Hauswand
Balkon, Loggia, Terrasse, Dachterrasse
Fenster, Verglasung, Scheibe
Rollladen, Rolladen, Jalousie, Markise, Sonnenschutz
Haustür, Eingangstür, Hauseingang
Schließanlage, Türschloss, Schließzylinder, Hausschlüssel
Klingel, Gegensprechanlage, Sprechanlage, Türöffner
Stellplatz, Parkplatz, Garage, Tiefgarage, Carport, parken, Abstellplatz
Fahrrad, Rad, Bike, Pedelec, Lastenrad
Rauchmelder, Rauchwarnmelder, Brandmelder, Feuermelder
Brandschutz: Feuerlöscher, Fluchtweg, Rettungsweg, Brandlast, Rauchmelder
Kamera, Videoüberwachung, Überwachungskamera
Klimaanlage, Klimagerät, Splitgerät, Kühlung
Lüftung, Abluft, Ventilator, Belüftung
Zaun, Einfriedung, Sichtschutz
`;
