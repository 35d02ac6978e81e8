number: 12
name: Pflanzen und Nährtiere
questions:
  - id: 1
    text: Sie rudern vom Ufer hinaus und lassen das Röhricht hinter sich. Welcher Pflanzengürtel folgt?
    right: Die Schwimmblattpflanzen
    wrong:
      - Die Armleuchteralgen
      - Die Seggen und Weiden
    why: Auf das Röhricht folgen Schwimmblattpflanzen, dann die untergetauchten Laichkräuter. Am tiefsten wachsen die Rasen der Armleuchteralgen, auch unterseeische Wiesen genannt.
  - id: 2
    text: Warum reichen Wasserpflanzen in klaren Seen tiefer hinab als in trüben?
    right: Das Licht dringt weiter ein
    wrong:
      - Der Wasserdruck ist geringer
      - Der Grund ist nährstoffreicher
    why: Grüne Pflanzen können nur dort dauerhaft leben, wo das Licht für die Fotosynthese reicht. In algentrüben Seen endet der Bewuchs oft schon nach ein bis zwei Metern.
  - id: 3
    text: Was haben Schilf, Rohrkolben und Igelkolben gemeinsam?
    right: Sie wurzeln im Nassen und ragen in die Luft
    wrong:
      - Sie treiben frei an der Oberfläche
      - Sie wachsen vollständig unter Wasser
    why: Sie sind Überwasserpflanzen und bilden das Röhricht. Auch Seggen, Simsen, Binsen und Kalmus zählen zu dieser sogenannten harten Flora.
  - id: 4
    text: Welche Uferpflanze trägt samtig braune, walzenförmige Fruchtstände?
    right: Der Rohrkolben
    wrong:
      - Das Schilfrohr
      - Die Flatterbinse
    why: Der Rohrkolben wächst im flachen Wasser auf nährstoffreichem Schlamm. Schilf trägt dagegen eine lockere Rispe, und die Flatterbinse hat runde, markgefüllte Halme.
  - id: 5
    text: Zu welcher Gruppe der Wasserpflanzen rechnet man Pfeilkraut und Froschlöffel?
    right: Zu den Überwasserpflanzen
    wrong:
      - Zu den Unterwasserpflanzen
      - Zu den Armleuchteralgen
    why: Beide stehen im seichten Uferwasser und strecken Blätter und Blüten in die Luft. Ihre Namen verdanken sie der Form der Blätter.
  - id: 7
    text: Seit Jahren mäht niemand mehr die Überwasserpflanzen eines kleinen Teichs, und sie rücken zur Mitte vor. Was wird aus ihm?
    right: Er verlandet schneller
    wrong:
      - Sein Wasser wird zu hart
      - Sein Ufer wird stärker abgetragen
    why: Die harten, zellulosereichen Halme verrotten langsam und bilden Schlamm, der Sauerstoff zehrt. Den Sauerstoff, den das Röhricht erzeugt, gibt es überwiegend an die Luft ab.
  - id: 9
    text: Viele Schwimmblattpflanzen wurzeln im Grund. Welche treibt dagegen meist frei?
    right: Der Froschbiss
    wrong:
      - Die Weiße Seerose
      - Die Teichrose
    why: Froschbiss und Wasserlinsen nehmen ihre Nährstoffe mit frei hängenden Wurzeln aus dem Wasser auf. Nicht alle Schwimmblattpflanzen sind also verankert.
  - id: 10
    text: Ein Dorfteich ist lückenlos mit den winzigen Schwimmblättern der Wasserlinse bedeckt. Was folgt daraus?
    right: Darunter fehlen Licht und Sauerstoff
    wrong:
      - Darunter wuchern die Laichkräuter
      - Darunter steigt der pH-Wert stark
    why: Die nur wenige Millimeter großen Schwimmpflanzen, auch Entengrütze genannt, beschatten alles unter sich. Ihr Massenwuchs zeigt viele Nährstoffe an.
  - id: 12
    text: Warum versorgt Laichkraut als Unterwasserpflanze den See besser mit Sauerstoff als Schilf oder Seerosen?
    right: Seine Blätter geben ihn direkt ins Wasser ab
    wrong:
      - Seine Blätter erzeugen ihn auch bei Dunkelheit
      - Seine Wurzeln lösen ihn aus dem Schlamm
    why: Sauerstoff entsteht bei Licht in den grünen Blättern. Bei Unterwasserpflanzen wie Krausem, Durchwachsenem und Kamm-Laichkraut kommt er unmittelbar den Wassertieren zugute.
  - id: 13
    text: Wie kam die Wasserpest, eine Unterwasserpflanze, zu ihrem Namen?
    right: Sie wuchert Gewässer sehr schnell zu
    wrong:
      - Sie überträgt eine Seuche auf Karpfen
      - Sie vergiftet das Wasser mit ihrem Saft
    why: Die aus Nordamerika eingeschleppte Unterwasserpflanze treibt aus jedem Bruchstück neu aus. Giftig ist sie nicht.
  - id: 14
    text: Was verraten ausgedehnte Unterwasserrasen aus Armleuchteralgen (Armleuchtergewächsen) über einen See?
    right: Er ist klar und eher nährstoffarm
    wrong:
      - Er ist trüb und stark überdüngt
      - Er ist durch Abwasser sauerstofffrei
    why: Armleuchtergewächse bilden die unterseeischen Wiesen sauberer, meist kalkreicher Seen. Bei Überdüngung verschwinden sie früh.
  - id: 15
    text: Welche Unterwasserpflanze flutet in dunkelgrünen Büscheln auf den Steinen kalter Forellenbäche?
    right: Quellmoos
    wrong:
      - Hornblatt
      - Froschbiss
    why: Quellmoos haftet als Unterwasserpflanze fest am Stein und ist typisch für die Forellenregion. In seinen Polstern leben viele Nährtiere.
  - id: 16
    text: Welche Pflanze bildet in klaren, zügig strömenden Flüssen lange Fahnen mit weißen Blüten?
    right: Der Flutende Hahnenfuß
    wrong:
      - Die Kleine Wasserlinse
      - Der Breitblättrige Rohrkolben
    why: Seine fadenförmigen Blätter bieten der Strömung kaum Widerstand. Er ist kennzeichnend für die Äschen- und die obere Barbenregion.
  - id: 18
    text: Was kennzeichnet die meist winzigen Pflanzen und Tiere des Planktons?
    right: Sie schweben und treiben mit dem Wasser
    wrong:
      - Sie sitzen fest auf Steinen und Pflanzen
      - Sie graben sich in den Gewässergrund ein
    why: Die meist winzigen Pflanzen und Tiere des Freiwassers kommen gegen Strömungen nicht an. Sie bilden im See die Basis der Nahrungskette.
  - id: 19
    text: Ein feines Netz, durchs Freiwasser gezogen, füllt sich mit grünlichem Phytoplankton. Woraus besteht der Fang unter dem Mikroskop?
    right: Aus Kiesel-, Grün- und Blaualgen
    wrong:
      - Aus Pilzfäden und Fäulnisbakterien
      - Aus abgerissenen Laichkrautblättern
    why: Diese mikroskopisch kleinen Schwebalgen betreiben Fotosynthese. Sie reichern das Wasser tagsüber mit Sauerstoff an und ernähren das Zooplankton.
  - id: 20
    text: Im Freiwasser schweben winzige Wasserflöhe und Hüpferlinge. Was sind das für Tiere?
    right: Kleinkrebse des Zooplanktons
    wrong:
      - Larven von Wasserinsekten
      - Frisch geschlüpfte Wasserkäfer
    why: Zusammen mit den Rädertieren bilden sie das tierische Plankton. Sie sind die Hauptnahrung der Kleinen Maräne und vieler anderer Freiwasserfische.
  - id: 22
    text: Warum wird mancher See im späten Frühjahr für einige Wochen auffallend klar?
    right: Wasserflöhe filtern die Algen heraus
    wrong:
      - Die Fische fressen die Schwebalgen auf
      - Die Algen sterben am zunehmenden Licht
    why: Auf die Frühjahrsblüte der Algen folgt eine Massenvermehrung der Wasserflöhe. Man nennt diese Zeit das Klarwasserstadium.
  - id: 23
    text: Weshalb gibt es im Stausee viel Plankton, im Bach darüber aber kaum?
    right: Die Strömung schwemmt es zu schnell fort
    wrong:
      - Der Bach enthält zu viel Sauerstoff
      - Die Forellen fressen es restlos auf
    why: Plankton kann sich nur vermehren, wo das Wasser lange genug verweilt. Das ist in Seen, Stauhaltungen und trägen Unterläufen der Fall.
  - id: 24
    text: Warum ist bei blaugrünen Schlieren auf dem Wasser Vorsicht geboten?
    right: Blaualgen können Giftstoffe bilden
    wrong:
      - Blaualgen machen das Wasser stark sauer
      - Blaualgen übertragen Bandwürmer
    why: Blaualgen sind eigentlich Bakterien (Cyanobakterien) und gedeihen in warmem, überdüngtem Wasser. Ihre Gifte können Menschen, Hunden und Fischen schaden.
  - id: 25
    text: Steine und Stängel tragen unter Wasser einen glitschigen Belag aus Algen und Mikroorganismen. Wie heißt er?
    right: Aufwuchs
    wrong:
      - Gelege
      - Wasserblüte
    why: Der Aufwuchs ist im Fließgewässer eine wichtige Nahrungsgrundlage. Schnecken, Eintagsfliegenlarven und die Nase weiden ihn ab.
  - id: 26
    text: Was fasst der Begriff Benthos zusammen?
    right: Die Lebewesen des Gewässergrunds
    wrong:
      - Die Schwebalgen des offenen Wassers
      - Die Insekten auf der Oberfläche
    why: Würmer, Muscheln, Schnecken, Krebstiere und Insektenlarven sind als Fischnährtiere die Hauptkost der Grundfische. Molche und Frösche rechnet man nicht zu den Nährtieren.
  - id: 27
    text: Viele Larven von Stein- und Eintagsfliegen sind platt und haben kräftige Krallen. Wobei hilft ihnen das im Bergbach?
    right: Beim Festhalten in den Ritzen des Gerölls
    wrong:
      - Beim Aufbrechen von Schneckenhäusern
      - Beim Graben von Gängen im Uferlehm
    why: Im schnellen Bach leben Insektenlarven unter und zwischen den Steinen. Dort sind sie vor dem Abtreiben geschützt.
  - id: 28
    text: Eine Larve hat drei Schwanzfäden und Kiemenblättchen seitlich am Hinterleib. Was wird aus ihr?
    right: Eine Eintagsfliege
    wrong:
      - Eine Steinfliege
      - Eine Kriebelmücke
    why: Die seitlichen Kiemen und meist drei Schwanzfäden kennzeichnen Eintagsfliegenlarven. Sie sind in sauberen Bächen eine Hauptnahrung der Forellen.
  - id: 29
    text: Woran erkennen Sie eine Steinfliegenlarve?
    right: An zwei Schwanzfäden und fehlenden Kiemenblättchen
    wrong:
      - An drei Schwanzblättchen und einer Fangmaske
      - An einem beinlosen, blutroten Körper mit Ringeln
    why: Anders als Eintagsfliegenlarven trägt sie keine Kiemenblättchen an den Seiten des Hinterleibs. Sie lebt am steinigen Grund kalter Bäche.
  - id: 30
    text: Ein Angler sammelt „Sprock“, kleine Röhrchen aus Pflanzenteilen oder Steinchen. Welchen Köder zieht er heraus?
    right: Eine Köcherfliegenlarve
    wrong:
      - Eine Zuckmückenpuppe
      - Eine junge Wasserassel
    why: Die auch Sprock genannte Larve schützt ihren weichen Hinterleib mit einem selbst gebauten Gehäuse. In der Äschenregion ist sie ein besonders wichtiges Nährtier.
  - id: 31
    text: Eine raupenähnliche Larve mit sechs Beinen und zwei Haken am Hinterende spinnt Fangnetze zwischen Steinen. Wozu gehört sie?
    right: Zu den Köcherfliegen
    wrong:
      - Zu den Eintagsfliegen
      - Zu den Großlibellen
    why: Nicht alle Köcherfliegenlarven bauen einen Köcher. Die köcherlosen Arten halten sich mit den Haken fest und leben von Angetriebenem oder als Räuber.
  - id: 33
    text: Welche Mückenlarven sitzen dicht an dicht auf überströmten Steinen und sind dort gutes Fischfutter?
    right: Kriebelmückenlarven
    wrong:
      - Stechmückenlarven
      - Büschelmückenlarven
    why: Sie heften sich mit dem Hinterende fest und fangen Schwebstoffe mit zwei Fächern. Für Bachfische sind sie eine ergiebige Nahrung.
  - id: 34
    text: Aus dem Falllaub eines Forellenbachs rudern Tierchen in Seitenlage davon, und sofort schnappen die Fische zu. Wer ist die Beute?
    right: Der Bachflohkrebs
    wrong:
      - Die Wasserassel
      - Der Gemeine Wasserfloh
    why: Bachflohkrebse brauchen sauerstoffreiches, nicht zu kalkarmes Wasser. Sie gehören zur wichtigsten Nahrung der Bachforelle.
  - id: 35
    text: Womit packen Libellenlarven ihre Beute?
    right: Mit einer vorschnellenden Fangmaske
    wrong:
      - Mit einem Giftstachel am Hinterleib
      - Mit einem Netz aus Spinnfäden
    why: Die Unterlippe ist zu einem Greiforgan umgebildet. Die gedrungenen Larven der Großlibellen erbeuten damit auch Fischbrut und Kaulquappen.
  - id: 36
    text: Was trägt die schlanke Larve einer Kleinlibelle am Körperende?
    right: Drei blattförmige Kiemen
    wrong:
      - Zwei lange, dünne Borsten
      - Ein ausziehbares Atemrohr
    why: Die Blättchen dienen dem Atmen und Rudern. Großlibellenlarven sind plumper und enden in kurzen Stacheln.
  - id: 37
    text: Ein Züchter entdeckt im Brutteich Gelbrandkäfer und ihre Larven. Was befürchtet er?
    right: Dass sie seine Jungfische erbeuten
    wrong:
      - Dass sie die Wasserpflanzen kahl fressen
      - Dass sie Gänge in den Damm bohren
    why: Die Larve packt kleine Fische mit ihren Zangen und saugt sie aus, und auch der Käfer jagt. Rückenschwimmer stellen der Brut ebenfalls nach.
  - id: 40
    text: Was ist die Drift in einem Bach?
    right: Das Abtreiben von Kleintieren mit der Strömung
    wrong:
      - Das Aufsteigen der Fische zu den Laichplätzen
      - Das Absinken toter Algen zum Grund
    why: Forellen und Äschen warten an ihrem Standplatz auf diese Nahrung. Viele Insekten gleichen den Verlust aus, indem sie zur Eiablage bachaufwärts fliegen.
  - id: 41
    text: Was macht eine Art zu einem guten Bioindikator, also zum Anzeiger der Gewässergüte?
    right: Sie stellt enge Ansprüche an ihre Umwelt
    wrong:
      - Sie kommt in jedem Gewässer häufig vor
      - Sie wird von Fischen besonders gern gefressen
    why: Wer nur unter bestimmten Bedingungen leben kann, zeigt diese durch sein Vorkommen an. Mit solchen Zeigerarten beurteilt man die Gewässergüte.
  - id: 42
    text: Am Grund eines Forellenbachs leben viele Larven von Stein- und Eintagsfliegen. Was schließen Sie daraus?
    right: Das Wasser ist sehr sauber
    wrong:
      - Das Wasser ist stark überdüngt
      - Das Wasser ist sauerstoffarm
    why: Steinfliegenlarven brauchen viel Sauerstoff und sind Zeiger der Güteklasse I. Auch flache Eintagsfliegenlarven sprechen für geringe Belastung.
  - id: 43
    text: In einem Graben wimmelt es von Wasserasseln und Egeln, Eintagsfliegenlarven fehlen. Welche Güteklasse liegt nahe?
    right: III, stark verschmutzt
    wrong:
      - I, nahezu unbelastet
      - II, mäßig belastet
    why: Wasserasseln leben von faulenden Resten und vertragen wenig Sauerstoff. In Massen zeigen sie eine starke organische Belastung an.
  - id: 44
    text: In einem Fluss der Güteklasse IV leben massenhaft Schlammröhrenwürmer, andere Tiere fehlen fast ganz. Was erklärt das?
    right: Sie ertragen Abwasser und Sauerstoffnot
    wrong:
      - Sie haben alle übrigen Kleintiere gefressen
      - Sie vertragen kaltes Quellwasser am besten
    why: Tubifex steckt kopfüber im Schlamm und kommt, wie die Rote Zuckmückenlarve, dank seines Blutfarbstoffs mit sehr wenig Sauerstoff aus. Massenvorkommen zeigen die Güteklasse IV (übermäßig verschmutzt) an, doch für Grundfische sind beide wichtige Nährtiere.
  - id: 45
    text: Die biologische Gewässergüte bestimmt man anhand der vorkommenden Kleintierarten. Welchen Vorteil hat das gegenüber einer chemischen Messung?
    right: Sie zeigt die Belastung über längere Zeit
    wrong:
      - Sie nennt die Menge jedes Schadstoffs
      - Sie kommt ganz ohne Artenkenntnis aus
    why: Die Artenzusammensetzung spiegelt die Verhältnisse vieler Monate wider und ergibt den Saprobienindex. Eine chemische Probe ist nur eine Momentaufnahme.
  - id: 46
    text: Unterhalb eines Rohrs hängen grauweiße, fellartige Zotten an den Steinen. Was zeigen sie an?
    right: Die Einleitung organischen Abwassers
    wrong:
      - Den Zufluss von reinem Quellwasser
      - Einen frischen Laichplatz der Barbe
    why: Dieser sogenannte Abwasserpilz besteht vor allem aus fädigen Bakterien. Er wuchert dort, wo viele fäulnisfähige Stoffe ins Wasser gelangen.
  - id: 47
    text: Wie heißt die Lebensgemeinschaft aller Pflanzen, Tiere und Mikroben eines Gewässers mit dem Fachwort?
    right: Biozönose
    wrong:
      - Biotop
      - Population
    why: Die Lebensgemeinschaft (Biozönose) bildet mit ihrem Lebensraum (Biotop) ein Ökosystem. Eine Population umfasst nur die Angehörigen einer Art.
  - id: 48
    text: Warum heißen Algen und grüne Wasserpflanzen in der Ökologie Produzenten?
    right: Sie bauen ihre Körperstoffe mit Licht selbst auf
    wrong:
      - Sie erzeugen die Nährsalze des Gewässers
      - Sie liefern das Baumaterial für Nester und Köcher
    why: Sie bauen mit Licht aus Nährsalzen und Kohlendioxid organische Stoffe auf. Mit ihnen, vor allem mit einzelligen Algen, beginnt die Nahrungskette.
  - id: 49
    text: Welche Rolle haben Fische und andere Tiere im Stoffkreislauf?
    right: Sie sind Konsumenten
    wrong:
      - Sie sind Produzenten
      - Sie sind Destruenten
    why: Wie alle Tiere leben sie von Stoffen, die andere Lebewesen aufgebaut haben. Große Raubfische stehen als Endverbraucher an der Spitze.
  - id: 50
    text: Was leisten die Destruenten am Seegrund?
    right: Sie zerlegen tote Reste in Nährsalze
    wrong:
      - Sie erzeugen Sauerstoff für die Tiefe
      - Sie erbeuten kranke und schwache Fische
    why: Bakterien und Pilze schließen als Zersetzer den Stoffkreislauf. Sie brauchen kein Licht und leben deshalb auch in der dunklen Tiefenzone.
  - id: 51
    text: "Welches Glied fehlt in dieser Nahrungskette der Brachsenregion: Schwebalge, …, Rotauge, Hecht?"
    right: Wasserfloh
    wrong:
      - Wasserlinse
      - Flussbarsch
    why: Das Zooplankton macht die winzigen Algen für Fische nutzbar. Am Grund übernehmen Insektenlarven diese Rolle zwischen Pflanzenresten und Friedfischen.
  - id: 53
    text: Warum trägt ein See viel weniger Raubfisch als Friedfisch?
    right: Auf jeder Nahrungsstufe geht viel Energie verloren
    wrong:
      - Raubfische legen viel zu wenige Eier ab
      - Raubfische vertragen das Wasser der meisten Seen schlecht
    why: Nur etwa ein Zehntel der gefressenen Energie wird in Körpermasse umgesetzt. Die Nahrungspyramide wird deshalb nach oben immer schmaler.
  - id: 54
    text: Ein Labor misst Quecksilber, das Tiere aus Wasser und Nahrung anreichern, in drei Proben aus demselben See. Wo findet es je Gramm am meisten?
    right: In einem alten Hecht
    wrong:
      - In einer Schlammschnecke
      - In einer einjährigen Plötze
    why: Schwermetalle und langlebige Pflanzenschutzmittel werden aus Wasser und Nahrung aufgenommen und kaum ausgeschieden. Sie reichern sich bis zum Ende der Nahrungskette an.
  - id: 55
    text: Warum wachsen Karpfen schlechter, wenn es im See sehr viele Bleie gibt?
    right: Beide fressen dieselben Bodentiere
    wrong:
      - Bleie machen Jagd auf junge Karpfen
      - Bleie weiden die Wasserpflanzen ab
    why: Beide Arten suchen im Schlamm nach Zuckmückenlarven und Würmern. Bei solcher Nahrungskonkurrenz bleibt für den einzelnen Fisch weniger übrig.
  - id: 56
    text: Was ist Detritus?
    right: Zerfallende Reste von Pflanzen und Tieren
    wrong:
      - Feiner, vom Gletscher zerriebener Sand
      - Frischer Laich von Wasserschnecken
    why: Von diesem organischen Material leben Würmer, Asseln und viele Larven. In schattigen Bächen ist Falllaub die wichtigste Nahrungsquelle der Kleintiere.
  - id: 57
    text: Welcher räuberische Einwanderer aus dem Schwarzmeerraum hat in Rhein und Donau andere Kleinkrebse weithin verdrängt?
    right: Der Höckerflohkrebs
    wrong:
      - Der Getigerte Flohkrebs
      - Der Große Wasserfloh
    why: Der räuberische Große Höckerflohkrebs gelangte die Donau hinauf und über den Main-Donau-Kanal ins Rheingebiet. Er besiedelt vor allem Steinschüttungen; der Getigerte Flohkrebs stammt dagegen aus Nordamerika.
  - id: 58
    text: Sie schnorcheln vom Schilfröhricht aus ins Tiefe. Worüber gleiten Sie hinweg?
    right: Schwimmblätter, dann Laichkraut, zuletzt Unterwasserwiesen
    wrong:
      - Seggen, dann Schwimmblätter, zuletzt Rohrkolben und Binsen
      - Unterwasserwiesen, dann Wasserlinsen, zuletzt Schwimmblätter
    why: Mit zunehmender Tiefe ragen die Pflanzen immer weniger aus dem Wasser. Am tiefsten wachsen die „unterseeischen Wiesen“ der Armleuchteralgen.
  - id: 59
    text: Ihr Blinker hängt voll Tausendblatt, Hornkraut und Krausem Laichkraut, obwohl vom Ufer aus nichts zu sehen war. Wie wachsen sie also?
    right: Untergetaucht, als Unterwasserpflanzen
    wrong:
      - Frei treibend, als Teil des pflanzlichen Planktons
      - Eingegraben, als Wurzelgeflecht im Schlamm
    why: Diese „weiche Flora“ gibt Sauerstoff ins Wasser ab und dient als Laichplatz. Auch Wasserpest und Quellmoos gehören dazu.
  - id: 60
    text: Wie nennt man Seggen, Binsen, Simsen, Igelkolben und Schilfrohr zusammenfassend?
    right: Überwasserpflanzen
    wrong:
      - Schwimmblattpflanzen
      - Laichkräuter
    why: Die „harte Flora“ wurzelt im nassen Ufer und streckt Stängel und Blätter in die Luft.
  - id: 61
    text: Was haben Seerose, Gelbe Teichrose, Froschbiss und Wasserlinse gemeinsam?
    right: Sie sind Schwimmblattpflanzen
    wrong:
      - Sie sind Anzeiger starker Strömung
      - Sie sind aus Amerika eingeschleppt
    why: Ihre Blätter liegen flach auf dem Wasserspiegel. Sie gedeihen in ruhigen Buchten vor dem Schilfgürtel.
  - id: 62
    text: Welchen Platz haben einzellige Algen und andere grüne Pflanzen in der Nahrungskette?
    right: Sie bilden ihren Anfang
    wrong:
      - Sie folgen auf das Zooplankton
      - Sie bilden ihr Ende
    why: Mit Licht bauen sie aus Nährsalzen organische Stoffe auf. Davon leben Kleintiere, von diesen wiederum die Fische.
  - id: 63
    text: Warum hängt auch der Fischbestand von den anorganischen Nährsalzen im Wasser ab?
    right: Aus ihnen und Licht wachsen Pflanzen, von denen Tiere leben
    wrong:
      - Fische nehmen sie über die Kiemen auf und wachsen davon
      - Sie halten das Wasser klar, sodass Fische ihre Beute besser sehen
    why: Ohne Nährsalze gibt es keine Algen und ohne Algen keine Nährtiere. Nährstoffarme Gewässer tragen daher wenig Fisch.
  - id: 64
    text: Die Nase weidet im Fluss den Algenaufwuchs ab. Wer folgt ihr in dieser Nahrungskette?
    right: Der Huchen
    wrong:
      - Die Äsche
      - Der Bachflohkrebs
    why: Die kurze Kette vom Aufwuchs über den Weidefisch zum großen Räuber ist typisch für Kiesflüsse des Donaugebiets.
  - id: 65
    text: Sie sieben eine Schaufel weichen Schlamm vom Seegrund und finden bestes Fischfutter. Was bleibt im Sieb?
    right: Rote Zuckmückenlarven und Schlammröhrenwürmer
    wrong:
      - Steinfliegenlarven und flache Eintagsfliegenlarven
      - Kriebelmückenlarven und Flussnapfschnecken
    why: Beide besiedeln den Schlamm in großer Dichte. Brachse, Karpfen und Schleie wühlen dort nach ihnen.
  - id: 66
    text: Der Magen eines Fisches aus der Äschenregion ist voller Steinchen und Pflanzenstückchen. Welche wichtigen Nährtiere hat er gefressen?
    right: Köcherfliegenlarven
    wrong:
      - Stechmückenlarven
      - Hüpferlinge und Rädertiere
    why: Äschen und Forellen fressen die Larven samt Köcher und später die schlüpfenden Fliegen. Plankton hält sich in der Strömung nicht.
  - id: 67
    text: Das freie Wasser eines reißenden Bergbachs wirkt leer, und doch werden die Forellen satt. Wo halten sich ihre Nährtiere auf?
    right: An Steinen und in den Lücken darunter
    wrong:
      - In dicken Schlammbänken mitten im Bachbett
      - An Seerosenblättern am Ufer
    why: Im Strömungsschatten des Gerölls werden Larven und Flohkrebse nicht fortgespült.
  - id: 68
    text: Was versteht man unter Fischnährtieren?
    right: Wirbellose Kleintiere, von denen Fische leben
    wrong:
      - Molche und Frösche, die Fischlaich fressen
      - Schmarotzer, die sich vom Blut der Fische ernähren
    why: Kleinkrebse, Insektenlarven, Würmer und Schnecken sind die Nahrungsgrundlage der meisten Fische. Lurche zählen nicht dazu.
  - id: 69
    text: Was wird aus dem abgestorbenen Schilf eines Sees?
    right: Zelluloseschlamm, der Sauerstoff zehrt
    wrong:
      - Kalkschlamm, der das Wasser neutral hält
      - Feiner Sand, der Laichplätze bildet
    why: Die harten Halme der Überwasserpflanzen verrotten langsam. Ihre Reste häufen sich an und lassen das Ufer verlanden.
