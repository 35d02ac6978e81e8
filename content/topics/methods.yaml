number: 16
name: Angelmethoden und Köder
questions:
  - id: 1
    text: Sie möchten nahe am Ufer kleine Friedfische wie Plötzen und Güstern fangen. Welche Methode liegt nahe?
    right: Stippen mit feiner Pose
    wrong:
      - Spinnfischen mit Blinker
      - Schleppen mit Wobbler
    why: Das Stippen ist die klassische Methode für kleine Friedfische. In nährstoffreichen Seen hilft es, Massenbestände von Güstern und Bleien auszudünnen.
  - id: 2
    text: Was erreichen Sie, wenn Sie die treibende Pose im Fluss kurz zurückhalten?
    right: Der Köder hebt sich vom Grund
    wrong:
      - Der Köder sinkt in den Schlamm
      - Der Köder treibt schneller ab
    why: Die Strömung drückt das Vorfach nach vorn und oben. Diese Bewegung reizt Weißfische oft zum Biss.
  - id: 3
    text: Ihre stehende Pose steigt plötzlich auf und legt sich flach. Was ist wohl geschehen?
    right: Ein Fisch hat Köder und Schrot angehoben
    wrong:
      - Der Köder ist vom Haken gefallen
      - Die Montage ist ins Tiefe getrieben
    why: Dieser Hebebiss ist typisch für Brassen und Schleien. Sie nehmen den Köder kopfunter auf und richten sich dann wieder auf.
  - id: 4
    text: Wo bieten Sie im Sommer einen Wurm für Schleien an?
    right: Im Flachen am Rand der Seerosen
    wrong:
      - Im Freiwasser über der tiefsten Stelle
      - In der Strömung unter einem Wehr
    why: Schleien suchen in der warmen, pflanzenreichen Uferzone nach Nahrung, oft in weniger als einem Meter Tiefe. Aufsteigende Bläschen verraten sie.
  - id: 5
    text: Was kennzeichnet das Grundangeln?
    right: Ein Gewicht hält den Köder am Boden
    wrong:
      - Der Köder wird ständig eingekurbelt
      - Der Köder treibt frei an der Oberfläche
    why: So erreicht man Fische, die am Boden fressen, etwa Aal, Karpfen, Barbe und Brassen. In Seen lohnt besonders die nahrungsreiche Uferzone vor dem Schilf.
  - id: 6
    text: Warum wirft man beim Feedern möglichst oft dieselbe Stelle an?
    right: Damit sich die Fische dort sammeln
    wrong:
      - Damit sich die Schnur gleichmäßig abnutzt
      - Damit der Grund dort krautfrei wird
    why: Der Futterkorb dient als Wurfgewicht und gibt seinen Inhalt dicht beim Hakenköder ab. So entsteht ein Futterplatz, der Brassen und andere Weißfische anzieht.
  - id: 7
    text: Das Blei hängt am Schnurende, darüber zweigen Seitenarme mit Haken ab. Wie heißt diese Montage?
    right: Paternoster
    wrong:
      - Haarmontage
      - Laufbleimontage
    why: Die Seitenarme halten die Köder über dem Grund. Wie viele Haken zulässig sind, hängt vom Land und vom Gewässer ab.
  - id: 8
    text: Die Haarmontage hakt Karpfen meist vorn im Maul. Wo sitzt dabei der Boilie?
    right: An einem kurzen Faden neben dem Haken
    wrong:
      - Fest über die Hakenspitze geknetet
      - In einem Körbchen oberhalb des Bleis
    why: Boilie oder Pellet werden mit einer Nadel auf das Haar gezogen. Der freie Haken greift beim Einsaugen fast immer vorn im Maul.
  - id: 9
    text: Wie wirkt eine Festbleimontage beim Karpfenangeln?
    right: Der Fisch hakt sich am Gewicht selbst
    wrong:
      - Der Fisch zieht ohne Widerstand ab
      - Der Köder steigt langsam zur Oberfläche
    why: Beim Wegschwimmen zieht das schwere Blei die Hakenspitze in die Lippe. Beaufsichtigen muss man die Rute trotzdem ständig.
  - id: 10
    text: Wozu dient die Unterwasserpose beim Welsangeln?
    right: Sie hebt den Köder vom Grund ab
    wrong:
      - Sie zeigt den Biss am Ufer an
      - Sie verankert die Montage im Fluss
    why: Der Auftriebskörper sitzt auf dem Vorfach, während ein Gewicht die Montage hält. Das Wurmbündel schwebt so dort, wo der Wels raubt.
  - id: 11
    text: Sie haben Grundrute und Tauwürmer für einen einzigen Ansitz auf Aal. Wann gehen Sie ans Wasser?
    right: In einer milden, dunklen Sommernacht
    wrong:
      - An einem sonnigen, windstillen Mittag
      - An einem klaren Morgen nach Herbstfrost
    why: Aale sind nachtaktiv und fressen vor allem im warmen Wasser. Üblich ist die Grundangel mit Tauwurm.
  - id: 12
    text: Sie legen nachts einen kleinen toten Köderfisch auf Grund. Mit welchem Fang rechnen Sie?
    right: Mit großen Aalen und Zandern
    wrong:
      - Mit großen Schleien und Güstern
      - Mit großen Äschen und Nasen
    why: Breitkopfaale leben räuberisch und finden ihre Beute mit der Nase. Auch Zander und Hecht nehmen tote Köderfische.
  - id: 13
    text: Was legen Sie in einer Winternacht für Quappen auf Grund?
    right: Tauwurm oder Fischfetzen
    wrong:
      - Brotteig oder Kartoffel
      - Mais oder Weizen
    why: Die Quappe ist ein Räuber und in der Kälte besonders aktiv. Pflanzliche Köder beachtet sie kaum.
  - id: 14
    text: Welcher Köder hat sich am Grund schnell fließender Flüsse für Barben bewährt?
    right: Ein Käsewürfel
    wrong:
      - Ein Popper
      - Eine Trockenfliege
    why: Barben suchen den Kies mit ihren Barteln nach Fressbarem ab. Neben würzigem Käse fangen auch Würmer und Maden.
  - id: 16
    text: Karpfen und Brassen (Brachsen) wühlen an Ihrem Platz, doch die Würmer sind alle. Was hilft aus?
    right: Mais, Teig oder gekochte Kartoffel
    wrong:
      - Spinner, Blinker oder kleiner Wobbler
      - Trockenfliege, Popper oder Streamer
    why: Pflanzliche Köder sprechen Karpfenfische an. Für große Karpfen ist auch die gekochte Kartoffel ein bewährter Köder.
  - id: 17
    text: Boilies sind Teigkugeln für Karpfen. Warum werden sie bei der Herstellung gekocht?
    right: Damit sie hart werden und Kleinfischen widerstehen
    wrong:
      - Damit sie sich zu einer Duftwolke auflösen
      - Damit sie ihren Geruch verlieren
    why: Das Ei im Teig gerinnt und macht die Kugeln fest. Karpfen zermahlen sie mühelos mit den Schlundzähnen.
  - id: 18
    text: Was sind die Maden, die es im Angelladen gibt?
    right: Larven von Fliegen
    wrong:
      - Junge Regenwürmer
      - Raupen von Nachtfaltern
    why: Maden sind ein vielseitiger Köder für Weißfische. Kühl gelagert verpuppen sie sich langsamer.
  - id: 19
    text: Wie bleiben Tauwürmer mehrere Tage frisch?
    right: Kühl in feuchtem Moos
    wrong:
      - In einem Glas voll Wasser
      - Warm in trockenem Sand
    why: Würmer atmen über die feuchte Haut und vertragen weder Hitze noch Trockenheit. Als Naturköder fangen sie Fried- wie Raubfische.
  - id: 20
    text: Köder teilt man in künstliche und natürliche ein. Welche Gruppe enthält ausnahmslos Naturköder für Fried- oder Raubfische?
    right: Made, Mais, Fischfetzen
    wrong:
      - Wurm, Twister, Brotflocke
      - Käse, Streamer, Teig
    why: Naturköder sind tierisch oder pflanzlich und fangen je nach Art Fried- wie Raubfische. Twister und Streamer sind dagegen Kunstköder.
  - id: 21
    text: Sie stecken einen Wurm und ein Maiskorn auf denselben Haken. Wie nennen Angler das?
    right: Ködercocktail
    wrong:
      - Paternoster
      - Ködersystem
    why: Beliebt sind Wurm mit Mais oder Made mit Mais. Die Kombination verbindet Bewegung, Farbe und Duft.
  - id: 23
    text: Was ist ein Fetzenköder?
    right: Ein Stück von einem toten Fisch
    wrong:
      - Ein ausgefranster Wollfaden
      - Eine abgerissene Brotflocke
    why: Der Streifen aus der Flanke gibt viel Duft ab. Er lockt Zander, Aal, Barsch und Quappe.
  - id: 24
    text: Wie soll Lockfutter für einen Fluss mit kräftiger Strömung beschaffen sein?
    right: Schwer und gut bindend
    wrong:
      - Leicht und wolkenbildend
      - Trocken und schwimmend
    why: Die Ballen müssen den Grund erreichen, bevor sie zerfallen. Lockeres Futter treibt ab und zieht die Fische vom Platz weg.
  - id: 25
    text: Bei welcher Methode wird der Köder ausgeworfen und mit Rute und Rolle ständig bewegt, damit er wie Beute wirkt?
    right: Beim Spinnfischen
    wrong:
      - Beim Feedern
      - Beim Stippangeln
    why: Erst die ständige Bewegung macht den Kunstköder lebendig. Typische Fänge sind Hecht, Barsch, Zander, Forelle und Wels.
  - id: 26
    text: Beim Spinnfischen entscheidet die Köderführung. Was versuchen Sie, wenn Barsche folgen, aber nicht zupacken?
    right: Tempo wechseln und Pausen einlegen
    wrong:
      - Gleichmäßig und stur weiterkurbeln
      - Den Köder am Grund ablegen
    why: Unregelmäßige Bewegungen ahmen ein geschwächtes Beutetier nach. Wie der Köder geführt wird, zählt mehr als seine Größe oder sein Preis.
  - id: 29
    text: Ein löffelförmiges Metallblech taumelt beim Einholen hin und her. Welchen Köder haben Sie angebunden?
    right: Einen Blinker
    wrong:
      - Einen Spinner
      - Einen Jig
    why: Der Blinker ist ein gewölbtes, löffelförmiges Blech ohne eigene Achse. Je nach Größe fängt er Forellen, Hechte oder Welse.
  - id: 30
    text: Zwischen Seerosen bleibt Ihr Köder ständig hängen. Warum hilft der Wechsel auf einen Krautblinker?
    right: Ein Drahtbügel schirmt den Haken ab
    wrong:
      - Sein Gewicht drückt die Blätter beiseite
      - Seine Kante zerschneidet die Halme
    why: Der federnde Bügel lässt Pflanzen abgleiten und gibt beim Biss nach. So bleibt der Köder seltener hängen.
  - id: 32
    text: Woran erkennen Sie einen Wobbler, der besonders tief läuft?
    right: An einer langen, fast waagerechten Tauchschaufel
    wrong:
      - An einer kurzen, steil gestellten Tauchschaufel
      - An einem mehrteiligen, gelenkig verbundenen Körper
    why: Eine große, nach vorn zeigende Schaufel bringt den Köder rasch auf Tiefe. In flachem, hindernisreichem Wasser hängt er damit ständig fest.
  - id: 33
    text: Was macht ein schwimmender Wobbler, wenn Sie aufhören zu kurbeln?
    right: Er steigt auf
    wrong:
      - Er sinkt zum Grund
      - Er taucht tiefer
    why: Ohne Zug wirkt allein sein Auftrieb, sodass man ihn über Hindernisse lupfen kann. Ein Suspender bleibt dagegen in der Schwebe.
  - id: 34
    text: Woran erkennen Sie unter den Kunstködern für Raubfische den Twister?
    right: Am weichen Körper mit Sichelschwanz
    wrong:
      - Am Metallkörper mit Propeller
      - Am Federkranz hinter dem Öhr
    why: Der Schwanz aus Weichplastik flattert schon bei langsamem Zug. Am Jighaken fängt der Twister Barsch, Zander und andere Raubfische.
  - id: 35
    text: Wie führt man einen Gummifisch klassisch auf Zander?
    right: In Sprüngen über den Grund
    wrong:
      - Schnell durch die Oberfläche
      - Reglos unter einer Pose
    why: Beim Jiggen wird der Köder angehoben und sinkt an straffer Schnur wieder ab. Zander, die trübe Seen und Flüsse lieben, beißen meist in dieser Absinkphase.
  - id: 36
    text: Warum greifen Hechtangler im Herbst zu Gummifischen von 15 bis 20 cm?
    right: Die Hechte fressen sich jetzt Reserven an
    wrong:
      - Die Hechte verteidigen jetzt ihre Laichplätze
      - Die Hechte sehen in kaltem Wasser schlechter
    why: Im Herbst fressen sich Hechte Reserven an und bevorzugen große Beute. Üblich sind dann Köder von 15 bis 20 cm.
  - id: 37
    text: Popper, Jerkbait, Stickbait und Twitchbait sind Kunstköder für Raubfische. Welcher läuft spritzend und gluckernd an der Oberfläche?
    right: Der Popper
    wrong:
      - Der Jerkbait
      - Der Twitchbait
    why: Die ausgehöhlte Stirn des Poppers schiebt bei jedem Ruck Wasser vor sich her. Jerkbait und Twitchbait brechen dagegen unter Wasser seitlich aus.
  - id: 38
    text: Wie bringt man einen Jerkbait zum Laufen?
    right: Mit kurzen Schlägen der Rute
    wrong:
      - Durch Ablegen auf dem Grund
      - Durch freies Treiben in der Strömung
    why: Dem Jerkbait fehlt meist die Tauchschaufel. Erst die Rucke lassen ihn seitlich ausbrechen, was vor allem Hechte reizt.
  - id: 39
    text: Wie wird ein Pilker, der schwere Metallköder der Meeresangler, angeboten?
    right: Durch Heben und Absinkenlassen
    wrong:
      - Durch langsames Treiben an der Oberfläche
      - Ruhig liegend neben einem Futterkorb
    why: Der massive, schwere Metallköder erreicht schnell große Tiefen und taumelt wie ein verletzter Fisch. Er wird vor allem im Meer vom Boot aus verwendet.
  - id: 40
    text: Was ist das Besondere an der Drop-Shot-Montage?
    right: Das Gewicht hängt unterhalb des Hakens
    wrong:
      - Eine Pose trägt den Gummiköder
      - Das Gewicht steckt im Gummiköder
    why: Das Blei bleibt am Grund, während der Köder darüber auf der Stelle spielt. Das verführt träge Barsche und Zander.
  - id: 41
    text: Was tut ein Angler beim Vertikalangeln?
    right: Er führt den Köder direkt unter dem Boot
    wrong:
      - Er zieht den Köder weit hinter dem Boot her
      - Er lässt den Köder unter einer Pose treiben
    why: Das Boot treibt langsam, und der Gummiköder wird knapp über Grund gehalten. Zielfisch ist meist der Zander.
  - id: 42
    text: Der Huchenzopf ist ein Kunstköder aus Leder- oder Gummistreifen. Was ahmt er nach?
    right: Neunaugen
    wrong:
      - Eintagsfliegen
      - Wasserschnecken
    why: Er heißt deshalb auch Neunaugenzopf. Man führt ihn an schwerem Spinngerät durch die tiefen Gumpen der Huchenflüsse.
  - id: 43
    text: Eine Kunstfliege wiegt fast nichts. Wie kommt sie trotzdem 15 m weit hinaus?
    right: Durch das Gewicht der Schnur
    wrong:
      - Durch ein Blei auf dem Vorfach
      - Durch den Schwung der Rollenspule
    why: Die dicke, schwere Flugschnur lädt die Rute auf und trägt die Fliege mit. Bei den anderen Methoden zieht umgekehrt Köder oder Blei die Schnur hinaus.
  - id: 44
    text: Was bezweckt ein Fliegenfischer mit Leerwürfen, bei denen die Schnur mehrmals in der Luft vor- und zurückschwingt?
    right: Er verlängert die Schnur und trocknet die Fliege
    wrong:
      - Er lockt mit dem Schnurschatten Fische an
      - Er dreht den Drall aus dem Vorfach
    why: Bei diesen Leerwürfen berührt die Schnur das Wasser nicht. Abgelegt wird erst, wenn Weite und Richtung stimmen.
  - id: 45
    text: Direkt hinter Ihnen stehen Büsche. Welcher Wurf bringt die Fliege trotzdem hinaus?
    right: Der Rollwurf
    wrong:
      - Der Überkopfwurf
      - Der Doppelzug mit langem Rückschwung
    why: Beim Rollwurf bleibt die Schnur vor dem Werfer auf dem Wasser und rollt nach vorn ab. Er braucht kaum Rückraum.
  - id: 46
    text: Wann ist am Äschenfluss der Moment für die Trockenfliege gekommen?
    right: Wenn Fische Insekten von der Oberfläche holen
    wrong:
      - Wenn Fische am Grund nach Larven stöbern
      - Wenn Hochwasser den Fluss braun gefärbt hat
    why: Die Trockenfliege schwimmt und ahmt für steigende Äschen und Forellen ein Insekt auf dem Wasser nach. Für Äschen sind selbst winzige Muster der Größen 18 bis 20 üblich.
  - id: 47
    text: Wozu hat eine Trockenfliege einen Hechelkranz aus steifen Federfibern?
    right: Er trägt sie auf dem Wasser
    wrong:
      - Er saugt sich voll und beschwert sie
      - Er schützt das Vorfach vor Zähnen
    why: Diese Hechel verteilt das Gewicht auf der Oberflächenhaut des Wassers. Nassfliegen haben weiche, anliegende Hecheln und sinken ein.
  - id: 48
    text: Was stellt eine künstliche Nymphe dar?
    right: Eine Insektenlarve unter Wasser
    wrong:
      - Ein Insekt bei der Eiablage im Flug
      - Einen flüchtenden Jungfisch
    why: Künstliche Nymphen ahmen die Larven von Eintags-, Stein- und Köcherfliegen nach. Von den vier Hauptgruppen der Kunstfliegen schwimmt die Trockenfliege, während man Nymphe, Nassfliege und Streamer beim Nassfischen unter der Oberfläche führt.
  - id: 49
    text: Mit welcher Kunstfliege ahmen Sie einen kleinen Beutefisch nach?
    right: Mit dem Streamer
    wrong:
      - Mit der Maifliege
      - Mit dem Aufsteiger
    why: Streamer sind große, lang gebundene Fliegen, die man ruckweise einholt. Sie fangen starke Forellen, Barsche und Hechte.
  - id: 50
    text: Ein Fliegenfischer möchte mit Strecker und Springer fischen. Was muss er vorher in der Gewässerordnung nachlesen?
    right: Ob mehr als ein Haken erlaubt ist
    wrong:
      - Ob eine zweite Rute erlaubt ist
      - Ob Naturköder erlaubt sind
    why: Der Springer ist eine zusätzliche Fliege an einem Seitenarm des Vorfachs, oberhalb der Endfliege, die Strecker heißt. Mehr als ein Haken ist nicht an jedem Gewässer erlaubt.
  - id: 51
    text: Für welche Fische wurde die Hegene mit ihren kleinen Nymphen entwickelt?
    right: Für Renken und Seesaiblinge
    wrong:
      - Für Aale und Quappen
      - Für Karpfen und Schleien
    why: Die Nymphen ahmen aufsteigende Zuckmückenpuppen nach und werden vom Boot sacht gehoben und gesenkt. Ob und mit wie vielen Haken sie erlaubt ist, ist örtlich verschieden.
  - id: 52
    text: Große Seeforellen fängt man meist beim Schleppangeln. Was kennzeichnet diese Methode?
    right: Ein fahrendes Boot zieht den Köder
    wrong:
      - Die Strömung rollt das Blei über den Grund
      - Der Angler trägt die Rute am Ufer entlang
    why: So sucht man große Seen nach Seeforellen und Hechten ab. Die Methode ist nicht überall zugelassen.
  - id: 53
    text: Ihr beschwerter Schleppblinker läuft zu flach. Wie bringen Sie ihn tiefer?
    right: Langsamer fahren und mehr Schnur geben
    wrong:
      - Schneller fahren und Schnur einholen
      - Eine dickere Schnur verwenden
    why: Die Lauftiefe hängt von Schnurlänge, Beschwerung und Bootstempo ab. Hohes Tempo und dicke Schnur drücken den Köder nach oben.
  - id: 54
    text: Wozu dient ein Downrigger?
    right: Er hält den Schleppköder auf Tiefe
    wrong:
      - Er führt den Köder seitlich vom Boot weg
      - Er bremst das treibende Boot
    why: Ein schweres Gewicht am Seil nimmt die Schnur in einem Clip mit hinab. Beim Biss löst sie sich, und man drillt ohne Ballast.
  - id: 55
    text: Was tun Sie unmittelbar vor jedem Überkopfwurf?
    right: Nach hinten schauen
    wrong:
      - Die Bremse ganz öffnen
      - Die Rücklaufsperre lösen
    why: Beim Ausholen schwingen Haken und Blei mehrere Meter hinter den Werfer. Dort dürfen weder Menschen noch Tiere oder Äste sein.
  - id: 56
    text: Welcher Wurf setzt einen leichten Köder leise und genau auf kurze Distanz ab?
    right: Der Pendelwurf
    wrong:
      - Der Überkopfwurf
      - Der Brandungswurf
    why: Der Köder schwingt unter der Rutenspitze und fliegt flach hinaus. So erreicht man auch Stellen unter überhängenden Zweigen.
  - id: 57
    text: Die Pose taucht ab, doch die Schnur liegt in einem weiten Bogen. Was tun Sie?
    right: Erst Fühlung aufnehmen, dann anschlagen
    wrong:
      - Sofort mit aller Kraft anschlagen
      - Den Bügel öffnen und lange warten
    why: Der Anhieb soll den Haken ins Maul setzen. Das gelingt nur bei gestreckter Schnur, sonst verpufft er im Bogen.
  - id: 58
    text: Ein Forellenangler hakt seine Fische fast immer vorn im Maul und verpasst kaum einen Biss. Was macht er richtig?
    right: Er schlägt sofort an
    wrong:
      - Er zählt vor dem Anhieb bis zehn
      - Er wartet die erste Flucht ab
    why: Einen Kunstköder spuckt die Forelle schnell wieder aus. Auch bei Naturködern ist ein früher Anhieb richtig, damit der Haken nicht geschluckt wird.
  - id: 60
    text: Wie „pumpt“ man einen schweren Fisch heran?
    right: Rute anheben, beim Senken kurbeln
    wrong:
      - Rute senken, beim Anheben kurbeln
      - Gegen die laufende Bremse kurbeln
    why: Die Rute zieht den Fisch, die Rolle nimmt nur die gewonnene Schnur auf. Kurbeln gegen die rutschende Bremse erzeugt dagegen Drall.
  - id: 61
    text: Ihr Blinker hängt am Grund fest. Was versuchen Sie zuerst?
    right: Aus einer anderen Richtung zupfen
    wrong:
      - Mit der Rute kräftig zum Körper reißen
      - Die Schnur an der Rolle abschneiden
    why: Oft löst sich der Haken, wenn der Zugwinkel wechselt. Wer reißt, riskiert die Rute und einen zurückschnellenden Köder.
  - id: 62
    text: Mit welchem quadratischen Hebenetz fängt man im Uferbereich Köderfische wie Plötzen?
    right: Senke
    wrong:
      - Reuse
      - Zugnetz
    why: Die Senke wird waagerecht abgelassen und rasch gehoben, wenn Kleinfische darüberstehen. Ob und in welcher Größe Angler sie nutzen dürfen, regeln Land und Gewässerordnung.
  - id: 63
    text: Wie fängt eine Reuse?
    right: Fische finden durch Trichter hinein, aber kaum hinaus
    wrong:
      - Fische bleiben mit den Kiemen in Maschen hängen
      - Fische werden von einem Netz eingekreist
    why: Die trichterförmigen Kehlen führen in eine Fangkammer, in der etwa Aale am Leben bleiben. Reusen sind Geräte der Berufsfischerei.
  - id: 64
    text: Wie fängt ein Berufsfischer mit dem Stellnetz?
    right: Die Fische bleiben in den Maschen hängen
    wrong:
      - Die Fische sammeln sich in einem Sack am Netzende
      - Die Fische werden damit ans Ufer gezogen
    why: Stell- oder Kiemennetze sind wie Reusen passive Fanggeräte; die Maschenweite bestimmt die Fischgröße. Zug- und Schleppnetze werden dagegen aktiv bewegt.
  - id: 65
    text: Was ist eine Aalschnur?
    right: Eine ausgelegte Leine mit vielen Haken
    wrong:
      - Ein besonders abriebfestes Vorfach
      - Eine Wurmkette ohne Haken zum Pöddern
    why: Solche Legeangeln fischen ohne Rute und ohne Aufsicht. Sie gehören zur Berufsfischerei, nicht zur Ausrüstung eines Anglers.
  - id: 67
    text: Beim Angeln hören Sie Donner näher kommen. Was ist richtig?
    right: Rute ablegen und Schutz im Auto suchen
    wrong:
      - Unter einem einzelnen Baum weiterangeln
      - Ins Wasser waten und die Rute tief halten
    why: Lange Ruten, besonders solche aus Kohlefaser, leiten den Blitz. Wasser, Ufer und einzeln stehende Bäume sind bei Gewitter lebensgefährlich.
  - id: 68
    text: Über dem Ufer verläuft eine Hochspannungsleitung. Wie verhalten Sie sich?
    right: Einen Platz weit davon entfernt wählen
    wrong:
      - Mit Gummistiefeln darunter angeln
      - Darunter angeln, ohne die Leitung zu berühren
    why: Strom kann schon bei Annäherung auf eine Kohlefaserrute oder nasse Schnur überspringen. Auch beim Tragen hält man die Rute von Leitungen fern.
  - id: 69
    text: Was erhöht die Sicherheit beim Waten in der Strömung?
    right: Watstock und eng anliegender Gürtel
    wrong:
      - Große, schnelle Schritte flussabwärts
      - Ein schwerer Rucksack als Ballast
    why: Der Stock ertastet Löcher und gibt Halt. Der Gürtel bremst bei einem Sturz das Volllaufen der Wathose.
  - id: 70
    text: Welche Weste hält auch einen bewusstlosen Bootsangler mit dem Gesicht über Wasser?
    right: Eine Rettungsweste mit Kragen
    wrong:
      - Eine Schwimmhilfe für Paddler
      - Eine gefütterte Watweste aus Neopren
    why: Ohnmachtssichere Westen drehen den Körper auf den Rücken. In kaltem Wasser versagen auch guten Schwimmern rasch die Kräfte.
  - id: 71
    text: Wo ist die Eisdecke eines Sees besonders tückisch?
    right: An Zuflüssen und am Schilf
    wrong:
      - Über ruhigem, gleichmäßig tiefem Wasser
      - Dort, wo sie dick und glasklar ist
    why: Strömung und Pflanzen halten das Eis dünn. Man geht nicht allein hinaus und kennzeichnet Angellöcher deutlich.
  - id: 72
    text: Warum ist das Wasser direkt unter einem Wehr so gefährlich?
    right: Eine Walze zieht Menschen zum Wehr zurück
    wrong:
      - Es ist dort viel kälter als im übrigen Fluss
      - Der Grund besteht dort aus tiefem Schlamm
    why: Aus der Rückströmung kommt man kaum frei, und das schäumende Wasser trägt schlecht. Dort wird weder gewatet noch mit dem Boot gefahren.
  - id: 73
    text: Ein Haken steckt samt Widerhaken tief in Ihrer Hand. Was tun Sie?
    right: Schnur kappen und zum Arzt gehen
    wrong:
      - Ihn mit einem Ruck an der Rute herausziehen
      - Ihn stecken lassen, bis er herauswächst
    why: Herausreißen kann Sehnen und Nerven verletzen. Der Arzt entfernt den Haken und prüft auch den Tetanusschutz.
  - id: 74
    text: Worum geht es beim Castingsport?
    right: Um Ziel- und Weitwürfe an Land
    wrong:
      - Um das höchste Fanggewicht
      - Um das Binden möglichst echter Fliegen
    why: Geworfen wird mit hakenlosen Gewichten oder Fliegen, etwa auf die Arenberg-Scheibe. Weil dabei nicht gefischt wird, kann jeder ohne Fischereischein mitmachen.
  - id: 75
    text: Weshalb nähern Sie sich einem klaren Forellenbach am besten von flussab?
    right: Die Fische stehen mit dem Kopf zur Strömung
    wrong:
      - Die Fische sehen gegen das Licht schlechter
      - Die Schnur sinkt dann schneller ab
    why: Von hinten bleibt man länger unbemerkt, und aufgewirbelter Schlamm treibt vom Fisch weg. Harte Tritte und Schatten verscheuchen ihn trotzdem.
  - id: 76
    text: Welche Rute eignet sich zum Brandungsangeln an der Ostsee?
    right: Rund 4,20 m lang, 100 bis 200 g Wurfgewicht
    wrong:
      - Rund 2,10 m lang, 100 bis 200 g Wurfgewicht
      - Rund 4,20 m lang, 5 bis 20 g Wurfgewicht
    why: Die lange, kräftige Rute wirft schwere Bleie weit hinaus. Steil im Dreibein abgestellt hält sie die Schnur über den Wellen.
    states: [MV]
  - id: 77
    text: Wozu knotet der Brandungsangler eine Schlagschnur vor die Hauptschnur?
    right: Sie fängt die Wucht des Wurfs auf
    wrong:
      - Sie hält den Köder über den Krabben
      - Sie macht den Biss besser sichtbar
    why: Dünne Hauptschnur fliegt weit, würde beim Beschleunigen des Bleis aber reißen. Ein abgerissenes Blei ist für andere Strandbesucher lebensgefährlich.
    states: [MV]
  - id: 78
    text: Die Strömung rollt Ihre Brandungsmontage am Strand entlang. Was hilft?
    right: Ein Krallenblei
    wrong:
      - Ein Kugelblei
      - Eine dickere Hauptschnur
    why: Die Drahtkrallen verankern sich im Sand und klappen beim Einholen um. Dicke Schnur böte der Strömung noch mehr Angriffsfläche.
    states: [MV]
  - id: 79
    text: Welcher Köder ist an der Ostsee die erste Wahl für Flunder und Scholle?
    right: Wattwurm
    wrong:
      - Dosenmais
      - Brotflocke
    why: Plattfische fressen am Grund Würmer, Muscheln und Krebstiere. Watt- und Seeringelwürmer zieht man mit einer Ködernadel auf langschenklige Haken.
    states: [MV]
  - id: 80
    text: Wo und wann stehen die Chancen beim Brandungsangeln am besten?
    right: Abends in den Rinnen zwischen den Sandbänken
    wrong:
      - Mittags oben auf der flachsten Sandbank
      - Bei Windstille im knöcheltiefen Spülsaum
    why: In der Dämmerung ziehen die Fische zum Fressen unter Land. Auflandiger Wind spült in den Rinnen zusätzlich Nahrung frei.
    states: [MV]
  - id: 81
    text: Womit angelt man im Frühjahr am Strelasund auf Hering?
    right: Mit einem Paternoster mit Fischhauthaken
    wrong:
      - Mit einem großen Wobbler am Stahlvorfach
      - Mit einem Boilie an der Haarmontage
    why: Die glitzernden kleinen Haken ahmen Planktonkrebse nach und brauchen keinen Naturköder. Das Endblei lässt man ruckweise durch den Schwarm sinken.
    states: [MV]
  - id: 82
    text: Zur Rapsblüte kommen Hornhechte an die Küste. Wie bieten Sie einen Heringsfetzen an?
    right: Dicht unter der Oberfläche
    wrong:
      - Fest am Grund einer tiefen Rinne
      - Eingegraben im Spülsaum
    why: Hornhechte jagen im Mai in den oberen Wasserschichten und nehmen auch schlanke Blinker. In ihrem harten Schnabel fassen kleine, scharfe Haken am besten.
    states: [MV]
  - id: 83
    text: Welchen Küstengrund suchen Watangler für Meerforellen auf?
    right: Einen Wechsel aus Sand, Steinen und Tang
    wrong:
      - Eine weite, völlig kahle Sandfläche
      - Den weichen Schlick in einem Hafenbecken
    why: Auf diesem „Leopardengrund“ jagen Meerforellen und Dorsche nach Flohkrebsen, Garnelen, Seeringelwürmern und Sandaalen, die Forellen bis ins knietiefe Wasser. Man fischt ihn mit schlanken Küstenblinkern oder Fliegen ab.
    states: [MV]
  - id: 84
    text: Wie werfen Sie an der Küste eine Garnelenfliege mit der Spinnrute weit hinaus?
    right: Mit einem Sbirolino
    wrong:
      - Mit einem Knicklicht
      - Mit einer Schwingspitze
    why: Der Sbirolino ist ein Wurfkörper, der schwimmt oder langsam sinkt. Die Fliege folgt ihm an einem langen Vorfach.
    states: [MV]
  - id: 85
    text: Wozu bringt ein Bootsangler auf dem Bodden einen Driftsack aus?
    right: Um langsamer abzutreiben
    wrong:
      - Um den Fang frisch zu halten
      - Um eine Duftspur zu legen
    why: Der Sack wirkt im Wasser wie ein Bremsschirm. So bleibt der Köder auch bei Wind lange genug in der richtigen Tiefe.
    states: [MV]
  - id: 86
    text: Warum ist ablandiger Wind für Angler im Bellyboot oder Kajak tückisch?
    right: Er treibt sie unbemerkt auf die offene See
    wrong:
      - Er türmt am Strand hohe Wellen auf
      - Er drückt sie gegen die Buhnen
    why: Unter Land wirkt das Wasser ruhig, doch weiter draußen nehmen Wind und Wellen zu. Vor jeder Ausfahrt gehört der Seewetterbericht geprüft.
    states: [MV]
  - id: 87
    text: Vor der Küste stehen Bojen mit Fähnchen an Stangen. Womit müssen Sie dort rechnen?
    right: Mit Netzen der Berufsfischer
    wrong:
      - Mit einem freigegebenen Ankerplatz
      - Mit einer markierten Angelstelle
    why: Die Flaggenbojen kennzeichnen die Enden von Stellnetzen oder Langleinen. Man hält Abstand, damit sich weder Köder noch Schraube verfangen.
    states: [MV]
  - id: 88
    text: Was ist beim Pilken ein Beifänger?
    right: Ein leichter Zusatzköder am Seitenarm
    wrong:
      - Ein zweiter Drilling am Kopf des Pilkers
      - Ein Helfer, der den Kescher führt
    why: Oberhalb des Pilkers sitzt ein Twister oder eine Fliege, die Garnelen und Kleinfische nachahmen. Die zulässige Zahl der Anbissstellen ist dabei zu beachten.
    states: [MV]
  - id: 89
    text: Wozu zieht man vom treibenden Boot einen Buttlöffel über den Sand?
    right: Seine Sandwolken locken Plattfische zum Wurm
    wrong:
      - Er gräbt Wattwürmer als Köder aus dem Boden frei
      - Er bremst das Boot über der Fangstelle ab
    why: Das hakenlose, schwere Blech blinkt und wirbelt den Grund auf. Neugierige Flundern und Schollen finden dahinter den Naturköder am kurzen Vorfach.
    states: [MV]
  - id: 90
    text: Der Seewetterbericht meldet 6 Beaufort. Was heißt das für ein kleines offenes Angelboot?
    right: Starker Wind, es bleibt im Hafen
    wrong:
      - Leichte Brise, ideal zum Driften
      - Dichter Nebel, es braucht Lichter
    why: Die Beaufortskala gibt die Windstärke von 0 bis 12 an. Schon ab Stärke 4 bis 5 bauen sich auf Bodden und Ostsee kurze, steile Wellen auf, die kleinen Booten gefährlich werden.
    states: [MV]
  - id: 91
    text: Zwischen einer Reihe roter und einer Reihe grüner Tonnen zeigt das Echolot viel Fisch. Warum ankern Sie dort nicht?
    right: Dort verläuft das Fahrwasser
    wrong:
      - Dort liegt ein Badegebiet
      - Dort stehen Reusen der Berufsfischer
    why: Rote und grüne Tonnen begrenzen die Rinne für die Schifffahrt. Große Schiffe können darin weder ausweichen noch rasch stoppen.
    states: [MV]
  - id: 92
    text: Welche Gefahr droht beim Angeln unter einer Steilküste besonders nach Frost und Dauerregen?
    right: Abbrüche und Rutschungen
    wrong:
      - Plötzlich auflaufende Gezeiten
      - Treibsand im Spülsaum
    why: Durchnässter Mergel und Kreide können ohne Vorwarnung auf den Strand stürzen. Man hält Abstand zum Kliff und beachtet Sperrungen.
    states: [MV]
  - id: 93
    text: Warum watet man im warmen Sommerwasser der Ostsee nicht mit einer offenen Wunde?
    right: Vibrionen können sie schwer infizieren
    wrong:
      - Fischegel werden vom Blut angelockt
      - Das Salz lässt die Wunde nicht mehr heilen
    why: Diese Bakterien vermehren sich in Brackwasser ab etwa 20 °C stark. Gefährdet sind vor allem ältere und abwehrgeschwächte Menschen.
    states: [MV]
  - id: 94
    text: Ein Frachter nähert sich, und das Wasser weicht von Ihrer Buhne zurück. Was tun Sie?
    right: Mit dem Gerät höher hinaufgehen
    wrong:
      - Dem Wasser nachgehen und weit werfen
      - Am Buhnenkopf ruhig sitzen bleiben
    why: Auf den Sog großer Schiffe folgt ein kräftiger Schwall, der Menschen von den Steinen reißen kann. Sog und Wellenschlag lassen auch Fischbrut stranden.
  - id: 95
    text: Was zeigt ein Echolot dem Bootsangler an?
    right: Tiefe, Bodenform und Fischechos
    wrong:
      - Sauerstoffgehalt und Trübung
      - Art und Gewicht jedes Fisches
    why: Das Gerät misst die Laufzeit von Schallimpulsen und macht so Kanten und Barschberge sichtbar. Ob es beim Angeln benutzt werden darf, ist örtlich verschieden.
  - id: 96
    text: Ein nährstoffreicher See ist voller kleiner Bleie und Güstern. Wie helfen Angler dem Fischbestand?
    right: Sie stippen und entnehmen viele davon
    wrong:
      - Sie füttern das ganze Jahr kräftig zu
      - Sie fangen gezielt die Hechte heraus
    why: Massenbestände von Weißfischen wachsen schlecht und verdrängen andere Arten. Die Entnahme mit der Stipprute ist dort Hege.
  - id: 97
    text: Sie finden am Ufer ein fremdes Schnurknäuel und stecken es zum Abfall in Ihren Müllbeutel. Was verhindern Sie damit?
    right: Dass Tiere sich noch nach Jahren darin verfangen
    wrong:
      - Dass es beim Verrotten dem Wasser Sauerstoff entzieht
      - Dass sein Geruch die Fische vom Platz vertreibt
    why: In liegen gelassener Schnur verfangen sich Vögel und andere Tiere noch nach Jahren. Fremden Müll nimmt man gleich mit.
  - id: 98
    text: Hecht, Barsch, Forelle und Rapfen (Schied) jagen flüchtende Beute. Welche Köder nutzen das aus?
    right: Spinner und Blinker
    wrong:
      - Boilies und Pellets
      - Teig und Brotflocke
    why: Spinnköder ahmen flüchtende Beutefische nach. Sie reizen alle Räuber, die auf Bewegung jagen, auch Zander und Wels; der Rapfen heißt in Bayern Schied.
  - id: 99
    text: Welcher Kunstköder hat, anders als der Blinker, ein Metallblatt, das um eine Drahtachse kreist?
    right: Der Spinner
    wrong:
      - Der Pilker
      - Der Jig
    why: Das rotierende Blatt blitzt und sendet Druckwellen aus. Ein Blinker hat keine Achse und taumelt als Ganzes.
  - id: 100
    text: Wie heißt das taumelnde Kunstfischchen aus Holz oder Kunststoff, das beim Spinnfischen Raubfische reizt?
    right: Wobbler
    wrong:
      - Streamer
      - Waggler
    why: Wobbler sind ein- oder mehrteilig und tragen meist eine Tauchschaufel. Kleine Modelle wirft man mit leichtem Spinngerät.
  - id: 101
    text: Äschen, Bachforellen und Döbel (Aitel) holen winzige Insekten von der Oberfläche. Was bieten Sie ihnen an?
    right: Eine Trockenfliege, bis hinab zu Größe 20
    wrong:
      - Einen Tauwurm am Grundblei, Hakengröße 4
      - Einen tief laufenden Wobbler mit Drillingen
    why: Diese Arten holen Insekten von der Oberfläche. Weil die Fliege vorn im Maul greift, sind hier auch kleinste Haken waidgerecht.
  - id: 102
    text: Von den vier Hauptgruppen der Kunstfliegen schwimmt nur die Trockenfliege. Welche führt man beim Nassfischen unter Wasser?
    right: Nassfliege, Nymphe und Streamer
    wrong:
      - Nassfliege, Twister und Wobbler
      - Nassfliege, Popper und Sbirolino
    why: Sie ahmen ertrunkene Insekten, Larven und kleine Fische nach. Der Streamer ist die größte dieser Kunstfliegen.
  - id: 103
    text: Wie heißt die Zusatzfliege an einem Seitenarm des Vorfachs, oberhalb der Endfliege?
    right: Springer
    wrong:
      - Strecker
      - Aufsteiger
    why: Mit dem Springer bietet man zwei Muster in verschiedener Tiefe an. Die Fliege am Ende des Vorfachs heißt Strecker.
  - id: 104
    text: Warum legen Grundangler ihren Köder gern ans Gelege, den Pflanzengürtel des Ufers?
    right: Dort suchen viele Fische Nahrung
    wrong:
      - Dort gibt es die wenigsten Hänger
      - Dort ist das Wasser am kältesten
    why: In der Gelegezone finden Karpfen, Schleie und Aal die meiste Nahrung. Man wirft sie an, ohne den Bewuchs zu betreten.
  - id: 105
    text: Womit lässt sich der Köderfisch beim Raubfischangeln vollwertig ersetzen?
    right: Mit Kunstködern wie Blinker oder Gummifisch
    wrong:
      - Mit Teigködern wie Boilie oder Brotflocke
      - Mit Körnerködern wie Hartmais oder Weizen
    why: Gut geführte Kunstköder fangen Raubfische so zuverlässig wie Naturköder. Sie sind haltbar und kosten keinen Köderfisch das Leben.
  - id: 106
    text: Sie möchten Maden oder Teig einfärben. Was nehmen Sie dafür?
    right: Zugelassene Lebensmittelfarbe
    wrong:
      - Wasserfeste Farbe für Textilien
      - Tinte aus einem Filzstift
    why: Der Farbstoff gelangt ins Wasser und in Fische, die gegessen werden. Er muss deshalb für Lebensmittel erlaubt sein.
  - id: 107
    text: Eine Handangel besteht in Brandenburg stets aus Rute, Schnur und Haken. Wie viele Spitzen darf ein Haken höchstens haben?
    right: Drei
    wrong:
      - Zwei
      - Vier
    why: An der Raubfischangel ist der Drilling der größte zulässige Mehrfachhaken. Die Friedfischangel trägt einen Einzelhaken.
    source: § 7 Abs. 1 und 2 BbgFischO, Stand 24.08.2026
    states: [BB]
  - id: 108
    text: Was haben das Hechtdröhnen auf dem Eis und ein Betäubungsmittel im Wasser in Brandenburg gemeinsam?
    right: Beides ist zum Fischfang verboten
    wrong:
      - Beides ist der Berufsfischerei vorbehalten
      - Beides ist vorher anzuzeigen
    why: Beim Dröhnen betäuben Schläge aufs Eis den Fisch darunter. Die Fischereiordnung untersagt mechanische Betäubung ebenso wie chemische.
    source: § 4 BbgFischO, Stand 24.08.2026
    states: [BB]
  - id: 109
    text: Gift und Sprengstoff sind in Brandenburg als Fangmittel verboten. Was ist Anglern dort ebenfalls untersagt?
    right: Fische mit Licht anzulocken
    wrong:
      - Mit einer Stirnlampe anzuködern
      - Ein Knicklicht auf die Pose zu stecken
    why: Verboten ist Licht als Fangmittel. Eine Lampe zum Hantieren und ein leuchtender Bissanzeiger dienen nicht dem Anlocken.
    source: Amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
    states: [BB]
  - id: 110
    text: Welchen dieser Köder dürfen Sie in Brandenburg an den Haken stecken?
    right: Fleisch einer Wollhandkrabbe
    wrong:
      - Den Schwanz eines Edelkrebses
      - Fleisch einer Malermuschel
    why: Die eingeschleppte Wollhandkrabbe hat weder Schonzeit noch Mindestmaß. Edelkrebs und Malermuschel sind ganzjährig geschont und scheiden als Köder aus.
    source: § 6 Abs. 1 und Anlage BbgFischO, Stand 24.08.2026
    states: [BB]
  - id: 111
    text: Welche Köder müssen in Brandenburg nach Tierschutz- und Fischereirecht tot sein, bevor sie an den Haken kommen?
    right: Fische und andere Wirbeltiere
    wrong:
      - Insektenlarven wie Made und Mehlwurm
      - Schnecken und andere Weichtiere
    why: Ein Köderfisch wird vor dem Anködern betäubt und getötet. Wirbellose wie Wurm und Made dürfen lebend angeboten werden.
    source: § 6 Abs. 1 BbgFischO, Stand 24.08.2026
    states: [BB]
