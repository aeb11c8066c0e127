async def update_user(account, **fields):
    return (await account.request("PATCH", "/me", json=fields)).raise_for_status().json()


async def test_interface_language_is_stored(account):
    await update_user(account, uiLanguage="fr")

    assert (await account.get_json("/me"))["uiLanguage"] == "fr"


async def test_omitted_consent_is_unchanged(account, summarizer):
    summarizer.provider_name = "Example AI"
    await update_user(account, aiConsent=True)

    assert (await update_user(account, uiLanguage="fr"))["aiConsent"] is True


async def test_consent_can_be_withdrawn(account, summarizer):
    summarizer.provider_name = "Example AI"
    await update_user(account, aiConsent=True)

    assert (await update_user(account, aiConsent=False))["aiConsent"] is False
