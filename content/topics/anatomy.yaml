number: 1
name: Körperbau und Sinne
questions:
  - id: 1
    text: Wie ist das Skelett beim Karpfen und bei fast allen anderen heimischen Fischen beschaffen?
    right: Es ist verknöchert
    wrong:
      - Es bleibt knorpelig
      - Es besteht aus Horn
    why: Der Karpfen ist wie fast alle heimischen Arten ein Echter Knochenfisch. Ein reines Knorpelskelett haben Haie und Rochen.
  - id: 2
    text: Was fehlt den Neunaugen im Vergleich zu den Knochenfischen?
    right: Kiefer und paarige Flossen
    wrong:
      - Kiemen und ein echtes Herz
      - Augen und ein Geruchsorgan
    why: Neunaugen sind Rundmäuler mit einer einzigen Nasenöffnung und ohne Schuppen, Brust- und Bauchflossen. Statt Kiefern haben sie eine Saugscheibe mit Hornzähnen, mit der sich Fluss- und Meerneunauge an Fischen festsaugen.
  - id: 3
    text: Wie artenreich sind die Karpfenartigen (Cypriniden) in unseren Flüssen und Seen?
    right: Artenreicher als jede andere Fischgruppe
    wrong:
      - Etwa so artenreich wie die Barschartigen
      - Deutlich artenärmer als die Lachsartigen
    why: Karpfenfische (Cypriniden) sind die größte Gruppe unter den rund 80 bis 90 heimischen Arten des Süßwassers. Zu ihr zählen neben Plötze, Brachse und Döbel auch Kleinfische wie Elritze, Gründling und Moderlieschen.
  - id: 4
    text: Am Fisch unterscheidet man Kopf, Rumpf und Schwanz. Wo endet der Rumpf?
    right: Auf Höhe des Afters
    wrong:
      - Am Ansatz der Bauchflossen
      - Am Ansatz der Schwanzflosse
    why: Man gliedert den Körper in Kopf, Rumpf und Schwanz. Der Kopf reicht bis zum Hinterrand des Kiemendeckels, der Rumpf von dort bis zum After.
  - id: 5
    text: Forelle, Saibling und Fische des Freiwassers haben einen spindel- oder torpedoförmigen Körper. Welchen Vorteil hat dieser?
    right: Er bietet der Strömung wenig Widerstand
    wrong:
      - Er passt schlecht in das Maul von Räubern
      - Er lässt sich leicht im Schlamm eingraben
    why: "Die Gestalt verrät den Lebensraum: Ausdauernde Schwimmer der Strömung und des Freiwassers haben Spindel- oder Torpedoform."
  - id: 8
    text: Barbe und Gründling haben eine flache Unterseite. Was bringt ihnen das im Fluss?
    right: Sie können sich dicht an die Sohle drücken
    wrong:
      - Sie können höher über Wehre springen
      - Sie können leichter Insekten von oben holen
    why: Ein abgeflachter Bauch verrät Bodenfische wie Barbe, Gründling und Groppe. Sie schmiegen sich damit an den Grund, wo die Strömung schwächer ist.
  - id: 9
    text: Was fällt dem Aal dank seiner Schlangenform leicht?
    right: Das Eindringen in enge Verstecke
    wrong:
      - Das Überspringen hoher Wehre
      - Das Stillstehen in starker Strömung
    why: Der lange, biegsame Körper passt zwischen Steine und Wurzeln. Bauchflossen fehlen dem Aal, und Rücken-, Schwanz- und Afterflosse bilden einen Saum.
  - id: 10
    text: Ein Fisch frisst an der Oberfläche, sein Unterkiefer ragt vor. Wie heißt diese Maulstellung?
    right: Oberständig
    wrong:
      - Unterständig
      - Brustständig
    why: Ein oberständiges Maul eignet sich für Nahrung an der Oberfläche, etwa Anfluginsekten. Beispiele sind Ukelei (Laube), Rotfeder und Rapfen.
  - id: 12
    text: Woran erkennen Sie das endständige Maul eines Fisches, der im Freiwasser frisst?
    right: Beide Kiefer sind etwa gleich lang
    wrong:
      - Der Oberkiefer ist deutlich länger
      - Der Unterkiefer ragt weit vor
    why: Ein endständiges Maul öffnet sich nach vorn und passt zur Nahrungssuche im freien Wasser. Döbel und Flussbarsch sind Beispiele.
  - id: 13
    text: Wozu stülpen Karpfen und Brachsen ihr Maul wie einen Rüssel vor?
    right: Um Kleintiere aus dem Schlamm zu saugen
    wrong:
      - Um sich in der Strömung an Steinen zu halten
      - Um Rivalen vom Laichplatz zu vertreiben
    why: Mit dem Rüsselmaul saugen sie Bodenmaterial ein, behalten Zuckmückenlarven und Würmer und spucken den Rest aus.
  - id: 14
    text: Warum zählt man an einer Forelle acht Flossen, obwohl es nur sechs Flossennamen gibt?
    right: Brust- und Bauchflossen sind paarig
    wrong:
      - Rücken- und Afterflosse sind doppelt
      - Fett- und Schwanzflosse sind geteilt
    why: Brust- und Bauchflossen sind paarig und entsprechen den Gliedmaßen der Landwirbeltiere. Rücken-, Fett-, Schwanz- und Afterflosse sind unpaarig.
  - id: 15
    text: Ein Hecht schießt aus dem Stand auf seine Beute zu. Woher nimmt er, wie fast jeder Fisch, den Schub?
    right: Vom Schlag des Schwanzes
    wrong:
      - Vom Wasserstoß aus den Kiemen
      - Vom Wellen der Rückenflosse
    why: Die Rumpfmuskeln schlagen Schwanzstiel und Schwanzflosse hin und her. Die Schwanzflosse ist damit der Hauptantrieb.
  - id: 16
    text: Was bewahrt einen schwimmenden Fisch wie ein Kiel vor dem seitlichen Kippen?
    right: Rücken- und Afterflosse
    wrong:
      - Brust- und Fettflosse
      - Bauch- und Fettflosse
    why: Beide Flossen stehen senkrecht auf der Mittellinie des Körpers und stabilisieren die Lage. Zum Antrieb tragen sie bei den meisten Arten wenig bei.
  - id: 17
    text: Was setzt ein Fisch vor allem zum Steuern, Bremsen und Ausbalancieren ein?
    right: Die paarigen Flossen
    wrong:
      - Die erste Rückenflosse
      - Die Afterflosse
    why: Brust- und Bauchflossen dienen zum Steuern, Bremsen und Halten des Gleichgewichts.
  - id: 18
    text: Was unterscheidet die Fettflosse im Bau von allen übrigen Flossen?
    right: Ihr fehlen stützende Strahlen
    wrong:
      - Sie ist mit Stacheln bewehrt
      - Sie ist mit Knochenplatten belegt
    why: Andere Flossen sind bewegliche Hautsäume, die von Flossenstrahlen aufgespannt werden. Die Fettflosse ist ein weicher Lappen zwischen Rücken- und Schwanzflosse.
  - id: 21
    text: Woran erkennt man einen Weichstrahl?
    right: Er ist gegliedert und biegsam
    wrong:
      - Er ist ungegliedert und spitz
      - Er steht frei ohne Flossenhaut
    why: Weichstrahlen bestehen aus vielen kleinen Gliedern und fächern sich oft auf. Stachelstrahlen sind aus einem Stück; Hecht und Quappe haben keine.
  - id: 22
    text: Karpfen und Barbe tragen vorn in der Rückenflosse eine „Säge“. Woran erkennt man sie?
    right: An den Zähnchen eines harten Strahls
    wrong:
      - An einem Saum aus Kammschuppen
      - An einer Reihe frei stehender Stacheln
    why: Dieser Sägestrahl ist ein kräftiger, am Hinterrand gezähnter Hartstrahl und verfängt sich leicht im Kescher. Auch der Giebel besitzt einen.
  - id: 23
    text: Bei der Quappe (Rutte) setzen die Bauchflossen noch vor den Brustflossen an. Wie nennt man das?
    right: Kehlständig
    wrong:
      - Brustständig
      - Unterständig
    why: Kehlständige Bauchflossen sind typisch für Dorschartige. Die Quappe (Rutte) ist deren einziger heimischer Vertreter im Süßwasser.
  - id: 24
    text: Sie betrachten einen Zander von unten. Wie sind seine beiden Flossenpaare angeordnet?
    right: Sie setzen fast auf gleicher Höhe an
    wrong:
      - Zwischen ihnen liegt der halbe Rumpf
      - Eines sitzt am Kopf, eines am After
    why: Bauchflossen, die fast genau unter den Brustflossen sitzen, heißen brustständig. Das kennzeichnet Barschartige wie Flussbarsch und Zander und kommt auch bei der Groppe (Mühlkoppe) vor.
  - id: 25
    text: Sie zeichnen eine Plötze und eine Forelle von der Seite. Wohin gehören die Bauchflossen?
    right: Bei beiden etwa in die Körpermitte
    wrong:
      - Bei der Plötze gleich an den Kopf
      - Bei der Forelle an den Schwanzstiel
    why: Bei Karpfen- und Lachsfischen setzen sie weit hinter den Brustflossen an und heißen deshalb bauchständig. Das gilt auch für den Hecht.
  - id: 28
    text: Warum ist der Verlust von Schleim für einen Fisch gefährlich?
    right: Keime und Pilze dringen leichter ein
    wrong:
      - Der Körper kühlt im Wasser rascher aus
      - Der Fisch verliert seinen Auftrieb
    why: Haut und Schleim schützen vor Erregern, Parasiten und anderen äußeren Einflüssen. Zugleich senkt der Schleim die Reibung beim Schwimmen.
  - id: 29
    text: Was geschieht in der Oberhaut, wenn ein Fisch etwas von seiner Schleimschicht verloren hat?
    right: Drüsenzellen liefern neuen Schleim nach
    wrong:
      - Die Stelle bleibt bis zur nächsten Häutung blank
      - Die Stelle verhornt und wird dauerhaft rau
    why: Schleimzellen in der dünnen Oberhaut erneuern den Belag laufend. Schon eine trockene Hand kann Schleim und Oberhaut abreiben.
  - id: 30
    text: In welcher Schicht sind die Schuppen verankert?
    right: In der Lederhaut
    wrong:
      - In der Schleimschicht
      - In der Muskulatur
    why: Schuppen sind Knochenplättchen in Taschen der Lederhaut. Auch ihr sichtbarer Teil ist noch von Oberhaut und Schleim überzogen.
  - id: 33
    text: Was schützt den Körper von Stör und Sterlet?
    right: Fünf Längsreihen von Knochenschilden
    wrong:
      - Ein dichtes Kleid aus Kammschuppen
      - Zwei Reihen beweglicher Stacheln
    why: Die Schilde liegen auf Rücken, Flanken und Bauch. Störe zählt man zu den Schmelzschuppern; echte Schmelzschuppen tragen sie noch am oberen Schwanzlappen.
  - id: 34
    text: Aal, Schleie und Wels (Waller) fühlen sich glatt an. Wer von ihnen ist tatsächlich schuppenlos?
    right: Der Wels
    wrong:
      - Der Aal
      - Die Schleie
    why: Tief in der schleimigen Haut liegen beim Aal winzige längliche Schuppen, bei Schleie und Quappe ebenfalls sehr kleine. Ohne Schuppen sind Wels, Groppe und Neunaugen; der Dreistachlige Stichling trägt Knochenplatten.
  - id: 35
    text: Einigen Schuppen einer alten Plötze fehlen die inneren Jahresringe. Was ist an diesen Stellen früher geschehen?
    right: Für verlorene Schuppen wuchs Ersatz nach
    wrong:
      - Die Ringe wurden beim Laichen abgerieben
      - Ein Pilz hat den Kalk aus den Ringen gelöst
    why: Verlorene Schuppen werden neu gebildet. Da ihnen die früheren Jahresringe fehlen, taugen sie nicht zur Altersbestimmung.
  - id: 36
    text: Ein alter Karpfen hat nicht mehr Schuppen als ein handlanger. Warum ist er trotzdem lückenlos bedeckt?
    right: Jede Schuppe wächst am Rand weiter
    wrong:
      - Die Schuppen werden immer dünner gezogen
      - Er wechselt sie in jedem Frühjahr
    why: Die Zahl der Schuppen bleibt gleich, sie legen aber Ringe an. Deshalb ist die Schuppenzahl entlang der Seitenlinie ein Artmerkmal.
  - id: 37
    text: Auf einer Schuppe wechseln breite und enge Ringzonen. Wann entstehen die engen?
    right: In der kalten Jahreszeit
    wrong:
      - In Zeiten mit viel Futter
      - Bei Hochwasser im Sommer
    why: Im Winter wächst der Fisch kaum, die Ringe liegen dicht. Wer diese Verdichtungszonen zählt, erhält das Alter in Jahren.
  - id: 38
    text: Die winzigen Schuppen des Aals verraten sein Alter nicht sicher. Was untersucht man stattdessen?
    right: Die Otolithen
    wrong:
      - Die Kiemenreusen
      - Die Kieferzähne
    why: Otolithen, die Gehörsteinchen des Innenohrs, bilden Jahresringe. Solche Ringe zeigen bei Fischen auch Kiemendeckel und Wirbel.
  - id: 39
    text: Warum wird eine Forelle über dunklem Grund selbst dunkler?
    right: Farbstoff breitet sich in Hautzellen aus
    wrong:
      - Schwebstoffe lagern sich im Schleim ab
      - Die Haut wird dort schwächer durchblutet
    why: Farbzellen ballen oder verteilen ihr Pigment. Den Reiz dazu liefert das Auge, weshalb erblindete Fische oft auffallend dunkel sind.
  - id: 40
    text: Was nützt vielen Fischen ein dunkler Rücken mit hellem Bauch?
    right: Er tarnt sie von oben und von unten
    wrong:
      - Er wärmt sie bei Sonnenschein auf
      - Er warnt Fressfeinde vor Stacheln
    why: Von oben verschwimmt der Rücken mit dem Grund, von unten der Bauch mit der hellen Oberfläche.
  - id: 41
    text: Was sind die Y-förmigen Gräten im Fleisch von Weißfischen und Hecht?
    right: Verknöchertes Bindegewebe zwischen den Muskeln
    wrong:
      - Abgebrochene Fortsätze der Wirbelkörper
      - Nach innen verlängerte Flossenstrahlen
    why: Zwischenmuskelgräten liegen frei zwischen den Muskelabschnitten und hängen nicht an der Wirbelsäule. Karpfenfische haben besonders viele.
  - id: 42
    text: Über den Wirbelkörpern bilden Bögen und Dornfortsätze einen Kanal. Was schützt er?
    right: Das Rückenmark
    wrong:
      - Die Hauptschlagader
      - Den Schwimmblasengang
    why: Die oberen Bögen mit ihren Dornfortsätzen bilden einen schützenden Kanal für den Hauptnervenstrang. Unter den Wirbeln verläuft die Hauptschlagader.
  - id: 43
    text: Wie ist die Schwimmmuskulatur der Fische aufgebaut?
    right: Aus hintereinanderliegenden Segmenten
    wrong:
      - Aus Ringen, die den Darm umschließen
      - Aus einem ungeteilten Strang je Seite
    why: Die Abschnitte der Seitenmuskeln ziehen sich nacheinander zusammen und biegen den Körper wellenförmig. Sie bilden das Filet.
  - id: 44
    text: Welcher Austausch findet beim Atmen in den Kiemen statt?
    right: Sauerstoff ins Blut, Kohlendioxid ins Wasser
    wrong:
      - Kohlendioxid ins Blut, Sauerstoff ins Wasser
      - Stickstoff ins Blut, Wasserstoff ins Wasser
    why: Die Kiemen sind das Atmungsorgan der Fische. Ihre dünnen, stark durchbluteten Blättchen nehmen den im Wasser gelösten Sauerstoff auf.
  - id: 45
    text: Welchen Weg nimmt das Atemwasser bei einem Karpfen?
    right: Zum Maul hinein, an den Kiemendeckeln hinaus
    wrong:
      - An den Kiemendeckeln hinein, zum Maul hinaus
      - Zur Nase hinein, an den Kiemendeckeln hinaus
    why: Maul und Kiemendeckel arbeiten als Pumpe und treiben das Wasser an den Kiemen vorbei. Die Nase hat mit der Atmung nichts zu tun.
  - id: 46
    text: Sie heben einen Kiemendeckel an. Wie viele Bögen mit roten Kiemenblättchen liegen darunter?
    right: Vier
    wrong:
      - Zwei
      - Sieben
    why: Heimische Knochenfische atmen mit vier Paar Kiemenbögen. Sieben Kiemenöffnungen je Seite haben die Neunaugen.
  - id: 47
    text: Wozu dienen die Reusendornen an der Innenseite der Kiemenbögen?
    right: Sie sieben Nahrung aus dem Wasser
    wrong:
      - Sie nehmen zusätzlich Sauerstoff auf
      - Sie zerkleinern hartschalige Beute
    why: Die Kiemenreuse hält Futter zurück und schützt die Kiemenblättchen. Bei Planktonfressern wie den Renken (Maränen) ist sie besonders lang und fein.
  - id: 48
    text: Warum erstickt ein Fisch an Land, obwohl Luft reich an Sauerstoff ist?
    right: Seine Kiemenblättchen verkleben
    wrong:
      - Seine Schwimmblase fällt zusammen
      - Seine Nasengruben trocknen aus
    why: Ohne das tragende Wasser legen sich die Blättchen aneinander und trocknen ab. Die Fläche für den Gasaustausch wird dann viel zu klein.
  - id: 49
    text: Die Kiemendeckel eines ruhenden Fisches schlagen auffallend schnell. Was versucht er damit?
    right: Mehr Sauerstoff aufzunehmen
    wrong:
      - Seinen Körper abzukühlen
      - Die Schwimmblase zu füllen
    why: Wird Sauerstoff knapp, steigert der Fisch die Zahl der Atembewegungen und pumpt so mehr Wasser über die Kiemen.
  - id: 50
    text: Wie übersteht der Schlammpeitzger fast sauerstofffreies Wasser?
    right: Er schluckt Luft und atmet über den Darm
    wrong:
      - Er atmet mit einer einfachen Lunge weiter
      - Er zehrt von Sauerstoff aus seiner Leber
    why: Seine Darmschleimhaut nimmt Sauerstoff aus verschluckter Luft auf. Im feuchten Schlamm überdauert er so sogar ein kurzes Austrocknen.
  - id: 51
    text: Wie atmet frisch geschlüpfte Brut, solange ihre Kiemen unfertig sind?
    right: Über die Haut
    wrong:
      - Über den Darm
      - Über die Schwimmblase
    why: Die Larve ist so klein und dünnhäutig, dass Hautatmung genügt. Unter den erwachsenen Fischen nutzt sie besonders der Aal.
  - id: 53
    text: Wie ist das Herz eines Fisches gegliedert?
    right: In einen Vorhof und eine Kammer
    wrong:
      - In zwei Vorhöfe und eine Kammer
      - In zwei Vorhöfe und zwei Kammern
    why: Fische haben einen einfachen, geschlossenen Kreislauf. Dafür reichen eine Vorkammer und eine Hauptkammer, die hintereinander liegen.
  - id: 54
    text: Wohin fließt das Blut unmittelbar nach dem Herzen?
    right: In die Kiemen
    wrong:
      - In das Gehirn
      - In die Muskeln
    why: Das Herz pumpt sauerstoffarmes Blut in die Kiemen. Dort wird es mit Sauerstoff beladen und strömt weiter in den Körper.
  - id: 55
    text: Was geschieht mit dem Herzschlag eines Karpfens, wenn der See im Herbst abkühlt?
    right: Er wird langsamer
    wrong:
      - Er wird schneller
      - Er bleibt unverändert
    why: Das Blut ist etwa so warm wie das Wasser. Mit der Temperatur sinken Herzfrequenz, Atmung und Stoffwechsel.
  - id: 56
    text: Welches kleine, dunkelrote Organ am Darm speichert und bildet Blutzellen?
    right: Die Milz
    wrong:
      - Die Gallenblase
      - Der Hoden
    why: Die Milz gehört zum Blut- und Abwehrsystem. Weil Fischen das blutbildende Knochenmark fehlt, entstehen Blutzellen außerdem im vorderen Teil der Niere.
  - id: 57
    text: Wie kann eine Plötze ohne Flossenschlag im Wasser schweben?
    right: Gas in der Schwimmblase gleicht ihr Gewicht aus
    wrong:
      - Öl in der Gallenblase macht sie leichter als Wasser
      - Verschluckte Luft im Darm hält sie in der Schwebe
    why: Die Schwimmblase ist ein Auftriebskörper. Mit ihrer Füllung passt der Fisch seine Dichte der des Wassers an und spart Kraft.
  - id: 58
    text: Beim Ausnehmen finden Sie eine in der Mitte eingeschnürte Schwimmblase. Zu welchem Fisch passt sie?
    right: Zur Brachse
    wrong:
      - Zur Äsche
      - Zum Flussbarsch
    why: Karpfenfische haben eine zweikammerige Schwimmblase. Bei Lachsfischen, Äsche, Hecht und Barschen ist sie einkammerig.
  - id: 59
    text: Was verbindet der Schwimmblasengang?
    right: Schwimmblase und Vorderdarm
    wrong:
      - Schwimmblase und Kiemenhöhle
      - Schwimmblase und Harnblase
    why: Durch diesen Luftgang lässt sich Gas rasch abgeben. Karpfenfische, Lachsfische und Hecht behalten ihn ihr Leben lang.
  - id: 60
    text: Wie regeln erwachsene Barsche und Zander die Füllung ihrer Schwimmblase?
    right: Langsam über das Blut
    wrong:
      - Rasch über einen Luftgang
      - Stoßweise über den After
    why: Ihre einkammerige Schwimmblase ist geschlossen, der Luftgang bildet sich früh zurück. Schnelle Druckwechsel können sie deshalb nicht ausgleichen.
  - id: 61
    text: Warum rutscht die Groppe (Mühlkoppe) ruckartig über den Grund, statt zu schweben?
    right: Ihr fehlt die Schwimmblase
    wrong:
      - Ihr fehlen die Brustflossen
      - Ihr fehlt der Gleichgewichtssinn
    why: Für Bodenfische in starker Strömung wäre Auftrieb hinderlich. Auch beim Streber ist die Schwimmblase zurückgebildet.
  - id: 62
    text: Womit zerkleinern Karpfen, Plötze, Brassen und alle anderen Karpfenfische (Cypriniden) ihre Nahrung?
    right: Mit Schlundzähnen und Kauplatte
    wrong:
      - Mit Kieferzähnen und Pflugscharbein
      - Mit Hornleisten im Muskelmagen
    why: Die Kiefer aller Karpfenfische sind zahnlos, selbst beim räuberischen Rapfen. Ihre Schlundzähne arbeiten gegen eine hornige Kauplatte; Barschen und Lachsfischen fehlt beides.
  - id: 63
    text: Ein toter Weißfisch könnte Plötze oder Rotfeder sein. Womit klärt man solche Zweifel bei Karpfenfischen (Cypriniden) endgültig?
    right: Mit Zahl und Anordnung der Schlundzähne
    wrong:
      - Mit Zahl und Größe der Schwimmblasenkammern
      - Mit Zahl und Breite der Jahresringe
    why: Die Zähne auf den Schlundknochen stehen je nach Art in einer, zwei oder drei Reihen. Bei der Plötze ist es eine, bei der Rotfeder sind es zwei.
  - id: 65
    text: Wie sehen die Hechel- oder Bürstenzähne von Wels (Waller), Aal und Quappe (Rutte) aus?
    right: Klein, spitz und dicht gedrängt
    wrong:
      - Lang, dolchartig und einzeln stehend
      - Breit, stumpf und plattenförmig
    why: Die Zahnfelder wirken wie grobes Schleifpapier und halten glitschige Beute. Lange Fangzähne fehlen Wels, Aal und Quappe.
  - id: 67
    text: Beim Hecht folgt auf die Speiseröhre ein Magen. Wohin kommt die Nahrung bei Karpfenfischen wie Schleie, Karausche, Rotauge und Döbel?
    right: Gleich in den Darm
    wrong:
      - Zuerst in einen Kropf
      - Zuerst in zwei Vormägen
    why: Karpfenfische haben keinen Magen und fressen deshalb häufig kleine Mengen. Hecht, Barsch, Wels, Forelle, Äsche und Renken besitzen einen.
  - id: 68
    text: Was verrät ein kurzer Darm mit großem, dehnbarem Magen?
    right: Der Fisch lebt räuberisch
    wrong:
      - Der Fisch weidet Algen ab
      - Der Fisch frisst Wasserpflanzen
    why: Fleisch ist leicht verdaulich, daher genügt dem Hecht ein kurzer Darm. Beim Karpfen misst er mindestens das Doppelte der Körperlänge.
  - id: 69
    text: Ein Anfänger hält die Pylorusanhänge am Magen von Forellen und anderen Salmoniden für Würmer. Wie klären Sie ihn auf?
    right: Diese Blindsäcke helfen beim Verdauen
    wrong:
      - Diese Drüsen bilden den Hautschleim
      - Diese Schläuche pumpen Gas in die Schwimmblase
    why: Die Pylorusanhänge am Magenausgang vergrößern die Darmfläche. Bei Lachsfischen sind sie zahlreich, Karpfenfischen fehlen sie.
  - id: 70
    text: Beim Ausnehmen soll die Gallenblase heil bleiben. Welches Organ, das sie umschließt und füllt, lösen Sie deshalb besonders behutsam?
    right: Die Leber
    wrong:
      - Das Herz
      - Die Milz
    why: Die Gallenblase ist in die Leber eingebettet und speichert die dort gebildete Galle. Die Leber entgiftet außerdem das Blut und lagert Zucker und Fett als Reserve ein.
  - id: 71
    text: Ein Fisch kann Fett kaum noch verdauen. Woran fehlt es in seinem Darm?
    right: An Gallensaft aus der Leber
    wrong:
      - An Schleim aus dem Schlund
      - An Blutzellen aus der Milz
    why: Galle verteilt Fett in feine Tröpfchen, die sich leichter abbauen lassen. Sie ist gelbgrün und schmeckt sehr bitter.
  - id: 72
    text: Sie nehmen eine Forelle aus. Welcher Befund an der Leber ist normal?
    right: Gleichmäßig rotbraun
    wrong:
      - Gelbgrau und fleckig
      - Blass mit weißen Knoten
    why: Bei den meisten Arten ist die gesunde Leber rotbraun bis dunkelrot. Von Natur aus heller ist sie beim Hecht und bei der Quappe, die darin viel Fett speichert.
  - id: 73
    text: Was ist der dunkelrote Streifen, der nach dem Ausnehmen unter der Wirbelsäule zurückbleibt?
    right: Die Niere
    wrong:
      - Die Milz
      - Das Rückenmark
    why: Die Niere zieht über der Schwimmblase vom Kopf bis zum Ende der Leibeshöhle. Ihre dunkelrote Farbe ist normal.
  - id: 74
    text: Wie wird ein Süßwasserfisch überschüssiges Wasser und darin gelöste Abfallstoffe los?
    right: Als dünnen Harn aus der Niere
    wrong:
      - Als Gallensaft aus der Leber
      - Durch die Poren der Seitenlinie
    why: Über Kiemen und Haut dringt ständig Wasser ein, weil das Blut salziger ist als die Umgebung. Die Niere scheidet es zusammen mit Abfallstoffen als stark verdünnten Harn aus.
  - id: 75
    text: Lachs und Aal wechseln zwischen Meer und Fluss. Was können sie, was eine Makrele nicht kann?
    right: Sich auf einen anderen Salzgehalt umstellen
    wrong:
      - Sich in trübem Wasser am Geruch orientieren
      - Über längere Zeit gegen eine Strömung schwimmen
    why: Makrele und andere Meeresfische sind an den Salzgehalt des Meeres gebunden. Wanderfische wie Lachs und Aal können ihren Körper umstellen.
  - id: 76
    text: Auf welchem Weg gibt ein Fisch den größten Teil seines giftigen Ammoniaks ab?
    right: Über die Kiemen
    wrong:
      - Über die Schwimmblase
      - Über die Gallenblase
    why: Kiemen dienen auch der Ausscheidung und dem Salzhaushalt. In einem kleinen Behälter reichert sich Ammoniak deshalb rasch an.
  - id: 78
    text: Wie bemerkt ein Fisch Hindernisse, Beute und Feinde auch in völliger Dunkelheit?
    right: Er spürt Druckwellen mit der Seitenlinie
    wrong:
      - Er ertastet sie mit den Strahlen der Flossen
      - Er bemerkt ihre Wärme mit den Barteln
    why: Das Seitenlinienorgan ist ein Ferntastsinn. Es meldet Strömung und Druckänderungen und verrät so auch Beute, Feinde und Nachbarn im Schwarm.
  - id: 80
    text: Was erfährt eine Barbe über ihre Barteln?
    right: Wie etwas schmeckt und sich anfühlt
    wrong:
      - Wie hell es über dem Wasser ist
      - Wie tief sie gerade im Wasser steht
    why: Barteln tragen Geschmacksknospen und Tastzellen, mit denen Bodenfische ihr Futter auch im Trüben finden. Geschmacksknospen sitzen außerdem in Maul und Kiemenraum, auf den Lippen und auf der Haut.
  - id: 82
    text: Wozu dienen die paarigen Gruben zwischen Auge und Maulspitze?
    right: Zum Riechen
    wrong:
      - Zum Atmen
      - Zum Hören
    why: Knochenfische haben zwei Riechgruben, durch die Wasser strömt. Bei den heimischen Arten sind sie nicht mit dem Rachen verbunden.
  - id: 83
    text: Welcher Sinn ist bei nachtaktiven Grundfischen wie dem Aal außerordentlich fein?
    right: Der Geruchssinn
    wrong:
      - Der Gesichtssinn
      - Der Gleichgewichtssinn
    why: Der Aal riecht kleinste Stoffmengen und findet so im Dunkeln Würmer, Krebse, Laich und kleine Fische. Tagsüber versteckt er sich.
  - id: 84
    text: Einem Karpfen fehlen Ohrmuschel und Trommelfell. Warum lässt er sich trotzdem auf einen Futterton dressieren?
    right: Er hört mit dem Innenohr im Schädel
    wrong:
      - Er hört mit den Gruben vor den Augen
      - Er sieht die Schallwellen im Wasser
    why: Ohrmuschel und Trommelfell fehlen den Fischen. Der Schall geht aus dem Wasser unmittelbar durch den Körper zum inneren Ohr, dem Labyrinth.
  - id: 85
    text: Welches Organ meldet dem Fisch, ob er schräg im Wasser liegt?
    right: Das Labyrinth im Innenohr
    wrong:
      - Die Riechgrube am Kopf
      - Die Fettflosse am Rücken
    why: Das Ohr dient auch dem Gleichgewicht. Gehörsteinchen und Bogengänge zeigen Lage und Drehung an.
  - id: 86
    text: Warum hören Karpfenfische und Welse besonders gut?
    right: Knöchelchen verbinden Schwimmblase und Ohr
    wrong:
      - Ihre Barteln leiten den Schall zum Gehirn weiter
      - Ihre Kiemendeckel wirken als Trommelfell
    why: Der Webersche Apparat leitet Schwingungen der Schwimmblase zum Innenohr und verstärkt so den Schall.
  - id: 87
    text: Was verscheucht Fische am Ufer am ehesten?
    right: Festes Auftreten
    wrong:
      - Ein ruhiges Gespräch
      - Fernes Glockenläuten
    why: Erschütterungen gehen vom Boden ins Wasser über und werden mit Ohr und Seitenlinie bemerkt. Luftschall prallt dagegen fast ganz an der Oberfläche ab.
  - id: 88
    text: Was erkennt ein Fisch mit den Augen am schlechtesten?
    right: Einzelheiten in der Ferne
    wrong:
      - Futter dicht vor dem Kopf
      - Bewegungen an seiner Seite
    why: "Fische gelten als kurzsichtig: Entferntes erkennen sie undeutlich, Bewegungen aber gut. Im Wasser reicht die Sicht ohnehin selten weit."
  - id: 89
    text: Welchen Vorteil bieten die seitlich sitzenden Augen eines Friedfisches?
    right: Ein fast lückenloses Blickfeld
    wrong:
      - Ein sehr gutes räumliches Sehen
      - Ein Schutz vor grellem Licht
    why: Jedes Auge überblickt eine Körperseite, sodass Feinde fast rundum auffallen. Ein toter Winkel bleibt direkt hinter dem Fisch.
  - id: 90
    text: Fische blicken nur durch ein enges Fenster in der Oberfläche nach oben. Warum nähert man sich glattem Wasser trotzdem geduckt?
    right: Fische sehen auch, was am Ufer aufragt
    wrong:
      - Fische hören aufrechte Menschen deutlich früher
      - Fische spüren die Körperwärme von oben
    why: Durch ein begrenztes, rundes Fenster in der Oberfläche blicken Fische aus dem Wasser. Hohe Gestalten und Bewegungen bemerken sie dabei zuerst.
  - id: 92
    text: Warum leuchten die Augen des Zanders im Lampenschein wie Katzenaugen?
    right: Eine Schicht im Auge spiegelt das Licht
    wrong:
      - Seine Linse ist durch Parasiten getrübt
      - Ein durchsichtiges Lid bricht das Licht
    why: Die reflektierende Schicht schickt das Restlicht ein zweites Mal durch die Sehzellen. Deshalb sieht der Zander auch in der Dämmerung und in trübem Wasser gut.
  - id: 93
    text: Wie stellt ein Fisch sein Auge scharf?
    right: Er verschiebt die kugelige Linse
    wrong:
      - Er kneift die Lider zusammen
      - Er wölbt die Hornhaut stärker vor
    why: Die Linse ist starr und wird von einem Muskel bewegt. Schließen können die heimischen Fische ihre Augen nicht, ihnen fehlen bewegliche Lider.
  - id: 94
    text: Wie steht es um das Farbensehen von Forelle und Elritze?
    right: Sie unterscheiden viele Farben
    wrong:
      - Sie erkennen lediglich Grautöne
      - Sie sehen Farben erst bei Nacht
    why: Ihre Netzhaut enthält Zapfen für das Farbensehen bei Tag und Stäbchen für das Sehen in der Dämmerung.
  - id: 95
    text: Eine Elritze wird verletzt, und der ganze Schwarm flieht. Was hat ihn gewarnt?
    right: Ein Schreckstoff aus der Haut
    wrong:
      - Ein Warnlaut aus dem Schlund
      - Ein Farbwechsel der Flossen
    why: Verletzte Haut setzt bei Karpfenfischen einen Stoff frei, den Artgenossen schon in Spuren riechen.
  - id: 96
    text: Wo liegen bei einem Fisch die Eierstöcke oder Hoden?
    right: In der Leibeshöhle unter der Schwimmblase
    wrong:
      - Im Schwanzstiel hinter der Afterflosse
      - In der Kehle zwischen Herz und Kiemen
    why: Die Keimdrüsen sind meist paarig und münden dicht hinter dem After. Flussbarsch und Neunaugen haben einen unpaaren Eierstock.
  - id: 99
    text: Warum nutzen Kiemen den Sauerstoff des Wassers so gründlich aus?
    right: Blut und Wasser fließen in ihnen gegeneinander
    wrong:
      - Sie speichern Luftblasen zwischen den Blättchen
      - Sie halten das Wasser minutenlang im Kiemenraum
    why: Im Gegenstrom trifft das Blut überall auf Wasser, das noch sauerstoffreicher ist als es selbst. Das ist nötig, weil Wasser viel weniger Sauerstoff enthält als Luft.
  - id: 100
    text: Was verleiht den Flanken des Ukeleis ihren Silberglanz?
    right: Spiegelnde Kristalle aus Guanin
    wrong:
      - Ein Ölfilm auf der Schleimschicht
      - Kalkeinlagerungen in den Schuppen
    why: Die Kristalle in der Haut werfen das Umgebungslicht zurück und tarnen den Fisch im freien Wasser.
  - id: 101
    text: Welche Aufgabe haben die Rippen eines Fisches?
    right: Sie stützen die Wand der Leibeshöhle
    wrong:
      - Sie pumpen das Atemwasser weiter
      - Sie tragen die Rückenflosse
    why: Die Rippen setzen an den Rumpfwirbeln an und umfassen die Eingeweide. Im Schwanzabschnitt fehlen sie.
  - id: 102
    text: Bei einer Art steht im Bestimmungsbuch „D III/8“. Was wird damit angegeben?
    right: Die Strahlen der Rückenflosse
    wrong:
      - Die Reihen der Schlundzähne
      - Die Länge des Darms
    why: In der Flossenformel steht D für die Rückenflosse und A für die Afterflosse. Römische Ziffern zählen die harten oder ungeteilten Strahlen, arabische die verzweigten Weichstrahlen.
  - id: 103
    text: Was passiert mit einem Hechtzahn, der ausbricht?
    right: Ein neuer Zahn tritt an seine Stelle
    wrong:
      - Die Lücke bleibt zeitlebens offen
      - Eine Hornplatte ersetzt ihn
    why: Fische erneuern ihre Zähne laufend. Beim Hecht sind viele davon nach hinten gerichtet, sodass die Beute nicht entkommt.
  - id: 104
    text: Wie zieht ein Flussbarsch ein Beutetier ins Maul?
    right: Durch Sog beim raschen Öffnen
    wrong:
      - Durch Nachfassen mit den Schlundzähnen
      - Mit seiner beweglichen Zunge
    why: Maul- und Kiemenhöhle weiten sich schlagartig, und das einströmende Wasser reißt die Beute mit. Die Zunge der Fische ist kaum beweglich.
  - id: 105
    text: Was macht das Blut der Fische rot?
    right: Ein Farbstoff, der Sauerstoff bindet
    wrong:
      - Ein Farbstoff aus Krebsnahrung
      - Ein Farbstoff aus der Galle
    why: Das Hämoglobin der roten Blutkörperchen trägt den Sauerstoff in den Körper. Blasse Kiemen deuten am lebenden Fisch deshalb auf Blutarmut.
  - id: 106
    text: Wie heißt die Gruppe kieferloser Wirbeltiere, die bei uns durch die Neunaugen vertreten ist?
    right: Rundmäuler
    wrong:
      - Schmelzschupper
      - Schmerlen
    why: Bach-, Fluss- und Meerneunauge sind weder Knochen- noch Knorpelfische. Ihnen fehlen Kiefer, Schuppen und paarige Flossen.
  - id: 107
    text: Von welcher Tiergruppe zählt man in Deutschland etwa 80 bis 90 heimische Arten?
    right: Von den Süßwasserfischen
    wrong:
      - Von den Fröschen und Molchen
      - Von den Großmuscheln
    why: Je nach Zählweise leben etwa 80 bis 90 Fischarten von Natur aus in deutschen Binnengewässern. Amphibien gibt es rund 20, Großmuscheln weniger als zehn Arten.
  - id: 108
    text: Woran lässt sich am besten ablesen, ob ein Fisch in der Strömung, im stillen Wasser oder am Grund zu Hause ist?
    right: An der Körperform
    wrong:
      - An der Zahl der Kiemenbögen
      - An der Augenfarbe
    why: Die Gestalt ist an den Lebensraum angepasst. Strömungsfische sind spindelförmig, Stillwasserfische oft hochrückig und Bodenfische unten abgeflacht.
  - id: 109
    text: Ein Fisch frisst am Grund, sein Oberkiefer ragt über den Unterkiefer hinaus. Wie heißt diese Maulstellung?
    right: Unterständig
    wrong:
      - Oberständig
      - Bauchständig
    why: Die Maulstellung verrät, wo ein Fisch sein Futter sucht. Das unterständige Maul öffnet sich nach unten und passt zu Bodennahrung.
  - id: 110
    text: Warum fühlen sich Barschartige wie Flussbarsch, Zander, Kaulbarsch und Zingel rau an?
    right: Ihre Kammschuppen sind hinten bedornt
    wrong:
      - Ihre Schmelzschuppen stehen vom Körper ab
      - Ihre Haut trägt statt Schuppen Hornwarzen
    why: Alle Barschartigen (Perciden) haben Kammschuppen mit feinen Dornen am freien Hinterrand. Rundschuppen sind dort glatt.
  - id: 111
    text: Sie streichen Salmoniden, Äsche, Hecht und Karpfenfischen wie Döbel oder Brachse vom Schwanz zum Kopf. Warum kratzt nichts?
    right: Ihre Rundschuppen haben keine Dornen
    wrong:
      - Ihre Kammschuppen liegen tief in der Haut
      - Ihre Flanken sind ganz ohne Schuppen
    why: Die meisten heimischen Fische tragen Rundschuppen, deren Hinterrand unbedornt ist. Kammschuppen sind das Kennzeichen der Barschartigen.
  - id: 112
    text: Zu welcher urtümlichen Gruppe rechnet man Störe wie den Sterlet nach ihrer Körperbedeckung?
    right: Zu den Schmelzschuppern
    wrong:
      - Zu den Kammschuppern
      - Zu den schuppenlosen Fischen
    why: Echte Schmelzschuppen (Ganoidschuppen) tragen Störe noch am oberen Schwanzlappen. Den Rumpf schützen fünf Reihen von Knochenschilden.
  - id: 113
    text: Zwei gleich lange Fische tragen auf Schuppen, Kiemendeckeln und Gehörsteinchen (Otolithen) verschieden viele Ringe. Was verrät deren Zahl?
    right: Wie alt der Fisch ist
    wrong:
      - Wie oft der Fisch gewandert ist
      - Wie tief der Fisch gelebt hat
    why: Im Sommer wächst ein Fisch schnell, im Winter kaum. So entsteht in allen diesen Hartteilen jedes Jahr eine Verdichtungszone, ähnlich wie im Holz eines Baums.
  - id: 114
    text: Was hält Bakterien, Parasiten und andere äußere Einflüsse vom Fisch ab und lässt ihn zugleich leichter durchs Wasser gleiten?
    right: Die Haut mit ihrer Schleimschicht
    wrong:
      - Die Fettschicht unter den Schuppen
      - Der Silberglanz der Flanken
    why: Die Schleimhaut ist Schutzmantel und Gleitfilm in einem. Wird sie durch trockene Hände oder raue Netze verletzt, verpilzt der Fisch leicht.
  - id: 115
    text: Was liegt beim lebenden Fisch noch über den Schuppen?
    right: Oberhaut und Schleim
    wrong:
      - Lederhaut und Fettgewebe
      - Eine dünne Hornschicht
    why: Schuppen stecken in Taschen der Lederhaut. Auch ihr sichtbarer Teil hat keinen unmittelbaren Kontakt zum Wasser.
  - id: 116
    text: Warum passt ein erblindeter Fisch seine Färbung nicht mehr dem Untergrund an?
    right: Das Auge steuert den Farbwechsel
    wrong:
      - Seine Farbzellen sterben dann ab
      - Ihm fehlen Farbstoffe aus dem Futter
    why: Was der Fisch sieht, wird über Nerven und Hormone an die Farbzellen der Haut gemeldet. Blinde Fische sind deshalb oft auffallend dunkel.
  - id: 117
    text: Welches Organ liegt in der Kehle, dicht hinter und unter den Kiemen?
    right: Das Herz
    wrong:
      - Die Milz
      - Die Niere
    why: Das Herz sitzt weit vorn, noch vor den Brustflossen, und pumpt das Blut auf kurzem Weg in die Kiemen. Dort setzt auch der Herzstich an.
  - id: 118
    text: Was liegt im Schädel zwischen dem Hinterrand der Augen und dem Nacken?
    right: Das Gehirn
    wrong:
      - Das Riechorgan
      - Das Herz
    why: Das kleine Gehirn liegt geschützt dicht hinter den Augen. Ein Betäubungsschlag muss den Schädel deshalb von oben in diesem Bereich treffen.
  - id: 119
    text: Welches Sinnesorgan zieht sich als Porenreihe über beide Flanken?
    right: Die Seitenlinie
    wrong:
      - Das Labyrinth
      - Der Webersche Apparat
    why: Die Poren führen in einen Kanal mit Sinneszellen. Mit diesem Ferntastsinn spürt der Fisch Strömung und Druckwellen.
  - id: 120
    text: Welche Sinnesorgane hat ein Fisch in Maul und Kiemenraum, aber auch über die Haut verteilt?
    right: Geschmacksknospen
    wrong:
      - Riechgruben
      - Gleichgewichtssteinchen
    why: Fische schmecken mit Lippen, Barteln, Mundhöhle und vielen Stellen der Körperoberfläche. So prüfen sie Futter schon vor dem Schlucken.
  - id: 121
    text: Warum bekommen Fische von einem Gespräch am Ufer gewöhnlich nichts mit?
    right: Luftschall dringt kaum ins Wasser
    wrong:
      - Fische sind für alle Töne taub
      - Fische hören allein sehr hohe Töne
    why: Die Wasseroberfläche wirft Schall aus der Luft fast ganz zurück. Tritte und Schläge gegen das Boot gehen dagegen unmittelbar ins Wasser über.
  - id: 122
    text: Beim Ausnehmen finden Sie zwischen Speiseröhre und Darm jedes Mal einen Magen. Welche Fische lagen auf dem Tisch?
    right: Äsche, Renke (Felchen) und Hecht
    wrong:
      - Barbe, Nase und Laube (Ukelei)
      - Brachse, Karausche und Elritze
    why: Lachsverwandte, Hecht, Barsche und Wels besitzen einen Magen, auch wenn sie wie die Renke von Plankton leben. Allen Karpfenfischen fehlt er.
  - id: 123
    text: Was finden Sie vor, wenn Sie die Schwimmblase von Karpfenfischen wie Rotauge oder Brachse freilegen?
    right: Zwei Kammern und einen Luftgang
    wrong:
      - Eine rundum geschlossene Kammer
      - Drei Kammern und zwei Luftgänge
    why: Eine Einschnürung teilt die Schwimmblase der Cypriniden in zwei Kammern. Der Luft- oder Schwimmblasengang verbindet sie zeitlebens mit dem Vorderdarm.
  - id: 124
    text: Bachforelle, Äsche und andere Salmoniden können auch als Erwachsene Luft aus der Schwimmblase ablassen. Welche Beschreibung passt zu diesem Organ?
    right: Ungeteilt, mit Gang zum Darm
    wrong:
      - Zweigeteilt, ohne Gang zum Darm
      - Bis auf einen Rest verkümmert
    why: Lachsfische haben wie der Hecht eine einkammerige Schwimmblase. Über den Schwimmblasengang können sie Luft aufnehmen und rasch ablassen.
  - id: 125
    text: Was fehlt der einkammerigen Schwimmblase erwachsener Flussbarsche und Zander?
    right: Der Luftgang zum Darm
    wrong:
      - Die Drüse, die Gas abgibt
      - Die Versorgung mit Blut
    why: Bei Barschartigen bildet sich der Schwimmblasengang schon im Larvenalter zurück. Gas gelangt danach allein über das Blut hinein und hinaus.
  - id: 126
    text: Wie gleicht der Karpfen aus, dass ihm der Magen fehlt?
    right: Sein Darm misst über zwei Körperlängen
    wrong:
      - Er weicht das Futter in einem Kropf ein
      - Er würgt das Futter hoch und kaut es erneut
    why: Magenlose Friedfische brauchen einen langen, gewundenen Darm, um ihre Kost auszunutzen. Bei Raubfischen ist er höchstens etwa körperlang.
  - id: 127
    text: Leber und Niere einer Forelle sind gleichmäßig dunkelrot bis rotbraun. Was schließen Sie daraus?
    right: Beide Organe sind gesund
    wrong:
      - Beide Organe sind entzündet
      - Der Fisch ist erstickt
    why: Beide Organe sind stark durchblutet und deshalb dunkel. Verdächtig sind blasse, gelbliche oder fleckige Stellen; Hecht und Quappe haben allerdings von Natur aus eine helle Leber.
  - id: 128
    text: Was haben Flussbarsch, Zander und die übrigen Barschartigen mit der Groppe (Mühlkoppe) gemeinsam?
    right: Brustständige Bauchflossen
    wrong:
      - Kehlständige Bauchflossen
      - Eine zweikammerige Schwimmblase
    why: Ihre Bauchflossen setzen fast genau unter den Brustflossen an. Bei der Quappe sitzen sie davor, bei Karpfen- und Lachsfischen weit dahinter.
  - id: 129
    text: Bei Karpfen, Aland (Nerfling) und Forelle setzen die Bauchflossen weit hinter den Brustflossen an. Wie heißt diese Stellung?
    right: Bauchständig
    wrong:
      - Brustständig
      - Unterständig
    why: Karpfenfische, Lachsfische und der Hecht tragen die Bauchflossen etwa in der Körpermitte. Brustständig sind sie bei den Barschartigen.
  - id: 130
    text: Was besitzen Aitel (Döbel), Nerfling und Schleie im Gegensatz zu Zander, Zingel und Forellen?
    right: Schlundzähne mit Kauplatte
    wrong:
      - Einen Magen mit Blindsäcken
      - Zähne auf beiden Kiefern
    why: Schlundzähne, die gegen eine Kauplatte mahlen, kennzeichnen die Karpfenfische. Barschartige und Salmoniden haben dafür bezahnte Kiefer und einen Magen.
  - id: 131
    text: Was tragen Hecht und Zander im Maul, Wels, Aal und Rapfen aber nicht?
    right: Lange Fang- oder Hundszähne
    wrong:
      - Eine hornige Kauplatte
      - Einen Kranz aus spitzen Hornzähnen
    why: Mit den einzeln stehenden, großen Zähnen halten beide ihre Beute fest. Wels und Aal haben feine Hechelzähne, der Rapfen zahnlose Kiefer.
