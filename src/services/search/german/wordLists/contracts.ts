/** Letting, contracts in general, and the way that rules speak of time and amounts. */
export const CONTRACTS = `
Mietvertrag, Mietverhältnis
Mietsache, Mietwohnung, Mietobjekt, Wohnung, Mieträume
Mieter: Drittnutzer, Pächter, Bewohner
mieten, anmieten, leasen, Leasing, leihen, Gebrauchsüberlassung, pachten
Miete, Kaltmiete, Mietzins, Grundmiete, Nettomiete, Monatsmiete
Kaution, Mietsicherheit, Sicherheit, Sicherheitsleistung, Mietkaution, Bürgschaft
Raten, Teilzahlung, Ratenzahlung, Teilbetrag, abstottern
Mieterhöhung, Erhöhung Miete, Mietanpassung, Mietsteigerung, Erhöhungsverlangen
Mietspiegel, Vergleichsmiete, ortsüblich, Mietdatenbank, Marktmiete
Mietpreisbremse, angespannter Wohnungsmarkt, zulässige Miete, Mietendeckel
Kappungsgrenze, Obergrenze, Höchstgrenze, Deckel, Limit, Begrenzung
Indexmiete, Preisindex, Inflation, Verbraucherpreisindex, Lebenshaltung, Wertsicherung
Staffelmiete, Mietstaffel, gestaffelt
Mietminderung, Minderung, herabgesetzte Miete, Mietkürzung
Untermiete, untervermieten, Untermieter, weitervermieten, Gebrauchsüberlassung, Dritten überlassen
Ferienwohnung, Airbnb, Kurzzeitvermietung, Feriengäste, Touristen
Eigenbedarf, selbst einziehen, Eigennutzung, Familienangehörige benötigt, Selbstnutzung
Angehörige, Familie, Familienangehörige, Verwandte
Angehörige, Familienangehörige: Tochter, Sohn, Kinder, Eltern, Mutter, Vater, Enkel, Geschwister
Ehegatte, Ehepartner, Ehefrau, Ehemann, Lebenspartner, Partner, Witwe
Tod, sterben, verstorben, Todesfall, Ableben, tot
Erbe, Nachlass, Erbschaft, vererben, Hinterbliebene
kündigen, beenden, auflösen, Beendigung, aufkündigen
fristlos, außerordentlich, wichtiger Grund, sofort, Sonderkündigung
befristet, Zeitmietvertrag, bestimmte Zeit, Zeitvertrag, Befristung
unbefristet, unbestimmte Zeit, dauerhaft, unbegrenzt
Laufzeit, Vertragsdauer, Dauer, Vertragslaufzeit, Mietzeit
verlängern, fortsetzen, weiterlaufen, fortführen, weiterführen
stillschweigend, automatisch, konkludent
Widerspruch, widersprechen, Einwendung, Einwand, Einspruch, beanstanden
Härte, Härtefall, Sozialklausel, unzumutbar, unbillig
ausziehen, Auszug, räumen, Rückgabe, zurückgeben, Wohnungsübergabe
einziehen, Einzug, Mietbeginn, Bezug, beziehen
Renovierung, renovieren, Schönheitsreparatur, streichen, tapezieren, Anstrich, Malerarbeiten
Abnutzung, Verschleiß, Gebrauchsspuren, Verschlechterung
Vorkaufsrecht, Vorkauf, Erstkaufrecht, Vorrecht
Umwandlung, umwandeln, Wohnungseigentum begründet, Wohnungsumwandlung
Sperrfrist, Kündigungsbeschränkung, Kündigungsschutz, Kündigungssperrfrist, Wartefrist
Pfandrecht, Pfand, pfänden, Vermieterpfandrecht
Werkwohnung, Dienstwohnung, Hausmeisterwohnung, Werkmietwohnung
Sachen, Gegenstände, Möbel, Einrichtung, Hausrat
Neubau, Erstbezug, neu errichtet, erstmals genutzt
mitteilen, informieren, Information, benachrichtigen, unterrichten, Bescheid, melden, anzeigen, Auskunft, erfahren
ankündigen, Ankündigung, vorwarnen, anmelden, Vorankündigung, vorher informieren, Aushang
begründen, Begründung, Grund, erläutern, rechtfertigen
Angabe, angeben, nennen, Inhalt, enthalten, aufführen, bezeichnen, drinstehen
Nachweis, nachweisen, beweisen, Beweis, belegen, Bescheinigung
verschweigen, verheimlichen, vertuschen, täuschen
ändern, abändern, verändern, umstellen, abweichen, wechseln, anpassen
Ausnahme, ausgenommen, befreit, Befreiung, entfallen, Sonderfall
Regel, Regelung, Vorschrift, Bestimmung, Vorgabe, vorgeschrieben
Voraussetzung, Bedingung, Anforderung, Kriterium
nötig, notwendig, erforderlich, benötigen, bedürfen, Bedarf, brauchen
bekommen, erhalten, kriegen, zugehen, zustehen, empfangen
schicken, senden, versenden, übermitteln, zustellen, zusenden, verschicken
erstellen, aufstellen, anfertigen, vorlegen, ausarbeiten
aufbewahren, speichern, archivieren, verwahren
Datenschutz, DSGVO, personenbezogene Daten
Ansprechpartner, Kontakt, Sachbearbeiter, erreichbar
Telefon, Telefonnummer, Rufnummer, Tel, Handy, Mobil
Adresse, Anschrift, Sitz
Mail, Email
Chat, WhatsApp, Messenger, Chatgruppe
Frist, Termin, Stichtag, Deadline, spätestens, Vorlauf, rechtzeitig, fristgerecht
verjähren, verfallen, erlöschen, Verjährungsfrist, Ausschlussfrist
verspätet, Verspätung, spät, Verzögerung, Verzug, versäumen, verpassen, überfällig
sofort, unverzüglich, umgehend, schnell, zeitnah, alsbald
Beginn, Anfang, Start, anfangen, beginnen, losgehen
Ende, Ablauf, enden, auslaufen
vorher, vorab, voraus, zuvor, vorherig
nachträglich, rückwirkend, hinterher, Nachhinein
jährlich, Jahr, Kalenderjahr, zwölf Monate
monatlich, Monat, Kalendermonat
wöchentlich, Woche
Quartal, Vierteljahr, vierteljährlich, quartalsweise
Werktag, Arbeitstag, Wochentag
regelmäßig, laufend, wiederkehrend, Turnus, Intervall, Rhythmus
höchstens, maximal, längstens, Maximum, Höchstbetrag, Obergrenze
mindestens, wenigstens, minimal, Minimum, Untergrenze
Prozent, Hundert, Prozentsatz, prozentual
Hälfte, halb, fünfzig Prozent
geringfügig, unerheblich, unwesentlich, klein, Kleinigkeit, Bagatelle, untergeordnet, unbedeutend
erheblich, wesentlich, gravierend, deutlich, schwerwiegend, grob, massiv, stark
wiederholt, mehrfach, ständig, dauernd, fortgesetzt, erneut, mehrmals
`;
