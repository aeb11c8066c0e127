"""The `AI_*` environment variables, described in docs/providers.md."""

from typing import Literal

from pydantic import BaseModel, Field, HttpUrl, JsonValue, SecretStr
from pydantic_settings import SettingsConfigDict

from brefolio.core.settings import EnvironmentSettings

MIN_CONTEXT_TOKENS = 4_096


class ModelSettings(BaseModel):
    """The settings of one model. A field that is None takes the shared value."""

    model: str | None = None
    base_url: HttpUrl | None = None
    api_key: SecretStr | None = None
    context_tokens: int | None = Field(default=None, ge=MIN_CONTEXT_TOKENS)
    max_output_tokens: int | None = Field(default=None, gt=0)
    limit_field: Literal["max_tokens", "max_completion_tokens"] | None = None
    extra_body: dict[str, JsonValue] | None = None


class AiSettings(EnvironmentSettings, ModelSettings):
    """The inherited fields are the shared values: `AI_FAST_MODEL` overrides `AI_MODEL`."""

    model_config = SettingsConfigDict(
        env_prefix="AI_",
        env_nested_delimiter="_",
        env_nested_max_split=1,
    )

    summarizer: Literal["chat", "builtin"] = "chat"
    provider_name: str | None = None
    self_hosted: bool = False
    literary: ModelSettings = ModelSettings()
    analytical: ModelSettings = ModelSettings()
    fast: ModelSettings = ModelSettings()
    vision: ModelSettings = ModelSettings()

    @property
    def has_provider(self) -> bool:
        """Whether any provider address is set. The factory reports an incomplete configuration."""
        return any(scope.base_url for scope in (self, self.literary, self.analytical, self.fast))
