number: 9
name: Ostsee
questions:
  - id: 1
    text: Warum fängt man in den Bodden Hering und Hecht im selben Revier?
    right: Das Wasser ist schwach salzig
    wrong:
      - Unter dem Salzwasser liegt Süßwasser
      - Heringe brauchen zum Laichen Süßwasser
    why: In den Bodden mischt sich Flusswasser mit Ostseewasser zu Brackwasser. Das vertragen einige Meeresfische ebenso wie Hecht, Zander, Barsch und Plötze.
  - id: 2
    text: Warum kommen in der Mecklenburger Bucht mehr Meeresfischarten vor als in der Pommerschen Bucht?
    right: Der Salzgehalt ist dort höher
    wrong:
      - Die Gezeiten sind dort viel stärker
      - Dort münden die größeren Flüsse
    why: Salzwasser strömt von der Nordsee her ein, nach Osten und Norden wird die Ostsee süßer. Damit sinkt die Zahl der Meerestierarten, und Kliesche und Makrele werden ostwärts selten.
  - id: 3
    text: Ein marmorierter Ostseefisch hat eine kräftige Kinnbartel und eine helle Seitenlinie. Welche Art ist es?
    right: Dorsch
    wrong:
      - Wittling
      - Seeskorpion
    why: Der Dorsch hat außerdem einen vorstehenden Oberkiefer und kehlständige Bauchflossen. Seine Färbung wechselt je nach Grund von Rotbraun bis Graugrün.
  - id: 4
    text: Wie viele Rücken- und Afterflossen hat der Dorsch?
    right: Drei Rückenflossen, zwei Afterflossen
    wrong:
      - Zwei Rückenflossen, eine Afterflosse
      - Eine Rückenflosse, zwei Afterflossen
    why: Alle fünf Flossen sind weichstrahlig, ebenso bei Wittling und Köhler. Die verwandte Quappe hat zwei Rückenflossen und eine Afterflosse.
  - id: 5
    text: Warum laicht der Ostseedorsch in den tiefen Becken?
    right: Seine Eier schweben erst in salzreichem Wasser
    wrong:
      - Seine Eier müssen im Schlamm vergraben werden
      - Seine Larven fressen dort am Seegras
    why: In zu süßem Wasser sinken die Eier ab und sterben am sauerstoffarmen Grund, weshalb der Nachwuchs von Salzwassereinbrüchen abhängt. Der westliche Bestand laicht im Spätwinter und Frühjahr, der östliche später im Jahr.
  - id: 6
    text: Was frisst ein erwachsener Dorsch in der Ostsee?
    right: Krebse, Würmer und Fische
    wrong:
      - Seegras, Blasentang und Algen
      - Vor allem Quallen und Kieselalgen
    why: Der Dorsch jagt meist in Grundnähe nach Strandkrabben, Garnelen und Borstenwürmern. Mit der Größe wächst der Anteil an Heringen, Sprotten und Grundeln.
  - id: 7
    text: Wo stehen Dorsche im Hochsommer meist?
    right: Im tieferen, kühlen Wasser
    wrong:
      - Im aufgewärmten Flachwasser
      - In den Unterläufen der Flüsse
    why: Der Dorsch ist ein Kaltwasserfisch. In Ufernähe kommt er vor allem im Herbst und Frühjahr, bevorzugt in der Dämmerung.
  - id: 8
    text: Woran unterscheidet man den Wittling vom jungen Dorsch?
    right: Am dunklen Fleck an der Brustflosse
    wrong:
      - An der besonders langen Kinnbartel
      - An der Fettflosse vor dem Schwanz
    why: Der schlanke, silbrige Wittling hat einen schwarzen Fleck am Brustflossenansatz. Seine Kinnbartel ist winzig oder fehlt.
  - id: 9
    text: Wann zieht der Hering zum Laichen in den Greifswalder Bodden und den Strelasund?
    right: Im Frühjahr
    wrong:
      - Im Hochsommer
      - Im Spätherbst
    why: Der Rügensche Frühjahrshering laicht vor allem von März bis Mai. Der Greifswalder Bodden ist eine der wichtigsten Kinderstuben des Bestands der westlichen Ostsee.
  - id: 10
    text: Wo entwickeln sich die Eier des Ostseeherings?
    right: Festgeklebt an Pflanzen und Steinen
    wrong:
      - Frei treibend an der Wasseroberfläche
      - Vergraben im Kies der Bäche
    why: Heringslaich haftet im Flachwasser an Seegras, Laichkraut und Algen. Die Eier von Dorsch, Sprotte und Scholle treiben dagegen im Wasser.
  - id: 11
    text: Was verrät eine Sprotte zwischen jungen Heringen?
    right: Der scharf gesägte Bauchkiel
    wrong:
      - Die kleine Bartel am Kinn
      - Die zweite Rückenflosse
    why: Streicht man am Bauch nach vorn, fühlen sich die Kielschuppen der Sprotte rau an. Sie wird selten länger als 15 cm.
  - id: 12
    text: Welche Beschreibung passt auf den Hering?
    right: Eine Rückenflosse, lose sitzende Schuppen
    wrong:
      - Zwei Rückenflossen, fest sitzende Kammschuppen
      - Eine Fettflosse, schwarze Tupfen
    why: Der silbrige Hering hat einen vorstehenden Unterkiefer und eine tief gegabelte Schwanzflosse. Eine Seitenlinie ist auf seiner Flanke nicht zu sehen.
  - id: 13
    text: Ein heringsartiger Fisch von 40 cm trägt eine Reihe dunkler Flecken auf der Flanke. Welche Art ist es?
    right: Finte
    wrong:
      - Sprotte
      - Makrele
    why: Die seltene Finte ist eng mit dem Maifisch verwandt. Sie lebt im Meer und laicht im späten Frühjahr in Flussunterläufen und Haffen.
  - id: 14
    text: Welcher Fisch hat schnabelartig verlängerte Kiefer mit vielen spitzen Zähnchen?
    right: Der Hornhecht
    wrong:
      - Der Sandaal
      - Die Aalmutter
    why: Der pfeilschlanke Hornhecht jagt nahe der Oberfläche kleine Schwarmfische. Mit dem Hecht ist er nicht verwandt.
  - id: 15
    text: Beim Filetieren eines Hornhechts kommen grüne Gräten zum Vorschein. Was bedeutet das?
    right: Das ist natürlich und harmlos
    wrong:
      - Der Fisch beginnt zu verderben
      - Der Fisch hat giftige Algen gefressen
    why: Ein körpereigener Farbstoff färbt das Skelett grün, auch nach dem Garen. Die Aalmutter hat ebenfalls grüne Gräten.
  - id: 16
    text: Wann kommen die Hornhechte in Scharen an die Küste Mecklenburg-Vorpommerns?
    right: Zur Rapsblüte im Mai
    wrong:
      - Mit dem ersten Frost
      - Zur Zeit der Herbststürme
    why: Im Mai und Juni laichen sie in flachen Buchten über Seegras und Tang. Später ziehen sie über die Nordsee in den Atlantik zurück.
  - id: 17
    text: Ein Plattfisch fühlt sich entlang der Seitenlinie und der Flossenansätze rau an. Welche Art ist es?
    right: Flunder
    wrong:
      - Scholle
      - Glattbutt
    why: Die Flunder trägt dort dornige Hautwarzen. Rötliche Flecken kann auch sie haben, deshalb ist die Tastprobe sicherer als die Farbe.
  - id: 18
    text: Was kennzeichnet die Scholle?
    right: Glatte Haut und orangerote Flecken
    wrong:
      - Raue Haut und weiße Querbinden
      - Knochenhöcker auf dem ganzen Rücken
    why: Die Haut der Scholle, auch Goldbutt genannt, ist glatt. Lediglich hinter den Augen verläuft eine Reihe knöcherner Höcker.
  - id: 19
    text: Bei welchem Plattfisch macht die Seitenlinie über der Brustflosse einen halbkreisförmigen Bogen?
    right: Bei der Kliesche
    wrong:
      - Bei der Scholle
      - Bei der Flunder
    why: Bei Scholle und Flunder verläuft die Seitenlinie fast gerade. Die Augenseite der Kliesche fühlt sich gegen den Strich gleichmäßig rau an.
  - id: 20
    text: Welcher Plattfisch ist fast kreisrund, schuppenlos und mit Knochenhöckern besetzt?
    right: Der Steinbutt
    wrong:
      - Der Glattbutt
      - Die Seezunge
    why: Die steinchenartigen Höcker auf der Augenseite gaben dem Steinbutt, der im späten Frühjahr zum Laichen in flaches Wasser zieht, den Namen. Der ähnliche Glattbutt ist ovaler und hat kleine Schuppen statt Höckern.
  - id: 21
    text: Welcher Plattfisch trägt seine Augen in der Regel auf der linken Körperseite?
    right: Der Steinbutt
    wrong:
      - Die Scholle
      - Die Kliesche
    why: Stein- und Glattbutt sind linksäugig, Scholle, Kliesche und Seezunge rechtsäugig. Bei der meist rechtsäugigen Flunder kommen beide Formen häufig vor.
  - id: 22
    text: Welcher Plattfisch lebt überwiegend von anderen Fischen?
    right: Der Steinbutt
    wrong:
      - Die Scholle
      - Die Seezunge
    why: Mit seinem großen Maul erbeutet der Steinbutt Sandaale, Grundeln und junge Heringe. Scholle und Flunder fressen vor allem Muscheln, Würmer und Kleinkrebse.
  - id: 23
    text: Wie tarnt sich eine Flunder?
    right: Sie passt die Farbe an und gräbt sich ein
    wrong:
      - Sie stellt sich senkrecht zwischen Seegras
      - Sie dreht die helle Seite nach oben
    why: Die Augenseite nimmt den Ton des Untergrunds an, mit den Flossensäumen wirft sie Sand über sich. Sie ist der häufigste Plattfisch an der Küste Mecklenburg-Vorpommerns.
  - id: 24
    text: Was meinen Küstenangler mit einem Grönländer?
    right: Eine junge, blanke Meerforelle
    wrong:
      - Einen sehr großen Laichdorsch
      - Einen Lachs aus dem Nordatlantik
    why: Grönländer sind silbrige Meerforellen mit losen Schuppen, die noch nicht gelaicht haben. Sie ziehen im Winter und Frühjahr in Trupps am Ufer entlang.
  - id: 25
    text: Im November beißt an der Küste eine braun gefärbte Meerforelle mit fest sitzenden Schuppen. Was zeigt die Färbung?
    right: Sie trägt ihr Laichkleid
    wrong:
      - Sie ist noch ein Smolt
      - Sie leidet an Sauerstoffmangel
    why: Vor dem Aufstieg in die Küstenbäche verlieren Meerforellen den Silberglanz, und auch nach dem Laichen sind sie noch gefärbt. Blanke Fische mit losen Schuppen sind dagegen in der Fressphase.
  - id: 27
    text: Wo frisst der Lachs während seiner Jahre in der Ostsee?
    right: Im Freiwasser fern der Küste
    wrong:
      - Am Grund der Hafenbecken
      - In den Seegraswiesen der Bodden
    why: Er folgt auf offener See den Schwärmen von Sprotte und Hering, etwa vor Rügen. Die Meerforelle bleibt meist näher am Ufer.
  - id: 28
    text: Welcher Ostseefisch bringt lebende Junge zur Welt?
    right: Die Aalmutter
    wrong:
      - Der Seehase
      - Der Hornhecht
    why: Die Eier werden im Körper befruchtet, im Winter kommen fertige Jungfische zur Welt. Mit dem Aal ist der Grundfisch trotz Name und Gestalt nicht verwandt.
  - id: 29
    text: Ein plumper Fisch mit Reihen von Knochenhöckern haftet mit einer Bauchscheibe am Stein. Wie heißt er?
    right: Seehase
    wrong:
      - Seeskorpion
      - Steinbutt
    why: Die Saugscheibe des Seehasen ist aus den Bauchflossen entstanden. Das Männchen bewacht im Frühjahr das Gelege; der Rogen wird als Kaviarersatz gehandelt.
  - id: 30
    text: Welcher Grundfisch der Ostsee hat einen großen, bedornten Kopf und ist mit der Groppe verwandt?
    right: Der Seeskorpion
    wrong:
      - Die Aalmutter
      - Das Petermännchen
    why: Der Seeskorpion lauert zwischen Steinen und Tang. Seine Dornen können stechen, führen aber anders als die des Petermännchens kein Gift.
  - id: 31
    text: Welcher schlanke Schwarmfisch gräbt sich bei Gefahr in den Meeresboden ein?
    right: Der Tobiasfisch
    wrong:
      - Die Sprotte
      - Der Seestichling
    why: Der Tobiasfisch oder Kleine Sandaal hat einen spitzen, vorstehenden Unterkiefer. Er ist eine wichtige Beute von Meerforelle, Dorsch und Steinbutt.
  - id: 32
    text: Wer trägt bei der Grasnadel, einer Seenadel der Seegraswiesen, die Eier aus?
    right: Das Männchen in einer Bruttasche
    wrong:
      - Das Weibchen in seiner Maulhöhle
      - Eine Miesmuschel in ihren Kiemen
    why: Seenadeln sind mit den Seepferdchen verwandt. Sie stehen gut getarnt zwischen den Halmen und saugen mit der Röhrenschnauze Kleinkrebse ein.
  - id: 33
    text: Welcher Sommergast weidet in Häfen und flachen Buchten den Algenbelag ab?
    right: Die Meeräsche
    wrong:
      - Die Makrele
      - Der Wittling
    why: Die Dicklippige Meeräsche hat zwei getrennte Rückenflossen und große Schuppen. Mit der Äsche der Flüsse ist sie nicht verwandt, eine Fettflosse fehlt ihr.
  - id: 34
    text: Welche eingeschleppte Art frisst an den Molen der Ostsee Muscheln und geht massenhaft an den Wurm?
    right: Die Schwarzmundgrundel
    wrong:
      - Die Sandgrundel
      - Der Dreistachlige Stichling
    why: Sie wird mit bis zu 25 cm deutlich größer als die heimischen Grundeln. Inzwischen ist sie selbst eine häufige Beute von Zander, Barsch und Dorsch.
  - id: 35
    text: Welcher Fisch mit Fettflosse und kleinem, unterständigem Maul laicht im Spätherbst in Peenestrom und Stettiner Haff?
    right: Der Ostseeschnäpel
    wrong:
      - Die Meerforelle
      - Die Zährte
    why: Der Ostseeschnäpel ist eine wandernde Große Maräne und wird auch als Steinlachs gehandelt. Er frisst in den Küstengewässern Bodentiere und laicht im fast süßen Wasser.
  - id: 36
    text: Welcher einst verschwundene Großfisch wird im Odergebiet für die Ostsee wieder angesiedelt?
    right: Der Baltische Stör
    wrong:
      - Der Europäische Wels
      - Der Weiße Heilbutt
    why: Die ausgesetzten Jungstöre wandern durch das Stettiner Haff ins Meer und tragen oft Marken. Ein zufällig gefangenes Tier wird schonend zurückgesetzt und gemeldet.
  - id: 37
    text: Warum wachsen Hechte in den Rügenschen Bodden besonders gut?
    right: Sie finden viel Beute, darunter Heringe
    wrong:
      - Sie laichen dort nicht und sparen Kraft
      - Sie gehören zu einer eigenen Meeresart
    why: Neben Plötzen und Barschen nutzen Boddenhechte die einwandernden Heringsschwärme. Zum Laichen ziehen sie in flache Buchten, Gräben und Zuflüsse.
  - id: 38
    text: Welches Küstengewässer sagt dem Zander am meisten zu?
    right: Das trübe, salzarme Stettiner Haff
    wrong:
      - Die klare Außenküste vor Kühlungsborn
      - Die tiefe, salzreiche Kadetrinne
    why: Der Zander verträgt schwaches Brackwasser und jagt im Trüben Stinte und Weißfische. Deshalb ist er in Haff, Peenestrom und inneren Bodden häufig.
  - id: 39
    text: Welcher Plattfisch ist länglich oval und hat ein kleines, gebogenes Maul unter der runden Schnauze?
    right: Die Seezunge
    wrong:
      - Der Glattbutt
      - Die Kliesche
    why: Die rechtsäugige Seezunge sucht nachts auf Sand und Schlick nach Würmern. Sie braucht salzreiches Wasser und kommt deshalb in der Ostsee vor allem im Westen vor.
  - id: 40
    text: Wohin ziehen die meisten Flundern der südlichen Ostsee im Spätwinter?
    right: Zum Laichen in tieferes Wasser
    wrong:
      - Zum Laichen in die Küstenbäche
      - Zur Winterruhe in den Schilfgürtel
    why: Ihre Eier brauchen salzreicheres Wasser, um zu schweben. Im Frühjahr kehren die abgemagerten Fische ins Flache zurück und sind im Herbst am besten genährt.
  - id: 41
    text: Was trennt den Köhler vom Pollack?
    right: Seine helle, fast gerade Seitenlinie
    wrong:
      - Seine vierte Rückenflosse
      - Seine lange Bartel am Kinn
    why: Beim Pollack ist die Seitenlinie dunkel und über der Brustflosse deutlich gebogen. Beide Dorschfische sind Gäste der westlichen Ostsee; ihre Kinnbartel ist winzig oder fehlt.
  - id: 42
    text: An der Mole beißt ein kleiner, rotbrauner Fisch mit schwarzem Fleck oben auf der Schwanzwurzel. Was ist es?
    right: Ein Klippenbarsch
    wrong:
      - Ein junger Seehase
      - Ein Seeskorpion
    why: Der Klippenbarsch gehört trotz seines Namens zu den Lippfischen. Er wird kaum 18 cm lang und lebt zwischen Steinen und Tang.
  - id: 43
    text: Welcher bandförmige, glitschige Küstenfisch trägt entlang der Rückenflosse eine Reihe hell umrandeter schwarzer Flecken?
    right: Der Butterfisch
    wrong:
      - Der Tobiasfisch
      - Die Grasnadel
    why: Der Butterfisch wird etwa 20 cm lang und versteckt sich unter Steinen und Tang. Er laicht im Winter und bewacht sein Gelege.
  - id: 44
    text: Welcher Meeresfisch tastet den Grund mit je drei freien Strahlen seiner Brustflossen ab?
    right: Der Knurrhahn
    wrong:
      - Das Petermännchen
      - Der Wittling
    why: Mit den fingerartigen Strahlen spürt der Knurrhahn Krebse und Würmer auf. Den Namen verdankt er Lauten, die er mit der Schwimmblase erzeugt.
  - id: 45
    text: Welche Muschel bildet an Buhnen und Steinen der Ostsee blauschwarze Bänke?
    right: Die Miesmuschel
    wrong:
      - Die Herzmuschel
      - Die Sandklaffmuschel
    why: Miesmuscheln heften sich mit Fäden fest, filtern das Wasser und ernähren Flundern und Meeresenten. Herz- und Sandklaffmuschel leben eingegraben im Boden.
  - id: 46
    text: Im Magen eines Dorschs liegt ein grünliches Krebstier mit breitem Panzer und untergeschlagenem Hinterleib. Was ist es?
    right: Eine Strandkrabbe
    wrong:
      - Eine Ostseegarnele
      - Ein Flohkrebs
    why: Die seitwärts laufende Strandkrabbe ist in der westlichen Ostsee eine Hauptbeute des Dorschs. Garnelen sind schlank und fast durchsichtig.
  - id: 47
    text: Wer hinterlässt auf flachem Sandgrund geringelte Häufchen neben kleinen Trichtern?
    right: Der Wattwurm
    wrong:
      - Der Sandaal
      - Die Seepocke
    why: Der Wattwurm lebt in einer U-förmigen Röhre, frisst Sand und scheidet ihn an der Oberfläche wieder aus. Der Seeringelwurm hat dagegen Kieferzangen und viele seitliche Stummelfüße.
