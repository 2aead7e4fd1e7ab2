@rem Lets "exec node ..." in package.json run on Windows, whose shell has no exec.
@%*
