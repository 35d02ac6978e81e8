number: 8
name: Donau und Alpenseen
questions:
  - id: 1
    text: In welchem bayerischen Fluss ist der Huchen von Natur aus zu Hause?
    right: In der Isar
    wrong:
      - Im Main
      - In der Regnitz
    why: Der Huchen oder Donaulachs kommt ursprünglich allein im Donaugebiet vor, vor allem in den Alpenflüssen. Main und Regnitz gehören zum Rheingebiet.
  - id: 2
    text: Ein junger Salmonide hat keine roten Tupfen und, anders als die Regenbogenforelle, auch keine schwarzen Punkte auf der Schwanzflosse. Was ist es?
    right: Ein junger Huchen
    wrong:
      - Ein junger Bachsaibling
      - Eine Bachforelle
    why: Der Huchen trägt kleine dunkle Flecken am Körper, seine Flossen sind ungepunktet. Die Regenbogenforelle hat eine schwarz getupfte Schwanzflosse, die Bachforelle rote Punkte.
  - id: 3
    text: Im April steht ein Huchenpaar über einer hellen Mulde im flachen Kies. Was geht dort vor?
    right: Die beiden sind beim Laichen
    wrong:
      - Die beiden hüten ihre Brut vom Herbst
      - Die beiden graben nach Muscheln
    why: Anders als Bach- und Seeforelle laicht der Huchen im Frühjahr, von März bis Mai. Er zieht dazu ein Stück flussauf und schlägt Gruben in überströmte Kiesbänke.
  - id: 4
    text: Warum leidet der Huchen, wenn die Nasenschwärme verschwinden?
    right: Ihm fehlt eine Hauptbeute
    wrong:
      - Ihm fehlen die Wirte seiner Larven
      - Er laicht in ihren verlassenen Gruben
    why: Der Huchen frisst schon früh Fische, vor allem Nasen, Äschen und Aitel. Er steht am Ende der Nahrungskette, die beim Algenaufwuchs der Steine beginnt.
  - id: 5
    text: Wo steht ein erwachsener Huchen?
    right: In Gumpen der Äschen- und Barbenregion
    wrong:
      - Im Kraut warmer Altwasser der Brachsenregion
      - In flachen Quellrinnsalen
    why: Er braucht kühle, sauerstoffreiche Flüsse mit tiefen Kolken. Dort besetzt er als Standfisch ein festes Revier.
  - id: 6
    text: Was unterscheidet die Lebensweise des Huchens von der des Lachses?
    right: Er bleibt zeitlebens im Süßwasser
    wrong:
      - Er wächst im Schwarzen Meer heran
      - Er stirbt nach dem ersten Laichen
    why: Trotz des Namens Donaulachs wandert der Huchen nicht ins Meer. Er laicht viele Male, und seine Milchner bilden keinen ausgeprägten Laichhaken wie Lachs oder Forelle.
  - id: 7
    text: Welcher Fisch mit kupferrotem Schimmer und Fettflosse kann in Lech oder Inn über 120 cm lang werden?
    right: Der Huchen
    wrong:
      - Der Seesaibling
      - Der Schied
    why: Der fast drehrunde Huchen ist der größte Salmonide Bayerns und kann mehr als 20 kg wiegen. Wegen seiner Färbung heißt er auch Rotfisch.
  - id: 8
    text: Zingel, Streber und Schrätzer sind Barschartige. Mit welchem Fisch sind sie also nahe verwandt?
    right: Mit dem Zander
    wrong:
      - Mit der Barbe
      - Mit der Mühlkoppe
    why: Alle drei sind Barschartige mit Kammschuppen und Stachelstrahlen. Schlundzähne und Kauplatte wie die Karpfenfische haben sie nicht.
  - id: 9
    text: Welche beiden Arten fehlen von Natur aus im Main, kommen aber in der Donau vor?
    right: Zingel und Streber
    wrong:
      - Barbe und Nase
      - Kaulbarsch und Rutte
    why: Die beiden Spindelbarsche sind in Bayern auf das Donaugebiet beschränkt. Dasselbe gilt ursprünglich für Schrätzer, Huchen, Frauennerfling und Perlfisch.
  - id: 10
    text: Woran erkennt man den Streber?
    right: Am sehr dünnen Schwanzstiel und scharfen Binden
    wrong:
      - Am hohen Rücken und an roten Bauchflossen
      - An schwarzen Längslinien auf gelbem Grund
    why: Der selten über 20 cm lange Streber trägt vier bis fünf klar abgegrenzte, schräge dunkle Querbinden. Sein Schwanzstiel ist lang und drehrund.
  - id: 11
    text: Was unterscheidet den Zingel vom Streber?
    right: Er wird größer und ist verwaschen gefleckt
    wrong:
      - Er bleibt kleiner und ist einfarbig silbern
      - Er hat Barteln und eine Fettflosse
    why: Der Zingel erreicht 30 cm und mehr, sein Schwanzstiel ist kürzer und dicker. Beide haben zwei getrennte Rückenflossen und ein unterständiges Maul.
  - id: 12
    text: Welche Anpassung hält den Streber in starker Strömung am Grund?
    right: Die zurückgebildete Schwimmblase
    wrong:
      - Eine Saugscheibe aus den Bauchflossen
      - Ein Saugmaul mit kräftigen Hornzähnen
    why: Ohne Auftrieb liegt der spindelförmige Fisch auf dem Kies und bewegt sich ruckweise. Nachts sucht er dort Insektenlarven und Kleinkrebse.
  - id: 13
    text: Der Schrätzer hat eine regelmäßig dunkel gefleckte Stachelflosse. Welches Muster trägt seine gelbliche Flanke?
    right: Dünne schwarze Linien vom Kopf zum Schwanz
    wrong:
      - Breite dunkle Sättel vom Rücken zum Bauch
      - Rote Tupfen, jeder mit einem hellen Hof
    why: Drei bis vier schwarze, teils unterbrochene Längslinien hat unter den heimischen Barschen allein dieser Donaufisch. Der Stachelteil seiner Rückenflosse ist regelmäßig dunkel gefleckt.
  - id: 14
    text: Welches Merkmal teilt der Schrätzer mit dem Kaulbarsch?
    right: Die durchgehende Rückenflosse
    wrong:
      - Die Hundszähne im Unterkiefer
      - Die kehlständigen Bauchflossen
    why: Beide gehören zur selben Gattung, bei der Stachel- und Weichteil der Rückenflosse verbunden sind. Flussbarsch, Zander, Zingel und Streber haben zwei getrennte Flossen.
  - id: 15
    text: Welcher Donaufisch ist mit dem Rotauge am nächsten verwandt?
    right: Der Frauennerfling
    wrong:
      - Der Schrätzer
      - Der Donaukaulbarsch
    why: Der Frauennerfling gehört wie Rotauge und Perlfisch zur Gattung Rutilus. Er lebt in der Strömung der Donau und ihrer größeren Zuflüsse.
  - id: 16
    text: Ein vermeintlicher Nerfling aus der Donau hat auffallend große, metallisch glänzende Schuppen und ein unterständiges Maul. Was ist er wohl?
    right: Ein Frauennerfling
    wrong:
      - Ein Nerfling im Laichkleid
      - Eine Mairenke
    why: Der Frauennerfling frisst mit seinem unterständigen Maul Bodentiere, seine großen Schuppen glänzen metallisch. Der Nerfling (Aland) hat ein endständiges Maul und kleinere Schuppen.
  - id: 17
    text: Wonach ist der Perlfisch benannt?
    right: Nach dem Laichausschlag der Milchner
    wrong:
      - Nach seiner Rolle als Muschelwirt
      - Nach seinen perlweißen Eiern
    why: Die Männchen tragen im Frühjahr große, perlartige Knötchen. Der Perlfisch ist ein fast drehrunder Karpfenfisch mit leicht unterständigem Maul.
  - id: 18
    text: Für welches bayerische Gewässer ist der Perlfisch bekannt?
    right: Für den Chiemsee
    wrong:
      - Für den Main
      - Für den Altmühlsee
    why: Der sehr seltene Perlfisch lebt in wenigen Voralpenseen des Donaugebiets und laicht in deren Zu- und Abflüssen. Im Chiemsee war er verschwunden und wurde wieder angesiedelt.
  - id: 19
    text: Die Mairenke (Seelaube) hat keine Fettflosse. Zu welcher Gruppe gehört sie?
    right: Zu den Karpfenartigen
    wrong:
      - Zu den Renkenartigen
      - Zu den Heringsartigen
    why: Trotz ihres Namens ist sie keine Renke, denn ihr fehlt die Fettflosse. Die Mairenke oder Seelaube ähnelt einer großen Laube mit oberständigem Maul.
  - id: 20
    text: Wo lebt die Mairenke?
    right: Im Schwarm in klaren Voralpenseen
    wrong:
      - Einzeln im Schlamm von Altwassern
      - Unter Steinen in Gebirgsbächen
    why: Sie frisst im Freiwasser Plankton und Anflug, etwa im Chiemsee und im Starnberger See. Im Mai und Juni laicht sie über Kies.
  - id: 21
    text: Welcher kleine Karpfenfisch hat eine orangegelbe Seitenlinie und darüber ein dunkles Längsband?
    right: Der Strömer
    wrong:
      - Der Streber
      - Der Schneider
    why: Der Strömer wird knapp 20 cm lang und hat ein leicht unterständiges Maul. Beim Schneider ist die Seitenlinie schwarz eingefasst, der Streber ist ein Barsch.
  - id: 22
    text: Ein rasch fließender Kiesfluss wird aufgestaut. Was bedeutet das für die Strömer darin?
    right: Sie verlieren ihren Lebensraum
    wrong:
      - Sie gewinnen neue Laichplätze
      - Sie wachsen zu einer Seeform heran
    why: Der seltene Schwarmfisch bewohnt vor allem die Äschenregion im Alpenvorland. Er laicht im Frühjahr auf überströmtem Kies.
  - id: 23
    text: Ein brachsenähnlicher Donaufisch hat eine sehr lange Afterflosse wie die Zope, dazu einen verlängerten unteren Schwanzlappen und eine stumpfe Schnauze. Was ist es?
    right: Ein Zobel
    wrong:
      - Ein Zingel
      - Ein Giebel
    why: Der Zobel hat wie die Zope eine auffallend lange Afterflosse. Sein Maul ist leicht unterständig, das der Zope end- bis oberständig.
  - id: 24
    text: Welche Art nennt man an den Voralpenseen Seerüßling?
    right: Die Zährte
    wrong:
      - Die Nase
      - Die Barbe
    why: Seerüßling und Rußnase sind Namen der Zährte. Sie spielen auf die dunkle, vorspringende Schnauze über dem unterständigen Maul an.
  - id: 25
    text: Welcher Stör verbringt sein ganzes Leben in der Donau und ihren Zuflüssen?
    right: Der Sterlet
    wrong:
      - Der Hausen
      - Der Sternhausen
    why: Der selten über einen Meter lange Sterlet ist ein reiner Süßwasserfisch. Hausen und Sternhausen wandern aus dem Schwarzen Meer ein und erreichen Bayern nicht mehr.
  - id: 26
    text: Was kennzeichnet den Kopf des Sterlets?
    right: Eine spitze, leicht aufgebogene Schnauze
    wrong:
      - Ein breites, oberständiges Maul
      - Eine einzelne Bartel am Kinn
    why: Der Sterlet ist ein Stör und zählt zu den Schmelzschuppern. Er trägt Knochenschilde an Rücken, Seiten und Bauch, und sein oberer Schwanzlappen ist deutlich länger als der untere.
  - id: 27
    text: Wovon lebt der Sterlet?
    right: Von Larven, Würmern und Schnecken
    wrong:
      - Von Lauben und anderen Oberflächenfischen
      - Von Laichkraut, Algen und Schilftrieben
    why: Mit vier gefransten Barteln unter der spitzen Schnauze tastet er den Flussgrund ab. Das unterständige Maul lässt sich zum Einsaugen vorstülpen.
  - id: 29
    text: Woran zeigt sich, dass eine Schwebrenke von Plankton lebt?
    right: An vielen langen Kiemenreusendornen
    wrong:
      - An kräftigen Schlundzähnen
      - An der tiefen Maulspalte
    why: Schwebrenken wie das Blaufelchen haben eine sehr kleine Maulspalte und eine feine Reuse. Bei Bodenrenken, die gröbere Nahrung nehmen, sind die Dornen kürzer und weniger zahlreich.
  - id: 30
    text: Welcher Fisch ist der Brotfisch der Berufsfischer an den bayerischen Voralpenseen?
    right: Die Renke
    wrong:
      - Der Huchen
      - Die Rutte
    why: Renken, am Bodensee Felchen genannt, leben in Schwärmen im Freiwasser. Auf dem Rücken tragen sie zwei Flossen, die Rückenflosse und die Fettflosse.
  - id: 31
    text: Wie heißen die kleinwüchsigen Seesaiblinge nahrungsarmer Alpenseen?
    right: Schwarzreuter
    wrong:
      - Wildfangsaiblinge
      - Steinforellen
    why: Der Schwarzreuter ist eine Zwergform, bekannt etwa aus dem Königssee. Wildfangsaiblinge sind dagegen große, räuberisch lebende Seesaiblinge.
  - id: 32
    text: Warum fehlt der Elsässer Saibling in der Liste der heimischen Fischarten?
    right: Er ist eine Kreuzung aus der Fischzucht
    wrong:
      - Er lebt allein auf der französischen Rheinseite
      - Er ist eine Bachforelle mit rotem Bauch
    why: Züchter erzeugen ihn als Speisefisch, indem sie Eier des Seesaiblings mit Milch des Bachsaiblings befruchten. Die Tigerforelle geht dagegen aus Bachforelle und Bachsaibling hervor.
  - id: 33
    text: Schwarzmund- und Kesslergrundel gehen in Donau und Main heute massenhaft an den Haken. Warum kannten frühere Angler sie nicht?
    right: Die Arten sind dort nicht heimisch
    wrong:
      - Die Arten waren fast ausgerottet
      - Man hielt sie für junge Rutten
    why: Schwarzmund-, Kessler- und Marmorierte Grundel stammen aus dem Schwarzmeerraum und sind in Bayern nicht heimisch. Sie besiedeln vor allem die Blocksteinufer der Wasserstraßen.
  - id: 34
    text: Welche eingewanderte Grundel hat röhrenförmig verlängerte Nasenöffnungen?
    right: Die Marmorierte Grundel
    wrong:
      - Die Kesslergrundel
      - Die Schwarzmundgrundel
    why: Die kurzen Röhrchen ragen über die Oberlippe der kaum 10 cm langen Art. Die Kesslergrundel fällt durch ihren breiten, flachen Kopf auf.
  - id: 35
    text: Welche Art gehört im bayerischen Maingebiet zur natürlichen Fauna, im Donaugebiet aber nicht?
    right: Der Aal
    wrong:
      - Der Huchen
      - Der Zingel
    why: Aale steigen von der Nordsee über den Rhein in den Main auf. Die Bestände im bayerischen Donaugebiet gehen auf Besatz zurück.
  - id: 36
    text: Welcher seltene Verwandte des Gründlings lebt in schnell strömenden Abschnitten des Donaugebiets?
    right: Der Steingressling
    wrong:
      - Der Steinbeißer
      - Der Donaukaulbarsch
    why: Der Steingressling ist schlanker als der Gründling und hat zwei auffallend lange Barteln. In Bayern ist er aus dem Lech bekannt.
  - id: 37
    text: Im Fangbuch eines bayerischen Vereins steht „Schied“. Was würde ein Brandenburger für denselben Fisch eintragen?
    right: Rapfen
    wrong:
      - Güster
      - Zope
    why: Schied ist der süddeutsche Name des Rapfens. Vom Aitel (Döbel) und vom Nerfling unterscheidet ihn das große, oberständige Maul.
  - id: 38
    text: Wie heißt der Aland in Bayern?
    right: Nerfling
    wrong:
      - Aitel
      - Rußnase
    why: Nerfling, Aland und Orfe bezeichnen dieselbe Art. Der Frauennerfling ist trotz des ähnlichen Namens eine andere.
  - id: 39
    text: Welchen Fisch nennt man in Altbayern Rutte und am Bodensee Trüsche?
    right: Die Quappe
    wrong:
      - Den Wels
      - Die Groppe
    why: Rutte, Trüsche und Quappe sind dieselbe Art. Sie lebt in kühlen Flüssen und in der Tiefe der Voralpenseen.
  - id: 40
    text: Ein Donaufischer hat einen Schill gefangen. Was liegt im Kescher?
    right: Ein Zander
    wrong:
      - Eine Schleie
      - Ein Schrätzer
    why: Schill ist im bayerisch-österreichischen Raum ein Name des Zanders. Er ist nicht mit dem Schied, also dem Rapfen, zu verwechseln.
  - id: 41
    text: Welcher Kleinfisch der Gebirgsbäche und Bergseen heißt in Bayern auch Pfrille?
    right: Die Elritze
    wrong:
      - Die Laube
      - Der Bitterling
    why: Die Pfrille oder Elritze ist ein Karpfenfisch mit sehr kleinen Schuppen. Sie ist eine wichtige Beute von Bachforelle und Saibling.
  - id: 42
    text: Welcher Fisch heißt in Bayern Bürschling und am Bodensee Kretzer oder Egli?
    right: Der Flussbarsch
    wrong:
      - Der Kaulbarsch
      - Der Dreistachlige Stichling
    why: Alle drei Namen meinen den Flussbarsch. Am Bodensee gehört er neben den Felchen zu den wichtigsten Speisefischen.
  - id: 43
    text: Welche beiden Namen gehören zum selben Fisch?
    right: Laube und Ukelei
    wrong:
      - Aitel und Nerfling
      - Waller und Trüsche
    why: Im Süden heißt der Ukelei Laube. Der Aitel ist der Döbel, der Nerfling der Aland, der Waller der Wels und die Trüsche die Quappe.
  - id: 44
    text: Was verbindet in Deutschland Huchen, Frauennerfling, Perlfisch, Zingel und Streber?
    right: Sie sind ursprünglich auf das Donaugebiet beschränkt
    wrong:
      - Sie sind über den Main-Donau-Kanal aus dem Rhein gekommen
      - Sie wandern zum Laichen aus dem Schwarzen Meer ein
    why: Keine der fünf Arten kommt von Natur aus in Main, Rhein oder Elbe vor. Bayern trägt für sie deshalb besondere Verantwortung.
  - id: 45
    text: Welcher große, fast drehrunde Karpfenfisch der Voralpenseen hat ein leicht unterständiges Maul?
    right: Der Perlfisch
    wrong:
      - Die Mairenke
      - Der Seesaibling
    why: Der bis etwa 70 cm lange Perlfisch nimmt viel Nahrung vom Grund auf. Die kleinere Mairenke hat ein oberständiges Maul.
  - id: 46
    text: Warum bleibt ein Köderfisch bei Schwebrenken wie dem Blaufelchen wirkungslos?
    right: Ihr winziges Maul nimmt zeitlebens tierisches Plankton
    wrong:
      - Ihr Rüsselmaul wühlt nur im Schlamm nach Würmern
      - Ihre Hornlippen schaben nur Algen von den Steinen
    why: Schwebrenken schnappen im Freiwasser einzelne Wasserflöhe und Hüpferlinge. Seeforelle und Barsch werden mit dem Alter zu Fischfressern.
  - id: 47
    text: Mühlkoppe und Streber sinken sofort zu Boden, wenn sie aufhören zu schwimmen, eine Rutte nicht. Woran liegt das?
    right: Beiden fehlt die Schwimmblase
    wrong:
      - Beide tragen schwere Knochenschilde
      - Beide schlucken Kiesel als Ballast
    why: In starker Strömung wäre Auftrieb hinderlich. Rutte, Waller, Aal und die Karpfenfische besitzen dagegen eine Schwimmblase, obwohl auch sie am Grund leben können.
  - id: 48
    text: Was entsteht, wenn Züchter Seesaibling und Bachsaibling kreuzen?
    right: Der Elsässer Saibling
    wrong:
      - Die Tigerforelle
      - Der Wildfangsaibling
    why: Die Kreuzung wächst gut und wird als Speisefisch erzeugt. Die Tigerforelle stammt dagegen von Bachforelle und Bachsaibling ab.
