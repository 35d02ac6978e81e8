number: 24
name: Landesrecht
questions:
  - id: 5
    text: Ab welchem Alter darf ein begleitetes Kind in Rheinland-Pfalz seinen Fang selbst abködern, betäuben und töten?
    right: Ab 10 Jahren
    wrong:
      - Ab 7 Jahren
      - Ab 13 Jahren
    why: Bis zum zehnten Geburtstag übernimmt die Begleitperson den Umgang mit dem lebenden Fisch.
    source: § 33 Abs. 4 LFischG RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 9
    text: Sie haben den Fischereischein und wollen an einem verpachteten See in Rheinland-Pfalz angeln. Was brauchen Sie außerdem?
    right: Einen Erlaubnisschein des Pächters
    wrong:
      - Eine Genehmigung der Kreisverwaltung
      - Eine Zustimmung des Fischereiaufsehers
    why: Der Fischereischein gibt kein Recht an einem bestimmten Gewässer. Dieses verschafft erst der Erlaubnisschein des Pächters oder Fischereiberechtigten.
    source: § 41 Abs. 1 LFischG RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 11
    text: Was muss in Rheinland-Pfalz hinter sich haben, wer zur Fischerprüfung zugelassen werden will?
    right: Einen Lehrgang zur Vorbereitung
    wrong:
      - Ein Jahr im Angelverein
      - Zehn bescheinigte Angeltage
    why: Ohne den Besuch eines Vorbereitungslehrgangs wird niemand zugelassen. Selbststudium oder Angelpraxis ersetzen ihn nicht.
    source: § 5 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 12
    text: Sie wohnen in einem rheinland-pfälzischen Landkreis und suchen die untere Fischereibehörde. Wohin wenden Sie sich?
    right: An die Kreisverwaltung
    wrong:
      - An das Forstamt
      - An den Landesfischereiverband
    why: In Landkreisen hat die Kreisverwaltung diese Aufgabe, in kreisfreien Städten die Stadtverwaltung.
    source: § 58 Abs. 3 LFischG RP, nichtamtliche Abschrift ohne Datum
  - id: 13
    text: Welche Rolle haben die Struktur- und Genehmigungsdirektionen in der Fischereiverwaltung von Rheinland-Pfalz?
    right: Sie sind obere Fischereibehörde
    wrong:
      - Sie sind oberste Fischereibehörde
      - Sie sind untere Fischereibehörde
    why: Sie stehen zwischen dem Ministerium als oberster Behörde und den Kreisen und kreisfreien Städten als unteren Behörden.
    source: § 58 Abs. 1 bis 3 LFischG RP, nichtamtliche Abschrift ohne Datum
  - id: 15
    text: Wozu dient in Rheinland-Pfalz das Fischereibuch?
    right: Es verzeichnet selbständige Fischereirechte
    wrong:
      - Es sammelt die Fangmeldungen der Angler
      - Es listet die bestandenen Prüfungen auf
    why: Das Fischereibuch ist ein Register für Fischereirechte, die nicht am Grundeigentum hängen. Geführt wird es von der oberen Fischereibehörde.
    source: § 1 Landesfischereiordnung RP, Stand 23.07.2024 (nichtamtliche Abschrift); Internetseite der SGD Nord
  - id: 16
    text: Welche Pflicht trägt in Rheinland-Pfalz, wer ein Fischereirecht besitzt?
    right: Einen artenreichen heimischen Bestand zu hegen
    wrong:
      - Jedes Frühjahr fangreife Fische einzusetzen
      - Jedem Bewerber einen Erlaubnisschein auszustellen
    why: Zum Recht auf den Fang gehört die nachhaltige Hege. Der Bestand soll zur Größe und Art des Gewässers passen.
    source: § 4 Abs. 1 LFischG RP, nichtamtliche Abschrift ohne Datum
  - id: 17
    text: Welche Tiere zählt das Fischereigesetz von Rheinland-Pfalz zu den „Fischen“?
    right: Muscheln und zehnfüßige Krebse
    wrong:
      - Frösche und Molche
      - Wasserschnecken und Libellenlarven
    why: Das Fischereirecht erfasst neben Fischen auch Neunaugen, zehnfüßige Krebse und Muscheln. Das Gesetz fasst sie unter einem Begriff zusammen.
    source: § 4 Abs. 1 und 2 LFischG RP, nichtamtliche Abschrift ohne Datum
  - id: 18
    text: Was kennzeichnet in Rheinland-Pfalz ein geschlossenes Gewässer im Sinne des Fischereigesetzes?
    right: Fische können nicht zu- oder abwandern
    wrong:
      - Das Ufer ist ringsum eingezäunt
      - Das Angeln ist dort ganzjährig untersagt
    why: Es kommt auf den fehlenden Fischwechsel an, nicht auf Zäune. Außerdem muss das volle Fischereirecht in einer Hand liegen.
    source: § 2 Abs. 1 LFischG RP, Stand 14.07.2015 (nichtamtliche Abschrift)
  - id: 19
    text: Welches Ufergrundstück dürfen Sie in Rheinland-Pfalz aufgrund des Betretungsrechts zum Angeln nutzen?
    right: Das Ufer eines Campingplatzes
    wrong:
      - Den Hof eines Wohnhauses
      - Das Betriebsgelände eines Sägewerks
    why: Wohn- und Hofbereiche sowie Gewerbeanlagen sind vom Betretungsrecht ausgenommen. Für Campingplätze gilt diese Ausnahme nicht.
    source: § 23 Abs. 3 LFischG RP, nichtamtliche Abschrift ohne Datum
  - id: 20
    text: Wer trägt in Rheinland-Pfalz das Risiko, wenn ein Angler zum Fischen eine fremde Uferböschung betritt?
    right: Der Angler selbst
    wrong:
      - Der Eigentümer des Ufers
      - Das Land
    why: Das Gesetz gestattet das Betreten von Ufern, Inseln und Wasserbauwerken zum Fischen, aber auf eigene Gefahr.
    source: § 23 Abs. 1 LFischG RP, nichtamtliche Abschrift ohne Datum
  - id: 21
    text: Ein Gewässer in Rheinland-Pfalz ist allein über fremdes Land erreichbar, und der Eigentümer lehnt jede Einigung ab. Was kann der Fischereipächter tun?
    right: Einen Zugang bei der Fischereibehörde beantragen
    wrong:
      - Den kürzesten Weg eigenmächtig benutzen
      - Sich vom Aufseher einen Weg zuweisen lassen
    why: Die Fischereibehörde kann auf Antrag bestimmen, wo und in welchem Umfang das Land betreten werden darf. Sie setzt auch die Entschädigung fest.
    source: § 23 Abs. 4 LFischG RP, nichtamtliche Abschrift ohne Datum
  - id: 22
    text: Wann ruht an Rhein und Lahn in Rheinland-Pfalz wegen der Frühjahrsschonzeit das Spinnfischen?
    right: Vom 15. April bis 31. Mai
    wrong:
      - Vom 15. März bis 30. April
      - Vom 1. Mai bis 15. Juni
    why: Die Frühjahrsschonzeit beginnt Mitte April und endet mit dem Mai. Sie gilt für die in der Verordnung aufgezählten Gewässer.
    source: § 18 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 23
    text: Welcher künstliche Köder bleibt in Rheinland-Pfalz während der Frühjahrsschonzeit erlaubt?
    right: Die Kunstfliege
    wrong:
      - Der Gummifisch
      - Der kleine Spinner
    why: Mit der Handangel darf weiter gefischt werden. Von den Kunstködern ist in dieser Zeit aber einzig die Fliege zugelassen.
    source: § 18 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 24
    text: Was bedeutet die Winterschonzeit an einem offenen Forellenbach in Rheinland-Pfalz grundsätzlich?
    right: Jeder Fischfang ruht, auch das Angeln
    wrong:
      - Netze sind verboten, Angeln bleibt frei
      - Kunstköder sind verboten, Würmer erlaubt
    why: Die Winterschonzeit sperrt das Gewässer für alle Fangarten. Sie betrifft die offenen Gewässer, für die keine Frühjahrsschonzeit gilt.
    source: § 19 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 25
    text: An welchem Tag setzt in Rheinland-Pfalz die Winterschonzeit ein?
    right: Am 15. Oktober
    wrong:
      - Am 15. November
      - Am 1. Dezember
    why: Sie beginnt am 15. Oktober und dauert bis zum 15. März.
    source: § 19 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 36
    text: Bis zu welchem Punkt wird ein Fisch in Rheinland-Pfalz von der Kopfspitze aus gemessen?
    right: Bis zur äußersten Spitze der Schwanzflosse
    wrong:
      - Bis zur Gabelung der Schwanzflosse
      - Bis zum Ansatz der Schwanzflosse
    why: Maßgeblich ist der längste Teil der Schwanzflosse. Die Flosse zählt also vollständig mit.
    source: § 17 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 37
    text: An der Sieg in Rheinland-Pfalz geht Ihnen ungewollt ein Lachs an den Haken. Er ist unverletzt. Was tun Sie?
    right: Ihn sofort vorsichtig zurücksetzen
    wrong:
      - Ihn für die Fischereibehörde hältern
      - Ihn entnehmen und den Fang melden
    why: Für den Lachs besteht ein Fangverbot. Solche Fische kommen ohne Verzug und behutsam zurück, wenn sie überleben können.
    source: § 20 Abs. 2, § 23 Abs. 1 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 38
    text: Ein Angler will in Rheinland-Pfalz ein lebendes Rotauge als Hechtköder anbieten. Was sagt die Landesfischereiordnung dazu?
    right: Das ist verboten
    wrong:
      - Das ist mit Lippköderung erlaubt
      - Das ist in Baggerseen erlaubt
    why: Lebende Köderfische dürfen nicht zum Fang eingesetzt werden. Die Art der Anköderung ändert daran nichts.
    source: § 29 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 39
    text: Wie alt muss man in Rheinland-Pfalz mindestens sein, um an der Fischerprüfung teilzunehmen?
    right: 13 Jahre
    wrong:
      - 12 Jahre
      - 14 Jahre
    why: Zur Prüfung wird zugelassen, wer seinen 13. Geburtstag schon hinter sich hat.
    source: § 5 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 40
    text: Eine Anglerin mit Fischereischein will ihr Kind in Rheinland-Pfalz an ihrer Seite selbst angeln lassen. Ab welchem Alter sieht das Gesetz das vor?
    right: Ab 7 Jahren
    wrong:
      - Ab 9 Jahren
      - Ab 12 Jahren
    why: Vom siebten Geburtstag an dürfen Kinder angeln, wenn ein Erwachsener mit Fischereischein sie begleitet.
    source: § 33 Abs. 4 LFischG RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 41
    text: Sie fangen in Rheinland-Pfalz einen Fisch, dessen Art in keiner Artenliste der Landesfischereiordnung steht. Was verlangt die Verordnung?
    right: Ihn aus dem Gewässer zu entnehmen
    wrong:
      - Ihn sofort wieder freizulassen
      - Ihn in einen Teich umzusetzen
    why: Für Arten, die in diesen Listen fehlen, gilt eine Anlandepflicht. Der Fisch darf also nicht zurück ins Wasser.
    source: § 21 Satz 3 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
  - id: 42
    text: Ein Verein in Rheinland-Pfalz plant den Besatz seiner Flussstrecke. Welche Vorgabe macht das Fischereigesetz für die Fische?
    right: Sie müssen zu den heimischen Arten gehören
    wrong:
      - Sie müssen das Mindestmaß erreicht haben
      - Sie müssen einzeln markiert sein
    why: Besetzt werden darf allein mit heimischen Arten. Der Besatz muss außerdem zum Ertrag und zur Artengemeinschaft des Gewässers passen.
    source: § 4 Abs. 1 Satz 2 LFischG RP, nichtamtliche Abschrift ohne Datum
  - id: 43
    text: Welches dieser Gewässer behandelt das Fischereigesetz von Rheinland-Pfalz als stehendes Gewässer?
    right: Eine Talsperre
    wrong:
      - Einen Mühlgraben
      - Einen trägen Flusslauf
    why: Stehend sind Gewässer ohne ständigen natürlichen Abfluss an der Oberfläche und außerdem die Talsperren. Alle übrigen gelten als fließend.
    source: § 1 Abs. 2 LFischG RP, Stand 14.07.2015 (nichtamtliche Abschrift)
  - id: 44
    text: Welchen Teil der Breite eines offenen Gewässers darf ein fester Fischzaun in Rheinland-Pfalz im Regelfall höchstens versperren?
    right: Die Hälfte
    wrong:
      - Ein Viertel
      - Zwei Drittel
    why: Ständige Fangvorrichtungen müssen den Fischen mindestens die halbe Breite zum Wandern lassen. Gemessen wird bei Mittelwasser.
    source: § 47 Abs. 2 und 3 LFischG RP, nichtamtliche Abschrift ohne Datum
  - id: 45
    text: In welchem dieser Flüsse in Rheinland-Pfalz gilt die Artenschonzeit der Nase?
    right: In der Nahe
    wrong:
      - In der Mosel
      - In der Lahn
    why: Die Nase ist vom 15. März bis zum 30. April geschont. Ausgenommen sind Rhein, Mosel und Lahn.
    source: § 20 Abs. 1 Nr. 6 Landesfischereiordnung RP, Stand 11.02.2026 (maschinelle Abschrift Dritter)
