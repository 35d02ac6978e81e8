number: 4
name: Lachsartige
questions:
  - id: 1
    text: Welche Gruppe besteht ganz aus Arten mit Fettflosse?
    right: Äsche, Stint und Bachsaibling
    wrong:
      - Lachs, Döbel und Maräne
      - Forelle, Zander und Hecht
    why: Forellen, Lachs, Huchen, Saiblinge, Äsche, Maränen (Renken) und Stint tragen eine Fettflosse, außerdem der Zwergwels. Karpfenfischen, Barschen und dem Hecht fehlt sie.
  - id: 2
    text: Welche zwei Arten sind nahe mit dem Lachs verwandt?
    right: Seesaibling und Meerforelle
    wrong:
      - Seelachs und Makrele
      - Rapfen und Maifisch
    why: Zu den Lachsfischen (Salmoniden) zählen Lachs, Forellen, Saiblinge und Huchen, im weiteren Sinn auch Äsche und Maränen. Der Seelachs ist trotz seines Namens ein Dorschfisch.
  - id: 3
    text: Welcher bezahnte Gaumenknochen hilft, Forellen und andere Salmoniden sicher zu bestimmen?
    right: Das Pflugscharbein
    wrong:
      - Der Schlundknochen
      - Der Vorkiemendeckel
    why: Das Pflugscharbein liegt mitten im Gaumendach, seine Form und Bezahnung unterscheiden Lachs, Forelle, Saibling und Huchen. Schlundzähne und Kauplatte wie die Karpfenfische haben Salmoniden nicht.
  - id: 4
    text: Salmoniden wie Bachforelle und Saibling sind unsere anspruchsvollsten Fische. Warum taugt ein schlammiger Dorfteich im Sommer nicht für sie?
    right: Das warme Wasser hält zu wenig Sauerstoff
    wrong:
      - Das trübe Wasser enthält zu wenig Nährstoffe
      - Das stehende Wasser enthält zu wenig Kalk
    why: Salmoniden haben unter den heimischen Fischen den höchsten Sauerstoffbedarf und brauchen kühles Wasser. Warme, schlammige Gewässer taugen für sie nicht, weil warmes Wasser wenig Sauerstoff löst.
  - id: 5
    text: Ein Lachs ist in den Fluss aufgestiegen. Wie verändert er sich bis zum Laichen?
    right: Er färbt sich bräunlich bis rötlich
    wrong:
      - Er wird noch heller und silbriger
      - Er bekommt weißen Laichausschlag
    why: Der Silberglanz des Meeres weicht dem Laichkleid. Die Milchner bilden außerdem, wie ältere Forellen und Bachsaiblinge, am Unterkiefer einen Laichhaken.
  - id: 6
    text: Eine fingerlange Forelle hat eine Reihe dunkler, ovaler Flecken auf der Flanke. Worum handelt es sich?
    right: Um das normale Jugendkleid
    wrong:
      - Um einen Pilzbefall
      - Um die erste Laichfärbung
    why: Junge Forellen und Lachse tragen solche Jugendflecken (Parr-Flecken). Sie tarnen über Kiesgrund und verblassen mit dem Alter.
  - id: 7
    text: Wo im Flusssystem laicht der Lachs?
    right: Auf Kiesstrecken der Ober- und Mittelläufe
    wrong:
      - Im Schilf der Altarme und Auenseen
      - Auf Sandbänken im Brackwasser
    why: Der Lachs ist wie Forellen und Bachsaibling ein Kieslaicher. Im Spätherbst und Winter schlägt der Rogner dafür Gruben in kühles, rasch fließendes Wasser.
  - id: 8
    text: Welche Zeichnung weist eine Forelle als Bachforelle aus?
    right: Rote, hell umrandete Tupfen
    wrong:
      - Ein rosa Band auf der Flanke
      - Ein hell marmorierter Rücken
    why: Wegen dieser Punkte heißt die Bachforelle auch Rotgetupfte. Daneben trägt sie schwarze Tupfen, die Schwanzflosse bleibt aber meist ungefleckt.
  - id: 9
    text: Ein Bagger soll im November Kies aus einem Bach der Forellenregion holen. Warum ist der Termin für die Bachforellen schlecht?
    right: Sie sind dann mitten in der Laichzeit
    wrong:
      - Sie ruhen dann eingegraben im Grund
      - Ihre Brut beginnt dann gerade zu fressen
    why: Die Bachforelle ist ein Herbst- und Winterlaicher und steht von Oktober bis Januar auf den Laichplätzen. Im kalten Wasser entwickeln sich die Eier monatelang, die Brut verlässt den Kies erst im Frühjahr.
  - id: 10
    text: Wie lebt eine erwachsene Bachforelle außerhalb der Laichzeit?
    right: Standorttreu in einem eigenen Revier
    wrong:
      - Im Schwarm dicht unter der Oberfläche
      - Ständig wandernd zwischen Bach und Meer
    why: Sie besetzt einen Unterstand an Wurzeln, Steinen oder unterspülten Ufern und vertreibt Artgenossen. Ein Bach mit vielen Verstecken trägt deshalb mehr Forellen.
  - id: 11
    text: Ein Bruthaus braucht 20.000 Bachforelleneier. Wie viele Rogner von je einem Kilogramm muss es dafür etwa abstreifen?
    right: Zehn
    wrong:
      - Einen
      - Hundert
    why: Forellen legen wenige, dotterreiche Eier, rund 1.500 bis 2.500 je Kilogramm. Im Kies liegen sie geschützter als der Laich von Hecht oder Karpfen.
  - id: 12
    text: Im Bachkies liegen im Dezember orangefarbene Eier von 4 bis 5 mm Durchmesser. Von wem stammen sie?
    right: Von einer Forelle
    wrong:
      - Von einer Quappe
      - Von einem Gründling
    why: Die etwa erbsengroßen, dotterreichen Eier der Forellen gehören zu den größten der heimischen Fische. Die Eier der Quappe messen etwa einen Millimeter, die des Karpfens ein bis zwei.
  - id: 13
    text: Was findet man gewöhnlich im Magen einer Bachforelle?
    right: Insekten und Flohkrebse
    wrong:
      - Algen und Pflanzentriebe
      - Muscheln und Faulschlamm
    why: Sie frisst Insektenlarven, Bachflohkrebse und Anflug. Große Bachforellen erbeuten außerdem Groppen, Elritzen und junge Artgenossen.
  - id: 14
    text: In einem kalten, kargen Bergbach werden die Bachforellen kaum 20 cm lang. Wie heißen solche Fische?
    right: Steinforellen
    wrong:
      - Grundforellen
      - Schwebforellen
    why: In kalten, nahrungsarmen Bergbächen wachsen Bachforellen sehr langsam und bleiben zeitlebens klein. Eine eigene Art sind diese Fische nicht.
  - id: 15
    text: Wie sind Bach-, See- und Meerforelle miteinander verwandt?
    right: Sie sind Formen derselben Art
    wrong:
      - Sie gehören zu drei Gattungen
      - Sie sind Kreuzungen mit dem Lachs
    why: Alle drei gehören zur Art Salmo trutta und bleiben im Bach oder ziehen zum Fressen in einen See oder ins Meer. Die Meerforelle steigt im Spätherbst und Winter zum Laichen auf, oft mehrmals im Leben.
  - id: 16
    text: In einem tiefen See wird ein silbriger Fisch von 11 kg mit Fettflosse und schwarzen, x-förmigen Flecken gefangen. Was ist es?
    right: Eine Seeforelle
    wrong:
      - Ein Seesaibling
      - Eine Große Maräne
    why: Seeforellen jagen Fische im Freiwasser und können über 10 kg schwer werden. Erwachsene Tiere tragen unregelmäßige schwarze Flecken, rote Punkte fehlen meist.
  - id: 17
    text: Wohin ziehen die meisten Seeforellen zur Fortpflanzung?
    right: In kiesige Zuflüsse
    wrong:
      - In den Schilfgürtel
      - In Flussmündungen am Meer
    why: Die Seeforelle ist ein Kieslaicher und steigt im Herbst in Bäche und Flüsse auf. Dort verbringen auch die Jungfische ihre erste Lebenszeit.
  - id: 19
    text: Wo legt der Atlantische Lachs den größten Teil seines Gewichts zu?
    right: Im Meer
    wrong:
      - Im Geburtsbach
      - Im Unterlauf der Flüsse
    why: Nach meist ein bis drei Jugendjahren im Fluss wandert der Lachs ins Meer und wächst dort rasch. Zum Laichen kehrt er ins Süßwasser zurück, er ist also anadrom.
  - id: 20
    text: Wie nennt man einen Lachs, der schon nach einem Winter im Meer zum Laichen zurückkehrt?
    right: Grilse
    wrong:
      - Parr
      - Steelhead
    why: Grilse wiegen meist etwa zwei bis drei Kilogramm. Lachse, die mehrere Winter im Meer bleiben, können über einen Meter lang werden.
  - id: 21
    text: Wie heißt der abwandernde Junglachs, den Silberglanz und lange, dunkle Brustflossen von einer Bachforelle unterscheiden?
    right: Smolt
    wrong:
      - Kelt
      - Grilse
    why: Der Smolt verliert auf dem Weg ins Meer die Jugendflecken des Parrs und stellt sich auf Salzwasser um. An Färbung und Brustflossen ist er gut zu erkennen.
  - id: 22
    text: Was ist ein Kelt?
    right: Ein abgelaichter Lachs
    wrong:
      - Ein Lachs mit Dottersack
      - Ein Lachs aus dem Netzgehege
    why: Nach dem Laichen sind Lachse stark abgemagert, und die meisten sterben. Einige Kelts erreichen wieder das Meer und steigen später erneut auf.
  - id: 23
    text: Wovon lebt ein Lachs während seines Laichaufstiegs?
    right: Von seinen Fettreserven
    wrong:
      - Von kleinen Weißfischen
      - Vom Laich anderer Fische
    why: Im Süßwasser fressen aufsteigende Lachse so gut wie nichts. Die Kraft für Wanderung und Laichen haben sie sich im Meer angefressen.
  - id: 24
    text: Welches Merkmal spricht für einen Lachs und gegen eine Meerforelle?
    right: Ein schlanker Schwanzstiel mit eingebuchteter Flosse
    wrong:
      - Viele schwarze Tupfen unterhalb der Seitenlinie
      - Eine Maulspalte bis weit hinter das Auge
    why: Beim Lachs ist der Schwanzstiel dünn, und der Oberkiefer endet etwa am hinteren Augenrand. Die Meerforelle ist stärker getupft, hat einen dicken Schwanzstiel und eine fast gerade Schwanzflosse.
  - id: 25
    text: Warum verschwand der Lachs im 20. Jahrhundert aus Rhein und Elbe?
    right: Wegen Wehren und Abwässern
    wrong:
      - Wegen eingeschleppter Grundeln
      - Wegen einer Reihe kalter Winter
    why: Querbauwerke versperrten die Laichplätze, Verschmutzung und Ausbau taten das Übrige. Die heutigen Aufsteiger gehen auf Wiederansiedlung zurück.
  - id: 26
    text: Woher kamen Regenbogenforelle und Bachsaibling nach Europa?
    right: Aus Nordamerika
    wrong:
      - Aus Sibirien
      - Aus Neuseeland
    why: Beide wurden um 1880 eingeführt und gehören nicht zur ursprünglichen Fischfauna Deutschlands. Die Regenbogenforelle stammt aus Zuflüssen des Pazifiks, der Bachsaibling aus dem Osten des Kontinents.
  - id: 27
    text: Eine Forelle hat ein rötlich schillerndes Längsband und eine dicht schwarz gepunktete Schwanzflosse. Welche ist es?
    right: Regenbogenforelle
    wrong:
      - Bachforelle
      - Junge Meerforelle
    why: Die schwarzen Punkte auf Rücken-, Fett- und Schwanzflosse sind ihr sicherstes Kennzeichen. Rote Tupfen wie die Bachforelle hat sie nicht.
  - id: 28
    text: Warum halten Forellenzuchten vor allem Regenbogenforellen?
    right: Sie wachsen schnell und vertragen mehr Wärme
    wrong:
      - Sie ernähren sich von Algen und Wasserpflanzen
      - Sie laichen von selbst im Schlamm der Teiche
    why: Sie nehmen Futter gut an und brauchen weniger Verstecke als Bachforellen. Ihre Brut ist allerdings anfällig für die Drehkrankheit.
  - id: 29
    text: Was ist eine Steelhead?
    right: Eine ins Meer wandernde Regenbogenforelle
    wrong:
      - Ein Lachs nach dem ersten Meereswinter
      - Ein Bachsaibling im Laichkleid
    why: Die Regenbogenforelle bildet in ihrer Heimat standorttreue und wandernde Formen. Die silbrige Wanderform heißt Steelhead oder Stahlkopfforelle.
  - id: 30
    text: Welcher Saibling ist in Deutschland ursprünglich heimisch?
    right: Der Seesaibling
    wrong:
      - Der Bachsaibling
      - Der Namaycush
    why: Der Seesaibling lebt seit dem Ende der Eiszeit in Alpen- und Voralpenseen. Bachsaibling und Namaycush wurden aus Nordamerika eingeführt.
  - id: 31
    text: Wie sieht der Vorderrand von Brust-, Bauch- und Afterflosse beim Bachsaibling aus?
    right: Weiß, dahinter ein schwarzer Streifen
    wrong:
      - Weiß, ohne einen dunklen Streifen
      - Gelb, dahinter rote Punkte
    why: Der weiß-schwarze Saum auf rötlichen Flossen kennzeichnet den Bachsaibling. Beim Seesaibling fehlt der schwarze Streifen hinter dem weißen Rand.
  - id: 32
    text: Welcher Fisch hat Rundschuppen, eine Fettflosse und auf dem olivgrünen Rücken eine helle, wurmartige Marmorierung?
    right: Der Bachsaibling
    wrong:
      - Die Regenbogenforelle
      - Die Seeforelle
    why: Der torpedoförmige Bachsaibling hat Rundschuppen, eine Fettflosse und eine ebenfalls marmorierte Rückenflosse von gewöhnlicher Größe. Saiblinge zeigen helle Zeichnung auf dunklem Grund, Forellen dunkle Tupfen auf hellerem.
  - id: 33
    text: Welche Art hält sich in kalten, leicht sauren Quellbächen am besten?
    right: Bachsaibling
    wrong:
      - Äsche
      - Regenbogenforelle
    why: Der Bachsaibling erträgt niedrigere pH-Werte als Forellen und braucht wenig Deckung. Er laicht wie die Bachforelle im Herbst auf Kies und konkurriert mit ihr.
  - id: 34
    text: Welches Gewässer passt zum Seesaibling?
    right: Ein tiefer, kalter Bergsee
    wrong:
      - Ein flacher, trüber Stausee
      - Ein verkrauteter Altarm
    why: Klare, ertragsarme Gebirgsseen mit Sauerstoff bis zum Grund teilt sich der Seesaibling mit Seeforelle und Elritze. Er laicht meist im Herbst oder Winter auf Kies und Geröll, die Milchner dann mit leuchtend rotem Bauch.
  - id: 35
    text: In einem Bach mit Bachforellen leben auch ausgesetzte Bachsaiblinge. Was kann daraus hervorgehen?
    right: Unfruchtbare, getigerte Mischlinge
    wrong:
      - Fruchtbare, silbrige Wanderformen
      - Zwergformen mit rosa Längsband
    why: Beide Arten laichen zur selben Zeit an ähnlichen Plätzen. Ihre auffällig gemusterten Nachkommen, Tigerforellen oder Tigerfische genannt, sind in der Regel unfruchtbar.
  - id: 36
    text: Welchen auffallend hohen und langen Körperteil der Äsche nennen Angler die Fahne?
    right: Die Rückenflosse
    wrong:
      - Die Schwanzflosse
      - Die Fettflosse
    why: Die hohe, lange und bunt gebänderte Rückenflosse macht die Äsche unverwechselbar. Hinter ihr sitzt wie bei den Forellen eine Fettflosse.
  - id: 37
    text: Die Rückenflosse einer Äsche ist hinten zu einer besonders langen Fahne ausgezogen. Was verrät das?
    right: Der Fisch ist ein Männchen
    wrong:
      - Der Fisch ist ein Weibchen
      - Der Fisch stammt aus einer Zucht
    why: Beim Männchen ist die Rückenflosse höher und hinten lang ausgezogen. Einen Laichhaken bilden Äschen nicht.
  - id: 38
    text: Welcher Lachsverwandte laicht erst zwischen März und Mai?
    right: Die Äsche
    wrong:
      - Die Meerforelle
      - Die Kleine Maräne
    why: Die Äsche ist wie der Huchen ein Frühjahrslaicher und legt ihre Eier in überströmten Kies. Bach- und Meerforelle, Lachs und die meisten Maränen laichen im Herbst und Winter.
  - id: 39
    text: Worauf spielt Thymallus an, der wissenschaftliche Name der Äsche?
    right: Auf ihren Geruch nach Thymian
    wrong:
      - Auf ihre aschgraue Färbung
      - Auf ihre hohe, bunte Rückenflosse
    why: Frisch gefangene Äschen duften leicht nach Thymian, daher der Name Thymallus thymallus. Der Stint riecht dagegen nach frischer Gurke.
  - id: 40
    text: Was fällt am Auge von Äsche und Renke (Felchen) auf, wenn man es mit dem des Karpfens vergleicht?
    right: Die Pupille läuft nach vorn spitz zu
    wrong:
      - Die Pupille ist ein senkrechter Schlitz
      - Die Iris leuchtet blutrot
    why: Die birnenförmige Pupille ist ein gutes Merkmal, auch gegenüber den ähnlich silbrigen Weißfischen. Karpfen und ihre Verwandten haben runde Pupillen.
  - id: 41
    text: Warum bindet man für Äschen kleinere Haken an als für gleich lange Forellen?
    right: Ihre Maulspalte ist viel kürzer
    wrong:
      - Sie seihen ihr Futter aus dem Wasser
      - Sie schaben ihr Futter von Steinen
    why: Das Maul der Äsche ist klein und leicht unterständig, der Oberkiefer steht etwas vor. Damit nimmt sie vor allem Insektenlarven, Flohkrebse und treibende Insekten auf.
  - id: 43
    text: Unter welchen Namen kennt man Maränen in Süddeutschland?
    right: Renken und Felchen
    wrong:
      - Lauben und Schneider
      - Rutten und Trüschen
    why: Maräne, Renke und Felchen bezeichnen Fische der Gattung Coregonus. Sie sind silbrig, ungefleckt und haben eine Fettflosse.
  - id: 44
    text: Zu welcher Jahreszeit laichen die meisten Maränen?
    right: Im Spätherbst und Frühwinter
    wrong:
      - Im April und Mai
      - Im Hochsommer
    why: Maränen laichen bei kaltem Wasser, meist im November und Dezember. Sie geben die Eier im Freiwasser oder über Sand und Kies ab und schlagen keine Gruben.
  - id: 45
    text: Wovon leben Kleine Maränen auch als erwachsene Fische?
    right: Von Zooplankton
    wrong:
      - Von Schnecken
      - Von Wasserpflanzen
    why: Mit langen, dicht stehenden Kiemenreusendornen halten sie Wasserflöhe und Hüpferlinge zurück. Ihr Maul ist klein und so gut wie zahnlos.
  - id: 47
    text: Wie unterscheidet sich die Kleine Maräne von der Großen Maräne?
    right: Ihr Unterkiefer steht vor
    wrong:
      - Ihr fehlt die Fettflosse
      - Sie trägt zwei kurze Barteln
    why: Die meist 15 bis 25 cm lange Kleine Maräne hat ein oberständiges Maul. Bei der Großen Maräne ist es end- bis unterständig.
  - id: 48
    text: Welcher Maränenverwandte hat eine nasenartig verlängerte Schnauze und wandert vom Meer in die Flüsse?
    right: Der Schnäpel
    wrong:
      - Die Zährte
      - Der Maifisch
    why: Der Schnäpel steigt im Spätherbst zum Laichen auf. Von Nase und Zährte, die eine ähnliche Schnauze haben, unterscheidet ihn die Fettflosse.
  - id: 49
    text: Woran merkt man schon mit geschlossenen Augen, dass frische Stinte im Eimer liegen?
    right: Am Geruch nach Gurke
    wrong:
      - Am Geruch nach Thymian
      - An ihrem lauten Knurren
    why: Der Geruch verrät den Stint sofort. Er hat ein großes, bezahntes Maul und ist eine wichtige Beute des Zanders.
  - id: 50
    text: Wann ziehen Stinte in großen Schwärmen in die Unterläufe der Flüsse?
    right: Von Februar bis April
    wrong:
      - Von Juni bis Juli
      - Von August bis September
    why: Stinte aus Küstengewässern laichen am Ende des Winters im Süßwasser über Sand. In norddeutschen Seen lebt außerdem der kleinere Binnenstint.
  - id: 51
    text: An welchem Merkmal auf dem Rücken, kurz vor dem Schwanz, bestimmt man Forellen, Saiblinge und alle anderen Salmoniden?
    right: An der Fettflosse
    wrong:
      - An der Stachelflosse
      - Am Sägestrahl
    why: Der kleine, strahlenlose Lappen sitzt zwischen Rücken- und Schwanzflosse. Karpfenfischen, Barschartigen und dem Hecht fehlt er.
  - id: 52
    text: Was sitzt auf dem Rücken einer Renke, etwa des Blaufelchens?
    right: Eine Rückenflosse und eine Fettflosse
    wrong:
      - Eine einzige, sehr lange Rückenflosse
      - Eine Reihe einzeln stehender Stacheln
    why: Renken (Felchen, Maränen) sind Lachsverwandte und tragen deshalb zwei Flossen auf dem Rücken. Daran unterscheidet man sie von ähnlich silbrigen Weißfischen.
  - id: 53
    text: Welcher Lachsverwandte nimmt mit kleinem, leicht unterständigem Maul vor allem Insekten und deren Larven?
    right: Die Äsche
    wrong:
      - Der Huchen
      - Der Lachs
    why: Die Äsche pickt ihre Nahrung vom Grund und aus der Strömung oder steigt nach treibenden Insekten. Huchen und Lachs haben das weite Maul eines Räubers.
  - id: 54
    text: Wo lebt die Äsche außer in der nach ihr benannten Region noch regelmäßig?
    right: In der unteren Forellenregion
    wrong:
      - In der unteren Brachsenregion
      - In der Brackwasserregion
    why: Die Fischregionen gehen ineinander über. Äschen besiedeln auch größere Forellenbäche, wenn diese genug Tiefe und Kiesgrund bieten.
  - id: 55
    text: Worauf setzt der Seesaibling im See seine Eier ab?
    right: Auf Kies und Geröll
    wrong:
      - Auf Laichkraut und Schilf
      - Auf weichem Schlamm
    why: Der Seesaibling ist ein Kieslaicher, auch wenn er dafür meist nicht in Bäche aufsteigt. Seine Laichplätze können tief im See liegen.
