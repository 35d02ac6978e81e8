number: 35
name: Arten im Bild
questions:
  - id: 1
    picture: figure-21
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Barbe
    wrong:
      - Gründling
      - Nase
    why: Die Barbe hat ein unterständiges Maul mit dicken Lippen und vier Barteln, ihre Flanke ist ungefleckt. Der Gründling hat zwei Barteln und eine Fleckenreihe, die Nase keine Barteln.
  - id: 2
    picture: figure-22
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Bachschmerle
    wrong:
      - Steinbeißer
      - Gründling
    why: Die Bachschmerle ist unregelmäßig marmoriert und hat sechs Barteln und eine fast gerade Schwanzflosse. Beim Steinbeißer stehen die Flecken in Reihen; der Gründling hat zwei Barteln und einen Gabelschwanz.
  - id: 3
    picture: figure-23
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Schleie
    wrong:
      - Karausche
      - Döbel (Aitel)
    why: Die olivgrüne Schleie hat winzige Schuppen, rote Augen, gerundete Flossen und in jedem Maulwinkel eine kurze Bartel. Karausche und Döbel haben große Schuppen und keine Barteln.
  - id: 4
    picture: figure-24
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Bachsaibling
    wrong:
      - Seesaibling
      - Seeforelle
    why: Der Bachsaibling hat einen marmorierten Rücken, und seine unteren Flossen sind vorn weiß und schwarz gesäumt. Beim Seesaibling ist der Saum nur weiß; die Seeforelle ist silbern mit dunklen Flecken.
  - id: 5
    picture: figure-25
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Aland (Nerfling)
    wrong:
      - Döbel (Aitel)
      - Rotauge (Plötze)
    why: Der Aland hat kleine Schuppen, gelbe Augen, ein kleines Maul und eine rötliche, eingebuchtete Afterflosse. Döbel und Rotauge sind gröber beschuppt; der Döbel hat eine gewölbte Afterflosse, das Rotauge eine rote Iris.
  - id: 6
    picture: figure-26
    states: [MV]
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Hornhecht
    wrong:
      - Großer Sandaal
      - Seenadel
    why: Beim Hornhecht bilden beide Kiefer einen langen Schnabel, und Rücken- und Afterflosse stehen weit hinten. Der Sandaal hat eine lange Rückenflosse, die Seenadel eine Röhrenschnauze und keinen Gabelschwanz.
  - id: 7
    picture: figure-27
    text: Bestimmen Sie die Zuchtform dieses Karpfens.
    right: Spiegelkarpfen
    wrong:
      - Zeilkarpfen
      - Lederkarpfen
    why: Der Spiegelkarpfen trägt wenige große Schuppen, am Rücken in einer Reihe und sonst verstreut. Beim Zeilkarpfen bilden sie eine Zeile auf der Seitenlinie; der Lederkarpfen ist fast oder ganz nackt.
  - id: 8
    picture: figure-28
    states: [MV]
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Dorsch
    wrong:
      - Wittling
      - Quappe (Rutte)
    why: Der Dorsch hat drei Rückenflossen, eine kräftige Kinnbartel und eine helle Seitenlinie. Beim Wittling ist die Bartel winzig oder fehlt; die Quappe hat nur zwei Rückenflossen.
  - id: 9
    picture: figure-29
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Schneider
    wrong:
      - Ukelei (Laube)
      - Elritze
    why: Die abwärts gebogene Seitenlinie des Schneiders ist wie eine Naht doppelt dunkel eingefasst, und die unteren Flossen setzen orange an. Dem Ukelei fehlt beides; die Elritze ist gefleckt und hat eine kurze Afterflosse.
  - id: 10
    picture: figure-30
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Wels (Waller)
    wrong:
      - Zwergwels
      - Quappe (Rutte)
    why: Der Wels hat zwei lange und vier kurze Barteln, eine winzige Rückenflosse und eine sehr lange Afterflosse. Der Zwergwels hat acht Barteln und eine Fettflosse, die Quappe eine einzelne Kinnbartel.
  - id: 11
    picture: figure-31
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Rapfen (Schied)
    wrong:
      - Döbel (Aitel)
      - Aland (Nerfling)
    why: Die Maulspalte des Rapfens reicht bis unter das kleine Auge, der Unterkiefer steht vor, und die Afterflosse ist sichelförmig. Der Aland hat ein kleines Maul, der Döbel große Schuppen und eine gewölbte Afterflosse.
  - id: 12
    picture: figure-32
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Brachse (Blei)
    wrong:
      - Güster
      - Giebel
    why: Die hochrückige Brachse hat eine lange Afterflosse, kleine Augen und graue Brustflossen, die bis zu den Bauchflossen reichen. Bei der Güster sind sie kürzer und am Ansatz rötlich; beim Giebel ist die Rückenflosse lang und die Afterflosse kurz.
  - id: 13
    picture: figure-33
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Giebel
    wrong:
      - Karausche
      - Schuppenkarpfen
    why: Der Giebel ist silbergrau, ohne Barteln, und seine lange Rückenflosse ist leicht eingebuchtet. Bei der goldbraunen Karausche ist sie gewölbt; der Karpfen hat vier Barteln.
  - id: 14
    picture: figure-34
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Nase
    wrong:
      - Zährte (Rußnase)
      - Hasel
    why: Unter der wulstigen Schnauze der Nase liegt ein gerades, unterständiges Maul; die Flossen sind rötlich, die Afterflosse ist kurz. Bei der Zährte ist sie lang, und dem blassflossigen Hasel fehlt der Schnauzenwulst.
  - id: 15
    picture: figure-35
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Lachs
    wrong:
      - Meerforelle
      - Regenbogenforelle
    why: Der Lachs hat einen schlanken Schwanzstiel, eine eingebuchtete Schwanzflosse und Flecken fast nur über der Seitenlinie. Die Meerforelle ist auch darunter gefleckt, die Regenbogenforelle bis auf die Schwanzflosse.
  - id: 16
    picture: figure-36
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Stint
    wrong:
      - Ukelei (Laube)
      - Renke (Maräne)
    why: Der schlanke Stint hat eine Fettflosse, ein großes, bezahntes Maul mit vorstehendem Unterkiefer und eine kurze Seitenlinie. Die Renke hat ein kleines Maul, der Ukelei keine Fettflosse.
  - id: 17
    picture: figure-37
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Flunder
    wrong:
      - Scholle
      - Steinbutt
    why: Die Flunder hat raue Hautwarzen an der Seitenlinie und an den Ansätzen der Flossensäume. Die Scholle ist dort glatt und leuchtend orange getupft, der Steinbutt fast kreisrund.
  - id: 18
    picture: figure-38
    states: [MV]
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Scholle
    wrong:
      - Flunder
      - Kliesche
    why: Die Scholle hat glatte Haut, leuchtend orange Tupfen und eine Reihe von Knochenhöckern hinter den Augen. Die Flunder ist an der Seitenlinie rau; bei der Kliesche macht diese einen hohen Bogen über der Brustflosse.
  - id: 19
    picture: figure-39
    states: [BY]
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Schrätzer
    wrong:
      - Kaulbarsch
      - Zingel
    why: Der gelbe Schrätzer hat eine lange Schnauze, eine durchgehende Rückenflosse und drei bis vier schwarze, oft unterbrochene Längsstreifen. Der Kaulbarsch ist gesprenkelt; der Zingel hat zwei Rückenflossen und Querbinden.
  - id: 20
    picture: figure-40
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Zährte (Rußnase)
    wrong:
      - Nase
      - Güster
    why: Die Zährte verbindet eine dunkle, vorspringende Schnauze und ein unterständiges Maul mit einer langen Afterflosse. Bei der Nase ist diese kurz; die Güster ist hochrückiger und stumpfschnäuzig.
  - id: 21
    picture: figure-41
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Quappe (Rutte)
    wrong:
      - Wels (Waller)
      - Schwarzmundgrundel
    why: Die marmorierte Quappe hat eine einzelne Kinnbartel, kehlständige Bauchflossen und eine kurze und eine sehr lange Rückenflosse. Der Wels trägt sechs Barteln, die Grundel keine.
  - id: 22
    picture: figure-42
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Rotfeder
    wrong:
      - Rotauge (Plötze)
      - Aland (Nerfling)
    why: Die Rückenflosse der Rotfeder beginnt weit hinter dem Ansatz der blutroten Bauchflossen; das Maul ist oberständig, die Iris goldgelb. Bei Rotauge und Aland ist das Maul endständig, und die Rückenflosse steht weiter vorn.
  - id: 23
    picture: figure-43
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Dreistachliger Stichling
    wrong:
      - Neunstachliger Stichling
      - Kaulbarsch
    why: Der Dreistachlige Stichling trägt drei freie Stacheln vor der Rückenflosse; zur Laichzeit hat das Männchen eine rote Kehle. Der Neunstachlige hat viele kurze Stacheln, und beim Kaulbarsch verbindet sie eine Flossenhaut.
  - id: 24
    picture: figure-44
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Steinbeißer
    wrong:
      - Bachschmerle
      - Gründling
    why: Der Steinbeißer hat Flecken in ordentlichen Längsreihen, sechs sehr kurze Barteln und einen Dorn unter dem Auge. Die Bachschmerle ist marmoriert, und der Gründling hat einen Gabelschwanz.
  - id: 25
    picture: figure-45
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Renke (Maräne)
    wrong:
      - Äsche
      - Hasel
    why: Die Renke ist silbern und ungefleckt, mit kleinem Maul, Fettflosse und tief gegabeltem Schwanz. Dem Hasel fehlt die Fettflosse; die Äsche hat eine viel längere Rückenflosse.
  - id: 26
    picture: figure-46
    states: [BY]
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Zingel
    wrong:
      - Schrätzer
      - Zander
    why: Der spindelförmige Zingel hat ein unterständiges Maul, zwei getrennte Rückenflossen und verwaschene, schräge Binden. Der Schrätzer ist längs gestreift; der Zander hat ein großes, endständiges Maul mit Fangzähnen.
  - id: 27
    picture: figure-47
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Schlammpeitzger
    wrong:
      - Steinbeißer
      - Quappe (Rutte)
    why: Der Schlammpeitzger ist dunkel längs gestreift, hat eine runde Schwanzflosse und zehn Barteln. Der Steinbeißer ist gefleckt und hat sechs, die Quappe eine einzige.
  - id: 28
    picture: figure-48
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Seesaibling
    wrong:
      - Bachsaibling
      - Seeforelle
    why: Der Seesaibling hat helle Tupfen, zur Laichzeit einen roten Bauch und einen rein weißen Saum an den unteren Flossen. Beim Bachsaibling folgt darauf ein schwarzer Streifen; die Seeforelle ist schwarz gefleckt.
  - id: 29
    picture: figure-49
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Zander
    wrong:
      - Flussbarsch
      - Rapfen (Schied)
    why: Der gestreckte Zander hat Fangzähne und zwei getrennte Rückenflossen mit Punktreihen. Der Flussbarsch ist hochrückiger und hat rote Flossen; der Rapfen hat zahnlose Kiefer und nur eine Rückenflosse.
  - id: 30
    picture: figure-50
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Gründling
    wrong:
      - Barbe
      - Bachschmerle
    why: Der Gründling hat zwei Barteln, eine Reihe dunkler Flecken und eine gegabelte, gesprenkelte Schwanzflosse. Die Barbe trägt vier Barteln, die Bachschmerle sechs.
  - id: 31
    picture: figure-51
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Döbel (Aitel)
    wrong:
      - Hasel
      - Graskarpfen
    why: Den Döbel kennzeichnen das große Maul, dunkel gerandete Schuppen und die rote, nach außen gewölbte Afterflosse. Beim Hasel ist sie eingebuchtet; der Graskarpfen hat graue Flossen und tief sitzende Augen.
  - id: 32
    picture: figure-52
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Bitterling
    wrong:
      - Moderlieschen
      - Giebel
    why: Der hochrückige Bitterling trägt hinten einen blaugrünen Längsstreifen, und seine Seitenlinie endet nach wenigen Schuppen; das Männchen färbt sich zur Laichzeit rosa. Das Moderlieschen ist schlank, dem Giebel fehlt der Streifen.
  - id: 33
    picture: figure-53
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Hasel
    wrong:
      - Döbel (Aitel)
      - Ukelei (Laube)
    why: Der schlanke Hasel hat ein kleines, leicht unterständiges Maul und eine blasse, eingebuchtete Afterflosse. Beim Döbel ist sie nach außen gewölbt; der Ukelei hat ein oberständiges Maul.
  - id: 34
    picture: figure-54
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Moderlieschen
    wrong:
      - Ukelei (Laube)
      - Schneider
    why: Beim Moderlieschen zeigt das Maul steil nach oben, und die Seitenlinie endet bald hinter dem Kopf. Bei Ukelei und Schneider läuft sie bis zum Schwanz.
  - id: 35
    picture: figure-55
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Schuppenkarpfen
    wrong:
      - Giebel
      - Graskarpfen
    why: Der Schuppenkarpfen ist ganz beschuppt und hat vier Barteln und eine lange Rückenflosse. Giebel und Graskarpfen fehlen die Barteln, und die Rückenflosse des Graskarpfens ist kurz.
  - id: 36
    picture: figure-56
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Ukelei (Laube)
    wrong:
      - Hasel
      - Moderlieschen
    why: Der schlanke, silberne Ukelei hat ein oberständiges Maul, eine lange Afterflosse und eine vollständige Seitenlinie. Beim Moderlieschen endet diese früh; das Maul des Hasels ist leicht unterständig.
  - id: 37
    picture: figure-57
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Aal
    wrong:
      - Flussneunauge
      - Quappe (Rutte)
    why: Beim Aal bilden Rücken-, Schwanz- und Afterflosse einen Saum; er hat Brustflossen, aber keine Bauchflossen. Neunaugen fehlen Kiefer und Brustflossen, die Quappe hat Bauchflossen und eine Bartel.
  - id: 38
    picture: figure-58
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Meerforelle
    wrong:
      - Lachs
      - Regenbogenforelle
    why: Die Meerforelle hat einen dicken Schwanzstiel, eine gerade Schwanzflosse und viele Flecken auch unter der Seitenlinie. Der Lachs ist dort kaum gefleckt; bei der Regenbogenforelle ist auch die Schwanzflosse gepunktet.
  - id: 39
    picture: figure-59
    states: [MV]
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Hering
    wrong:
      - Stint
      - Finte
    why: Der Hering hat einen vorstehenden Unterkiefer, eine einzige Rückenflosse und keine sichtbare Seitenlinie. Der Stint trägt eine Fettflosse, die Finte eine Reihe dunkler Flecken.
  - id: 40
    picture: figure-60
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Schwarzmundgrundel
    wrong:
      - Groppe (Mühlkoppe)
      - Kaulbarsch
    why: Die Schwarzmundgrundel hat einen schwarzen Fleck in der ersten Rückenflosse, und ihre Bauchflossen sind zu einer Saugscheibe verwachsen. Groppe und Kaulbarsch fehlt beides.
  - id: 41
    picture: figure-61
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Flussneunauge
    wrong:
      - Aal
      - Schlammpeitzger
    why: Neunaugen haben eine Saugscheibe statt Kiefern, sieben runde Kiemenöffnungen je Seite und keine paarigen Flossen. Aal und Schlammpeitzger besitzen Kiefer und Brustflossen.
  - id: 42
    picture: figure-62
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Kaulbarsch
    wrong:
      - Flussbarsch
      - Groppe (Mühlkoppe)
    why: Beim braun gesprenkelten Kaulbarsch gehen der stachlige und der weiche Teil der Rückenflosse ineinander über. Der Flussbarsch hat zwei getrennte Rückenflossen und Querbinden, die Groppe eine runde Schwanzflosse.
  - id: 43
    picture: figure-63
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Elritze
    wrong:
      - Gründling
      - Schneider
    why: Die Elritze hat eine stumpfe Schnauze, gerundete Flossen und dunkle Querflecken unter einem goldenen Längsstreifen. Der Gründling trägt Barteln; der Schneider ist höher gebaut und hat eine dunkel gesäumte Seitenlinie.
  - id: 44
    picture: figure-64
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Groppe (Mühlkoppe)
    wrong:
      - Schwarzmundgrundel
      - Kaulbarsch
    why: Die Groppe ist keulenförmig und schuppenlos, mit großem Kopf, fächerförmigen Brustflossen und schmalen Bauchflossen. Bei Grundeln bilden diese eine Saugscheibe; der Kaulbarsch hat Schuppen und einen gekerbten Schwanz.
  - id: 45
    picture: figure-65
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Zwergwels
    wrong:
      - Wels (Waller)
      - Quappe (Rutte)
    why: Der Zwergwels hat acht Barteln und eine Fettflosse. Dem Wels mit sechs Barteln und der Quappe mit einer Kinnbartel fehlt die Fettflosse.
  - id: 46
    picture: figure-66
    states: [BY]
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Huchen
    wrong:
      - Regenbogenforelle
      - Bachforelle
    why: Der Huchen ist walzenförmig und kupferfarben, mit langem, flachem Kopf, großer Fettflosse und kleinen schwarzen Punkten. Ihm fehlen die roten Tupfen der Bachforelle und die gepunktete Schwanzflosse der Regenbogenforelle.
  - id: 47
    picture: figure-67
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Neunstachliger Stichling
    wrong:
      - Dreistachliger Stichling
      - Schwarzmundgrundel
    why: Der Neunstachlige Stichling oder Zwergstichling hat meist neun oder zehn kurze, freie Rückenstacheln und einen sehr dünnen Schwanzstiel. Sein Verwandter hat nur drei, die Grundel keine.
  - id: 48
    picture: figure-68
    text: Bestimmen Sie den Krebs in der Zeichnung.
    right: Signalkrebs
    wrong:
      - Edelkrebs
      - Steinkrebs
    why: Den Signalkrebs verrät der weiße bis türkise Fleck am Gelenk seiner glatten Scheren. Edel- und Steinkrebs haben gekörnte Scheren ohne diesen Fleck.
  - id: 49
    picture: figure-69
    text: Bestimmen Sie den Krebs in der Zeichnung.
    right: Kamberkrebs
    wrong:
      - Edelkrebs
      - Galizischer Sumpfkrebs
    why: Der Kamberkrebs hat rostrote Querbinden auf dem Hinterleib, bedornte Wangen und kleine Scheren mit orangen Spitzen. Dem Edelkrebs und dem langscherigen Sumpfkrebs fehlen die Binden.
  - id: 50
    picture: figure-70
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Bachforelle
    wrong:
      - Regenbogenforelle
      - Bachsaibling
    why: Die Bachforelle trägt neben schwarzen auch rote, hell umrandete Tupfen; die Schwanzflosse ist ungefleckt. Bei der Regenbogenforelle ist diese gepunktet, und der Bachsaibling hat weiß gesäumte Flossen.
  - id: 51
    picture: figure-71
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Rotauge (Plötze)
    wrong:
      - Rotfeder
      - Aland (Nerfling)
    why: Das Rotauge hat eine rote Iris und ein endständiges Maul, und seine Rückenflosse beginnt über den Bauchflossen. Bei der Rotfeder beginnt sie deutlich dahinter; der Aland hat gelbe Augen und kleinere Schuppen.
  - id: 52
    picture: figure-72
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Regenbogenforelle
    wrong:
      - Bachforelle
      - Meerforelle
    why: Die Regenbogenforelle hat ein rosa Längsband und schwarze Punkte bis über die ganze Schwanzflosse. Bach- und Meerforelle fehlt das Band, und ihre Schwanzflosse ist kaum gefleckt.
  - id: 53
    picture: figure-73
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Güster
    wrong:
      - Brachse (Blei)
      - Rotauge (Plötze)
    why: Die Güster hat große Augen und rötlich ansetzende Brustflossen, die vor den Bauchflossen enden. Bei der Brachse sind sie grau und länger; das Rotauge hat eine viel kürzere Afterflosse.
  - id: 54
    picture: figure-74
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Graskarpfen
    wrong:
      - Döbel (Aitel)
      - Schuppenkarpfen
    why: Der gestreckte Graskarpfen hat tief sitzende Augen, graue Flossen und eine kurze Rückenflosse. Beim Döbel sind Bauch- und Afterflosse rot; der Karpfen hat Barteln und eine lange Rückenflosse.
  - id: 55
    picture: figure-75
    text: Bestimmen Sie den Krebs in der Zeichnung.
    right: Edelkrebs
    wrong:
      - Signalkrebs
      - Galizischer Sumpfkrebs
    why: Der Edelkrebs hat große, gekörnte Scheren mit roter Gelenkhaut. Der Signalkrebs trägt dort einen hellen Fleck; die Scheren des Sumpfkrebses sind lang und schmal.
  - id: 56
    picture: figure-76
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Flussbarsch
    wrong:
      - Kaulbarsch
      - Sonnenbarsch
    why: Den Flussbarsch verraten dunkle Querbinden, rote untere Flossen und ein schwarzes Mal hinten auf der Stachelflosse. Bei Kaul- und Sonnenbarsch sind beide Rückenflossen zu einer verwachsen.
  - id: 57
    picture: figure-77
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Hecht
    wrong:
      - Zander
      - Huchen
    why: Der Hecht hat ein Maul wie ein Entenschnabel, und seine einzige Rückenflosse steht weit hinten über der Afterflosse. Der Zander hat zwei Rückenflossen, der Huchen eine Fettflosse.
  - id: 58
    picture: figure-78
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Karausche
    wrong:
      - Giebel
      - Schuppenkarpfen
    why: Die goldbraune Karausche hat eine nach außen gewölbte Rückenflosse und, vor allem jung, einen dunklen Fleck an der Schwanzwurzel. Bei Giebel und Karpfen ist die Rückenflosse eingebuchtet, und der Karpfen trägt Barteln.
  - id: 59
    picture: figure-79
    text: Bestimmen Sie die Art in der Zeichnung.
    right: Äsche
    wrong:
      - Renke (Maräne)
      - Bachforelle
    why: Die Äsche trägt eine hohe, lange, bunte Rückenflosse, die Fahne, dazu eine Fettflosse und ein kleines Maul. Bei Renke und Bachforelle ist die Rückenflosse kurz.
