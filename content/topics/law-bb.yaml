number: 23
name: Landesrecht
questions:
  - id: 1
    text: Eine Erwachsene aus Potsdam hat keinen Fischereischein, aber eine Angelkarte. Welche Methode steht ihr in Brandenburg offen?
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
    text: Sie haben vor elf Jahren den Brandenburger Fischereischein für Angler erhalten. Was gilt heute für seine Laufzeit?
    right: Er gilt weiter, denn er ist unbefristet
    wrong:
      - Er ist vor einem Jahr abgelaufen
      - Er ruht bis zur Nachprüfung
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
    text: Sie spinnfischen in Brandenburg und haben Fischereischein und Angelkarte dabei. Welcher Beleg fehlt noch, wenn keine Befreiung greift?
    right: Der Nachweis der Fischereiabgabe
    wrong:
      - Das Zeugnis der Anglerprüfung
      - Der Versicherungsnachweis
    why: Zu den Papieren am Wasser gehört auch der Beleg über die gezahlte Fischereiabgabe. Das Prüfungszeugnis kann zu Hause bleiben.
    source: § 18 Abs. 2 BbgFischG, Stand 23.04.2026 (maschinelle Abschrift Dritter)
  - id: 8
    text: Sie haben eine Frage zu einem See im Brandenburger Havelland und werden an „die Fischereibehörde“ verwiesen. Wo rufen Sie im Regelfall an?
    right: In der Verwaltung des Landkreises
    wrong:
      - Im Rathaus des nächsten Orts
      - Beim Wasser- und Bodenverband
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
    text: Die Fischereibehörde hat in Brandenburg das Betreten eines Uferabschnitts verboten. Ein Angler mit gültiger Angelkarte geht trotzdem dorthin. Wie ist das zu werten?
    right: Als Ordnungswidrigkeit
    wrong:
      - Als erlaubte Uferbenutzung
      - Als bloßer Vereinsverstoß
    why: Das Recht, zum Angeln ans Ufer zu gehen, endet an einem behördlichen Verbot. Wer es missachtet, riskiert ein Bußgeld.
    source: § 40 Abs. 1 Nr. 8 BbgFischG, nichtamtliche Abschrift ohne Datum
  - id: 11
    text: Der Inhaber eines Fischereirechts an einem Brandenburger See fängt dort Fische, kümmert sich aber nicht um den Bestand. Welche Pflicht verletzt er?
    right: Die Hegepflicht
    wrong:
      - Die Anlandepflicht
      - Die Räumpflicht
    why: Mit dem Fischereirecht ist die Pflicht zur Hege verbunden. Wer ihr nicht nachkommt, handelt ordnungswidrig.
    source: § 40 Abs. 1 Nr. 1 BbgFischG, nichtamtliche Abschrift ohne Datum
  - id: 12
    text: Was kann ein Hegeplan in Brandenburg abweichend von der Fischereiordnung festlegen?
    right: Größere Mindestmaße und längere Schonzeiten
    wrong:
      - Kleinere Mindestmaße und kürzere Schonzeiten
      - Eine höhere Zahl von Ruten je Angler
    why: Die Werte der Fischereiordnung sind die Untergrenze des Schutzes. Der Hegeplan darf sie für sein Gewässer verschärfen.
    source: § 1 Abs. 2 Nr. 10 BbgFischO, Stand 24.08.2026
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
    text: Welchen Kunstköder müssen Sie an einem Brandenburger Gewässer in der Box lassen?
    right: Einen Pilker mit starr angegossenem Drilling
    wrong:
      - Einen Wobbler mit beweglichem Drilling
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
    text: Welchen toten Köderfisch dürfen Sie in Brandenburg an einem See ohne Zu- und Abfluss verwenden, obwohl er nicht von dort stammt?
    right: Eine tiefgefrorene Plötze
    wrong:
      - Eine frische Plötze aus der Spree
      - Einen frischen Barsch aus der Oder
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
    text: Ein Händler bietet quadratische Köderfischsenken an. Welche ist die größte, die Sie in Brandenburg benutzen dürfen?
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
    text: Ihr Köderfischsystem für Hecht trägt zwei Drillinge und zwei Einzelhaken. Was ist mindestens nötig, damit es in Brandenburg zulässig ist?
    right: Einen der Haken abnehmen
    wrong:
      - Beide Drillinge abnehmen
      - Alle Widerhaken andrücken
    why: An der Raubfischangel sind bis zu drei Haken mit jeweils höchstens drei Schenkeln erlaubt.
    source: § 7 Abs. 2 BbgFischO, Stand 24.08.2026
  - id: 31
    text: Welche Kombination darf ein einzelner Angler in Brandenburg gleichzeitig im Wasser haben?
    right: Eine Posenrute und eine Grundrute
    wrong:
      - Eine Spinnrute und eine Feederrute
      - Zwei Grundruten und eine Posenrute
    why: Zwei Handangeln sind die Obergrenze. Beim Spinn- oder Fliegenfischen muss es bei einer einzigen bleiben.
    source: § 7 Abs. 3 BbgFischO, Stand 24.08.2026
  - id: 32
    text: An einem Brandenburger Gewässer mit Koppelfischerei geht die Sonne um 20 Uhr unter. Wann ist ohne Ausnahmezulassung mit dem Angeln Schluss?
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
    why: Solche Veranstaltungen sind mindestens einen Monat im Voraus schriftlich oder elektronisch anzuzeigen. Die Behörde kann sie untersagen.
    source: §§ 8, 9 BbgFischO, Stand 24.08.2026
  - id: 34
    text: Welchen geangelten Fisch dürfen Sie in Brandenburg bis zum Ende des Fangtags lebend hältern?
    right: Einen Karpfen
    wrong:
      - Eine Bachforelle
      - Eine Maräne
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
    text: Zwischen Ihnen und dem offenen Wasser eines Brandenburger Sees steht Schilf im Flachwasser. Wie verhalten Sie sich?
    right: Ich suche eine Stelle ohne Bewuchs
    wrong:
      - Ich wate vorsichtig durch das Schilf
      - Ich schiebe mein Boot hindurch
    why: Der bewachsene Uferbereich im Wasser heißt Gelege. Angler dürfen ihn weder betreten noch befahren.
    source: § 15 Abs. 4 BbgFischO, Stand 24.08.2026
  - id: 37
    text: Sie entdecken auf einem Brandenburger See das Stellnetz eines Fischers. Wie weit müssen Sie beim Angeln mindestens entfernt bleiben?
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
