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
    text: Wie gelangt bei Rolle 1 die Schnur auf die Spule?
    right: Ein umlaufender Bügel wickelt sie auf
    wrong:
      - Die Kurbel dreht die Spule direkt
      - Eine Feder zieht sie hinein
    why: "Rolle 1 ist eine Stationärrolle: Ihre Spule liegt längs zur Rute und dreht sich weder beim Wurf noch beim Einholen. Der Bügel kreist um sie und legt die Schnur auf."
  - id: 12
    picture: figure-18
    text: Welche der drei Rollen ist eine Multirolle?
    right: Rolle 2
    wrong:
      - Rolle 1
      - Rolle 3
    why: Bei der Multirolle liegt eine breite Spule quer zur Rute und wird über ein Getriebe gedreht. Die schmale, gelochte Rolle 3 ist eine Fliegenrolle.
