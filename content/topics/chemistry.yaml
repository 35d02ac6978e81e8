number: 11
name: Wasser und Wassergüte
questions:
  - id: 1
    text: Wind und Sonne heben den Sauerstoffgehalt eines verkrauteten Sees. Woraus erklärt sich das?
    right: Aus Luftkontakt und Fotosynthese
    wrong:
      - Aus Verdunstung und Erwärmung
      - Aus aufgewirbeltem Schlamm und Kalk
    why: An der Oberfläche löst sich Sauerstoff aus der Luft, und Algen sowie Unterwasserpflanzen geben ihn bei Licht ab. Fische und fast alle anderen Wassertiere brauchen ihn zum Atmen.
  - id: 2
    text: Wasser erwärmt sich von 1 °C über 4 °C bis auf 25 °C. Wie viel Sauerstoff kann es nach jedem weiteren Grad lösen?
    right: Weniger als vorher
    wrong:
      - Mehr als vorher
      - Bis 4 °C mehr, danach weniger
    why: "Die Löslichkeit sinkt mit der Wärme: Nahe 0 °C sind es gut 14 mg/l, bei 10 °C etwa 11 mg/l und bei 25 °C gut 8 mg/l."
  - id: 3
    text: Ein Messgerät zeigt 100 % Sauerstoffsättigung. Was heißt das?
    right: Der Gehalt steht im Gleichgewicht mit der Luft
    wrong:
      - Ein Liter Wasser enthält 100 mg Sauerstoff
      - Die Fische haben allen Sauerstoff aufgebraucht
    why: Der Sättigungswert gibt an, wie viel Sauerstoff Wasser aus der Luft aufnehmen kann. Er hängt von Temperatur und Luftdruck ab.
  - id: 4
    text: Warum ist ein schneller, klarer Bach der Forellenregion verlässlicher mit Sauerstoff versorgt als Unterläufe und stehende Gewässer?
    right: Das kühle Wasser wird ständig mit Luft verwirbelt
    wrong:
      - Quellen liefern mit Sauerstoff übersättigtes Wasser
      - Dichtes Plankton erzeugt dort viel Sauerstoff
    why: Die Strömung trägt Sauerstoff ein und verteilt ihn bis zum Grund. Bachtiere sind daran angepasst und reagieren auf einen Mangel besonders empfindlich.
  - id: 5
    text: Zu welcher Tageszeit enthält ein verkrauteter Weiher im Sommer am wenigsten Sauerstoff?
    right: Gegen Sonnenaufgang
    wrong:
      - Am frühen Nachmittag
      - Gegen Sonnenuntergang
    why: Nachts atmen Pflanzen, Algen und Tiere, ohne dass neuer Sauerstoff entsteht. Nach warmen, windstillen Nächten kann es deshalb zum Fischsterben kommen.
  - id: 6
    text: Aus einem besonnten Krautbett perlen Gasbläschen, ein Zeichen der Assimilation. Was geht dort vor?
    right: Pflanzen bilden mit Licht Zucker und Sauerstoff
    wrong:
      - Pflanzen veratmen ihren Zucker zu Kohlendioxid
      - Pflanzen scheiden überschüssigen Stickstoff aus
    why: Mit Sonnenenergie bauen die grünen Blätter aus Kohlendioxid und Wasser körpereigene Stoffe auf. Zum Wachsen brauchen sie außerdem gelöste Nährsalze.
  - id: 7
    text: Welches Gas geben Wasserpflanzen nachts ab?
    right: Kohlendioxid
    wrong:
      - Sauerstoff
      - Schwefelwasserstoff
    why: Bei der Atmung (Dissimilation) bauen auch Pflanzen Nährstoffe ab und verbrauchen Sauerstoff. Am Tag überwiegt die Fotosynthese.
  - id: 8
    text: Wie kommt es an sonnigen Nachmittagen zu einer Sauerstoffübersättigung?
    right: Algen erzeugen mehr Sauerstoff, als entweichen kann
    wrong:
      - Fische stellen in der Wärme das Atmen weitgehend ein
      - Der warme Schlamm setzt gespeicherten Sauerstoff frei
    why: In algenreichem Wasser steigt die Sättigung bei Sonne weit über 100 %. Große Unterschiede zwischen Tag und Nacht weisen auf Überdüngung hin.
  - id: 9
    text: "Viele Karpfen zeigen Notatmung: Sie schnappen an der Oberfläche nach Luft. Welchen Wert vermuten Sie zu niedrig?"
    right: Den Sauerstoffgehalt
    wrong:
      - Die Wasserhärte
      - Den Gehalt an Phosphat
    why: Die Notatmung zeigt Sauerstoffmangel an, wie er oft nach schwülen Nächten auftritt. Die Fische nutzen dabei die oberste Wasserschicht, die noch etwas Sauerstoff aus der Luft erhält.
  - id: 10
    text: Ein Züchter prüft einen Bach und nennt ihn ideal für Salmoniden. Was hat seine Sonde angezeigt?
    right: 10 mg Sauerstoff je Liter
    wrong:
      - 4 mg Sauerstoff je Liter
      - 2 mg Sauerstoff je Liter
    why: Salmoniden wie Bachforelle und Äsche sollten dauerhaft mindestens etwa 7 mg/l haben, unter 5 mg/l wird es für sie kritisch. Karausche, Schleie und Schlammpeitzger kommen noch mit 3 mg/l und zeitweise mit weniger aus.
  - id: 12
    text: Was versteht man unter Sauerstoffzehrung?
    right: Den Verbrauch beim Abbau organischer Stoffe
    wrong:
      - Das Ausperlen von Luft an einem Wehr
      - Die Abgabe von Sauerstoff durch Pflanzen
    why: Bakterien veratmen Sauerstoff, wenn sie Laub, tote Algen oder Abwasser aus Haushalt und Molkerei zersetzen, und zwar umso schneller, je wärmer es ist. In kleinen Gewässern können schon geringe Mengen Fische ersticken lassen.
  - id: 14
    text: Schwarzer Schlamm am Anker riecht nach faulen Eiern. Worauf deutet das hin?
    right: Auf Schwefelwasserstoff
    wrong:
      - Auf einen hohen Kalkgehalt
      - Auf frisches Quellwasser
    why: Das für Fische sehr giftige Gas entsteht bei Fäulnis ohne Sauerstoff. Solcher Faulschlamm ist typisch für überdüngte Gewässer.
  - id: 15
    text: Seewasser kühlt im Dezember von 4 °C auf 1 °C ab. Was geschieht dabei mit ihm?
    right: Es wird leichter und bleibt oben
    wrong:
      - Es wird schwerer und sinkt zum Grund
      - Es behält seine Dichte bis zum Gefrieren
    why: Süßwasser hat bei etwa 4 °C seine größte Dichte und sinkt dann ganz nach unten. Kälteres Wasser und Eis sind leichter, weshalb ein See von oben her zufriert und darunter flüssig bleibt.
  - id: 17
    text: Warum ist ein großer See im April noch kalt, obwohl die Luft schon mild ist?
    right: Wasser braucht zum Erwärmen sehr viel Energie
    wrong:
      - Wasser wirft fast alles Sonnenlicht zurück
      - Das Grundwasser ist im Frühjahr am kältesten
    why: Wegen seiner hohen Wärmekapazität folgt Wasser der Lufttemperatur nur träge. Flache Buchten erwärmen sich zuerst, und im Herbst bleibt der See lange mild.
  - id: 19
    text: Mit welchem Messwert stellen Sie fest, ob ein Bach versauert ist?
    right: Mit dem pH-Wert
    wrong:
      - Mit der Sichttiefe
      - Mit der Sauerstoffsättigung
    why: Die pH-Skala reicht von 0 bis 14. Bei 7 ist Wasser neutral, darunter sauer und darüber alkalisch (basisch).
  - id: 20
    text: Im Vereinsteich steigt der pH-Wert im Lauf eines Tages von 7,5 auf 9. Wie hat sich das Wasser verändert?
    right: Es ist alkalischer geworden
    wrong:
      - Es ist salzhaltiger geworden
      - Es ist säurereicher geworden
    why: Alles über dem Neutralpunkt 7 ist alkalisch, pH 7,5 also schwach und pH 9 deutlich. Wasser mit pH 6 ist schwach sauer.
  - id: 21
    text: Ein Gewässerwart misst übers Jahr pH-Werte zwischen 6,5 und 8,5. Was folgt daraus für den Fischbestand?
    right: Die Werte sind gut verträglich
    wrong:
      - Es muss dringend gekalkt werden
      - Den Fischen droht Verätzung
    why: Heimische Fische gedeihen etwa zwischen pH 6,5 und 8,5. Stark saures wie stark alkalisches Wasser verätzt Kiemen und Haut.
  - id: 22
    text: Der pH-Wert eines Bachs fällt von 7 auf 5. Wie stark steigt die Konzentration der Wasserstoff-Ionen?
    right: Auf das Hundertfache
    wrong:
      - Auf das Doppelte
      - Auf das Zwanzigfache
    why: Jede Stufe der pH-Skala bedeutet den Faktor zehn. Schon kleine Änderungen des Werts sind für Fische daher erheblich.
  - id: 23
    text: Ein Bach ist sauer, obwohl niemand etwas einleitet. Wo entspringt er vermutlich?
    right: In Fichtenwald und Moor auf Granit
    wrong:
      - In Buchenwald auf Muschelkalk
      - In Bergwiesen auf Dolomit und Kalkschotter
    why: Nadelstreu und Torf geben Säuren ab. In kalkarmem Gestein fehlt der Puffer, der sie unschädlich machen könnte.
  - id: 24
    text: Wann droht kalkarmen Mittelgebirgsbächen ein Säureschub?
    right: Bei der Schneeschmelze
    wrong:
      - Bei sonnigem Niedrigwasser
      - Bei anhaltendem Dauerfrost
    why: Schmelzwasser und Starkregen spülen in kurzer Zeit viel Säure ein. Eier und Brut der Forellen sind dagegen besonders empfindlich.
  - id: 25
    text: Warum kann der pH-Wert in einem algenreichen Teich bei Sonne auf über 9 steigen?
    right: Die Algen entziehen dem Wasser Kohlendioxid
    wrong:
      - Die Algen geben Huminsäuren an das Wasser ab
      - Die Fische atmen bei Sonne mehr Kohlendioxid aus
    why: Gelöstes Kohlendioxid wirkt als Säure. Verbraucht die Fotosynthese viel davon, wird das Wasser alkalisch, und nachts sinkt der Wert wieder.
  - id: 26
    text: Das Labor meldet für zwei Teiche ein Säurebindungsvermögen (SBV) von 0,4 und von 3,0. Worüber sagt der Unterschied etwas aus?
    right: Über den Gehalt an gelöstem Kalk
    wrong:
      - Über den Bedarf an Sauerstoff
      - Über die Menge der Schwebstoffe
    why: SBV steht für Säurebindungsvermögen. Je mehr Kalk gelöst ist, desto mehr Säure kann das Wasser abfangen.
  - id: 27
    text: Saures Schmelzwasser läuft in einen kalkreichen Teich mit hohem SBV. Warum schadet das den Fischen kaum?
    right: Sein pH-Wert bleibt recht stabil
    wrong:
      - Seine Temperatur schwankt weniger
      - Sein Sauerstoff wird nicht verbraucht
    why: Gelöster Kalk wirkt zusammen mit Kohlensäure als Puffer. Ein hohes Säurebindungsvermögen schützt so vor gefährlichen pH-Sprüngen.
  - id: 28
    text: Ein kalkarmer Waldteich bringt wenig Ertrag, sein pH-Wert schwankt stark. Welcher Laborbefund passt dazu?
    right: Ein SBV von 0,3
    wrong:
      - Ein SBV von 3,0
      - Eine Härte von 15 °dH
    why: Bei einem SBV unter 0,5 gilt Wasser als sehr kalkarm, schlecht gepuffert und wenig fruchtbar. Ertragreiche Gewässer haben meist einen hohen Kalkgehalt.
  - id: 29
    text: Wodurch wird Wasser hart?
    right: Durch Calcium und Magnesium
    wrong:
      - Durch Stickstoff und Phosphor
      - Durch Sand und Ton
    why: Diese Mineralstoffe löst das Wasser aus Kalk- und Dolomitgestein. Schnecken, Muscheln und Krebse brauchen Calcium für Schale und Panzer.
  - id: 30
    text: Seit Kläranlagen einen Stoff gezielt ausfällen, wächst in vielen Seen weit weniger pflanzliches Plankton. Welchen?
    right: Phosphor
    wrong:
      - Kalium
      - Magnesium
    why: Phosphor und Stickstoff sind die wichtigsten Pflanzennährstoffe und damit Grundlage aller Fischnahrung. Weil Phosphat von Natur aus knapp ist, löst schon ein kleiner Eintrag starkes Algenwachstum aus.
  - id: 31
    text: Woher stammt heute der größte Teil des Nitrats in unseren Bächen?
    right: Von gedüngten Feldern
    wrong:
      - Aus verwitterndem Gestein
      - Aus dem Kot der Fische
    why: Regen wäscht Nährstoffe aus den Böden des Einzugsgebiets. Was die Feldfrüchte nicht aufnehmen, gelangt über Dränagen und Grundwasser in den Bach.
  - id: 32
    text: Wann wird aus Ammonium besonders viel fischgiftiges Ammoniak?
    right: Bei hohem pH-Wert und Wärme
    wrong:
      - Bei niedrigem pH-Wert und Kälte
      - Bei neutralem pH-Wert und Frost
    why: Ammonium gelangt mit Gülle, Abwasser und Ausscheidungen ins Wasser. Je alkalischer und wärmer es ist, desto größer ist der Anteil des Ammoniaks, das Kiemen und Nerven schädigt.
  - id: 33
    text: Welche Stickstoffverbindung stört schon in kleiner Menge den Sauerstofftransport im Fischblut?
    right: Nitrit
    wrong:
      - Nitrat
      - Harnstoff
    why: Nitrit entsteht als Zwischenstufe, wenn Bakterien Ammonium zu Nitrat umbauen. Nitrat selbst ist für Fische weit weniger giftig.
  - id: 34
    text: Ein Taucher steigt im August in einen oligotrophen, also nährstoffarmen See hinab. Was findet er vor?
    right: Klares Wasser mit Sauerstoff bis zum Grund
    wrong:
      - Grünes Wasser mit Faulschlamm am Grund
      - Warmes Wasser mit sehr hohem Fischertrag
    why: Oligotroph heißt nährstoffarm. Es wachsen wenige Algen, sodass in der Tiefe wenig abgebaut werden muss und der Sauerstoff erhalten bleibt.
  - id: 35
    text: Ein Gewässerwart lotet im Hochsommer einen eutrophen, also nährstoffreichen See mit Sichtscheibe und Messsonde aus. Was notiert er?
    right: Oben algentrüb, unten arm an Sauerstoff
    wrong:
      - Oben glasklar, unten reich an Sauerstoff
      - Oben arm an Plankton, unten dicht bewachsen
    why: "Eutroph heißt nährstoffreich: Schwebalgen vermehren sich stark, und der Fischertrag ist hoch. Ihr Abbau zehrt jedoch den Sauerstoff des Tiefenwassers auf."
  - id: 36
    text: Welche Trophiestufe liegt zwischen nährstoffarm und nährstoffreich?
    right: Mesotroph
    wrong:
      - Polytroph
      - Hypertroph
    why: Die Stufen heißen mit steigendem Nährstoffgehalt oligotroph, mesotroph, eutroph, polytroph und hypertroph.
  - id: 37
    text: Dünger und Abwasser reichern einen See mit Phosphat und anderen Nährstoffen an, Algenblüten häufen sich. Wie heißt diese Verschlechterung?
    right: Eutrophierung
    wrong:
      - Renaturierung
      - Vollzirkulation
    why: Die Anreicherung mit Nährstoffen fördert Algen, trübt das Wasser und verschlechtert die Gewässergüte. Unterwasserpflanzen und anspruchsvolle Fische verschwinden.
  - id: 38
    text: Ein Badesee ist wegen einer Wasserblüte gesperrt, Fischer sagen auch Vegetationsfärbung. Was zeigt ein Tropfen unter dem Mikroskop?
    right: Massen winziger Schwebalgen
    wrong:
      - Massen frisch geschlüpfter Wasserflöhe
      - Aufgewirbelten Lehm vom Seegrund
    why: Bei viel Phosphat, Licht und Wärme vermehrt sich das pflanzliche Plankton explosionsartig. Eine Tönung des Wassers durch Algen heißt auch Vegetationsfärbung.
  - id: 39
    text: Eine dichte Algenblüte stirbt plötzlich ab. Welche Gefahr besteht jetzt?
    right: Der See kippt durch Sauerstoffmangel um
    wrong:
      - Der See kühlt bis zum Grund stark aus
      - Der See verliert seine Nährstoffe
    why: Bakterien zersetzen die Algenmasse und verbrauchen dabei den Sauerstoff. Beim Umkippen sterben Fische, Kleintiere und Pflanzen in großer Zahl.
  - id: 40
    text: Ein Gewässerwart verfolgt, wie stark die Algen wachsen. Wozu lässt er dafür eine weiße Secchi-Scheibe ins Wasser hinab?
    right: Um die Sichttiefe zu messen
    wrong:
      - Um die Strömung zu messen
      - Um die Schlammdicke zu messen
    why: Man liest ab, in welcher Tiefe die Scheibe gerade verschwindet. Plankton und Schwebstoffe trüben das Wasser, sodass fruchtbare Seen eine geringe Sichttiefe haben.
  - id: 41
    text: Was geschieht mit dem Phosphat im Seeschlamm, wenn über dem Grund der Sauerstoff ausgeht?
    right: Es löst sich und düngt den See erneut
    wrong:
      - Es wird für alle Zeit fest gebunden
      - Es entweicht als Gas in die Luft
    why: Nur bei genügend Sauerstoff bleibt Phosphat an Eisen gebunden. Wegen dieser Rücklösung erholen sich überdüngte Seen sehr langsam.
  - id: 42
    text: Wer leistet die Hauptarbeit bei der Selbstreinigung eines Flusses?
    right: Bakterien und andere Kleinstlebewesen
    wrong:
      - Raubfische und Wasservögel
      - Schilfhalme und Baumwurzeln
    why: Sie bauen organische Schmutzstoffe zu Kohlendioxid, Wasser und Nährsalzen ab. Dafür brauchen sie Sauerstoff, weshalb turbulente, naturnahe Strecken am besten reinigen.
  - id: 43
    text: Was zeigt ein hoher biochemischer Sauerstoffbedarf (BSB₅) an?
    right: Viel abbaubare organische Substanz
    wrong:
      - Einen großen Bestand an Salmoniden
      - Besonders sauberes Quellwasser
    why: Gemessen wird, wie viel Sauerstoff Mikroorganismen in einer Probe binnen fünf Tagen verbrauchen. Je stärker die Belastung, desto höher der Wert.
  - id: 44
    text: Wofür steht die Güteklasse II in der klassischen vierstufigen Einteilung der Fließgewässer?
    right: Mäßig belastet
    wrong:
      - Stark verschmutzt
      - Unbelastet
    why: Klasse I ist unbelastet bis sehr gering belastet, II mäßig belastet, III stark und IV übermäßig verschmutzt. Gewässer der Klasse II sind meist arten- und fischreich.
  - id: 45
    text: Was fließt außer der Wasserchemie in die Bewertung des ökologischen Zustands eines Flusses ein?
    right: Fische, Kleintiere, Pflanzen und Algen
    wrong:
      - Fangerträge und Besatzmengen der Pächter
      - Badebetrieb und Schiffbarkeit
    why: Man vergleicht die vorgefundene Lebensgemeinschaft mit der eines ungestörten Gewässers desselben Typs. Ein sauberer, aber verbauter Fluss kann daher schlecht abschneiden.
  - id: 46
    text: Temperatur, Sauerstoff und pH-Wert soll jeder Verein selbst messen können. Warum geschieht das gleich am Ufer?
    right: Die Werte ändern sich in der Flasche rasch
    wrong:
      - Die Messgeräte brauchen dafür Tageslicht
      - Für die Messung sind viele Liter Wasser nötig
    why: Schon auf dem Heimweg würde die Probe andere Werte annehmen. Alle drei Größen kann ein Verein mit einfachen Geräten regelmäßig selbst messen, und sie warnen früh vor Gefahr.
  - id: 47
    text: Unterwasserpflanzen und pflanzliches Plankton lassen den Sauerstoffgehalt viele Stunden steigen, dann fällt er wieder. Wie lange liefern sie Nachschub?
    right: Solange sie Licht bekommen
    wrong:
      - Solange der Wind das Wasser bewegt
      - Solange es dunkel ist
    why: Die Fotosynthese läuft mit der Energie des Sonnenlichts. Tiere geben dagegen nie Sauerstoff ab, sie verbrauchen ihn.
  - id: 48
    text: Warum wird in Gewässern voller Algen oder Kraut nachts der Sauerstoff knapp, besonders bei Windstille und Wärme?
    right: Pflanzen veratmen ihn im Dunkeln (Dissimilation)
    wrong:
      - Pflanzen bauen ihn im Dunkeln in Zucker ein (Assimilation)
      - Fische atmen im Dunkeln viel schneller
    why: Pflanzen atmen rund um die Uhr und bei jeder Temperatur. Nachts fehlt die Fotosynthese, die diesen Verbrauch am Tag mehr als ausgleicht.
  - id: 49
    text: In abgekochtem, wieder abgekühltem Wasser könnten Fische und andere Wassertiere nicht atmen. Welches Gas fehlt ihnen darin?
    right: Sauerstoff
    wrong:
      - Stickstoff
      - Methan
    why: Die Kiemen entnehmen dem Wasser gelösten Sauerstoff. Den im Wassermolekül gebundenen können Tiere nicht nutzen.
  - id: 50
    text: Wie heißt die größte Menge Sauerstoff, die Wasser bei gegebener Temperatur und gegebenem Druck dauerhaft lösen kann?
    right: Sättigungswert
    wrong:
      - Sauerstoffzehrung
      - Härtegrad
    why: Die Grenze liegt bei 0 °C bei rund 14,6 mg je Liter, bei 20 °C bei rund 9 mg. Mit sinkendem Luftdruck fällt sie.
  - id: 51
    text: Sie überwachen den Sauerstoffgehalt eines Forellenbachs. Nach welcher Faustregel beurteilen Sie den Messwert je Liter?
    right: Ab 7 mg genügt er, unter 5 mg wird es kritisch
    wrong:
      - Ab 3 mg genügt er, unter 1 mg wird es kritisch
      - Ab 15 mg genügt er, unter 12 mg wird es kritisch
    why: Salmoniden stellen von allen heimischen Fischen die höchsten Ansprüche an den Sauerstoff. Karpfenfische kommen mit deutlich weniger aus.
  - id: 52
    text: Welcher Fisch kommt dauerhaft mit etwa 3 mg Sauerstoff je Liter aus?
    right: Die Karausche
    wrong:
      - Die Äsche
      - Die Bachforelle
    why: Die Karausche ist an Tümpel und verschlammte Weiher angepasst. Im kalten Wasser übersteht sie zeitweise sogar völligen Sauerstoffschwund.
  - id: 53
    text: Ein sauberer, strömender Fluss wird gestaut, erwärmt sich über 20 °C und verliert Sauerstoff. Wer verschwindet zuerst?
    right: Bachforelle und Äsche
    wrong:
      - Flussbarsch und Rotauge
      - Brachse und Zander
    why: Lachsverwandte sind an sommerkalte Bäche und Flüsse angepasst. Bei Erwärmung oder Verschmutzung verschwinden sie als Erste.
  - id: 54
    text: Bei 4 mg Sauerstoff je Liter geht es Teichtieren noch gut, während viele Bachtiere schon eingehen. Was unterscheidet die Bachtiere?
    right: Sie sind an stets hohe Gehalte angepasst
    wrong:
      - Sie atmen ausschließlich über die Haut
      - Sie sind im Durchschnitt erheblich größer
    why: Im strömenden, kühlen Wasser wird Sauerstoff von Natur aus nie knapp. Bachbewohnern fehlen deshalb Mittel, einen Mangel zu überbrücken.
  - id: 55
    text: Fäulnisfähige organische Abwässer aus Haushalten und Ställen sind in einen Fluss gelangt. Weshalb rückt die Feuerwehr an und pumpt Luft hinein?
    right: Ihr Abbau zehrt rasch den Sauerstoff auf
    wrong:
      - Sie machen das Wasser hart und kalkreich
      - Sie entziehen den Algen die nötigen Nährstoffe
    why: Bakterien zersetzen die organische Fracht und veratmen dabei Sauerstoff. Reicht der Nachschub nicht, ersticken die Fische.
  - id: 56
    text: Aufgewühlter Faulschlamm riecht nach Schwefelwasserstoff (H₂S), und die Fische fliehen. Wie stufen Sie das Gas ein?
    right: Als starkes Gift
    wrong:
      - Als harmloses Sumpfgas
      - Als Schreckstoff verletzter Fische
    why: Das nach faulen Eiern riechende Gas entsteht bei Fäulnis ohne Sauerstoff. Schon geringe Mengen lähmen die Zellatmung.
  - id: 57
    text: Was ist an 4 °C warmem Wasser besonders?
    right: Es ist am dichtesten und schwersten
    wrong:
      - Es löst am meisten Sauerstoff
      - Es dehnt sich am weitesten aus und steigt
    why: Wärmeres wie kälteres Wasser ist leichter. Deshalb sammelt sich Wasser von 4 °C am Grund, und tiefe Seen frieren nicht durch.
  - id: 58
    text: Wie ändert sich das spezifische Gewicht von Wasser beim Gefrieren?
    right: Es sinkt, darum schwimmt Eis
    wrong:
      - Es steigt, darum ist Eis so fest
      - Es bleibt genau gleich
    why: Wasser dehnt sich beim Erstarren um etwa neun Prozent aus. Die Eisdecke bleibt oben und schützt das Wasser darunter vor dem Frost.
  - id: 59
    text: Wie liest man die pH-Skala?
    right: Unter 7 sauer, 7 neutral, über 7 alkalisch
    wrong:
      - Unter 7 alkalisch, 7 neutral, über 7 sauer
      - Unter 7 weich, 7 mittelhart, über 7 sehr hart
    why: Die Skala reicht von 0 bis 14. Ein Wert von 6 ist also sauer, 7,5 schwach und 9 deutlich alkalisch (basisch).
  - id: 60
    text: Bakterien bauen im Fluss organischen Schmutz ab und verbrauchen dabei Sauerstoff. Wie heißt dieser natürliche Vorgang?
    right: Selbstreinigung
    wrong:
      - Sedimentation
      - Sommerstagnation
    why: Der biologische Abbau läuft das ganze Jahr, in der Wärme schneller. Bei zu großer Schmutzfracht geht ihm der Sauerstoff aus.
  - id: 61
    text: Welche Rolle spielen Verbindungen von Stickstoff und Phosphor im Gewässer?
    right: Sie sind die wichtigsten Pflanzennährstoffe
    wrong:
      - Sie bestimmen die Härte des Wassers
      - Sie liefern den Fischen den Sauerstoff zum Atmen
    why: Nitrat, Ammonium und Phosphat lassen Algen und Wasserpflanzen wachsen. Im Übermaß überdüngen sie das Gewässer.
  - id: 62
    text: Was wäscht Regen aus den Böden und Äckern des Einzugsgebiets in die Bäche?
    right: Den Großteil ihrer Pflanzennährstoffe
    wrong:
      - Den Großteil ihres Sauerstoffs
      - Den Großteil ihres tierischen Planktons
    why: Sicker- und Oberflächenwasser löst Nährsalze aus dem Boden. Von gedüngten Flächen kommt besonders viel.
  - id: 63
    text: Wie sagt man, wenn in einem überlasteten Gewässer Tiere und Pflanzen massenhaft absterben?
    right: Es kippt um
    wrong:
      - Es verlandet
      - Es blüht
    why: Meist hat der Abbau von Algen oder Abwasser allen Sauerstoff aufgebraucht. Danach herrscht Fäulnis.
  - id: 64
    text: Was verringern Schwebstoffe und pflanzliches Plankton, weil sie das Wasser trüben?
    right: Die Sichttiefe
    wrong:
      - Die Wasserhärte
      - Die Strömung
    why: Schwebende Teilchen streuen und schlucken das Licht. Gelöster Kalk oder der pH-Wert sind dagegen nicht zu sehen.
