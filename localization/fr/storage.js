import { SURVEY_LIMITS as LIMITS } from '../../engine/app'

export default {
  errors: {
    diskFull:
      'Cet appareil manque d’espace : rien n’a été enregistré. Libérez de l’espace, puis réessayez.',
    writeFailed: 'L’enregistrement a échoué, et rien n’a changé. Réessayez.',
    readFailed:
      'Le stockage de cet appareil n’a pas répondu\u00a0: rien n’a été lu ni modifié. Son message\u00a0: {{cause}}',
    settingsUnread:
      'Vos réglages n’ont pas pu être lus. Ceux par défaut s’appliquent jusqu’au prochain démarrage.',
    shareFailed: 'Impossible de partager le fichier. Réessayez.',
    notFound: 'Ce projet n’est plus sur cet appareil.',
    siteNotFound: 'Ce site n’est plus sur cet appareil.',
    photoNotFound: 'Cette photo a été remplacée. Rouvrez le projet.',
    damaged: 'Ce projet est endommagé et illisible. Il a été laissé tel quel.',
    newerFormat:
      'Ces données viennent d’une version plus récente de Sun Shadow. Mettez l’application à jour pour les ouvrir.',
    damagedOutlines: 'Les contours d’une photo sont illisibles. Retracez-les.',
    damagedMarks:
      'Les arbres et les hypothèses de ce projet sont illisibles. Marquez-les de nouveau.',
    changedElsewhere: 'Un autre onglet a modifié les mêmes contours ou arbres.',
    tooManyMarks:
      'Ce projet ne peut contenir plus d’arbres et d’hypothèses. Supprimez-en un d’abord.',
    tooIntricate: 'Les contours zigzaguent trop pour être reportés. Refaites-les.',
    missingPhoto:
      'Une photo est introuvable. Ses contours comptent toujours. Reprenez-la pour les modifier.',
    invalidRecord: 'L’enregistrement a échoué, car une des valeurs n’est pas valide.',
    valueTooLarge: 'Ces données sont trop volumineuses pour être gardées sur cet appareil.',
    nameRequired: 'Nom obligatoire',
    nameTooLong: `Un nom compte ${LIMITS.nameCharacters} caractères au plus.`,
    noteTooLong: `Une note compte ${LIMITS.noteCharacters} caractères au plus.`,
    labelTooLong: `Un libellé compte ${LIMITS.labelCharacters} caractères au plus.`,
    invalidLatitude: 'La latitude doit être comprise entre −90 et 90.',
    invalidLongitude: 'La longitude doit être comprise entre −180 et 180.',
    tooFewPoints: 'Un contour doit avoir au moins 3 points.',
    tooManyPoints: `Trop de points : ${LIMITS.pointsPerPolygon} au plus par contour et ${LIMITS.pointsPerPhoto} par photo.`,
    tooManyOutlines: `Une photo contient ${LIMITS.polygonsPerPhoto} contours au plus.`,
    tooManyPhotos: `Un projet contient ${LIMITS.photos} photos au plus.`,
    photoTooLarge: `Une photo est trop grande : la limite est de ${LIMITS.photoBytes / 1e6} Mo et ${LIMITS.photoSidePx} pixels de côté.`,
    notJpeg: 'Une photo n’est pas une image JPEG complète.',
    openFailed: 'Impossible de lire le fichier. S’il est en ligne, téléchargez-le, puis réessayez.',
    notProjectFile:
      'Ce fichier n’est pas un projet Sun Shadow. Choisissez un zip enregistré par l’application.',
    severalProjects: 'Ce zip contient plusieurs projets. Compressez-les un par un.',
    fileDamaged:
      'Ce fichier est endommagé ou incomplet. Enregistrez-le de nouveau sur l’appareil d’origine.',
    fileInvalid:
      'Le relevé de ce fichier a des valeurs manquantes ou impossibles : il n’a pas été ouvert.',
    filePhotoMissing: 'Il manque une des photos du projet dans ce fichier.',
    photoChanged:
      'Une photo de ce fichier a été pivotée ou recadrée : ses contours ne correspondent plus.',
    zipUnsupported:
      'Ce zip a un mot de passe ou une compression inhabituelle. Refaites un zip ordinaire.',
    unknownZone: 'Cet appareil ne connaît pas le fuseau horaire du projet.',
    fileTooLarge: `Ce fichier est trop volumineux : la limite est de ${LIMITS.fileBytes / 1e6} Mo.`,
    unpacksTooLarge: `Décompressé, ce fichier est trop volumineux : la limite est de ${LIMITS.unpackedBytes / 1e6} Mo, dont ${LIMITS.recordsBytes / 1e6} Mo de données.`,
    siteTooLarge: `Ce site dépasse ${LIMITS.fileBytes / 1e6}\u00a0Mo. Enregistrez ses emplacements un par un.`,
    tooManyEntries: `Ce zip contient plus de ${LIMITS.fileEntries} fichiers.`,
  },
}
