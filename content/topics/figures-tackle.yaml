number: 33
name: Gerät im Bild
questions:
  - id: 1
    picture: figure-13
    text: Wie heißt der Teil des Hakens bei 1?
    right: Widerhaken
    wrong:
      - Hakenspitze
      - Hakenöhr
    why: Der Widerhaken steht unterhalb der Spitze in Gegenrichtung ab. Er erschwert es, dass der Haken wieder herausrutscht.
  - id: 2
    picture: figure-13
    text: Wie nennt man den geraden Abschnitt bei 2?
    right: Schenkel
    wrong:
      - Bogen
      - Plättchen
    why: Der Schenkel verbindet das Öhr mit dem Hakenbogen. Ein langer Schenkel lässt sich beim Lösen des Hakens gut greifen.
  - id: 3
    picture: figure-14
    text: Welche Hakenart ist bei 1 zu sehen?
    right: Ein Plättchenhaken
    wrong:
      - Ein Öhrhaken
      - Ein Zwillingshaken
    why: Der Schenkel endet nicht wie beim Öhrhaken in einem Ring, sondern ist flach gepresst. Das Vorfach wird mit dem Hakenschaftknoten um den Schenkel gewickelt, und das Plättchen hält die Wicklung.
  - id: 4
    picture: figure-14
    text: Welcher der drei Haken lässt sich am schonendsten aus dem Fischmaul lösen?
    right: Haken 3
    wrong:
      - Haken 1
      - Haken 2
    why: Haken 3 ist ein Schonhaken mit einer einzigen Spitze und ohne Widerhaken; einen vorhandenen kann man auch andrücken. Er gleitet leicht heraus und hält trotzdem, solange die Schnur gespannt bleibt.
  - id: 5
    picture: figure-15
    text: Die Pose gleitet frei auf der Schnur. Wozu dient das verschiebbare Teil bei 1?
    right: Es legt die Angeltiefe fest
    wrong:
      - Es tariert die Pose aus
      - Es verhindert Schnurdrall
    why: Die Lauf- oder Gleitpose steigt an der Schnur auf, bis sie mit der Perle am Stopper anliegt. Dessen Abstand zum Köder ist die Angeltiefe; wer ihn zur Rolle hin schiebt, angelt tiefer.
  - id: 6
    picture: figure-15
    text: Welche Aufgabe haben die kleinen Kugeln bei 2?
    right: Sie tarieren die Pose aus
    wrong:
      - Sie locken Fische durch Rasseln an
      - Sie geben dem Köder Auftrieb
    why: Die gespaltenen Schrote klemmt man einzeln auf, bis die Pose aufrecht steht und allein ihre Antenne herausragt; zugleich bringen sie den Köder auf Tiefe. Denselben Zweck erfüllt Wickelblei, ein dünner, biegsamer Streifen.
  - id: 7
    picture: figure-16
    text: Die Schnur führt durch die Öse des Gewichts bei 1. Was bewirkt diese Montage beim Biss?
    right: Der Fisch spürt kaum Widerstand
    wrong:
      - Der Fisch hakt sich am Gewicht selbst
      - Das Gewicht löst sich von der Schnur
    why: Ein Laufblei ist durchbohrt oder hat eine Öse, sodass der Fisch Schnur abzieht, ohne das Gewicht zu bewegen. Die Perle schützt den Knoten vor dem anschlagenden Blei.
  - id: 8
    picture: figure-16
    text: Wie heißt das Schnurstück bei 3?
    right: Vorfach
    wrong:
      - Hauptschnur
      - Schlagschnur
    why: Das Vorfach reicht vom Wirbel bis zum Haken. Beim Friedfischangeln ist es schwächer als die Hauptschnur, damit bei einem Hänger wenig verloren geht.
  - id: 9
    picture: figure-17
    text: Wie heißt der Kunstköder 1?
    right: Spinner
    wrong:
      - Blinker
      - Wobbler
    why: Beim Spinner kreist ein Metallblatt um eine Drahtachse und reizt Barsch, Hecht und Forelle mit Lichtblitzen und Druckwellen. Der Blinker ist dagegen ein gewölbtes Blech, das als Ganzes taumelt.
  - id: 10
    picture: figure-17
    text: Welcher Ködertyp ist bei 2 abgebildet?
    right: Ein Wobbler
    wrong:
      - Ein Twister
      - Ein Pilker
    why: Ein Wobbler hat einen ein- oder mehrteiligen Körper aus Holz oder Hartplastik und meist eine Tauchschaufel. Sie zieht ihn beim Einholen oder Schleppen in die Tiefe und lässt ihn schwänzeln.
  - id: 11
    picture: figure-18
    text: Wie gelangt bei der Stationärrolle (1) die Schnur auf die Spule?
    right: Ein umlaufender Bügel wickelt sie auf
    wrong:
      - Die Kurbel dreht die Spule direkt
      - Eine Feder zieht sie hinein
    why: Die Spule der Stationärrolle liegt längs zur Rute und dreht sich weder beim Wurf noch beim Einholen. Der Schnurfangbügel kreist um sie und legt die Schnur auf.
  - id: 12
    picture: figure-18
    text: Welche der drei Rollen ist eine Multirolle?
    right: Rolle 2
    wrong:
      - Rolle 1
      - Rolle 3
    why: Bei der Multirolle liegt eine breite Spule quer zur Rute und wird über ein Getriebe gedreht. Die schmale, gelochte Rolle 3 ist eine Fliegenrolle.
  - id: 13
    picture: figure-86
    text: Die Zeichnung zeigt einen Knoten vor dem Zuziehen. Wie heißt er?
    right: Spulenachsenknoten
    wrong:
      - Chirurgenknoten
      - Hakenschaftknoten
    why: "Der Spulenachsenknoten befestigt die Schnur auf der Rolle: Das Ende führt um den Spulenkern und wird mit einem Überhandknoten um die Schnur gelegt. Ein zweiter Knoten im Ende verhindert das Durchrutschen."
  - id: 14
    picture: figure-87
    text: Die Zeichnung zeigt einen Knoten vor dem Zuziehen. Wie heißt er?
    right: Blutknoten
    wrong:
      - Chirurgenknoten
      - Clinchknoten
    why: Beim Blutknoten windet sich jedes Ende mehrmals um die andere Schnur, und beide laufen gegenläufig durch die Öffnung in der Mitte. Beim Chirurgenknoten liegen die Schnüre dagegen parallel.
  - id: 15
    picture: figure-88
    text: Die Zeichnung zeigt einen Knoten vor dem Zuziehen. Wie heißt er?
    right: Rapalaknoten
    wrong:
      - Clinchknoten
      - Palomarknoten
    why: Der Rapalaknoten beginnt mit einem Überhandknoten vor der Öse, durch den das Ende zurückläuft. So bleibt eine feste Schlaufe, in der der Wobbler frei spielt; Clinch- und Palomarknoten ziehen sich an die Öse heran.
  - id: 16
    picture: figure-89
    text: Die Zeichnung zeigt einen Knoten vor dem Zuziehen. Wie heißt er?
    right: Schlaufenverbindungsknoten
    wrong:
      - Doppelter Grinnerknoten
      - Verbesserter Clinchknoten
    why: Beim Schlaufenverbindungsknoten greifen zwei fertige Endschlaufen ineinander. So lässt sich ein Vorfach an der Hauptschnur wechseln, ohne etwas abzuschneiden.
  - id: 17
    picture: figure-90
    text: Die Zeichnung zeigt einen Knoten vor dem Zuziehen. Wie heißt er?
    right: Clinchknoten
    wrong:
      - Rapalaknoten
      - Palomarknoten
    why: Beim Clinch- oder Klammerknoten geht das Ende durchs Öhr, windet sich mehrmals um die Schnur und läuft durch die kleine Schlaufe am Öhr zurück. Der Palomarknoten wird mit doppelter Schnur gebunden, der Rapalaknoten mit einem Überhandknoten davor.
  - id: 18
    picture: figure-91
    text: Die Zeichnung zeigt einen Knoten vor dem Zuziehen. Wie heißt er?
    right: Chirurgenknoten
    wrong:
      - Blutknoten
      - Spulenachsenknoten
    why: Für den Chirurgenknoten legt man zwei Schnüre parallel zu einer Schlinge und führt beide mindestens zweimal hindurch. Mit einem doppelt genommenen Schnurende entsteht auf dieselbe Weise eine Schlaufe.
  - id: 19
    picture: figure-92
    text: Die Zeichnung zeigt einen Knoten vor dem Zuziehen. Wie heißt er?
    right: Hakenschaftknoten
    wrong:
      - Clinchknoten
      - Spulenachsenknoten
    why: Beim Hakenschaftknoten liegen die Windungen um den Schenkel und eine Schnurschlaufe, durch die zuletzt das Ende läuft. Er hält auch an Plättchenhaken, die kein Öhr haben.
  - id: 20
    picture: figure-93
    text: Womit reizt diese Drop-Shot-Montage Zander und Barsch?
    right: Der Köder spielt über dem Grund auf der Stelle
    wrong:
      - Der Köder zieht an der Oberfläche eine Furche
      - Das Gewicht gibt am Grund einen Lockstoff ab
    why: Beim Drop-Shot liegt das Gewicht am Schnurende auf dem Grund, und der Gummiköder spielt darüber auf der Stelle. Das reizt Raubfische, die nahe am Boden stehen.
  - id: 21
    picture: figure-94
    text: Wie nennt man das beschwerte Teil, das hier an der Hauptschnur hängt?
    right: Futterkorb
    wrong:
      - Tiroler Hölzl
      - Sbirolino
    why: Der Futterkorb ist ein an den Enden offenes Gitter mit Gewicht, aus dem sich Lockfutter neben dem Hakenköder löst. Ein Madenkörbchen ist dagegen geschlossen und gelocht, eine Futterspirale eine Drahtwendel.
  - id: 22
    picture: figure-95
    text: Sie haben Vorfach und Köder so montiert. Wie fischen Sie damit?
    right: Werfen und einholen, beim Spinnfischen
    wrong:
      - Ablegen und warten, beim Grundangeln
      - Treiben lassen, beim Posenangeln
    why: Wirbel, Stahlvorfach, Karabiner und Kunstköder bilden eine Spinnmontage. Der Gummifisch am Jigkopf wird geworfen und eingeholt; der Stahl widersteht den Hechtzähnen.
  - id: 23
    picture: figure-96
    text: Welche Aufgabe hat das Gerät, auf dem die Rute liegt?
    right: Es zeigt Bisse elektronisch an
    wrong:
      - Es ortet Fische mit Schallwellen
      - Es bremst die ablaufende Schnur
    why: Im elektronischen Bissanzeiger läuft die Schnur über ein Rädchen. Zieht ein Fisch daran, meldet das Gerät es mit Ton und Licht.
  - id: 24
    picture: figure-97
    text: Wie nennt man diese Art, den Köder anzubieten?
    right: Haarmontage
    wrong:
      - Drop-Shot-Montage
      - Texas-Rig
    why: Bei der Haarmontage sitzt der Boilie mit einem Stopper auf einem kurzen Faden hinter dem Öhrhaken. Der Haken bleibt frei und greift, wenn der Karpfen den Köder einsaugt.
  - id: 25
    picture: figure-98
    text: Welches der drei Muster ist eine Trockenfliege?
    right: Muster 2
    wrong:
      - Muster 1
      - Muster 3
    why: Die Trockenfliege (2) schwimmt auf einem Kranz steifer Hecheln und hat oft aufrechte Flügel. Die beschwerte Nymphe (1) ahmt eine Larve nach, der lange Streamer (3) ein Fischchen.
  - id: 26
    picture: figure-99
    text: Ein großer Auftriebskörper hält den toten Köderfisch über dem Grund. Welchem Fisch gilt diese Montage?
    right: Dem Wels
    wrong:
      - Der Quappe
      - Dem Döbel
    why: Die Unterwasserpose sitzt auf dem starken Vorfach und hebt den Köder an, während ein Stein die Montage am Platz hält. Der Wels nimmt Beute gern von unten.
  - id: 27
    picture: figure-100
    text: Wofür sind diese beiden Geräte gebaut?
    right: Zum Landen von Raubfischen
    wrong:
      - Zum Lösen tief sitzender Haken
      - Zum Bergen verhängter Köder
    why: Gaff (oben) und Lipgrip (unten) sind Landehilfen für große Raubfische. Beide können den Fisch verletzen; schonender ist ein großer Kescher.
  - id: 28
    picture: figure-101
    text: Warum hängt dieses Netz an einem Seil statt an einem Stiel?
    right: Um Fische an hohen Ufermauern zu landen
    wrong:
      - Um es beim Waten hinter sich herzuziehen
      - Um damit Köder vom Grund zu schürfen
    why: Den Spundwandkescher lässt man am Seil hinab, wo kein Kescherstiel das Wasser erreicht, etwa an Steilufern und Kaimauern. So muss der Fisch nicht an der Schnur hochgezogen werden.
  - id: 29
    picture: figure-102
    text: Wer trägt einen solchen kurzstieligen Kescher bei sich?
    right: Der watende Fliegenfischer
    wrong:
      - Der Karpfenangler beim Ansitz
      - Der Stippangler am Kanal
    why: Der Watkescher hängt mit Clip und Spiralband an der Weste. Wer im Wasser steht, führt den Fisch dicht heran und braucht keinen langen Stiel.
  - id: 30
    picture: figure-18
    text: Sie packen zum Fliegenfischen. Welche der drei Rollen kommt mit?
    right: Rolle 3
    wrong:
      - Rolle 1
      - Rolle 2
    why: Die schmale, gelochte Fliegenrolle hat ihren Kurbelknauf direkt auf der Spule. Sie speichert die dicke Flugschnur, die zum Werfen von Hand abgezogen wird.
  - id: 31
    picture: figure-18
    text: Sie packen zum Spinnfischen. Welche der drei Rollen kommen infrage?
    right: Rolle 1 und Rolle 2
    wrong:
      - Rolle 2 und Rolle 3
      - Rolle 1 und Rolle 3
    why: Stationärrolle (1) und kleine Multirolle (2) geben beim Wurf die Schnur frei und holen den Kunstköder über ein Getriebe rasch ein. Zum Fliegenfischen dient Rolle 3, und die Stipprute hat keine Rolle.
  - id: 32
    picture: figure-17
    text: Womit reizt Köder 1 die Raubfische?
    right: Mit einem rotierenden Metallblatt
    wrong:
      - Mit einem wedelnden Gummischwanz
      - Mit einer vibrierenden Tauchschaufel
    why: Das Blatt des Spinners hängt an einem kleinen Bügel und kreist beim Einholen um die Drahtachse. Eine Tauchschaufel hat der Wobbler (2).
  - id: 33
    picture: figure-17
    text: Was für ein Köder ist Nummer 3?
    right: Ein Blinker aus taumelndem Blech
    wrong:
      - Ein Spinner mit kreisendem Blatt
      - Ein Wobbler aus lackiertem Holz
    why: Der Blinker ist ein gewölbtes Stück Metall ohne Achse. Beim Einholen taumelt er und blitzt wie ein kranker Fisch.
  - id: 34
    picture: figure-17
    text: Was haben die drei Köder gemeinsam?
    right: Man führt sie beim Spinnfischen
    wrong:
      - Man legt sie am Grund aus
      - Man fettet sie vor dem Wurf
    why: Spinner, Wobbler und Blinker wirken erst durch Bewegung. Beim Spinnfischen wirft man sie deshalb aus und holt sie gleich wieder ein.
