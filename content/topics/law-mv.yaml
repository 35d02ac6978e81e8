number: 26
name: Landesrecht
questions:
  - id: 1
    text: Ab welchem Alter besteht in Mecklenburg-Vorpommern die Pflicht, zum Angeln einen Fischereischein zu haben?
    right: Ab 14 Jahren
    wrong:
      - Ab 12 Jahren
      - Ab 16 Jahren
    why: Die Fischereischeinpflicht beginnt mit dem 14. Geburtstag. Eine Erlaubnis für das Gewässer ist davon unabhängig nötig.
    source: §§ 6, 7 Abs. 1 LFischG M-V, Stand 08.07.2026 (maschinelle Abschrift Dritter)
  - id: 3
    text: Welche Laufzeit hat der Fischereischein, den Sie in Mecklenburg-Vorpommern nach der Prüfung erhalten?
    right: Er gilt auf Lebenszeit
    wrong:
      - Er gilt zehn Jahre lang
      - Er gilt fünf Jahre lang
    why: Der reguläre Schein muss nicht verlängert werden. Ein Ablaufdatum hat allein der ausdrücklich befristete Fischereischein.
    source: § 7 Abs. 2 und 3 LFischG M-V, Stand 08.07.2026 (maschinelle Abschrift Dritter)
  - id: 4
    text: Ein Urlauber ohne Prüfung löst in Mecklenburg-Vorpommern den Touristenfischereischein. Wie viele Tage am Stück gilt dieser ohne Verlängerung höchstens?
    right: 28 Tage
    wrong:
      - 14 Tage
      - 21 Tage
    why: Der befristete Schein deckt bis zu 28 zusammenhängende Tage ab. Er lässt sich im selben Kalenderjahr verlängern.
    source: Internetseiten der Stadt Stavenhagen und portal-fischerei.de, ohne Datum
  - id: 5
    text: Was muss ein Erwachsener in Mecklenburg-Vorpommern beim Angeln zusammen mit dem Fischereischein bei sich tragen?
    right: Einen Nachweis seiner Identität
    wrong:
      - Das Zeugnis seiner Prüfung
      - Einen Abdruck des Fischereigesetzes
    why: Zum Fischereischein gehört der Personalausweis oder ein anderer Identitätsnachweis. Unter 16 Jahren genügt ein Schülerausweis.
    source: § 7 Abs. 1 LFischG M-V, Stand 08.07.2026 (maschinelle Abschrift Dritter)
  - id: 7
    text: Für welchen Zeitraum zahlen Angler in Mecklenburg-Vorpommern die Fischereiabgabe?
    right: Für das Kalenderjahr
    wrong:
      - Für zwölf Monate ab Kauf
      - Für jeweils ein Quartal
    why: Die Abgabe gilt für das Kalenderjahr, gleich wann sie gezahlt wurde. Der Nachweis muss beim Angeln dabei sein.
    source: § 9 Abs. 1 und 2 LFischG M-V, Stand 08.07.2026 (maschinelle Abschrift Dritter)
  - id: 8
    text: Von wem stammt in Mecklenburg-Vorpommern die Erlaubnis, in einem bestimmten See zu angeln?
    right: Vom Fischereiberechtigten des Sees
    wrong:
      - Vom Ordnungsamt des Wohnorts
      - Von der Wasserschutzpolizei
    why: Wer nicht selbst fischereiberechtigt ist, braucht eine auf ihn ausgestellte Erlaubnis des Berechtigten. Sie darf auch elektronisch sein.
    source: § 6 LFischG M-V, Stand 08.07.2026 (maschinelle Abschrift Dritter)
  - id: 9
    text: Welche Stelle ist in Mecklenburg-Vorpommern die obere Fischereibehörde?
    right: Das Landesamt LALLF in Rostock
    wrong:
      - Der Landesanglerverband in Görslow
      - Das Ministerium in Schwerin
    why: Obere Fischereibehörde ist das Landesamt für Landwirtschaft, Lebensmittelsicherheit und Fischerei. Über ihm steht das Ministerium als oberste Behörde.
    source: Internetseiten des LALLF und portal-fischerei.de, ohne Datum
  - id: 10
    text: Ein Fischereiaufseher in Mecklenburg-Vorpommern hat Ihre Papiere geprüft und will nun in den Fischeimer sehen. Was gilt?
    right: Ich muss ihm Behälter und Fang vorlegen
    wrong:
      - Ich darf auf einem Durchsuchungsbeschluss bestehen
      - Ich darf warten, bis die Polizei kommt
    why: Die Kontrolle umfasst auch Fanggerät, Zubehör, Behälter und Fische. Alles ist auf Verlangen sofort vorzulegen.
    source: § 25 Abs. 3 LFischG M-V, nichtamtliche Abschrift ohne Datum
  - id: 11
    text: Welches Recht hat ein Fischereiaufseher in Mecklenburg-Vorpommern, wenn seine Aufgabe es erfordert?
    right: Eingezäunte Grundstücke zu betreten
    wrong:
      - Wohnungen zu durchsuchen
      - Mindestmaße vor Ort zu ändern
    why: Aufseher dürfen auch eingefriedete Grundstücke betreten. Außerdem dürfen sie Fahrzeuge auf und am Wasser kontrollieren.
    source: § 25 Abs. 2 LFischG M-V, nichtamtliche Abschrift ohne Datum
  - id: 12
    text: Jemand steht in Mecklenburg-Vorpommern mit fangbereiter Rute am See, hat aber noch nicht ausgeworfen. Wie wertet das Gesetz das?
    right: Als Ausübung der Fischerei
    wrong:
      - Als erlaubnisfreie Vorbereitung
      - Als Gemeingebrauch
    why: Schon wer fangbereites Gerät am oder auf dem Wasser dabeihat, fischt im Sinne des Gesetzes. Er braucht dann alle Papiere.
    source: § 11 Abs. 4 LFischG M-V, nichtamtliche Abschrift ohne Datum
  - id: 13
    text: Welches Gerät steht Anglern in Mecklenburg-Vorpommern neben der Handangel offen?
    right: Die Köderfischsenke
    wrong:
      - Die Aalreuse
      - Das kurze Stellnetz
    why: Ohne fischereiliche Berufsausbildung bleibt es bei Handangel und Senke. Die Senke darf höchstens 1,20 m mal 1,20 m groß sein.
    source: § 11 Abs. 1 und 2 LFischG M-V, nichtamtliche Abschrift ohne Datum
  - id: 14
    text: Welchen Köder verbietet das Fischereigesetz von Mecklenburg-Vorpommern den Anglern?
    right: Eine lebende Plötze
    wrong:
      - Einen toten Hering
      - Einen lebenden Wattwurm
    why: Lebende Köderfische sind untersagt. Ausnahmen kann es lediglich für die Berufsfischerei geben.
    source: § 12 Abs. 2 LFischG M-V, nichtamtliche Abschrift ohne Datum
  - id: 15
    text: Wann ist eine Angelveranstaltung in Mecklenburg-Vorpommern ein verbotenes Wettfischen?
    right: Wenn es allein um das beste Fangergebnis geht
    wrong:
      - Wenn mehr als zwanzig Angler zugleich teilnehmen
      - Wenn der Fang danach als Tierfutter verwertet wird
    why: Verboten sind Veranstaltungen, die bloß einen Sieger ermitteln und weder der Hege noch einer sinnvollen Verwertung dienen.
    source: § 12 Abs. 2 LFischG M-V, nichtamtliche Abschrift ohne Datum
  - id: 16
    text: Welches Gewässer zählt in Mecklenburg-Vorpommern fischereirechtlich zu den Küstengewässern?
    right: Das Achterwasser
    wrong:
      - Die Müritz
      - Der Kummerower See
    why: Zur Küste gehören neben der Ostsee auch Bodden, Haffe, Wieken, das Achterwasser und der Peenestrom. Dort gilt die Küstenfischereiverordnung.
    source: § 1 Abs. 2 LFischG M-V, Stand 24.06.2013 (nichtamtliche Abschrift)
  - id: 34
    text: Wie viele Handangeln darf eine Person in den Küstengewässern von Mecklenburg-Vorpommern höchstens gleichzeitig einsetzen?
    right: 3 Handangeln
    wrong:
      - 2 Handangeln
      - 4 Handangeln
    why: Erlaubt sind bis zu drei Handangeln und eine Köderfischsenke. Alle Geräte müssen ständig beaufsichtigt werden.
    source: § 9 KüFVO M-V, Stand 11.09.2026 (maschinelle Abschrift Dritter)
  - id: 35
    text: Wie viele Einfachhaken darf ein Heringspaternoster an der Küste von Mecklenburg-Vorpommern höchstens haben?
    right: 6 Haken
    wrong:
      - 4 Haken
      - 5 Haken
    why: Für Paternoster auf Hering und Makrele sind bis zu sechs Einfachhaken zugelassen.
    source: § 9 KüFVO M-V, Stand 11.09.2026 (maschinelle Abschrift Dritter)
  - id: 36
    text: Welchen Abstand halten Angler in den Küstengewässern von Mecklenburg-Vorpommern mindestens zu Reusen und Stellnetzen?
    right: 100 m
    wrong:
      - 50 m
      - 25 m
    why: Zu solchen Fanggeräten sind beim Angeln mindestens 100 m Abstand vorgeschrieben.
    source: § 9 KüFVO M-V, Stand 11.09.2026 (maschinelle Abschrift Dritter)
  - id: 37
    text: Sie angeln an der Küste von Mecklenburg-Vorpommern auf Hering. Welche Auflage macht die Küstenfischereiverordnung für den Fang?
    right: Er muss dem Eigenbedarf dienen
    wrong:
      - Er muss im Hafen gewogen werden
      - Er muss unter fünf Kilo bleiben
    why: Die Angelerlaubnis für Küstengewässer deckt allein den Eigenbedarf. Für den Handel darf damit nicht gefischt werden.
    source: § 9 KüFVO M-V, Stand 11.09.2026 (maschinelle Abschrift Dritter)
  - id: 39
    text: Sie wollen in Mecklenburg-Vorpommern auf dem Strelasund vom Boot aus angeln. Was muss dabei mit dem Boot geschehen?
    right: Es muss ankern oder am Treibanker driften
    wrong:
      - Es muss frei und ohne jeden Anker treiben
      - Es muss mit dem Motor in Fahrt bleiben
    why: Im Strelasund gilt beim Angeln ein Ankergebot, ebenso im Rassower Strom, im Wieker Bodden und in der Having. Driften ist dort mit Treibanker erlaubt.
    source: § 9 KüFVO M-V, Stand 11.09.2026 (maschinelle Abschrift Dritter)
  - id: 40
    text: Welcher Kunstköder ist nach dem Fischereigesetz von Mecklenburg-Vorpommern verboten?
    right: Ein Pilker mit starr befestigtem Drilling
    wrong:
      - Ein Blinker mit Drilling am Sprengring
      - Ein Gummifisch mit starrem Einzelhaken
    why: Kunstköder mit feststehendem Mehrfachhaken zählen zu den verletzenden Geräten. Man darf sie am Wasser nicht einmal fangbereit dabeihaben.
    source: § 12 Abs. 1 Nr. 1 LFischG M-V, nichtamtliche Abschrift ohne Datum
  - id: 41
    text: Eine Urlauberin hat die Fischereiabgabe schon in ihrem eigenen Bundesland gezahlt. Was gilt, wenn sie in Mecklenburg-Vorpommern angelt?
    right: Sie muss die Abgabe dort zusätzlich zahlen
    wrong:
      - Sie ist dort von der Abgabe ganz befreit
      - Sie zahlt dort erst ab der fünften Urlaubswoche
    why: Seit 2025 erkennt das Land die anderswo gezahlte Abgabe nicht mehr an. Auch Gäste müssen sie entrichten und den Nachweis mitführen.
    source: § 9 Abs. 1 und 2 LFischG M-V, Stand 08.07.2026 (maschinelle Abschrift Dritter)
