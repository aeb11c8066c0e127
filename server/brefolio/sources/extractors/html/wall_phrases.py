"""What walls say in English, French, Spanish, German, Italian and Portuguese, in that order."""

import re


def _compile_phrases(*alternatives: str) -> re.Pattern[str]:
    pattern = "|".join(alternatives).replace("'", "['’]")
    return re.compile(rf"\b(?:{pattern})\b", re.IGNORECASE)


BOT_CHALLENGE = _compile_phrases(
    r"you(?:'re| are| might be)(?: not)?(?: an?)? (?:human|(?:ro)?bot)|are you an? (?:human|robot)",
    r"checking (?:your browser|the site connection|if the site connection)|unusual traffic",
    r"(?:complete|pass) (?:the|this|a) (?:security check|captcha)|request is being verified",
    r"you have been blocked|your (?:request|access) (?:was|has been) (?:blocked|denied)",
    r"n'êtes pas un robot|êtes (?:bien )?(?:un )?humain|vérification de votre navigateur",
    r"no (?:eres|es) un robot|(?:eres|usted es) (?:un )?(?:ser )?humano",
    r"comprobando [st]u navegador",
    r"kein roboter sind|ein mensch sind|ungewöhnlichen datenverkehr|browser wird überprüft",
    r"non (?:sei|essere) un robot|(?:sei|di essere) (?:un essere )?umano|verifica del browser",
    r"não é um robô|você é (?:um )?humano|verificando (?:o )?seu navegador",
)
BOT_CHALLENGE_TITLE = _compile_phrases(
    r"just a moment|one moment|attention required|access denied|security check|captcha",
    r"un instant|accès refusé|vérification de sécurité",
    r"un momento|acceso denegado|verificación de seguridad",
    r"einen moment|zugriff verweigert|sicherheitsüberprüfung",
    r"accesso negato|controllo di sicurezza",
    r"um momento|acesso negado|verificação de segurança",
)
NOT_FOUND = _compile_phrases(
    r"(?:error|erreur|fehler|errore|erro) 404|404 (?:error|not found)|^404(?=$| ?[-–—|:])",
    r"(?:page|article|post|file) not found|^not found|^nothing found",
    r"(?:can't|cannot|couldn't) find th(?:e|is|at) page",
    r"page.{0,40} (?:does(?: not|n't) exist|(?:can't|cannot|could not) be found|no longer exists)",
    r"page.{0,40} (?:introuvable|non trouvée|n'existe (?:pas|plus))",
    r"página.{0,40} (?:no encontrada|no existe)|no (?:se ha|hemos) encontrado (?:la|esta) página",
    r"seite.{0,40} (?:nicht gefunden|existiert (?:leider )?nicht)",
    r"pagina.{0,40} (?:non (?:è stata )?trovata|non esiste)",
    r"página.{0,40} (?:não (?:foi )?encontrada|não existe)",
)
LOGIN_TITLE = _compile_phrases(
    r"(?:log|sign)[ -]?(?:in|on)|sign ?up|authentication required",
    r"connexion|se connecter|connectez-vous|identifiez-vous",
    r"iniciar? sesión|acceder",
    r"anmelden|anmeldung|einloggen",
    r"accedi",
    r"iniciar sessão|entrar",
)
LOGIN_REQUEST = _compile_phrases(
    r"(?:log|sign) ?in to (?:continue|view|see|access)|(?:must|need to) be (?:logged|signed) in",
    r"connectez-vous pour (?:continuer|voir|accéder)|devez être connectée?",
    r"inici[ae] sesión para (?:continuar|ver|acceder)|debes? iniciar sesión",
    r"melden sie sich an, um|m[üu]ss(?:en|t) (?:sie )?angemeldet sein",
    r"accedi per (?:continuare|vedere|visualizzare)|devi (?:effettuare l'accesso|accedere)",
    r"(?:faça login|inicie sessão) para (?:continuar|ver|acessar|aceder)",
)
PAYWALL = _compile_phrases(
    r"(?:subscribe|subscription|sign up|register|log ?in|sign in|account|trial).{0,40}"
    r" to (?:continue|keep) reading|subscribe (?:now )?to (?:read|unlock|continue)",
    r"(?:continue|keep) reading.{0,40} (?:subscri\w+|trial|account)|already a subscriber",
    r"(?:for|to) (?:paid |paying |our )?(?:subscribers|members) only|is for pa\w+ subscribers",
    r"réservée?s? (?:aux|à nos) abonnée?s|pour lire la suite|déjà abonnée?|il vous reste \d+",
    r"(?:exclusivo|solo|sólo) para suscriptores|para (?:seguir|continuar) leyendo",
    r"ya eres suscriptor",
    r"(?:exklusiv|nur) für abonnenten|und lesen sie weiter|um weiterzulesen|weiterlesen mit",
    r"riservat[oa] agli abbonati|per continuare a leggere|sei già abbonato",
    r"exclusiv[oa] para assinantes|para continuar (?:lendo|a ler)|já é assinante",
)
CONSENT = _compile_phrases(
    r"(?:we|this (?:web)?site) uses? cookies|we and our (?:\d+ )?partners|before you continue",
    r"we (?:value|care about|respect) your privacy",
    r"(?:nous utilisons|ce site utilise) des cookies|nos (?:\d+ )?partenaires.{0,60} cookies",
    r"(?:usamos|utilizamos|utiliza) cookies|nosotros y nuestros (?:\d+ )?socios",
    r"(?:verwende[nt]|nutz(?:en|t)) cookies|wir und unsere (?:\d+ )?partner|werbung und tracking",
    r"(?:usiamo|utilizziamo|utilizza) (?:i )?cookie|noi e i nostri (?:\d+ )?partner",
    r"nós e (?:os )?nossos (?:\d+ )?parceiros",
)
JAVASCRIPT_REQUEST = _compile_phrases(
    r"(?:enable|turn on|requires|activer|activez|activa|active|activar|habilit\w+) javascript",
    r"(?:attiva\w*|abilita\w*|ativ\w+(?: o)?|aktivieren sie) javascript",
    r"javascript.{0,20} (?:required|disabled|(?:not|isn't) (?:enabled|available)|be enabled)",
    r"javascript.{0,20} (?:désactivé|desactivado|deaktiviert|aktivieren|disabilitato|desativado)",
)
