number: 5
name: Karpfenfische
questions:
  - id: 1
    text: Gründling, Elritze, Barbe, Döbel, Moderlieschen und Karausche sehen sehr verschieden aus. Warum stehen sie im Bestimmungsbuch beieinander?
    right: Alle sind Karpfenartige
    wrong:
      - Alle sind Kieslaicher
      - Alle tragen Barteln
    why: Die Karpfenartigen (Cypriniden) sind die artenreichste Gruppe im heimischen Süßwasser. Auch Plötze, Rotfeder, Giebel und Strömer gehören dazu.
  - id: 2
    text: Welcher dieser Kleinfische ist kein Cyprinide?
    right: Der Kaulbarsch
    wrong:
      - Das Moderlieschen
      - Der Bitterling
    why: Der Kaulbarsch hat Kammschuppen und Stachelstrahlen. Cypriniden haben Rundschuppen, einen schuppenlosen Kopf, zahnlose Kiefer und eine einzige Rückenflosse.
  - id: 3
    text: Ein Fisch hat zahnlose Kiefer, Schlundzähne und einen schuppenlosen Kopf. In welchem Kapitel des Bestimmungsbuchs suchen Sie?
    right: Bei den Karpfenartigen
    wrong:
      - Bei den Dorschartigen
      - Bei den Barschartigen
    why: Karpfenfische zerkleinern ihre Nahrung mit Schlundzähnen, deren Zahl und Stellung die Art verrät. Ihre Schwimmblase hat zwei Kammern, ein Magen fehlt.
  - id: 4
    text: Welche beiden Karpfenfische (Cypriniden) lassen sich an genau zwei kurzen Barteln bestimmen?
    right: Schleie und Gründling
    wrong:
      - Karausche und Giebel
      - Karpfen und Flussbarbe
    why: Schleie und Gründling haben je zwei Barteln, Karpfen und Barbe je vier. Ihre Zahl hilft deshalb beim Bestimmen der Cypriniden.
  - id: 6
    text: Sie fangen im Strom einen lang gestreckten Karpfen mit lückenlosem Schuppenkleid. Welcher Form steht er am nächsten?
    right: Der wilden Stammform
    wrong:
      - Dem Aischgründer Karpfen
      - Dem Zeilkarpfen
    why: Die Stammform ist ein schlanker Flussfisch. Hoher Rücken und verringerte Beschuppung sind Ergebnisse der Teichzucht.
  - id: 7
    text: Was hat die Teichzucht beim Spiegelkarpfen erreicht?
    right: Sehr rasches Wachstum und wenige große Schuppen
    wrong:
      - Frühe Laichreife und viele winzige Schuppen
      - Einen schlanken Leib und grätenfreies Fleisch
    why: Der schnellwüchsige Spiegelkarpfen ist die häufigste Teichform. Der Schuppenkarpfen ist dagegen wie die Wildform voll beschuppt.
  - id: 8
    text: Welcher Karpfenform fehlen die Schuppen ganz oder fast ganz?
    right: Dem Lederkarpfen
    wrong:
      - Dem Zeilkarpfen
      - Dem Marmorkarpfen
    why: Der Leder- oder Nacktkarpfen ist eine Zuchtform des Karpfens. Der Marmorkarpfen ist eine eigene Art mit vielen kleinen Schuppen.
  - id: 9
    text: Was sitzt am Maul des Karpfens?
    right: Zwei kurze und zwei längere Barteln
    wrong:
      - Eine einzelne Bartel am Kinn
      - Zwei lange und vier kürzere Barteln
    why: Mit seinen vier Barteln tastet und schmeckt der Karpfen am Grund. Karausche und Giebel ähneln ihm, haben aber keine.
  - id: 10
    text: Welche Rückenflosse hat der Karpfen?
    right: Eine lange, vorn erhöhte Flosse
    wrong:
      - Eine kurze, fast dreieckige Flosse
      - Zwei deutlich getrennte Flossen
    why: Sie reicht von der Rückenmitte bis über die Afterflosse und beginnt mit einem gesägten Hartstrahl. Die Bauchflossen des Karpfens sind bauchständig.
  - id: 11
    text: Was tun Karpfen und Schleien, wenn sie im weichen Boden gründeln?
    right: Sie wühlen nach Larven und Würmern
    wrong:
      - Sie heben Gruben für ihren Laich aus
      - Sie graben nach Pflanzenwurzeln
    why: Erwachsene Karpfen leben wie Schleie und Brassen vor allem von Bodentieren wie Zuckmückenlarven und Würmern, nach denen sie gründeln. Daneben nehmen sie Zooplankton und Samen.
  - id: 12
    text: In welchem Gewässer wachsen die gesellig lebenden Karpfen am besten?
    right: Im warmen, nährstoffreichen Flachsee
    wrong:
      - Im schattigen, schnell fließenden Bach
      - Im kühlen, nährstoffarmen Bergsee
    why: Bei etwa 20 bis 25 °C fressen Karpfen am meisten. Den Winter verbringen die geselligen Fische fast ohne Nahrung an tiefen Stellen.
  - id: 13
    text: Von Mai bis Juli blieb ein See ungewöhnlich kühl. Was bedeutet das für seine Karpfen?
    right: Der Nachwuchs dieses Jahres fällt wohl aus
    wrong:
      - Sie holen das Laichen im Winter nach
      - Ihre Brut ist ohnehin seit März geschlüpft
    why: Der Karpfen ist ein Sommerlaicher, der von Mai bis Juli laicht und dazu etwa 18 bis 20 °C braucht. In kühlen Jahren und Gewässern bleibt der Nachwuchs oft aus.
  - id: 15
    text: Warum leistet sich ein Karpfen je Kilogramm Körpergewicht rund 100.000 bis 300.000 Eier?
    right: Fast alle gehen ungeschützt verloren
    wrong:
      - Er laicht ein einziges Mal im Leben
      - Die meisten dienen seiner Brut als Futter
    why: Die kleinen Eier bleiben ungeschützt, und die Menge gleicht die hohen Verluste aus. Ein Hecht kommt auf einige Zehntausend je Kilogramm, eine Forelle auf etwa 2.000.
  - id: 17
    text: Welcher Karpfen trägt eine einzige Reihe großer Schuppen entlang der Seitenlinie?
    right: Der Zeilkarpfen
    wrong:
      - Der Wildkarpfen
      - Der Silberkarpfen
    why: Der Zeilkarpfen ist wie Spiegel- und Lederkarpfen eine Zuchtform. Alle gehören zur selben Art und haben vier Barteln und ein vorstülpbares Maul.
  - id: 18
    text: Ein olivgrüner Fisch hat winzige Schuppen, rote Augen und abgerundete Flossen. Welche Art ist das?
    right: Schleie
    wrong:
      - Karausche
      - Rotauge
    why: Die kleinen Schuppen der Schleie liegen tief in der dicken, schleimigen Haut. In jedem Maulwinkel sitzt eine kurze Bartel, zusammen also zwei.
  - id: 19
    text: Von zwei gleich alten Schleien hat die kleinere auffallend große Bauchflossen mit einem verdickten Strahl. Was folgt daraus?
    right: Sie ist ein Milchner
    wrong:
      - Sie ist ein Rogner
      - Sie stammt aus einer Zucht
    why: Bei geschlechtsreifen Männchen reichen die löffelförmigen Bauchflossen bis zum After. So lassen sich die Geschlechter das ganze Jahr über unterscheiden.
  - id: 20
    text: Was sind Pflanzenbestände am weichen Grund für erwachsene Schleien?
    right: Ihre wichtigsten Futterplätze
    wrong:
      - Ihre Lauerplätze für die Fischjagd
      - Ein Hindernis, das sie meiden
    why: Die Schleie lebt in stillen, verkrauteten Gewässern und gründelt vor allem in der Dämmerung am weichen Grund zwischen Pflanzen. Ihre Nahrung sind Insektenlarven, Würmer, Schnecken und kleine Muscheln.
  - id: 21
    text: Ein flacher Weiher heizt sich auf über 28 °C auf. Wie reagiert die Schleie?
    right: Sie fällt am Grund in eine Starre
    wrong:
      - Sie frisst besonders gierig
      - Sie atmet Luft über ihren langen Darm
    why: Ab etwa 28 °C stellt sie das Fressen ein und ruht, man spricht von Wärmestarre. Sie kommt mit wenig Sauerstoff aus und verbringt auch den Winter im Schlamm.
  - id: 22
    text: Welche Art laicht am spätesten im Jahr?
    right: Die Schleie
    wrong:
      - Die Plötze
      - Der Hasel
    why: Die Schleie braucht warmes Wasser und laicht etwa von Mai bis Juli. Als Krautlaicher heftet sie ihre Eier in mehreren Schüben an Pflanzen im Flachen.
  - id: 23
    text: Ein hochrückiger, bronzefarbener Fisch ohne Barteln hat eine lange, nach außen gewölbte Rückenflosse. Was ist er?
    right: Eine Karausche
    wrong:
      - Ein Schuppenkarpfen
      - Eine Güster
    why: Der gewölbte Flossenrand und die fehlenden Barteln kennzeichnen die Karausche. Junge Tiere tragen zudem einen dunklen Fleck an der Schwanzwurzel.
  - id: 24
    text: Welche Art meidet kalte, schnelle Bäche, überlebt aber in Tümpeln fast ohne Sauerstoff?
    right: Die Karausche
    wrong:
      - Der Gründling
      - Der Flussbarsch
    why: Die Karausche kann ihren Stoffwechsel in der Kälte lange ohne Sauerstoff betreiben und hält sich wie die Schleie selbst in warmen, schlammigen Dorfteichen. Kalte, schnell fließende Gewässer meidet sie.
  - id: 25
    text: Warum ist die Karausche vielerorts selten geworden?
    right: Tümpel verschwinden, und der Giebel verdrängt sie
    wrong:
      - Wehre versperren ihr den Weg ins Meer
      - Ihre Laichplätze im Bachkies verschlammen
    why: Die konkurrenzschwache Art lebt in verkrauteten Kleingewässern und Altarmen. Wird dort die Nahrung knapp, verbuttet sie und laicht schon als Zwerg.
  - id: 26
    text: Was unterscheidet den Giebel von der Karausche?
    right: Ein dunkles Bauchfell und Silberglanz
    wrong:
      - Zwei Barteln an der Oberlippe
      - Rote Augen und runde Flossen
    why: Der Giebel ist silbergrau, sein Rückenflossenrand gerade oder leicht eingebuchtet. Barteln fehlen beiden Arten, was sie vom Karpfen trennt.
  - id: 27
    text: Welcher Fisch kann Bestände bilden, die allein aus Weibchen bestehen?
    right: Der Giebel
    wrong:
      - Die Schleie
      - Der Aland
    why: Die Milch anderer Karpfenfische regt die Eier des Giebels zur Entwicklung an, ohne sie zu befruchten. Diese Fortpflanzung heißt Gynogenese.
  - id: 28
    text: Welche Namen meinen denselben Fisch wie Blei?
    right: Brassen und Brachse
    wrong:
      - Blicke und Güster
      - Aland und Orfe
    why: Blei, Brassen und Brachse sind regionale Namen von Abramis brama. Blicke ist ein zweiter Name der Güster.
  - id: 29
    text: Sie sehen einen ausgewachsenen Brassen genau von vorn. Woran erinnert sein Umriss?
    right: An eine hochkant stehende Linse
    wrong:
      - An einen gleichmäßig runden Kreis
      - An ein breites, flaches Dreieck
    why: Der Brassen ist hochrückig und seitlich stark abgeflacht, was zu ruhigem Wasser passt. Typisch sind außerdem große Rundschuppen, dunkelgraue Flossen und eine lange, eingebuchtete Afterflosse.
  - id: 30
    text: Die angelegten Brustflossen eines hochrückigen Weißfischs reichen bis an die Bauchflossen. Welche Art ist es?
    right: Brassen
    wrong:
      - Güster
      - Rotfeder
    why: Der Brassen hat lange, graue Brustflossen. Bei der ebenfalls hochrückigen Güster enden sie vor dem Ansatz der Bauchflossen.
  - id: 31
    text: Was spricht für eine Güster und gegen einen jungen Brassen?
    right: Große Augen und rötliche Flossenansätze
    wrong:
      - Kleine Augen und durchweg graue Flossen
      - Zwei Barteln und eine kurze Afterflosse
    why: Das Auge der Güster (Blicke) ist etwa so groß wie die Schnauze lang, Brust- und Bauchflossen sind am Ansatz rötlich. Sie lebt wie der Brassen im Schwarm nahe am Grund.
  - id: 32
    text: Wer hinterlässt beim Fressen trichterförmige Mulden im Schlammgrund?
    right: Der Brassen
    wrong:
      - Der Rapfen
      - Die Rotfeder
    why: Mit seinem rüsselartig vorstülpbaren Maul saugt der Brassen Zuckmückenlarven, Würmer und andere Kleintiere aus dem Boden.
  - id: 34
    text: Wann und wo laicht der Brassen?
    right: Im Mai und Juni an bewachsenen Ufern
    wrong:
      - Im November auf Kiesbänken
      - Im Februar über tiefem Grund
    why: Die Schwärme heften ihre Eier unter lautem Plätschern an Pflanzen. Die Milchner tragen dann auf Kopf und Rücken einen kräftigen weißen Laichausschlag.
  - id: 35
    text: Welcher schlanke Verwandte des Brassens hat eine sehr lange Afterflosse und frisst Plankton im Freiwasser?
    right: Die Zope
    wrong:
      - Die Güster
      - Die Barbe
    why: Die Zope lebt in Unterläufen großer Ströme wie Elbe und Oder. Ihr Maul ist end- bis leicht oberständig, das des Brassens zeigt nach unten.
  - id: 36
    text: Woher hat die Zährte (Seerüßling) ihren Beinamen Rußnase?
    right: Von der dunklen, kegelig vorspringenden Schnauze
    wrong:
      - Von schwarzen Hornkanten an den beiden Lippen
      - Vom Moorschlamm, in dem sie nach Futter wühlt
    why: Die Zährte oder Rußnase hat ein unterständiges, hufeisenförmiges Maul. Bei der Nase ist das Maul ein gerader Querspalt mit Hornkante und die Afterflosse kürzer.
  - id: 37
    text: Welcher Karpfenfisch fällt durch einen geraden Rücken, einen scharfen Bauchkiel und eine wellige Seitenlinie auf?
    right: Die Ziege
    wrong:
      - Die Zährte
      - Der Aland
    why: Die seltene Ziege, auch Sichling genannt, jagt mit steil oberständigem Maul an der Oberfläche. Sie kommt im Donau- und im Ostseegebiet vor, etwa im Stettiner Haff.
  - id: 38
    text: Wie heißt das Rotauge in Nord- und Ostdeutschland meist?
    right: Plötze
    wrong:
      - Blicke
      - Ukelei
    why: Plötze und Rotauge sind dieselbe Art. Der anpassungsfähige Schwarmfisch mit der roten Iris gehört zu den häufigsten Fischen in Seen und Flüssen.
  - id: 39
    text: Im trüben Licht sind Farben kaum zu erkennen. Welcher Vergleich klärt trotzdem, ob Sie Rotauge oder Rotfeder gefangen haben?
    right: Der Ansatz von Rücken- und Bauchflossen
    wrong:
      - Die Länge von Seitenlinie und Rumpf
      - Die Größe von oberem und unterem Schwanzlappen
    why: Bei der Rotfeder beginnt die Rückenflosse deutlich hinter dem Bauchflossenansatz, was sie sicher vom Rotauge trennt. Bei diesem beginnen Rücken- und Bauchflossen auf gleicher Höhe.
  - id: 40
    text: Ein Weißfisch mit rötlichen Flossen hat eine rote Iris und ein endständiges Maul. Welche Art liegt nahe?
    right: Plötze
    wrong:
      - Rotfeder
      - Hasel
    why: Die Rotfeder hat eine goldgelbe Iris und ein oberständiges Maul. Die Flossenfarbe allein reicht zur Unterscheidung der beiden Arten nicht.
  - id: 41
    text: Wie fühlt sich der Bauch einer Rotfeder zwischen Bauchflossen und After an?
    right: Scharf gekielt und beschuppt
    wrong:
      - Gerundet und beschuppt
      - Flach und völlig schuppenlos
    why: Die Schuppen bilden dort eine scharfe Kante. Beim ähnlichen Rotauge ist der Bauch an dieser Stelle gerundet.
  - id: 42
    text: Plötze und Rotfeder sind Friedfische. Was findet man im Darm der Rotfeder besonders oft?
    right: Wasserpflanzen und Algen
    wrong:
      - Muscheln und Schlammwürmer
      - Schuppen und Gräten
    why: Die Rotfeder lebt in der verkrauteten Uferzone und nimmt weiche Wasserpflanzen und Algen, dazu Insekten. Wie die Plötze zählt sie zu den Friedfischen.
  - id: 43
    text: Von April bis Juni drängen sich Plötzen und Rotfedern im bewachsenen Flachwasser. Was tun sie dort?
    right: Sie laichen
    wrong:
      - Sie jagen Fischbrut
      - Sie leiden an Atemnot
    why: Plötzen heften ihre Eier im April und Mai an Pflanzen und Wurzeln. Die Rotfeder folgt an ähnlichen Plätzen bis in den Juni.
  - id: 44
    text: Welcher Fisch wird auch Aitel oder Dickkopf genannt?
    right: Der Döbel
    wrong:
      - Der Rapfen
      - Die Quappe
    why: Der Name Dickkopf passt zum breiten Schädel des Döbels. Sein Körper ist fast drehrund, das große Maul endständig.
  - id: 45
    text: Wo ist der Döbel (Aitel) nach außen gewölbt (konvex), der Hasel dagegen eingebuchtet?
    right: Am Rand der Afterflosse
    wrong:
      - Am Rand der Schwanzflosse
      - Am Rand des Kiemendeckels
    why: Der Rand der Afterflosse ist beim Döbel nach außen gewölbt (konvex), bei Hasel und Aland dagegen eingebuchtet. Das Merkmal taugt schon bei Jungfischen.
  - id: 46
    text: Wodurch entsteht das Netzmuster auf der Flanke älterer Döbel (Aitel)?
    right: Durch dunkle Ränder der großen Schuppen
    wrong:
      - Durch Reihen kleiner Knochenplatten
      - Durch Verzweigungen der Seitenlinie
    why: Die großen, glatten Rundschuppen des Döbels sind dunkel gesäumt. Der ähnliche Aland hat kleinere Schuppen ohne dieses Muster.
  - id: 47
    text: Warum lassen sich die geselligen Döbel mit Kirschen und Brot fangen, alte Tiere auch mit Köderfischen?
    right: Sie sind Allesfresser und rauben im Alter
    wrong:
      - Sie beißen nur zu, um ihr Revier zu verteidigen
      - Sie können weder riechen noch schmecken
    why: Der Döbel (Aitel) ist ein Allesfresser und geht auch auf Brot, Trockenfliegen und kleine Wobbler. Junge Tiere leben gesellig, große werden zunehmend zu räuberischen Einzelgängern.
  - id: 48
    text: Wonach halten Sie nahe der Oberfläche Ausschau, wenn Sie Hasel suchen?
    right: Nach Trupps schlanker Fische in der Strömung
    wrong:
      - Nach einzelnen hochrückigen Fischen im Schilf
      - Nach reglosen Schatten unter Seerosenblättern
    why: Der schlanke, selten über 25 cm lange Hasel lebt gesellig in strömendem Wasser, oft nahe der Oberfläche. Sein Maul ist klein und leicht unterständig, er laicht schon ab März.
  - id: 49
    text: Was unterscheidet die Goldorfe vom wild lebenden Aland (Nerfling)?
    right: Die Farbe, denn die Art ist dieselbe
    wrong:
      - Die Flossen, denn sie ist ein Goldfisch
      - Die Barteln, denn sie stammt vom Koi ab
    why: Der Aland heißt auch Orfe oder Nerfling. Die Goldorfe ist seine orangefarbene Spielart.
  - id: 50
    text: Was unterscheidet den Aland vom Döbel?
    right: Kleinere Schuppen und ein engeres Maul
    wrong:
      - Größere Schuppen und ein breiterer Kopf
      - Zwei Barteln und eine Fettflosse
    why: Der Aland ist außerdem hochrückiger und hat eine eingebuchtete Afterflosse. Er bewohnt vor allem größere Flüsse des Tieflands.
  - id: 51
    text: Rapfen (Schied) werden oft 50 bis 70 cm lang. Warum fängt man sie mit dem Blinker, obwohl sie Karpfenfische sind?
    right: Erwachsene leben als Raubfische
    wrong:
      - Sie halten das Blech für Muscheln
      - Sie verteidigen wütend ihr Gelege
    why: Der häufig 50 bis 70 cm lange Rapfen (Schied) jagt laut klatschend Ukeleis an der Oberfläche und wird dort mit schnell geführten Spinnködern gefangen. Unter den übrigen Karpfenfischen raubt vor allem der alte Döbel (Aitel).
  - id: 52
    text: Ein Rapfen hat Ihren Blinker genommen. Was sehen Sie, wenn Sie ihm ins weite Maul schauen?
    right: Glatte Kiefer ohne einen Zahn
    wrong:
      - Je zwei Fangzähne oben und unten
      - Einen dicht bezahnten Gaumen
    why: Das Maul des Rapfens ist oberständig und bis unter das Auge gespalten, der Unterkiefer steht vor. Döbel und Aland haben ein endständiges Maul; Kieferzähne fehlen allen dreien.
  - id: 53
    text: Wo legt der Rapfen im Frühjahr seine Eier ab?
    right: Auf überströmtem Kies
    wrong:
      - In Teich- und Malermuscheln
      - Auf überschwemmten Wiesen
    why: Der Rapfen ist wie Barbe, Nase und Döbel ein Kieslaicher der Flüsse. Nicht alle Karpfenfische laichen also an Pflanzen.
  - id: 54
    text: Ein gestreckter Grundfisch der Flussmittelläufe hat ein unterständiges Rüsselmaul mit vier Barteln. Wie heißt er?
    right: Barbe
    wrong:
      - Gründling
      - Karpfen
    why: Maul und flacher Bauch weisen die Barbe als Grundfisch aus. Der Karpfen hat zwar auch vier Barteln, aber ein endständiges Maul.
  - id: 56
    text: Welcher Teil einer Barbe darf nicht auf den Teller?
    right: Der Rogen
    wrong:
      - Die Haut
      - Das Bauchfleisch
    why: Barbenrogen gilt besonders zur Laichzeit als giftig und kann Erbrechen und Durchfall auslösen. Das grätenreiche Fleisch ist essbar, und auch der Rogen des Karpfens ist unbedenklich.
  - id: 57
    text: Ein kleiner Grundfisch ähnelt einer jungen Barbe, hat aber statt vier nur zwei Barteln. Was ist es?
    right: Ein Gründling
    wrong:
      - Eine Bachschmerle
      - Eine junge Nase
    why: Der Gründling trägt in jedem Maulwinkel eine Bartel. Eine gleich große Barbe hat schon vier, die Nase keine.
  - id: 58
    text: Gründlinge gibt es in vielen klaren, sauerstoffreichen Gewässern. Wo entdecken Sie sie vom Ufer aus?
    right: In Trupps über Sand und Kies
    wrong:
      - Einzeln unter Seerosenblättern
      - In Schwärmen an der Oberfläche
    why: Der weit verbreitete, kaum über 15 cm lange Grundfisch bevorzugt klares, sauerstoffreiches Wasser. Er sucht den Boden nach Larven und Kleinkrebsen ab.
  - id: 59
    text: Die Nase hat keine Barteln, aber eine hornige, scharfkantige Unterlippe. Wozu nutzt sie diese?
    right: Zum Abschaben von Algen
    wrong:
      - Zum Knacken von Muscheln
      - Zum Festhalten von Beutefischen
    why: Mit dem unterständigen, quer stehenden Maul ohne Barteln weidet sie den Aufwuchs von Steinen ab. In Voralpenflüssen führt die Nahrungskette so von den Algen über die Nase zum Huchen.
  - id: 60
    text: Wo und wann sammeln sich Nasen zum Laichen?
    right: Im Frühjahr auf flachen Kiesbänken
    wrong:
      - Im Sommer in verkrauteten Altarmen
      - Im Winter in den tiefsten Flusskolken
    why: Von März bis Mai ziehen die Schwärme oft viele Kilometer zu stark überströmten Stellen. Wehre treffen die Nase deshalb ebenso hart wie die Barbe.
  - id: 61
    text: Was zeigt sich beim Ausnehmen einer Nase?
    right: Ein schwarzes Bauchfell
    wrong:
      - Ein Magen mit Blindsäcken
      - Eine grün gefärbte Wirbelsäule
    why: Wegen der dunklen Auskleidung der Leibeshöhle heißt die Nase auch Schwarzbauch. Wie andere Algenfresser hat sie einen sehr langen Darm.
  - id: 62
    text: Welcher schlanke, silberne Schwarmfisch schnappt mit oberständigem Maul Insekten von der Oberfläche?
    right: Der Ukelei
    wrong:
      - Der Gründling
      - Die Güster
    why: Der Ukelei, auch Laube genannt, wird etwa 15 cm lang und hat locker sitzende Schuppen. Er ist eine wichtige Beute von Rapfen und Zander.
  - id: 63
    text: Bei einem vermeintlichen jungen Ukelei (Laube) endet die Seitenlinie schon nach wenigen Schuppen. Was halten Sie in der Hand?
    right: Ein Moderlieschen
    wrong:
      - Einen Schneider
      - Einen jungen Hasel
    why: Die Seitenlinie des Moderlieschens endet wie die des Bitterlings nach wenigen Schuppen. Beim Ukelei läuft sie bis zur Schwanzwurzel durch.
  - id: 64
    text: Wo trifft man Moderlieschen am ehesten an?
    right: In kleinen, verkrauteten Stillgewässern
    wrong:
      - In reißenden, steinigen Gebirgsbächen
      - Am Grund tiefer, stark strömender Flüsse
    why: Die höchstens 10 bis 12 cm langen Fische schwärmen dicht unter der Oberfläche. Das Männchen bewacht den Laich, der an Pflanzenstängeln klebt.
  - id: 65
    text: Bei welchem kleinen Kieslaicher ist die nach unten gebogene Seitenlinie schwarz eingefasst wie eine Naht?
    right: Beim Schneider
    wrong:
      - Beim Ukelei
      - Beim Moderlieschen
    why: Die doppelte Punktreihe gab dem Schneider den Namen. Er lebt in klaren, schnell fließenden Gewässern und laicht auf Kies.
  - id: 67
    text: Welche Tiere braucht der Bitterling, ein kleiner Schwarmfisch, für seine Eiablage?
    right: Teich- oder Malermuscheln
    wrong:
      - Edelkrebse oder Steinkrebse
      - Schlamm- oder Posthornschnecken
    why: Eier und Larven des kleinen Schwarmfischs entwickeln sich geschützt im Kiemenraum von Großmuscheln, sodass wenige Eier genügen. Ihn wieder anzusiedeln lohnt deshalb allein dort, wo solche Muscheln leben.
  - id: 68
    text: Ein kleiner, hochrückiger Fisch zieht im Mai einen dünnen Schlauch unter dem Bauch nach. Was sieht man?
    right: Ein Bitterlingsweibchen mit Legeröhre
    wrong:
      - Eine Jungplötze mit Riemenbandwurm
      - Ein Stichlingsmännchen mit Nistmaterial
    why: Durch die Legeröhre gelangen die Eier in eine Muschel. Das Männchen, dann rötlich und blaugrün gefärbt, gibt seine Milch über deren Atemöffnung ab.
  - id: 69
    text: Wozu wurde der Graskarpfen in deutsche Gewässer gesetzt?
    right: Um Wasserpflanzen kurz zu halten
    wrong:
      - Um Weißfische zu dezimieren
      - Um Schnecken zu vertilgen
    why: Der Graskarpfen (Weißer Amur) frisst große Mengen höherer Wasserpflanzen. Damit vernichtet er auch Laichplätze und Verstecke heimischer Arten.
  - id: 70
    text: Woher stammen Gras-, Silber- und Marmorkarpfen?
    right: Aus Ostasien
    wrong:
      - Aus Nordamerika
      - Aus dem Donauraum
    why: Ihre Heimat sind die großen Ströme Chinas und das Amurgebiet. In Deutschland sind alle drei gebietsfremd.
  - id: 71
    text: Wie ernährt sich der Silberkarpfen?
    right: Er filtert Schwebalgen aus dem Wasser
    wrong:
      - Er weidet Schilf und Laichkraut ab
      - Er wühlt nach Mückenlarven
    why: Seine Kiemenreuse bildet ein sehr feines Sieb für pflanzliches Plankton. Der verwandte Marmorkarpfen filtert gröber und nimmt mehr Zooplankton.
  - id: 72
    text: Warum stammt ein Marmorkarpfen aus einem deutschen See so gut wie sicher aus Besatz?
    right: Die Art vermehrt sich dort nicht
    wrong:
      - Die Brut der Art wandert ins Meer ab
      - Er ist eine unfruchtbare Kreuzung
    why: Die Eier des Marmorkarpfens müssen in warmen, großen Strömen frei treiben. Diese Bedingung fehlt in den Seen, auch für Silber- und Graskarpfen.
  - id: 73
    text: Was fällt am Kopf von Silber- und Marmorkarpfen auf?
    right: Die sehr tief sitzenden Augen
    wrong:
      - Die vier langen Barteln
      - Das unterständige Rüsselmaul
    why: Die Augen liegen unterhalb der Körpermitte, das Maul ist oberständig und ohne Barteln. Beide Arten haben sehr kleine Schuppen.
  - id: 74
    text: Ein großer, walzenförmiger Fisch ähnelt einem Döbel. Was spricht für einen Graskarpfen?
    right: Graue Flossen und tiefer sitzende Augen
    wrong:
      - Rote Bauchflossen und ein weites Maul
      - Eine lange Rückenflosse und vier Barteln
    why: Der Döbel hat rötliche Bauch- und Afterflossen. Anders als der Karpfen hat der Graskarpfen, der über einen Meter lang werden kann, eine kurze Rückenflosse und keine Barteln.
  - id: 75
    text: Welcher asiatische Kleinfisch wurde mit Satzfischen eingeschleppt und breitet sich stark aus?
    right: Der Blaubandbärbling
    wrong:
      - Der Schneider
      - Das Moderlieschen
    why: Der rund 10 cm lange Blaubandbärbling laicht mehrmals im Jahr. Als invasive Art macht er heimischen Kleinfischen die Nahrung streitig.
  - id: 76
    text: Welcher Zierfisch ist eine Zuchtform des Karpfens?
    right: Der Koi
    wrong:
      - Der Goldfisch
      - Die Goldorfe
    why: Der Koi hat wie jeder Karpfen vier Barteln. Der Goldfisch ist dagegen eng mit dem Giebel verwandt und hat keine.
  - id: 77
    text: Was haben Barbe, Nase, Gründling und Zährte gemeinsam?
    right: Ein unterständiges Maul
    wrong:
      - Zwei Paar Barteln am Maul
      - Eine hornige Unterlippe
    why: Alle vier suchen ihr Futter am Grund, ihr Maul öffnet sich nach unten. Barteln tragen unter ihnen allein Barbe und Gründling.
  - id: 78
    text: Welche Beschreibung passt auf den Döbel (Aitel)?
    right: Fast drehrund, mit endständigem Maul
    wrong:
      - Hochrückig, mit vorstülpbarem Rüsselmaul
      - Seitlich flach, mit oberständigem Maul
    why: Der Döbel hat einen walzenförmigen Körper, einen breiten Kopf und ein großes, nach vorn geöffnetes Maul. Damit frisst er in allen Wasserschichten.
  - id: 79
    text: Ein großer Weißfisch hat anders als Döbel und Aland ein oberständiges, bis unters Auge gespaltenes Maul ohne Zähne. Wie heißt er?
    right: Rapfen (Schied)
    wrong:
      - Zährte (Rußnase)
      - Güster (Blicke)
    why: Mit dem weiten Maul und dem vorstehenden Unterkiefer packt der Rapfen kleine Fische an der Oberfläche. Döbel (Aitel) und Aland (Nerfling) haben ein endständiges Maul.
  - id: 80
    text: Ein vermeintlicher junger Karpfen hat statt der vier Barteln keine einzige. Was haben Sie wohl gefangen?
    right: Karausche oder Giebel
    wrong:
      - Schleie oder Gründling
      - Zeil- oder Lederkarpfen
    why: "Ein Blick aufs Maul genügt: Karausche und Giebel sind bartellos. In Gestalt, Schuppen und Rückenflosse ähneln sie einem jungen Schuppenkarpfen sehr."
  - id: 81
    text: "Sie sollen einen Brassen (Blei, Brachse) zeichnen: sehr hochrückig, mit großen Schuppen. Wie geraten die Flossen?"
    right: Dunkel, die Afterflosse lang und eingebuchtet
    wrong:
      - Blutrot, die Afterflosse kurz und gerade
      - Gelblich, die Rückenflosse lang und gewölbt
    why: Der seitlich stark abgeflachte Brassen ist an ruhiges Wasser angepasst. Eine ähnlich lange Afterflosse hat die Güster, deren paarige Flossen aber am Ansatz rötlich sind.
  - id: 82
    text: Welcher hochrückige, seitlich flache Weißfisch lebt im Schwarm nahe am Grund und heißt auch Blicke?
    right: Die Güster
    wrong:
      - Die Rotfeder
      - Der Hasel
    why: Die Güster wird oft für einen jungen Brassen gehalten, mit dem sie Lebensraum und Nahrung teilt. Sie bleibt kleiner und hat größere Augen.
  - id: 83
    text: Die angelegten Brustflossen der Brachse reichen bis zum Ansatz der Bauchflossen. Wie ist das bei der Güster?
    right: Sie enden vor den Bauchflossen
    wrong:
      - Sie reichen bis zur Afterflosse
      - Sie überdecken die Bauchflossen
    why: Die langen, grauen Brustflossen der Brachse erreichen den Ansatz der Bauchflossen. Die der Güster sind kürzer und am Grund rötlich.
  - id: 84
    text: Wo beginnt die Rückenflosse, gemessen an den Bauchflossen?
    right: Beim Rotauge genau darüber, bei der Rotfeder dahinter
    wrong:
      - Beim Rotauge weit davor, bei der Rotfeder genau darüber
      - Beim Rotauge dahinter, bei der Rotfeder weit davor
    why: Eine gedachte Senkrechte vom Bauchflossenansatz trifft beim Rotauge den Beginn der Rückenflosse. Bei der Rotfeder ist diese deutlich nach hinten versetzt.
  - id: 85
    text: Welcher Fisch hat bei 20 bis 25 °C den größten Appetit?
    right: Der Karpfen
    wrong:
      - Die Quappe
      - Die Bachforelle
    why: Der wärmeliebende Karpfen verdaut im Hochsommer am schnellsten. Forelle und Quappe leiden bei solchen Temperaturen und fressen kaum.
  - id: 86
    text: Welcher höchstens 10 bis 12 cm lange Fisch schwärmt in Weihern dicht unter der Oberfläche?
    right: Das Moderlieschen
    wrong:
      - Der Steinbeißer
      - Der Gründling
    why: Mit seinem oberständigen Maul nimmt das Moderlieschen Plankton und kleine Insekten. Die meisten Tiere bleiben deutlich unter 10 cm.
