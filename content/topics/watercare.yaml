number: 14
name: Gewässerpflege
questions:
  - id: 2
    text: Fäulnisfähiges Abwasser zehrt im Fluss erst ein Stück unterhalb des Rohrs am stärksten Sauerstoff. Woher kommt die Verzögerung?
    right: Der Abbau durch Bakterien braucht Zeit
    wrong:
      - Frisches Abwasser ist reich an Sauerstoff
      - Am Rohr erzeugen Pilze Sauerstoff
    why: Während Bakterien die Fracht zersetzen, fließt das Wasser weiter, sodass der Tiefpunkt des Sauerstoffs flussabwärts liegt. Erst noch weiter unten erholt sich der Fluss durch Selbstreinigung.
  - id: 3
    text: Eine Kläranlage leitet das ganze Jahr gleich viel ein, doch Fische sterben unterhalb erst in einem trockenen August. Was erklärt das?
    right: Wenig und warmes Wasser verkraftet die Last schlechter
    wrong:
      - Sonnenlicht macht gereinigtes Abwasser wieder giftig
      - Im Sommer stellen die Bakterien im Fluss den Abbau ein
    why: Bei Niedrigwasser im Hochsommer werden die Stoffe kaum verdünnt. Wärme beschleunigt zugleich die Zehrung und senkt den Sauerstoffvorrat.
  - id: 4
    text: Regen spült frisch ausgebrachte Gülle in einen Weiher. Was bedroht die Fische sofort?
    right: Ammoniak und Sauerstoffmangel
    wrong:
      - Schwermetalle und Unterkühlung
      - Kalkmangel und Versauerung
    why: Gülle und Jauche enthalten viel Ammonium und zehrende Stoffe und können ein Fischsterben auslösen. Später fördern ihre Nährstoffe die Algen.
  - id: 5
    text: Welche Flüssigkeit vom Bauernhof zehrt um ein Vielfaches mehr Sauerstoff als häusliches Abwasser?
    right: Sickersaft aus dem Silo
    wrong:
      - Regenwasser vom Scheunendach
      - Überlauf aus dem Hofbrunnen
    why: Silagesickersaft ist sauer und enthält sehr viel leicht abbaubare Substanz. Schon wenig davon kann einen Bach auf langer Strecke veröden.
  - id: 6
    text: Beim Brückenbau läuft Betonschlämme in den Bach. Was geschieht mit den Fischen?
    right: Die starke Lauge verätzt Haut und Kiemen
    wrong:
      - Schwermetalle daraus lähmen ihre Nerven
      - Die Wärme beim Abbinden überhitzt den Bach
    why: Zement und Baukalk treiben den pH-Wert stark in die Höhe. Eine abgelöste Schleimhaut ist ein typisches Zeichen ätzender Abwässer.
  - id: 7
    text: Unterhalb einer Baustelle ringen Fische nach Luft, obwohl Sauerstoff genug und kein Gift im Wasser ist. Was richtet die Lehmtrübe an?
    right: Sie verklebt die Kiemen
    wrong:
      - Sie lähmt die Schwimmblase
      - Sie verstopft die Nasengruben
    why: Feine Teilchen behindern die Atmung und können Fische und Eier ersticken. Außerdem nehmen sie den Pflanzen das Licht.
  - id: 9
    text: Auf dem Wasser breitet sich ein bunt schillernder Film aus, und es riecht nach Diesel. Was tun Sie?
    right: Sofort Feuerwehr oder Polizei rufen
    wrong:
      - Den Film mit Spülmittel auflösen
      - Abwarten, bis der Film abgetrieben ist
    why: Öl vergiftet Wassertiere, verklebt Gefieder und macht Fische ungenießbar. Je früher eine Verunreinigung gemeldet wird, desto eher lässt sie sich eindämmen.
  - id: 10
    text: Wer verliert, wenn ein Kraftwerk einen Fluss mit Kühlwasser dauerhaft erwärmt?
    right: Äsche und Quappe
    wrong:
      - Wels und Karpfen
      - Brachsen und Güster
    why: Kälteliebende Arten und ihre Eier vertragen die Erwärmung nicht. Das wärmere Wasser enthält zudem weniger Sauerstoff.
  - id: 11
    text: An einem kleinen See landen jedes Wochenende Eimer voll Brot und anderem Anfutter. Weshalb will der Gewässerwart das Futter begrenzen?
    right: Es düngt das Wasser und zehrt Sauerstoff
    wrong:
      - Es bindet Phosphat und klärt das Wasser
      - Es verfestigt den Schlamm und hemmt Algen
    why: Nicht gefressenes Futter, auch Brot, verfault und fördert die Eutrophierung. Füttern Sie deshalb sparsam in kleinen Portionen und nur dort, wo es erlaubt ist.
  - id: 12
    text: Ein Wohngebiet hat getrennte Kanäle für Schmutz- und Regenwasser. Wohin fließt Waschwasser aus dem Straßengully?
    right: In das nächste Gewässer
    wrong:
      - In die örtliche Kläranlage
      - In das nächste Wasserwerk
    why: Im Trennsystem wird Regenwasser an der Kläranlage vorbeigeleitet. Reinigungsmittel greifen im Bach Kiemen und Schleimhaut der Fische an.
  - id: 13
    text: Der Tierarzt schließt eine Seuche aus, denn im Bach starben binnen einer Stunde Fische aller Arten und Größen. Welcher Verdacht bleibt?
    right: Eine giftige Einleitung
    wrong:
      - Erschöpfung nach dem Laichen
      - Ein Mangel an Nährtieren
    why: Gift und Abwasser treffen schlagartig den ganzen Bestand, oft samt den Kleintieren. Weitere häufige Ursachen von Fischsterben sind Sauerstoffmangel und Krankheiten, wobei Letztere langsamer verlaufen und meist einzelne Arten befallen.
  - id: 15
    text: Tote Fische haben ein aufgerissenes Maul und abgespreizte Kiemendeckel. Woran sind sie wohl gestorben?
    right: An Sauerstoffmangel
    wrong:
      - An Nahrungsmangel
      - An einem Bandwurmbefall
    why: So sehen Fische aus, die bis zuletzt nach Atem gerungen haben. Anspruchsvolle Arten trifft es zuerst.
  - id: 16
    text: Nach einer Gewässerverschmutzung mit Fischsterben bleibt der Täter unbekannt, weil Beweise zu spät gesichert wurden. Was hätte der Finder sofort tun müssen?
    right: Die Polizei verständigen
    wrong:
      - Einen Eintrag ins Fangbuch machen
      - Den Verursacher selbst suchen
    why: Die Polizei ist jederzeit erreichbar, sichert Beweise und schaltet die Fachbehörden ein. Informieren Sie auch den Fischereiberechtigten; welcher Behörde ein Fischsterben anzuzeigen ist, regelt das Landesrecht.
  - id: 17
    text: Aus einem Rohr fließt trübe Brühe, unterhalb sterben Fische. Welche Proben belegen die Herkunft?
    right: Aus dem Rohr sowie oberhalb und unterhalb
    wrong:
      - Drei Flaschen von derselben Stelle unterhalb
      - Je eine von der Quelle und der Flussmündung
    why: Erst der Vergleich mit dem unbelasteten Wasser oberhalb weist Ursache und Verursacher nach. Eine weitere Probe nimmt man dort, wo die Fische verenden.
  - id: 18
    text: Warum nimmt man bei einem Fischsterben im Fluss die Wasserproben sofort und nicht Stunden später?
    right: Die Schadstoffwelle ist dann längst abgeflossen
    wrong:
      - Die Probe wäre dann für das Labor zu warm
      - Die Schadstoffe haben sich dann zu stark angereichert
    why: Ohne rasche Proben lässt sich die Ursache oft nicht mehr klären. Vor Gericht zählen vor allem amtlich gezogene Proben, weshalb man sofort Polizei oder Behörde holt.
  - id: 19
    text: "Das Labor weist Ihre Wasserprobe zurück: zu wenig, verunreinigt und mit Luft darüber. Wohin kommt die nächste?"
    right: Randvoll in eine saubere Literflasche
    wrong:
      - Randvoll in ein ausgespültes Marmeladenglas
      - Handbreit in einen offenen Ködereimer
    why: Das Labor braucht je Probe mindestens etwa einen Liter, am besten in Glas. Luft und Rückstände im Gefäß verfälschen das Ergebnis, ebenso Wärme und Licht.
  - id: 20
    text: Was muss auf dem Etikett einer Wasserprobe stehen?
    right: Gewässer, Stelle, Datum, Uhrzeit und Probenehmer
    wrong:
      - Vermuteter Täter und geschätzte Höhe des Schadens
      - Verein, Pachtdauer und Nummer des Erlaubnisscheins
    why: Nur eine eindeutig zugeordnete Probe taugt als Beweis. Notieren Sie auch Farbe, Geruch, Schaum und Zeugen, und machen Sie Fotos.
  - id: 21
    text: Ein Labor konnte an eingesandten toten Fischen nichts mehr feststellen. Wie will es die nächsten bekommen?
    right: Unzerlegt, gekühlt und so schnell wie möglich
    wrong:
      - Ausgenommen, gesalzen und in Papier gewickelt
      - In einem Eimer mit warmem Wasser aus dem Bach
    why: Fäulnis zerstört die Spuren binnen Stunden, und Einfrieren erschwert viele Untersuchungen. Am aussagekräftigsten sind erkrankte Fische, die noch leben.
  - id: 22
    text: Was geschieht nach der Beweissicherung mit den Kadavern eines Fischsterbens?
    right: Sie werden nach Weisung der Behörde entsorgt
    wrong:
      - Sie werden an Hunde und Hühner verfüttert
      - Sie bleiben als Krebsfutter im Wasser
    why: Solche Fische taugen weder zum Essen noch als Futter. Im Wasser würden sie Sauerstoff zehren und womöglich Erreger verbreiten.
  - id: 23
    text: Ein Gutachten soll die Durchgängigkeit eines Flusses prüfen. Wann fällt es gut aus?
    right: Wenn Wassertiere auf- und abwärts wandern können
    wrong:
      - Wenn Boote ihn ohne Umtragen befahren können
      - Wenn Hochwasser ohne jeden Rückstau abfließen kann
    why: Fische müssen Laichplätze, Nahrungsgründe und Winterlager erreichen. Wehre trennen die Bestände und lassen die Artenvielfalt verarmen, weshalb ihr Umbau eine Hauptaufgabe des Wasserbaus ist.
  - id: 24
    text: Ein einst schneller Kiesfluss fließt heute träge, und seine Laichplätze liegen unter Schlamm. Welcher Eingriff steckt dahinter?
    right: Eine Kette von Stauwehren
    wrong:
      - Der Durchstich seiner Schlingen
      - Das Einbringen von Störsteinen
    why: Im Stau setzt sich Feines ab, und das Wasser erwärmt sich. Kieslaicher wie Barbe und Nase verlieren ihre Laichplätze.
  - id: 25
    text: Für wen ist schon ein niedriges Querbauwerk im Forellenbach, etwa eine Sohlschwelle von 25 cm, ein ernstes Hindernis beim Aufstieg?
    right: Für die Groppe
    wrong:
      - Für den Lachs
      - Für die Meerforelle
    why: Kleine Grundfische können nicht springen und scheitern selbst an niedrigen Querbauwerken. Eine flache, raue Sohlgleite ist dagegen auch für sie passierbar.
  - id: 26
    text: Neben einem Wehr führt eine Reihe von Becken mit schmalen Schlitzen bergauf. Wozu dient sie?
    right: Zum Aufstieg der Fische
    wrong:
      - Zum Hältern von Satzfischen
      - Zum Absetzen von Schlamm
    why: Ein Fischpass, auch Fischtreppe genannt, teilt den Höhenunterschied in kleine Stufen und muss nahe am Hindernis münden. Für junge Aale gibt es eigene Aalleitern mit Bürsten oder Reisig.
  - id: 27
    text: Was bietet ein naturnahes Umgehungsgerinne über einen Betonfischpass hinaus?
    right: Es ist selbst Lebensraum und Laichplatz
    wrong:
      - Es kommt ganz ohne Wasser aus dem Fluss aus
      - Es braucht deutlich weniger Fläche
    why: Der künstliche Bach führt mit geringem Gefälle um das Wehr herum. Auch schwache Schwimmer und Kleintiere können ihn passieren.
  - id: 29
    text: Was schützt wandernde Fische an einem Wasserkraftwerk vor der Turbine?
    right: Ein enger Rechen mit einem Bypass daneben
    wrong:
      - Eine höhere Drehzahl der Turbine
      - Ein gröberer Rechen mit stärkerem Sog
    why: Abwandernde Fische folgen der Hauptströmung in die Turbine, wo lange Aale besonders oft verletzt werden. Der Rechen hält sie ab, und der Bypass führt sie ins Unterwasser.
  - id: 31
    text: Unterhalb eines Kraftwerks im Schwellbetrieb steigt und fällt der Pegel mehrmals am Tag. Warum finden Sie am Ufer kaum noch Brut?
    right: Sie wird abgeschwemmt oder strandet
    wrong:
      - Ihr Wasser wird dabei stark erwärmt
      - Ihr Wasser versauert dabei
    why: Das Wasser wird gestaut und stoßweise abgelassen, sodass Ufer und Laichgruben immer wieder trockenfallen. Auch eine Ausleitungsstrecke mit zu wenig Restwasser taugt weder als Lebensraum noch als Wanderweg.
  - id: 32
    text: Ein Bach ist eintönig geworden, hat sich eingetieft und viele Fischarten verloren. Was hat man mit ihm gemacht?
    right: Man hat ihn begradigt
    wrong:
      - Man hat ihn gekalkt
      - Man hat Totholz liegen lassen
    why: In einem begradigten Lauf strömt das Wasser schneller und gleichförmiger. Mit Kolken, Flachufern und Unterständen schwinden Artenzahl und Fischmenge.
  - id: 33
    text: Ein Fluss soll sich wieder seitlich verlagern und sein Bett selbst formen, den Fischen zuliebe. Was muss dafür weg?
    right: Die Steinschüttung am Ufer
    wrong:
      - Die Kiesbank am Gleithang
      - Das Totholz in der Strömung
    why: Steinschüttungen legen das Ufer fest, sodass keine neuen Kiesbänke, Buchten und Unterspülungen entstehen. Der Lebensraum wird eintönig.
  - id: 34
    text: Welches Vorhaben ist eine Renaturierung?
    right: Alte Schlingen wieder an den Fluss anschließen
    wrong:
      - Den Bach unter einer Wiese in Rohre verlegen
      - Die Sohle für den Abfluss glatt ausbaggern
    why: Renaturierung gibt dem Gewässer natürliche Strukturen zurück und dient so der Artenvielfalt. Auch angebundene Kiesgruben können verlorene Laich- und Aufwuchsplätze ersetzen.
  - id: 35
    text: Ein Baum ist in den Bach gestürzt und gefährdet nichts. Was ist für die Fische am besten?
    right: Ihn liegen lassen
    wrong:
      - Ihn sofort herausziehen
      - Alle Äste absägen
    why: Totholz bietet Deckung, lenkt die Strömung und wird von vielen Nährtieren besiedelt. Es erhöht die Vielfalt an Lebensräumen und Arten.
  - id: 36
    text: Strömung und Grund eines ausgebauten Bachs sollen abwechslungsreicher werden. Was eignet sich dafür?
    right: Einzelne große Störsteine
    wrong:
      - Eine gleichmäßige Lage Sand
      - Rasengitter auf der Böschung
    why: Um die Steine entstehen schnelle und ruhige Zonen. Das Wasser sortiert dort Kies und Sand und spült kleine Kolke aus.
  - id: 37
    text: Nach dem Krauten eines Grabens sind Fische unter faulendem Schnittgut erstickt. Was geschieht beim nächsten Mal damit?
    right: Es wird aus dem Wasser geholt
    wrong:
      - Es wird am Grund versenkt
      - Es wird im Graben fein zerkleinert
    why: Verrottende Pflanzen zehren Sauerstoff und geben ihre Nährstoffe wieder ab. Bleibt das Kraut kurz am Ufer liegen, können Kleintiere zurückkriechen.
  - id: 38
    text: In der Laichzeit soll kein Kraut gemäht werden. Wann stört eine Krautung Schleie und Rotfeder am wenigsten?
    right: Im Frühherbst
    wrong:
      - Im Mai
      - Im Juni und Juli
    why: Dann ist die Laichzeit vorbei, und die Jungfische können ausweichen. Während der Laich- und Schonzeiten würde man Eier und Brut mit dem Kraut entfernen.
  - id: 39
    text: Nach einer Grabenräumung sollen Kleinfische und Kleintiere rasch wieder einwandern. Wie vergibt die Gemeinde den Auftrag?
    right: Abschnittsweise über mehrere Jahre
    wrong:
      - Mit vorherigem Trockenlegen des Grabens
      - Mit der Grabenfräse während des Frosts
    why: Aus den unberührten Abschnitten besiedeln Kleinfische, Muscheln und Insektenlarven die geräumte Strecke neu. In Forellenbächen unterbleibt eine Grundräumung möglichst ganz, denn sie zerstört den Laichkies.
  - id: 40
    text: Ein kahler Wiesenbach bekommt einen Saum aus Erlen und Weiden. Was bewirkt dieser nach zehn Jahren mit Schatten und Wurzeln?
    right: Er kühlt das Wasser und hält das Ufer
    wrong:
      - Er erwärmt das Wasser und fördert das Kraut
      - Er hält Insekten vom Wasser fern
    why: Beide Bäume vertragen nassen Boden, ihre Wurzeln bieten Unterstände, und ihr Schatten bremst Erwärmung und Verkrautung. An kleinen Teichen kann zu viel Schatten allerdings Pflanzen und Nährtiere mindern.
  - id: 42
    text: Welche Stelle meiden Sie beim Watangeln im Frühjahr zum Schutz der Brut?
    right: Flach überströmte Kiesbänke
    wrong:
      - Gepflasterte Furten
      - Glatte Felsplatten in der Strömung
    why: Im Kies liegen dann Eier und Larven von Forelle und Äsche. Jeder Tritt kann viele von ihnen zerdrücken.
  - id: 43
    text: Was verliert ein Seeufer, wenn Boote und Trampelpfade den Schilfgürtel zerstören?
    right: Kinderstuben und Schutz vor Wellen
    wrong:
      - Kieslaichplätze für Forellen
      - Seinen Zustrom an kühlem Grundwasser
    why: Im Röhricht wächst Fischbrut auf, und Vögel brüten darin. Geknickte Halme laufen voll Wasser und faulen, weshalb man vorhandene Stege nutzt und das Schilf weder betritt noch befährt.
  - id: 44
    text: Wie macht man eine verschlammte Kiesbank wieder zum Laichplatz?
    right: Den Kies vor der Laichzeit lockern und spülen
    wrong:
      - Den Kies mit feinem Sand abdecken
      - Den Kies während der Laichzeit festwalzen
    why: Die Eier der Kieslaicher brauchen lockeren, durchströmten Grund. Der Erfolg hält an, wenn ein ungenutzter Uferstreifen die Erde zurückhält, die Starkregen vor allem von Maisäckern abschwemmt.
  - id: 46
    text: Pflanzenlaicher haben auf einer überfluteten Laichwiese abgelaicht. Der Landwirt will das Wasser schon im April ablassen. Wozu bittet der Fischer um Aufschub?
    right: Damit die Hechtbrut schlüpfen und heranwachsen kann
    wrong:
      - Damit die Aale dort ihre Eier ablegen können
      - Damit das Gras vollständig abstirbt und verfault
    why: Der Hecht klebt als Krautlaicher Eier an überschwemmte Halme, an die sich anfangs auch die Larven heften; ohne solche Wiesen bleibt viel Nachwuchs aus. Das flache, warme Wasser bietet reichlich Plankton, und eine Mahd im Herbst oder Winter hält die Fläche offen.
  - id: 47
    text: Nach langem Frost reicht der einzige Belüfter des Vereins nur für ein Gewässer. Welches braucht ihn gegen die Ausstickung?
    right: Ein flacher, schlammiger Weiher ohne Zulauf
    wrong:
      - Ein tiefer, klarer See mit steinigem Grund
      - Ein junger, nährstoffarmer Baggersee
    why: Ausstickung ist ein Fischsterben durch Sauerstoffmangel. Das Eis sperrt die Luft aus, während der Schlamm den kleinen Vorrat aufzehrt.
  - id: 48
    text: Unter verschneitem Eis sinkt der Sauerstoff, unter großen frei geschobenen Schneefenstern steigt er wieder. Wozu muss der Schnee also weg?
    right: Damit Algen wieder Licht bekommen
    wrong:
      - Damit Luft durch das Eis dringen kann
      - Damit das Wasser schneller abkühlt
    why: Unter Schnee und bei trübem Wetter kommt die Fotosynthese zum Erliegen. Schneefenster bringen sie in Gang, während einzelne Eislöcher auf großen Seen kaum Sauerstoff eintragen.
  - id: 49
    text: Im Morgengrauen schnappen alle Fische Ihres kleinen Teichs nach Luft. Wie verhindern Sie, dass sie ersticken?
    right: Belüften oder Frischwasser zuleiten
    wrong:
      - Die Fische mit Kraftfutter stärken
      - Den Bodenschlamm gründlich aufrühren
    why: Verspritztes oder zufließendes Wasser bringt rasch Sauerstoff. Füttern und Aufwühlen würden den Verbrauch noch steigern.
  - id: 50
    text: Ein überdüngter See wurde entschlammt, doch bald blühen die Algen wieder. Womit hätte die Sanierung beginnen müssen?
    right: Mit dem Stopp der Nährstoffzufuhr
    wrong:
      - Mit einem starken Besatz an Karpfen
      - Mit dem Aufschütten eines Kiesufers
    why: Ziel ist, den Algen die Nährstoffe zu entziehen. Eine Entschlammung wirkt nur dauerhaft, wenn aus dem Einzugsgebiet nichts mehr nachkommt.
  - id: 52
    text: Was geschieht in der biologischen Stufe einer Kläranlage?
    right: Bakterien bauen gelöste Schmutzstoffe ab
    wrong:
      - Rechen und Sandfang halten Grobes zurück
      - Eisensalze fällen das Phosphat aus
    why: Die belüfteten Becken ahmen die Selbstreinigung eines Flusses nach. Davor liegt die mechanische Stufe, und eine chemische Fällung entfernt Phosphat.
  - id: 53
    text: Welche Stoffe passieren eine gewöhnliche Kläranlage zum Teil und können die Fortpflanzung der Fische stören?
    right: Hormone und Arzneireste
    wrong:
      - Sand, Kies und Papierfasern
      - Speisefette, Zucker und Stärke
    why: Manche Wirkstoffe beeinflussen Fische schon in Spuren. Alte Medikamente gehören deshalb nicht in Toilette oder Ausguss.
  - id: 54
    text: Womit belastet der Kalibergbau die Werra?
    right: Mit gelösten Salzen
    wrong:
      - Mit Schwefelsäure
      - Mit Faulschlamm
    why: Salzabwässer stören den Wasserhaushalt der Süßwassertiere. Empfindliche Arten verschwinden, und wenige salzverträgliche vermehren sich massenhaft.
    states: [TH]
  - id: 55
    text: Die Sommer werden heißer und trockener. Wie verändert das die Verbreitung der Bachforelle?
    right: Sie zieht sich in kühle Oberläufe zurück
    wrong:
      - Sie breitet sich in die Barbenregion hinein aus
      - Sie weicht in flache Altarme aus
    why: Mit der Erwärmung verschieben sich die Fischregionen flussaufwärts, wovon Döbel und Wels profitieren. Schatten und freie Wanderwege helfen den kälteliebenden Arten.
  - id: 56
    text: Ein Anwohner meint, sein bisschen Abwasser merke der kleine Bach gar nicht. Wie reagieren Tiere und Pflanzen wirklich?
    right: Empfindlich, oft mit deutlichen Schäden
    wrong:
      - Mit besserem Wachstum der Forellenbrut
      - Mit einer Zunahme anspruchsvoller Arten
    why: Wenig Wasser verdünnt wenig, und die Selbstreinigung hat Grenzen. Empfindliche Arten verschwinden zuerst.
  - id: 57
    text: Was richten ätzende Abwässer, also Säuren und Laugen, bei Fischen an?
    right: Sie zerstören Schleimhaut und Kiemen
    wrong:
      - Sie blähen die Schwimmblase auf
      - Sie lassen die Wirbelsäule verkrümmen
    why: Die Schleimschicht löst sich ab, und die Kiemenblättchen werden verätzt. Auch Schwebstoffe im Abwasser schädigen die Kiemen.
  - id: 58
    text: "Ein Gutachter prüft zuerst die drei häufigsten Ursachen: Sauerstoffmangel, Gifte und Seuchen. Zu welchen Vorfällen wird er gerufen?"
    right: Zu Fischsterben
    wrong:
      - Zu Verlandungen
      - Zu Wasserblüten
    why: Am häufigsten fehlt Sauerstoff. Hunger lässt Fische dagegen kümmern, tötet sie aber kaum in Massen.
  - id: 59
    text: Womit lassen sich nach einem Fischsterben Ursache und Verursacher nachweisen?
    right: Mit Wasserproben und Probefischen
    wrong:
      - Mit den Fanglisten des Vorjahres
      - Mit einer Messung der Sichttiefe am Folgetag
    why: Ohne gesicherte Beweise gibt es weder Strafe noch Schadenersatz. Fotos und Zeugen ergänzen die Proben.
  - id: 60
    text: Wer nimmt in Bayern nach einem Fischsterben die Wasserproben, die vor Gericht Bestand haben sollen?
    right: Eine Amtsperson, etwa die Polizei
    wrong:
      - Der Pächter mit dem vorgeschriebenen Gefäß
      - Der mutmaßliche Einleiter
    why: Angler müssen deshalb keine Probengefäße dabeihaben. Ihre Aufgabe ist die sofortige Meldung.
    states: [BY]
    source: Bayerischer Prüfungskatalog, Stand März 2026
  - id: 61
    text: Nach einem Fischsterben durch Abwasser füllt ein Anwohner Eimer mit den noch frischen Fischen. Wozu kann er sie verwenden?
    right: Weder zum Essen noch als Tierfutter
    wrong:
      - Geräuchert oder gut durchgegart zum Essen
      - Nach einer Woche im Gefrierfach für jeden Zweck
    why: Gifte und Keime überstehen oft auch das Garen. Dasselbe gilt für Fische, die fremdartig riechen oder sichtbar krank sind.
  - id: 62
    text: Ein Angler hält rohe Fischinnereien für gutes Futter und kippt sie in den See. Womit muss der Verein rechnen?
    right: Parasiten und Keime breiten sich aus
    wrong:
      - Raubfische verlassen die Stelle für lange Zeit
      - Das Wasser wird zu kalkreich
    why: In den Eingeweiden sitzen Erreger und Wurmlarven. Außerdem verunreinigen die Abfälle das Gewässer.
  - id: 63
    text: Sie haben am Angelplatz einen Fisch ausgenommen und wollen die Innereien nicht mitnehmen. Was lässt die Thüringer Prüfung gelten?
    right: Das Vergraben an Land
    wrong:
      - Das Verbrennen im Lagerfeuer
      - Das offene Auslegen
    why: Ins Wasser dürfen Innereien nie, weil sie Erreger verbreiten. Wer sie verpackt mit nach Hause nimmt, macht ebenfalls nichts falsch.
    states: [TH]
    source: Thüringer Prüfungskatalog, Stand 2020 oder früher
  - id: 64
    text: Wie halten Sie beim Anfüttern das Gewässer sauber?
    right: Sparsam und in kleinen Portionen füttern
    wrong:
      - Den ganzen Vorrat zu Beginn einwerfen
      - Futterreste am Ende ins Wasser kippen und verteilen
    why: Was die Fische nicht fressen, fault am Grund. Erst nachlegen, wenn die Bisse zeigen, dass das Futter genommen wird.
  - id: 65
    text: Starkregen schwemmt Erde, Dünger und Spritzmittel vom Maisacker in den Bach. Was hält sie zurück?
    right: Ein breiter, unbewirtschafteter Uferschutzstreifen
    wrong:
      - Ein Entwässerungsgraben, der direkt in den Bach mündet
      - Das Pflügen bis an die Böschung
    why: Dichter Bewuchs bremst das abfließende Wasser, sodass sich Feinsediment absetzt. Bewährt haben sich etwa zehn Meter Breite.
  - id: 66
    text: Was schadet Kieslaichern wie Äsche und Nase ebenso wie jungen Flussperlmuscheln?
    right: Feinsediment, das den Kies verstopft
    wrong:
      - Hochwasser, das den Kies umlagert
      - Ufergehölz, das den Kiesgrund beschattet
    why: Eier, Larven und Jungmuscheln leben in den Lücken der Sohle. Setzt Schlamm sie zu, fehlt ihnen Sauerstoff.
  - id: 67
    text: Jedes Frühjahr drängen sich laichreife Nasen unterhalb eines Wehrs, oberhalb fehlt der Nachwuchs. Was zeigt das über Querbauwerke?
    right: Sie versperren den Weg zu den Laichplätzen
    wrong:
      - Sie beschleunigen die Strömung auf ganzer Länge
      - Sie kühlen das Wasser zu stark ab
    why: Viele Arten wandern flussauf und flussab. Ohne Durchgängigkeit zerfällt ihr Bestand in getrennte Gruppen.
  - id: 68
    text: Ein Land will mit knappem Geld für den Wasserbau möglichst viel für Lebensraum und Artenvielfalt der Fische erreichen. Was hat Vorrang?
    right: Flüsse wieder durchgängig machen
    wrong:
      - Ufer lückenlos mit Steinen sichern
      - Fahrrinnen weiter vertiefen
    why: Zahllose Wehre und Abstürze zerschneiden die Flüsse. Ihr Rück- oder Umbau verbindet Laichplätze, Futtergründe und Winterlager wieder.
  - id: 69
    text: Ein Stauwehr bleibt stehen, trotzdem ziehen seit dem Umbau wieder Fische flussauf. Was wurde gebaut?
    right: Fischpass (Fischtreppe) und Umgehungsgerinne
    wrong:
      - Buhne, Leitwerk und Spundwand
      - Fischrechen, Tosbecken und Hochwasserüberlauf
    why: Solche Fischwege teilen den Höhenunterschied in kleine Stufen oder führen als Bach um das Hindernis. Für Jungaale gibt es eigene Aalleitern.
  - id: 70
    text: Warum muss durch eine Fischwanderhilfe reichlich Wasser fließen?
    right: Damit eine Leitströmung zum Einstieg führt
    wrong:
      - Damit kleine Fische draußen bleiben
      - Damit die Sohle glatt und frei von Kies bleibt
    why: Aufsteigende Fische folgen der stärksten Strömung. Einen schwach durchflossenen Eingang finden sie nicht.
  - id: 71
    text: Wozu bringt man bei einer Renaturierung Totholz in den Fluss?
    right: Für Unterstände, Nährtiere und Artenvielfalt
    wrong:
      - Für einen schnelleren Abfluss bei starkem Hochwasser
      - Als Dünger für Wasserpflanzen
    why: Stämme und Äste lenken die Strömung, schaffen Kolke und werden dicht von Kleintieren besiedelt.
  - id: 72
    text: Seit ein Durchstich eine Kiesgrube mit dem Fluss verbindet, gibt es dort viel mehr Jungfische. Was hat ihnen vorher gefehlt?
    right: Ruhige Laich- und Aufwuchsplätze
    wrong:
      - Eine stärkere Strömung im Hauptbett
      - Kaltes Grundwasser
    why: Das Nebengewässer ersetzt verlorene Altarme und macht den Lebensraum vielfältiger.
  - id: 73
    text: In einem kahlen, strukturarmen Baggersee finden heimische Arten keinen Platz für ihre Eier. Was hilft ihnen?
    right: Eingebrachte Laichhilfen, etwa Reisig
    wrong:
      - Eine Kalkung kurz vor der Laichzeit
      - Regelmäßiges Zufüttern der Laichfische
    why: In strukturarmen Gewässern ersetzen Reisig, Bürsten oder Kiesschüttungen die fehlende Unterlage. Gedacht sind sie für alle gewässertypischen Arten mit zu wenig Nachwuchs.
  - id: 74
    text: Eine Laichwiese wird zwar jedes Frühjahr überflutet, wächst aber mit Stauden und Gebüsch zu. Was hat gefehlt?
    right: Eine Mahd im Herbst oder Winter
    wrong:
      - Eine kräftige Düngung im Sommer
      - Eine Kalkung gleich nach der Schneeschmelze
    why: Ohne Schnitt verbuscht die Fläche. Hechte brauchen zum Laichen flach überstautes Gras.
  - id: 75
    text: Was geht verloren, wenn die Sohle eines Forellenbachs geräumt wird?
    right: Die Kiesbetten zum Laichen
    wrong:
      - Die Schlammbänke für die Brut
      - Das Plankton des Bachs
    why: Der Bagger nimmt den Kies samt Eiern und Nährtieren mit. Eine Grundräumung bleibt deshalb die seltene Ausnahme.
  - id: 76
    text: Nach einem langen Winter treiben in einem flachen See erstickte Fische; Fischer sprechen von Ausstickung. Wie kommt es dazu?
    right: Eis und Schnee sperren Luft und Licht aus
    wrong:
      - Streusalz und Schmelzwasser verätzen die Kiemen
      - Eisnadeln im Wasser verstopfen die Kiemen
    why: Unter der Decke kommt kein Sauerstoff aus der Luft nach, und die Algen erzeugen im Dunkeln keinen. Die Fäulnis am Grund zehrt weiter.
  - id: 77
    text: Was bringen ein paar Löcher im Eis eines großen Sees gegen Sauerstoffmangel?
    right: So gut wie nichts
    wrong:
      - Genug Luft für den ganzen Winter
      - Rasche Abhilfe
    why: Die offene Fläche ist viel zu klein. Wirksam sind Belüfter, Zuflüsse und schneefreies Eis.
  - id: 78
    text: Von zwei gleichen Teichen liegt einer frei, der andere unter dichten Bäumen. Warum bringt der zweite weniger Fisch?
    right: Im Schatten gedeihen weniger Pflanzen und Nährtiere
    wrong:
      - Die Wurzeln entziehen dem Wasser zu viel Sauerstoff
      - Das Laubdach heizt das Wasser im Sommer übermäßig auf
    why: Ohne Sonnenlicht wachsen kaum Algen und Wasserpflanzen. Am besten wechseln sich schattige und besonnte Abschnitte ab.
