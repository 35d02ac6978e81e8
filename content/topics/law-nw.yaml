number: 22
name: Landesrecht
questions:
  - id: 1
    text: Das Fischereirecht in Nordrhein-Westfalen erlaubt, Fische zu fangen und zu behalten. Welche Pflicht gehört dazu?
    right: Einen artenreichen heimischen Bestand zu erhalten und zu hegen
    wrong:
      - Jedes Jahr eine feste Menge fangfähiger Fische einzusetzen
      - Die Ufer für Spaziergänger und Badegäste frei von Bewuchs zu halten
    why: Der Bestand muss zur Größe und Beschaffenheit des Gewässers passen. Besatz ist dagegen in der Regel nur aus bestimmten Gründen zulässig, etwa nach einem Fischsterben.
    source: § 3 Abs. 1 und 2 LFischG NRW, Stand 01.07.2026
  - id: 2
    text: Woran ist in Nordrhein-Westfalen das Fischereirecht gebunden, wenn kein selbständiges Recht besteht?
    right: An das Eigentum am Gewässergrundstück
    wrong:
      - An das Eigentum an der Zufahrt zum Ufer
      - An das Eigentum an den Besatzfischen
    why: Das Fischereirecht steht dem zu, dem das Gewässergrundstück gehört, und lässt sich von diesem Eigentum nicht trennen.
    source: § 4 LFischG NRW, Stand 01.07.2026
  - id: 3
    text: Ein abgesperrter Teich in der Feldflur gehört einem Landwirt in Nordrhein-Westfalen. Bis zu welcher Größe ist er ein Privatgewässer?
    right: Bis 0,5 Hektar
    wrong:
      - Bis 1 Hektar
      - Bis 2 Hektar
    why: Außerhalb des Haus- und Hofbereichs liegt die Grenze bei einem halben Hektar. Das Gewässer muss gegen jeden Fischwechsel abgesperrt sein.
    source: § 1 Abs. 4 LFischG NRW, Stand 01.07.2026
  - id: 4
    text: In Nordrhein-Westfalen ist ein großer Baggersee fertiggestellt worden. Wie lange ruht dort danach im Regelfall die Fischerei?
    right: Drei Jahre
    wrong:
      - Ein Jahr
      - Fünf Jahre
    why: In den ersten drei Jahren darf weder gefischt noch der Bestand für eine spätere Nutzung verändert werden.
    source: § 12a Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 5
    text: Die Fischereibehörde in Nordrhein-Westfalen beanstandet einen Pachtvertrag über acht Jahre. Um wie viel ist er im Regelfall zu kurz?
    right: Um vier Jahre, nötig sind zwölf
    wrong:
      - Um sieben Jahre, nötig sind fünfzehn
      - Um zwölf Jahre, nötig sind zwanzig
    why: Das Gesetz verlangt eine Pachtzeit von wenigstens zwölf Jahren. Ausnahmen kann die Fischereibehörde in Härtefällen zulassen.
    source: § 14 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 6
    text: Ein Fluss in Nordrhein-Westfalen überschwemmt eine eingezäunte Viehweide. Wer darf dort während des Hochwassers fischen?
    right: Wer im Fluss zur Fischerei berechtigt ist
    wrong:
      - Wer die Weide besitzt oder gepachtet hat
      - Jeder, der einen Fischereischein besitzt
    why: Die Befugnis folgt dem ausufernden Wasser, und Viehweiden zählen dabei nicht als eingefriedet. Der Eigentümer der Weide darf dort nicht fischen.
    source: § 19 Abs. 1 und 3 LFischG NRW, Stand 01.07.2026
  - id: 7
    text: Ein Angler in Nordrhein-Westfalen nutzt sein Recht, ein fremdes Ufer zu betreten, und beschädigt dabei einen Weidezaun. Wer gleicht den Schaden aus?
    right: Der Angler selbst
    wrong:
      - Die untere Fischereibehörde
      - Der Eigentümer des Ufers
    why: Wer zur Fischerei berechtigt ist, darf Ufer auf eigene Gefahr betreten. Für Nachteile, die er dabei verursacht, muss er aufkommen.
    source: § 20 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 8
    text: Ein Pächter in Nordrhein-Westfalen kommt nur über fremdes Land ans Wasser, und jede Einigung mit dem Eigentümer scheitert. Wer bestimmt den Zugangsweg?
    right: Die Fischereibehörde
    wrong:
      - Der Pächter selbst
      - Der amtliche Fischereiaufseher
    why: Die Behörde versucht auf Antrag zunächst zu vermitteln. Gelingt das nicht, legt sie den Weg fest.
    source: § 20 Abs. 2 und 3 LFischG NRW, Stand 01.07.2026
  - id: 9
    text: Zu welcher Körperschaft gehören in Nordrhein-Westfalen die Inhaber der Fischereirechte an den Fließgewässern einer Gemeinde?
    right: Zur Fischereigenossenschaft
    wrong:
      - Zum Landesfischereiverband
      - Zum Fischereibeirat
    why: Ihre Rechte bilden einen gemeinschaftlichen Fischereibezirk. Die Genossenschaft nimmt sie als Körperschaft des öffentlichen Rechts wahr.
    source: § 21 Abs. 1 und § 22 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 10
    text: Für welche Dauer wird der reguläre Fischereischein in Nordrhein-Westfalen seit Juli 2026 erteilt?
    right: Auf Lebenszeit
    wrong:
      - Für zehn Jahre
      - Für fünf Jahre
    why: Der Schein selbst läuft nicht mehr ab. Gültig ist er aber nur für die Jahre, für die die Fischereiabgabe nachgewiesen wird.
    source: § 31 Abs. 1 und 2 LFischG NRW, Stand 01.07.2026
  - id: 11
    text: Für welche Zeiträume kann man den Fischereischein in Nordrhein-Westfalen durch die Fischereiabgabe gültig machen?
    right: Für ein oder für fünf Kalenderjahre
    wrong:
      - Für drei oder für zehn Kalenderjahre
      - Für einen Monat oder auf Lebenszeit
    why: Die Abgabe wird für ein Kalenderjahr oder für fünf aufeinanderfolgende gezahlt. Ohne den Nachweis darüber ist der Schein nicht gültig.
    source: § 34 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 12
    text: Wie alt muss man in Nordrhein-Westfalen seit Juli 2026 mindestens sein, um nach bestandener Prüfung den Fischereischein zu bekommen?
    right: 12 Jahre
    wrong:
      - 14 Jahre
      - 16 Jahre
    why: Wer noch nicht zwölf ist, erhält keinen Fischereischein. Der amtliche Fragenkatalog erwartet noch die frühere Grenze von 14 Jahren.
    source: § 33 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 13
    text: Welche Altersgruppe darf in Nordrhein-Westfalen seit Juli 2026 laut Gesetz ohne Fischereischein angeln, wenn ein Scheininhaber sie begleitet?
    right: Zehn- bis Fünfzehnjährige
    wrong:
      - Zwölf- bis Siebzehnjährige
      - Vierzehn- bis Zwanzigjährige
    why: Die Befreiung gilt vom zehnten Geburtstag bis zum Tag vor dem sechzehnten. Der amtliche Fragenkatalog erwartet für dieselbe Altersgruppe noch den früheren Jugendfischereischein.
    source: § 31 Abs. 3 Nr. 3 LFischG NRW, Stand 01.07.2026
  - id: 14
    text: Ein Elfjähriger angelt in Nordrhein-Westfalen mit eigener Rute am Vereinssee, begleitet von seiner Mutter, die einen Fischereischein hat. Welches Papier braucht er?
    right: Einen eigenen Erlaubnisschein
    wrong:
      - Einen Jugendfischereischein
      - Ein Zeugnis über die Fischerprüfung
    why: Vom Fischereischein ist er befreit, vom Erlaubnisschein für das Gewässer nicht. Einen Jugendfischereischein sieht das Gesetz seit Juli 2026 nicht mehr vor.
    source: § 31 Abs. 3 Nr. 3 und § 37 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 15
    text: Für wen ist in Nordrhein-Westfalen der „Fischereischein mit Begleitung“ gedacht?
    right: Für Menschen, die wegen einer Behinderung keine Prüfung ablegen können
    wrong:
      - Für Erwachsene, die sich zur Fischerprüfung angemeldet haben
      - Für Urlaubsgäste, die von einem Mitglied des örtlichen Vereins betreut werden
    why: Dieser Schein wird ohne Prüfung auf Lebenszeit erteilt. Geangelt werden darf damit nur in Begleitung einer Person, die einen Fischereischein hat.
    source: § 32 LFischG NRW, Stand 01.07.2026
  - id: 16
    text: Eine Anglerin in Nordrhein-Westfalen will den Fischereischein beantragen, aber den Onlinedienst des Landesamts nicht nutzen. Was kann sie tun?
    right: Den Antrag im Rathaus ihres Wohnorts stellen
    wrong:
      - Den Antrag beim Fischereiaufseher abgeben
      - Mit dem Prüfungszeugnis allein angeln
    why: Der Antrag läuft online oder über die Gemeinde, erteilt wird der Schein seit Juli 2026 vom Landesamt für Verbraucherschutz und Ernährung. Der amtliche Fragenkatalog erwartet als ausstellende Stelle noch die Gemeinde.
    source: § 35 Abs. 1, 2 und 4 LFischG NRW, Stand 01.07.2026
  - id: 17
    text: Was kann bei einer Kontrolle in Nordrhein-Westfalen zusätzlich zu den Fischereipapieren von einem erwachsenen Angler verlangt werden?
    right: Ein amtlicher Lichtbildausweis
    wrong:
      - Ein aktuelles Führungszeugnis
      - Ein Beleg über eine Haftpflichtversicherung
    why: Wer fischt, muss auf Verlangen seine Identität nachweisen. Bei Jugendlichen genügt dafür der Schülerausweis.
    source: § 31 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 18
    text: Aus welcher zweckgebundenen Einnahme fördert Nordrhein-Westfalen die Fischerei?
    right: Aus der Fischereiabgabe
    wrong:
      - Aus den Prüfungsgebühren
      - Aus den Bußgeldern der Angler
    why: Die Abgabe ist zweckgebunden. Bezahlt werden daraus etwa Artenschutz, Hegemaßnahmen und die Wiederansiedlung von Fischen.
    source: § 22a Abs. 2 LFischVO NRW, Stand 03.07.2026
  - id: 19
    text: Welche Folge kann eine rechtskräftige Verurteilung wegen Fischwilderei in Nordrhein-Westfalen für den Fischereischein haben?
    right: Er kann entzogen und die Neuerteilung gesperrt werden
    wrong:
      - Er bleibt unberührt, weil er auf Lebenszeit erteilt ist
      - Er gilt künftig allein am Gewässer des eigenen Vereins
    why: Das Landesamt kann den Schein für ungültig erklären. Die damit verbundene Sperre dauert im Regelfall sechs Monate bis fünf Jahre.
    source: § 33 Abs. 2 und § 33a LFischG NRW, Stand 01.07.2026
  - id: 20
    text: Welche Angabe muss ein Erlaubnisschein in Nordrhein-Westfalen enthalten?
    right: Die zugelassenen Fanggeräte und Fahrzeuge
    wrong:
      - Die Nummer des Prüfungszeugnisses
      - Die Besatzmengen des vergangenen Jahres
    why: Aus dem Schein muss hervorgehen, wo, wie lange und womit gefischt werden darf. Er kann auf Papier oder elektronisch ausgestellt werden.
    source: § 38 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 21
    text: Welche Stellung hat ein Kreis oder eine kreisfreie Stadt in der Fischereiverwaltung von Nordrhein-Westfalen?
    right: Die der unteren Fischereibehörde
    wrong:
      - Die der oberen Fischereibehörde
      - Die einer Fischereigenossenschaft
    why: Diese Aufgabe liegt bei der Kreisordnungsbehörde. Darüber stehen die Bezirksregierung als obere und das Ministerium als oberste Fischereibehörde.
    source: § 52 Abs. 1 bis 3 LFischG NRW, Stand 01.07.2026
  - id: 22
    text: Eine amtliche Fischereiaufseherin in Nordrhein-Westfalen hat die Papiere geprüft und will nun Gerät und Fischbehälter sehen. Was gilt?
    right: Der Angler muss beides vorzeigen
    wrong:
      - Der Angler darf auf der Polizei bestehen
      - Der Angler darf den Behälter geschlossen lassen
    why: Fanggeräte und Fischbehälter sind der amtlichen Aufsicht auf Verlangen zu zeigen. Die Weigerung ist eine Ordnungswidrigkeit.
    source: § 54 Abs. 2 und § 55 Abs. 2 Nr. 8 LFischG NRW, Stand 01.07.2026
  - id: 23
    text: Bis zu welchem Betrag reicht in Nordrhein-Westfalen die Geldbuße für Ordnungswidrigkeiten nach dem Landesfischereigesetz?
    right: 5.000 Euro
    wrong:
      - 1.000 Euro
      - 2.500 Euro
    why: Der Rahmen endet bei 5.000 Euro. Außerdem können die benutzten Geräte eingezogen werden.
    source: § 55 Abs. 3 und 4 LFischG NRW, Stand 01.07.2026
  - id: 24
    text: Ein Nachtangler in Nordrhein-Westfalen will Fische mit einem Scheinwerfer an seinen Köder locken. Was sagt das Gesetz?
    right: Künstliches Licht ist als Fangmittel verboten
    wrong:
      - Das ist an stehenden Gewässern erlaubt
      - Das ist mit Zustimmung des Pächters erlaubt
    why: Licht zum Fischfang einzusetzen ist ebenso untersagt wie Gift oder Sprengstoff. Ausnahmen kann die Behörde für wissenschaftliche Zwecke zulassen.
    source: § 39 Abs. 1 und 2 LFischG NRW, Stand 01.07.2026
  - id: 25
    text: Welche Fangart steht einem Angler in Nordrhein-Westfalen innerhalb einer Fischtreppe offen?
    right: Keine, dort ruht jeder Fischfang
    wrong:
      - Das Fliegenfischen mit Schonhaken
      - Der Köderfischfang mit der Senke
    why: In Fischwegen darf auf keine Weise gefischt werden. Solange sie offen sein müssen, gilt das auch für festgelegte Strecken ober- und unterhalb.
    source: § 47 Abs. 1 bis 3 LFischG NRW, Stand 01.07.2026
  - id: 26
    text: Ein Wanderer mit Angelrute wird in Nordrhein-Westfalen an einem See kontrolliert, für den er keine Erlaubnis hat. Was entlastet ihn?
    right: Die Rute ist verpackt und nicht fangfertig
    wrong:
      - Die Rute ist beködert, aber noch trocken
      - Er hat einen gültigen Fischereischein dabei
    why: An Gewässern, in denen man nicht fischen darf, ist schon das Mitführen fangfertigen Geräts verboten.
    source: § 49 LFischG NRW, Stand 01.07.2026
  - id: 27
    text: Ein Händler plant in Nordrhein-Westfalen ein Angeln, bei dem es vor allem um eine Rangliste nach Fanggewicht geht. Wie ist die Rechtslage?
    right: Ein solches Wettfischen ist verboten
    wrong:
      - Es ist erlaubt, wenn der Fang verwertet wird
      - Es ist erlaubt, wenn der Pächter zustimmt
    why: Veranstaltungen, die überwiegend eine Rangfolge nach dem Fangergebnis ermitteln sollen, sind untersagt. Ordnungswidrig handeln auch die Teilnehmer.
    source: § 50 Abs. 2 und § 55 Abs. 2 Nr. 7 LFischG NRW, Stand 01.07.2026
  - id: 33
    text: Wo in Nordrhein-Westfalen gilt die in der Verordnung festgelegte Aalschonzeit vom 1. Oktober bis zum 1. März?
    right: Im Hauptstrom des Rheins
    wrong:
      - In allen Talsperren
      - In sämtlichen Fließgewässern
    why: Die Verordnung beschränkt diese Schonzeit auf den Rhein selbst. Seine Nebengewässer sind ausgenommen.
    source: § 2 Nr. 2 LFischVO NRW, Stand 03.07.2026
  - id: 35
    text: Was gilt in Nordrhein-Westfalen für die Äsche in den Gewässerabschnitten, die das Ministerium zu ihrem Schutz festgelegt hat?
    right: Sie ist dort das ganze Jahr geschont
    wrong:
      - Sie darf dort ab 40 cm entnommen werden
      - Sie darf dort mit der Fliege entnommen werden
    why: In diesen Abschnitten darf die Äsche überhaupt nicht entnommen werden. Anderswo ist sie im März und April geschont.
    source: § 1a und § 2 Nr. 3 LFischVO NRW, Stand 03.07.2026
  - id: 40
    text: Ein untermaßiger Hecht ist in Nordrhein-Westfalen so verletzt, dass er eingehen wird. Am Gewässer gilt keine Sonderregel. Was ist zu tun?
    right: Ihn töten und umgehend vergraben
    wrong:
      - Ihn töten und zum Essen mitnehmen
      - Ihn trotzdem lebend zurücksetzen
    why: Ein nicht lebensfähiger geschonter Fisch wird getötet und vergraben. Verwerten darf man ihn nicht.
    source: § 4 Abs. 1 LFischVO NRW, Stand 03.07.2026
  - id: 41
    text: Ein Angler fängt in Nordrhein-Westfalen einen Lachs und setzt ihn zurück. In welcher Frist muss er das der unteren Fischereibehörde melden?
    right: Binnen sieben Tagen
    wrong:
      - Binnen vierzehn Tagen
      - Binnen eines Monats
    why: Fänge von Lachs und Meerforelle sind mit Angabe des Ortes innerhalb von sieben Tagen zu melden.
    source: § 4 Abs. 2 LFischVO NRW, Stand 03.07.2026
  - id: 42
    text: In einem Baggersee in Nordrhein-Westfalen, der mit keinem anderen Gewässer verbunden ist, soll mit totem Rotauge geangelt werden. Woher muss der Köderfisch stammen?
    right: Aus diesem See
    wrong:
      - Aus dem Fachhandel
      - Aus einem Gewässer im selben Kreis
    why: Köderfische dürfen nur dort verwendet werden, wo sie herkommen, oder in einem damit verbundenen Gewässer.
    source: § 6 Abs. 1 LFischVO NRW, Stand 03.07.2026
  - id: 43
    text: Ein Angler in Nordrhein-Westfalen bringt lebende Köderfische im Eimer mit, um sie erst am Wasser zu töten. Ist das zulässig?
    right: Nein, schon das Mitführen ist verboten
    wrong:
      - Nein, außer der Eimer wird belüftet
      - Ja, weil er sie nicht lebend anködert
    why: "Die Verordnung untersagt beides: lebende Köderfische zu verwenden und sie bei sich zu haben."
    source: § 6 Abs. 2 LFischVO NRW, Stand 03.07.2026
  - id: 44
    text: Nichtheimische Fische dürfen in Nordrhein-Westfalen nicht ausgesetzt werden. Welche Ausnahme macht die Verordnung?
    right: Regenbogenforellen in stehenden Gewässern
    wrong:
      - Graskarpfen in verkrauteten Baggerseen
      - Bachsaiblinge in den Oberläufen der Bäche
    why: Allein Regenbogenforellen dürfen besetzt werden, und zwar in stehende Gewässer. In Bäche und Flüsse gehören auch sie nicht.
    source: § 14 Abs. 1 LFischVO NRW, Stand 03.07.2026
  - id: 45
    text: Eine Anglerin will in Nordrhein-Westfalen Bachflohkrebse als Köder aus dem Bach sammeln. Wessen Zustimmung braucht sie?
    right: Die des Fischereiberechtigten
    wrong:
      - Die des Fischereiberaters
      - Die des örtlichen Ordnungsamts
    why: Fischnährtiere und Laich darf man dem Wasser nur entnehmen, wenn der Fischereiberechtigte einverstanden ist.
    source: § 16 LFischVO NRW, Stand 03.07.2026
  - id: 76
    text: Wie heißt in Nordrhein-Westfalen die Länge, die ein Fisch erreicht haben muss, bevor man ihn entnehmen darf?
    right: Mindestmaß
    wrong:
      - Entnahmefenster
      - Gardemaß
    why: Kürzere Fische sind untermaßig und müssen zurück. Gemessen wird von der Kopfspitze bis zur äußersten Spitze der Schwanzflosse.
    source: § 3 LFischVO NRW, Stand 03.07.2026
  - id: 77
    text: Den Fischereischein erteilt in Nordrhein-Westfalen der Staat. Bei wem liegt dagegen die Entscheidung über Ihren Erlaubnisschein?
    right: Beim Fischereiberechtigten oder Pächter
    wrong:
      - Beim Fischereiberater des jeweiligen Kreises
      - Beim Ordnungsamt Ihres Wohnorts
    why: Der Schein belegt einen Vertrag mit dem, der das Fischereirecht besitzt oder gepachtet hat. Verkaufsstellen handeln in dessen Auftrag.
    source: § 12 und § 38 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 78
    text: Ein Angler pachtet in Nordrhein-Westfalen einen See von drei Hektar und möchte ihn für sich behalten. Wozu ist er verpflichtet?
    right: Erlaubnisscheine in angemessener Zahl auszugeben
    wrong:
      - Das Ufer auf ganzer Länge gegen Besucher einzuzäunen
      - Jedes Jahr fangfähige Fische einzusetzen
    why: Außer an Privatgewässern darf niemand die Fischerei für sich allein nutzen. Die Behörde sichert das durch Auflagen zum Pachtvertrag.
    source: § 13, § 16 Abs. 3 und § 17 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 79
    text: Was braucht ein Verein in Nordrhein-Westfalen, um seinen Bestand per Elektrofischerei zu erfassen?
    right: Eine behördliche Genehmigung und jemanden mit Bedienungsschein
    wrong:
      - Einen Vorstandsbeschluss und jemanden mit gültigem Fischereischein
      - Eine Meldung an den Netzbetreiber und einen gelernten Elektriker
    why: Ohne Genehmigung der unteren Fischereibehörde ist der Fang mit Strom verboten. Den Bedienungsschein gibt es nach Lehrgang und Prüfung.
    source: §§ 10 und 11 LFischVO NRW, Stand 03.07.2026
  - id: 80
    text: Ein Angler in Nordrhein-Westfalen muss einem amtlichen Fischereiaufseher Papiere, Gerät und Fang zeigen. Wozu dient das?
    right: Um die Einhaltung der Vorschriften zu überwachen
    wrong:
      - Um die Pacht für die Genossenschaft zu berechnen
      - Um den jährlichen Besatz der Gewässer festzulegen
    why: Die Aufseher kontrollieren Papiere, Geräte und Fang. Dafür dürfen sie Grundstücke betreten und Gewässer befahren.
    source: § 52 Abs. 5 und § 54 LFischG NRW, Stand 01.07.2026
  - id: 81
    text: Wem müssen Sie in Nordrhein-Westfalen außer Polizei und Ordnungsamt Ihre Fischereipapiere zur Prüfung geben?
    right: Amtlichen Fischereiaufsehern
    wrong:
      - Anderen Anglern am Gewässer
      - Dem örtlichen Jagdpächter
    why: Auf Verlangen sind die Scheine auszuhändigen oder elektronisch vorzuzeigen. Wer das verweigert, handelt ordnungswidrig.
    source: § 31 Abs. 1, § 37 Abs. 1 und § 55 Abs. 2 Nr. 3 LFischG NRW, Stand 01.07.2026
  - id: 82
    text: Ein Bauer in Nordrhein-Westfalen holt zwei Tage nach dem Hochwasser Fische aus einer abgeschnittenen Senke seiner Wiese. Was war falsch?
    right: Er hätte eine Woche warten müssen
    wrong:
      - Er hätte sie im Fundbüro melden müssen
      - Er hätte einen Monat warten müssen
    why: Die erste Woche nach dem Rückgang des Wassers gehört dem, der im Fluss fischen darf. Dann geht das Aneignungsrecht auf Eigentümer oder Nutzer der Fläche über.
    source: § 19 Abs. 3 LFischG NRW, Stand 01.07.2026
  - id: 83
    text: Ein Mühlenbesitzer in Nordrhein-Westfalen plant, seinen Stau abzulassen. Wie erfährt der Fischereiberechtigte davon?
    right: Schriftlich, mindestens eine Woche vorher
    wrong:
      - Mündlich, spätestens am Abend zuvor
      - Durch Aushang, mindestens einen Monat vorher
    why: Anzuzeigen sind Beginn und voraussichtliche Dauer. In Notfällen kann die Fischereibehörde das Ablassen früher gestatten.
    source: § 41 LFischG NRW, Stand 01.07.2026
  - id: 84
    text: Wie kommt eine Fischereigenossenschaft in Nordrhein-Westfalen zu ihrem Vorstand?
    right: Ihre Mitglieder, die Fischereiberechtigten, wählen ihn
    wrong:
      - Der Rat der Gemeinde ernennt ihn für eine Wahlperiode
      - Die Bezirksregierung bestimmt ihn nach einer Anhörung
    why: Gewählt wird in der Genossenschaftsversammlung. Jedes Mitglied hat dort mindestens eine Stimme.
    source: § 22 Abs. 1 und § 27 LFischG NRW, Stand 01.07.2026
  - id: 85
    text: Was macht einen Angelverein in Nordrhein-Westfalen zum Mitglied einer Fischereigenossenschaft?
    right: Ein eigenes Fischereirecht in ihrem Bezirk
    wrong:
      - Ein laufender Pachtvertrag mit ihr
      - Ein Vereinssitz in der betreffenden Gemeinde
    why: Mitglied ist, wem ein Fischereirecht im gemeinschaftlichen Bezirk gehört. Ein Pächter übt das Recht bloß aus.
    source: § 22 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 86
    text: Der kürzeste Weg zum Wasser führt in Nordrhein-Westfalen über fremden Grund. Wo endet das gesetzliche Zugangsrecht des Anglers?
    right: An Gebäuden und am Haus- und Hofbereich
    wrong:
      - An Wiesen und an abgeernteten Äckern
      - An Waldstücken und an privaten Feldwegen
    why: Ausgenommen sind auch gewerbliche Anlagen, nicht aber Campingplätze. Der Weg über fremdes Land setzt eine Vereinbarung mit dem Eigentümer voraus.
    source: § 20 Abs. 2 und 4 LFischG NRW, Stand 01.07.2026
  - id: 87
    text: Wer darf in Nordrhein-Westfalen fremde Ufer betreten, und wozu?
    right: Wer dort fischen darf, soweit die Fischerei es erfordert
    wrong:
      - Wer am Ort wohnt, zum Fang von Köderfischen und Krebsen
      - Wer dort fischen darf, auch zum Zelten und zum Grillen
    why: Das Uferbetretungsrecht haben Fischereiausübungsberechtigte und ihre Helfer. Es dient allein der Fischerei und gilt auf eigene Gefahr.
    source: § 20 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 88
    text: Der erste Antrag eines Freizeitanglers auf den Fischereischein wird in Nordrhein-Westfalen abgelehnt. Was kann ihm gefehlt haben?
    right: Die bestandene Fischerprüfung
    wrong:
      - Eine Haftpflichtversicherung
      - Der Erlaubnisschein für ein Gewässer
    why: Ohne Prüfung erhalten den Schein nur wenige Gruppen, etwa ausgebildete Berufsfischer.
    source: § 31 Abs. 4 LFischG NRW, Stand 01.07.2026
  - id: 89
    text: Sie haben den Fischereischein, sind an einem Fluss in Nordrhein-Westfalen aber weder Fischereiberechtigter noch Pächter. Was brauchen Sie zusätzlich?
    right: Einen Fischereierlaubnisschein
    wrong:
      - Ihr Prüfungszeugnis im Original
      - Einen Ausweis des Landesverbands
    why: Der Fischereischein ist die staatliche Zulassung zum Fischen, der Erlaubnisschein die Gestattung für dieses Gewässer. Beide müssen mit ans Wasser.
    source: § 31 Abs. 1 und § 37 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 90
    text: Ein Gastangler in Nordrhein-Westfalen verletzt Schonzeiten, Maße und Auflagen, die ihm niemand genannt hat. Wem fällt das zur Last?
    right: Ihm, denn er muss sich selbst erkundigen
    wrong:
      - Dem Verkäufer, denn er muss ihn belehren
      - Dem Pächter, denn er muss Schilder aufstellen
    why: Neben Gesetz und Verordnung binden den Angler die Bedingungen des Erlaubnisscheins. Er muss sich selbst darüber informieren.
    source: § 38 Abs. 1 LFischG NRW, Stand 01.07.2026; Fragenkatalog der Fischerprüfung NRW, Stand 2015
  - id: 91
    text: Welche Stellung hat die Bezirksregierung in der Fischereiverwaltung von Nordrhein-Westfalen?
    right: Sie ist obere Fischereibehörde
    wrong:
      - Sie ist oberste Fischereibehörde
      - Sie ist untere Fischereibehörde
    why: Die Bezirksregierung steht zwischen dem Ministerium und den Kreisen. Sie weist zum Beispiel Schonbezirke aus.
    source: § 44 Abs. 1 und § 52 Abs. 2 LFischG NRW, Stand 01.07.2026
  - id: 92
    text: Ein Gast hat Wohnsitz und Fischereischein anderswo in Deutschland. Was verlangt Nordrhein-Westfalen seit Juli 2026 von ihm, damit der Schein dort gilt?
    right: Die Fischereiabgabe dieses Landes zahlen
    wrong:
      - Eine Ergänzungsprüfung beim Kreis ablegen
      - Den Schein bei einer Gemeinde umtauschen
    why: Scheine aus dem Wohnsitzland werden anerkannt, brauchen aber den Nachweis der nordrhein-westfälischen Abgabe. Der amtliche Fragenkatalog stellt noch allein auf den Wohnsitz bei der Ausstellung ab.
    source: § 31 Abs. 8 LFischG NRW, Stand 01.07.2026
  - id: 93
    text: Eine Flachwasserzone in Nordrhein-Westfalen soll geschützt werden, damit Fische sich dort ungestört fortpflanzen. Wozu wird sie erklärt?
    right: Zum Laichschonbezirk
    wrong:
      - Zum Winterlager
      - Zum Wasserschutzgebiet
    why: Laichschonbezirke sichern besonders geeignete Laich- und Aufwuchsplätze. Fang und Störungen können dort zeitweise verboten werden.
    source: § 44 LFischG NRW, Stand 01.07.2026
  - id: 94
    text: Mit welchem Mittel sichert die obere Fischereibehörde in Nordrhein-Westfalen Bestände gefährdeter Fische, Laichplätze und Winterlager?
    right: Mit Schonbezirken
    wrong:
      - Mit Privatgewässern
      - Mit Fischereibezirken
    why: Schonbezirke entstehen durch Verordnung und werden vor Ort gekennzeichnet. Ein Fischereibezirk ist dagegen eine Verwaltungseinheit.
    source: § 44 Abs. 1 und 4 LFischG NRW, Stand 01.07.2026
  - id: 95
    text: Wie nennt das Gesetz in Nordrhein-Westfalen eine Anlage, über die Fische an einem Wehr vorbeikommen?
    right: Fischweg
    wrong:
      - Fischwechsel
      - Leitwerk
    why: Wer ein Gewässer durch ein Bauwerk absperrt, muss in der Regel auf eigene Kosten einen Fischweg anlegen. Fischwechsel heißt die Wanderung selbst.
    source: § 45 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 96
    text: Woraus ergibt sich in Nordrhein-Westfalen, mit wie vielen Handangeln Sie fischen dürfen?
    right: Aus dem Erlaubnisschein, das Gesetz schweigt dazu
    wrong:
      - Aus dem Fischereischein, je nach Alter des Inhabers
      - Aus dem Tierschutzgesetz, einheitlich für alle Länder
    why: Das Landesfischereigesetz legt keine Zahl fest. Die zugelassenen Geräte muss der Aussteller im Erlaubnisschein nennen.
    source: § 38 Abs. 1 Nr. 5 LFischG NRW, Stand 01.07.2026
  - id: 97
    text: Ein Verein in Nordrhein-Westfalen hat einen See per Handschlag gepachtet. Was macht daraus mit dem geringsten Aufwand eine formgültige Pacht?
    right: Ein schriftlicher Vertrag, auch ohne Notar
    wrong:
      - Eine eidesstattliche Erklärung zweier Zeugen
      - Ein Vermerk im Protokoll des Vereins
    why: Vorgeschrieben ist die Schriftform, seit Juli 2026 genügt auch die elektronische Form. Eine mündliche Pacht ist nichtig.
    source: § 14 Abs. 1 und 2 LFischG NRW, Stand 01.07.2026
  - id: 98
    text: Ein Bewerber in Nordrhein-Westfalen bietet keine Gewähr für eine ordnungsgemäße Hege. Woran scheitert seine Pacht?
    right: An der Genehmigung der Fischereibehörde
    wrong:
      - An der Beurkundung durch den Notar
      - An der Zustimmung des Fischereiverbands
    why: Versagt werden darf die Genehmigung nur, wenn die Hege oder die Erhaltung eines angemessenen Fischbestands nicht gesichert ist.
    source: § 16 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 99
    text: Wie kommt in Nordrhein-Westfalen ein Fischereiberater in sein Amt?
    right: Der Fischereiverband schlägt vor, die untere Fischereibehörde beruft
    wrong:
      - Die untere Fischereibehörde schlägt vor, das Ministerium beruft
      - Die örtlichen Angelvereine schlagen vor, die Bezirksregierung beruft
    why: Der Berater arbeitet ehrenamtlich und wird für vier Jahre berufen. Die Behörde hört ihn in grundsätzlichen Fragen an.
    source: § 53 Abs. 4 und 5 LFischG NRW, Stand 01.07.2026
  - id: 100
    text: Ein Freund lässt Sie in Nordrhein-Westfalen mit der Handangel in seinem Privatgewässer fischen. Was verlangt das Gesetz von Ihnen als Erwachsenem?
    right: Den Fischereischein
    wrong:
      - Eine Anzeige beim Kreis
      - Einen Pachtvertrag
    why: Die Scheinpflicht für die Handangel gilt auch an Privatgewässern. Befreit ist dort der Eigentümer, nicht sein Gast.
    source: § 1 Abs. 5 und § 31 Abs. 3 Nr. 2 LFischG NRW, Stand 01.07.2026
  - id: 101
    text: Ein Verein will Quappen aus einer bayerischen Zucht in Nordrhein-Westfalen einsetzen, wo die Art ganzjährig geschont ist. Wer muss das genehmigen?
    right: Die obere Fischereibehörde
    wrong:
      - Die untere Wasserbehörde
      - Der Fischereiverband des Landes
    why: Besatz mit ganzjährig geschonten Arten von außerhalb des Landes braucht die Genehmigung der Bezirksregierung.
    source: § 14 Abs. 2 LFischVO NRW, Stand 03.07.2026
  - id: 102
    text: Wo stehen in Nordrhein-Westfalen die Einzelheiten zu Fang, Verwertung und Untersuchung von Fischbeständen?
    right: In der Landesfischereiverordnung
    wrong:
      - In der Fischerprüfungsordnung
      - In der Bundesartenschutzverordnung
    why: Die Verordnung enthält unter anderem Schonzeiten, Mindestmaße und die Regeln für Köderfische, Elektrofischerei und Besatz.
    source: §§ 1 bis 14 LFischVO NRW, Stand 03.07.2026
  - id: 103
    text: Wie verhält sich die Landesfischereiverordnung von Nordrhein-Westfalen zum Landesfischereigesetz?
    right: Sie füllt dessen Rahmen aus und bindet alle Angler
    wrong:
      - Sie geht ihm vor und bindet allein die Berufsfischer
      - Sie erläutert es und ist eine bloße Empfehlung
    why: Das Gesetz ermächtigt das Ministerium zu der Verordnung und setzt ihr die Grenzen. Sie gilt auch für Jugendliche und Gewässereigentümer, soweit es nicht um Privatgewässer geht.
    source: § 1 Abs. 5 und § 42 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 104
    text: Auf dem Erlaubnisschein eines Vereins in Nordrhein-Westfalen steht eine längere Schonzeit als in der Verordnung. Welche gilt für Sie?
    right: Die des Vereins, er darf verschärfen
    wrong:
      - Die der Verordnung, sie ist abschließend
      - Wahlweise eine von beiden
    why: Die Verordnung zieht nur die Untergrenze des Schutzes. Höhere Maße oder längere Schonzeiten kann der Verein im Erlaubnisschein festlegen.
    source: §§ 1 bis 3 LFischVO NRW, Stand 03.07.2026; Fragenkatalog der Fischerprüfung NRW, Stand 2015
  - id: 105
    text: In Nordrhein-Westfalen sperrt ein Schutzgebiet das Ufer Ihres Angelgewässers zum Schutz von Brutvögeln. An wen wenden Sie sich wegen einer Ausnahme?
    right: An die Naturschutzbehörde, früher Landschaftsbehörde
    wrong:
      - An die Fischereibehörde beim Kreis oder bei der Stadt
      - An die Wasserbehörde, die das Gewässer überwacht
    why: Zuständig ist im Regelfall der Kreis oder die kreisfreie Stadt als untere Naturschutzbehörde. Der amtliche Fragenkatalog verwendet noch den alten Namen.
    source: § 2 Abs. 1 und 4 LNatSchG NRW, Stand 30.10.2026; Fragenkatalog der Fischerprüfung NRW, Stand 2015
  - id: 106
    text: Welche Satzfische dürfen in Nordrhein-Westfalen nicht ausgesetzt werden, auch wenn die Art heimisch ist?
    right: Künstlich genetisch veränderte
    wrong:
      - In Teichen herangezogene
      - Aus künstlicher Erbrütung stammende
    why: Ebenso ausgeschlossen sind Fische mit erkennbaren Parasiten oder Krankheitszeichen.
    source: § 14 Abs. 3 LFischVO NRW, Stand 03.07.2026
  - id: 107
    text: Ein Achtjähriger möchte in Nordrhein-Westfalen das Angeln kennenlernen. Was ist nach dem amtlichen Fragenkatalog möglich?
    right: Eingeschränktes Mitangeln bei einem Erwachsenen mit Fischereischein
    wrong:
      - Selbstständiges Angeln mit einer schriftlichen Erlaubnis der Eltern
      - Angeln mit eigener Rute, wenn ein älteres Geschwisterkind dabei ist
    why: So sieht es der Fragenkatalog von 2015 für Kinder unter zehn Jahren vor. Das Gesetz regelt das begleitete Angeln erst ab zehn; fragen Sie deshalb vorher bei der Fischereibehörde nach.
    source: Fragenkatalog der Fischerprüfung NRW, Stand 2015; § 31 Abs. 3 Nr. 3 LFischG NRW, Stand 01.07.2026
