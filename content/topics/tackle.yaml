number: 15
name: Angelgerät
questions:
  - id: 1
    text: Eine Rute wiegt auffallend wenig, ist straff und steht nach dem Wurf sofort still. Auf welchen Werkstoff deutet das?
    right: Auf Kohlefaser
    wrong:
      - Auf Glasfaser
      - Auf Bambus
    why: Kohlefaser ist bei geringem Gewicht sehr steif und schnellt rasch zurück. Dafür ist sie teurer und stoßempfindlicher als Glasfaser und leitet Strom, was bei Gewitter und an Freileitungen lebensgefährlich ist.
  - id: 2
    text: Wie die meisten heutigen Ruten besteht auch Ihre aus Kunstharz mit einer Verstärkung. Was steckt im Harz?
    right: Kohle- oder Glasfasern
    wrong:
      - Feine Stahldrähte
      - Hanf- oder Baumwollfäden
    why: Künstliche Faserwerkstoffe sind leicht, elastisch und belastbar. Genau das braucht eine Rute, um gut zu werfen und einen Fisch sicher zu führen.
  - id: 3
    text: Warum ist eine gespließte Rute, auch Tonkinrute genannt, kantig statt rund?
    right: Sie ist aus Bambusleisten verleimt
    wrong:
      - Sie ist aus Aluminiumprofil gezogen
      - Sie ist aus einem Eschenstab gehobelt
    why: Meist sechs Leisten aus Tonkinrohr, einer Bambusart, werden zu einem kantigen Stab verleimt. Solche Ruten sind heute Liebhaberstücke.
  - id: 4
    text: Zwei gleich starke Ruten biegen sich unter derselben Last ganz verschieden und verteilen die Kraft anders. Worin unterscheiden sie sich?
    right: In der Aktion
    wrong:
      - Im Wurfgewicht
      - In der Teilung
    why: Die Aktion beschreibt die Biegekurve und damit, wie sich die Kraft bei Wurf und Drill über die Rute verteilt. Man unterscheidet Spitzenaktion, Mittenaktion und parabolische Aktion.
  - id: 5
    text: Weitwurfruten haben oft eine parabolische Aktion. Wie verhält sich eine solche Rute im Drill?
    right: Sie federt Fluchten bis zum Griff ab
    wrong:
      - Sie bleibt bis kurz vor der Spitze starr
      - Sie erhöht die Tragkraft der Knoten
    why: Eine parabolische Rute krümmt sich gleichmäßig auf ganzer Länge, federt so Fluchten ab und lädt sich bei weiten Würfen gut auf. Bei der Mittenaktion biegt sich dagegen nur die vordere Hälfte.
  - id: 6
    text: Warum haben Stippruten meist eine Spitzenaktion, bei der allein die Spitze nachgibt?
    right: Der Anhieb kommt schnell und direkt an
    wrong:
      - Schwere Bleie fliegen damit weiter
      - Die Schnur verdrallt damit weniger
    why: Bei der Spitzenaktion bleibt das Rückgrat steif, und allein der vordere Teil gibt nach. So lassen sich die flinken Bisse kleiner Weißfische verwerten.
  - id: 7
    text: Auf einer Rute steht „Wurfgewicht 20–60 g“. Was ist damit gemeint?
    right: Die passende Last beim Auswerfen
    wrong:
      - Das Eigengewicht der Rute ohne Rolle
      - Die Tragkraft der passenden Pose
    why: Das Wurfgewicht wird in Gramm angegeben und umfasst Köder samt Beschwerung; wer es deutlich überschreitet, riskiert einen Rutenbruch. Bei Karpfenruten nennen die Hersteller stattdessen meist die Testkurve in englischen Pfund (lb).
  - id: 8
    text: Wie wird eine Steckrute angelfertig gemacht?
    right: Man fügt ihre einzelnen Teile zusammen
    wrong:
      - Man zieht ihre Teile aus dem Griffstück heraus
      - Man klappt sie an Scharnieren auf
    why: Steckruten bestehen aus zwei oder mehr getrennten Teilen. Vor dem Angeln prüft man, ob Verbindungen und Rolle fest sitzen und die Ringe in einer Flucht stehen.
  - id: 9
    text: Welcher Vorzug spricht für eine Teleskoprute?
    right: Ihr kleines Packmaß
    wrong:
      - Ihre Unempfindlichkeit gegen Sand
      - Ihr Bau aus einem Stück
    why: Die Teile lassen sich ineinanderschieben. Beim Einpacken beginnt man mit den dicken Teilen und schiebt die empfindliche Spitze zuletzt ein.
  - id: 10
    text: Was droht an den Hülsen einer Steckrute, wenn die Teile nur locker ineinandersitzen?
    right: Ein Bruch an der Verbindung
    wrong:
      - Ein starker Drall in der Schnur
      - Ein Blockieren der Rollenbremse
    why: In einer losen Hülse wirkt der Zapfen wie ein Hebel und sprengt die Wand. Die Prüfung in Thüringen nennt als Bruchstelle der Steckrute die Hülsen; die in Bayern erwartet als Schwachstelle einer Rute dagegen die Spitze.
  - id: 11
    text: Beim Auffädeln haben Sie zwei Rutenringe ausgelassen. Was leidet darunter?
    right: Schnurführung und Lastverteilung
    wrong:
      - Bremskraft und Übersetzung der Rolle
      - Halt und Sitz der Steckverbindungen
    why: Durch die Ringe folgt die Schnur der Biegung der Rute. So trägt der ganze Blank den Zug mit.
  - id: 12
    text: Nach einer Saison hat die Schnur in einen Ring Ihrer Rute eine Rille gerieben. Wo sehen Sie zuerst nach?
    right: Am Spitzenring, auch Endring genannt
    wrong:
      - Am mittleren Laufring der Rute
      - Am großen Leitring gleich vor der Rolle
    why: Am Spitzen- oder Endring wird die Schnur unter Zug am stärksten abgewinkelt. Dort ist die Reibung am größten.
  - id: 13
    text: Ein Wattestäbchen bleibt beim Drehen in einem Rutenring mit Fasern hängen. Was ist zu tun?
    right: Den Ring ersetzen
    wrong:
      - Den Ring dünn einölen
      - Stärkere Schnur aufspulen
    why: Die Fasern verraten einen Riss in der Einlage. Er raut die Schnur auf, sodass sie im Drill reißen kann.
  - id: 14
    text: Bei der Spinnrute sitzt die Rolle im vorderen Griffteil. Wofür ist eine Rute gebaut, bei der sie am unteren Ende hinter der Hand sitzt?
    right: Zum Fliegenfischen
    wrong:
      - Zum Vertikalangeln
      - Zum Feederangeln
    why: Am unteren Griffende der Einhand-Fliegenrute gleicht die Rolle das Gewicht der Rute aus und stört beim Werfen nicht. Bei der Spinnrute greift die Hand dagegen am Rollenfuß.
  - id: 15
    text: Eine Rute für das Angeln mit dem Futterkorb hat drei verschieden weiche Wechselspitzen. Um welchen Typ handelt es sich?
    right: Um eine Feederrute
    wrong:
      - Um eine Matchrute
      - Um eine Karpfenrute
    why: Die feine Zitter- oder Bibberspitze zeigt beim Angeln mit dem Futterkorb den Biss an. Man wählt sie passend zu Strömung und Korbgewicht.
  - id: 16
    text: Manche Stippruten sind beringt. Welche Rute kommt ganz ohne Ringe und Rolle aus?
    right: Die Kopfrute zum Stippen
    wrong:
      - Die Matchrute zum Posenangeln
      - Die Feederrute
    why: Die Schnur wird direkt an der Spitze befestigt und ist etwa so lang wie die Rute. Daneben gibt es auch beringte Stippruten mit Rolle.
  - id: 17
    text: Ein Händler empfiehlt Ihnen eine kräftige Spinnrute von 2,70 m. Für welchen Einsatz passt sie?
    right: Zum Hechtangeln vom Seeufer
    wrong:
      - Zum Werfen am zugewachsenen Bach
      - Zum Angeln am Eisloch
    why: Hechtspinnruten messen meist 2,10 bis 3,00 m, Barschruten 1,80 bis 2,70 m. Leichte Einhandruten für Bach und Boot bleiben oft unter 2,10 m.
  - id: 18
    text: Auf Ihrer Spinnrute steht „5–20 g“. Welches Vorhaben passt dazu?
    right: Mit kleinen Spinnern auf Barsch und Forelle
    wrong:
      - Mit großen Jerkbaits auf kapitale Hechte
      - Mit Pilkern in tiefem Wasser auf Dorsch
    why: Kleine Spinner und Wobbler wiegen wenige Gramm und laden eine harte Rute nicht auf. Leichtes Spinngerät reicht bis etwa 30 g.
  - id: 20
    text: Welches Teil der Stationärrolle klappen Sie vor dem Wurf auf?
    right: Den Schnurfangbügel
    wrong:
      - Den Rollenfuß
      - Die Kappe der Bremsscheiben
    why: Bei offenem Bügel springt die Schnur frei über den Rand der feststehenden Spule. Schnappt er mitten im Wurf zu, kann die Montage abreißen.
  - id: 21
    text: Welche Rolle taugt zum leichten Spinnfischen, zum Grund- und zum Posenangeln, aber nicht zum Fliegenfischen?
    right: Eine Stationärrolle
    wrong:
      - Eine Nottinghamrolle
      - Eine schwere Multirolle
    why: Die Stationärrolle wirft leichte wie mittlere Gewichte und ist einfach zu bedienen. Nur zum Fliegenfischen und für sehr schweres Gerät nimmt man andere Rollen.
  - id: 22
    text: Die Multirolle hat ein übersetztes Getriebe. Warum bremst man sie am Ende des Wurfs mit dem Daumen?
    right: Die rotierende Spule würde sonst überlaufen
    wrong:
      - Der Schnurfangbügel würde sonst zuschnappen
      - Das Getriebe würde sonst heiß laufen
    why: Bei der Multirolle dreht sich die Spule im Wurf mit; läuft sie schneller als der Köder fliegt, entsteht eine Perücke. Ihren Namen hat sie von der Getriebeübersetzung.
  - id: 23
    text: Auf einem Boot stehen Ruten zum Schleppen und zum schweren Meeresangeln. Welcher Rollentyp ist an ihnen zu erwarten?
    right: Die Multirolle
    wrong:
      - Die Kapselrolle
      - Die Nottinghamrolle
    why: Die Multirolle ist robust, fasst viel starke Schnur und überträgt die Kraft ohne Umlenkung. Auch zum schweren Spinn- und Grundangeln wird sie genutzt.
  - id: 24
    text: Ein Fliegenfischer wirft und führt den Köder, ohne die Kurbel zu berühren. Wozu hat er die Fliegenrolle dann vor allem?
    right: Sie speichert die Schnur
    wrong:
      - Sie fettet die Schnur beim Abziehen
      - Sie dreht den Drall aus der Schnur
    why: Geworfen und geführt wird mit Rute und Schnurhand. Die schmale Fliegenrolle hält Flugschnur und Nachschnur (Backing) geordnet bereit.
  - id: 25
    text: Neben Stationär- und Multirolle ist bis heute die Nottinghamrolle in Gebrauch. Wie ist sie gebaut?
    right: Als einfache Trommel ohne Übersetzung
    wrong:
      - Als feste Spule unter einer geschlossenen Kapsel
      - Als Spule mit Schnurführung
    why: Ihre leicht laufende Spule dreht sich um eine Achse quer zur Rute. Sie wird bis heute verwendet, um eine Pose mit der Strömung abtreiben zu lassen.
  - id: 26
    text: Ein starker Fisch flüchtet, und die Spule Ihrer Stationärrolle dreht sich knarrend und gibt Schnur ab. Was geschieht da?
    right: Die Bremse verhindert einen Schnurbruch
    wrong:
      - Das Getriebe springt unter der Last über
      - Die Spule hat sich von der Achse gelöst
    why: Die Bremse gibt Schnur frei, bevor der Zug zu groß wird. Eingestellt wird sie bei Stationärrollen meist vorn auf der Spule oder hinten am Gehäuse.
  - id: 27
    text: Sie ziehen vor dem Angeln zur Probe Schnur von der Rolle. Wann schützt die Bremse im Drill vor Schnurbruch?
    right: Wenn sie deutlich vor der Bruchlast der Schnur nachgibt
    wrong:
      - Wenn sie erst knapp über der Bruchlast der Schnur nachgibt
      - Wenn sie genau beim Wurfgewicht der Rute nachgibt
    why: Maßstab ist die Tragkraft von Schnur und Vorfach, abzüglich einer Reserve für die Knoten. Eine zu weiche Bremse verlängert dagegen den Drill unnötig.
  - id: 28
    text: "Die Übersetzung einer Rolle bestimmt, wie schnell sie Schnur einholt. Was heißt „5,2 : 1“?"
    right: Eine Kurbeldrehung ergibt 5,2 Rotordrehungen
    wrong:
      - Eine Kurbeldrehung holt 5,2 Meter Schnur ein
      - Eine Rotordrehung braucht 5,2 Kurbeldrehungen
    why: Die Übersetzung bestimmt zusammen mit der Spulengröße, wie schnell Schnur eingeholt wird. Niedrige Übersetzungen sind langsamer, aber kraftvoller.
  - id: 29
    text: Sie schalten die Rücklaufsperre Ihrer Rolle ein. Was ändert sich?
    right: Rotor und Kurbel drehen nicht mehr rückwärts
    wrong:
      - Die Bremse gibt keine Schnur mehr frei
      - Der Bügel lässt sich nicht mehr öffnen
    why: Die Sperre hält den Rotor, auch wenn Sie die Kurbel loslassen. Schnur kann der Fisch weiterhin über die Bremse abziehen.
  - id: 30
    text: Wozu hat eine Freilaufrolle eine zweite, sehr leicht einstellbare Bremse?
    right: Der Fisch kann beim Biss fast ungehindert abziehen
    wrong:
      - Der Köder fliegt beim Auswerfen weiter hinaus
      - Die Schnur wird beim Einholen straffer aufgespult
    why: Der Freilauf verhindert, dass ein Karpfen die abgelegte Rute ins Wasser zieht. Mit der ersten Kurbeldrehung greift wieder die Hauptbremse.
  - id: 31
    text: Auf Ihrer Stationärrolle endet die Schnur rund 2 mm unter der Spulenkante. Was folgt daraus?
    right: Die Füllung stimmt so
    wrong:
      - Es muss Schnur nachgefüllt werden
      - Es muss Schnur herunter
    why: Zu wenig Schnur reibt an der Kante und kostet Wurfweite. Zu viel Schnur springt in Schlingen ab und verheddert sich.
  - id: 32
    text: Weshalb spult man neue Schnur stets unter leichter Spannung auf?
    right: Damit die Wicklung fest und gleichmäßig wird
    wrong:
      - Damit die Schnur geschmeidiger wird
      - Damit die Schnur später besser schwimmt
    why: Unter leichter Spannung legen sich die Windungen sauber nebeneinander. In lockere Lagen schneidet die Schnur unter Zug ein.
  - id: 33
    text: Eine kleine Stationärrolle fasst 100 m Schnur von 0,25 mm. Was gilt, wenn Sie für Hechte 0,40er aufziehen?
    right: Es passt deutlich weniger darauf
    wrong:
      - Es passen ebenfalls 100 m darauf
      - Es passt deutlich mehr darauf
    why: Je dicker die Schnur, desto geringer das Fassungsvermögen. Eine so kleine Rolle taugt daher nicht für Hecht oder Wels; für Hecht sollten etwa 100 m ab 0,35 mm Platz haben.
  - id: 34
    text: Moderne Stationärrollen haben eine übergreifende Spule. Was bringt das?
    right: Schnur gerät seltener unter die Spule
    wrong:
      - Die Rolle kommt ohne Bremse aus
      - Die Schnur kann nicht mehr verdrallen
    why: Der Spulenmantel reicht über den Rotor. Lose Schlingen wickeln sich deshalb nicht so leicht um die Achse.
  - id: 35
    text: Was bedeutet „monofil“ bei einer Angelschnur?
    right: Sie besteht aus einem einzigen Faden
    wrong:
      - Sie ist für eine Fischart gedacht
      - Sie ist durchgehend einfarbig
    why: Monofile Schnur wird in einem Stück aus Kunststoff gezogen, meist aus Polyamid (Nylon). Geflochtene Schnur ist multifil, also mehrfädig.
  - id: 36
    text: Warum kommt ein Anhieb auf 80 m mit monofiler Schnur schwächer an als mit geflochtener?
    right: Die Schnur dehnt sich stark
    wrong:
      - Die Schnur sinkt zum Grund
      - Die Schnur zieht sich im Wasser zusammen
    why: Die Dehnung monofiler Schnur summiert sich mit der Länge. Auf kurze Distanz ist sie nützlich, weil sie Kopfstöße des Fisches abfedert.
  - id: 37
    text: Wo bewahren Sie einen Vorrat an Nylonschnur am besten auf?
    right: Im kühlen, dunklen Schrank
    wrong:
      - Auf der sonnigen Fensterbank
      - Auf der Hutablage im Auto
    why: UV-Strahlung und Hitze machen Polyamid spröde. Die Schnur verliert dann Tragkraft, ohne dass man es ihr ansieht.
  - id: 38
    text: Sie ersetzen 0,20er Nylon durch geflochtene, also mehrfädige Schnur derselben Dicke. Was ändert sich an der Schnur?
    right: Sie trägt erheblich mehr
    wrong:
      - Sie sinkt viel schneller
      - Sie federt Fluchten besser ab
    why: Geflecht ist bei kleinem Durchmesser sehr zugfest. Deshalb wird es gern im Meer und zum Spinnfischen auf große Raubfische verwendet.
  - id: 39
    text: Warum spürt man mit geflochtener Schnur selbst zarte Zanderbisse?
    right: Sie dehnt sich kaum
    wrong:
      - Sie sinkt besonders schnell
      - Sie ist besonders schwer
    why: Ohne Dehnung kommt jeder Kontakt in der Rute an, und der Köder lässt sich genau führen. Zum Vertikalangeln auf Zander genügt Geflecht von etwa 0,12 mm mit rund 7 kg Tragkraft.
  - id: 40
    text: Geflochtene Schnur nimmt zwischen ihren Fasern Wasser auf. Bei welchem Wetter wird das zum Problem?
    right: Bei strengem Frost
    wrong:
      - Bei großer Sommerhitze
      - Bei Dauerregen
    why: Zwischen den Fasern hält sich Wasser, das gefriert. Die Schnur wird steif und kann brechen, weshalb man dann besser Monofil nimmt.
  - id: 41
    text: Fische sollen die Schnur möglichst nicht sehen. Was spricht in klarem Wasser für ein Vorfach aus Fluorocarbon?
    right: Es ist unauffällig und abriebfest
    wrong:
      - Es schwimmt und hebt den Köder an
      - Es löst sich nach einem Abriss auf
    why: Fluorocarbon bricht das Licht ähnlich wie Wasser, und eine Schnur soll dem Fisch möglichst wenig auffallen. In üblicher Vorfachstärke hält es Hechtzähnen aber nicht stand.
  - id: 42
    text: Eine Schnur kauft man nach zwei Zahlen, etwa „0,25 mm, 5,5 kg“. Wofür stehen sie?
    right: Durchmesser und Tragkraft
    wrong:
      - Dehnung und Wurfgewicht
      - Fertigungstoleranz und Bremskraft
    why: Die Tragkraft nennt den Zug, bei dem die unverknotete Schnur reißt. Der Durchmesser bestimmt Auffälligkeit, Wurfweite und Spulenfüllung.
  - id: 43
    text: Die vordersten Meter der Schnur verschleißen zuerst. Wozu lässt man sie öfter durch die Finger gleiten?
    right: Um Scheuerstellen zu finden und wegzuschneiden
    wrong:
      - Um die Schnur durch Wärme fester zu machen
      - Um aufgesogenes Wasser herauszudrücken
    why: Die vordersten Meter scheuern an Steinen, Muscheln und Ringen und verschleißen zuerst. Raue Schnur hat viel Tragkraft verloren und wird großzügig entfernt.
  - id: 44
    text: Nach einer Stunde Spinnfischen kringelt sich die lose Schnur zu Zöpfen. Was ist die wahrscheinliche Ursache?
    right: Ein rotierender Köder ohne Wirbel
    wrong:
      - Ein zu langes Vorfach aus Stahl
      - Eine zu weiche Rute mit kleinen Ringen
    why: Spinner und Blinker übertragen ihre Drehung auf die Schnur. Gegen diesen Drall schaltet man einen oder mehrere leichtgängige Wirbel vor.
  - id: 45
    text: Auf Ihrer Fliegenrute steht „AFTMA 5“. Was kaufen Sie danach ein?
    right: Eine Schnur derselben Klasse
    wrong:
      - Fliegen derselben Hakengröße
      - Ein Vorfach mit 5 kg Tragkraft
    why: Die Klasse richtet sich nach dem Gewicht des vorderen Schnurteils, und Rute und Schnur sollen dieselbe haben. Für Forelle und Äsche sind die Klassen 4 bis 6 üblich, für Hecht und Lachs 8 und mehr.
  - id: 46
    text: Eine sinkende Fliegenschnur trägt das Kürzel „S“. Was verrät dagegen ein „F“?
    right: Sie schwimmt
    wrong:
      - Sie ist fein
      - Sie ist farblos
    why: F steht für „floating“, S für „sinking“, also sinkend. Auch die Länge von Fliegenschnüren wird englisch angegeben, in Yards oder Fuß.
  - id: 47
    text: Fliegenschnüre gibt es parallel, doppelt verjüngt und als Keule. Welche erleichtert weite Würfe am See?
    right: Die Keulenschnur (WF)
    wrong:
      - Die doppelt verjüngte Schnur (DT)
      - Die Parallelschnur (L)
    why: Bei der Keulenschnur liegt das Gewicht vorn und zieht die dünne Schnur dahinter mit. Die doppelt verjüngte Schnur legt auf kurze Distanz besonders sanft ab.
  - id: 49
    text: Bei einem Hänger soll nicht die ganze Friedfischmontage verloren gehen. Welches Vorfach passt zu einer 0,22er Hauptschnur?
    right: 0,18 mm
    wrong:
      - 0,28 mm
      - 0,35 mm
    why: Das Vorfach, für Friedfische meist aus feinem Monofil, ist etwas schwächer und dient als Sollbruchstelle. Bei einem Hänger bleibt so nicht die ganze Montage im Wasser.
  - id: 50
    text: Welches Vorfachmaterial hält Hechtzähnen zuverlässig stand?
    right: Stahl oder Titan
    wrong:
      - Geflochtene Hauptschnur
      - Nylon von 0,30 mm
    why: "Die scharfen Zähne durchtrennen Nylon und Geflecht mühelos. Das bissfeste Stück muss auch bei tiefem Biss aus dem Maul ragen: 30 cm sind das Mindeste, mit totem Köderfisch nimmt man 40 cm und mehr."
  - id: 51
    text: Ein Fliegenvorfach wird ohne Wirbel angeknüpft. Warum ist es einseitig verjüngt, also vorn dünner?
    right: Damit es sich im Wurf sauber streckt
    wrong:
      - Damit die Fliege schneller sinkt
      - Damit es Fischzähnen besser standhält
    why: Die einseitige Verjüngung leitet den Schwung der Flugschnur bis zur Fliege weiter. Ein Wirbel ist beim Fliegenfischen nicht nötig.
  - id: 52
    text: Ihr Haken der Größe 10 ist für eine einzelne Made zu grob. Was verlangen Sie im Laden?
    right: Einen mit höherer Nummer, etwa 16
    wrong:
      - Einen mit niedrigerer Nummer, etwa 4
      - Einen derselben Nummer mit Zusatz „/0“
    why: Je höher die Zahl, desto kleiner der Haken. Größen um 5 bis 8 gelten als mittel, 18 und 20 sind winzig.
  - id: 53
    text: Welche Reihe ordnet Haken von klein nach groß?
    right: 20, 10, 3, 1, 3/0
    wrong:
      - 3/0, 1, 3, 10, 20
      - 1, 3, 10, 20, 3/0
    why: Von 20 bis 1 wird der Haken größer, je kleiner die Zahl ist. Danach geht die Skala mit 1/0 weiter, und dann wächst er mit der Zahl.
  - id: 54
    text: Warum sind viele Angelhaken vernickelt oder vergoldet?
    right: Ihr Stahldraht würde sonst rasch rosten
    wrong:
      - Ihr Kupferdraht wäre sonst zu weich
      - Ihr Aluminiumdraht würde sonst aufschwimmen
    why: Haken bestehen aus gehärtetem Stahldraht, der spitz bleibt und unter Last kaum aufbiegt. Eine Beschichtung, etwa aus Nickel oder Gold, bremst das Rosten.
  - id: 56
    text: Warum bindet man Kunstfliegen auf Haken mit Öhr?
    right: So lässt sich die fertige Fliege anknoten
    wrong:
      - So hält eine Luftblase die Fliege oben
      - So dreht sich die Fliege im Wurf nicht
    why: Der Schenkel verschwindet unter dem Bindematerial. Am Öhr lässt sich die Fliege trotzdem anknoten und jederzeit wechseln.
  - id: 57
    text: Zu welchem Köder gehört üblicherweise ein Drilling, also ein Haken mit drei Spitzen?
    right: Zum Hechtwobbler
    wrong:
      - Zur Teigkugel
      - Zum Madenbündel
    why: Der Drilling hat drei Spitzen an einem Schenkel, der Zwilling zwei. Beide sind Raubfischhaken, doch auch Raubfische lassen sich mit Einzelhaken fangen.
  - id: 59
    text: Wozu hat ein Wurmhaken zusätzliche kleine Widerhaken am Schenkel?
    right: Sie halten einen Wurm in Position
    wrong:
      - Sie geben dem Knoten besseren Halt
      - Sie halten den Fisch im Drill fester
    why: Beim Wurmhaken verhindern die zusätzlichen Widerhaken, dass der Köder in den Bogen rutscht.
  - id: 60
    text: Welcher Haken hält der Kraft von Karpfen und Barbe am besten stand?
    right: Ein dickdrähtiger mit kurzem Schenkel
    wrong:
      - Ein feindrähtiger mit langem Schenkel
      - Ein leichter Trockenfliegenhaken
    why: Starker Draht biegt im Drill nicht auf. Feindrähtige Haken, etwa kleine Goldhaken, sind für zarte Köder und kleinere Friedfische gedacht.
  - id: 61
    text: Was ist ein Jighaken?
    right: Ein Einzelhaken mit angegossenem Gewicht
    wrong:
      - Ein Drilling mit rotem Federbüschel
      - Ein Doppelhaken für Köderfische
    why: Auf den Jighaken zieht man Gummifische und Twister. Der schwere Kopf bringt sie zum Grund, wobei die Spitze nach oben zeigt.
  - id: 62
    text: Wann ist ein Offsethaken von Vorteil?
    right: Beim Angeln mit Gummiködern im Kraut
    wrong:
      - Beim Stippen mit einer Made
      - Beim Angeln mit der Trockenfliege
    why: Seine Spitze liegt eng am Gummikörper an und tritt erst beim Biss hervor. So gleitet der Köder durch Pflanzen und Äste.
  - id: 63
    text: Was bewirkt die nach innen gebogene Spitze eines Kreishakens?
    right: Er greift meist im Maulwinkel
    wrong:
      - Er hält zwei Köder zugleich
      - Er dreht den Köder in der Strömung
    why: Der Kreishaken gleitet bei gleichmäßigem Zug aus dem Schlund nach vorn. Man schlägt nicht an, sondern nimmt nur Spannung auf.
  - id: 64
    text: Die Hakenspitze rutscht über den Fingernagel, ohne zu greifen. Was heißt das?
    right: Der Haken ist stumpf
    wrong:
      - Der Haken ist gut geschärft
      - Der Haken ist zu weich gehärtet
    why: Eine scharfe Spitze bleibt sofort hängen. Stumpfe oder rostige Haken fassen schlecht und werden geschärft oder ersetzt.
  - id: 65
    text: Ein Wirbel darf nicht das schwächste Glied der Montage sein. Wonach richtet sich, wie viel er mindestens tragen muss?
    right: Nach der Tragkraft der Schnur
    wrong:
      - Nach der Übersetzung der Rolle
      - Nach der Länge der Rute
    why: Der Wirbel muss im Drill denselben Zug aushalten wie die Schnur. Man wählt ihn deshalb mindestens ebenso tragfähig, aber nicht größer als nötig.
  - id: 66
    text: Wozu dient der Karabiner an einem Wirbel?
    right: Zum raschen Wechsel von Köder oder Vorfach
    wrong:
      - Zum Einstellen der gewünschten Angeltiefe
      - Zum Abfedern harter Fluchten
    why: Man hängt Köder oder Vorfachschlaufe ein, ohne neu zu knoten. Das drehbare Mittelstück verhindert dabei das Verdrehen der Schnur.
  - id: 67
    text: Warum verbindet man geflochtene Schnur gern mit einem No-Knot-Verbinder?
    right: Die Tragkraft bleibt fast ganz erhalten
    wrong:
      - Die Schnur wird dadurch dehnbar
      - Er macht ein bissfestes Vorfach überflüssig
    why: Die Schnur wird um einen Drahtsteg gewickelt statt geknotet. So entfallen die engen Knicke, die sie im Knoten schwächen.
  - id: 68
    text: Sie schieben Ihre feststehende Pose einen halben Meter in Richtung Rutenspitze. Was ändert sich im tiefen Wasser?
    right: Der Köder hängt weiter unten
    wrong:
      - Der Köder hängt weiter oben
      - Die Pose trägt mehr Blei
    why: Die Pose, auch Schwimmer genannt, zeigt den Biss an und hält den Köder in der gewählten Tiefe, über Grund oder im Freiwasser. Sie gehört zum Stippen und zum Ansitz mit Naturködern.
  - id: 70
    text: Warum wählt man für vorsichtige Fische eine Pose mit möglichst wenig Auftrieb?
    right: Sie spüren beim Biss weniger Widerstand
    wrong:
      - Der Köder sinkt damit schneller zu ihnen ab
      - Die Montage fliegt damit weiter
    why: Der Fisch muss den Restauftrieb der Pose überwinden. Je geringer dieser ist, desto seltener lässt er den Köder wieder los.
  - id: 71
    text: Sie wollen mit einer 3,60 m langen Rute in 6 m Tiefe mit der Pose angeln. Was montieren Sie?
    right: Eine Laufpose
    wrong:
      - Eine Feststellpose
      - Eine feste Wasserkugel
    why: Die Lauf- oder Gleitpose rutscht beim Einholen bis zum Blei herab. So lässt sich auch dann werfen, wenn das Wasser tiefer ist als die Rute lang.
  - id: 73
    text: Welche Posenform passt zu einem windstillen Teich?
    right: Lang und schlank
    wrong:
      - Kurz und bauchig
      - Groß und kugelrund
    why: Schlanke Posen tauchen leicht ein und zeigen feine Bisse. In Strömung und Wellen stehen gedrungene Formen ruhiger.
  - id: 74
    text: Eine Pose aus Hartschaum hat mehr Auftrieb als eine gleich große aus Buchen- oder Fichtenholz. Woran liegt das?
    right: Sie wiegt selbst viel weniger
    wrong:
      - Sie verdrängt getaucht mehr Wasser
      - Ihre glatte Haut stößt Wasser ab
    why: Je geringer die Dichte, desto größer der Auftrieb. Hartschaum ist viel leichter als Buchenholz, und massives Plexiglas geht sogar unter.
  - id: 77
    text: Wofür hängt ein Posenangler vor dem Angeln ein Lotblei an den Haken?
    right: Um die Wassertiefe zu bestimmen
    wrong:
      - Um die Schnur vorzudehnen
      - Um die Rollenbremse einzustellen
    why: Das Lot zieht eine zu flach eingestellte Pose unter Wasser. Man verschiebt sie, bis die Antenne gerade herausschaut.
  - id: 78
    text: Welche Beschwerung hängt auf steinigem Flussgrund am seltensten fest?
    right: Das Tiroler Hölzl
    wrong:
      - Das flache Sargblei
      - Das Krallenblei
    why: Ein luftgefüllter Schlauch hält das Gewicht aufrecht. So hüpft es über die Steine, statt sich in Spalten zu verkeilen.
  - id: 79
    text: Was spricht für Angelgewichte aus Stein oder Stahl?
    right: Bei Verlust bleibt kein giftiges Blei zurück
    wrong:
      - Sie sind bei gleichem Gewicht kleiner als Blei
      - Sie lösen sich im Wasser rasch auf
    why: Blei ist ein giftiges Schwermetall. Wasservögel können verlorenes Schrot beim Gründeln aufnehmen und daran verenden.
  - id: 80
    text: Wo reißt eine unbeschädigte Schnur bei einer Zugprobe meistens?
    right: Am Knoten
    wrong:
      - In der Mitte
      - Auf der Spule
    why: Im Knoten wird die Schnur geknickt und gequetscht und verliert Tragkraft. Ein guter Knoten hält diesen Verlust klein, ist leicht zu binden und zieht sich nicht auf.
  - id: 81
    text: Warum wird ein Knoten in Nylon nass zugezogen?
    right: Reibungshitze würde die Schnur schwächen
    wrong:
      - Das Wasser verklebt die Windungen
      - Nasses Nylon schrumpft danach fest zusammen
    why: Angefeuchtet gleiten die Windungen sauber an ihren Platz. Danach prüft man den Knoten mit kräftigem Zug.
  - id: 82
    text: Ein mit zwei Windungen gebundener Knoten rutscht auf. Was hilft?
    right: Ihn mit mehr Windungen neu binden
    wrong:
      - Das freie Ende kürzer abschneiden
      - Ihn mit dem Feuerzeug anschmelzen
    why: Mehr Windungen verteilen den Zug und erhöhen die Reibung im Knoten. Bei Monofil sind fünf bis sieben üblich.
  - id: 83
    text: Um einen Öhrhaken oder eine Kunstfliege anzubinden, winden Sie das Ende mehrmals um die Schnur und stecken es durch die Schlaufe am Öhr. Welcher Knoten entsteht?
    right: Der Clinchknoten
    wrong:
      - Der Blutknoten
      - Der Albrightknoten
    why: Der Clinch- oder Klammerknoten ist der Standardknoten für Öhrhaken, Wirbel und Kunstfliegen. In glatter geflochtener Schnur halten Palomar- und Grinnerknoten besser.
  - id: 84
    text: Wofür verwendet man den Blutknoten?
    right: Um zwei ähnlich dicke Schnüre zu verbinden
    wrong:
      - Um einen Plättchenhaken anzubinden
      - Um eine Laufpose zu stoppen
    why: Beide Enden werden gegenläufig umeinander gewunden und durch die Mitte gesteckt. Eine einfachere Verbindung zweier Schnüre ist der Chirurgenknoten.
  - id: 85
    text: Welcher Knoten lässt einem Wobbler in einer festen kleinen Schlaufe freies Spiel?
    right: Der Rapalaknoten
    wrong:
      - Der Spulenachsenknoten
      - Der Stopperknoten
    why: Seine Schlaufe zieht sich nicht zu, sodass der Köder ungehindert ausschlagen kann. Mit dem Spulenachsenknoten befestigt man dagegen die Schnur auf der Rolle.
  - id: 86
    text: Wie verbinden Sie Vorfach und Hauptschnur ohne Wirbel so, dass sich das Vorfach leicht wechseln lässt?
    right: Schlaufe in Schlaufe
    wrong:
      - Mit einem Blutknoten
      - Mit einem Stopperknoten
    why: Vorfach und Hauptschnur enden in je einer Schlaufe, die man ineinanderzieht. Diese Verbindung hält gut und lässt sich ohne Schere wieder lösen.
  - id: 87
    text: Wozu brauchen Sie eine Ködernadel?
    right: Um einen Köder auf das Vorfach zu ziehen
    wrong:
      - Um verschmutzte Rutenringe gründlich zu reinigen
      - Um Knoten in der Hauptschnur zu sichern
    why: Mit ihr fädelt man tote Köderfische, Würmer oder Boilies auf. Sie ergänzt die Grundausrüstung aus Kescher, Maßband, Schlagholz, Messer und Hakenlöser.
  - id: 88
    text: Ein Karpfen passt kaum in Ihren Kescher und springt wieder heraus. Was braucht Ihr nächster Kescher?
    right: Einen weiten Bügel und ein tiefes Netz
    wrong:
      - Einen längeren Stiel und ein feinmaschiges Netz
      - Ein flacheres, straff gespanntes Netz
    why: Der Fisch muss beim ersten Versuch ganz hineinpassen, und ein Klappgelenk darf unter Last nicht nachgeben. Gummierte, knotenlose Maschen schonen die Haut und fangen kaum Haken ein.
  - id: 89
    text: Sie angeln von einer hohen Kaimauer. Welches Landegerät brauchen Sie?
    right: Einen Spundwandkescher am Seil
    wrong:
      - Einen kurzstieligen Watkescher
      - Einen langen Setzkescher
    why: Das Ringnetz wird am Seil hinabgelassen, denn an der Schnur hochgezogene Fische reißen ab oder stürzen. Den kurzen Watkescher nutzen vor allem Fliegenfischer im Wasser.
  - id: 90
    text: Ein Angler landet einen großen Hecht mit einem Fischgreifer (Lipgrip). Was riskiert er dabei?
    right: Einen verletzten Unterkiefer
    wrong:
      - Eine gequetschte Schwanzwurzel
      - Eine eingerissene Rückenflosse
    why: Diese Landehilfe ist eine Zange, die große Raubfische am Unterkiefer fasst. Sie kann den Kiefer verletzen und ist weniger schonend als der Kescher.
  - id: 91
    text: Für welchen Zweck wurde die Rachensperre entwickelt?
    right: Um ein Hechtmaul beim Abhaken offen zu halten
    wrong:
      - Um das Verschlucken des Köders zu verhindern
      - Um Köderfische am Haken zu sichern
    why: Der Federbügel schützt die Finger vor den Zähnen großer Raubfische. Da er das Maul verletzen kann, ist eine lange Lösezange meist die bessere Wahl.
  - id: 92
    text: Womit bleibt eine Pose in der Dunkelheit sichtbar?
    right: Mit einem Knicklicht
    wrong:
      - Mit einer schwarzen Antenne
      - Mit einer Schwingspitze
    why: Beim Knicken mischen sich im Röhrchen zwei Stoffe und leuchten stundenlang. Beim Grundangeln melden Glöckchen oder elektronische Bissanzeiger den Biss hörbar.
  - id: 93
    text: Ein Grundangler ohne Pose lässt seine Schwingspitze oder Bibberspitze nicht aus den Augen. Worauf wartet er?
    right: Dass sie einen Biss anzeigt
    wrong:
      - Dass sie die Wassertiefe anzeigt
      - Dass sie den Drall aus der Schnur nimmt
    why: Die gelenkig angesetzte Schwingspitze hebt oder senkt sich schon bei leichtem Zug. Die fest eingesteckte Bibber- oder Zitterspitze zuckt und eignet sich auch für Strömung.
  - id: 94
    text: Was bringt eine Polarisationsbrille am Wasser?
    right: Sie dämpft Spiegelungen der Oberfläche
    wrong:
      - Sie hellt das Bild in der Nacht auf
      - Sie vergrößert entfernte Posen
    why: Ohne den Glanz erkennt man Fische, Hindernisse und tiefe Stellen besser. Zugleich schützt die Brille die Augen vor fliegenden Haken.
  - id: 95
    text: Sie angeln mit dünner Schnur und kleinem Haken. Welche Rute gehört dazu?
    right: Eine mit weicher Spitze
    wrong:
      - Eine mit steifer Spitze
      - Eine mit hohem Wurfgewicht
    why: Die weiche Spitze fängt Stöße ab, die feine Schnur sonst sprengen würden. Umgekehrt gehören großer Haken, starke Schnur und steife Rute zusammen.
  - id: 96
    text: Welche Montage passt zum Stippen auf Rotaugen (Plötzen)?
    right: Monofil 0,15 mm, Haken 14
    wrong:
      - Monofil 0,35 mm, Haken 14
      - Monofil 0,40 mm, Haken 1/0
    why: Kleine Weißfische verlangen feine Schnur und kleine Haken, je nach Köder etwa Größe 10 bis 18. Für Hasel, Nase oder Güster passt auch 0,20 mm mit Größe 12.
  - id: 97
    text: Sie haben 0,30er Monofil und einen Einzelhaken der Größe 4 montiert. Wofür sind Sie damit passend gerüstet?
    right: Für Karpfen im freien Wasser
    wrong:
      - Für Ukeleis an der Oberfläche
      - Für große Welse im Strom
    why: Zu Karpfen passen eine mittelstarke Rute, 0,30 bis 0,35 mm Schnur und Haken um Größe 3 bis 6. Diese Schnurstärke reicht auch für Barbe, Aal und Rapfen.
  - id: 98
    text: Haken von 5/0 bis 2 gelten als groß. Welche mittlere Größe wählen Sie für Schleie, Döbel oder Barbe?
    right: Größe 6 bis 8
    wrong:
      - Größe 18 bis 20
      - Größe 14 bis 16
    why: Mittelgroße Fische und Köder verlangen mittlere Haken. Dazu passt monofile Schnur von etwa 0,25 bis 0,30 mm.
  - id: 99
    text: Welche monofile Hauptschnur ist für das Hechtangeln angemessen?
    right: 0,35 bis 0,45 mm
    wrong:
      - 0,12 bis 0,16 mm
      - 0,18 bis 0,22 mm
    why: Diese Stärke trägt auch große Zander und Karpfen. Für Huchen, kapitale Hechte und schwere Meeresfische geht man auf 0,45 bis 0,60 mm.
  - id: 100
    text: Für welchen Zielfisch ist geflochtene Schnur von 0,50 mm mit rund 50 kg Tragkraft gedacht?
    right: Wels
    wrong:
      - Zander
      - Barbe
    why: Welse werden über zwei Meter lang und müssen von Hindernissen ferngehalten werden. Dazu gehören eine sehr kräftige Rute und eine große Rolle.
  - id: 101
    text: Welche Schnurtragkraft reicht für Flussbarsche gut aus, ohne zu grob zu sein?
    right: Etwa 5 kg
    wrong:
      - Etwa 0,5 kg
      - Etwa 25 kg
    why: Damit bleibt Reserve für Knoten und Hänger, und leichte Köder fliegen noch gut. Für Rotaugen und Brassen genügen je nach Größe 2 bis 6 kg.
  - id: 102
    text: Ein Karpfenangler wechselt von 0,30er auf 0,40er Monofil. Was hat ihn wohl dazu bewogen?
    right: Am Platz liegen versunkene Äste
    wrong:
      - Das Wasser ist besonders klar
      - Er möchte deutlich weiter werfen
    why: An Hindernissen scheuert die Schnur, und ein großer Fisch darf kaum flüchten, daher nimmt man dort 0,40 mm oder mehr. Allgemein wählt man sie nicht dünner als nötig.
  - id: 103
    text: Womit decken Sie vor jedem Angeln Schwachstellen an Schnur und Knoten auf?
    right: Mit kräftigem Zug an der ganzen Montage
    wrong:
      - Mit einem Blick auf das Schnuretikett
      - Mit einem Probelauf der Kurbel
    why: Die Zugprobe prüft Haken, Knoten, Vorfach und Schnur auf einmal und gehört vor jedes Angeln. Dazu kontrolliert man Ringe und Bremse.
  - id: 104
    text: Wie lagern Sie Rute und Rolle nach einem Regentag?
    right: Gereinigt, trocken und mit gelöster Bremse
    wrong:
      - Feucht im geschlossenen Futteral im Keller
      - Mit gespannter Schnur an der Heizung
    why: Nässe und Sand greifen Lager, Ringe und Haken an, Dauerdruck schadet den Bremsscheiben. Nach Salzwasser spült man alles mit Süßwasser ab.
  - id: 105
    text: Das Schnurlaufröllchen Ihrer Stationärrolle sitzt fest. Was ist die Folge?
    right: Die Schnur scheuert und verschleißt
    wrong:
      - Die Rücklaufsperre greift nicht mehr
      - Die Übersetzung wird kleiner
    why: Das Röllchen am Bügel lenkt die Schnur beim Einholen und im Drill rechtwinklig um. Es muss sich leicht drehen und wird deshalb gesäubert und geölt.
  - id: 106
    text: Welche Pose wird allein an ihrem unteren Ende befestigt, damit sich die Schnur bei Wind unter Wasser ziehen lässt?
    right: Der Waggler
    wrong:
      - Die Wasserkugel
      - Die Unterwasserpose
    why: Der lange, oft vorgebleite Waggler fliegt weit und treibt kaum ab. Man fischt ihn an der leichten, eng beringten Matchrute auf Friedfische.
  - id: 107
    text: Womit ist der Drilling an einem Blinker beweglich und austauschbar befestigt?
    right: Mit einem Sprengring
    wrong:
      - Mit einer Quetschhülse
      - Mit einem Stopperknoten
    why: Der federnde Drahtring lässt sich wie ein Schlüsselring öffnen, etwa um einen schonenderen Einzelhaken einzuhängen. Quetschhülsen schließen die Schlaufen eines Stahlvorfachs.
  - id: 108
    text: Eine Rute biegt sich in ihrer ganzen vorderen Hälfte, die hintere bleibt steif. Wie heißt dieses Verhalten?
    right: Mittenaktion
    wrong:
      - Durchgehende Aktion
      - Schnelle Aktion
    why: Die Mittenaktion liegt zwischen der Spitzenaktion und der parabolischen Aktion. Sie verbindet einen sicheren Anhieb mit guter Federung im Drill.
  - id: 109
    text: Sie werfen 120 g mit einer Rute, deren Wurfgewicht bei 40 g endet. Was riskieren Sie vor allem?
    right: Dass die Rute bricht
    wrong:
      - Dass die Schnur verdrallt
      - Dass die Bremse leidet
    why: Beim Beschleunigen wirkt ein Vielfaches des Gewichts auf den Blank. Überlastete Fasern verbiegen sich nicht, sondern brechen.
  - id: 110
    text: Sie schieben eine unberingte Teleskoprute schonend zusammen. Welches Teil kommt als letztes an die Reihe?
    right: Die dünne Spitze
    wrong:
      - Das dickste Teil
      - Das mittlere Teil
    why: Man beginnt am Griff und arbeitet sich nach vorn. So wird die empfindliche Spitze nicht gestaucht.
  - id: 111
    text: Warum trägt man eine Rute im Gebüsch mit dem Griff voran?
    right: Die Spitze bricht besonders leicht
    wrong:
      - Der Griff lockert sich sonst
      - Die Rollenbremse verstellt sich sonst
    why: Vorn ist der Blank am dünnsten, weshalb die Prüfung in Bayern die Spitze als Bruchstelle erwartet. Die in Thüringen fragt nach Steckruten und erwartet die Hülsen.
  - id: 112
    text: Warum muss ein Rutenring mit gesprungener Einlage ersetzt werden?
    right: Er raut die Schnur auf, bis sie reißt
    wrong:
      - Er verändert die Aktion der ganzen Rute
      - Er bringt Drall in die Schnur
    why: Die scharfe Bruchkante schabt bei jedem Wurf an der Schnur. Reißt sie im Drill, bleibt der Haken im Fisch.
  - id: 113
    text: Sie bauen eine Montage für eine unberingte Kopfrute von 5 m. Wie viel Schnur messen Sie ab?
    right: Etwa 5 m
    wrong:
      - Etwa 3,5 m
      - Etwa 7 m
    why: Ist die Kopfschnur so lang wie die Rute, schwingt der Fisch beim Anheben genau in die Hand.
  - id: 114
    text: Welche Spinnrute legen Sie sich für das Angeln auf Flussbarsche zu?
    right: Eine leichte von 2,10 bis 2,40 m
    wrong:
      - Eine schwere von 3,00 bis 3,30 m
      - Eine weiche von 3,90 bis 4,50 m
    why: Barschruten messen etwa 1,80 bis 2,70 m. Kurz und leicht führen sie kleine Köder am genauesten.
  - id: 115
    text: Mit Ihrer neuen Rute ermüdet der Arm, Würfe misslingen, und im Drill knackt sie. Wie sollte eine Rute stattdessen sein?
    right: Leicht, stabil und ausgewogen
    wrong:
      - Kopflastig, mit möglichst vielen Ringen
      - Dickwandig, mit höchstem Wurfgewicht
    why: Eine Rute muss den Köder ans Ziel bringen und den Fisch sicher führen, ohne den Arm zu ermüden. Länge und Härte richten sich nach der Methode.
  - id: 116
    text: Welcher Rutenwerkstoff leitet Strom und ist bei Gewitter und an Freileitungen besonders gefährlich?
    right: Kohlefaser
    wrong:
      - Glasfaser
      - Bambus
    why: Die teure Kohlefaser ist ein elektrischer Leiter. Bei Gewitter legt man aber jede Rute weg, denn nass leiten auch die anderen.
  - id: 117
    text: Ihre Steckrute lag den Winter über im Keller. Welche Teile sehen Sie nach, damit im ersten Drill nichts versagt?
    right: Verbindungen, Ringe, Schnur, Rolle und Bremse
    wrong:
      - Griffkork, Lack, Hakenöse und Abschlusskappe
      - Futteral, Rutenhalter, Kurbelknauf und Schnurclip
    why: Lose Teile, gerissene Ringe, raue Schnur oder eine festsitzende Bremse kosten im Drill den Fisch. Den Abschluss bildet die Zugprobe.
  - id: 118
    text: Der Schnurfangbügel springt mitten im Wurf zurück. Was ist oft die Folge?
    right: Die Montage reißt ab
    wrong:
      - Die Spule läuft über
      - Die Bremse verstellt sich
    why: Der Bügel stoppt die Schnur schlagartig, während Blei und Köder weiterfliegen. Er muss deshalb beim Auswerfen sicher offen bleiben.
  - id: 119
    text: Wie ist die Spule einer Stationärrolle angeordnet?
    right: Feststehend, mit der Achse längs zur Rute
    wrong:
      - Mitlaufend, mit der Achse quer zur Rute
      - Mitlaufend, mit der Achse schräg nach unten
    why: Beim Wurf springt die Schnur über den Rand der ruhenden Spule; daher der Name. Bei Multi-, Fliegen- und Nottinghamrolle dreht sich eine quer liegende Spule.
  - id: 120
    text: Bei vielen Stationärrollen stellt man die Bremse vorn auf der Spulenachse ein. Wo sitzt der Knopf sonst meist?
    right: Hinten am Gehäuse
    wrong:
      - Außen am Kurbelknauf
      - Am Rollenfuß
    why: Man unterscheidet Front- und Heckbremse. Selten sitzt der Stellknopf auch an der Kurbelachse.
  - id: 121
    text: Spinnfischer und Meeresangler wollen eine Schnur, die sich kaum dehnt und viel trägt. Wozu greifen sie?
    right: Zu Multifil, also Geflecht
    wrong:
      - Zu weichem Monofil aus Nylon
      - Zu einer sinkenden Flugschnur
    why: Geflochtene Schnur überträgt Köderführung und Anhieb auch auf große Entfernung und Tiefe. Große Hechte lassen sich damit von Hindernissen fernhalten.
  - id: 122
    text: Eine Spule monofiler Nylonschnur lag einen Sommer auf der Fensterbank und reißt nun leicht. Was hat ihr geschadet?
    right: Das UV-Licht der Sonne
    wrong:
      - Der Staub aus der Luft
      - Die Kühle in der Nacht
    why: Sonnenlicht spaltet die Molekülketten des Polyamids. Viel benutzte Schnur wechselt man deshalb regelmäßig.
  - id: 123
    text: Spinner und oft auch Blinker drehen sich beim Spinnfischen und verdrallen die Schnur. Was schalten Sie dagegen vor?
    right: Einen Wirbel
    wrong:
      - Einen Sprengring
      - Eine Perle
    why: Die beiden Ösen des Wirbels drehen sich gegeneinander. So bleibt die Drehung des Köders auf das Vorfach beschränkt.
  - id: 124
    text: Auf der Packung einer Fliegenschnur steht neben „WF 5 F“ die Zahl 30 mit einer englischen Einheit. Was erfahren Sie damit über die Schnur?
    right: Ihre Länge in Yards
    wrong:
      - Ihre Dicke in Inches
      - Ihr Gewicht in Unzen
    why: Die Maße beim Fliegenfischen stammen aus England. Ein Yard sind gut 91 cm, die Schnur misst also rund 27 m.
  - id: 125
    text: Wie heißt das kurze Stück, das den Haken mit der Hauptschnur verbindet?
    right: Vorfach
    wrong:
      - Schlagschnur
      - Backing
    why: "Das Vorfach wird dem Zielfisch angepasst, ohne dass man die Hauptschnur wechseln muss: fein für Friedfische, bissfest für den Hecht."
  - id: 126
    text: Ein Hecht hat den toten Köderfisch tief genommen und oberhalb des kurzen Stahlvorfachs die Schnur gekappt. Welche Vorfachlänge wird dafür empfohlen?
    right: Mindestens 30, besser 40 cm
    wrong:
      - Mindestens 15, besser 20 cm
      - Mindestens 8, besser 12 cm
    why: Das bissfeste Stück muss noch aus dem Maul ragen, wenn der Hecht sich dreht. Die Prüfung in Brandenburg erwartet etwa 30 cm, die in Nordrhein-Westfalen mindestens 40 cm.
  - id: 127
    text: Sie wollen Nasen, Haseln und Rotaugen fangen. Was binden Sie zusammen?
    right: 0,20er Monofil und Haken 10 bis 12
    wrong:
      - 0,35er Monofil und Haken 10 bis 12
      - 0,20er Monofil und Haken 1 bis 2
    why: Mittlere Weißfische haben ein kleines Maul und scheuen grobe Schnur. Für kampfstarke Arten wäre diese Montage zu schwach.
  - id: 128
    text: Wie dick wählen Sie Monofil für Huchen, Wels und kapitale Hechte?
    right: 0,45 bis 0,60 mm
    wrong:
      - 0,25 bis 0,30 mm
      - 0,18 bis 0,22 mm
    why: Die größten Raubfische verlangen die stärksten Schnüre, ebenso schwere Meeresfische. Dazu gehört eine große Rolle.
  - id: 129
    text: Wofür passt eine geflochtene Schnur von 0,12 mm mit rund 7 kg Tragkraft?
    right: Zum Vertikalangeln auf Zander
    wrong:
      - Zum Ansitz auf große Welse
      - Zum Stippen auf kleine Rotaugen
    why: Dünnes Geflecht bietet dem Wasser wenig Widerstand, sodass der Köder senkrecht unter dem Boot bleibt. Für Zander reicht seine Tragkraft aus.
  - id: 130
    text: Für welche Fische genügt eine Schnur mit 2 bis 6 kg Tragkraft?
    right: Rotaugen, Rotfedern und Brassen
    wrong:
      - Große Karpfen und Graskarpfen
      - Hechte, Welse und starke Aale im Kraut
    why: Weißfische kämpfen verhalten und beißen an feiner Schnur besser. Das obere Ende der Spanne gilt für große Brassen in der Strömung.
  - id: 131
    text: Ein Einzelhaken hat kein Öhr. Woran findet die angebundene Schnur dann Halt?
    right: An einem Plättchen
    wrong:
      - An einem Sprengring
      - Am Widerhaken
    why: Nach dem Schenkelende unterscheidet man Öhr- und Plättchenhaken. Das flach geschlagene Plättchen verhindert, dass die Wicklung abrutscht.
  - id: 132
    text: Welcher Haken passt zu Made oder Maiskorn für kleinere Friedfische?
    right: Ein feindrähtiger Goldhaken
    wrong:
      - Ein dickdrähtiger Karpfenhaken
      - Ein kleiner Zwilling
    why: Dünner Draht verletzt zarte Köder kaum und ist so leicht, dass auch kleine Fische sie mühelos einsaugen.
  - id: 133
    text: Einem Schonhaken fehlt der Widerhaken. Wie verlieren Sie damit im Drill trotzdem kaum Fische?
    right: Die Schnur stets gespannt halten
    wrong:
      - Die Bremse ganz fest zudrehen
      - Dem Fisch oft lose Schnur geben
    why: Solange Zug auf dem Haken liegt, bleibt er sitzen; das gilt für jeden Drill. Ohne Widerhaken lässt er sich danach leicht und schonend lösen.
  - id: 134
    text: Was hält beim Ansitz den Naturköder in der gewählten Tiefe über Grund und meldet zugleich den Biss?
    right: Die Pose (der Schwimmer)
    wrong:
      - Das Laufblei (das Grundblei)
      - Der Futterkorb
    why: Die Pose trägt Köder und Schrot. Taucht sie ab, wandert oder hebt sie sich, hat ein Fisch den Köder genommen.
  - id: 135
    text: Ihre Laufpose (Gleitpose) rutscht ungebremst die Schnur hinauf, und der Köder sinkt bis zum Grund. Was fehlt, um die Tiefe festzulegen?
    right: Ein Stopper auf der Schnur
    wrong:
      - Ein Wirbel über dem Vorfach
      - Eine längere Posenantenne
    why: Die Schnur gleitet durch die Pose, bis der Stopper anschlägt. Die Strecke von ihm bis zum Köder ist die Angeltiefe.
  - id: 136
    text: Ihre Pose liegt flach auf dem Wasser, statt senkrecht zu stehen. Was fehlt der Montage?
    right: Blei passend zur Tragkraft
    wrong:
      - Ein Wirbel über dem Vorfach
      - Ein längeres Vorfach
    why: Erst die Beschwerung unter der Pose richtet sie auf. Gut austariert schaut nur noch die Antenne heraus.
  - id: 137
    text: Wie heißt ein durchlochtes Gewicht, durch das die Schnur frei gleitet?
    right: Laufblei
    wrong:
      - Klemmblei
      - Festblei
    why: Weil die Schnur durch das Loch läuft, spürt der Fisch beim Abziehen das Gewicht nicht. Man nennt es auch Lochblei.
  - id: 138
    text: Wie heißt der dünne, biegsame Bleistreifen, mit dem man eine Pose fein austariert?
    right: Wickelblei
    wrong:
      - Spaltschrot
      - Tropfenblei
    why: Vom Streifen lässt sich genau so viel abtrennen wie nötig. Er wird um die Schnur gelegt und quetscht sie kaum.
  - id: 139
    text: Viele Angler bleiben ihr Leben lang bei demselben bewährten Knoten. Was schätzen sie an ihm?
    right: Einfach zu binden, rutschfest, tragkräftig
    wrong:
      - Winzig, unauffällig und schnell zu lösen
      - Dehnbar, gleitend und trocken zuzuziehen
    why: Ein Knoten darf sich unter Last nicht aufziehen und soll die Schnur wenig schwächen. Er muss auch mit kalten Fingern gelingen.
