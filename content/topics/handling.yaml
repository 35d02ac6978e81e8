number: 17
name: Fang versorgen
questions:
  - id: 1
    text: Warum drillt man nur so lange, wie es die sichere Landung verlangt?
    right: Erschöpfung belastet den Fisch und sein Fleisch
    wrong:
      - Die Schnur verliert sonst im Wasser ihre Tragkraft
      - Der Fisch schluckt den Haken sonst tiefer
    why: Ein langer Kampf bedeutet Stress und übersäuert die Muskeln. Mit Gewalt darf man ihn aber auch nicht abkürzen, sonst reißt der Fisch ab.
  - id: 2
    text: Was droht, wenn die Schnur im Drill durchhängt?
    right: Der Haken fällt aus dem Maul
    wrong:
      - Die Rollenbremse blockiert
      - Die Rutenspitze wird überlastet
    why: Gleichmäßige Spannung hält den Haken an seinem Platz. Die gebogene Rute und die richtig eingestellte Bremse fangen dabei die Fluchten ab.
  - id: 3
    text: Größere Fische landet man am schonendsten mit dem Unterfangkescher. Wie bringen Sie einen müde gedrillten Karpfen hinein?
    right: Über den eingetauchten Kescher führen
    wrong:
      - Mit dem Kescher von hinten nachjagen
      - An der Schnur in den Kescher heben
    why: Der Kescher liegt ruhig im Wasser und wird erst angehoben, wenn der Fisch darüber ist. Hastige Bewegungen lösen eine neue Flucht aus.
  - id: 4
    text: Welches Keschernetz verletzt Haut und Flossen am wenigsten?
    right: Ein knotenloses, gummiertes Netz
    wrong:
      - Ein grob geknotetes Nylonnetz
      - Ein feines Geflecht aus Stahldraht
    why: Glatte Maschen schonen die Schleimschicht, und Haken verfangen sich kaum. Der Netzsack soll tief und geräumig sein.
  - id: 5
    text: Warum scheidet ein Gaff aus, wenn der Fisch vielleicht zurückgesetzt werden muss?
    right: Der Landehaken verwundet ihn schwer
    wrong:
      - Der Landehaken verbiegt den Angelhaken
      - Der Landehaken trägt zu wenig Gewicht
    why: Ein Gaff wird in den Körper gezogen. Es kommt allenfalls für große Fische infrage, die sicher entnommen werden.
  - id: 6
    text: Beim Landen schlägt ein Hecht um sich, danach bluten seine Kiemen und die Finger des Anglers. Womit hat dieser das riskiert?
    right: Er hat ihn mit der Hand hinter dem Kopf gepackt
    wrong:
      - Er hat ihn in einem zu großen Kescher gelandet
      - Er hat ihn an der Schwanzwurzel festgehalten
    why: Beim Griff hinter den Kopf rutscht die Hand schnell unter den Kiemendeckel. Die Kiemen bluten leicht, und ihre bezahnten Bögen reißen die Finger auf. Sicherer ist ein großer Kescher.
  - id: 8
    text: Kescher, Maßband, Schlagholz, Messer und Hakenlöser liegen bei Ihnen schon vor dem ersten Wurf bereit. Wozu?
    right: Um jeden Fang sofort waidgerecht zu versorgen
    wrong:
      - Um den Angelplatz als besetzt zu kennzeichnen
      - Um nach einem Abriss rasch neu zu montieren
    why: Wer erst suchen muss, verlängert das Leiden des Fisches. Am Wasser prüft man das Maß vor dem Töten; die Prüfung in Nordrhein-Westfalen erwartet nach der bekannten Lösung dagegen das Messen als letzten Schritt, nach dem Abhaken.
  - id: 9
    text: Verletzte Fischhaut verpilzt leicht. Was erreichen Sie, wenn Sie einen untermaßigen Fisch nur mit nassen Händen abhaken?
    right: Der Schleim des Fisches bleibt heil
    wrong:
      - Der Fisch fällt in eine kurze Starre
      - Der Fisch kann länger an der Luft atmen
    why: Trockenes und Raues reibt die Schleimschicht ab, und an solchen Stellen verpilzt die Haut später. Man greift deshalb mit nassen Händen zu und setzt auch Satzfische mit nassem, knotenlosem Kescher um.
  - id: 10
    text: Eine zu kleine Forelle hängt vorn in der Lippe. Wo lösen Sie den Haken am besten?
    right: Noch im Wasser
    wrong:
      - Auf dem Uferkies
      - Im trockenen Gras
    why: So bleiben ihr Luft und Hautschäden erspart. Danach lässt man sie unverzüglich frei.
  - id: 13
    text: Sie beobachten einen abgehakten Fisch im flachen Wasser und halten ihn für lebensfähig. Was haben Sie gesehen?
    right: Er ist unversehrt und schwimmt aufrecht
    wrong:
      - Er liegt ruhig mit dem Bauch nach oben
      - Er sinkt ohne Flossenschlag zum Grund
    why: Lebensfähig ist ein Fisch, der keine ernsten Wunden zeigt und sich aus eigener Kraft in normaler Lage hält. Was mit einem tief gehakten oder schwer verletzten untermaßigen Fisch geschieht, regeln die Länder verschieden.
  - id: 14
    text: Wie entlassen Sie einen erschöpften, geschonten Fisch in den Fluss?
    right: Kopf gegen die Strömung halten, bis er fortschwimmt
    wrong:
      - Mit Schwung möglichst weit in die Flussmitte werfen
      - Erst einige Minuten im Schatten an Land ruhen lassen
    why: Aufrecht und locker gehalten, bekommt er frisches Wasser über die Kiemen. Dann lässt man ihn aus der Hand gleiten.
  - id: 15
    text: Wie heben Sie einen schweren, lebenden Fisch an, wenn es sich nicht vermeiden lässt?
    right: Waagerecht mit beiden Händen
    wrong:
      - Senkrecht an der Schwanzwurzel
      - Mit zwei Fingern in den Augenhöhlen
    why: An der Luft fehlt der Auftrieb, und das Gewicht zerrt an Wirbelsäule und Organen. Man stützt den Körper und hält ihn dicht über dem Boden.
  - id: 16
    text: Wozu dient eine angefeuchtete Abhakmatte?
    right: Sie schützt vor Prellungen und Hautschäden
    wrong:
      - Sie versorgt die Kiemen mit Sauerstoff
      - Sie betäubt den Fisch durch ihre Kälte
    why: Auf hartem oder trockenem Boden schlägt sich ein Fisch wund. Auch auf der Matte bleibt er so kurz wie möglich.
  - id: 17
    text: Womit holen Sie einen Drilling aus dem Maul eines Hechts?
    right: Mit einer langen Lösezange
    wrong:
      - Mit Daumen und Zeigefinger
      - Mit einem Ruck am Stahlvorfach
    why: Die Zange hält die Finger von den Zähnen fern. Eine Rachensperre hält das Maul offen, kann einen lebenden Fisch aber verletzen.
  - id: 19
    text: Was führt beim Angeln mit Wurm oft zu tief sitzenden Haken?
    right: Ein sehr kleiner Haken und ein später Anhieb
    wrong:
      - Ein großer Haken und ein früher Anhieb
      - Eine feine Pose und ein kurzes Vorfach
    why: Kleine Haken rutschen mit dem Köder leicht in den Schlund. Wer zeitig anschlägt und die Größe dem Zielfisch anpasst, für Karpfen also Haken 8 oder einen größeren nimmt, hakt meist vorn.
  - id: 20
    text: Ein Angler wechselt sofort den Platz, obwohl es dort ununterbrochen beißt. Was ist ein guter Grund dafür?
    right: Es beißen lauter untermaßige Fische
    wrong:
      - Es beißen lauter Fische derselben Art
      - Die Fische sind alle vorn im Maul gehakt
    why: Jungfische stehen oft im Trupp, und jeder Fang kann sie verletzen. Ein Platzwechsel schont den Nachwuchs.
  - id: 21
    text: Warum kommt ein Fisch, dessen Art Sie nicht kennen, gleich schonend zurück ins Wasser?
    right: Er könnte geschont oder untermaßig sein
    wrong:
      - Er könnte dem Nachbarpächter gehören
      - Er dürfte erst nach dem Wiegen getötet werden
    why: Ohne die Art kennt man weder Schonzeit noch Mindestmaß. Der Fisch könnte auch ganzjährig geschützt sein.
  - id: 22
    text: Ein unverletzter Hecht soll nach dem Abhaken weiterleben. Was ist für ihn am schonendsten?
    right: Ihn sofort an der Fangstelle freizulassen
    wrong:
      - Ihn in ein ruhigeres Nachbargewässer zu bringen
      - Ihn bis zum Abend im Setzkescher ruhen zu lassen
    why: Hältern und Transport bedeuten zusätzlichen Stress und schaden der Schleimhaut. Das Umsetzen kann außerdem Krankheiten verschleppen.
  - id: 23
    text: Forscher verfolgen mit Marken und Sendern, wie junge Fische wandern und wachsen. Welcher Umgang mit so einem Fang nützt ihnen?
    right: Nummer notieren, freilassen, Fang melden
    wrong:
      - Marke abtrennen, freilassen, Marke einsenden
      - Fisch töten, einfrieren, im Ganzen einsenden
    why: Markierungen geben Auskunft über Wanderung und Wachstum, weshalb die Marke am Fisch bleibt. Die Meldung mit Art, Länge, Ort und Datum geht an Fischereibehörde oder Verband.
  - id: 25
    text: Ein Angler sammelt alle Fänge im Eimer und will abends aussortieren, was er nicht behalten darf. Was macht er falsch?
    right: Er müsste jeden Fisch sofort prüfen
    wrong:
      - Er müsste jede Art in einen eigenen Eimer setzen
      - Er müsste alle vor dem Sortieren töten
    why: Art, Maß und Schonzeit prüft man gleich nach der Landung und entscheidet dann. Was nicht entnommen werden darf, kommt ohne Umweg zurück ins Wasser.
  - id: 26
    text: Ein maßiger Barsch, den Sie behalten, hat den Wurm geschluckt. Wie ersparen Sie ihm die Schmerzen des Abhakens?
    right: Ihn zuallererst betäuben und töten
    wrong:
      - Den Haken mit einem raschen Ruck ziehen
      - Ihn dabei unter Wasser halten
    why: Ein Fisch für die Küche wird erst abgehakt, wenn er tot ist. Ob er maßig ist, muss vorher feststehen; die Prüfung in Nordrhein-Westfalen erwartet das Messen nach der bekannten Lösung allerdings erst ganz am Schluss.
  - id: 28
    text: Was eignet sich zum Betäuben eines Karpfens?
    right: Ein schweres, hartes Schlagholz
    wrong:
      - Der Korkgriff der Angelrute
      - Ein Eimer mit Eiswasser
    why: Das Werkzeug muss zur Größe des Fisches passen; Kälte lähmt ihn, betäubt ihn aber nicht zuverlässig. Vor dem Schlachten wird jeder Fisch betäubt, Ausnahmen gibt es für Aale und Plattfische.
  - id: 29
    text: Nach dem Kopfschlag zeigt ein Fisch noch den Augendrehreflex, wenn Sie ihn zur Seite kippen. Was heißt das?
    right: Er muss erneut betäubt werden
    wrong:
      - Er ist ausreichend betäubt
      - Er ist bereits verendet
    why: Ein wacher Fisch dreht das Auge gegen die Kippbewegung. Bei richtiger Betäubung bleibt dieser Reflex aus, und auch die Kiemendeckel stehen still.
  - id: 30
    text: Warum ist es mit dem Schlag auf den Kopf nicht getan?
    right: Der Fisch kann wieder zu sich kommen
    wrong:
      - Der Fisch lässt sich sonst nicht schuppen
      - Der Fisch verliert sonst seine Farbe
    why: Der Schlag betäubt zunächst. Erst der Blutentzug durch Herzstich oder Kiemenschnitt tötet sicher und muss deshalb sofort folgen.
  - id: 32
    text: Was bewirkt der Kiemenrundschnitt am betäubten Fisch?
    right: Er öffnet große Adern, der Fisch blutet aus
    wrong:
      - Er trennt das Gehirn vom Rückenmark ab
      - Er lässt das Gas der Schwimmblase entweichen
    why: Der Schnitt durchtrennt beidseitig die Gefäße an den Kiemenbögen. Gut ausgeblutetes Fleisch ist heller und hält länger.
  - id: 35
    text: Wie tauen Sie ein gefrorenes Filet hygienisch auf?
    right: Abgedeckt im Kühlschrank
    wrong:
      - Über Nacht auf der Heizung
      - In einem warmen Wasserbad
    why: Keime überleben den Frost und vermehren sich in der Wärme sofort wieder. Das Tauwasser gießt man weg und gart den Fisch bald.
  - id: 36
    text: Ein Eisangler lässt seine maßigen Barsche lebend auf dem Eis erstarren. Was hat er versäumt?
    right: Sie sofort zu betäuben und zu töten
    wrong:
      - Sie mit einer Lage Schnee zu bedecken
      - Sie vorher im Eisloch abzuspülen
    why: Erfrieren und Ersticken dauern lange und sind keine Betäubung. Auch bei Frost folgt deshalb auf den Fang gleich der Kopfschlag und dann das Töten.
  - id: 37
    text: Ein Karpfen aus einem warmen, algenreichen Teich schmeckt modrig. Woher kommt das?
    right: Von Stoffen aus Blaualgen und Bakterien
    wrong:
      - Vom Kalk, der im Teichwasser gelöst ist
      - Von der Milchsäure, die im Drill entsteht
    why: Der Fisch nimmt die Geschmacksstoffe aus dem Wasser auf und speichert sie im Fett. Teichwirte halten Karpfen deshalb vor dem Verkauf in klarem Wasser.
  - id: 38
    text: Was gilt als vernünftiger Grund, einen Fisch zu fangen und zu töten?
    right: Seine Verwertung als Lebensmittel
    wrong:
      - Ein Erinnerungsfoto mit dem Fang
      - Der Sieg in einem Wettbewerb
    why: Das Tierschutzgesetz verlangt einen vernünftigen Grund, zählt die Gründe aber nicht auf. Anerkannt sind der Verzehr und die Hege, nicht dagegen Wettkampf oder Trophäe.
    source: § 1 Satz 2 TierSchG, Stand 19.08.2026
  - id: 39
    text: Kaum ein Fisch ist lebend so schwer zu halten wie der Aal. Wie packen Sie ihn zum Schlachten?
    right: Mit einem rauen Tuch hinter dem Kopf
    wrong:
      - Mit bloßen Fingern an der Schwanzspitze
      - Am Vorfach frei in der Luft hängend
    why: Wegen seines Schleims und seiner Kraft ist der Aal schwer zu halten, und ein sicherer Griff verkürzt das Töten. Ihn in Salz oder Salmiak totlaufen zu lassen, ist Tierquälerei.
  - id: 40
    text: Wo trägt ein Barsch Stacheln, die beim Versorgen schlecht heilende Wunden hinterlassen?
    right: An Rückenflosse und Kiemendeckel
    wrong:
      - An Schwanzflosse und Seitenlinie
      - An Brustflossen und Schlundzähnen
    why: Stachelstrahlen und Kiemendeckeldorn hinterlassen schlecht heilende Stiche, während die feinen Bürstenzähne harmlos sind. Wie beim Zander streicht man die Rückenflosse von vorn nach hinten flach.
  - id: 41
    text: Weshalb schützen Sie beim Schlachten eines Aals Augen und offene Wunden?
    right: Sein rohes Blut enthält ein Gift
    wrong:
      - Seine Haut trägt feine Nesselzellen
      - Sein Schleim ist eine starke Säure
    why: Ein Eiweiß im rohen Blut des Aals reizt Schleimhäute und Wunden heftig. Beim Kochen, Braten oder Heißräuchern wird das Gift zerstört.
  - id: 42
    text: Auf Ihrer Tageskarte steht „Hältern verboten“. Was bleibt deshalb im Auto?
    right: Der Setzkescher
    wrong:
      - Der Rutenständer
      - Die Kühltasche
    why: Hältern heißt, lebende Fische befristet aufzubewahren; das belastet sie und soll so kurz wie möglich dauern. Ob und wie es erlaubt ist, regeln die Länder verschieden.
  - id: 43
    text: Welcher Setzkescher schont gehälterte Fische am meisten?
    right: Ein langer aus knotenlosem Textil
    wrong:
      - Ein kurzer aus verzinktem Drahtgitter
      - Ein enger aus geknotetem Garn
    why: Viel Raum, weiche Maschen und Ringe, die das Netz offen halten, beugen Scheuerwunden vor. Nicht überall ist der Setzkescher erlaubt.
  - id: 44
    text: Wie bringen Sie einen Setzkescher aus, damit die Fische frei schwimmen können und nicht ständig anstoßen?
    right: Waagerecht gestreckt und gut überflutet
    wrong:
      - Senkrecht vom Steg herabhängend
      - Halb an Land im knöcheltiefen Wasser
    why: Fische schwimmen waagerecht und brauchen in dieser Richtung Platz. Im hängenden Netz drängen sie sich unten und stoßen ständig an.
  - id: 45
    text: Wo im Fluss leiden gehälterte Fische am wenigsten?
    right: In einer ruhigen, schattigen Bucht
    wrong:
      - In der kräftigen Hauptströmung
      - Im Wellenschlag an der Fahrrinne
    why: Strömung, Sog und Wellen drücken die Fische gegen das Netz. Auch vom fahrenden Boot aus hältert man deshalb nicht.
  - id: 46
    text: Was folgt, wenn zu viele Fische in einem Setzkescher sitzen?
    right: Atemnot und Scheuerwunden
    wrong:
      - Unterkühlung und Starre
      - Trommelsucht und Blähung
    why: Enge nimmt den Fischen Bewegungsfreiheit und Sauerstoff, und der Stress mindert die Fleischqualität. Warnzeichen sind hastige Atmung und Luftschnappen.
  - id: 47
    text: Welche Fische vertragen das Hältern besonders schlecht?
    right: Forellen und Äschen
    wrong:
      - Karpfen und Schleien
      - Karauschen und Giebel
    why: Lachsfische brauchen viel Sauerstoff und sind sehr stressempfindlich. Man tötet sie gleich nach dem Fang.
  - id: 48
    text: Warum hältert man Hecht und Plötze nicht im selben Behälter?
    right: Die Plötze steht unter Dauerstress
    wrong:
      - Der Hecht verträgt ihren Schleim nicht
      - Die Plötze braucht salzigeres Wasser
    why: Beutefische können dem Räuber nicht ausweichen. Unverträgliche Arten und sehr ungleiche Größen hält man getrennt.
  - id: 50
    text: Ein Angler lässt im Sommer den Setzkescher daheim und nimmt eine Box mit Kühlakkus mit. Was hat er mit dem Fang vor?
    right: Ihn sofort zu schlachten und frisch zu halten
    wrong:
      - Ihn durch Kälte zu betäuben und daheim zu töten
      - Ihn auf den Akkus lebend nach Hause zu bringen
    why: Sofortiges Schlachten erspart dem Fisch Stress, und Kälte bremst die Keime. Wärme ist die Hauptursache für raschen Verderb.
  - id: 51
    text: Ohne Kühlbox legt ein Angler die getötete Forelle für kurze Zeit in einen Weidenkorb im Schatten und deckt ein Tuch darüber. Was spricht dafür?
    right: Sie liegt luftig und vor Fliegen geschützt
    wrong:
      - Die Gerbstoffe der Weide machen sie haltbar
      - Im Dunkeln bleibt die Totenstarre aus
    why: Ein Korb mit Tuch hält Sonne, Schmutz und Fliegen fern. In Folie staut sich die Wärme, und im Wasser weicht das Fleisch auf und verkeimt.
  - id: 52
    text: Ein Speisekarpfen ist beim Fang verletzt worden. Wie bringen Sie ihn waidgerecht nach Hause?
    right: Getötet und gekühlt
    wrong:
      - Lebend im nassen Tuch
      - Lebend im kleinen Eimer
    why: Ein verletzter Fisch wird nicht lebend befördert, und im Tuch oder Eimer litte er zusätzlich unter Atemnot. Wer ihn am Wasser schlachtet und kühlt, erhält auch die Qualität des Fleisches.
  - id: 54
    text: Wie füllen Sie einen großen Beutel, in dem eine lebende Plötze zur Untersuchung reist?
    right: Mit etwa doppelt so viel Luft wie Wasser
    wrong:
      - Randvoll mit Wasser und ohne Luftblase
      - Mit nassem Moos und einigen Eiswürfeln
    why: Bewährt sind ein Drittel Wasser und zwei Drittel Luft oder Sauerstoff. Aus dem Gasraum löst sich unterwegs Sauerstoff nach.
  - id: 56
    text: Warum nimmt man einen Fisch möglichst bald aus?
    right: Darmkeime und Enzyme greifen das Fleisch an
    wrong:
      - Die Gräten verhärten sonst in wenigen Stunden
      - Das Fleisch nimmt sonst kein Salz mehr auf
    why: Der Verderb beginnt in den Eingeweiden. Ausgenommen hält sich ein Fisch deutlich länger.
  - id: 57
    text: Wie öffnen Sie mit einer kurzen, starren Klinge die Leibeshöhle einer Forelle, um sie auszunehmen?
    right: Mit flachem Schnitt vom After zur Kehle
    wrong:
      - Mit tiefem Schnitt entlang der Seitenlinie
      - Mit tiefem Stich quer durch die Bauchmitte
    why: Ein flach geführter Bauchschnitt lässt Darm und Gallenblase heil. Dafür eignet sich eine kurze, starre Klinge.
  - id: 58
    text: Ein Filet ist grün verfärbt und schmeckt bitter. Was ging beim Ausnehmen schief?
    right: Die Gallenblase riss, und niemand spülte nach
    wrong:
      - Die Schwimmblase platzte und blieb im Fisch
      - Die Milz wurde gequetscht und nicht entfernt
    why: Gallensaft zieht rasch ein, wenn man ihn nicht sofort mit viel Trinkwasser abspült. Die Blase sitzt vorn an der Leber, weshalb man das Messer dort besonders flach führt.
  - id: 59
    text: Warum entfernt man beim Ausnehmen außer Darm und Gallenblase auch Kiemen und Niere?
    right: Sie sind blutreich und verderben rasch
    wrong:
      - Sie enthalten bei allen Arten ein Gift
      - Sie entziehen dem Fleisch das Fett
    why: Die stark durchbluteten Organe beeinträchtigen Haltbarkeit und Geschmack, wenn sie im Fisch bleiben.
  - id: 60
    text: Wie behandeln Sie beim Ausnehmen die Niere unter dem Rückgrat?
    right: Aufritzen und sauber auskratzen
    wrong:
      - Als Schutz der Gräten belassen
      - Mit Salz bestreuen und mitgaren
    why: Das blutreiche Gewebe verdirbt schnell und schmeckt unangenehm. Mit einem Löffel lässt es sich gut herausschaben.
  - id: 61
    text: Ein Angler öffnet seinen Aal genau bis zum After und räumt die Bauchhöhle aus. Was bleibt so im Fisch zurück?
    right: Ein Teil der Niere
    wrong:
      - Ein Teil der Leber
      - Ein Teil des Magens
    why: Die Niere des Aals setzt sich hinter dem After fort. Bleibt dieser Teil im Fisch, leiden Geschmack und Haltbarkeit.
  - id: 62
    text: Womit waschen Sie den ausgenommenen Fisch aus?
    right: Mit Leitungswasser
    wrong:
      - Mit klarem Seewasser
      - Mit fließendem Bachwasser
    why: Auch klares See- oder Bachwasser enthält Keime, weshalb man Trinkwasser nimmt. Hände, Messer und Unterlage müssen ebenfalls sauber sein.
  - id: 63
    text: Wohin gehören die Eingeweide nach dem Schlachten am Wasser?
    right: Verpackt in den Abfall
    wrong:
      - Als Lockfutter ins Wasser
      - Für die Möwen ans Ufer
    why: Rohe Innereien verbreiten Parasiten und Erreger und gehören weder ins Wasser noch ins Eisloch. Die Prüfung in Thüringen erwartet als Antwort, dass man sie am Ufer vergräbt oder abdeckt.
  - id: 64
    text: In welche Richtung führen Sie den Fischschupper?
    right: Vom Schwanz zum Kopf
    wrong:
      - Vom Kopf zum Schwanz
      - Vom Rücken zum Bauch
    why: Gegen den Strich heben sich die Schuppen aus ihren Taschen. Am leichtesten geht es am feuchten Fisch vor dem Ausnehmen.
  - id: 65
    text: Warum reibt man eine Forelle nicht ab, die „blau“ gekocht werden soll?
    right: Die Schleimschicht ergibt die Farbe
    wrong:
      - Die Haut würde sonst bitter schmecken
      - Die Gräten würden sonst nicht weich
    why: Der unversehrte Schleim färbt sich im heißen Essigsud bläulich. Das gelingt auch mit frischen Karpfen und Schleien.
  - id: 66
    text: In Ihrer Tasche steckt ein Messer mit langer, biegsamer Klinge. Für welche Arbeit ist es gemacht?
    right: Das Filet von den Rippen lösen
    wrong:
      - Die Wirbelsäule durchtrennen
      - Die festen Schuppen abschaben
    why: Die dünne, scharfe Klinge schmiegt sich an die Gräten, sodass wenig Fleisch verloren geht.
  - id: 67
    text: Wozu legt sich ein Koch eine Pinzette bereit, wenn er eine große Forelle filetiert?
    right: Für die feinen Gräten, die im Fleisch bleiben
    wrong:
      - Für die Schuppen entlang der Seitenlinie
      - Für die dunklen Muskelfasern unter der Haut
    why: Eine Reihe feiner Gräten steckt im Muskel und bleibt beim Filetieren stehen. Man ertastet sie und zieht sie einzeln in ihrer Längsrichtung heraus.
  - id: 68
    text: Was bezweckt das Schröpfen, also das enge Einschneiden eines Weißfischfilets vor dem Braten?
    right: Die Gräten werden in winzige Stücke geteilt
    wrong:
      - Das restliche Blut kann besser ablaufen
      - Die Haut lässt sich danach viel leichter abziehen
    why: Man schneidet alle zwei bis drei Millimeter bis auf die Haut. Nach scharfem Braten oder Frittieren spürt man die Y-Gräten kaum noch.
  - id: 69
    text: Die grätenreiche Güster ist als Speisefisch wenig geschätzt. Warum eignet sie sich zum sauren Einlegen?
    right: Essig macht die feinen Gräten weich
    wrong:
      - Essig löst die Schuppen von der Haut
      - Essig macht das magere Fleisch fetter
    why: Die Säure löst den Kalk aus den Gräten. Auch als Frikadellen lassen sich solche wenig geschätzten Speisefische gut verwerten.
  - id: 70
    text: Welcher Fisch liefert Filets fast ohne Zwischenmuskelgräten?
    right: Der Zander
    wrong:
      - Die Brachse
      - Der Karpfen
    why: Zander, Barsch, Wels und Aal sind grätenarm. Karpfenfische haben viele Y-Gräten, der Karpfen besonders im Schwanzstück.
  - id: 71
    text: Wie sehen die Kiemen eines fangfrischen Fisches aus?
    right: Kräftig rot und feucht
    wrong:
      - Graubraun und schmierig
      - Gelblich und verklebt
    why: Mit dem Verderb verblassen die Kiemen und riechen streng. Frischer Fisch hat außerdem glänzende Haut und riecht kaum.
  - id: 72
    text: Bei welchem Befund gehört ein gelagerter Fisch nicht mehr auf den Tisch?
    right: Trübe, eingesunkene Augen und strenger Geruch
    wrong:
      - Klarer Schleim und fest sitzende Schuppen
      - Steifer Körper und glänzende, pralle Augen
    why: Bei langer Lagerung vermehren sich Keime und zersetzen das Eiweiß. Klare Augen und Totenstarre zeigen dagegen Frische an.
  - id: 73
    text: Sie drücken mit dem Finger auf einen frischen Fisch. Was sollte geschehen?
    right: Das Fleisch federt zurück
    wrong:
      - Die Delle bleibt stehen
      - Das Fleisch löst sich ab
    why: Frisches Muskelfleisch ist fest und elastisch. Mit fortschreitender Zersetzung wird es weich und fällt von den Gräten.
  - id: 74
    text: Sie legen am Samstag einen ausgenommenen Fisch in den gewöhnlichen Kühlschrank. Wann sollte er gegessen werden?
    right: Am Sonntag, spätestens am Montag
    wrong:
      - Am Mittwoch, spätestens am Donnerstag
      - Am Freitag, spätestens am Samstag
    why: Roher Fisch hält dort etwa einen Tag, höchstens zwei. Je kürzer und je näher an 0 °C er lagert, desto besser bleibt er.
  - id: 75
    text: Frisch geschlachteter Fisch kommt bei Ihnen gleich in die Truhe, bei −18 °C oder kälter. Was erreichen Sie damit?
    right: Er hält sich viele Wochen statt weniger Tage
    wrong:
      - Er wird keimfrei und hält sich unbegrenzt
      - Er hält sich gerade so lange wie im Kühlschrank
    why: Zum Einfrieren eignet sich ganz frischer, ausgenommener Fisch. Frost stoppt das Wachstum der Keime, macht aber keinen Verderb rückgängig.
  - id: 76
    text: Warum sollen Filets möglichst schnell durchfrieren?
    right: Kleine Eiskristalle schonen die Zellen
    wrong:
      - Rasche Kälte tötet alle Bakterien ab
      - Die Gräten werden dabei mürbe
    why: Bei langsamem Gefrieren zerreißen große Kristalle das Gewebe, und das Filet verliert beim Auftauen Saft. Dichtes Verpacken verhindert Gefrierbrand.
  - id: 77
    text: Warum hält sich Aal in der Gefriertruhe kürzer als Hecht?
    right: Sein Fett wird ranzig
    wrong:
      - Sein Fleisch ist wässriger
      - Seine Haut lässt Luft durch
    why: Fett verändert sich auch bei Frost. Je magerer ein Fisch ist, desto länger lässt er sich lagern.
  - id: 78
    text: Welche Gefahr besteht, wenn vakuumierter Räucherfisch ungekühlt liegt?
    right: Botulismuserreger bilden ihr Gift
    wrong:
      - Bandwurmlarven leben wieder auf
      - Der Rauch wird zu Blausäure
    why: Diese Bakterien wachsen ohne Sauerstoff, in der Wärme schnell und zum Teil schon bei Kühlschranktemperatur. Auch vakuumierter Fisch muss deshalb durchgehend sehr kühl liegen.
  - id: 79
    text: Ein Lachsfilet hängt zwei Tage lang in Rauch von etwa 20 °C. Wie heißt das Verfahren?
    right: Kalträuchern
    wrong:
      - Heißräuchern
      - Beizen
    why: Kalt räuchert man gesalzenen Fisch über viele Stunden bis Tage bei höchstens etwa 25 °C. Heißrauch gart ihn in kurzer Zeit.
  - id: 80
    text: Welche Späne gehören in den Räucherofen, wenn die bewährten aus Buche oder Erle fehlen?
    right: Unbehandeltes Laubholz
    wrong:
      - Harzreiches Kiefernholz
      - Gehäckselte Spanplatten
    why: Auch andere heimische Laubhölzer geben einen milden Rauch. Harz rußt und macht bitter, Leim und Lack setzen Schadstoffe frei.
  - id: 81
    text: Was geschieht zwischen Salzlake und Rauch?
    right: Der Fisch wird abgespült und getrocknet
    wrong:
      - Der Fisch wird in Mehl gewendet
      - Der Fisch wird tropfnass eingefroren
    why: Trockene Haut nimmt den Rauch gleichmäßig an und wird goldgelb. Nasse Fische werden weich und fallen leicht vom Haken.
  - id: 82
    text: Warum gelingt Räucheraal saftiger als Räucherzander?
    right: Aal enthält viel mehr Fett
    wrong:
      - Aal enthält viel mehr Wasser
      - Aal nimmt viel weniger Salz auf
    why: Fett hält das Fleisch saftig und trägt das Aroma, auch bei Lachs und Makrele. Hecht, Zander und Barsch sind Magerfische.
  - id: 83
    text: Was macht Fisch für die Ernährung wertvoll?
    right: Leicht verdauliches Eiweiß
    wrong:
      - Reichlich lösliche Ballaststoffe
      - Ein hoher Gehalt an Stärke
    why: Fischfleisch hat wenig Bindegewebe. Es liefert außerdem Vitamine, Mineralstoffe und ungesättigte Fettsäuren.
  - id: 84
    text: Eine wild lebende Bachforelle hat rötliches Fleisch. Was schließen Sie daraus?
    right: Sie hat viele Kleinkrebse gefressen
    wrong:
      - Sie ist schlecht ausgeblutet worden
      - Sie stammt aus eisenhaltigem Wasser
    why: Carotinoide aus Bachflohkrebsen lagern sich im Muskel ab. Die Färbung ist natürlich und kein Mangel.
  - id: 85
    text: Im Herbst ist das Fleisch des Hechts am besten. Wann ist es am wenigsten wert?
    right: Kurz nach dem Laichen
    wrong:
      - Im späten Sommer
      - Zu Beginn des Winters
    why: Das Laichen zehrt die Reserven auf, das Fleisch wird weich und wässrig. Im Herbst ist der Hecht gut genährt und schmeckt am besten.
  - id: 87
    text: Warum darf ein Aal mit Fadenwürmern (Nematoden) in der Schwimmblase trotzdem auf den Tisch?
    right: Die Würmer werden mit den Eingeweiden beseitigt
    wrong:
      - Die Würmer verlassen den toten Aal von selbst
      - Das Gift im Aalblut hat die Würmer abgetötet
    why: Die Schwimmblasenwürmer des Aals sind für Menschen harmlos. Ausgenommen und gegart ist der Fisch normal essbar.
  - id: 88
    text: Ein Fisch riecht nach Öl oder Chemikalien. Wie gehen Sie mit ihm um?
    right: Weder essen noch verfüttern
    wrong:
      - Über Nacht wässern, dann braten
      - Kräftig salzen, dann räuchern
    why: Schadstoffe aus dem Gewässer können Fische ungenießbar machen und überstehen das Garen. Viele reichern sich im Fett alter Fische an.
  - id: 89
    text: Ein Angler landet seinen Fang von Hand, den Daumen innen auf dem Unterkiefer und die Finger außen dagegen. Wie heißt das?
    right: Welsgriff
    wrong:
      - Kiemengriff
      - Nackengriff
    why: Der kräftige Unterkiefer des Welses bietet sicheren Halt. Ein Handschuh schützt vor den Bürstenzähnen, und zuvor sieht man nach, wo der Haken sitzt.
  - id: 90
    text: In der Bauchhöhle eines Herings liegen kleine, spiralig aufgerollte Fadenwürmer. Wodurch werden sie sicher unschädlich?
    right: Durch Garen oder Tiefgefrieren
    wrong:
      - Durch Beträufeln mit Zitronensaft
      - Durch Kalträuchern über Buchenholz
    why: Lebende Larven des Heringswurms (Anisakis) können beim Menschen Magen und Darm befallen. Seefisch nimmt man deshalb rasch aus und friert ihn gründlich durch, wenn er roh gegessen werden soll.
  - id: 91
    text: Wohin zielt der Schlag, der einen Fisch betäubt?
    right: Aufs Gehirn, oben am Kopf über den Augen
    wrong:
      - Auf den Nacken, kurz vor der Rückenflosse
      - Auf die Schnauze, vor den Nasenlöchern
    why: Nur ein kräftiger Schlag auf das kleine Gehirn nimmt dem Fisch sofort das Bewusstsein. Deshalb muss man wissen, wo es liegt.
  - id: 92
    text: Was haben Aale und Plattfische in der Tierschutz-Schlachtverordnung gemeinsam, die auch für Angler gilt?
    right: Nur sie dürfen unbetäubt getötet werden
    wrong:
      - Nur sie dürfen auf Eis gehältert werden
      - Nur sie müssen zweimal betäubt werden
    why: Jeder andere Fisch, auch die Quappe, wird unmittelbar vor dem Töten betäubt. Bei Plattfischen genügt ein schneller Schnitt durch Kehle und Wirbelsäule, bei Aalen ein Stich durch die Wirbelsäule dicht hinter dem Kopf, wenn sofort die Eingeweide samt Herz entnommen werden und es höchstens 30 Aale am Tag sind.
    source: § 12 Abs. 10 TierSchlV, Stand 19.08.2026
  - id: 93
    text: Wozu setzt ein Angler am betäubten Fisch die Messerspitze an der Kehle an, vor den Brustflossen?
    right: Um ihn durch Herzstich zu töten
    wrong:
      - Um die Schwimmblase zu entlüften
      - Um die Gallenblase herauszulösen
    why: Das Herz sitzt weit vorn, gleich hinter den Kiemen. Wer weiter hinten einsticht, trifft Leber oder Gallenblase.
  - id: 94
    text: Ihr Fang ist ein Lebensmittel. Wovor müssen Sie ihn vom Ufer bis zur Küche bewahren?
    right: Vor Schmutz, Keimen und Ungeziefer
    wrong:
      - Vor jedem Kontakt mit Leitungswasser
      - Vor Kälte unter acht Grad
    why: Fischfleisch ist ein guter Nährboden für Krankheitserreger. Saubere Hände, Messer und Behälter gehören deshalb zum Versorgen.
  - id: 95
    text: Warum lagert man geschlachteten Fisch so kurz und so kalt wie möglich?
    right: Keime vermehren sich und zersetzen das Fleisch
    wrong:
      - Die Gräten verkalken und lassen sich schlecht ziehen
      - Die Totenstarre löst sich sonst nicht mehr
    why: Mit jeder Stunde und jedem Grad Wärme leidet die Qualität. Das Fleisch wird weich und beginnt streng zu riechen.
  - id: 96
    text: Fischegel und der Erreger der Grießkörnchenkrankheit sitzen außen am Fisch. Was haben sie noch gemeinsam?
    right: Der gesäuberte Fisch bleibt essbar
    wrong:
      - Sie gehen auf den Menschen über
      - Sie machen das Fleisch giftig
    why: Beide Parasiten sitzen außen am Fisch und sind für den Menschen harmlos. Egel streift man vor dem Zubereiten ab.
  - id: 97
    text: Wie nennt man es, lebende Fische für kurze Zeit etwa im Setzkescher aufzubewahren?
    right: Hältern
    wrong:
      - Besetzen
      - Abfischen
    why: Hältern belastet die Fische und wird deshalb so kurz wie möglich gehalten. Sie brauchen dabei Platz und sauerstoffreiches Wasser.
  - id: 98
    text: Gehälterte Fische atmen hastig und schnappen an der Oberfläche. Was fehlt ihnen?
    right: Sauerstoff
    wrong:
      - Nahrung
      - Tageslicht
    why: Schnelle Kiemendeckel und Notatmung sind Alarmzeichen. Die Fische brauchen sofort frisches Wasser oder werden geschlachtet.
  - id: 99
    text: Ein Angler wickelt einen lebenden Karpfen für den kurzen Heimweg in ein nasses Tuch. Das ist verboten. Was fehlt dem Fisch?
    right: Wasser zum Schwimmen und genug Sauerstoff
    wrong:
      - Eine Lage Eis und Schutz vor der Sonne
      - Eine feste Kiste, die ihn ganz ruhig hält
    why: Lebende Fische reisen in so viel Wasser, dass sie sich bewegen können. Eine feuchte Verpackung genügt allein bei Aalen.
    source: § 13 Abs. 1 TierSchTrV, Stand 19.08.2026
  - id: 100
    text: Ein Angler will eine untermaßige Schleie und einen Hecht, der Schonzeit hat, in seinen Teich umsetzen. Wohin gehören beide stattdessen?
    right: Sofort schonend ins selbe Gewässer
    wrong:
      - Zur Erholung erst in den Setzkescher
      - In das Aufzuchtbecken des Vereins
    why: Jede Verzögerung und jeder Transport schaden einem Fisch, der zurückgesetzt werden muss. Das gilt in der Schonzeit auch für Fische, die das Maß längst haben.
  - id: 101
    text: Ein Koch schneidet Filets eng ein, weil sie vor allem im Schwanzstück voller Zwischenmuskelgräten stecken. Welcher Fisch liegt vor ihm?
    right: Der Karpfen
    wrong:
      - Der Wels
      - Der Flussbarsch
    why: Wie alle Karpfenfische trägt er feine Y-Gräten im Muskel. Die Bauchlappen haben dagegen nur die groben Rippen.
  - id: 102
    text: Der Rogen der Barbe gilt als giftig. Wie steht es mit einem Karpfen voller Rogen?
    right: Er ist ganz normal essbar
    wrong:
      - Er ist ebenfalls giftig
      - Er ist erst nach dem Wässern essbar
    why: Beim Karpfen sind Fleisch und gegarter Rogen unbedenklich. Eine Schonzeit muss man trotzdem beachten, wo es sie gibt.
  - id: 103
    text: Welches Hilfsmittel hält beim Filetieren den glitschigen Fisch auf dem Brett fest?
    right: Die Imkergabel
    wrong:
      - Der Rachensperrer
      - Der Fischschupper
    why: Mit ihren vielen feinen Zinken entdeckelt der Imker sonst Waben. Am Fisch greift sie sicher und hält die Finger von der Klinge fern.
  - id: 104
    text: Bei einer Kontrolle in Bayern zeigt ein Angler einen untermaßigen Fisch vor, den er wegen starker Blutung erlöst hat. Warum steckt der Haken noch im Schlund?
    right: Er belegt, dass der Fisch nicht zu retten war
    wrong:
      - Er hält die Wunde zum Ausbluten offen
      - Er darf erst vom Pächter entfernt werden
    why: Ein Fisch, der nicht überleben kann, wird sofort erlöst. Vorfach, Haken und Blutspuren zeigen bei einer Kontrolle, warum er getötet wurde.
    source: Fragenkatalog der bayerischen Fischerprüfung, Stand März 2026
    states: [BY]
  - id: 105
    text: Ein Bootsangler hat in Brandenburg Fische im Setzkescher. Wann darf das Netz nicht außenbords hängen?
    right: Sobald das Boot Fahrt macht
    wrong:
      - Sobald das Boot vor Anker liegt
      - Sobald eine zweite Rute ausliegt
    why: Schon langsame Fahrt presst die Fische gegen die Maschen. Vom fahrenden Wasserfahrzeug aus ist das Hältern im Setzkescher deshalb verboten.
    source: § 11 Abs. 3 BbgFischO, Stand 24.08.2026
    states: [BB]
  - id: 106
    text: Einen geschützten Fisch dürfen Sie sich in Brandenburg auch dann nicht aneignen, wenn er verletzt ist. Was zählt bereits als Aneignung?
    right: Ihn kurz im Setzkescher zu halten
    wrong:
      - Ihn zum Abhaken in die Hand zu nehmen
      - Ihn mit dem Kescher zu landen
    why: Auch ein zufällig gefangener geschützter Fisch muss unverzüglich zurück. Wer ihn hältert, hat ihn an sich genommen, selbst wenn er ihn später freilassen will.
    source: § 3 Abs. 1 BbgFischO, Stand 24.08.2026; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
    states: [BB]
  - id: 107
    text: Ein Fisch liegt nach dem Hieb mit dem Schlagholz auf den Schädel reglos da. Was fehlt noch zum waidgerechten Töten?
    right: Der Herzstich mit dem Messer
    wrong:
      - Ein zweiter Hieb auf den Rücken
      - Das Zuhalten der Kiemendeckel
    why: Der Schlag nimmt dem Fisch das Bewusstsein, erst das Entbluten tötet ihn sicher. Statt des Herzstichs kommt auch der Kiemenschnitt infrage.
  - id: 108
    text: Ein Schlag aufs Gehirn hat den Fisch betäubt. Welchen Schnitt nennt die Thüringer Prüfung zum Töten?
    right: Einen durch die Wirbelsäule hinter dem Kopf
    wrong:
      - Einen durch die Haut entlang der Seitenlinie
      - Einen durch die Schwimmblase
    why: Die Betäubung allein genügt nicht. Die Thüringer Prüfung nennt diesen Schnitt; üblich sind auch Herzstich und Kiemenschnitt.
    states:
      - TH
  - id: 109
    text: Ein eindeutig maßiger Fisch ist gelandet. Wann soll er laut dem Prüfungskatalog von Nordrhein-Westfalen gemessen werden?
    right: Zuletzt, nach Töten und Abhaken
    wrong:
      - Noch im Kescher, vor allem anderen
      - Nach dem Abhaken, vor dem Betäuben
    why: So leidet er am kürzesten. Ist zweifelhaft, ob er das Mindestmaß hat, müssen Sie ihn allerdings vorher messen.
    states:
      - NW
  - id: 110
    text: In welchem Zustand darf ein Angler seinen Fang laut dem Thüringer Prüfungskatalog nach Hause bringen?
    right: Nur getötet
    wrong:
      - Lebend im belüfteten Eimer
      - Betäubt
    why: Der Lebendtransport belastet den Fang ohne Not. Geschlachtet und gekühlt bleibt er ebenso frisch.
    states:
      - TH
    source: Thüringer Prüfungskatalog, Stand 2020 oder früher
  - id: 111
    text: Ein Angler müht sich minutenlang mit dem tief sitzenden Haken eines lebenden Speisefischs ab. Wie hätte er ihm dieses Leiden erspart?
    right: Sofort betäuben und töten, dann abhaken
    wrong:
      - Erst messen und wiegen, dann abhaken
      - Erst im Kescher beruhigen, dann abhaken
    why: Jede Minute an der Luft und jeder Zug am Haken belasten den lebenden Fisch. Am toten Tier lässt sich in Ruhe arbeiten.
    states:
      - NW
