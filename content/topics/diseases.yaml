number: 3
name: Krankheiten und Parasiten
questions:
  - id: 1
    text: Wie nennt man ein Lebewesen, das an oder in einem Fisch lebt und sich auf dessen Kosten ernährt?
    right: Parasit
    wrong:
      - Symbiont
      - Destruent
    why: Parasiten oder Schmarotzer entziehen ihrem lebenden Wirt Nährstoffe. Ein geringer Befall ist bei Wildfischen normal, ein starker schwächt sie.
  - id: 2
    text: Welche Schmarotzer entdecken Sie erst, wenn Sie den Fisch öffnen?
    right: Kratzer und Riemenwürmer
    wrong:
      - Fischegel und Karpfenläuse
      - Kiemenkrebse und Muschellarven
    why: Kratzer, Band- und Fadenwürmer sind Innenparasiten. Egel, Karpfenlaus und Kiemenkrebs sitzen als Außenparasiten auf Haut oder Kiemen.
  - id: 3
    text: Über die Haut einer Schleie huscht ein flaches, linsengroßes, fast durchsichtiges Tier. Was ist es?
    right: Eine Karpfenlaus
    wrong:
      - Ein Fischegel
      - Ein junger Wasserfloh
    why: Die Karpfenlaus hält sich mit Saugnäpfen auf der Haut fest, sticht und saugt Blut. Sie befällt viele Fischarten.
  - id: 4
    text: Mit welchem Tier ist die Karpfenlaus am nächsten verwandt?
    right: Mit dem Flusskrebs
    wrong:
      - Mit der Kopflaus
      - Mit dem Blutegel
    why: Trotz ihres Namens ist sie ein Kleinkrebs und kein Insekt. Ihre Einstiche entzünden sich leicht und öffnen Erregern den Weg.
  - id: 5
    text: Am Bauch eines Karpfens haftet ein dünner, quer gebänderter Wurm von 3 cm Länge. Was tut er dort?
    right: Er saugt Blut
    wrong:
      - Er weidet Algen ab
      - Er frisst Pilzfäden
    why: Der Fischegel hält sich mit zwei Saugscheiben fest und kann beim Blutsaugen Erreger übertragen. Stark befallen werden vor allem ruhende oder geschwächte Fische.
  - id: 6
    text: Satzschleien prüft man besonders auf Ergasilus, der als weiße Pünktchen auf den Kiemen sitzt. Was zeigt ein solcher Fund?
    right: Befall mit Kleinkrebsen
    wrong:
      - Befall mit Schimmelpilzen
      - Befall mit Bandwürmern
    why: Der Kiemenkrebs Ergasilus ist ein schmarotzender Kleinkrebs, der das Kiemengewebe zerstört. Stark befallene Schleien magern ab und taugen nicht als Besatz.
  - id: 7
    text: Bei der Grießkörnchenkrankheit ist der ganze Körper mit weißen Pünktchen übersät. Was ist die Ursache?
    right: Ein einzelliger Parasit
    wrong:
      - Ein Mangel an Vitaminen
      - Die Larve eines Bandwurms
    why: Bei der Grießkörnchenkrankheit sitzt in jedem Pünktchen das Wimpertierchen Ichthyophthirius, auch auf den Kiemen. Für Menschen ist es harmlos, der Fisch bleibt essbar.
  - id: 8
    text: Karpfenfische leiden besonders oft unter Würmern. Was ist das lange, weiße Band in der Leibeshöhle einer aufgetriebenen Brachse?
    right: Die Larve des Riemenwurms
    wrong:
      - Ein ausgewachsener Fischegel
      - Ein Schwimmblasenwurm
    why: Diese Bandwurmlarve befällt vor allem Karpfenfische und drückt deren Organe zusammen. Geschlechtsreif wird sie im Darm fischfressender Vögel.
  - id: 9
    text: Wie stecken sich junge Weißfische mit dem Riemenwurm an, große dagegen kaum noch?
    right: Sie fressen befallene Hüpferlinge
    wrong:
      - Sie streifen befallene Artgenossen
      - Sie werden von Egeln gestochen
    why: Hüpferlinge sind der erste Zwischenwirt. Große Weißfische fressen kaum noch Plankton und stecken sich deshalb selten neu an.
  - id: 10
    text: Ein Barsch trägt eingekapselte Larven des Hechtbandwurms. Was muss geschehen, damit daraus reife Würmer werden?
    right: Ein Hecht muss den Barsch fressen
    wrong:
      - Ein Hecht muss den Barsch streifen
      - Der Barsch muss sie ins Wasser ausscheiden
    why: Die Larven gelangen mit Hüpferlingen in Beutefische wie Barsch oder Renke und kapseln sich dort ein. Erst im Darm des Hechts, des Endwirts, reift der Wurm.
  - id: 11
    text: Fischkrankheiten gehen fast nie auf Menschen über. Welcher Parasit ist bei rohem Fisch eine Ausnahme?
    right: Der Fischbandwurm
    wrong:
      - Der Kiemenkrebs
      - Die Karpfenlaus
    why: Seine Larven sitzen im Fleisch und sterben beim Durchgaren oder gründlichen Tiefgefrieren. Die allermeisten Fischkrankheiten gehen nicht auf Menschen über.
  - id: 12
    text: Welche Rolle spielen Wasserschnecken beim Wurmstar, der Fische erblinden lässt?
    right: Sie sind Zwischenwirte des Erregers
    wrong:
      - Sie vertilgen die Eier des Erregers
      - Sie verletzen die Hornhaut der Fische
    why: Aus den Schnecken schwärmen Saugwurmlarven aus, die in die Augenlinse der Fische wandern. Endwirte sind Möwen und andere Wasservögel.
  - id: 13
    text: Was steckt in den schwarzen Pünktchen, die manche Plötzen in der Haut tragen?
    right: Eingekapselte Saugwurmlarven
    wrong:
      - Eingewachsene Körnchen aus Sand
      - Abgelegte Eier des Fischegels
    why: Bei der Schwarzfleckenkrankheit umgibt der Fisch die Larven mit dunklem Farbstoff. Der Parasit wechselt zwischen Schnecke, Fisch und Vogel.
  - id: 14
    text: Wie verankern sich Kratzer im Fisch?
    right: Mit einem Hakenrüssel in der Darmwand
    wrong:
      - Mit einer Saugscheibe auf dem Kiemendeckel
      - Mit Klammerbeinen an den Flossenstrahlen
    why: Kratzer sind Darmschmarotzer. Forellen und Barben nehmen ihre Larven mit Bachflohkrebsen auf.
  - id: 15
    text: Welches Organ des Aals befällt ein aus Ostasien eingeschleppter Fadenwurm?
    right: Die Schwimmblase
    wrong:
      - Die Augenlinse
      - Die Gallenblase
    why: Der Schwimmblasenwurm saugt Blut und lässt die Blasenwand vernarben. Das erschwert dem Aal vermutlich die lange Laichwanderung.
  - id: 16
    text: Ein Züchter verliert junge Regenbogenforellen an die Drehkrankheit, für die sie besonders anfällig sind. Welchen Befund meldet das Labor?
    right: Parasiten zerstören Knorpel am Gleichgewichtsorgan
    wrong:
      - Bakterien füllen die Schwimmblase mit Flüssigkeit
      - Pilzfäden verstopfen die feinen Poren der Seitenlinie
    why: Bei der Drehkrankheit lagern sich Sporen des Erregers im Schädelknorpel ein. Sein zweiter Wirt ist der Schlammröhrenwurm.
  - id: 17
    text: Warum gehört eine Forelle mit Mopskopf und krummer Wirbelsäule nicht zurück in den Bach?
    right: Sie kann Sporen der Drehkrankheit tragen
    wrong:
      - Sie kann mit ihrem Schleim Laich vergiften
      - Sie kann andere Fische mit Pocken anstecken
    why: Solche Missbildungen bleiben oft nach überstandener Drehkrankheit zurück. Stirbt der Fisch im Gewässer, werden die Sporen frei.
  - id: 18
    text: Wenige Tage nach einem groben Umsetzen sind viele Satzfische verpilzt. Was hat dem Pilz den Weg geöffnet?
    right: Eine Verletzung der Schleimhaut
    wrong:
      - Das Fasten vor dem Transport
      - Das Licht beim Umladen
    why: Der Fischschimmel Saprolegnia siedelt auf geschädigter Haut, etwa nach grobem Anfassen oder Besatz. Wunden sind auch für Bakterien und Viren Eintrittspforten.
  - id: 19
    text: Wann droht Karpfen die Kiemenfäule am ehesten?
    right: Bei Hitze in überdüngten, dicht besetzten Teichen
    wrong:
      - Bei Frost in klaren, nährstoffarmen Seen
      - Bei Schneeschmelze in schnellen Bächen
    why: Der Erreger ist ein Pilz, der die Blutgefäße der Kiemen verstopft. Die Kiemen werden fleckig und zerfallen.
  - id: 20
    text: Ein pilzartiger Erreger, ein Eipilz, kam im 19. Jahrhundert aus Nordamerika nach Europa. Welche Seuche brachte er mit?
    right: Die Krebspest
    wrong:
      - Die Furunkulose
      - Die Aalrotseuche
    why: Der pilzartige Erreger kam aus Nordamerika und vernichtet ganze Bestände von Edel- und Steinkrebs. Kranke Tiere zeigen sich am Tag und lassen angehoben Scheren und Beine schlaff hängen.
  - id: 22
    text: "Ein Teichwirt fürchtet ein typisches Karpfenleiden: Seine Fische haben Glotzaugen und pralle Leiber voller Flüssigkeit. Worauf lässt er sie untersuchen?"
    right: Auf Bauchwassersucht
    wrong:
      - Auf die Grießkörnchenkrankheit
      - Auf Kiemenfäule
    why: Bei der ansteckenden Bauchwassersucht, einer typischen Karpfenkrankheit, sammelt sich Flüssigkeit in der Leibeshöhle. Ihre akute, von einem Virus verursachte Form heißt heute Frühjahrsvirämie.
  - id: 23
    text: Was verursacht die Forellenseuche VHS?
    right: Ein Virus
    wrong:
      - Ein Hautpilz
      - Ein Bandwurm
    why: Die Virale Hämorrhagische Septikämie trifft vor allem Regenbogenforellen. Sie färben sich dunkel und zeigen Glotzaugen, blasse Kiemen und Blutungen im Muskel.
  - id: 24
    text: Welche Fische sind durch die Viruskrankheit IHN vor allem bedroht?
    right: Junge Lachsfische
    wrong:
      - Alte Karpfenfische
      - Abwandernde Aale
    why: Die Infektiöse Hämatopoetische Nekrose zerstört das blutbildende Gewebe. Wie bei VHS gibt es kein Heilmittel, daher zählt gesunder Besatz.
  - id: 25
    text: Warum kann ein ausgesetzter Koi einen ganzen Karpfenbestand gefährden?
    right: Er kann unerkannt ein Herpesvirus tragen
    wrong:
      - Er überträgt den Erreger der Krebspest
      - Er sondert einen giftigen Schleim ab
    why: Das Koi-Herpesvirus zerstört bei warmem Wasser Kiemen und Haut von Karpfen. Überlebende Fische bleiben Träger.
  - id: 26
    text: Wie sehen Karpfenpocken aus?
    right: Wie milchige, feste Wachstropfen
    wrong:
      - Wie tiefe, blutige Krater
      - Wie feine, schwarze Rußsprenkel
    why: Die Wucherungen der Oberhaut gehen auf ein Virus zurück und zeigen sich vor allem in kühlem Wasser. Befallene Fische eignen sich nicht als Besatz.
  - id: 27
    text: Eine Bachforelle hat Beulen und aufgebrochene, blutige Geschwüre. Welche Bakterienkrankheit kommt infrage?
    right: Die Furunkulose
    wrong:
      - Die Drehkrankheit
      - Der Wurmstar
    why: Die Furunkulose befällt vor allem Lachsfische. Sie kann auch als Darmentzündung ohne äußere Zeichen verlaufen.
  - id: 28
    text: Was hilft im Gewässer gegen bakterielle Leiden wie Fleckenseuche und Furunkulose am meisten?
    right: Weniger organische Abwässer
    wrong:
      - Kräftigeres Anfüttern
      - Ein dichterer Fischbesatz
    why: In organisch belastetem, warmem Wasser vermehren sich die Bakterien stark, und die Abwehr der Fische leidet.
  - id: 29
    text: Im Hochsommer treiben matte Aale mit geröteten Flossen und rotem Bauch am Ufer. Was steckt wahrscheinlich dahinter?
    right: Eine Infektion mit Bakterien
    wrong:
      - Die beginnende Laichfärbung
      - Ein starker Befall mit Bandwürmern
    why: Das sind Zeichen der Aalrotseuche. Sie bricht besonders bei Hitze und in dichten Beständen aus.
  - id: 30
    text: Wo zeigt sich die Blumenkohlkrankheit des Aals vor allem?
    right: Als Wucherung an Maul und Kopf
    wrong:
      - Als weißer Belag auf der Schwimmblase
      - Als Knoten in Leber und Milz
    why: Die Geschwülste der Haut können so groß werden, dass der Aal nicht mehr fressen kann und abmagert.
  - id: 32
    text: "Ein rasch aus großer Tiefe geholter Barsch zeigt Trommelsucht: Leib und Schlund quellen auf. Was ist geschehen?"
    right: Das Gas der Schwimmblase hat sich ausgedehnt
    wrong:
      - Er hat im Drill zu viel Wasser geschluckt
      - Ein Bandwurm hat den Darm verschlossen
    why: Bei dieser Trommelsucht sinkt der Außendruck schneller, als der Fisch Gas abbauen kann, und die geblähte Schwimmblase drängt zum Maul. Barsche und Zander überleben das oft nicht, weshalb das Angeln in großer Tiefe heikel ist.
  - id: 33
    text: Was schädigt stark saures Schmelzwasser bei Fischen zuerst?
    right: Kiemen und Haut
    wrong:
      - Leber und Galle
      - Gräten und Zähne
    why: Bei der Säurekrankheit verschleimen die Kiemen und bekommen bräunliche Beläge. Auch stark laugiges Wasser verätzt Kiemen und Flossen.
  - id: 34
    text: Wodurch entsteht die Gasblasenkrankheit?
    right: Durch mit Gas übersättigtes Wasser
    wrong:
      - Durch gärendes Futter im Darm
      - Durch Luftschlucken beim Springen
    why: Das überschüssige Gas perlt in Blut, Haut und Augen aus. Das kommt etwa unterhalb von Kraftwerken oder bei starker Algenblüte vor.
  - id: 35
    text: In einem übervölkerten See hungern die Brachsen (Bleie) seit Jahren. Woran sieht man es ihnen an?
    right: Am Messerrücken
    wrong:
      - Am Mopskopf
      - An der Schuppensträube
    why: Bei Nahrungsmangel schwindet die Rückenmuskulatur, bis der Rücken scharfkantig wirkt. Die Hungerform ist typisch für übervölkerte Gewässer.
  - id: 36
    text: Sie treten ans Ufer. Alle Fische schießen davon, nur einer bleibt teilnahmslos im Flachen stehen. Was schließen Sie daraus?
    right: Er ist vermutlich krank
    wrong:
      - Er ist vermutlich satt
      - Er lauert auf Beute
    why: Kranke Fische sondern sich ab, taumeln oder scheuern sich. Weitere Zeichen sind Beläge, Geschwüre, Glotzaugen und blasse Kiemen.
  - id: 37
    text: Über Wochen verenden einzelne Karpfen, während andere Karpfen und die übrigen Arten gesund wirken. Was liegt nahe?
    right: Eine ansteckende Krankheit
    wrong:
      - Eine Einleitung von giftigem Abwasser
      - Ein plötzlicher Sauerstoffmangel
    why: Krankheiten verlaufen meist schleichend und treffen eine Art oder nahe Verwandte. Gift und Sauerstoffmangel töten viele Arten in kurzer Zeit.
  - id: 38
    text: Warum häufen sich Fischkrankheiten im Frühjahr?
    right: Winter und Laichzeit haben die Fische geschwächt
    wrong:
      - Das Wasser enthält dann am wenigsten Sauerstoff
      - Das Schmelzwasser ist besonders reich an Fischviren
    why: Die Reserven sind verbraucht, und im wärmer werdenden Wasser vermehren sich Erreger schneller, als die Abwehr in Gang kommt.
  - id: 39
    text: Sie fangen mehrere Fische mit Geschwüren. Wer sollte es als Erster erfahren?
    right: Der Fischereiberechtigte
    wrong:
      - Der Lieferant der Satzfische
      - Der Betreiber der Kläranlage
    why: Er oder sein Gewässerwart veranlasst die Untersuchung und schaltet die Behörde ein. Die verdächtigen Fische setzt man nicht zurück.
  - id: 40
    text: Warum bittet der Fischgesundheitsdienst um lebende Fische, die schon Krankheitszeichen zeigen?
    right: An toten gehen wichtige Befunde rasch verloren
    wrong:
      - Er will sie heilen und wieder aussetzen
      - Tote sind für Menschen ansteckender
    why: Nach dem Tod verschwinden Hautparasiten, und Fäulnis verdeckt den Befund. Geht es nicht lebend, bringt man frisch getötete Fische gekühlt und sofort hin.
  - id: 41
    text: Sie wollen morgen an einem anderen Gewässer fischen. Wie vermeiden Sie, Erreger mitzunehmen?
    right: Kescher und Stiefel reinigen und durchtrocknen
    wrong:
      - Kescher und Stiefel feucht im Beutel aufbewahren
      - Kescher und Stiefel im neuen Gewässer abspülen
    why: Erreger gehen von Fisch zu Fisch über, reisen aber auch mit nassem Gerät, Booten, Transportwasser und Vögeln. Trocknen oder Desinfizieren tötet die meisten ab, ebenso Muschellarven und Pflanzenstücke gebietsfremder Arten.
  - id: 42
    text: Welches Risiko bringt ein Köderfisch aus einem fremden Gewässer mit sich?
    right: Er schleppt Erreger und Parasiten ein
    wrong:
      - Er wird von Raubfischen nicht erkannt
      - Er verändert den pH-Wert am Angelplatz
    why: Auch gesund wirkende Fische können Krankheiten tragen. Köderfische sollten deshalb aus dem Gewässer stammen, in dem man angelt.
  - id: 44
    text: Womit entseucht der Teichwirt den Boden eines abgelassenen Teichs?
    right: Mit Branntkalk
    wrong:
      - Mit Stallmist
      - Mit Gesteinsmehl
    why: Branntkalk bildet mit Wasser eine Lauge, die desinfiziert und auch Egel und Zwischenwirte abtötet; Trockenlegen und Ausfrieren helfen ebenfalls. Fische dürfen erst zurück, wenn der pH-Wert wieder gesunken ist.
  - id: 45
    text: Warum holt man verendete Fische aus dem Wasser?
    right: Sie geben Erreger an gesunde Fische weiter
    wrong:
      - Sie senken den pH-Wert des Wassers dauerhaft
      - Sie vertreiben die Krebse vom Gewässergrund
    why: Kadaver sind Ansteckungsquellen und zehren beim Faulen Sauerstoff. Sie werden unschädlich beseitigt, nicht gegessen und nicht verfüttert.
  - id: 46
    text: Karpfenbrut atmet schwer, und unter dem Mikroskop zeigen sich auf den Kiemen winzige Tiere mit Hakenscheibe. Was sind das?
    right: Kiemenwürmer
    wrong:
      - Junge Fischegel
      - Kiemenkrebse
    why: Kiemenwürmer (Dactylogyrus) und die verwandten Hautwürmer (Gyrodactylus) brauchen keinen Zwischenwirt. In dichten Beständen vermehren sie sich deshalb sehr schnell.
  - id: 47
    text: In einem sommerwarmen Bach sterben junge Forellen mit aufgetriebenem Leib und stark geschwollener Niere. Welche Krankheit liegt nahe?
    right: Die Parasitenkrankheit PKD
    wrong:
      - Die Drehkrankheit
      - Die Schwarzfleckenkrankheit
    why: Die Proliferative Nierenkrankheit (PKD) geht auf einen Parasiten zurück, der zwischen Moostierchen und Lachsfischen wechselt. Verluste treten vor allem auf, wenn das Wasser wochenlang über etwa 15 °C warm ist.
  - id: 48
    text: Welche Zuordnung von Außen- und Innenparasiten stimmt?
    right: Fischegel und Karpfenlaus auf der Haut, Bandwürmer im Inneren
    wrong:
      - Bandwürmer und Fischegel auf der Haut, Karpfenlaus im Inneren
      - Karpfenlaus und Bandwürmer auf der Haut, Fischegel im Inneren
    why: Egel und Karpfenlaus saugen außen am ganzen Körper Blut. Band- und Fadenwürmer leben in Darm, Leibeshöhle oder Organen.
  - id: 49
    text: Warum ist bei nassem Fanggerät, Transportwasser und Fischen aus anderen Gewässern Vorsicht geboten?
    right: Sie können Viren und andere Erreger übertragen
    wrong:
      - Sie können den Sauerstoffgehalt dauerhaft senken
      - Sie können den pH-Wert des Gewässers verschieben
    why: Krankheiten gehen von Fisch zu Fisch über, aber ebenso mit Wasser, Futter, Keschern, Stiefeln und Vögeln. Gerät wird deshalb vor einem Gewässerwechsel getrocknet oder desinfiziert.
  - id: 50
    text: Wie durchbrechen Angler beim Schlachten den Kreislauf von Parasiten und Krankheitserregern?
    right: Sie werfen keine Eingeweide ins Wasser
    wrong:
      - Sie versenken die Eingeweide an tiefen Stellen
      - Sie überlassen die Eingeweide den Möwen
    why: In den Innereien sitzen Würmer, ihre Larven und Keime. Fressen Fische oder Wasservögel davon, breiten sich diese weiter aus.
  - id: 51
    text: Sie prüfen einen Satzfisch auf Karpfenläuse. Warum genügt ein Blick auf den Kopf nicht?
    right: Sie können überall auf Haut und Flossen sitzen
    wrong:
      - Sie bohren sich tief in die Rückenmuskeln
      - Sie sammeln sich im hinteren Teil des Darms
    why: Der flache Kleinkrebs wandert über den ganzen Körper und wechselt auch den Wirt. Seine Stiche entzünden sich leicht.
  - id: 52
    text: Ein Edelkrebs lässt beim Hochheben alle Gliedmaßen schlaff baumeln. Welcher Verdacht liegt nahe?
    right: Krebspest
    wrong:
      - Kiemenfäule
      - Grießkörnchenkrankheit
    why: Ein gesunder Krebs wehrt sich und hebt die Scheren. Die Seuche lähmt ihn und tötet heimische Bestände binnen Wochen.
  - id: 53
    text: Welcher Wurm entwickelt sich erst im Hüpferling, dann in einem Beutefisch und zuletzt im Raubfisch?
    right: Der Hechtbandwurm
    wrong:
      - Der Fischegel
      - Der Saugwurm des Wurmstars
    why: Der Kleinkrebs ist sein erster Zwischenwirt. In Barschen und Renken kapseln sich die Larven in Leber oder Muskeln ein.
  - id: 54
    text: Ein Brassen in Ihrem Kescher hat offene Geschwüre. Wie sorgen Sie dafür, dass eine mögliche Krankheit erkannt wird?
    right: Entnehmen, Gewässerwart oder Fischereiberechtigten einschalten
    wrong:
      - Einige Tage im Setzkescher beobachten, ob die Stellen abheilen
      - Die Stellen herausschneiden und den Rest zu Hause verwerten
    why: Im Wasser steckt er andere an, und vergraben lässt er sich nicht mehr untersuchen. Der Verantwortliche veranlasst die Diagnose.
