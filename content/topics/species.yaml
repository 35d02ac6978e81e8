number: 6
name: Weitere Fischarten
questions:
  - id: 1
    text: Wo sitzt am pfeilförmigen Körper des Hechts die einzige Rückenflosse?
    right: Weit hinten über der Afterflosse
    wrong:
      - Vorn über den Brustflossen
      - Mittig über den Bauchflossen
    why: Sie hat keine Stachelstrahlen und verstärkt mit der Afterflosse den Schwanzschlag. So schießt der pfeilförmige Körper aus dem Stand auf die Beute zu.
  - id: 2
    text: Womit vergleicht man den flachen Kopf des Hechts mit seinem oberständigen Maul?
    right: Mit einem Entenschnabel
    wrong:
      - Mit einem Schweinerüssel
      - Mit einem Papageienschnabel
    why: Das Maul des Hechts ist weit gespalten und oberständig. Im Unterkiefer stehen große Fangzähne, am Gaumen viele nach hinten gerichtete Hechelzähne.
  - id: 3
    text: Wie jagt der tagaktive Hecht gewöhnlich?
    right: Er lauert in Deckung und stößt auf Sicht zu
    wrong:
      - Er hetzt die Beute im Rudel durchs Freiwasser
      - Er stöbert nachts mit der Nase im Schlamm
    why: Der Hecht ist ein Standfisch und Augenräuber. Er bevorzugt klare Gewässer mit Kraut, Schilf oder versunkenem Holz.
  - id: 4
    text: Schon zur Eisschmelze im Februar ziehen große Räuber auf überschwemmte Wiesen, die letzten im Mai. Wer laicht dort?
    right: Der Hecht
    wrong:
      - Der Wels
      - Der Zander
    why: Die Laichzeit des Hechts reicht je nach Gewässer von Februar bis Mai. Seine Brut ist dadurch schon groß genug, wenn die Weißfischbrut schlüpft.
  - id: 6
    text: Wie viele Eier trägt ein Hechtweibchen von 4 kg ungefähr?
    right: "120.000"
    wrong:
      - "8.000"
      - "1.200.000"
    why: Je Kilogramm Körpergewicht sind es grob 20.000 bis 45.000 Eier. Große Rogner liefern daher besonders viel Nachwuchs.
  - id: 7
    text: Was lässt sich über einen Hecht von 120 cm fast sicher sagen?
    right: Er ist ein Weibchen
    wrong:
      - Er ist ein Männchen
      - Er ist jünger als fünf Jahre
    why: Männchen erreichen selten mehr als 90 cm. Die Weibchen wachsen stärker und werden meist mit drei bis vier Jahren laichreif, die Männchen früher.
  - id: 8
    text: Warum verteilt man junge Hechte beim Besatz einzeln am bewachsenen Ufer?
    right: Sie fressen sich sonst gegenseitig
    wrong:
      - Sie brauchen Pflanzen als Nahrung
      - Sie stecken sich sonst gegenseitig an
    why: Hechte sind von klein auf Kannibalen und Einzelgänger. Wie viele überleben, hängt von der Zahl der Unterstände ab.
  - id: 9
    text: Warum wird Hechtfilet in der Pfanne schnell trocken?
    right: Es enthält sehr wenig Fett
    wrong:
      - Es enthält sehr viel Salz
      - Es enthält kaum Eiweiß
    why: Hechtfleisch enthält etwa ein Prozent Fett, das des Aals oft über zwanzig. Typisch für den Hecht sind auch die y-förmigen Zwischenmuskelgräten.
  - id: 10
    text: Welche Arten bilden mit dem Flussbarsch eine Familie?
    right: Zander und Kaulbarsch
    wrong:
      - Hecht und Quappe
      - Groppe und Steinbeißer
    why: Die Echten Barsche (Perciden) haben Kammschuppen, brustständige Bauchflossen und eine Schwimmblase ohne Luftgang. Der Hecht hat Rundschuppen und bildet eine eigene Familie.
  - id: 11
    text: Ein graugrüner, gestreckter Raubfisch hat zwei Rückenflossen mit dunklen Punktreihen. Welche Art ist es?
    right: Zander
    wrong:
      - Hecht
      - Rapfen
    why: Wie beim Flussbarsch ist die erste Rückenflosse des Zanders stachelig und die zweite weich. Hecht und Rapfen haben eine einzige Rückenflosse.
  - id: 12
    text: Ein gestreifter Jungfisch trägt am Ende der ersten Rückenflosse einen großen schwarzen Fleck. Ist es ein Zander?
    right: Nein, der Fleck verrät den Flussbarsch
    wrong:
      - Ja, der Fleck verblasst erst im Alter
      - Nein, so sehen junge Sonnenbarsche aus
    why: Der einzelne große Fleck hinten auf der ersten Rückenflosse kennzeichnet den Flussbarsch. Junge Zander tragen stattdessen Reihen dunkler Punkte auf Rücken- und Schwanzflosse.
  - id: 14
    text: Wonach suchen Sie, wenn Sie den Laich des Flussbarschs finden wollen?
    right: Nach hellen Bändern an versunkenen Ästen
    wrong:
      - Nach frisch geschlagenen Mulden im Kies
      - Nach Schaumnestern zwischen Schilfhalmen
    why: Der Flussbarsch zieht netzartige Gallertbänder voller Eier über Pflanzen, Wurzeln und Totholz. Sie stammen aus einem einzigen, unpaaren Eierstock und werden nicht bewacht.
  - id: 15
    text: Wie ändert sich die Nahrung des Flussbarschs im Lauf des Lebens?
    right: Von Plankton über Kleintiere zu Fischen
    wrong:
      - Von Fischbrut über Würmer zu Pflanzen
      - Von Algen über Kraut zu Muscheln
    why: Junge Barsche fressen im Schwarm Zooplankton, später Larven und Krebse. Große Barsche jagen Fische, auch die der eigenen Art.
  - id: 16
    text: Welche Färbung ist typisch für den Flussbarsch?
    right: Dunkle Querbinden und rote Bauchflossen
    wrong:
      - Helle Tupfen und gelbe Bauchflossen
      - Dunkle Längsstreifen und graue Bauchflossen
    why: Die Querbinden tarnen ihn zwischen Halmen. Neben den Bauchflossen sind meist auch Afterflosse und unterer Schwanzlappen rötlich.
  - id: 17
    text: Wozu braucht der Zander die einzelnen langen Hundszähne vorn im Maul?
    right: Zum Packen und Festhalten der Beute
    wrong:
      - Zum Zerteilen der Beute in Bissen
      - Zum Aufbrechen von Muschelschalen
    why: Mit diesen Fangzähnen packt der Zander seine Beute, die er dann unzerkaut schluckt. Er kann über einen Meter lang werden und ist die größte heimische Barschart.
  - id: 19
    text: Welche Beute bevorzugt ein erwachsener Zander?
    right: Kleine, schlanke Schwarmfische
    wrong:
      - Große, hochrückige Brassen
      - Frösche und Entenküken
    why: Sein Schlund ist enger als der des Hechts. Er jagt vor allem in der Dämmerung, denn eine spiegelnde Schicht im Auge verstärkt das Restlicht.
  - id: 20
    text: Die Eier des Zanders kleben an Wurzeln, Steinen oder eigens versenkten Laichnestern. Was tut das Männchen nach dem Ablaichen?
    right: Es bewacht das Gelege
    wrong:
      - Es deckt die Eier mit Kies zu
      - Es zieht sofort ab
    why: Der Milchner verteidigt die gesäuberte Mulde und fächelt den Schlamm von den Eiern. Wo Wurzeln und Äste fehlen, fördern künstliche Laichnester den Bestand.
  - id: 21
    text: Im April und Mai hat sich ein See auf 10 bis 15 °C erwärmt. Womit sind die erwachsenen Zander jetzt beschäftigt?
    right: Mit der Fortpflanzung
    wrong:
      - Mit dem Rückzug in die Sommerruhe
      - Mit der Aufzucht der Winterbrut
    why: Der Zander laicht vor allem im April und Mai bei etwa 10 bis 15 °C, also nach dem Hecht. Je nach Witterung beginnt er schon im März oder endet erst im Juni.
  - id: 22
    text: Ein vermeintlicher kleiner Flussbarsch hat statt zweier getrennter Rückenflossen eine durchgehende. Was ist er wirklich?
    right: Ein Kaulbarsch
    wrong:
      - Ein junger Zander
      - Eine Schwarzmundgrundel
    why: Beim Kaulbarsch gehen Stachel- und Weichteil ineinander über, beim Flussbarsch sind sie getrennt. Kammschuppen und einen Dorn am Kiemendeckel haben beide.
  - id: 23
    text: Welcher kleine Grundfisch gibt mit der Flunder der Mündungsregion der Flüsse den Namen?
    right: Der Kaulbarsch
    wrong:
      - Der Steinbeißer
      - Die Groppe
    why: Der meist unter 20 cm lange, olivbraun gesprenkelte Kaulbarsch verträgt Brackwasser. Er frisst Bodentiere und Fischlaich.
  - id: 24
    text: Kein Raubfisch unserer Binnengewässer wird größer als der Wels. Welche Länge erreichen die stärksten Tiere?
    right: Zwei bis knapp drei Meter
    wrong:
      - Höchstens anderthalb Meter
      - Fünf bis sechs Meter
    why: Der Wels oder Waller ist der größte Raubfisch mitteleuropäischer Binnengewässer. Er bewohnt warme Seen und große, ruhig fließende Flüsse.
  - id: 25
    text: Wie verteilen sich die Barteln des Europäischen Welses (Waller)?
    right: Zwei lange oben, vier kurze unten
    wrong:
      - Vier lange oben, vier kurze unten
      - Zwei kurze oben, eine lange unten
    why: Der Wels hat sechs Barteln, der Zwergwels acht. Die entfernt ähnliche Quappe trägt eine einzige am Kinn.
  - id: 26
    text: Was frisst ein großer Wels?
    right: Fische, Krebse und auch Wasservögel
    wrong:
      - Wasserpflanzen und Algenrasen
      - Plankton und Mückenlarven
    why: Der schuppenlose Räuber nimmt, was in sein breites Maul passt. Tagsüber ruht er meist in Gumpen oder unter versunkenen Bäumen.
  - id: 27
    text: Welche Flossen kennzeichnen den Wels (Waller)?
    right: Winzige Rückenflosse, sehr lange Afterflosse
    wrong:
      - Sehr lange Rückenflosse, winzige Afterflosse
      - Zwei Rückenflossen, kurze Afterflosse
    why: Die Afterflosse nimmt mehr als die halbe Körperlänge ein und reicht bis an die Schwanzflosse. Eine Fettflosse hat der Europäische Wels nicht.
  - id: 28
    text: Der Wels (Waller) hat winzige Augen. Womit spürt er seine Beute vor allem auf?
    right: Mit Barteln, Gehör und Seitenlinie
    wrong:
      - Mit Tastzellen an seiner langen Afterflosse
      - Mit Wärmesinneszellen am Maul
    why: Der Wels jagt überwiegend nachts und nutzt dabei auch den Geruchssinn, seine winzigen Augen spielen kaum eine Rolle. Der Hecht jagt dagegen vor allem auf Sicht.
  - id: 29
    text: Wie pflanzt sich der Wels fort?
    right: Im Frühsommer in einem bewachten Nest
    wrong:
      - Im Winter in einer Grube im Bachkies
      - Im Herbst frei über dem tiefen Grund
    why: Ab etwa 18 bis 20 °C laicht er im Flachen zwischen Wurzeln und Pflanzen. Wie beim Zander bewacht das Männchen die Eier.
  - id: 30
    text: Ein Weiher wimmelt von kleinen Welsen, die alle eine Fettflosse tragen. Was ist dort geschehen?
    right: Eine Art aus Amerika hat sich breitgemacht
    wrong:
      - Heimische Waller haben erfolgreich gelaicht
      - Junge Quappen sind aus dem Fluss eingewandert
    why: Der Zwerg- oder Katzenwels stammt aus Nordamerika, ist oft etwa 20 cm lang, hat acht Barteln und neigt zur Massenvermehrung. Die Fettflosse unterscheidet ihn sicher vom heimischen Wels.
  - id: 31
    text: Welche Flossen sucht man beim Aal vergeblich?
    right: Die Bauchflossen
    wrong:
      - Die Brustflossen
      - Die Afterflosse
    why: Als paarige Flossen hat der Aal allein die Brustflossen. Rücken-, Schwanz- und Afterflosse sind zu einem durchgehenden Saum verwachsen.
  - id: 33
    text: Warum findet man in keinem deutschen See Aallaich?
    right: Aale pflanzen sich in der Sargassosee fort
    wrong:
      - Aale bringen lebende Junge zur Welt
      - Aale laichen im Brackwasser der Flussmündungen
    why: Der Aal wächst im Süßwasser heran und laicht im Westatlantik, er ist katadrom. Seine Larven treiben mit den Meeresströmungen nach Europa.
  - id: 34
    text: Welche Reihenfolge durchläuft der Aal nach dem Larvenstadium?
    right: Glasaal, Gelbaal, Blankaal
    wrong:
      - Blankaal, Glasaal, Gelbaal
      - Gelbaal, Blankaal, Glasaal
    why: Vor Europas Küsten wird die Weidenblattlarve zum durchsichtigen Glasaal. Als Gelbaal frisst und wächst er viele Jahre, als Blankaal wandert er ab.
  - id: 35
    text: Was steht einem Blankaal mit großen Augen und silbernem Bauch bevor?
    right: Die Wanderung zum Laichplatz
    wrong:
      - Der Aufstieg in die Oberläufe
      - Die Umwandlung zu einem Gelbaal
    why: Der Blankaal ist auf dem Weg zum Laichen. Er frisst nicht mehr und durchquert den Atlantik mit seinen Fettreserven.
  - id: 36
    text: Was geschieht mit Aalen nach ihrem ersten Laichen?
    right: Sie sterben
    wrong:
      - Sie kehren in ihren Fluss zurück
      - Sie bleiben als Meeraale im Ozean
    why: Aale pflanzen sich ein einziges Mal im Leben fort. Jeder im Binnenland gefangene Aal hat also noch nicht gelaicht.
  - id: 37
    text: Was lässt sich über einen besonders großen Aal von 90 cm so gut wie sicher sagen?
    right: Er ist ein Weibchen
    wrong:
      - Er ist ein Männchen
      - Er hat schon gelaicht
    why: Männliche Aale bleiben unter etwa 50 cm und leben häufiger in Küstennähe. Weibchen können über einen Meter lang werden.
  - id: 38
    text: Ein Aal frisst jahrelang vor allem Fische, ein anderer Würmer und Larven. Wie wirkt sich die Nahrung aus?
    right: Der erste wird zum Breitkopf, der zweite zum Spitzkopf
    wrong:
      - Der erste wird zum Spitzkopf, der zweite zum Breitkopf
      - Der erste wird zum Meeraal, der zweite zum Flussaal
    why: Beide Formen gehören zur selben Art. Breitköpfe fressen vorwiegend Fische und größere Krebse, Spitzköpfe Würmer, Larven und andere Kleintiere.
  - id: 41
    text: Wie verbringen Gelbaale den Winter?
    right: Ruhend im Schlamm oder in Verstecken
    wrong:
      - Jagend im Schwarm dicht unter dem Eis
      - Laichend in den Flussmündungen
    why: Im kalten Wasser stellen Aale das Fressen weitgehend ein und halten Winterruhe. Am aktivsten sind sie in warmen Sommernächten.
  - id: 42
    text: Woher stammen die Jungaale, die als Besatz ausgesetzt werden?
    right: Aus Wildfängen von Glasaalen
    wrong:
      - Aus Laichteichen der Aalfarmen
      - Aus künstlich erbrüteten Eiern
    why: Der Europäische Aal lässt sich bisher nicht in nutzbarem Umfang nachzüchten. Besetzt wird, weil wenige Jungaale ankommen und Wehre ihren Aufstieg behindern.
  - id: 43
    text: Was verbindet die Quappe (Rutte) mit Kabeljau und Seelachs?
    right: Alle drei sind Dorschartige
    wrong:
      - Alle drei laichen im Meer
      - Alle drei sind schuppenlos
    why: Die Quappe, auch Rutte oder Trüsche genannt, ist der einzige Dorschartige unserer Binnengewässer. Das zeigen ihre kehlständigen Bauchflossen.
  - id: 44
    text: Sie schwanken bei einem Fang zwischen jungem Wels und Quappe (Rutte). Was spricht für die Quappe?
    right: Ein einzelner Bartfaden am Kinn
    wrong:
      - Zwei lange Bartfäden am Oberkiefer
      - Eine winzige Rückenflosse
    why: Unter den heimischen Süßwasserfischen hat allein die Quappe eine einzelne Kinnbartel. Sie besitzt außerdem sehr kleine Rundschuppen und feine Hechelzähne.
  - id: 45
    text: Welche Beschreibung passt zu den Flossen der Quappe (Rutte)?
    right: Zwei weiche Rückenflossen, runder Schwanz
    wrong:
      - Eine stachelige Rückenflosse, runder Schwanz
      - Eine kurze Rückenflosse, Gabelschwanz
    why: Auf die kurze erste Rückenflosse folgt eine sehr lange zweite, beide ohne Stacheln. Die Schwanzflosse ist abgerundet.
  - id: 46
    text: Warum sitzt man auf Quappen (Rutten) gerade im Winter an, bei Wasser unter 5 °C?
    right: Der Fisch beißt und laicht in der Kälte
    wrong:
      - Der Fisch steigt nur dann aus dem Meer auf
      - Der Fisch sonnt sich dann im Flachwasser
    why: Die Quappe ist in der kalten Jahreszeit am aktivsten und beißt dann am besten. Zum Laichen zieht sie flussauf, weshalb Wehre ihren Beständen schaden.
  - id: 47
    text: Welches Organ der Quappe (Rutte) ist auffallend groß und fettreich?
    right: Die Leber
    wrong:
      - Die Milz
      - Die Niere
    why: Wie der Dorsch speichert die Quappe ihr Fett in der hellen Leber. Ihr Fleisch ist dagegen mager.
  - id: 49
    text: Woran erkennt man Schmerlenartige wie Steinbeißer, Schlammpeitzger und Bachschmerle?
    right: Am Kranz aus Barteln um das Maul
    wrong:
      - An der stacheligen Rückenflosse
      - An den großen, silbrigen Schuppen
    why: Die drei Schmerlenartigen sind kleine, lang gestreckte Grundfische. Alle haben ein unterständiges Maul mit mindestens sechs Barteln.
  - id: 50
    text: Wo ist der Schlammpeitzger zu Hause?
    right: In verkrauteten Gräben und Altwassern
    wrong:
      - In steinigen Gebirgsbächen
      - Im Freiwasser tiefer Seen
    why: Bei Sauerstoffmangel schluckt er Luft und atmet über den Darm. Im Schlamm vergraben übersteht er sogar ein kurzes Austrocknen.
  - id: 51
    text: Welcher längs gestreifte Grundfisch hat zehn Barteln?
    right: Der Schlammpeitzger
    wrong:
      - Der Steinbeißer
      - Der Dreistachlige Stichling
    why: Der bis etwa 30 cm lange Schlammpeitzger hat die meisten Barteln aller heimischen Fische. Weil er vor Gewittern unruhig wird, heißt er auch Wetterfisch.
  - id: 52
    text: Der Steinbeißer (Dorngrundel) hat sechs Barteln und einen zweispitzigen Dorn. Wo sitzt dieser?
    right: Unter dem Auge
    wrong:
      - Vor der Rückenflosse
      - Neben dem After
    why: Dem Dorn verdankt er den Namen Dorngrundel. Der Steinbeißer hat sechs kurze Barteln und gräbt sich tagsüber im Sand ein.
  - id: 53
    text: Unter einem Bachstein liegt ein fingerlanger, marmorierter Fisch mit drehrundem Körper und sechs Barteln. Was ist es?
    right: Eine Bachschmerle
    wrong:
      - Eine Groppe
      - Ein junger Gründling
    why: Die Bachschmerle oder Bartgrundel lebt am Grund von Bächen und wird in der Dämmerung aktiv. Der Gründling hat zwei Barteln, die Groppe keine.
  - id: 54
    text: Welches Gewässer bewohnt die Groppe?
    right: Den kühlen Bach mit Steingrund
    wrong:
      - Den warmen Teich mit Schlammgrund
      - Den trägen Kanal mit dichtem Kraut
    why: Die Groppe, auch Koppe oder Mühlkoppe genannt, braucht viel Sauerstoff und begleitet die Bachforelle. Weil ihr die Schwimmblase fehlt, liegt sie fest zwischen den Steinen.
  - id: 55
    text: Woran erkennt man eine Groppe?
    right: Am breiten Kopf und der schuppenlosen Haut
    wrong:
      - Am spitzen Kopf und den großen Schuppen
      - An der Saugscheibe und den vier Barteln
    why: Sie hat zwei Rückenflossen, die vordere mit Stachelstrahlen, und einen gekrümmten Dorn am Kiemendeckel. Ihre brustständigen Bauchflossen sind nicht verwachsen.
  - id: 56
    text: Welcher Bachfisch klebt seine Eier unter einen Stein, wo das Männchen sie bewacht?
    right: Die Groppe
    wrong:
      - Die Elritze
      - Die Äsche
    why: Die Groppe (Koppe) betreibt Brutpflege. Das Männchen bleibt im Frühjahr wochenlang in der Höhle und fächelt dem Gelege frisches Wasser zu.
  - id: 57
    text: Wer baut beim Dreistachligen Stichling das Nest aus Pflanzenteilen und pflegt die Brut?
    right: Das Männchen
    wrong:
      - Das Weibchen
      - Der ganze Schwarm
    why: Das Männchen baut ein Nest aus Pflanzenteilen, lässt mehrere Weibchen darin laichen und bewacht Eier und Junge. Außerhalb der Laichzeit leben Stichlinge im Schwarm.
  - id: 58
    text: Wie sieht ein männlicher Dreistachliger Stichling zur Laichzeit aus?
    right: Kehle und Brust sind leuchtend rot
    wrong:
      - Der Kopf trägt weißen Laichausschlag
      - Der Unterkiefer krümmt sich zum Haken
    why: Das rote Hochzeitskleid lockt Weibchen an und warnt Rivalen. Die Augen färben sich dazu blau.
  - id: 59
    text: Was trägt der Dreistachlige Stichling anstelle einer vorderen Rückenflosse und von Schuppen?
    right: Freie Stacheln und Knochenplatten
    wrong:
      - Giftdrüsen und dicke Schmelzschuppen
      - Eine Fettflosse und zähen Schleim
    why: Die Rückenstacheln stehen einzeln und sind nicht durch Flossenhaut verbunden. Statt Schuppen trägt er an den Seiten knöcherne Schilde.
  - id: 60
    text: Welcher dieser Fische verbringt gewöhnlich sein ganzes Leben im selben verkrauteten Graben?
    right: Der Neunstachlige Stichling
    wrong:
      - Das erwachsene Flussneunauge
      - Der Europäische Aal
    why: Der rund 5 bis 7 cm lange Zwergstichling oder Neunstachlige Stichling unternimmt keine Laichwanderung. Sein Nest hängt zwischen Wasserpflanzen.
  - id: 61
    text: Welches Neunauge ist dunkel marmoriert und wird fast einen Meter lang?
    right: Das Meerneunauge
    wrong:
      - Das Flussneunauge
      - Das Bachneunauge
    why: Das einfarbige Flussneunauge erreicht etwa 40 cm, das Bachneunauge kaum 20 cm. Alle drei sind Rundmäuler ohne Kiefer, Schuppen und paarige Flossen.
  - id: 62
    text: Zum Namen Neunauge führten das Auge, die unpaare Nasenöffnung und die Kiemenöffnungen einer Seite. Wie viele Kiemenöffnungen sind das?
    right: Sieben
    wrong:
      - Neun
      - Fünf
    why: Mit dem Auge und der unpaaren Nasenöffnung zählte man früher von der Seite neun vermeintliche Augen. Daher rührt der Name.
  - id: 64
    text: Beim Räumen einer Sandbank im Bach kommen wurmförmige, augenlose Tiere mit Kiemenlöchern zum Vorschein. Was wird einmal aus ihnen?
    right: Neunaugen
    wrong:
      - Blankaale
      - Pferdeegel
    why: Die blinden Larven der Neunaugen heißen Querder und leben mehrere Jahre, meist drei bis fünf, eingegraben im feinen Sediment. Dort filtern sie Algen und Schwebstoffe aus dem Wasser.
  - id: 65
    text: Warum müssen Forellen ein erwachsenes Bachneunauge nicht fürchten?
    right: Es frisst nach der Umwandlung nichts mehr
    wrong:
      - Es befällt erst im Meer andere Fische
      - Es saugt sich allein an Weißfischen fest
    why: Das bleistiftgroße Bachneunauge bleibt zeitlebens im Süßwasser, laicht nach der Umwandlung im Frühjahr und stirbt, während Fluss- und Meerneunauge im Meer heranwachsen und zum Laichen aufsteigen. Alle drei sind geschützt und kommen als Köder nicht infrage.
  - id: 66
    text: Wie lebt der Europäische Stör?
    right: Er wächst im Meer heran und laicht im Fluss
    wrong:
      - Er wächst im Fluss heran und laicht im Meer
      - Er bleibt zeitlebens in tiefen Binnenseen
    why: Der Stör ist ein anadromer Grundfisch mit vier Barteln vor dem unterständigen Maul. Der urtümliche Schmelzschupper trägt fünf Reihen von Knochenschilden.
  - id: 67
    text: Wie steht es um den Stör, der früher in Rhein und Elbe laichte?
    right: Sein Wildbestand ist dort erloschen
    wrong:
      - Er ist dort wieder ein häufiger Fang
      - Er laicht heute stattdessen in der Nordsee
    why: Überfischung, Verschmutzung und Flussausbau ließen den Wanderfisch aus Deutschland verschwinden. Weil Störe, die um 100 Jahre alt werden können, spät laichreif sind, dauert die Wiederansiedlung Jahrzehnte.
  - id: 68
    text: Welcher Heringsverwandte wird im Rhein wieder angesiedelt?
    right: Der Maifisch
    wrong:
      - Der Schnäpel
      - Der Stint
    why: Der Maifisch lebt im Meer und steigt um den Monat Mai zum Laichen in die Flüsse auf, daher sein Name. Einst war er häufig, heute ist er selten und geschützt.
  - id: 69
    text: Welcher Plattfisch dringt weit in die Flüsse vor?
    right: Die Flunder
    wrong:
      - Die Scholle
      - Der Steinbutt
    why: Die Flunder verträgt Brack- und Süßwasser und ist typisch für die Mündungsregion. Zum Laichen muss sie ins Meer zurück.
  - id: 70
    text: Die Marmorierte Grundel und ihre Verwandten ähneln der Groppe (Mühlkoppe). Was prüfen Sie, um eine Grundel zu erkennen?
    right: Ob die Bauchflossen eine Saugscheibe bilden
    wrong:
      - Ob die Brustflossen breit wie Fächer sind
      - Ob die Flanken braun und grau gefleckt sind
    why: Mit den zu einer Scheibe verwachsenen Bauchflossen halten sich Schwarzmund-, Kessler- und Marmorierte Grundel auf Steinen. Bei der heimischen Groppe stehen die beiden Bauchflossen getrennt.
  - id: 71
    text: Woher stammt die Schwarzmundgrundel?
    right: Aus dem Schwarzmeergebiet
    wrong:
      - Aus den Großen Seen Amerikas
      - Aus Skandinavien
    why: Sie kam mit Schiffen und über Kanäle und vermehrt sich massenhaft. Ihr Kennzeichen ist ein schwarzer Fleck hinten auf der ersten Rückenflosse.
  - id: 72
    text: Welcher bunt schillernde, scheibenförmige Fisch mit schwarz-rotem Fleck am Kiemendeckel wurde aus Nordamerika eingeführt?
    right: Der Sonnenbarsch
    wrong:
      - Der Bitterling
      - Der Blaubandbärbling
    why: Der Sonnenbarsch gelangte als Zierfisch in warme Stillgewässer. Er ist gebietsfremd und frisst Kleintiere, Laich und Brut heimischer Arten.
  - id: 73
    text: An der Fischtheke liegt Seelachs neben Schellfisch. Was ist vom Namen „Seelachs“ zu halten?
    right: Er täuscht, denn beide sind Dorschartige
    wrong:
      - Er passt, denn es ist ein Lachs aus dem Meer
      - Er täuscht, denn beide sind Heringsfische
    why: Seelachs (Köhler), Schellfisch, Wittling und Kabeljau haben drei Rückenflossen. Die meisten Dorschartigen tragen einen Bartfaden am Kinn.
  - id: 74
    text: Wie hängen Dorsch und Kabeljau zusammen?
    right: Es sind zwei Namen derselben Art
    wrong:
      - Der Dorsch ist das Männchen des Kabeljaus
      - Es sind zwei nah verwandte Fischarten
    why: An der Ostsee heißt Gadus morhua Dorsch, anderswo meist Kabeljau. Auch junge, noch nicht laichreife Tiere werden Dorsch genannt.
  - id: 75
    text: Warum bieten Kutterangler Makrelen mehrere Haken zugleich weit über dem Grund an?
    right: Makrelen jagen in Schwärmen im offenen Wasser
    wrong:
      - Makrelen weiden einzeln an treibendem Tang
      - Makrelen bewachen dort paarweise ihren Laich
    why: Die spindelförmige Makrele ist ein schneller Schwarmfisch des Freiwassers, hat keine Schwimmblase und schwimmt ständig. Sie ist an Salzwasser gebunden und kann im Süßwasser nicht leben.
  - id: 76
    text: Welcher Meeresfisch hat dunkle Wellenlinien auf dem blaugrünen Rücken und kleine Flössel vor dem Schwanz?
    right: Die Makrele
    wrong:
      - Der Hering
      - Der Wittling
    why: Zeichnung und Flössel machen die Makrele unverwechselbar. Sie ist mit den Thunfischen verwandt und hat fettreiches, rasch verderbliches Fleisch.
  - id: 77
    text: Wovon ernährt sich der Hering hauptsächlich?
    right: Von Planktonkrebsen
    wrong:
      - Von Muscheln und Würmern
      - Von Seegras und Tang
    why: Heringe ziehen in großen Schwärmen durchs Freiwasser und fressen Zooplankton. Selbst sind sie eine Hauptbeute von Dorsch und Lachs.
  - id: 78
    text: Wie kommt es, dass bei Plattfischen beide Augen auf einer Seite liegen?
    right: Ein Auge wandert bei der Larve hinüber
    wrong:
      - Der Körper ist von oben her platt gedrückt
      - Ein Auge teilt sich nach dem Schlupf
    why: Die Larven schwimmen zunächst aufrecht wie andere Fische. Nach der Umwandlung liegen Scholle, Flunder und Steinbutt auf der hellen, blinden Körperseite.
  - id: 79
    text: Der Meeraal (Conger) ist eine eigene Art. Kommt diese Art auch in unseren Flüssen vor?
    right: Nein, sie bleibt zeitlebens im Meer
    wrong:
      - Ja, dort wächst sie als Gelbaal heran
      - Ja, dorthin zieht sie zum Laichen
    why: Der Meeraal (Conger) ist eine eigene Art des Salzwassers, wird über zwei Meter lang und steigt nicht in Flüsse auf. Bei ihm steht der Oberkiefer vor, beim Flussaal der Unterkiefer.
  - id: 80
    text: Bei welchem Meeresfisch drohen beim Abhaken giftige Stiche?
    right: Beim Petermännchen
    wrong:
      - Beim Hornhecht
      - Beim jungen Seelachs
    why: Die Stacheln der ersten Rückenflosse und der Dorn am Kiemendeckel führen Gift. Der Fisch liegt oft im Sand vergraben und wird nicht mit bloßer Hand angefasst.
  - id: 81
    text: Welcher Dorschfisch hat eine schwarze Seitenlinie und einen großen dunklen Fleck über der Brustflosse?
    right: Der Schellfisch
    wrong:
      - Der Kabeljau
      - Der Seelachs
    why: Kabeljau und Seelachs haben eine helle Seitenlinie. Der Schellfisch lebt am Grund von Nordsee und Nordatlantik und trägt eine kurze Kinnbartel.
  - id: 82
    text: Woran erkennt man ein erwachsenes Fluss- oder Bachneunauge?
    right: Schuppenlose Haut, Saugmund mit Hornzähnen
    wrong:
      - Winzige Schuppen, Kiefer mit feinen Hechelzähnen
      - Knochenschilde, Rüsselmaul mit Barteln
    why: Neunaugen haben statt Kiefern eine runde, mit Hornzähnen besetzte Saugscheibe. Ihr aalförmiger Körper ist völlig nackt.
  - id: 83
    text: Wie heißen die blinden Larven der Neunaugen, die drei bis fünf Jahre oder länger im Sediment leben?
    right: Querder
    wrong:
      - Glochidien
      - Smolts
    why: Das Larvenstadium ist der weitaus längste Teil im Leben eines Bachneunauges. Querder filtern Algen und Schwebstoffe aus dem Wasser.
  - id: 84
    text: Was unterscheidet das Bachneunauge von Fluss- und Meerneunauge?
    right: Es bleibt zeitlebens im Süßwasser
    wrong:
      - Es laicht im Brackwasser der Mündungen
      - Es saugt als Erwachsenes an Fischen
    why: Das Bachneunauge wandelt sich im Bach um, laicht dort und stirbt. Seine größeren Verwandten wachsen im Meer heran.
  - id: 85
    text: Worin gleicht der Zwergwels eher Forelle und Blaufelchen als dem Europäischen Wels?
    right: Er trägt eine Fettflosse
    wrong:
      - Er trägt Rundschuppen
      - Er laicht im Winter
    why: Der aus Nordamerika stammende Zwerg- oder Katzenwels ist kein Salmonide und hat trotzdem eine Fettflosse. Sie unterscheidet ihn sicher von einem jungen heimischen Wels.
  - id: 86
    text: Welcher Fisch trägt acht Barteln?
    right: Der Zwergwels
    wrong:
      - Der Waller
      - Der Schlammpeitzger
    why: Der Zwergwels hat vier Barteln oben und vier am Unterkiefer. Der heimische Wels kommt auf sechs, der Schlammpeitzger auf zehn.
  - id: 87
    text: Wie sind die beiden Rückenflossen von Barschartigen wie Flussbarsch und Zander gebaut?
    right: Vorn Stachelstrahlen, hinten Weichstrahlen
    wrong:
      - Vorn Weichstrahlen, hinten Stachelstrahlen
      - Vorn Weichstrahlen, hinten gar keine Strahlen
    why: Die harte, spitze erste Rückenflosse kennzeichnet die Barschartigen (Perciden) und schützt vor Fressfeinden. Hecht, Forelle und Quappe haben keine Stachelstrahlen.
  - id: 88
    text: Wo tragen Flussbarsch und Kaulbarsch einen kräftigen, nach hinten gerichteten Dorn?
    right: Am Kiemendeckel
    wrong:
      - Unter dem Auge
      - Am Schwanzstiel
    why: Der Kiemendeckel beider Arten läuft in eine Spitze aus, an der man sich leicht sticht. Beim Zander ist sie kaum ausgebildet.
  - id: 89
    text: Welcher Raubfisch laicht vor allem im April und Mai, in milden Jahren schon ab März?
    right: Der Zander
    wrong:
      - Die Quappe
      - Der Wels
    why: Der Zander beginnt bei etwa 10 bis 15 °C, also nach dem Hecht, und ist spätestens im Juni fertig. Die Quappe laicht im Winter, der Wels im Frühsommer.
  - id: 90
    text: Ein Verein pachtet einen warmen, flachen, trüben See. Wie stehen dort die Aussichten für den Zander, unseren größten Barschartigen?
    right: Gut, solche Seen sagen ihm zu
    wrong:
      - Schlecht, er braucht klares Wasser
      - Schlecht, er braucht starke Strömung
    why: Der Zander ist die größte heimische Barschart. Im sommertrüben Wasser ist er dem Hecht dank seiner lichtstarken Augen überlegen.
  - id: 91
    text: Warum bringt ein Besatz mit Hechtbrut nicht schon im nächsten Frühjahr Nachwuchs?
    right: Die Weibchen reifen meist erst mit drei Jahren
    wrong:
      - Die Weibchen reifen meist erst mit acht Jahren
      - Besetzte Hechte bleiben zeitlebens unfruchtbar
    why: Die Rogner werden meist nach dem dritten Lebensjahr reif, die Milchner etwa ein Jahr früher. Bei reichlich Futter kann es schneller gehen.
  - id: 92
    text: Woraus besteht der durchgehende Flossensaum des Aals?
    right: Aus Rücken-, Schwanz- und Afterflosse
    wrong:
      - Aus Rücken-, Fett- und Schwanzflosse
      - Aus Bauch-, After- und Schwanzflosse
    why: Die drei unpaaren Flossen sind verwachsen und laufen vom Rücken um das Schwanzende bis zum After. Bauchflossen und Fettflosse hat der Aal nicht.
  - id: 93
    text: Warum wirkt der Aal auf den ersten Blick nackt?
    right: Winzige, ovale Schuppen liegen tief in der Schleimhaut
    wrong:
      - Er wirft seine Schuppen schon als Glasaal vollständig ab
      - Große, dünne Schuppen sind miteinander verwachsen
    why: Die länglichen Schüppchen bilden sich erst nach einigen Jahren und sind in der dicken, schleimigen Haut verborgen. Wirklich schuppenlos ist dagegen der Wels.
  - id: 94
    text: Wie heißt der noch durchsichtige Jungaal, in den sich die Weidenblattlarve verwandelt?
    right: Glasaal
    wrong:
      - Blankaal
      - Gelbaal
    why: Die Umwandlung geschieht vor den Küsten Europas. Erst beim Aufstieg in die Flüsse lagert der etwa 7 cm lange Aal Farbstoff ein.
  - id: 95
    text: Wie heißt der Aal in den vielen Jahren, in denen er frisst und wächst?
    right: Gelbaal
    wrong:
      - Silberaal
      - Glasaal
    why: Im Fressstadium ist der Bauch gelblich. Mit beginnender Reife wird der Gelbaal zum Blank- oder Silberaal und stellt das Fressen ein.
  - id: 96
    text: Was steckt in der glatten, marmorierten Haut der Quappe (Rutte)?
    right: Sehr kleine Rundschuppen
    wrong:
      - Große, raue Kammschuppen
      - Einzelne Knochenplatten
    why: Die Quappe wirkt nackt, ist aber fein beschuppt. Das unterscheidet sie vom ähnlich gefärbten Wels.
  - id: 97
    text: Wie schaden Wehre den Beständen der Quappe?
    right: Sie versperren den Weg zu den Laichplätzen
    wrong:
      - Sie machen das Wasser im Winter zu kalt für sie
      - Sie halten ihre Nahrung im Oberlauf zurück
    why: Quappen ziehen im Winter zum Laichen flussauf und sind schwache Schwimmer. Schon niedrige Stufen halten sie auf.
  - id: 98
    text: Was tragen die meisten Dorschartigen am Kinn?
    right: Einen Bartfaden
    wrong:
      - Einen Laichhaken
      - Eine Saugscheibe
    why: Kabeljau, Schellfisch und Quappe tasten und schmecken mit einer einzelnen Kinnbartel. Beim Seelachs ist sie winzig oder fehlt.
  - id: 99
    text: Eine Groppe (Mühlkoppe) wirkt weich und wehrlos. Was spüren Sie trotzdem, wenn Sie sie anfassen?
    right: Krumme Kiemendeckeldornen und häutig verbundene Rückenstacheln
    wrong:
      - Raue Kammschuppen und lange, spitze Hundszähne im Unterkiefer
      - Harte Knochenschilde und drei frei stehende Stacheln am Rücken
    why: Der Dorn der Groppe sitzt seitlich am breiten Kopf, genau genommen am Vorkiemendeckel. Anders als beim Stichling stehen ihre Rückenstacheln nicht frei.
  - id: 100
    text: Welcher Kleinfisch verteidigt zur Laichzeit ein Revier, lebt sonst aber im Schwarm?
    right: Der Dreistachlige Stichling
    wrong:
      - Die Groppe oder Mühlkoppe
      - Der Europäische Schlammpeitzger
    why: Im Frühjahr sondern sich die Männchen ab und bauen ihre Nester. Den Rest des Jahres suchen Stichlinge Schutz in der Menge.
  - id: 101
    text: Was ist an der Schwimmblase des Welses (Waller) besonders?
    right: Sie ist mit dem Bauchfell verwachsen
    wrong:
      - Sie ist in drei Kammern gegliedert
      - Sie ist vollständig zurückgebildet
    why: Die Schwimmblase des Welses sitzt fest in der Leibeshöhle und lässt sich beim Ausnehmen schwer lösen. Sie verstärkt auch den Schall für sein feines Gehör.
  - id: 102
    text: Welcher Fisch kann über 100 Jahre alt werden?
    right: Der Stör
    wrong:
      - Der Hecht
      - Der Lachs
    why: Große Störarten gehören zu den langlebigsten Fischen und werden erst nach zehn bis zwanzig Jahren laichreif. Hechte erreichen selten 25, Lachse selten zehn Jahre.
  - id: 103
    text: Wie ist die Schwanzflosse von Sterlet und anderen Stören geformt?
    right: Unsymmetrisch, oben deutlich länger
    wrong:
      - Gleichmäßig rund wie ein Fächer
      - Tief gegabelt, unten deutlich länger
    why: Die Wirbelsäule biegt nach oben und reicht bis in den oberen Schwanzlappen. Diese urtümliche Form kennt man auch von Haien.
  - id: 104
    text: Was tut der Maifisch in dem Monat, nach dem er benannt ist?
    right: Er laicht in den Flüssen
    wrong:
      - Er zieht als Jungfisch ins Meer
      - Er beendet seine Winterruhe
    why: Der Heringsverwandte steigt im Frühjahr aus dem Meer auf und laicht nachts über Kiesbänken. Die Jungfische wandern bis zum Herbst flussab.
  - id: 105
    text: Sie vermuten eine Schwarzmundgrundel und richten ihre erste Rückenflosse auf. Was bestätigt den Verdacht?
    right: Ein schwarzer Fleck
    wrong:
      - Ein roter Saum
      - Ein gesägter Strahl
    why: Der schwarze Fleck hinten auf der ersten Rückenflosse kennzeichnet die Schwarzmundgrundel. Die Kesslergrundel fällt durch ihren breiten Kopf auf, die Marmorierte Grundel durch röhrenförmige Nasenöffnungen.
  - id: 106
    text: Deutschland hat etwa 80 bis 90 heimische Süßwasserfischarten. Welcher Teil davon kommt in Thüringen vor?
    right: Etwa die Hälfte, keine 50 Arten
    wrong:
      - Etwa ein Zehntel, keine 10 Arten
      - Fast alle, über 75 Arten
    why: Thüringen fehlen die Fische der Küsten, der Alpenseen und der Donau. Die Prüfung erwartet eine Zahl unter 50.
    states: [TH]
