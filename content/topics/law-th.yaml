number: 25
name: Landesrecht
questions:
  - id: 1
    text: Der Thüringer Jugendfischereischein gilt bis zum 14. Geburtstag. Wann kann ein Kind ihn frühestens bekommen?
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
    text: Welchen Schein kann man in Thüringen ab 14 Jahren ohne Fischerprüfung lösen?
    right: Den Vierteljahresfischereischein
    wrong:
      - Den Jugendfischereischein
      - Den Fischereischein auf Lebenszeit
    why: Der Vierteljahresfischereischein gilt drei Monate und wird einmal im Kalenderjahr erteilt. Für die länger gültigen Scheine muss man die Prüfung bestehen.
    source: §§ 28, 29 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift); Mindestalter laut Gemeinde Hörselberg-Hainich, ohne Datum
  - id: 4
    text: Ihr Thüringer Vierteljahresfischereischein trägt kein Foto. Was brauchen Sie, damit er am Wasser gilt?
    right: Einen amtlichen Ausweis
    wrong:
      - Einen Vereinsausweis
      - Eine Kursbescheinigung
    why: Ohne Lichtbild lässt sich der Schein keiner Person zuordnen. Er gilt deshalb erst zusammen mit einem gültigen amtlichen Personaldokument.
    source: § 26 Abs. 2 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 5
    text: Wie behandelt Thüringen einen Fischereischein, den ein anderes Bundesland nach bestandener Prüfung erteilt hat?
    right: Wie einen Thüringer Fischereischein
    wrong:
      - Wie einen Vierteljahresfischereischein
      - Wie einen Erlaubnisschein
    why: Scheine anderer Länder sind gleichgestellt, wenn sie auf einer nachgewiesenen Qualifikation beruhen. Für Touristenscheine ohne Prüfung gilt das nicht.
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
    text: Für den ersten Fischereischein brauchen Sie in Thüringen das Zeugnis der Fischerprüfung. Welche Stelle stellt den Schein dann aus?
    right: Die Gemeinde Ihres Hauptwohnsitzes
    wrong:
      - Das Landratsamt Ihres Heimatkreises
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
    text: Ein Angler legt in Thüringen den Erlaubnisschein vom vorletzten Jahr vor. Warum kann der nicht mehr gelten?
    right: Er deckt längstens ein Kalenderjahr ab
    wrong:
      - Er deckt längstens ein Vierteljahr ab
      - Er erlischt mit jeder Hechtschonzeit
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
    text: Ein Aufseher oder ein Bediensteter der Fischereibehörde verlangt in Thüringen ohne besonderen Anlass Ihren Erlaubnisschein. Womit erfüllen Sie Ihre Pflicht?
    right: Ich gebe ihm den Schein zur Einsicht in die Hand
    wrong:
      - Ich nenne ihm die Nummer und den Aussteller
      - Ich reiche den Schein binnen einer Woche im Amt nach
    why: Fischereischein und Erlaubnisschein müssen beim Angeln dabei sein. Für die Kontrolle braucht es keinen Verdacht.
    source: § 14 Abs. 1, § 26 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift); amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher
  - id: 13
    text: Wer darf sich in Thüringen außer Aufsicht und Fischereibehörde Ihren Fischereischein zeigen lassen?
    right: Der Fischereipächter des Gewässers
    wrong:
      - Jeder andere Angler am selben Gewässer
      - Jeder Anwohner der Uferstraße
    why: Auch Fischereiberechtigte und Fischereipächter dürfen den Schein verlangen. Andere Angler oder Anwohner haben dieses Recht nicht.
    source: § 26 Abs. 1 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 14
    text: Welche Pflicht bringt das Fischereirecht in Thüringen mit sich?
    right: Den Fischbestand zu hegen
    wrong:
      - Die Uferwege instand zu halten
      - Den Wasserstand zu regeln
    why: Die Hege ist Recht und Pflicht zugleich. Der Bestand ist passend zum ökologischen Zustand des Gewässers zu erhalten und aufzubauen.
    source: § 2 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 15
    text: Wie ordnet das Thüringer Fischereigesetz Muscheln und Krebse ein?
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
    text: Was gilt in Thüringen in einem Fischweg, solange die Behörde keine Ausnahme zugelassen hat?
    right: Jeder Fang ist dort untersagt
    wrong:
      - Fliegenfischen ist dort gestattet
      - Tagsüber darf dort geangelt werden
    why: Fischtreppen und andere Fischwege sind für jede Fangmethode gesperrt. Ausnahmen gibt es im Einzelfall für Wissenschaft und Fischereiwirtschaft.
    source: § 43 Abs. 1 und 3 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 18
    text: Was ist in Thüringen ebenso verboten wie der Fischfang mit Sprengstoff, Gift oder Betäubungsmitteln?
    right: Fische mit einem Scheinwerfer anlocken
    wrong:
      - Fische mit Maden und Mais anfüttern
      - Bisse mit einem Glöckchen anzeigen lassen
    why: Künstliches Licht zählt zu den verbotenen Fangmitteln. Gemeint ist Licht, das Fische anlocken soll.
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
    text: Welche Veranstaltung darf ein Thüringer Verein auch nach einer Anzeige bei der Behörde nicht abhalten?
    right: Ein Wettfischen
    wrong:
      - Ein Hegefischen
      - Ein Castingturnier
    why: Thüringen untersagt alle Angelveranstaltungen, die den Charakter eines Wettbewerbs haben. Eine Anzeige ändert daran nichts.
    source: § 35 Abs. 5 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 21
    text: Ein lebender Köderfisch ist in Thüringen verboten, ein lebender Wurm nicht. Woran entscheidet sich, ob ein Tier unter das Verbot fällt?
    right: Ob es ein Wirbeltier ist
    wrong:
      - Ob es ständig im Wasser lebt
      - Ob es einer heimischen Art angehört
    why: Lebende Wirbeltiere wie Fische oder Frösche dürfen nicht an den Haken. Würmer und Maden erfasst dieses Verbot nicht.
    source: § 35 Abs. 6 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 33
    text: Ein Angler in Thüringen will einen untermaßigen Hecht im Nachbarteich heranwachsen lassen. Was verlangt die Verordnung stattdessen?
    right: Er kommt sofort behutsam in dasselbe Gewässer zurück
    wrong:
      - Er bleibt bis zum Ende des Angeltags im Setzkescher
      - Er wird dem Fischereiberechtigten lebend übergeben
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
    text: Bei einer Kontrolle an einer Thüringer Talsperre soll ein Zanderangler die Herkunft seiner toten Plötze nennen. Bei welcher Antwort ist der Köder zulässig?
    right: Aus dieser Talsperre selbst
    wrong:
      - Aus einem Bach desselben Landkreises
      - Aus dem eigenen Gartenteich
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
  - id: 70
    text: Drei Angler wollen in Thüringen an dieselbe Stelle. Wer hat den Vorrang?
    right: Wer als Erster dort war
    wrong:
      - Wer am längsten im Verein ist
      - Wer am Vortag angefüttert hat
    why: Der Erlaubnisschein gilt für das Gewässer und reserviert keinen Platz. Auch eigene Vorarbeit begründet keinen Anspruch.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 71
    text: Ein Thüringer Angler nutzt sein Uferbetretungsrecht, das auch Inseln, Brücken, Wehre und Schleusen umfasst, und stürzt. Wer trägt das Risiko?
    right: Er selbst, er geht auf eigene Gefahr
    wrong:
      - Der Eigentümer des Grundstücks
      - Der Aussteller des Erlaubnisscheins
    why: Das Uferbetretungsrecht besteht kraft Gesetzes und dient allein der Fischerei. Öffentlich-rechtliche Verbote gehen ihm vor, und zum Befahren berechtigt es nicht.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 72
    text: Sie gehen mit Erlaubnisschein an einem Thüringer Fluss entlang. An welchen Ufergrundstücken müssen Sie einen Umweg machen?
    right: An Haus, Hof und Gewerbeanlagen
    wrong:
      - An Wiesen, Äckern und Waldstücken
      - An Inseln, Buhnen und Kiesbänken
    why: Gebäude, der Wohn- und Hofbereich und Betriebsgelände bleiben geschützt. Dasselbe gilt für dauerhaft eingefriedete Grundstücke.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 73
    text: Am Ufer eines Thüringer Flusses liegen eine umzäunte Viehweide und ein Campingplatz. Auf welchem Grundstück dürfen Sie als berechtigter Angler ans Ufer?
    right: Auf beiden, das Betretungsrecht gilt auch dort
    wrong:
      - Allein auf der Weide, solange kein Vieh dort steht
      - Auf keinem, denn jeder Zaun sperrt Angler aus
    why: Ein Weidezaun soll Tiere halten und zählt nicht als Einfriedung. Auch über einen Campingplatz darf der Angler ans Ufer.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 74
    text: Ein Angler mit Erlaubnisschein bringt in Thüringen einen Freund mit, der bloß den Fischereischein hat. Wer kann sich auf das Uferbetretungsrecht berufen?
    right: Allein der mit Erlaubnisschein
    wrong:
      - Beide, weil sie Fischereischeine haben
      - Keiner von beiden
    why: Das Recht hängt an der Erlaubnis, in genau diesem Gewässer zu fischen. Begleiter eines Anglers haben es nicht.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 75
    text: Welche der sonst erlaubten Angelmethoden stehen einem Kind mit Thüringer Jugendfischereischein offen?
    right: Alle, auch die auf Raubfische
    wrong:
      - Allein das Stippen auf Weißfische
      - Alle außer dem Spinnfischen
    why: Der Jugendfischereischein schränkt die Methode nicht ein. Ohne Prüfung muss aber ein Erwachsener mit Fischereischein dabei sein.
    source: § 27 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift); amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher
  - id: 76
    text: Ein Aquarianer holt in Thüringen Wasserflöhe, Laich und ungeschützte Wasserpflanzen aus einem See und bekommt Ärger. Was hat ihm gefehlt?
    right: Die Zustimmung des Fischereiberechtigten
    wrong:
      - Ein gültiger Fischereischein seiner Gemeinde
      - Eine Anzeige bei der unteren Wasserbehörde
    why: Nahrung, Nachwuchs und Deckung der Fische sind kein Allgemeingut. Das gilt auch für Wasserflöhe als Aquarienfutter.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 77
    text: Unter welches Gesetz fallen in Thüringen Wasserflöhe und anderes Zooplankton?
    right: Unter das Fischereigesetz
    wrong:
      - Unter das Landesjagdgesetz
      - Unter kein Gesetz, sie sind frei
    why: Als Fischnährtiere gehören sie zum Fischereirecht. Für Lurche und Vögel am selben Gewässer gilt das nicht.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 78
    text: Ein Gastangler hat in Thüringen seinen Fischereischein dabei. Was muss er außerdem mitführen und vorzeigen, um angeln zu dürfen?
    right: Den Erlaubnisschein
    wrong:
      - Das Prüfungszeugnis
      - Einen Vereinsausweis
    why: Der Fischereischein belegt die Sachkunde, der Erlaubnisschein das Recht am Gewässer. Keines der beiden Papiere genügt allein.
    source: § 14 Abs. 1, § 26 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 79
    text: Auch Vereinsmitglieder brauchen in Thüringen am Vereinsgewässer einen Erlaubnisschein. Wer darf ohne ihn angeln?
    right: Der Fischereiberechtigte selbst
    wrong:
      - Der Inhaber eines Scheins auf Lebenszeit
      - Der Anwohner des Gewässers
    why: Eine Erlaubnis braucht, wer ein fremdes Fischereirecht nutzt. Pächter ist der Verein, nicht das einzelne Mitglied.
    source: § 14 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift); amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher
  - id: 80
    text: Ein Thüringer Verein pachtet einen Bach mündlich für fünf Jahre. Welche beiden Vorgaben verfehlt er?
    right: Schriftform und mindestens zwölf Jahre Laufzeit
    wrong:
      - Einen Notar und mindestens 20 Jahre Laufzeit
      - Zwei Zeugen und höchstens drei Jahre Laufzeit
    why: Die lange Pachtzeit soll eine dauerhafte Hege lohnend machen. Laut Fragenkatalog geht der Vertrag binnen 14 Tagen zur Genehmigung an die untere Fischereibehörde.
    source: § 13 ThürFischG laut einem Musterpachtvertrag ohne Datum; amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher
  - id: 81
    text: Wer muss in Thüringen beim Angeln stets einen gültigen Fischereischein haben?
    right: Jeder, auch Eigentümer und Pächter
    wrong:
      - Jeder außer dem Eigentümer des Gewässers
      - Jeder außer den Gästen eines Pächters
    why: Das eigene oder gepachtete Fischereirecht erspart den Erlaubnisschein. Den Fischereischein ersetzt es nicht.
    source: § 26 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 82
    text: Wovon hängt ab, ob Sie mit Ihrem Thüringer Fischereischein in einem anderen Bundesland angeln können?
    right: Vom Fischereigesetz jenes Landes
    wrong:
      - Von einem Stempel Ihrer Heimatgemeinde
      - Von der Restlaufzeit des Scheins
    why: Jedes Land bestimmt selbst, welche Scheine es anerkennt. Nach bestandener Prüfung ist das bei Gästen die Regel.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 83
    text: Das Land Thüringen verlangt für den Zander 45 cm. Welches Maß kann ein Fischereiberechtigter stattdessen vorschreiben?
    right: 50 cm
    wrong:
      - 40 cm
      - 35 cm
    why: Für sein Gewässer darf er ein Mindestmaß heraufsetzen. Unter den Wert der Verordnung darf er nicht gehen.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 84
    text: Ein Aufseher trifft Sie mit Angelgerät an einem Thüringer See, für den Sie keine Erlaubnis haben. Bei welchem Befund lässt er Sie ziehen?
    right: Verpackt und nicht fangbereit
    wrong:
      - Fertig montiert, aber ohne Köder
      - Beködert, aber noch nicht ausgeworfen
    why: An fremden Gewässern darf Angelgerät nicht einsatzbereit sein. Zerlegt im Futteral ist der Transport erlaubt.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 85
    text: Welche sonst verbotene Fangart kann in Thüringen für besondere Zwecke unter Auflagen genehmigt werden?
    right: Die Elektrofischerei
    wrong:
      - Das Fischen mit Sprengstoff
      - Das Wettfischen um Preise
    why: Mit Strom wird etwa gefischt, um Bestände zu untersuchen. Nötig sind eine behördliche Genehmigung und ausgebildetes Personal.
    source: § 35 ThürFischG, nichtamtliche Abschrift ohne Datum; amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher
  - id: 86
    text: Wer wacht in Thüringen am Wasser darüber, dass die Vorschriften des Fischereirechts befolgt werden?
    right: Der Fischereiaufseher
    wrong:
      - Der Fischereibeirat
      - Der Gewässerwart des Vereins
    why: Aufseher kontrollieren Papiere, Gerät und Fang. Erlaubnisscheine auszugeben oder Regeln zu erlassen, gehört nicht zu ihrem Amt.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 87
    text: Was darf sich ein Thüringer Fischereiaufseher außer den Papieren ansehen, auch wenn er ehrenamtlich tätig ist?
    right: Fang, Gerät und Behälter, auch in Boot und Auto
    wrong:
      - Fang und Gerät, aber nichts in Boot oder Auto
      - Wohnung, Keller und Gefriertruhe des Anglers
    why: Ohne diesen Blick ließen sich Maße, Schonzeiten und Fangmittel nicht prüfen. Der Angler muss alles auf Verlangen vorzeigen.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 88
    text: Ein Thüringer Müller kündigt dem Fischereiberechtigten erst am Vorabend an, dass er den Stau ablässt. Welche Frist hat er versäumt?
    right: 10 Tage
    wrong:
      - 3 Tage
      - 30 Tage
    why: Wer ablassen darf, muss es rechtzeitig ankündigen. So bleibt Zeit, die Fische zu bergen.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 89
    text: Wie heißt in Thüringen eine geschützte Strecke, in der Fische in Ruhe ihre Eier ablegen und die Brut heranwächst?
    right: Laichschongebiet
    wrong:
      - Winterlager
      - Eigenfischereibezirk
    why: Solche Strecken sind die Kinderstube des Gewässers. Fischfang und Störungen können dort untersagt sein.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 90
    text: Was regelt in Thüringen die Ausführungsverordnung zum Fischereigesetz, die frühere Fischereiverordnung?
    right: Schonzeiten, Zurücksetzen und Angelgerät
    wrong:
      - Kartenpreise, Beiträge und Arbeitsstunden
      - Wasserentnahme, Abwasser und Hochwasserschutz
    why: Die Einzelheiten des Angelns stehen nicht im Gesetz, sondern in der Verordnung. Ältere Prüfungsfragen nennen sie noch Thüringer Fischereiverordnung.
    source: §§ 1, 6, 16 ThürFischAVO, Stand 02.07.2024 (maschinelle Abschrift Dritter)
  - id: 91
    text: Wie alt muss nach dem Thüringer Fragenkatalog ein zuverlässiger Inhaber des Fischereischeins sein, um Aufseher zu werden?
    right: Mindestens 21 Jahre
    wrong:
      - Mindestens 16 Jahre
      - Mindestens 25 Jahre
    why: Der Katalog verlangt außerdem genug Zeit für das Amt und schließt Vorbestrafte aus. Er ist älter als die heutige Verordnung, die davon abweichen kann.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 92
    text: Ein Thüringer Angler hat zwei Friedfischangeln ausgelegt. Was darf er zusätzlich einsetzen?
    right: Keine weitere Angel
    wrong:
      - Eine dritte Friedfischangel
      - Eine Raubfischangel
    why: Mit zwei Handangeln ist die Obergrenze erreicht. Der Erlaubnisschein kann weniger zulassen.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 93
    text: Was gilt in Thüringens natürlichen Gewässern für Graskarpfen, Galizische und Amerikanische Krebse und andere fremde Arten?
    right: Sie dürfen nicht ausgesetzt werden
    wrong:
      - Sie dürfen frei besetzt werden
      - Sie dürfen nicht gefangen werden
    why: Nicht heimische Arten können heimische verdrängen oder Krankheiten einschleppen. Das Verbot erfasst auch ihren Laich.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 94
    text: Wo dürfen in Thüringen auch nicht heimische Fische eingesetzt werden?
    right: In Teichen und Becken der Berufsfischerei
    wrong:
      - In Baggerseen, die keinen Abfluss haben
      - In Altarmen, die ein Verein gepachtet hat
    why: Aus abgesperrten Zuchtanlagen sollen die Tiere nicht ins freie Gewässer gelangen. Deshalb darf ein Betrieb dort etwa Regenbogenforellen halten.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 95
    text: Ein Fischereirecht erfasst einen schmalen Thüringer Bach in ganzer Breite auf zwei Kilometern oder einem halben Hektar. Was bildet es damit?
    right: Einen Eigenfischereibezirk
    wrong:
      - Einen Fischschonbezirk
      - Eine Fischereigenossenschaft
    why: Bei Gewässern unter sieben Metern Breite genügt eine der beiden Größen. Bei breiteren müssen es zwei Kilometer sein.
    source: § 18 Abs. 1 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 96
    text: Ein Urlauber mit Thüringer Vierteljahresfischereischein bittet um einen Erlaubnisschein. Wer hat dabei das letzte Wort?
    right: Der Fischereiberechtigte oder Pächter
    wrong:
      - Der Landesanglerverband für alle Gewässer
      - Der Fischereiaufseher vor Ort
    why: Auf einen Erlaubnisschein besteht kein Anspruch. Manche Vereine geben ihn an Angler ohne Prüfung nicht aus.
    source: § 14 Abs. 1 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 97
    text: Warum sind Speere, Spieße und Harpunen in Thüringen zum Fischfang verboten?
    right: Sie zählen zu den verletzenden Geräten
    wrong:
      - Sie sind Berufsfischern vorbehalten
      - Sie beschädigen den Gewässergrund
    why: Das Gesetz untersagt jedes Gerät, das Fische verwundet. Die einzige Ausnahme ist der Angelhaken.
    source: § 35 Abs. 1 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 98
    text: Was gilt in Thüringen für ablassbare Fischteiche und Fischbehälter, auch wenn sie nur zeitweise Wasser führen?
    right: Das Fischereigesetz erfasst sie wie Bäche und Seen
    wrong:
      - Das Fischereigesetz erfasst sie erst ab einem Hektar
      - Das Fischereigesetz erfasst sie überhaupt nicht
    why: Das Gesetz regelt Fischerei und Fischhaltung in natürlichen wie künstlichen Gewässern. Auf eine Verbindung zu einem Bach kommt es nicht an.
    source: § 1 Abs. 1 ThürFischG, Stand 18.12.2018 (nichtamtliche Abschrift)
  - id: 99
    text: Welchen Nachweis legen Sie in Thüringen dem Antrag auf Zulassung zur Fischerprüfung bei?
    right: Den über einen Vorbereitungslehrgang
    wrong:
      - Den über ein Jahr in einem Angelverein
      - Den über zehn begleitete Angeltage
    why: Ohne anerkannten Lehrgang wird niemand zugelassen. Allein zu Hause zu lernen, reicht dafür nicht.
    source: Bekanntmachung des Landkreises Schmalkalden-Meiningen zur Fischerprüfung 2025
  - id: 100
    text: Wonach muss sich in Thüringen jeder Besatz richten, der ohne Genehmigung erfolgt?
    right: Nach dem Hegeziel
    wrong:
      - Nach dem Kartenverkauf
      - Nach den Vorjahresfängen
    why: Art und Menge der Satzfische müssen zum Gewässer passen. Auch der Pächter darf nicht einsetzen, was er will.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 101
    text: Ein Angler in Thüringen misst von der Kopfspitze bis zur letzten Schuppe. Was hat er vergessen?
    right: Die Schwanzflosse zählt bis zu ihrem Ende mit
    wrong:
      - Die Schwanzflosse zählt bis zu ihrer Gabel mit
      - Der Kopf zählt erst ab dem Kiemendeckel mit
    why: Die Flosse zählt mit und bleibt dabei natürlich ausgebreitet. Erst wenn diese Länge das Mindestmaß erreicht, darf der Fisch entnommen werden.
    source: § 1 Abs. 2 ThürFischAVO, Stand 02.07.2024 (maschinelle Abschrift Dritter)
  - id: 102
    text: Wie heißen die Regeln, die ein Thüringer Verein allein für seine eigenen Angelgewässer aufstellt?
    right: Gewässerordnung
    wrong:
      - Fischereiverordnung
      - Prüfungsordnung
    why: Darin stehen etwa Fangmengen, Sperrstrecken und erlaubte Köder. An den Gewässern anderer Berechtigter gelten deren eigene Regeln.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 103
    text: Was erlaubt die Fischnacheile dem Fischereiberechtigten eines Thüringer Flusses?
    right: Bei Hochwasser auf überflutetem Land zu fischen
    wrong:
      - Einem gehakten Fisch in die Nachbarstrecke zu folgen
      - Nach Beginn der Schonzeit eine Woche weiterzufischen
    why: Der Fischereiberechtigte darf seinen Fischen im Rahmen des Gesetzes folgen, wenn der Fluss über die Ufer tritt.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 104
    text: Was ist dem Eigentümer einer überfluteten Wiese in Thüringen untersagt, wenn das Hochwasser fällt?
    right: Den Fischen den Rückweg zu versperren
    wrong:
      - Die Wiese vor Ablauf einer Woche zu mähen
      - Das Wasser zum Fluss hin ablaufen zu lassen
    why: Die Fische müssen in ihr Gewässer zurückkehren können. Rechen oder Netze in den Gräben sind deshalb verboten.
    source: § 52 Abs. 1 Nr. 6 ThürFischG, nichtamtliche Abschrift ohne Datum; amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher
  - id: 105
    text: Wie lässt Thüringen das Hältern geangelter Fische im Setzkescher zu?
    right: So kurz wie möglich im Fanggewässer
    wrong:
      - Bis zu drei Tage im Fanggewässer
      - Über Nacht in einem beliebigen Gewässer
    why: Das Hältern ist erlaubt, aber an Bedingungen gebunden. Wer einen Fisch gehältert hat, darf ihn nicht mehr zurücksetzen.
    source: § 24 ThürFischAVO, Stand 02.07.2024 (maschinelle Abschrift Dritter); amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher
  - id: 106
    text: Warum scheidet in Thüringen ein Drahtkorb als Setzkescher aus?
    right: Vorgeschrieben ist knotenfreies Textil
    wrong:
      - Vorgeschrieben ist fester Kunststoff
      - Vorgeschrieben ist geknotetes Garn
    why: Draht und Knoten scheuern Schleimhaut und Schuppen ab. Außerdem muss das Netz den Fischen genug Raum lassen.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 107
    text: Welche Aufgabe haben in Thüringen die Landratsämter und die Verwaltungen der kreisfreien Städte?
    right: Sie sind untere Fischereibehörde
    wrong:
      - Sie sind oberste Fischereibehörde
      - Sie sind Fischereigenossenschaft
    why: Sie nehmen die Fischerprüfung ab und erhalten die Anzeige von Hegefischen. Oberste Fischereibehörde ist das Ministerium.
    source: portal-fischerei.de, ohne Datum; § 35 Abs. 4 ThürFischG, nichtamtliche Abschrift ohne Datum
  - id: 108
    text: Was muss ein Thüringer Pächter tun, wenn er Fische eingesetzt hat?
    right: Den Besatz nachweisbar aufzeichnen
    wrong:
      - Jeden Satzfisch einzeln markieren
      - Den Besatz öffentlich aushängen
    why: Aus den Aufzeichnungen muss hervorgehen, was ins Gewässer gekommen ist. Sie sind Pflicht und keine bloße Vereinsstatistik.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 109
    text: Womit belegt ein Thüringer Fischereiaufseher heute bei der Kontrolle sein Amt?
    right: Mit dem Ausweis der Fischereibehörde
    wrong:
      - Mit einer Kennmarke aus Metall
      - Mit seinem Vereinsausweis
    why: Die Kennmarken wurden mit der Verordnung von 2020 abgeschafft. Ältere Prüfungsfragen erwarten noch die Antwort „Ausweis und Kennmarke“.
    source: Mitteilung des Landratsamts Gotha zur ThürFischAVO von 2020, laut Thüringischer Landeszeitung
  - id: 110
    text: Wodurch kann das Eisangeln an einem Thüringer See ausgeschlossen sein?
    right: Durch örtliche Regeln
    wrong:
      - Durch ein landesweites Verbot
      - Durch das Tierschutzgesetz
    why: Das Land selbst verbietet es nicht. Sehen Sie vorher in Erlaubnisschein und Gewässerordnung nach.
    source: Amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher; Vorschrift nicht eingesehen
  - id: 111
    text: Welche Fische dürfen in Thüringen nicht in den Setzkescher?
    right: Forellen und andere Salmoniden
    wrong:
      - Plötzen und andere Weißfische
      - Karpfen und Schleien
    why: Lachsartige brauchen viel Sauerstoff und vertragen die Enge schlecht. Wer sie behalten will, tötet sie gleich nach dem Fang.
    source: § 24 ThürFischAVO, Stand 02.07.2024 (maschinelle Abschrift Dritter); amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher
  - id: 112
    text: Wie nennt das Thüringer Recht die Länge, von der an man einen Fisch behalten darf?
    right: Mindestmaß
    wrong:
      - Gardemaß
      - Fanglimit
    why: Kürzere Fische heißen untermaßig und müssen zurück. Wie viele Fische man behalten darf, regelt dagegen das Fanglimit.
    source: § 1 Abs. 1 ThürFischAVO, Stand 11.08.2020 (nichtamtliche Abschrift)
