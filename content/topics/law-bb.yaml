number: 23
name: Landesrecht
questions:
  - id: 1
    text: Die Friedfischhandangel ist in Brandenburg ohne Fischereischein erlaubt, die Raubfischangel nicht. Was steht einem Angler ohne Schein also offen?
    right: Posenangeln mit Mais am Einzelhaken
    wrong:
      - Spinnangeln mit einem Blinker
      - Grundangeln mit totem Köderfisch
    why: Für die Friedfischangel verlangt Brandenburg keinen Fischereischein. Wer mit Spinnköder oder Köderfisch auf Raubfische geht, braucht ihn.
    source: § 17 Abs. 4 BbgFischG, Stand 23.04.2026 (maschinelle Abschrift Dritter)
  - id: 2
    text: Ein Zwölfjähriger hat in Brandenburg den Jugendfischereischein. Welches Gerät deckt dieser Schein ab?
    right: Die Friedfischhandangel
    wrong:
      - Die Spinnangel mit Blinker
      - Die Reuse für den Aalfang
    why: Den Jugendfischereischein gibt es ab acht Jahren und längstens bis zum 18. Geburtstag. Er gilt für die Friedfischhandangel.
    source: § 17 Abs. 6 BbgFischG, Stand 23.04.2026 (maschinelle Abschrift Dritter)
  - id: 4
    text: Wie steht es nach elf Jahren um die Gültigkeit eines Brandenburger Fischereischeins?
    right: Er gilt weiter, denn er ist unbefristet
    wrong:
      - Er ist vor einem Jahr abgelaufen
      - Er ruht, bis eine Nachprüfung bestanden ist
    why: Brandenburg erteilt den Fischereischein ohne Ablaufdatum. Davon zu trennen sind Fischereiabgabe und Angelkarte.
    source: § 17 Abs. 3 BbgFischG, Stand 23.04.2026 (maschinelle Abschrift Dritter)
  - id: 6
    text: Ein Fischer in Brandenburg möchte einem Stammgast eine möglichst lange gültige Angelkarte ausstellen. Wo liegt die Grenze?
    right: Bei einem Kalenderjahr
    wrong:
      - Bei drei Kalenderjahren
      - Bei fünf Kalenderjahren
    why: Eine Angelkarte reicht höchstens über ein Kalenderjahr. Danach muss der Angler eine neue lösen.
    source: § 13 Abs. 1 BbgFischG, Stand 23.04.2026 (maschinelle Abschrift Dritter)
  - id: 7
    text: Welcher Beleg muss in Brandenburg neben Fischereischein und Angelkarte vorliegen, bevor ein Raubfischangler auswirft?
    right: Der Nachweis der Fischereiabgabe
    wrong:
      - Das Zeugnis über die Anglerprüfung
      - Der Versicherungsnachweis
    why: Zu den Papieren am Wasser gehört auch der Beleg über die gezahlte Fischereiabgabe. Das Prüfungszeugnis kann zu Hause bleiben.
    source: § 18 Abs. 2 BbgFischG, Stand 23.04.2026 (maschinelle Abschrift Dritter)
  - id: 8
    text: Als was handeln Brandenburgs Landkreise und kreisfreie Städte in Fischereisachen?
    right: Als untere Fischereibehörde
    wrong:
      - Als oberste Fischereibehörde
      - Als Fischereigenossenschaft
    why: Ohne besondere Regelung ist die untere Fischereibehörde zuständig. Diese Aufgabe haben die Landkreise und die kreisfreien Städte.
    source: § 36 Abs. 2 und 4 BbgFischG, nichtamtliche Abschrift ohne Datum
  - id: 9
    text: Von wem erhalten ehrenamtliche Fischereiaufseher in Brandenburg ihr Amt?
    right: Von der unteren Fischereibehörde
    wrong:
      - Von der örtlichen Polizei
      - Vom Kreisanglerverband
    why: Anglerverbände und Fischer schlagen geeignete Personen vor. Berufen werden sie von der unteren Fischereibehörde, bei der sie auch Verstöße anzeigen.
    source: Mitteilungen des Landkreises Teltow-Fläming zur Fischereiaufsicht vom 12.09.2016 und 11.06.2019
  - id: 10
    text: Die untere Fischereibehörde hat in Brandenburg zur Abwehr von Gefahren verboten, ein Ufer und eine Wehranlage zu betreten. Wie wird es gewertet, wenn ein Angler trotzdem hingeht?
    right: Als Ordnungswidrigkeit
    wrong:
      - Als erlaubte Uferbenutzung
      - Als bloßer Vereinsverstoß
    why: Die Fischereibehörde kann Ufer und Anlagen am Gewässer im öffentlichen Interesse sperren. Wer das missachtet, riskiert trotz gültiger Angelkarte ein Bußgeld.
    source: § 40 Abs. 1 Nr. 8 BbgFischG, nichtamtliche Abschrift ohne Datum; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 11
    text: Welche Pflicht trägt in Brandenburg, wem das Fischereirecht an einem Fluss zusteht?
    right: Die Hegepflicht
    wrong:
      - Die Verpachtungspflicht
      - Die Räumpflicht
    why: Mit dem Fischereirecht ist die Pflicht zur Hege verbunden. Wer ihr nicht nachkommt, handelt ordnungswidrig.
    source: § 40 Abs. 1 Nr. 1 BbgFischG, nichtamtliche Abschrift ohne Datum
  - id: 12
    text: Was darf ein Fischereiausübungsberechtigter in Brandenburg abweichend von der Fischereiordnung festlegen, etwa im Hegeplan?
    right: Größere Mindestmaße und längere Schonzeiten
    wrong:
      - Kleinere Mindestmaße und kürzere Schonzeiten
      - Eine höhere Zahl von Ruten je Angler
    why: Die Werte der Fischereiordnung sind die Untergrenze des Schutzes. Für das einzelne Gewässer dürfen sie verschärft, aber nicht gelockert werden.
    source: § 1 Abs. 2 Nr. 10 BbgFischO, Stand 24.08.2026; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 13
    text: Sie legen in Brandenburg einen Fisch auf das Maßband, die Kopfspitze liegt bei null. Wo lesen Sie ab?
    right: Am Ende der natürlich ausgebreiteten Schwanzflosse
    wrong:
      - Am Ende der fest zusammengedrückten Schwanzflosse
      - An der letzten Schuppe vor der Schwanzflosse
    why: Die Schwanzflosse zählt mit, und zwar in ihrer natürlichen Stellung. Zusammendrücken würde den Fisch länger erscheinen lassen.
    source: § 2 Abs. 1 BbgFischO, Stand 24.08.2026
  - id: 22
    text: Nach wie vielen angelandeten Aalen ist für einen Angler an der Havel in Brandenburg das Tageslimit der Fischereiordnung erreicht?
    right: Nach 3 Aalen
    wrong:
      - Nach 2 Aalen
      - Nach 5 Aalen
    why: Mit der Handangel sind je Fangtag höchstens drei Aale erlaubt. Ausgenommen sind Fischzuchtanlagen und Gewässer ohne Fischwechsel.
    source: § 2a Abs. 6 BbgFischO, Stand 24.08.2026
  - id: 23
    text: Ein Angler in Brandenburg kappt die Schnur an der Kopfspitze eines untermaßigen Zanders und lässt ihn samt Haken frei. Wann verlangt die Fischereiordnung genau das?
    right: Wenn der Haken tief im Schlund sitzt
    wrong:
      - Wenn der Haken einen Widerhaken hat
      - Wenn der Fisch bei Dunkelheit gebissen hat
    why: Ein tief geschluckter Haken bleibt im Fisch, weil das Herausholen ihn schwer verletzen würde. Die Schnur wird vorn am Kopf getrennt, dann kommt er sofort zurück.
    source: § 3 Abs. 1 BbgFischO, Stand 24.08.2026
  - id: 24
    text: Brandenburg verbietet Kunstköder, deren Mehrfachhaken feststeht. Welchen Köder müssen Sie deshalb in der Box lassen?
    right: Einen Pilker mit starr angegossenem Drilling
    wrong:
      - Einen Wobbler mit zwei Drillingen an Sprengringen
      - Einen Gummifisch mit starrem Einzelhaken
    why: Mehrfachhaken müssen an Kunstködern beweglich hängen. Feststehende Zwillinge oder Drillinge sind verboten.
    source: § 4 BbgFischO, Stand 24.08.2026
  - id: 25
    text: Von welchem fahrenden Boot aus lässt die Brandenburger Fischereiordnung das Schleppangeln zu?
    right: Vom geruderten Kahn
    wrong:
      - Vom Boot mit Elektromotor
      - Von der Jolle unter Segel
    why: Schleppen ist unter Segel und mit Motorkraft untersagt, auch mit einem Elektromotor. Es bleibt die Muskelkraft.
    source: § 4 Abs. 2 BbgFischO, Stand 24.08.2026
  - id: 26
    text: Ein Köderfisch ist in Brandenburg an das Gewässersystem gebunden, aus dem er stammt. Welcher Köder ist davon ausgenommen?
    right: Eine tiefgefrorene Plötze
    wrong:
      - Eine am Vortag getötete Plötze
      - Ein frischer Barschfetzen
    why: Frische Süßwasserfische bleiben als Köder an ihr Gewässersystem gebunden. Für tiefgefrorene oder konservierte Köderfische und tote Seefische gilt das nicht.
    source: § 6 Abs. 2 BbgFischO, Stand 24.08.2026
  - id: 27
    text: Ein Angler will in Brandenburg ohne behördliche Ausnahme einen lebenden Köder anbieten. Welcher ist zulässig?
    right: Ein Tauwurm
    wrong:
      - Ein Kaulbarsch
      - Ein Frosch
    why: Das Verbot lebender Köder betrifft Fische und alle anderen Wirbeltiere. Würmer gehören nicht dazu.
    source: § 6 Abs. 1 BbgFischO, Stand 24.08.2026
  - id: 28
    text: Brandenburg erlaubt Anglern ein Senknetz, um Köderfische zu fangen. Welche Senke ist die größte zulässige?
    right: Die mit 120 cm Kantenlänge
    wrong:
      - Die mit 100 cm Kantenlänge
      - Die mit 150 cm Kantenlänge
    why: Die Fischereiordnung erlaubt Senken, deren Seiten höchstens 120 cm lang sind.
    source: § 6 Abs. 3 BbgFischO, Stand 24.08.2026
  - id: 29
    text: Welche Montage gilt in Brandenburg als Friedfischhandangel?
    right: Rute mit einem Einzelhaken und Made
    wrong:
      - Rute mit zwei Einzelhaken und Mais
      - Handleine mit einem Einzelhaken und Teig
    why: Zur Handangel gehört eine Rute. Mit Naturködern auf Friedfische darf sie genau einen Haken mit einem Schenkel tragen.
    source: § 7 Abs. 1 BbgFischO, Stand 24.08.2026
  - id: 30
    text: Ihre Raubfischangel trägt vier Haken. Was ist mindestens nötig, damit sie in Brandenburg zulässig ist?
    right: Einen der Haken abnehmen
    wrong:
      - Zwei der Haken abnehmen
      - Alle Widerhaken andrücken
    why: An der Raubfischangel sind bis zu drei Haken mit jeweils höchstens drei Schenkeln erlaubt.
    source: § 7 Abs. 2 BbgFischO, Stand 24.08.2026
  - id: 31
    text: Welche Kombination schöpft in Brandenburg die Zahl der Handangeln genau aus, die ein Angler zugleich auslegen darf?
    right: Eine Posenrute und eine Grundrute
    wrong:
      - Zwei Posenruten und zwei Grundruten
      - Zwei Grundruten und eine Posenrute
    why: Zwei Handangeln sind die Obergrenze. Beide muss der Angler ständig und unmittelbar beaufsichtigen.
    source: § 7 Abs. 3 BbgFischO, Stand 24.08.2026
  - id: 32
    text: Wo Koppelfischerei besteht, ist das Nachtangeln in Brandenburg grundsätzlich untersagt. Wann ist dort Schluss, wenn die Sonne um 20 Uhr untergeht?
    right: Um 21 Uhr
    wrong:
      - Um 22 Uhr
      - Um 24 Uhr
    why: Bei Koppelfischerei beginnt die Angelzeit eine Stunde vor Sonnenaufgang und endet eine Stunde nach Sonnenuntergang.
    source: § 7 Abs. 4 BbgFischO, Stand 24.08.2026
  - id: 33
    text: Ein Verein in Brandenburg schreibt ein Gemeinschaftsfischen mit Auswertung der Fänge aus. Was muss er gegenüber der Fischereibehörde tun?
    right: Es spätestens einen Monat vorher anzeigen
    wrong:
      - Es spätestens eine Woche vorher anzeigen
      - Es binnen eines Monats nachträglich melden
    why: Heute genügt eine Anzeige, mindestens einen Monat im Voraus. Der amtliche Fragenkatalog von 2010 erwartet noch die Antwort, dass eine Genehmigung zu beantragen ist.
    source: §§ 8, 9 BbgFischO, Stand 24.08.2026
  - id: 34
    text: Den Fang darf man in Brandenburg längstens bis zum Ende des Fangtags hältern. Welche Fische dürfen gar nicht in den Setzkescher?
    right: Forellen und Maränen
    wrong:
      - Karpfen und Schleien
      - Bleie und Plötzen
    why: Forellen, Saiblinge, Äschen, Maränen und Lachse sind von der Hälterung ausgenommen. Andere Fische dürfen vorübergehend gehältert werden.
    source: § 11 Abs. 2 BbgFischO, Stand 24.08.2026
  - id: 35
    text: Ein Angler in Brandenburg hat einen Blei im Setzkescher und fängt später einen größeren. Was gilt für den ersten Fisch?
    right: Er darf nicht mehr freigelassen werden
    wrong:
      - Er darf gegen den größeren getauscht werden
      - Er muss am Abend wieder freigelassen werden
    why: Wer einen Fisch hältert, hat sich für die Entnahme entschieden. Das Zurücksetzen ist danach verboten.
    source: § 11 Abs. 4 BbgFischO, Stand 24.08.2026
  - id: 36
    text: Vor Ihnen liegt an einem Brandenburger See das Gelege, also der bewachsene Uferstreifen im Wasser. Wie kommen Sie erlaubt ans offene Wasser?
    right: Ich suche eine Stelle ohne Bewuchs
    wrong:
      - Ich wate vorsichtig durch das Schilf
      - Ich schiebe mein Boot hindurch
    why: Der bewachsene Uferbereich im Wasser heißt Gelege. Angler dürfen ihn weder betreten noch befahren.
    source: § 15 Abs. 4 BbgFischO, Stand 24.08.2026
  - id: 37
    text: Aus Rücksicht auf einen Brandenburger Berufsfischer rücken Sie von seinen Reusen ab. Ab welcher Entfernung dürfen Sie wieder auswerfen?
    right: 50 m
    wrong:
      - 30 m
      - 20 m
    why: Zu stehenden Fanggeräten und festen Fangvorrichtungen halten Angler mindestens 50 m Abstand.
    source: § 17 Abs. 2 BbgFischO, Stand 24.08.2026
  - id: 38
    text: An Ihrem Pachtgewässer in Brandenburg treiben viele tote Fische. Wen müssen Sie nach der Fischereiordnung sofort verständigen?
    right: Die Fischereibehörde oder den Amtstierarzt
    wrong:
      - Den Landesanglerverband oder den Verpächter
      - Das Forstamt oder den Jagdpächter
    why: Ein Fischsterben ist ohne Verzug der Fischereibehörde oder dem Amtstierarzt zu melden. Dasselbe gilt bei seuchenartigen Krankheiten.
    source: § 21 Abs. 1 BbgFischO, Stand 24.08.2026
  - id: 81
    text: Welche Nutzung gehört in Brandenburg neben dem Fischfang zum Fischereirecht?
    right: Die Ernte von abgestorbenem Schilf und Rohr
    wrong:
      - Die Jagd auf Enten und Blässhühner
      - Der Abbau von Sand und Kies am Ufer
    why: Abgestorbene Halme darf der Berechtigte nutzen, soweit es die Natur verträgt. Art, Menge und Zeitpunkt stehen im Hegeplan.
    source: § 1 Abs. 2 Nr. 11 BbgFischO, Stand 24.08.2026; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 82
    text: Wer wird in Brandenburg zur Anglerprüfung zugelassen?
    right: Jeder ab 14 Jahren, auch ohne Lehrgang
    wrong:
      - Jeder ab 12 Jahren nach einem Pflichtlehrgang
      - Jedes Vereinsmitglied ab 10 Jahren
    why: Bewerber müssen vor der Prüfung 14 geworden sein. Wie sie sich vorbereiten, bleibt ihnen überlassen.
    source: §§ 5, 6 Verordnung über die Anglerprüfung, Stand 16.09.2008
  - id: 83
    text: Was behandelt Brandenburgs Fischereirecht ebenso wie Fische und ihren Laich?
    right: Neunaugen, Krebse, Muscheln und Nährtiere
    wrong:
      - Frösche, Molche, Kröten und Kaulquappen
      - Biber, Bisame, Nutrias und Fischotter
    why: Der Begriff „Fische“ reicht im Gesetz weiter als in der Zoologie. Lurche und Säugetiere schließt er aber nicht ein.
    source: § 3 Abs. 1 BbgFischG laut Internetseite des Landwirtschaftsministeriums, ohne Datum
  - id: 84
    text: Was ist an einem Brandenburger Gewässer schon verboten, wenn Sie dafür keine Angelkarte haben?
    right: Fangfertiges Angelgerät dabeizuhaben
    wrong:
      - Eine verpackte Rute im Auto zu lassen
      - Zerlegtes Gerät im Futteral zu tragen
    why: Auf einen Fang kommt es nicht an. Ohne Erlaubnis darf am Wasser niemand einsatzbereites Gerät mitführen.
    source: Amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010; Vorschrift nicht eingesehen
  - id: 85
    text: Wofür reicht der Fischereischein eines Anglers in Brandenburg nicht aus?
    right: Um die Fischerei in einem See zu pachten
    wrong:
      - Um eine Raubfischkarte zu kaufen
      - Um eine Karte zum Flugangeln zu lösen
    why: Ein Pächter übernimmt auch die Hege des Gewässers. Dafür verlangt das Land mehr als den Schein aus der Anglerprüfung.
    source: Amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010; Vorschrift nicht eingesehen
  - id: 86
    text: Erst nach der Erteilung erfährt die Behörde in Brandenburg von einem Grund, aus dem sie den Fischereischein hätte versagen dürfen. Was kann sie tun?
    right: Ihn ohne Entschädigung einziehen
    wrong:
      - Nichts, denn er gilt auf Lebenszeit
      - Ihn auf Friedfische beschränken
    why: Auch ein unbefristeter Schein ist nicht unantastbar. Die untere Fischereibehörde kann ihn nachträglich für ungültig erklären.
    source: Amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010; Vorschrift nicht eingesehen
  - id: 87
    text: Was ist eine Brandenburger Angelkarte rechtlich gesehen?
    right: Ein Fischereierlaubnisvertrag
    wrong:
      - Ein Gebührenbescheid der Fischereibehörde
      - Ein Kaufvertrag über den Fang
    why: Mit der Angelkarte gestattet der Berechtigte privatrechtlich das Angeln in seinem Gewässer. Der Fischereischein kommt dagegen vom Staat.
    source: § 13 Abs. 1 BbgFischG, nichtamtliche Abschrift ohne Datum
  - id: 88
    text: Sie wollen mit Fischereischein am See eines Brandenburger Fischereibetriebs Plötzen stippen. Was brauchen Sie dafür außerdem?
    right: Eine Angelkarte vom Fischereiausübungsberechtigten
    wrong:
      - Eine Genehmigung der unteren Naturschutzbehörde
      - Nichts weiter, weil Friedfische frei sind
    why: "Ob auf Fried- oder Raubfisch: Ohne Angelkarte geht es nicht. Ausgeben darf sie, wer das Gewässer als Inhaber oder Pächter befischen darf."
    source: § 18 Abs. 2 BbgFischG, Stand 23.04.2026 (maschinelle Abschrift Dritter); amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 89
    text: Was schlagen Sie in der Fischereiordnung des Landes Brandenburg nach?
    right: Schonzeiten und Mindestmaße
    wrong:
      - Preise für Tages- und Jahreskarten
      - Strafen für Fischwilderei
    why: Die Werte für jede Art stehen in der Anlage zur Fischereiordnung. Das Fischereigesetz ermächtigt lediglich dazu, sie festzusetzen.
    source: Anlage zu § 2 Abs. 1 BbgFischO, Stand 24.08.2026
  - id: 90
    text: Wozu enthalten in Brandenburg sowohl das Fischereigesetz als auch die Fischereiordnung eine Liste?
    right: Zu verbotenen Fangmitteln
    wrong:
      - Zu zugelassenen Angelvereinen
      - Zu erlaubten Bootsmotoren
    why: Das Gesetz untersagt etwa Gift und Sprengstoff. Die Fischereiordnung ergänzt Betäubungsmittel, Schlingen und das Reißen.
    source: § 26 Abs. 1 BbgFischG, nichtamtliche Abschrift ohne Datum; § 4 BbgFischO, Stand 24.08.2026
  - id: 91
    text: Wofür ist in Brandenburg die untere Fischereibehörde zuständig?
    right: Für Fischereischeine und Fischereiaufsicht
    wrong:
      - Für Vereinssatzungen und Beiträge
      - Für Bootsführerscheine und Liegeplätze
    why: Landkreise und kreisfreie Städte erteilen den Fischereischein. Sie überwachen auch, ob am Wasser die Vorschriften eingehalten werden.
    source: §§ 17, 36 BbgFischG, nichtamtliche Abschrift ohne Datum; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 92
    text: Welche Fanggeräte verbietet Brandenburgs Fischereigesetz, ohne eine Ausnahme vorzusehen?
    right: Speere und Harpunen
    wrong:
      - Elektrofanggeräte
      - Köderfischsenken
    why: Speere und ähnlich verletzende Geräte, Schusswaffen, Gift und Sprengstoff sind untersagt. Strom und künstliches Licht kann die Fischereibehörde dagegen zulassen.
    source: § 26 BbgFischG, nichtamtliche Abschrift ohne Datum; amtlicher Fragenkatalog Brandenburg (2010)
  - id: 93
    text: Wo ist der Fischfang in Brandenburg allgemein untersagt?
    right: In Fischtreppen und Fischpässen
    wrong:
      - In Buhnenfeldern und Altarmen
      - In Kanälen und Stauseen
    why: In einem Fischweg drängen sich wandernde Fische auf engstem Raum. Sie wären dort allzu leichte Beute.
    source: Amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010; Vorschrift nicht eingesehen
  - id: 94
    text: Welches Gerät bleibt einem Angler in Brandenburg trotz Fischereischein verwehrt?
    right: Die Aalschnur
    wrong:
      - Die Spinnangel
      - Die Hegene
    why: Legeschnüre gehören wie Reusen und Stellnetze zum Gerät der Berufsfischer. Der Schein des Anglers deckt sie nicht ab.
    source: § 17 Abs. 1 BbgFischG, nichtamtliche Abschrift ohne Datum; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 95
    text: Was dürfen in Brandenburg sowohl Fischereiaufseher als auch Fischereiausübungsberechtigte von einem Raubfischangler fordern?
    right: Einsicht in seinen Fischereischein
    wrong:
      - Die Herausgabe maßiger Fische
      - Ein Bußgeld an Ort und Stelle
    why: Die Papiere gehören ans Wasser. Wer sie bei einer Kontrolle nicht herausgibt, handelt ordnungswidrig.
    source: § 40 Abs. 1 Nr. 10 BbgFischG, nichtamtliche Abschrift ohne Datum; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 96
    text: Ein Brandenburger Fluss setzt die Wiesen unter Wasser. Wie weit reicht Ihre Angelkarte für diesen Fluss?
    right: Auf dem überfluteten Land gilt sie nicht
    wrong:
      - Sie gilt auch auf allen überfluteten Flächen
      - Sie gilt dort bis 50 m vom Flussbett
    why: Die Erlaubnis des Anglers bezieht sich auf das Gewässer selbst. Mit dem Hochwasser wächst sie nicht mit.
    source: Amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010; Vorschrift nicht eingesehen
  - id: 97
    text: Was kann die Fischereibehörde in Brandenburg anordnen, um Laich und Fischbrut zu schützen?
    right: Ein Verbot von Fischbesatz
    wrong:
      - Eine Pflicht, den Laich abzuliefern
      - Eine höhere Fischereiabgabe
    why: Eingesetzte Fische können Laich und Brut fressen. Die Behörde darf den Besatz deshalb beschränken oder ganz untersagen.
    source: § 15 Abs. 2 BbgFischO, Stand 24.08.2026
  - id: 98
    text: Was entfällt in Brandenburg in bewirtschafteten Anlagen der Teichwirtschaft, also auch an ihren Angelteichen?
    right: Hegepflicht, Schonzeiten und Mindestmaße
    wrong:
      - Die Pflicht, Fische vor dem Töten zu betäuben
      - Das Verbot von Fischspeeren und Harpunen
    why: Teichfische sind Eigentum des Betreibers und kein Wildbestand. Die Regeln, die Wildbestände erhalten sollen, greifen dort nicht.
    source: § 27 BbgFischO, Stand 24.08.2026; § 2 Abs. 2 BbgFischG, nichtamtliche Abschrift ohne Datum
  - id: 99
    text: Welche Vorschriften binden Angler in Brandenburg an jedem Gewässer, selbst am gewerblichen Angelteich?
    right: Die des Tierschutzgesetzes
    wrong:
      - Die über gesetzliche Schonzeiten
      - Die über den Hegeplan
    why: Der Tierschutz gilt dem einzelnen Fisch, gleich wem er gehört. Grundloses Leid ist deshalb auch am Angelteich verboten.
    source: § 1 TierSchG, Stand 19.08.2026; § 27 BbgFischO, Stand 24.08.2026
  - id: 100
    text: Was kann in Brandenburg an den Gewässern einer Anglervereinigung die Angelkarte ersetzen?
    right: Das Mitgliedsdokument
    wrong:
      - Der Jugendfischereischein
      - Das Fangbuch des Vorjahres
    why: Der Vereinsausweis weist die Erlaubnis nach, wo der Verein fischereiausübungsberechtigt ist. An fremden Gewässern nützt er nichts.
    source: § 18 Abs. 2 BbgFischG, Stand 23.04.2026 (maschinelle Abschrift Dritter)
  - id: 101
    text: Zwei Betriebe haben in Brandenburg jeder ein eigenes Fischereirecht am selben Flussabschnitt. Wie heißt das?
    right: Koppelfischerei
    wrong:
      - Gemeinschaftsfischen
      - Hegefischerei
    why: Bei der Koppelfischerei überlagern sich mehrere Rechte auf einer Strecke. Mit der Zahl der Angler hat der Begriff nichts zu tun.
    source: Amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010; Vorschrift nicht eingesehen
  - id: 102
    text: Die untere Fischereibehörde will in Brandenburg Angelkarten, Fischarten, Fangmengen oder Fangmittel begrenzen. Mit wem setzt sie sich dazu ins Benehmen?
    right: Mit dem Fischereibeirat
    wrong:
      - Mit dem Amtstierarzt
      - Mit der Wasserschutzpolizei
    why: Solche Grenzen sollen einen angemessenen Fischbestand erhalten. Der Beirat wird beteiligt, eine Zustimmung des Fischereiberechtigten ist nicht nötig.
    source: § 13 Abs. 2 BbgFischG, nichtamtliche Abschrift ohne Datum
  - id: 103
    text: Das Führungszeugnis eines Brandenburger Prüflings ist nicht leer. Welche Einträge gefährden seinen Fischereischein?
    right: Fischwilderei, ein gefälschter Schein, Fischereiverstöße
    wrong:
      - Beleidigung, üble Nachrede, Verleumdung eines Nachbarn
      - Schwarzarbeit, Steuerhinterziehung, Insolvenzverschleppung
    why: Es zählen Taten mit Bezug zur Fischerei. Dazu gehören auch Diebstahl von Fischen oder Fanggerät und Verstöße gegen Wasser- oder Tierseuchenrecht.
    source: Amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010; Vorschrift nicht eingesehen
  - id: 104
    text: Der lebende Köderfisch ist in Brandenburg grundsätzlich verboten. Was setzt eine Ausnahme der Fischereibehörde im Einzelfall voraus?
    right: Einen vernünftigen Grund
    wrong:
      - Einen Haken ohne Widerhaken
      - Eine Mitgliedschaft im Verein
    why: Die Behörde kann die Ausnahme für ein bestimmtes Gewässer zulassen. Der Wunsch nach besseren Fängen rechtfertigt sie nicht.
    source: § 6 Abs. 1 BbgFischO, Stand 24.08.2026
  - id: 105
    text: Für welchen Besatz braucht man in Brandenburg eine Genehmigung?
    right: Für nicht heimische Fische
    wrong:
      - Für Hechte über dem Mindestmaß
      - Für einsömmerige Schleien
    why: Fremde Arten und ihr Laich dürfen erst ins Gewässer, wenn das Landesamt zustimmt. Der typische Bestand darf dadurch nicht gefährdet werden.
    source: § 13 Abs. 1 und 2 BbgFischO, Stand 24.08.2026
  - id: 106
    text: Bei welchen Fischen lässt Brandenburgs Fischereiordnung das Aussetzen in keinem Fall zu?
    right: Bei sichtbar kranken
    wrong:
      - Bei noch untermaßigen
      - Bei bereits laichreifen
    why: Kranke Satzfische können den ganzen Bestand anstecken. Auch das Einverständnis des Fischers ändert an dem Verbot nichts.
    source: § 13 Abs. 3 BbgFischO, Stand 24.08.2026
  - id: 107
    text: Wer kann in Brandenburg von der Fischereibehörde die Erlaubnis erhalten, untermaßige oder geschonte Fische zu fangen?
    right: Ein Institut für Forschung und Lehre
    wrong:
      - Ein Fischereiaufseher für den Eigenbedarf
      - Ein Aquarianer für sein Heimbecken
    why: Ausnahmen gibt es für Lehre, Versuche und Forschung sowie aus fischereiwirtschaftlichen Gründen. Bessere Anglerfänge zählen nicht dazu.
    source: § 2 Abs. 2 BbgFischO, Stand 24.08.2026
  - id: 108
    text: Was erlaubt Brandenburg an einer Raubfischangel?
    right: Einen einzigen Köderfisch oder Fetzen
    wrong:
      - Zwei Köderfische an Seitenarmen
      - Drei Fetzen an je einem Einzelhaken
    why: Je Handangel ist ein Raubfischköder zulässig. Das gilt ebenso für künstliche Nachbildungen von Fischen und Krebsen.
    source: § 7 Abs. 2 Nr. 1 BbgFischO, Stand 24.08.2026
  - id: 109
    text: Bei welchen Methoden müssen Sie sich in Brandenburg auf eine einzige Rute beschränken?
    right: Beim Spinn- und beim Flugangeln
    wrong:
      - Beim Grund- und beim Posenangeln
      - Beim Nacht- und beim Eisangeln
    why: Wer mit Spinn- oder Fliegenrute fischt, darf daneben keine weitere Angel auslegen.
    source: § 7 Abs. 3 BbgFischO, Stand 24.08.2026
  - id: 110
    text: Woran scheitert in Brandenburg eine Ausnahme vom Nachtangelverbot an Gewässern mit Koppelfischerei?
    right: An Nachteilen für Fische oder Gewässerökologie
    wrong:
      - An fehlender Beleuchtung der Angelstellen
      - An einer Wassertiefe von über fünf Metern
    why: Die Fischereibehörde kann das Nachtangeln zulassen, wenn Bestand und Gewässer darunter voraussichtlich nicht leiden.
    source: § 7 Abs. 4 BbgFischO, Stand 24.08.2026
  - id: 111
    text: Die Fischereiordnung Brandenburgs lässt die Köderfischsenke zu. Was muss am einzelnen Gewässer hinzukommen?
    right: Die privatrechtliche Erlaubnis
    wrong:
      - Eine Anzeige beim Landesamt
      - Das Ende der Hechtschonzeit
    why: Ob gesenkt werden darf, bestimmt der Fischereiausübungsberechtigte. Nachzulesen ist das in Angelkarte oder Gewässerordnung.
    source: § 6 Abs. 3 BbgFischO, Stand 24.08.2026; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 112
    text: Ein Brandenburger Verein zeigt der Fischereibehörde drei Gemeinschaftsangeln an. Welches kann sie ihm untersagen?
    right: Eines, das vor allem dem Wettbewerb dient
    wrong:
      - Eines, zu dem auch Gäste geladen sind
      - Eines, das auf einen Sonntag fällt
    why: Preise und Platzierungen sind kein vernünftiger Grund, Fische zu fangen. Früher versagte die Behörde dann die Genehmigung, heute kann sie die angezeigte Veranstaltung untersagen.
    source: § 9 Abs. 3 und 5 BbgFischO, Stand 24.08.2026
  - id: 113
    text: Warum kann in Brandenburg das Eishockeyspielen über den tiefsten Stellen eines Sees verboten sein?
    right: Es stört die Winterruhe der Fische
    wrong:
      - Es nimmt den Wasserpflanzen das Licht
      - Es vertreibt rastende Zugvögel
    why: Aufgeschreckte Fische zehren ihre Reserven auf. In Winterlagern ist deshalb alles verboten, was sie nachhaltig stören kann.
    source: § 15 Abs. 3 BbgFischO, Stand 24.08.2026; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 114
    text: Was ist in Brandenburg beim Spinnangeln vom Boot aus erlaubt?
    right: Den Kahn ohne Anker treiben zu lassen
    wrong:
      - Den Köder mit Motorkraft zu schleppen
      - Nebenher eine Posenangel auszulegen
    why: Eine Pflicht zu ankern kennt die Fischereiordnung nicht. Die Regeln des einzelnen Gewässers können strenger sein.
    source: §§ 4, 7 BbgFischO, Stand 24.08.2026; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 115
    text: Welcher Fisch scheidet in Brandenburg als Köder aus, auch in Stücken?
    right: Jeder untermaßige oder geschonte
    wrong:
      - Jeder Barsch und jede Plötze
      - Jeder tot gekaufte Fisch aus dem Meer
    why: Was nicht gefangen werden darf, darf auch nicht an den Haken. Für Fetzenköder nimmt man Arten ohne Maß und Schonzeit wie Plötze und Barsch.
    source: § 6 Abs. 1 und 2 BbgFischO, Stand 24.08.2026
  - id: 116
    text: Was darf in Brandenburg jeder ohne Fischereischein und Angelkarte tun?
    right: Beim Casting auf Zielscheiben werfen
    wrong:
      - Mit der Senke Köderfische fangen
      - Mit einem Blinker Barsche angeln
    why: Casting ist ein Wurfsport mit Gewichten oder hakenlosen Fliegen. Weil dabei kein Fisch gefangen wird, ist es keine Fischerei.
    source: Amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010; Vorschrift nicht eingesehen
  - id: 117
    text: Sie wollen an einem Brandenburger Fluss einen Blei hältern. Welche Eigenschaft muss die Stelle für den Setzkescher haben?
    right: Sie muss strömungsberuhigt sein
    wrong:
      - Sie muss kiesigen Grund haben
      - Sie muss im Schatten liegen
    why: In der Strömung würden die Fische gegen das Netz gedrückt. Aus demselben Grund ist der Setzkescher am fahrenden Boot verboten.
    source: § 11 Abs. 3 BbgFischO, Stand 24.08.2026
  - id: 118
    text: Baden und Paddeln gehören in Brandenburg zum Gemeingebrauch. Wer kann ihn an einem See einschränken?
    right: Die zuständige Behörde
    wrong:
      - Der Vorstand des Angelvereins
      - Niemand, er gilt unbegrenzt
    why: Was jedermann erlaubt ist, kann der Staat begrenzen, etwa zum Schutz der Natur. Das Fischereirecht gibt diese Befugnis nicht.
    source: § 25 WHG, Stand 19.08.2026; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
