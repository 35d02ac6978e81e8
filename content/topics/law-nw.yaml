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
    text: Ein Verein in Nordrhein-Westfalen will eine Flussstrecke möglichst kurz pachten. Welche Laufzeit ist ohne behördliche Ausnahme die kürzeste?
    right: Zwölf Jahre
    wrong:
      - Zehn Jahre
      - Sechs Jahre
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
    why: Wer noch nicht zwölf ist, erhält keinen Fischereischein. Ältere Unterlagen nennen noch 14 Jahre.
    source: § 33 Abs. 1 LFischG NRW, Stand 01.07.2026
  - id: 13
    text: Welche Altersgruppe darf in Nordrhein-Westfalen seit Juli 2026 laut Gesetz ohne Fischereischein angeln, wenn ein Scheininhaber sie begleitet?
    right: Zehn- bis Fünfzehnjährige
    wrong:
      - Zwölf- bis Siebzehnjährige
      - Vierzehn- bis Zwanzigjährige
    why: Die Befreiung gilt vom zehnten Geburtstag bis zum Tag vor dem sechzehnten. Die Begleitperson muss das Alter auf Verlangen mit einem Ausweis des Kindes belegen.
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
    why: Der Antrag läuft online oder über die Gemeinde am Wohnsitz. Erteilt wird der Schein seit Juli 2026 vom Landesamt für Verbraucherschutz und Ernährung.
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
    text: Wozu muss das Land Nordrhein-Westfalen die Einnahmen aus der Fischereiabgabe einsetzen?
    right: Um die Fischerei zu fördern
    wrong:
      - Um Wasserstraßen auszubauen
      - Um Kläranlagen zu betreiben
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
      - Die Note aus der Fischerprüfung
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
    text: Der Weg zum Angelplatz führt in Nordrhein-Westfalen an einem See entlang, für den man keine Erlaubnis hat. Wie trägt man dort die Rute?
    right: So zerlegt oder verpackt, dass sie nicht fangfertig ist
    wrong:
      - Fertig montiert und beködert, aber mit der Spitze nach oben
      - Beliebig, solange man den Fischereischein dabeihat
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
  - id: 28
    text: Beim Aalangeln in Nordrhein-Westfalen gehen drei Arten an den Wurm. Welche muss nach der Verordnung zu jeder Jahreszeit zurück ins Wasser?
    right: Die Quappe
    wrong:
      - Der Kaulbarsch
      - Der Wels
    why: Die Quappe steht auf der Liste der ganzjährig geschonten Arten. Für Kaulbarsch und Wels nennt die Verordnung weder Schonzeit noch Mindestmaß.
    source: §§ 1 bis 3 LFischVO NRW, Stand 03.07.2026
  - id: 29
    text: Welcher Kleinfisch scheidet in Nordrhein-Westfalen als Köderfisch aus, weil er dem Wasser gar nicht entnommen werden darf?
    right: Das Moderlieschen
    wrong:
      - Der Ukelei
      - Der Gründling
    why: Das Moderlieschen ist wie Elritze, Bitterling und Schmerle ganzjährig geschont. Ukelei und Gründling stehen nicht auf dieser Liste.
    source: § 1 LFischVO NRW, Stand 03.07.2026
  - id: 30
    text: Sie fangen am 1. März in Nordrhein-Westfalen einen maßigen Hecht. Wie steht es an diesem Tag um seine Schonzeit?
    right: Sie läuft seit Mitte Februar
    wrong:
      - Sie beginnt erst Anfang April
      - Sie endete mit dem Februar
    why: Hechte dürfen vom 15. Februar bis zum 30. April nicht entnommen werden. Die Schonzeit des Zanders beginnt später, der Barsch hat keine.
    source: § 2 LFischVO NRW, Stand 03.07.2026
  - id: 31
    text: In welchen beiden Monaten ist der Zander in Nordrhein-Westfalen geschont?
    right: Im April und Mai
    wrong:
      - Im Februar und März
      - Im Juni und Juli
    why: Die Schonzeit des Zanders läuft vom 1. April bis zum 31. Mai.
    source: § 2 Nr. 4 LFischVO NRW, Stand 03.07.2026
  - id: 32
    text: An welchem Tag beginnt in Nordrhein-Westfalen die Schonzeit der Bachforelle?
    right: Am 20. Oktober
    wrong:
      - Am 1. Oktober
      - Am 15. September
    why: Bachforellen sind vom 20. Oktober bis zum 15. März geschont, ebenso Seeforellen und Seesaiblinge.
    source: § 2 Nr. 1 LFischVO NRW, Stand 03.07.2026
  - id: 33
    text: Wo in Nordrhein-Westfalen gilt die in der Verordnung festgelegte Aalschonzeit vom 1. Oktober bis zum 1. März?
    right: Im Hauptstrom des Rheins
    wrong:
      - In allen Talsperren
      - In sämtlichen Fließgewässern
    why: Die Verordnung beschränkt diese Schonzeit auf den Rhein selbst. Seine Nebengewässer sind ausgenommen.
    source: § 2 Nr. 2 LFischVO NRW, Stand 03.07.2026
  - id: 34
    text: Welche Art darf in Nordrhein-Westfalen vom 15. Mai bis zum 15. Juni nicht entnommen werden?
    right: Die Barbe
    wrong:
      - Die Nase
      - Die Schleie
    why: In diese Wochen fällt die Schonzeit der Barbe. Die Nase ist im März und April geschont, die Schleie hat keine Schonzeit.
    source: § 2 Nr. 3 und 5 LFischVO NRW, Stand 03.07.2026
  - id: 35
    text: Was gilt in Nordrhein-Westfalen für die Äsche in den Gewässerabschnitten, die das Ministerium zu ihrem Schutz festgelegt hat?
    right: Sie ist dort das ganze Jahr geschont
    wrong:
      - Sie darf dort ab 40 cm entnommen werden
      - Sie darf dort mit der Fliege entnommen werden
    why: In diesen Abschnitten darf die Äsche überhaupt nicht entnommen werden. Anderswo ist sie im März und April geschont.
    source: § 1a und § 2 Nr. 3 LFischVO NRW, Stand 03.07.2026
  - id: 36
    text: Ab welcher Länge darf ein Hecht in Nordrhein-Westfalen nach der Verordnung entnommen werden?
    right: Ab 45 cm
    wrong:
      - Ab 50 cm
      - Ab 60 cm
    why: Das gesetzliche Mindestmaß liegt bei 45 Zentimetern. Der Erlaubnisschein kann ein höheres vorschreiben.
    source: § 3 LFischVO NRW, Stand 03.07.2026
  - id: 37
    text: Welcher dieser Fische ist in Nordrhein-Westfalen mit 42 cm nach der Verordnung noch untermaßig?
    right: Ein Aal
    wrong:
      - Eine Barbe
      - Ein Karpfen
    why: Aale müssen 50 Zentimeter lang sein. Für Barbe und Karpfen reichen 35.
    source: § 3 LFischVO NRW, Stand 03.07.2026
  - id: 38
    text: Wie lang muss ein Zander in Nordrhein-Westfalen nach der Verordnung wenigstens sein, wenn man ihn mitnehmen will?
    right: 40 cm
    wrong:
      - 45 cm
      - 50 cm
    why: Für den Zander gelten 40 Zentimeter, gemessen von der Kopfspitze bis zum äußersten Ende der Schwanzflosse.
    source: § 3 LFischVO NRW, Stand 03.07.2026
  - id: 39
    text: Bachforelle, Schleie und Aland teilen sich in Nordrhein-Westfalen ein Mindestmaß. Welches?
    right: 25 cm
    wrong:
      - 20 cm
      - 30 cm
    why: Alle drei Arten dürfen ab 25 Zentimetern entnommen werden. 30 Zentimeter gelten für Äsche, Nase und Seesaibling.
    source: § 3 LFischVO NRW, Stand 03.07.2026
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
