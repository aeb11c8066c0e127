if __name__ == "__main__":
    # Imported here because every isolated parser process imports the main module again.
    from dev.commands import run_command

    run_command()
