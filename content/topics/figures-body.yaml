number: 31
name: Körperbau im Bild
questions:
  - id: 1
    picture: figure-01
    text: Wie heißt die kleine Flosse bei 1?
    right: Fettflosse
    wrong:
      - Afterflosse
      - Zweite Rückenflosse
    why: Die Fettflosse sitzt zwischen Rücken- und Schwanzflosse. Anders als eine zweite Rückenflosse wird sie nicht von Strahlen gestützt.
  - id: 2
    picture: figure-01
    text: Auf welche Flosse der Forelle zeigt die 2?
    right: Auf eine Bauchflosse
    wrong:
      - Auf eine Brustflosse
      - Auf die Afterflosse
    why: Die paarigen Bauchflossen stehen bei der Forelle etwa in der Körpermitte. Die Brustflossen sitzen weiter vorn, gleich hinter dem Kopf.
  - id: 3
    picture: figure-01
    text: Welche Flosse ist mit 3 markiert?
    right: Die Afterflosse
    wrong:
      - Die Bauchflosse
      - Die Fettflosse
    why: Die unpaarige Afterflosse steht zwischen dem After, dem Waidloch der Angler, und der Schwanzflosse. Sie hält den Fisch in der Spur und ist bei Wels, Brachse und Güster auffallend lang.
  - id: 4
    picture: figure-02
    text: Welcher Teil des Barschkopfes ist mit 1 markiert?
    right: Der Kiemendeckel
    wrong:
      - Der Kiemenbogen
      - Der Schlundknochen
    why: Der knöcherne Kiemendeckel schützt die Kiemenbögen, die unter ihm liegen. Beim Flussbarsch läuft er hinten in einen Dorn aus.
  - id: 5
    picture: figure-02
    text: Was zeigt die gestrichelte Linie bei 2?
    right: Das Seitenlinienorgan
    wrong:
      - Den Verlauf des Darms
      - Die Hauptschlagader
    why: Die Seitenlinie ist eine Reihe durchbohrter Schuppen, deren Poren in einen Kanal mit Sinneszellen führen. Mit ihr nimmt der Fisch Wasserbewegungen wahr.
  - id: 6
    picture: figure-02
    text: Wodurch wird die Flosse bei 3 gestützt?
    right: Durch Stachelstrahlen
    wrong:
      - Durch Weichstrahlen
      - Durch verlängerte Rippen
    why: Wie beim Zander trägt die vordere Rückenflosse des Barsches harte, ungegliederte Stachelstrahlen, deren Spitzen stechen können. Die hintere ist überwiegend weichstrahlig.
  - id: 7
    picture: figure-03
    text: Wo findet ein Fisch mit dem Maul von Kopf 2 bevorzugt sein Futter?
    right: An der Wasseroberfläche
    wrong:
      - Im Schlamm am Boden
      - Auf veralgten Steinen
    why: Der Unterkiefer ist länger als der Oberkiefer, das Maul ist oberständig. So schnappt etwa die Laube Insekten von der Oberfläche.
  - id: 8
    picture: figure-03
    text: Welcher Kopf gehört zu einem Fisch, der ganz auf Nahrung vom Gewässergrund eingestellt ist?
    right: Kopf 3
    wrong:
      - Kopf 1
      - Kopf 2
    why: Bei Kopf 3 überragt der Oberkiefer den Unterkiefer, das Maul weist nach unten. Mit einem solchen unterständigen Maul fressen Barbe, Nase, Zährte und Gründling am Grund.
  - id: 9
    picture: figure-03
    text: Welcher Fisch hat eine Maulstellung wie Kopf 1?
    right: Der Döbel
    wrong:
      - Die Barbe
      - Die Laube
    why: Kopf 1 zeigt ein endständiges Maul mit gleich langen Kiefern, wie es der Döbel hat. Das Maul der Barbe ist unterständig, das der Laube oberständig.
  - id: 10
    picture: figure-04
    text: Zu welchem Fisch passt die Schwanzflosse 3?
    right: Zum Stör
    wrong:
      - Zum Wels
      - Zum Lachs
    why: Bei Stör und Sterlet biegt die Wirbelsäule in den oberen Lappen der Schwanzflosse ein. Dieser ist deshalb viel länger als der untere, die Flosse ist unsymmetrisch.
  - id: 11
    picture: figure-04
    text: Welche Art trägt eine Schwanzflosse wie bei 1?
    right: Die Quappe
    wrong:
      - Der Rapfen
      - Die Rotfeder
    why: Die Quappe lebt am Grund und hat eine abgerundete Schwanzflosse. Bei Rapfen und Rotfeder ist die Flosse deutlich gegabelt.
  - id: 12
    picture: figure-05
    text: Wie bezeichnet man die Körperform von Fisch 1?
    right: Pfeilförmig
    wrong:
      - Spindelförmig
      - Schlangenförmig
    why: Der Hecht ist lang gestreckt, Rücken- und Afterflosse sitzen weit hinten wie die Federn eines Pfeils. So kann er aus dem Stand blitzschnell vorstoßen.
  - id: 13
    picture: figure-05
    text: Zu welchem Lebensraum passt der Körperbau von Fisch 2 am besten?
    right: Zu stehendem oder träge fließendem Wasser
    wrong:
      - Zu reißenden Bächen im Gebirge
      - Zu engen Spalten zwischen Steinen
    why: Ein hochrückiger, seitlich abgeflachter Körper wie bei Brachse (Blei), Güster und Karausche ist im ruhigen Wasser wendig. Starker Strömung böte er zu viel Angriffsfläche.
  - id: 14
    picture: figure-06
    text: Welche Schuppenart ist bei 2 abgebildet?
    right: Eine Kammschuppe
    wrong:
      - Eine Rundschuppe
      - Eine Schmelzschuppe
    why: Kammschuppen tragen am freien Hinterrand feine Dörnchen. Darum fühlen sich alle Barschartigen rau an, also Flussbarsch, Zander, Kaulbarsch, Schrätzer und Zingel.
  - id: 15
    picture: figure-06
    text: Von welchem Fisch kann die Schuppe 1 stammen?
    right: Vom Rotauge
    wrong:
      - Vom Zander
      - Vom Wels
    why: Der glatte Hinterrand kennzeichnet eine Rundschuppe, wie Karpfenfische, Lachsfische und der Hecht sie tragen. Der Zander hat Kammschuppen, der Wels gar keine Schuppen.
  - id: 16
    picture: figure-07
    text: Die Zeichnung zeigt einen geöffneten Karpfenfisch. Welches Organ liegt bei 1?
    right: Die Schwimmblase
    wrong:
      - Die Gallenblase
      - Der Eierstock
    why: Die gasgefüllte Schwimmblase liegt oben in der Leibeshöhle, unter Wirbelsäule und Niere. Bei Karpfenfischen ist sie in zwei Kammern geteilt.
  - id: 17
    picture: figure-07
    text: Auf welches kleine Organ zeigt die 2?
    right: Auf das Herz
    wrong:
      - Auf die Milz
      - Auf die Niere
    why: Das Herz liegt an der Kehle, dicht hinter und unter den Kiemen und vor den Brustflossen. Dort setzt man den Herzstich.
  - id: 18
    picture: figure-07
    text: Welches Organ ist im geöffneten Fisch mit 3 gekennzeichnet?
    right: Die Leber
    wrong:
      - Die Niere
      - Der Rogen
    why: Die bräunliche Leber liegt vorn in der Leibeshöhle am Darm. Die Niere zieht dagegen als dunkelroter Streifen unter der Wirbelsäule entlang.
  - id: 19
    picture: figure-08
    text: Die Zeichnung zeigt einen Kiemenbogen. Wie heißen die Fortsätze bei 1?
    right: Kiemenreusendornen
    wrong:
      - Kiemenblättchen
      - Schlundzähne
    why: Die Reusendornen stehen an der Innenseite des Bogens und halten Nahrung im Maul zurück. Die roten Kiemenblättchen an der Außenseite dienen der Atmung.
