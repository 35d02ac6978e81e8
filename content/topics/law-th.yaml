number: 25
name: Landesrecht
questions:
  - id: 1
    text: Wann kann ein Kind in Thüringen frühestens einen Jugendfischereischein bekommen?
    right: Mit 8 Jahren
    wrong:
      - Mit 10 Jahren
      - Mit 12 Jahren
    why: Der Jugendfischereischein ist für Kinder vom achten bis zum vierzehnten Geburtstag gedacht. Eine Prüfung ist dafür nicht nötig.
    source: § 27 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 2
    text: Eine Elfjährige hat in Thüringen den Jugendfischereischein, aber keine Prüfung. Wer kann sie beim Angeln begleiten?
    right: Ihr Onkel, 40, mit Fünfjahresfischereischein
    wrong:
      - Ihre Mutter, 38, mit Vierteljahresfischereischein
      - Ihr Bruder, 16, mit Jahresfischereischein
    why: Die Begleitperson muss volljährig sein und einen Fischereischein haben. Ein Vierteljahresfischereischein reicht dafür nicht.
    source: § 27 Abs. 2 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 3
    text: Ein Erwachsener aus Erfurt möchte das Angeln ohne Fischerprüfung ausprobieren. Welchen Schein bietet Thüringen ihm dafür an?
    right: Den Vierteljahresfischereischein
    wrong:
      - Den Jahresfischereischein
      - Den Fünfjahresfischereischein
    why: Der Vierteljahresfischereischein gilt drei Monate und setzt keine Prüfung voraus. Für die länger gültigen Scheine muss er sie bestehen.
    source: §§ 28, 29 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 4
    text: Ihr Thüringer Vierteljahresfischereischein trägt kein Foto. Was brauchen Sie, damit er am Wasser gilt?
    right: Einen amtlichen Ausweis
    wrong:
      - Einen Vereinsausweis
      - Eine Kursbescheinigung
    why: Ohne Lichtbild lässt sich der Schein keiner Person zuordnen. Er gilt deshalb erst zusammen mit einem gültigen amtlichen Personaldokument.
    source: § 26 Abs. 2 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 5
    text: Eine Urlauberin aus Hessen hat dort nach bestandener Prüfung ihren Fischereischein erhalten. Wie behandelt Thüringen diesen Schein?
    right: Wie einen Thüringer Fischereischein
    wrong:
      - Wie einen Vierteljahresfischereischein
      - Wie einen Erlaubnisschein
    why: Scheine anderer Länder, die auf einer nachgewiesenen Qualifikation beruhen, sind gleichgestellt. Den Erlaubnisschein für das Gewässer braucht sie zusätzlich.
    source: § 26 Abs. 4 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 6
    text: Was ist in Thüringen neben der Gebühr zu zahlen, bevor der Fischereischein erteilt wird?
    right: Die Fischereiabgabe
    wrong:
      - Der Verbandsbeitrag
      - Die Gewässerpacht
    why: Gebühr und Fischereiabgabe werden vor der Erteilung fällig. Ihre Höhe steht in einer Verordnung.
    source: § 33 Abs. 1 ThürFischG, Stand 18.12.2018 (maschinelle Abschrift Dritter)
  - id: 7
    text: Sie haben in Thüringen das Prüfungszeugnis in der Tasche. Welche Stelle macht daraus einen Fischereischein?
    right: Die Gemeinde Ihres Hauptwohnsitzes
    wrong:
      - Der Angelverein an Ihrem Wohnort
      - Das zuständige Ministerium
    why: Das Zeugnis kommt von der unteren Fischereibehörde. Den Schein beantragen Sie damit bei der Gemeinde, in der Sie wohnen.
    source: § 30 ThürFischG laut portal-fischerei.de, ohne Datum
  - id: 8
    text: Ein Freund ohne Fischereischein will einem Thüringer Pächter beim Fischfang helfen. Wobei ist das ohne Schein ausgeschlossen?
    right: Beim Fischen mit der Handangel
    wrong:
      - Beim Einholen eines Zugnetzes
      - Beim Leeren der gestellten Reusen
    why: Helfer des Pächters oder Fischereiberechtigten brauchen keinen Fischereischein. Diese Ausnahme gilt aber nicht für die Handangel.
    source: § 26 Abs. 3 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 9
    text: Ein Thüringer Pächter verkauft Tageskarten für seinen See. Wovon muss er sich bei jedem Käufer überzeugen?
    right: Dass er einen gültigen Fischereischein besitzt
    wrong:
      - Dass er einem Thüringer Angelverein angehört
      - Dass er im selben Landkreis gemeldet ist
    why: Erlaubnisscheine dürfen an Angler erst ausgegeben werden, wenn diese einen gültigen Fischereischein haben.
    source: § 14 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 10
    text: Ein Thüringer Verein will seinen Mitgliedern möglichst lange gültige Erlaubnisscheine ausstellen. Welche Laufzeit ist die längste erlaubte?
    right: Ein Kalenderjahr
    wrong:
      - Drei Kalenderjahre
      - Sechs Monate
    why: Ein Erlaubnisschein darf längstens ein Kalenderjahr abdecken, auch wenn der Fischereischein viel länger gilt.
    source: § 14 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 11
    text: An einem Thüringer Bach wird so viel geangelt, dass der Bestand leidet. Wer kann die Zahl der Erlaubnisscheine verbindlich deckeln?
    right: Die untere Fischereibehörde
    wrong:
      - Die örtliche Polizeidienststelle
      - Der eingesetzte Fischereiaufseher
    why: Um den Bestand zu erhalten, kann die untere Fischereibehörde eine Höchstzahl festlegen. Sie kann auch Arten, Mengen, Zeiten und Fangmittel einschränken.
    source: § 14 Abs. 2 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 12
    text: Ein Fischereiaufseher in Thüringen möchte Ihren Erlaubnisschein prüfen. Womit erfüllen Sie Ihre Pflicht?
    right: Ich gebe ihm den Schein zur Einsicht in die Hand
    wrong:
      - Ich nenne ihm die Nummer und den Aussteller
      - Ich reiche den Schein binnen einer Woche nach
    why: Der Erlaubnisschein muss beim Angeln dabei sein. Aufsichtspersonen ist er zur Einsicht auszuhändigen.
    source: § 14 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 13
    text: Wer darf sich in Thüringen außer Aufsicht und Fischereibehörde Ihren Fischereischein zeigen lassen?
    right: Der Fischereipächter des Gewässers
    wrong:
      - Jeder andere Angler am selben Gewässer
      - Jeder Anwohner der Uferstraße
    why: Auch Fischereiberechtigte und Fischereipächter dürfen den Schein verlangen. Andere Angler oder Anwohner haben dieses Recht nicht.
    source: § 26 Abs. 1 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 14
    text: Das Fischereirecht erlaubt in Thüringen, Fische zu fangen und zu behalten. Welche Aufgabe bringt es zugleich mit sich?
    right: Den Fischbestand zu hegen
    wrong:
      - Die Uferwege instand zu halten
      - Den Wasserstand zu regeln
    why: Die Hege ist Recht und Pflicht zugleich. Der Bestand ist passend zum ökologischen Zustand des Gewässers zu erhalten und aufzubauen.
    source: § 2 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 15
    text: Ein Spaziergänger sammelt in einem Thüringer Bach Muscheln und Krebse. Wie ordnet das Fischereigesetz diese Tiere ein?
    right: Beide gelten rechtlich als Fische
    wrong:
      - Beide fallen unter das Jagdrecht
      - Beide stehen jedermann zum Fang frei
    why: Das Gesetz zählt Neunaugen, Krebse und Muscheln zu den Fischen. Sie unterliegen damit dem Fischereirecht.
    source: § 2 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 16
    text: Welches Gewässer bleibt außerhalb des Thüringer Fischereigesetzes?
    right: Ein abgeschlossener Gartenteich, der nicht befischt wird
    wrong:
      - Ein ablassbarer Karpfenteich, den ein Verein bewirtschaftet
      - Ein Bach, der im Sommer zeitweise ganz trockenfällt
    why: Ausgenommen sind Kleinteiche an Haus und Garten, die nicht fischereilich genutzt werden und keinen Fischwechsel zulassen.
    source: § 1 Abs. 2 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 17
    text: In einer Thüringer Fischtreppe stehen gut sichtbar Forellen. Was gilt dort für Inhaber eines Erlaubnisscheins?
    right: Jeder Fang ist dort untersagt
    wrong:
      - Fliegenfischen ist dort gestattet
      - Tagsüber darf dort geangelt werden
    why: Fischwege sind für jede Fangmethode gesperrt. Die untere Fischereibehörde kann das Verbot auf die Strecken davor und dahinter ausdehnen.
    source: § 43 Abs. 1 und 2 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 18
    text: Welches Vorgehen beim nächtlichen Angeln verstößt gegen das Thüringer Fischereigesetz?
    right: Fische mit einem Scheinwerfer anlocken
    wrong:
      - Fische mit Maden und Mais anfüttern
      - Bisse mit einem Glöckchen anzeigen lassen
    why: Künstliches Licht ist als Fangmittel verboten, ebenso wie Sprengstoff, Gift und Betäubungsmittel.
    source: § 35 Abs. 1 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 19
    text: Ein Thüringer Verein plant ein Hegefischen. Wie viele Wochen vorher muss die Anzeige spätestens bei der unteren Fischereibehörde sein?
    right: 4 Wochen
    wrong:
      - 6 Wochen
      - 2 Wochen
    why: Hege- und Gemeinschaftsfischen sind spätestens vier Wochen vor Beginn anzuzeigen. Die Behörde kann sie untersagen, etwa aus Gründen des Tierschutzes.
    source: § 35 Abs. 4 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 20
    text: Ein Angelladen in Thüringen lobt einen Pokal für das höchste Fanggewicht eines Turniertags aus. Wie ist das Turnier zu beurteilen?
    right: Es ist als Wettfischen verboten
    wrong:
      - Es ist nach einer Anzeige erlaubt
      - Es ist am Vereinsteich erlaubt
    why: Thüringen untersagt alle Angelveranstaltungen, die den Charakter eines Wettbewerbs haben. Eine Anzeige ändert daran nichts.
    source: § 35 Abs. 5 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 21
    text: Woran entscheidet sich in Thüringen, ob ein Tier unter das gesetzliche Verbot lebender Köder fällt?
    right: Ob es ein Wirbeltier ist
    wrong:
      - Ob es ständig im Wasser lebt
      - Ob es einer heimischen Art angehört
    why: Lebende Wirbeltiere wie Fische oder Frösche dürfen nicht an den Haken. Würmer und Maden erfasst dieses Verbot nicht.
    source: § 35 Abs. 6 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 33
    text: Beim Barschangeln in Thüringen beißt ungewollt ein untermaßiger Hecht. Was geschieht mit ihm?
    right: Er kommt sofort behutsam in dasselbe Gewässer zurück
    wrong:
      - Er bleibt bis zum Ende des Angeltags im Setzkescher
      - Er wird in ein ruhigeres Nachbargewässer umgesetzt
    why: Untermaßige und geschonte Fische sind ohne Verzug und schonend dort freizulassen, wo sie gefangen wurden.
    source: § 6 Abs. 1 ThürFischAVO, Stand 02.07.2024 (maschinelle Abschrift Dritter)
  - id: 34
    text: Sie fangen in Thüringen einen nicht heimischen Fisch, für den weder Schonzeit noch Mindestmaß gilt. Was verlangt die Verordnung?
    right: Ihn dem Gewässer zu entnehmen
    wrong:
      - Ihn schonend zurückzusetzen
      - Ihn in einen Teich umzusetzen
    why: Für solche Arten besteht eine Anlandepflicht. Sie dürfen nicht wieder ins Gewässer gelangen.
    source: § 6 Abs. 2 ThürFischAVO, Stand 02.07.2024 (maschinelle Abschrift Dritter)
  - id: 35
    text: Sie wollen an einer Thüringer Talsperre mit Fetzen einer frischen Plötze auf Zander angeln. Woher muss der Köder kommen?
    right: Aus dieser Talsperre selbst
    wrong:
      - Aus einem Gewässer desselben Landkreises
      - Aus einer anerkannten Fischzucht
    why: Köderfische dürfen nicht in ein anderes Gewässer mitgenommen und dort verwendet werden. Das gilt auch für Stücke von Fischen.
    source: § 14 ThürFischAVO, Stand 02.07.2024 (maschinelle Abschrift Dritter)
  - id: 37
    text: Ihr Thüringer Erlaubnisschein nennt eine Handangel. Sie legen eine zweite aus. Wie ist das zu bewerten?
    right: Als Verstoß gegen die Verordnung
    wrong:
      - Als erlaubt, wenn beide in Sicht sind
      - Als erlaubt beim Angeln auf Friedfische
    why: Es ist verboten, mehr oder andere Geräte einzusetzen, als der Erlaubnisschein zulässt.
    source: § 16 Abs. 1 Nr. 3 ThürFischAVO, Stand 02.07.2024 (maschinelle Abschrift Dritter)
  - id: 39
    text: Sie setzen in Thüringen eine untermaßige Bachforelle zurück. Was gilt für Ihre Fangkarte?
    right: Der Fisch wird als zurückgesetzt eingetragen
    wrong:
      - Der Fisch bleibt dort unerwähnt
      - Der Fisch wird wie ein entnommener eingetragen
    why: Die Fangkarte führt entnommene und zurückgesetzte Fische getrennt auf, jeweils mit Art, Zahl und Länge.
    source: § 9 ThürFischAVO, Stand 11.08.2020 (nichtamtlicher Auszug)
  - id: 40
    text: Ein Zwölfjähriger mit Thüringer Jugendfischereischein hat die Fischerprüfung bestanden. Was ändert sich dadurch für ihn?
    right: Er darf ohne Begleitung angeln
    wrong:
      - Er braucht keinen Erlaubnisschein mehr
      - Er erhält den Schein auf Lebenszeit
    why: Mit bestandener Prüfung entfällt die Pflicht zur Begleitung. Bis zum 14. Geburtstag bleibt es aber beim Jugendfischereischein.
    source: § 27 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
