number: 2
name: Fortpflanzung und Wachstum
questions:
  - id: 1
    text: Ein Züchter sortiert Forellen in Rogner und Milchner. Wonach trennt er sie?
    right: Nach dem Geschlecht
    wrong:
      - Nach dem Jahrgang
      - Nach der Fleischfarbe
    why: Rogner sind die geschlechtsreifen Weibchen, Milchner die Männchen. Die Namen kommen von Rogen und Milch.
  - id: 2
    text: Ab wann heißen Fischeier nicht mehr Rogen, sondern Laich?
    right: Sobald die Eier abgelegt sind
    wrong:
      - Sobald die Larven geschlüpft sind
      - Sobald die Eier Dotter enthalten
    why: Rogen heißen die Eier, solange sie in den Eierstöcken liegen. Im Gewässer abgesetzt, nennt man sie Laich.
  - id: 3
    text: Ein Züchter rührt „Milch“ unter frisch abgestreifte Forelleneier. Was bezweckt er?
    right: Die Samenzellen darin befruchten die Eier
    wrong:
      - Das Fett darin lässt die Eier aufschwimmen
      - Die Säure darin hält Pilze von den Eiern fern
    why: Milch heißt bei Fischern die Samenflüssigkeit des Männchens. Mit der Ernährung der Brut hat sie nichts zu tun.
  - id: 4
    text: Laichende Karpfen drängen sich dicht aneinander. Wie bei allen heimischen Süßwasserfischen bleiben ihre Samenzellen nur kurz beweglich. Wo erreichen sie das Ei?
    right: Im Wasser außerhalb des Körpers
    wrong:
      - Im Eileiter des Weibchens
      - In der Leibeshöhle des Weibchens
    why: Heimische Süßwasserfische haben eine äußere Befruchtung. Beide Partner geben Eier und Milch fast gleichzeitig ab, denn die Samenzellen bleiben nur kurz beweglich.
  - id: 5
    text: Wie verhalten sich die Geschlechter beim Eintritt der Laichreife meist zueinander?
    right: Die Männchen sind etwa ein Jahr früher reif
    wrong:
      - Die Weibchen sind etwa ein Jahr früher reif
      - Die Männchen sind etwa fünf Jahre später reif
    why: Bei vielen Arten reifen die Milchner mit etwa zwei und die Rogner mit etwa drei Jahren, je nach Gewässer auch später. Mindestmaße sollen jedem Fisch wenigstens ein Ablaichen erlauben.
  - id: 6
    text: Was gibt Fischen vor allem das Signal zum Laichen?
    right: Wasserwärme und Tageslänge
    wrong:
      - Luftdruck und Windrichtung
      - Wasserhärte und Kalkgehalt
    why: Temperatur und Licht steuern die Hormone und damit die Reifung. Nach einem kalten Frühjahr laichen viele Arten deshalb später.
  - id: 7
    text: Was bewirken Hormone bei laichreifen Stichlingen, Elritzen und Saiblingen?
    right: Ein kräftiges, meist rotes Hochzeitskleid
    wrong:
      - Eine blasse, fast durchsichtige Tarnfarbe
      - Einen vollständigen Wechsel der Schuppen
    why: Geschlechtshormone verstärken zur Laichzeit die Färbung. Besonders häufig tritt Rot hervor, etwa an Kehle oder Bauch von Stichling, Elritze und Saibling.
  - id: 8
    text: Ein Angler will im Mai Brachsen (Bleie) und andere Karpfenfische wegen weißer Hautkörnchen als krank melden. Warum ist das unnötig?
    right: Laichausschlag ist natürlich und vergeht
    wrong:
      - Es sind nur Luftbläschen im Hautschleim
      - Kalk aus dem Wasser schadet der Haut nicht
    why: Die Knötchen sind eine normale Bildung der Oberhaut und verschwinden nach dem Laichen. Man sieht sie vor allem bei den Milchnern der Karpfenfische.
  - id: 9
    text: Der Unterkiefer einer großen Forelle ist an der Spitze nach oben gekrümmt. Was haben Sie vor sich?
    right: Ein älteres Männchen
    wrong:
      - Ein abgelaichtes Weibchen
      - Ein Tier mit Hakenverletzung
    why: Den Laichhaken bilden die Milchner von Lachs, Forelle und Bachsaibling aus. Mit ihm drohen und kämpfen sie am Laichplatz.
  - id: 11
    text: Was brauchen Sommerlaicher wie Karpfen und Schleie, damit sie ablaichen?
    right: Flaches Wasser von etwa 18 bis 20 °C
    wrong:
      - Tiefes Wasser von etwa 4 bis 6 °C
      - Strömendes Wasser von etwa 8 bis 10 °C
    why: Die meisten Karpfenfische laichen im späten Frühjahr oder Sommer. In warmen, verkrauteten Buchten findet ihre Brut sofort Nahrung.
  - id: 12
    text: Welche Gruppe besteht ganz aus Frühjahrslaichern?
    right: Hecht, Äsche und Flussbarsch
    wrong:
      - Lachs, Quappe und Bachforelle
      - Wels, Schleie und Seesaibling
    why: Hecht und Äsche laichen bald nach dem Winter, Barsch und Zander folgen; Lachs, Bachforelle und Quappe laichen im Spätherbst oder Winter. Schonzeiten richten sich nach den Laichzeiten und sichern die ungestörte Fortpflanzung.
  - id: 13
    text: Ein Verein will Salmoniden wie Bach- und Seeforelle, Bachsaibling, Huchen und Äsche zu eigenem Nachwuchs verhelfen. Was legt er an?
    right: Überströmte, saubere Kiesbänke
    wrong:
      - Stille, dicht verkrautete Buchten
      - Tiefe Gumpen mit weichem Schlamm
    why: Diese Arten sind Kieslaicher, wie die meisten Lachsfische. Zwischen den Steinen liegen die Eier geschützt und erhalten ständig frisches Wasser.
  - id: 14
    text: Wie entsteht die Laichgrube der Lachsfische?
    right: Das Weibchen schlägt sie mit dem Schwanz
    wrong:
      - Das Männchen gräbt sie mit dem Laichhaken
      - Beide Partner tragen Steine im Maul fort
    why: Der Rogner legt sich auf die Seite und wirbelt den Kies auf. Nach der Befruchtung deckt er die Eier wieder zu.
  - id: 16
    text: Was geschieht mit den Eiern, die Kraut- oder Gelegelaicher wie Hecht, Karpfen, Schleie und Plötze am flachen Ufer absetzen?
    right: Sie kleben an Pflanzen
    wrong:
      - Sie sinken in den Schlamm
      - Sie treiben frei umher
    why: Die klebrigen Eier haften an Wasserpflanzen oder überschwemmtem Gras und ersticken so nicht im Schlamm. Solche Arten heißen auch Haftlaicher.
  - id: 17
    text: Was kennzeichnet einen Freiwasserlaicher wie das Blaufelchen?
    right: Er gibt die Eier ohne Unterlage ins Wasser ab
    wrong:
      - Er klebt die Eier an treibende Blätter
      - Er trägt die Eier bis zum Schlupf im Maul
    why: Blaufelchen laichen im Frühwinter über tiefem Wasser, die Eier sinken ab. Sie entwickeln sich nur, wenn das Wasser am Seegrund genug Sauerstoff enthält.
  - id: 18
    text: Ein Verein versenkt im Frühjahr Äste und Wurzelstöcke in einem kahlen Baggersee. Wer soll daran laichen?
    right: Zander und Flussbarsch
    wrong:
      - Renke und Seesaibling
      - Bitterling und Nase
    why: Der Zander klebt seine Eier an Wurzeln, der Barsch hängt seine netzartigen Laichbänder über Geäst und Pflanzen. Solche Laichhilfen lohnen in strukturarmen Gewässern, wo es an natürlichen Plätzen mangelt.
  - id: 19
    text: Ein Männchen bleibt nach dem Ablaichen bei Eiern und Larven und vertreibt jeden Eindringling. Wie heißt dieses Verhalten?
    right: Brutpflege
    wrong:
      - Laichspiel
      - Standorttreue
    why: Meist schützt das Männchen Laich und Brut, so bei Stichling, Groppe, Zander und Wels. Der Stichling baut dafür sogar ein Nest.
  - id: 20
    text: Wie hängen Eizahl und Fürsorge bei Fischen im Allgemeinen zusammen?
    right: Je mehr Schutz, desto weniger Eier
    wrong:
      - Je mehr Schutz, desto kleinere Eier
      - Je mehr Schutz, desto mehr Eier
    why: Der Karpfen überlässt Hunderttausende Eier sich selbst. Dem Bitterling, der seine in Muscheln versteckt, genügen wenige.
  - id: 22
    text: Warum sind große Weibchen für einen Bestand besonders wertvoll?
    right: Sie liefern viele, dotterreiche Eier
    wrong:
      - Sie führen die Brut zu Futterplätzen
      - Sie laichen zu jeder Jahreszeit ab
    why: "Mit der Körpergröße steigt die Eizahl stark, und aus großen Eiern schlüpfen kräftigere Larven. Die Prüfung in Nordrhein-Westfalen erwartet beim Hecht aber die ältere Sicht: Große Hechte zu schonen sei nicht sinnvoll, weil sie ihr Futter schlecht verwerten."
  - id: 23
    text: Wie wirkt etwas wärmeres Wasser innerhalb des verträglichen Bereichs auf Fischeier?
    right: Die Brut schlüpft früher
    wrong:
      - Die Brut schlüpft später
      - Der Schlupftag bleibt gleich
    why: Die Entwicklung hängt von der Temperatur ab. Karpfen schlüpfen nach wenigen Tagen, die Eier der Winterlaicher brauchen mit mehreren Monaten am längsten.
  - id: 24
    text: Ein Gelege braucht 420 Tagesgrade. Wann schlüpft die Brut bei gleichbleibend 6 °C?
    right: Nach 70 Tagen
    wrong:
      - Nach 42 Tagen
      - Nach 140 Tagen
    why: "Man teilt die Tagesgrade durch die mittlere Wassertemperatur: 420 geteilt durch 6 ergibt 70 Tage."
  - id: 25
    text: In Forelleneiern schimmern zwei dunkle Tupfen durch die Hülle. Was bedeutet das?
    right: Das Augenpunktstadium ist erreicht
    wrong:
      - Die Eier sind unbefruchtet geblieben
      - Ein Pilz hat den Dotter befallen
    why: Die Tupfen sind die Augen des Embryos. Von jetzt an sind die Eier weniger stoßempfindlich und lassen sich transportieren.
  - id: 26
    text: Wovon lebt eine Fischlarve in den ersten Tagen nach dem Schlupf?
    right: Vom Vorrat im Dottersack
    wrong:
      - Vom Hautschleim der Eltern
      - Von der Milch des Männchens
    why: Der Dottersack ernährt die Larve, bis sie schwimmen und selbst fressen kann.
  - id: 27
    text: In einem Teich bricht das tierische Plankton aus Wasserflöhen und Hüpferlingen zusammen. Wem fehlt nun das Hauptfutter?
    right: Der Fischbrut und vielen Friedfischen
    wrong:
      - Den großen Hechten und Welsen
      - Den Schnecken und Graskarpfen
    why: Rädertierchen, Wasserflöhe und Hüpferlinge ernähren fast jede Fischbrut. Manche Friedfische, etwa Ukelei und Kleine Maräne, fressen dieses Zooplankton auch als Erwachsene.
  - id: 28
    text: Was sagt die Angabe „zweisömmerig“ über einen Satzfisch?
    right: Er hat zwei Wachstumszeiten hinter sich
    wrong:
      - Er hat schon in zwei Sommern gelaicht
      - Er laicht in jedem zweiten Sommer
    why: Fische wachsen vor allem in der warmen Jahreszeit, daher zählt man ihr Alter in Sommern. K2 bezeichnet einen zweisömmerigen Karpfen.
  - id: 29
    text: Lachs, Meerforelle und Maifisch sind anadrom. Was folgt daraus für ihre Jungen?
    right: Sie schlüpfen im Fluss und ziehen später ins Meer
    wrong:
      - Sie treiben als Larven vom Ozean an die Küste
      - Sie bleiben bis zur Laichreife bei den Eltern
    why: Anadrome Arten wachsen im Meer heran und pflanzen sich im Süßwasser fort. Dazu gehören auch Stör, Fluss- und Meerneunauge.
  - id: 30
    text: Der Aal wächst im Süßwasser heran und zieht zur Fortpflanzung ins Meer. Wie heißt diese Lebensweise?
    right: Katadrom
    wrong:
      - Anadrom
      - Standorttreu
    why: Katadrome Fische wachsen im Süßwasser heran und laichen im Meer. Der Aal zieht dazu in die Sargassosee und laicht ein einziges Mal.
  - id: 31
    text: Welche Ortswechsel sind für Nase und Barbe typisch?
    right: Weite Wanderungen innerhalb des Flusses
    wrong:
      - Jährliche Wanderungen ins offene Meer
      - Kurze Wechsel innerhalb eines kleinen Reviers
    why: Beide ziehen oft viele Kilometer zu ihren Kiesbänken. Solche Wanderer innerhalb des Süßwassers heißen potamodrom.
  - id: 32
    text: Was ist ein Standfisch?
    right: Ein Fisch, der keine weiten Wanderungen macht
    wrong:
      - Ein Fisch, der ausnahmslos in Seen vorkommt
      - Ein Fisch, der im Alter nicht weiterwächst
    why: Standfische finden Nahrung, Deckung und Laichplatz auf engem Raum. Wanderfische wechseln dafür den Lebensraum.
  - id: 33
    text: Warum stört ein Wehr Flussfische auch außerhalb der Laichzeit?
    right: Es trennt Futterplätze und Winterlager
    wrong:
      - Es entzieht dem Wasser seinen Kalk
      - Es kühlt den Fluss im Sommer zu stark ab
    why: Fische wandern zu Laichplätzen, Nahrungsgründen und Winterquartieren. Auch nach einem Hochwasser ziehen abgetriebene Tiere wieder stromauf.
  - id: 34
    text: Woran erkennt ein heimkehrender Lachs seinen Geburtsbach?
    right: Am Geruch des Wassers
    wrong:
      - An der Farbe der Kiesel
      - Am Rauschen der Wehre
    why: Der Junglachs prägt sich den Duft seines Heimatgewässers ein und folgt ihm Jahre später stromauf.
  - id: 35
    text: Woran orientieren sich aufsteigende Fische, wenn sie einen Weg am Hindernis vorbei suchen?
    right: An der Strömung
    wrong:
      - Am Sonnenstand
      - Am Uferbewuchs
    why: Wanderfische schwimmen gegen die Strömung an. Eine Fischtreppe finden sie deshalb nur mit einer deutlichen Lockströmung.
  - id: 36
    text: Was versteht man unter einem Bastard oder Hybriden?
    right: Einen Nachkommen zweier Arten
    wrong:
      - Einen Fisch mit beiden Geschlechtern
      - Einen entwichenen Zuchtfisch
    why: Laichen verwandte Arten zur selben Zeit am selben Ort, entstehen Kreuzungen mit Merkmalen beider Eltern. Bei Plötze, Brachse, Güster und Rotfeder ist das häufig und erschwert das Bestimmen.
  - id: 37
    text: Warum gelten Aal und Quappe als Laichräuber?
    right: Sie fressen die Eier anderer Fische
    wrong:
      - Sie besetzen fremde Laichgruben
      - Sie befruchten fremde Gelege
    why: Beide suchen nachts am Grund nach Futter und nehmen dabei auch Laich und Brut. Die Quappe frisst gerade dann viel, wenn die Eier der Winterlaicher im Kies liegen, und ist in Forellenbächen deshalb wenig beliebt.
  - id: 38
    text: Wovon leben Friedfische hauptsächlich?
    right: Von wirbellosen Kleintieren
    wrong:
      - Von kranken und toten Fischen
      - Von Schlamm und Mineralstoffen
    why: Sie fressen Zooplankton, Insektenlarven, Würmer und Schnecken, manche auch Pflanzen. Reine Pflanzenfresser sind unter ihnen die Ausnahme.
  - id: 39
    text: Raubfische erbeuten Fische und andere kleine Wirbeltiere. Wonach entscheidet sich, ob eine Art zu ihnen zählt?
    right: Nach der Hauptnahrung der Erwachsenen
    wrong:
      - Nach der Zahl ihrer Kieferzähne
      - Nach ihrer größten Körperlänge
    why: Die Brut der Raubfische frisst noch Plankton, es zählt also die Kost der Erwachsenen. Auch der Rapfen gehört dazu, obwohl er ein Karpfenfisch ohne Kieferzähne ist.
  - id: 40
    text: Forellen schnappen nach Insekten, die auf dem Wasser landen oder knapp darüber tanzen. Wie heißt diese Kost?
    right: Anflugnahrung
    wrong:
      - Aufwuchs
      - Schwebenahrung
    why: Forelle, Äsche, Döbel und Ukelei nehmen solche Insekten von der Oberfläche. Dabei entstehen die typischen Ringe auf dem Wasser.
  - id: 42
    text: Jede Art hat ihre Fresszeit. Sie legen Ihren Köder erst nach Einbruch der Nacht aus. Mit wem rechnen Sie vor allem?
    right: Wels, Quappe und Aal
    wrong:
      - Hecht, Rapfen und Barsch
      - Äsche, Huchen und Döbel
    why: Die Fresszeit hängt von der Art ab. Nachtjäger verlassen sich auf Geruch und Tastsinn, Augenjäger brauchen Tageslicht.
  - id: 43
    text: Fische sind wechselwarm. Wie warm sind Körper und Blut eines Karpfens, wenn das Wasser 12 °C hat?
    right: Etwa 12 °C
    wrong:
      - Etwa 22 °C
      - Etwa 37 °C
    why: "Fische sind wechselwarm: Körper und Blut nehmen die Temperatur des Wassers an."
  - id: 44
    text: Warum wird eine Hitzewelle für Fische doppelt gefährlich?
    right: Ihr Sauerstoffbedarf steigt, das Angebot sinkt
    wrong:
      - Ihr Sauerstoffbedarf sinkt, sie fressen zu viel
      - Ihr Herz schlägt träger, das Blut wird zu dick
    why: Wärme beschleunigt den Stoffwechsel. Zugleich löst warmes Wasser weniger Sauerstoff als kaltes.
  - id: 45
    text: Welche Reihe ordnet die Fische vom höchsten zum geringsten Sauerstoffbedarf?
    right: Forelle, Plötze, Karausche
    wrong:
      - Plötze, Karausche, Forelle
      - Karausche, Forelle, Plötze
    why: Lachsfische brauchen mindestens etwa 7 mg Sauerstoff je Liter, günstig sind über 9 mg. Karpfenfischen bekommen Werte ab 7 mg gut, Karausche und Schleie ertragen aber weit weniger.
  - id: 46
    text: Wie verbringen Karpfen und Schleie den Winter?
    right: Ruhend an tiefen Stellen
    wrong:
      - Fressend im flachen Schilf
      - Wandernd in starker Strömung
    why: In der Winterruhe läuft der Stoffwechsel auf Sparflamme, und die Fische zehren vom Fett. Auch Aal und Wels ruhen; jede Störung kostet Reserven.
  - id: 47
    text: Die breiten Zuwachszonen einer Schuppe entstehen, wenn Stoffwechsel und Wachstum am schnellsten laufen. Aus welchen Monaten stammen sie meist?
    right: Juni bis August
    wrong:
      - Februar bis April
      - Oktober bis Dezember
    why: Wärme beschleunigt Verdauung und Stoffwechsel. Bei etwa 20 bis 25 °C frisst der Karpfen am meisten.
  - id: 48
    text: Wann ist ein Fisch ausgewachsen?
    right: Er wächst zeitlebens, zuletzt sehr langsam
    wrong:
      - Er hört mit der Geschlechtsreife auf zu wachsen
      - Er erreicht die Endgröße im dritten Sommer
    why: Anders als Vögel und Säugetiere haben Fische keine feste Endgröße. Wie schnell sie wachsen, hängt von Art, Nahrung und Temperatur ab.
  - id: 49
    text: Ein Karpfen legt in einem Sommer mehrere hundert Prozent an Gewicht zu. Was schließen Sie daraus?
    right: Er ist noch ein Jungfisch
    wrong:
      - Er hat erstmals Laich angesetzt
      - Er ist zu alt zum Laichen geworden
    why: In Prozent des Körpergewichts wachsen Jungfische am stärksten. In Gramm gerechnet ist der jährliche Zuwachs meist im mittleren Alter am größten.
  - id: 50
    text: In einem Weiher wimmelt es von winzigen, aber schon laichreifen Barschen. Was ist die Ursache?
    right: Zu wenig Nahrung für zu viele Fische
    wrong:
      - Zu viele Hechte im Verhältnis zur Beute
      - Zu viel Sauerstoff im flachen Wasser
    why: Diese Kleinwüchsigkeit heißt Verbuttung. Sie trifft bei Übervölkerung auch Karausche, Plötze und Brachse.
  - id: 51
    text: Was drückt der Korpulenzfaktor aus?
    right: Wie gut ein Fisch genährt ist
    wrong:
      - Wie viele Eier ein Fisch trägt
      - Wie alt ein Fisch werden kann
    why: "Er setzt Gewicht und Länge ins Verhältnis: Gramm mal 100, geteilt durch die dritte Potenz der Länge in Zentimetern."
  - id: 52
    text: Ein Karpfen von 15 kg soll seit 40 Jahren im selben See leben. Kann das stimmen?
    right: Ja, beides kommt bei Karpfen vor
    wrong:
      - Nein, so alt werden Karpfen nicht
      - Nein, so schwer werden Karpfen nicht
    why: Karpfen können um die 40 Jahre alt und über 20 kg schwer werden, auch Wels und Stör sind sehr langlebig. Kleinfische leben meist wenige Jahre.
  - id: 53
    text: Welchen Nutzen hat ein Jungfisch vom Leben im Schwarm?
    right: Räuber können ihn schwerer herausgreifen
    wrong:
      - Im Schwarm findet er mehr Sauerstoff im Wasser
      - Parasiten gehen dort seltener auf ihn über
    why: Viele Augen bemerken Feinde früher, und das Gewimmel verwirrt den Angreifer. Den Abstand halten die Fische mit Auge und Seitenlinie.
  - id: 55
    text: Was geschieht beim Abstreifen in der Fischzucht?
    right: Eier und Milch werden sanft herausgedrückt
    wrong:
      - Parasiten werden von der Haut gebürstet
      - Laich wird von den Pflanzen abgesammelt
    why: Der Züchter mischt Rogen und Milch in einer Schüssel und erbrütet die befruchteten Eier in fließendem Wasser.
  - id: 56
    text: Ein Züchter bestellt drei Rogner und einen Milchner. Was wird geliefert?
    right: Drei Weibchen und ein Männchen
    wrong:
      - Drei Männchen und ein Weibchen
      - Drei Laichfische und ein Jungtier
    why: Der Milchner liefert die Milch, also den Samen. Der Rogner trägt den Rogen, die Eier.
  - id: 57
    text: Wie heißt die aufgebogene Spitze des Unterkiefers bei älteren Männchen von Bachforelle, Bachsaibling und Lachs?
    right: Laichhaken
    wrong:
      - Pflugscharbein
      - Griffel
    why: Diese Verformung entsteht bei den Milchnern vieler Salmoniden zur Laichzeit und dient dem Drohen und Kämpfen. Huchen und Äsche bilden keinen ausgeprägten Haken.
  - id: 58
    text: Warum watet man von Oktober bis Januar nicht über die Kiesbänke eines Bachs?
    right: Bachforellen laichen dann, wie die meisten Salmoniden
    wrong:
      - Barben laichen dann, wie die meisten Karpfenfische
      - Aale halten dann im flachen Kies ihre Winterruhe
    why: Bach-, See- und Meerforelle, Lachs und Saiblinge sind Herbst- und Winterlaicher. Äsche und Huchen laichen dagegen im Frühjahr.
  - id: 59
    text: Karpfen, Schleie und viele andere Karpfenartige heißen Sommerlaicher. Welche Monate sind damit gemeint?
    right: Mai bis Juli
    wrong:
      - August bis Oktober
      - März bis April
    why: Karpfen und Schleie laichen erst, wenn das Flachwasser etwa 18 bis 20 °C erreicht. Ihre Eier kleben dort an Pflanzen.
  - id: 60
    text: Welche Reihe gibt die ungefähre Eizahl je Kilogramm Körpergewicht richtig an?
    right: Forelle 2.000, Hecht 30.000, Karpfen 200.000
    wrong:
      - Hecht 2.000, Karpfen 30.000, Forelle 200.000
      - Karpfen 2.000, Forelle 30.000, Hecht 200.000
    why: Die Forelle vergräbt wenige große Eier im Kies. Hecht und Karpfen gleichen die hohen Verluste ihres ungeschützten Laichs durch Menge aus.
  - id: 61
    text: Warum vergehen bei Herbst- und Winterlaichern bis zum Schlupf Monate, bei Sommerlaichern nur Tage?
    right: Kälte bremst die Entwicklung im Ei
    wrong:
      - Ihre Eier werden erst im März befruchtet
      - Den Eiern fehlt im Kies das Licht
    why: Jede Art braucht eine bestimmte Wärmesumme, die Tagesgrade. In kaltem Wasser kommt sie am langsamsten zusammen.
  - id: 62
    text: Was haben Stichling, Groppe (Koppe, Mühlkoppe), Zander und Wels bei der Fortpflanzung gemeinsam?
    right: Das Männchen betreibt Brutpflege
    wrong:
      - Das Weibchen vergräbt die Eier im Kies
      - Die Eier treiben frei im Wasser
    why: Bei allen vier Arten bewacht der Milchner das Gelege und fächelt ihm frisches Wasser zu. Die meisten anderen Fische überlassen ihren Laich sich selbst.
  - id: 63
    text: Der Lachs wächst im Meer heran und wandert zur Fortpflanzung die Flüsse hinauf. Wie heißt diese Lebensweise?
    right: Anadrom
    wrong:
      - Katadrom
      - Pelagisch
    why: Anadrome Wanderfische laichen im Süßwasser, so auch Meerforelle, Maifisch und Stör. Den umgekehrten Weg nimmt der katadrome Aal.
  - id: 64
    text: Zwischen welchen Orten wechseln viele Flussfische im Lauf eines Jahres?
    right: Laichplatz, Futtergrund und Winterlager
    wrong:
      - Quelltopf, Flussmündung und offenem Meer
      - Besatzstelle, Fischpass und Zuchtteich
    why: Kaum eine Stelle im Fluss bietet alles zugleich. Deshalb brauchen auch Fische, die nie ins Meer ziehen, durchgängige Gewässer.
  - id: 65
    text: Karauschen bleiben bei Massenvermehrung und Nahrungsmangel winzig, werden aber laichreif. Wie heißt diese Erscheinung?
    right: Verbuttung
    wrong:
      - Verlandung
      - Bastardierung
    why: Die kleinwüchsigen Hungerformen entstehen, wenn zu viele Fische um das Futter konkurrieren. Auch Barsch, Plötze und Blei neigen dazu.
  - id: 66
    text: Ein Karpfen wird sein Leben lang jeden Herbst gewogen. Wie verläuft der jährliche Zuwachs in Gramm?
    right: Er steigt bis ins mittlere Alter und sinkt dann
    wrong:
      - Er ist im ersten Sommer am höchsten und sinkt dann
      - Er fällt mit der ersten Laichreife auf null
    why: Brut kann ihr Gewicht vervielfachen und gewinnt doch nur wenige Gramm. Sehr alte Fische brauchen ihr Futter fast ganz für Erhaltung und Laich.
  - id: 67
    text: Was ist am Eierstock von Flussbarsch und Bachneunauge ungewöhnlich?
    right: Er ist unpaar
    wrong:
      - Er ist dreiteilig
      - Er liegt im Schwanz
    why: Die meisten Fische haben zwei Eierstöcke. Flussbarsch und Neunaugen besitzen einen einzigen.
  - id: 68
    text: Für welche Fische sind gut 7 mg Sauerstoff je Liter schon der Wunschwert und nicht erst die Untergrenze?
    right: Für Karpfenfische (Cypriniden)
    wrong:
      - Für Lachsfische (Salmoniden)
      - Für Groppen und Bachneunaugen im Oberlauf
    why: Karpfenfische gedeihen bei gut 7 mg/l bestens und ertragen zeitweise deutlich weniger. Für Salmoniden ist dieser Wert das Mindeste; ihnen wünscht man über 9 mg/l.
