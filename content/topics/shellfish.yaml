number: 7
name: Krebse und Muscheln
questions:
  - id: 1
    text: Was haben Edel-, Stein- und Dohlenkrebs gemeinsam?
    right: Sie sind in Deutschland heimisch
    wrong:
      - Sie kamen aus Amerika zu uns
      - Sie ziehen zur Paarung ins Brackwasser
    why: Der große Edelkrebs oder Europäische Flusskrebs lebte schon vor allen Einbürgerungen hier, ebenso die kleineren Stein- und Dohlenkrebse. Kamber- und Signalkrebs stammen aus Nordamerika.
  - id: 2
    text: Welche Scheren hat ein Edelkrebs?
    right: Unten rote, oben gekörnte Scheren
    wrong:
      - Unten blasse Scheren mit gelben Spitzen
      - Dicht mit Haaren besetzte Scheren
    why: Die rote Unterseite trennt ihn von Stein- und Kamberkrebs. Der Signalkrebs ist dort ebenfalls rot, hat aber glatte Scheren mit hellem Gelenkfleck.
  - id: 3
    text: Ein ruhig fließender Bach voller Wurzeln und Uferhöhlen erreicht im Sommer 18 °C. Taugt er für Edelkrebse?
    right: Ja, Wärme und Verstecke passen
    wrong:
      - Nein, er ist ihnen viel zu warm
      - Nein, sie brauchen reißende Strömung
    why: Edelkrebse brauchen sauberes, ruhig fließendes oder stehendes Wasser, das im Sommer mindestens etwa 15 °C erreicht. Sie wohnen unter Wurzeln und in Uferhöhlen.
  - id: 4
    text: Welcher heimische Krebs bleibt meist unter 10 cm und bewohnt sommerkalte, steinige Oberläufe?
    right: Der Steinkrebs
    wrong:
      - Der Edelkrebs
      - Der Marmorkrebs
    why: Der Steinkrebs kommt vor allem in Süddeutschland vor und wird dort in Bächen gehegt, die dem Edelkrebs zu kalt sind. Seine Oberseite ist graubraun, Bauch und Scherenunterseite sind schmutzig weiß.
  - id: 5
    text: Warum fühlt sich ein sogenannter Butterkrebs ganz weich an?
    right: Er hat sich gerade gehäutet
    wrong:
      - Er ist ungewöhnlich alt geworden
      - Er steht kurz vor der Eiablage
    why: Der Panzer wächst nicht mit und wird deshalb von Zeit zu Zeit abgeworfen. Bis der neue hart ist, heißt das schutzlose Tier Butterkrebs.
  - id: 6
    text: Ein Edelkrebs trägt am Hinterleib Griffelbeine, die der Begattung dienen. Was bedeutet das?
    right: Es ist ein Männchen
    wrong:
      - Es ist ein Weibchen
      - Es ist ein Jungtier
    why: Mit den Griffelbeinen überträgt das Männchen bei der Paarung den Samen. Weibchen haben keine Griffel, dafür einen breiteren Hinterleib.
  - id: 7
    text: Ein weiblicher Edelkrebs trägt im Winter eine Traube dunkler Kügelchen unter dem Hinterleib. Was ist das?
    right: Sein eigenes Gelege
    wrong:
      - Ein Befall mit Muschellarven
      - Ein Kalkvorrat für die Häutung
    why: Nach der Paarung im Herbst trägt das Weibchen die Eier den Winter über an den Schwimmbeinen des Hinterleibs. Die Jungen schlüpfen erst im Frühsommer.
  - id: 8
    text: Warum lassen sich Flusskrebse mit Fischresten ebenso anlocken wie mit einer Möhre?
    right: Sie sind Allesfresser und nehmen auch Aas
    wrong:
      - Sie sammeln Baustoff für ihre Wohnhöhlen
      - Sie suchen eine Unterlage für ihre Eier
    why: Flusskrebse sind Allesfresser und gehen in der Dämmerung und nachts auf Nahrungssuche. Dabei beseitigen sie auch Falllaub und tote Tiere.
  - id: 9
    text: Wie viele Schreitbeine hat ein Flusskrebs, die Scherenbeine mitgezählt?
    right: Zehn
    wrong:
      - Sechs
      - Zwölf
    why: Flusskrebse gehören wie die Wollhandkrabbe zu den Zehnfußkrebsen. Das vorderste der fünf Beinpaare trägt die großen Scheren.
  - id: 11
    text: Warum verschwinden Edelkrebse, sobald amerikanische Flusskrebse einwandern?
    right: Die Einwanderer übertragen die Krebspest
    wrong:
      - Es entstehen unfruchtbare Mischlinge
      - Die Einwanderer scheiden ein Gift aus
    why: Amerikanische Arten wie Signal- und Kamberkrebs geben Sporen des Erregers ab, erkranken aber selbst kaum. Für heimische Krebse ist er tödlich, und er reist auch an nassen Stiefeln, Keschern und Reusen mit.
  - id: 12
    text: Ein kleiner Flusskrebs hat rostrote Querbinden auf dem Hinterleib und Dornen an den Wangen. Welche Art ist es?
    right: Kamberkrebs
    wrong:
      - Steinkrebs
      - Junger Edelkrebs
    why: Der Kamberkrebs wurde 1890 aus Nordamerika ins Odergebiet gebracht. Er verträgt belastetes Wasser und ist heute in Flüssen, Kanälen und Seen weit verbreitet.
  - id: 13
    text: Woran ist der Signalkrebs zu erkennen?
    right: Am hellen Fleck im Scherengelenk
    wrong:
      - An den langen, schmalen Scheren
      - An roten Dornen auf dem Panzer
    why: Der weiße bis türkisfarbene Fleck gab ihm den Namen. Der Nordamerikaner wird so groß wie ein Edelkrebs und dringt bis in kühle Oberläufe vor.
  - id: 14
    text: Bei welcher Art kann ein einziges ausgesetztes Aquarientier einen Bestand gründen?
    right: Beim Marmorkrebs
    wrong:
      - Beim Signalkrebs
      - Beim Dohlenkrebs
    why: Marmorkrebse sind sämtlich Weibchen und vermehren sich ohne Befruchtung. Sie gelten als invasiv und können die Krebspest übertragen.
  - id: 15
    text: Welches Krebstier kam mit Schiffen aus China und frisst in Elbe und Weser die Köder vom Haken?
    right: Die Wollhandkrabbe
    wrong:
      - Der Rote Sumpfkrebs
      - Die Strandkrabbe
    why: Die Wollhandkrabbe hat einen fast quadratischen Panzer und einen Haarpelz an den Scheren. Sie wurde Anfang des 20. Jahrhunderts eingeschleppt, beschädigt Netze und untergräbt Ufer.
  - id: 16
    text: Warum ziehen junge Wollhandkrabben massenhaft die Flüsse hinauf?
    right: Um im Süßwasser heranzuwachsen
    wrong:
      - Um in den Quellbächen zu laichen
      - Um dem Frost an der Küste zu entgehen
    why: Ihre Larven brauchen Salzwasser, die Jugendjahre verbringen die Krabben aber im Binnenland. Geschlechtsreif wandern sie zur Fortpflanzung ans Meer zurück.
  - id: 17
    text: Wie kommen Teich- und Flussmuscheln an ihre Nahrung?
    right: Sie filtern Schwebstoffe aus dem Wasser
    wrong:
      - Sie raspeln Algen von den Steinen
      - Sie saugen Blut an Fischkiemen
    why: Mit den Kiemen halten sie Plankton und feine Teilchen zurück. So klären Großmuscheln das Wasser, nehmen aber auch Schadstoffe auf.
  - id: 18
    text: Warum bleibt bei der Bachmuschel und anderen Großmuscheln der Nachwuchs aus, wenn die Fische verschwinden?
    right: Ihre Larven, die Glochidien, schmarotzen an Kiemen oder Haut
    wrong:
      - Ihre Larven, die Querder, ernähren sich vom Kot der Fische
      - Ihre Eier reifen nur in den Laichgruben der Fische heran
    why: Glochidien schmarotzen eine Zeit lang an einem Wirtsfisch, der sie zugleich verbreitet, und fallen dann als Jungmuscheln ab. Ohne passende Fische überaltern und erlöschen die Bestände von Bach-, Teich- und Malermuschel.
  - id: 19
    text: Auf welchen Wirtsfisch ist die Flussperlmuschel in deutschen Bächen angewiesen?
    right: Auf die Bachforelle
    wrong:
      - Auf den Bitterling
      - Auf die Regenbogenforelle
    why: Ihre Larven verbringen viele Monate in den Kiemen junger Bachforellen. Auch der Lachs eignet sich, die eingeführte Regenbogenforelle dagegen nicht.
  - id: 20
    text: In einem Bach lebt ein alter Bestand der Flussperlmuschel. Was verrät das über sein Einzugsgebiet?
    right: Das Gestein gibt kaum Kalk ab
    wrong:
      - Die Böden werden kräftig gedüngt
      - Flache Seen wärmen das Wasser vor
    why: Die Muschel besiedelt kalk- und nährstoffarme, kühle und sehr saubere Bäche in Granit- und Gneisgebieten. Dort wächst sie sehr langsam und kann rund 100 Jahre alt werden.
  - id: 21
    text: Welche Muschel hat eine dicke, fast schwarze Schale, die am Wirbel oft tief zerfressen ist?
    right: Die Flussperlmuschel
    wrong:
      - Die Körbchenmuschel
      - Die Große Teichmuschel
    why: Das weiche, leicht saure Wasser greift den ältesten Teil der schweren Schale an. Teichmuscheln haben dünne, zerbrechliche Schalen.
  - id: 22
    text: Woran scheitert der Nachwuchs von Bach- und Flussperlmuschel heute häufig?
    right: Feinsediment verstopft den Kiesgrund
    wrong:
      - Das Wasser enthält zu viel Sauerstoff
      - Die Bäche sind im Winter zu kalt für sie
    why: Jungmuscheln leben jahrelang in den Lücken des Bachbetts und ersticken, wenn diese verschlammen. Beide Arten sind in Deutschland vom Aussterben bedroht.
  - id: 23
    text: Im Schlamm eines Weihers steckt eine 18 cm lange Muschel mit dünner, bauchiger Schale. Welche ist es?
    right: Eine Teichmuschel
    wrong:
      - Eine Bachmuschel
      - Eine Körbchenmuschel
    why: Die Große Teichmuschel ist die größte heimische Süßwassermuschel. Wie die schmalere Malermuschel dient sie dem Bitterling als Kinderstube.
  - id: 24
    text: Welche Muschel spinnt sich mit Haftfäden in dichten Klumpen an Steine, Pfähle und Boote?
    right: Die Dreikantmuschel
    wrong:
      - Die Malermuschel
      - Die Flussperlmuschel
    why: Die Dreikant-, Zebra- oder Wandermuschel stammt aus dem Gebiet des Schwarzen und Kaspischen Meeres. Sie überwächst auch heimische Großmuscheln.
  - id: 25
    text: Warum kann sich die Dreikantmuschel auch in einem fischleeren Becken vermehren?
    right: Ihre Larven schwimmen frei im Wasser
    wrong:
      - Ihre Larven nutzen Schnecken als Wirt
      - Sie teilt sich ungeschlechtlich
    why: Anders als die heimischen Großmuscheln braucht sie keinen Wirtsfisch. Ihre Larven treiben im Plankton und werden leicht mit Booten verschleppt.
  - id: 26
    text: Welche kleine, dickschalige Muschel mit kräftigen Rippen stammt aus Asien und bedeckt stellenweise den Grund des Rheins?
    right: Die Körbchenmuschel
    wrong:
      - Die Malermuschel
      - Die Gemeine Flussmuschel
    why: Die Körbchenmuschel hat sich seit den 1980er Jahren über Wasserstraßen ausgebreitet. Sie braucht keinen Wirtsfisch und macht heimischen Muscheln die Nahrung streitig.
  - id: 27
    text: Ein dunkelroter Krebs mit leuchtend roten Dornen auf den Scheren wandert nachts über die Uferwiese. Welche Art ist es?
    right: Amerikanischer Sumpfkrebs
    wrong:
      - Europäischer Edelkrebs
      - Galizischer Sumpfkrebs
    why: Der invasive Rote Amerikanische Sumpfkrebs gelangte aus Aquarien und Teichen ins Freie und überträgt die Krebspest. Der gelblich braune Galizier aus Osteuropa fällt durch lange, schmale Scheren auf.
  - id: 28
    text: Der Panzer eines Flusskrebses wächst nicht mit. Wie wird das Tier trotzdem größer?
    right: Es häutet sich von Zeit zu Zeit
    wrong:
      - Es setzt jedes Jahr einen neuen Ring an
      - Es dehnt den Panzer mit Wasser
    why: Der Krebs streift den zu engen Panzer ab und wächst, solange der neue noch weich ist. Jungtiere tun das mehrmals im Jahr, alte meist einmal.
  - id: 29
    text: Welcher Fisch dringt in die Höhlen der Flusskrebse ein und frisst so viele, dass ihr Bestand leidet?
    right: Der Aal
    wrong:
      - Der Rapfen
      - Der Blei
    why: Der Aal jagt wie die Krebse nachts am Grund und erbeutet besonders frisch gehäutete Tiere. In Krebsgewässer setzt man deshalb keine Aale.
