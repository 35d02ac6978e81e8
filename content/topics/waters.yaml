number: 10
name: Gewässertypen und Fischregionen
questions:
  - id: 1
    text: Wonach sind die Fischregionen eines Flusses benannt?
    right: Nach ihrem jeweiligen Leitfisch
    wrong:
      - Nach ihrem schwersten Raubfisch
      - Nach ihrer seltensten Fischart
    why: Der Leitfisch ist kennzeichnend für Gefälle, Temperatur und Grund eines Abschnitts. Von der Quelle zum Meer folgen Forellen-, Äschen-, Barben-, Brachsen- und Kaulbarsch-Flunder-Region aufeinander.
  - id: 3
    text: Welche beiden Flussabschnitte fasst man als Cyprinidenregion zusammen?
    right: Barben- und Brachsenregion
    wrong:
      - Forellen- und Äschenregion
      - Äschen- und Barbenregion
    why: Im wärmeren Mittel- und Unterlauf herrschen Karpfenfische (Cypriniden) vor. Die Brachsenregion heißt je nach Gegend auch Blei- oder Brassenregion.
  - id: 4
    text: Wie verändert sich ein Fluss von der Forellenregion bis zur Brachsenregion?
    right: Er wird langsamer und im Sommer wärmer
    wrong:
      - Er wird schneller und im Sommer kühler
      - Er wird klarer und reicher an Sauerstoff
    why: Mit dem Gefälle lässt die Strömung nach, das Wasser erwärmt sich und führt mehr Nährstoffe. Am stärksten strömt es in der Forellenregion, die auch am besten mit Sauerstoff versorgt ist.
  - id: 5
    text: In der Forellenregion reißt die Strömung alles Feine mit. Woraus besteht, was liegen bleibt?
    right: Aus Fels, Geröll und grobem Kies
    wrong:
      - Aus Torf und versunkenem Laub
      - Aus Feinsand und leeren Muschelschalen
    why: Die starke Strömung trägt alles Feine fort. Zwischen den zurückbleibenden Steinen finden Nährtiere und Fischbrut Schutz.
  - id: 6
    text: Wo leben neben Forellen viele Groppen (Mühlkoppen), Elritzen und Schmerlen, aber weder Plötze noch Güster?
    right: Im Oberlauf eines Bachs
    wrong:
      - Im Stau vor einem Flusswehr
      - In einem Altarm der Aue
    why: Groppe (Mühlkoppe), Schmerle, Bachneunauge und die etwa 10 cm lange Elritze, ein Schwarmfisch auch der Äschenregion, brauchen kühles, sauerstoffreiches Wasser. Wärmeliebende Arten wie Karpfen, Wels, Plötze und Güster fehlen in der Forellenregion.
  - id: 7
    text: Warum hat ein Bach der Forellenregion selbst im Sommer oft nur um 10 °C?
    right: Grundwasser und Schatten halten ihn kühl
    wrong:
      - Verdunstung über dem Kies kühlt ihn stark ab
      - Seine große Tiefe hält die Sonnenwärme fern
    why: Quellwasser hat ungefähr die mittlere Jahrestemperatur seiner Gegend. Auf dem kurzen, beschatteten Weg durch den Oberlauf erwärmt es sich kaum.
  - id: 8
    text: Ein kleiner Fluss hat Kiesgrund, wechselt zwischen Rauschen und Gumpen und wird im Sommer 15 bis 18 °C warm. Wohin gehört er?
    right: Zur Äschenregion
    wrong:
      - Zur Bleiregion
      - Zur Kaulbarschregion
    why: Die Äschenregion ist mit 15 bis 18 °C im Sommer noch kühl und sauerstoffreich, aber breiter, tiefer und pflanzenreicher als der Forellenbach. Ihr Leitfisch steht in Gruppen im offenen Wasser und kommt auch in der unteren Forellenregion vor.
  - id: 9
    text: Sie waten in einem Donauzufluss von der Äschenregion hinab in die Barbenregion. Wer begleitet Sie auf der ganzen Strecke?
    right: Huchen, Nase und Schneider
    wrong:
      - Schleie, Rotfeder und Karausche
      - Zander, Güster und Karpfen
    why: Diese Arten lieben Strömung und laichen auf Kies. Ihr Lebensraum reicht von der Äschen- bis in die Barbenregion.
  - id: 10
    text: Woran liegt es, dass der Grund in der Barbenregion aus sauberem Kies und Sand besteht?
    right: Die zügige Strömung spült Schlamm fort
    wrong:
      - Das Wasser führt dort keine Schwebstoffe
      - Dichte Pflanzenpolster fangen den Schlamm ab
    why: Im Mittellauf reicht die Strömung noch aus, um den Grund von Schlamm frei zu halten. Dort sucht die Barbe vor allem in der Dämmerung Bodentiere und laicht von Mai bis Juli auf Kiesbänken.
  - id: 11
    text: Beim Probefischen in der Barbenregion bleibt der Leitfisch selten allein. Womit füllt sich die Wanne außerdem?
    right: Mit Döbel, Hasel und Nase
    wrong:
      - Mit Seesaibling und Renke
      - Mit Karausche und Schlammpeitzger
    why: Die Barbenregion wird von strömungsliebenden Karpfenfischen geprägt. Auch Gründling, Rapfen und Schneider gehören dazu.
  - id: 13
    text: Wer von der Forellenregion in die Bleiregion wechselt, fängt keine Bachforellen mehr. Welche Arten kommen neu hinzu?
    right: Plötze, Güster, Zander und Wels
    wrong:
      - Äsche, Elritze, Groppe und Huchen
      - Bachsaibling, Schmerle und Strömer
    why: Das warme, langsame Wasser der Brachsen- oder Bleiregion sagt neben dem Leitfisch auch Schleie, Karpfen, Hecht, Flussbarsch und Aal zu. Der Bachforelle ist es dort zu warm und zu sauerstoffarm.
  - id: 14
    text: Von der Quelle an steigt die Zahl der Fischarten. Was hat die artenreichste Region, die Brachsen- oder Bleiregion, den anderen voraus?
    right: Sie bietet mehr Nahrung und vielfältigere Lebensräume
    wrong:
      - Sie führt das ganze Jahr über viel mehr Sauerstoff im Wasser
      - Sie bleibt auch im Hochsommer gleichmäßig kühl
    why: Hauptstrom, Altarme, Krautzonen und Auen bieten vielen Arten Platz. Deshalb steigt die Artenzahl von der Quelle zum Unterlauf an.
  - id: 16
    text: Welcher Fisch ist neben Kaulbarsch und Flunder für Flussmündungen typisch?
    right: Der Stint
    wrong:
      - Die Äsche
      - Die Elritze
    why: Der Stint verträgt schwankenden Salzgehalt, ebenso Aal und Dreistachliger Stichling. Lachs und Meerforelle ziehen auf ihrer Wanderung hier durch.
  - id: 17
    text: Warum zählen Havel und Spree in Brandenburg überwiegend zur Bleiregion?
    right: Sie haben sehr wenig Gefälle
    wrong:
      - Sie führen sehr kalkarmes Wasser
      - Sie liegen weit vom Meer entfernt
    why: Über die Fischregion entscheiden vor allem Gefälle, Breite und Temperatur. Im Flachland ist daher die Bleiregion die Regel.
  - id: 18
    text: Unter welcher Bedingung gibt es auch im Flachland Forellenbäche?
    right: Wenn Quellen sie kühl halten und Kies den Grund bildet
    wrong:
      - Wenn Wehre sie aufstauen und die Sonne sie erwärmt
      - Wenn Seen sie speisen und Schlamm den Grund deckt
    why: Niederungsforellenbäche sind sommerkalt und sauerstoffreich. Neben Bachforellen leben darin Schmerlen, Groppen und Elritzen.
  - id: 19
    text: Was treibt den Wasserkreislauf aus Verdunstung, Niederschlag und Abfluss an?
    right: Die Wärme der Sonne
    wrong:
      - Die Anziehung des Mondes
      - Die Drehung der Erde
    why: Die Sonne lässt Wasser verdunsten, das als Regen oder Schnee zurückkehrt. Über Grundwasser, Bäche und Flüsse gelangt es wieder ins Meer.
  - id: 20
    text: Was gehört zum Einzugsgebiet eines Flusses?
    right: Alles Land, dessen Wasser ihm zufließt
    wrong:
      - Die Strecke, die ein Verein gepachtet hat
      - Der Streifen, den sein Hochwasser bedeckt
    why: Gestein und Nutzung dieses Gebiets bestimmen, wie viel Kalk, Nährstoffe und Schadstoffe in den Fluss gelangen.
  - id: 21
    text: Wie heißen die weiten Schlingen eines unverbauten Flusses?
    right: Mäander
    wrong:
      - Buhnen
      - Rauschen
    why: Ein mäandrierender Fluss verlagert ständig sein Bett. So wechseln tiefe und flache, schnelle und ruhige Stellen, was vielen Arten Lebensraum gibt.
  - id: 24
    text: Unter einem kleinen Wasserfall ist eine tiefe Mulde ausgespült. Wie heißt sie?
    right: Kolk oder Gumpen
    wrong:
      - Furt oder Rausche
      - Schar oder Halde
    why: Solche Vertiefungen bieten Deckung und ruhigeres Wasser, auch bei Trockenheit und Frost. Sie sind deshalb begehrte Standplätze größerer Fische.
  - id: 25
    text: Welchen Wert hat eine flache, schnell überströmte Rausche?
    right: Sie belüftet das Wasser und bietet Laichkies
    wrong:
      - Sie dient großen Fischen als ruhiges Winterlager
      - Sie sammelt Schlamm für Karpfen und Schleien
    why: Über dem groben Grund wird das Wasser verwirbelt und nimmt Sauerstoff auf. Der sauber gespülte Kies beherbergt viele Insektenlarven.
  - id: 26
    text: Mitten im reißenden Bach steht eine Forelle fast ohne Flossenschlag hinter einem Felsblock. Was zeigt das?
    right: Sie spart Kraft im Strömungsschatten
    wrong:
      - Sie leidet an akutem Sauerstoffmangel
      - Sie bewacht dort ihre geschlüpfte Brut
    why: Hinter Hindernissen ist die Strömung gebremst. Von dort kann der Fisch vorbeitreibende Nahrung mit einem kurzen Vorstoß greifen.
  - id: 27
    text: Wer ist auf die durchströmten Lücken im Kiesgrund angewiesen?
    right: Eier und Larven der Kieslaicher
    wrong:
      - Laichreife Hechte und Schleien
      - Wasserflöhe und Schwebalgen
    why: Im Kieslückensystem (Interstitial) leben oft monatelang Laich und Brut von Forelle, Äsche und Nase, dazu junge Flussperlmuscheln und viele Nährtiere. Verstopft Feinschlamm die Lücken, fließt kein Wasser mehr hindurch, und sie ersticken.
  - id: 28
    text: Wie entsteht ein Altarm oder Altwasser?
    right: Eine Flussschlinge wird vom Hauptlauf abgeschnitten
    wrong:
      - Ein Tal wird durch eine hohe Mauer aufgestaut
      - Eine Kiesgrube füllt sich mit Grundwasser
    why: Nach einem natürlichen Durchbruch oder einer Begradigung bleibt das frühere Bett als Stillgewässer zurück. Ist es noch mit dem Fluss verbunden, spricht man meist von einem Altarm.
  - id: 29
    text: Wozu nutzen Flussfische einen angebundenen Altarm?
    right: Als Kinderstube und Zuflucht
    wrong:
      - Als Kieslaichplatz mit starker Strömung
      - Als Umweg um das nächste Wehr
    why: Das ruhige, pflanzenreiche Wasser ist Laichplatz, Winterlager und Schutz bei Hochwasser. Auch Amphibien und Wasservögel leben dort.
  - id: 30
    text: Was ist eine Aue?
    right: Die zeitweise überflutete Niederung am Fluss
    wrong:
      - Die tiefste Rinne in der Mitte des Betts
      - Der steile Hang oberhalb einer Quelle
    why: Der Wechsel von Überflutung und Trockenfallen schafft ein artenreiches Mosaik aus Auwald, Wiesen und Tümpeln. Auen halten Hochwasser zurück, und auf ihren überschwemmten Wiesen laicht der Hecht.
  - id: 31
    text: Was bewirkt ein Hochwasser an den Kiesbänken eines naturnahen Flusses?
    right: Es lagert sie um und spült sie sauber
    wrong:
      - Es verkittet sie zu einer festen Decke
      - Es macht sie auf Dauer als Laichplatz wertlos
    why: Das Hochwasser bewegt das Geschiebe und wäscht Schlamm aus den Lücken. Ein Bett, das sich immer wieder verändert, gehört zum natürlichen Fluss.
  - id: 32
    text: In ausgebauten Strömen wachsen Jungfische massenhaft in den Buhnenfeldern heran. Welche Rolle haben diese übernommen?
    right: Sie ersetzen verlorene ruhige Nebengewässer
    wrong:
      - Sie ersetzen die Kiesbänke des Oberlaufs
      - Sie dienen als kühle Zuflucht mit Quellwasser
    why: Zwischen den quer in den Strom gebauten Dämmen ist das Wasser ruhig und reich an Nahrung. Verlanden die Felder, geht dieser Wert verloren.
  - id: 33
    text: Warum leben unmittelbar an einer Quelle kaum Fische?
    right: Das Wasser ist oft noch arm an Sauerstoff
    wrong:
      - Das Wasser ist im Sommer viel zu warm
      - Das Wasser ist dort von Algen getrübt
    why: Grundwasser hatte lange keinen Kontakt zur Luft und enthält oft viel Kohlendioxid. Erst beim Fließen über Steine reichert es sich mit Sauerstoff an.
  - id: 34
    text: Sie rudern vom Ufer auf den See hinaus. Wo verlassen Sie das Litoral?
    right: Wo am Grund das Licht für Pflanzen ausgeht
    wrong:
      - Wo das Wasser mehr als knietief wird
      - Wo die letzten Schilfhalme stehen
    why: Das Litoral, die durchlichtete Uferzone, reicht so weit, wie Pflanzen am Grund wachsen können. Es bietet die meiste Nahrung und wird von den meisten Fischarten aufgesucht, etwa von Hecht, Schleie und Rotfeder.
  - id: 35
    text: Was meinen Fischer mit dem Gelege eines Sees?
    right: Den Röhrichtgürtel im flachen Wasser
    wrong:
      - Die Schlammschicht in der Tiefe
      - Die Kiesbank vor dem Zufluss
    why: Das Gelege aus Schilf, Rohrkolben und Binsen ist Laichplatz, Versteck und Brutraum. Es schützt zudem das Ufer vor Wellenschlag.
  - id: 36
    text: Was bezeichnet die Scharkante?
    right: Den Übergang vom Flachufer zum steilen Abfall
    wrong:
      - Die Grenze zwischen warmem und kaltem Wasser
      - Die Linie des höchsten Wasserstands am Seeufer
    why: An der Scharkante endet die flache Uferbank, und die Halde fällt in die Tiefe ab. Raubfische ziehen gern an ihr entlang.
  - id: 37
    text: Ein Echolot zeigt mitten im See, fern von Ufer und Grund, Schwärme im Freiwasser. Wer kann das sein?
    right: Maräne (Renke) und Ukelei
    wrong:
      - Schleie und Karausche
      - Gründling und Steinbeißer
    why: Maränen (Renken, Felchen) und Ukeleie ziehen in Schwärmen dem Plankton nach. Schleie und Gründling suchen ihre Nahrung dagegen am Boden.
  - id: 38
    text: Was fehlt in der lichtlosen Tiefenzone eines Sees, dem Profundal?
    right: Grüne Pflanzen
    wrong:
      - Bakterien
      - Abgesunkene Tierreste
    why: Für die Fotosynthese reicht das Licht dort nicht. Bakterien, Würmer und Zuckmückenlarven leben von dem, was von oben herabsinkt.
  - id: 39
    text: Weshalb sind flache, bewachsene Ufer als Laichplatz und Kinderstube so wertvoll, auch im Baggersee?
    right: Sie erwärmen sich früh und bieten viel Nahrung
    wrong:
      - Sie bleiben auch im Sommer gleichmäßig kühl
      - Sie sind für Reiher und Hechte nicht zu erreichen
    why: Licht und Wärme lassen Pflanzen und Nährtiere gedeihen, sodass Seen mit breiten Flachzonen mehr Fisch hervorbringen. Auch einen steilufrigen Baggersee werten bewachsene Flachufer für Fischbrut, Amphibien und Vögel auf.
  - id: 40
    text: Beim Baden im geschichteten See ist es an den Schultern warm und an den Füßen kalt. Was hält das warme Wasser oben?
    right: Es hat eine geringere Dichte
    wrong:
      - Es enthält mehr Sauerstoff
      - Es enthält weniger Kalk
    why: Warmes Wasser ist leichter als kaltes und schwimmt darauf. Diese Deckschicht heißt Epilimnion, die kalte Tiefenschicht Hypolimnion.
  - id: 43
    text: Im November misst ein Gewässerwart in einem tiefen See von oben bis unten denselben Sauerstoffgehalt. Was ist geschehen?
    right: Der See wurde ganz durchmischt
    wrong:
      - Eine Sprungschicht hat sich gebildet
      - Pflanzen haben die Tiefe besiedelt
    why: Im Frühjahr und im Herbst ist das Wasser von oben bis unten gleich warm und gleich dicht. Die Vollzirkulation bringt dann Sauerstoff in die Tiefe und Nährstoffe nach oben.
  - id: 44
    text: Welche Kraft wälzt einen gleichmäßig temperierten See bis zum Grund um?
    right: Der Wind
    wrong:
      - Die Gezeiten
      - Die Erdwärme
    why: Ohne Dichteunterschiede kann der Wind den gesamten Wasserkörper in Bewegung setzen. Eine Eisdecke oder eine Sprungschicht verhindert das.
  - id: 45
    text: Wo ist das Wasser in einem zugefrorenen tiefen See am wärmsten?
    right: Über dem Grund
    wrong:
      - Direkt unter dem Eis
      - Am Schilfrand
    why: Während der Winterstagnation liegt das schwerste Wasser mit etwa 4 °C unten, kälteres darüber. In der Tiefe können die Fische frostfrei überwintern.
  - id: 46
    text: Warum bildet ein zwei Meter tiefer, offen gelegener See keine dauerhafte Sommerschichtung?
    right: Schon mäßiger Wind durchmischt ihn ganz
    wrong:
      - Sein Wasser wird dafür nicht warm genug
      - Sein Schlamm kühlt das Wasser zu stark ab
    why: Flachseen werden im Sommer immer wieder bis zum Grund umgewälzt. Dadurch sind sie überall warm, und Nährstoffe aus dem Schlamm kommen rasch in Umlauf.
  - id: 48
    text: Ein norddeutscher See ist 40 m tief, klar und hat auch in der Tiefe viel Sauerstoff. Zu welchem Typ gehört er?
    right: Zum Maränensee
    wrong:
      - Zum Zandersee
      - Zum Hecht-Schlei-See
    why: Maränenschwärme stehen im Sommer im kalten, sauerstoffreichen Freiwasser der Tiefe. Bei Überdüngung verlieren sie diesen Lebensraum.
  - id: 49
    text: Ein großer, flacher See mit hartem Grund wird jeden Sommer trüber, und das Kraut schwindet. Welcher Räuber gewinnt dadurch?
    right: Der Zander
    wrong:
      - Der Hecht
      - Die Seeforelle
    why: Der Zander jagt mit seinen lichtempfindlichen Augen im algentrüben Freiwasser und braucht anders als der Hecht kein Kraut. Zanderseen sind nährstoffreich, sommerwarm, oft groß und meist flach bis mäßig tief.
  - id: 50
    text: Woran erkennen Sie einen Hecht-Schlei-See?
    right: Er ist flach, recht klar und voller Kraut
    wrong:
      - Er ist tief, kalt und von Felsen umgeben
      - Er ist trüb, hartgründig und kahl
    why: Das Licht erreicht fast überall den weichen Grund, und die wuchernden Pflanzen geben dem Hecht Deckung, der Schleie Nahrung und Laichplatz. In solche Seen und Weiher passt in Maßen auch der Karpfen.
  - id: 51
    text: Was begünstigt den Blei im sogenannten Bleisee?
    right: Weite Schlammflächen mit vielen Bodentieren
    wrong:
      - Steile Felsufer mit kaltem, klarem Wasser
      - Dichte Moospolster in rascher Strömung
    why: Bleiseen sind nährstoffreich und mäßig tief. Jenseits des Pflanzengürtels findet der Blei am Grund reichlich Zuckmückenlarven und Würmer.
  - id: 52
    text: Ein See wird über Jahrhunderte flacher, und das Schilf rückt zur Mitte vor. Wie heißt der Vorgang?
    right: Verlandung
    wrong:
      - Verbuttung
      - Versauerung
    why: Pflanzenreste und eingetragener Boden füllen das Becken allmählich auf. Viele Nährstoffe beschleunigen die Entwicklung, an deren Ende oft ein Moor steht.
  - id: 53
    text: Am Damm eines flachen Gewässers steht ein Schacht mit Staubrettern, ein Mönch. Was kann der Besitzer damit tun?
    right: Das ganze Wasser ablassen
    wrong:
      - Grundwasser heraufpumpen
      - Das Wasser im Winter eisfrei halten
    why: Ein Teich wird künstlich aufgestaut, ist gegen Fischwechsel absperrbar und wird meist über einen Mönch entleert. Ein Weiher ist ein flaches, nicht ablassbares Stillgewässer, in dem überall Pflanzen wachsen können.
  - id: 54
    text: Warum hält sich in einem Tümpel kein dauerhafter Fischbestand?
    right: Er trocknet zeitweise aus
    wrong:
      - Er hat zu starke Strömung
      - Er ist zu tief für Pflanzen
    why: Tümpel führen nicht das ganze Jahr Wasser. Gerade weil Fische fehlen, sind sie für Amphibien wertvoll.
  - id: 56
    text: Warum sind die Ufer von Talsperren und Stauhaltungen oft arm an Pflanzen und Tieren?
    right: Der Wasserstand schwankt zu stark
    wrong:
      - Das Wasser ist dort zu kalkreich
      - Die Strömung ist am Ufer zu stark
    why: Beim Absenken fallen die Ufer trocken. Pflanzen, Nährtiere und abgelegter Laich gehen dabei zugrunde.
  - id: 57
    text: Wie wirkt sich im Sommer die Abgabe von Tiefenwasser aus einer Talsperre auf den Fluss aus?
    right: Er wird unterhalb kälter
    wrong:
      - Er wird unterhalb wärmer
      - Er führt unterhalb mehr Kies
    why: Aus der Tiefe des Stausees kommt kaltes Wasser. So können unterhalb Forellen und Äschen leben, wo sonst Barben stünden.
  - id: 58
    text: Woher kommt das Wasser der meisten Baggerseen?
    right: Aus dem Grundwasser
    wrong:
      - Aus umgeleiteten Bächen
      - Aus Entwässerungsgräben
    why: Beim Abbau von Kies oder Sand wird das Grundwasser freigelegt. Zu- und Abfluss an der Oberfläche fehlen meist, und die Ufer sind oft steil.
  - id: 59
    text: Die Bagger sind gerade abgezogen, der neue See ist glasklar. Weshalb sollte der Verein mit Besatz und Angeln noch warten?
    right: Es fehlt noch an Nährstoffen und Nährtieren
    wrong:
      - Das Grundwasser ist für Fische zu salzig
      - Der Grund ist noch dick mit Faulschlamm bedeckt
    why: Ein junger Baggersee ist klar und unfruchtbar. Fischereilich nutzen lässt er sich erst, wenn sich Pflanzen und Kleintiere angesiedelt haben.
  - id: 60
    text: Ein frisch gefluteter Braunkohle-Restsee ist glasklar, doch alle Besatzfische gehen ein. Was weist das Labor nach?
    right: Stark saures Wasser
    wrong:
      - Stark kalkhaltiges Wasser
      - Ein Übermaß an Phosphat
    why: Aus verwitterndem Eisensulfid im Abraum entsteht Schwefelsäure. Außerdem sind diese Seen nährstoffarm und haben an ihren steilen Ufern kaum Gelege.
  - id: 61
    text: Ein See hat klares, teebraunes Wasser und beherbergt nur wenige Arten. Worum handelt es sich wahrscheinlich?
    right: Um einen Moorsee
    wrong:
      - Um einen Gletschersee
      - Um einen Zandersee
    why: Huminstoffe aus dem Torf färben das Wasser braun. Es ist kalkarm und so sauer, dass nur wenige Tiere und Pflanzen darin leben können.
  - id: 62
    text: Was fehlt Fischen in einem Schifffahrtskanal mit Spundwänden vor allem?
    right: Flache, bewachsene Laichplätze
    wrong:
      - Eine ausreichende Wassertiefe
      - Ein gleichbleibender Wasserstand
    why: Kanäle sind künstliche Wasserläufe mit einförmigem Querschnitt. Senkrechte Ufer und Wellenschlag lassen Pflanzen und Brut kaum aufkommen.
  - id: 63
    text: Warum stehen Fische bei Hitze gern vor der Mündung eines schattigen Bachs?
    right: Er bringt kühles, sauerstoffreiches Wasser
    wrong:
      - Er bringt warmes, nährstoffreiches Wasser
      - Er hält Raubfische von der Stelle fern
    why: Kühle Zuflüsse sind im Sommer wichtige Rückzugsorte. Sie spülen außerdem Nahrung in den Fluss oder See.
  - id: 64
    text: Ein eintöniger, verschmutzter Bach wird strukturreich und sauber. Was zeigt die Bestandsaufnahme nach einigen Jahren?
    right: Viel mehr Arten von Fischen und Kleintieren
    wrong:
      - Dieselben Arten, nur in größeren Exemplaren
      - Weniger Arten, weil nun die Nährstoffe fehlen
    why: Jede Art und jede Altersstufe braucht eigene Plätze zum Laichen, Fressen und Ruhen. Ein sauberer, abwechslungsreicher Bach trägt daher mehr Arten und mehr Fische.
  - id: 65
    text: Was ist Brackwasser?
    right: Ein Gemisch aus Süß- und Meerwasser
    wrong:
      - Fauliges Wasser ohne jeden Sauerstoff
      - Braunes Wasser aus einem Moor
    why: Die Ostsee ist eines der größten Brackwassermeere der Erde. Viele Flüsse verdünnen das Salzwasser, das durch Belte und Öresund einströmt.
    states: [MV]
  - id: 67
    text: Wie viel Salz enthält das Oberflächenwasser der offenen Ostsee vor Rügen ungefähr?
    right: 8 Gramm je Liter
    wrong:
      - 35 Gramm je Liter
      - 0,5 Gramm je Liter
    why: Das ist nur rund ein Viertel des Salzgehalts der Ozeane, der bei etwa 35 Gramm je Liter liegt.
    states: [MV]
  - id: 68
    text: Was ist ein Bodden?
    right: Ein flaches, vom Meer weitgehend abgetrenntes Küstengewässer
    wrong:
      - Ein tiefes, salzreiches Becken in der offenen Ostsee
      - Eine bei Ebbe trockenfallende Schlickfläche vor der Küste
    why: Inseln und Landzungen lassen nur begrenzte Verbindungen zur Ostsee offen. Bodden und Haffe sind nährstoffreich, erwärmen sich schnell und sind sehr fischreich.
    states: [MV]
  - id: 69
    text: Wo ist das Wasser einer Boddenkette am süßesten?
    right: Im Inneren, nahe den Flussmündungen
    wrong:
      - An der Öffnung zur Ostsee
      - Am Grund der tiefen Fahrrinne
    why: Flüsse verdünnen das Ostseewasser, das von außen einströmt. In den inneren Bodden herrschen deshalb Zander, Blei und Plötze vor, weiter außen kommen Meeresfische hinzu.
    states: [MV]
  - id: 70
    text: Was finden Sie vor einem flachen Sandstrand der Ostsee meist unter Wasser?
    right: Sandbänke im Wechsel mit Rinnen
    wrong:
      - Einen dichten Gürtel aus Teichrosen
      - Eine senkrecht abfallende Felswand
    why: Die Brandung schiebt den Sand zu Riffen auf, die parallel zum Ufer liegen. In den Rinnen dazwischen sammelt sich Nahrung, die Plattfische anlockt.
    states: [MV]
  - id: 71
    text: Was bringt frischen Sauerstoff in die tiefen Becken der Ostsee?
    right: Salzwassereinbrüche aus der Nordsee
    wrong:
      - Das Frühjahrshochwasser der großen Flüsse
      - Die Algenblüte im Hochsommer
    why: Schweres Salzwasser liegt unter dem leichteren Brackwasser, und die Salzsprungschicht (Halokline) dazwischen verhindert die Durchmischung. Allein kräftige Einströme erneuern es, wovon auch die dort schwebenden Dorscheier abhängen.
    states: [MV]
  - id: 72
    text: Wodurch schwankt der Wasserstand an der Küste Mecklenburg-Vorpommerns am stärksten?
    right: Durch den Wind
    wrong:
      - Durch Ebbe und Flut
      - Durch Verdunstung
    why: Die Gezeiten sind in der Ostsee sehr schwach. Starker Nordostwind kann dagegen Sturmhochwasser bringen, ablandiger Wind legt Flachwasser trocken.
    states: [MV]
  - id: 73
    text: Welche Bedeutung haben Seegraswiesen in der Ostsee?
    right: Sie sind Laichplatz und Kinderstube vieler Fische
    wrong:
      - Sie zeigen einen sauerstofffreien Meeresgrund an
      - Sie verdrängen als eingeschleppte Art den Tang
    why: Seegras ist eine Blütenpflanze, zwischen deren Blättern Garnelen, Schnecken und Jungfische leben und Hering und Hornhecht laichen. Trübt Überdüngung das Wasser, geht es zurück.
    states: [MV]
  - id: 75
    text: Warum ist die Ostsee besonders anfällig für Überdüngung?
    right: Ihr Wasser wird sehr langsam ausgetauscht
    wrong:
      - Ihre starken Gezeiten wühlen den Grund auf
      - Ihr hoher Salzgehalt fördert das Algenwachstum
    why: Nährstoffe aus dem großen Einzugsgebiet bleiben jahrzehntelang in dem fast abgeschlossenen Meer. Die Folgen sind Blaualgenblüten und sauerstofffreie Zonen am Grund.
    states: [MV]
  - id: 76
    text: Welche Braunalge wächst im flachen Ostseewasser auf Steinen und hält sich mit Gaspolstern aufrecht?
    right: Der Blasentang
    wrong:
      - Der Meersalat
      - Das Seegras
    why: Blasentang braucht festen Untergrund und klares Wasser und beherbergt viele Kleinkrebse und Jungfische. Meersalat ist eine Grünalge, Seegras wurzelt im Sand.
    states: [MV]
  - id: 77
    text: Wodurch sind die meisten Seen der Mecklenburgischen Seenplatte entstanden?
    right: Durch Gletscher und Schmelzwasser
    wrong:
      - Durch den Abbau von Torf und Kreide
      - Durch den Rückzug eines alten Meeres
    why: Die letzte Eiszeit hinterließ Becken, Rinnen und die kleinen, runden Sölle der Äcker. Die Müritz ist der größte See, der ganz in Deutschland liegt.
    states: [MV]
  - id: 78
    text: Ein Küstenfluss wie die Peene fließt für Stunden landeinwärts. Woran liegt das?
    right: Wind staut das Meer vor der Mündung auf
    wrong:
      - Die Flut läuft zweimal täglich weit hinein
      - Die Moore am Ufer saugen Wasser an
    why: Die Peene hat so wenig Gefälle, dass hohe Wasserstände an der Küste ihre Strömung umkehren. Dabei kann Brackwasser in den Unterlauf gelangen.
    states: [MV]
  - id: 79
    text: Wie sind die runden, oft sehr tiefen Maare der Eifel entstanden?
    right: Durch vulkanische Explosionen
    wrong:
      - Durch Gletscher der letzten Eiszeit
      - Durch den Abbau von Basalt
    why: Die Sprengtrichter füllten sich mit Grund- und Regenwasser. Tiefe Maare wie das Pulvermaar sind klar, nährstoffarm und im Sommer stabil geschichtet.
    states: [RP]
  - id: 80
    text: Warum leben in der Mosel heute viele Fische der Brachsenregion, wo früher Barbe und Nase vorherrschten?
    right: Staustufen bremsen die Strömung
    wrong:
      - Ihr Wasser ist viel kälter geworden
      - Ihr Gefälle wurde künstlich erhöht
    why: Für die Schifffahrt wurde die Mosel zu einer Kette von Stauhaltungen ausgebaut. Strömungsliebende Kieslaicher finden vor allem noch unterhalb der Wehre und an Zuflüssen Lebensraum.
    states: [RP]
  - id: 81
    text: In der Sommerstagnation ist ein tiefer See stabil nach der Temperatur geschichtet. Was geschieht mit seinem Tiefenwasser?
    right: Es bleibt von der Oberfläche abgeschnitten
    wrong:
      - Es wird jede Nacht nach oben gewälzt
      - Es erwärmt sich ebenso stark wie das Uferwasser
    why: Stagnation bedeutet eine stabile Schichtung nach der Temperatur, bei der der Wind allein die warme Deckschicht bewegt. Sie endet mit der Abkühlung im Herbst.
  - id: 82
    text: Welchen Teil eines Fließgewässers nennen Gewässerkundler Rhithral?
    right: Den sommerkalten Bach
    wrong:
      - Den warmen Tieflandfluss
      - Die brackige Mündung
    why: Das Rhithral umfasst Forellen- und Äschenregion. Oberhalb liegt die Quellzone (Krenal), unterhalb das Potamal, das mit der Barbenregion beginnt.
  - id: 83
    text: Sie paddeln von der Forellenregion bis ins Brackwasser. Welchen Leitfischen begegnen Sie unterwegs nacheinander?
    right: Äsche, Barbe, Brachse (Blei)
    wrong:
      - Barbe, Äsche, Brachse (Blei)
      - Äsche, Brachse (Blei), Barbe
    why: Jede Region trägt den Namen ihres Leitfischs. Den Schluss bildet an der Mündung die Kaulbarsch-Flunder-Region.
  - id: 84
    text: In welcher Region fließt ein Fluss träge über Schlammgrund?
    right: In der Brachsenregion
    wrong:
      - In der Barbenregion
      - In der unteren Äschenregion
    why: Bei geringem Gefälle setzen sich feine Teilchen ab. Das Wasser ist trüb und wird im Sommer über 20 °C warm.
  - id: 85
    text: Wo im Fluss leben Karpfen, Schleie, Rotauge, Flussbarsch und Waller vor allem?
    right: In der Brachsenregion
    wrong:
      - In der Äschenregion
      - In der unteren Forellenregion
    why: Diese Arten mögen warmes, ruhiges Wasser mit Pflanzen. Kalte, schnelle Oberläufe meiden sie.
  - id: 86
    text: In welcher Region ist die Strömung schwach und wechselt mit den Gezeiten die Richtung?
    right: In der Kaulbarsch-Flunder-Region
    wrong:
      - In der Barbenregion
      - In der Blei- oder Brachsenregion
    why: An der Mündung staut die Flut den Fluss zurück. Süß- und Salzwasser mischen sich dort zu Brackwasser.
  - id: 87
    text: Wo stehen Fische in Bach und Fluss besonders gern?
    right: In tiefen Kolken und Gumpen
    wrong:
      - Über kahlen, flachen Sandbänken
      - Auf gepflasterter Sohle
    why: In den ausgespülten Mulden ist die Strömung schwächer. Sie bieten Deckung und führen auch bei Trockenheit Wasser.
  - id: 88
    text: Eine glatte Betonsohle wird durch unebenen Grund mit Steinen, Lücken und Mulden ersetzt. Was gewinnt der Bach?
    right: Vielfältigen Lebensraum für Bodentiere
    wrong:
      - Mehr Plankton im freien Wasser
      - Einen schnelleren Abfluss bei Hochwasser
    why: Je abwechslungsreicher die Sohle ist, desto mehr Kleintiere finden ihre Nische. Davon leben die Fische.
  - id: 89
    text: Welcher Flusslauf ist natürlich und für Fische am besten?
    right: Einer, der frei mäandriert und sein Bett verändert
    wrong:
      - Einer, dessen Wasserstand Wehre gleichmäßig halten
      - Einer, der gerade zwischen befestigten Ufern verläuft
    why: Am Prallhang gräbt die Strömung Kolke, am Gleithang lagert sie Kies und Sand ab. So entstehen immer neue Lebensräume.
  - id: 90
    text: Eine Gemeinde will einen Altarm zuschütten und fragt den Angelverein nach dessen Wert für die Natur. Was antwortet der Verein?
    right: Einen hohen, als Lebensraum für Fische, Lurche und Vögel
    wrong:
      - Einen geringen, weil stehendes Wasser wenige Arten ernährt
      - Einen mäßigen, allenfalls als Speicher bei Hochwasser
    why: Das ruhige, pflanzenreiche Wasser ist Laichplatz, Kinderstube und Brutrevier. Bei Hochwasser und im Winter dient es als Zuflucht.
  - id: 91
    text: Im Frühjahr und im Spätherbst ist ein See von oben bis unten gleich warm und wird ganz umgewälzt. Wie heißt das?
    right: Vollzirkulation
    wrong:
      - Stagnation
      - Grundwasseraustausch
    why: Ohne Dichteunterschiede kann der Wind alles Wasser mischen. Sauerstoff gelangt in die Tiefe, Nährstoffe kommen nach oben.
  - id: 92
    text: Wie heißt die Zone, die im Sommer das warme obere Wasser eines Sees vom kalten Tiefenwasser trennt?
    right: Sprungschicht
    wrong:
      - Scharkante
      - Verlandungszone
    why: Dort fällt die Temperatur auf wenigen Metern stark ab. Die Schicht sperrt den Austausch von Sauerstoff und Nährstoffen.
  - id: 93
    text: Eine Schlammprobe aus 80 m Tiefe, wohin nie Licht dringt, steckt voller Leben. Was zeigt das Mikroskop?
    right: Bakterien
    wrong:
      - Junge Seerosenkeime
      - Wachsende Kieselalgen
    why: Bakterien zersetzen abgesunkene Reste und brauchen dafür kein Licht. Grüne Pflanzen und Algen sterben im Dunkeln ab.
  - id: 94
    text: Warum halten sich die meisten Fischarten eines Sees in der Uferzone auf?
    right: Dort gibt es am meisten Nahrung und Deckung
    wrong:
      - Dort bleibt das Wasser im Sommer am kühlsten
      - Dort sind sie vor Vögeln sicher
    why: Im durchlichteten Flachwasser wachsen Pflanzen, zwischen denen es von Nährtieren wimmelt.
  - id: 95
    text: Wühlspuren am Gewässerboden verraten Grundfische, im See wie im Fluss. Wer kommt als Urheber infrage?
    right: Blei und Barbe
    wrong:
      - Ukelei und Rotfeder
      - Rapfen und Stint
    why: Beide suchen den Grund nach Larven und Würmern ab, der Blei im stillen Wasser, die Barbe in der Strömung.
  - id: 96
    text: Wo im See hat der Hecht seinen Standplatz?
    right: Am flachen, bewachsenen Ufer
    wrong:
      - Im trüben Freiwasser der Seemitte
      - In der kalten Tiefenzone
    why: Als Lauerjäger braucht er die Deckung von Schilf und Kraut. Das offene Wasser ist eher das Revier des Zanders.
  - id: 97
    text: Wie heißt ein künstlich angelegtes Stillgewässer, das man aufstauen und ablassen kann?
    right: Teich
    wrong:
      - Weiher
      - Tümpel
    why: Zu- und Ablauf lassen sich regeln und gegen Fische absperren. Ein Weiher ist dagegen nicht ablassbar.
  - id: 98
    text: Welches Wasser ist so sauer, dass nur wenige Arten darin leben?
    right: Moorwasser
    wrong:
      - Karstquellwasser
      - Brackwasser
    why: Torfmoose und Huminsäuren drücken den pH-Wert weit unter 7. Den meisten Fischen, Schnecken und Muscheln bekommt das nicht.
  - id: 99
    text: Welches Gewässer ist typisch für Karausche und Schleie?
    right: Der kleine, warme Dorfteich
    wrong:
      - Der tiefe, klare Maränensee
      - Der kiesige, schnelle Mittellauf
    why: Beide ertragen Wärme, Schlamm und wenig Sauerstoff besser als fast alle anderen heimischen Fische.
  - id: 100
    text: Auf einer Bergtour sehen Sie in 2000 m Höhe einen Schwarm fingerlanger Fische im See. Welche Art ist das wohl?
    right: Die Elritze
    wrong:
      - Der Bitterling
      - Die Güster
    why: Der Schwarmfisch besiedelt klare, sauerstoffreiche Alpenseen bis über 2000 m Höhe.
