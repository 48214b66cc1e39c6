/** The association, its bodies, its meetings and what they may decide. */
export const COMMUNITY = `
WEG, Gemeinschaft, Eigentümergemeinschaft, Wohnungseigentümergemeinschaft, GdWE, Hausgemeinschaft
Eigentümer, Wohnungseigentümer, Miteigentümer, Sondereigentümer, Wohnungsbesitzer, Besitzer
Gebäudeeigentümer, Hauseigentümer, Hausbesitzer, Grundstückseigentümer
Gebäudeeigentümer: Vermieter, Gemeinschaft, WEG, Verwaltung
Nutzer, Bewohner, Hausbewohner, Partei
Nutzer: Mieter, Eigentümer, Haushalt
Nachbar: anderer Wohnungseigentümer, Bewohner, Anlieger, Miteigentümer
Verwalter, Verwaltung, Hausverwaltung, Hausverwalter, Verwalterin, Objektbetreuer
Beirat, Verwaltungsbeirat, Beirätin, Beiratsmitglied
Vorsitzender, Vorsitz, Sprecher, Chef, Leiter, Versammlungsleiter, leiten
Stellvertreter, Vertreter, Vize, Ersatzmitglied
bestellen, wählen, Wahl, ernennen, einsetzen, berufen
Amtszeit, Bestellungszeit, Bestellung, Amtsdauer
Wiederwahl, Wiederbestellung, wiederholte Bestellung, Weiterbestellung
abberufen, abwählen, Abwahl, absetzen, entlassen, loswerden, feuern, Verwalterwechsel
zertifiziert, Zertifikat, Sachkunde, Qualifikation, Ausbildung, Fachkenntnisse, IHK, Handelskammer
ehrenamtlich, unentgeltlich, Ehrenamt, unbezahlt, kostenlos, gratis, umsonst, kostenfrei
überwachen, kontrollieren, Kontrolle, beaufsichtigen, Aufsicht, prüfen, überprüfen, checken
Rechnungsprüfung, Belegprüfung, Kassenprüfung
unterstützen, helfen, Hilfe, mitwirken
Aufgabe, Pflicht, Zuständigkeit, zuständig, obliegen, verantwortlich, kümmern, verpflichtet
Befugnis, befugt, berechtigt, ermächtigt, Kompetenz, Berechtigung
eigenmächtig, Alleingang, selbständig, selbstständig, eigenständig
Versammlung, Eigentümerversammlung, ETV, Sitzung, Treffen, Jahresversammlung, Zusammenkunft, tagen
außerordentlich, Sonderversammlung, zusätzlich, außerplanmäßig
einberufen, einladen, Einladung, Ladung, anberaumen, ansetzen
Tagesordnung, TOP, Tagesordnungspunkt, Agenda, Beschlussgegenstand
Gegenstand: Tagesordnung, Thema, Tagesordnungspunkt
Protokoll, Niederschrift, Mitschrift, protokollieren, Versammlungsprotokoll
unterschreiben, unterzeichnen, Unterschrift, gegenzeichnen, signieren
Beschluss, Entscheidung, entscheiden, Beschlussfassung, abstimmen, festlegen
Umlaufbeschluss, Umlaufverfahren, Umlauf, Rundschreiben, schriftlicher Beschluss
Umlaufbeschluss, Umlaufverfahren: Zustimmung Textform, Versammlung gültig
Beschlusssammlung, Beschlussbuch, Beschluss Sammlung, Beschlussliste
Sammlung, Verzeichnis, Liste, Register, Übersicht, Aufstellung
Stimme, Stimmrecht, stimmberechtigt, mitstimmen, abstimmen, Votum, Stimmabgabe, Kopfprinzip
Mehrheit, Stimmenmehrheit, mehrheitlich, abgegebene Stimmen
qualifizierte Mehrheit, Zweidrittelmehrheit, zwei Drittel
einstimmig, allstimmig, einvernehmlich, Einstimmigkeit
beschlussfähig, Beschlussfähigkeit, Quorum
befangen, Interessenkonflikt, Stimmverbot, Stimmrechtsausschluss
befangen, Interessenkonflikt, Stimmverbot: stimmberechtigt
Vollmacht, bevollmächtigen, vertreten, Vertretung, Stimmrechtsvollmacht
teilnehmen, Teilnahme, anwesend, Anwesenheit, erscheinen, Präsenz, mitmachen
online, virtuell, digital, elektronisch, hybrid, Video, Videokonferenz, Zoom, Internet, zuschalten
Textform: Mail, Email, Fax, WhatsApp, SMS, schriftlich, Brief
schriftlich, Schriftform, Papier, Brief, Schreiben
Form: mündlich, telefonisch, formlos, schriftlich, Textform
Teilungserklärung, Gemeinschaftsordnung, Teilungsvertrag, Miteigentumsordnung, Satzung
Vereinbarung: Teilungserklärung, Gemeinschaftsordnung, Klausel, Vertrag, Absprache, Abmachung
Aufteilungsplan, Bauzeichnung, Grundriss, Lageplan, Bauplan
Gemeinschaftseigentum, gemeinschaftliches Eigentum, Allgemeineigentum, Gemeinschaftsfläche
gemeinsam, gemeinschaftlich, zusammen, allgemein
Sondereigentum, Wohnungseigentum, Eigentumswohnung, Privateigentum, eigene Wohnung
Wohnung, Einheit, Wohneinheit, Wohnraum, Whg, Apartment, Nutzeinheit
Teileigentum, Gewerbeeinheit, Gewerbe, Ladenlokal, Geschäftsraum, Büro, Praxis, gewerblich
Gaststätte, Restaurant, Lokal, Gastronomie, Kneipe, Imbiss
Sondernutzungsrecht, Sondernutzung, alleinige Nutzung, Sondernutzungsfläche
Miteigentumsanteil, MEA, Anteil, Tausendstel, Quote, Bruchteil, anteilig
Gebrauch, Nutzung, nutzen, benutzen, verwenden, Mitgebrauch, mitbenutzen
Hausordnung, Hausregeln, Benutzungsordnung
Ruhezeit, Nachtruhe, Mittagsruhe, Zimmerlautstärke
Lärm, Krach, Ruhestörung, Geräusch, Lärmbelästigung
Störung, stören, Beeinträchtigung, Belästigung, Nachteil, Einwirkung, benachteiligen
Störung, Beeinträchtigung: Lärm, Geruch, Gestank
Geruch, Gestank, stinken, riechen
Tierhaltung, Haustier, Hund, Katze
betreten, Zutritt, Zugang, hereinlassen, reinlassen, hineinlassen, Einlass
Besichtigung, Begehung, Ortstermin, Rundgang, Objektbegehung
dulden, hinnehmen, akzeptieren, zulassen, ertragen, tolerieren, Duldungspflicht
gestatten, erlauben, Erlaubnis, genehmigen, zustimmen, Einwilligung, Einverständnis, einverstanden, Freigabe
zulässig, erlaubt, statthaft, rechtens, legal, rechtmäßig
verbieten, Verbot, untersagen, unzulässig, ausschließen
ablehnen, verweigern, weigern, versagen, zurückweisen
verlangen, fordern, Anspruch, beanspruchen, einfordern, durchsetzen, erzwingen, zwingen, geltend
Antrag, beantragen, Vorschlag, Beschlussvorlage
Einsicht, einsehen, Einsichtnahme, Einblick, ansehen, anschauen, angucken, Akteneinsicht, Belegeinsicht
Unterlagen, Akten, Dokumente, Belege, Papiere, Verwaltungsunterlagen, Ordner
Unterlagen, Belege: Kontoauszug, Rechnung, Quittung
bauliche Veränderung, Umbau, umbauen, Baumaßnahme, Anbau, Ausbau, Umgestaltung, Bauvorhaben
bauliche Veränderung: Einbau, Modernisierung, Markise, Klimaanlage, Wintergarten, Wallbox, Rampe, Durchbruch
Wallbox, Ladestation, Ladesäule, Ladepunkt, Ladeinfrastruktur, Lademöglichkeit, Laden Fahrzeuge
Elektroauto, Elektrofahrzeug, Elektromobilität, elektrisch betriebene Fahrzeuge, Wallbox
Auto, Fahrzeug, PKW, Kfz, Wagen, Kraftfahrzeug
barrierefrei, behindertengerecht, Behinderung, rollstuhlgerecht, altersgerecht, gehbehindert, Barrierefreiheit
Behinderung, barrierefrei: Rollstuhl, Rampe, Treppenlift, Rollator, Rollstuhlfahrer
Einbruchschutz, Einbruchsschutz, einbruchsicher, einbruchhemmend, Alarmanlage, Sicherheitstür, Einbrecher
Glasfaser, Breitband, Telekommunikationsnetz, Internet, Internetanschluss, DSL, Glasfaseranschluss
Balkonkraftwerk, Steckersolargerät, Steckersolar, Balkonsolar, Solarmodul, Solarpanel
Photovoltaik, PV, Solaranlage, Solarstrom, Solarmodul, Sonnenenergie
verkaufen, Verkauf, veräußern, Eigentümerwechsel, weiterverkaufen
Verkäufer, Veräußerer, Voreigentümer, Vorbesitzer, Alteigentümer
Käufer, Erwerber, Sondernachfolger, Rechtsnachfolger, neuer Eigentümer, Nachfolger
kaufen, Kauf, erwerben, Erwerb, anschaffen
Bauträger, teilender Eigentümer, Aufteiler, Projektentwickler
Grundbuch, Wohnungsgrundbuch, Grundbuchamt, Grundbuchblatt, Grundbuchauszug
Notar, notariell, beglaubigt, beurkundet, Urkunde
Entziehung, entziehen, Zwangsverkauf, enteignen, wegnehmen
Entziehung, Kündigung: rauswerfen, hinauswerfen, rausschmeißen, Rauswurf, loswerden
Abmahnung, Verwarnung, Rüge, ermahnen
Verstoß, verstoßen, Verletzung, Pflichtverletzung, missachten, Fehlverhalten, zuwiderhandeln
auflösen, aufheben, beenden, abschaffen
anfechten, Anfechtungsklage, Beschlussklage, angreifen, kippen, ungültig erklären
wehren, vorgehen: anfechten, Klage, widersprechen, Einwendung
Klage, klagen, verklagen, Prozess, Rechtsstreit, Gerichtsverfahren, gerichtlich, einklagen
Gericht, Amtsgericht, Landgericht, Richter, Gerichtsstand
Streit, Streitigkeit, Konflikt, Auseinandersetzung
Urteil, Gerichtsentscheidung, gerichtliche Entscheidung, Urteilsformel
Anwalt, Rechtsanwalt, Kanzlei, Rechtsbeistand, Jurist
ungültig, unwirksam, nichtig, hinfällig, rechtswidrig
gültig, wirksam, bindend, verbindlich, gebunden
zerstört, Zerstörung, abgebrannt, eingestürzt, Totalschaden
Wiederaufbau, wiederaufbauen, aufbauen, Wiederherstellung, Neuerrichtung
`;
