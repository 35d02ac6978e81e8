number: 19
name: Tierschutz
questions:
  - id: 1
    text: Woran erkennt man einen waidgerechten Angler?
    right: Er erspart dem Fisch vermeidbares Leid
    wrong:
      - Er fängt mehr als die anderen am Gewässer
      - Er landet große Fische an feinstem Gerät
    why: Waidgerechtigkeit heißt Achtung vor dem Tier beim Fangen, Töten und Verwerten. Auch das Gerät wird danach und nach seinem Zweck zusammengestellt.
  - id: 2
    text: Ein Bekannter angelt große Karpfen nur, um sie zu fotografieren und wieder freizulassen. Was ist daran bedenklich?
    right: Die Fische werden zum bloßen Vergnügen belastet
    wrong:
      - Die Fische meiden danach jeden Futterplatz
      - Die Fische fehlen dann in der Fangstatistik des Vereins
    why: Haken, Drill und Luftkontakt bedeuten Stress und Verletzungen. Das lässt sich rechtfertigen, wenn der Fang der Ernährung oder der Hege dient.
  - id: 3
    text: Was unterscheidet ein Hegefischen von einem Wettangeln?
    right: Es dient dem Bestand, und der Fang wird verwertet
    wrong:
      - Es gibt Sachpreise statt Geld für den schwersten Fang
      - Die Fische werden nach dem Wiegen freigelassen
    why: Beim Hegefischen werden etwa zu dichte Weißfischbestände verringert. Fische allein für Rangliste und Preise zu fangen, ist nicht waidgerecht.
  - id: 4
    text: Schlachtreife Forellen werden morgens eingesetzt, um sie mittags herauszuangeln. Warum ist das abzulehnen?
    right: Sie erleiden den Fangstress ohne Not ein zweites Mal
    wrong:
      - Sie schmecken nach dem Umsetzen nach Schlamm
      - Sie vermehren sich im Teich zu stark
    why: Man hätte die Tiere gleich beim Züchter schlachten können. Sie wachsen weder zu, noch nützen sie dem Bestand.
  - id: 5
    text: Sie haben so viele Fische gefangen, wie Sie verwerten können, und es beißt weiter. Was ist waidgerecht?
    right: Das Angeln beenden
    wrong:
      - Weiterangeln und die kleineren austauschen
      - Weiterangeln und den Rest vergraben
    why: Der eigene Bedarf setzt die Grenze, auch wenn die Erlaubnis mehr zuließe. Jeder weitere Fisch würde ohne Nutzen belastet.
  - id: 6
    text: Warum ist es kein Zeichen von Können, große Fische an möglichst dünner Schnur zu fangen?
    right: Es führt zu langen Drills und Abrissen
    wrong:
      - Dünne Schnur verscheucht die Fische
      - Dünne Schnur lässt sich nicht haltbar knoten
    why: Mit zu schwachem Gerät kämpft der Fisch bis zur völligen Erschöpfung oder entkommt mit dem Haken. Gedrillt wird nur so lange, wie es die schonende Landung erfordert.
  - id: 7
    text: Sie wollen kurz zum Auto gehen. Was geschieht mit den ausgelegten Angeln?
    right: Sie werden vorher eingeholt
    wrong:
      - Sie bleiben mit offener Bremse liegen
      - Sie werden am Steg festgebunden
    why: An einer unbeaufsichtigten Angel schluckt der Fisch tief oder kämpft lange vergeblich. Man muss jederzeit sofort eingreifen können.
    states: [BB, MV, NW, RP, TH]
  - id: 9
    text: Auf Karpfen und andere Friedfische angelt man stets mit Einzelhaken. Was spricht gegen den Drilling?
    right: Er verletzt Maul und Schlund schwer
    wrong:
      - Er hält Teig und Kartoffel schlecht
      - Er biegt bei Friedfischen zu schnell auf
    why: Friedfische saugen den Köder ein, und mehrere Spitzen lassen sich kaum ohne Schaden lösen. Untermaßige Fische überleben das oft nicht.
  - id: 11
    text: In einem Forellenbach verenden viele untermaßige Fische an tief geschluckten Haken. Welchen Köder sollte der Verein verbieten?
    right: Den Wurm
    wrong:
      - Die Trockenfliege
      - Den Spinner
    why: Tief gehakte untermaßige Fische überleben oft nicht. Kunstköder sitzen dagegen meist vorn im Maul.
  - id: 12
    text: Bei welcher Methode sitzt der Haken fast immer ganz vorn und lässt sich leicht lösen?
    right: Beim Fliegenfischen
    wrong:
      - Beim Grundangeln mit Tauwurm
      - Beim Ansitz mit Fischfetzen
    why: Die Kunstfliege wird nicht geschluckt, weil der Anhieb sofort folgt. Das Fliegenfischen gilt deshalb als besonders schonend.
  - id: 13
    text: Jemand rät Ihnen zu einer lebenden Plötze als Hechtköder. Welche Wahl ist waidgerecht?
    right: Ein Kunstköder oder ein toter Köderfisch
    wrong:
      - Die lebende Plötze, an der Lippe gehakt
      - Ein lebender Barsch, weil er robuster ist
    why: Ein lebendes Wirbeltier leidet am Haken lange, und Hechte lassen sich auch anders gut fangen. Köderfische werden vor dem Anködern betäubt und getötet.
  - id: 14
    text: Sie angeln auf Barsch, wo auch viele Hechte stehen. Warum ist ein bissfestes Vorfach eine Frage des Tierschutzes?
    right: Sonst bleibt der Köder nach einem Abbiss im Hechtmaul
    wrong:
      - Sonst verletzen sich die Barsche an der Schnur
      - Sonst schlucken die Barsche den Köder zu tief
    why: Ein Hecht mit abgerissenem Köder kann womöglich nicht mehr fressen. Aus demselben Grund muss jede Schnur stark genug und frei von Schäden sein.
  - id: 15
    text: Warum soll sich ein Karpfenblei bei Schnurbruch von der Montage lösen können?
    right: Damit der Fisch es nicht mitschleppen muss
    wrong:
      - Damit es an die Oberfläche treiben kann
      - Damit der Haken tiefer ins Maul eindringt
    why: Mit Blei und Schnurrest kann sich ein Fisch an Hindernissen festhängen und verenden. Sicherheitsclips geben das Gewicht frei.
  - id: 16
    text: Im flachen Wasser bewacht ein Zander sein Nest und attackiert alles, was sich nähert. Was tun Sie?
    right: Ihn in Ruhe lassen
    wrong:
      - Ihn fangen und gleich zurücksetzen
      - Ihn mit einem Schonhaken beangeln
    why: Schon während eines kurzen Drills können andere Fische das Gelege plündern. Laichende und Brut pflegende Fische beangelt man nicht.
  - id: 18
    text: Nach einer Hitzewoche ist der Forellenbach warm und führt kaum Wasser. Was ist fischgerecht?
    right: Auf das Angeln vorerst verzichten
    wrong:
      - Gezielt die letzten tiefen Gumpen befischen
      - Mit feinerer Schnur vorsichtiger drillen
    why: Warmes Wasser enthält wenig Sauerstoff, während die Fische mehr davon brauchen. Schon ein kurzer Drill kann dann tödlich sein.
  - id: 19
    text: Eine Ente hat sich in Ihrer Schnur verfangen. Was tun Sie?
    right: Sie keschern und die Schnur ganz entfernen
    wrong:
      - Die Schnur an der Rute abschneiden
      - Schnur geben, bis sie sich befreit
    why: Mit anhängender Schnur würde der Vogel sich einschnüren oder im Geäst hängen bleiben. Hat er den Haken geschluckt, braucht er einen Tierarzt.
  - id: 20
    text: Angelgerät soll zweckmäßig und waidgerecht zusammengestellt sein. Was folgt daraus für Schnur und Haken?
    right: Beides nicht feiner als nötig wählen
    wrong:
      - Beides so fein wie irgend möglich wählen
      - Dicke Schnur mit winzigem Haken wählen
    why: Zu dünne Schnur reißt, und zu kleine Haken werden geschluckt. Das Maß gibt der Zielfisch vor.
  - id: 21
    text: Wie machen Sie einen Spinner für Forellen und andere Raubfische schonender?
    right: Den Drilling gegen einen Einzelhaken tauschen
    wrong:
      - Einen zweiten Drilling als Angsthaken anhängen
      - Den Haken zusätzlich mit einem Wurm beködern
    why: Ein Einzelhaken fängt Raubfische ebenso und lässt sich viel leichter lösen. Das rettet vor allem untermaßige Salmoniden.
  - id: 22
    text: Ein Angler hältert tagsüber Fische und lässt sie abends wieder frei. Was fehlt ihm dafür nach dem Tierschutzgesetz?
    right: Ein vernünftiger Grund
    wrong:
      - Ein Sachkundenachweis
      - Eine Erlaubnis des Amtstierarztes
    why: Fang und Hälterung belasten den Fisch und sind nur gerechtfertigt, wenn er verwertet wird oder es der Hege dient. Wer hältert, hat sich für die Entnahme entschieden.
    source: § 1 Satz 2 TierSchG, Stand 19.08.2026
  - id: 23
    text: Ein Verein gibt die Weißfische vom Hegeangeln als Futter an einen Tierpark. Welcher Pflicht kommt er damit nach?
    right: Den Fang sinnvoll zu verwerten
    wrong:
      - Den Fang amtlich untersuchen zu lassen
      - Den Erlös an die Behörde abzuführen
    why: Auch ein Fang aus Hegegründen darf nicht weggeworfen werden. Er dient als Lebensmittel oder Tierfutter.
  - id: 24
    text: Ein gehakter Fisch kämpft eine Stunde lang vergeblich gegen die Schnur und leidet unnötig. Welche Regel hat der Angler verletzt?
    right: Die Angel ständig zu beaufsichtigen
    wrong:
      - Die Angel stündlich zu kontrollieren
      - Die Angel fest am Ufer zu verankern
    why: Ein Fisch, der sich vergeblich zu befreien versucht, steht unter schwerem Stress. Außerdem schluckt er den Haken immer tiefer.
  - id: 25
    text: Vor dem Angeln entdecken Sie einen Knick in der Schnur und kürzen sie bis dahinter. Wozu?
    right: Damit sie bis zur sicheren Landung hält
    wrong:
      - Damit sie im Wasser für die Fische weniger auffällt
      - Damit der Köder schneller zum Grund sinkt
    why: An Schadstellen reißt sie weit unter ihrer Tragkraft. Der Fisch bliebe mit Haken und Schnurrest zurück.
  - id: 26
    text: Einen Kunstköder erkennt der Fisch im Maul augenblicklich als Täuschung. Was folgt daraus für den Angler?
    right: Er schlägt beim Biss sofort an
    wrong:
      - Er lässt den Fisch erst schlucken
      - Er gibt beim Biss lose Schnur
    why: Wer zögert, dem spuckt der Fisch den Köder wieder aus. Ein sofortiger Anhieb setzt den Haken zudem schonend vorn im Maul.
  - id: 27
    text: Wofür dienen Lehrgang und Fischerprüfung im Tierschutz als Nachweis?
    right: Für die Sachkunde zum Töten von Fischen
    wrong:
      - Für die Befugnis, lebende Köderfische zu verwenden
      - Für die Eignung als Fischzüchter
    why: Ein Wirbeltier darf nur töten, wer weiß und kann, was dazu nötig ist. Angler lernen das in der Vorbereitung auf die Prüfung.
    source: § 4 Abs. 1 TierSchG, Stand 19.08.2026
