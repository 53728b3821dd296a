import type { Translation } from '../translation';

export const en = {
  title: 'Scan',
  intro: {
    ways: 'A PDF is read exactly. Photos and screenshots work too, in any order.',
    waysWithDrop: 'A PDF is read exactly. Photos and screenshots work too. Choose the files, or drop them here.',
    statement: {
      title: 'Your Luxembourg career statement',
      text: 'For a photo, lay one page flat in even light and fill the picture with the table.',
    },
    letter: {
      title: 'Your German pension letter',
      text: 'The front of your Renteninformation is enough. Page 2 gives the exact points.',
    },
  },
  privacy: 'Read on this device. No copy is kept.',
  takePhoto: 'Take a photo',
  choosePhotos: 'Choose photos',
  choosePdf: 'Choose a PDF',
  enterManually: 'Enter manually',
  openSettings: 'Open settings',
  leaveOut: 'Leave out',
  dropNeedsProfile: 'Open a profile first, then drop the file again',
  fetching: 'Getting your pages',
  reading: 'Reading page {{page}} of {{pages}}',
  source: { photo: 'The photo', photoAmong: 'Photo {{position}} of {{of}}', page: '{{file}} (page {{page}})' },
  leftOut_one: '{{files}} was left out',
  leftOut_other: '{{files}} were left out',
  cancelled: {
    title_one: 'Page {{first}} is missing',
    title_other: 'Pages {{first}} to {{last}} are missing',
    text: 'Not read, because you cancelled: {{files}}. Add what is missing before you go on.',
  },
  problem: {
    cameraDenied:
      'The app may not use the camera. Allow it in the settings, choose a photo, or enter the figures manually.',
    cameraUnavailable: 'No camera is available. Choose a photo, or enter the figures manually.',
    interrupted:
      'Your phone closed the app while you were getting a page, so that page did not arrive. Please add it again. Everything before it is still here.',
    unavailable:
      'The file could not be fetched. If it is only in iCloud or another cloud, download it to this device and choose it again.',
    unknownFormat: 'That is neither a PDF nor a picture the app can open. Choose a PDF, a JPEG or a PNG.',
    tooLarge: 'The file is too large. Choose one of up to {{megabytes}} MB.',
    tooManyPixels: 'The picture is too large. Choose one of up to {{megapixels}} megapixels.',
    tooManyPages:
      'A scan takes up to {{pictures}} files or photographed pages, and {{pages}} pages in all. Choose only those with the table.',
    password: 'The PDF cannot be read without its password.',
    damaged: 'The PDF is damaged. Download it again, or take a photo of the printed page.',
    lockedScan:
      'This phone cannot read scanned pages in a PDF with a password. Open the PDF and take screenshots of them.',
    readerMissing:
      'The app could not load its text recognition, so your paper is not at fault. Check the connection and try again.',
    tooSlow: 'Reading took too long and was stopped. Try again, or enter the figures manually.',
    noTable: 'Could not read a table; try better light or enter manually.',
    noTableInPdf: 'No table of years was found there. Choose the PDF with your career, or enter it manually.',
    failed: 'The picture could not be read. Try again, or enter the figures manually.',
  },
  password: {
    title: 'This PDF has a password',
    label: 'Password',
    hint: 'It only opens this file, and is not kept.',
    wrong: 'That password does not open the PDF. Check capitals and try again.',
    open: 'Open',
  },
  refusal: {
    title: {
      DE: 'This is a German career record',
      FR: 'This is a French career record',
      BE: 'This is a Belgian career record',
      other: 'This is another country’s career record',
      notStatement: 'This does not look like a career statement',
      notLetter: 'This does not look like the German letter',
    },
    text: {
      foreign:
        'Left out: {{files}}. Its pay earns no Luxembourg pension, but its years count towards one as time abroad.',
      notStatement: 'Left out: {{files}}. Your Luxembourg statement lists the months and earnings of each year.',
      notLetter:
        'Left out: {{files}}. Your points are on the Renteninformation, which the German fund sends each year.',
    },
    enterAbroad: 'Enter time abroad',
    readAnyway: 'Read it anyway',
  },
  letter: {
    title: 'Check the letter',
    found: 'Your German pension letter',
    compare: 'Compare the points and the date with your Renteninformation, then confirm.',
    fromAmount:
      'The points were worked out from the {{amount}} a month earned so far (“bislang erreichte Rentenanwartschaft”). Compare that amount and the date, then confirm.',
    noPoints: { title: 'The points were not found', text: 'Add the letter’s other page, or type them in.' },
    noDate: { title: 'The date was not found', text: 'Add the letter’s front page, or type it in.' },
    replaces: 'This replaces the {{points}} points in your profile.',
    replacesNewer: 'Your profile has {{points}} points from a newer letter, of {{date}}. Confirming replaces them.',
    unreadable: 'The letter could not be read. Try a sharper picture, or enter the points manually.',
    saved: '{{points}} German points saved',
    notSaved: 'The points from the letter have not been saved.',
  },
} as const;

export const de: Translation<typeof en> = {
  title: 'Scannen',
  intro: {
    ways: 'Ein PDF wird exakt gelesen. Fotos und Screenshots gehen auch, in beliebiger Reihenfolge.',
    waysWithDrop:
      'Ein PDF wird exakt gelesen. Fotos und Screenshots gehen auch. Wählen Sie die Dateien oder ziehen Sie sie hierher.',
    statement: {
      title: 'Ihr Auszug aus Luxemburg',
      text: 'Legen Sie für ein Foto eine Seite flach in gleichmäßiges Licht und füllen Sie das Bild mit der Tabelle.',
    },
    letter: {
      title: 'Ihr deutscher Rentenbrief',
      text: 'Die Vorderseite Ihrer Renteninformation genügt. Seite 2 nennt die genauen Entgeltpunkte.',
    },
  },
  privacy: 'Auf diesem Gerät gelesen, nicht aufbewahrt.',
  takePhoto: 'Foto aufnehmen',
  choosePhotos: 'Fotos',
  choosePdf: 'PDF-Datei',
  enterManually: 'Von Hand eingeben',
  openSettings: 'Einstellungen öffnen',
  leaveOut: 'Auslassen',
  dropNeedsProfile: 'Öffnen Sie zuerst ein Profil und legen Sie die Datei dann erneut ab',
  fetching: 'Ihre Seiten werden geladen',
  reading: 'Seite {{page}} von {{pages}} wird gelesen',
  source: { photo: 'Das Foto', photoAmong: 'Foto {{position}} von {{of}}', page: '{{file}} (Seite {{page}})' },
  leftOut_one: '{{files}} wurde ausgelassen',
  leftOut_other: '{{files}} wurden ausgelassen',
  cancelled: {
    title_one: 'Seite {{first}} fehlt',
    title_other: 'Die Seiten {{first}} bis {{last}} fehlen',
    text: 'Wegen des Abbruchs nicht gelesen: {{files}}. Fügen Sie das Fehlende hinzu, bevor Sie fortfahren.',
  },
  problem: {
    cameraDenied:
      'Die App darf die Kamera nicht nutzen. Erlauben Sie es in den Einstellungen, wählen Sie ein Foto aus oder geben Sie die Zahlen von Hand ein.',
    cameraUnavailable: 'Es ist keine Kamera verfügbar. Wählen Sie ein Foto aus oder geben Sie die Zahlen von Hand ein.',
    interrupted:
      'Ihr Telefon hat die App beendet, während Sie eine Seite hinzufügten. Diese Seite ist nicht angekommen, bitte fügen Sie sie erneut hinzu. Alles davor ist noch da.',
    unavailable:
      'Die Datei ließ sich nicht abrufen. Liegt sie nur in iCloud oder einer anderen Cloud, laden Sie sie auf dieses Gerät und wählen Sie sie erneut.',
    unknownFormat: 'Das ist weder ein PDF noch ein Bild, das die App öffnen kann. Wählen Sie ein PDF, JPEG oder PNG.',
    tooLarge: 'Die Datei ist zu groß. Wählen Sie eine mit höchstens {{megabytes}} MB.',
    tooManyPixels: 'Das Bild ist zu groß. Wählen Sie eines mit höchstens {{megapixels}} Megapixeln.',
    tooManyPages:
      'Ein Scan umfasst höchstens {{pictures}} Dateien oder fotografierte Seiten und insgesamt {{pages}} Seiten. Wählen Sie nur die mit der Tabelle.',
    password: 'Ohne sein Passwort lässt sich das PDF nicht lesen.',
    damaged: 'Das PDF ist beschädigt. Laden Sie es erneut herunter oder fotografieren Sie die gedruckte Seite.',
    lockedScan:
      'Dieses Telefon kann gescannte Seiten in einem PDF mit Passwort nicht lesen. Öffnen Sie das PDF und machen Sie Screenshots davon.',
    readerMissing:
      'Die App konnte ihre Texterkennung nicht laden, an Ihrem Dokument liegt es also nicht. Prüfen Sie die Verbindung und versuchen Sie es erneut.',
    tooSlow:
      'Das Lesen dauerte zu lange und wurde beendet. Versuchen Sie es erneut oder geben Sie die Zahlen von Hand ein.',
    noTable: 'Keine Tabelle erkannt. Versuchen Sie es mit besserem Licht oder geben Sie die Jahre von Hand ein.',
    noTableInPdf:
      'Dort steht keine Tabelle mit Jahren. Wählen Sie das PDF mit Ihrer Laufbahn oder geben Sie die Jahre von Hand ein.',
    failed: 'Das Bild ließ sich nicht lesen. Versuchen Sie es erneut oder geben Sie die Zahlen von Hand ein.',
  },
  password: {
    title: 'Dieses PDF hat ein Passwort',
    label: 'Passwort',
    hint: 'Es öffnet nur diese Datei und wird nicht gespeichert.',
    wrong: 'Dieses Passwort öffnet das PDF nicht. Achten Sie auf Groß- und Kleinschreibung.',
    open: 'Öffnen',
  },
  refusal: {
    title: {
      DE: 'Das ist ein deutscher Versicherungs\u00adverlauf',
      FR: 'Das ist ein Auszug aus Frankreich',
      BE: 'Das ist ein Auszug aus Belgien',
      other: 'Das ist der Auszug eines anderen Landes',
      notStatement: 'Das sieht nicht wie ein Auszug Ihrer Laufbahn aus',
      notLetter: 'Das sieht nicht wie der deutsche Rentenbrief aus',
    },
    text: {
      foreign:
        'Ausgelassen: {{files}}. Dieses Einkommen ergibt keine Luxemburger Rente, aber die Jahre zählen dafür als Zeit im Ausland.',
      notStatement: 'Ausgelassen: {{files}}. Ihr Luxemburger Auszug nennt für jedes Jahr Monate und Einkommen.',
      notLetter:
        'Ausgelassen: {{files}}. Ihre Entgeltpunkte stehen in der Renteninformation, die Sie jedes Jahr aus Deutschland erhalten.',
    },
    enterAbroad: 'Zeit im Ausland eintragen',
    readAnyway: 'Trotzdem lesen',
  },
  letter: {
    title: 'Brief prüfen',
    found: 'Ihre deutsche Renten\u00adinformation',
    compare: 'Vergleichen Sie Entgeltpunkte und Datum mit dem Brief und bestätigen Sie dann.',
    fromAmount:
      'Die Entgeltpunkte wurden aus der bislang erreichten Rentenanwartschaft von {{amount}} im Monat errechnet. Vergleichen Sie diesen Betrag und das Datum und bestätigen Sie dann.',
    noPoints: {
      title: 'Die Entgeltpunkte wurden nicht gefunden',
      text: 'Fügen Sie die andere Seite des Briefs hinzu oder tippen Sie die Punkte ein.',
    },
    noDate: {
      title: 'Das Datum wurde nicht gefunden',
      text: 'Fügen Sie die Vorderseite des Briefs hinzu oder tippen Sie es ein.',
    },
    replaces: 'Das ersetzt die {{points}} Entgeltpunkte in Ihrem Profil.',
    replacesNewer:
      'Ihr Profil enthält {{points}} Entgeltpunkte aus einem neueren Brief vom {{date}}. Wenn Sie bestätigen, werden sie ersetzt.',
    unreadable:
      'Der Brief ließ sich nicht lesen. Versuchen Sie ein schärferes Bild oder geben Sie die Entgeltpunkte von Hand ein.',
    saved: '{{points}} Entgeltpunkte gespeichert',
    notSaved: 'Die Entgeltpunkte aus dem Brief wurden noch nicht gespeichert.',
  },
};

export const fr: Translation<typeof en> = {
  title: 'Scanner',
  intro: {
    ways: 'Un PDF est lu à l’identique. Photos et captures d’écran conviennent aussi, dans n’importe quel ordre.',
    waysWithDrop:
      'Un PDF est lu à l’identique. Photos et captures d’écran conviennent aussi. Choisissez les fichiers ou déposez-les ici.',
    statement: {
      title: 'Votre relevé de carrière du Luxembourg',
      text: 'Pour une photo, posez une page à plat sous une lumière uniforme et cadrez le tableau en entier.',
    },
    letter: {
      title: 'Votre courrier de retraite allemand',
      text: 'Le recto de votre Renteninformation suffit. La page 2 donne les points exacts.',
    },
  },
  privacy: 'Lu sur cet appareil, sans garder de copie.',
  takePhoto: 'Prendre une photo',
  choosePhotos: 'Photos',
  choosePdf: 'Fichier PDF',
  enterManually: 'Saisir à la main',
  openSettings: 'Ouvrir les réglages',
  leaveOut: 'Écarter',
  dropNeedsProfile: 'Ouvrez d’abord un profil, puis déposez à nouveau le fichier',
  fetching: 'Chargement de vos pages',
  reading: 'Lecture de la page {{page}} sur {{pages}}',
  source: { photo: 'La photo', photoAmong: 'Photo {{position}} sur {{of}}', page: '{{file}} (page {{page}})' },
  leftOut_one: '{{files}} ne figure pas dans le scan',
  leftOut_other: '{{files}} ne figurent pas dans le scan',
  cancelled: {
    title_one: 'Il manque la page {{first}}',
    title_other: 'Il manque les pages {{first}} à {{last}}',
    text: 'Vous avez annulé avant la fin. Reste à lire : {{files}}. Ajoutez ce qui manque avant de continuer.',
  },
  problem: {
    cameraDenied:
      'L’application n’a pas accès à l’appareil photo. Autorisez-le dans les réglages, choisissez une photo ou saisissez les chiffres à la main.',
    cameraUnavailable:
      'Aucun appareil photo n’est disponible. Choisissez une photo ou saisissez les chiffres à la main.',
    interrupted:
      'Votre téléphone a fermé l’application pendant l’ajout d’une page, qui n’est donc pas arrivée. Ajoutez-la de nouveau. Tout ce qui précède est encore là.',
    unavailable:
      'Le fichier n’a pas pu être récupéré. S’il n’est que sur iCloud ou un autre cloud, téléchargez-le sur cet appareil et choisissez-le de nouveau.',
    unknownFormat: 'Ce n’est ni un PDF ni une image lisible. Choisissez un PDF, un JPEG ou un PNG.',
    tooLarge: 'Le fichier est trop volumineux. Choisissez-en un de {{megabytes}} Mo au plus.',
    tooManyPixels: 'L’image est trop grande. Choisissez-en une de {{megapixels}} mégapixels au plus.',
    tooManyPages:
      'Un scan compte au plus {{pictures}} fichiers ou pages photographiées, et {{pages}} pages en tout. Ne choisissez que celles du tableau.',
    password: 'Le PDF ne peut pas être lu sans son mot de passe.',
    damaged: 'Le PDF est endommagé. Téléchargez-le de nouveau ou photographiez la page imprimée.',
    lockedScan:
      'Ce téléphone ne peut pas lire les pages scannées d’un PDF protégé. Ouvrez le PDF et faites-en des captures d’écran.',
    readerMissing:
      'L’application n’a pas pu charger sa reconnaissance de texte ; votre document n’est pas en cause. Vérifiez la connexion et réessayez.',
    tooSlow: 'La lecture, trop longue, a été arrêtée. Réessayez ou saisissez les chiffres à la main.',
    noTable: 'Aucun tableau n’a pu être lu ; essayez avec un meilleur éclairage ou saisissez à la main.',
    noTableInPdf: 'Aucun tableau d’années n’y figure. Choisissez le PDF de votre carrière ou saisissez-la à la main.',
    failed: 'L’image n’a pas pu être lue. Réessayez ou saisissez les chiffres à la main.',
  },
  password: {
    title: 'Ce PDF a un mot de passe',
    label: 'Mot de passe',
    hint: 'Il ne sert qu’à ouvrir ce fichier et n’est pas conservé.',
    wrong: 'Ce mot de passe n’ouvre pas le PDF. Vérifiez les majuscules et réessayez.',
    open: 'Ouvrir',
  },
  refusal: {
    title: {
      DE: 'Ceci est un relevé de carrière allemand',
      FR: 'Ceci est un relevé de carrière français',
      BE: 'Ceci est un relevé de carrière belge',
      other: 'Ceci est le relevé de carrière d’un autre pays',
      notStatement: 'Ceci ne ressemble pas à un relevé de carrière',
      notLetter: 'Ceci ne ressemble pas au courrier allemand',
    },
    text: {
      foreign:
        'Document écarté : {{files}}. Ces revenus ne donnent pas de pension luxembourgeoise, mais ces années y comptent comme période à l’étranger.',
      notStatement:
        'Document écarté : {{files}}. Votre relevé luxembourgeois indique les mois et les revenus de chaque année.',
      notLetter:
        'Document écarté : {{files}}. Vos points figurent sur la Renteninformation, que la caisse allemande envoie chaque année.',
    },
    enterAbroad: 'Saisir la période à l’étranger',
    readAnyway: 'Lire quand même',
  },
  letter: {
    title: 'Vérifier le courrier',
    found: 'Votre courrier de retraite allemand',
    compare: 'Comparez les points et la date à votre Renteninformation, puis confirmez.',
    fromAmount:
      'Les points ont été calculés à partir des {{amount}} par mois déjà acquis (« bislang erreichte Rentenanwartschaft »). Comparez ce montant et la date, puis confirmez.',
    noPoints: { title: 'Les points sont introuvables', text: 'Ajoutez l’autre page du courrier ou saisissez-les.' },
    noDate: { title: 'La date est introuvable', text: 'Ajoutez le recto du courrier ou saisissez-la.' },
    replaces: 'Cela remplace les {{points}} points de votre profil.',
    replacesNewer:
      'Votre profil compte {{points}} points d’un courrier plus récent, du {{date}}. Confirmer les remplace.',
    unreadable: 'Le courrier n’a pas pu être lu. Essayez une image plus nette ou saisissez les points à la main.',
    saved: '{{points}} points allemands enregistrés',
    notSaved: 'Les points du courrier n’ont pas été enregistrés.',
  },
};
