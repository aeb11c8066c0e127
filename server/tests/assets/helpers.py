from tests.fixtures.account import SOURCE_TEXT


async def upload_text(account, text=SOURCE_TEXT, file_name="notes.txt"):
    return (await account.upload(text.encode(), file_name)).raise_for_status().json()
