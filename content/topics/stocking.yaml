number: 13
name: Hege und Besatz
questions:
  - id: 1
    text: Woran misst sich, ob die Hege eines Gewässers gelingt?
    right: An einem gesunden, artenreichen Bestand, der zum Gewässer passt
    wrong:
      - An möglichst vielen fangreifen Fischen der beliebtesten Art
      - An einem Bestand, aus dem alle Raubfische entfernt worden sind
    why: Hege umfasst alles, was den Fischbestand schützt, erhält und entwickelt. Maßstab sind Größe, Beschaffenheit und Ertragskraft des Gewässers.
    states: [BB, MV, NW, RP, TH]
  - id: 2
    text: Um welche Arten kümmert sich die Hege?
    right: Um alle heimischen Arten des Gewässers
    wrong:
      - Um die Arten, die gut schmecken
      - Um die Arten mit einem Mindestmaß
    why: Auch Kleinfische ohne Wert für die Küche gehören zur Lebensgemeinschaft. Bedrohte Arten zu erhalten oder wieder anzusiedeln ist ein Kernanliegen der Hege.
  - id: 3
    text: Was steht in einem Hegeplan?
    right: Ziele und Maßnahmen für Bestand, Fang und Besatz
    wrong:
      - Die Verteilung der Pachteinnahmen auf die Mitglieder
      - Die Dienstzeiten und Kontrollgänge der Fischereiaufseher
    why: Der Plan geht vom Zustand des Gewässers und seiner Fische aus. Daraus leitet er nach ökologischen Gesichtspunkten ab, was entnommen, besetzt und verbessert wird.
  - id: 4
    text: Ein Bestand legt jährlich 100 kg zu und soll sich dauerhaft selbst erneuern. Wann darf der Pächter seinen Fang nachhaltig nennen?
    right: Wenn höchstens der Zuwachs entnommen wird
    wrong:
      - Wenn nur die größten Fische entnommen werden
      - Wenn jedes Jahr genau gleich viel gefangen wird
    why: Wer nur abschöpft, was natürlich nachwächst, erhält die Fortpflanzungskraft des Bestands. So bleibt er auch künftig nutzbar.
  - id: 5
    text: Welcher Altersaufbau spricht für einen gesunden Bestand?
    right: Viele junge, weniger mittlere, einige alte Fische
    wrong:
      - Fast lauter alte Fische und kaum Nachwuchs
      - Ein einziger starker Jahrgang von gleicher Länge
    why: Sind alle Jahrgänge vertreten, klappt die Vermehrung, und genug Tiere werden alt. Fehlende Jungfische deuten auf Mängel an den Laichplätzen hin.
  - id: 6
    text: Trotz Besatz bleibt ein eintöniger Bach fischarm. Wofür gibt der Verein sein Geld besser aus?
    right: Unterstände und Laichplätze schaffen
    wrong:
      - Das Bachbett glätten und verbreitern
      - Regelmäßig mit Pellets zufüttern
    why: Besatz behebt die Ursache nicht. Deckung, Laichgrund und angebundene Nebengewässer erhöhen dagegen die Zahl der Fische, die der Bach tragen kann.
  - id: 7
    text: Welche Aufgabe hat der Gewässerwart eines Vereins?
    right: Er überwacht Wasser und Bestand und plant die Hege
    wrong:
      - Er stellt den Mitgliedern die Fischereischeine aus
      - Er genehmigt die Einleitung von Abwasser ins Gewässer
    why: Der Gewässerwart misst Wasserwerte, wertet Fanglisten aus und bereitet Besatz vor. Auffällige Fische und Veränderungen am Wasser sollten Angler ihm melden.
  - id: 8
    text: Eine Art wird mit etwa 40 cm geschlechtsreif, ihr Mindestmaß (Schonmaß) liegt bei 50 cm. Welcher Gedanke steht dahinter?
    right: Der Fisch soll vor der Entnahme einmal gelaicht haben
    wrong:
      - Der Fisch soll für eine ganze Mahlzeit ausreichen
      - Der Fisch soll sein höchstes Alter erreicht haben
    why: Das Schonmaß liegt in der Regel über der Länge, bei der die Art geschlechtsreif wird. So sichert es den Nachwuchs und damit den Bestand.
  - id: 9
    text: In ihrer Schonzeit darf eine Art, etwa der Hecht, nicht gefangen werden. Wonach richtet sich, in welche Monate sie fällt?
    right: Nach ihrer Laichzeit
    wrong:
      - Nach ihrer besten Beißzeit
      - Nach dem Termin des Besatzes
    why: Die Fische sollen sich ungestört fortpflanzen. An den Laichplätzen stehen sie dicht beisammen und wären besonders leicht zu fangen.
  - id: 10
    text: Wen schützt ein Entnahmefenster zusätzlich zu den Jungfischen?
    right: Die großen, alten Laichfische
    wrong:
      - Die mittelgroßen Speisefische
      - Die eingeschleppten Fischarten
    why: Entnommen wird nur zwischen einem Mindest- und einem Höchstmaß, denn große Rogner legen besonders viele Eier. Die Prüfung in Nordrhein-Westfalen erwartet dagegen, große Hechte als schlechte Futterverwerter nicht zu schonen.
  - id: 11
    text: Wozu begrenzt ein Verein die Zahl der Fische je Angeltag?
    right: Um Überfischung zu verhindern
    wrong:
      - Um das Wachstum der Fische zu bremsen
      - Um den Nährstoffgehalt zu senken
    why: Eine Fangbegrenzung hält die Entnahme im Rahmen des Zuwachses. Sie verteilt den Ertrag außerdem auf viele Angler.
  - id: 12
    text: Welcher Bereich eignet sich am besten als Schonbezirk?
    right: Eine Bucht mit wichtigen Laichplätzen
    wrong:
      - Eine Spundwand im belebten Hafen
      - Ein Badestrand mit kahlem Sandgrund
    why: Schonbezirke sichern Ruhe dort, wo Fische laichen, aufwachsen, wandern oder überwintern. Davon profitiert der Bestand im ganzen Gewässer.
  - id: 13
    text: In einem naturnahen Bach vermehren sich die Forellen gut. Welcher Besatz ist sinnvoll?
    right: Gar kein Besatz
    wrong:
      - Ein jährlicher Besatz mit Brut
      - Ein Besatz in Höhe des Fangs
    why: Ein intakter Lebensraum bringt genug Nachwuchs hervor. Zusätzliche Fische machen den Wildfischen Nahrung und Standplätze streitig, und fangreife Satzforellen stören obendrein den natürlichen Altersaufbau.
  - id: 14
    text: Ein Biologe, der sonst von Besatz abrät, stimmt diesmal zu. Was stand als Grund im Antrag?
    right: Der Wiederaufbau nach einem Fischsterben
    wrong:
      - Ein Vereinsjubiläum mit großem Preisangeln
      - Ein günstiges Angebot des Fischzüchters
    why: Besatz soll Schäden ausgleichen, die der Bestand nicht selbst beheben kann. Das gilt auch, wenn Laich- und Aufwuchsplätze durch Verbauung verloren sind.
  - id: 15
    text: Zwei Seen sind gleich groß, doch der nährstoffreiche verträgt dreimal so viele Satzfische. Wovon profitiert er?
    right: Von seinem natürlichen Nahrungsangebot
    wrong:
      - Von seiner besseren Durchlüftung im Winter
      - Von seinem klareren Wasser
    why: Nährstoffgehalt, Größe und Tiefe bestimmen die Ertragskraft. Art und Menge des Besatzes richten sich nach diesen ökologischen Gegebenheiten und dem vorhandenen Bestand.
  - id: 16
    text: Die Karpfen eines Weihers finden zu wenig Nahrung und wachsen von Jahr zu Jahr schlechter. Welcher Fehler liegt nahe?
    right: Es wurde zu dicht besetzt
    wrong:
      - Es wurde zu viel gefangen
      - Es wurde zu früh im Jahr besetzt
    why: Überbesatz führt zu Nahrungskonkurrenz, Stress und Krankheiten. Einseitiger Besatz mit einer beliebten Art stört zudem das biologische Gleichgewicht.
  - id: 17
    text: Satzfische aus dem eigenen Flussgebiet bewähren sich besser als solche von weit her. Was haben sie ihnen voraus?
    right: Sie sind erblich an die Verhältnisse angepasst
    wrong:
      - Sie sind gegen alle Fischseuchen immun
      - Sie brauchen keinen Temperaturausgleich
    why: Örtliche Bestände unterscheiden sich etwa in Laichzeit und Wanderverhalten. Fremde Herkünfte können diese Anpassung durch Kreuzung schwächen.
  - id: 18
    text: Ein Züchter liefert Satzfische und legt ein tierärztliches Attest samt Begleitschein bei. Was belegt er damit?
    right: Gesundheit und Herkunft der Fische
    wrong:
      - Fangquote und Beißfreude der Fische
      - Laichreife und Geschlecht der Fische
    why: Satzfische müssen frei von Parasiten und Krankheitszeichen sein und kommen am besten mit tierärztlicher Bescheinigung aus einem überwachten Betrieb. Im freien Gewässer lassen sich kranke Fische praktisch nicht behandeln.
  - id: 19
    text: Bei der Anlieferung sind etliche Satzfische sichtbar krank, etwa mit Karpfenpocken oder Pilzrasen. Was tun Sie?
    right: Die Lieferung zurückweisen
    wrong:
      - Die Fische weit verteilt aussetzen
      - Die Fische in den Zulauf setzen
    why: Erkennbar kranke Fische gehören nicht ins Gewässer. Auch die noch gesund wirkenden Tiere aus demselben Behälter können angesteckt sein.
  - id: 20
    text: Ein- oder zweisömmrig eingesetzte Forellen findet man noch nach Jahren im Bach, fangreif gelieferte kaum. Was haben junge Satzfische ihnen voraus?
    right: Sie gewöhnen sich besser an das freie Gewässer
    wrong:
      - Sie sind vor Raubfischen und Vögeln sicherer
      - Sie laichen schon in den ersten Wochen ab
    why: Junge Fische lernen noch, Naturnahrung zu nutzen und Feinden auszuweichen, während lange gefütterte oft abwandern oder eingehen. Im Handel steht S1 für einsömmrige Schleien und K2 für zweisömmrige Karpfen.
  - id: 22
    text: Was ist vorgestreckte Brut?
    right: Einige Wochen lang aufgezogene Jungfische
    wrong:
      - Befruchtete Eier kurz vor dem Schlüpfen
      - Zu früh geschlüpfte Larven mit Dottersack
    why: Die Fischchen haben die verlustreichste Zeit im Schutz der Zucht verbracht und sind wenige Zentimeter lang. So werden oft Hechte und Zander besetzt.
  - id: 23
    text: Welche Gefahr geht vom Aussetzen gebietsfremder Fische aus?
    right: Sie können heimische Arten verdrängen
    wrong:
      - Sie können das Wasser versauern lassen
      - Sie können die Schichtung des Sees stören
    why: Fremde Arten konkurrieren um Nahrung und Raum oder bringen neue Erreger mit. Deshalb gehören auch Fische aus Aquarium und Gartenteich nicht ins freie Gewässer.
  - id: 24
    text: Welche heimische Art besetzen Sie als Brut, wenn ein naturnaher Bach der Forellenregion nach einem Unfall fischleer ist?
    right: Die Bachforelle
    wrong:
      - Die Regenbogenforelle
      - Den Bachsaibling
    why: Die Bachforelle ist dort heimisch und nutzt die vielen Unterstände. Regenbogenforelle und Bachsaibling stammen aus Nordamerika.
  - id: 25
    text: Ein Flüsschen wird jeden Sommer 25 °C warm. Was ist von einem Besatz mit Bachforellen zu halten?
    right: Er ist zwecklos, weil es zu warm ist
    wrong:
      - Er gelingt, wenn man große Fische wählt
      - Er gelingt, wenn man im Winter besetzt
    why: Bachforellen brauchen sommerkaltes, sauerstoffreiches Wasser, das möglichst unter 20 °C bleibt. Fische gehören nur in Gewässer, die ihnen das ganze Jahr zusagen.
  - id: 26
    text: Warum lohnt Forellenbesatz in einem kleinen Baggersee mit gutem Hechtbestand nicht?
    right: Die Forellen werden rasch gefressen
    wrong:
      - Die Forellen verdrängen die Hechte
      - Die Forellen trüben das Wasser ein
    why: Zuchtforellen sind für Hechte leichte Beute. Auch ohne Hechte kommen sie nur infrage, wenn der See kühl genug bleibt und genug Nahrung bietet.
  - id: 29
    text: Ein See verliert sein Gelege, und trotz vieler Futterfische werden die Hechte selten. Was ist geschrumpft?
    right: Das Angebot an bewachsenen Einständen
    wrong:
      - Die Ausdehnung der kalten Tiefenzone
      - Die Fläche der sauberen Kiesbänke
    why: Als Lauerjäger braucht der Hecht Gelege und Krautbänke, die ihn auch vor Artgenossen verbergen. Setzlinge verteilt man deshalb einzeln am Ufer, und mehr Besatz erhöht den Bestand meist nicht.
  - id: 30
    text: In einem Fluss wimmelt es ohne jeden Besatz von jungen Zandern und Welsen. Wo sind sie wohl geschlüpft?
    right: In warmem, ruhigem Wasser mit Wurzeln und Totholz
    wrong:
      - In den Rauschen unterhalb eines Wehrs
      - In kühlem, tiefem Wasser über blankem Fels
    why: Zander und Wels brauchen sommerwarme Gewässer und laichen an Wurzeln, Ästen oder Pflanzen, wo das Männchen die Eier bewacht. In kahlen Baggerseen helfen dem Zander versenkte Nester aus Reisig.
  - id: 31
    text: Äsche und Nase vermehren sich nur, wo Flüsse passende Laichplätze bieten. Was braucht ihre Brut gleich daneben?
    right: Flache, strömungsarme Kiesufer
    wrong:
      - Tiefe, schlammige Stauräume
      - Steile Ufer mit harter Strömung
    why: Die schwachen Schwimmer halten sich zunächst am seichten Rand und wechseln später in tiefere Rinnen. Ohne Laichkies und solche Kinderstuben bleibt Besatz wirkungslos.
  - id: 32
    text: Ein Bach beherbergt Edelkrebse. Auf welchen Besatz verzichten Sie deshalb?
    right: Auf Aale
    wrong:
      - Auf Elritzen
      - Auf Nasen
    why: Aale dringen in die Höhlen ein und fressen vor allem frisch gehäutete Butterkrebse. Auch in Forellenbäche setzt man sie nicht, weil sie Laich und Brut fressen.
  - id: 33
    text: Ein Fischer stellt den Aalbesatz ein, und zwanzig Jahre später ist sein Binnensee fast aalleer. Was erklärt das?
    right: Es steigen kaum noch Jungaale vom Meer auf
    wrong:
      - Ihre Laichplätze im See sind verschlammt
      - Die Aale kreuzen sich dort mit Neunaugen
    why: Aale laichen in der Sargassosee und nie im Süßwasser. Heute erreichen nur wenige Glasaale die Küsten, und Wehre versperren ihnen den Weg.
  - id: 37
    text: Was muss der Wiederansiedlung einer verschwundenen Fischart vorausgehen?
    right: Die Ursache des Verschwindens wird behoben
    wrong:
      - Alle anderen Fischarten werden abgefischt
      - Das Gewässer wird kräftig gedüngt
    why: Ein Bestand trägt sich nur selbst, wenn Wasserqualität, Laichplätze und Wanderwege wieder stimmen. Sonst bleibt er dauerhaft vom Besatz abhängig.
  - id: 38
    text: Wie verändert ein zu dichter Karpfenbestand einen klaren Flachsee?
    right: Das Wasser trübt ein, und das Kraut schwindet
    wrong:
      - Das Wasser wird klarer, und das Kraut wuchert
      - Das Wasser versauert, und das Schilf stirbt
    why: Karpfen wühlen den Grund auf, entwurzeln Pflanzen und setzen Nährstoffe frei. Darunter leiden Hecht, Schleie und Rotfeder.
  - id: 39
    text: Warum ist der Graskarpfen kein gutes Mittel gegen Kraut in natürlichen Seen?
    right: Er vernichtet Laichplätze und fördert Algen
    wrong:
      - Er frisst vor allem die Brut anderer Fische
      - Er übersteht unsere Winter nicht
    why: Der aus Ostasien stammende Fisch kann die Wasserpflanzen völlig abweiden. Die frei werdenden Nährstoffe kommen dann den Schwebalgen zugute.
  - id: 40
    text: Das Wasser im Transportfass hat 9 °C, der See 18 °C. Wie temperieren Sie die Satzfische vor dem Aussetzen?
    right: Nach und nach Seewasser zumischen
    wrong:
      - Die Fische sofort in den See schütten
      - Das Fass mit heißem Wasser auffüllen
    why: Wechselwarme Tiere verkraften plötzliche Temperatursprünge schlecht. Langsames Temperieren verhindert einen Schock und Stoffwechselstörungen.
  - id: 41
    text: Ein Wagen mit Satzfischen steht im Stau, und die Sonne wärmt das Fass. Was wird für die Fische zuerst zur Gefahr?
    right: Der Sauerstoff geht zur Neige
    wrong:
      - Der Kalk fällt aus dem Wasser aus
      - Die Dunkelheit im Fass lähmt sie
    why: Auf engem Raum ist der Sauerstoff schnell verbraucht, daher brauchen die Fische Sauerstoffzufuhr und genug Wasser, um sich zu bewegen. Kühle senkt ihren Bedarf, weshalb man bevorzugt im Frühjahr oder Herbst besetzt.
  - id: 42
    text: Warum bekommen Satzfische vor dem Transport einige Tage kein Futter?
    right: Damit sie das Wasser weniger belasten
    wrong:
      - Damit sie im neuen Gewässer schneller wachsen
      - Damit ihre Schleimhaut dicker wird
    why: Fische mit leerem Darm geben weniger Kot und Ammonium ab. Ohne Verdauungsarbeit brauchen sie auch weniger Sauerstoff.
  - id: 43
    text: Weshalb transportiert man Zander und Barsche getrennt von Fischen mit Rundschuppen?
    right: Ihre Kammschuppen und Stacheln verletzen die anderen
    wrong:
      - Ihr Hautschleim ist für die anderen Fische giftig
      - Sie brauchen salzigeres Wasser als die anderen
    why: Im engen Behälter scheuern die rauen Barschartigen die Schleimhaut von Fischen mit Rundschuppen auf. Solche Wunden verpilzen leicht.
  - id: 45
    text: Wo entlassen Sie Forellenbrut in den Bach?
    right: Verteilt an flachen Stellen mit Deckung
    wrong:
      - Gesammelt im tiefsten Gumpen der Strecke
      - Mitten in der stärksten Strömung
    why: Am ruhigen Rand findet jedes Fischchen ein kleines Revier. In den tiefen Gumpen stehen große Forellen, die die Brut fressen würden.
  - id: 46
    text: Wer ein Gewässer bewirtschaftet, stützt sich auf die Fangstatistik. Warum vergleicht er die Zahlen mehrerer Jahre?
    right: Um Ertrag und Besatzerfolg zu beurteilen
    wrong:
      - Um die Wassergüte amtlich zu belegen
      - Um die Fischereiabgabe zu berechnen
    why: Die Fangstatistik ist die Grundlage für Bewirtschaftung und Hegeplan. Nach einem Fischsterben hilft sie auch, den Schaden zu belegen.
  - id: 47
    text: "Für die Fangstatistik sind Datum und Fischart notiert. Was muss der Gewässerwart noch wissen?"
    right: Wie lang und schwer der Fisch war
    wrong:
      - Wie tief der Fisch gestanden hat
      - Wie weit vom Ufer der Fisch biss
    why: Auswerten lassen sich nur Angaben zu Datum, Art, Länge und Gewicht. Dazu gehört auch, aus welchem Gewässer der Fisch stammt.
  - id: 48
    text: Warum sollen auch Angeltage ohne Fang notiert werden?
    right: So lässt sich der Fang am Aufwand messen
    wrong:
      - So verlängert sich der Erlaubnisschein
      - So erhöht sich das Fanglimit am nächsten Tag
    why: Hundert Fische in hundert Tagen bedeuten etwas anderes als hundert in tausend Tagen. Erst der Fang je Angeltag lässt Schlüsse auf den Bestand zu.
  - id: 49
    text: Mit welcher Methode erfasst man den Fischbestand eines Bachs, ohne ihn zu schädigen?
    right: Mit Elektrofischerei
    wrong:
      - Mit Kiemennetzen
      - Mit Legeangeln über Nacht
    why: Im Gleichstromfeld schwimmen die Fische zur Anode und werden kurz betäubt, sodass man sie messen oder bergen kann. Dafür sind eine besondere Ausbildung und eine behördliche Zulassung nötig.
  - id: 50
    text: In Bächen und kleineren Flüssen ist die Elektrofischerei sehr wirksam. Wo stößt sie an ihre Grenzen?
    right: Im Freiwasser tiefer Seen
    wrong:
      - In Flüssen mit Kiesgrund
      - In klarem, kaltem Wasser
    why: Das elektrische Feld reicht wenige Meter weit und wirkt daher in Bächen und kleineren Flüssen am besten. In tiefen Seen untersucht man den Bestand mit Stellnetzen verschiedener Maschenweite und mit dem Echolot.
  - id: 52
    text: Trotz gleichem Angelaufwand werden die gefangenen Zander Jahr für Jahr weniger und kleiner. Was liegt nahe?
    right: Der Bestand wird zu stark befischt
    wrong:
      - Der Bestand wird zu wenig befischt
      - Der Bestand hat zu viele Laichplätze
    why: Bei Überfischung verschwinden zuerst die älteren Jahrgänge. Ein verbutteter Bestand liefert dagegen sehr viele kleine Fische.
  - id: 53
    text: Aus einem See von 20 Hektar werden im Jahr 600 kg Fisch entnommen. Wie hoch ist der Hektarertrag?
    right: 30 kg
    wrong:
      - 12 kg
      - 120 kg
    why: Man teilt den Jahresfang durch die Fläche. So lassen sich verschieden große Gewässer vergleichen.
  - id: 54
    text: Welches Gewässer liefert je Hektar den höchsten natürlichen Fischertrag?
    right: Ein flacher, warmer, nährstoffreicher See
    wrong:
      - Ein tiefer, kalter, glasklarer Gebirgssee
      - Ein saurer, kalkarmer, brauner Moorsee
    why: Wärme, Licht und Nährstoffe lassen viele Nährtiere wachsen. Von ihnen hängt die Ertragsfähigkeit ab, auch Bonität genannt.
  - id: 56
    text: Im Vereinssee beißen fast nur noch handlange Bleie und Güstern. Was nimmt der Gewässerwart in den Hegeplan auf?
    right: Stark befischen und Raubfische fördern
    wrong:
      - Eine Schonzeit für beide Arten einführen
      - Großwüchsige Bleie dazusetzen
    why: Zu viele Weißfische fressen die Nährtiere weg und finden erst wieder genug Futter, wenn ihre Zahl sinkt. Auch verbuttete Barsche dünnt man mit Netzen und Reusen aus.
  - id: 57
    text: Woran erkennen Sie beim Probefischen, dass sich eine Art im Gewässer selbst vermehrt?
    right: An Brut, obwohl keine besetzt wurde
    wrong:
      - An einzelnen sehr schweren Altfischen
      - An gut gefüllten Mägen der Fische
    why: Jungfische des laufenden Jahres belegen, dass Laichplätze und Kinderstuben funktionieren. Große Fische können dagegen aus einem lange zurückliegenden Besatz stammen.
  - id: 58
    text: Welche Aufgabe erfüllen Raubfische im Gewässer?
    right: Sie regulieren die Friedfischbestände
    wrong:
      - Sie halten die Wasserpflanzen kurz
      - Sie lockern den Schlamm am Gewässergrund
    why: Sie erbeuten vor allem häufige, kranke und schwache Fische. Werden zu viele Räuber entnommen, können Weißfische überhandnehmen.
  - id: 59
    text: Wie kann die Entnahme vieler kleiner Weißfische einen See klarer machen?
    right: Mehr Wasserflöhe überleben und fressen Algen
    wrong:
      - Mehr Schwebalgen überleben und binden Schlamm
      - Mehr Phosphat bleibt im freien Wasser gelöst zurück
    why: Diese Steuerung über die Nahrungskette heißt Biomanipulation. Dauerhaft wirkt sie nur, wenn auch der Nährstoffeintrag sinkt.
  - id: 60
    text: Ein Verein lässt an einem kleinen See den Wels (Waller) intensiv befischen. Welcher Befund rechtfertigt das?
    right: Welse nehmen überhand, andere Arten schwinden
    wrong:
      - Welse sind selten und haben kaum Nachwuchs
      - Weißfische nehmen überhand und bleiben klein
    why: Einen Überbestand verringert man durch intensive Befischung. Futterfische würden ihn noch stützen, und Umsetzen verlagert nur das Problem.
  - id: 62
    text: Wie viel Fisch frisst ein Kormoran ungefähr am Tag?
    right: 500 Gramm
    wrong:
      - 50 Gramm
      - 3 Kilogramm
    why: Der Kormoran lebt praktisch ganz von Fisch, den er tauchend und oft in Trupps erjagt. Deshalb kann er örtlich große Verluste verursachen.
  - id: 63
    text: Im Frühjahr tragen viele Äschen und Forellen eines Flusses ein Loch in der einen und Schrammen auf der anderen Flanke. Worauf deutet das?
    right: Auf Angriffe von Kormoranen
    wrong:
      - Auf Befall mit Fischegeln
      - Auf gesunden Laichausschlag
    why: Entkommene Fische zeigen die Spuren des Hakenschnabels und verpilzen oft. Im Winter weichen Kormorane auf eisfreie Flüsse aus und können dort Äschenbestände stark verringern.
  - id: 64
    text: Was mindert in einem Forellenbach die Verluste durch Kormoran und Gänsesäger?
    right: Viele Verstecke aus Totholz und Wurzeln
    wrong:
      - Ein gerades Bett mit glatt befestigten Ufern
      - Das Entfernen aller Ufersträucher
    why: Kormoran und Gänsesäger verfolgen ihre Beute schwimmend unter Wasser. In ausgebauten, strukturarmen Strecken können die Fische ihnen kaum entkommen.
  - id: 68
    text: Wie heißt alles, was einen gesunden, artenreichen und zum Gewässer passenden Fischbestand schützt und fördert?
    right: Hege
    wrong:
      - Hälterung
      - Ertragsfischerei
    why: Sie liegt im öffentlichen Interesse. Dazu gehört ein ausgewogener Altersaufbau, nicht möglichst viel fangreifer Fisch.
  - id: 69
    text: Ein Verein kümmert sich auch um Schneider und Steinbeißer, die niemand angelt. Was leistet solche Hege für den Naturschutz?
    right: Sie erhält bedrohte Fischarten oder bringt sie zurück
    wrong:
      - Sie zieht möglichst viele kapitale Fische heran
      - Sie führt widerstandsfähige Arten aus anderen Ländern ein
    why: Artenhilfsprogramme gelten auch Fischen, die niemand angelt, etwa Schneider, Bitterling und Steinbeißer.
  - id: 70
    text: Ein ausgebauter Fluss hat seine Laich- und Aufwuchsplätze verloren. Wie hält man den Bestand, bis sie wiederhergestellt sind?
    right: Durch angepassten Besatz
    wrong:
      - Durch regelmäßiges Zufüttern
      - Durch kleinere Mindestmaße
    why: Wo Eingriffe des Menschen die Fortpflanzung verhindern, müssen Jungfische eingesetzt werden. Die Ursache behebt das nicht.
  - id: 71
    text: Ein Verein hat ein neues Gewässer gepachtet und plant den Besatz. Was muss er zuerst über das Gewässer herausfinden?
    right: Seine ökologische und fischbiologische Eignung
    wrong:
      - Seine Eignung für Gemeinschaftsangeln und Feste
      - Seine Entfernung zur nächsten Forellen- oder Karpfenzucht
    why: Satzfische müssen im Gewässer Nahrung, passende Temperaturen und Lebensraum finden. Sonst gehen sie ein oder schaden dem Bestand.
  - id: 72
    text: Wie wirkt ein einseitiger oder überhöhter Besatz mit beliebten Angelfischen?
    right: Er stört das biologische Gleichgewicht
    wrong:
      - Er vergrößert auf Dauer die Artenvielfalt
      - Er vermehrt die Nährtiere
    why: Zu viele Fische einer Art fressen anderen die Nahrung weg und verdrängen sie. Überbesatz widerspricht deshalb dem Naturschutz.
  - id: 73
    text: In einem Fluss vermehren sich wilde Bachforellen gut. Warum rät ein Biologe davon ab, diesem Bestand fangreife Tiere hinzuzufügen?
    right: Sie stören den Altersaufbau und schwächen ihn
    wrong:
      - Sie locken Neunaugen und Krebse in großer Zahl an
      - Sie wühlen den Grund auf und trüben das Wasser
    why: Die großen Zuchtfische verdrängen und fressen den wilden Nachwuchs. Selbst überleben sie selten lange.
  - id: 74
    text: Ein Gutachter befürwortet ausnahmsweise Forellenbesatz in einem Baggersee. Was hat er über den See festgestellt?
    right: Er bleibt kühl genug und bietet genug Nahrung
    wrong:
      - Er ist flach, verkrautet und erwärmt sich sehr schnell
      - Er hat einen starken Hechtbestand
    why: Forellen brauchen auch im Hochsommer kaltes, sauerstoffreiches Wasser. Viele Baggerseen bieten das nicht.
  - id: 75
    text: Für welches Gewässer passt ein Besatz aus Hecht, Karpfen und Schleie?
    right: Für den flachen, krautigen Weiher
    wrong:
      - Für den tiefen, kalten Voralpensee
      - Für den kiesigen Forellenbach
    why: Alle drei laichen an Pflanzen und vertragen Wärme. Karpfen und Schleie finden im weichen Grund ihre Nahrung.
  - id: 76
    text: Ein Bestand besteht aus sehr vielen mageren Fischen, die kaum noch wachsen. Wie nennt man das?
    right: Verbuttung
    wrong:
      - Verlandung
      - Bastardierung
    why: Zu viele Fische teilen sich zu wenig Nahrung. Besonders Barsch, Blei und Plötze neigen dazu.
  - id: 77
    text: Massen verbutteter Barsche verdrängen die anderen Fische eines Sees. Was stellt die Artenvielfalt wieder her?
    right: Sie mit Netzen und Reusen stark ausdünnen
    wrong:
      - Großwüchsige Barsche aus einer Zucht dazusetzen
      - Ihnen eine Schonzeit geben
    why: Kleinwuchs kommt vom Nahrungsmangel. Nach dem Ausdünnen wachsen die übrigen besser, und andere Arten erholen sich.
  - id: 78
    text: In einem See voller Weißfische magern auch Schleien und Karpfen ab, und andere Arten werden selten. Was steckt dahinter?
    right: Die Nährtiere werden übermäßig weggefressen
    wrong:
      - Die Weißfische scheiden einen giftigen Schleim aus
      - Das Wasser wird zu klar
    why: Plötze, Blei und Güster fressen Plankton und Bodentiere. In Massen lassen sie der Konkurrenz kaum etwas übrig.
  - id: 79
    text: Ein Pächter hat Satzaale übrig, lässt seinen Forellenbach und seinen Krebsbach aber aus. Was befürchtet er von den Aalen?
    right: Sie fressen Brut und frisch gehäutete „Butterkrebse“
    wrong:
      - Sie übertragen die Drehkrankheit und die Furunkulose
      - Sie wühlen den Kies auf und trüben das Wasser dauerhaft ein
    why: Der Aal dringt in jedes Versteck vor. Krebse sind ihm nach der Häutung ohne harten Panzer ausgeliefert.
  - id: 80
    text: Ein Ertragsfischer fängt gezielt die sehr großen Hechte heraus und lässt die mittleren im See. Was hält er den großen vor?
    right: Sie verwerten ihr Futter schlecht
    wrong:
      - Sie legen keine Eier mehr
      - Sie fressen nur noch Wasservögel und Krebse
    why: Alte Hechte brauchen viel Beute für wenig Zuwachs, und diese Antwort erwartet die Prüfung in Nordrhein-Westfalen. Heute schätzt man sie zugleich als wertvolle Laichfische.
    states: [NW]
  - id: 81
    text: Wie bewahren Sie Satzfische beim Umsetzen vor Hautschäden?
    right: Nichts Raues oder Scharfkantiges an sie kommen lassen
    wrong:
      - Sie vor dem Umsetzen mit einem Tuch gründlich trocknen
      - Sie aus einiger Höhe ins Wasser schütten
    why: Glatte Wannen, weiche Kescher und nasse Hände schonen die Schleimhaut. Verletzte Stellen verpilzen leicht.
  - id: 82
    text: Was droht Satzfischen bei einem plötzlichen Temperatursprung?
    right: Ein Schock für ihren Stoffwechsel
    wrong:
      - Ein Befall mit Egeln und Karpfenläusen
      - Ein Riss der Schwimmblase
    why: Fische sind wechselwarm und stellen sich nur langsam um. Deshalb gleicht man das Transportwasser schrittweise an.
  - id: 83
    text: Sie holen Satzfische mit dem Anhänger ab. Welchen Behälter nehmen Sie mit?
    right: Geräumig und gut mit Sauerstoff versorgt
    wrong:
      - Randvoll mit Eiswürfeln und fest verschlossen
      - Flach und mit wenig Wasser, damit nichts schwappt
    why: Aufgeregte Fische atmen schneller. In wenig Wasser geht der Sauerstoff rasch zur Neige.
  - id: 84
    text: Ein Gewässerwart in Bayern hat den Fischereischein und ein zugelassenes Elektrofanggerät. Was fehlt ihm noch, bevor er es einsetzen darf?
    right: Erlaubnis der Kreisverwaltungsbehörde und Bedienungsschein
    wrong:
      - Erlaubnis der Gemeinde und eine Ausbildung zum Elektriker
      - Zustimmung des Vereins und eine Anzeige bei der örtlichen Polizei
    why: Die Behörde erteilt einen befristeten Berechtigungsschein, den Bedienungsschein gibt es nach Lehrgang und Prüfung. Das Gerät muss zugelassen sein.
    states: [BY]
    source: § 19 Abs. 1 und 2 AVBayFiG, Stand 01.06.2025
  - id: 85
    text: Welche nicht heimische Art darf in Bayern ohne behördliche Genehmigung besetzt werden?
    right: Die Regenbogenforelle
    wrong:
      - Der Graskarpfen
      - Der Amerikanische Zwergwels
    why: Die Verordnung nimmt sie wie Bachforelle, Karpfen und Hecht von der Genehmigungspflicht aus. Das Hegeziel darf der Besatz trotzdem nicht beeinträchtigen.
    states: [BY]
    source: § 22 Abs. 1 und 3 AVBayFiG, Stand 01.06.2025
  - id: 86
    text: Graskarpfen, Regenbogenforelle und Bachsaibling dürfen laut dem Thüringer Prüfungskatalog nicht besetzt werden. Was haben sie gemeinsam?
    right: Sie sind nicht heimisch
    wrong:
      - Sie stehen auf der Roten Liste
      - Sie laichen im Meer
    why: Der Graskarpfen stammt aus Ostasien, die beiden anderen aus Nordamerika. Gebietsfremde Fische können heimische verdrängen.
    states: [TH]
    source: § 5 Abs. 4 BNatSchG, Stand 19.08.2026; Thüringer Prüfungskatalog, Stand 2020 oder früher
