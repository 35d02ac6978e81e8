number: 18
name: Naturschutz
questions:
  - id: 1
    text: Ein kleiner, leuchtend blauer Vogel mit orangefarbener Brust schießt dicht über den Bach. Wer ist das?
    right: Der Eisvogel
    wrong:
      - Die Wasseramsel
      - Die Gebirgsstelze
    why: Der Eisvogel erbeutet von einem Ansitz aus im Stoßtauchen fingerlange Fische. Er braucht klares Wasser mit überhängenden Zweigen.
  - id: 2
    text: Warum sollten lehmige Steilufer erhalten oder neu angelegt werden?
    right: Eisvögel graben dort ihre Brutröhren
    wrong:
      - Graureiher legen dort ihre Kolonien an
      - Haubentaucher verankern dort ihr Nest
    why: Eisvogel und Uferschwalbe sind auf Steilufer angewiesen. Um besetzte Röhren macht man einen weiten Bogen, sonst bleiben die Jungen ungefüttert.
  - id: 3
    text: Welcher Singvogel lebt an schnellen Bächen der Mittelgebirge und taucht dort nach Insektenlarven?
    right: Die Wasseramsel
    wrong:
      - Der Teichrohrsänger
      - Die Uferschwalbe
    why: Der braune Vogel mit weißem Latz lebt an klaren, steinigen Oberläufen der Mittelgebirge und Alpen. Dem Fischbestand schadet er nicht.
  - id: 4
    text: Ein Kormoran verschwindet beim Schwimmen und taucht erst 30 m weiter wieder auf. Was tut er so lange?
    right: Er verfolgt Fische unter Wasser
    wrong:
      - Er weidet Laichkraut am Grund ab
      - Er seiht Kleintiere aus dem Schlamm
    why: Der Kormoran jagt schwimmtauchend, oft in Trupps. Er lebt praktisch nur von Fischen und braucht davon rund 400 bis 500 g am Tag.
  - id: 6
    text: Welcher Vogel lauert am Ufer stehend auf Fische, Frösche und Mäuse?
    right: Der Graureiher
    wrong:
      - Der Gänsesäger
      - Der Haubentaucher
    why: Der Graureiher jagt stehend oder langsam schreitend. Neben Fischen frisst er Frösche und auf Wiesen viele Mäuse.
  - id: 7
    text: Der Gänsesäger jagt schwimmend und tauchend. Wozu dient ihm sein schmaler, gezähnter Schnabel?
    right: Zum Festhalten von Fischen
    wrong:
      - Zum Abweiden von Ufergras
      - Zum Kappen von Schilf
    why: Dieser Entenvogel erbeutet tauchend kleine Fische. Wo er zahlreich ist, kann er wie Kormoran und Graureiher Bestände spürbar verringern.
  - id: 8
    text: Welcher Fischfresser baut ein schwimmendes Nest und trägt seine Küken auf dem Rücken?
    right: Der Haubentaucher
    wrong:
      - Der Kormoran
      - Der Schwarzstorch
    why: Der Haubentaucher lebt wie Kormoran, Gänsesäger und Eisvogel vorwiegend von Fischen, nach denen er auf Seen taucht. Sein Nest am Schilfrand ist durch Bootswellen gefährdet.
  - id: 9
    text: Welcher Vogel stürzt sich aus dem Rüttelflug mit den Fängen voran ins Wasser?
    right: Der Fischadler
    wrong:
      - Die Rohrweihe
      - Der Silberreiher
    why: Der Fischadler greift im Sturzflug Fische nahe der Oberfläche. Den Winter verbringt er meist in Afrika.
  - id: 10
    text: Welcher ist der größte Greifvogel an den Seen Norddeutschlands?
    right: Der Seeadler
    wrong:
      - Der Fischadler
      - Der Schwarzmilan
    why: Der Seeadler erreicht weit über zwei Meter Spannweite und frisst Fische, Wasservögel und Aas. Am Horst ist er sehr störungsempfindlich.
  - id: 11
    text: Welchen Lebensraum braucht die seltene Rohrdommel?
    right: Ausgedehntes, ungestörtes Röhricht
    wrong:
      - Offene Kiesbänke an Gebirgsflüssen
      - Kurz gemähte Wiesen am Badesee
    why: Der braun gemusterte Reiher tarnt sich mit hochgerecktem Schnabel zwischen den Halmen. Meist verrät ihn nur sein dumpfer Ruf.
  - id: 12
    text: Welcher Vogel flicht sein Nest zwischen Schilfhalme?
    right: Der Teichrohrsänger
    wrong:
      - Die Bachstelze
      - Der Flussregenpfeifer
    why: Sein Napfnest hängt über dem Wasser und ist kaum zu sehen. Schon ein Trampelpfad durchs Schilf kann Bruten zerstören.
  - id: 13
    text: Ein schwarzer Schwimmvogel hat einen weißen Schnabel und ein weißes Stirnschild. Wie heißt er?
    right: Blässhuhn
    wrong:
      - Teichhuhn
      - Reiherente
    why: Das Blässhuhn ist eine Ralle und frisst vor allem Pflanzen, Muscheln und Schnecken. Beim Teichhuhn ist das Stirnschild rot.
  - id: 14
    text: Welcher dieser Wasservögel lebt überwiegend von Pflanzen?
    right: Der Höckerschwan
    wrong:
      - Der Zwergtaucher
      - Der Mittelsäger
    why: Schwäne weiden gründelnd Wasserpflanzen ab. Der scheue Zwergtaucher fängt dagegen Insekten und Kleinfische und braucht ruhige, dicht bewachsene Gewässer.
  - id: 15
    text: Weshalb ist der Große Brachvogel bei uns so stark gefährdet?
    right: Feuchtwiesen und Moore wurden entwässert
    wrong:
      - Seine hohlen Brutbäume wurden gefällt
      - Seine Beutefische sind verschwunden
    why: Der Bodenbrüter stochert mit seinem langen, gebogenen Schnabel im weichen Boden. Wie Kiebitz und Bekassine ist er durch Trockenlegung und frühe Mahd stark bedroht.
  - id: 16
    text: Warum sollten Sie kahle Kiesinseln im Mai nicht betreten?
    right: Dort liegen gut getarnte Vogeleier
    wrong:
      - Dort halten Ringelnattern Winterruhe
      - Dort legen Biber ihre Vorräte an
    why: Der Flussregenpfeifer brütet in einer Mulde zwischen den Steinen. Im überströmten Kies daneben entwickeln sich zudem Fischlaich und Brut.
  - id: 17
    text: Ein Reiher fliegt auf, sobald Sie näher als 80 m kommen. Wie nennt man diesen Abstand?
    right: Fluchtdistanz
    wrong:
      - Reviergrenze
      - Aktionsradius
    why: Unterschreitet ein vermeintlicher Feind diese Entfernung, flieht das Tier. Sie ist je nach Art und Gewöhnung verschieden.
  - id: 18
    text: Sie vertreiben im Frühjahr ungewollt eine Ente vom Nest. Was droht, wenn Sie dort sitzen bleiben?
    right: Die Eier kühlen aus oder werden geraubt
    wrong:
      - Die Küken schlüpfen einige Tage zu früh
      - Die Ente trägt die Eier in ein neues Nest
    why: Der Altvogel wagt sich nicht zurück, solange Sie da sind. Während Brut und Aufzucht im Frühjahr und Frühsommer ist deshalb besondere Rücksicht nötig.
  - id: 19
    text: Warum brauchen Enten auch von Juli bis September ruhige Buchten?
    right: Sie können in der Mauser nicht fliegen
    wrong:
      - Sie beginnen dann erst mit dem Nestbau
      - Sie balzen dann und bilden ihre Paare
    why: Viele Wasservögel werfen alle Schwungfedern gleichzeitig ab. Einige Wochen lang können sie nur schwimmend fliehen.
  - id: 20
    text: Was schadet rastenden Wasservögeln im Winter, wenn Boote sie wiederholt aufscheuchen?
    right: Sie verbrauchen knappe Energiereserven
    wrong:
      - Sie verlieren dabei ihr Wintergefieder
      - Sie lassen ihre Gelege im Stich
    why: Jeder Flug kostet Fett und Zeit zum Fressen. Große Ansammlungen umfährt man deshalb weiträumig.
  - id: 21
    text: Woran merken Sie bei einem Gang am Ufer, dass ein Biber zugezogen ist?
    right: An kegelförmig abgenagten Baumstümpfen
    wrong:
      - An Fischresten auf flachen Steinen
      - An großflächig umgewühlten Wiesen
    why: Der geschützte Biber fällt Bäume, um an Rinde und Zweige zu kommen und Dämme und Burgen zu bauen. Man erkennt ihn am breiten, platten Schwanz.
  - id: 22
    text: Ein Angler fürchtet, der Biber fresse ihm die Fische weg. Was stimmt?
    right: Biber sind reine Pflanzenfresser
    wrong:
      - Biber fressen im Winter Fische
      - Biber fressen gern Fischlaich
    why: Im Sommer lebt der Biber von Kräutern und Wasserpflanzen, im Winter von Rinde. Fische gehören nicht zu seiner Nahrung.
  - id: 23
    text: Wie wirken sich Biberbauten an einem eintönigen Bach aus?
    right: Es entstehen vielfältigere Lebensräume
    wrong:
      - Das Wasser fließt überall schneller ab
      - Die umliegenden Wiesen trocknen aus
    why: Stau und Astwerk schaffen Verstecke für Jungfische und Laichplätze für Amphibien. Konflikte gibt es, wo Felder vernässen oder Wege und Deiche untergraben werden.
  - id: 24
    text: Auf einem Uferstein liegt Kot voller Schuppen und Gräten, daneben Spuren mit Schwimmhäuten. Wer lebt hier?
    right: Der Fischotter
    wrong:
      - Die Nutria
      - Die Wasserspitzmaus
    why: Der streng geschützte Marder frisst Fische, Krebse, Amphibien und auch Wasservögel. Wo er sich ausbreitet, kann er in Teichen und kleinen Bächen große Verluste verursachen.
  - id: 25
    text: Woran sterben Fischotter in Deutschland heute besonders häufig durch den Menschen?
    right: Am Straßenverkehr
    wrong:
      - An der Pelzjagd
      - An Schiffsschrauben
    why: Otter wandern nachts weit und queren an engen Brücken lieber die Fahrbahn. Uferstreifen unter Brücken und Ottergitter an Reusen schützen sie.
  - id: 26
    text: Ein Teich, an dem ein Bisam lebt, verliert auf einmal Wasser. Was hat das Tier damit zu tun?
    right: Seine Gänge machen Dämme undicht
    wrong:
      - Er frisst das Schilf, das die Verdunstung bremst
      - Er verbaut den Zulauf mit Ästen
    why: Der Nager aus Nordamerika gräbt seine Baue in Ufer und Dämme. Diese können dadurch brechen.
  - id: 27
    text: Am Ufer liegt im Winter ein Haufen aufgebrochener Muschelschalen. Welcher Nager war am Werk?
    right: Der Bisam
    wrong:
      - Der Biber
      - Der Siebenschläfer
    why: Der Bisam frisst hauptsächlich Wasser- und Uferpflanzen samt Wurzeln. Daneben nimmt er Muscheln und kann seltene Bestände gefährden.
  - id: 28
    text: Woran unterscheiden Sie eine Nutria von einem Biber?
    right: Am runden Schwanz
    wrong:
      - Am braunen Fell
      - An den orangefarbenen Nagezähnen
    why: Der Biber hat eine flache Kelle, der viel kleinere Bisam einen seitlich abgeplatteten Schwanz. Die Nutria stammt aus Südamerika und frisst Uferpflanzen.
  - id: 29
    text: Welcher Marder entkam aus Pelzfarmen und jagt heute an unseren Gewässern?
    right: Der Mink
    wrong:
      - Der Iltis
      - Das Hermelin
    why: Der Amerikanische Nerz schwimmt gut und erbeutet Fische, Krebse und Wasservögel. Wie der eingeführte Waschbär plündert er auch Gelege.
  - id: 30
    text: Fischfresser wie Kormoran, Gänsesäger und Fischotter werden als Prädatoren bezeichnet. Was heißt das?
    right: Sie erbeuten andere Tiere
    wrong:
      - Sie wurden eingeschleppt
      - Sie übertragen Fischseuchen
    why: Prädator ist das Fachwort für Beutegreifer oder Fressfeind. Über Herkunft oder Schutz einer Art sagt es nichts.
  - id: 31
    text: Was sucht die Wasserfledermaus, wenn sie nachts dicht über den Teich fliegt?
    right: Mücken und andere Insekten
    wrong:
      - Schwimmende Pflanzensamen
      - Frosch- und Krötenlaich
    why: Sie ortet ihre Beute mit Ultraschall und greift sie von der Oberfläche. Als Tagesquartier braucht sie alte Höhlenbäume.
  - id: 32
    text: Ein Bergmolch erinnert in der Gestalt an eine Eidechse. Wie ist er tatsächlich einzuordnen?
    right: Als Lurch, so wie der Teichfrosch
    wrong:
      - Als Reptil, das ans Wasser angepasst ist
      - Als Larve des Feuersalamanders
    why: Zu den Amphibien oder Lurchen zählen Frösche, Kröten, Unken, Molche und Salamander. Schlangen, Eidechsen und Schildkröten sind Reptilien.
  - id: 33
    text: Im März queren nachts Hunderte Erdkröten eine Straße. Wohin wollen sie?
    right: Zu ihrem Laichgewässer
    wrong:
      - In ihr Winterquartier im Wald
      - Zu ihren Sommerjagdgründen
    why: Erdkröten leben an Land, legen ihre Eier aber im Wasser ab, meist dort, wo sie selbst geschlüpft sind. Wer diese Gewässer erhält, hilft ihnen am meisten.
  - id: 34
    text: Um Pflanzenstängel sind lange Gallertschnüre mit schwarzen Eiern gewickelt. Von wem stammen sie?
    right: Von der Erdkröte
    wrong:
      - Vom Grasfrosch
      - Vom Teichmolch
    why: Kröten laichen in Schnüren, Frösche in Ballen. Laich bleibt im Gewässer, denn alle heimischen Amphibien sind geschützt.
  - id: 35
    text: Molche laichen in Tümpeln und Gräben. Wie sorgen die Weibchen dort für ihre Eier?
    right: Sie falten sie einzeln in Pflanzenblätter
    wrong:
      - Sie vergraben sie im Kies von Flüssen
      - Sie legen sie in feuchtes Laub an Land
    why: Molche laichen in pflanzenreichen Tümpeln und Gräben. Außerhalb der Laichzeit leben sie meist an Land.
  - id: 36
    text: Im Teich wimmelt es von Kaulquappen. Wovon leben sie hauptsächlich?
    right: Von Algen und zerfallenden Resten
    wrong:
      - Von frisch geschlüpfter Fischbrut
      - Vom Blut größerer Fische
    why: Kaulquappen raspeln Aufwuchs ab, Molchlarven fangen winzige Wassertiere. Beide sind keine Gefahr für den Fischnachwuchs.
  - id: 37
    text: Jemand will in einen fischfreien Tümpel Barsche setzen. Was spricht dagegen?
    right: Sie würden die Amphibienlarven fressen
    wrong:
      - Sie würden die Wasserpflanzen abweiden
      - Sie würden eine Mückenplage auslösen
    why: Laubfrosch und Kammmolch vermehren sich fast nur dort gut, wo Fische fehlen. Besatz entwertet solche Kleingewässer ähnlich wie das Zuschütten.
  - id: 38
    text: Welche Amphibie laicht bevorzugt in Pfützen und wassergefüllten Fahrspuren?
    right: Die Gelbbauchunke
    wrong:
      - Der Seefrosch
      - Der Nördliche Kammmolch
    why: In solchen kurzlebigen Kleinstgewässern haben ihre Kaulquappen kaum Feinde. Im nordöstlichen Tiefland lebt ihre Verwandte, die Rotbauchunke, in sonnigen Söllen und Auentümpeln.
  - id: 39
    text: Wo wachsen die Larven des Feuersalamanders auf?
    right: In kühlen Quellbächen im Wald
    wrong:
      - In warmen, flachen Karpfenteichen
      - In trockenen Mauerritzen
    why: Das schwarz-gelbe Weibchen setzt fertige Larven mit Außenkiemen ab. Es wählt dafür saubere Oberläufe, in denen kaum Fische leben.
  - id: 40
    text: Welcher heimische Frosch klettert mit Haftscheiben in Büsche?
    right: Der Laubfrosch
    wrong:
      - Der Moorfrosch
      - Der Seefrosch
    why: Der kleine, grasgrüne Frosch braucht sonnige Tümpel und Hecken in der Nähe. Teich- und Seefrosch bleiben dagegen meist am Wasser.
  - id: 41
    text: Warum reagieren Amphibien so empfindlich auf Dünger und Spritzmittel?
    right: Ihre Haut ist dünn und durchlässig
    wrong:
      - Ihre Hornschuppen speichern die Stoffe
      - Sie fressen die behandelten Ackerpflanzen
    why: Lurche atmen und trinken auch über die feuchte Haut. Schadstoffe gelangen auf demselben Weg in den Körper.
  - id: 42
    text: Eine Schlange mit zwei gelben Flecken hinter dem Kopf lebt am Wasser und jagt schwimmend Frösche. Was ist das?
    right: Eine harmlose Ringelnatter
    wrong:
      - Eine giftige Kreuzotter
      - Eine beinlose Blindschleiche
    why: Die Ringelnatter ist an Gewässer und Feuchtgebiete gebunden und frisst vor allem Amphibien. Die Kreuzotter trägt meist ein dunkles Zickzackband.
  - id: 43
    text: Welche Schildkröte ist in Deutschland von Natur aus zu Hause?
    right: Die Europäische Sumpfschildkröte
    wrong:
      - Die Rotwangen-Schmuckschildkröte
      - Die Griechische Landschildkröte
    why: Sie ist vom Aussterben bedroht und hat letzte Vorkommen vor allem in Brandenburg. Wer eine am Angelplatz sieht, wechselt die Stelle, denn sie kann den Köder schlucken.
  - id: 44
    text: Eine große Libelle schlägt über dem Ufer Haken und formt die Beine zum Fangkorb. Was landet darin?
    right: Fliegende Insekten
    wrong:
      - Blütenstaub von Seerosen
      - Treibende Samen
    why: Libellen fangen Mücken und Fliegen im Flug und können nicht stechen. Alle heimischen Arten sind geschützt.
  - id: 45
    text: An einem Halm über dem Wasser hängt eine leere, am Rücken aufgeplatzte Larvenhaut. Was ist geschehen?
    right: Eine Libelle ist geschlüpft
    wrong:
      - Ein Flusskrebs hat sich gehäutet
      - Ein Molch hat sich verwandelt
    why: Libellenlarven leben oft jahrelang räuberisch im Wasser und erbeuten, wie die Larven des Gelbrandkäfers, auch Fischbrut. Zum Schlüpfen brauchen sie ungemähte Uferpflanzen.
  - id: 47
    text: Welche Pflanze des Röhrichts hat lange, schmale Blätter und große gelbe Blüten?
    right: Die Sumpf-Schwertlilie
    wrong:
      - Die Sumpfdotterblume
      - Der Breitblättrige Rohrkolben
    why: Sie heißt auch Wasser-Schwertlilie, ist besonders geschützt und wird weder gepflückt noch ausgegraben. Die ebenfalls gelbe Sumpfdotterblume hat rundliche Blätter.
  - id: 49
    text: Welche Pflanze am Ufer ist tödlich giftig?
    right: Der Wasserschierling
    wrong:
      - Die Brunnenkresse
      - Die Wasserminze
    why: Der weiß blühende Doldenblütler wächst an Gräben und Verlandungszonen. Besonders giftig ist sein gekammerter Wurzelstock.
  - id: 50
    text: In welchem Lebensraum wachsen Torfmoose und Sonnentau?
    right: Im Hochmoor
    wrong:
      - Im Auwald
      - Auf der Salzwiese
    why: Hochmoore werden nur vom Regen gespeist und sind sauer und nährstoffarm. Sie speichern Wasser und Kohlenstoff und vertragen keinen Tritt.
  - id: 56
    text: Was ist das Ziel eines Biotopverbunds?
    right: Tiere sollen zwischen Lebensräumen wandern können
    wrong:
      - Seltene Arten sollen in Gehegen gezüchtet werden
      - Angelvereine sollen Gewässer gemeinsam pachten
    why: Die meisten Arten gehen zurück, weil ihre Lebensräume (Biotope) verschwinden oder zu Inseln werden. Bäche, Uferstreifen und Hecken verbinden sie, damit sich die Bestände austauschen.
  - id: 57
    text: Was können Sie in einer Roten Liste nachschlagen?
    right: Wie stark eine Art gefährdet ist
    wrong:
      - Wann eine Fischart Schonzeit hat
      - Welche Gewässer gesperrt sind
    why: Rote Listen sind Fachgutachten zu Tieren, Pflanzen und Pilzen, für den Bund und für einzelne Länder. Verbote enthalten sie selbst nicht.
  - id: 58
    text: Eine Art steht in Kategorie 1 der Roten Liste. Was bedeutet das?
    right: Vom Aussterben bedroht
    wrong:
      - Ausgestorben oder verschollen
      - Derzeit ungefährdet
    why: Kategorie 0 heißt ausgestorben oder verschollen. Auf die 1 folgen 2 für stark gefährdet und 3 für gefährdet.
  - id: 60
    text: Was umfasst der Begriff biologische Vielfalt?
    right: Arten, Lebensräume und erbliche Unterschiede
    wrong:
      - Das Gewicht aller Tiere eines Gewässers
      - Die Zahl der eingesetzten Fischarten
    why: Auch örtlich angepasste Stämme einer Art gehören dazu. Sie alle sind Teil der Umwelt, des Wirkungsgefüges aus Lebewesen, Boden, Wasser, Luft und Klima.
  - id: 61
    text: Womit leistet ein Angelverein einen echten Beitrag zum Naturschutz?
    right: Er pflegt Laichplätze und sammelt Müll
    wrong:
      - Er besetzt möglichst viele fangreife Fische
      - Er legt rund um den See Angelstellen an
    why: Naturschutz geht jeden an, und viele Anglerverbände sind anerkannte Naturschutzvereinigungen. Überbesatz schadet dagegen der ganzen Lebensgemeinschaft.
  - id: 62
    text: Warum kann eine Uferstrecke im Naturschutzgebiet für Angler gesperrt sein?
    right: Weil seltene Arten dort Ruhe brauchen
    wrong:
      - Weil Schutzgebiete stets jede Nutzung ausschließen
      - Weil dort das Fischereirecht erlischt
    why: Schon ein einzelner, stundenlang sitzender Mensch kann scheue Vögel vom Brüten abhalten. Sperren sind sinnvoll, wenn sich der Schutzzweck anders nicht erreichen lässt.
  - id: 63
    text: Was sind Neozoen?
    right: Vom Menschen in ein neues Gebiet gebrachte Tierarten
    wrong:
      - Nach langer Zeit von selbst zurückgekehrte Tierarten
      - Frisch geschlüpfte Larven von Wassertieren
    why: Beispiele sind Bisam, Signalkrebs und ausgesetzte Schmuckschildkröten; bei Pflanzen spricht man von Neophyten. Invasiv heißen sie, wenn sie heimische Arten oder Lebensräume gefährden.
  - id: 64
    text: Welche rosa blühende Pflanze aus dem Himalaya überwuchert viele Bachufer?
    right: Das Drüsige Springkraut
    wrong:
      - Der Gewöhnliche Blutweiderich
      - Die Schwanenblume
    why: Es schleudert seine Samen meterweit und verdrängt, wie der Japanische Staudenknöterich, heimische Pflanzen. Im Winter bleibt das Ufer kahl und wird leicht abgespült.
  - id: 65
    text: Am Ufer steht eine drei Meter hohe Staude mit riesigen weißen Dolden. Warum fassen Sie sie nicht an?
    right: Ihr Saft verbrennt im Sonnenlicht die Haut
    wrong:
      - Ihre Brennhaare brechen in der Haut ab
      - Sie ist eine seltene heimische Orchidee
    why: Der Riesen-Bärenklau stammt aus dem Kaukasus. Nach einer Berührung wäscht man die Stelle gründlich und schützt sie vor Sonne.
  - id: 68
    text: Was machen Sie mit einem abgeschnittenen Schnurknäuel?
    right: Mitnehmen und in den Restmüll geben
    wrong:
      - Unter einem Stein am Ufer verstecken
      - Zum Verrotten ins Gebüsch legen
    why: Angelschnur zersetzt sich praktisch nicht, und Vögel und andere Tiere verfangen sich darin. Ein Müllbeutel gehört zur Ausrüstung, auch für fremden Abfall.
  - id: 70
    text: Spaziergänger werfen den Enten tütenweise Brot zu. Wie ist das zu bewerten?
    right: Es schadet den Vögeln und dem Wasser
    wrong:
      - Es ersetzt fehlende Wasserpflanzen
      - Es hält das Gewässer frei von Algen
    why: Brot ist kein artgerechtes Futter und lockt Ratten an. Aufgeweichte Reste und Kot verbrauchen beim Abbau Sauerstoff.
  - id: 71
    text: Der Angelplatz liegt hinter einer Feuchtwiese. Wie kommen Sie rücksichtsvoll hin?
    right: Zu Fuß auf dem vorhandenen Pfad
    wrong:
      - Im Schritttempo mit dem Auto am Ufer entlang
      - Jedes Mal auf einer neuen Spur durchs Gras
    why: Reifen verdichten den nassen Boden, und im hohen Gras liegen Gelege und Jungtiere. Das Auto bleibt auf dem Parkplatz.
  - id: 72
    text: Im Ufergebüsch sitzt ein befiederter, unverletzter Jungvogel und ruft. Was tun Sie?
    right: Ihn sitzen lassen und sich entfernen
    wrong:
      - Ihn mit Maden füttern und bewachen
      - Ihn zur Aufzucht mitnehmen
    why: Viele Jungvögel verlassen das Nest, bevor sie richtig fliegen. Die Eltern füttern weiter, sobald kein Mensch mehr in der Nähe ist.
  - id: 73
    text: Welcher Wal lebt das ganze Jahr in der Ostsee?
    right: Der Schweinswal
    wrong:
      - Der Große Tümmler
      - Der Zwergwal
    why: Der unter zwei Meter lange, streng geschützte Schweinswal jagt Heringe, Grundeln und kleine Dorsche. Gefährlich werden ihm vor allem Stellnetze und Unterwasserlärm.
    states: [MV]
  - id: 74
    text: Welches große Raubtier ist in den Greifswalder Bodden zurückgekehrt und ruht dort auf Steinen und Untiefen?
    right: Die Kegelrobbe
    wrong:
      - Die Ringelrobbe
      - Der Seeotter
    why: Die geschützte Kegelrobbe war an der deutschen Ostseeküste ausgerottet und folgt heute wieder den Heringen. Von ruhenden Tieren hält man großen Abstand und versperrt ihnen nicht den Weg ins Wasser.
    states: [MV]
  - id: 75
    text: Warum gehen Brandungsangler über die ausgewiesenen Zugänge zum Strand statt quer durch die Düne?
    right: Tritte zerstören den Bewuchs, der den Sand hält
    wrong:
      - Dünensand ist tückisch weich wie Treibsand
      - In den Dünen laichen Sandaale und Grundeln
    why: Strandhafer festigt die Düne, die das Hinterland vor Sturmhochwasser schützt. Wo er fehlt, trägt der Wind den Sand fort.
    states: [MV]
  - id: 76
    text: Welche Zugvögel schlafen im Herbst zu Zehntausenden stehend im Flachwasser der Darß-Zingster Bodden und vor Rügen?
    right: Kraniche
    wrong:
      - Weißstörche
      - Graureiher
    why: Das seichte Wasser im Nationalpark Vorpommersche Boddenlandschaft schützt die Kraniche vor Füchsen. Boote und Watangler bleiben den Schlafplätzen fern.
    states: [MV]
  - id: 77
    text: Welche sehr seltene, ungiftige Schlange taucht an Nahe, Mosel und Lahn nach kleinen Fischen?
    right: Die Würfelnatter
    wrong:
      - Die Schlingnatter
      - Die Äskulapnatter
    why: Die streng geschützte Würfelnatter hat ihre letzten ursprünglichen deutschen Vorkommen in Rheinland-Pfalz. Sie braucht sonnige, steinige Ufer mit Flachwasser.
    states: [RP]
  - id: 78
    text: Eine Art wird trotz Fang- und Sammelverbot immer seltener. Was packt die Ursache meist an der Wurzel?
    right: Ihren Lebensraum erhalten und verbessern
    wrong:
      - Höhere Bußgelder für das Sammeln verhängen
      - Ihren Bestand jedes Jahr genauer zählen lassen
    why: Artenschutz gelingt vor allem als Biotopschutz, denn jede Art hängt von ihrer ganzen Lebensgemeinschaft ab. Zucht und Umsiedlung beheben die Ursache des Rückgangs nicht.
  - id: 79
    text: Wovon leben Haubentaucher, Gänsesäger und Eisvogel hauptsächlich?
    right: Von Fischen
    wrong:
      - Von Wasserpflanzen
      - Von Samen
    why: Alle drei erbeuten vor allem kleine Fische. Schwäne, Gänse und Stockenten fressen dagegen überwiegend Pflanzen.
  - id: 80
    text: Nach einem Winter mit Trupps dunkler Vögel am Fluss fehlen Äschen und Forellen auf Jahre. Wer hat dort gejagt?
    right: Der Kormoran
    wrong:
      - Der Zwergtaucher
      - Die Lachmöwe
    why: Im Winter weichen Kormorane auf eisfreie Flüsse aus. Örtlich richten auch Gänsesäger und Graureiher große Schäden an.
  - id: 81
    text: In einem Wildfluss verkraftet ein Fischbestand seine Prädatoren, in der Kulturlandschaft bricht er oft dauerhaft ein. Was macht den Unterschied?
    right: In verbauten Gewässern ist das Gleichgewicht gestört
    wrong:
      - In verbauten Gewässern übertragen Räuber mehr Seuchen
      - In verbauten Gewässern jagen Räuber allein die Laichfische
    why: Wo Verstecke, Laichplätze und Wanderwege fehlen, gleichen Fische ihre Verluste nicht mehr aus.
  - id: 82
    text: Welches Säugetier frisst Fische, Krebse und Lurche und setzt mit seiner Ausbreitung vielen Fischbeständen zu?
    right: Der Fischotter
    wrong:
      - Die Nutria
      - Der Europäische Biber
    why: Der Wassermarder braucht etwa ein Kilogramm Nahrung am Tag. Auch kleine Wasservögel gehören zu seiner Beute.
  - id: 83
    text: Welcher Nager frisst vor allem Ufer- und Wasserpflanzen, daneben auch Muscheln?
    right: Der Bisam
    wrong:
      - Der Biber
      - Die Haselmaus
    why: Er stammt aus Nordamerika und weidet Röhricht samt Wurzeln ab. Fische jagt er nicht.
  - id: 84
    text: Ein Landwirt klagt über Schäden, seit am Bach ein Biber lebt. Was wirft er ihm zu Recht vor?
    right: Er fällt Bäume und staut Gewässer mit Dämmen
    wrong:
      - Er plündert die Laichplätze von Forellen und Äschen
      - Er überträgt die Krebspest
    why: Sein Stau vernässt Felder und Wege, seine Röhren können Ufer einbrechen lassen.
  - id: 85
    text: Ein Teichwirt will Fallen stellen. Die Behörde warnt, dabei könne er streng geschützte Säugetiere fangen. Wen meint sie?
    right: Biber und Fischotter
    wrong:
      - Wanderratte und Nutria
      - Waschbär und Amerikanischer Nerz
    why: Beide waren fast ausgerottet und dürfen weder gefangen noch getötet werden. Bisam, Nutria und Schermaus sind vom besonderen Artenschutz ausgenommen.
    source: § 7 Abs. 2 Nr. 14 und § 44 Abs. 1 BNatSchG, Anlage 1 BArtSchV, Stand 19.08.2026
  - id: 86
    text: Welche wild lebenden heimischen Vögel sind besonders geschützt?
    right: Alle Arten; für jagdbare gilt zudem Jagdrecht
    wrong:
      - Allein die Arten, die auf der Roten Liste stehen
      - Allein Singvögel und Greifvögel
    why: Der Schutz umfasst sämtliche europäischen Vogelarten, also auch häufige Wasservögel. Wer zum Wild zählt, darf nur nach dem Jagdrecht bejagt werden.
    source: § 7 Abs. 2 Nr. 13 und § 37 Abs. 2 BNatSchG, Stand 19.08.2026
  - id: 87
    text: Wer darf in Thüringen Graureiher und Kormorane innerhalb der dafür geltenden Regeln schießen?
    right: Wer dort zur Jagd berechtigt ist
    wrong:
      - Jeder Inhaber eines Fischereischeins
      - Ausschließlich die Polizei
    why: Beide Arten sind geschützt, das Land lässt den Abschuss in Gewässernähe aber begrenzt zu. Der Fischereischein allein berechtigt nie dazu.
    states: [TH]
    source: § 33a ThJG, nichtamtliche Abschrift ohne Datum; § 1 ThürKormVO, Stand 31.12.2016
  - id: 88
    text: Weiße Seerosen, Gelbe Teichrosen und Wasserschwertlilien wuchern einen Angelplatz zu. Was sagt die Naturschutzbehörde zum Arbeitseinsatz?
    right: "Geschützt: weder pflücken noch entfernen"
    wrong:
      - Nach der Blüte darf gemäht werden
      - Umpflanzen in den Gartenteich ist erlaubt
    why: Alle drei sind besonders geschützt. Das gilt auch dort, wo sie häufig sind oder beim Angeln stören.
    source: § 44 Abs. 1 Nr. 4 BNatSchG, Anlage 1 BArtSchV, Stand 19.08.2026
  - id: 89
    text: Hinter dem Schilfgürtel, dem Gelege, lockt ein guter Angelplatz. Hineinwaten, Hineinfahren und Freischneiden sind trotzdem tabu. Was macht den Gürtel so wertvoll?
    right: Er ist Lebensraum, in dem auch Wasservögel brüten
    wrong:
      - Er gehört allein den Berufsfischern für ihre Reusen
      - Er hält die Raubfische vom Ufer fern
    why: Geknickte Halme laufen voll Wasser und faulen, aufgescheuchte Vögel verlassen ihre Nester. Röhrichte sind gesetzlich geschützte Biotope.
    source: § 30 Abs. 2 und § 39 Abs. 5 BNatSchG, Stand 19.08.2026
  - id: 90
    text: Ein Angler hat am fremden Ufer Sträucher abgesägt und soll nun Schadenersatz zahlen. Wann wäre er im Recht gewesen?
    right: Nur mit ausdrücklicher Befugnis
    wrong:
      - Schon mit einer gültigen Angelkarte
      - Immer außerhalb der Brutzeit
    why: Die Erlaubnis zum Angeln gibt kein Recht, in den Bewuchs einzugreifen. Ufergehölze bieten Deckung, Schatten und Nistplätze.
    source: § 39 Abs. 1 und 5 BNatSchG, Stand 19.08.2026
  - id: 91
    text: Warum reagieren Wasservögel im Frühjahr und Frühsommer besonders empfindlich auf Angler?
    right: Sie brüten und führen Junge
    wrong:
      - Sie sammeln sich zum Zug in den Süden
      - Sie finden kaum Futter
    why: Bleiben die Eltern dem Nest fern, kühlen Eier und Küken aus. Halten Sie in dieser Zeit großen Abstand.
  - id: 92
    text: Erst nach dem Aufbauen entdecken Sie neben sich einen Eisvogel an seiner Brutröhre oder eine Sumpfschildkröte. Wie geht Ihr Angeltag weiter?
    right: Sofort weit entfernt einen anderen Platz suchen
    wrong:
      - Ruhig sitzen bleiben, bis sich das Tier an Sie gewöhnt
      - Hinter einem Tarnschirm leise weiterangeln
    why: Seltene Arten vertragen keine Störung. Ein Eisvogel wagt sich nicht zu seinen Jungen, solange jemand in der Nähe sitzt.
  - id: 93
    text: Einem Uferplatz sieht man abends nicht an, dass dort den ganzen Tag jemand geangelt hat. Was macht dieser Angler richtig?
    right: Er schont Pflanzen und Tiere und nimmt Abfall mit
    wrong:
      - Er mäht das Ufer sauber und harkt den Platz danach glatt
      - Er verbrennt seinen Abfall am Ufer
    why: Schon die Stelle wählt er so, dass Bewuchs und Tierwelt ungestört bleiben. Hinterher soll nichts an ihn erinnern.
  - id: 94
    text: Warum darf kein Stück Angelschnur am Ufer liegen bleiben?
    right: Sie verrottet kaum, und Tiere verfangen sich
    wrong:
      - Sie zersetzt sich schnell und düngt das Wasser
      - Sie lockt Ratten an
    why: Nylon überdauert Jahrzehnte. Vögel schnüren sich damit Beine und Flügel ab oder verenden.
  - id: 95
    text: Seit eine Gemeinde ihre Kleingewässer verfüllt hat, fehlen Kröten, Molche und viele andere Arten. Was hätte sie tun sollen?
    right: Tümpel als Laichgewässer erhalten
    wrong:
      - Die Tiere in den Fischteich umsetzen
      - Laubhaufen zum Überwintern anlegen lassen
    why: Amphibien kehren zum Laichen an dieselben Kleingewässer zurück. Wird eines verfüllt, erlischt oft der ganze Bestand.
  - id: 96
    text: Wie heißt der Lebensraum, den bestimmte Tiere und Pflanzen gemeinsam bewohnen?
    right: Biotop
    wrong:
      - Biozönose
      - Biomasse
    why: Ein Weiher, ein Moor oder ein Bach ist ein Biotop. Mit seiner Lebensgemeinschaft bildet er ein Ökosystem.
  - id: 97
    text: Welcher Begriff umfasst Mensch, Tier, Pflanze, Boden, Wasser, Luft, Klima und Kulturgüter samt ihren Wechselwirkungen?
    right: Umwelt
    wrong:
      - Wildnis
      - Population
    why: Gemeint ist das ganze Gefüge, nicht nur die unberührte Natur. Ein Eingriff an einer Stelle wirkt auf die anderen Teile.
  - id: 98
    text: Wie nennt man Lebensgrundlagen wie Boden, Luft, Wasser und Licht?
    right: Naturgüter
    wrong:
      - Habitate
      - Naturdenkmale
    why: Von ihnen hängt alles Leben ab. Das Naturschutzrecht zählt auch Klima, Tiere und Pflanzen dazu.
  - id: 99
    text: Wer soll nach dem Gesetz zum Schutz von Natur und Landschaft beitragen?
    right: Jeder, also auch jeder Angler
    wrong:
      - Allein die Naturschutzbehörden
      - Allein die Grundeigentümer
    why: Naturschutz ist Sache des Staates und aller Bürger. Niemand soll die Natur mehr beeinträchtigen als unvermeidbar.
    source: § 2 Abs. 1 und 2 BNatSchG, Stand 19.08.2026
  - id: 100
    text: Welche Stellung haben Anglerverbände in Thüringen im Naturschutz?
    right: Sie sind anerkannte Naturschutzverbände
    wrong:
      - Sie sind untere Naturschutzbehörden
      - Sie sind von Verfahren des Naturschutzes ausgeschlossen
    why: Als anerkannte Vereinigungen werden sie bei Eingriffen in Natur und Gewässer angehört. Ihr Einsatz geht über Fische hinaus.
    states: [TH]
    source: Thüringer Prüfungskatalog, Stand 2020 oder früher
  - id: 101
    text: Auf welcher Grundlage räumen Thüringer Pächter und Angler fremden Müll aus ihren Gewässern?
    right: Freiwillig, aus Verbundenheit mit der Natur
    wrong:
      - Als Pflicht aus jedem Pachtvertrag
      - Als Auflage, die mit dem Fischereischein verbunden ist
    why: Eine allgemeine Pflicht dazu hat der Pächter nicht. Den eigenen Abfall muss dagegen jeder mitnehmen.
    states: [TH]
    source: Thüringer Prüfungskatalog, Stand 2020 oder früher
  - id: 102
    text: Sie wollen nachlesen, wie Thüringen seine Fischarten mit Schonzeiten und Mindestmaßen schützt. Wo schlagen Sie nach?
    right: Im Fischereirecht
    wrong:
      - Im Jagdrecht
      - Im Tierseuchenrecht
    why: Fischereigesetz und Verordnung des Landes bestimmen, welche Arten geschont sind und wie sie gehegt werden.
    source: § 1 ThürFischAVO, Stand 11.08.2020
    states: [TH]
  - id: 103
    text: Ein Lehrpfad soll ausschließlich heimische Fische Thüringens zeigen. Welche Tafel kann so aufgestellt werden?
    right: Quappe, Döbel, Barbe, Bachforelle
    wrong:
      - Zwergwels, Hasel, Giebel, Bachsaibling
      - Huchen, Äsche, Graskarpfen, Stint
    why: Heimisch ist, was ohne Zutun des Menschen in den Flussgebieten des Landes lebt. Arten aus Amerika, Ostasien oder dem Donauraum zählen nicht dazu.
    states: [TH]
  - id: 104
    text: Was gilt für die ursprünglichen Bestände von Lachs und Stör in Thüringen?
    right: Sie sind ausgestorben
    wrong:
      - Sie sind klein, aber stabil
      - Sie nehmen stark zu
    why: Wehre und Abwässer schnitten beide Wanderfische von ihren Laichplätzen ab.
    states: [TH]
  - id: 105
    text: Wie stufte Bayerns Rote Liste von 2003 den Perlfisch ein?
    right: Als vom Aussterben bedroht
    wrong:
      - Als Art der Vorwarnliste
      - Als ausgestorben oder verschollen
    why: Der große Karpfenfisch lebt in Bayern fast nur im Chiemsee. Diese Einstufung erwartet auch die Prüfung.
    states: [BY]
