number: 32
name: Gewässer im Bild
questions:
  - id: 1
    picture: figure-09
    text: Der Fluss ist von der Quelle bis zum Meer in fünf Fischregionen geteilt. Welche liegt bei 2?
    right: Die Äschenregion
    wrong:
      - Die Forellenregion
      - Die Brachsenregion
    why: Auf die Forellenregion am steilen Oberlauf folgt die noch kühle, kiesige Äschenregion. Beide zusammen heißen Salmonidenregion.
  - id: 2
    picture: figure-09
    text: Welcher Leitfisch gibt dem vierten der fünf Flussabschnitte seinen Namen?
    right: Der Brachsen (Blei)
    wrong:
      - Der Kaulbarsch
      - Die Barbe
    why: Abschnitt 4 ist die Brachsen- oder Bleiregion, der träge, trübe und sommerwarme Unterlauf mit weichem, schlammigem Grund. Oberhalb liegt die Barbenregion, unterhalb die Kaulbarsch-Flunder-Region.
  - id: 3
    picture: figure-09
    text: Das Bild zeigt einen Fluss von der Quelle bis zum Meer. Was kennzeichnet Abschnitt 5?
    right: Brackwasser mit wechselndem Salzgehalt
    wrong:
      - Kaltes Wasser über grobem Geröll
      - Rasche Strömung über sauberen Kiesbänken
    why: An der Mündung mischen sich Fluss- und Meerwasser, und Gezeiten oder Wind können die Strömung umkehren. Die Strecke heißt Kaulbarsch-Flunder-Region oder Brackwasserregion.
  - id: 4
    picture: figure-10
    text: Das Bild zeigt einen tiefen See im Sommer. Wie heißt die Schicht 2?
    right: Sprungschicht
    wrong:
      - Deckschicht
      - Tiefenschicht
    why: Die Sprungschicht (Metalimnion) trennt das warme Oberflächenwasser vom kalten Tiefenwasser. In ihr fällt die Temperatur auf wenigen Metern stark ab.
  - id: 5
    picture: figure-10
    text: In welcher Schicht eines nährstoffreichen Sees wird der Sauerstoff im Spätsommer am ehesten knapp?
    right: In Schicht 3
    wrong:
      - In Schicht 1
      - In Schicht 2
    why: In der Tiefe verbraucht der Abbau abgesunkener Algen den Sauerstoff. Während der Sommerstagnation kommt kein Nachschub von oben, erst wieder mit der Durchmischung im Herbst.
  - id: 6
    picture: figure-11
    text: Wie heißt der Pflanzengürtel bei 1?
    right: Röhrichtzone
    wrong:
      - Tauchblattzone
      - Schwimmblattzone
    why: Im Röhricht wurzeln Schilf und Rohrkolben im flachen Wasser. Ihre Halme ragen weit über die Oberfläche hinaus.
  - id: 7
    picture: figure-11
    text: Wie wachsen die Pflanzen, auf die die 2 zeigt?
    right: Im Grund verwurzelt, mit schwimmenden Blättern
    wrong:
      - Frei treibend, ohne Verbindung zum Seeboden
      - Ganz untergetaucht, mit Blüten unter Wasser
    why: Die 2 zeigt auf die Schwimmblattzone. Teich- und Seerosen wurzeln dort ebenso im Grund wie Wasserknöterich und Schwimmendes Laichkraut, und ihre Blätter liegen auf der Oberfläche.
  - id: 8
    picture: figure-11
    text: Welche Pflanzen bilden den Bestand bei 3?
    right: Laichkräuter und Tausendblatt
    wrong:
      - Wasserlinsen und Froschbiss
      - Seggen und Sumpf-Schwertlilien
    why: Bei 3 wachsen die Tauchblattpflanzen, die sogenannte weiche Flora, zu der auch Hornblatt und Wasserpest zählen. Wasserlinsen und Froschbiss treiben oben, Seggen und Schwertlilien stehen am Ufer.
  - id: 9
    picture: figure-12
    text: Das Bild zeigt eine Flussbiegung von oben. Wie nennt man das Ufer bei 1?
    right: Prallhang
    wrong:
      - Gleithang
      - Schwemmufer
    why: In der Außenkurve trifft die Strömung auf das Ufer und trägt es ab. Am Prallhang ist das Wasser deshalb am tiefsten, und das unterspülte Ufer bietet Unterstände.
  - id: 10
    picture: figure-12
    text: Was ist in dieser natürlichen Flussbiegung am Ufer bei 2 zu erwarten?
    right: Eine flache Sand- oder Kiesbank
    wrong:
      - Ein tief ausgespülter Kolk
      - Eine steile, unterspülte Abbruchkante
    why: In der Innenkurve fließt das Wasser langsamer und lagert Sand und Kies ab. Dieses flache Ufer heißt Gleithang und ist ein guter Platz für Jungfische.
  - id: 11
    picture: figure-80
    text: Zu welchem Insekt entwickelt sich diese Larve?
    right: Zu einer Steinfliege
    wrong:
      - Zu einer Eintagsfliege
      - Zu einer Köcherfliege
    why: Steinfliegenlarven haben zwei Schwanzfäden, lange Fühler und keine Kiemenblättchen am Hinterleib. Eintagsfliegenlarven tragen solche Blättchen und meist drei Fäden.
  - id: 12
    picture: figure-81
    text: Zu welchem Insekt entwickelt sich diese Larve?
    right: Zu einer Köcherfliege
    wrong:
      - Zu einer Zuckmücke
      - Zu einer Steinfliege
    why: "Manche Köcherfliegenlarven leben ohne Köcher: Sie sind raupenförmig, mit drei Beinpaaren und zwei Hakenfüßen am Hinterende. Zuckmückenlarven fehlen gegliederte Beine, Steinfliegenlarven haben zwei lange Schwanzfäden."
  - id: 13
    picture: figure-82
    text: Zu welchem Insekt entwickelt sich diese Larve?
    right: Zu einer Kleinlibelle
    wrong:
      - Zu einer Großlibelle
      - Zu einer Eintagsfliege
    why: Die schlanke Kleinlibellenlarve trägt am Hinterende drei blattförmige Kiemen. Großlibellenlarven enden in kurzen Stacheln, Eintagsfliegenlarven in dünnen Fäden.
  - id: 14
    picture: figure-83
    text: Zu welchem Insekt entwickelt sich diese Larve?
    right: Zu einer Eintagsfliege
    wrong:
      - Zu einer Steinfliege
      - Zu einer Schlammfliege
    why: Eintagsfliegenlarven haben meist drei Schwanzfäden und Kiemenblättchen an den Seiten des Hinterleibs. Bei Steinfliegenlarven sind es zwei Fäden, bei Schlammfliegenlarven ist es einer.
  - id: 15
    picture: figure-84
    text: Zu welchem Insekt entwickelt sich diese Larve?
    right: Zu einer Großlibelle
    wrong:
      - Zu einer Kleinlibelle
      - Zu einem Gelbrandkäfer
    why: Die gedrungene Großlibellenlarve hat große Augen, Flügelanlagen und am Hinterende kurze Stacheln. Kleinlibellenlarven tragen dort drei Kiemenblätter; die Larve des Gelbrandkäfers hat Kieferzangen und keine Flügelanlagen.
  - id: 16
    picture: figure-85
    text: Zu welchem Insekt entwickelt sich diese Larve?
    right: Zu einer Köcherfliege
    wrong:
      - Zu einer Kriebelmücke
      - Zu einer Eintagsfliege
    why: Viele Köcherfliegenlarven bauen aus Steinchen oder Pflanzenteilen einen Köcher, aus dem nur Kopf, Brust und Beine ragen. Larven von Kriebelmücken und Eintagsfliegen tragen kein Gehäuse mit sich.
