class RecordingMailer:
    def __init__(self):
        self.mails = []

    async def send_code(self, mail):
        self.mails.append(mail)

    @property
    def last_code(self):
        return self.mails[-1].code
